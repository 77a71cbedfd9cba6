import type { ReactNode } from 'react';
import { type Control, type FieldPathByValue, type FieldValues, useController } from 'react-hook-form';

import { DayField } from '@/components/datePicker/DayField';
import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { Select } from '@/components/select';
import type { Choice } from '@/components/select/types';
import { Toggle } from '@/components/toggle';
import { ACCOMMODATION_LABELS } from '@/constants/labels';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Accommodation } from '@/interfaces';
import { PRICE_FIELDS } from '@/rules/price/seasons';
import { taxRateLabel } from '@/rules/settings/taxRates';

import { ErrorAnchor } from './firstError';

type Bound<Entry extends FieldValues, Value> = {
  control: Control<Entry>;
  name: FieldPathByValue<Entry, Value>;
  label: string;
  hint?: string;
};

export function FormSelect<Entry extends FieldValues>({
  control,
  name,
  onChosen,
  ...props
}: Bound<Entry, string> & { choices: readonly Choice<string>[]; onChosen?: () => void }): ReactNode {
  const {
    field: { ref: register, ...field },
    fieldState,
  } = useController({ control, name });
  return (
    <ErrorAnchor ref={register}>
      <Select
        {...props}
        value={field.value}
        onChange={(value) => {
          field.onChange(value);
          onChosen?.();
        }}
        error={fieldState.error?.message}
      />
    </ErrorAnchor>
  );
}

export function FormToggle<Entry extends FieldValues>({
  control,
  name,
  ...props
}: Bound<Entry, boolean>): ReactNode {
  const {
    field: { ref: register, ...field },
    fieldState,
  } = useController({ control, name });
  return (
    <ErrorAnchor ref={register}>
      <Column gap={6}>
        <Toggle {...props} value={field.value} onChange={field.onChange} />
        <FieldNote error={fieldState.error?.message} />
      </Column>
    </ErrorAnchor>
  );
}

export function FormDayField<Entry extends FieldValues>({
  control,
  name,
  ...props
}: Bound<Entry, string>): ReactNode {
  const {
    field: { ref: register, ...field },
    fieldState,
  } = useController({ control, name });
  return (
    <ErrorAnchor ref={register}>
      <DayField {...props} value={field.value} onChange={field.onChange} error={fieldState.error?.message} />
    </ErrorAnchor>
  );
}

export function PriceInput<Entry extends FieldValues>(props: Bound<Entry, string>): ReactNode {
  const currency = useDesk((state) => state.house.settings.currency);
  return <FormInput {...props} kind="decimal" suffix={currency} />;
}

export function useTaxRateChoices(): Choice<string>[] {
  const taxRates = useDesk((state) => state.house.taxRates);
  return taxRates.all().map((rate) => ({ value: rate.id, label: taxRateLabel(rate, desk.region.locale) }));
}

export function TaxRateSelect<Entry extends FieldValues>(props: Bound<Entry, string>): ReactNode {
  return <FormSelect {...props} choices={useTaxRateChoices()} />;
}

export function OfferedToggle<Entry extends FieldValues>(
  props: Omit<Bound<Entry, boolean>, 'label'>,
): ReactNode {
  return (
    <FormToggle {...props} label="On offer" hint="Switched off, it stays on the bookings that have it." />
  );
}

type NightPriceRowProps<Entry extends FieldValues> = {
  control: Control<Entry>;
  /** Of the fields' paths. */ prefix?: string;
};

export function NightPriceRow<Entry extends FieldValues>({
  control,
  prefix = '',
}: NightPriceRowProps<Entry>): ReactNode {
  return (
    <Row wrap align="flex-start">
      {Object.entries(PRICE_FIELDS).map(([accommodation, name]) => (
        <Cell key={name} min={150}>
          <PriceInput
            control={control}
            name={`${prefix}${name}` as FieldPathByValue<Entry, string>}
            label={`${ACCOMMODATION_LABELS[accommodation as Accommodation]} price`}
          />
        </Cell>
      ))}
    </Row>
  );
}

type NightPrices = Record<(typeof PRICE_FIELDS)[Accommodation], string>;

/** A category's three prices, in its own form and in a room's. */
export function NightPriceInputs<Entry extends NightPrices>({
  control,
}: {
  control: Control<Entry>;
}): ReactNode {
  const includesTax = useDesk((state) => state.house.settings.pricesIncludeTax);
  return (
    <Column gap={6}>
      <NightPriceRow control={control} />
      <FieldNote
        hint={`For the whole room for one night, ${includesTax ? 'with' : 'before'} tax. Leave out what you do not offer.`}
      />
    </Column>
  );
}
