import type { Booking, BookingDraft, Decimal, House, Id, RatePolicy, StayRequest } from '@/interfaces';
import { BLANK_DETAILS } from '@/rules/guest/identity';
import { requestOf } from '@/rules/price/rates';
import { moneyForInput } from '@/rules/typedNumber';

/** What the clerk taps, as opposed to types. */
export type Choices = Omit<StayRequest, 'manualTotal' | 'manualNightPrice'> & {
  ratePolicy: RatePolicy;
  confirm: boolean;
};

export interface BookingValues {
  guest: BookingDraft['guest'];
  choices: Choices;
  manualTotal: string;
  manualNightPrice: string;
  occupant: string;
  note: string;
  message: string;
}

export function newValues(
  { manualTotal, manualNightPrice, ...request }: StayRequest,
  currency: string,
): BookingValues {
  return {
    guest: { ...BLANK_DETAILS, id: null },
    choices: { ...request, ratePolicy: 'agreed', confirm: false },
    manualTotal: moneyForInput(manualTotal, currency),
    manualNightPrice: moneyForInput(manualNightPrice, currency),
    occupant: '',
    note: '',
    message: '',
  };
}

export const savedValues = (house: House, booking: Booking): BookingValues => ({
  ...newValues(requestOf(booking), booking.rates.currency),
  guest: house.guests.need(booking.guestId),
  occupant: booking.occupant,
  note: booking.note,
  message: booking.message,
});

export function draftOf(
  id: Id,
  { guest, choices, occupant, note, message, manualNightPrice }: BookingValues,
  manualTotal: Decimal | null,
): BookingDraft {
  return {
    ...choices,
    id,
    guest,
    occupant,
    note,
    message,
    manualTotal,
    manualNightPrice: manualNightPrice || null,
  };
}
