import { MAX_NIGHTS } from '@/constants/limits';
import type { Accommodation, Day, RoomRate, Stay } from '@/interfaces';
import { daysShifted, legsOf, nightsOf } from '@/rules/booking/stay';
import { shiftDay } from '@/utils/days';

import { listRate, type PriceList, type Terms } from './listRates';
import { type ListedNight, listedNights } from './seasons';

type NightRate = Omit<RoomRate, 'from' | 'to'>;

interface RoomWish {
  stay: Stay;
  accommodation: Accommodation;
  terms: Terms;
  /** The rates that the booking has agreed for this accommodation. */
  agreed: readonly RoomRate[];
  /** Other rooms and shifted dates take the price of the night that they replace. */
  keepsPrices: boolean;
}

const rateOn = (rates: readonly RoomRate[], night: Day): RoomRate | undefined =>
  rates.find(({ from, to }) => from <= night && night < to);

/** By its place in a stay that was shifted, and else by its date. */
function replacedRate({ agreed, stay }: RoomWish, night: Day): RoomRate | undefined {
  const [first, last] = [agreed[0], agreed.at(-1)];
  if (!last) return undefined;
  const days = daysShifted({ arrival: first.from, departure: last.to }, stay);
  return days === 0 ? rateOn(agreed, night) : (rateOn(agreed, shiftDay(night, -days)) ?? last);
}

function nightRate(
  list: PriceList,
  wish: RoomWish,
  night: Day,
  roomId: string,
  listed: ListedNight,
): NightRate {
  const { categoryId } = list.rooms.need(roomId);
  const season = listed.season && { id: listed.season.id, name: listed.season.name };
  // A room keeps its agreed price, and the category that went with it, when it is put in another category.
  const inRoom = (rate: RoomRate): NightRate =>
    rate.roomId === roomId ? rate : { ...rate, roomId, categoryId };

  const replaced = wish.keepsPrices ? replacedRate(wish, night) : undefined;
  const own = rateOn(wish.agreed, night);
  if (replaced && replaced !== own) return { ...inRoom(replaced), season };
  if (own && (replaced || own.roomId === roomId || own.categoryId === categoryId)) return inRoom(own);

  const inSeason = wish.agreed.filter((rate) => rate.season?.id === season?.id);
  const alike =
    inSeason.find((rate) => rate.roomId === roomId) ??
    inSeason.find((rate) => rate.categoryId === categoryId);
  if (alike) return inRoom(alike);
  // A night that replaces none still has the price that was agreed for its season, in whichever room.
  const kept = wish.keepsPrices ? inSeason.at(-1) : undefined;
  if (kept) return inRoom(kept);
  const rate = listRate(list, wish.terms, listed.price ?? '0', list.settings.roomTaxRateId);
  return { ...rate, price: listed.price && rate.price, roomId, categoryId, season };
}

const isSameRate = (a: NightRate, b: NightRate): boolean =>
  a.roomId === b.roomId &&
  a.categoryId === b.categoryId &&
  a.price === b.price &&
  a.season?.id === b.season?.id &&
  a.taxRateId === b.taxRateId &&
  a.taxPercent === b.taxPercent;

/**
 * A price for each night: its own agreed one, else the one agreed for its category and season, else
 * today's list. Dates that Save would refuse get none.
 */
export function agreeRooms(list: PriceList, wish: RoomWish): RoomRate[] {
  const rates: RoomRate[] = [];
  if (!(nightsOf(wish.stay) <= MAX_NIGHTS)) return rates;
  for (const leg of legsOf(wish.stay)) {
    const listed = listedNights(list, list.rooms.need(leg.roomId).categoryId, wish.accommodation);
    for (let from = leg.from; from < leg.to;) {
      const to = shiftDay(from, 1);
      const rate = nightRate(list, wish, from, leg.roomId, listed(from));
      const last = rates.at(-1);
      if (last && isSameRate(last, rate)) last.to = to;
      else rates.push({ ...rate, from, to });
      from = to;
    }
  }
  return rates;
}
