import Big from 'big.js';

import type {
  Account,
  Changes,
  Decimal,
  DraftInvoice,
  House,
  Id,
  InvoicePayment,
  IssuedInvoice,
  Moment,
  Plan,
} from '@/interfaces';
import { accountNumbered, isIssued, leadOf, nextOrdinal } from '@/rules/account/account';
import { type Credit, creditsOf, drawOn, dueOn, withPayments } from '@/rules/account/credit';
import { isOverbilled, openLines } from '@/rules/account/openLines';
import { mergeChanges } from '@/rules/changes';
import { guestPhrasebook, planKeepWording } from '@/rules/paper/wording';
import { sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { discountFault, NEGATIVE } from './adjusting';
import { draftBill } from './bill';
import { hasAdjustments, planPut } from './draft';
import { type DraftSums, draftSums, matchEdits } from './draftLines';
import { dueDateOf } from './dueDate';
import { refuseBeyondLimits } from './editing';
import { draftHead } from './head';
import { drawNumber } from './numbers';
import { isForGuest } from './recipient';
import { staleEdits } from './staleEdits';

export interface IssueOptions {
  /** Unless said, the guest's invoice takes all credit, and another's only what the invoices that it replaces had. */
  takeCredit?: boolean;
}

/** The credit that issuing would take. What the replaced invoices had goes first. */
export function creditFor(
  account: Account,
  draft: DraftInvoice,
  total: Big,
  { takeCredit }: IssueOptions = {},
): InvoicePayment[] {
  if (takeCredit === false) return [];
  const freed = account.invoices
    .filter(isIssued)
    .flatMap(({ id, payments }) =>
      draft.replaces.includes(id) ? payments.map(({ paymentId }) => paymentId) : [],
    );
  const wasFreed = ({ payment }: Credit): boolean => freed.includes(payment.id);
  const credits = creditsOf(account);
  const others =
    (takeCredit ?? isForGuest(draft.billTo)) ? credits.filter((credit) => !wasFreed(credit)) : [];
  return drawOn(account, [...credits.filter(wasFreed), ...others], total);
}

const sumDrawn = (drawn: readonly InvoicePayment[]): Big => sumOf(drawn.map(({ amount }) => amount));

/** What issuing takes of the credit unless told otherwise, what is due then, and what more it takes only if told to. */
export function creditOffer(
  account: Account,
  draft: DraftInvoice,
): Record<'taken' | 'due' | 'withheld', Decimal> {
  const total = Big(draftSums(account, draft).total);
  const taken = sumDrawn(creditFor(account, draft, total));
  const most = sumDrawn(creditFor(account, draft, total, { takeCredit: true }));
  return { taken: taken.toFixed(), due: total.minus(taken).toFixed(), withheld: most.minus(taken).toFixed() };
}

/** What an issued invoice could still take of the account's credit. */
export const usableCredit = (account: Account, invoice: IssuedInvoice): Decimal =>
  sumDrawn(drawOn(account, creditsOf(account), Big(dueOn(invoice)))).toFixed();

/** Why a draft cannot be issued as it stands. */
export function issueFault(account: Account, draft: DraftInvoice, sums: DraftSums): Refusal | undefined {
  if (staleEdits(account, draft).length > 0) {
    return new Refusal(
      'edits',
      'The booking has changed under a line that you edited. Choose which to keep first.',
    );
  }
  if (sums.lines.length === 0) return new Refusal('empty', 'There is nothing to bill on this draft.');
  const isNegative = Big(sums.total).lt(0);
  if (isNegative && isOverbilled(openLines(account))) {
    return new Refusal(
      'overbilled',
      'Less is owed than has been invoiced. Cancel and correct the earlier invoice instead.',
    );
  }
  const tooLarge = discountFault(account, draft);
  if (tooLarge) return new Refusal('discount', tooLarge);
  return isNegative ? new Refusal('lines', NEGATIVE) : undefined;
}

/** The company that pays is offered again at the guest's next visit. */
function rememberCompany(house: House, account: Account, { billTo }: DraftInvoice): Changes {
  if (!billTo?.company) return {};
  const guest = house.guests.need(leadOf(account).guestId);
  return { guests: { put: [{ ...guest, billTo: { ...billTo, reference: '' } }] } };
}

/** The draft need not be stored. Its number and the counter are one commit. */
export function planIssueDraft(
  house: House,
  moment: Moment,
  account: Account,
  draft: DraftInvoice,
  options?: IssueOptions,
): Plan<IssuedInvoice> {
  const sums = draftSums(account, draft);
  refuseBeyondLimits(sums);
  const fault = issueFault(account, draft, sums);
  if (fault) throw fault;
  const { id, accountNo, billTo, replaces, createdAt } = draft;
  // An edit to a line that is left for later is not this invoice's, so no correction inherits it.
  const edits = matchEdits(sums.scope, draft.adjustments.edits).map(({ edit }) => edit);
  const adjustments = { ...draft.adjustments, edits };
  const { number, changes } = drawNumber(house, 'invoice', moment.today);
  const wording = planKeepWording(
    house,
    moment,
    guestPhrasebook(house, leadOf(account).guestId, moment.region.locale),
  );
  const open: IssuedInvoice = {
    id,
    accountNo,
    billTo,
    replaces,
    createdAt,
    status: 'open',
    number,
    issueDate: moment.today,
    dueDate: dueDateOf(house.layouts.need(house.settings.layoutId), moment.today),
    wordingId: wording.result,
    ordinal: nextOrdinal(account.invoices.filter(isIssued)),
    ...draftBill(house, account, sums),
    exactTotal: sums.exactTotal,
    frozen: draftHead(house, account, draft, sums, moment.region),
    covers: sums.scope.flatMap((line) => line.covers),
    adjustments: hasAdjustments(adjustments) ? adjustments : null,
    payments: [],
    paidDate: null,
    creditNote: null,
  };
  const result = withPayments(open, creditFor(account, draft, Big(sums.total), options), moment.today);
  return {
    changes: mergeChanges(
      changes,
      wording.changes,
      planPut(result).changes,
      rememberCompany(house, account, draft),
    ),
    result,
  };
}

export function planIssue(house: House, moment: Moment, id: Id, options?: IssueOptions): Plan<IssuedInvoice> {
  const invoice = house.invoices.need(id);
  if (isIssued(invoice)) return { changes: {}, result: invoice };
  return planIssueDraft(house, moment, accountNumbered(house, invoice.accountNo), invoice, options);
}

export function needIssued(house: House, id: Id): { invoice: IssuedInvoice; account: Account } {
  const invoice = house.invoices.need(id);
  if (isIssued(invoice)) return { invoice, account: accountNumbered(house, invoice.accountNo) };
  throw new Refusal('status', 'This draft has not been issued.');
}
