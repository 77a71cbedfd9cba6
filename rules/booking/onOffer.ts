import type { AgreedStay, BoardPlan, BookingExtra, ExtraItem, House, Id, StayRequest } from '@/interfaces';
import { listRate } from '@/rules/price/listRates';

type Extras = StayRequest['extras'];

type ExtraOnOffer = Pick<ExtraItem, 'id' | 'name'> & Pick<BookingExtra, 'price' | 'unit' | 'quantity'>;

const extraOf = (stay: AgreedStay | undefined, id: Id): BookingExtra | undefined =>
  stay?.extras.find((extra) => extra.extraItemId === id);

/** What is switched off is offered only to the booking that has it. */
export const boardPlansOnOffer = (house: House, stay: AgreedStay, saved?: AgreedStay): BoardPlan[] =>
  house.boardPlans
    .all()
    .filter(({ id, active }) => active || id === stay.boardPlanId || id === saved?.boardPlanId);

export const petItemsOnOffer = (house: House, stay: AgreedStay, saved?: AgreedStay): ExtraItem[] =>
  house.extraItems
    .all()
    .filter(
      ({ id, isPet, active }) => (isPet && active) || extraOf(stay, id)?.isPet || extraOf(saved, id)?.isPet,
    );

/** Each at what it costs this stay. An item keeps the role that it was booked in, pet or extra. */
export const extrasOnOffer = (house: House, stay: AgreedStay, saved?: AgreedStay): ExtraOnOffer[] =>
  house.extraItems.all().flatMap((item) => {
    const { id, name } = item;
    const agreed = extraOf(stay, id) ?? extraOf(saved, id);
    if ((agreed ?? item).isPet || !(agreed || item.active)) return [];
    const { price, unit } = agreed ?? { ...item, ...listRate(house, stay.rates, item.price, item.taxRateId) };
    return { id, name, price, unit, quantity: extraOf(stay, id)?.quantity ?? 0 };
  });

/** An extra keeps its place in the list, and leaves it at 0. */
export function withExtraQuantity(extras: Extras, extraItemId: Id, quantity: number): Extras {
  const wanted = extras.some((extra) => extra.extraItemId === extraItemId)
    ? extras.map((extra) => (extra.extraItemId === extraItemId ? { extraItemId, quantity } : extra))
    : [...extras, { extraItemId, quantity }];
  return wanted.filter((extra) => extra.quantity > 0);
}
