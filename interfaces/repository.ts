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

/** The stored house as it was at one moment. */
export interface Reading {
  /**
   * What today's work needs, in stored order: at least the accounts that are unsettled or have a stay
   * that is open or not over by `since`, each with all its rows and its guests, and the other tables whole.
   */
  recent: Partial<Tables>;
  /**
   * Hands over every row in stored order, a part at a time, and waits for `receive` after each. The rows
   * of `recent` come as the same objects. Commits may run meanwhile, and do not show here.
   */
  readAll(receive: (part: Partial<Tables>) => Promise<void>): Promise<void>;
}

/** A failed read rejects: it never passes for an empty house. */
export interface Repository {
  /**
   * Null when nothing is stored. Data of an older format is first stored anew, all or nothing, which
   * `onMigration` hears of.
   */
  open(since: Day, onMigration?: Progress): Promise<Reading | null>;
  /**
   * Stores all of the changes or none. It follows `open` or `replace`, and each row in it is new or has
   * been handed over. Like them, it throws `Outdated` if another tab has saved since, even with no changes.
   */
  commit(changes: Changes): Promise<void>;
  /** Deletes what an interrupted save left behind, if it can. No commit may run beside it. */
  sweep(): Promise<void>;
  /** Letters and digits that change with every save and with nothing else. It follows a read. */
  revision(): string;
  /** Swaps all tables or none. It works on empty and on damaged storage too. */
  replace(tables: Tables, onProgress?: Progress): Promise<void>;
}
