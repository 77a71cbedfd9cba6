import type { Account } from '@/interfaces';

const rowsOf = ({ bookings, invoices, payments }: Account): object[] => [
  ...bookings,
  ...invoices,
  ...payments,
];

/** Keeps what was worked out about a row until a row of its account is replaced. Rows never change in place. */
export function remembering<Row extends object, Result>(
  workOut: (account: Account, row: Row) => Result,
): (account: Account, row: Row) => Result {
  const known = new WeakMap<Row, { rows: object[]; result: Result }>();
  return (account, row) => {
    const rows = rowsOf(account);
    const last = known.get(row);
    if (last?.rows.length === rows.length && last.rows.every((each, at) => each === rows[at]))
      return last.result;
    const result = workOut(account, row);
    known.set(row, { rows, result });
    return result;
  };
}
