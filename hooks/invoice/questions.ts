import Big from 'big.js';

import { PAYMENT_LABELS } from '@/constants/labels';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { confirmAction, decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Account, DraftInvoice, House, Id, IssuedInvoice } from '@/interfaces';
import { needDraft } from '@/rules/invoice/draft';
import { draftSums } from '@/rules/invoice/draftLines';
import { invoiceHead } from '@/rules/invoice/head';
import { creditOffer, issueFault } from '@/rules/invoice/issuing';
import { drawNumber, issueDateDoubt } from '@/rules/invoice/numbers';
import { recipientName } from '@/rules/invoice/recipient';
import { staleEdits, withEditChoice } from '@/rules/invoice/staleEdits';
import { type Widening, wideningOf } from '@/rules/invoice/widening';
import { missingOnDraft } from '@/rules/paper/missingDetails';
import { formatDay } from '@/utils/formatDay';
import { distinct } from '@/utils/groups';

import { invoiceMoney } from './money';

// What is done to an invoice only after asking.

const houseNow = (): House => desk.store.getState().house;

export const quoted = (labels: readonly string[]): string => labels.map((label) => `“${label}”`).join(', ');

export const wideningText = (account: Account, { amount, numbers }: Widening): string =>
  `${moneyOf(account)(amount)} of it was not on ${numbers.join(' or ')}.`;

/** How a correction differs from its invoice without the clerk having said so. Empty if it does not. */
export function correctionRemarks(account: Account, draft: DraftInvoice): string {
  const widening = wideningOf(account, draft);
  return [
    draft.droppedEdits.length > 0 &&
      `It goes out without your earlier edits to ${quoted(draft.droppedEdits)}.`,
    widening && wideningText(account, widening),
  ]
    .filter(Boolean)
    .join(' ');
}

export async function resetLines(draft: DraftInvoice): Promise<void> {
  if (draft.adjustments.edits.length === 0) return notify('The lines match the booking.');
  const confirmed = await confirmAction({
    title: 'Replace the edited lines?',
    text: 'The lines that came from the booking are made anew, without your edits. Lines that you added stay.',
    label: 'Replace lines',
    dismissLabel: 'Keep lines',
  });
  if (confirmed) await desk.settleEdits(draft.id, 'reset');
}

/** Asks if the draft cannot follow its booking without undoing an edit. False if the clerk backed out. */
export async function settleStaleEdits(id: Id): Promise<boolean> {
  const { account, draft } = needDraft(houseNow(), id);
  const labels = staleEdits(account, draft).map(({ edit }) => edit.label);
  if (labels.length === 0) return true;
  const totalIf = (choice: 'follow' | 'keep'): string =>
    moneyOf(account)(draftSums(account, withEditChoice(account, draft, choice)).total);
  const choice = await decide({
    title: 'The charges have changed under your edits',
    text: `You edited ${quoted(labels)}. Following the booking undoes that. Your other edits stay.`,
    options: [
      { value: 'follow', label: `Follow the booking: ${totalIf('follow')}` },
      { value: 'keep', label: `Keep my edits: ${totalIf('keep')}` },
    ],
    dismissLabel: 'Decide later',
  });
  if (choice) await desk.settleEdits(id, choice);
  return choice !== null;
}

/** True if the draft is gone. */
export async function deleteDraft(draft: DraftInvoice): Promise<boolean> {
  const confirmed = await confirmAction({
    title: 'Delete this draft?',
    text: `It has used no number. ${draft.ownFeeId ? 'Its fee goes with it.' : 'The booking stays as it is.'}`,
    label: 'Delete draft',
    danger: true,
    dismissLabel: 'Keep draft',
  });
  if (confirmed) await desk.deleteDraft(draft.id);
  return confirmed;
}

type IssueWay = { value: 'usual' | 'withAll' | 'without'; label: string };

const TAKES_CREDIT = { usual: undefined, withAll: true, without: false };

/** What issuing does with the account's credit, and the other ways to issue. */
function creditTerms(account: Account, draft: DraftInvoice): { sentences: string[]; ways: IssueWay[] } {
  const money = moneyOf(account);
  const { taken, due, withheld } = creditOffer(account, draft);
  const sentences: string[] = [];
  const ways: IssueWay[] = [];
  if (Big(taken).gt(0)) {
    const rest = Big(due).gt(0) ? `leaves ${money(due)} due` : 'pays it in full';
    sentences.push(`It takes ${money(taken)} already received, which ${rest}.`);
    ways.push({ value: 'without', label: 'Issue without the credit' });
  }
  if (Big(withheld).gt(0)) {
    sentences.push('The guest’s credit stays in the account, as this invoice is made out to someone else.');
    ways.push({ value: 'withAll', label: `Issue and use ${money(withheld)} of the guest’s credit` });
  }
  return { sentences, ways };
}

export async function issueDraft(id: Id, onAddDetails: () => void): Promise<void> {
  if (!(await settleStaleEdits(id))) return;
  // The device's date may have been set since the app last looked.
  desk.refreshToday();
  const { house, today } = desk.store.getState();
  const { account, draft } = needDraft(house, id);
  const sums = draftSums(account, draft);
  const fault = issueFault(account, draft, sums);
  if (fault) throw fault;
  const head = invoiceHead(house, draft, desk.region);
  const { number } = drawNumber(house, 'invoice', today);
  const { sentences, ways } = creditTerms(account, draft);
  const missing = missingOnDraft(house, head);
  const answer = await decide<IssueWay['value'] | 'details'>({
    title: `Issue invoice ${number}?`,
    text: [
      issueDateDoubt(house, today),
      `${invoiceMoney(head)(sums.total)} to ${recipientName(head.billTo)}. Once issued, it can only be corrected with a credit note.`,
      sentences.join(' '),
      correctionRemarks(account, draft),
      missing?.text,
    ]
      .filter(Boolean)
      .join('\n\n'),
    options: [
      { value: 'usual', label: `Issue ${number}` },
      ...ways,
      ...(missing?.ofHouse ? [{ value: 'details' as const, label: 'Add details first' }] : []),
    ],
    dismissLabel: 'Keep as draft',
  });
  if (answer === 'details') onAddDetails();
  else if (answer) await desk.issueInvoice(id, { takeCredit: TAKES_CREDIT[answer] });
}

/** A payment goes whole, also where it paid more than this invoice. */
export async function takeBackPayment({ number, status, payments, frozen }: IssuedInvoice): Promise<void> {
  const entered = distinct(payments.map(({ paymentId }) => paymentId)).map((id) =>
    houseNow().payments.need(id),
  );
  const isOnlyOne =
    status === 'paid' && payments.length === 1 && Big(entered[0].amount).eq(payments[0].amount);
  const id = await decide({
    title: isOnlyOne ? `Mark ${number} as unpaid?` : `Take back a payment on ${number}?`,
    text: 'This is for a payment that was entered by mistake: it is deleted from the account. To pay money back, cancel the invoice instead.',
    options: entered.map(({ id: value, amount, method, day }) => ({
      value,
      label: isOnlyOne
        ? 'Mark as unpaid'
        : `Take back ${invoiceMoney(frozen)(amount)} (${PAYMENT_LABELS[method]}, ${formatDay(day)})`,
    })),
    dismissLabel: status === 'paid' ? 'Keep as paid' : 'Keep payments',
  });
  if (id) await desk.takeBackPayment(id);
}
