import { importWords } from '@/rules/backup/messages';
import { readBackup } from '@/rules/backup/reading';
import { tablesOf } from '@/rules/house';
import { createMapStore } from '@/services/repository/mapStore';
import { ROOT_KEY } from '@/services/repository/root';
import { createSlicedRepository } from '@/services/repository/slicedRepository';
import { createSnapshots } from '@/services/snapshots/snapshots';
import { SNAPSHOT_GAP_MS } from '@/store/snapshotKeeper';
import { localNoon, shiftDay } from '@/utils/days';

import { fileOf } from './files';
import { openTestDesk, testTables } from './testHouse';

function shelfOver(files) {
  return {
    names: async () => Array.from(files.keys()),
    async put(name, content) {
      let text = '';
      await content((piece) => (text += piece));
      files.set(name, text);
    },
    open: async (name) => fileOf(files.get(name)),
    rename: async (name, newName) => void (files.set(newName, files.get(name)), files.delete(name)),
    remove: async (name) => void files.delete(name),
  };
}

let staysMade = 0;

/**
 * A device whose storage (`values`) and snapshot folder (`files`) outlive its launches. It needs Jest's
 * fake timers. With `tables: null` it starts from `values` alone.
 */
export async function openTablet({ tables = testTables(), values = new Map(), files = new Map() } = {}) {
  const storage = () => createSlicedRepository(createMapStore(values));
  if (tables) await storage().replace(tables);
  let today = '2027-06-01';
  let stop;
  const tablet = {
    values,
    files,
    snapshots: createSnapshots(shelfOver(files)),
    snapshotFailures: [],
    state: () => tablet.desk.store.getState(),
    tables: () => tablesOf(tablet.state().house),

    async launch() {
      stop?.();
      const { snapshots } = tablet;
      tablet.desk = await openTestDesk({ repository: storage(), snapshots, clock: () => localNoon(today) });
      stop = tablet.desk.keepSnapshots((error) => tablet.snapshotFailures.push(error));
      // The app starts its snapshots before it opens the desk.
      await tablet.desk.open();
    },
    setToday(day) {
      today = day;
      tablet.desk.refreshToday();
    },
    /** Long enough for a snapshot. */
    rest: () => jest.advanceTimersByTimeAsync(SNAPSHOT_GAP_MS),
    async damage() {
      await jest.advanceTimersByTimeAsync(0);
      values.set(ROOT_KEY, '{"form');
      await tablet.launch();
    },

    book(name = 'Lena Voss') {
      const arrival = shiftDay('2027-06-10', (staysMade += 1));
      return tablet.desk.book({ name, arrival, departure: shiftDay(arrival, 1) });
    },
    issue: async () =>
      tablet.desk.issueInvoice((await tablet.desk.createInvoice((await tablet.book()).id)).id),
    nextNumber: async () => (await tablet.issue()).number,
    nextCreditNote: async () =>
      (await tablet.desk.cancelInvoice((await tablet.issue()).id)).creditNote.number,
    renumber: (numbering) => tablet.desk.saveNumbering(numbering),

    async export() {
      let backup;
      await tablet.desk.exportBackup(async (made) => Boolean((backup = made)));
      return backup;
    },
    import: ({ tables }, nextNumbers?) => tablet.desk.importBackup(tables, undefined, nextNumbers),
    read: async (snapshot) => readBackup(await tablet.snapshots.open(snapshot)),
    restore: async (snapshot) => tablet.import(await tablet.read(snapshot)),
    question: async (backup, source?) =>
      importWords(backup, await tablet.desk.previewImport(backup, source), today).join('\n'),
    /** Such as `safety 3`: the kind and the number of bookings, the newest first. */
    kept: async () => (await tablet.snapshots.list()).map(({ kind, bookings }) => `${kind} ${bookings}`),
  };
  await tablet.launch();
  return tablet;
}

/** The backup of another house that has issued this many invoices. */
export async function otherHouse(invoices = 0, settings = {}) {
  const other = await openTablet({ tables: testTables({}, settings) });
  for (let made = 0; made < invoices; made += 1) await other.issue();
  return other.export();
}
