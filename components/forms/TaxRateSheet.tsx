import type { ReactNode } from 'react';
import { useFieldArray } from 'react-hook-form';

import { Button, IconButton } from '@/components/button';
import { Field, FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { useDesk } from '@/hooks/data/useDesk';
import { askAndSaveTaxRate } from '@/hooks/settings/questions';
import { useEntryForm } from '@/hooks/useEntryForm';
import { MAX_TAX_PARTS, taxRateSchema } from '@/rules/settings/taxRates';

import { FormSheet, type RowSheetProps } from './FormSheet';

const BLANK_PART = { name: '', percent: '' };

export function TaxRateSheet({ id, ...sheet }: RowSheetProps): ReactNode {
  const saved = useDesk((state) => state.house.taxRates.get(id));
  const form = useEntryForm(taxRateSchema, saved ?? { name: '', percent: '', parts: [], note: '' });
  const { control } = form;
  const { fields, append, remove } = useFieldArray({ control, name: 'parts' });
  return (
    <FormSheet
      {...sheet}
      title={saved ? 'Edit tax rate' : 'New tax rate'}
      form={form}
      saveLabel="Save tax rate"
      onSave={(entry) => askAndSaveTaxRate(id, entry)}
    >
      <Row wrap align="flex-start">
        <Cell min={150}>
          <FormInput control={control} name="name" label="Name" autoFocus={!saved} />
        </Cell>
        <Cell min={150}>
          <FormInput control={control} name="percent" label="Percentage" kind="decimal" suffix="%" />
        </Cell>
      </Row>
      {fields.map((part, index) => (
        <Row key={part.id} align="flex-start" gap={8}>
          <Cell min={120}>
            <FormInput control={control} name={`parts.${index}.name`} label={`Part ${index + 1}`} />
          </Cell>
          <Cell min={120}>
            <FormInput
              control={control}
              name={`parts.${index}.percent`}
              label={`Rate of part ${index + 1}`}
              kind="decimal"
              suffix="%"
            />
          </Cell>
          <Field label=" ">
            <IconButton
              small={false}
              tone="red"
              icon="trash"
              label={`Remove part ${index + 1}`}
              onPress={() => remove(index)}
            />
          </Field>
        </Row>
      ))}
      <Column gap={6}>
        <Button
          small
          look="tinted"
          icon="add"
          label={fields.length === 0 ? 'Split into named parts' : 'Add part'}
          disabled={fields.length >= MAX_TAX_PARTS}
          onPress={() =>
            append(fields.length === 0 ? [BLANK_PART, BLANK_PART] : BLANK_PART, { focusIndex: fields.length })
          }
        />
        <FieldNote hint="Such as a state and a city tax, which add up to the percentage and print apart." />
      </Column>
      <FormInput
        control={control}
        name="note"
        label="Note (optional)"
        hint="Printed beside this rate on invoices, such as the reason for an exemption."
      />
    </FormSheet>
  );
}
