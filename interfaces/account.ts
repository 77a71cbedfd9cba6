import type { Accommodation, Booking } from './booking';
import type { Invoice } from './invoice';
import type { ExtraUnit, Tax } from './priceList';
import type { Day, Decimal, Id, Nights } from './values';

/** A quantity at a price, which is all that a sum needs. */
export interface Priced extends Tax {
  quantity: Decimal;
  unitPrice: Decimal;
  includesTax: boolean;
}

/** The same amount on each of a run of nights, or one amount once. */
export interface Charge extends Tax {
  /** What it is for, such as `room`. A stay has an item at most once a night. */
  item: string;
  /** The first night, or the day of a charge that is made once. */
  day: Day;
  /** 0 for a charge that is made once. */
  nights: number;
  /** The quantity for one night. */
  count: Decimal;
  unitPrice: Decimal;
  includesTax: boolean;
}

export type Payers = 'persons' | 'adults' | 'children';

/** What a line is about. Its words are made from this, in the paper's language. */
export type Subject =
  | {
      kind: 'room';
      roomId: Id;
      categoryId: Id;
      accommodation: Accommodation;
      season: { id: Id; name: string } | null;
      /** Before the weekly factor. Null when the list had no price. */
      nightPrice: Decimal | null;
      weeklyFactor: Decimal | null;
    }
  | { kind: 'board'; boardPlanId: Id; payers: Payers; count: number; sharePercent: Decimal | null }
  | { kind: 'extra'; extraItemId: Id; unit: ExtraUnit; count: number }
  | { kind: 'touristTax'; name: string; payers: Payers; count: number }
  | { kind: 'posted'; posted: PostedCharge }
  | { kind: 'difference' }
  | { kind: 'discount'; percent: Decimal | null };

export interface StayCharge extends Charge {
  subject: Subject;
  taxRateId: Id | null;
  /** The charges of a stay that have the same `line` print as one. */
  line: string;
  /** Part of a manual total that its quantity does not divide, so that its line has a quantity of 1. */
  lump?: true;
}

/** A charge that an invoice has billed. A negative count takes back what an earlier one billed. */
export interface Cover extends Charge {
  bookingNo: number;
}

/** One or more charges as they print. */
export interface ChargeLine extends Priced {
  subject: Subject;
  taxRateId: Id | null;
  nights: number;
  /** Its nights in order, with runs that touch joined. */
  spans: Nights[];
  charges: StayCharge[];
}

/** Something that a guest had on one day, outside the agreed price. */
export interface PostedCharge extends Priced {
  id: Id;
  day: Day;
  kind: 'other' | 'touristTax' | 'fee';
  /** Blank for a fee that the app words itself. */
  text: string;
  taxRateId: Id | null;
}

export type PaymentMethod = 'cash' | 'card' | 'transfer';

/** A part of a payment. */
export interface Portion {
  paymentId: Id;
  amount: Decimal;
}

/** Money that came in or, as a refund, went back. */
export interface Payment {
  id: Id;
  accountNo: number;
  /** Its place among the account's payments and refunds. */
  ordinal: number;
  day: Day;
  amount: Decimal;
  method: PaymentMethod;
  /** Set on a refund: the credit that it paid back, and the invoice whose credit note mentions it. */
  refund: { of: Portion[]; invoiceId: Id | null } | null;
}

/** All that is charged, billed and paid for one stay, or for the rooms of a group. It is not stored. */
export interface Account {
  no: number;
  /** Each list is in the order in which its rows came about. */
  bookings: Booking[];
  invoices: Invoice[];
  payments: Payment[];
}

/**
 * An index of the accounts that need the desk's attention, so that none has to be worked out at
 * launch. Every commit keeps it right, and an import makes it anew.
 */
export interface Unsettled {
  /** The account's number, as text. */
  id: Id;
  accountNo: number;
  /** It is listed under "Not invoiced". */
  toInvoice: boolean;
  /** A room has been checked out, and the balance is above 0. */
  owing: boolean;
}
