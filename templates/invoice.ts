import Big from 'big.js';

import type {
  Bill,
  Day,
  House,
  Invoice,
  InvoiceCopies,
  InvoiceFacts,
  Letterhead,
  PaperDocument,
  Region,
} from '@/interfaces';
import { accountNumbered, isIssued } from '@/rules/account/account';
import { billOf, reversed } from '@/rules/invoice/bill';
import { invoiceFacts } from '@/rules/invoice/facts';
import { creditFor } from '@/rules/invoice/issuing';
import { recipientName } from '@/rules/invoice/recipient';
import { letterheadIn } from '@/rules/paper/language';
import { invoiceWords } from '@/rules/paper/wording';
import { letterheadOf } from '@/rules/settings/layout';

import { bill, type PricedWords, withCurrency } from './bill';
import { beside, keptTogether, keptWithNext, type Part, stack } from './flow';
import { paymentWords, refundWords, settlementOf, type Standing } from './invoicePayment';
import { type Fact, facts, labelled, text } from './parts';
import { type Copy, paperDocument } from './sheets';

export interface PrintedInvoice extends Bill, Standing {
  number: string | null;
  issueDate: Day | null;
  dueDate: Day | null;
  about: Omit<InvoiceFacts, 'categoryId' | 'categoryName' | 'layoutId' | 'currency' | 'decimals' | 'locale'>;
  letterhead: Letterhead;
  words: PricedWords;
}

function parties({ about, words }: PrintedInvoice, identity: Fact[], forRecords: boolean): Part {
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
    { part: billTo, share: 0.5 },
    { part: details, share: 0.5 },
  ]);
}

/** The lines and sums, then the remarks and the notes of the tax rates in use, then the closing words. */
function charges({ about, words, lines }: PrintedInvoice, sums: Part, closing: Part): Part {
  const taxNotes = about.taxNotes
    .filter(({ percent, note }) => note !== '' && lines.some((line) => Big(line.taxPercent).eq(percent)))
    .map(({ percent, note }) => words.say('taxNote', { percent: words.percent(percent), note }));
  const notes = [...about.remarks, ...taxNotes].map((note) => text(note, 'small'));
  return stack(14, keptWithNext(sums), keptTogether(stack(14, stack(2, ...notes), closing)));
}

export function invoiceCopy(invoice: PrintedInvoice, forRecords: boolean): Copy {
  const { number, issueDate, dueDate, paidDate, about, letterhead, words } = invoice;
  const { say, day } = words;
  const { paymentDetails } = letterheadIn(letterhead, words.wording.language);
  const identity: Fact[] = [
    [say('invoiceNo'), number ?? ''],
    [say('issueDate'), issueDate ? day(issueDate) : ''],
    [say('dueDate'), dueDate && paidDate !== issueDate ? day(dueDate) : ''],
  ];
  return {
    heading: say('invoice'),
    title:
      number === null ? say('draftTitle', { number: about.bookingNumber }) : say('invoiceTitle', { number }),
    marks: invoice.isDraft ? [say('draftMark')] : invoice.creditNote ? [say('cancelledMark')] : [],
    body: stack(
      22,
      parties(invoice, identity, forRecords),
      charges(
        invoice,
        bill(invoice, words, { settlement: settlementOf(invoice, words) }),
        paymentWords(invoice, words, paymentDetails, forRecords),
      ),
    ),
  };
}

function creditNoteCopy(invoice: PrintedInvoice, forRecords: boolean): Copy {
  const { creditNote, number, issueDate, words } = invoice;
  if (!creditNote || !number || !issueDate) throw new Error('This invoice has no credit note.');
  const { say, day } = words;
  const identity: Fact[] = [
    [say('creditNoteNo'), creditNote.number],
    [say('issueDate'), day(creditNote.issueDate)],
  ];
  const closing = stack(
    0,
    text(say('reverses', { number, date: day(issueDate) }), 'strong'),
    text(refundWords(invoice, words)),
  );
  return {
    heading: say('creditNote'),
    title: say('creditNoteTitle', { number: creditNote.number }),
    marks: [],
    body: stack(
      22,
      parties(invoice, identity, forRecords),
      charges(invoice, bill(reversed(invoice), words), closing),
    ),
  };
}

/** An issued invoice reads nothing from the house but the layout and the wording that it froze. */
function printedInvoice(house: House, invoice: Invoice, region: Region): PrintedInvoice {
  const about = invoiceFacts(house, invoice, region);
  const letterhead = letterheadOf(house, about.layoutId);
  const words = withCurrency(invoiceWords(house, invoice, region.locale), about.currency, about.decimals);
  if (isIssued(invoice)) return { ...invoice, isDraft: false, about, letterhead, words };
  const figures = billOf(house, invoice);
  const payments = creditFor(accountNumbered(house, invoice.accountNo), invoice, Big(figures.total));
  return {
    ...invoice,
    ...figures,
    payments,
    paidDate: null,
    dueDate: null,
    isDraft: true,
    about,
    letterhead,
    words,
  };
}

function inCopies(invoice: PrintedInvoice, copies: InvoiceCopies, copyOf: typeof invoiceCopy): PaperDocument {
  const { letterhead, words } = invoice;
  const guest = copyOf(invoice, false);
  if (copies === 'guest') return paperDocument(letterhead, words, [guest]);
  const records = { ...copyOf(invoice, true), marks: [...guest.marks, words.say('recordsMark')] };
  const { title } = guest;
  return copies === 'both'
    ? paperDocument(letterhead, words, [guest, records], words.say('bothCopiesFile', { title }))
    : paperDocument(letterhead, words, [records], words.say('recordsFile', { title }));
}

export const invoiceDocument = (
  house: House,
  invoice: Invoice,
  region: Region,
  copies: InvoiceCopies = 'guest',
): PaperDocument => inCopies(printedInvoice(house, invoice, region), copies, invoiceCopy);

/** For a cancelled invoice. */
export const creditNoteDocument = (
  house: House,
  invoice: Invoice,
  region: Region,
  copies: InvoiceCopies = 'guest',
): PaperDocument => inCopies(printedInvoice(house, invoice, region), copies, creditNoteCopy);
