import type { ReactNode } from 'react';

import { Badge } from '@/components/badge';
import { Button } from '@/components/button';
import { Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { PAYMENT_LABELS } from '@/constants/labels';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { openBooking } from '@/hooks/navigation';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Invoice } from '@/interfaces';
import { accountNumbered, leadOf } from '@/rules/account/account';
import { billOf } from '@/rules/invoice/bill';
import { invoiceFacts } from '@/rules/invoice/facts';
import type { BillingStage } from '@/rules/invoice/list';
import { formatDay } from '@/utils/formatDay';
import { formatMoney } from '@/utils/money';

import { lookOf } from './stageLooks';

function latestEvent(invoice: Invoice): string | null {
  if (invoice.status === 'draft') return null;
  const { creditNote, paidDate, payments, issueDate, dueDate } = invoice;
  if (creditNote) return `Credit note ${creditNote.number}`;
  const method = payments.at(-1)?.method;
  return paidDate && method
    ? `${PAYMENT_LABELS[method]}, ${formatDay(paidDate)}`
    : dueDate && !paidDate
      ? `Due ${formatDay(dueDate)}`
      : `Issued ${formatDay(issueDate)}`;
}

export function InvoiceHeading({ invoice, stage }: { invoice: Invoice; stage: BillingStage }): ReactNode {
  const house = useHouse();
  const today = useToday();
  const { guestName, currency, bookingNumber } = invoiceFacts(house, invoice, desk.region);
  return (
    <Column gap={0} testID="invoice-heading" aria-live="polite">
      <Row>
        <Row fill wrap gap={8}>
          <Text kind="title" tabular role="heading" aria-level={2}>
            {formatMoney(billOf(house, invoice).total, currency, desk.region.locale)}
          </Text>
          <Badge {...lookOf(invoice, stage, today)} />
        </Row>
        <Button
          small
          look="tinted"
          iconOnly={useLayoutClass() !== 'tablet'}
          label="Booking"
          spoken={`Open booking ${bookingNumber}`}
          icon="calendar"
          onPress={() => openBooking(leadOf(accountNumbered(house, invoice.accountNo)).id)}
        />
      </Row>
      <Text kind="detail" color="muted" numberOfLines={2}>
        {[invoice.number, guestName, latestEvent(invoice)].filter(Boolean).join(' · ')}
      </Text>
    </Column>
  );
}
