import { BASE_ROOM_LIMIT } from '@/constants/limits';
import type {
  Changes,
  Day,
  House,
  Moment,
  Room,
  Settings,
  Table,
  TableChange,
  TableName,
  Tables,
} from '@/interfaces';
import { searchKeys } from '@/rules/search/terms';
import { dayNumber } from '@/utils/days';
import { languageOf } from '@/utils/locale';
import { createTable } from '@/utils/table';

import { FRESH_NUMBERING, numbersOf } from './invoice/numbers';

/** The keys of the `week` indexes that the days from `from` to `to`, both included, fall in. */
export function weeksOf(from: Day, to: Day): number[] {
  const last = Math.floor(dayNumber(to) / 7);
  const weeks = [];
  for (let week = Math.floor(dayNumber(from) / 7); week <= last; week += 1) weeks.push(week);
  return weeks;
}

export function emptyHouse(settings: Settings): House {
  return {
    settings,
    rooms: createTable('room'),
    categories: createTable('category'),
    seasons: createTable('season'),
    boardPlans: createTable('board plan'),
    extraItems: createTable('extra'),
    taxRates: createTable('tax rate'),
    entitlements: createTable('purchase'),
    layouts: createTable('layout'),
    logos: createTable('logo'),
    wordings: createTable('wording'),
    blocks: createTable('block', { week: (block) => weeksOf(block.from, block.to) }),
    bookings: createTable('booking', {
      week: (booking) => (booking.status === 'cancelled' ? [] : weeksOf(booking.arrival, booking.departure)),
      cancelledWeek: ({ status, arrival, departure }) =>
        status === 'cancelled' ? weeksOf(arrival, departure) : [],
      dealtWithOn: ({ dealtWithOn }) => (dealtWithOn ? [dealtWithOn] : []),
      term: (booking) => (booking.occupant ? searchKeys(booking) : []),
      guest: (booking) => [booking.guestId],
      status: (booking) => [booking.status],
      number: (booking) => [booking.number],
      account: (booking) => [booking.accountNo],
    }),
    guests: createTable('guest', { term: (guest) => searchKeys(guest) }),
    invoices: createTable('invoice', {
      account: (invoice) => [invoice.accountNo],
      status: (invoice) => [invoice.status],
      number: (invoice) => numbersOf(invoice),
      billTo: (invoice) => (invoice.billTo ? ['given'] : []),
      cashMonth: (invoice) =>
        invoice.status === 'draft' || invoice.paidDate === null
          ? []
          : [invoice.paidDate, invoice.creditNote?.revenueDate].flatMap((day) => day?.slice(0, 7) ?? []),
    }),
    payments: createTable('payment', { account: (payment) => [payment.accountNo] }),
    unsettled: createTable('account', { toInvoice: (row) => (row.toInvoice ? ['yes'] : []) }),
  };
}

/** The house that was passed in is spent: its tables share their rows with the result. */
export function applyChanges(house: House, changes: Changes): House {
  const { settings, ...tableChanges } = changes;
  const next = { ...house, settings: settings?.put?.[0] ?? house.settings };
  for (const [name, change] of Object.entries<TableChange<unknown>>(tableChanges)) {
    const table: Table<unknown> = house[name as Exclude<TableName, 'settings'>];
    Object.assign(next, { [name]: table.apply(change) });
  }
  return next;
}

export const withRows = (house: House, part: Partial<Tables>): House =>
  applyChanges(house, Object.fromEntries(Object.entries(part).map(([name, put]) => [name, { put }])));

export function houseFrom(tables: Partial<Tables>): House {
  const settings = tables.settings?.[0];
  if (!settings) throw new Error('The settings are missing.');
  return withRows(emptyHouse(settings), tables);
}

export function tablesOf({ settings, ...tables }: House): Tables {
  const rows = Object.entries(tables).map(([name, table]) => [name, [...table.all()]]);
  return { settings: [settings], ...Object.fromEntries(rows) };
}

export const roomsInOrder = (rooms: House['rooms']): Room[] =>
  [...rooms.all()].sort((a, b) => a.sortOrder - b.sortOrder);

export const activeRooms = (rooms: House['rooms']): Room[] =>
  roomsInOrder(rooms).filter((room) => room.active);

/** Just enough for the first room to be saved. Prices are the owner's to give. */
export function freshTables({ newId, region }: Pick<Moment, 'newId' | 'region'>): Tables {
  const taxRateId = newId();
  const layoutId = newId();
  const boardPlans = ['No board', 'Breakfast', 'Half board', 'Full board'].map((name) => ({
    id: newId(),
    name,
    pricePerPersonDay: '0',
    childPrice: null,
    taxRateId,
    share: null,
    active: true,
  }));
  return {
    settings: [
      {
        id: newId(),
        weeklyFactor: '0.9',
        roomTaxRateId: taxRateId,
        pricesIncludeTax: false,
        currency: region.currency,
        touristTax: null,
        defaultBoardPlanId: boardPlans[0].id,
        ...FRESH_NUMBERING,
        nextBookingNo: 1,
        layoutId,
        language: languageOf(region.locale),
        roomLimit: BASE_ROOM_LIMIT,
        lastExportAt: null,
        exportOverdue: false,
      },
    ],
    rooms: [],
    categories: [{ id: newId(), name: 'Standard', priceSingle: null, priceDouble: null, priceTriple: null }],
    seasons: [],
    boardPlans,
    extraItems: [],
    taxRates: [{ id: taxRateId, name: 'No tax', percent: '0', parts: [], note: '' }],
    entitlements: [],
    layouts: [
      {
        id: layoutId,
        houseName: '',
        houseAddress: '',
        houseTaxId: '',
        paymentDetails: '',
        header: '',
        footer: '',
        confirmationTerms: '',
        translations: {},
        paymentTermDays: null,
        checkInTime: '',
        checkOutTime: '',
        paper: region.paper,
        logoId: null,
      },
    ],
    logos: [],
    wordings: [],
    blocks: [],
    bookings: [],
    guests: [],
    payments: [],
    invoices: [],
    unsettled: [],
  };
}
