import type * as z from 'zod/mini';

import type { DeviceRecord, Progress, Tables } from '@/interfaces';
import { rowShapes } from '@/rules/backup/shape';

import { upgradeRecord } from './format1/record';
import { format1Shapes } from './format1/shape';
import { upgradeTables } from './format1/upgrade';

/** The tables of any format. */
export type StoredRows = Record<string, unknown[]>;

/** A released format, and the step from it to the next. */
interface OlderFormat {
  shapes(): Record<string, z.ZodMiniType>;
  upgradeTables(tables: StoredRows, onProgress: Progress): Promise<StoredRows>;
  upgradeRecord(record: object): object;
}

/** From format 1 on. Each is a function, so that a launch which needs none runs neither their code nor zod. */
const OLDER_FORMATS: (() => OlderFormat)[] = [
  () => ({ shapes: format1Shapes, upgradeTables, upgradeRecord }),
];

/** What the app writes: to storage, backups, snapshots and `device.json` alike. */
export const FORMAT = OLDER_FORMATS.length + 1;

export const isKnownFormat = (format: unknown): format is number =>
  Number.isInteger(format) && Number(format) >= 1 && Number(format) <= FORMAT;

export const isNewerFormat = (format: unknown): boolean => typeof format === 'number' && format > FORMAT;

/** The shape of one row, by the name of each table that the format has. */
export const shapesOf = (format: number): Record<string, z.ZodMiniType> =>
  format === FORMAT ? rowShapes() : OLDER_FORMATS[format - 1]().shapes();

export async function newestTables(
  format: number,
  stored: StoredRows,
  onProgress?: Progress,
): Promise<Tables> {
  const formats = OLDER_FORMATS.slice(format - 1);
  let tables = stored;
  for (const [done, olderFormat] of formats.entries()) {
    tables = await olderFormat().upgradeTables(tables, (share) =>
      onProgress?.((done + share) / formats.length),
    );
  }
  return tables as Tables;
}

export const recordText = (record: DeviceRecord): string => JSON.stringify({ format: FORMAT, ...record });

/** Throws if the text is no record of a known format. */
export function newestRecord(text: string): DeviceRecord {
  const { format = 1, ...record } = JSON.parse(text);
  if (!isKnownFormat(format)) throw new Error(`The device's record has the unknown format ${format}.`);
  return OLDER_FORMATS.slice(format - 1).reduce(
    (older, olderFormat) => olderFormat().upgradeRecord(older),
    record,
  );
}
