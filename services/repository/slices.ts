import type { Id, TableChange, TableName } from '@/interfaces';

import type { Entry } from './keyValueStore';
import { type Summary, summaryOf } from './summary';

export type Row = { id: Id };

/** A line of a table's index. */
export interface SliceEntry extends Summary {
  key: string;
  /** Of the JSON text, in characters. */
  length: number;
}

export interface Slice extends SliceEntry {
  /** Once it has been read. */
  rows?: Row[];
}

export interface StoredTable {
  indexKey: string;
  slices: Slice[];
  /** The slice that each row is in, of those that have been read. */
  homes: Map<Id, Slice>;
}

export type StoredTables = Map<TableName, StoredTable>;

/** The screen gets its turn between two trips to the store. */
export const SLICES_A_TRIP = 8;
/** A slice takes new rows up to this length, and splits when edits have doubled it. */
const SLICE_LENGTH = 64_000;
/** Under 1 MB in UTF-8. Android cannot read back a value of about 2 MB. */
const VALUE_LENGTH = 250_000;

export function settle(homes: StoredTable['homes'], slice: Slice): void {
  slice.rows?.forEach((row) => homes.set(row.id, slice));
}

/** The slice that new rows join, if there is room in the last. */
export function tailOf(slices: readonly Slice[]): Slice | undefined {
  const last = slices.at(-1);
  return last && last.length < SLICE_LENGTH ? last : undefined;
}

/** One key, unless a single row, such as a logo, is too long for a value. */
export const keysOf = ({ key, length }: SliceEntry): string[] =>
  Array.from({ length: Math.ceil(length / VALUE_LENGTH) }, (_, part) => (part ? `${key}+${part}` : key));

// A cut between the halves of a surrogate pair would not survive the trip through UTF-8.
const withSurrogatesEscaped = (json: string): string =>
  json.replace(/[\ud800-\udfff]/g, (half) => `\\u${half.charCodeAt(0).toString(16)}`);

export interface PackedSlice {
  slice: Slice & { rows: Row[] };
  entries: Entry[];
}

function pack(table: TableName, key: string, rows: Row[], json: string): PackedSlice {
  const text = json.length > VALUE_LENGTH ? withSurrogatesEscaped(json) : json;
  const slice = { key, length: text.length, ...summaryOf(table, rows), rows };
  const entries = keysOf(slice).map((partKey, part): Entry => [
    partKey,
    text.slice(part * VALUE_LENGTH, (part + 1) * VALUE_LENGTH),
  ]);
  return { slice, entries };
}

/** Lazy, so that a large table is never held as text all at once. */
export function* packRows(table: TableName, rows: Row[], newKey: () => string): Generator<PackedSlice> {
  for (let start = 0; start < rows.length;) {
    const texts: string[] = [];
    let end = start;
    for (let length = 0; end < rows.length && length < SLICE_LENGTH; end += 1) {
      const text = JSON.stringify(rows[end]);
      texts.push(text);
      length += text.length;
    }
    yield pack(table, newKey(), rows.slice(start, end), `[${texts.join(',')}]`);
    start = end;
  }
}

/** What takes the place of one edited slice: nothing, one slice or several. */
export function repackRows(table: TableName, rows: Row[], newKey: () => string): PackedSlice[] {
  const json = JSON.stringify(rows);
  const staysWhole = rows.length > 0 && json.length <= 2 * SLICE_LENGTH;
  return staysWhole ? [pack(table, newKey(), rows, json)] : Array.from(packRows(table, rows, newKey));
}

/** The new rows of each slice that a change touches. Under null are those that start a new slice. */
export function editSlices(
  { slices, homes }: StoredTable,
  { put = [], remove = [] }: TableChange<Row>,
): Map<Slice | null, Map<Id, Row>> {
  const edits = new Map<Slice | null, Map<Id, Row>>();
  function rowsOf(slice: Slice | null): Map<Id, Row> {
    const rows = edits.get(slice) ?? new Map(slice?.rows?.map((row) => [row.id, row]));
    edits.set(slice, rows);
    return rows;
  }
  const last = tailOf(slices);
  // One that is unread must stay as it is. It comes last only when the slices after it have been emptied.
  const tail = last?.rows ? last : null;
  const removed = new Set(remove);
  for (const id of removed) {
    const home = homes.get(id);
    if (home) rowsOf(home).delete(id);
  }
  for (const row of put) rowsOf((!removed.has(row.id) && homes.get(row.id)) || tail).set(row.id, row);
  return edits;
}
