import type { AgreedStay, AgreedTax, BoardRate, BookingExtra, RatePolicy, StayRequest } from '@/interfaces';
import { earlyDepartureAfter, manualTotalAfter } from '@/rules/booking/earlyDeparture';
import { bookedStay, tidyStay } from '@/rules/booking/stay';

import { listBoard, listRate, listTouristTax, type PriceList } from './listRates';
import { agreeRooms } from './roomRates';

type Party = Omit<StayRequest, 'petItemId' | 'extras' | 'manualTotalStands'>;

/** The stay with a change made to each rate that it has agreed. */
export function mapRates<Agreed extends AgreedStay>(
  stay: Agreed,
  change: <Part extends AgreedTax>(rate: Part) => Part,
): Agreed {
  const { rates, earlyDeparture: early } = stay;
  const changeBoard = (board: BoardRate): BoardRate => ({
    ...change(board),
    share: board.share && change(board.share),
  });
  return {
    ...stay,
    rates: {
      ...rates,
      rooms: rates.rooms.map(change),
      board: changeBoard(rates.board),
      touristTax: rates.touristTax && change(rates.touristTax),
    },
    extras: stay.extras.map(change),
    earlyDeparture: early && {
      ...early,
      catering: { ...early.catering, board: changeBoard(early.catering.board) },
    },
  };
}

/** Every rate that a stay has agreed. */
export function ratesOf({ rates, extras, earlyDeparture }: AgreedStay): AgreedTax[] {
  const unslept = earlyDeparture?.catering.board;
  return [
    ...rates.rooms,
    rates.board,
    rates.board.share,
    rates.touristTax,
    unslept,
    unslept?.share,
    ...extras,
  ].filter((rate) => rate !== null && rate !== undefined);
}

export const hasManualPrice = (stay: Pick<Party, 'manualTotal' | 'manualNightPrice'>): boolean =>
  stay.manualTotal !== null || stay.manualNightPrice !== null;

/** A night has no list price, and no manual price makes up for it. */
export const isUnpricedStay = (stay: AgreedStay): boolean =>
  !hasManualPrice(stay) && stay.rates.rooms.some(({ price }) => price === null);

function wantedExtras(
  list: PriceList,
  request: StayRequest,
  saved: AgreedStay | undefined,
): Pick<BookingExtra, 'extraItemId' | 'quantity' | 'isPet'>[] {
  // Pets that were agreed free of charge stay so when a pet item is set up later.
  const agreedFree = saved?.pets === request.pets && !saved.extras.some((extra) => extra.isPet);
  const petItems = agreedFree ? [] : list.extraItems.all().filter((item) => item.isPet);
  // An extra that has become a pet item since it was booked is these pets, and is charged once.
  const petItem =
    petItems.find(({ id }) => request.extras.some((extra) => extra.extraItemId === id)) ??
    petItems.find((item) => item.active);
  const petItemId = request.petItemId ?? petItem?.id;
  const pets =
    petItemId && request.pets > 0 ? [{ extraItemId: petItemId, quantity: request.pets, isPet: true }] : [];
  const others = request.extras.filter(
    (extra) => extra.quantity > 0 && extra.extraItemId !== pets[0]?.extraItemId,
  );
  return [...pets, ...others.map((extra) => ({ ...extra, isPet: false }))];
}

const partyOf = (party: Party): Party => ({
  ...tidyStay(party),
  accommodation: party.accommodation,
  persons: party.persons,
  children: party.children,
  boardPlanId: party.boardPlanId,
  pets: party.pets,
  touristTaxExempt: party.touristTaxExempt,
  manualTotal: party.manualTotal,
  manualNightPrice: party.manualTotal === null ? party.manualNightPrice : null,
});

/**
 * Puts a rate on each part of a request: the agreed one where it still applies, else the list's.
 * A new room of an account is given that account's currency.
 */
export function agreeStay(
  list: PriceList,
  request: StayRequest,
  saved?: AgreedStay,
  policy: RatePolicy = 'agreed',
  currency = (saved?.rates ?? list.settings).currency,
): AgreedStay {
  const agreed = policy === 'list' ? undefined : saved;
  const party = partyOf(request);
  const { weeklyFactor } = agreed?.rates ?? list.settings;
  // A manual price per night was typed with or without tax, and repricing must not turn it into the other.
  const { pricesIncludeTax } = (party.manualNightPrice === null ? agreed : saved)?.rates ?? list.settings;
  const terms = { currency, pricesIncludeTax };
  const earlyDeparture = saved ? earlyDepartureAfter(saved, party) : null;

  const rooms = agreeRooms(list, {
    stay: bookedStay({ ...party, earlyDeparture }),
    accommodation: party.accommodation,
    terms,
    // A blank price stays blank under a manual total, or that total's tax would shift at the next save.
    agreed:
      agreed?.accommodation === party.accommodation
        ? agreed.rates.rooms.filter((rate) => rate.price !== null || hasManualPrice(party))
        : [],
    keepsPrices: policy === 'keepRoomPrice',
  });
  const board =
    agreed?.boardPlanId === party.boardPlanId
      ? agreed.rates.board
      : listBoard(list, terms, party.boardPlanId);
  const touristTax = agreed ? agreed.rates.touristTax : listTouristTax(list, terms);
  const extras = wantedExtras(list, request, agreed).map((wanted): BookingExtra => {
    const kept = agreed?.extras.find((extra) => extra.extraItemId === wanted.extraItemId);
    if (kept) return { ...kept, ...wanted };
    const { price, taxRateId, unit } = list.extraItems.need(wanted.extraItemId);
    return { ...wanted, unit, ...listRate(list, terms, price, taxRateId) };
  });

  const stay = {
    ...party,
    extras,
    rates: { ...terms, weeklyFactor, rooms, board, touristTax },
    earlyDeparture,
  };
  if (policy === 'list' && earlyDeparture) {
    const { catering } = earlyDeparture;
    stay.earlyDeparture = {
      ...earlyDeparture,
      catering: { ...catering, board: listBoard(list, terms, catering.boardPlanId) },
    };
  }
  return saved && !request.manualTotalStands ? { ...stay, manualTotal: manualTotalAfter(saved, stay) } : stay;
}

/** The choices behind a saved stay, from which `agreeStay` gives the same stay again. */
export const requestOf = (stay: AgreedStay): StayRequest => ({
  ...partyOf(stay),
  petItemId: stay.extras.find((extra) => extra.isPet)?.extraItemId ?? null,
  extras: stay.extras
    .filter((extra) => !extra.isPet)
    .map(({ extraItemId, quantity }) => ({ extraItemId, quantity })),
});
