import Big from 'big.js';

import type {
  Bill,
  House,
  IssuedInvoice,
  Invoice,
  InvoiceCopies,
  InvoiceFacts,
  Letterhead,
  PaperDocument,
  Region,
} from '@/interfaces';
import { billOf, reversed } from '@/rules/invoice/bill';
import { invoiceFacts } from '@/rules/invoice/facts';
import { recipientName } from '@/rules/invoice/recipient';
import { letterheadIn } from '@/rules/paper/language';
import { letterheadOf } from '@/rules/settings/layout';
import { type Words, wordsIn } from '@/utils/words';

import { bill, figuresIn } from './bill';
import { beside, keptTogether, keptWithNext, type Part, stack } from './flow';
import { type Fact, facts, labelled, text } from './parts';
import { type Copy, paperDocument } from './sheets';

type PrintedFacts = Omit<InvoiceFacts, 'categoryId' | 'categoryName' | 'layoutId'>;

type PrintedInvoice = Pick<Invoice, 'number' | 'status' | 'issueDate' | 'creditNote'> &
  Bill &
  Pick<IssuedInvoice, 'payments'>;

const printed = (house: House, invoice: Invoice): PrintedInvoice => ({
  payments: [],
  ...invoice,
  ...billOf(house, invoice),
});

const PAID_BY = { cash: 'paidCash', card: 'paidCard', transfer: 'paidTransfer' } as const;

const paidLine = ({ payments }: PrintedInvoice, { say, day }: Words): string =>
  payments.map((each) => say(PAID_BY[each.method], { date: day(each.day) })).join('\n');

function parties(about: PrintedFacts, words: Words, identity: Fact[], forRecords: boolean): Part {
  const { say, count, dayRange } = words;
  const { company, name, address, taxId, reference } = about.billTo;
  const billTo = labelled(
    say('billTo'),
    text(recipientName(about.billTo), 'strong'),
    company !== '' && text(name),
    text(address),
    taxId !== '' && text(say('taxId', { id: taxId })),
  );
  const details = facts([
    ...identity,
    [say('stayLabel'), dayRange(about.arrival, about.departure)],
    [count('roomLabel', about.roomNumbers.length), about.roomNumbers.join(', ')],
    [say('guestLabel'), about.guestName === name ? '' : about.guestName],
    [say('reference'), reference],
    [say('bookingNo'), forRecords ? String(about.bookingNumber) : ''],
  ]);
  return beside([
    { part: billTo, share: 0.52 },
    { part: details, share: 0.48 },
  ]);
}

/** The lines and sums, with the notes of the tax rates in use, then the closing words. */
function charges(invoice: PrintedInvoice, about: PrintedFacts, words: Words, closing: Part): Part {
  const { lines } = invoice;
  const figures = figuresIn(about.currency, about.locale, words, about.decimals);
  const notes = about.taxNotes
    .filter(({ percent, note }) => note !== '' && lines.some((line) => Big(line.taxPercent).eq(percent)))
    .map(({ percent, note }) =>
      text(words.say('taxNote', { percent: figures.percent(percent), note }), 'small'),
    );
  const sums = keptWithNext(bill({ ...invoice, figures, words }));
  return stack(14, sums, keptTogether(stack(14, stack(2, ...notes), closing)));
}

function payment(invoice: PrintedInvoice, words: Words, paymentDetails: string, forRecords: boolean): Part {
  const { say, day } = words;
  const { creditNote, status } = invoice;
  if (creditNote) {
    const cancelled = say('cancelledBy', { number: creditNote.number, date: day(creditNote.issueDate) });
    return stack(0, text(cancelled, 'strong'), text(paidLine(invoice, words)));
  }
  if (status === 'paid')
    return labelled(
      say('payment'),
      text(paidLine(invoice, words), 'strong'),
      !forRecords && text(say('thanks')),
    );
  return stack(
    10,
    labelled(say('payment'), forRecords && text(say('notYetPaid'), 'strong'), text(paymentDetails)),
    status === 'draft' && text(say('draftNote'), 'small'),
  );
}

export function invoiceCopy(
  invoice: PrintedInvoice,
  about: PrintedFacts,
  layout: Letterhead,
  words: Words,
  forRecords: boolean,
): Copy {
  const { say, day } = words;
  const { paymentDetails } = letterheadIn(layout, words.wording.language);
  const identity: Fact[] = [
    [say('invoiceNo'), invoice.number ?? ''],
    [say('issueDate'), invoice.issueDate ? day(invoice.issueDate) : ''],
  ];
  return {
    heading: say('invoice'),
    title:
      invoice.number === null
        ? say('draftTitle', { number: about.bookingNumber })
        : say('invoiceTitle', { number: invoice.number }),
    marks:
      invoice.status === 'draft'
        ? [say('draftMark')]
        : invoice.status === 'cancelled'
          ? [say('cancelledMark')]
          : [],
    body: stack(
      22,
      parties(about, words, identity, forRecords),
      charges(invoice, about, words, payment(invoice, words, paymentDetails, forRecords)),
    ),
  };
}

function creditNoteCopy(
  invoice: PrintedInvoice,
  about: PrintedFacts,
  words: Words,
  forRecords: boolean,
): Copy {
  const { say, day } = words;
  const { creditNote, number, issueDate } = invoice;
  if (!creditNote || !number || !issueDate) throw new Error('This invoice has no credit note.');
  const identity: Fact[] = [
    [say('creditNoteNo'), creditNote.number],
    [say('issueDate'), day(creditNote.issueDate)],
  ];
  const closing = stack(
    0,
    text(say('reverses', { number, date: day(issueDate) }), 'strong'),
    text(
      creditNote.refundDate ? say('refundedOn', { date: day(creditNote.refundDate) }) : say('nothingToPay'),
    ),
  );
  return {
    heading: say('creditNote'),
    title: say('creditNoteTitle', { number: creditNote.number }),
    marks: [],
    body: stack(
      22,
      parties(about, words, identity, forRecords),
      charges({ ...invoice, ...reversed(invoice) }, about, words, closing),
    ),
  };
}

function inCopies(
  letterhead: Letterhead,
  words: Words,
  copies: InvoiceCopies,
  copyOf: (forRecords: boolean) => Copy,
): PaperDocument {
  const guest = copyOf(false);
  if (copies === 'guest') return paperDocument(letterhead, words, [guest]);
  const records = { ...copyOf(true), marks: [...guest.marks, words.say('recordsMark')] };
  return copies === 'both'
    ? paperDocument(letterhead, words, [guest, records], words.say('bothCopiesFile', { title: guest.title }))
    : paperDocument(letterhead, words, [records], words.say('recordsFile', { title: guest.title }));
}

/** An issued invoice reads nothing from the house but the layout version that it froze. */
export function invoiceDocument(
  house: House,
  invoice: Invoice,
  region: Region,
  copies: InvoiceCopies = 'guest',
): PaperDocument {
  const about = invoiceFacts(house, invoice, region);
  const letterhead = letterheadOf(house, about.layoutId);
  const words = wordsIn('en', about.locale);
  return inCopies(letterhead, words, copies, (forRecords) =>
    invoiceCopy(printed(house, invoice), about, letterhead, words, forRecords),
  );
}

/** For a cancelled invoice. */
export function creditNoteDocument(
  house: House,
  invoice: Invoice,
  region: Region,
  copies: InvoiceCopies = 'guest',
): PaperDocument {
  const about = invoiceFacts(house, invoice, region);
  const words = wordsIn('en', about.locale);
  return inCopies(letterheadOf(house, about.layoutId), words, copies, (forRecords) =>
    creditNoteCopy(printed(house, invoice), about, words, forRecords),
  );
}
