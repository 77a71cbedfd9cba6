import { type ReactNode, useState } from 'react';

import { Badge } from '@/components/badge';
import { Card } from '@/components/card';
import { CategorySheet } from '@/components/forms/CategorySheet';
import { Column, Divider, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Text } from '@/components/text';
import { Toggle } from '@/components/toggle';
import { touristTaxWays } from '@/hooks/booking/priceQuestions';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { moneyIn } from '@/hooks/data/useMoney';
import type { Id } from '@/interfaces';
import { hasManualPrice } from '@/rules/price/rates';
import { countOf } from '@/utils/text';

import { ManualPrice } from './ManualPrice';
import { IncludedTax, PriceBreakdown } from './PriceBreakdown';
import { RepriceNotice } from './RateNotices';

/** "Tourist tax" takes a small letter there. "Kurtaxe" or "Oregon lodging tax" must keep its capital. */
const inSentence = (name: string): string => name.replace(/^Tourist(?= tax$)/, 'tourist');

export function PricePanel(editor: BookingForm): ReactNode {
  const { form, choices, choose, enquiry, quote } = editor;
  const money = moneyIn(quote.price.currency);
  const [pricingCategoryId, setPricingCategoryId] = useState<Id | null>(null);
  const { stay, price, total } = quote;
  const fault = quote.faults.find(({ field }) => field === 'price');
  const belowTax = quote.faults.find(({ field }) => field === 'touristTax');
  const blank = stay.rates.rooms.find((rate) => rate.price === null);
  return (
    <Column gap={12}>
      <Card role="group" aria-label="Price">
        <PriceBreakdown stay={stay} price={price} />
        <Divider />
        <Row wrap spread gap={4} accessible testID="price-Total">
          <Row gap={8}>
            <Text kind="heading">Total</Text>
            {hasManualPrice(stay) && <Badge label="manual" tone="orange" />}
          </Row>
          <Text kind="heading" tabular>
            {total === null ? '–' : money(total)}
          </Text>
        </Row>
        {stay.rates.touristTax && (
          <Toggle
            label={`Exempt from ${inSentence(stay.rates.touristTax.name)}`}
            value={choices.touristTaxExempt}
            onChange={(touristTaxExempt) => choose({ touristTaxExempt })}
          />
        )}
        <ManualPrice form={form} enquiry={enquiry} quote={quote} />
        {stay.manualTotal !== null && <IncludedTax price={price} />}
      </Card>
      {belowTax && <Notice tone="red" text={belowTax.message} actions={touristTaxWays(editor, stay)} />}
      {fault && (
        <Notice
          tone="red"
          text={fault.message}
          actions={blank && [{ label: 'Set prices', onPress: () => setPricingCategoryId(blank.categoryId) }]}
        />
      )}
      {stay.earlyDeparture?.billsAgreed && (
        <Notice text={`Left early, and pays for the ${countOf(price.nights, 'night')} agreed.`} />
      )}
      <RepriceNotice choices={choices} choose={choose} quote={quote} />
      {pricingCategoryId && (
        <CategorySheet id={pricingCategoryId} onClose={() => setPricingCategoryId(null)} />
      )}
    </Column>
  );
}
