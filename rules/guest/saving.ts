import type { Booking, BookingDraft, Changes, Guest, House, Moment } from '@/interfaces';
import { distinct } from '@/utils/groups';

import { isSameName } from './identity';

interface GuestSaving {
  guest: Guest;
  guests: Changes['guests'];
  /** The other bookings that change with the guest. */
  otherBookings: Booking[];
}

/**
 * What saving a draft does to the guest list. `details` are the draft's, cleaned. Another name is
 * another guest unless the draft says that it is a correction. The rooms of an account share their
 * guest, and a guest left without bookings goes.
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
  const accountNo = house.bookings.get(draft.id)?.accountNo ?? draft.accountNo ?? 0;
  const group = house.bookings.where('account', accountNo);
  // Only a new name reaches the guest's other stays, so nothing else waits for the history.
  const renamed = isKnown && known.name !== guest.name ? house.bookings.where('guest', guest.id) : [];
  const otherBookings = distinct([...group, ...renamed])
    .filter(
      (other) => other.id !== draft.id && (other.guestId !== guest.id || other.guestName !== guest.name),
    )
    .map((other) => ({ ...other, guestId: guest.id, guestName: guest.name }));
  const formerId = group.at(0)?.guestId ?? guest.id;
  const staysOn = formerId === guest.id || house.bookings.count('guest', formerId) > group.length;
  const remove = staysOn ? [] : [formerId];
  return { guest, guests: { put: [guest], remove }, otherBookings };
}
