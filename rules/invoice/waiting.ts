import Big from 'big.js';

import type { Account, Booking, Decimal, DraftInvoice, IssuedInvoice } from '@/interfaces';
import { draftOf, leadOf } from '@/rules/account/account';
import { balanceOf, unbilledTotal } from '@/rules/account/balance';

import { hasSomethingToBill, nextDraft } from './draft';
import { draftSums, leftBy } from './draftLines';
import { invoiceToCorrect } from './drift';
import { remembering } from './remembering';

/** Why an account is under "Not invoiced", and the amount that this is about. */
export type Waiting = { amount: Decimal } & (
  | { kind: 'charges'; /** As it would be made. */ draft: DraftInvoice }
  | { kind: 'leftOver'; /** The one that leaves the charges for later. */ draft: DraftInvoice }
  | { kind: 'overbilled' | 'cancelledStay'; invoice: IssuedInvoice }
  | { kind: 'credit' }
);

export const isCancelledStay = (account: Account): boolean => leadOf(account).status === 'cancelled';

const waitingFor = remembering((account, lead: Booking): Waiting => {
  const { credit } = balanceOf(account);
  const invoice = invoiceToCorrect(account);
  if (invoice) {
    const amount = Big(unbilledTotal(account)).neg().toFixed();
    return { kind: isCancelledStay(account) ? 'cancelledStay' : 'overbilled', invoice, amount };
  }
  const draft = draftOf(account);
  if (draft) {
    const left = leftBy(account, draft);
    return left === null
      ? { kind: 'credit', amount: Big(credit).minus(draftSums(account, draft).total).toFixed() }
      : { kind: 'leftOver', draft, amount: left };
  }
  if (!hasSomethingToBill(account)) return { kind: 'credit', amount: credit };
  const next = nextDraft(account, lead.id, lead.updatedAt);
  return { kind: 'charges', draft: next, amount: draftSums(account, next).total };
});

export const waitingIn = (account: Account): Waiting => waitingFor(account, leadOf(account));
