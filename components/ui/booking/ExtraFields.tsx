import type { ReactNode } from 'react';

import { Column, Row, Section } from '@/components/layout';
import { Counter } from '@/components/stepper';
import { Text } from '@/components/text';
import { UNIT_LABELS } from '@/constants/labels';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useHouse } from '@/hooks/data/useDesk';
import { moneyIn } from '@/hooks/data/useMoney';
import { extrasOnOffer, withExtraQuantity } from '@/rules/booking/onOffer';

export function ExtraFields({
  choices,
  choose,
  enquiry,
  quote,
}: Pick<BookingForm, 'choices' | 'choose' | 'enquiry' | 'quote'>): ReactNode {
  const items = extrasOnOffer(useHouse(), quote.stay, enquiry.saved);
  const money = moneyIn(quote.price.currency);

  return (
    <Section title="Extras">
      {items.length === 0 && (
        <Text kind="detail" color="muted">
          Parking, an extra bed and the like appear here once they are added in Settings.
        </Text>
      )}
      {items.map((item) => (
        <Row key={item.id}>
          <Column fill gap={0}>
            <Text numberOfLines={2}>{item.name}</Text>
            <Text kind="caption" color="muted">
              {money(item.price)} {UNIT_LABELS[item.unit]}
            </Text>
          </Column>
          <Counter
            label={item.name}
            value={item.quantity}
            onChange={(quantity) => choose({ extras: withExtraQuantity(choices.extras, item.id, quantity) })}
          />
        </Row>
      ))}
    </Section>
  );
}
