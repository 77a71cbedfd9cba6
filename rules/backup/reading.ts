import * as z from 'zod/mini';

import { MAX_BACKUP_BYTES } from '@/constants/limits';
import type { Backup, FileSource, Progress } from '@/interfaces';
import {
  FORMAT,
  isKnownFormat,
  isNewerFormat,
  newestTables,
  shapesOf,
  type StoredRows,
} from '@/rules/formats/chain';
import { isTimestamp } from '@/rules/formats/fieldShapes';
import { inBatches, letScreenRun } from '@/utils/batches';
import { parseInPieces } from '@/utils/jsonPieces';
import { Refusal } from '@/utils/refusal';

import { checkConsistency } from './links';
import { BACKUP_APP } from './writing';

const BYTES_A_TURN = 512 * 1024;
const ROWS_A_TURN = 500;
/** A row is inside the file's object, `tables` and its table's array. */
const ROW_DEPTH = 3;
const MEGABYTE = 1024 * 1024;

const refusal = (message: string): Refusal => new Refusal('file', message);
const notABackup = (): Refusal => refusal('This file is not a Front Desk backup.');
const broken = (what: string): Refusal => refusal(`This backup is damaged: ${what}.`);

function orRefuse<Result>(step: () => Result, fault: () => Refusal): Result {
  try {
    return step();
  } catch {
    throw fault();
  }
}

async function readJson(file: FileSource, onProgress: Progress): Promise<unknown> {
  if (file.size > MAX_BACKUP_BYTES) {
    throw refusal(`This file is larger than ${MAX_BACKUP_BYTES / MEGABYTE} MB, the limit for a backup.`);
  }
  // Strict, since a name with a replaced letter would be imported without anyone noticing.
  const decoder = new TextDecoder('utf-8', { fatal: true });
  const notText = (): Refusal =>
    refusal('This file is not a Front Desk backup, or is no longer saved as UTF-8 text.');
  const notJson = (): Refusal => broken('its text is not valid JSON');
  const json = parseInPieces(ROW_DEPTH);
  let opening = '';
  for (let offset = 0; offset < file.size; offset += BYTES_A_TURN) {
    if (offset > 0) await letScreenRun();
    const bytes = await file.read(offset, Math.min(BYTES_A_TURN, file.size - offset));
    const text = orRefuse(() => decoder.decode(bytes, { stream: true }), notText);
    opening ||= text.trimStart().charAt(0);
    if (opening && opening !== '{') throw notABackup();
    orRefuse(() => json.add(text), notJson);
    onProgress((offset + bytes.length) / file.size);
  }
  if (!opening) throw refusal('This file is empty.');
  if (!json.isClosed()) throw refusal('This file is cut off before its end. Copy or send it again.');
  return orRefuse(json.value, notJson);
}

/** Swaps each row for its checked copy in place, so that ten years are not in memory twice. */
async function checkedTables(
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
      batch.forEach((row, index) => {
        const parsed = z.safeParse<z.ZodMiniType>(shapes[name], row, { error: () => 'a record or a list' });
        if (!parsed.success) {
          const [{ path, message }] = parsed.error.issues;
          const field = path.length > 0 ? `“${path.join('.')}” in ` : '';
          throw broken(`${field}row ${start + index + 1} of “${name}” should be ${message}`);
        }
        rows[start + index] = parsed.data;
      });
      rowsDone += batch.length;
      onProgress(rowsDone / rowCount);
    });
  }
  return Object.fromEntries(lists);
}

/** The backup in a file, or a Refusal that names what is wrong with it. */
export async function readBackup(file: FileSource, onProgress?: Progress): Promise<Backup> {
  const json = await readJson(file, (share) => onProgress?.(share / 2));
  const { app, format, exportedAt, tables } = json as Record<string, unknown>;
  if (app !== BACKUP_APP) throw notABackup();
  if (isNewerFormat(format)) {
    throw refusal('This backup comes from a newer version of Front Desk. Update the app, then import it.');
  }
  if (!isKnownFormat(format)) throw broken(`its “format” should be a whole number from 1 to ${FORMAT}`);
  if (!isTimestamp(exportedAt))
    throw broken('its “exportedAt” should be a time such as 2027-06-30T12:00:00Z');
  const checked = await checkedTables(format, { ...(tables as object) }, (share) =>
    onProgress?.(0.5 + share / 2),
  );
  const newest = await newestTables(format, checked);
  await checkConsistency(newest);
  return { exportedAt, tables: newest };
}
