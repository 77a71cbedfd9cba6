import type { Cover, PaymentMethod, Portion, Priced } from './account';
import type { Day, Decimal, Id, Timestamp } from './values';

export type InvoiceStatus = 'draft' | 'open' | 'paid' | 'cancelled';

/** As it prints. */
export interface InvoiceLine {
  text: string;
  quantity: Decimal;
  unitPrice: Decimal;
  taxPercent: Decimal;
  amount: Decimal;
}

export interface TaxGroup {
  percent: Decimal;
  net: Decimal;
  tax: Decimal;
  gross: Decimal;
  parts?: { name: string; percent: Decimal; tax: Decimal }[];
}

export interface Totals {
  /** Lowest rate first. */
  taxGroups: TaxGroup[];
  net: Decimal;
  tax: Decimal;
  /** What the total differs by from net plus tax. */
  rounding: Decimal;
  total: Decimal;
}

/** Every figure that a paper prints. */
export interface Bill extends Totals {
  lines: InvoiceLine[];
  pricesIncludeTax: boolean;
}

export interface BillTo {
  name: string;
  company: string;
  address: string;
  taxId: string;
  reference: string;
}

/** Who is to be billed. A name or address of null is the guest's, and follows the guest. */
export interface Recipient extends Omit<BillTo, 'name' | 'address'> {
  name: string | null;
  address: string | null;
}

/** What an invoice prints besides its bill. Issuing stores it; a draft derives it afresh. */
export interface InvoiceHead {
  billTo: BillTo;
  guestName: string;
  bookingNumber: number;
  arrival: Day;
  departure: Day;
  roomNumbers: string[];
  /** Of the first room of arrival; statistics count the whole invoice under it. */
  categoryId: Id;
  /** For when that category has been deleted. */
  categoryName: string;
  currency: string;
  /** The decimals that its amounts have. */
  decimals: number;
  locale: string;
  layoutId: Id;
  taxNotes: { percent: Decimal; note: string }[];
  /** Sentences that explain its lines. */
  remarks: string[];
}

/** Reverses the whole of its invoice, under a number of its own series. */
export interface CreditNote {
  number: string;
  issueDate: Day;
  /** The day on which a paid invoice comes off the revenue. */
  revenueDate: Day;
  /** Set when what had been paid was refunded with it. */
  refundDate: Day | null;
}

/** The clerk's change to a line that came from the account. The line still covers its charges. */
export interface LineEdit {
  /** Which line it is for, and what that line charged when the edit was made. */
  key: string;
  basis: string;
  /** The line's text at that time, to name the edit by. */
  label: string;
  text: string | null;
  figures: Priced | null;
  removed: boolean;
}

export interface AddedLine extends Priced {
  text: string;
}

/** An amount is in the invoice's terms, net or gross. */
export interface Discount {
  kind: 'amount' | 'percent';
  value: Decimal;
}

/** All that the clerk did to a draft's lines. A correction starts from it. */
export interface Adjustments {
  edits: LineEdit[];
  added: AddedLine[];
  discount: Discount | null;
  /** Bills only the nights before this day. */
  before: Day | null;
  /** The keys of the lines that are left for another invoice. */
  later: string[];
}

interface InvoiceBase {
  id: Id;
  accountNo: number;
  /** Null bills the guest. */
  billTo: Recipient | null;
  /** The cancelled invoices that it stands in for. */
  replaces: Id[];
  createdAt: Timestamp;
}

/** It stores no lines: they follow the account. An account has at most one draft. */
export interface DraftInvoice extends InvoiceBase {
  status: 'draft';
  number: null;
  issueDate: null;
  creditNote: null;
  adjustments: Adjustments;
  /** The labels of edits that a correction could not carry over. */
  droppedEdits: string[];
  /** A fee that was posted only in order to make this draft, and goes with it. */
  ownFeeId: Id | null;
}

/** What a payment paid of one invoice, with all that the paper says about it. */
export interface InvoicePayment extends Portion {
  day: Day;
  method: PaymentMethod;
}

export interface IssuedInvoice extends InvoiceBase, Bill {
  status: Exclude<InvoiceStatus, 'draft'>;
  number: string;
  issueDate: Day;
  dueDate: Day | null;
  /** The version of the phrases that it and its credit note are written in. */
  wordingId: Id;
  /** Its place among the account's issued invoices. */
  ordinal: number;
  frozen: InvoiceHead;
  covers: Cover[];
  /** The gross of its lines before any rounding. */
  exactTotal: Decimal;
  adjustments: Adjustments | null;
  /** Once it is cancelled these are credit again, and stay here only for its paper. */
  payments: InvoicePayment[];
  /** Stays set when a paid invoice is cancelled, as that month's revenue stands. */
  paidDate: Day | null;
  creditNote: CreditNote | null;
  /** Its booking had changed since the issue, in a way that `covers` cannot show. */
  outdated?: true;
}

export type Invoice = DraftInvoice | IssuedInvoice;
