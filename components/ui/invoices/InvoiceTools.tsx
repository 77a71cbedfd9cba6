import Big from 'big.js';
import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { desk } from '@/hooks/desk';
import { invoiceMoney } from '@/hooks/invoice/money';
import { deleteDraft, resetLines, takeBackPayment } from '@/hooks/invoice/questions';
import type { Account, DraftInvoice, IssuedInvoice } from '@/interfaces';
import { leadOf } from '@/rules/account/account';
import { usableCredit } from '@/rules/invoice/issuing';
import { type Billable, isInvoice } from '@/rules/invoice/list';

import type { PaneHandlers } from './InvoiceSheets';

const TOOL = { small: true, look: 'tinted' } as const;

type ToolsProps = PaneHandlers & { account: Account };

function DraftTools({ account, draft, onSheet, onSelect }: ToolsProps & { draft: DraftInvoice }): ReactNode {
  const remove = async (): Promise<void> => {
    if (await deleteDraft(draft)) onSelect(leadOf(account).id);
  };
  return (
    <>
      <Button {...TOOL} icon="create" label="Edit lines" onPress={() => onSheet({ kind: 'lines' })} />
      <Button {...TOOL} icon="business" label="Bill to" onPress={() => onSheet({ kind: 'billTo' })} />
      <Button {...TOOL} icon="pricetag" label="Discount" onPress={() => onSheet({ kind: 'discount' })} />
      <Button {...TOOL} icon="cut" label="Bill a part" onPress={() => onSheet({ kind: 'scope' })} />
      <Button {...TOOL} iconOnly icon="refresh" label="Reset lines" onPress={() => resetLines(draft)} />
      <Button {...TOOL} iconOnly tone="red" icon="trash" label="Delete draft" onPress={remove} />
    </>
  );
}

function IssuedTools({ account, invoice, onSheet }: ToolsProps & { invoice: IssuedInvoice }): ReactNode {
  if (invoice.status === 'cancelled') return null;
  const credit = usableCredit(account, invoice);
  return (
    <>
      {Big(credit).gt(0) && (
        <Button
          {...TOOL}
          tone="green"
          label={`Use ${invoiceMoney(invoice.frozen)(credit)} of credit`}
          onPress={() => desk.applyCredit(invoice.id)}
        />
      )}
      {invoice.payments.length > 0 && (
        <Button {...TOOL} label="Take back payment" onPress={() => takeBackPayment(invoice)} />
      )}
      <Button
        {...TOOL}
        tone="red"
        label="Cancel invoice"
        onPress={() => onSheet({ kind: 'cancel', id: invoice.id })}
      />
    </>
  );
}

function OtherInvoices({ account, row, onSheet, onSelect }: ToolsProps & { row: Billable }): ReactNode {
  const others = account.invoices.filter(({ id }) => id !== row.id);
  if (others.length === 0) return null;
  const [{ id, number }] = others;
  return others.length === 1 ? (
    <Button
      {...TOOL}
      icon="documents"
      label={number ?? 'Draft'}
      spoken={`Go to ${number ?? 'the draft'}`}
      onPress={() => onSelect(id)}
    />
  ) : (
    <Button
      {...TOOL}
      icon="documents"
      label={`${account.invoices.length} invoices`}
      onPress={() => onSheet({ kind: 'others' })}
    />
  );
}

/** What can be done to an invoice besides its main action, and the way to the stay's other invoices. */
export function InvoiceTools({ row, ...props }: ToolsProps & { row: Billable }): ReactNode {
  if (props.account.invoices.length === 0) return null;
  return (
    <Row wrap gap={8}>
      {isInvoice(row) &&
        (row.status === 'draft' ? (
          <DraftTools {...props} draft={row} />
        ) : (
          <IssuedTools {...props} invoice={row} />
        ))}
      <OtherInvoices {...props} row={row} />
    </Row>
  );
}
