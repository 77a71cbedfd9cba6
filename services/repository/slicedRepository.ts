import { TABLE_NAMES } from '@/constants/storage';
import type { Booking, Id, Progress, Repository, TableChange, TableName, Tables } from '@/interfaces';
import { rowCountOf } from '@/rules/backup/writing';
import { FORMAT } from '@/rules/formats/chain';
import { batchesOf } from '@/utils/batches';

import type { Entry, KeyValueStore } from './keyValueStore';
import { migrate } from './migration';
import { createRoot, damaged, type IndexKeys } from './root';
import { createSliceReader } from './sliceReader';
import {
  editSlices,
  keysOf,
  neededUntil,
  packRows,
  repackRows,
  type Row,
  type Slice,
  type SliceEntry,
  SLICES_A_TRIP,
} from './slices';

const HISTORY_TABLES: TableName[] = ['guests', 'payments', 'invoices', 'logos', 'wordings'];

interface StoredTable {
  indexKey: string;
  slices: Slice[];
  /** The slice that each row is in. */
  homes: Map<Id, Slice>;
}

type StoredTables = Map<TableName, StoredTable>;

const indexText = (slices: Slice[]): string =>
  JSON.stringify(slices.map(({ key, length, until }): SliceEntry => ({ key, length, until })));

const indexKeysOf = (tables: StoredTables): IndexKeys =>
  Object.fromEntries(Array.from(tables, ([name, { indexKey }]) => [name, indexKey]));

function settle(homes: StoredTable['homes'], slice: Slice): void {
  for (const row of slice.rows) homes.set(row.id, slice);
}

/** Each table in slices, with an index for each table and one root. docs/storage.md has the layout. */
export function createSlicedRepository(store: KeyValueStore): Repository {
  const root = createRoot(store);
  const { readIndex, readSlices, forget } = createSliceReader(store);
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
    forget();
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

    readRecent: (since, onMigration) =>
      reading(async () => {
        stored = undefined;
        forget();
        const indexKeys = await currentIndexKeys(onMigration);
        if (!indexKeys) return null;
        const names = TABLE_NAMES.filter((name) => !HISTORY_TABLES.includes(name));
        const tables = names.map(async (name) => {
          const needed = (await readIndex(name, indexKeys)).filter(({ until }) => !until || until >= since);
          const rows = (await readSlices(name, needed)).flatMap((slice) => slice.rows);
          const isNeeded = (row: Row): boolean => name !== 'bookings' || neededUntil(row as Booking) >= since;
          return [name, rows.filter(isNeeded)];
        });
        return Object.fromEntries(await Promise.all(tables));
      }),

    readAll: (receive) =>
      reading(async () => {
        stored = undefined;
        const indexKeys = await currentIndexKeys();
        if (!indexKeys) throw damaged('it has been emptied');
        const tables: StoredTables = new Map();
        for (const name of TABLE_NAMES) {
          const table: StoredTable = { indexKey: indexKeys[name], slices: [], homes: new Map() };
          for (const entries of batchesOf(await readIndex(name, indexKeys), SLICES_A_TRIP)) {
            const slices = await readSlices(name, entries);
            slices.forEach((slice) => settle(table.homes, slice));
            table.slices.push(...slices);
            receive({ [name]: slices.flatMap((slice) => slice.rows) });
          }
          tables.set(name, table);
        }
        forget();
        stored = tables;
        const live = Array.from(tables.values()).flatMap(({ slices }) => slices.flatMap(keysOf));
        await root.sweep({ format: FORMAT, indexKeys }, live).catch(() => undefined);
      }),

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
          const edits = editSlices(slices, homes, change);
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
