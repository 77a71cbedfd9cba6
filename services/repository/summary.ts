import type { Booking, Day, Rows, TableName } from '@/interfaces';
import { neededUntil } from '@/rules/recent';
import { laterDay } from '@/utils/days';
import { distinct } from '@/utils/groups';

export type AccountTable = 'bookings' | 'invoices' | 'payments';

/** What an index says of a slice, so that a launch can leave it unread. */
export interface Summary {
  /** For bookings: the last day on which the desk needs one of them. */
  until?: Day;
  /** The accounts that its rows belong to, rising. Each is the step from the one before, which is short. */
  accounts?: number[];
}

export const isAccountTable = (name: TableName): name is AccountTable =>
  name === 'bookings' || name === 'invoices' || name === 'payments';

export function summaryOf(table: TableName, rows: readonly object[]): Summary {
  if (!isAccountTable(table)) return {};
  const numbers = distinct((rows as Rows[AccountTable][]).map(({ accountNo }) => accountNo));
  const accounts = numbers.sort((a, b) => a - b).map((no, at) => no - (numbers[at - 1] ?? 0));
  if (table !== 'bookings') return { accounts };
  return { accounts, until: (rows as Booking[]).map(neededUntil).reduce(laterDay) };
}

export function mayHoldAny({ accounts }: Summary, wanted: ReadonlySet<number>): boolean {
  let no = 0;
  return accounts?.some((step) => wanted.has((no += step))) ?? true;
}
