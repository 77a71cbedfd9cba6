import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/chip';
import { Field } from '@/components/input/Field';
import { PAYMENT_LABELS } from '@/constants/labels';
import type { PaymentMethod } from '@/interfaces';

const METHOD_GLYPHS = { cash: 'cash', card: 'card', transfer: 'swap-horizontal' } as const;

const METHODS = (['cash', 'card', 'transfer'] as const).map((value) => ({
  value,
  label: PAYMENT_LABELS[value],
  icon: METHOD_GLYPHS[value],
}));

type MethodFieldProps = { label?: string; value: PaymentMethod; onChange: (method: PaymentMethod) => void };

export function MethodField({ label = 'Payment method', value, onChange }: MethodFieldProps): ReactNode {
  return (
    <Field label={label}>
      <ChipGroup tall label={label} value={value} choices={METHODS} onChange={onChange} />
    </Field>
  );
}
