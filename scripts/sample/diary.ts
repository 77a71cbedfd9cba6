import type { Day, House, Moment, Plan, Region, Room, Tables } from '@/interfaces';
import { withUnsettled } from '@/rules/account/unsettled';
import { applyChanges, houseFrom, tablesOf } from '@/rules/house';
import { shiftDay } from '@/utils/days';

import type { Dice } from './dice';

const REGION: Region = { locale: 'en-GB', currency: 'EUR', paper: 'a4' };

/** A house's life, lived day by day. Days count from today, which is 0. */
export interface Diary {
  rooms: readonly Room[];
  dayOf(day: number): Day;
  /** Notes a task for a day, or for the running day if that is past. Today's work is still to do. */
  on(day: number, task: () => void): void;
  /** Carries out a rule's plan, as the store would on the running day. */
  act<Result>(plan: (house: House, moment: Moment) => Plan<Result>): Result;
  /** Works through the tasks, those that they note included. */
  live(): Tables;
}

export function createDiary(
  dice: Dice,
  today: Day,
  firstDay: number,
  setUp: (moment: Moment) => Tables,
): Diary {
  const dayOf = (day: number): Day => shiftDay(today, day);
  const momentOn = (day: Day): Moment => ({
    today: day,
    now: `${day}T10:00:00.000Z`,
    region: REGION,
    newId: dice.newId,
  });
  const tasks = Array.from({ length: -firstDay }, (): (() => void)[] => []);
  let running = firstDay;
  let moment = momentOn(dayOf(firstDay));
  let house = houseFrom(setUp(moment));
  return {
    rooms: house.rooms.all(),
    dayOf,
    on(day, task) {
      if (day < 0) tasks[Math.max(day, running) - firstDay].push(task);
    },
    act(plan) {
      const { changes, result } = plan(house, moment);
      house = applyChanges(house, withUnsettled(changes, house));
      return result;
    },
    live() {
      for (; running < 0; running += 1) {
        moment = momentOn(dayOf(running));
        for (const task of tasks[running - firstDay]) task();
      }
      return tablesOf(house);
    },
  };
}
