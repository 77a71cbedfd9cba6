import type { Payment, Unsettled } from './account';
import type { Block, Booking, Guest } from './booking';
import type { Invoice } from './invoice';
import type { BoardPlan, Category, ExtraItem, Room, Season, TaxRate } from './priceList';
import type { Changes, TableChange } from './repository';
import type { Entitlement, Layout, Logo, Region, Settings } from './settings';
import type { Day, Id, Timestamp } from './values';
import type { Wording } from './wording';

export type IndexKey = string | number;

export interface Table<Row, Index extends string = never> {
  readonly size: number;
  get(id: Id): Row | undefined;
  /** For links that must hold: a missing row throws. */
  need(id: Id): Row;
  /** Oldest first. */
  all(): readonly Row[];
  /** The rows that an index files under a key, the last one stored at the end. */
  where(index: Index, key: IndexKey): readonly Row[];
  count(index: Index, key: IndexKey): number;
  /** Changes the rows in place, and returns a new handle so that screens notice. Every handle shows the latest rows. */
  apply(change: TableChange<Row>): Table<Row, Index>;
}

/** All tables in memory. A table's identity changes exactly when its rows do. */
export interface House {
  settings: Settings;
  rooms: Table<Room>;
  categories: Table<Category>;
  seasons: Table<Season>;
  boardPlans: Table<BoardPlan>;
  extraItems: Table<ExtraItem>;
  taxRates: Table<TaxRate>;
  entitlements: Table<Entitlement>;
  layouts: Table<Layout>;
  logos: Table<Logo>;
  wordings: Table<Wording>;
  blocks: Table<Block, 'week'>;
  bookings: Table<
    Booking,
    'week' | 'cancelledWeek' | 'term' | 'dealtWithOn' | 'guest' | 'status' | 'number' | 'account'
  >;
  guests: Table<Guest, 'term'>;
  invoices: Table<Invoice, 'account' | 'status' | 'number' | 'cashMonth' | 'billTo'>;
  payments: Table<Payment, 'account'>;
  unsettled: Table<Unsettled, 'toInvoice'>;
}

/** What the pure rules may not find out for themselves. */
export interface Moment {
  today: Day;
  now: Timestamp;
  region: Region;
  newId(): Id;
}

/** A rule's answer to something that a user does: what to store, and what to tell the screen. */
export interface Plan<Result = void> {
  changes: Changes;
  result: Result;
}
