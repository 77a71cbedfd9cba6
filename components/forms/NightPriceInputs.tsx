import type { ReactNode } from 'react';
import { type Control, type FieldPathByValue, type FieldValues, type Path, useWatch } from 'react-hook-form';

import { FieldNote } from '@/components/input/Field';
import { Cell, Column, Row } from '@/components/layout';
import { ACCOMMODATION_LABELS } from '@/constants/labels';
import { useDesk } from '@/hooks/data/useDesk';
import type { Accommodation } from '@/interfaces';
import { PRICE_FIELDS } from '@/rules/price/seasons';
import { type NightPriceEntry, withBlanksFilled } from '@/rules/settings/priceList';

import { PriceInput } from './boundControls';

type NightPriceRowProps<Entry extends FieldValues> = {
  control: Control<Entry>;
  /** Of the fields' paths. */
  prefix?: string;
  currency?: string;
  placeholders?: NightPriceEntry;
};

export function NightPriceRow<Entry extends FieldValues>({
  control,
  prefix = '',
  currency,
  placeholders,
}: NightPriceRowProps<Entry>): ReactNode {
  return (
    <Row wrap align="flex-start">
      {Object.entries(PRICE_FIELDS).map(([accommodation, name]) => (
        <Cell key={name} min={150}>
          <PriceInput
            control={control}
            name={`${prefix}${name}` as FieldPathByValue<Entry, string>}
            label={`${ACCOMMODATION_LABELS[accommodation as Accommodation]} price`}
            currency={currency}
            placeholder={placeholders?.[name]}
          />
        </Cell>
      ))}
    </Row>
  );
}

type NightPriceInputsProps<Entry extends FieldValues> = {
  control: Control<Entry>;
  currency?: string;
  /** The category has no price yet, so each blank shows the price that it will take. */
  unpriced: boolean;
};

/** A category's three prices, in its own form and in a room's. */
export function NightPriceInputs<Entry extends NightPriceEntry>({
  control,
  currency,
  unpriced,
}: NightPriceInputsProps<Entry>): ReactNode {
  const includesTax = useDesk((state) => state.house.settings.pricesIncludeTax);
  const [priceSingle, priceDouble, priceTriple]: readonly string[] = useWatch({
    control,
    name: ['priceSingle', 'priceDouble', 'priceTriple'] as Path<Entry>[],
  });
  const blanks = unpriced
    ? 'One price is enough: blank ones take it too.'
    : 'Leave out what you do not offer.';
  return (
    <Column gap={6}>
      <NightPriceRow
        control={control}
        currency={currency}
        placeholders={unpriced ? withBlanksFilled({ priceSingle, priceDouble, priceTriple }) : undefined}
      />
      <FieldNote
        hint={`For the whole room for one night, ${includesTax ? 'with' : 'before'} tax. ${blanks}`}
      />
    </Column>
  );
}
