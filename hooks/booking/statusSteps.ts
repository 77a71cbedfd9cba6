import { askAboutLeftovers } from '@/hooks/account/leftovers';
import { settleUp } from '@/hooks/account/settleUp';
import { accountNow, moneyOf } from '@/hooks/account/useStayAccount';
import { desk } from '@/hooks/desk';
import { type MessageAction, notify } from '@/hooks/messages';
import type { Account, Booking, Id } from '@/interfaces';
import { feeTotal, leftoverOf, roomsWithoutFee } from '@/rules/account/cancelling';
import { hasSomethingToSettle } from '@/rules/account/settling';
import type { BookingChange } from '@/rules/booking/changes';
import { type ForwardStep, statusLabel } from '@/rules/booking/status';
import { isOver } from '@/rules/booking/stay';

import { askSteps } from './whichRooms';

function statusLine(changes: readonly BookingChange[]): string {
  const [{ after }] = changes;
  const rooms = changes.length > 1 ? `${changes.length} rooms ` : '';
  return `${after.guestName}: ${rooms}${statusLabel(after).toLowerCase()}`;
}

export function announceSteps(changes: readonly BookingChange[], offers: MessageAction[] = []): void {
  const back = changes.map(({ after }) => ({ id: after.id, step: { kind: 'takeBack' as const } }));
  const undo = async (): Promise<void> => notify(statusLine(await desk.stepRooms(back)));
  notify(statusLine(changes), [...offers, { label: 'Undo', onPress: undo }]);
}

/** One night for each of these rooms that has been cancelled free of charge. */
export function feeOffer(account: Account, ids: readonly Id[]): MessageAction[] {
  const fee = feeTotal(roomsWithoutFee(account).filter(({ id }) => ids.includes(id)));
  if (fee === null) return [];
  const amount = moneyOf(account)(fee);
  const charge = (): Promise<void> =>
    desk.chargeFees(ids).then(() => notify(`A fee of ${amount} is charged`));
  return [{ label: `Charge fee of ${amount}`, onPress: charge }];
}

const moneyRecords = ({ payments, invoices }: Account): string =>
  [payments.length, invoices.filter(({ creditNote }) => creditNote).length].join();

/** What the money needs once the steps are stored, and then the message. `closeSheets` is for `settleUp`. */
export async function followSteps(
  changes: readonly BookingChange[],
  closeSheets?: () => void,
): Promise<void> {
  const ids = changes.map(({ after }) => after.id);
  const [{ after: booking }] = changes;
  const { id, status } = booking;
  const account = accountNow(id);
  if (status === 'checkedIn' && hasSomethingToSettle(account)) {
    return announceSteps(changes, [{ label: 'Settle up', onPress: () => settleUp(id, closeSheets) }]);
  }
  if (isOver(booking) && account.bookings.every(isOver)) {
    if (status === 'checkedOut' && hasSomethingToSettle(account)) {
      if (await settleUp(id, closeSheets)) return;
    } else if (leftoverOf(account)) await askAboutLeftovers(id);
  }
  const now = accountNow(id);
  // Undo would take back neither a refund nor a credit note.
  if (moneyRecords(now) !== moneyRecords(account)) return notify(statusLine(changes));
  announceSteps(changes, feeOffer(now, ids));
}

/** A status step on a saved booking, with its questions before, and the money and Undo after. */
export async function runStep(booking: Booking, kind: ForwardStep, closeSheets?: () => void): Promise<void> {
  const steps = await askSteps(booking, kind);
  if (steps) await followSteps(await desk.stepRooms(steps), closeSheets);
}
