import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { ChipGroup } from '@/components/chip';
import { FormInput } from '@/components/input/FormInput';
import { Column } from '@/components/layout';
import { choicesFrom } from '@/components/select/choices';
import { Toggle } from '@/components/toggle';
import { markManualTotal } from '@/hooks/booking/priceQuestions';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { symbolOf } from '@/hooks/currencies';
import { moneyForInput } from '@/rules/typedNumber';

const KINDS = { manualTotal: 'Total', manualNightPrice: 'Per night' };

type Kind = keyof typeof KINDS;

export function ManualPrice({
  form,
  enquiry,
  quote,
}: Pick<BookingForm, 'form' | 'enquiry' | 'quote'>): ReactNode {
  const { control } = form;
  const { stay } = quote;
  const { currency, pricesIncludeTax } = stay.rates;
  const [total, nightPrice] = useWatch({ control, name: ['manualTotal', 'manualNightPrice'] });
  const [chosen, setChosen] = useState<Kind | null>(null);
  // What stood in the other field, for a clerk who taps back.
  const [setAside, putAside] = useState('');
  const kind = total !== '' ? 'manualTotal' : nightPrice !== '' ? 'manualNightPrice' : chosen;
  const followsCut = stay.manualTotal !== enquiry.request.manualTotal;

  function turnTo(next: Kind | null): void {
    if (next === kind) return;
    const options = { shouldDirty: true, shouldValidate: true };
    if (kind) form.setValue(kind, '', options);
    if (kind && next) form.setValue(next, setAside, options);
    putAside(next ? total + nightPrice : '');
    setChosen(next);
  }

  const input = { control, kind: 'decimal', suffix: symbolOf(currency), autoFocus: chosen !== null } as const;
  return (
    <Column gap={8}>
      <Toggle
        label="Manual price"
        value={kind !== null}
        onChange={(on) => turnTo(on ? 'manualTotal' : null)}
      />
      {kind && (
        <ChipGroup label="Kind of manual price" value={kind} choices={choicesFrom(KINDS)} onChange={turnTo} />
      )}
      {kind === 'manualTotal' && (
        <FormInput
          {...input}
          name="manualTotal"
          label="Manual total"
          hint="Tax included. Leave it empty for the calculated price."
          shown={followsCut ? moneyForInput(stay.manualTotal, currency) : undefined}
          onChangeText={() => {
            setChosen(kind);
            markManualTotal({ form }, stay);
          }}
        />
      )}
      {kind === 'manualNightPrice' && (
        <FormInput
          {...input}
          name="manualNightPrice"
          label="Manual price per night"
          hint={`For the room alone, ${pricesIncludeTax ? 'tax included' : 'before tax'}, with no weekly discount.`}
          onChangeText={() => setChosen(kind)}
        />
      )}
    </Column>
  );
}
