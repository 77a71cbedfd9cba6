import type { ReactNode } from 'react';
import { useFormState } from 'react-hook-form';

import { Button } from '@/components/button';
import { CurrencySelect, WeeklyFactorInput } from '@/components/forms/pricingControls';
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
        <WeeklyFactorInput control={control} name="weeklyFactor" />
        <CurrencySelect control={control} name="currency" hint="Changing it converts nothing." />
      </PageScroll>
    </Page>
  );
}
