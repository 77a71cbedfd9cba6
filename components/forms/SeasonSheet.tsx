import type { ReactNode } from 'react';

import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Column } from '@/components/layout';
import { Text } from '@/components/text';
import { SeasonDates, SeasonWeekdays } from '@/components/ui/settings/SeasonNights';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { seasonEntryFor, seasonSchema } from '@/rules/settings/seasons';

import { FormSheet, type RowSheetProps } from './FormSheet';
import { NightPriceRow } from './NightPriceInputs';

export function SeasonSheet({ id, ...sheet }: RowSheetProps): ReactNode {
  const house = useHouse();
  const { seasons, categories, settings } = house;
  const saved = seasons.get(id);
  const form = useEntryForm(seasonSchema(settings.currency), seasonEntryFor(house, id, useToday()));
  const { control } = form;
  return (
    <FormSheet
      {...sheet}
      title={saved ? 'Edit season' : 'New season'}
      form={form}
      saveLabel="Save season"
      onSave={(entry) => desk.saveSeason(id, entry)}
    >
      <FormInput control={control} name="name" label="Name" autoFocus={!saved} />
      <SeasonDates control={control} />
      <SeasonWeekdays control={control} />
      {categories.all().map((category, index) => (
        <Column key={category.id} gap={8} role="group" aria-label={category.name}>
          <Text kind="strong">{category.name}</Text>
          <NightPriceRow control={control} prefix={`prices.${index}.`} />
        </Column>
      ))}
      <FieldNote hint="The whole price of a night in this season. Where you leave a blank, the next season or the category’s price applies." />
    </FormSheet>
  );
}
