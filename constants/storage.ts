import type { TableName } from '@/interfaces';

/** Each table comes after those that it points to. */
export const TABLE_NAMES: readonly TableName[] = [
  'taxRates',
  'categories',
  'seasons',
  'rooms',
  'boardPlans',
  'extraItems',
  'entitlements',
  'logos',
  'layouts',
  'wordings',
  'settings',
  'blocks',
  'guests',
  'bookings',
  'payments',
  'invoices',
  'unsettled',
];

/** Where a browser keeps the house, in IndexedDB. */
export const BROWSER_DATABASE = 'front-desk';
export const BROWSER_OBJECT_STORE = 'house';
