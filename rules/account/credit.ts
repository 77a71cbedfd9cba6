import Big from 'big.js';

import type { Account, Day, Decimal, InvoicePayment, IssuedInvoice, Payment, Portion } from '@/interfaces';
import { laterDay } from '@/utils/days';
import { smallerOf, sumOf, toExact } from '@/utils/money';

import { decimalsFor, standingInvoices } from './account';

/** What is left of a payment after invoices and refunds. */
export interface Credit {
  payment: Payment;
  amount: Big;
}

const amountsOf = (portions: readonly Portion[]): Big => sumOf(portions.map(({ amount }) => amount));

/** The oldest first. */
export function creditsOf(account: Account): Credit[] {
  const used = [
    ...standingInvoices(account).flatMap((invoice) => invoice.payments),
    ...account.payments.flatMap(({ refund }) => refund?.of ?? []),
  ];
  return account.payments
    .filter(({ refund }) => !refund)
    .map((payment) => ({
      payment,
      amount: Big(payment.amount).minus(amountsOf(used.filter(({ paymentId }) => paymentId === payment.id))),
    }))
    .filter(({ amount }) => amount.gt(0));
}

export const creditTotal = (credits: readonly Credit[]): Big => sumOf(credits.map(({ amount }) => amount));

/** Takes from each credit in turn, up to an amount. */
export function drawOn(account: Account, credits: readonly Credit[], upTo: Big): InvoicePayment[] {
  const drawn: InvoicePayment[] = [];
  for (const { payment, amount } of credits) {
    const taken = smallerOf(amount, upTo.minus(amountsOf(drawn)));
    if (taken.lte(0)) break;
    const { id, day, method } = payment;
    drawn.push({ paymentId: id, day, method, amount: toExact(taken, decimalsFor(account)) });
  }
  return drawn;
}

/** What an invoice still asks for. */
export const dueOn = (invoice: Pick<IssuedInvoice, 'total' | 'payments' | 'frozen'>): Decimal =>
  toExact(Big(invoice.total).minus(amountsOf(invoice.payments)), invoice.frozen.decimals);

/** An open invoice with more payments on it. If they settle it, it is paid on the last of their days, or on `day` if later. */
export function withPayments(
  invoice: IssuedInvoice,
  more: readonly InvoicePayment[],
  day: Day,
): IssuedInvoice {
  const payments = [...invoice.payments, ...more];
  if (!amountsOf(payments).eq(invoice.total)) return { ...invoice, payments };
  return {
    ...invoice,
    payments,
    status: 'paid',
    paidDate: payments.map((each) => each.day).reduce(laterDay, day),
  };
}
