import type { KeyValueStore } from './keyValueStore';
import { damaged, type IndexKeys, parseStored } from './root';
import { keysOf, type Row, type Slice, type SliceEntry } from './slices';

export interface SliceReader {
  readIndex(name: string, indexKeys: IndexKeys): Promise<SliceEntry[]>;
  readSlices(name: string, entries: SliceEntry[]): Promise<Slice[]>;
  /** Slices never change, so each is parsed once until this is called. */
  forget(): void;
}

export function createSliceReader(store: KeyValueStore): SliceReader {
  const parsed = new Map<string, Slice>();

  async function readIndex(name: string, indexKeys: IndexKeys): Promise<SliceEntry[]> {
    const [text] = indexKeys[name] ? await store.read([indexKeys[name]]) : [null];
    const index = parseStored<SliceEntry[]>(text, `the index of ${name}`);
    if (!Array.isArray(index)) throw damaged(`the index of ${name} is unreadable`);
    return index;
  }

  async function readSlice(name: string, entry: SliceEntry): Promise<Slice> {
    const known = parsed.get(entry.key);
    if (known) return known;
    const text = (await store.read(keysOf(entry))).join('');
    if (text.length !== entry.length) throw damaged(`a part of ${name} is missing or cut off`);
    const slice = { ...entry, rows: parseStored<Row[]>(text, `a part of ${name}`) };
    parsed.set(entry.key, slice);
    return slice;
  }

  const readSlices = (name: string, entries: SliceEntry[]): Promise<Slice[]> =>
    Promise.all(entries.map((entry) => readSlice(name, entry)));

  return { readIndex, readSlices, forget: () => parsed.clear() };
}
