import type { Booking, BookingDraft, Changes, Guest, House, Moment } from '@/interfaces';

import { isSameName, otherStays } from './identity';

export interface GuestSaving {
  guest: Guest;
  guests: Changes['guests'];
  /** The other bookings that change with the guest. */
  otherBookings: Booking[];
}

/**
 * What saving a draft does to the guest list. `details` are the draft's, cleaned. Another name is
 * another guest unless the draft says that it is a correction, and a guest left without bookings goes.
 */
export function guestSaving(
  house: House,
  moment: Moment,
  draft: BookingDraft,
  details: Omit<Guest, 'id'>,
): GuestSaving {
  const known = house.guests.get(draft.guest.id ?? '');
  const isKnown = known && (draft.guest.correctsName || isSameName(known.name, details.name));
  const guest = { ...(isKnown ? known : { id: moment.newId() }), ...details };
  const otherBookings = house.bookings
    .where('guest', guest.id)
    .filter((other) => other.id !== draft.id && other.guestName !== guest.name)
    .map((other) => ({ ...other, guestName: guest.name }));
  const formerId = house.bookings.get(draft.id)?.guestId ?? guest.id;
  const remove = formerId !== guest.id && otherStays(house, formerId, draft.id) === 0 ? [formerId] : [];
  return { guest, guests: { put: [guest], remove }, otherBookings };
}
