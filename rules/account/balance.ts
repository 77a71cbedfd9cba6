import Big from 'big.js';

import type { Account, Decimal, Priced } from '@/interfaces';
import { exactTotal } from '@/rules/price/totals';
import { roundToCents, sumOf, toExact } from '@/utils/money';

import { currencyOf, decimalsFor, standingInvoices } from './account';
import { creditsOf, creditTotal } from './credit';
import { isOverbilled, type OpenLine, openLines } from './openLines';

export interface Balance {
  currency: string;
  /** All charges, with the edits of the issued invoices. */
  total: Decimal;
  /** Payments less refunds. */
  received: Decimal;
  /** What the guest still owes; below 0, what the guest is owed. */
  balance: Decimal;
  /** Received, and on no invoice. */
  credit: Decimal;
  /** What is on no issued invoice. */
  open: OpenLine[];
  overbilled: boolean;
}

/** The total of the invoice that leaves nothing to bill. It takes what rounding the earlier ones has left. */
export function closingTotal(account: Account, lines: readonly Priced[]): Big {
  const decimals = decimalsFor(account);
  const earlier = standingInvoices(account).filter(({ frozen }) => frozen.decimals === decimals);
  const exact = sumOf([exactTotal(lines), ...earlier.map((invoice) => invoice.exactTotal)]);
  return roundToCents(exact, decimals).minus(sumOf(earlier.map(({ total }) => total)));
}

const billedTotal = (account: Account): Big => sumOf(standingInvoices(account).map(({ total }) => total));

/** What is on no issued invoice. Below 0, that much too much is billed, which a discount cannot make more than all of it. */
export function unbilledTotal(account: Account, open = openLines(account)): Decimal {
  if (open.length === 0) return '0';
  const [left, billed] = [closingTotal(account, open), billedTotal(account)];
  return (left.lt(0) && billed.gte(0) && left.plus(billed).lt(0) ? billed.neg() : left).toFixed();
}

export function balanceOf(account: Account): Balance {
  const written = (amount: Big): Decimal => toExact(amount, decimalsFor(account));
  const open = openLines(account);
  const total = billedTotal(account).plus(unbilledTotal(account, open));
  const received = sumOf(account.payments.map(({ amount, refund }) => (refund ? Big(amount).neg() : amount)));
  return {
    currency: currencyOf(account),
    total: written(total),
    received: written(received),
    balance: written(total.minus(received)),
    credit: written(creditTotal(creditsOf(account))),
    open,
    overbilled: isOverbilled(open),
  };
}
