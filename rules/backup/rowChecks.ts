import * as z from 'zod/mini';

import { MAX_ROW_DEPTH, MAX_ROW_VALUES } from '@/constants/limits';
import type { Progress } from '@/interfaces';
import { shapesOf, type StoredRows } from '@/rules/formats/chain';
import { inBatches } from '@/utils/batches';

import { broken } from './faults';

const ROWS_A_TURN = 500;

const titleOf = (table: string, index: number): string => `row ${index + 1} of “${table}”`;

/** How the value exceeds the limits of a row, if it does. It looks no further than they reach. */
export function excessOf(row: unknown): string | undefined {
  let values = 0;
  function visit(value: unknown, depth: number): string | undefined {
    if ((values += 1) > MAX_ROW_VALUES) return `has more than ${MAX_ROW_VALUES.toLocaleString('en')} values`;
    if (typeof value !== 'object' || value === null) return undefined;
    if (depth > MAX_ROW_DEPTH) return `is nested more than ${MAX_ROW_DEPTH} levels deep`;
    for (const inner of Array.isArray(value) ? value : Object.values(value)) {
      const excess = visit(inner, depth + 1);
      if (excess) return excess;
    }
    return undefined;
  }
  return visit(row, 1);
}

export function assertWithinLimits(table: string, index: number, row: unknown): void {
  const excess = excessOf(row);
  if (excess) throw broken(`${titleOf(table, index)} ${excess}`);
}

/** The row without what the shape does not know, or a Refusal that names the field at fault. */
export function checkedRow(shape: z.ZodMiniType, table: string, index: number, row: unknown): unknown {
  const parsed = z.safeParse(shape, row, { error: () => 'a record or a list' });
  if (parsed.success) return parsed.data;
  const [{ path, message }] = parsed.error.issues;
  const field = path.length > 0 ? `“${path.join('.')}” in ` : '';
  throw broken(`${field}${titleOf(table, index)} should be ${message}`);
}

/** Swaps each row for its checked copy in place, so that ten years are not in memory twice. */
export async function checkedTables(
  format: number,
  found: Record<string, unknown>,
  onProgress: Progress,
): Promise<StoredRows> {
  const shapes = shapesOf(format);
  const lists = Object.keys(shapes).map((name) => {
    const rows: unknown = found[name];
    if (!Array.isArray(rows)) throw broken(`the table “${name}” is missing`);
    return [name, rows] as const;
  });
  const rowCount = lists.reduce((sum, [, rows]) => sum + rows.length, 0);
  let rowsDone = 0;
  for (const [name, rows] of lists) {
    await inBatches(rows, ROWS_A_TURN, (batch, start) => {
      batch.forEach((row, at) => (rows[start + at] = checkedRow(shapes[name], name, start + at, row)));
      rowsDone += batch.length;
      onProgress(rowsDone / rowCount);
    });
  }
  return Object.fromEntries(lists);
}
