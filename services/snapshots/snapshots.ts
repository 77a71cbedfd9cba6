import type { Snapshot, Snapshots } from '@/interfaces';
import { newestFirst, nextPlace, surplusOf } from '@/rules/backup/rotation';
import { backupContent } from '@/rules/backup/writing';
import { newestRecord, recordText } from '@/rules/formats/chain';
import { createQueue } from '@/utils/queue';

import { nameOf, snapshotNamed } from './fileNames';
import type { Shelf } from './shelf';

const RECORD_NAME = 'device.json';
/** Holds the storage's revision right after the last import. */
const IMPORT_MARK = 'last-import.txt';

export function createSnapshots(shelf: Shelf): Snapshots {
  const inTurn = createQueue();
  // The record has its own queue, as it must not wait for ten years to be written.
  const inRecordsTurn = createQueue();
  const listeners = new Set<() => void>();

  const list = async (): Promise<Snapshot[]> => newestFirst((await shelf.names()).flatMap(snapshotNamed));

  const change = (work: () => Promise<void>): Promise<void> =>
    inTurn(work).finally(() => listeners.forEach((listener) => listener()));

  const writeText = (name: string, text: string): Promise<void> =>
    shelf.put(name, async (append) => append(text));

  async function readText(name: string): Promise<string> {
    const file = await shelf.open(name);
    return new TextDecoder().decode(await file.read(0, file.size));
  }

  return {
    list,
    subscribe(listener) {
      listeners.add(listener);
      return () => listeners.delete(listener);
    },
    take: (kind, backup, revision, onProgress) =>
      change(async () => {
        const { settings, bookings } = backup.tables;
        const before = await list();
        const name = nameOf({
          kind,
          takenAt: backup.exportedAt,
          bookings: bookings.length,
          houseTag: settings[0].id.replace(/\W/g, '').slice(0, 12),
          ...nextPlace(before, backup.exportedAt),
          revision,
          asImported: revision === (await readText(IMPORT_MARK).catch(() => null)),
        });
        await shelf.put(name, backupContent(backup, onProgress));
        // An import that failed and is tried again has left the same copy before.
        const twins = before.filter((other) => other.kind === kind && other.revision === revision);
        for (const twin of twins) await shelf.remove(twin.name);
        for (const surplus of surplusOf(await list())) await shelf.remove(surplus.name);
      }),
    protectAll: () =>
      change(async () => {
        const all = await list();
        for (const snapshot of all.filter(({ kind }) => kind === 'automatic')) {
          await shelf.rename(
            snapshot.name,
            nameOf({ ...snapshot, kind: 'safety', dayOfUse: all[0].dayOfUse }),
          );
        }
      }),
    markImport: (revision) => inTurn(() => writeText(IMPORT_MARK, revision)),
    async open({ name }) {
      if (!(await shelf.names()).includes(name))
        throw new Error('A newer snapshot has just replaced this one.');
      return shelf.open(name);
    },
    eraseAll: () =>
      change(() =>
        inRecordsTurn(async () => {
          for (const name of await shelf.names()) await shelf.remove(name);
        }),
      ),
    keepRecord: (record) => inRecordsTurn(() => writeText(RECORD_NAME, recordText(record))),
    lastRecord: () => inRecordsTurn(async () => newestRecord(await readText(RECORD_NAME))).catch(() => null),
  };
}
