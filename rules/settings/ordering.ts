import type { Id } from '@/interfaces';

type Ordered = { id: Id; sortOrder: number };

/** A saved row keeps its place, and a new one goes last. */
export const placeFor = (inOrder: readonly Ordered[], id: Id): number =>
  inOrder.find((row) => row.id === id)?.sortOrder ?? (inOrder.at(-1)?.sortOrder ?? -1) + 1;

/** One place up (-1) or down (1). All rows are renumbered, as a backup may hold equal places. */
export function withRowMoved<Row extends Ordered>(
  inOrder: readonly Row[],
  row: Row,
  direction: -1 | 1,
): Row[] {
  const rows = [...inOrder];
  const from = rows.indexOf(row);
  rows.splice(Math.max(from + direction, 0), 0, ...rows.splice(from, 1));
  return rows.map((each, sortOrder) => ({ ...each, sortOrder }));
}
