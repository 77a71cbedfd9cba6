import type { ReactNode } from 'react';

import { BillToSheet } from '@/components/forms/BillToSheet';
import { HouseDetailsSheet } from '@/components/forms/HouseDetailsSheet';
import { InvoiceLinesSheet } from '@/components/forms/InvoiceLinesSheet';
import { Column } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { InvoicePaymentSheet, RefundSheet } from '@/components/ui/account/paymentSheets';
import type { Account, Id } from '@/interfaces';
import { draftOf, leadOf } from '@/rules/account/account';

import { BillableCard } from './BillableCard';
import { CancelInvoiceSheet } from './CancelInvoiceSheet';
import { DiscountSheet } from './DiscountSheet';
import { ScopeSheet } from './ScopeSheet';

const DRAFT_SHEETS = { lines: InvoiceLinesSheet, discount: DiscountSheet, scope: ScopeSheet };

/** A payment or a cancellation names its invoice, which need not be the one in view. */
export type OpenSheet =
  | { kind: keyof typeof DRAFT_SHEETS | 'billTo' | 'houseDetails' | 'refund' | 'others' }
  | { kind: 'payment' | 'cancel'; id: Id };

/** What the parts of the pane can ask for. */
export type PaneHandlers = { onSelect: (id: Id | null) => void; onSheet: (sheet: OpenSheet) => void };

type InvoiceSheetsProps = {
  sheet: OpenSheet;
  account: Account;
  shownId: Id;
  onSelect: (id: Id) => void;
  onClose: () => void;
};

export function InvoiceSheets({ sheet, account, shownId, onSelect, onClose }: InvoiceSheetsProps): ReactNode {
  if ('id' in sheet) {
    const invoice = account.invoices.find(({ id }) => id === sheet.id);
    if (!invoice || invoice.status === 'draft') return null;
    return sheet.kind === 'payment' ? (
      <InvoicePaymentSheet invoice={invoice} onClose={onClose} />
    ) : (
      <CancelInvoiceSheet invoice={invoice} onCancelled={() => onSelect(invoice.id)} onClose={onClose} />
    );
  }
  if (sheet.kind === 'houseDetails') return <HouseDetailsSheet onClose={onClose} />;
  if (sheet.kind === 'refund') return <RefundSheet bookingId={leadOf(account).id} onClose={onClose} />;
  if (sheet.kind === 'others') {
    const choose = (id: Id): void => {
      onSelect(id);
      onClose();
    };
    return (
      <Sheet title="Invoices of this stay" onClose={onClose}>
        <Column gap={8}>
          {account.invoices.map((row) => (
            <BillableCard key={row.id} row={row} selected={row.id === shownId} onSelect={choose} />
          ))}
        </Column>
      </Sheet>
    );
  }
  const draft = draftOf(account);
  if (!draft) return null;
  if (sheet.kind === 'billTo') return <BillToSheet invoice={draft} onClose={onClose} />;
  const Shown = DRAFT_SHEETS[sheet.kind];
  return <Shown account={account} draft={draft} onClose={onClose} />;
}
