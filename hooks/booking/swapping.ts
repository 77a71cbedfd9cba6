import { describeLegs } from '@/hooks/calendar/describeLegs';
import { totalChange } from '@/hooks/data/stayMoney';
import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Booking } from '@/interfaces';
import type { BookingChange } from '@/rules/booking/changes';
import { type Swap, swapAt, type SwapEdits, swapped } from '@/rules/booking/swap';
import { stayTotal } from '@/rules/price/charges';

const bookingsAfter = (swap: Swap): Booking[] =>
  swap.map((side) => swapped(desk.store.getState().house, side));

/** The swap at the prices that the clerk chose. Null if the clerk backs out. */
async function askSwap(swap: Swap): Promise<Swap | null> {
  const kept = swapAt(swap, 'keepRoomPrice');
  const after = bookingsAfter(swap);
  const reprices = bookingsAfter(kept).some(
    (booking, index) => stayTotal(booking) !== stayTotal(after[index]),
  );
  const lines = swap.map(
    ({ saved, moved }, index) =>
      `${saved.guestName} to ${describeLegs([moved])}.\n${totalChange(saved, after[index])}.`,
  );
  const answer = await decide({
    title: `Swap rooms with ${swap[1].saved.guestName}?`,
    text: lines.join('\n\n'),
    options: [
      { value: 'swap', label: 'Swap rooms' },
      ...(reprices ? [{ value: 'keep', label: 'Swap and keep agreed prices' }] : []),
    ],
    dismissLabel: 'Keep the rooms',
  });
  return answer === null ? null : answer === 'keep' ? kept : swap;
}

export function announceSwap(changes: BookingChange[]): void {
  const totals = changes.map(
    ({ after, before = after }) => `${after.guestName}: ${totalChange(before, after)}.`,
  );
  const undo = (): Promise<void> => desk.undoSwap(changes).then(() => notify('The swap is undone'));
  notify(`Rooms swapped. ${totals.join(' ')}`, [{ label: 'Undo', onPress: undo }]);
}

/** Asks, and stores both bookings. Null if the clerk backs out. */
export async function offerSwap(swap: Swap, edits?: SwapEdits): Promise<BookingChange[] | null> {
  const chosen = await askSwap(swap);
  return chosen && desk.swapRooms(chosen, edits);
}
