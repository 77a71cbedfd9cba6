import Big from 'big.js';

import type {
  AgreedStay,
  AgreedTax,
  Catering,
  Decimal,
  Nights,
  Payers,
  StayCharge,
  Subject,
} from '@/interfaces';
import { currencyDecimals } from '@/utils/currency';
import { earlierDay, nightsBetween, shiftDay } from '@/utils/days';
import { roundToCents, sumOf } from '@/utils/money';

import { pricedOf, TOURIST_TAX_ITEM } from './lines';
import { spreadManualTotal } from './manualTotal';
import { agreedTaxOf, taxKey } from './tax';
import { exactGross, exactTotal } from './totals';

export const WEEKLY_FACTOR_FROM_NIGHTS = 7;

interface Item {
  item: string;
  subject: Subject;
  count: number;
  unitPrice: Decimal;
  tax: AgreedTax;
}

function chargeFor(stay: AgreedStay, { from, to }: Nights, item: Item): StayCharge {
  const { subject, count, unitPrice, tax } = item;
  const source =
    subject.kind === 'room' ? subject.roomId : subject.kind === 'board' ? subject.boardPlanId : '';
  return {
    item: item.item,
    day: from,
    nights: nightsBetween(from, to),
    count: String(count),
    unitPrice,
    includesTax: stay.rates.pricesIncludeTax,
    ...agreedTaxOf(tax),
    subject,
    line: [item.item, source, count, unitPrice, taxKey(tax)].join('|'),
  };
}

/** After an early departure at the agreed amount, these pass the stay. */
export const billedNights = ({ arrival, departure, earlyDeparture: early }: AgreedStay): Nights => ({
  from: arrival,
  to: early?.billsAgreed ? early.departure : departure,
});

/** Null when the stay is too short for it, or it changes nothing. */
export function weeklyFactorOf(stay: AgreedStay): Decimal | null {
  const { from, to } = billedNights(stay);
  const applies = nightsBetween(from, to) >= WEEKLY_FACTOR_FROM_NIGHTS && stay.manualNightPrice === null;
  return applies && !Big(stay.rates.weeklyFactor).eq(1) ? stay.rates.weeklyFactor : null;
}

function roomCharges(stay: AgreedStay): StayCharge[] {
  const end = billedNights(stay).to;
  const weeklyFactor = weeklyFactorOf(stay);
  const { accommodation, manualNightPrice } = stay;
  return stay.rates.rooms
    .filter((rate) => rate.from < end)
    .map((rate) => {
      const { roomId, categoryId, from } = rate;
      const nightPrice = manualNightPrice ?? rate.price;
      const season = manualNightPrice === null ? rate.season : null;
      return chargeFor(
        stay,
        { from, to: earlierDay(rate.to, end) },
        {
          item: 'room',
          subject: { kind: 'room', roomId, categoryId, accommodation, season, nightPrice, weeklyFactor },
          count: 1,
          unitPrice: Big(nightPrice ?? 0)
            .times(weeklyFactor ?? 1)
            .toFixed(),
          tax: rate,
        },
      );
    });
}

type Paying = { payers: Payers; count: number; price: Decimal };

/** Those who pay anything. Children at the adults' price share their line. */
function whoPays(
  party: Pick<Catering, 'persons' | 'children'>,
  price: Decimal,
  childPrice: Decimal,
): Paying[] {
  const { persons, children } = party;
  const paying: Paying[] =
    children === 0 || Big(price).eq(childPrice)
      ? [{ payers: 'persons', count: persons, price }]
      : [
          { payers: 'adults', count: persons - children, price },
          { payers: 'children', count: children, price: childPrice },
        ];
  return paying.filter((each) => each.count > 0 && !Big(each.price).eq(0));
}

const itemFor = (name: string, payers: Payers): string => (payers === 'children' ? `${name}/child` : name);

export const cateringOf = ({ boardPlanId, persons, children, rates }: AgreedStay): Catering => ({
  boardPlanId,
  persons,
  children,
  board: rates.board,
});

const eaters = ({ board, ...party }: Catering): Paying[] =>
  whoPays(party, board.price, board.childPrice ?? board.price);

export const boardPerDay = (catering: Catering): Big =>
  sumOf(eaters(catering).map(({ count, price }) => Big(price).times(count)));

/** A price of a board plan under each of its tax rates. */
export function boardShares(
  board: Catering['board'],
  price: Decimal,
): { percent: Decimal | null; unitPrice: Decimal; tax: AgreedTax }[] {
  const { share } = board;
  if (!share) return [{ percent: null, unitPrice: price, tax: board }];
  const second = Big(price).times(share.percent).times('0.01');
  return [
    {
      percent: Big(100).minus(share.percent).toFixed(),
      unitPrice: Big(price).minus(second).toFixed(),
      tax: board,
    },
    { percent: share.percent, unitPrice: second.toFixed(), tax: share },
  ];
}

function boardItems(catering: Catering): Item[] {
  const { boardPlanId, board } = catering;
  return eaters(catering).flatMap(({ payers, count, price }) =>
    boardShares(board, price).map(({ percent, unitPrice, tax }, index) => ({
      item: itemFor(index === 0 ? 'board' : 'share', payers),
      subject: { kind: 'board', boardPlanId, payers, count, sharePercent: percent },
      count,
      unitPrice,
      tax,
    })),
  );
}

function extraItem(extra: AgreedStay['extras'][number], count: number): Item {
  const { extraItemId, unit, price } = extra;
  const subject = { kind: 'extra', extraItemId, unit, count } as const;
  return { item: `extra/${extraItemId}`, subject, count, unitPrice: price, tax: extra };
}

/** Board and extras. What is added after an early departure is not charged for the nights that were given up. */
function serviceCharges(stay: AgreedStay): StayCharge[] {
  const early = stay.earlyDeparture?.billsAgreed ? stay.earlyDeparture : null;
  const slept = { from: stay.arrival, to: stay.departure };
  const unslept = (item: Item): StayCharge[] =>
    early && item.count > 0 ? [chargeFor(stay, { from: stay.departure, to: early.departure }, item)] : [];

  const catering = cateringOf(stay);
  const agreed = early && boardPerDay(early.catering).lt(boardPerDay(catering)) ? early.catering : catering;
  return [
    ...boardItems(catering).map((item) => chargeFor(stay, slept, item)),
    ...(early ? boardItems(agreed).flatMap(unslept) : []),
    ...stay.extras.flatMap((extra) => {
      const item = extraItem(extra, extra.quantity);
      if (extra.unit === 'perStay') return chargeFor(stay, { from: stay.arrival, to: stay.arrival }, item);
      const booked =
        early?.extras.find(({ extraItemId }) => extraItemId === extra.extraItemId)?.quantity ?? 0;
      return [chargeFor(stay, slept, item), ...unslept(extraItem(extra, Math.min(booked, extra.quantity)))];
    }),
  ];
}

function touristTaxCharges(stay: AgreedStay): StayCharge[] {
  const tax = stay.rates.touristTax;
  if (!tax || stay.touristTaxExempt) return [];
  const { arrival, departure } = stay;
  const to = tax.mostNights === null ? departure : earlierDay(departure, shiftDay(arrival, tax.mostNights));
  return whoPays(stay, tax.adultPrice, tax.childPrice ?? '0').map(({ payers, count, price }) =>
    chargeFor(
      stay,
      { from: arrival, to },
      {
        item: itemFor(TOURIST_TAX_ITEM, payers),
        subject: { kind: 'touristTax', name: tax.name, payers, count },
        count,
        unitPrice: price,
        tax,
      },
    ),
  );
}

/** Gross, as it stands inside a manual total. */
export const touristTaxTotal = (stay: AgreedStay): Big =>
  sumOf(
    touristTaxCharges(stay).map((charge) =>
      roundToCents(exactGross(pricedOf(charge)), currencyDecimals(stay.rates.currency)),
    ),
  );

/** What the rates come to, whether or not a manual total replaces it. */
export const calculatedCharges = (stay: AgreedStay): StayCharge[] =>
  stay.rates.rooms.length === 0
    ? []
    : [...roomCharges(stay), ...serviceCharges(stay), ...touristTaxCharges(stay)];

/** A stay's dated charges. The price panel, the confirmation, the account and its invoices all read these. */
export function chargesOf(stay: AgreedStay): StayCharge[] {
  const charges = calculatedCharges(stay);
  if (stay.manualTotal === null) return charges;
  return spreadManualTotal(charges, stay.manualTotal, currencyDecimals(stay.rates.currency));
}

/** The total alone, which costs far less than `priceStay`. */
export function stayTotal(stay: AgreedStay): Decimal {
  const decimals = currencyDecimals(stay.rates.currency);
  return roundToCents(exactTotal(chargesOf(stay).map(pricedOf)), decimals).toFixed(decimals);
}
