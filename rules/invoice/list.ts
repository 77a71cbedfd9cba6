import type { Booking, House, Id, Invoice, InvoiceStatus, Recipient } from '@/interfaces';
import { accountNumbered, accountOf, draftOf, leadOf, standingInvoices } from '@/rules/account/account';
import { matchingBookings } from '@/rules/search/search';
import { foldText } from '@/utils/text';

import { invoicesNumbered } from './numberSearch';
import { waitingIn } from './waiting';

/** A row of the Invoices screen: an invoice, or the first booking of an account that needs one. */
export type Billable = Invoice | Booking;

export type BillingStage = 'notInvoiced' | InvoiceStatus;

export type InvoiceFilter = 'all' | BillingStage;

export const INVOICE_FILTERS = ['all', 'notInvoiced', 'draft', 'open', 'paid', 'cancelled'] as const;

export interface InvoiceList {
  rows: readonly Billable[];
  counts: Record<InvoiceFilter, number>;
}

export const isInvoice = (row: Billable): row is Invoice => 'replaces' in row;

export const stageOf = (row: Billable): BillingStage => (isInvoice(row) ? row.status : 'notInvoiced');

export const isNotInvoiced = ({ unsettled }: Pick<House, 'unsettled'>, { accountNo }: Booking): boolean =>
  unsettled.get(String(accountNo))?.toInvoice === true;

const leadNumbered = (house: House, accountNo: number): Booking => leadOf(accountNumbered(house, accountNo));

/** A stay shows as the draft that it would get. One that waits for something else has no paper. */
export function invoiceOf(house: House, row: Billable): Invoice | undefined {
  if (isInvoice(row)) return row;
  const waiting = waitingIn(accountNumbered(house, row.accountNo));
  return waiting.kind === 'charges' ? waiting.draft : undefined;
}

/** By the id of an invoice or of a booking. A booking that needs no invoice stands for its draft, or its latest. */
export function findBillable(house: House, id: Id): Billable | undefined {
  const booking = house.bookings.get(id);
  if (!booking) return house.invoices.get(id);
  const account = accountOf(house, id);
  return isNotInvoiced(house, booking)
    ? leadOf(account)
    : (draftOf(account) ?? standingInvoices(account).at(-1) ?? account.invoices.at(-1));
}

/** Stays to invoice lead, with the earliest departure first; invoices follow, the latest first. */
function rowsUnder(house: House, filter: InvoiceFilter): Billable[] {
  const { invoices, unsettled } = house;
  if (filter !== 'all' && filter !== 'notInvoiced') return invoices.where('status', filter).slice().reverse();
  const waiting: Billable[] = unsettled
    .where('toInvoice', 'yes')
    .map(({ accountNo }) => leadNumbered(house, accountNo))
    .sort((a, b) => (a.departure === b.departure ? a.number - b.number : a.departure < b.departure ? -1 : 1));
  return filter === 'all' ? waiting.concat(invoices.all().slice().reverse()) : waiting;
}

function countUnder({ invoices, unsettled }: House, filter: InvoiceFilter): number {
  const waiting = unsettled.count('toInvoice', 'yes');
  if (filter === 'all') return invoices.size + waiting;
  return filter === 'notInvoiced' ? waiting : invoices.count('status', filter);
}

// Folded once, and not at each keystroke.
const recipientTexts = new WeakMap<Recipient, string>();

function recipientText(billTo: Recipient): string {
  const text =
    recipientTexts.get(billTo) ?? foldText(`${billTo.company} ${billTo.name ?? ''} ${billTo.reference}`);
  recipientTexts.set(billTo, text);
  return text;
}

function byRecipient({ invoices }: House, typed: string): Invoice[] {
  const words = foldText(typed).split(' ');
  return invoices
    .where('billTo', 'given')
    .filter(({ billTo }) => billTo && words.every((word) => recipientText(billTo).includes(word)))
    .reverse();
}

function search(house: House, typed: string): Billable[] {
  const found = new Set<Billable>(invoicesNumbered(house, typed));
  for (const booking of matchingBookings(house, typed)) {
    if (isNotInvoiced(house, booking)) found.add(leadNumbered(house, booking.accountNo));
    for (const invoice of house.invoices.where('account', booking.accountNo)) found.add(invoice);
  }
  for (const invoice of byRecipient(house, typed)) found.add(invoice);
  return Array.from(found);
}

/** With a search, the counts are those of what it found. */
export function invoiceList(house: House, filter: InvoiceFilter, typed = ''): InvoiceList {
  const found = typed.trim() === '' ? undefined : search(house, typed.trim());
  const foundUnder = (each: InvoiceFilter): Billable[] | undefined =>
    found?.filter((row) => each === 'all' || stageOf(row) === each);
  const counts = INVOICE_FILTERS.map((each) => [each, foundUnder(each)?.length ?? countUnder(house, each)]);
  return { rows: foundUnder(filter) ?? rowsUnder(house, filter), counts: Object.fromEntries(counts) };
}
