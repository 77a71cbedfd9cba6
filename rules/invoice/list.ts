import type { BillTo, Booking, House, Id, Invoice, InvoiceStatus } from '@/interfaces';
import { matchingBookings } from '@/rules/search/search';
import { foldText } from '@/utils/text';

import { draftPreview } from './draft';
import { liveInvoice } from './lifecycle';
import { invoicesNumbered } from './numberSearch';

/** A row of the Invoices screen: an invoice, or a stay that still needs one. */
export type Billable = Invoice | Booking;

export type BillingStage = 'notInvoiced' | InvoiceStatus;

export type InvoiceFilter = 'all' | BillingStage;

export const INVOICE_FILTERS = ['all', 'notInvoiced', 'draft', 'open', 'paid', 'cancelled'] as const;

export interface InvoiceList {
  rows: readonly Billable[];
  counts: Record<InvoiceFilter, number>;
}

export const isInvoice = (row: Billable): row is Invoice => 'bookingId' in row;

export const stageOf = (row: Billable): BillingStage => (isInvoice(row) ? row.status : 'notInvoiced');

/** A stay shows as the draft that it would get. */
export const invoiceOf = (house: House, row: Billable): Invoice =>
  isInvoice(row) ? row : draftPreview(house, row);

/** By the id of an invoice or of a booking. A booking stands for its live invoice once it has one. */
export const findBillable = (house: House, id: Id): Billable | undefined =>
  house.invoices.get(id) ?? liveInvoice(house, id) ?? house.uninvoiced.get(id);

/** Stays to invoice lead, with the earliest departure first; invoices follow, the latest first. */
function rowsUnder({ invoices, uninvoiced }: House, filter: InvoiceFilter): Billable[] {
  if (filter !== 'all' && filter !== 'notInvoiced') return invoices.where('status', filter).slice().reverse();
  const waiting: Billable[] = uninvoiced
    .all()
    .slice()
    .sort((a, b) => (a.departure === b.departure ? a.number - b.number : a.departure < b.departure ? -1 : 1));
  return filter === 'all' ? waiting.concat(invoices.all().slice().reverse()) : waiting;
}

function countUnder({ invoices, uninvoiced }: House, filter: InvoiceFilter): number {
  if (filter === 'all') return invoices.size + uninvoiced.size;
  return filter === 'notInvoiced' ? uninvoiced.size : invoices.count('status', filter);
}

// Folded once, and not at each keystroke.
const recipientTexts = new WeakMap<BillTo, string>();

function recipientText(billTo: BillTo): string {
  const text = recipientTexts.get(billTo) ?? foldText(`${billTo.company} ${billTo.name} ${billTo.reference}`);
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
    if (house.uninvoiced.get(booking.id)) found.add(booking);
    for (const invoice of house.invoices.where('booking', booking.id)) found.add(invoice);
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
