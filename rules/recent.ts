// What a launch reads first, and which questions that is enough to answer.
import type {
  Booking,
  BookingStatus,
  Changes,
  Day,
  House,
  Id,
  IndexKey,
  Table,
  TableName,
} from '@/interfaces';
import { dayFromNumber, laterDay, shiftDay } from '@/utils/days';

import { weeksOf } from './house';

/** How far back the calendar is right before the history has been read. */
export const RECENT_DAYS = 14;

const GROWING_TABLES = ['bookings', 'guests', 'invoices', 'payments'] as const;

const OPEN_STATUSES: readonly IndexKey[] = ['reserved', 'confirmed', 'checkedIn'] satisfies BookingStatus[];

export const isWholeAtLaunch = (name: TableName): boolean => !GROWING_TABLES.some((each) => each === name);

/** The first day of a week of the indexes, so that each week is read whole or not at all. */
export function recentSince(today: Day): Day {
  const day = shiftDay(today, -RECENT_DAYS);
  return dayFromNumber(weeksOf(day, day)[0] * 7);
}

/** The last day on which the desk needs this booking. One that is open is needed however late it is. */
export const neededUntil = ({ status, departure, dealtWithOn }: Booking): Day =>
  OPEN_STATUSES.includes(status) ? '9999-12-31' : laterDay(departure, dealtWithOn ?? departure);

/** Where the unread history ends. */
export interface Horizon {
  since: Day;
  /** The account of the first booking after the launch. */
  firstNewAccountNo: number;
  /** Those made since the launch, which no unread row can have or point to. */
  newIds: ReadonlySet<Id>;
}

type Knows<Index extends string> = { [Each in Index]?: (key: IndexKey) => boolean };

/** Only what is listed here is answered: a new index or question waits for the history by itself. */
function guarded(house: House, { since, firstNewAccountNo, newIds }: Horizon, giveUp: () => never): House {
  // Rules ask for the id '' and the account 0 where there is none, and no row has them.
  const isNew = (id: IndexKey): boolean => id === '' || newIds.has(String(id));
  const account = (no: IndexKey): boolean =>
    no === 0 || Number(no) >= firstNewAccountNo || house.bookings.count('account', no) > 0;
  const week = (key: IndexKey): boolean => Number(key) >= weeksOf(since, since)[0];

  function guard<Row, Index extends string>(
    table: Table<Row, Index>,
    knows: Knows<Index>,
  ): Table<Row, Index> {
    const byId = (id: Id): Table<Row, Index> => (table.get(id) || isNew(id) ? table : giveUp());
    const byKey = (index: Index, key: IndexKey): Table<Row, Index> =>
      knows[index]?.(key) ? table : giveUp();
    return {
      get: (id) => byId(id).get(id),
      need: (id) => byId(id).need(id),
      where: (index, key) => byKey(index, key).where(index, key),
      count: (index, key) => byKey(index, key).count(index, key),
      get size() {
        return giveUp();
      },
      all: giveUp,
      apply: giveUp,
    };
  }

  return {
    ...house,
    bookings: guard(house.bookings, {
      account,
      week,
      guest: isNew,
      status: (status) => OPEN_STATUSES.includes(status),
    }),
    guests: guard(house.guests, {}),
    invoices: guard(house.invoices, { account }),
    payments: guard(house.payments, { account }),
  };
}

/**
 * Asks a house of which only the recent part has been read. The answer, or the refusal, is the one that the
 * whole house would give: as soon as an unread row could bear on it, there is none.
 */
export function answerEarly<Answer>(
  house: House,
  horizon: Horizon,
  ask: (house: House) => Answer,
): { answer: Answer } | undefined {
  // Noted as well as thrown, in case a rule catches it.
  let needsHistory = false;
  function giveUp(): never {
    needsHistory = true;
    throw new Error('The history has not been read.');
  }
  try {
    const answer = ask(guarded(house, horizon, giveUp));
    if (!needsHistory) return { answer };
  } catch (error) {
    if (!needsHistory) throw error;
  }
  return undefined;
}

/** Asks for each row that is to be written, so that an unread one is never taken for a new one. */
export function lookUpChanged(house: House, changes: Changes): void {
  for (const name of GROWING_TABLES) {
    const { put = [], remove = [] } = changes[name] ?? {};
    for (const id of [...put.map((row) => row.id), ...remove]) house[name].get(id);
  }
}
