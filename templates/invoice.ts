import Big from 'big.js';

import type {
  Bill,
  Day,
  House,
  Invoice,
  InvoiceCopies,
  InvoiceHead,
  Letterhead,
  PaperDocument,
  Region,
} from '@/interfaces';
import { accountNumbered, isIssued } from '@/rules/account/account';
import { billOf, reversed } from '@/rules/invoice/bill';
import { invoiceHead } from '@/rules/invoice/head';
import { creditFor } from '@/rules/invoice/issuing';
import { recipientName } from '@/rules/invoice/recipient';
import { letterheadIn } from '@/rules/paper/language';
import { invoicePhrasebook } from '@/rules/paper/wording';
import { letterheadOf } from '@/rules/settings/layout';

import { bill, type PricedPhrasebook, withCurrency } from './bill';
import { beside, keptTogether, keptWithNext, type Part, stack } from './flow';
import { paymentWords, refundWords, settlementOf, type Standing } from './invoicePayment';
import { type LabelRow, labelRows, labelled, text } from './parts';
import { type Copy, paperDocument } from './sheets';

interface PrintedInvoice extends Bill, Standing {
  number: string | null;
  issueDate: Day | null;
  dueDate: Day | null;
  about: Omit<InvoiceHead, 'categoryId' | 'categoryName' | 'layoutId' | 'currency' | 'decimals' | 'locale'>;
  letterhead: Letterhead;
  phrasebook: PricedPhrasebook;
}

function parties({ about, phrasebook }: PrintedInvoice, identity: LabelRow[], forRecords: boolean): Part {
  const { say, count, dayRange } = phrasebook;
  const { company, name, address, taxId, reference } = about.billTo;
  const billTo = labelled(
    say('billTo'),
    text(recipientName(about.billTo), 'strong'),
    company !== '' && text(name),
    text(address),
    taxId !== '' && text(say('taxId', { id: taxId })),
  );
  const details = labelRows([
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
function charges({ about, phrasebook, lines }: PrintedInvoice, sums: Part, closing: Part): Part {
  const taxNotes = about.taxNotes
    .filter(({ percent, note }) => note !== '' && lines.some((line) => Big(line.taxPercent).eq(percent)))
    .map(({ percent, note }) => phrasebook.say('taxNote', { percent: phrasebook.percent(percent), note }));
  const notes = [...about.remarks, ...taxNotes].map((note) => text(note, 'small'));
  return stack(14, keptWithNext(sums), keptTogether(stack(14, stack(2, ...notes), closing)));
}

export function invoiceCopy(invoice: PrintedInvoice, forRecords: boolean): Copy {
  const { number, issueDate, dueDate, paidDate, about, letterhead, phrasebook } = invoice;
  const { say, day } = phrasebook;
  const { paymentDetails } = letterheadIn(letterhead, phrasebook.wording.language);
  const identity: LabelRow[] = [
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
        bill(invoice, phrasebook, { settlement: settlementOf(invoice, phrasebook) }),
        paymentWords(invoice, phrasebook, paymentDetails, forRecords),
      ),
    ),
  };
}

function creditNoteCopy(invoice: PrintedInvoice, forRecords: boolean): Copy {
  const { creditNote, number, issueDate, phrasebook } = invoice;
  if (!creditNote || !number || !issueDate) throw new Error('This invoice has no credit note.');
  const { say, day } = phrasebook;
  const identity: LabelRow[] = [
    [say('creditNoteNo'), creditNote.number],
    [say('issueDate'), day(creditNote.issueDate)],
  ];
  const closing = stack(
    0,
    text(say('reverses', { number, date: day(issueDate) }), 'strong'),
    text(refundWords(invoice, phrasebook)),
  );
  return {
    heading: say('creditNote'),
    title: say('creditNoteTitle', { number: creditNote.number }),
    marks: [],
    body: stack(
      22,
      parties(invoice, identity, forRecords),
      charges(invoice, bill(reversed(invoice), phrasebook), closing),
    ),
  };
}

/** An issued invoice reads nothing from the house but the layout and the wording that it froze. */
function printedInvoice(house: House, invoice: Invoice, region: Region): PrintedInvoice {
  const about = invoiceHead(house, invoice, region);
  const letterhead = letterheadOf(house, about.layoutId);
  const phrasebook = withCurrency(
    invoicePhrasebook(house, invoice, region.locale),
    about.currency,
    about.decimals,
  );
  if (isIssued(invoice)) return { ...invoice, isDraft: false, about, letterhead, phrasebook };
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
    phrasebook,
  };
}

function inCopies(invoice: PrintedInvoice, copies: InvoiceCopies, copyOf: typeof invoiceCopy): PaperDocument {
  const { letterhead, phrasebook } = invoice;
  const guest = copyOf(invoice, false);
  if (copies === 'guest') return paperDocument(letterhead, phrasebook, [guest]);
  const records = { ...copyOf(invoice, true), marks: [...guest.marks, phrasebook.say('recordsMark')] };
  const { title } = guest;
  return copies === 'both'
    ? paperDocument(letterhead, phrasebook, [guest, records], phrasebook.say('bothCopiesFile', { title }))
    : paperDocument(letterhead, phrasebook, [records], phrasebook.say('recordsFile', { title }));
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
