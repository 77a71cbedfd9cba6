import { createTable } from './table';

test('a change gives a new handle, and the older one shows the same rows', () => {
  const before = createTable('row', { kind: (row) => [row.kind] }).apply({ put: [{ id: 'a', kind: 'x' }] });
  const listed = before.all();
  const added = [
    { id: 'b', kind: 'x' },
    { id: 'c', kind: 'x' },
  ];
  const after = before.apply({ put: added, remove: ['a'] });
  expect(after).not.toBe(before);
  for (const table of [before, after]) {
    expect([table.size, table.get('a'), table.all(), table.where('kind', 'x')]).toEqual([
      2,
      undefined,
      added,
      added,
    ]);
  }
  expect(listed).toEqual([{ id: 'a', kind: 'x' }]);
});
