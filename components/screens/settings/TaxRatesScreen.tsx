import type { ReactNode } from 'react';

import { useTaxRateChoices } from '@/components/forms/boundControls';
import { TaxRateSheet } from '@/components/forms/TaxRateSheet';
import { Select } from '@/components/select';
import { Toggle } from '@/components/toggle';
import { ListPage } from '@/components/ui/settings/ListPage';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notifyError } from '@/hooks/messages';
import type { PricingEntry } from '@/rules/settings/pricing';
import { formatPercent } from '@/utils/money';

export function TaxRatesScreen(): ReactNode {
  const { taxRates, settings } = useHouse();
  const { locale } = desk.region;
  const choices = useTaxRateChoices();
  const save = (entry: PricingEntry): void => void desk.savePricing(entry).catch(notifyError);
  return (
    <ListPage
      title="Tax rates"
      intro="Each board plan and each extra has a rate of its own."
      list="taxRates"
      RowSheet={TaxRateSheet}
      addLabel="Add tax rate"
      rows={taxRates.all().map(({ id, name, percent, parts, note }) => ({
        id,
        icon: 'calculator',
        title: name,
        subtitle: [
          parts.map((part) => `${part.name} ${formatPercent(part.percent, locale)}`).join(' + '),
          note,
        ]
          .filter(Boolean)
          .join(' · '),
        value: formatPercent(percent, locale),
      }))}
    >
      <Toggle
        label="Prices include tax"
        hint="On: guests pay the prices that you enter. Off: tax is added to them. Saved bookings stay as they were agreed."
        value={settings.pricesIncludeTax}
        onChange={(pricesIncludeTax) => save({ pricesIncludeTax })}
      />
      <Select
        label="Tax rate for rooms"
        value={settings.roomTaxRateId}
        choices={choices}
        onChange={(roomTaxRateId) => save({ roomTaxRateId })}
      />
    </ListPage>
  );
}
