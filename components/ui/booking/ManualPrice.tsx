import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { FormInput } from '@/components/input/FormInput';
import { Column } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Toggle } from '@/components/toggle';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useDesk } from '@/hooks/data/useDesk';

export function ManualPrice({ form, quote }: Pick<BookingForm, 'form' | 'quote'>): ReactNode {
  const currency = useDesk((state) => state.house.settings.currency);
  const typed = useWatch({ control: form.control, name: 'manualTotal' });
  const [switchedOn, setSwitchedOn] = useState(false);
  const { nights, calculated } = quote.price;
  const basis = `${nights} ${calculated.total}`;
  // The total is set by typing, and also by an early departure and its Undo.
  const [whenSet, setWhenSet] = useState({ typed, basis });
  if (typed !== whenSet.typed) setWhenSet({ typed, basis });
  const on = switchedOn || typed !== '';

  function toggle(next: boolean): void {
    setSwitchedOn(next);
    if (!next) form.setValue('manualTotal', '', { shouldDirty: true, shouldValidate: true });
  }

  return (
    <Column gap={8}>
      <Toggle label="Manual price" value={on} onChange={toggle} />
      {on && (
        <FormInput
          control={form.control}
          name="manualTotal"
          label="Manual total"
          hint="Tax included. Leave it empty for the calculated price."
          kind="decimal"
          suffix={currency}
          autoFocus={switchedOn}
          onChangeText={() => setSwitchedOn(true)}
        />
      )}
      {quote.stay.manualTotal !== null && basis !== whenSet.basis && (
        <Notice
          tone="orange"
          text="The stay has changed, but the manual total has not. Check that it is still right."
        />
      )}
    </Column>
  );
}
