import type { Language, Letterhead, Moment, PaperDocument } from '@/interfaces';
import { dueDateOf } from '@/rules/invoice/dueDate';
import { printedBill, totalUp } from '@/rules/price/totals';
import { currencyDecimals } from '@/utils/currency';
import { shiftDay } from '@/utils/days';
import { phrasebookIn } from '@/utils/phrasebook';

import { type PricedPhrasebook, withCurrency } from './bill';
import { confirmationCopy } from './confirmation';
import { invoiceCopy } from './invoice';
import type { LabelRow } from './parts';
import { type Copy, paperDocument } from './sheets';

export type SampleKind = 'invoice' | 'confirmation';

interface SampleSetting extends Pick<Moment, 'today' | 'region'> {
  letterhead: Letterhead;
  language: Language;
  invoiceNumber: string;
  currency: string;
  pricesIncludeTax: boolean;
  taxPercent: string;
}

function sampleCopy(kind: SampleKind, setting: SampleSetting, phrasebook: PricedPhrasebook): Copy {
  const { letterhead, today, currency, pricesIncludeTax, taxPercent } = setting;
  const { say, count, money } = phrasebook;
  const guest = { name: say('sampleGuest'), address: say('sampleAddress'), phone: '', email: '' };
  const stay = { arrival: today, departure: shiftDay(today, 3), remarks: [] };
  const nights = count('nights', 3);
  const room = say('roomLine', { room: 1, category: 'Standard', accommodation: say('double') });
  const lines = [
    { text: `${room}, ${nights}`, quantity: '3', unitPrice: '90' },
    { text: `${say('breakfast')}, ${count('persons', 2)} × ${nights}`, quantity: '6', unitPrice: '12' },
  ].map((line) => ({ ...line, taxPercent, includesTax: pricesIncludeTax }));
  const figures = printedBill(totalUp(lines, currencyDecimals(currency)), ({ text }) => text);
  if (kind === 'confirmation') {
    const details: LabelRow[] = [
      [count('roomLabel', 1), '1'],
      [say('personsLabel'), '2'],
      [say('board'), say('breakfast')],
    ];
    const rates: LabelRow[] = [
      [say('nightPrice'), money('90')],
      [say('boardPerDay'), money('24')],
    ];
    const statement = { ...figures, invoiceChanges: '0', received: '0', balance: figures.total };
    const booking = { ...stay, number: 1, date: today, guest, details, message: '' };
    return confirmationCopy(booking, statement, rates, letterhead, phrasebook);
  }
  const billTo = { ...guest, company: '', taxId: '', reference: '' };
  return invoiceCopy(
    {
      ...figures,
      number: setting.invoiceNumber,
      issueDate: today,
      dueDate: dueDateOf(letterhead, today),
      isDraft: false,
      payments: [],
      paidDate: null,
      creditNote: null,
      about: { ...stay, billTo, guestName: guest.name, bookingNumber: 1, roomNumbers: ['1'], taxNotes: [] },
      letterhead,
      phrasebook,
    },
    false,
  );
}

/** A made-up stay on a letterhead that need not be saved. It is stamped, so that it passes for no real paper. */
export function samplePaper(kind: SampleKind, setting: SampleSetting): PaperDocument {
  const phrasebook = withCurrency(phrasebookIn(setting.language, setting.region.locale), setting.currency);
  const title = phrasebook.say(kind === 'invoice' ? 'sampleInvoice' : 'sampleConfirmation');
  const copy = { ...sampleCopy(kind, setting, phrasebook), title, marks: [phrasebook.say('sampleMark')] };
  return paperDocument(setting.letterhead, phrasebook, [copy]);
}
