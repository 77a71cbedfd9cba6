import type { Booking, BookingDraft, Decimal, House, Id, RatePolicy, StayRequest } from '@/interfaces';
import { BLANK_DETAILS } from '@/rules/guest/identity';
import { requestOf } from '@/rules/price/rates';
import { moneyForInput, moneyLimits, readNumber } from '@/rules/typedNumber';

/** What the clerk taps, as opposed to types. */
export type Choices = Omit<StayRequest, 'manualTotal' | 'manualNightPrice' | 'manualTotalStands'> & {
  ratePolicy: RatePolicy;
  confirm: boolean;
};

export interface BookingValues {
  guest: BookingDraft['guest'];
  choices: Choices;
  manualTotal: string;
  manualNightPrice: string;
  /** What the stay held when the clerk last set the manual total. Null while it is as saved. */
  manualTotalCovers: string | null;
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
    manualTotalCovers: null,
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

export type PricedValues = Pick<
  BookingValues,
  'choices' | 'manualTotal' | 'manualNightPrice' | 'manualTotalCovers'
>;

/** An amount that cannot be read counts as empty here. Its field says why, and stops Save. */
export function requestFrom(values: PricedValues, currency: string): StayRequest {
  const amount = (typed: string): Decimal | null => readNumber(typed, moneyLimits(currency)).value ?? null;
  return {
    ...values.choices,
    manualTotal: amount(values.manualTotal),
    manualNightPrice: amount(values.manualNightPrice),
    manualTotalStands: values.manualTotalCovers !== null,
  };
}

export const draftOf = (
  id: Id,
  { guest, choices, occupant, note, message }: BookingValues,
  request: StayRequest,
): BookingDraft => ({ ...request, id, guest, occupant, note, message, ratePolicy: choices.ratePolicy });
