import { stayMoney } from '@/hooks/data/stayMoney';
import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { RatePolicy, Stay } from '@/interfaces';
import { describeClash } from '@/rules/booking/availability';
import { lateDeparture, stayStartingToday } from '@/rules/booking/lateSteps';
import { manualTotalAs, restayed } from '@/rules/booking/restayed';
import type { StatusStep } from '@/rules/booking/status';
import { stayFaults } from '@/rules/booking/stayChecks';
import type { ManualTotalAnswer } from '@/rules/price/manualDoubt';
import { isUnpricedStay } from '@/rules/price/rates';
import { nightsBetween } from '@/utils/days';
import { formatDay, formatDayRange } from '@/utils/formatDay';
import { countOf } from '@/utils/text';

import type { Stepping } from './stepQuestions';

type CheckIn = Extract<StatusStep, { kind: 'checkIn' }>;

const datesOf = ({ arrival, departure }: Stay): string => formatDayRange(arrival, departure);

/** For rooms with the same dates, whose day of departure has passed. */
export async function askRealDates(rooms: readonly Stepping[]): Promise<CheckIn | null> {
  const { house, today } = desk.store.getState();
  const [booking] = rooms;
  const fromToday = (policy: RatePolicy): Stepping[] =>
    rooms.map((room) => restayed(house, room, stayStartingToday(room, today) ?? room, policy));
  const [repriced, kept] = [fromToday('agreed'), fromToday('keepRoomPrice')];
  const fault = repriced.flatMap((room) => stayFaults(house, room, house.bookings.get(room.id), today)).at(0);
  const fresh: { value: RatePolicy; label: string }[] = [
    { value: 'agreed', label: `From today, ${datesOf(repriced[0])}: ${stayMoney(repriced)}` },
  ];
  if (stayMoney(kept) !== stayMoney(repriced))
    fresh.push({ value: 'keepRoomPrice', label: `From today, at the agreed ${stayMoney(kept)}` });
  const answer = await decide<RatePolicy | 'booked'>({
    title: `Which nights is ${booking.guestName} staying?`,
    text: [
      `The booking ended on ${formatDay(booking.departure)}.`,
      ...(fault ? [`It cannot start today: ${fault.message.replace(/\.$/, '')}.`] : []),
      'For other dates or another room, change the booking first.',
    ].join(' '),
    options: [...(fault ? [] : fresh), { value: 'booked', label: `As booked, ${datesOf(booking)}` }],
    dismissLabel: 'Not yet',
  });
  return answer && { kind: 'checkIn', fromToday: answer === 'booked' ? undefined : answer };
}

/** For rooms with the same dates, whose day of departure has passed. */
export async function askNightsSince(rooms: readonly Stepping[]): Promise<StatusStep | null> {
  const { house, today } = desk.store.getState();
  const [{ guestName, departure }] = rooms;
  const late = rooms.map((room) => lateDeparture(house, room, today));
  const longer = (answer: ManualTotalAnswer): Stepping[] =>
    rooms.map((room, index) => restayed(house, manualTotalAs(room, answer), late[index]?.stay ?? room));
  const nights = Math.max(...longer('keep').map((room) => nightsBetween(departure, room.departure)));
  const hasManualTotal = rooms.some(({ manualTotal }) => manualTotal !== null);
  const adding = (value: ManualTotalAnswer, terms: string): { value: ManualTotalAnswer; label: string }[] =>
    nights > 0 && !longer(value).some(isUnpricedStay)
      ? [{ value, label: `Add ${countOf(nights, 'night')}: ${terms}${stayMoney(longer(value))}` }]
      : [];
  const resold = late.flatMap((each) =>
    each?.clash
      ? `Room ${house.rooms.need(each.clash.hold.roomId).number}: ${describeClash(each.clash)}.`
      : [],
  );
  const answer = await decide<ManualTotalAnswer | 'booked'>({
    title: `${guestName} is leaving late`,
    text: [
      `The departure was ${countOf(nightsBetween(departure, today), 'night')} ago, on ${formatDay(departure)}.`,
      ...resold,
      ...(resold.length > 0 ? ['The nights from then on cannot be added. To bill them, add a charge.'] : []),
    ].join('\n'),
    options: [
      ...(hasManualTotal
        ? [...adding('calculate', 'calculated total '), ...adding('keep', 'manual total ')]
        : adding('keep', 'new total ')),
      { value: 'booked', label: `Bill the booked nights: ${stayMoney(rooms)}` },
    ],
    dismissLabel: 'Stay checked in',
  });
  return answer && { kind: 'checkOut', addsNights: answer === 'booked' ? undefined : answer };
}
