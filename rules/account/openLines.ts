import Big from 'big.js';

import type { Account, Booking, Charge, ChargeLine, Cover, Day, StayCharge } from '@/interfaces';
import { linesOf, pricedOf } from '@/rules/price/lines';
import { taxKey, taxOf } from '@/rules/price/tax';
import { exactAmount, exactTotal, inSameTerms } from '@/rules/price/totals';
import { nightsBetween } from '@/utils/days';
import { groupsOf } from '@/utils/groups';
import { sumOf } from '@/utils/money';

import { decimalsFor } from './account';
import { coverOf, ledgerOf } from './ledger';

/** A line that no issued invoice covers. */
export interface OpenLine extends ChargeLine {
  booking: Booking;
  /** Tells it from the account's other lines, and outlasts a change of its figures. */
  key: string;
  covers: Cover[];
}

/** The nights before a day, the extras that are per stay, and what was posted before that day. */
function chargesBefore(charges: StayCharge[], day: Day): StayCharge[] {
  return charges.flatMap((charge) => {
    if (charge.nights === 0) return charge.subject.kind !== 'posted' || charge.day < day ? charge : [];
    return charge.day < day
      ? { ...charge, nights: Math.min(charge.nights, nightsBetween(charge.day, day)) }
      : [];
  });
}

function chargeLines(booking: Booking, charges: StayCharge[]): OpenLine[] {
  const seen = new Map<string, number>();
  return linesOf(charges).map((line) => {
    const [{ item }] = line.charges;
    seen.set(item, (seen.get(item) ?? 0) + 1);
    const covers = line.charges.map((charge) => coverOf(charge, booking.number));
    return { ...line, booking, key: `${booking.number}/${item}/${seen.get(item)}`, covers };
  });
}

/** One line for each tax rate under which billed charges now come to more or less. */
function differenceLines(booking: Booking, changes: Charge[]): OpenLine[] {
  const lines = Array.from(groupsOf(changes, taxKey), ([tax, charges]): OpenLine => {
    const priced = inSameTerms(charges.map(pricedOf));
    const amount = sumOf(priced.map(exactAmount));
    return {
      ...taxOf(charges[0]),
      quantity: '1',
      unitPrice: amount.toFixed(),
      includesTax: priced[0].includesTax,
      subject: { kind: 'difference' },
      taxRateId: null,
      nights: 0,
      spans: [],
      charges: [],
      booking,
      key: `${booking.number}/difference/${tax}`,
      covers: charges.map((charge) => coverOf(charge, booking.number)),
    };
  });
  const [first, ...rest] = lines.filter(({ unitPrice }) => !Big(unitPrice).eq(0));
  // A rate that comes to 0 prints no line, but what it takes back must be on record, or it counts as billed twice.
  const unprinted = lines.filter(({ unitPrice }) => Big(unitPrice).eq(0)).flatMap(({ covers }) => covers);
  return first ? [{ ...first, covers: [...first.covers, ...unprinted] }, ...rest] : [];
}

/** A manual total that is cut is spread anew, which can move this many cents between its tax rates. */
const RESPREAD_CENTS = 5;

/** Such cents come to nothing, and are no reason for an invoice or a correction. */
function isOnlyRespread(account: Account, lines: readonly OpenLine[]): boolean {
  const cent = Big(10).pow(-decimalsFor(account));
  const isRespread = (line: OpenLine): boolean =>
    line.subject.kind === 'difference' &&
    line.booking.manualTotal !== null &&
    exactAmount(line).abs().lte(cent.times(RESPREAD_CENTS));
  return lines.length > 0 && lines.every(isRespread) && exactTotal(lines).abs().times(2).lte(cent);
}

/** What is left to bill, room by room. With `before`, only the nights before that day and what goes with them. */
export function openLines(account: Account, before: Day | null = null): OpenLine[] {
  const lines = account.bookings.flatMap((booking) => {
    const { unbilled, changes } = ledgerOf(account, booking);
    return [
      ...chargeLines(booking, before ? chargesBefore(unbilled, before) : unbilled),
      ...differenceLines(booking, changes),
    ];
  });
  return isOnlyRespread(account, lines) ? [] : lines;
}

/** Less is owed than has been billed, so an invoice needs correcting. */
export const isOverbilled = (open: readonly OpenLine[]): boolean => exactTotal(open).lt(0);

/** How many nights, and charges made once, these lines bill. */
export const extentOf = (lines: readonly OpenLine[]): number =>
  lines.reduce((sum, line) => sum + Math.max(line.nights, 1), 0);

/** A line's key without its place, which leaves its booking and item. */
export const itemInKey = (key: string): string => key.replace(/\/\d+$/, '');

/** What a line charges. An edit holds for as long as this stays the same. */
export const basisOf = (line: OpenLine): string =>
  [
    itemInKey(line.key),
    line.spans.map(({ from, to }) => `${from}>${to}`).join(),
    Big(line.quantity),
    Big(line.unitPrice),
    line.includesTax,
    taxKey(line),
  ].join('|');

/** Whether a charge was part of the line that has this basis. */
export function isInBasis({ bookingNo, item, day, nights }: Cover, basis: string): boolean {
  const [about, spans = ''] = basis.split('|');
  const holdsDay = ([from, to]: string[]): boolean => from <= day && day < to;
  return (
    about === `${bookingNo}/${item}` &&
    (nights === 0 || spans.split(',').some((span) => holdsDay(span.split('>'))))
  );
}

/** The quantity and price in a basis. One from an older format has none. */
export function figuresInBasis(basis: string): Pick<ChargeLine, 'quantity' | 'unitPrice'> | undefined {
  const found = /\|([\d.e+-]+)\|([\d.e+-]+)\|(?:true|false)\|/.exec(basis);
  return found ? { quantity: found[1], unitPrice: found[2] } : undefined;
}
