import { TABLE_NAMES } from '@/constants/storage';
import type { Day, Reading, Rows, TableName } from '@/interfaces';
import { isWholeAtLaunch, neededUntil } from '@/rules/recent';

import type { OpenTables } from './sliceReader';
import { type Slice, tailOf } from './slices';
import { type AccountTable, mayHoldAny } from './summary';

/** A launch's first read: the accounts that today's work can touch, whole, and their guests. */
export async function readRecent({ tables, rowsOf }: OpenTables, since: Day): Promise<Reading['recent']> {
  /** The slice that new rows join is always among them, so that a save need not read. */
  function read<Name extends TableName>(
    name: Name,
    isWanted: (slice: Slice) => boolean = () => true,
  ): Promise<Rows[Name][]> {
    const slices = tables.get(name)?.slices ?? [];
    const tail = tailOf(slices);
    return rowsOf(
      name,
      slices.filter((slice) => slice === tail || isWanted(slice)),
    );
  }

  const [wholeTables, lateBookings, guests] = await Promise.all([
    Promise.all(TABLE_NAMES.filter(isWholeAtLaunch).map(async (name) => [name, await read(name)])),
    read('bookings', ({ until }) => !until || until >= since),
    read('guests'),
  ]);
  const whole: Reading['recent'] = Object.fromEntries(wholeTables);
  const needed = lateBookings.filter((booking) => neededUntil(booking) >= since);
  const accounts = new Set([...needed, ...(whole.unsettled ?? [])].map(({ accountNo }) => accountNo));
  const ofAccounts = async <Name extends AccountTable>(name: Name): Promise<Rows[Name][]> =>
    (await read(name, (slice) => mayHoldAny(slice, accounts))).filter((row) => accounts.has(row.accountNo));
  const [bookings, invoices, payments] = await Promise.all([
    ofAccounts('bookings'),
    ofAccounts('invoices'),
    ofAccounts('payments'),
  ]);
  const guestIds = new Set(bookings.map(({ guestId }) => guestId));
  return { ...whole, bookings, invoices, payments, guests: guests.filter(({ id }) => guestIds.has(id)) };
}
