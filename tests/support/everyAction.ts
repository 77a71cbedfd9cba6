import { LANGUAGES } from '@/constants/languages';
import { isOver, shiftStay, withRoomFor } from '@/rules/booking/stay';
import { swapAt, swapOfBookings } from '@/rules/booking/swap';
import { forgetFault } from '@/rules/guest/forgetting';
import { requestOf } from '@/rules/price/rates';
import { houseDetailsOf, layoutEntry } from '@/rules/settings/layout';
import { shiftDay } from '@/utils/days';

import { everyMoneyAction } from './everyMoneyAction';
import { testDraft } from './testHouse';

const LOGO = { dataUri: 'data:image/png;base64,AAAA', width: 1, height: 1 };
const TAX_PARTS = [
  { name: 'State', percent: '1.5' },
  { name: 'City', percent: '10.4' },
];
const LISTS = ['rooms', 'categories', 'seasons', 'boardPlans', 'extraItems', 'taxRates'];

/**
 * Every way to change the house, each with random input. `pick` chooses from a list, and gives up
 * the action if that is empty. `past` holds the changes that Undo could still be tapped for.
 */
export function everyAction(desk, pick, past) {
  const house = () => desk.house();
  const row = (table) => pick(house()[table].all());
  const idIn = (table) =>
    pick([
      desk.newId(),
      ...house()
        [table].all()
        .map(({ id }) => id),
    ]);
  const day = (...offsets) => shiftDay(desk.store.getState().today, pick(offsets));
  const flag = () => pick([true, false]);
  const price = () => pick(['0', '0,01', '50.55', '99', '1.234,50']);
  const listPrices = () => ({ priceSingle: price(), priceDouble: pick(['', price()]), priceTriple: '' });
  const named = () => ({ name: desk.newId(), taxRateId: row('taxRates').id });
  const nights = () => {
    const arrival = day(-3, -1, 0, 0, 2, 9);
    return { roomId: row('rooms').id, arrival, departure: shiftDay(arrival, pick([1, 2, 4, 7])) };
  };
  const choices = () => ({
    ...pick([{}, { accommodation: 'single' }, { accommodation: 'double', persons: 2 }]),
    ...pick([{}, { boardPlanId: row('boardPlans').id }, { pets: pick([0, 2]) }]),
    ...pick([
      {},
      {
        extras: house()
          .extraItems.all()
          .map(({ id }) => ({ extraItemId: id, quantity: 3 })),
      },
    ]),
    ...pick([{}, {}, { persons: 2, children: 1 }, { touristTaxExempt: flag() }]),
    manualTotal: pick([null, null, null, '0', '150']),
    manualNightPrice: pick([null, null, null, '47']),
    ratePolicy: pick(['agreed', 'agreed', 'keepRoomPrice', 'list']),
  });
  const edit = (change) => {
    const booking = row('bookings');
    const guest = pick([house().guests.need(booking.guestId), row('guests'), { name: 'Omar Haddad' }]);
    return testDraft({ ...requestOf(booking), id: booking.id, guest, ...change });
  };
  const step = (...kinds) => ({
    kind: pick(kinds),
    billing: pick(['nightsStayed', 'agreedAmount']),
    fromToday: pick([undefined, 'agreed', 'keepRoomPrice']),
    addsNights: pick([undefined, 'keep', 'calculate']),
  });
  const swaps = [];
  const swap = async () => {
    const ahead = house()
      .bookings.all()
      .filter((booking) => !isOver(booking) && booking.departure > day(0));
    const pair = swapOfBookings(house(), pick(ahead).id, pick(ahead).id, day(0));
    swaps.push(await desk.swapRooms(swapAt(pair, pick(['agreed', 'keepRoomPrice']))));
  };
  const remembered = async (change) => past.push(await change);
  const restay = (change) => {
    const booking = row('bookings');
    return remembered(desk.restayBooking(booking.id, change(booking)));
  };
  const room = () => ({
    ...listPrices(),
    number: desk.newId(),
    name: '',
    categoryId: row('categories').id,
    maxPersons: pick([1, 2]),
    active: pick([true, true, false]),
  });
  const factorAndCurrency = () => ({
    weeklyFactor: pick(['0.875', '1']),
    currency: pick(['EUR', 'CHF', 'JPY', 'KWD']),
  });
  const numbering = () => ({
    invoicePrefix: pick(['R-', 'R-1', '']),
    nextInvoiceNo: pick(['1', '2', '11']),
    creditNotePrefix: pick(['CN-', 'R-']),
    nextCreditNoteNo: pick(['1', '12']),
  });
  return {
    book: () => desk.book({ ...nights(), boardPlanId: row('boardPlans').id, ...choices() }),
    walkIn: () => desk.book({ ...nights(), boardPlanId: row('boardPlans').id }, [step('checkIn')]),
    edit: () => desk.saveBooking(edit(choices())),
    changeRoom: () => desk.saveBooking(edit({ roomId: row('rooms').id })),
    shift: () => restay((booking) => shiftStay(booking, pick([-1, 1, 8]))),
    move: () =>
      restay((booking) =>
        withRoomFor(booking, {
          from: shiftDay(booking.arrival, pick([0, 1, 3])),
          to: booking.departure,
          roomId: row('rooms').id,
        }),
      ),
    undo: () => desk.undoBookingChange(pick(past.slice(-1))),
    keepRoomPrice: () => desk.keepRoomPrice(pick(past.slice(-1))),
    swap,
    undoSwap: async () => {
      // An older swap has seldom been left alone.
      if (flag()) await swap();
      return desk.undoSwap(pick(swaps.slice(-1)));
    },
    step: () => desk.stepBooking(row('bookings').id, step('confirm', 'checkIn', 'cancel', 'noShow')),
    checkOut: () =>
      desk.stepBooking(pick(house().bookings.where('status', 'checkedIn')).id, step('checkOut')),
    takeBack: () => desk.stepBooking(row('bookings').id, step('takeBack')),
    saveBlock: () => {
      const { roomId, arrival: from, departure: to } = nights();
      return desk.saveBlock({ id: idIn('blocks'), roomId, from, to, reason: 'Paint' });
    },
    removeBlock: () => desk.removeBlock(row('blocks').id),
    nextDay: () => desk.setToday(day(1)),

    ...everyMoneyAction(desk, pick),

    setUp: () => desk.setUp(desk.newId(), { ...room(), ...factorAndCurrency(), houseName: 'Elm Inn' }),
    saveRoom: () => desk.saveRoom(idIn('rooms'), room()),
    moveRoom: () => desk.moveRoom(row('rooms').id, pick([-1, 1])),
    saveCategory: () => desk.saveCategory(idIn('categories'), { ...named(), ...listPrices() }),
    saveSeason: () =>
      desk.saveSeason(idIn('seasons'), {
        name: desk.newId(),
        ...pick([
          { first: null, last: null },
          { first: '06-05', last: '06-20' },
          { first: day(0), last: day(3) },
        ]),
        weekdays: pick([
          [5, 6],
          [1, 2, 3, 4, 5, 6, 7],
        ]),
        prices: [{ categoryId: row('categories').id, ...listPrices() }],
      }),
    moveSeason: () => desk.moveSeason(row('seasons').id, pick([-1, 1])),
    saveTouristTax: () =>
      desk.saveTouristTax(
        pick([
          null,
          { ...named(), adultPrice: '2', childPrice: pick(['', '1']), mostNights: pick(['', '2']) },
        ]),
      ),
    saveBoardPlan: () =>
      desk.saveBoardPlan(idIn('boardPlans'), {
        ...named(),
        pricePerPersonDay: price(),
        childPrice: pick(['', '4']),
        sharePercent: pick(['', '30']),
        shareTaxRateId: row('taxRates').id,
        active: pick([true, true, false]),
        usual: flag(),
      }),
    saveExtraItem: () =>
      desk.saveExtraItem(idIn('extraItems'), {
        ...named(),
        price: price(),
        unit: pick(['perNight', 'perStay']),
        isPet: flag(),
        active: flag(),
      }),
    saveTaxRate: () =>
      desk.saveTaxRate(
        idIn('taxRates'),
        {
          ...named(),
          ...pick([
            { percent: pick(['0', '7,7', '19']), parts: [] },
            { percent: '11.9', parts: TAX_PARTS },
          ]),
          note: '',
        },
        flag(),
      ),
    applyFirstTax: () =>
      desk.applyFirstTax(
        desk.newId(),
        { name: 'VAT', percent: '7,7', parts: [], note: '' },
        { pricesIncludeTax: flag(), applyToStays: flag() },
      ),
    savePricing: () =>
      desk.savePricing({
        ...factorAndCurrency(),
        pricesIncludeTax: flag(),
        roomTaxRateId: row('taxRates').id,
      }),
    deleteRow: () => {
      const list = pick(LISTS);
      return desk.deleteRow(list, row(list).id);
    },
    forgetGuest: async () => {
      // Few guests of a busy walk have nothing ahead or owed.
      if (flag()) await desk.book({ ...nights(), boardPlanId: row('boardPlans').id }, [step('cancel')]);
      const free = house()
        .guests.all()
        .filter(({ id }) => !forgetFault(house(), id));
      return desk.forgetGuest(pick([row('guests'), ...free]).id);
    },
    setGuestLanguage: () => desk.setGuestLanguage(row('guests').id, pick(LANGUAGES)),
    saveHouseDetails: () => desk.saveHouseDetails({ ...houseDetailsOf(house()), houseTaxId: desk.newId() }),
    saveLayout: () =>
      desk.saveLayout({
        ...layoutEntry(house(), desk.store.getState().today),
        ...pick([{}, numbering()]),
        header: pick(['', 'Welcome']),
        language: pick(LANGUAGES),
        paymentTermDays: pick(['', '14']),
        logo: pick([null, LOGO]),
      }),
  };
}
