import { TABLE_NAMES } from '@/constants/storage';
import type { Progress, Reading, Repository, TableChange, Tables } from '@/interfaces';
import { rowCountOf } from '@/rules/backup/writing';
import { FORMAT } from '@/rules/formats/chain';
import { batchesOf } from '@/utils/batches';

import type { Entry, KeyValueStore } from './keyValueStore';
import { migrate } from './migration';
import { readRecent } from './recent';
import { createRoot, type IndexKeys } from './root';
import { openTables } from './sliceReader';
import {
  editSlices,
  keysOf,
  packRows,
  repackRows,
  type Row,
  settle,
  type Slice,
  type SliceEntry,
  SLICES_A_TRIP,
  type StoredTable,
  type StoredTables,
} from './slices';

// A save changes a line or two of an index, which after years has a thousand.
const indexLines = new WeakMap<Slice, string>();

function indexLine(slice: Slice): string {
  const { key, length, until, accounts } = slice;
  const line = indexLines.get(slice) ?? JSON.stringify({ key, length, until, accounts } satisfies SliceEntry);
  indexLines.set(slice, line);
  return line;
}

const indexText = (slices: Slice[]): string => `[${slices.map(indexLine).join()}]`;

const indexKeysOf = (tables: StoredTables): IndexKeys =>
  Object.fromEntries(Array.from(tables, ([name, { indexKey }]) => [name, indexKey]));

/** Each table in slices, with an index for each table and one root. docs/storage.md has the layout. */
export function createSlicedRepository(store: KeyValueStore): Repository {
  const root = createRoot(store);
  let stored: StoredTables | undefined;

  /** A key is also missing when another tab has just replaced it, which is no damage. */
  async function reading<Result>(read: () => Promise<Result>): Promise<Result> {
    try {
      return await read();
    } catch (error) {
      await root.assertCurrent();
      throw error;
    }
  }

  async function replace(rowsByTable: Tables, onProgress?: Progress): Promise<void> {
    const retired = await root.otherKeys();
    const rowCount = rowCountOf(rowsByTable);
    const tables: StoredTables = new Map();
    await root.commit(async ({ newKey, write }) => {
      const waiting: Entry[] = [];
      let rowsDone = 0;
      for (const name of TABLE_NAMES) {
        const table: StoredTable = { indexKey: newKey(), slices: [], homes: new Map() };
        for (const { slice, entries } of packRows(name, rowsByTable[name], newKey)) {
          settle(table.homes, slice);
          waiting.push(...entries);
          rowsDone += slice.rows.length;
          if (table.slices.push(slice) % SLICES_A_TRIP > 0) continue;
          await write(waiting.splice(0));
          onProgress?.(rowsDone / rowCount);
        }
        waiting.push([table.indexKey, indexText(table.slices)]);
        tables.set(name, table);
      }
      await write(waiting);
      return indexKeysOf(tables);
    });
    stored = tables;
    await root.discard(retired);
  }

  /** The indexes of the house in the newest format, or null when nothing is stored. */
  async function currentIndexKeys(onMigration?: Progress): Promise<IndexKeys | null> {
    const contents = await root.read();
    if (!contents || contents.format === FORMAT) return contents && contents.indexKeys;
    await migrate({ store, root, replace }, contents, onMigration);
    stored = undefined;
    onMigration?.(1);
    return currentIndexKeys();
  }

  return {
    revision: root.stamp,

    open: (since, onMigration) =>
      reading(async () => {
        stored = undefined;
        const indexKeys = await currentIndexKeys(onMigration);
        if (!indexKeys) return null;
        const { tables, rowsOf } = await openTables(store, indexKeys);
        const recent = await readRecent({ tables, rowsOf }, since);
        stored = tables;
        // A commit makes new tables, and retires only slices that have been read. So these stay readable.
        const readAll: Reading['readAll'] = async (receive) => {
          for (const [name, { slices }] of tables) {
            for (const trip of batchesOf(slices, SLICES_A_TRIP)) {
              await receive({ [name]: await reading(() => rowsOf(name, trip)) });
            }
          }
        };
        return { recent, readAll };
      }),

    async sweep() {
      if (!stored) return;
      const live = Array.from(stored.values()).flatMap(({ slices }) => slices.flatMap(keysOf));
      await root.sweep({ format: FORMAT, indexKeys: indexKeysOf(stored) }, live).catch(() => undefined);
    },

    async commit(changes) {
      if (!stored) throw new Error('The stored data has not been read.');
      if (Object.keys(changes).length === 0) return root.assertCurrent();
      const tables = new Map(stored);
      const retired: string[] = [];
      const rehome: (() => void)[] = [];
      await root.commit(async ({ newKey, write }) => {
        const entries: Entry[] = [];
        for (const [name, { indexKey, slices, homes }] of tables) {
          const change: TableChange<Row> = changes[name] ?? {};
          const edits = editSlices({ indexKey, slices, homes }, change);
          if (edits.size === 0) continue;
          rehome.push(() => change.remove?.forEach((id) => homes.delete(id)));
          const next = [...slices, null].flatMap((old) => {
            const rows = edits.get(old);
            if (!rows) return old ?? [];
            if (old) retired.push(...keysOf(old));
            return repackRows(name, Array.from(rows.values()), newKey).map((packed) => {
              entries.push(...packed.entries);
              rehome.push(() => settle(homes, packed.slice));
              return packed.slice;
            });
          });
          const table = { indexKey: newKey(), slices: next, homes };
          entries.push([table.indexKey, indexText(next)]);
          retired.push(indexKey);
          tables.set(name, table);
        }
        if (entries.length > 0) await write(entries);
        return indexKeysOf(tables);
      });
      stored = tables;
      rehome.forEach((step) => step());
      void root.discard(retired);
    },

    replace,
  };
}
