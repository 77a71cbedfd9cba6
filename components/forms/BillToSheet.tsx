import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Row } from '@/components/layout';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { Invoice } from '@/interfaces';
import { invoiceFacts } from '@/rules/invoice/facts';
import { billToSchema } from '@/rules/invoice/recipient';

import { FormSheet } from './FormSheet';

export function BillToSheet({ invoice, onClose }: { invoice: Invoice; onClose: () => void }): ReactNode {
  const form = useEntryForm(billToSchema, invoiceFacts(useHouse(), invoice, desk.region).billTo);
  const { control } = form;
  return (
    <FormSheet
      title="Bill to"
      form={form}
      saveLabel="Save recipient"
      onSave={async (billTo) => void (await desk.saveBillTo(invoice.id, billTo))}
      onClose={onClose}
    >
      <Row wrap align="flex-start">
        <Cell>
          <FormInput control={control} name="company" label="Company" kind="name" />
        </Cell>
        <Cell>
          <FormInput control={control} name="name" label="Name" kind="name" />
        </Cell>
      </Row>
      <FormInput control={control} name="address" label="Address" multiline />
      <Row wrap align="flex-start">
        <Cell>
          <FormInput control={control} name="taxId" label="Tax ID" kind="code" />
        </Cell>
        <Cell>
          <FormInput control={control} name="reference" label="Reference" hint="Such as an order number." />
        </Cell>
      </Row>
      {invoice.billTo && (
        <Button
          small
          look="tinted"
          icon="person"
          label="Bill the guest instead"
          onPress={() => desk.saveBillTo(invoice.id, null).then(onClose)}
        />
      )}
    </FormSheet>
  );
}
