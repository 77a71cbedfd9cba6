import Big from 'big.js';

import type { BoardPlan, Booking, Day, Decimal, House, Id, PostedCharge, Rate } from '@/interfaces';
import { boardShares } from '@/rules/price/charges';
import { listBoard, listRate, listTouristTax, type Terms } from '@/rules/price/listRates';
import { moneyForInput } from '@/rules/typedNumber';
import { earlierDay, laterDay } from '@/utils/days';
import { foldText } from '@/utils/text';

import type { ChargeEntry } from './posting';

/** Something from the price list that can be posted with one tap. */
export interface ChargeOffer {
  key: string;
  kind: PostedCharge['kind'];
  name: string;
  /** For one, in the price list's terms. */
  price: Decimal;
  /** How many this party is likely to have had. */
  count: number;
  /** One charge for each tax rate. */
  parts: Pick<ChargeEntry, 'text' | 'unitPrice' | 'taxRateId'>[];
}

type Priced = Pick<ChargeOffer, 'key' | 'name' | 'price' | 'count'>;

/** One offer for the party, or two where its children pay another price. */
function byAge({ persons, children }: Booking, adult: Omit<Priced, 'count'>, childPrice: Decimal): Priced[] {
  if (children === 0 || Big(childPrice).eq(adult.price)) return [{ ...adult, count: persons }];
  return [
    { ...adult, count: persons - children },
    { key: `${adult.key}/child`, name: `${adult.name} (child)`, price: childPrice, count: children },
  ];
}

const atOneRate = (
  item: Priced,
  kind: ChargeOffer['kind'],
  { taxRateId }: Pick<Rate, 'taxRateId'>,
): ChargeOffer => ({
  ...item,
  kind,
  parts: [{ text: item.name, unitPrice: item.price, taxRateId }],
});

function boardOffers(house: House, booking: Booking, terms: Terms): ChargeOffer[] {
  return house.boardPlans
    .all()
    .filter(({ active }) => active)
    .flatMap(({ id, name }) => {
      const board = listBoard(house, terms, id);
      const adult = { key: `board/${id}`, name, price: board.price };
      return byAge(booking, adult, board.childPrice ?? board.price).map((item) => ({
        ...item,
        kind: 'other' as const,
        parts: boardShares(board, item.price).map(({ percent, unitPrice, tax }) => ({
          text: percent ? `${item.name} (${percent}%)` : item.name,
          unitPrice,
          taxRateId: tax.taxRateId,
        })),
      }));
    });
}

/** What `boardOffers` puts after a plan's name. */
const BOARD_SUFFIX = /^(?: \(child\))?(?: \((\d+(?:\.\d+)?)%\))?$/;

/**
 * How many portions of a board plan a charge is for. It keeps no link to the plan, so its text has
 * to tell. A share under one tax rate counts as that share of its portions.
 */
export function portionsOf({ name }: Pick<BoardPlan, 'name'>, { text, quantity }: PostedCharge): Big {
  const [plan, posted] = [foldText(name), foldText(text)];
  const suffix = posted.startsWith(plan) && BOARD_SUFFIX.exec(posted.slice(plan.length));
  return suffix
    ? Big(quantity)
        .times(suffix[1] ?? 100)
        .div(100)
    : Big(0);
}

function extraOffers(house: House, terms: Terms): ChargeOffer[] {
  return house.extraItems
    .all()
    .filter(({ active }) => active)
    .map(({ id, name, price, taxRateId }) => {
      const rate = listRate(house, terms, price, taxRateId);
      return atOneRate({ key: `extra/${id}`, name, price: rate.price, count: 1 }, 'other', rate);
    });
}

function touristTaxOffers(house: House, booking: Booking, terms: Terms): ChargeOffer[] {
  const tax = listTouristTax(house, terms);
  if (!tax) return [];
  const adult = { key: 'touristTax', name: tax.name, price: tax.adultPrice };
  return byAge(booking, adult, tax.childPrice ?? '0').map((item) => atOneRate(item, 'touristTax', tax));
}

/** The board plans, the extras and the tourist tax, each for one day. What is free is left out. */
export function chargeOffers(house: House, booking: Booking): ChargeOffer[] {
  const terms = { currency: booking.rates.currency, pricesIncludeTax: house.settings.pricesIncludeTax };
  return [
    ...boardOffers(house, booking, terms),
    ...extraOffers(house, terms),
    ...touristTaxOffers(house, booking, terms),
  ].filter(({ price }) => Big(price).gt(0));
}

export const offerEntries = (
  booking: Booking,
  { kind, parts, count }: ChargeOffer,
  day: Day,
  newId: () => Id,
): ChargeEntry[] =>
  parts.map((part) => ({
    ...part,
    id: newId(),
    day,
    kind,
    quantity: String(count),
    unitPrice: moneyForInput(part.unitPrice, booking.rates.currency),
  }));

/** Today, or the day of the stay that is nearest to it. */
export const likeliestChargeDay = ({ arrival, departure, status }: Booking, today: Day): Day =>
  status === 'cancelled' ? today : earlierDay(laterDay(today, arrival), departure);
