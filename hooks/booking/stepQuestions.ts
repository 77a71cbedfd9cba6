import { houseMoney } from '@/hooks/data/useMoney';
import { confirmAction, decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { AgreedStay, Booking } from '@/interfaces';
import { type EarlyBilling, leaveEarly, stayEndingToday } from '@/rules/booking/earlyDeparture';
import { stayStartingToday } from '@/rules/booking/lateSteps';
import { lingeringGuest, type StatusStep } from '@/rules/booking/status';
import { nightsOf, roomOn } from '@/rules/booking/stay';
import { priceStay } from '@/rules/price/stayPrice';
import { countOf } from '@/utils/text';

import { askNightsSince, askRealDates } from './lateQuestions';

/** A booking as the editor shows it, which may not be saved yet. */
export type Stepping = AgreedStay & Pick<Booking, 'id' | 'guestName'>;

async function askCheckIn(booking: Stepping): Promise<StatusStep | null> {
  const { house, today } = desk.store.getState();
  const fromToday = stayStartingToday(booking, today);
  const step = fromToday ? await askRealDates(booking, fromToday) : { kind: 'checkIn' as const };
  if (!step) return null;
  const stay = fromToday && step.fromToday ? { ...booking, ...fromToday } : booking;
  const other = lingeringGuest(house, stay, today);
  const goAhead =
    !other ||
    (await confirmAction({
      title: `${other.guestName} is still checked in`,
      text: `Room ${house.rooms.need(roomOn(stay, today)).number} may not be ready for ${booking.guestName}.`,
      label: 'Check in anyway',
      dismissLabel: 'Not yet',
    }));
  return goAhead ? step : null;
}

async function askCheckOut(booking: Stepping): Promise<StatusStep | null> {
  const stayed = stayEndingToday(booking, desk.store.getState().today);
  if (booking.departure < desk.store.getState().today) return askNightsSince([booking]);
  if (!stayed) return { kind: 'checkOut' };
  const total = (billing: EarlyBilling): string =>
    houseMoney(priceStay(leaveEarly(booking, stayed, billing)).total);
  const billing = await decide<EarlyBilling>({
    title: `${booking.guestName} is leaving early`,
    text: `This frees ${countOf(nightsOf(booking) - nightsOf(stayed), 'night')} for sale. What does the guest pay?`,
    options: [
      {
        value: 'nightsStayed',
        label: `Bill ${countOf(nightsOf(stayed), 'night')} stayed: ${total('nightsStayed')}`,
      },
      { value: 'agreedAmount', label: `Bill the agreed amount: ${total('agreedAmount')}` },
    ],
    dismissLabel: 'Stay checked in',
  });
  return billing && { kind: 'checkOut', billing };
}

async function askCancel(booking: Stepping): Promise<StatusStep | null> {
  const goAhead = await confirmAction({
    title: `Cancel the booking of ${booking.guestName}?`,
    text: 'Its nights become free. Search still finds it, and an issued invoice stays as it is.',
    label: 'Cancel booking',
    danger: true,
    dismissLabel: 'Keep booking',
  });
  return goAhead ? { kind: 'cancel' } : null;
}

/** Asks what a step needs to know first. Null means that the clerk backed out. */
export async function prepareStep(booking: Stepping, kind: StatusStep['kind']): Promise<StatusStep | null> {
  if (kind === 'checkIn') return askCheckIn(booking);
  if (kind === 'checkOut') return askCheckOut(booking);
  return kind === 'cancel' ? askCancel(booking) : { kind };
}
