import type { Language, Letterhead, Moment, PaperDocument } from '@/interfaces';
import { printedBill, totalUp } from '@/rules/price/totals';
import { currencyDecimals } from '@/utils/currency';
import { shiftDay } from '@/utils/days';
import { type Words, wordsIn } from '@/utils/words';

import { figuresIn } from './bill';
import { confirmationCopy } from './confirmation';
import { invoiceCopy } from './invoice';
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

function sampleCopy(kind: SampleKind, setting: SampleSetting, words: Words): Copy {
  const { say, count } = words;
  const guest = { name: say('sampleGuest'), address: say('sampleAddress'), phone: '', email: '' };
  const nights = count('nights', 3);
  const { letterhead, today, region, currency, pricesIncludeTax, taxPercent } = setting;
  const dates = { arrival: today, departure: shiftDay(today, 3) };
  const lines = [
    {
      text: `${say('roomLine', { room: 1, category: 'Standard', accommodation: say('double') })}, ${nights}`,
      quantity: '3',
      unitPrice: '90',
      taxPercent,
    },
    {
      text: `${say('breakfast')}, ${count('persons', 2)} × ${nights}`,
      quantity: '6',
      unitPrice: '12',
      taxPercent,
    },
  ];
  const decimals = currencyDecimals(currency);
  const sums = printedBill(
    totalUp(
      lines.map((line) => ({ ...line, includesTax: pricesIncludeTax })),
      decimals,
    ),
    (line) => line.text,
  );
  if (kind === 'confirmation') {
    const figures = figuresIn(currency, region.locale, words);
    return confirmationCopy(
      {
        ...dates,
        number: 1,
        date: today,
        guest,
        details: [
          [count('roomLabel', 1), '1'],
          [say('personsLabel'), '2'],
          [say('board'), say('breakfast')],
        ],
      },
      {
        ...sums,
        figures,
        rates: [
          [say('nightPrice'), figures.money('90')],
          [say('boardPerDay'), figures.money('24')],
        ],
      },
      letterhead,
      words,
    );
  }
  return invoiceCopy(
    {
      number: setting.invoiceNumber,
      status: 'open',
      issueDate: today,
      payments: [],
      creditNote: null,
      ...sums,
    },
    {
      ...dates,
      billTo: { ...guest, company: '', taxId: '', reference: '' },
      guestName: guest.name,
      bookingNumber: 1,
      roomNumbers: ['1'],
      currency,
      decimals,
      locale: region.locale,
      taxNotes: [],
    },
    letterhead,
    words,
    false,
  );
}

/** A made-up stay on a letterhead that need not be saved. It is stamped, so that it passes for no real paper. */
export function samplePaper(kind: SampleKind, setting: SampleSetting): PaperDocument {
  const words = wordsIn(setting.language, setting.region.locale);
  const title = words.say(kind === 'invoice' ? 'sampleInvoice' : 'sampleConfirmation');
  const copy = { ...sampleCopy(kind, setting, words), title, marks: [words.say('sampleMark')] };
  return paperDocument(setting.letterhead, words, [copy]);
}
