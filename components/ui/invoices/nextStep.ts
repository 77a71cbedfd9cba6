import type { ButtonProps } from '@/components/button';
import { desk } from '@/hooks/desk';
import { issueDraft } from '@/hooks/invoice/steps';
import type { House, Id, Invoice } from '@/interfaces';
import { accountNumbered, leadOf } from '@/rules/account/account';
import { replacementOf } from '@/rules/invoice/draft';
import type { BillingStage } from '@/rules/invoice/list';

import type { InvoiceSheetKind } from './InvoiceSheets';

export type StepHandlers = { onSelect: (id: Id | null) => void; onSheet: (kind: InvoiceSheetKind) => void };

/** The main button. A paid invoice has nothing left to do but go to paper. */
export function nextStep(
  house: House,
  invoice: Invoice,
  stage: BillingStage,
  { onSelect, onSheet }: StepHandlers,
): Pick<ButtonProps, 'label' | 'icon' | 'onPress'> | null {
  const show = async (made: Promise<Invoice>): Promise<void> => onSelect((await made).id);
  switch (stage) {
    case 'notInvoiced':
      return {
        label: 'Create invoice',
        icon: 'receipt',
        onPress: () => show(desk.createInvoice(leadOf(accountNumbered(house, invoice.accountNo)).id)),
      };
    case 'draft':
      return { label: 'Issue invoice', icon: 'paper-plane', onPress: () => issueDraft(house, invoice) };
    case 'open':
      return { label: 'Mark paid', icon: 'cash', onPress: () => onSheet('payment') };
    case 'paid':
      return null;
    case 'cancelled': {
      const successor = replacementOf(accountNumbered(house, invoice.accountNo), invoice.id);
      return successor
        ? {
            label: `Show ${successor.number ?? 'the new draft'}`,
            icon: 'arrow-forward',
            onPress: () => onSelect(successor.id),
          }
        : {
            label: 'Create corrected draft',
            icon: 'create',
            onPress: () => show(desk.correctInvoice(invoice.id)),
          };
    }
  }
}
