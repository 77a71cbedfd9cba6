import { STATUS_LABELS } from '@/constants/labels';
import type { Booking, BookingStatus, Day, House, RatePolicy, Stay } from '@/interfaces';
import { withoutFees } from '@/rules/account/posting';
import type { ManualTotalAnswer } from '@/rules/price/manualDoubt';
import { formatDay } from '@/utils/formatDay';
import { Refusal } from '@/utils/refusal';

import { type EarlyBilling, leaveEarly, stayEndingToday, withoutEarlyDeparture } from './earlyDeparture';
import { lateDeparture, redateFor, stayStartingToday, withoutRedating } from './lateSteps';
import { roomOn } from './stay';
import { comebackFault } from './stayChecks';

export type StatusStep =
  | { kind: 'confirm' | 'cancel' | 'noShow' | 'takeBack' }
  /** `fromToday` starts a stay anew whose departure has passed, at the prices of that policy. */
  | { kind: 'checkIn'; fromToday?: RatePolicy }
  /** `addsNights` adds those since the departure, and says what becomes of a manual total. */
  | { kind: 'checkOut'; billing?: EarlyBilling; addsNights?: ManualTotalAnswer };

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

/** The step of choosing "Confirmed" in the editor, which only a new or reserved booking takes. */
export const confirmingSteps = (saved: Pick<Booking, 'status'> | undefined, chosen: boolean): StatusStep[] =>
  chosen && STEPS.confirm.from.includes(saved?.status ?? 'reserved') ? [{ kind: 'confirm' }] : [];

export const statusLabel = (booking: Pick<Booking, 'status' | 'noShow'>): string =>
  booking.noShow ? 'No-show' : STATUS_LABELS[booking.status];

export function overdueOf(booking: Standing, today: Day): 'arrival' | 'departure' | null {
  if (booking.status === 'checkedIn') return booking.departure < today ? 'departure' : null;
  const expected = booking.status === 'reserved' || booking.status === 'confirmed';
  return expected && booking.arrival < today ? 'arrival' : null;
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
  const undone =
    booking.status === 'cancelled' ? withoutFees(house, booking) : withoutRedating(house, booking);
  const restored = {
    ...withoutEarlyDeparture(undone),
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

function withRealDates(house: House, booking: Booking, step: StatusStep, today: Day): Booking {
  if (step.kind === 'checkIn' && step.fromToday) {
    const stay = stayStartingToday(booking, today);
    return stay ? redateFor(house, booking, 'checkedIn', stay, today, { policy: step.fromToday }) : booking;
  }
  if (step.kind !== 'checkOut' || !step.addsNights) return booking;
  const late = lateDeparture(house, booking, today);
  return late && late.stay.departure > booking.departure
    ? redateFor(house, booking, 'checkedOut', late.stay, today, { manualTotal: step.addsNights })
    : booking;
}

export function takeStep(house: House, booking: Booking, step: StatusStep, today: Day): Booking {
  if (step.kind === 'takeBack') return takeBack(house, booking, today);
  const fault = stepFault(booking, step.kind, today);
  if (fault) throw new Refusal('status', fault);
  const stepped = {
    ...withRealDates(house, booking, step, today),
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
