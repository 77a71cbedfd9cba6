import type { Id, Repository, TableChange, Tables } from '@/interfaces';

import { newStamp } from './root';

type Row = { id: Id };

/** For tests and the replay: the same contract, with nothing kept beyond the process. */
export function createMemoryRepository(initial?: Tables): Repository {
  const toMaps = (tables: Tables): Map<string, Map<Id, Row>> =>
    new Map(
      Object.entries<Row[]>(tables).map(([name, rows]) => [name, new Map(rows.map((row) => [row.id, row]))]),
    );
  let stored = initial && toMaps(initial);
  let revision = newStamp();
  const everything = (): Partial<Tables> =>
    Object.fromEntries(Array.from(stored ?? [], ([name, rows]) => [name, Array.from(rows.values())]));

  return {
    revision: () => revision,
    async open() {
      const rows = everything();
      return stored ? { recent: rows, readAll: (receive) => receive(rows) } : null;
    },
    sweep: async () => undefined,
    async commit(changes) {
      for (const [name, { put, remove }] of Object.entries<TableChange<Row>>(changes)) {
        revision = newStamp();
        const rows = stored?.get(name);
        remove?.forEach((id) => rows?.delete(id));
        put?.forEach((row) => rows?.set(row.id, row));
      }
    },
    async replace(tables) {
      stored = toMaps(tables);
      revision = newStamp();
    },
  };
}
