import type { ReactNode } from 'react';

import { Text } from '@/components/text';
import { moneyIn } from '@/hooks/data/useMoney';
import type { Quote } from '@/rules/booking/quote';

/** In characters. A longer total, as in rupiah, would crowd the title out of a phone's band. */
const LONGEST_LARGE = 11;

export function BandTotal({ quote, phone }: { quote: Quote; phone: boolean }): ReactNode {
  const text = quote.total === null ? 'No price' : moneyIn(quote.price.currency)(quote.total);
  const onPhone = text.length > LONGEST_LARGE ? 'label' : 'title';
  return (
    <Text kind={phone ? onPhone : 'figure'} color="onSolid" tabular aria-live="polite" testID="booking-total">
      {text}
    </Text>
  );
}
