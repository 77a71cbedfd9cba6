import type { ReactNode } from 'react';

import { Badge } from '@/components/badge';
import { Button } from '@/components/button';
import { Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { PAYMENT_LABELS } from '@/constants/labels';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { invoiceMoney } from '@/hooks/invoice/money';
import { openBooking } from '@/hooks/navigation';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Account, Invoice } from '@/interfaces';
import { leadOf } from '@/rules/account/account';
import { leftBy } from '@/rules/invoice/draftLines';
import { type Billable, isInvoice } from '@/rules/invoice/list';
import { summaryOf } from '@/rules/invoice/summary';
import { formatDay } from '@/utils/formatDay';

import { lookOf } from './stageLooks';

function remarkOn(account: Account, invoice: Invoice): string | null {
  if (invoice.status === 'draft') {
    const left = leftBy(account, invoice);
    return left && `${moneyOf(account)(left)} left for later`;
  }
  const { creditNote, paidDate, payments, issueDate, dueDate } = invoice;
  if (creditNote) return `Credit note ${creditNote.number}`;
  const method = payments.at(-1)?.method;
  if (paidDate && method) return `${PAYMENT_LABELS[method]}, ${formatDay(paidDate)}`;
  return dueDate && !paidDate ? `Due ${formatDay(dueDate)}` : `Issued ${formatDay(issueDate)}`;
}

export function InvoiceHeading({ account, row }: { account: Account; row: Billable }): ReactNode {
  const summary = summaryOf(useHouse(), row);
  const { number, guestName, bookingNumber, amount, due } = summary;
  const money = invoiceMoney(summary);
  const booking = account.bookings.find((each) => each.number === bookingNumber) ?? leadOf(account);
  return (
    <Column gap={0} testID="invoice-heading" aria-live="polite">
      <Row>
        <Row fill wrap gap={8}>
          <Text kind="title" tabular role="heading" aria-level={2}>
            {money(amount)}
          </Text>
          <Badge {...lookOf(row, summary, useToday())} />
        </Row>
        <Button
          small
          look="tinted"
          iconOnly={useLayoutClass() !== 'tablet'}
          label="Booking"
          spoken={`Open booking ${booking.number}`}
          icon="calendar"
          onPress={() => openBooking(booking.id)}
        />
      </Row>
      {due !== null && <Text kind="strong" tabular>{`${money(due)} still due`}</Text>}
      <Text kind="detail" color="muted" numberOfLines={2}>
        {[number, guestName, isInvoice(row) && remarkOn(account, row)].filter(Boolean).join(' · ')}
      </Text>
    </Column>
  );
}
