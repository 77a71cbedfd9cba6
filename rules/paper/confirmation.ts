import Big from 'big.js';

import type { Account, Bill, Booking, Decimal } from '@/interfaces';
import { decimalsFor, standingInvoices } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { bookingCharges } from '@/rules/account/ledger';
import { feesOn } from '@/rules/account/standingFee';
import { linesOf } from '@/rules/price/lines';
import { lineText, type Names } from '@/rules/price/lineText';
import { printedBill, totalUp } from '@/rules/price/totals';
import type { Phrasebook } from '@/utils/phrasebook';

/** All that an account is charged, and how it stands. */
export interface Statement extends Bill {
  /** What discounts and other edits on its invoices have added to the total. */
  invoiceChanges: Decimal;
  received: Decimal;
  balance: Decimal;
}

/** An invoice that stands as a room's fee is listed as that fee. */
function withStandingFees(account: Account, booking: Booking): Booking {
  if (!booking.billedAsFee) return booking;
  let count = 0;
  const newId = (): string => `standing/${(count += 1)}`;
  const fees = standingInvoices(account).flatMap((invoice) =>
    feesOn(invoice, booking, { today: invoice.issueDate, newId }),
  );
  return { ...booking, posted: [...booking.posted, ...fees] };
}

export function statementOf(names: Names, account: Account, phrasebook: Phrasebook): Statement {
  const amongRooms = account.bookings.length > 1;
  const lines = account.bookings.flatMap((booking) =>
    linesOf(bookingCharges(withStandingFees(account, booking))).map((line) => ({ ...line, booking })),
  );
  const bill = printedBill(totalUp(lines, decimalsFor(account)), (line) =>
    lineText(names, line.booking, line, amongRooms, phrasebook),
  );
  const { total, received, balance } = balanceOf(account);
  return { ...bill, invoiceChanges: Big(total).minus(bill.total).toFixed(), received, balance };
}

/** The rooms that a booking's paper is about: all that stand, or for a cancelled one, itself until all are. */
export function staysOnPaper({ bookings }: Account, booking: Booking): Booking[] {
  const standing = bookings.filter(({ status }) => status !== 'cancelled');
  if (booking.status !== 'cancelled') return standing;
  return standing.length > 0 ? [booking] : bookings;
}
