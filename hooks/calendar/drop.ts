import { askAboutManualTotal } from '@/hooks/booking/priceQuestions';
import { moneyIn } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import { type MessageAction, notify } from '@/hooks/messages';
import { startBooking } from '@/hooks/navigation';
import type { Booking, Stay } from '@/interfaces';
import { atAgreedPrice, type BookingChange, restayed } from '@/rules/booking/changes';
import { legsOf } from '@/rules/booking/stay';
import type { Proposal } from '@/rules/calendar/drag';
import { stayTotal } from '@/rules/price/charges';
import { isManualTotalInDoubt } from '@/rules/price/manualDoubt';

import { saveBlock } from './blocks';
import { describeLegs } from './describeLegs';

const totalOf = (booking: Booking): string => moneyIn(booking.rates.currency)(stayTotal(booking));

const describeStay = (booking: Booking): string => `${booking.guestName}: ${describeLegs(legsOf(booking))}.`;

function undoAction(change: BookingChange): MessageAction {
  async function undo(): Promise<void> {
    const { after } = await desk.undoBookingChange(change);
    notify(`Undone. ${describeStay(after)} Total ${totalOf(after)}.`);
  }
  return { label: 'Undo', onPress: undo };
}

function announceRestay(before: Booking, after: Booking): void {
  const change = { before, after };
  const [was, is] = [totalOf(before), totalOf(after)];
  const kept = totalOf(atAgreedPrice(desk.store.getState().house, before, after));
  const keep = {
    label: 'Keep agreed price',
    onPress: async () => announceRestay(before, (await desk.keepRoomPrice(change)).after),
  };
  const manual = after.manualTotal === null ? 'Total' : 'Manual total';
  notify(`${describeStay(after)} ${was === is ? `${manual} stays ${is}` : `Total ${was} → ${is}`}.`, [
    ...(kept === is ? [] : [keep]),
    undoAction(change),
  ]);
}

async function restay(booking: Booking, stay: Stay): Promise<void> {
  const { house } = desk.store.getState();
  const moved = restayed(house, booking, stay);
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
  } else {
    await restay(proposal.booking, proposal.stay);
  }
}
