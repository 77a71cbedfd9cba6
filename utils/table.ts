import type { Id, IndexKey, Table } from '@/interfaces';

type Indexers<Row, Index extends string> = Record<Index, (row: Row) => readonly IndexKey[]>;

const NO_ROWS: readonly never[] = [];

/** Rows by id with secondary indexes. A change costs the same however many rows there are. */
export function createTable<Row extends { id: Id }, Index extends string = never>(
  noun: string,
  indexers = {} as Indexers<Row, Index>,
): Table<Row, Index> {
  const rows = new Map<Id, Row>();
  let listed: Row[] | undefined;
  const indexes = new Map(
    (Object.keys(indexers) as Index[]).map((index) => [index, new Map<IndexKey, Row[]>()]),
  );

  function file(row: Row): void {
    indexes.forEach((buckets, index) => {
      for (const key of indexers[index](row)) {
        const bucket = buckets.get(key);
        if (bucket) bucket.push(row);
        else buckets.set(key, [row]);
      }
    });
  }

  function unfile(id: Id): void {
    const row = rows.get(id);
    if (!row) return;
    indexes.forEach((buckets, index) => {
      for (const key of indexers[index](row)) {
        // From the end, as recent rows are the ones that change.
        const bucket = buckets.get(key);
        bucket?.splice(bucket.lastIndexOf(row), 1);
      }
    });
  }

  function handle(): Table<Row, Index> {
    return {
      get size() {
        return rows.size;
      },
      get: (id) => rows.get(id),
      need(id) {
        const row = rows.get(id);
        if (!row) throw new Error(`This ${noun} no longer exists.`);
        return row;
      },
      all: () => (listed ??= Array.from(rows.values())),
      where: (index, key) => indexes.get(index)?.get(key)?.slice() ?? NO_ROWS,
      count: (index, key) => indexes.get(index)?.get(key)?.length ?? 0,
      apply({ put = [], remove = [] }) {
        listed = undefined;
        for (const id of remove) {
          unfile(id);
          rows.delete(id);
        }
        for (const row of put) {
          unfile(row.id);
          rows.set(row.id, row);
          file(row);
        }
        return handle();
      },
    };
  }

  return handle();
}
