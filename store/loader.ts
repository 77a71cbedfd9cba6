import type { StoreApi } from 'zustand/vanilla';

import type { House, Moment } from '@/interfaces';
import { freshTables, houseFrom } from '@/rules/house';
import { recentSince } from '@/rules/recent';
import { MigrationFailure } from '@/utils/migrationFailure';
import { Outdated } from '@/utils/outdated';
import { messageOf } from '@/utils/refusal';

import { type History, type Pace, readHistory } from './history';
import type { DeskServices, DeskState } from './state';

/** Brings the stored house into memory. Each step runs in the queue of writes, and ends in `failed` if it must. */
export interface Loader {
  /** Set for as long as the house in memory lacks it. */
  history(): History | undefined;
  /** Shows the recent part and starts on the history, or sets up a fresh house. */
  launch(pace?: Pace): Promise<void>;
  /** Waits for the history, if it is being read, and shows the whole house. */
  complete(): Promise<void>;
  /** Reads everything again, after another tab has saved. */
  reload(): Promise<void>;
  /** Runs a look at the stored data, whose failure means that it is damaged. */
  reading(read: () => Promise<void>): Promise<void>;
}

export function createLoader(
  store: StoreApi<DeskState>,
  { repository, snapshots }: DeskServices,
  moment: () => Moment,
): Loader {
  let history: History | undefined;

  function dropHistory(): void {
    history?.abandon();
    history = undefined;
  }

  /** Goes on with `again` for as long as another tab saves in the middle of it. */
  async function reading(read: () => Promise<void>, again = read): Promise<void> {
    try {
      await read();
    } catch (error) {
      dropHistory();
      if (error instanceof Outdated) return reading(again);
      const migration = error instanceof MigrationFailure ? store.getState().migration : null;
      store.setState({ phase: 'failed', failure: messageOf(error), migration });
    }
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

  /** Gives the recent part, or nothing where no house is stored. */
  async function begin(pace?: Pace): Promise<House | undefined> {
    dropHistory();
    const since = recentSince(moment().today);
    const stored = await repository.open(since, showMigration);
    if (!stored) return undefined;
    const house = houseFrom(stored.recent);
    history = readHistory(stored, since, house.settings, pace);
    return house;
  }

  async function finish(): Promise<void> {
    if (!history) return;
    const house = await history.finish();
    await repository.sweep();
    history = undefined;
    store.setState({ phase: 'ready', failure: null, migration: null, house });
  }

  async function readAgain(): Promise<void> {
    if (!(await begin())) throw new Error('The stored data is damaged: it has been emptied.');
    await finish();
  }

  return {
    history: () => history,
    launch: (pace) =>
      reading(async () => {
        const house = await begin(pace);
        if (house) store.setState({ phase: 'recent', failure: null, migration: null, house });
        else await setUp();
      }),
    complete: () => reading(finish, readAgain),
    reload: () => reading(readAgain),
    reading,
  };
}
