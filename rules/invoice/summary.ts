import type { Decimal, House } from '@/interfaces';
import { accountNumbered, isIssued } from '@/rules/account/account';
import { dueOn } from '@/rules/account/credit';

import { draftSums } from './draftLines';
import { addressedHead, type StayHead, stayHead } from './head';
import { type Billable, invoiceOf, isInvoice } from './list';
import { recipientName } from './recipient';
import { type Waiting, waitingIn } from './waiting';

/** What a row of the list says. The sums of a draft are remembered, and none of its lines is worded. */
export interface Summary extends StayHead {
  number: string | null;
  recipient: string;
  amount: Decimal;
  /** Of an open invoice that is partly paid. */
  due: Decimal | null;
  /** Null for an invoice. */
  waitsFor: Waiting['kind'] | null;
}

export function summaryOf(house: House, row: Billable): Summary {
  const account = accountNumbered(house, row.accountNo);
  const invoice = invoiceOf(house, row);
  const head =
    invoice &&
    (isIssued(invoice)
      ? invoice.frozen
      : addressedHead(house, account, invoice, draftSums(account, invoice)));
  const about = head ?? stayHead(house, account, account.bookings);
  const named = { ...about, recipient: head ? recipientName(head.billTo) : about.guestName };
  if (!isInvoice(row)) {
    const { kind, amount } = waitingIn(account);
    return { ...named, number: null, amount, due: null, waitsFor: kind };
  }
  return {
    ...named,
    number: row.number,
    amount: isIssued(row) ? row.total : draftSums(account, row).total,
    due: row.status === 'open' && row.payments.length > 0 ? dueOn(row) : null,
    waitsFor: null,
  };
}
