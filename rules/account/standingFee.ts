import type { Account, Booking, Cover, IssuedInvoice, LineEdit, Moment, PostedCharge } from '@/interfaces';
import { pricedOf } from '@/rules/price/lines';
import { ratesOf } from '@/rules/price/rates';
import { taxKey } from '@/rules/price/tax';
import { exactAmount, inSameTerms } from '@/rules/price/totals';
import { groupsOf } from '@/utils/groups';
import { sumOf } from '@/utils/money';

import { isStayItem } from './ledger';
import { isInBasis } from './openLines';
import { feeOf } from './posting';

const stayCovers = ({ covers }: IssuedInvoice, { number }: Booking): Cover[] =>
  covers.filter(({ bookingNo, item }) => bookingNo === number && isStayItem(item));

/** The edits to what an invoice billed for a stay's nights and all that goes with them. */
export function stayEdits(invoice: IssuedInvoice, booking: Booking): LineEdit[] {
  const covers = stayCovers(invoice, booking);
  return (invoice.adjustments?.edits ?? []).filter(({ basis }) =>
    covers.some((cover) => isInBasis(cover, basis)),
  );
}

/** What an invoice that stands as the fee billed for the stay, as one fee for each tax rate. */
export function feesOn(
  invoice: IssuedInvoice,
  booking: Booking,
  moment: Pick<Moment, 'today' | 'newId'>,
): PostedCharge[] {
  const edits = stayEdits(invoice, booking).filter(({ figures, removed }) => figures || removed);
  const billed = inSameTerms([
    ...stayCovers(invoice, booking)
      .filter((cover) => !edits.some(({ basis }) => isInBasis(cover, basis)))
      .map(pricedOf),
    ...edits.flatMap(({ figures }) => figures ?? []),
  ]);
  const agreed = ratesOf(booking);
  return Array.from(groupsOf(billed, taxKey)).flatMap(([tax, alike]): PostedCharge | [] => {
    const amount = sumOf(alike.map(exactAmount));
    if (amount.lte(0)) return [];
    const taxRateId = agreed.find((rate) => taxKey(rate) === tax)?.taxRateId ?? null;
    return feeOf(amount, { ...alike[0], taxRateId }, moment);
  });
}

/** The rooms whose fee an invoice was, with that fee posted, so that a correction bills it again. */
export const withFeesOf = (account: Account, invoice: IssuedInvoice, moment: Moment): Booking[] =>
  account.bookings.flatMap((booking) => {
    // An outdated invoice was left standing by an upgrade, not chosen as the fee.
    const fees = booking.billedAsFee && !invoice.outdated ? feesOn(invoice, booking, moment) : [];
    return fees.length > 0 ? { ...booking, posted: [...booking.posted, ...fees], updatedAt: moment.now } : [];
  });
