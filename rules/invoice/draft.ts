import type {
  Account,
  Adjustments,
  DraftInvoice,
  House,
  Id,
  Invoice,
  IssuedInvoice,
  Moment,
  Plan,
} from '@/interfaces';
import {
  accountAfter,
  accountNumbered,
  accountOf,
  draftOf,
  isIssued,
  leadOf,
  standingInvoices,
} from '@/rules/account/account';
import { openLines } from '@/rules/account/openLines';
import { feeFor } from '@/rules/account/posting';
import { mergeChanges } from '@/rules/changes';
import { Refusal } from '@/utils/refusal';

import { carriedOver } from './carryingOver';
import { UNADJUSTED } from './draftLines';

export const planPut = <Each extends Invoice>(invoice: Each): Plan<Each> => ({
  changes: { invoices: { put: [invoice] } },
  result: invoice,
});

export const adjusted = (draft: DraftInvoice, change: Partial<Adjustments>): DraftInvoice => ({
  ...draft,
  adjustments: { ...draft.adjustments, ...change },
});

export const hasAdjustments = ({ edits, added, discount, before, later }: Adjustments): boolean =>
  edits.length + added.length + later.length > 0 || discount !== null || before !== null;

/** It has something that a new draft of the account would lack: edits, added lines, a discount or a recipient. */
export function holdsClerksWork(account: Account, { adjustments, billTo }: DraftInvoice): boolean {
  const hasOwnRecipient = JSON.stringify(billTo) !== JSON.stringify(leadOf(account).billTo);
  return hasOwnRecipient || hasAdjustments({ ...adjustments, before: null, later: [] });
}

/** The cancelled invoices that no other has taken the place of. */
function awaitingCorrection({ invoices }: Account): IssuedInvoice[] {
  const replaced = invoices.flatMap((invoice) => invoice.replaces);
  return invoices
    .filter(isIssued)
    .filter(({ id, status }) => status === 'cancelled' && !replaced.includes(id));
}

/** The invoice that was made in a cancelled one's place. */
export const replacementOf = ({ invoices }: Account, id: Id): Invoice | undefined =>
  invoices.find(({ replaces }) => replaces.includes(id));

/** The draft that an account would get: all that is left to bill, and what it inherits from cancelled invoices. */
export function nextDraft(account: Account, id: Id, createdAt: string): DraftInvoice {
  const cancelled = awaitingCorrection(account);
  return {
    id,
    accountNo: account.no,
    status: 'draft',
    number: null,
    issueDate: null,
    creditNote: null,
    billTo: (cancelled.at(-1) ?? leadOf(account)).billTo,
    replaces: cancelled.map((invoice) => invoice.id),
    ...(cancelled.length > 0
      ? carriedOver(account, cancelled)
      : { adjustments: UNADJUSTED, droppedEdits: [] }),
    ownFeeId: null,
    createdAt,
  };
}

export const hasSomethingToBill = (account: Account): boolean =>
  openLines(account).length > 0 ||
  awaitingCorrection(account).some(({ adjustments }) => adjustments?.added.length);

/** The draft, else a draft of what is left, else the latest invoice. A cancelled stay with none gets a fee. */
function planInvoiceFor(account: Account, moment: Moment): Plan<Invoice> {
  const draft = draftOf(account);
  if (draft) return { changes: {}, result: draft };
  if (hasSomethingToBill(account)) return planPut(nextDraft(account, moment.newId(), moment.now));
  const latest = standingInvoices(account).at(-1);
  if (latest) return { changes: {}, result: latest };

  const lead = leadOf(account);
  const fee = feeFor(lead, moment);
  const posting = { bookings: { put: [{ ...lead, posted: [...lead.posted, fee] }] } };
  const result = {
    ...nextDraft(accountAfter(account, posting), moment.newId(), moment.now),
    ownFeeId: fee.id,
  };
  return { changes: mergeChanges(posting, planPut(result).changes), result };
}

export const planCreateInvoice = (house: House, moment: Moment, bookingId: Id): Plan<Invoice> =>
  planInvoiceFor(accountOf(house, bookingId), moment);

/** What took a cancelled invoice's place, or else the same draft that "Create invoice" gives. */
export function planCorrectInvoice(house: House, moment: Moment, id: Id): Plan<Invoice> {
  const account = accountNumbered(house, house.invoices.need(id).accountNo);
  const replacement = replacementOf(account, id);
  return replacement && replacement.status !== 'cancelled'
    ? { changes: {}, result: replacement }
    : planInvoiceFor(account, moment);
}

export function needDraft(house: House, id: Id): { draft: DraftInvoice; account: Account } {
  const draft = house.invoices.need(id);
  if (!isIssued(draft)) return { draft, account: accountNumbered(house, draft.accountNo) };
  throw new Refusal('status', `Invoice ${draft.number} has been issued, so it cannot be changed.`);
}

export function planDeleteDraft(house: House, id: Id): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  const put = account.bookings.flatMap((booking) => {
    const posted = booking.posted.filter((charge) => charge.id !== draft.ownFeeId);
    return posted.length < booking.posted.length ? { ...booking, posted } : [];
  });
  return { changes: { invoices: { remove: [id] }, bookings: { put } }, result: draft };
}
