import { importWords } from '@/rules/backup/messages';
import { readBackup } from '@/rules/backup/reading';
import { tablesOf } from '@/rules/house';
import { sampleTables } from '@/scripts/sample/index';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { snapshots } from '@/services/snapshots';
import { clearSnapshots } from '@/tests/native/clearSnapshots';
import { openTestDesk, testTables } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';

import { LULL_MS, SNAPSHOT_GAP_MS } from './snapshotKeeper';

const UPGRADE = { id: 'bought', productId: 'rooms25', purchasedAt: '2027-01-01T00:00:00Z', verified: true };

beforeEach(clearSnapshots);
afterEach(() => jest.useRealTimers());

async function issue(desk, roomId) {
  const booking = await desk.book({ roomId });
  return desk.issueInvoice((await desk.createInvoice(booking.id)).id);
}

async function exported(desk) {
  let backup;
  await desk.exportBackup(async (made) => Boolean((backup = made)));
  return backup;
}

const tablesIn = async (snapshot) => (await readBackup(await snapshots.open(snapshot))).tables;

describe('importing', () => {
  it('gives a fresh install equal tables', async () => {
    const desk = await openTestDesk();
    await issue(desk, '101');
    const { tables } = await exported(desk);
    const fresh = await openTestDesk({ repository: createMemoryRepository() });
    await fresh.importBackup(tables);
    expect((await exported(fresh)).tables).toEqual(tables);
  });

  it('names the issued invoices that go, and rewinds no counter', async () => {
    const desk = await openTestDesk({ tables: testTables({}, { nextInvoiceNo: 41 }) });
    await issue(desk, '101');
    const backup = await exported(desk);
    await issue(desk, '102');
    await desk.cancelInvoice((await issue(desk, '103')).id);
    expect(importWords(backup, await desk.previewImport(backup), '2027-06-01')).toEqual([
      'The backup is from 1 Jun 2027, 12:00. It holds 5 rooms, 1 booking, 1 guest and 1 invoice.',
      'Not in the backup, and removed by the import: 2 bookings (#2 Lena Voss, 10 Jun 2027; #3 Lena Voss, 10 Jun 2027), 2 issued invoices (R-42, R-43) and 1 credit note (CN-1).',
      'The next invoice will be R-44.',
      'The data on this device now is kept for 30 days, as a safety copy under Snapshots.',
    ]);
    await desk.importBackup(backup.tables);
    const next = await desk.cancelInvoice((await issue(desk, '102')).id);
    expect([next.number, next.creditNote.number, next.frozen.bookingNumber]).toEqual(['R-44', 'CN-2', 4]);
  });

  it('goes on with a series that began after the backup', async () => {
    const desk = await openTestDesk({
      tables: testTables({}, { invoicePrefix: '2027-', nextInvoiceNo: 900 }),
    });
    const { tables } = await exported(desk);
    await desk.saveNumbering({
      invoicePrefix: '2028-',
      nextInvoiceNo: '1',
      creditNotePrefix: 'CN-',
      nextCreditNoteNo: '1',
    });
    await issue(desk, '101');
    await desk.importBackup(tables);
    expect((await issue(desk, '101')).number).toBe('2028-2');
  });

  it('skips no number of the house after a look at the sample', async () => {
    const desk = await openTestDesk();
    const { tables } = await exported(desk);
    await desk.importBackup(sampleTables({ size: 'small', seed: 1, today: '2027-06-01', years: 0.1 }));
    await desk.importBackup(tables);
    expect((await issue(desk, '101')).number).toBe('R-1');
  });

  it('grants no upgrade and takes none away', async () => {
    const upgraded = testTables({ entitlements: [UPGRADE] }, { roomLimit: 25 });
    const [plain, bought] = [await openTestDesk(), await openTestDesk({ tables: upgraded })];
    await plain.importBackup(upgraded);
    await bought.importBackup(testTables());
    expect(tablesOf(plain.house())).toMatchObject({ entitlements: [], settings: [{ roomLimit: 8 }] });
    expect(tablesOf(bought.house())).toMatchObject({
      entitlements: [UPGRADE],
      settings: [{ roomLimit: 25 }],
    });
  });

  it('keeps a safety copy first', async () => {
    const desk = await openTestDesk({ snapshots });
    await issue(desk, '101');
    const before = tablesOf(desk.house());
    await desk.importBackup(testTables());
    const [copy] = await snapshots.list();
    expect([copy.kind, copy.bookings, await tablesIn(copy)]).toEqual(['safety', 1, before]);
  });

  it('changes nothing when the safety copy fails', async () => {
    const desk = await openTestDesk({
      snapshots: { ...snapshots, take: () => Promise.reject(new Error('Disk full.')) },
    });
    await desk.book();
    await expect(desk.importBackup(testTables())).rejects.toThrow('no safety copy could be kept. Disk full.');
    expect(desk.house().bookings.size).toBe(1);
  });
});

describe('the reminder', () => {
  const dueAfterChangeOn = async (desk, day) => {
    desk.setToday(day);
    await desk.book({ arrival: day, departure: shiftDay(day, 1) });
    return desk.house().settings.exportOverdue;
  };

  it('comes with a change more than a week after the last export, and goes with the next', async () => {
    const desk = await openTestDesk();
    await exported(desk);
    expect(await dueAfterChangeOn(desk, '2027-06-08')).toBe(false);
    expect(await dueAfterChangeOn(desk, '2027-06-09')).toBe(true);
    await desk.exportBackup(async () => false);
    expect(desk.house().settings.exportOverdue).toBe(true);
    await exported(desk);
    expect(await dueAfterChangeOn(desk, '2027-06-10')).toBe(false);
  });

  it('counts from the first booking in a house that was never exported', async () => {
    const desk = await openTestDesk();
    expect(await dueAfterChangeOn(desk, '2027-07-01')).toBe(false);
    expect(await dueAfterChangeOn(desk, '2027-07-09')).toBe(true);
  });
});

describe('automatic snapshots', () => {
  const bookingsKept = async () => (await snapshots.list()).map(({ bookings }) => bookings);

  async function keepingDesk(tables?) {
    jest.useFakeTimers({ now: new Date('2027-06-01T09:00') });
    const desk = await openTestDesk({ tables, snapshots, clock: () => new Date() });
    const onFailure = jest.fn();
    desk.keepSnapshots(onFailure);
    return { ...desk, onFailure };
  }

  it('wait for a lull, and for the gap after the last one', async () => {
    const desk = await keepingDesk();
    await desk.book();
    await jest.advanceTimersByTimeAsync(LULL_MS - 1);
    await desk.book({ roomId: '102' });
    await jest.advanceTimersByTimeAsync(LULL_MS - 1);
    expect(await bookingsKept()).toEqual([]);
    await jest.advanceTimersByTimeAsync(1);
    await desk.book({ roomId: '103' });
    await jest.advanceTimersByTimeAsync(SNAPSHOT_GAP_MS - 1);
    expect(await bookingsKept()).toEqual([2]);
    await jest.advanceTimersByTimeAsync(1);
    expect(await bookingsKept()).toEqual([3]);
    expect(desk.onFailure).not.toHaveBeenCalled();
  });

  it('keep the last of each of three days', async () => {
    const desk = await keepingDesk();
    for (const roomId of ['101', '102', '103', '104', '201']) {
      await desk.book({ roomId });
      await jest.advanceTimersByTimeAsync(24 * 60 * 60_000);
    }
    expect(await bookingsKept()).toEqual([5, 4, 3]);
  });

  it('bring an emptied storage back, with the counters and the upgrade as they last were', async () => {
    const desk = await keepingDesk(testTables({ entitlements: [UPGRADE] }, { roomLimit: 25 }));
    await issue(desk, '101');
    await jest.advanceTimersByTimeAsync(LULL_MS);
    await issue(desk, '102');

    const repository = createMemoryRepository();
    const emptied = await openTestDesk({ repository, snapshots });
    expect(emptied.store.getState()).toMatchObject({
      phase: 'failed',
      failure: expect.stringContaining('empty'),
    });
    await expect(emptied.book()).rejects.toThrow('Not saved');
    expect(await repository.open('2027-01-01')).toBeNull();

    await emptied.importBackup(await tablesIn((await snapshots.list())[0]));
    expect(emptied.house().settings.roomLimit).toBe(25);
    expect((await issue(emptied, '103')).number).toBe('R-3');
  });

  it('keep the last one of an earlier house', async () => {
    const desk = await keepingDesk();
    await desk.book();
    await jest.advanceTimersByTimeAsync(LULL_MS);
    for (const day of [2, 3, 4, 5]) {
      await snapshots.take(
        'automatic',
        {
          exportedAt: `2027-07-0${day}T12:00:00Z`,
          tables: testTables({}, { id: 'new' }),
        },
        `revision${day}`,
      );
    }
    expect(await bookingsKept()).toEqual([0, 0, 0, 1]);
  });
});

it('refuses an undo that would point to a deleted room, which no import would accept', async () => {
  const desk = await openTestDesk();
  const booking = await desk.book();
  const change = await desk.restayBooking(booking.id, { ...booking, roomId: '102' });
  await desk.deleteRow('rooms', '101');
  await expect(desk.undoBookingChange(change)).rejects.toThrow('This room no longer exists.');
});
