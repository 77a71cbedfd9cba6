import { parseChunked } from '@discoveryjs/json-ext';

import { MAX_BACKUP_BYTES } from '@/constants/limits';
import type { Backup, FileSource, Progress } from '@/interfaces';
import { FORMAT, isKnownFormat, newestTables } from '@/rules/formats/chain';
import { isTimestamp } from '@/rules/formats/fieldShapes';
import { letScreenRun } from '@/utils/batches';
import { messageOf, Refusal } from '@/utils/refusal';

import { broken, notABackup, refusal } from './faults';
import { checkConsistency } from './links';
import { createLookout, type Outline } from './lookout';
import { checkedTables } from './rowChecks';
import { BACKUP_APP, SIZE_LIMIT_WORDS } from './writing';

const BYTES_A_TURN = 512 * 1024;

const cutOff = (): Refusal => refusal('This file is cut off before its end. Copy or send it again.');

async function* textOf(file: FileSource, onProgress: Progress): AsyncGenerator<string> {
  // Strict, since a name with a replaced letter would be imported without anyone noticing.
  const decoder = new TextDecoder('utf-8', { fatal: true });
  function decode(bytes: Uint8Array): string {
    try {
      return decoder.decode(bytes, { stream: true });
    } catch {
      throw refusal('This file is not a Front Desk backup, or is no longer saved as UTF-8 text.');
    }
  }
  let opening = '';
  for (let offset = 0; offset < file.size; offset += BYTES_A_TURN) {
    if (offset > 0) await letScreenRun();
    const bytes = await file.read(offset, Math.min(BYTES_A_TURN, file.size - offset));
    const text = decode(bytes);
    opening ||= text.trimStart().charAt(0);
    if (opening && opening !== '{') throw notABackup();
    yield text;
    onProgress((offset + bytes.length) / file.size);
  }
  if (!opening) throw refusal('This file is empty.');
}

async function readOutline(file: FileSource, onProgress: Progress): Promise<Outline> {
  const lookOut = createLookout();
  let closed = false;
  let parsing = false;
  let namesTheApp = false;
  async function* pieces(): AsyncGenerator<string> {
    for await (const text of textOf(file, onProgress)) {
      namesTheApp ||= text.includes(`"${BACKUP_APP}"`);
      parsing = true;
      yield text;
      parsing = false;
    }
    // The parser would close what is open, and pass half a file for a whole one.
    if (!closed) throw cutOff();
    parsing = true;
  }
  try {
    return await parseChunked(pieces, {
      onChunk(_parsed, _piece, _pending, { currentRootValue, rootValuesCount, consumed }) {
        closed = rootValuesCount > 0;
        lookOut(currentRootValue ?? {}, consumed);
      },
    });
  } catch (error) {
    if (error instanceof Refusal || !parsing) throw error;
    throw namesTheApp ? broken('its text is not valid JSON') : notABackup();
  }
}

/** The backup in a file, in the newest format, or a Refusal that names what is wrong with it. */
export async function readBackup(file: FileSource, onProgress?: Progress): Promise<Backup> {
  if (file.size > MAX_BACKUP_BYTES) throw refusal(`This file is ${SIZE_LIMIT_WORDS}.`);
  const part =
    (start: number, size: number): Progress =>
    (share) =>
      onProgress?.((start + share * size) / 8);
  const { app, format, exportedAt, tables } = await readOutline(file, part(0, 4));
  if (app !== BACKUP_APP) throw notABackup();
  if (!isKnownFormat(format)) throw broken(`its “format” should be a whole number from 1 to ${FORMAT}`);
  if (!isTimestamp(exportedAt))
    throw broken('its “exportedAt” should be a time such as 2027-06-30T12:00:00Z');
  const checked = await checkedTables(format, { ...(tables as object) }, part(4, 3));
  const newest = await newestTables(format, checked, part(7, 1)).catch((error: unknown) => {
    throw error instanceof Refusal ? error : broken(`its records do not fit together (${messageOf(error)})`);
  });
  await checkConsistency(newest);
  onProgress?.(1);
  return { exportedAt, tables: newest };
}
