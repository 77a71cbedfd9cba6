import Big from 'big.js';

import type {
  Account,
  Changes,
  Decimal,
  DraftInvoice,
  House,
  Id,
  IssuedInvoice,
  Moment,
  PaymentMethod,
  Plan,
  Recipient,
} from '@/interfaces';
import { isOver } from '@/rules/booking/stay';
import { mergeChanges } from '@/rules/changes';
import { hasSomethingToBill, nextDraft } from '@/rules/invoice/draft';
import { type DraftSums, draftSums } from '@/rules/invoice/draftLines';
import { creditFor, planIssueDraft } from '@/rules/invoice/issuing';
import { isForGuest } from '@/rules/invoice/recipient';
import { moneyForInput } from '@/rules/typedNumber';
import { smallerOf, sumOf, toExact } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { accountAfter, accountOf, currencyOf, decimalsFor, draftOf, standingInvoices } from './account';
import { creditsOf, creditTotal, dueOn } from './credit';
import { guestsOpenInvoices, planPayInvoice, planRefund, planTakePayment, planUseCredit } from './payments';

/** What the clerk can decide besides the method. */
export interface SettleChoices {
  /** In place of the recipient that the invoice would have. */
  billTo?: Recipient | null;
  /** These two are for an invoice that is not the guest's, which otherwise goes out open and takes no deposit. */
  paidNow?: boolean;
  takesCredit?: boolean;
  /** Credit that is left over goes back. */
  refunds?: boolean;
}

/** What settling up would do. */
export interface Settlement {
  /** The invoice to issue: the account's draft, or one of all that is left. */
  bill: { draft: DraftInvoice; sums: DraftSums; forGuest: boolean } | null;
  /** The guest's earlier invoices, which are paid along with it. */
  unpaid: IssuedInvoice[];
  creditUsed: Decimal;
  /** To take now. */
  due: Decimal;
  /** What the new invoice will still ask of somebody else. */
  dueLater: Decimal;
  /** Credit that nothing is left to use up. */
  surplus: Decimal;
}

const creditOption = (draft: DraftInvoice, { takesCredit }: SettleChoices): { takeCredit?: boolean } =>
  takesCredit && !isForGuest(draft.billTo) ? { takeCredit: true } : {};

function billOf(account: Account, { billTo }: SettleChoices, id: Id, now: string): Settlement['bill'] {
  const found = draftOf(account) ?? (hasSomethingToBill(account) ? nextDraft(account, id, now) : null);
  if (!found) return null;
  const draft = billTo === undefined ? found : { ...found, billTo };
  const sums = draftSums(account, draft);
  return { draft, sums, forGuest: isForGuest(draft.billTo) };
}

/** `id` and `now` are those of an invoice that has no draft yet, and do not matter for a look at the figures. */
export function settlementOf(
  account: Account,
  choices: SettleChoices = {},
  id: Id = '',
  now = '',
): Settlement {
  const bill = billOf(account, choices, id, now);
  const total = Big(bill?.sums.total ?? 0);
  const toBill = sumOf(
    bill
      ? creditFor(account, bill.draft, total, creditOption(bill.draft, choices)).map(({ amount }) => amount)
      : [],
  );
  const unpaid = guestsOpenInvoices(account).filter((invoice) => Big(dueOn(invoice)).gt(0));
  const dueEarlier = sumOf(unpaid.map(dueOn));
  const spare = creditTotal(creditsOf(account)).minus(toBill);
  const toEarlier = smallerOf(spare, dueEarlier);
  const dueLater = bill && !bill.forGuest && !choices.paidNow ? total.minus(toBill) : Big(0);
  const isLast = (!bill || bill.sums.closes) && account.bookings.every(isOver);
  const written = (amount: Big): Decimal => toExact(amount, decimalsFor(account));
  return {
    bill,
    unpaid,
    creditUsed: written(toBill.plus(toEarlier)),
    due: written(total.minus(toBill).minus(dueLater).plus(dueEarlier).minus(toEarlier)),
    dueLater: written(dueLater),
    surplus: written(isLast ? spare.minus(toEarlier) : Big(0)),
  };
}

/** There is an invoice to issue, or one for the guest to pay. A free stay needs none. */
export function hasSomethingToSettle(account: Account): boolean {
  const { bill, unpaid } = settlementOf(account);
  return (
    unpaid.length > 0 || (bill !== null && (draftOf(account) !== undefined || !Big(bill.sums.total).eq(0)))
  );
}

export interface SettleEntry extends SettleChoices {
  method: PaymentMethod;
  /** What the clerk was shown, so that no other amount is recorded as paid. */
  due: Decimal;
}

/** Issues what is left, uses the credit, and takes the rest. The result is the invoice to hand over. */
export function planSettleUp(
  house: House,
  moment: Moment,
  bookingId: Id,
  entry: SettleEntry,
): Plan<IssuedInvoice> {
  const before = accountOf(house, bookingId);
  const { bill, unpaid, due, surplus } = settlementOf(before, entry, moment.newId(), moment.now);
  const paperId = (bill?.draft ?? unpaid.at(-1))?.id;
  if (!paperId) throw new Refusal('status', 'This stay has nothing left to settle.');
  if (!Big(due).eq(entry.due)) throw new Refusal('status', 'The amount has changed. Check it and try again.');

  let account = before;
  let changes: Changes = {};
  function take<Result>(plan: Plan<Result>): Result {
    changes = mergeChanges(changes, plan.changes);
    account = accountAfter(account, plan.changes);
    return plan.result;
  }
  const paying = { date: moment.today, method: entry.method };
  const typed = (amount: Decimal): string => moneyForInput(amount, currencyOf(before));

  if (bill) {
    const issued = take(planIssueDraft(house, moment, account, bill.draft, creditOption(bill.draft, entry)));
    if (!bill.forGuest && entry.paidNow && issued.status === 'open')
      take(planPayInvoice(account, moment, issued, paying));
  }
  for (const invoice of unpaid) {
    if (creditsOf(account).length > 0) take(planUseCredit(account, moment, invoice));
  }
  const rest = sumOf(
    guestsOpenInvoices(account)
      .map(dueOn)
      .filter((amount) => Big(amount).gt(0)),
  );
  if (rest.gt(0)) take(planTakePayment(account, moment, { ...paying, amount: typed(rest.toFixed()) }));
  if (entry.refunds && Big(surplus).gt(0))
    take(planRefund(account, moment, { ...paying, amount: typed(surplus) }));
  const [result] = standingInvoices(account).filter(({ id }) => id === paperId);
  return { changes, result };
}
