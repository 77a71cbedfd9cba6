import { createStore, type StoreApi } from 'zustand/vanilla';

import { TABLE_NAMES } from '@/constants/storage';
import type {
  Billing,
  Day,
  House,
  Id,
  Moment,
  Plan,
  Progress,
  Region,
  Repository,
  Snapshots,
  Tables,
} from '@/interfaces';
import { withoutEmptyDrafts } from '@/rules/account/emptyDrafts';
import { unsettledIn, withUnsettled } from '@/rules/account/unsettled';
import { checkLinks } from '@/rules/backup/links';
import { withExportReminder } from '@/rules/backup/reminder';
import { applyChanges, emptyHouse, freshTables, houseFrom, withRows } from '@/rules/house';
import { inBatches } from '@/utils/batches';
import { localDay, shiftDay } from '@/utils/days';
import { MigrationFailure } from '@/utils/migrationFailure';
import { Outdated } from '@/utils/outdated';
import { createQueue } from '@/utils/queue';
import { messageOf } from '@/utils/refusal';

/** How far back the calendar is right before the history has been read. */
export const RECENT_DAYS = 14;

const MORNING_HOUR = 6;
const ROWS_A_TURN = 1000;

export interface DeskState {
  /** `recent` is enough for the calendar around today; `ready` is everything. */
  phase: 'opening' | 'recent' | 'ready' | 'failed';
  /** Why the stored data could not be read. */
  failure: string | null;
  /** How far data of an older format has been stored anew, in per cent. It stays if that fails. */
  migration: number | null;
  house: House;
  today: Day;
  /** It is before 06:00, so a guest at the desk may want the night that began yesterday. */
  smallHours: boolean;
}

export interface DeskServices {
  repository: Repository;
  /** Left out where there is no app store. */
  billing?: Billing;
  /** Scripts and most tests keep none. */
  snapshots?: Snapshots;
  region: Region;
  clock(): Date;
  newId(): Id;
}

export interface DeskCore {
  store: StoreApi<DeskState>;
  /**
   * Reads the stored house, or sets up a fresh one. Writes wait until it is done. The history is
   * read after `firstPaint`, so that it does not hold up the calendar.
   */
  open(firstPaint?: Promise<void>): Promise<void>;
  refreshToday(): void;
  /** Plans against the latest tables, stores the changes, and only then shows them. */
  transact<Result>(plan: (house: House, moment: Moment) => Plan<Result>): Promise<Result>;
  /** The same for swapping all tables, which also gets out of `failed`. */
  replaceAll(
    plan: (state: DeskState, moment: Moment) => Promise<Tables>,
    onProgress?: Progress,
  ): Promise<void>;
  /** Looks at the state once the writes before it are done. */
  inspect<Result>(look: (state: DeskState) => Promise<Result>): Promise<Result>;
}

const timeOfDesk = (now: Date): Pick<DeskState, 'today' | 'smallHours'> => ({
  today: localDay(now),
  smallHours: now.getHours() < MORNING_HOUR,
});

async function buildHouse(tables: Tables): Promise<House> {
  let house = emptyHouse(tables.settings[0]);
  for (const name of TABLE_NAMES) {
    await inBatches<unknown>(tables[name], ROWS_A_TURN, (rows) => {
      house = withRows(house, { [name]: rows });
    });
  }
  return house;
}

export function createDeskCore({ repository, snapshots, region, clock, newId }: DeskServices): DeskCore {
  const enqueue = createQueue();
  const store = createStore<DeskState>(() => ({
    phase: 'opening',
    failure: null,
    migration: null,
    house: houseFrom(freshTables({ newId, region })),
    ...timeOfDesk(clock()),
  }));

  function moment(): Moment {
    const now = clock();
    return { today: localDay(now), now: now.toISOString(), region, newId };
  }

  function refreshToday(): void {
    const time = timeOfDesk(clock());
    const { today, smallHours } = store.getState();
    if (time.today !== today || time.smallHours !== smallHours) store.setState(time);
  }

  /** Starts again for as long as another tab saves in the middle of it. */
  async function reading(read: () => Promise<void>): Promise<void> {
    try {
      await read();
    } catch (error) {
      if (error instanceof Outdated) return reading(read);
      const migration = error instanceof MigrationFailure ? store.getState().migration : null;
      store.setState({ phase: 'failed', failure: messageOf(error), migration });
    }
  }

  async function readHistory(): Promise<void> {
    let house = emptyHouse(store.getState().house.settings);
    await repository.readAll((part) => {
      house = withRows(house, part);
      // The guests come before the bookings, and are all that the editor still needs in order to open.
      const { phase, house: shown } = store.getState();
      if (phase === 'recent' && part.bookings && shown.guests !== house.guests) {
        store.setState({ house: { ...shown, guests: house.guests } });
      }
    });
    store.setState({ phase: 'ready', failure: null, house });
  }

  async function setUp(): Promise<void> {
    const kept = (await snapshots?.list().catch(() => [])) ?? [];
    const bookingsMade = ((await snapshots?.lastRecord())?.settings.nextBookingNo ?? 1) > 1;
    if (kept.length > 0 || bookingsMade)
      throw new Error('The storage is empty, though this device has held a house before.');
    const tables = freshTables(moment());
    await repository.replace(tables);
    store.setState({ phase: 'ready', failure: null, house: houseFrom(tables) });
  }

  function showMigration(share: number): void {
    const migration = Math.floor(share * 100);
    store.setState({ phase: 'opening', failure: null, migration });
  }

  async function launch(firstPaint?: Promise<void>): Promise<void> {
    refreshToday();
    const recent = await repository.readRecent(shiftDay(moment().today, -RECENT_DAYS), showMigration);
    if (!recent) return setUp();
    store.setState({ phase: 'recent', failure: null, migration: null, house: houseFrom(recent) });
    await firstPaint;
    await readHistory();
  }

  /** Runs beside the first saves, which can mislead it. So a fault is looked at again with the tables at rest. */
  async function watchLinks(): Promise<void> {
    const check = async (): Promise<void> => {
      const { phase, house } = store.getState();
      if (phase === 'ready') await checkLinks(house);
    };
    await check().catch(() => enqueue(() => reading(check)));
  }

  async function saving(write: Promise<void>): Promise<void> {
    try {
      await write;
    } catch (cause) {
      if (!(cause instanceof Outdated))
        throw new Error(`Not saved, and nothing was changed. ${messageOf(cause)}`, { cause });
      // The save is not repeated, as the user decided on data that has since changed.
      await reading(readHistory);
      throw new Error(
        `Not saved: ${cause.message} This tab now shows those changes. Check them and try again, and work in one tab only.`,
        { cause },
      );
    }
  }

  return {
    store,
    open: (firstPaint) => enqueue(() => reading(() => launch(firstPaint))).then(watchLinks),
    refreshToday,
    transact: (plan) =>
      enqueue(async () => {
        const { phase, house } = store.getState();
        if (phase !== 'ready') throw new Error('Not saved: the stored data has not been read.');
        const at = moment();
        const planned = plan(house, at);
        const tidied = withoutEmptyDrafts(planned.changes, house);
        const changes = withExportReminder(withUnsettled(tidied, house), house, at.now);
        await saving(repository.commit(changes));
        store.setState({ house: applyChanges(house, changes) });
        return planned.result;
      }),
    replaceAll: (plan, onProgress) =>
      enqueue(async () => {
        const planned = await plan(store.getState(), moment());
        const tables = { ...planned, unsettled: await unsettledIn(planned) };
        const house = await buildHouse(tables);
        await saving(repository.replace(tables, onProgress));
        store.setState({ phase: 'ready', failure: null, migration: null, house });
      }),
    inspect: (look) => enqueue(() => look(store.getState())),
  };
}
