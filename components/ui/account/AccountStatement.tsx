import Big from 'big.js';
import type { ReactNode } from 'react';

import { Card } from '@/components/card';
import { Column, Divider } from '@/components/layout';
import { Text } from '@/components/text';
import { STAGE_LOOKS } from '@/components/ui/invoices/stageLooks';
import { PAYMENT_LABELS } from '@/constants/labels';
import { askAndTakeBack } from '@/hooks/account/questions';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Account, Booking, Id, Invoice } from '@/interfaces';
import { isIssued } from '@/rules/account/account';
import { guestOf } from '@/rules/account/billTo';
import { dueOn } from '@/rules/account/credit';
import { type Statement, statementOf } from '@/rules/account/statement';
import { draftSums } from '@/rules/invoice/draftLines';
import { isOverdue } from '@/rules/invoice/dueDate';
import { billToFor, isForGuest, recipientName } from '@/rules/invoice/recipient';
import { roomNumbersOf } from '@/rules/price/lineText';
import { formatDay } from '@/utils/formatDay';
import { formatNumber } from '@/utils/money';

import { AmountButton, AmountRow } from './AmountRow';

type AccountStatementProps = {
  account: Account;
  onCharge: (bookingId: Id, chargeId: Id) => unknown;
  onInvoice: (id: Id) => unknown;
};

const dotted = (...parts: (string | false)[]): string => parts.filter(Boolean).join(' · ');

function chargeLabel({ booking, posted }: Statement['charges'][number]): string {
  const text = posted.text || `${booking.noShow ? 'No-show' : 'Cancellation'} fee`;
  return Big(posted.quantity).eq(1) ? text : `${formatNumber(posted.quantity, desk.region.locale)} × ${text}`;
}

function adjustmentLabel({ bookings, invoices }: Account): string {
  if (bookings.some(({ billedAsFee }) => billedAsFee)) return 'Invoiced as the fee';
  return invoices.some(isIssued) ? 'Changes on invoices' : 'Rounding';
}

function InvoiceRow({
  account,
  invoice,
  onOpen,
}: {
  account: Account;
  invoice: Invoice;
  onOpen: () => unknown;
}): ReactNode {
  const guest = guestOf(useHouse(), account);
  const today = useToday();
  const money = moneyOf(account);
  const partlyPaid = invoice.status === 'open' && invoice.payments.length > 0;
  return (
    <AmountButton
      action="Open"
      icon="receipt"
      label={isIssued(invoice) ? `Invoice ${invoice.number}` : 'Invoice draft'}
      detail={dotted(
        isIssued(invoice) && (isOverdue(invoice, today) ? 'Overdue' : STAGE_LOOKS[invoice.status].label),
        partlyPaid && `${money(dueOn(invoice))} due`,
        !isForGuest(invoice.billTo) && recipientName(billToFor(invoice.billTo, guest)),
      )}
      amount={money((isIssued(invoice) ? invoice : draftSums(account, invoice)).total)}
      onPress={onOpen}
    />
  );
}

/** Charges, payments and the balance, then the invoices. */
export function AccountStatement({ account, onCharge, onInvoice }: AccountStatementProps): ReactNode {
  const { rooms } = useHouse();
  const money = moneyOf(account);
  const { stays, charges, adjustment, balance } = statementOf(account);
  const isGroup = account.bookings.length > 1;
  const roomOf = (booking: Booking): string => `Room ${roomNumbersOf(rooms, booking).join(', ')}`;
  return (
    <Card role="group" aria-label="Account">
      <Text kind="heading" role="heading" aria-level={2}>
        Account
      </Text>
      <Column gap={0}>
        {stays.map(({ booking, amount }) => (
          <AmountRow
            key={booking.id}
            label={isGroup ? dotted(roomOf(booking), booking.occupant) : 'Stay'}
            amount={money(amount)}
          />
        ))}
        {charges.map((charge) => {
          const { booking, posted, amount, billed } = charge;
          const words = {
            label: chargeLabel(charge),
            detail: dotted(formatDay(posted.day, 'short'), isGroup && roomOf(booking), billed && 'Invoiced'),
            amount: money(amount),
          };
          return billed ? (
            <AmountRow key={posted.id} {...words} />
          ) : (
            <AmountButton
              key={posted.id}
              {...words}
              action="Change"
              icon="create"
              onPress={() => onCharge(booking.id, posted.id)}
            />
          );
        })}
        {adjustment !== null && <AmountRow label={adjustmentLabel(account)} amount={money(adjustment)} />}
        {account.payments.map((payment) => (
          <AmountButton
            key={payment.id}
            action="Take back"
            icon="arrow-undo"
            label={payment.refund ? 'Refund' : 'Payment'}
            detail={dotted(formatDay(payment.day, 'short'), PAYMENT_LABELS[payment.method])}
            amount={money(payment.refund ? payment.amount : Big(payment.amount).neg().toFixed())}
            onPress={() => askAndTakeBack(account, payment)}
          />
        ))}
      </Column>
      <Divider />
      <AmountRow
        strong
        testID="balance"
        label={Big(balance).lt(0) ? 'Owed to the guest' : 'Balance due'}
        amount={money(Big(balance).abs().toFixed())}
      />
      {account.invoices.length > 0 && (
        <Column gap={0}>
          {account.invoices.map((invoice) => (
            <InvoiceRow
              key={invoice.id}
              account={account}
              invoice={invoice}
              onOpen={() => onInvoice(invoice.id)}
            />
          ))}
        </Column>
      )}
    </Card>
  );
}
