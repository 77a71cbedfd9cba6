import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { openInvoiceLayout, refreshLines } from '@/hooks/invoice/steps';
import type { Invoice } from '@/interfaces';
import { accountNumbered, leadOf } from '@/rules/account/account';
import { staleEdits } from '@/rules/invoice/adjusting';
import { driftOf } from '@/rules/invoice/drift';
import { invoiceFacts, missingDetails, missingHouseDetails } from '@/rules/invoice/facts';

import type { StepHandlers } from './nextStep';

type InvoiceNoticeProps = Pick<StepHandlers, 'onSheet'> & { invoice: Invoice };

/** The one thing that most needs saying about an invoice, with its way out. */
export function InvoiceNotice({ invoice, onSheet }: InvoiceNoticeProps): ReactNode {
  const house = useHouse();
  if (invoice.status === 'cancelled') return null;
  const account = accountNumbered(house, invoice.accountNo);
  if (invoice.status !== 'draft') {
    const { changed, otherGuest } = driftOf(account, invoice);
    const guest = otherGuest ? ` Its guest is now ${leadOf(account).guestName}.` : '';
    const actions = [{ label: 'Cancel and correct', onPress: () => onSheet('cancel') }];
    return (
      (changed || otherGuest) && (
        <Notice
          tone="orange"
          text={`The booking has changed since this invoice was issued.${guest}`}
          actions={actions}
        />
      )
    );
  }
  if (staleEdits(account, invoice).length > 0) {
    const actions = [{ label: 'Refresh lines', onPress: () => refreshLines(invoice) }];
    return (
      <Notice tone="orange" text="The booking has changed under a line that you edited." actions={actions} />
    );
  }
  const facts = invoiceFacts(house, invoice, desk.region);
  const missing = missingDetails(house, facts);
  const action =
    missingHouseDetails(house.layouts.need(facts.layoutId)).length > 0
      ? { label: 'Add details', onPress: openInvoiceLayout }
      : { label: 'Add address', onPress: () => onSheet('billTo') };
  return missing && <Notice tone="grey" text={missing} actions={[action]} />;
}
