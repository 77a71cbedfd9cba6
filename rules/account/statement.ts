import Big from 'big.js';

import type { Account, Booking, Decimal, PostedCharge } from '@/interfaces';
import { stayTotal } from '@/rules/price/charges';
import { exactGross } from '@/rules/price/totals';
import { sumOf, toCents, toExact } from '@/utils/money';

import { decimalsFor } from './account';
import { type Balance, balanceOf } from './balance';
import { isBilled } from './ledger';

/** An account as the editor lists it. The stays, the charges and `adjustment` add up to its total. */
export interface Statement extends Balance {
  stays: { booking: Booking; amount: Decimal }[];
  charges: { booking: Booking; posted: PostedCharge; amount: Decimal; billed: boolean }[];
  /** What the invoices make more or less of them. Null if that is nothing. */
  adjustment: Decimal | null;
}

/** One room with its price alone needs no statement. */
export const isPlainAccount = ({ bookings, invoices, payments }: Account): boolean =>
  bookings.length === 1 && bookings[0].posted.length + invoices.length + payments.length === 0;

export function statementOf(account: Account): Statement {
  const decimals = decimalsFor(account);
  const balance = balanceOf(account);
  const stays = account.bookings
    .filter(({ status }) => status !== 'cancelled')
    .map((booking) => ({ booking, amount: stayTotal(booking) }));
  const charges = account.bookings.flatMap((booking) =>
    booking.posted.map((posted) => ({
      booking,
      posted,
      amount: toCents(exactGross(posted), decimals),
      billed: isBilled(account, booking, posted),
    })),
  );
  const rest = Big(balance.total).minus(sumOf([...stays, ...charges].map(({ amount }) => amount)));
  return { ...balance, stays, charges, adjustment: rest.eq(0) ? null : toExact(rest, decimals) };
}
