import Big from 'big.js';

import type { Account, Booking, Changes, House, Progress, Tables, Unsettled } from '@/interfaces';
import { hasArrived, isOver } from '@/rules/booking/stay';
import { draftSums, linesInScope } from '@/rules/invoice/draftLines';
import { inBatches } from '@/utils/batches';
import { distinct, groupsOf } from '@/utils/groups';

import { accountAfter, accountFrom, accountNumbered, draftOf } from './account';
import { type Balance, balanceOf } from './balance';
import { extentOf, type OpenLine } from './openLines';

const ACCOUNTS_A_TURN = 250;

/** A stay that is still ahead need not be invoiced yet. */
const isDue = ({ booking }: OpenLine): boolean => hasArrived(booking) || isOver(booking);

function needsInvoice(account: Account, { open, overbilled, credit }: Balance): boolean {
  const draft = draftOf(account);
  const drafted = draft ? linesInScope(account, draft.adjustments, open) : [];
  if (overbilled || extentOf(open.filter(isDue)) > extentOf(drafted.filter(isDue))) return true;
  return (
    account.bookings.every(isOver) &&
    Big(credit).gt(0) &&
    (!draft || Big(credit).gt(draftSums(account, draft).total))
  );
}

/** Undefined for an account that needs nothing of the desk. */
function unsettledRow(account: Account): Unsettled | undefined {
  const { no, bookings, invoices, payments } = account;
  const isUntouched = (booking: Booking): boolean => !hasArrived(booking) && booking.posted.length === 0;
  if (bookings.length === 0 || (invoices.length + payments.length === 0 && bookings.every(isUntouched)))
    return undefined;
  const balance = balanceOf(account);
  const toInvoice = needsInvoice(account, balance);
  const owing = bookings.some(({ status }) => status === 'checkedOut') && Big(balance.balance).gt(0);
  const pending = invoices.some(({ status }) => status === 'draft' || status === 'open');
  return toInvoice || owing || pending ? { id: String(no), accountNo: no, toInvoice, owing } : undefined;
}

function accountsTouched(house: House, changes: Changes): number[] {
  return distinct(
    (['bookings', 'invoices', 'payments'] as const).flatMap((name) => {
      const { put = [], remove = [] } = changes[name] ?? {};
      const replaced = [...put.map(({ id }) => id), ...remove].map((id) => house[name].get(id));
      return [...put, ...replaced].flatMap((row) => row?.accountNo ?? []);
    }),
  );
}

/** Adds what these changes do to the index of unsettled accounts. */
export function withUnsettled(changes: Changes, house: House): Changes {
  const put: Unsettled[] = [];
  const remove: string[] = [];
  for (const no of accountsTouched(house, changes)) {
    const was = house.unsettled.get(String(no));
    const row = unsettledRow(accountAfter(accountNumbered(house, no), changes));
    if (row && (row.toInvoice !== was?.toInvoice || row.owing !== was.owing)) put.push(row);
    if (was && !row) remove.push(was.id);
  }
  return put.length + remove.length > 0 ? { ...changes, unsettled: { put, remove } } : changes;
}

/** The whole index, for tables that come from a file or an older format. */
export async function unsettledIn(
  tables: Pick<Tables, 'bookings' | 'invoices' | 'payments'>,
  onProgress?: Progress,
): Promise<Unsettled[]> {
  const accountNoOf = (row: { accountNo: number }): number => row.accountNo;
  const stays = Array.from(groupsOf(tables.bookings, accountNoOf));
  const invoices = groupsOf(tables.invoices, accountNoOf);
  const payments = groupsOf(tables.payments, accountNoOf);
  const rows: Unsettled[] = [];
  await inBatches(stays, ACCOUNTS_A_TURN, (batch, start) => {
    for (const [no, bookings] of batch) {
      const row = unsettledRow(
        accountFrom({ no, bookings, invoices: invoices.get(no) ?? [], payments: payments.get(no) ?? [] }),
      );
      if (row) rows.push(row);
    }
    onProgress?.((start + batch.length) / stays.length);
  });
  return rows;
}
