import { stayMoney } from '@/hooks/data/stayMoney';
import { confirmAction, decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { AgreedStay, Booking } from '@/interfaces';
import { type EarlyBilling, leaveEarly, stayEndingToday } from '@/rules/booking/earlyDeparture';
import { stayStartingToday } from '@/rules/booking/lateSteps';
import { lingeringGuest, type StatusStep } from '@/rules/booking/status';
import { nightsOf, roomOn } from '@/rules/booking/stay';
import { countOf } from '@/utils/text';

import { askNightsSince, askRealDates } from './lateQuestions';

/** A booking as the editor shows it, which may not be saved yet. */
export type Stepping = AgreedStay & Pick<Booking, 'id' | 'guestName'>;

async function isRoomReady(stay: Stepping): Promise<boolean> {
  const { house, today } = desk.store.getState();
  const other = lingeringGuest(house, stay, today);
  if (!other) return true;
  return confirmAction({
    title: `${other.guestName} is still checked in`,
    text: `Room ${house.rooms.need(roomOn(stay, today)).number} may not be ready for ${stay.guestName}.`,
    label: 'Check in anyway',
    dismissLabel: 'Not yet',
  });
}

async function askCheckIn(booking: Stepping, alike: readonly Stepping[]): Promise<StatusStep | null> {
  const { today } = desk.store.getState();
  const step = stayStartingToday(booking, today) ? await askRealDates(alike) : { kind: 'checkIn' as const };
  if (!step) return null;
  for (const room of alike) {
    if (!(await isRoomReady({ ...room, ...(step.fromToday && stayStartingToday(room, today)) }))) return null;
  }
  return step;
}

async function askCheckOut(booking: Stepping, alike: readonly Stepping[]): Promise<StatusStep | null> {
  const { today } = desk.store.getState();
  const stayed = stayEndingToday(booking, today);
  if (booking.departure < today) return askNightsSince(alike);
  if (!stayed) return { kind: 'checkOut' };
  const total = (billing: EarlyBilling): string =>
    stayMoney(alike.map((room) => leaveEarly(room, stayEndingToday(room, today) ?? room, billing)));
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
    text: 'Its nights become free. Search still finds it, and you can charge a fee afterwards.',
    label: 'Cancel booking',
    danger: true,
    dismissLabel: 'Keep booking',
  });
  return goAhead ? { kind: 'cancel' } : null;
}

/**
 * Asks what a step needs to know first. Null means that the clerk backed out. The answer is for all of
 * `alike`: the booking, and other rooms with its dates.
 */
export async function prepareStep(
  booking: Stepping,
  kind: StatusStep['kind'],
  alike: readonly Stepping[],
): Promise<StatusStep | null> {
  if (kind === 'checkIn') return askCheckIn(booking, alike);
  if (kind === 'checkOut') return askCheckOut(booking, alike);
  return kind === 'cancel' ? askCancel(booking) : { kind };
}
