import type { ReactNode } from 'react';
import type { FieldValues } from 'react-hook-form';

import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Column } from '@/components/layout';
import { currencyChoices } from '@/hooks/currencies';
import { useDesk } from '@/hooks/data/useDesk';
import { WEEKLY_FACTOR_FROM_NIGHTS } from '@/rules/price/charges';

import { type Bound, FormSelect } from './boundControls';

// Settings and the first room's form both have these.

export function CurrencySelect<Entry extends FieldValues>(
  props: Omit<Bound<Entry, string>, 'label'> & { onChosen?: () => void },
): ReactNode {
  const choices = currencyChoices(useDesk((state) => state.house.settings.currency));
  return <FormSelect {...props} label="Currency" choices={choices} />;
}

export function WeeklyFactorInput<Entry extends FieldValues>(
  props: Omit<Bound<Entry, string>, 'label'> & { autoFocus?: boolean },
): ReactNode {
  return (
    <Column gap={6}>
      <FormInput {...props} label="Weekly factor" kind="decimal" />
      {/* It stays beside an error, as that mostly comes from typing a percentage. */}
      <FieldNote
        hint={`Multiplies the room price of a stay of ${WEEKLY_FACTOR_FROM_NIGHTS} nights or more. 0.9 takes 10% off, and 1 nothing.`}
      />
    </Column>
  );
}
