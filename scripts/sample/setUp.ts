import { UPGRADE_PRODUCT_ID } from '@/constants/billing';
import { BASE_ROOM_LIMIT, UPGRADED_ROOM_LIMIT } from '@/constants/limits';
import type { Category, Decimal, Moment, Season, Tables } from '@/interfaces';
import { freshTables } from '@/rules/house';

export type SampleSize = 'small' | 'large';

const CATEGORIES = [
  { name: 'Standard', priceSingle: '68', priceDouble: '94', priceTriple: null, sleeps: 2 },
  { name: 'Garden view', priceSingle: '79', priceDouble: '112', priceTriple: '139', sleeps: 3 },
  { name: 'Suite', priceSingle: '118', priceDouble: '156', priceTriple: '184.5', sleeps: 4 },
];

/** The category of each room along a floor. */
const FLOOR = { small: [0, 0, 1, 1, 0, 0, 1, 2], large: [0, 0, 0, 1, 1, 0, 0, 1, 2] };
const ROOMS_A_FLOOR = { small: 4, large: 9 };
const ROOM_COUNT = { small: BASE_ROOM_LIMIT, large: UPGRADED_ROOM_LIMIT };
const HOUSE_NAME = { small: 'The Linden House', large: 'Hotel Lindenhof' };
const CHILD_PRICES = [null, '6', '17', '24'];
const BOARD_PRICES = ['0', '12.5', '34', '49'];

const EVERY_NIGHT = [1, 2, 3, 4, 5, 6, 7];

/** Each with what it adds to a category's prices. */
const SEASONS = [
  { name: 'Christmas', first: '12-22', last: '01-02', weekdays: EVERY_NIGHT, surcharge: 30 },
  { name: 'Summer', first: '06-20', last: '09-05', weekdays: EVERY_NIGHT, surcharge: 18 },
  { name: 'Weekend', first: null, last: null, weekdays: [5, 6], surcharge: 10 },
];

function seasonsFor(categories: Category[], { newId }: Moment): Season[] {
  return SEASONS.map(({ surcharge, ...season }, sortOrder) => {
    const raised = (price: Decimal | null): Decimal | null => price && String(Number(price) + surcharge);
    const prices = categories.map(({ id, priceSingle, priceDouble, priceTriple }) => ({
      categoryId: id,
      priceSingle: raised(priceSingle),
      priceDouble: raised(priceDouble),
      priceTriple: raised(priceTriple),
    }));
    return { id: newId(), ...season, prices, sortOrder };
  });
}

/** A house as its owner leaves it after going through Settings, before the first booking. */
export function setUpTables(size: SampleSize, moment: Moment): Tables {
  const { newId } = moment;
  const fresh = freshTables(moment);
  const lodging = { id: newId(), name: 'Lodging', percent: '7', parts: [], note: '' };
  const standard = { id: newId(), name: 'Standard rate', percent: '19', parts: [], note: '' };
  const categories = CATEGORIES.map(({ sleeps, ...category }) => ({ id: newId(), ...category }));
  const rooms = Array.from({ length: ROOM_COUNT[size] }, (_, sortOrder) => {
    const kind = FLOOR[size][sortOrder % FLOOR[size].length];
    const floor = 1 + Math.floor(sortOrder / ROOMS_A_FLOOR[size]);
    return {
      id: newId(),
      number: String(floor * 100 + 1 + (sortOrder % ROOMS_A_FLOOR[size])),
      name: '',
      categoryId: categories[kind].id,
      maxPersons: CATEGORIES[kind].sleeps,
      active: true,
      sortOrder,
    };
  });
  const extras = [
    { name: 'Dog', price: '9', unit: 'perNight', isPet: true },
    { name: 'Parking', price: '7.5', unit: 'perDay', isPet: false },
    { name: 'Extra bed', price: '22', unit: 'perNight', isPet: false },
    { name: 'Station transfer', price: '18', unit: 'perStay', isPet: false },
  ] as const;
  return {
    ...fresh,
    settings: [
      {
        ...fresh.settings[0],
        roomTaxRateId: lodging.id,
        pricesIncludeTax: true,
        touristTax: {
          name: 'Tourist tax',
          adultPrice: '2',
          childPrice: null,
          mostNights: null,
          taxRateId: lodging.id,
        },
        // Counters never go back, so trying a sample must not use up numbers of the house's own series.
        invoicePrefix: 'DEMO-',
        creditNotePrefix: 'DEMO-CN-',
        roomLimit: ROOM_COUNT[size],
      },
    ],
    rooms,
    categories,
    seasons: seasonsFor(categories, moment),
    taxRates: [lodging, standard],
    boardPlans: fresh.boardPlans.map((plan, index) => ({
      ...plan,
      pricePerPersonDay: BOARD_PRICES[index],
      childPrice: CHILD_PRICES[index],
      taxRateId: standard.id,
    })),
    extraItems: extras.map((extra) => ({ id: newId(), ...extra, taxRateId: standard.id, active: true })),
    entitlements:
      size === 'large'
        ? [{ id: newId(), productId: UPGRADE_PRODUCT_ID, purchasedAt: moment.now, verified: true }]
        : [],
    layouts: [
      {
        ...fresh.layouts[0],
        houseName: HOUSE_NAME[size],
        houseAddress: '12 Lakeside Road\n48210 Eastmere',
        houseTaxId: 'XX204871539',
        paymentDetails:
          'Please pay within 14 days, quoting the invoice number.\nEastmere Savings Bank, IBAN XX00 1234 5678 9012 3456',
        header: '+49 555 010 2030 · desk@linden.example',
        footer: 'Thank you for staying with us. We hope to welcome you again.',
        confirmationTerms:
          'Cancellation is free until two days before arrival. After that we charge the first night.',
        checkInTime: '15:00',
        checkOutTime: '11:00',
      },
    ],
  };
}
