import type { ReactNode } from 'react';
import { type Control, type FieldPathByValue, type FieldValues, useController } from 'react-hook-form';

import { DayField } from '@/components/datePicker/DayField';
import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Column } from '@/components/layout';
import { Select } from '@/components/select';
import type { Choice } from '@/components/select/types';
import { Stepper } from '@/components/stepper';
import { Toggle } from '@/components/toggle';
import { symbolOf } from '@/hooks/currencies';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { taxRateLabel } from '@/rules/settings/taxRates';

import { ErrorAnchor } from './firstError';

export type Bound<Entry extends FieldValues, Value> = {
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

export function FormStepper<Entry extends FieldValues>({
  control,
  name,
  ...props
}: Bound<Entry, number> & { min: number }): ReactNode {
  const { field, fieldState } = useController({ control, name });
  return (
    <Stepper {...props} value={field.value} onChange={field.onChange} error={fieldState.error?.message} />
  );
}

/** In the house's currency, unless it is given another. */
export function PriceInput<Entry extends FieldValues>({
  currency,
  ...props
}: Bound<Entry, string> & { currency?: string; placeholder?: string }): ReactNode {
  const houseCurrency = useDesk((state) => state.house.settings.currency);
  return <FormInput {...props} kind="decimal" suffix={symbolOf(currency ?? houseCurrency)} />;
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
