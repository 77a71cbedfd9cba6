import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { confirmAction } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { deleteDraft, refreshLines } from '@/hooks/invoice/steps';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Invoice, IssuedInvoice } from '@/interfaces';
import { accountNumbered, leadOf } from '@/rules/account/account';

import type { StepHandlers } from './nextStep';

const TOOL = { small: true, look: 'tinted' } as const;

async function takeBackPayment({ number, payments }: IssuedInvoice): Promise<void> {
  const confirmed = await confirmAction({
    title: `Mark ${number} as unpaid?`,
    text: 'This is for a payment that was entered by mistake. To pay money back, cancel the invoice instead.',
    label: 'Mark as unpaid',
    dismissLabel: 'Keep as paid',
  });
  if (confirmed) await desk.takeBackPayment(payments[payments.length - 1].paymentId);
}

/** What can be done to an invoice besides its next step. */
export function InvoiceTools({ invoice, onSheet, onSelect }: StepHandlers & { invoice: Invoice }): ReactNode {
  const iconOnly = useLayoutClass() !== 'wide';
  if (invoice.status === 'cancelled') return null;
  if (invoice.status !== 'draft') {
    return (
      <Row wrap gap={8}>
        {invoice.payments.length > 0 && (
          <Button {...TOOL} label="Take back payment" onPress={() => takeBackPayment(invoice)} />
        )}
        <Button {...TOOL} tone="red" label="Cancel invoice" onPress={() => onSheet('cancel')} />
      </Row>
    );
  }
  const remove = async (): Promise<void> => {
    if (await deleteDraft(invoice))
      onSelect(leadOf(accountNumbered(desk.store.getState().house, invoice.accountNo)).id);
  };
  return (
    <Row wrap gap={8}>
      <Button {...TOOL} icon="create" label="Edit lines" onPress={() => onSheet('lines')} />
      <Button {...TOOL} icon="business" label="Bill to" onPress={() => onSheet('billTo')} />
      <Button
        {...TOOL}
        icon="refresh"
        iconOnly={iconOnly}
        label="Reset lines"
        onPress={() => refreshLines(invoice)}
      />
      <Button {...TOOL} tone="red" icon="trash" iconOnly={iconOnly} label="Delete draft" onPress={remove} />
    </Row>
  );
}
