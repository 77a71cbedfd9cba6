import type {
  Booking,
  BookingDraft,
  Day,
  Hold,
  House,
  Id,
  Leg,
  Moment,
  Plan,
  RatePolicy,
} from '@/interfaces';
import { mergeChanges } from '@/rules/changes';
import { agreeStay, requestOf } from '@/rules/price/rates';
import { Refusal } from '@/utils/refusal';

import { firstClash, supposing } from './availability';
import { type BookingChange, planRestay, planSaveBooking, planUndo } from './changes';
import { nextNightsToMove, nightsToMove } from './past';
import type { Enquiry } from './quote';
import type { StatusStep } from './status';
import { tidyStay, withRoomFor } from './stay';
import { stayFaults } from './stayChecks';

/** One of the two bookings, with the stay that it would have. */
interface SwapSide extends Enquiry {
  saved: Booking;
  /** The nights that change room, with their new room. */
  moved: Leg;
}

/** The booking in the clerk's hand comes first. */
export type Swap = [SwapSide, SwapSide];

/** What the editor holds of the first booking, to be saved with the swap. */
export interface SwapEdits {
  draft: BookingDraft;
  steps: readonly StatusStep[];
}

export const enquiryOf = (saved: Booking): Enquiry => ({
  request: requestOf(saved),
  saved,
  policy: 'agreed',
});

export const swapped = (house: House, { request, saved, policy }: SwapSide): Booking => ({
  ...saved,
  ...agreeStay(house, request, saved, policy),
});

const sideOf = ({ request, policy }: Enquiry, saved: Booking, moved: Leg): SwapSide => ({
  request: { ...request, ...withRoomFor(request, moved) },
  saved,
  policy,
  moved,
});

/** Each booking takes the other's room for its own nights. Undefined where one of them cannot move at all. */
function swapOf(enquiry: Enquiry, leg: Leg, hold: Hold, today: Day): Swap | undefined {
  const { saved } = enquiry;
  if (!saved || saved.status === 'cancelled' || hold.kind !== 'stay') return undefined;
  const { booking } = hold;
  const [mine, theirs] = [nightsToMove(leg, saved, today), nightsToMove(hold, booking, today)];
  if (!mine || !theirs || booking.id === saved.id || mine.roomId === theirs.roomId) return undefined;
  return [
    sideOf(enquiry, saved, { from: mine.from, to: mine.to, roomId: theirs.roomId }),
    sideOf(enquiryOf(booking), booking, { from: theirs.from, to: theirs.to, roomId: mine.roomId }),
  ];
}

/** The swap of this leg's room for the one that `hold` takes, if both bookings then fit. */
export function fittingSwap(
  house: House,
  enquiry: Enquiry,
  leg: Leg,
  hold: Hold,
  today: Day,
): Swap | undefined {
  const swap = swapOf(enquiry, leg, hold, today);
  if (!swap) return undefined;
  const after = swap.map((side) => swapped(house, side));
  const fits = (index: number): boolean =>
    stayFaults(supposing(house, after[1 - index]), after[index], swap[index].saved, today).length === 0;
  return fits(0) && fits(1) ? swap : undefined;
}

/** The same for whichever booking is in the way of these nights in another room. */
export function swapForRoom(
  house: House,
  enquiry: Enquiry,
  leg: Leg,
  roomId: Id,
  today: Day,
): Swap | undefined {
  const clash = firstClash(house, [{ ...leg, roomId }], enquiry.saved?.id);
  return clash && fittingSwap(house, enquiry, leg, clash.hold, today);
}

/** The swap of the rooms that two bookings sleep in next, whether it fits or not. */
export function swapOfBookings(house: House, id: Id, otherId: Id, today: Day): Swap {
  const [booking, other] = [house.bookings.need(id), house.bookings.need(otherId)];
  const [leg, held] = [booking, other].map((each) => nextNightsToMove(each, 0, today));
  const swap =
    leg && held && other.status !== 'cancelled'
      ? swapOf(enquiryOf(booking), leg, { ...held, kind: 'stay', booking: other }, today)
      : undefined;
  if (!swap) throw new Refusal('room', 'These two bookings have no rooms to exchange.');
  return swap;
}

export const swapAt = ([mine, theirs]: Swap, policy: RatePolicy): Swap => [
  { ...mine, policy },
  { ...theirs, policy },
];

const together = (plans: Plan<BookingChange>[]): Plan<BookingChange[]> => ({
  changes: mergeChanges(...plans.map(({ changes }) => changes)),
  result: plans.map(({ result }) => result),
});

/** Both bookings in one commit. */
export function planSwap(house: House, moment: Moment, swap: Swap, edits?: SwapEdits): Plan<BookingChange[]> {
  if (swap.some(({ saved }) => house.bookings.get(saved.id) !== saved))
    throw new Refusal('status', 'One of the two bookings has changed since. Try the swap again.');
  const [mine, theirs] = swap;
  const restay = (side: SwapSide, around: House): Plan<BookingChange> =>
    planRestay(around, moment, side.saved.id, tidyStay(side.request), 'keep', side.policy);
  const vacated = supposing(house, swapped(house, theirs));
  const first = edits
    ? planSaveBooking(
        vacated,
        moment,
        { ...edits.draft, ...tidyStay(mine.request), ratePolicy: mine.policy },
        edits.steps,
      )
    : restay(mine, vacated);
  // Saving may have renamed the guest, whose booking the other one can be.
  const renamed = first.changes.bookings?.put?.find(({ id }) => id === theirs.saved.id);
  const around = supposing(house, first.result.after);
  return together([first, restay(theirs, renamed ? supposing(around, renamed) : around)]);
}

export const planUndoSwap = (house: House, moment: Moment, changes: BookingChange[]): Plan<BookingChange[]> =>
  together(
    changes.map((change, index) => {
      const { before, after } = changes[1 - index];
      return planUndo(supposing(house, before ?? after), moment, change);
    }),
  );
