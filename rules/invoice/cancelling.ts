import Big from 'big.js';

import type { Account, Changes, Decimal, House, Id, IssuedInvoice, Moment, Plan } from '@/interfaces';
import { accountAfter, currencyOf, draftOf } from '@/rules/account/account';
import { creditsOf } from '@/rules/account/credit';
import { billsTwice } from '@/rules/account/ledger';
import { type PaymentEntry, planRefund } from '@/rules/account/payments';
import { withFeesOf } from '@/rules/account/standingFee';
import { mergeChanges } from '@/rules/changes';
import { moneyForInput } from '@/rules/typedNumber';
import { sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { holdsClerksWork, planPut } from './draft';
import { needIssued } from './issuing';
import { drawNumber } from './numbers';

/** The correction becomes the account's draft, so a draft that holds no work of the clerk's makes way. */
function makeWay(account: Account): Changes {
  const draft = draftOf(account);
  if (!draft) return {};
  if (!holdsClerksWork(account, draft)) return { invoices: { remove: [draft.id] } };
  throw new Refusal('draft', 'This stay has a draft that you have edited. Issue or delete it first.');
}

export const paidOn = ({ payments }: IssuedInvoice): Decimal =>
  sumOf(payments.map(({ amount }) => amount)).toFixed();

/** Frees its charges, and makes its payments credit. With `refund`, they are paid back in the same commit. */
export function planCancelInvoice(
  house: House,
  moment: Moment,
  id: Id,
  refund?: Omit<PaymentEntry, 'amount'>,
): Plan<IssuedInvoice> {
  if (house.invoices.need(id).status === 'draft')
    throw new Refusal('status', 'A draft needs no credit note: delete it.');
  const { invoice, account } = needIssued(house, id);
  if (invoice.status === 'cancelled') return { changes: {}, result: invoice };
  const paid = paidOn(invoice);
  const refunding = Big(paid).gt(0) ? refund : undefined;
  const { number, changes: numbering } = drawNumber(house, 'creditNote', moment.today);
  const creditNote = {
    number,
    issueDate: moment.today,
    revenueDate: moment.today,
    refundDate: refunding?.date ?? null,
  };
  const result: IssuedInvoice = { ...invoice, status: 'cancelled', creditNote };
  // A fee that is paid back is waived, and one from an older format was never chosen as such.
  const withFees = refunding || invoice.outdated ? [] : withFeesOf(account, invoice, moment);
  const changes = mergeChanges(makeWay(account), numbering, planPut(result).changes, {
    bookings: { put: withFees },
  });
  const freed = accountAfter(account, changes);
  if (billsTwice(freed)) {
    throw new Refusal(
      'status',
      'It took back charges that a later invoice has billed again. Cancel that one first.',
    );
  }
  if (!refunding) return { changes, result };

  const credits = creditsOf(freed).filter(({ payment }) =>
    invoice.payments.some(({ paymentId }) => paymentId === payment.id),
  );
  const amount = moneyForInput(paid, currencyOf(account));
  return {
    changes: mergeChanges(changes, planRefund(freed, moment, { ...refunding, amount }, credits, id).changes),
    result,
  };
}
