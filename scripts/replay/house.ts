import { UPGRADED_ROOM_LIMIT } from '@/constants/limits';
import type {
  BoardPlan,
  Decimal,
  ExtraItem,
  Language,
  Moment,
  NightPrices,
  Season,
  Settings,
  Tables,
  TaxPart,
  TaxRate,
  TouristTax,
} from '@/interfaces';
import { freshTables } from '@/rules/house';
import { distinct } from '@/utils/groups';

type Taxed<Row> = Omit<Row, 'id' | 'taxRateId' | 'active'> & { taxPercent: Decimal };

type CasePlan = Taxed<Omit<BoardPlan, 'childPrice' | 'share'>> & {
  childPrice?: Decimal | null;
  share?: { percent: Decimal; taxPercent: Decimal };
};

export interface CaseHouse extends Pick<Settings, 'currency' | 'weeklyFactor' | 'pricesIncludeTax'> {
  language?: Language;
  locale?: string;
  roomTaxPercent: Decimal;
  roomTaxParts?: TaxPart[];
  categories: ({ name: string } & Partial<NightPrices>)[];
  seasons?: (Pick<Season, 'name' | 'first' | 'last' | 'weekdays'> & {
    prices: Record<string, Partial<NightPrices>>;
  })[];
  touristTax?: Taxed<Omit<TouristTax, 'name'>> | null;
  rooms: { number: string; category: string; maxPersons: number }[];
  boardPlans: CasePlan[];
  extraItems: Taxed<ExtraItem>[];
}

const ROOM_TAX_ID = 'rooms';

const plainRate = (percent: Decimal): TaxRate => ({
  id: percent,
  name: `${percent}%`,
  percent,
  parts: [],
  note: '',
});

const nightPrices = ({ priceSingle, priceDouble, priceTriple }: Partial<NightPrices>): NightPrices => ({
  priceSingle: priceSingle || null,
  priceDouble: priceDouble || null,
  priceTriple: priceTriple || null,
});

function taxRatesFor(house: CaseHouse, postedPercents: Decimal[]): TaxRate[] {
  const { roomTaxPercent, roomTaxParts, boardPlans, extraItems, touristTax } = house;
  const taxed = [...boardPlans, ...boardPlans.map(({ share }) => share), ...extraItems, touristTax];
  const percents = [roomTaxPercent, ...taxed.flatMap((row) => row?.taxPercent ?? []), ...postedPercents];
  const rooms = { ...plainRate(roomTaxPercent), id: ROOM_TAX_ID, name: 'Rooms', parts: roomTaxParts ?? [] };
  return [rooms, ...distinct(percents).map(plainRate)];
}

/** A case's house as stored tables. Names and percentages serve as ids, since the steps refer to things by them. */
export function tablesFor(
  house: CaseHouse,
  postedPercents: Decimal[],
  moment: Pick<Moment, 'newId' | 'region'>,
): Tables {
  const { weeklyFactor, pricesIncludeTax, boardPlans, extraItems, touristTax } = house;
  const fresh = freshTables(moment);
  return {
    ...fresh,
    settings: [
      {
        ...fresh.settings[0],
        weeklyFactor,
        pricesIncludeTax,
        language: house.language ?? 'en',
        roomTaxRateId: ROOM_TAX_ID,
        roomLimit: UPGRADED_ROOM_LIMIT,
        defaultBoardPlanId: boardPlans[0]?.name,
        touristTax: touristTax
          ? {
              name: 'Tourist tax',
              adultPrice: touristTax.adultPrice,
              childPrice: touristTax.childPrice,
              mostNights: touristTax.mostNights,
              taxRateId: touristTax.taxPercent,
            }
          : null,
      },
    ],
    taxRates: taxRatesFor(house, postedPercents),
    categories: house.categories.map(({ name, ...prices }) => ({ id: name, name, ...nightPrices(prices) })),
    seasons: (house.seasons ?? []).map((season, sortOrder) => ({
      ...season,
      id: season.name,
      sortOrder,
      prices: Object.entries(season.prices).map(([categoryId, prices]) => ({
        categoryId,
        ...nightPrices(prices),
      })),
    })),
    rooms: house.rooms.map(({ number, category, maxPersons }, sortOrder) => ({
      id: number,
      number,
      name: '',
      categoryId: category,
      maxPersons,
      active: true,
      sortOrder,
    })),
    boardPlans: boardPlans.map(({ taxPercent, childPrice = null, share, ...plan }) => ({
      ...plan,
      id: plan.name,
      childPrice,
      taxRateId: taxPercent,
      share: share ? { percent: share.percent, taxRateId: share.taxPercent } : null,
      active: true,
    })),
    extraItems: extraItems.map(({ taxPercent, ...item }) => ({
      ...item,
      id: item.name,
      taxRateId: taxPercent,
      active: true,
    })),
  };
}
