import { accountOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { SAFETY_COPIES_KEPT, SAFETY_DAYS_KEPT } from '@/rules/backup/rotation';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { openTablet, otherHouse } from '@/tests/support/tablet';
import { openTestDesk, testTables } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';

const UPGRADE = { id: 'bought', productId: 'rooms25', purchasedAt: '2027-01-01T00:00:00Z', verified: true };

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

async function workOn(tablet, day) {
  tablet.setToday(day);
  await tablet.book();
  await tablet.rest();
}

/** Exported with one booking, and then snapshotted with three. */
async function usedTablet() {
  const tablet = await openTablet();
  await tablet.book();
  const old = await tablet.export();
  await tablet.book('Omar Reyes');
  await tablet.issue();
  await tablet.rest();
  return { tablet, old };
}

it('brings a group back from a snapshot with its charges, payments and balance', async () => {
  const tablet = await openTablet();
  const { desk } = tablet;
  const { id, accountNo, guestId } = await desk.book();
  await desk.book({ roomId: '102', accountNo, guest: { id: guestId } });
  const bar = { id: 'bar', day: '2027-06-01', kind: 'other', text: 'Bar', taxRateId: 'zero' };
  await desk.postCharges(id, [{ ...bar, quantity: '2', unitPrice: '4' }]);
  await desk.takePayment(id, { date: '2027-06-01', method: 'card', amount: '50' });
  await desk.refund(id, { date: '2027-06-01', method: 'card', amount: '10' });
  await desk.issueInvoice((await desk.createInvoice(id)).id);
  const account = accountOf(tablet.state().house, id);
  await tablet.rest();
  await tablet.damage();
  await tablet.restore((await tablet.snapshots.list())[0]);
  const restored = accountOf(tablet.state().house, id);
  expect(restored).toEqual(account);
  expect(Number(balanceOf(restored).balance)).toBe(2 * 120 + 8 - 50 + 10);
});

describe('what is displaced', () => {
  it('by an older file on the recovery screen is named, and outlasts the next snapshots', async () => {
    const { tablet, old } = await usedTablet();
    await tablet.damage();
    const question = await tablet.question(old);
    expect(question).toContain('This device has a newer snapshot, from 1 Jun 2027, 12:00, with 3 bookings.');
    expect(question).toMatch(
      /not in this backup: 2 bookings \(#2 Omar Reyes, .*#3 Lena Voss.*invoice \(R-1\)/,
    );
    await tablet.import(old);
    await tablet.rest();
    expect(await tablet.kept()).toEqual(['automatic 1', 'safety 3']);
  });

  it('by a restore is named, with the newer snapshot', async () => {
    const { tablet } = await usedTablet();
    await workOn(tablet, '2026-06-02');
    await tablet.desk.stepBooking(tablet.tables().bookings[0].id, { kind: 'cancel' });
    const [newest, older] = await tablet.snapshots.list();
    const question = await tablet.question(await tablet.read(older), older);
    expect(question).toContain('a newer snapshot, from 2 Jun 2026');
    expect(question).toMatch(/removed by the import: 1 booking \(#4 .*\nSet back .* 1 booking \(#1 /);
    expect(await tablet.question(await tablet.read(newest), newest)).not.toContain('newer');
  });

  it('is named so that a name from right to left leaves its date in order', async () => {
    const { tablet, old } = await usedTablet();
    await tablet.book('أحمد');
    expect(await tablet.question(old)).toContain('#4 \u2068أحمد\u2069, ');
  });

  it('includes a deposit for a booking that the backup has', async () => {
    const tablet = await openTablet();
    const { id } = await tablet.book();
    const old = await tablet.export();
    await tablet.desk.takePayment(id, { date: '2027-06-01', method: 'cash', amount: '50' });
    expect(await tablet.question(old)).toContain('removed by the import: 1 payment or refund (for #1).');
  });

  it('is kept for 30 days of use, and no longer', async () => {
    const { tablet, old } = await usedTablet();
    await tablet.import(old);
    for (let day = 1; day <= SAFETY_DAYS_KEPT; day += 1) await workOn(tablet, shiftDay('2027-06-01', day));
    expect(await tablet.kept()).toEqual(['automatic 31', 'automatic 30', 'automatic 29', 'safety 3']);
    await workOn(tablet, '2027-07-02');
    expect(await tablet.kept()).not.toContain('safety 3');
  });

  it('survives any number of imports, as unchanged ones go first', async () => {
    const { tablet } = await usedTablet();
    for (let made = 0; made < SAFETY_COPIES_KEPT + 3; made += 1) {
      await tablet.import(await otherHouse());
      await tablet.launch();
      await tablet.rest();
    }
    const copies = (await tablet.kept()).filter((each) => each.startsWith('safety'));
    expect([copies.length, copies.at(-1)]).toEqual([SAFETY_COPIES_KEPT, 'safety 3']);
  });

  it.each([1, 4])('survives many other houses that each get %i bookings', async (bookings) => {
    const { tablet } = await usedTablet();
    for (let imports = 0; imports < SAFETY_COPIES_KEPT + 2; imports += 1) {
      await tablet.import(await otherHouse());
      for (let made = 0; made < bookings; made += 1) await tablet.book();
    }
    const copies = (await tablet.kept()).filter((name) => name.startsWith('safety'));
    expect([copies.length, copies.at(-1)]).toEqual([SAFETY_COPIES_KEPT, 'safety 3']);
  });

  it('survives a sample that is imported and changed over and over', async () => {
    const { tablet } = await usedTablet();
    const sample = await otherHouse(5);
    for (let made = 0; made < SAFETY_COPIES_KEPT + 3; made += 1) {
      await tablet.import(sample);
      await tablet.book();
    }
    expect(await tablet.kept()).toContain('safety 3');
  });
});

describe('a wrong clock', () => {
  it('a year ahead neither pins its snapshot nor ages a safety copy', async () => {
    const { tablet, old } = await usedTablet();
    await tablet.import(old);
    await workOn(tablet, '2028-06-01');
    await workOn(tablet, '2027-06-02');
    expect(await tablet.kept()).toEqual(['automatic 3', 'automatic 2', 'safety 3', 'automatic 3']);
    await workOn(tablet, '2027-06-03');
    await workOn(tablet, '2027-06-04');
    expect(await tablet.kept()).toEqual(['automatic 5', 'automatic 4', 'automatic 3', 'safety 3']);
  });

  it('behind does not cost the newest safety copy', async () => {
    const { tablet, old } = await usedTablet();
    await tablet.import(old);
    await tablet.import(old);
    tablet.setToday('2020-01-01');
    await tablet.book();
    await tablet.import(old);
    await tablet.rest();
    expect(await tablet.kept()).toEqual(['automatic 1', 'safety 2', 'safety 1', 'safety 3', 'automatic 3']);
  });

  it('at an export does not silence the reminder', async () => {
    const tablet = await openTablet();
    tablet.setToday('2028-06-01');
    await tablet.export();
    await workOn(tablet, '2027-06-09');
    expect(tablet.state().house.settings.exportOverdue).toBe(true);
  });
});

describe('a launch', () => {
  it('writes no snapshot without a change, and makes up for one that was missed', async () => {
    const { tablet } = await usedTablet();
    const before = await tablet.snapshots.list();
    tablet.setToday('2027-06-05');
    await tablet.launch();
    await tablet.rest();
    expect(await tablet.snapshots.list()).toEqual(before);
    await tablet.book();
    await tablet.launch();
    await tablet.rest();
    expect(await tablet.kept()).toEqual(['automatic 4', 'automatic 3']);
  });

  it('with a broken link opens recovery, and leaves the snapshot alone', async () => {
    const { tablet } = await usedTablet();
    const tables = { ...tablet.tables(), guests: [] };
    const broken = await openTablet({ tables, files: tablet.files });
    await broken.rest();
    expect(broken.state().failure).toBe('The stored data is damaged: booking 1 points to a missing guest.');
    expect((await broken.read((await broken.snapshots.list())[0])).tables).toEqual(tablet.tables());
  });

  it('with data that no import would take says so, and keeps the good snapshot', async () => {
    const { tablet } = await usedTablet();
    const { bookings } = tablet.tables();
    const tables = { ...tablet.tables(), bookings: [...bookings, { ...bookings[0], id: 'twin', number: 9 }] };
    const odd = await openTablet({ tables, files: tablet.files });
    await odd.rest();
    expect([await odd.kept(), odd.snapshotFailures.length]).toEqual([['automatic 3'], 1]);
  });
});

it('erases the records, the snapshots and the numbers, but not the upgrade', async () => {
  const tablet = await openTablet({ tables: testTables({ entitlements: [UPGRADE] }, { roomLimit: 25 }) });
  await tablet.issue();
  await tablet.rest();
  await tablet.import(await otherHouse(2));
  await tablet.desk.eraseEverything();
  await tablet.rest();
  await tablet.launch();
  expect(tablet.tables()).toMatchObject({
    rooms: [],
    entitlements: [UPGRADE],
    settings: [{ roomLimit: 25 }],
  });
  expect([...tablet.files.keys()]).toEqual(['device.json']);
  expect([...tablet.values.values(), ...tablet.files.values()].join()).not.toMatch(/Voss|"stem"/);
  await tablet.import(await otherHouse());
  expect(await tablet.nextNumber()).toBe('R-1');
});

it('counts an export that left a full storage as made', async () => {
  const repository = createMemoryRepository(testTables());
  const desk = await openTestDesk({ repository });
  const fillUp = async () => Boolean(jest.spyOn(repository, 'commit').mockRejectedValue(new Error('Full.')));
  expect(await desk.exportBackup(fillUp)).toBe('unnoted');
});
