import Big from 'big.js';
import * as z from 'zod/mini';

import type {
  Account,
  Day,
  Decimal,
  House,
  Id,
  IssuedInvoice,
  Moment,
  Payment,
  PaymentMethod,
  Plan,
} from '@/interfaces';
import { numberField } from '@/rules/fields';
import { isForGuest } from '@/rules/invoice/recipient';
import { type NumberLimits, readNumber } from '@/rules/typedNumber';
import { isDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { formatMoney, sumOf, toExact } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import {
  accountAfter,
  accountNumbered,
  currencyOf,
  decimalsFor,
  isIssued,
  nextOrdinal,
  standingInvoices,
} from './account';
import { balanceOf } from './balance';
import { type Credit, creditsOf, creditTotal, drawOn, dueOn, withPayments } from './credit';

export interface PaymentEntry {
  /** Chosen when the form opens, so that saving twice takes the money once. */
  id?: Id;
  date: Day;
  method: PaymentMethod;
  /** As typed. */
  amount: string;
}

/** A payment may come before its invoice, as a deposit does. */
export function moneyDayFault(
  day: Day,
  today: Day,
  noun: 'payment' | 'refund' = 'payment',
): string | undefined {
  if (!isDay(day)) return `Choose the date of the ${noun}.`;
  return day > today ? `The ${noun} cannot be later than today.` : undefined;
}

/** An invoice that was issued with more decimals than its currency has can still be paid in full. */
function amountLimits(account: Account): NumberLimits {
  const cents = decimalsFor(account);
  return {
    cents,
    decimals: Math.max(cents, ...account.invoices.filter(isIssued).map(({ frozen }) => frozen.decimals)),
  };
}

/** What a form can check by itself. The plans check the rest. */
export const paymentSchema = (account: Account): z.ZodMiniType<PaymentEntry, PaymentEntry> =>
  z.object({
    amount: numberField(amountLimits(account)),
    method: z.enum(['cash', 'card', 'transfer']),
    date: z.string(),
  });

/** The oldest first. */
const openInvoices = (account: Account): IssuedInvoice[] =>
  standingInvoices(account).filter(({ status }) => status === 'open');

/** Those that a payment on the booking goes to. */
export const guestsOpenInvoices = (account: Account): IssuedInvoice[] =>
  openInvoices(account).filter(({ billTo }) => isForGuest(billTo));

/** The balance without what has been invoiced to others, or 0. */
export function owedByGuest(account: Account): Decimal {
  const byOthers = openInvoices(account).filter(({ billTo }) => !isForGuest(billTo));
  const owed = Big(balanceOf(account).balance).minus(sumOf(byOthers.map(dueOn)));
  return toExact(owed.lt(0) ? Big(0) : owed, decimalsFor(account));
}

function amountOf(account: Account, typed: string): Big {
  const { value, error } = readNumber(typed, amountLimits(account));
  if (value === undefined) throw new Refusal('amount', error);
  if (Big(value).eq(0)) throw new Refusal('amount', 'Enter an amount above 0.');
  return Big(value);
}

function newPayment(
  account: Account,
  moment: Moment,
  entry: Omit<PaymentEntry, 'amount'>,
  amount: Big,
  noun?: 'refund',
): Payment {
  const fault = moneyDayFault(entry.date, moment.today, noun);
  if (fault) throw new Refusal('date', fault);
  return {
    id: entry.id ?? moment.newId(),
    accountNo: account.no,
    ordinal: nextOrdinal(account.payments),
    day: entry.date,
    amount: toExact(amount, decimalsFor(account)),
    method: entry.method,
    refund: null,
  };
}

const savedBefore = (account: Account, entry: Pick<PaymentEntry, 'id'>): Payment | undefined =>
  account.payments.find(({ id }) => id === entry.id);

/** Taken on the booking: it pays the guest's open invoices, the oldest first, and the rest waits as credit. */
export function planTakePayment(account: Account, moment: Moment, entry: PaymentEntry): Plan<Payment> {
  const saved = savedBefore(account, entry);
  if (saved) return { changes: {}, result: saved };
  const payment = newPayment(account, moment, entry, amountOf(account, entry.amount));
  const paid: IssuedInvoice[] = [];
  let amount = Big(payment.amount);
  for (const invoice of guestsOpenInvoices(account)) {
    const [portion] = drawOn(account, [{ payment, amount }], Big(dueOn(invoice)));
    if (!portion) continue;
    paid.push(withPayments(invoice, [portion], payment.day));
    amount = amount.minus(portion.amount);
  }
  return { changes: { payments: { put: [payment] }, invoices: { put: paid } }, result: payment };
}

/** Taken on one invoice. Without an amount it is what is due; more than that waits as credit. */
export function planPayInvoice(
  account: Account,
  moment: Moment,
  invoice: IssuedInvoice,
  entry: Omit<PaymentEntry, 'amount'> & Partial<PaymentEntry>,
): Plan<IssuedInvoice> {
  if (savedBefore(account, entry)) return { changes: {}, result: invoice };
  if (invoice.status !== 'open') throw new Refusal('status', 'Only an open invoice can be marked paid.');
  const due = Big(dueOn(invoice));
  // An earlier release issued invoices of 0 and less. Those are settled whole.
  const amount = entry.amount === undefined || due.lte(0) ? due : amountOf(account, entry.amount);
  const payment = newPayment(account, moment, entry, amount);
  const { id, day, method } = payment;
  const portion = { paymentId: id, day, method, amount: amount.gt(due) ? dueOn(invoice) : payment.amount };
  const result = withPayments(invoice, [portion], day);
  return { changes: { payments: { put: [payment] }, invoices: { put: [result] } }, result };
}

/** Puts the account's credit towards an invoice that was issued without it. */
export function planUseCredit(
  account: Account,
  { today }: Moment,
  invoice: IssuedInvoice,
): Plan<IssuedInvoice> {
  const drawn = invoice.status === 'open' ? drawOn(account, creditsOf(account), Big(dueOn(invoice))) : [];
  if (drawn.length === 0) throw new Refusal('amount', 'There is no credit that this invoice could take.');
  const result = withPayments(invoice, drawn, today);
  return { changes: { invoices: { put: [result] } }, result };
}

/** `credits` are drawn on in their order: the latest payment goes back first, unless they are given. */
export function planRefund(
  account: Account,
  moment: Moment,
  entry: PaymentEntry,
  credits: Credit[] = creditsOf(account).reverse(),
  invoiceId: Id | null = null,
): Plan<Payment> {
  const saved = savedBefore(account, entry);
  if (saved) return { changes: {}, result: saved };
  const amount = amountOf(account, entry.amount);
  const held: Decimal = creditTotal(credits).toFixed();
  if (amount.gt(held)) {
    const credit = formatMoney(held, currencyOf(account), moment.region.locale);
    throw new Refusal('amount', `At most the credit of ${credit} can be refunded.`);
  }
  const refund = newPayment(account, moment, entry, amount, 'refund');
  const drawn = drawOn(account, credits, amount);
  const later = drawn.find(({ day }) => day > entry.date);
  if (later) throw new Refusal('date', `The refund cannot be before the payment of ${formatDay(later.day)}.`);
  const of = drawn.map(({ paymentId, amount: part }) => ({ paymentId, amount: part }));
  const result = { ...refund, refund: { of, invoiceId } };
  return { changes: { payments: { put: [result] } }, result };
}

function withoutPayment(invoice: IssuedInvoice, { id, refund }: Payment): IssuedInvoice | [] {
  if (invoice.creditNote && refund?.invoiceId === invoice.id) {
    return { ...invoice, creditNote: { ...invoice.creditNote, refundDate: null } };
  }
  const payments = invoice.payments.filter(({ paymentId }) => paymentId !== id);
  if (payments.length === invoice.payments.length) return [];
  return { ...invoice, payments, paidDate: null, status: invoice.creditNote ? 'cancelled' : 'open' };
}

/** For a payment or a refund that was entered by mistake. It reopens what the payment paid. */
export function planTakeBackPayment(house: House, id: Id): Plan<Account> {
  const payment = house.payments.need(id);
  const account = accountNumbered(house, payment.accountNo);
  const refund = account.payments.find((other) => other.refund?.of.some(({ paymentId }) => paymentId === id));
  if (refund) {
    throw new Refusal(
      'payment',
      `This money was refunded on ${formatDay(refund.day)}. Take that refund back first.`,
    );
  }
  const put = account.invoices.filter(isIssued).flatMap((invoice) => withoutPayment(invoice, payment));
  const changes = { payments: { remove: [id] }, invoices: { put } };
  return { changes, result: accountAfter(account, changes) };
}
