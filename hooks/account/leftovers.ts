import Big from 'big.js';

import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { Account, Id } from '@/interfaces';
import { feeTotal, type Leftover, leftoverOf, roomsWithoutFee } from '@/rules/account/cancelling';

import { showAccountSheet } from './sheets';
import { accountNow, moneyOf } from './useStayAccount';

type Of<Kind> = Extract<Leftover, { kind: Kind }>;

const LATER = 'Decide later';

/** True if the invoice has been dealt with. */
export async function askAboutInvoice(
  bookingId: Id,
  { invoice, canStandAsFee }: Of<'overbilled'>,
): Promise<boolean> {
  const total = moneyOf(accountNow(bookingId))(invoice.total);
  const paid = invoice.payments.length > 0 ? ' What was paid becomes credit.' : '';
  const answer = await decide<'stand' | 'correct'>({
    title: 'Less is owed than is billed',
    text: `Invoice ${invoice.number} is for ${total}. A credit note reverses it for good, and what is still owed goes on a new invoice.${paid}`,
    options: [
      ...(canStandAsFee ? [{ value: 'stand' as const, label: 'Let the invoice stand as the fee' }] : []),
      { value: 'correct', label: `Cancel ${invoice.number} with a credit note`, danger: true },
    ],
    dismissLabel: LATER,
  });
  if (answer === 'stand') await desk.letInvoiceStandAsFee(bookingId);
  if (answer === 'correct') await desk.cancelInvoice(invoice.id);
  return answer !== null;
}

async function askAboutCredit(
  bookingId: Id,
  account: Account,
  { amount, canKeepAsFee }: Of<'credit'>,
): Promise<void> {
  const money = moneyOf(account);
  const rooms = roomsWithoutFee(account);
  const night = feeTotal(rooms);
  const split =
    night !== null && Big(night).lt(amount)
      ? [{ value: 'night' as const, label: `Keep one night, ${money(night)}, and refund the rest` }]
      : [];
  const answer = !canKeepAsFee
    ? 'refund'
    : await decide<'keep' | 'night' | 'refund'>({
        title: `${account.bookings[0].guestName} has paid ${money(amount)} more than is owed`,
        text: 'Until that is settled, Invoices lists the stay under “Not invoiced”.',
        options: [
          { value: 'keep', label: `Keep ${money(amount)} as the fee` },
          ...split,
          { value: 'refund', label: `Refund ${money(amount)}` },
        ],
        dismissLabel: LATER,
      });
  if (answer === 'keep') await desk.keepCreditAsFee(bookingId);
  if (answer === 'night') await desk.chargeFees(rooms.map(({ id }) => id));
  if (answer === 'night' || answer === 'refund') await showAccountSheet('refund', bookingId);
}

/** Asks what becomes of an invoice that bills too much, and then of credit that is left over. */
export async function askAboutLeftovers(bookingId: Id): Promise<void> {
  const account = accountNow(bookingId);
  const leftover = leftoverOf(account);
  if (leftover?.kind === 'credit') return askAboutCredit(bookingId, account, leftover);
  if (leftover && (await askAboutInvoice(bookingId, leftover))) await askAboutLeftovers(bookingId);
}
