import type { BookingDraft, Booking, Changes, Guest, House, Id, Moment } from '@/interfaces';
import { foldText } from '@/utils/text';

/** Another name over a returning guest is another person: the earlier stays keep their guest. */
function guestIdFor(house: House, draft: BookingDraft, moment: Moment): Id {
  const known = draft.guest.id === null ? undefined : house.guests.get(draft.guest.id);
  const own = house.guests.get(house.bookings.get(draft.id)?.guestId ?? '');
  const staysElsewhere = (guest: Guest): boolean =>
    house.bookings.where('guest', guest.id).some((booking) => booking.id !== draft.id);
  if (known && foldText(known.name) === foldText(draft.guest.name)) return known.id;
  return own && !staysElsewhere(own) ? own.id : moment.newId();
}

export interface GuestSaving {
  guest: Guest;
  guests: Changes['guests'];
  /** The other bookings that change with the guest. */
  otherBookings: Booking[];
}

/** What saving a draft does to the guest list. `details` are the draft's, cleaned. */
export function guestSaving(
  house: House,
  moment: Moment,
  draft: BookingDraft,
  details: Omit<Guest, 'id'>,
): GuestSaving {
  const id = guestIdFor(house, draft, moment);
  const guest = { ...house.guests.get(id), id, ...details };
  const otherBookings = house.bookings
    .where('guest', guest.id)
    .filter((other) => other.id !== draft.id && other.guestName !== guest.name)
    .map((other) => ({ ...other, guestName: guest.name }));
  return { guest, guests: { put: [guest] }, otherBookings };
}
