import Big from 'big.js';
import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import { moneyOf } from '@/hooks/account/useStayAccount';
import type { Account, IssuedInvoice } from '@/interfaces';
import { leadOf, standingInvoices } from '@/rules/account/account';
import { unbilledTotal } from '@/rules/account/balance';
import { driftOf } from '@/rules/invoice/drift';
import { isCancelledStay } from '@/rules/invoice/waiting';

import type { PaneHandlers } from './InvoiceSheets';
import { showInvoiceFor } from './mainAction';

type IssuedNoticeProps = PaneHandlers & { account: Account; invoice: IssuedInvoice };

/** How the stay has moved on since an invoice went out, with the ways to catch up. */
export function IssuedNotice({ account, invoice, onSheet, onSelect }: IssuedNoticeProps): ReactNode {
  if (invoice.status === 'cancelled') return null;
  const money = moneyOf(account);
  const { changed, overbilled, otherGuest } = driftOf(account, invoice);
  const unbilled = Big(unbilledTotal(account));
  const correct = { label: 'Cancel and correct', onPress: () => onSheet({ kind: 'cancel', id: invoice.id }) };
  const billRest = unbilled.gt(0)
    ? [{ label: 'Invoice the rest', onPress: () => showInvoiceFor(account, onSelect) }]
    : [];
  const rest = `${money(unbilled.toFixed())} is not invoiced yet.`;
  if (!changed && !otherGuest) {
    const isLatest = standingInvoices(account).at(-1) === invoice;
    return isLatest && unbilled.gt(0) && <Notice tone="grey" text={rest} actions={billRest} />;
  }
  const sentences = [
    `The booking ${isCancelledStay(account) && changed ? 'was cancelled' : 'has changed'} since this invoice was issued.`,
    otherGuest && `Its guest is now ${leadOf(account).guestName}.`,
    overbilled && `${money(unbilled.neg().toFixed())} too much is billed.`,
    unbilled.gt(0) && rest,
  ];
  return <Notice tone="orange" text={sentences.filter(Boolean).join(' ')} actions={[...billRest, correct]} />;
}
