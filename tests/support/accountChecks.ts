import Big from 'big.js';

import { accountNumbered, decimalsFor, standingInvoices } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { bookingCharges } from '@/rules/account/ledger';
import { unsettledIn } from '@/rules/account/unsettled';
import { shiftDay } from '@/utils/days';

const sum = (amounts) => amounts.reduce((total, amount) => total.plus(amount), Big(0));
const grossOf = ({ count, unitPrice, includesTax, taxPercent }) =>
  Big(count)
    .times(unitPrice)
    .times(includesTax ? 1 : Big(taxPercent).times('0.01').plus(1));

/** Adds up `valueOf` one night at a time, under `keyOf`, and leaves out what comes to 0. */
function tally(charges, keyOf, valueOf) {
  const sums = new Map();
  for (const charge of charges) {
    for (let night = 0; night < Math.max(charge.nights, 1); night += 1) {
      const key = keyOf(charge, charge.nights > 0 ? shiftDay(charge.day, night) : '');
      sums.set(key, Big(valueOf(charge)).plus(sums.get(key) ?? 0));
    }
  }
  return Object.fromEntries(
    [...sums].filter(([, value]) => !value.eq(0)).map(([key, value]) => [key, value.toFixed()]),
  );
}

const byRate = (charges) =>
  tally(charges, (charge) => `${charge.bookingNo} ${Big(charge.taxPercent)}`, grossOf);

/** Every charge is on exactly one invoice or still to be billed, at its own tax rate. */
function checkCharges(account, { open }, billed) {
  const charged = account.bookings.flatMap((booking) => [
    ...bookingCharges(booking).map((charge) => ({ ...charge, bookingNo: booking.number })),
    // What was billed for such a stay is its fee.
    ...billed.filter(
      ({ bookingNo, item }) =>
        booking.billedAsFee && bookingNo === booking.number && !item.startsWith('posted'),
    ),
  ]);
  expect(byRate([...billed, ...open.flatMap((line) => line.covers)])).toEqual(byRate(charged));
  const times = tally(
    billed,
    ({ bookingNo, item }, night) => `${bookingNo} ${item} ${night}`,
    ({ count }) => Math.sign(Number(count)),
  );
  expect(Object.values(times).filter((each) => Number(each) > 1)).toEqual([]);
}

/** An invoice that the clerk left alone taxes what it covers, rate by rate, but for the rounding of its lines. */
function checkTax(invoice, cent) {
  if (invoice.adjustments) return;
  const covered = tally(invoice.covers, (charge) => Big(charge.taxPercent).toFixed(), grossOf);
  for (const percent of new Set([
    ...Object.keys(covered),
    ...invoice.taxGroups.map((group) => group.percent),
  ])) {
    const printed = sum(invoice.taxGroups.filter((group) => group.percent === percent).map(({ tax }) => tax));
    const exact = Big(covered[percent] ?? 0)
      .times(percent)
      .div(Big(percent).plus(100));
    expect(printed.minus(exact).abs().div(cent).toNumber()).toBeLessThanOrEqual(invoice.lines.length + 1);
  }
}

function checkMoney(account, { credit }, invoices) {
  const received = sum(account.payments.map(({ amount, refund }) => Big(amount).times(refund ? -1 : 1)));
  const taken = (invoice) => sum(invoice.payments.map(({ amount }) => amount));
  expect(sum([credit, ...invoices.map(taken)]).toFixed()).toBe(received.toFixed());
  for (const invoice of invoices) {
    expect(Big(invoice.total).gte(taken(invoice))).toBe(true);
    expect(invoice.status).toBe(taken(invoice).eq(invoice.total) ? 'paid' : 'open');
  }
}

/** After departure, whatever is not settled is under Not invoiced, Draft or Open. */
function checkListed(house, account, { balance, open }) {
  const isOver = account.bookings.every(({ status }) => status === 'checkedOut' || status === 'cancelled');
  if (!isOver || (Big(balance).eq(0) && open.length === 0)) return;
  const pending = account.invoices.some(({ status }) => status === 'draft' || status === 'open');
  expect(pending || house.unsettled.get(String(account.no))?.toInvoice).toBe(true);
}

// Rows are never changed in place, so an account of the same rows needs no second look.
const checked = new WeakMap();

export async function checkAccounts(house) {
  for (const no of new Set(house.bookings.all().map(({ accountNo }) => accountNo))) {
    const account = accountNumbered(house, no);
    const rows = [...account.bookings, ...account.invoices, ...account.payments];
    const before = checked.get(rows[0]);
    if (before?.length === rows.length && rows.every((row, at) => row === before[at])) continue;
    checked.set(rows[0], rows);

    const figures = balanceOf(account);
    const invoices = standingInvoices(account);
    checkCharges(
      account,
      figures,
      invoices.flatMap(({ covers }) => covers),
    );
    invoices.forEach((invoice) => checkTax(invoice, Big(10).pow(-decimalsFor(account))));
    checkMoney(account, figures, invoices);
    checkListed(house, account, figures);
    const own = house.unsettled.get(String(no));
    expect(own ? [own] : []).toEqual(await unsettledIn(account));
  }
}
