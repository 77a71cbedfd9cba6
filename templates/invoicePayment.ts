import Big from 'big.js';

import type { Decimal, IssuedInvoice } from '@/interfaces';
import { sumOf } from '@/utils/money';

import { deducted, type PricedPhrasebook, type Settlement } from './bill';
import { type Part, stack } from './flow';
import { labelled, text } from './parts';

/** How an invoice stands. A draft has the payments that issuing would take. */
export interface Standing extends Pick<IssuedInvoice, 'total' | 'payments' | 'paidDate' | 'creditNote'> {
  isDraft: boolean;
}

const PAID_BY = { cash: 'paidCash', card: 'paidCard', transfer: 'paidTransfer' } as const;

const paidOn = ({ payments }: Standing): Big => sumOf(payments.map(({ amount }) => amount));

const dueOn = (standing: Standing): Decimal => Big(standing.total).minus(paidOn(standing)).toFixed();

/** An invoice that was issued before papers listed payments gains no such rows. */
export function settlementOf(standing: Standing, phrasebook: PricedPhrasebook): Settlement | undefined {
  const { say, day, money } = phrasebook;
  if (standing.payments.length === 0 || !phrasebook.has('amountDue')) return undefined;
  return {
    rows: standing.payments.map((paid) => [
      `${say(paid.method)}, ${day(paid.day)}`,
      money(deducted(paid.amount)),
    ]),
    left: standing.creditNote ? null : [say('amountDue'), money(dueOn(standing))],
  };
}

function paidLine({ paidDate, payments }: Standing, { say, day }: PricedPhrasebook): string {
  if (!paidDate) return '';
  if (payments.length === 1) return say(PAID_BY[payments[0].method], { date: day(payments[0].day) });
  return say(payments.length === 0 ? 'nothingDue' : 'paidInFull');
}

export function paymentWords(
  standing: Standing,
  phrasebook: PricedPhrasebook,
  details: string,
  forRecords: boolean,
): Part {
  const { say, day } = phrasebook;
  const { creditNote, paidDate, isDraft, payments } = standing;
  const paid = paidLine(standing, phrasebook);
  if (creditNote) {
    const cancelled = say('cancelledBy', { number: creditNote.number, date: day(creditNote.issueDate) });
    return stack(0, text(cancelled, 'strong'), text(paid));
  }
  if (paidDate) return labelled(say('payment'), text(paid, 'strong'), !forRecords && text(say('thanks')));
  const asks = !isDraft || Big(dueOn(standing)).gt(0);
  const unpaid = forRecords && (payments.length === 0 || !phrasebook.has('amountDue'));
  return stack(
    10,
    asks && labelled(say('payment'), unpaid && text(say('notYetPaid'), 'strong'), text(details)),
    isDraft && text(say('draftNote'), 'small'),
  );
}

/** What a credit note says about the money. */
export function refundWords(standing: Standing, phrasebook: PricedPhrasebook): string {
  const { say, day, money } = phrasebook;
  const refundDate = standing.creditNote?.refundDate;
  if (refundDate) return say('refundedOn', { date: day(refundDate) });
  const credited = standing.payments.length > 0 && phrasebook.has('credited');
  return credited ? say('credited', { amount: money(paidOn(standing).toFixed()) }) : say('nothingToPay');
}
