import type { ButtonProps } from '@/components/button';
import { desk } from '@/hooks/desk';
import { issueDraft } from '@/hooks/invoice/questions';
import type { Account } from '@/interfaces';
import { leadOf } from '@/rules/account/account';
import { replacementOf } from '@/rules/invoice/draft';
import { type Billable, isInvoice } from '@/rules/invoice/list';

import type { PaneHandlers } from './InvoiceSheets';

export const showInvoiceFor = async (account: Account, onSelect: PaneHandlers['onSelect']): Promise<void> =>
  onSelect((await desk.createInvoice(leadOf(account).id)).id);

/** The main button. A paid invoice has nothing left to do but go to paper. */
export function mainAction(
  account: Account,
  row: Billable,
  { onSelect, onSheet }: PaneHandlers,
): Pick<ButtonProps, 'label' | 'icon' | 'onPress'> | null {
  if (!isInvoice(row)) {
    return { label: 'Create invoice', icon: 'receipt', onPress: () => showInvoiceFor(account, onSelect) };
  }
  const { id } = row;
  switch (row.status) {
    case 'draft':
      return {
        label: 'Issue invoice',
        icon: 'paper-plane',
        onPress: () => issueDraft(id, () => onSheet({ kind: 'houseDetails' })),
      };
    case 'open':
      return { label: 'Mark paid', icon: 'cash', onPress: () => onSheet({ kind: 'payment', id }) };
    case 'paid':
      return null;
    case 'cancelled': {
      const successor = replacementOf(account, id);
      return successor
        ? {
            label: `Show ${successor.number ?? 'the new draft'}`,
            icon: 'arrow-forward',
            onPress: () => onSelect(successor.id),
          }
        : {
            label: 'Create corrected draft',
            icon: 'create',
            onPress: async () => onSelect((await desk.correctInvoice(id)).id),
          };
    }
  }
}
