import * as z from 'zod/mini';

import { MAX_ROW_LENGTH } from '@/constants/limits';
import { FORMAT, isKnownFormat, isNewerFormat, shapesOf } from '@/rules/formats/chain';

import { broken, notABackup, refusal } from './faults';
import { assertWithinLimits, checkedRow, excessOf } from './rowChecks';
import { BACKUP_APP } from './writing';

/** A file's outermost object, as far as it has been read. */
export type Outline = Partial<Record<'app' | 'format' | 'exportedAt' | 'tables', unknown>>;

/** Given what has been parsed of the first `length` characters. Throws a Refusal. */
type Lookout = (outline: Outline, length: number) => void;

/** Refuses a wrong file at its first sign, so that it costs neither time nor memory. */
export function createLookout(): Lookout {
  const formats = Array.from({ length: FORMAT }, (_, older) => shapesOf(older + 1));
  const rowsSeen = new Map<string, number>();
  let lengthAtLastRow = 0;

  /** True if rows have begun. The last may be unfinished, so it is looked at again next time. */
  function watchTable(name: string, rows: unknown[], shapes: z.ZodMiniType[]): boolean {
    const seen = rowsSeen.get(name) ?? 0;
    rowsSeen.set(name, rows.length);
    const first = Math.max(0, seen - 1);
    for (let at = first; at < rows.length; at += 1) assertWithinLimits(name, at, rows[at]);
    // One finished row tells a backup from other data. All are checked once the format is certain.
    const sample = rows.length - 2;
    if (sample >= first && !shapes.some((shape) => z.safeParse(shape, rows[sample]).success)) {
      for (let at = first; at <= sample; at += 1) checkedRow(shapes[0], name, at, rows[at]);
    }
    return rows.length > seen;
  }

  function watch({ tables, ...header }: Outline, length: number): void {
    const possible = isKnownFormat(header.format) ? [formats[header.format - 1]] : formats;
    const others: unknown[] = [header];
    const isRecord = typeof tables === 'object' && tables !== null && !Array.isArray(tables);
    for (const [name, rows] of Object.entries(isRecord ? tables : { tables })) {
      const shapes = possible.filter((format) => Object.hasOwn(format, name)).map((format) => format[name]);
      if (shapes.length === 0 || !Array.isArray(rows)) others.push(rows);
      else if (watchTable(name, rows, shapes)) lengthAtLastRow = length;
    }
    const excess = excessOf(others);
    if (excess) throw broken(`what stands beside its tables ${excess}`);
    if (length - lengthAtLastRow > MAX_ROW_LENGTH) {
      throw broken(`one part of it is longer than ${MAX_ROW_LENGTH.toLocaleString('en')} characters`);
    }
  }

  return (outline, length) => {
    const { app, format } = outline;
    if (app !== undefined && app !== BACKUP_APP) throw notABackup();
    if (app && isNewerFormat(format)) {
      throw refusal('This backup comes from a newer version of Front Desk. Update the app, then import it.');
    }
    try {
      watch(outline, length);
    } catch (fault) {
      if (app && format !== undefined) throw fault;
      // Its name and format may yet follow, but only after more than is worth reading.
      throw rowsSeen.size > 0
        ? refusal('This file is not a Front Desk backup, or is damaged, or comes from a newer version.')
        : notABackup();
    }
  };
}
