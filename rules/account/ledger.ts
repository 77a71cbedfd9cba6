import Big from 'big.js';

import type { Account, Booking, Charge, Cover, PostedCharge, StayCharge } from '@/interfaces';
import { chargesOf } from '@/rules/price/charges';
import { taxKey, taxOf } from '@/rules/price/tax';
import { dayFromNumber, dayNumber } from '@/utils/days';
import { groupsOf } from '@/utils/groups';

import { standingInvoices } from './account';

/** How a stay's present charges stand to what its invoices have billed. */
interface Ledger {
  /** On no invoice yet. */
  unbilled: StayCharge[];
  /** Where a billed charge has changed: the new charge, and the old one with a negative count. */
  changes: Charge[];
}

const POSTED = 'posted/';

const postedItem = ({ id }: Pick<PostedCharge, 'id'>): string => `${POSTED}${id}`;

/** A stay's nights and what goes with them, as against its posted charges. */
export const isStayItem = (item: string): boolean => !item.startsWith(POSTED);

function postedCharge(posted: PostedCharge): StayCharge {
  const { day, quantity, unitPrice, includesTax, taxRateId } = posted;
  const item = postedItem(posted);
  const subject = { kind: 'posted', posted } as const;
  return {
    item,
    day,
    nights: 0,
    count: quantity,
    unitPrice,
    includesTax,
    ...taxOf(posted),
    taxRateId,
    subject,
    line: item,
  };
}

/** A cancelled stay has only its posted charges. */
export const bookingCharges = (booking: Booking): StayCharge[] => [
  ...(booking.status === 'cancelled' ? [] : chargesOf(booking)),
  ...booking.posted.map(postedCharge),
];

export function coverOf(charge: Charge, bookingNo: number): Cover {
  const { item, day, nights, count, unitPrice, includesTax } = charge;
  return { bookingNo, item, day, nights, count, unitPrice, includesTax, ...taxOf(charge) };
}

/** What the account's open and paid invoices have billed for one booking. */
function coversFor(account: Account, booking: Booking): Cover[] {
  const covers = standingInvoices(account).flatMap((invoice) =>
    invoice.covers.filter((cover) => cover.bookingNo === booking.number),
  );
  return booking.billedAsFee ? covers.filter(({ item }) => !isStayItem(item)) : covers;
}

export const isBilled = (account: Account, booking: Booking, posted: PostedCharge): boolean =>
  coversFor(account, booking).some(({ item }) => item === postedItem(posted));

/** Its nights or what goes with them are on an invoice that stands, and not as a fee. */
export const isStayBilled = (account: Account, booking: Booking): boolean =>
  coversFor(account, booking).some(({ item }) => isStayItem(item));

const priceKey = (charge: Charge): string => `${charge.unitPrice}|${charge.includesTax}|${taxKey(charge)}`;

const isSameCharge = (a: Charge, b: Charge): boolean =>
  a.item === b.item &&
  a.nights === b.nights &&
  (a.nights === 0 || a.day === b.day) &&
  a.count === b.count &&
  priceKey(a) === priceKey(b);

function nightByNight<Each extends Charge>(charge: Each): Each[] {
  if (charge.nights <= 1) return [charge];
  const first = dayNumber(charge.day);
  return Array.from({ length: charge.nights }, (_, at) => ({
    ...charge,
    day: dayFromNumber(first + at),
    nights: 1,
  }));
}

/** Joins nights that follow each other at one price. */
function asRuns<Each extends Charge>(nights: Each[], kindOf: (night: Each) => string): Each[] {
  const runs: Each[] = [];
  for (const night of nights) {
    const last = runs.at(-1);
    const follows =
      last &&
      last.nights > 0 &&
      dayNumber(last.day) + last.nights === dayNumber(night.day) &&
      kindOf(last) === kindOf(night);
    if (follows) runs[runs.length - 1] = { ...last, nights: last.nights + 1 };
    else runs.push(night);
  }
  return runs;
}

const slotOf = ({ item, day, nights }: Charge): string => (nights === 0 ? item : `${item}@${day}`);

const runKey = (charge: Charge): string => `${charge.item}|${charge.count}|${priceKey(charge)}`;

const negated = (charge: Charge): Charge => ({ ...charge, count: Big(charge.count).neg().toFixed() });

/** How often these bill their night: each that takes one back counts against it. */
const timesBilled = (charges: readonly Charge[]): number =>
  charges.reduce((times, { count }) => times + (count.startsWith('-') ? -1 : 1), 0);

/** What is left of these once opposite ones have cancelled out. */
function netted(charges: Charge[]): Charge[] {
  const groups = groupsOf(charges, (charge) => `${charge.count.replace('-', '')}|${priceKey(charge)}`);
  return Array.from(groups.values()).flatMap((alike) => {
    const times = timesBilled(alike);
    return alike.filter(({ count }) => count.startsWith('-') === times < 0).slice(0, Math.abs(times));
  });
}

/** As when an invoice took a night back, a later one billed it again, and the first of the two is cancelled. */
export const billsTwice = (account: Account): boolean =>
  account.bookings.some((booking) =>
    Array.from(groupsOf(coversFor(account, booking).flatMap(nightByNight), slotOf).values()).some(
      (alike) => timesBilled(alike) > 1,
    ),
  );

export function ledgerOf(account: Account, booking: Booking): Ledger {
  const charges = bookingCharges(booking);
  const covers = coversFor(account, booking);
  if (covers.length === 0) return { unbilled: charges, changes: [] };
  // Nearly every stay is billed once and never changes, which needs no look at its nights.
  if (covers.length === charges.length && charges.every((charge, at) => isSameCharge(charge, covers[at]))) {
    return { unbilled: [], changes: [] };
  }

  const billed = groupsOf<Charge, string>(covers.flatMap(nightByNight), slotOf);
  const unbilled: StayCharge[] = [];
  const changes: Charge[] = [];
  for (const night of charges.flatMap(nightByNight)) {
    const earlier = billed.get(slotOf(night)) ?? [];
    billed.delete(slotOf(night));
    // A difference can outlive the invoice that it corrected. The night itself is then unbilled again.
    const isCovered = timesBilled(earlier) > 0;
    if (!isCovered) unbilled.push(night);
    changes.push(...netted([...(isCovered ? [night] : []), ...earlier.map(negated)]));
  }
  billed.forEach((gone) => changes.push(...netted(gone.map(negated))));
  return {
    unbilled: asRuns(unbilled, (night) => `${night.line}|${runKey(night)}|${JSON.stringify(night.subject)}`),
    changes: Array.from(groupsOf(changes, runKey).values()).flatMap((alike) => asRuns(alike, runKey)),
  };
}
