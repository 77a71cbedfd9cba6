import Big from 'big.js';

import type { Bill, Decimal } from '@/interfaces';
import { nightsBetween } from '@/utils/days';
import { groupsOf } from '@/utils/groups';
import { sumOf } from '@/utils/money';

import type { Format1Rows } from './shape';

// How format 1's release worked out a stay and an invoice. It stored neither result, so this must
// stay as it is, whatever becomes of today's rules.

type Booking = Format1Rows['bookings'];
type Invoice = Format1Rows['invoices'];
type Figures = Pick<Invoice['lines'][number], 'quantity' | 'unitPrice' | 'taxPercent'>;
type Part = Figures & { marks: unknown[]; blank?: boolean };
type Stay = Pick<Booking, 'roomId' | 'arrival' | 'departure' | 'moves'>;

export const CANCELLED_DIGEST = 'cancelled';
const LARGE_PRIME = 17_592_186_044_399;

const rounded = (amount: Big): Big => amount.round(2, Big.roundHalfUp);
const written = (amount: Big): Decimal => rounded(amount).toFixed(2);

const grossOf = ({ quantity, unitPrice, taxPercent }: Figures, includesTax: boolean): Big =>
  Big(quantity)
    .times(unitPrice)
    .times(includesTax ? 1 : Big(taxPercent).times('0.01').plus(1));

/** Every figure that the invoice's paper printed. */
export function printedFigures({ lines: stored, pricesIncludeTax }: Invoice): Bill & { exactTotal: Decimal } {
  const lines = stored.map(({ text, quantity, unitPrice, taxPercent }) => {
    return { text, quantity, unitPrice, taxPercent, amount: written(Big(quantity).times(unitPrice)) };
  });
  const byRate = groupsOf(lines, (line) => Big(line.taxPercent).toFixed());
  const taxGroups = Array.from(byRate, ([percent, alike]) => {
    const printed = sumOf(alike.map(({ amount }) => amount));
    const tax = rounded(printed.times(percent).div(pricesIncludeTax ? Big(percent).plus(100) : 100));
    const net = pricesIncludeTax ? printed.minus(tax) : printed;
    return { percent, net: written(net), tax: written(tax), gross: written(net.plus(tax)) };
  }).sort((a, b) => Big(a.percent).cmp(b.percent));
  const net = sumOf(taxGroups.map((group) => group.net));
  const tax = sumOf(taxGroups.map((group) => group.tax));
  const exact = sumOf(lines.map((line) => grossOf(line, pricesIncludeTax)));
  return {
    lines,
    pricesIncludeTax,
    taxGroups,
    net: written(net),
    tax: written(tax),
    rounding: written(rounded(exact).minus(net).minus(tax)),
    total: written(exact),
    exactTotal: exact.toFixed(),
  };
}

/** Each room of a stay with its nights and its agreed rate. */
export function ratedLegs(
  { rates, number }: Booking,
  stay: Stay,
): (Booking['rates']['rooms'][number] & { from: string; to: string })[] {
  return [{ from: stay.arrival, roomId: stay.roomId }, ...stay.moves].map(({ from, roomId }, index) => {
    const rate = rates.rooms.find((candidate) => candidate.roomId === roomId);
    if (!rate) throw new Error(`Booking ${number} has no rate for its room.`);
    return { ...rate, from, to: stay.moves[index]?.from ?? stay.departure };
  });
}

function partsOf(booking: Booking): Part[] {
  const { rates, persons, earlyDeparture: early } = booking;
  const billed = early?.billsAgreed ? { ...booking, ...early } : booking;
  const nights = nightsBetween(billed.arrival, billed.departure);
  const rooms = ratedLegs(booking, billed).map(({ roomId, from, to, price, taxPercent }) => ({
    marks: [[roomId, from, to, booking.accommodation], false, false],
    blank: price === null,
    quantity: String(nightsBetween(from, to)),
    unitPrice: Big(price ?? 0)
      .times(nights >= 7 ? rates.weeklyFactor : 1)
      .toFixed(),
    taxPercent,
  }));
  const board = {
    marks: [false, [booking.boardPlanId, persons], false],
    quantity: String(persons * nights),
    unitPrice: rates.board.price,
    taxPercent: rates.board.taxPercent,
  };
  const extras = booking.extras.map(({ extraItemId, quantity, unit, price, taxPercent }) => ({
    marks: [false, false, [extraItemId, quantity]],
    quantity: String(quantity * (unit === 'perStay' ? 1 : nights)),
    unitPrice: price,
    taxPercent,
  }));
  return [...rooms, ...(Big(board.unitPrice).eq(0) ? [] : [board]), ...extras];
}

function sharesOf(parts: Part[], includesTax: boolean, total: Decimal): Big[] {
  const gross = parts.map((part) => grossOf(part, includesTax));
  const blankNights = parts.map((part) => (part.blank ? part.quantity : '0'));
  const left = Big(total).minus(sumOf(gross));
  const weights =
    left.lte(0) || sumOf(blankNights).eq(0)
      ? gross
      : gross.map((weight, index) => weight.plus(left.times(blankNights[index]).div(sumOf(blankNights))));
  const whole = sumOf(weights);
  if (whole.eq(0)) return weights.map((_, index) => Big(index === 0 ? total : 0));
  const shares = weights.map((weight) => rounded(weight.times(total).div(whole)));
  for (const index of weights.map((_, at) => at).sort((a, b) => weights[b].cmp(weights[a]) || a - b)) {
    const mended = shares[index].plus(total).minus(sumOf(shares));
    shares[index] = mended.lt(0) ? Big(0) : mended;
  }
  return shares;
}

function chargedParts(booking: Booking): Part[] {
  const parts = partsOf(booking);
  if (booking.manualTotal === null) return parts;
  return sharesOf(parts, booking.rates.pricesIncludeTax, booking.manualTotal).map((share, index) => {
    const unitPrice = written(share.div(parts[index].quantity));
    const divides = share.eq(Big(unitPrice).times(parts[index].quantity));
    return { ...parts[index], ...(divides ? { unitPrice } : { quantity: '1', unitPrice: written(share) }) };
  });
}

/** An invoice whose `bookingDigest` differs from this said that its booking had changed. */
export function digestOf(booking: Booking): string {
  if (booking.status === 'cancelled') return CANCELLED_DIGEST;
  const charges = chargedParts(booking).map(({ marks, quantity, unitPrice, taxPercent }) => [
    ...marks,
    [quantity, unitPrice, taxPercent].map((figure) => Big(figure).toFixed()),
  ]);
  const text = JSON.stringify([booking.manualTotal !== null || booking.rates.pricesIncludeTax, charges]);
  let hash = 0;
  for (let at = 0; at < text.length; at += 1) hash = (hash * 257 + text.charCodeAt(at)) % LARGE_PRIME;
  return hash.toString(36);
}
