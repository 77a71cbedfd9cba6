import type { Decimal, Id } from './values';

export interface Room {
  id: Id;
  number: string;
  name: string;
  categoryId: Id;
  maxPersons: number;
  active: boolean;
  sortOrder: number;
}

/** A price of null is blank, which is not the same as free. */
export interface NightPrices {
  priceSingle: Decimal | null;
  priceDouble: Decimal | null;
  priceTriple: Decimal | null;
}

export interface Category extends NightPrices {
  id: Id;
  name: string;
}

/** A night costs the price of the first season that holds it and has one, or else its category's. */
export interface Season {
  id: Id;
  name: string;
  /** Nights, both included: `YYYY-MM-DD` for one year, `MM-DD` for every year, or null for always. */
  first: string | null;
  last: string | null;
  /** 1 is the night from Monday to Tuesday. */
  weekdays: number[];
  prices: (NightPrices & { categoryId: Id })[];
  sortOrder: number;
}

export interface BoardPlan {
  id: Id;
  name: string;
  pricePerPersonDay: Decimal;
  /** Null charges a child like an adult. */
  childPrice: Decimal | null;
  taxRateId: Id;
  /** The percentage of the price that falls under a second tax rate. */
  share: { percent: Decimal; taxRateId: Id } | null;
  /** Offered for new bookings. */
  active: boolean;
}

export type ExtraUnit = 'perNight' | 'perDay' | 'perStay';

export interface ExtraItem {
  id: Id;
  name: string;
  price: Decimal;
  unit: ExtraUnit;
  taxRateId: Id;
  isPet: boolean;
  /** Offered for new bookings. */
  active: boolean;
}

/** Prices are for one person and night. */
export interface TouristTax {
  name: string;
  adultPrice: Decimal;
  /** Null is free. */
  childPrice: Decimal | null;
  /** Null charges every night. */
  mostNights: number | null;
  taxRateId: Id;
}

export interface TaxPart {
  name: string;
  percent: Decimal;
}

export interface TaxRate {
  id: Id;
  name: string;
  percent: Decimal;
  /** None, or named parts that add up to `percent`. */
  parts: TaxPart[];
  /** Printed beside the rate on invoices, for exemptions. */
  note: string;
}

/** A tax rate's figures, as they were when a price was agreed. */
export interface Tax {
  taxPercent: Decimal;
  taxParts?: TaxPart[];
}

export interface AgreedTax extends Tax {
  taxRateId: Id;
}
