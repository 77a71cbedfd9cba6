import type { Accommodation, Day, Decimal, House, Id, Season } from '@/interfaces';
import { weekdayOf } from '@/utils/weeks';

export const PRICE_FIELDS = {
  single: 'priceSingle',
  double: 'priceDouble',
  triple: 'priceTriple',
} as const satisfies Record<Accommodation, string>;

export interface ListedNight {
  /** Null when the list is blank. */
  price: Decimal | null;
  season: Season | null;
}

export const seasonsInOrder = (seasons: House['seasons']): Season[] =>
  [...seasons.all()].sort((a, b) => a.sortOrder - b.sortOrder);

export function holdsNight({ first, last, weekdays }: Season, night: Day): boolean {
  if (!weekdays.includes(weekdayOf(night))) return false;
  if (first === null || last === null) return true;
  const at = night.slice(-first.length);
  // A season of every year may run over New Year.
  return first <= last ? first <= at && at <= last : first <= at || at <= last;
}

/** What today's list asks for a night, by its evening. */
export function listedNights(
  { seasons, categories }: Pick<House, 'seasons' | 'categories'>,
  categoryId: Id,
  accommodation: Accommodation,
): (night: Day) => ListedNight {
  const field = PRICE_FIELDS[accommodation];
  const priced = seasonsInOrder(seasons).flatMap((season) => {
    const price = season.prices.find((prices) => prices.categoryId === categoryId)?.[field] ?? null;
    return price === null ? [] : [{ season, price }];
  });
  const usual = { season: null, price: categories.need(categoryId)[field] };
  return (night) => priced.find(({ season }) => holdsNight(season, night)) ?? usual;
}
