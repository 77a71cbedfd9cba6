import type { Progress, Repository, Tables } from '@/interfaces';
import { unsettledIn } from '@/rules/account/unsettled';
import { newestTables, shapesOf, type StoredRows } from '@/rules/formats/chain';
import { batchesOf } from '@/utils/batches';
import { MigrationFailure } from '@/utils/migrationFailure';
import { Outdated } from '@/utils/outdated';
import { messageOf } from '@/utils/refusal';

import type { KeyValueStore } from './keyValueStore';
import type { Contents, Root } from './root';
import { readIndex, readSlice } from './sliceReader';
import { keysOf, SLICES_A_TRIP } from './slices';

const NOT_UPDATED = 'The records could not be updated for this version.';

interface Storage {
  store: KeyValueStore;
  root: Root;
  replace: Repository['replace'];
}

async function readOlder(
  store: KeyValueStore,
  { format, indexKeys }: Contents,
  onProgress: Progress,
): Promise<{ rows: StoredRows; sliceKeys: string[] }> {
  const names = Object.keys(shapesOf(format));
  const indexes = await Promise.all(names.map((name) => readIndex(store, name, indexKeys)));
  const allEntries = indexes.flat();
  const rows: StoredRows = {};
  let slicesDone = 0;
  for (const [at, name] of names.entries()) {
    rows[name] = [];
    for (const entries of batchesOf(indexes[at], SLICES_A_TRIP)) {
      const slices = await Promise.all(entries.map((entry) => readSlice(store, name, entry)));
      for (const slice of slices) rows[name].push(...slice);
      onProgress((slicesDone += entries.length) / allEntries.length);
    }
  }
  return { rows, sliceKeys: allEntries.flatMap(keysOf) };
}

/** Stores the house again in the newest format. The older slices stay until the new root is written. */
export async function migrate(
  { store, root, replace }: Storage,
  contents: Contents,
  onProgress?: Progress,
): Promise<void> {
  const quarter =
    (done: number): Progress =>
    (share) =>
      onProgress?.((done + share) / 4);
  async function converted(rows: StoredRows): Promise<Tables> {
    const newest = await newestTables(contents.format, rows, quarter(1));
    return { ...newest, unsettled: await unsettledIn(newest, quarter(2)) };
  }
  onProgress?.(0);
  // In one step, so that the older rows leave the memory before the writing begins.
  const { tables, sliceKeys } = await readOlder(store, contents, quarter(0)).then(async (older) => ({
    sliceKeys: older.sliceKeys,
    tables: await converted(older.rows).catch((cause: unknown) => {
      // Neither room nor another try would help here, so it is a case for recovery.
      throw new Error(`${NOT_UPDATED} ${messageOf(cause)}`, { cause });
    }),
  }));
  try {
    await replace(tables, quarter(3)).catch(async (error: unknown) => {
      // What an interrupted attempt left behind may be all that is in the way. Clearing it only now
      // keeps two tabs that start together from undoing each other's work.
      if (error instanceof Outdated || !(await root.sweep(contents, sliceKeys))) throw error;
      await replace(tables, quarter(3));
    });
  } catch (cause) {
    throw cause instanceof Outdated
      ? cause
      : new MigrationFailure(`${NOT_UPDATED} ${messageOf(cause)}`, {
          cause,
        });
  }
}
