import Big from 'big.js';
import * as z from 'zod/mini';

import { MAX_AMOUNT, MAX_INVOICE_LINES } from '@/constants/limits';
import type { Booking, Day, House, Id, Moment, Plan, PostedCharge, Tax } from '@/interfaces';
import { accept, lineField, nameField, numberField } from '@/rules/fields';
import { chargesOf } from '@/rules/price/charges';
import { linesOf } from '@/rules/price/lines';
import { taxAt, taxOf } from '@/rules/price/tax';
import { exactAmount, exactGross } from '@/rules/price/totals';
import { currencyDecimals } from '@/utils/currency';
import { isDay } from '@/utils/days';
import { roundToCents } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { accountOf } from './account';
import { isBilled } from './ledger';

export interface ChargeEntry {
  /** Chosen when the form opens. A charge that the booking already has is changed. */
  id: Id;
  day: Day;
  kind: PostedCharge['kind'];
  text: string;
  quantity: string;
  /** As typed: in the terms of the charge that is changed, or else of the price list. */
  unitPrice: string;
  taxRateId: Id;
}

type ChargeFields = Omit<ChargeEntry, 'id' | 'kind'>;

/** A fee needs no text, as the app words it. */
export const chargeSchema = (
  currency: string,
  kind: ChargeEntry['kind'],
): z.ZodMiniType<ChargeFields, ChargeFields> =>
  z.object({
    day: z.string().check(z.refine(isDay, 'Choose the day of the charge.')),
    taxRateId: z.string(),
    text: kind === 'fee' ? lineField : nameField('Say what the charge is for.'),
    quantity: numberField({ decimals: 2, min: '0.01', max: '9999' }),
    // A board plan's share of a price may be finer than a cent.
    unitPrice: numberField({ cents: currencyDecimals(currency), decimals: 8 }),
  });

const planPosted = (booking: Booking, posted: PostedCharge[], { now }: Moment): Plan<Booking> => {
  const result = { ...booking, posted, updatedAt: now };
  return { changes: { bookings: { put: [result] } }, result };
};

function refuseIfBilled(house: House, booking: Booking, charge: PostedCharge | undefined): void {
  if (!charge || !isBilled(accountOf(house, booking.id), booking, charge)) return;
  throw new Refusal('status', 'This charge is on an issued invoice. Cancel that invoice to change it.');
}

function chargeFrom(house: House, booking: Booking, entry: ChargeEntry): PostedCharge {
  const saved = booking.posted.find(({ id }) => id === entry.id);
  refuseIfBilled(house, booking, saved);
  const charge = {
    id: entry.id,
    kind: entry.kind,
    ...accept(chargeSchema(booking.rates.currency, entry.kind), entry),
    includesTax: saved?.includesTax ?? house.settings.pricesIncludeTax,
    ...(saved?.taxRateId === entry.taxRateId
      ? { taxRateId: saved.taxRateId, ...taxOf(saved) }
      : taxAt(house.taxRates.need(entry.taxRateId))),
  };
  if (exactGross(charge).lte(MAX_AMOUNT)) return charge;
  throw new Refusal('unitPrice', `This comes to more than the highest amount, ${MAX_AMOUNT}.`);
}

/** Adds or changes charges. A board plan with two tax rates is two. */
export function planPostCharges(
  house: House,
  moment: Moment,
  bookingId: Id,
  entries: readonly ChargeEntry[],
): Plan<Booking> {
  const booking = house.bookings.need(bookingId);
  const byId = new Map(booking.posted.map((charge) => [charge.id, charge]));
  for (const entry of entries) byId.set(entry.id, chargeFrom(house, booking, entry));
  if (byId.size > MAX_INVOICE_LINES)
    throw new Refusal('text', `A stay holds at most ${MAX_INVOICE_LINES} charges.`);
  return planPosted(booking, Array.from(byId.values()), moment);
}

export function planRemoveCharges(
  house: House,
  moment: Moment,
  bookingId: Id,
  chargeIds: readonly Id[],
): Plan<Booking> {
  const booking = house.bookings.need(bookingId);
  const goes = ({ id }: PostedCharge): boolean => chargeIds.includes(id);
  booking.posted.filter(goes).forEach((charge) => refuseIfBilled(house, booking, charge));
  const kept = booking.posted.filter((charge) => !goes(charge));
  return planPosted(booking, kept, moment);
}

/** A cancellation or no-show fee that is posted today. It has no text, as the app words it. */
export const feeOf = (
  amount: Big,
  taxed: Tax & Pick<PostedCharge, 'includesTax' | 'taxRateId'>,
  { today, newId }: Pick<Moment, 'today' | 'newId'>,
): PostedCharge => ({
  id: newId(),
  day: today,
  kind: 'fee',
  text: '',
  quantity: '1',
  unitPrice: amount.toFixed(),
  includesTax: taxed.includesTax,
  taxRateId: taxed.taxRateId,
  ...taxOf(taxed),
});

/** A fee of one night, which is the usual one, at the room's tax rate. */
export function feeFor(booking: Booking, moment: Pick<Moment, 'today' | 'newId'>): PostedCharge {
  const [room] = linesOf(chargesOf(booking));
  const night = roundToCents(
    exactAmount(room).div(Big(room.nights)),
    currencyDecimals(booking.rates.currency),
  );
  return feeOf(night, room, moment);
}

/** A booking that is restored owes no fee, unless that has been issued. */
export function withoutFees(house: House, booking: Booking): Booking {
  const isKept = (charge: PostedCharge): boolean =>
    charge.kind !== 'fee' || isBilled(accountOf(house, booking.id), booking, charge);
  return { ...booking, posted: booking.posted.filter(isKept), billedAsFee: false };
}
