import Big from 'big.js';

import { STATUS_LABELS } from '@/constants/labels';
import type { AgreedStay, Booking, BookingStatus, Day, House, Stay } from '@/interfaces';
import { laterDay, shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { toCents } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { bookedStay, nightsOf, roomOn, tidyStay } from './stay';
import { comebackFault } from './stayChecks';

export type EarlyBilling = 'nightsStayed' | 'agreedAmount';

export type StatusStep =
  | { kind: 'confirm' | 'checkIn' | 'cancel' | 'noShow' | 'takeBack' }
  | { kind: 'checkOut'; billing?: EarlyBilling };

export type ForwardStep = Exclude<StatusStep['kind'], 'takeBack'>;

type Standing = Pick<Booking, 'status' | 'arrival' | 'departure'>;

const STEPS: Record<ForwardStep, { from: BookingStatus[]; to: BookingStatus; fromArrival?: true }> = {
  confirm: { from: ['reserved'], to: 'confirmed' },
  checkIn: { from: ['reserved', 'confirmed'], to: 'checkedIn', fromArrival: true },
  checkOut: { from: ['checkedIn'], to: 'checkedOut' },
  noShow: { from: ['reserved', 'confirmed'], to: 'cancelled', fromArrival: true },
  cancel: { from: ['reserved', 'confirmed', 'checkedIn'], to: 'cancelled' },
};

function stepFault(booking: Standing, kind: ForwardStep, today: Day): string | undefined {
  const { from, fromArrival } = STEPS[kind];
  if (!from.includes(booking.status)) {
    return `This booking is ${STATUS_LABELS[booking.status].toLowerCase()}, so that step is not open.`;
  }
  return fromArrival && today < booking.arrival
    ? `The guest is not due before ${formatDay(booking.arrival)}.`
    : undefined;
}

export const legalSteps = (booking: Standing, today: Day): ForwardStep[] =>
  (Object.keys(STEPS) as ForwardStep[]).filter((kind) => !stepFault(booking, kind, today));

export const statusLabel = (booking: Pick<Booking, 'status' | 'noShow'>): string =>
  booking.noShow ? 'No-show' : STATUS_LABELS[booking.status];

export function overdueOf(booking: Standing, today: Day): 'arrival' | 'departure' | null {
  if (booking.status === 'checkedIn') return booking.departure < today ? 'departure' : null;
  const expected = booking.status === 'reserved' || booking.status === 'confirmed';
  return expected && booking.arrival < today ? 'arrival' : null;
}

/** The shorter stay if checking out today is early. A stay keeps at least one night. */
export function stayEndingToday(stay: Stay, today: Day): Stay | null {
  const departure = laterDay(today, shiftDay(stay.arrival, 1));
  return departure < stay.departure ? tidyStay({ ...stay, departure }) : null;
}

/** Billing the nights stayed cuts a manual total in proportion, as it has no night price. */
export function leaveEarly<Agreed extends AgreedStay>(
  stay: Agreed,
  stayed: Stay,
  billing: EarlyBilling,
): Agreed {
  const { departure, moves, manualTotal } = stay;
  const billsAgreed = billing === 'agreedAmount';
  return {
    ...stay,
    ...stayed,
    manualTotal:
      billsAgreed || manualTotal === null
        ? manualTotal
        : toCents(Big(manualTotal).times(nightsOf(stayed)).div(nightsOf(stay))),
    earlyDeparture: { departure, moves, manualTotal, billsAgreed },
  };
}

/** Another guest who is still checked in to the room that this stay needs today. */
export function lingeringGuest(house: House, stay: Stay & { id: string }, today: Day): Booking | undefined {
  const roomId = roomOn(stay, today);
  return house.bookings
    .where('status', 'checkedIn')
    .find((other) => other.id !== stay.id && roomOn(other, today) === roomId);
}

function takeBack(house: House, booking: Booking, today: Day): Booking {
  const status = booking.statusTrail.at(-1);
  if (!status) throw new Refusal('status', 'This booking has no step to take back.');
  const early = booking.earlyDeparture;
  const wasCut = early?.billsAgreed === false && early.manualTotal !== null && booking.manualTotal !== null;
  const restored = {
    ...booking,
    ...bookedStay(booking),
    manualTotal: wasCut ? early.manualTotal : booking.manualTotal,
    earlyDeparture: null,
    status,
    statusTrail: booking.statusTrail.slice(0, -1),
    noShow: false,
    dealtWithOn: undefined,
  };
  const fault = comebackFault(house, restored, today);
  if (fault) throw fault;
  // A cancelled stay may have been put off since, and nobody is in the house before arriving.
  const putOff = booking.status === 'cancelled' && status === 'checkedIn' && booking.arrival > today;
  return putOff ? takeBack(house, restored, today) : restored;
}

export function takeStep(house: House, booking: Booking, step: StatusStep, today: Day): Booking {
  if (step.kind === 'takeBack') return takeBack(house, booking, today);
  const fault = stepFault(booking, step.kind, today);
  if (fault) throw new Refusal('status', fault);
  const stepped = {
    ...booking,
    status: STEPS[step.kind].to,
    statusTrail: [...booking.statusTrail, booking.status],
    noShow: step.kind === 'noShow',
    dealtWithOn: step.kind === 'noShow' || overdueOf(booking, today) ? today : undefined,
  };
  const stayed = stayEndingToday(booking, today);
  if (step.kind !== 'checkOut' || !stayed) return stepped;
  if (!step.billing) throw new Refusal('status', 'The guest is leaving early: choose what to bill.');
  return leaveEarly(stepped, stayed, step.billing);
}
