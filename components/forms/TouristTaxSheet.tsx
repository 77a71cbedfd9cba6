import type { ReactNode } from 'react';

import { FormInput } from '@/components/input/FormInput';
import { Cell, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { askAndStopTouristTax } from '@/hooks/settings/questions';
import { useEntryForm } from '@/hooks/useEntryForm';
import { touristTaxEntry, touristTaxSchema } from '@/rules/settings/touristTax';

import { PriceInput, TaxRateSelect } from './boundControls';
import { FormSheet } from './FormSheet';

export function TouristTaxSheet({ onClose }: { onClose: () => void }): ReactNode {
  const house = useHouse();
  const form = useEntryForm(touristTaxSchema(house.settings.currency), touristTaxEntry(house));
  const { control } = form;
  return (
    <FormSheet
      title="Tourist tax"
      form={form}
      saveLabel="Save tourist tax"
      deleteLabel="Stop"
      onSave={desk.saveTouristTax}
      onDelete={house.settings.touristTax ? askAndStopTouristTax : undefined}
      onClose={onClose}
    >
      <Text kind="detail" color="muted">
        Every new booking has it, unless you exempt the stay. It is never discounted.
      </Text>
      <FormInput control={control} name="name" label="Name on papers" />
      <Row wrap align="flex-start">
        <Cell min={150}>
          <PriceInput control={control} name="adultPrice" label="Per adult and night" />
        </Cell>
        <Cell min={150}>
          <PriceInput control={control} name="childPrice" label="Per child and night" hint="Blank is free." />
        </Cell>
      </Row>
      <Row wrap align="flex-start">
        <Cell min={150}>
          <FormInput
            control={control}
            name="mostNights"
            label="Most nights charged"
            kind="decimal"
            hint="Blank is all of them."
          />
        </Cell>
        <Cell min={150}>
          <TaxRateSelect control={control} name="taxRateId" label="Tax rate" />
        </Cell>
      </Row>
    </FormSheet>
  );
}
