import type { Numbering } from './numbering';
import type { TouristTax } from './priceList';
import type { Decimal, Id, Timestamp } from './values';
import type { Language } from './wording';

export interface Settings extends Numbering {
  id: Id;
  weeklyFactor: Decimal;
  roomTaxRateId: Id;
  pricesIncludeTax: boolean;
  currency: string;
  touristTax: TouristTax | null;
  /** What a new booking starts with. */
  defaultBoardPlanId: Id;
  nextBookingNo: number;
  layoutId: Id;
  /** Of the papers of a guest who has none. */
  language: Language;
  roomLimit: number;
  lastExportAt: Timestamp | null;
  /** Something changed more than a week after the last export. */
  exportOverdue: boolean;
}

export type PaperSize = 'a4' | 'letter';

/** What the owner can word for each language. */
export type LayoutTexts = Record<'paymentDetails' | 'footer' | 'confirmationTerms', string>;

/** One version of the letterhead. A version that an issued invoice points to never changes. */
export interface Layout extends LayoutTexts {
  id: Id;
  houseName: string;
  houseAddress: string;
  houseTaxId: string;
  header: string;
  /** A text that is not given here prints as the layout's own. */
  translations: Partial<Record<Language, LayoutTexts>>;
  /** From issue to the due date. Null prints none. */
  paymentTermDays: number | null;
  checkInTime: string;
  checkOutTime: string;
  paper: PaperSize;
  logoId: Id | null;
}

/** The picture itself, since a file path survives neither an iOS update nor a backup. */
export interface Logo {
  id: Id;
  dataUri: string;
  width: number;
  height: number;
}

export interface Entitlement {
  id: Id;
  productId: string;
  purchasedAt: Timestamp;
  verified: boolean;
}

/** What the device's region suggests for a fresh install. */
export interface Region {
  locale: string;
  currency: string;
  paper: PaperSize;
}
