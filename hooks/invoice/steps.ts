import { router } from 'expo-router';

import { confirmAction, decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { House, Invoice } from '@/interfaces';
import { billOf } from '@/rules/invoice/bill';
import { invoiceFacts, missingDetails } from '@/rules/invoice/facts';
import { drawNumber, issueDateDoubt } from '@/rules/invoice/numbers';
import { recipientName } from '@/rules/invoice/recipient';
import { formatMoney } from '@/utils/money';

// The steps of a draft that ask before they act.

export const openInvoiceLayout = (): void => router.navigate('/settings/layout');

export async function refreshLines(draft: Invoice): Promise<void> {
  const question = {
    title: 'Replace the edited lines?',
    text: 'The lines that came from the booking are made anew, without your edits. Lines that you added stay.',
    label: 'Replace lines',
    dismissLabel: 'Keep lines',
  };
  if (await confirmAction(question)) await desk.settleEdits(draft.id, 'reset');
}

/** True if the draft is gone. */
export async function deleteDraft(draft: Invoice): Promise<boolean> {
  const confirmed = await confirmAction({
    title: 'Delete this draft?',
    text: 'It has used no number. The booking stays as it is.',
    label: 'Delete draft',
    danger: true,
    dismissLabel: 'Keep draft',
  });
  if (confirmed) await desk.deleteDraft(draft.id);
  return confirmed;
}

export async function issueDraft(house: House, draft: Invoice): Promise<void> {
  const facts = invoiceFacts(house, draft, desk.region);
  // The device's date may have been set since the app last looked.
  desk.refreshToday();
  const { today } = desk.store.getState();
  const { number } = drawNumber(house, 'invoice', today);
  const dateDoubt = issueDateDoubt(house, today);
  const total = formatMoney(billOf(house, draft).total, facts.currency, facts.locale);
  const missing = missingDetails(house, facts);
  const answer = await decide({
    title: `Issue invoice ${number}?`,
    text: [
      ...(dateDoubt ? [dateDoubt] : []),
      `${total} to ${recipientName(facts.billTo)}. Once issued, it can only be corrected with a credit note.`,
      ...(missing ? [missing] : []),
    ].join('\n\n'),
    options: [{ value: 'issue', label: `Issue ${number}` }],
    dismissLabel: 'Keep as draft',
  });
  if (answer === 'issue') await desk.issueInvoice(draft.id);
}
