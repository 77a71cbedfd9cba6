import Big from 'big.js';

import type {
  Account,
  Changes,
  DraftInvoice,
  House,
  Id,
  InvoicePayment,
  IssuedInvoice,
  Moment,
  Plan,
} from '@/interfaces';
import { accountNumbered, isIssued, leadOf, nextOrdinal } from '@/rules/account/account';
import { type Credit, creditsOf, drawOn, withPayments } from '@/rules/account/credit';
import { isOverbilled } from '@/rules/account/openLines';
import { mergeChanges } from '@/rules/changes';
import { guestWords, planKeepWording } from '@/rules/paper/wording';
import { Refusal } from '@/utils/refusal';

import { discountFault, refuseBeyondLimits, staleEdits } from './adjusting';
import { draftBill } from './bill';
import { hasAdjustments, planPut } from './draft';
import { type DraftSums, draftSums } from './draftLines';
import { dueDateOf } from './dueDate';
import { draftFacts } from './facts';
import { drawNumber } from './numbers';
import { isForGuest } from './recipient';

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

/** Why a draft cannot be issued as it stands. */
export function issueFault(account: Account, draft: DraftInvoice, sums: DraftSums): Refusal | undefined {
  if (sums.lines.length === 0)
    return new Refusal('lines', 'There is nothing left to bill. Delete this draft.');
  if (staleEdits(account, draft).length > 0) {
    return new Refusal(
      'edits',
      'The booking has changed under a line that you edited. Choose which to keep first.',
    );
  }
  const tooLarge = discountFault(account, draft);
  if (tooLarge) return new Refusal('discount', tooLarge);
  if (Big(sums.total).gte(0)) return undefined;
  return isOverbilled(sums.scope)
    ? new Refusal(
        'overbilled',
        'Less is owed than has been invoiced. Cancel and correct the earlier invoice instead.',
      )
    : new Refusal('lines', 'These lines come to less than 0, and no invoice is negative.');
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
  const { id, accountNo, billTo, replaces, createdAt, adjustments } = draft;
  const { number, changes } = drawNumber(house, 'invoice', moment.today);
  const wording = planKeepWording(
    house,
    moment,
    guestWords(house, leadOf(account).guestId, moment.region.locale),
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
    frozen: draftFacts(house, account, draft, sums, moment.region),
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
