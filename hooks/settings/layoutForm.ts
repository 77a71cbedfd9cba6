import { useEffect, useState } from 'react';
import type { UseFormReturn } from 'react-hook-form';

import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Language, PaperDocument } from '@/interfaces';
import { sampleNumber } from '@/rules/invoice/numberEntry';
import { layoutEntry, type LayoutEntry, typedLetterhead, withValidFields } from '@/rules/settings/layout';
import { type SampleKind, samplePaper } from '@/templates/samples';

export { pickLogo } from '@/services/logo';

// A web view reloads for each change, which must not happen at every key.
const PAUSE_MS = 250;

/** A sample paper on the form's latest valid values. */
export function useSamplePaper(
  form: UseFormReturn<LayoutEntry>,
  kind: SampleKind,
  language: Language,
): PaperDocument {
  const house = useHouse();
  const { settings, taxRates } = house;
  const today = useToday();
  const [layout, setLayout] = useState(() => withValidFields(layoutEntry(house, today), form.getValues()));
  useEffect(() => {
    let pause: ReturnType<typeof setTimeout> | undefined;
    const unsubscribe = form.subscribe({
      formState: { values: true },
      callback({ values }) {
        clearTimeout(pause);
        pause = setTimeout(() => setLayout((last) => withValidFields(last, values)), PAUSE_MS);
      },
    });
    return () => {
      clearTimeout(pause);
      unsubscribe();
    };
  }, [form]);
  return samplePaper(kind, {
    letterhead: typedLetterhead(layout),
    language,
    invoiceNumber: sampleNumber(layout, today),
    currency: settings.currency,
    pricesIncludeTax: settings.pricesIncludeTax,
    taxPercent: taxRates.need(settings.roomTaxRateId).percent,
    today,
    region: desk.region,
  });
}
