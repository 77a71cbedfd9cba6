import { MAX_BACKUP_BYTES } from '@/constants/limits';
import { TABLE_NAMES } from '@/constants/storage';
import type { Backup, FileContent, FileDestination, Progress, Tables, Timestamp } from '@/interfaces';
import { FORMAT } from '@/rules/formats/chain';
import { batchesOf, letScreenRun } from '@/utils/batches';
import { localDay } from '@/utils/days';

export const BACKUP_APP = 'front-desk';
export const SIZE_LIMIT_WORDS = `larger than ${MAX_BACKUP_BYTES / 1024 / 1024} MB, the limit for a backup`;

const ROWS_A_PIECE = 250;

export const rowCountOf = (tables: Tables): number =>
  TABLE_NAMES.reduce((sum, name) => sum + tables[name].length, 0);

/** The JSON text in pieces, one row a line, each with the number of rows that it holds. */
function* backupPieces({ tables, exportedAt }: Backup): Generator<[text: string, rows: number]> {
  yield [`{"app":"${BACKUP_APP}","format":${FORMAT},"exportedAt":"${exportedAt}","tables":{`, 0];
  for (const name of TABLE_NAMES) {
    yield [`${name === TABLE_NAMES[0] ? '' : ','}\n"${name}":[`, 0];
    for (const [index, rows] of batchesOf<unknown>(tables[name], ROWS_A_PIECE).entries()) {
      yield [`${index > 0 ? ',' : ''}\n${rows.map((row) => JSON.stringify(row)).join(',\n')}`, rows.length];
    }
    yield [']', 0];
  }
  yield ['\n}}\n', 0];
}

/** A whole backup file at once, for scripts. The app writes `backupContent`. */
export const backupText = (tables: Tables, exportedAt: Timestamp): string =>
  Array.from(backupPieces({ tables, exportedAt }), ([text]) => text).join('');

export const backupContent =
  (backup: Backup, onProgress?: Progress): FileContent =>
  async (append) => {
    const rowCount = rowCountOf(backup.tables);
    let rowsDone = 0;
    for (const [text, rows] of backupPieces(backup)) {
      append(text);
      rowsDone += rows;
      if (rows < ROWS_A_PIECE) continue;
      onProgress?.(rowsDone / rowCount);
      await letScreenRun();
    }
  };

/** A file that an import would refuse for its size is still handed over, and then this rejects to say so. */
export const mindingSize =
  (handOver: FileDestination): FileDestination =>
  async (name, content) => {
    let bytes = 0;
    const handedOver = await handOver(name, (append) =>
      content((text) => {
        bytes += new TextEncoder().encode(text).length;
        append(text);
      }),
    );
    if (!handedOver || bytes <= MAX_BACKUP_BYTES) return handedOver;
    throw new Error(
      `The file holds all your records, but this version cannot import it: it is ${SIZE_LIMIT_WORDS}.`,
    );
  };

export const backupFileName = (exportedAt: Timestamp): string =>
  `front-desk-backup-${localDay(new Date(exportedAt))}.json`;
