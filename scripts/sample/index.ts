import type { Day, Tables } from '@/interfaces';
import { planSaveBlock } from '@/rules/booking/block';

import { createDiary } from './diary';
import { createDice } from './dice';
import { layOut } from './occupancy';
import { type SampleSize, setUpTables } from './setUp';
import { scheduleVisit } from './visits';

interface SampleOptions {
  size: SampleSize;
  seed: number;
  today: Day;
  /** Of history. Left out, a small house has five months and a large one ten years. */
  years?: number;
}

const USUAL_YEARS = { small: 5 / 12, large: 10 };
const CLOSED_FOR = ['Repainting', 'New shower', 'Heating repair', 'Carpet cleaning'];

/** An invented house on the morning of `today`, made by the app's own rules. */
export function sampleTables({ size, seed, today, years = USUAL_YEARS[size] }: SampleOptions): Tables {
  const dice = createDice(seed);
  const firstDay = -Math.round(years * 365.25);
  const diary = createDiary(dice, today, firstDay, (moment) => setUpTables(size, moment));
  const { visits, closures } = layOut(dice, diary.rooms, firstDay);
  const cast = { dice, diary, formerGuests: [], lastBooked: new Map() };
  for (const visit of visits) scheduleVisit(cast, visit);
  for (const { room, from, to } of closures) {
    const nights = { from: diary.dayOf(from), to: diary.dayOf(to) };
    const block = { id: dice.newId(), roomId: room.id, ...nights, reason: dice.oneOf(CLOSED_FOR) };
    diary.on(from - 30, () => diary.act((house) => planSaveBlock(house, block)));
  }
  const tables = diary.live();
  // A house in good order, so no reminder to export covers the calendar.
  const lastExportAt = `${diary.dayOf(-1)}T18:00:00.000Z`;
  return { ...tables, settings: [{ ...tables.settings[0], lastExportAt }] };
}
