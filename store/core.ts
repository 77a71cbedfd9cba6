import { createStore, type StoreApi } from 'zustand/vanilla';

import { TABLE_NAMES } from '@/constants/storage';
import type { House, Id, Moment, Plan, Progress, Tables } from '@/interfaces';
import { withoutEmptyDrafts } from '@/rules/account/emptyDrafts';
import { unsettledIn, withUnsettled } from '@/rules/account/unsettled';
import { checkLinks } from '@/rules/backup/links';
import { withExportReminder } from '@/rules/backup/reminder';
import { applyChanges, emptyHouse, freshTables, houseFrom, withRows } from '@/rules/house';
import { withLaterLinesFollowed } from '@/rules/invoice/leftForLater';
import { answerEarly, lookUpChanged } from '@/rules/recent';
import { inBatches } from '@/utils/batches';
import { localDay } from '@/utils/days';
import { Outdated } from '@/utils/outdated';
import { createQueue } from '@/utils/queue';
import { messageOf } from '@/utils/refusal';

import type { Pace } from './history';
import { createLoader } from './loader';
import type { DeskServices, DeskState } from './state';

const MORNING_HOUR = 6;
const ROWS_A_TURN = 1000;

export interface DeskCore {
  store: StoreApi<DeskState>;
  /** Reads the stored house, or sets up a fresh one. Its history is read at this pace, unless an action needs it. */
  open(pace?: Pace): Promise<void>;
  refreshToday(): void;
  /** A row under an id from here can be saved before the history has been read. */
  newId(): Id;
  /**
   * Plans against the latest tables, stores the changes, and only then shows them. A plan that asks for
   * something unread is stopped, and run again once the history is there.
   */
  transact<Result>(plan: (house: House, moment: Moment) => Plan<Result>): Promise<Result>;
  /** Answers as the whole house would, and waits for the history only if that bears on it. */
  consult<Answer>(ask: (house: House) => Answer): Promise<Answer>;
  /** Swaps all tables or none, which also gets out of `failed`. */
  replaceAll(
    plan: (state: DeskState, moment: Moment) => Promise<Tables>,
    onProgress?: Progress,
  ): Promise<void>;
  /** Looks at the state once the history has been read and the writes before it are done. */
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

export function createDeskCore(services: DeskServices): DeskCore {
  const { repository, region, clock } = services;
  const enqueue = createQueue();
  const store = createStore<DeskState>(() => ({
    phase: 'opening',
    failure: null,
    migration: null,
    house: houseFrom(freshTables(services)),
    ...timeOfDesk(clock()),
  }));
  const loader = createLoader(store, services, moment);

  function newId(): Id {
    const id = services.newId();
    loader.history()?.noteId(id);
    return id;
  }

  function moment(): Moment {
    const now = clock();
    return { today: localDay(now), now: now.toISOString(), region, newId };
  }

  function refreshToday(): void {
    const time = timeOfDesk(clock());
    const { today, smallHours } = store.getState();
    if (time.today !== today || time.smallHours !== smallHours) store.setState(time);
  }

  const inspect: DeskCore['inspect'] = (look) =>
    enqueue(async () => {
      await loader.complete();
      return look(store.getState());
    });

  /** It keeps its place in the queue while it waits, so actions take effect in the order of their taps. */
  async function answerTo<Answer>(ask: (house: House) => Answer): Promise<Answer> {
    const history = loader.history();
    const early = history && answerEarly(store.getState().house, history.horizon, ask);
    if (early) return early.answer;
    await loader.complete();
    const { phase, house } = store.getState();
    if (phase !== 'ready') throw new Error('Not saved: the stored data has not been read.');
    return ask(house);
  }

  /** Runs beside the first saves, which can mislead it. So a fault is looked at again with the tables at rest. */
  async function watchLinks(): Promise<void> {
    const check = async (): Promise<void> => {
      const { phase, house } = store.getState();
      if (phase === 'ready') await checkLinks(house);
    };
    await check().catch(() => enqueue(() => loader.reading(check)));
  }

  async function saving(write: Promise<void>): Promise<void> {
    try {
      await write;
    } catch (cause) {
      if (!(cause instanceof Outdated))
        throw new Error(`Not saved, and nothing was changed. ${messageOf(cause)}`, { cause });
      // The save is not repeated, as the user decided on data that has since changed.
      await loader.reload();
      throw new Error(
        `Not saved: ${cause.message} This tab now shows those changes. Check them and try again, and work in one tab only.`,
        { cause },
      );
    }
  }

  return {
    store,
    refreshToday,
    newId,
    inspect,
    async open(pace) {
      refreshToday();
      await enqueue(() => loader.launch(pace));
      await loader.history()?.ended;
      await enqueue(loader.complete);
      await watchLinks();
    },
    consult: (ask) => enqueue(() => answerTo(ask)),
    transact: (plan) =>
      enqueue(async () => {
        const { changes, result } = await answerTo((house) => {
          const at = moment();
          const planned = plan(house, at);
          const tidied = withoutEmptyDrafts(withLaterLinesFollowed(planned.changes, house), house);
          const changes = withExportReminder(withUnsettled(tidied, house), house, at.now);
          lookUpChanged(house, changes);
          return { changes, result: planned.result };
        });
        await saving(repository.commit(changes));
        loader.history()?.noteCommit(changes);
        store.setState({ house: applyChanges(store.getState().house, changes) });
        return result;
      }),
    replaceAll: (plan, onProgress) =>
      inspect(async (state) => {
        const planned = await plan(state, moment());
        const tables = { ...planned, unsettled: await unsettledIn(planned) };
        const house = await buildHouse(tables);
        await saving(repository.replace(tables, onProgress));
        store.setState({ phase: 'ready', failure: null, migration: null, house });
      }),
  };
}
