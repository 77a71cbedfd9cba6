import type { ReactNode } from 'react';

import { FormInput } from '@/components/input/FormInput';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { categorySchema, isUnpriced, nightPriceEntries } from '@/rules/settings/priceList';

import { FormSheet, type RowSheetProps } from './FormSheet';
import { NightPriceInputs } from './NightPriceInputs';

export function CategorySheet({ id, ...sheet }: RowSheetProps): ReactNode {
  const saved = useDesk((state) => state.house.categories.get(id));
  const currency = useDesk((state) => state.house.settings.currency);
  const form = useEntryForm(categorySchema(currency), {
    name: saved?.name ?? '',
    ...nightPriceEntries(saved, currency),
  });
  return (
    <FormSheet
      {...sheet}
      title={saved ? 'Edit category' : 'New category'}
      form={form}
      saveLabel="Save category"
      onSave={(entry) => desk.saveCategory(id, entry)}
    >
      <FormInput control={form.control} name="name" label="Name" autoFocus={!saved} />
      <NightPriceInputs control={form.control} unpriced={!saved || isUnpriced(saved)} />
    </FormSheet>
  );
}
