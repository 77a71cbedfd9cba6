import { FORMAT, isKnownFormat, isNewerFormat } from '@/rules/formats/chain';
import { Outdated } from '@/utils/outdated';

import type { Entry, KeyValueStore } from './keyValueStore';

const KEY_PREFIX = 'desk/';
export const ROOT_KEY = `${KEY_PREFIX}root`;

/** The key of each table's index. */
export type IndexKeys = Record<string, string>;

export interface Contents {
  format: number;
  indexKeys: IndexKeys;
}

/** What a save may do before it takes effect. */
export interface Draft {
  newKey(): string;
  write(entries: Entry[]): Promise<void>;
}

/** The one small key that says which slices are the house. Writing it is the commit. */
export interface Root {
  /** Null when nothing has been stored yet. */
  read(): Promise<Contents | null>;
  /** Every key of the house but the root, whether or not the root leads to it. */
  otherKeys(): Promise<string[]>;
  /** Lets `prepare` write under fresh keys, then points the root at the indexes that it returns. */
  commit(prepare: (draft: Draft) => Promise<IndexKeys>): Promise<void>;
  /** Deletes what an interrupted save left beside the indexes and their `sliceKeys`. False if there was nothing. */
  sweep(contents: Contents, sliceKeys: string[]): Promise<boolean>;
  /** Throws `Outdated` if another tab has committed since this one last read or wrote. */
  assertCurrent(): Promise<void>;
  /** Of the root that this tab last read or wrote. */
  stamp(): string;
  /** Best effort: what stays behind goes at the next launch. */
  discard(keys: string[]): Promise<void>;
}

export const damaged = (what: string): Error => new Error(`The stored data is damaged: ${what}.`);

export function parseStored<Value>(text: string | null, what: string): Value {
  if (text === null) throw damaged(`${what} is missing`);
  try {
    return JSON.parse(text);
  } catch {
    throw damaged(`${what} is unreadable`);
  }
}

export const newStamp = (): string => Math.random().toString(36).slice(2, 12);

const rootText = (stamp: string, tables: IndexKeys | null, format = FORMAT): string =>
  JSON.stringify({ format, stamp, tables });

export function createRoot(store: KeyValueStore): Root {
  let seen: string | null | undefined;

  const current = async (): Promise<string | null> => (await store.read([ROOT_KEY]))[0];
  const otherKeys = async (): Promise<string[]> =>
    (await store.keys()).filter((key) => key.startsWith(KEY_PREFIX) && key !== ROOT_KEY);

  async function discard(keys: string[]): Promise<void> {
    if (keys.length > 0) await store.remove(keys).catch(() => undefined);
  }

  async function assertCurrent(): Promise<void> {
    if ((await current()) !== seen) throw new Outdated();
  }

  async function advance(from: string | null, to: string): Promise<void> {
    if (!(await store.swap(ROOT_KEY, from, to))) throw new Outdated();
    seen = to;
  }

  async function commit(prepare: (draft: Draft) => Promise<IndexKeys>, format = FORMAT): Promise<void> {
    const stamp = newStamp();
    if (seen === undefined) seen = await current();
    // An empty root goes first, so that slices without a root always mean damage.
    if (seen === null && (await otherKeys()).length === 0) await advance(null, rootText(stamp, null));
    const before = seen;
    const written: string[] = [];
    let keysGiven = 0;
    let after: string | undefined;
    try {
      const tables = await prepare({
        newKey: () => `${KEY_PREFIX}${stamp}-${(keysGiven += 1)}`,
        write(entries) {
          entries.forEach(([key]) => written.push(key));
          return store.write(entries);
        },
      });
      after = rootText(stamp, tables, format);
      await advance(before, after);
    } catch (error) {
      // iOS keeps a failed write in memory and may store it later, so the old root is written
      // again first. If that fails too, either root may win, and the slices of both must stay.
      const restoring = after ? store.swap(ROOT_KEY, after, before) : Promise.resolve();
      await restoring.then(
        () => discard(written),
        () => undefined,
      );
      throw error;
    }
  }

  return {
    otherKeys,
    discard,
    assertCurrent,
    stamp: () => JSON.parse(seen ?? '{}').stamp,
    async read() {
      seen = await current();
      if (seen === null && (await otherKeys()).length === 0) return null;
      const root = parseStored<{ format?: number; tables?: IndexKeys | null } | null>(seen, 'its root');
      if (isNewerFormat(root?.format)) {
        throw new Error('The stored data comes from a newer version of Front Desk. Update the app.');
      }
      if (!isKnownFormat(root?.format) || root.tables === undefined) throw damaged('its root is unreadable');
      return root.tables && { format: root.format, indexKeys: root.tables };
    },
    commit,
    async sweep({ format, indexKeys }, sliceKeys) {
      const live = new Set([...Object.values(indexKeys), ...sliceKeys]);
      const strays = (await otherKeys()).filter((key) => !live.has(key));
      if (strays.length === 0) return false;
      // They could be another tab's save in progress. A new root makes that save fail, not lose slices.
      await commit(async () => indexKeys, format);
      await discard(strays);
      return true;
    },
  };
}
