import { TABLE_NAMES } from '@/constants/storage';
import type { Rows, TableName } from '@/interfaces';

import type { KeyValueStore } from './keyValueStore';
import { damaged, type IndexKeys, parseStored } from './root';
import { keysOf, type Row, settle, type Slice, type SliceEntry, type StoredTables } from './slices';

export interface OpenTables {
  tables: StoredTables;
  /** Reads those of the slices that have not been read. */
  rowsOf<Name extends TableName>(name: Name, slices: readonly Slice[]): Promise<Rows[Name][]>;
}

export async function readIndex(
  store: KeyValueStore,
  name: string,
  indexKeys: IndexKeys,
): Promise<SliceEntry[]> {
  const [text] = indexKeys[name] ? await store.read([indexKeys[name]]) : [null];
  const index = parseStored<SliceEntry[]>(text, `the index of ${name}`);
  if (!Array.isArray(index)) throw damaged(`the index of ${name} is unreadable`);
  return index;
}

export async function readSlice(store: KeyValueStore, name: string, entry: SliceEntry): Promise<Row[]> {
  const text = (await store.read(keysOf(entry))).join('');
  if (text.length !== entry.length) throw damaged(`a part of ${name} is missing or cut off`);
  return parseStored<Row[]>(text, `a part of ${name}`);
}

/** Reads every index, and no slice yet. */
export async function openTables(store: KeyValueStore, indexKeys: IndexKeys): Promise<OpenTables> {
  const indexes = await Promise.all(TABLE_NAMES.map((name) => readIndex(store, name, indexKeys)));
  const tables: StoredTables = new Map(
    TABLE_NAMES.map((name, at) => [
      name,
      { indexKey: indexKeys[name], slices: indexes[at], homes: new Map() },
    ]),
  );

  async function rowsIn(name: TableName, slice: Slice): Promise<Row[]> {
    if (slice.rows) return slice.rows;
    slice.rows = await readSlice(store, name, slice);
    settle(tables.get(name)!.homes, slice);
    return slice.rows;
  }

  return {
    tables,
    rowsOf: async <Name extends TableName>(name: Name, slices: readonly Slice[]) =>
      (await Promise.all(slices.map((slice) => rowsIn(name, slice)))).flat() as Rows[Name][],
  };
}
