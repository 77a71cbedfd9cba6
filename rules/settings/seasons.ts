import * as z from 'zod/mini';

import type { Day, House, Id, NightPrices, Plan, Season } from '@/interfaces';
import { accept, nameField } from '@/rules/fields';
import { seasonsInOrder } from '@/rules/price/seasons';
import { isDay, shiftDay } from '@/utils/days';
import { formatDay, formatDayRange } from '@/utils/formatDay';
import { weekdayName, WEEKDAYS } from '@/utils/weeks';

import { placeFor, withRowMoved } from './ordering';
import { nightPriceEntries, nightPriceFields, putNamed } from './priceList';

export type SeasonEntry = Pick<Season, 'name' | 'first' | 'last' | 'weekdays'> & {
  prices: Record<'categoryId' | keyof NightPrices, string>[];
};

export type Recurrence = 'yearly' | 'once' | 'always';

type Dates = Pick<Season, 'first' | 'last'>;

/** A leap year, so that it holds every day of a season that comes each year. */
const ANY_YEAR = '2024';
const ANY_DAY = `${ANY_YEAR}-01-01`;

export const recurrenceOf = ({ first }: Dates): Recurrence =>
  first === null ? 'always' : first.length === 'MM-DD'.length ? 'yearly' : 'once';

/** A season's first or last night as a day: in the year of `today`, if it has none of its own. */
export const dayIn = (night: string, today: Day): Day =>
  [night, `${today.slice(0, 4)}-${night}`].find(isDay) ?? `${ANY_YEAR}-${night}`;

/** The same nights as far as the other recurrence can hold them. */
export function withRecurrence({ first, last }: Dates, recurrence: Recurrence, today: Day): Dates {
  if (recurrence === 'always') return { first: null, last: null };
  const [from, to] = [dayIn(first ?? today, today), dayIn(last ?? today, today)];
  if (recurrence === 'yearly') return { first: from.slice(5), last: to.slice(5) };
  return { first: from, last: to < from ? dayIn(to.slice(5), shiftDay(`${from.slice(0, 4)}-12-31`, 1)) : to };
}

/** Such as `20 Dec – 6 Jan, every year · Fri, Sat`. */
export function seasonWords({ first, last, weekdays }: Season): string {
  const short = (night: string): string => formatDay(dayIn(night, ANY_DAY), 'short');
  const dates =
    first === null || last === null
      ? 'All year'
      : isDay(first)
        ? formatDayRange(first, last)
        : `${short(first)} – ${short(last)}, every year`;
  return weekdays.length === WEEKDAYS.length ? dates : `${dates} · ${weekdays.map(weekdayName).join(', ')}`;
}

function datesFault({ first, last }: Dates): string | undefined {
  if (first === null && last === null) return undefined;
  if (
    first === null ||
    last === null ||
    first.length !== last.length ||
    ![first, last].every((night) => isDay(dayIn(night, ANY_DAY)))
  ) {
    return 'Choose the first and the last night.';
  }
  return isDay(first) && last < first ? 'The last night cannot be before the first.' : undefined;
}

export const seasonSchema = (
  currency: string,
): z.ZodMiniType<Omit<Season, 'id' | 'sortOrder'>, SeasonEntry> =>
  z
    .object({
      name: nameField('Enter a name.'),
      first: z.nullable(z.string()),
      last: z.nullable(z.string()),
      weekdays: z.array(z.int()).check(z.minLength(1, 'Choose at least one night of the week.')),
      prices: z.array(z.object({ categoryId: z.string(), ...nightPriceFields(currency) })),
    })
    .check((payload) => {
      const message = datesFault(payload.value);
      if (message) payload.issues.push({ code: 'custom', message, path: ['last'], input: payload.value });
    });

/** What a season's form starts with: a row of prices for each category. */
export function seasonEntryFor({ seasons, categories, settings }: House, id: Id, today: Day): SeasonEntry {
  const saved = seasons.get(id);
  const { name, first, last, weekdays } = saved ?? {
    name: '',
    first: today.slice(5),
    last: today.slice(5),
    weekdays: WEEKDAYS,
  };
  const prices = categories.all().map(({ id: categoryId }) => ({
    categoryId,
    ...nightPriceEntries(
      saved?.prices.find((row) => row.categoryId === categoryId),
      settings.currency,
    ),
  }));
  return { name, first, last, weekdays, prices };
}

export function planSaveSeason(house: House, id: Id, entry: SeasonEntry): Plan {
  const fields = accept(seasonSchema(house.settings.currency), entry);
  const weekdays = WEEKDAYS.filter((weekday) => fields.weekdays.includes(weekday));
  const season = { id, ...fields, weekdays, sortOrder: placeFor(seasonsInOrder(house.seasons), id) };
  return { changes: { seasons: putNamed(house.seasons, season) }, result: undefined };
}

export const planMoveSeason = ({ seasons }: House, id: Id, direction: -1 | 1): Plan => ({
  changes: { seasons: { put: withRowMoved(seasonsInOrder(seasons), seasons.need(id), direction) } },
  result: undefined,
});
