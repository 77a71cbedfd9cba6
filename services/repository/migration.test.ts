import { unsettledIn } from '@/rules/account/unsettled';
import { FORMAT } from '@/rules/formats/chain';
import { tablesOf } from '@/rules/house';
import { format1Entries } from '@/tests/fixtures/released';
import { createFakeDevice, FAULTS } from '@/tests/support/fakeDevice';
import { openTestDesk } from '@/tests/support/testHouse';

import { storeOver } from './deviceStore';
import { createMapStore } from './mapStore';
import { ROOT_KEY } from './root';
import { createSlicedRepository } from './slicedRepository';

const bytesOn = (disk) => Array.from(disk.values()).reduce((sum, value) => sum + Buffer.byteLength(value), 0);
const formatOn = (disk) => JSON.parse(disk.get(ROOT_KEY)).format;

/** The released sample, with enough guests that the migration takes several trips to the store. */
function format1Disk() {
  const disk = new Map(format1Entries());
  const indexKey = JSON.parse(disk.get(ROOT_KEY)).tables.guests;
  const index = JSON.parse(disk.get(indexKey));
  const [guest] = JSON.parse(disk.get(index[0].key));
  for (let slice = 0; slice < 10; slice += 1) {
    const rows = Array.from({ length: 13 }, (_, at) => ({
      ...guest,
      id: `${slice}-${at}`,
      note: 'n'.repeat(5000),
    }));
    const text = JSON.stringify(rows);
    disk.set(`desk/more-${slice}`, text);
    index.push({ key: `desk/more-${slice}`, length: text.length });
  }
  return disk.set(indexKey, JSON.stringify(index));
}

async function launch(store) {
  const desk = await openTestDesk({ repository: createSlicedRepository(store) });
  return { ...desk, state: desk.store.getState, tables: () => tablesOf(desk.house()) };
}

const launchOn = (disk, { faultAt = () => undefined, ...options } = {}) =>
  launch(storeOver(Object.assign(createFakeDevice({ disk, ...options }), { faultAt })));

const released = format1Disk();
const clean = {};

beforeAll(async () => {
  clean.device = createFakeDevice({ disk: new Map(released) });
  clean.tables = (await launch(storeOver(clean.device))).tables();
});

it('stores the house anew once, and deletes the older slices', async () => {
  const { disk } = clean.device;
  expect(formatOn(disk)).toBe(FORMAT);
  expect(Array.from(disk.keys()).filter((key) => released.has(key))).toEqual([ROOT_KEY]);
  expect(clean.tables.bookings).toHaveLength(3);
  const again = createFakeDevice({ disk: new Map(disk) });
  expect((await launch(storeOver(again))).tables()).toEqual(clean.tables);
  expect(again.writes).toBe(0);
});

it('indexes the unsettled accounts, and keeps guests that have no booking', async () => {
  expect(clean.tables.unsettled).toEqual(await unsettledIn(clean.tables));
  expect(clean.tables.unsettled).not.toEqual([]);
  expect(clean.tables.guests.map(({ id }) => id)).toContain('9-12');
});

it('reports its progress from 0, and never backwards', async () => {
  const shares = [];
  const repository = createSlicedRepository(createMapStore(new Map(released)));
  await repository.open('2027-06-01', (share) => shares.push(share));
  expect(shares).toEqual([...shares].sort((a, b) => a - b));
  expect([shares[0], shares.at(-1)]).toEqual([0, 1]);
  expect(new Set(shares).size).toBeGreaterThan(5);
});

it.each(Object.entries(FAULTS))('is all or nothing, with %s at any write', async (name, faultFrom) => {
  const formats = new Set();
  for (let at = 1; at <= clean.device.writes; at += 1) {
    const disk = new Map(released);
    const { failure, migration } = (await launchOn(disk, { faultAt: faultFrom(at) })).state();
    if (failure)
      expect([failure, migration]).toEqual([
        expect.stringMatching(/^The records could not be updated/),
        expect.any(Number),
      ]);
    formats.add(formatOn(disk));
    if (formatOn(disk) === 1) {
      expect(failure).not.toBeNull();
      expect(
        Array.from(released).filter(([key, value]) => key !== ROOT_KEY && disk.get(key) !== value),
      ).toEqual([]);
    }
    const reopened = await launchOn(disk);
    expect([name, at, reopened.state().phase, disk.size]).toEqual([
      name,
      at,
      'ready',
      clean.device.disk.size,
    ]);
    expect(reopened.tables()).toEqual(clean.tables);
  }
  expect(formats).toEqual(new Set([1, FORMAT]));
});

it('changes nothing when any read fails, and works on the next try', async () => {
  for (let at = 1, failed = true; failed; at += 1) {
    const store = createMapStore(new Map(released));
    let reads = 0;
    const read = (keys) => ((reads += 1) === at ? Promise.reject(new Error('Locked')) : store.read(keys));
    const desk = await launch({ ...store, read });
    failed = reads >= at;
    expect(desk.state().failure ?? 'Locked').toMatch(/Locked$/);
    await desk.open();
    expect(desk.tables()).toEqual(clean.tables);
  }
});

it('says that the storage is full, and leaves it as it was', async () => {
  const disk = new Map(released);
  const desk = await launchOn(disk, { capBytes: bytesOn(released) + 1000 });
  expect(desk.state().failure).toBe(
    'The records could not be updated for this version. database or disk is full',
  );
  expect(disk).toEqual(released);
});

it('clears what a crash left behind when it needs that room', async () => {
  const disk = new Map(released);
  await launchOn(disk, { faultAt: FAULTS['a crash'](clean.device.disk.size) });
  expect([formatOn(disk), disk.size > released.size]).toEqual([1, true]);
  const desk = await launchOn(disk, { capBytes: bytesOn(released) + bytesOn(clean.device.disk) + 1000 });
  expect(desk.tables()).toEqual(clean.tables);
});

it('opens recovery, and writes nothing, when the older data is damaged', async () => {
  const disk = new Map(released).set('desk/more-3', '[');
  const harmed = new Map(disk);
  expect((await launchOn(disk)).state()).toMatchObject({
    failure: expect.stringContaining('damaged'),
    migration: null,
  });
  expect(disk).toEqual(harmed);
});

it('opens recovery, and writes nothing, when the older rows do not fit together', async () => {
  const disk = new Map(released).set(JSON.parse(released.get(ROOT_KEY)).tables.bookings, '[]');
  const harmed = new Map(disk);
  expect((await launchOn(disk)).state()).toMatchObject({
    failure: expect.stringContaining('missing booking'),
    migration: null,
  });
  expect(disk).toEqual(harmed);
});

it('gives two tabs that start together the same house', async () => {
  const disk = new Map(released);
  const tabs = await Promise.all([launch(createMapStore(disk)), launch(createMapStore(disk))]);
  expect(tabs.map((tab) => tab.tables())).toEqual([clean.tables, clean.tables]);
  expect((await launchOn(disk)).tables()).toEqual(clean.tables);
});
