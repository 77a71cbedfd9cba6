import type { Booking, BookingDraft, NightPrices } from '@/interfaces';
import { accountOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { withDates } from '@/rules/booking/stay';
import { swapOfBookings } from '@/rules/booking/swap';
import { isNotInvoiced } from '@/rules/invoice/list';
import { stayTotal } from '@/rules/price/charges';
import { requestOf } from '@/rules/price/rates';
import { searchBookings } from '@/rules/search/search';
import { nightPriceEntries } from '@/rules/settings/priceList';

import type { Answer, Handlers, Replay, Step } from './steps';

export const balanceAnswer = ({ house }: Replay, ref: string): Answer => ({
  balance: balanceOf(accountOf(house(), ref)).balance,
});

export function draftOf({ house }: Replay, step: Step<'book' | 'reserve'>): BookingDraft {
  const joined = step.with ? house().bookings.need(step.with) : undefined;
  const guest = {
    id: null,
    name: step.name ?? `Guest ${step.ref}`,
    phone: step.phone ?? '',
    email: '',
    address: '',
    note: '',
  };
  return {
    id: step.ref,
    accountNo: joined?.accountNo,
    guest: joined ? house().guests.need(joined.guestId) : guest,
    roomId: step.room,
    arrival: step.arrival,
    departure: step.departure,
    moves: [],
    accommodation: step.accommodation,
    persons: step.persons,
    children: step.children ?? 0,
    boardPlanId: step.board,
    pets: step.pets ?? 0,
    petItemId: null,
    extras: (step.extras ?? []).map(({ name, quantity }) => ({ extraItemId: name, quantity })),
    touristTaxExempt: step.exempt ?? false,
    manualTotal: step.manualTotal ?? null,
    manualNightPrice: step.nightPrice ?? null,
    occupant: '',
    note: '',
    message: '',
    ratePolicy: 'agreed',
  };
}

const stayAnswer = (replay: Replay, booking: Booking): Answer => ({
  total: stayTotal(booking),
  ...balanceAnswer(replay, booking.id),
});

type StayOp = 'reserve' | 'redate' | 'swap' | 'cancel' | 'stay' | 'find' | 'setPrices';

export const STAY_STEPS: Handlers<StayOp> = {
  reserve: async (replay, step) =>
    stayAnswer(replay, (await replay.desk.saveBooking(draftOf(replay, step))).after),
  async redate(replay, { ref, arrival, departure }) {
    const saved = replay.house().bookings.need(ref);
    const { after } = await replay.desk.saveBooking({
      ...saved,
      ...requestOf(saved),
      ...withDates(saved, arrival, departure),
      guest: replay.house().guests.need(saved.guestId),
      ratePolicy: 'agreed',
    });
    return stayAnswer(replay, after);
  },
  async swap({ desk, house, today }, { ref, other }) {
    const swap = swapOfBookings(house(), ref, other, today());
    const changes = await desk.swapRooms(swap);
    return {
      rooms: swap.map(({ moved }) => house().rooms.need(moved.roomId).number),
      totals: changes.map(({ after }) => stayTotal(after)),
    };
  },
  async cancel(replay, { ref }) {
    const { after } = await replay.desk.stepBooking(ref, { kind: 'cancel' });
    return { outcome: after.status, ...balanceAnswer(replay, ref) };
  },
  async stay({ house }, { ref }) {
    const [booking] = house().bookings.where('number', Number(ref));
    const { guestName: guest, status, arrival, departure } = booking;
    return {
      guest,
      status,
      arrival,
      departure,
      total: stayTotal(booking),
      notInvoiced: isNotInvoiced(house(), booking),
    };
  },
  async find({ house, today }, { text }) {
    const found = searchBookings(house(), text, Infinity, today());
    return { found: found.map(({ id }) => id).sort() };
  },
  async setPrices({ desk, house }, { category, season, prices }) {
    const typed = (given: NightPrices): Record<keyof NightPrices, string> =>
      nightPriceEntries(given, house().settings.currency);
    if (!season) return desk.saveCategory(category, { name: category, ...typed(prices) }).then(() => ({}));
    const saved = house().seasons.need(season);
    const rows = [
      ...saved.prices.filter(({ categoryId }) => categoryId !== category),
      { categoryId: category, ...prices },
    ];
    await desk.saveSeason(season, {
      ...saved,
      prices: rows.map((row) => ({ categoryId: row.categoryId, ...typed(row) })),
    });
    return {};
  },
};
