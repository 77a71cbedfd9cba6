import type { Id, IssuedInvoice } from '@/interfaces';
import { accountOf, isIssued } from '@/rules/account/account';
import { dueOn } from '@/rules/account/credit';
import { openLines } from '@/rules/account/openLines';
import { drawNumber } from '@/rules/invoice/numbers';
import { totalUp } from '@/rules/price/totals';
import { layoutEntry } from '@/rules/settings/layout';
import { monthAround } from '@/rules/statistics/period';
import { statisticsFor } from '@/rules/statistics/report';
import { creditNoteDocument, invoiceDocument } from '@/templates/invoice';
import { currencyDecimals } from '@/utils/currency';
import { Refusal } from '@/utils/refusal';

import { balanceAnswer, draftOf } from './staySteps';
import type { Handlers, Replay, StepFields } from './steps';

/** Creates and issues the invoice for what is left. */
async function issue(
  { desk, house, today, issued }: Replay,
  ref: Id,
  { before, leave }: StepFields['invoice'] = {},
): Promise<{ invoice: IssuedInvoice; invoiceNo: number }> {
  const draft = await desk.createInvoice(ref);
  if (isIssued(draft)) throw new Refusal('lines', 'There is nothing left to bill.');
  const posted = leave
    ? openLines(accountOf(house(), ref)).filter(({ subject }) => subject.kind === 'posted')
    : [];
  const scope = { before: before ?? null, later: posted.map(({ key }) => key) };
  if (before || leave || draft.adjustments.before || draft.adjustments.later.length > 0)
    await desk.saveInvoiceScope(draft.id, scope);
  const invoiceNo = drawNumber(house(), 'invoice', today()).counter;
  const invoice = await desk.issueInvoice(draft.id);
  issued.set(invoiceNo, invoice.id);
  return { invoice, invoiceNo };
}

function issuedAs({ issued }: Replay, invoiceNo: number): Id {
  const id = issued.get(invoiceNo);
  if (!id) throw new Refusal('invoiceNo', `No invoice ${invoiceNo} has been issued.`);
  return id;
}

type MoneyOp =
  | 'book'
  | 'sum'
  | 'numbering'
  | 'charge'
  | 'pay'
  | 'refund'
  | 'invoice'
  | 'settle'
  | 'correct'
  | 'paper'
  | 'revenue';

export const MONEY_STEPS: Handlers<MoneyOp> = {
  async book(replay, step) {
    await replay.desk.saveBooking(draftOf(replay, step));
    const { invoice, invoiceNo } = await issue(replay, step.ref);
    return { outcome: 'saved', invoiceNo, total: invoice.total, tax: invoice.tax };
  },
  async sum({ house }, { lines }) {
    const net = lines.map((line) => ({ ...line, includesTax: false }));
    const { total, tax } = totalUp(net, currencyDecimals(house().settings.currency));
    return { outcome: 'summed', total, tax };
  },
  async numbering({ desk, house, today }, { prefix, next }) {
    await desk.saveLayout({ ...layoutEntry(house(), today()), invoicePrefix: prefix, nextInvoiceNo: next });
    return {};
  },
  async charge(replay, { ref, text, quantity, unitPrice, taxPercent }) {
    const { desk, today } = replay;
    await desk.postCharges(ref, [
      { id: desk.newId(), day: today(), kind: 'other', text, quantity, unitPrice, taxRateId: taxPercent },
    ]);
    return balanceAnswer(replay, ref);
  },
  async pay(replay, { ref, amount }) {
    await replay.desk.takePayment(ref, { date: replay.today(), method: 'card', amount });
    return balanceAnswer(replay, ref);
  },
  async refund(replay, { ref, amount }) {
    await replay.desk.refund(ref, { date: replay.today(), method: 'card', amount });
    return balanceAnswer(replay, ref);
  },
  async invoice(replay, step) {
    const { invoice, invoiceNo } = await issue(replay, step.ref, step);
    const { number, total, tax, status, taxGroups } = invoice;
    const taxes = Object.fromEntries(
      taxGroups.flatMap(({ parts = [] }) => parts.map((part) => [part.name, part.tax])),
    );
    return {
      invoiceNo,
      number,
      total,
      tax,
      taxes,
      due: dueOn(invoice),
      status,
      ...balanceAnswer(replay, step.ref),
    };
  },
  async settle(replay, { ref, invoiceNo }) {
    await replay.desk.markPaid(issuedAs(replay, invoiceNo), { date: replay.today(), method: 'card' });
    return balanceAnswer(replay, ref);
  },
  async correct(replay, { ref, invoiceNo }) {
    await replay.desk.cancelInvoice(issuedAs(replay, invoiceNo));
    return balanceAnswer(replay, ref);
  },
  async paper({ desk, house }, { ref }) {
    const invoice = house().invoices.where('number', ref).at(0);
    if (!invoice) throw new Refusal('number', `No paper has the number ${ref}.`);
    const template = invoice.number === ref ? invoiceDocument : creditNoteDocument;
    return { status: invoice.status, html: template(house(), invoice, desk.region).html };
  },
  revenue: async ({ house }, { ref }) => ({
    revenue: statisticsFor(house(), monthAround(`${ref}-01`)).revenues[0].total,
  }),
};
