import { tablesOf } from '@/rules/house';
import { sampleTables } from '@/scripts/sample/index';
import { createFakeDevice, FAULTS } from '@/tests/support/fakeDevice';
import { openTestDesk, testDraft, testTables } from '@/tests/support/testHouse';

import { storeOver } from './deviceStore';
import { createSlicedRepository } from './slicedRepository';

const TODAY = '2027-06-01';
const MEGABYTE = 1024 * 1024;
const CASH = { date: TODAY, method: 'cash' };
const CHARGE = { day: TODAY, kind: 'other', text: 'Bar', quantity: '2', unitPrice: '4', taxRateId: 'zero' };

/** Ids start again at each launch, so that one action always gives one result. */
async function launch(disk, { early, ...options } = {}) {
  const device = createFakeDevice({ disk, ...options });
  let ids = 0;
  const desk = await openTestDesk({
    repository: createSlicedRepository(storeOver(device)),
    newId: () => `${options.idPrefix ?? 'new'}-${(ids += 1)}`,
    early,
  });
  return { ...desk, device, tables: () => tablesOf(desk.house()) };
}

async function diskWith(tables) {
  const disk = new Map();
  await createSlicedRepository(storeOver(createFakeDevice({ disk }))).replace(tables);
  return disk;
}

describe('a device that fails', () => {
  const house = {};
  const draft = testDraft({ roomId: '201' });
  const ACTIONS = {
    saving: (desk) => desk.saveBooking(draft),
    issuing: (desk) => desk.issueInvoice(house.draftId),
    cancelling: (desk) => desk.cancelInvoice(house.issuedId),
    paying: (desk) => desk.markPaid(house.issuedId, CASH),
    importing: (desk) => desk.importBackup(house.backup),
  };
  const EARLY_ACTIONS = {
    issuing: ACTIONS.issuing,
    cancelling: ACTIONS.cancelling,
    paying: ACTIONS.paying,
    'adding a room to a group': (desk) => desk.book({ roomId: '201', ...house.group }),
    'posting a charge': (desk) => desk.postCharges(house.leadId, [{ ...CHARGE, id: 'second' }]),
  };
  const CASES = [
    ...Object.entries(ACTIONS).map(([name, act]) => [name, act, false]),
    ...Object.entries(EARLY_ACTIONS).map(([name, act]) => [`${name} before the history is read`, act, true]),
  ];

  beforeAll(async () => {
    house.disk = await diskWith(testTables({}, { lastExportAt: `${TODAY}T08:00:00.000Z` }));
    const desk = await launch(house.disk, { idPrefix: 'old' });
    const invoiceFor = async (roomId) => (await desk.createInvoice((await desk.book({ roomId })).id)).id;
    house.spareId = await invoiceFor('101');
    const notes = Array.from({ length: 30 }, (_, index) => ({
      ...draft.guest,
      id: `guest-${index}`,
      note: 'n'.repeat(5000),
    }));
    house.backup = { ...desk.tables(), guests: [...desk.tables().guests, ...notes] };
    house.issuedId = (await desk.issueInvoice(await invoiceFor('102'))).id;
    const lead = await desk.book({ roomId: '103' });
    house.leadId = lead.id;
    house.group = { accountNo: lead.accountNo, guest: { id: lead.guestId } };
    await desk.book({ roomId: '104', ...house.group });
    await desk.postCharges(lead.id, [{ ...CHARGE, id: 'first' }]);
    await desk.takePayment(lead.id, { ...CASH, amount: '50' });
    house.draftId = (await desk.createInvoice(lead.id)).id;
    await desk.book({ arrival: '2020-03-01', departure: '2020-03-05' }, [{ kind: 'cancel' }]);
  });

  describe.each(CASES)('while %s', (_, act, early) => {
    it.each(Object.entries(FAULTS))(
      'leaves the state before or after, with %s at any write',
      async (name, faultFrom) => {
        const clean = await launch(new Map(house.disk));
        const before = clean.tables();
        await act(clean);
        const after = clean.tables();
        const outcomes = new Set();
        expect(after).not.toEqual(before);

        for (let at = 1; at <= clean.device.writes; at += 1) {
          const disk = new Map(house.disk);
          const desk = await launch(disk, { early });
          desk.device.faultAt = faultFrom(at);
          const error = await act(desk).then(
            () => null,
            (thrown) => thrown,
          );
          outcomes.add(error?.message.slice(0, 9) ?? 'saved');
          expect(desk.phase()).toBe(early ? 'recent' : 'ready');
          await desk.readOn();
          const shown = error ? before : after;
          expect(desk.tables()).toEqual(shown);

          desk.device.faultAt = () => undefined;
          // Any later write stores what lingers.
          await desk.device.setItem('unrelated', '').catch(() => undefined);
          const reopened = await launch(disk);
          expect([name, at, reopened.phase(), reopened.tables()]).toEqual([name, at, 'ready', shown]);
          expect(disk.size - Number(disk.has('unrelated'))).toBe(
            (error ? house.disk : clean.device.disk).size,
          );

          const issuedBefore = act === ACTIONS.issuing && !error ? 2 : 1;
          expect((await reopened.issueInvoice(house.spareId)).number).toBe(`R-${issuedBefore + 1}`);
        }
        expect(outcomes).toEqual(new Set(['Not saved', 'saved']));
      },
    );
  });

  it('reopens on whole data when the old root cannot be written back', async () => {
    const clean = await launch(new Map(house.disk));
    const states = [clean.tables(), await ACTIONS.issuing(clean).then(clean.tables)];
    for (let at = 1; at <= clean.device.writes; at += 1) {
      const desk = await launch(new Map(house.disk));
      desk.device.faultAt = FAULTS['nothing but errors from there on'](at);
      await ACTIONS.issuing(desk).catch(() => undefined);
      expect(states).toContainEqual((await launch(desk.device.disk)).tables());
    }
  });

  it('issues the same number when the clerk tries again after an error', async () => {
    const desk = await launch(new Map(house.disk));
    desk.device.faultAt = () => 'error';
    await expect(ACTIONS.issuing(desk)).rejects.toThrow('Not saved, and nothing was changed.');
    desk.device.faultAt = () => undefined;
    expect((await ACTIONS.issuing(desk)).number).toBe('R-2');
    expect((await launch(desk.device.disk)).tables()).toEqual(desk.tables());
  });

  it('is a fresh install again after a crash at any write of the first launch', async () => {
    const { device } = await launch(new Map());
    for (let at = 1; at <= device.writes; at += 1) {
      const crashing = Object.assign(createFakeDevice(), { faultAt: FAULTS['a crash'](at) });
      await openTestDesk({ repository: createSlicedRepository(storeOver(crashing)) });
      expect((await launch(crashing.disk)).phase()).toBe('ready');
    }
  });

  it('keeps the house, and room to save, when an import does not fit', async () => {
    const desk = await launch(new Map(house.disk), { capBytes: 100_000 });
    await expect(ACTIONS.importing(desk)).rejects.toThrow(/Not saved.*disk is full/);
    await ACTIONS.saving(desk);
    expect((await launch(desk.device.disk)).house().bookings.size).toBe(6);
  });

  it('acts once and in order on simultaneous actions', async () => {
    const desk = await launch(new Map(house.disk));
    const outcomes = await Promise.allSettled([
      ACTIONS.issuing(desk),
      ACTIONS.issuing(desk),
      ACTIONS.importing(desk),
      ACTIONS.saving(desk),
      ACTIONS.saving(desk),
      desk.book({ roomId: '201' }),
      desk.issueInvoice(house.spareId),
    ]);
    expect(
      outcomes.map(({ value, reason }) => reason?.field ?? value?.number ?? value?.after.number),
    ).toEqual(['R-2', 'R-2', undefined, 6, 6, 'overlap', 'R-3']);
    expect(
      desk
        .house()
        .bookings.all()
        .map(({ roomId }) => roomId),
    ).toEqual(['101', '201']);
    expect((await launch(desk.device.disk)).tables()).toEqual(desk.tables());
  });
});

it('keeps ten years on a device, where a launch and a save touch a small part of them', async () => {
  const tables = sampleTables({ size: 'large', seed: 1, today: TODAY });
  const disk = await diskWith(tables);
  const starting = createFakeDevice({ disk });
  await createSlicedRepository(storeOver(starting)).open(TODAY);
  // Returning guests are anywhere in their table, so that one is read whole.
  const guestBytes = Buffer.byteLength(JSON.stringify(tables.guests));
  expect(starting.bytesRead - guestBytes).toBeLessThan(4 * MEGABYTE);

  const desk = await launch(disk);
  expect(desk.house().bookings.size).toBeGreaterThan(20_000);
  expect(JSON.stringify(desk.house().invoices.all()) === JSON.stringify(tables.invoices)).toBe(true);
  expect(JSON.stringify(desk.house().bookings.all()) === JSON.stringify(tables.bookings)).toBe(true);
  const booking = await desk.book({
    roomId: tables.rooms[0].id,
    boardPlanId: tables.boardPlans[0].id,
    arrival: '2035-01-01',
    departure: '2035-01-03',
  });
  expect(desk.device.bytesWritten).toBeLessThan(MEGABYTE / 2);
  expect(
    (await createSlicedRepository(storeOver(createFakeDevice({ disk }))).open('2035-01-01')).recent.bookings,
  ).toContainEqual(booking);
}, 300_000);
