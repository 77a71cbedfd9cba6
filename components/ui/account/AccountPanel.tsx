import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { Column, Row } from '@/components/layout';
import { settleUp } from '@/hooks/account/settleUp';
import type { BookingCommands } from '@/hooks/booking/useBookingCommands';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useHistoryRead, useHouse } from '@/hooks/data/useDesk';
import type { Booking, Id } from '@/interfaces';
import { accountAfter, accountOf } from '@/rules/account/account';
import { creditsOf } from '@/rules/account/credit';
import { hasSomethingToSettle } from '@/rules/account/settling';
import { isPlainAccount } from '@/rules/account/statement';
import { hasArrived, isOver } from '@/rules/booking/stay';

import { AccountNotices } from './AccountNotices';
import { AccountStatement } from './AccountStatement';
import { CompanyOffer } from './billTo';
import { ChargeSheet } from './ChargeSheet';
import { RefundSheet, TakePaymentSheet } from './paymentSheets';

type AccountPanelProps = Pick<BookingForm, 'form' | 'quote'> & {
  saved: Booking | undefined;
  commands: BookingCommands;
};

type OpenSheet = { kind: 'charge' | 'payment' | 'refund'; bookingId: Id; chargeId?: Id };

const TOOL = { small: true, grow: true, look: 'tinted' } as const;

/** Under the editor's total: two buttons and, once they or an invoice have been used, the account. */
export function AccountPanel({ form, quote, saved, commands }: AccountPanelProps): ReactNode {
  const house = useHouse();
  const historyRead = useHistoryRead();
  const [sheet, setSheet] = useState<OpenSheet | null>(null);
  const close = (): void => setSheet(null);
  const open = (kind: OpenSheet['kind']) => () =>
    commands.whenSaved(({ id }) => setSheet({ kind, bookingId: id }));
  const settle = (): Promise<void> => commands.whenSaved(({ id }) => void settleUp(id));

  const account = saved && historyRead ? accountOf(house, saved.id) : undefined;
  const shown = account && !isPlainAccount(account);
  // The balance follows the form as the total does.
  const edited = saved && quote.faults.length === 0 ? [{ ...saved, ...quote.stay }] : [];
  const canSettle =
    account?.bookings.some((booking) => hasArrived(booking) || isOver(booking)) &&
    hasSomethingToSettle(account);

  return (
    <Column gap={12}>
      <Row wrap gap={8}>
        <Button {...TOOL} icon="add" label="Add charge" onPress={open('charge')} />
        <Button {...TOOL} icon="cash" label="Take payment" onPress={open('payment')} />
      </Row>
      <CompanyOffer form={form} account={account} commands={commands} />
      {saved && account && <AccountNotices account={account} bookingId={saved.id} commands={commands} />}
      {shown && (
        <AccountStatement
          account={accountAfter(account, { bookings: { put: edited } })}
          onCharge={(bookingId, chargeId) => setSheet({ kind: 'charge', bookingId, chargeId })}
          onInvoice={commands.openInvoice}
        />
      )}
      {shown && (canSettle || creditsOf(account).length > 0) && (
        <Row wrap gap={8}>
          {creditsOf(account).length > 0 && (
            <Button {...TOOL} icon="return-up-back" label="Refund" onPress={open('refund')} />
          )}
          {canSettle && <Button {...TOOL} icon="checkmark-done" label="Settle up" onPress={settle} />}
        </Row>
      )}
      {sheet?.kind === 'charge' && (
        <ChargeSheet bookingId={sheet.bookingId} chargeId={sheet.chargeId} onClose={close} />
      )}
      {sheet?.kind === 'refund' && <RefundSheet bookingId={sheet.bookingId} onClose={close} />}
      {sheet?.kind === 'payment' && (
        <TakePaymentSheet
          bookingId={sheet.bookingId}
          onClose={close}
          otherAction={
            canSettle && (
              <Button
                grow
                look="tinted"
                label="Settle up with invoice"
                onPress={() => {
                  close();
                  return settle();
                }}
              />
            )
          }
        />
      )}
    </Column>
  );
}
