import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';

import { Button } from '@/components/button';
import { FormInput } from '@/components/input/FormInput';
import { Page, PageScroll } from '@/components/page';
import { Text } from '@/components/text';
import { useDesk } from '@/hooks/data/useDesk';
import { notify } from '@/hooks/messages';
import { goBack } from '@/hooks/navigation';
import { askAndSavePricing } from '@/hooks/settings/questions';
import { submitEntry, useEntryForm } from '@/hooks/useEntryForm';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { factorAndCurrencySchema, type PricingEntry } from '@/rules/settings/pricing';

export function PricingScreen(): ReactNode {
  const { weeklyFactor, currency } = useDesk((state) => state.house.settings);
  const form = useEntryForm(factorAndCurrencySchema, { weeklyFactor, currency });
  const { control } = form;
  const leaveUnasked = useLeaveGuard(useFormState({ control }).isDirty);

  async function save(entry: PricingEntry): Promise<void> {
    if (!(await askAndSavePricing(entry))) return;
    leaveUnasked(goBack);
    notify('Changes saved');
  }

  return (
    <Page
      title="Factor and currency"
      onBack={goBack}
      footer={<Button label="Save changes" grow onPress={() => submitEntry(form, save)} />}
    >
      <PageScroll>
        <Text kind="detail" color="muted">
          A saved booking keeps the factor that it was agreed at.
        </Text>
        <FormInput
          control={control}
          name="weeklyFactor"
          label="Weekly factor"
          kind="decimal"
          hint="Multiplies the room price of a stay of 7 nights or more. 0.9 takes 10% off, and 1 nothing."
        />
        <FormInput
          control={control}
          name="currency"
          label="Currency"
          kind="code"
          selectTextOnFocus
          hint="Three letters, such as EUR or USD. Changing it converts nothing."
        />
      </PageScroll>
    </Page>
  );
}
