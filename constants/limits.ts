export const MAX_NIGHTS = 730;
export const MAX_NAME_LENGTH = 200;
export const MAX_TEXT_LENGTH = 5000;
export const MAX_INVOICE_LINES = 500;
export const MAX_AMOUNT = '999999999999';
/** Persons, pets and the quantity of an extra. */
export const MAX_COUNT = 99;
export const MAX_BACKUP_BYTES = 256 * 1024 * 1024;
/** Of one row of a backup. The largest are a logo, and an invoice with all its lines at full length. */
export const MAX_ROW_LENGTH = 16_000_000;
export const MAX_ROW_VALUES = 50_000;
export const MAX_ROW_DEPTH = 16;
export const BASE_ROOM_LIMIT = 8;
export const UPGRADED_ROOM_LIMIT = 25;
export const MAX_PAYMENT_TERM_DAYS = 365;
