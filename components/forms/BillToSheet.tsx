import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Row } from '@/components/layout';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { BillTo, Invoice } from '@/interfaces';
import { invoiceHead } from '@/rules/invoice/head';
import { billToSchema } from '@/rules/invoice/recipient';

import { FormSheet } from './FormSheet';

type RecipientSheetProps = {
  billTo: BillTo;
  /** It is not simply the guest, so that there is a way back to the guest. */
  differs: boolean;
  /** Null bills the guest. */
  onSave: (billTo: BillTo | null) => Promise<unknown>;
  onClose: () => void;
};

/** Who is billed, for a draft or for a booking. */
export function RecipientSheet({ billTo, differs, onSave, onClose }: RecipientSheetProps): ReactNode {
  const form = useEntryForm(billToSchema, billTo);
  const { control } = form;
  return (
    <FormSheet
      title="Bill to"
      form={form}
      saveLabel="Save recipient"
      onSave={async (typed) => void (await onSave(typed))}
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
      {differs && (
        <Button
          small
          look="tinted"
          icon="person"
          label="Bill the guest instead"
          onPress={() => onSave(null).then(onClose)}
        />
      )}
    </FormSheet>
  );
}

export function BillToSheet({ invoice, onClose }: { invoice: Invoice; onClose: () => void }): ReactNode {
  return (
    <RecipientSheet
      billTo={invoiceHead(useHouse(), invoice, desk.region).billTo}
      differs={invoice.billTo !== null}
      onSave={(billTo) => desk.saveBillTo(invoice.id, billTo)}
      onClose={onClose}
    />
  );
}
