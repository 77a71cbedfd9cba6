import type { Changes, Id, TableChange } from '@/interfaces';

type Row = { id: Id };

/** These rows after a change. `belongs` says which of the rows that it puts are among them. */
export function rowsAfter<Each extends Row>(
  rows: readonly Each[],
  { put = [], remove = [] }: TableChange<Each> = {},
  belongs: (row: Each) => boolean = () => true,
): Each[] {
  const byId = new Map(rows.map((row) => [row.id, row]));
  remove.forEach((id) => byId.delete(id));
  put.forEach((row) => (belongs(row) ? byId.set(row.id, row) : byId.delete(row.id)));
  return Array.from(byId.values());
}

/** Several changes as one commit. Where two touch a row, the later one wins. */
export function mergeChanges(...all: Changes[]): Changes {
  const merged: Record<string, TableChange<Row>> = {};
  for (const [name, change] of all.flatMap((changes) => Object.entries<TableChange<Row>>(changes))) {
    const { put = [], remove = [] } = merged[name] ?? {};
    merged[name] = { put: rowsAfter(put, change), remove: [...remove, ...(change.remove ?? [])] };
  }
  return merged as Changes;
}
