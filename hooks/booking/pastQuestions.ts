import { describeLegs } from '@/hooks/calendar/describeLegs';
import { totalChange } from '@/hooks/data/stayMoney';
import { confirmAction } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { AgreedStay, Booking, IssuedInvoice, Stay } from '@/interfaces';
import { accountOf, invoicesCovering } from '@/rules/account/account';
import { type PastChange, pastChangeOf } from '@/rules/booking/past';
import { isSameStay, legsOf } from '@/rules/booking/stay';

import type { BookingForm } from './useBookingForm';

const WORDS: Record<PastChange, { title: string; label: string }> = {
  ended: { title: 'Correct a stay that has ended?', label: 'Correct the stay' },
  slept: { title: 'Correct the arrival or nights slept?', label: 'Correct the stay' },
  backdated: { title: 'Move this booking into the past?', label: 'Move into the past' },
};

const legByLeg = (stay: Stay): string =>
  legsOf(stay)
    .map((leg) => describeLegs([leg]))
    .join('; ');

function invoiceLine(invoices: IssuedInvoice[]): string {
  const names = invoices.map(({ number, status }) => `${number} (${status})`).join(' and ');
  return invoices.length > 1
    ? `Invoices ${names} cover it, and stay as issued.`
    : `Invoice ${names} covers it, and stays as issued.`;
}

/** Asks before the past is rewritten. False if the clerk backs out. */
export async function confirmPastChange(saved: Booking, stay: AgreedStay): Promise<boolean> {
  const { house, today } = desk.store.getState();
  const invoices = invoicesCovering(accountOf(house, saved.id), saved);
  const change = pastChangeOf(saved, stay, today, invoices.length > 0);
  if (!change) return true;
  const lines = [
    ...(isSameStay(saved, stay) ? [] : [`Was: ${legByLeg(saved)}.`, `Now: ${legByLeg(stay)}.`]),
    `${totalChange(saved, stay)}.`,
    ...(invoices.length > 0 ? [invoiceLine(invoices)] : []),
  ];
  return confirmAction({ ...WORDS[change], text: lines.join('\n'), dismissLabel: 'Not now' });
}

/** The same for what the editor holds, or a stay that it is about to swap into. What Save will refuse asks nothing. */
export async function settlePast(editor: Pick<BookingForm, 'now'>, swapped?: AgreedStay): Promise<boolean> {
  const { enquiry, quote } = editor.now();
  // A manual total below the tourist tax is put right by the next question.
  const refused = !swapped && quote.faults.some(({ field }) => field !== 'touristTax');
  return !enquiry.saved || refused || confirmPastChange(enquiry.saved, swapped ?? quote.stay);
}
