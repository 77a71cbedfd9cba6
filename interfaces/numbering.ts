import type { Day, Id } from './values';

export type SeriesName = 'invoice' | 'creditNote';

/** Numbers that differ only in their last digits, with no gap: is `R-`, 1, 40. */
export interface NumberRun {
  stem: string;
  from: number;
  to: number;
}

/** Where the series of one prefix stands. `{year}` is filled in, so each year has its own. */
export interface SeriesCounter {
  prefix: string;
  next: number;
}

/** What a house has numbered, known without reading its invoices. */
export interface NumberLedger {
  /** Also the numbers of invoices that an import or a recovery has since removed. */
  used: NumberRun[];
  counters: SeriesCounter[];
  lastIssueDate: Day | null;
}

/** What a device remembers whichever house it holds. No backup brings it, and no import takes it. */
export interface DeviceNumbers {
  issued: NumberRun[];
  /** The houses that imports have displaced, by the id of their settings. */
  formerHouses: { id: Id; ledger: NumberLedger }[];
}

export interface Numbering {
  invoicePrefix: string;
  /** With `{year}` in the prefix, the ledger's counter for the year counts instead. */
  nextInvoiceNo: number;
  /** A shorter counter is filled up with zeros. */
  invoiceNoWidth: number;
  creditNotePrefix: string;
  nextCreditNoteNo: number;
  creditNoteNoWidth: number;
  ledger: NumberLedger;
  deviceNumbers: DeviceNumbers;
}
