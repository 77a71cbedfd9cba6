import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { FieldNote } from '@/components/input/Field';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useEntryForm } from '@/hooks/useEntryForm';
import { boardPlanEntryFor, boardPlanSchema } from '@/rules/settings/boardPlans';

import { FormToggle, OfferedToggle, PriceInput, TaxRateSelect } from './boundControls';
import { FormSheet, type RowSheetProps } from './FormSheet';

export function BoardPlanSheet({ id, ...sheet }: RowSheetProps): ReactNode {
  const house = useHouse();
  const saved = house.boardPlans.get(id);
  const form = useEntryForm(boardPlanSchema(house.settings.currency), boardPlanEntryFor(house, id));
  const { control } = form;
  const active = useWatch({ control, name: 'active' });
  return (
    <FormSheet
      {...sheet}
      title={saved ? 'Edit board plan' : 'New board plan'}
      form={form}
      saveLabel="Save board plan"
      onSave={(entry) => desk.saveBoardPlan(id, entry)}
    >
      <FormInput control={control} name="name" label="Name" autoFocus={!saved} />
      <Row wrap align="flex-start">
        <Cell>
          <PriceInput control={control} name="pricePerPersonDay" label="Price per person and day" />
        </Cell>
        <Cell>
          <PriceInput control={control} name="childPrice" label="Child’s price (optional)" />
        </Cell>
      </Row>
      <TaxRateSelect control={control} name="taxRateId" label="Tax rate" />
      {house.taxRates.size > 1 && (
        <Column gap={6}>
          <Row wrap align="flex-start">
            <Cell>
              <FormInput
                control={control}
                name="sharePercent"
                label="Share at a second rate (optional)"
                kind="decimal"
                suffix="%"
              />
            </Cell>
            <Cell>
              <TaxRateSelect control={control} name="shareTaxRateId" label="Second rate" />
            </Cell>
          </Row>
          <FieldNote hint="For a part of the price that is taxed otherwise, such as the drinks." />
        </Column>
      )}
      {active && (
        <FormToggle control={control} name="usual" label="Usual plan" hint="New bookings start with it." />
      )}
      {saved && <OfferedToggle control={control} name="active" />}
    </FormSheet>
  );
}
