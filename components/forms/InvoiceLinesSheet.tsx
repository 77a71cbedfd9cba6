import { type ReactNode, useDeferredValue, useState } from 'react';
import { type Control, type FieldErrors, useFieldArray, useFormState, useWatch } from 'react-hook-form';

import { Button, IconButton } from '@/components/button';
import { Card } from '@/components/card';
import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import type { Choice } from '@/components/select/types';
import { type DraftSheetProps, DraftTotal } from '@/components/ui/invoices/DraftTotal';
import { LinePages, linesOn, pageOf } from '@/components/ui/invoices/LinePages';
import { MAX_INVOICE_LINES } from '@/constants/limits';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import type { Decimal, Tax } from '@/interfaces';
import { currencyOf } from '@/rules/account/account';
import { lineEntries, runningTotal, taxChoices, typedWithTax } from '@/rules/invoice/editing';
import { invoiceLinesSchema, type LineEntries, TOO_MANY_LINES } from '@/rules/invoice/entry';
import { formatPercent } from '@/utils/money';

import { FormSelect } from './boundControls';
import { FormSheet } from './FormSheet';

/** These fill the tallest sheet. The rest of their page is drawn once it shows. */
const LINES_IN_VIEW = 5;

type Lines = { control: Control<LineEntries> };

function RunningTotal({ control, account, draft }: Lines & Omit<DraftSheetProps, 'onClose'>): ReactNode {
  const house = useHouse();
  const [totalOf] = useState(() => runningTotal(house, account, draft));
  const total = useWatch({ control, name: 'lines', compute: totalOf });
  const { errors } = useFormState({ control, name: 'lines' });
  const terms = typedWithTax(account, draft) ? 'Prices include tax.' : 'Tax is added to the prices.';
  return (
    <DraftTotal
      account={account}
      note={draft.adjustments.discount ? `${terms} The total is after the discount.` : terms}
      total={total}
      error={errors.lines?.message ?? errors.lines?.root?.message}
    />
  );
}

type LineFieldsProps = Lines & {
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

const taxLabel = ({ taxPercent, taxParts = [] }: Tax): string =>
  [formatPercent(taxPercent, desk.region.locale), taxParts.map(({ name }) => name).join(' + ')]
    .join(' ')
    .trim();

export function InvoiceLinesSheet({ account, draft, onClose }: DraftSheetProps): ReactNode {
  const house = useHouse();
  const [entries] = useState(() => lineEntries(house, account, draft));
  const form = useEntryForm(invoiceLinesSchema(currencyOf(account)), { lines: entries });
  const { control } = form;
  const { fields, append, remove } = useFieldArray({ control, name: 'lines' });
  const [page, setPage] = useState(0);
  const drawnLines = useDeferredValue(Infinity, LINES_IN_VIEW);
  const rates = Array.from(taxChoices(house, account, draft), ([value, tax]) => ({
    value,
    label: taxLabel(tax),
  }));
  const full = fields.length >= MAX_INVOICE_LINES;

  function addLine(): void {
    const blank = { text: '', quantity: '1', unitPrice: '', tax: entries.at(0)?.tax ?? rates[0].value };
    setPage(pageOf(fields.length));
    append(blank, { focusName: `lines.${fields.length}.text` });
  }
  function showFirstFault({ lines }: FieldErrors<LineEntries>): void {
    if (Array.isArray(lines)) setPage(pageOf(lines.findIndex(Boolean)));
  }
  return (
    <FormSheet
      title="Edit lines"
      form={form}
      header={
        <>
          <RunningTotal control={control} account={account} draft={draft} />
          <LinePages count={fields.length} page={page} onChange={setPage} />
        </>
      }
      saveLabel="Save lines"
      onSave={async ({ lines }) => void (await desk.saveInvoiceLines(draft.id, lines))}
      onInvalid={showFirstFault}
      onClose={onClose}
    >
      {linesOn(page, fields)
        .slice(0, drawnLines)
        .map(({ line, index }) => (
          <LineFields
            key={line.id}
            control={control}
            index={index}
            rates={rates}
            onRemove={fields.length > 1 ? () => remove(index) : undefined}
          />
        ))}
      <Column gap={6}>
        <Button look="tinted" icon="add" label="Add line" disabled={full} onPress={addLine} />
        <FieldNote hint={full ? TOO_MANY_LINES : undefined} />
      </Column>
    </FormSheet>
  );
}
