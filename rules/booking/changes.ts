import * as z from 'zod/mini';

import type {
  Booking,
  BookingDraft,
  Changes,
  Decimal,
  House,
  Id,
  Moment,
  Plan,
  RatePolicy,
  Stay,
} from '@/interfaces';
import { accept, countField, lineField, nameField, optionalNumberField, textField } from '@/rules/fields';
import { guestSaving } from '@/rules/guest/saving';
import type { ManualTotalAnswer } from '@/rules/price/manualDoubt';
import { agreeStay } from '@/rules/price/rates';
import { moneyLimits } from '@/rules/typedNumber';
import { Refusal } from '@/utils/refusal';

import { linksOf } from './links';
import { manualTotalAs, restayed } from './restayed';
import { type StatusStep, takeStep } from './status';
import { tidyStay } from './stay';
import { comebackFault, restayFault, stayFaults } from './stayChecks';

/** What an action did to a booking, which is all that Undo needs. */
export interface BookingChange {
  before: Booking | undefined;
  after: Booking;
}

type DraftTexts<Amount> = Pick<BookingDraft, 'occupant' | 'note' | 'message'> & {
  guest: Pick<BookingDraft['guest'], 'name' | 'phone' | 'email' | 'address' | 'note'>;
  manualTotal: Amount;
  manualNightPrice: Amount;
};

/** The typed parts of a draft. */
export const bookingTextSchema = (
  currency: string,
): z.ZodMiniType<DraftTexts<Decimal | null>, DraftTexts<string>> =>
  z.object({
    guest: z.object({
      name: nameField('Enter the guest’s name.'),
      phone: lineField,
      email: lineField,
      address: textField,
      note: textField,
    }),
    occupant: lineField,
    note: textField,
    message: textField,
    manualTotal: optionalNumberField(moneyLimits(currency)),
    manualNightPrice: optionalNumberField(moneyLimits(currency)),
  });

const countsSchema = z.object({
  persons: countField(0),
  children: countField(0),
  pets: countField(0),
  extras: z.array(z.object({ extraItemId: z.string(), quantity: countField(0) })),
});

function refuseFirst(faults: (Refusal | undefined)[]): void {
  if (faults[0]) throw faults[0];
}

function planChange(before: Booking | undefined, booking: Booking, moment: Moment): Plan<BookingChange> {
  const after = { ...booking, updatedAt: moment.now };
  return { changes: { bookings: { put: [after] } }, result: { before, after } };
}

/** Saves what the editor holds and, in the same commit, takes status steps. */
export function planSaveBooking(
  house: House,
  moment: Moment,
  draft: BookingDraft,
  steps: readonly StatusStep[] = [],
): Plan<BookingChange> {
  const saved = house.bookings.get(draft.id);
  const joined = saved ?? house.bookings.where('account', draft.accountNo ?? 0).at(0);
  const { currency } = joined?.rates ?? house.settings;
  accept(countsSchema, draft);
  const entry = accept(bookingTextSchema(currency), {
    ...draft,
    manualTotal: draft.manualTotal ?? '',
    manualNightPrice: draft.manualNightPrice ?? '',
  });
  const { manualTotal, manualNightPrice, occupant, note, message } = entry;
  const stay = agreeStay(
    house,
    { ...draft, manualTotal, manualNightPrice },
    saved,
    draft.ratePolicy,
    currency,
  );
  refuseFirst(stayFaults(house, stay, saved, moment.today));

  const { guest, guests, otherBookings } = guestSaving(house, moment, draft, entry.guest);
  const edited: Booking = {
    id: draft.id,
    number: house.settings.nextBookingNo,
    accountNo: joined?.accountNo ?? house.settings.nextBookingNo,
    status: 'reserved',
    statusTrail: [],
    noShow: false,
    billTo: joined?.billTo ?? null,
    posted: [],
    billedAsFee: false,
    createdAt: moment.now,
    updatedAt: moment.now,
    ...saved,
    ...stay,
    guestId: guest.id,
    guestName: guest.name,
    occupant,
    note,
    message,
  };
  const stepped = steps.reduce((booking, step) => takeStep(house, booking, step, moment.today), edited);
  const { result } = planChange(saved, stepped, moment);
  const changes: Changes = { guests, bookings: { put: [result.after, ...otherBookings] } };
  if (!saved) changes.settings = { put: [{ ...house.settings, nextBookingNo: edited.number + 1 }] };
  return { changes, result };
}

export function planRestay(
  house: House,
  moment: Moment,
  id: Id,
  stay: Stay,
  manualTotal: ManualTotalAnswer = 'keep',
  policy?: RatePolicy,
): Plan<BookingChange> {
  const before = house.bookings.need(id);
  const after = restayed(house, manualTotalAs(before, manualTotal), stay, policy);
  refuseFirst([restayFault(house, before, after, moment.today)]);
  return planChange(before, after, moment);
}

export function planStatusStep(house: House, moment: Moment, id: Id, step: StatusStep): Plan<BookingChange> {
  const before = house.bookings.need(id);
  return planChange(before, takeStep(house, before, step, moment.today), moment);
}

function unchangedSince(house: House, { before, after }: BookingChange): Booking {
  if (before && house.bookings.get(after.id) === after) return before;
  throw new Refusal('status', 'This booking has changed since. Open it to put it right.');
}

export function planUndo(house: House, moment: Moment, change: BookingChange): Plan<BookingChange> {
  const { guestId, guestName } = change.after;
  const restored = { ...unchangedSince(house, change), guestId, guestName };
  // The old room or extra may have been deleted since, as nothing used it.
  linksOf(restored).forEach(([table, id]) => house[table].need(id));
  if (restored.status !== 'cancelled') refuseFirst([comebackFault(house, restored, moment.today)]);
  return planChange(change.after, restored, moment);
}

/** After a change that moved the total: the new rooms and dates at the old night prices. */
export function atAgreedPrice(house: House, before: Booking, after: Booking): Booking {
  return { ...after, rates: restayed(house, before, tidyStay(after), 'keepRoomPrice').rates };
}

export function planKeepRoomPrice(house: House, moment: Moment, change: BookingChange): Plan<BookingChange> {
  return planChange(change.after, atAgreedPrice(house, unchangedSince(house, change), change.after), moment);
}
