import { confirmPastChange } from '@/hooks/booking/pastQuestions';
import { askAboutManualTotal } from '@/hooks/booking/priceQuestions';
import { announceSwap, offerSwap } from '@/hooks/booking/swapping';
import { stayMoney, totalChange } from '@/hooks/data/stayMoney';
import { desk } from '@/hooks/desk';
import { type MessageAction, notify } from '@/hooks/messages';
import { startBooking } from '@/hooks/navigation';
import type { Booking, Stay } from '@/interfaces';
import { atAgreedPrice, type BookingChange } from '@/rules/booking/changes';
import { restayed } from '@/rules/booking/restayed';
import { legsOf } from '@/rules/booking/stay';
import type { Proposal } from '@/rules/calendar/drag';
import { stayTotal } from '@/rules/price/charges';
import { isManualTotalInDoubt } from '@/rules/price/manualDoubt';

import { saveBlock } from './blocks';
import { describeLegs } from './describeLegs';

const describeStay = (booking: Booking): string => `${booking.guestName}: ${describeLegs(legsOf(booking))}.`;

function undoAction(change: BookingChange): MessageAction {
  async function undo(): Promise<void> {
    const { after } = await desk.undoBookingChange(change);
    notify(`Undone. ${describeStay(after)} Total ${stayMoney([after])}.`);
  }
  return { label: 'Undo', onPress: undo };
}

function announceRestay(before: Booking, after: Booking): void {
  const change = { before, after };
  const kept = stayTotal(atAgreedPrice(desk.store.getState().house, before, after));
  const keep = {
    label: 'Keep agreed price',
    onPress: async () => announceRestay(before, (await desk.keepRoomPrice(change)).after),
  };
  notify(`${describeStay(after)} ${totalChange(before, after)}.`, [
    ...(kept === stayTotal(after) ? [] : [keep]),
    undoAction(change),
  ]);
}

async function restay(booking: Booking, stay: Stay): Promise<void> {
  const { house } = desk.store.getState();
  const moved = restayed(house, booking, stay);
  if (!(await confirmPastChange(booking, moved))) return;
  const answer = isManualTotalInDoubt(moved, booking)
    ? await askAboutManualTotal(
        moved,
        restayed(house, { ...booking, manualTotal: null }, stay),
        'Leave it as it was',
      )
    : 'keep';
  if (!answer) return;
  const { before = booking, after } = await desk.restayBooking(booking.id, stay, answer);
  announceRestay(before, after);
}

export async function drop(proposal: Proposal): Promise<void> {
  if (proposal.fault) throw new Error(proposal.fault);
  if (proposal.kind === 'new') {
    const [{ roomId, from, to }] = proposal.legs;
    startBooking({ roomId, arrival: from, departure: to });
  } else if (proposal.kind === 'block') {
    await saveBlock(proposal.block);
  } else if (proposal.kind === 'swap') {
    const changes = await offerSwap(proposal.swap);
    if (changes) announceSwap(changes);
  } else {
    await restay(proposal.booking, proposal.stay);
  }
}
