import type { ReactNode } from 'react';
import { Controller } from 'react-hook-form';

import { ChipGroup } from '@/components/chip';
import { Field } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Row } from '@/components/layout';
import { choicesFrom } from '@/components/select/choices';
import { UNIT_LABELS } from '@/constants/labels';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { extraItemSchema } from '@/rules/settings/priceList';
import { moneyForInput } from '@/rules/typedNumber';

import { FormToggle, OfferedToggle, PriceInput, TaxRateSelect } from './boundControls';
import { FormSheet, type RowSheetProps } from './FormSheet';

export function ExtraItemSheet({ id, ...sheet }: RowSheetProps): ReactNode {
  const { extraItems, settings } = useHouse();
  const saved = extraItems.get(id);
  const form = useEntryForm(extraItemSchema(settings.currency), {
    name: saved?.name ?? '',
    price: moneyForInput(saved?.price ?? null, settings.currency),
    unit: saved?.unit ?? 'perNight',
    taxRateId: saved?.taxRateId ?? settings.roomTaxRateId,
    isPet: saved?.isPet ?? false,
    active: saved?.active ?? true,
  });
  const { control } = form;
  const units = choicesFrom(UNIT_LABELS);
  return (
    <FormSheet
      {...sheet}
      title={saved ? 'Edit extra' : 'New extra'}
      form={form}
      saveLabel="Save extra"
      onSave={(entry) => desk.saveExtraItem(id, entry)}
    >
      <FormInput control={control} name="name" label="Name" autoFocus={!saved} />
      <Row wrap align="flex-start">
        <Cell min={150}>
          <PriceInput control={control} name="price" label="Price" />
        </Cell>
        <Cell min={150}>
          <TaxRateSelect control={control} name="taxRateId" label="Tax rate" />
        </Cell>
      </Row>
      <Field label="Charged">
        <Controller
          control={control}
          name="unit"
          render={({ field }) => (
            <ChipGroup label="Charged" choices={units} value={field.value} onChange={field.onChange} />
          )}
        />
      </Field>
      <FormToggle
        control={control}
        name="isPet"
        label="Pet charge"
        hint="Charged for each pet on a booking."
      />
      {saved && <OfferedToggle control={control} name="active" />}
    </FormSheet>
  );
}
