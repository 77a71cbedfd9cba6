import { freshTables } from '@/rules/house';
import { layoutEntry } from '@/rules/settings/layout';
import { createMemoryRepository } from '@/services/repository/memoryRepository';
import { createDesk } from '@/store/createDesk';
import { localNoon } from '@/utils/days';

export const TEST_REGION = { locale: 'en-GB', currency: 'EUR', paper: 'a4' };

let idsGiven = 0;
export const nextId = () => `id-${(idsGiven += 1)}`;

/**
 * The house of the rules' examples: single 60, double 90, weekly factor 0.9, no tax. Ids are
 * readable: rooms '101' to '104' (Standard) and '201' (Suite), plans 'none', 'breakfast' (10),
 * 'half' and 'full', extras 'dog' (8 a night) and 'parking' (5 a day), tax rate 'zero'.
 */
export function testTables(overrides = {}, settings = {}) {
  const fresh = freshTables({ newId: nextId, region: TEST_REGION });
  const plan = (id, name, pricePerPersonDay) => ({
    id,
    name,
    pricePerPersonDay,
    childPrice: null,
    taxRateId: 'zero',
    share: null,
    active: true,
  });
  return {
    ...fresh,
    settings: [
      {
        ...fresh.settings[0],
        roomTaxRateId: 'zero',
        defaultBoardPlanId: overrides.boardPlans?.[0].id ?? 'none',
        ...settings,
      },
    ],
    taxRates: [{ id: 'zero', name: 'No tax', percent: '0', parts: [], note: '' }],
    categories: [
      { id: 'standard', name: 'Standard', priceSingle: '60', priceDouble: '90', priceTriple: '120' },
      { id: 'suite', name: 'Suite', priceSingle: '100', priceDouble: '140', priceTriple: '170' },
    ],
    rooms: ['101', '102', '103', '104', '201'].map((number, sortOrder) => ({
      id: number,
      number,
      name: '',
      categoryId: number === '201' ? 'suite' : 'standard',
      maxPersons: number === '201' ? 4 : 2,
      active: true,
      sortOrder,
    })),
    boardPlans: [
      plan('none', 'No board', '0'),
      plan('breakfast', 'Breakfast', '10'),
      plan('half', 'Half board', '25'),
      plan('full', 'Full board', '40'),
    ],
    extraItems: [
      { id: 'dog', name: 'Dog', price: '8', unit: 'perNight', taxRateId: 'zero', isPet: true, active: true },
      {
        id: 'parking',
        name: 'Parking',
        price: '5',
        unit: 'perDay',
        taxRateId: 'zero',
        isPet: false,
        active: true,
      },
    ],
    ...overrides,
  };
}

export function testDraft({ name = 'Lena Voss', guest = {}, ...overrides } = {}) {
  return {
    id: nextId(),
    guest: { id: null, name, phone: '', email: '', address: '', note: '', ...guest },
    roomId: '101',
    arrival: '2027-06-10',
    departure: '2027-06-12',
    moves: [],
    accommodation: 'single',
    persons: 1,
    boardPlanId: 'none',
    pets: 0,
    petItemId: null,
    extras: [],
    children: 0,
    touristTaxExempt: false,
    manualTotal: null,
    manualNightPrice: null,
    occupant: '',
    message: '',
    note: '',
    ratePolicy: 'agreed',
    ...overrides,
  };
}

/**
 * An opened desk with `house()`, `setToday(day)`, `saveNumbering(entry)` and `book(overrides, steps)` added.
 * With `early`, its history is held back: `readOn(turns)` lets some of it through, and `opened` is its end.
 */
export async function openTestDesk({
  tables = testTables(),
  today = '2027-06-01',
  early = false,
  ...services
} = {}) {
  let day = today;
  const desk = createDesk({
    repository: createMemoryRepository(tables),
    region: TEST_REGION,
    clock: () => localNoon(day),
    newId: nextId,
    ...services,
  });
  let resume;
  const opened = desk.open(early ? () => new Promise((resolve) => (resume = resolve)) : undefined);
  await (early ? desk.consult(() => undefined) : opened);
  return {
    ...desk,
    opened,
    phase: () => desk.store.getState().phase,
    async readOn(turns = 100) {
      for (let turn = 0; turn < turns; turn += 1) {
        resume?.();
        await new Promise(setImmediate);
      }
    },
    house: () => desk.store.getState().house,
    setToday(next) {
      day = next;
      desk.refreshToday();
    },
    saveNumbering: (numbering) =>
      desk.saveLayout({
        ...layoutEntry(desk.store.getState().house, desk.store.getState().today),
        ...numbering,
      }),
    book: async (overrides, steps) =>
      (await desk.saveBooking(testDraft({ id: desk.newId(), ...overrides }), steps)).after,
  };
}

/** `count` active Standard rooms, from '101' up. */
export const testRooms = (count) =>
  Array.from({ length: count }, (_, sortOrder) => {
    const number = String(101 + sortOrder);
    return { id: number, number, name: '', categoryId: 'standard', maxPersons: 2, active: true, sortOrder };
  });
