import type { Accommodation, Day, Decimal, House, Id, NightPrices, Priced } from '@/interfaces';
import type { Desk } from '@/store/createDesk';

interface Stay {
  room: string;
  arrival: Day;
  departure: Day;
  accommodation: Accommodation;
  persons: number;
  children?: number;
  board: string;
  pets?: number;
  extras?: { name: string; quantity: number }[];
  manualTotal?: Decimal | null;
  nightPrice?: Decimal | null;
  exempt?: boolean;
  name?: string;
  phone?: string;
  /** The `ref` of a booking whose account it joins. */
  with?: string;
}

/** What each kind of step holds besides `op`, `ref` and `on`. */
export interface StepFields {
  book: Stay;
  reserve: Stay;
  redate: Pick<Stay, 'arrival' | 'departure'>;
  swap: { other: string };
  cancel: object;
  stay: object;
  find: { text: string };
  setPrices: { category: string; season?: string | null; prices: NightPrices };
  numbering: { prefix: string; next: string };
  sum: { lines: Omit<Priced, 'includesTax'>[] };
  charge: { text: string; quantity: Decimal; unitPrice: Decimal; taxPercent: Decimal };
  pay: { amount: Decimal };
  refund: { amount: Decimal };
  invoice: { before?: Day; leave?: 'charges' };
  settle: { invoiceNo: number };
  correct: { invoiceNo: number };
  paper: object;
  revenue: object;
}

export type Op = keyof StepFields;

export type Step<Each extends Op = Op> = {
  [Name in Each]: { op: Name; ref: string; on?: Day } & StepFields[Name];
}[Each];

/** A step's line. Its outcome is `done` unless it says otherwise. */
export type Answer = Record<string, unknown>;

export interface Replay {
  desk: Desk;
  house(): House;
  today(): Day;
  /** The invoices that steps have issued, by the counter's value. */
  issued: Map<number, Id>;
}

export type Handlers<Each extends Op> = {
  [Name in Each]: (replay: Replay, step: Step<Name>) => Promise<Answer>;
};
