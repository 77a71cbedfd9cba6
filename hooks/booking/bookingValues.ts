import type { Booking, BookingDraft, Decimal, House, Id, RatePolicy, StayRequest } from '@/interfaces';
import { BLANK_DETAILS } from '@/rules/guest/identity';
import { requestOf } from '@/rules/price/rates';
import { numberForInput } from '@/rules/typedNumber';

/** What the clerk taps, as opposed to types. */
export type Choices = Omit<StayRequest, 'manualTotal'> & { ratePolicy: RatePolicy; confirm: boolean };

export interface BookingValues {
  guest: BookingDraft['guest'];
  choices: Choices;
  manualTotal: string;
  note: string;
}

export function newValues({ manualTotal, ...request }: StayRequest): BookingValues {
  return {
    guest: { ...BLANK_DETAILS, id: null },
    choices: { ...request, ratePolicy: 'agreed', confirm: false },
    manualTotal: numberForInput(manualTotal, 2),
    note: '',
  };
}

export const savedValues = (house: House, booking: Booking): BookingValues => ({
  ...newValues(requestOf(booking)),
  guest: house.guests.need(booking.guestId),
  note: booking.note,
});

export function draftOf(
  id: Id,
  { guest, choices, note }: BookingValues,
  manualTotal: Decimal | null,
): BookingDraft {
  return { ...choices, id, guest, note, manualTotal };
}
