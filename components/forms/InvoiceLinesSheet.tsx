import type { ReactNode } from 'react';
import { type Control, useFieldArray, useFormState, useWatch } from 'react-hook-form';

import { Button, IconButton } from '@/components/button';
import { Card } from '@/components/card';
import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import type { Choice } from '@/components/select/types';
import { Text } from '@/components/text';
import { MAX_INVOICE_LINES } from '@/constants/limits';
import { useHouse } from '@/hooks/data/useDesk';
import { useMoney } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { Decimal, Invoice } from '@/interfaces';
import { currencyOf } from '@/rules/account/account';
import { withEntries } from '@/rules/invoice/adjusting';
import { needDraft } from '@/rules/invoice/draft';
import { draftSums } from '@/rules/invoice/draftLines';
import {
  invoiceLinesSchema,
  type LineEntry,
  lineEntries,
  taxChoices,
  TOO_MANY_LINES,
} from '@/rules/invoice/entry';
import { formatPercent } from '@/utils/money';

import { FormSelect } from './boundControls';
import { FormSheet } from './FormSheet';

type Lines = { control: Control<{ lines: LineEntry[] }>; invoice: Invoice };

function RunningTotal({ control, invoice }: Lines): ReactNode {
  const house = useHouse();
  const money = useMoney();
  const { account, draft } = needDraft(house, invoice.id);
  const lines = useWatch({ control, name: 'lines' });
  const readable = invoiceLinesSchema(currencyOf(account)).safeParse({ lines }).success;
  const totals = readable ? draftSums(account, withEntries(house, account, draft, lines)) : undefined;
  const { pricesIncludeTax } = draftSums(account, draft);
  const { errors } = useFormState({ control, name: 'lines' });
  return (
    <Column gap={4}>
      <Row spread>
        <Text kind="detail" color="muted">
          {pricesIncludeTax ? 'Prices include tax.' : 'Tax is added to the prices.'}
        </Text>
        <Text kind="heading" tabular>{`Total ${totals ? money(totals.total) : '…'}`}</Text>
      </Row>
      <FieldNote error={errors.lines?.message ?? errors.lines?.root?.message} />
    </Column>
  );
}

type LineFieldsProps = Pick<Lines, 'control'> & {
  index: number;
  rates: Choice<Decimal>[];
  onRemove?: () => void;
};

function LineFields({ control, index, rates, onRemove }: LineFieldsProps): ReactNode {
  return (
    <Card role="group" aria-label={`Line ${index + 1}`}>
      <Row align="flex-end" gap={8}>
        <Column fill>
          <FormInput control={control} name={`lines.${index}.text`} label="Description" />
        </Column>
        {onRemove && (
          <IconButton
            small={false}
            tone="red"
            icon="trash"
            label={`Remove line ${index + 1}`}
            onPress={onRemove}
          />
        )}
      </Row>
      <Row wrap align="flex-start" gap={8}>
        <Cell min={80}>
          <FormInput control={control} name={`lines.${index}.quantity`} label="Quantity" kind="signed" />
        </Cell>
        <Cell min={110}>
          <FormInput control={control} name={`lines.${index}.unitPrice`} label="Unit price" kind="signed" />
        </Cell>
        <Cell min={104}>
          <FormSelect control={control} name={`lines.${index}.tax`} label="Tax" choices={rates} />
        </Cell>
      </Row>
    </Card>
  );
}

export function InvoiceLinesSheet({
  invoice,
  onClose,
}: {
  invoice: Invoice;
  onClose: () => void;
}): ReactNode {
  const house = useHouse();
  const { account, draft } = needDraft(house, invoice.id);
  const entries = lineEntries(house, account, draft);
  const form = useEntryForm(invoiceLinesSchema(currencyOf(account)), { lines: entries });
  const { control } = form;
  const { fields, append, remove } = useFieldArray({ control, name: 'lines' });
  const rates = Array.from(taxChoices(house, account, draft), ([value, { taxPercent }]) => ({
    value,
    label: formatPercent(taxPercent, desk.region.locale),
  }));
  const blank = { text: '', quantity: '1', unitPrice: '', tax: entries.at(0)?.tax ?? rates[0].value };
  const full = fields.length >= MAX_INVOICE_LINES;
  return (
    <FormSheet
      title="Edit lines"
      form={form}
      header={<RunningTotal control={control} invoice={invoice} />}
      saveLabel="Save lines"
      onSave={async ({ lines }) => void (await desk.saveInvoiceLines(invoice.id, lines))}
      onClose={onClose}
    >
      {fields.map(({ id }, index) => (
        <LineFields
          key={id}
          control={control}
          index={index}
          rates={rates}
          onRemove={fields.length > 1 ? () => remove(index) : undefined}
        />
      ))}
      <Column gap={6}>
        <Button
          look="tinted"
          icon="add"
          label="Add line"
          disabled={full}
          onPress={() => append(blank, { focusName: `lines.${fields.length}.text` })}
        />
        <FieldNote hint={full ? TOO_MANY_LINES : 'For a discount, add a line with a negative price.'} />
      </Column>
    </FormSheet>
  );
}
