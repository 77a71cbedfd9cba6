import type { Payment, Unsettled } from './account';
import type { Block, Booking, Guest } from './booking';
import type { Invoice } from './invoice';
import type { BoardPlan, Category, ExtraItem, Room, Season, TaxRate } from './priceList';
import type { Entitlement, Layout, Logo, Settings } from './settings';
import type { Day, Id, Progress } from './values';
import type { Wording } from './wording';

export interface Rows {
  settings: Settings;
  rooms: Room;
  categories: Category;
  seasons: Season;
  boardPlans: BoardPlan;
  extraItems: ExtraItem;
  taxRates: TaxRate;
  entitlements: Entitlement;
  layouts: Layout;
  logos: Logo;
  wordings: Wording;
  blocks: Block;
  bookings: Booking;
  guests: Guest;
  invoices: Invoice;
  payments: Payment;
  unsettled: Unsettled;
}

export type TableName = keyof Rows;

/** Rows keep the order in which they were first stored. `settings` has one row. */
export type Tables = { [Name in TableName]: Rows[Name][] };

export interface TableChange<Row> {
  /** Rows to add, or to replace by id. */
  put?: readonly Row[];
  remove?: readonly Id[];
}

export type Changes = { [Name in TableName]?: TableChange<Rows[Name]> };

/** A failed read rejects: it never passes for an empty house. */
export interface Repository {
  /**
   * Enough to draw the calendar from `since` on: at least the bookings that end on or after it or
   * are checked in, and every table but guests, invoices, wordings and logos. Null when nothing is stored.
   * Data of an older format is first stored anew, all or nothing, which `onMigration` hears of.
   */
  readRecent(since: Day, onMigration?: Progress): Promise<Partial<Tables> | null>;
  /** Hands over every row in stored order, in parts that are small enough not to stall the screen. */
  readAll(receive: (part: Partial<Tables>) => void): Promise<void>;
  /**
   * Stores all of the changes or none. It follows a finished `readAll` or `replace`. Like them,
   * it throws `Outdated` if another tab has saved since, even when there are no changes.
   */
  commit(changes: Changes): Promise<void>;
  /** Letters and digits that change with every save and with nothing else. It follows a read. */
  revision(): string;
  /** Swaps all tables or none. It works on empty and on damaged storage too. */
  replace(tables: Tables, onProgress?: Progress): Promise<void>;
}
