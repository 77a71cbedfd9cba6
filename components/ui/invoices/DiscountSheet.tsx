import type { ReactNode } from 'react';
import { useController, useWatch } from 'react-hook-form';

import { ChipGroup } from '@/components/chip';
import { FormSheet } from '@/components/forms/FormSheet';
import { FormInput } from '@/components/input/FormInput';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { symbolOf } from '@/hooks/currencies';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { currencyOf } from '@/rules/account/account';
import { discountEntry, discountSchema, totalWithDiscount } from '@/rules/invoice/adjusting';
import { draftSums } from '@/rules/invoice/draftLines';
import { typedWithTax } from '@/rules/invoice/editing';
import { isTouristTax } from '@/rules/price/lines';

import { type DraftSheetProps, DraftTotal } from './DraftTotal';

const KINDS = [
  { value: 'percent', label: 'Percentage' },
  { value: 'amount', label: 'Amount' },
] as const;

export function DiscountSheet({ account, draft, onClose }: DraftSheetProps): ReactNode {
  const currency = currencyOf(account);
  const form = useEntryForm(discountSchema(currency), discountEntry(account, draft));
  const { control } = form;
  const { field: kind } = useController({ control, name: 'kind' });
  const value = useWatch({ control, name: 'value' });
  const isPercent = kind.value === 'percent';
  const undiscounted = totalWithDiscount(account, draft, null);
  const hints = [
    !isPercent && !typedWithTax(account, draft) && 'Before tax.',
    draftSums(account, draft).scope.some(isTouristTax) && 'Tourist tax is never discounted.',
  ];
  return (
    <FormSheet
      title="Discount"
      form={form}
      header={
        <DraftTotal
          account={account}
          note={undiscounted === null ? '' : `${moneyOf(account)(undiscounted)} without a discount`}
          total={
            value.trim() === ''
              ? undiscounted
              : totalWithDiscount(account, draft, { kind: kind.value, value })
          }
        />
      }
      saveLabel="Save discount"
      deleteLabel="Remove discount"
      onSave={async (discount) => void (await desk.saveDiscount(draft.id, discount))}
      onDelete={
        draft.adjustments.discount ? () => desk.saveDiscount(draft.id, null).then(() => true) : undefined
      }
      onClose={onClose}
    >
      <ChipGroup tall label="Kind of discount" value={kind.value} choices={KINDS} onChange={kind.onChange} />
      <FormInput
        autoFocus
        control={control}
        name="value"
        label="Take off"
        kind="decimal"
        suffix={isPercent ? '%' : symbolOf(currency)}
        hint={hints.filter(Boolean).join(' ')}
      />
    </FormSheet>
  );
}
