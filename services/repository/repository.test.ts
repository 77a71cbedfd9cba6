import fc from 'fast-check';

import { TABLE_NAMES } from '@/constants/storage';
import { createFakeDevice } from '@/tests/support/fakeDevice';
import { testTables } from '@/tests/support/testHouse';
import { Outdated } from '@/utils/outdated';

import { storeOver } from './deviceStore';
import { createMapStore } from './mapStore';
import { createMemoryRepository } from './memoryRepository';
import { ROOT_KEY } from './root';
import { createSlicedRepository } from './slicedRepository';

const guest = (id, noteLength = 0) => ({ id, name: `Gäst ${id}`, note: 'n'.repeat(noteLength) });
let accounts = 0;
const stay = (id, departure, status = 'checkedOut') => ({
  id,
  accountNo: (accounts += 1),
  departure,
  status,
  note: 'n'.repeat(5000),
});
const many = (count, make) => Array.from({ length: count }, (_, index) => make(`row-${index}`));

async function everything(repository) {
  const tables = Object.fromEntries(TABLE_NAMES.map((name) => [name, []]));
  const { readAll } = await repository.open('2027-01-01');
  await readAll(async (part) => Object.entries(part).forEach(([name, rows]) => tables[name].push(...rows)));
  await repository.sweep();
  return tables;
}

// Each gives a function that opens the same storage anew, as a launch does.
const STORAGES = {
  'in memory': () => {
    const repository = createMemoryRepository();
    return () => repository;
  },
  'on a device': () => {
    const disk = new Map();
    return () => createSlicedRepository(storeOver(createFakeDevice({ disk })));
  },
};

describe.each(Object.entries(STORAGES))('a repository %s', (_, createStorage) => {
  it('is empty at first', async () => {
    expect(await createStorage()().open('2027-01-01')).toBeNull();
  });

  it('gives back what replaced everything, in order', async () => {
    const launch = createStorage();
    await launch().replace(testTables({ guests: many(9, guest) }));
    const tables = testTables({ guests: many(200, (id) => guest(id, 3000)).reverse() });
    await launch().replace(tables);
    expect(await everything(launch())).toEqual(tables);
  });

  it('has the stays that the calendar needs among the recent rows', async () => {
    const launch = createStorage();
    const needed = [
      stay('overdue', '2020-01-01', 'checkedIn'),
      stay('edge', '2027-05-18'),
      stay('far', '2030-01-01'),
    ];
    const old = many(90, (id) => stay(id, '2021-01-01'));
    const tables = testTables({
      bookings: [needed[0], ...old.slice(0, 45), needed[1], ...old.slice(45), needed[2]],
    });
    await launch().replace(tables);
    const { recent } = await launch().open('2027-05-18');
    expect(recent).toMatchObject({ settings: tables.settings, rooms: tables.rooms });
    expect(recent.bookings).toEqual(expect.arrayContaining(needed));
  });

  it('keeps a row of several megabytes, whatever characters it has', async () => {
    const launch = createStorage();
    const repository = launch();
    await repository.replace(testTables());
    const logos = ['', 'x'].map((shift) => ({ id: 'logo' + shift, dataUri: '🏨山'.repeat(400_000) }));
    await repository.commit({ logos: { put: logos } });
    expect(JSON.stringify((await everything(launch())).logos) === JSON.stringify(logos)).toBe(true);
  });

  it('adds, replaces and removes rows as a list would', async () => {
    const id = fc.nat(25).map((number) => `row-${number}`);
    const row = fc.tuple(id, fc.constantFrom(0, 9000, 70_000)).map(([key, length]) => guest(key, length));
    const step = fc.record({
      put: fc.array(row, { maxLength: 6 }),
      remove: fc.array(id, { maxLength: 3 }),
      restarts: fc.boolean(),
    });
    const property = fc.asyncProperty(fc.array(step, { maxLength: 10 }), async (steps) => {
      const launch = createStorage();
      let repository = launch();
      const guests = many(20, (key) => guest(key, 9000));
      const expected = new Map(guests.map((one) => [one.id, one]));
      await repository.replace(testTables({ guests }));
      for (const { restarts, ...change } of steps) {
        if (restarts) await everything((repository = launch()));
        await repository.commit({ guests: change });
        change.remove.forEach((key) => expected.delete(key));
        change.put.forEach((one) => expected.set(one.id, one));
      }
      expect((await everything(launch())).guests).toEqual(Array.from(expected.values()));
    });
    await fc.assert(property, { numRuns: 30 });
  });
});

describe('the sliced repository', () => {
  const tables = testTables({ guests: many(60, (id) => guest(id, 5000)) });
  const launch = (values) => createSlicedRepository(createMapStore(values));
  async function stored() {
    const values = new Map();
    await launch(values).replace(tables);
    return values;
  }

  it.each([
    ['missing', (values, key) => values.delete(key)],
    ['cut off', (values, key) => values.set(key, values.get(key).slice(0, -1))],
    ['overwritten', (values, key) => values.set(key, '#'.repeat(values.get(key).length))],
  ])('reports damage and touches nothing when any one value is %s', async (_, harm) => {
    const intact = await stored();
    for (const key of intact.keys()) {
      const values = new Map(intact);
      harm(values, key);
      const harmed = new Map(values);
      const repository = launch(values);
      await expect(everything(repository)).rejects.toThrow(/damaged/);
      expect(values).toEqual(harmed);
      await repository.replace(tables);
      expect(await everything(launch(values))).toEqual(tables);
      expect(values.size).toBe(intact.size);
    }
  });

  it('refuses a newer format', async () => {
    const values = await stored();
    values.set(ROOT_KEY, JSON.stringify({ format: 3 }));
    await expect(launch(values).open('2027-01-01')).rejects.toThrow(/newer version/);
  });

  it('keeps its root short enough for the iOS manifest', async () => {
    expect((await stored()).get(ROOT_KEY).length).toBeLessThan(1024);
  });

  it('refuses the save of a tab that has fallen behind', async () => {
    const values = await stored();
    const [first, second] = [launch(values), launch(values)];
    await Promise.all([everything(first), everything(second)]);
    await first.commit({ guests: { put: [guest('first')] } });
    await expect(second.commit({ guests: { put: [guest('second')] } })).rejects.toThrow(Outdated);
    await expect(second.replace(testTables())).rejects.toThrow(Outdated);
    expect((await everything(launch(values))).guests).toEqual([...tables.guests, guest('first')]);
  });

  it('fails a save whose slices another tab has swept away in the middle of it', async () => {
    const values = await stored();
    const store = createMapStore(values);
    const saver = createSlicedRepository({
      ...store,
      write: (entries) => store.write(entries).then(() => everything(launch(values))),
    });
    await everything(saver);
    await expect(saver.commit({ guests: { put: [guest('late')] } })).rejects.toThrow(Outdated);
    expect(await everything(launch(values))).toEqual(tables);
  });
});
