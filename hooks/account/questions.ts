import { PAYMENT_LABELS } from '@/constants/labels';
import { confirmAction } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Account, Booking, Payment } from '@/interfaces';
import { standingInvoices } from '@/rules/account/account';
import { formatDay } from '@/utils/formatDay';

import { moneyOf } from './useStayAccount';

export async function askAndTakeBack(
  account: Account,
  { id, amount, method, day, refund }: Payment,
): Promise<void> {
  const noun = refund ? 'refund' : 'payment';
  const reopened = standingInvoices(account)
    .filter(({ status, payments }) => status === 'paid' && payments.some(({ paymentId }) => paymentId === id))
    .map(({ number }) => ` Invoice ${number} is then open again.`);
  const goAhead = await confirmAction({
    title: `Take back the ${noun} of ${moneyOf(account)(amount)}?`,
    text: `${PAYMENT_LABELS[method]}, ${formatDay(day)}. This is for a ${noun} that was entered by mistake, and leaves no trace of it.${reopened.join('')}`,
    label: `Take back ${noun}`,
    danger: true,
    dismissLabel: `Keep ${noun}`,
  });
  if (goAhead) await desk.takeBackPayment(id);
}

export async function askAndLeaveAccount(booking: Booking): Promise<void> {
  const { number } = desk.store.getState().house.rooms.need(booking.roomId);
  const goAhead = await confirmAction({
    title: `Give room ${number} its own account?`,
    text: 'It takes its price and its charges along, and gets its own confirmation and invoice. Payments stay with the other rooms.',
    label: 'Separate room',
    dismissLabel: 'Keep together',
  });
  if (!goAhead) return;
  await desk.leaveAccount(booking.id);
  notify(`Room ${number} has its own account`);
}
