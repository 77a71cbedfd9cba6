import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { FormInput } from '@/components/input/FormInput';
import { Cell, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { choicesByName } from '@/components/select/choices';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import { confirmCurrency } from '@/hooks/settings/questions';
import { useEntryForm } from '@/hooks/useEntryForm';
import { PRICE_FIELDS } from '@/rules/price/seasons';
import { isUnpriced } from '@/rules/settings/priceList';
import { weeklyDiscountLine } from '@/rules/settings/pricing';
import { type SetUpEntry, setUpEntryFor, setUpSchema } from '@/rules/settings/setUp';

import { FormSelect, FormStepper } from './boundControls';
import { FormSheet, type RowSheetProps } from './FormSheet';
import { NightPriceInputs } from './NightPriceInputs';
import { CurrencySelect, WeeklyFactorInput } from './pricingControls';

const PRICES = Object.values(PRICE_FIELDS);

/** All that a plain house needs before its first booking. */
export function FirstRoomSheet({ id, onClose }: RowSheetProps): ReactNode {
  const house = useHouse();
  const form = useEntryForm(setUpSchema, setUpEntryFor(house, id));
  const { control } = form;
  const [currency, categoryId] = useWatch({ control, name: ['currency', 'categoryId'] });
  const [changingFactor, setChangingFactor] = useState(false);

  // A submit that saves nothing, unlike `trigger`, lets each error go again as its field is mended.
  const checkAgain = form.handleSubmit(() => undefined);

  async function save(entry: SetUpEntry): Promise<boolean> {
    if (!(await confirmCurrency(entry.currency))) return false;
    const room = await desk.setUp(id, entry);
    notify(`Room ${room.number} added`);
    return true;
  }

  return (
    <FormSheet title="Your first room" form={form} saveLabel="Save room" onSave={save} onClose={onClose}>
      <Row wrap align="flex-start">
        <Cell>
          <FormInput control={control} name="houseName" label="House name" kind="name" />
        </Cell>
        <Cell>
          <CurrencySelect control={control} name="currency" onChosen={checkAgain} />
        </Cell>
      </Row>
      <Row wrap align="flex-start">
        <Cell min={150}>
          <FormInput control={control} name="number" label="Room number" kind="name" selectTextOnFocus />
        </Cell>
        <Cell min={150}>
          <FormStepper control={control} name="maxPersons" label="Sleeps up to" min={1} />
        </Cell>
      </Row>
      {house.categories.size > 1 && (
        <FormSelect
          control={control}
          name="categoryId"
          label="Category"
          choices={choicesByName(house.categories.all())}
          onChosen={() => PRICES.forEach((name) => form.resetField(name))}
        />
      )}
      {isUnpriced(house.categories.need(categoryId)) && (
        <NightPriceInputs control={control} currency={currency} unpriced />
      )}
      {changingFactor ? (
        <WeeklyFactorInput control={control} name="weeklyFactor" autoFocus />
      ) : (
        <Notice
          text={weeklyDiscountLine(house.settings.weeklyFactor, desk.region.locale)}
          actions={[{ label: 'Change', onPress: () => setChangingFactor(true) }]}
        />
      )}
    </FormSheet>
  );
}
