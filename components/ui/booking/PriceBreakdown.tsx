import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native-unistyles';

import { Column, Divider, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { useHouse } from '@/hooks/data/useDesk';
import { moneyIn } from '@/hooks/data/useMoney';
import type { AgreedStay } from '@/interfaces';
import type { StayPrice } from '@/rules/price/stayPrice';

import { chargeRows, nightPriceText, type PriceRow, roundingRows, taxRows } from './priceRows';

function Line({ label, note, amount, strong = false }: PriceRow & { strong?: boolean }): ReactNode {
  return (
    <Column gap={0} accessible testID={`price-${label}`}>
      <Row spread align="flex-start">
        <Column fill>
          <Text kind="detail" color={strong ? 'ink' : 'muted'} numberOfLines={3}>
            {label}
          </Text>
        </Column>
        <Text kind={strong ? 'label' : 'detail'} align="right" tabular style={styles.amount}>
          {amount}
        </Text>
      </Row>
      {note ? (
        <Text kind="caption" color="muted" numberOfLines={3}>
          {note}
        </Text>
      ) : null}
    </Column>
  );
}

const lines = (rows: PriceRow[]): ReactNode => rows.map((row, index) => <Line key={index} {...row} />);

/** How the calculated total comes about. It stays in view under a manual total. */
export function PriceBreakdown({ stay, price }: { stay: AgreedStay; price: StayPrice }): ReactNode {
  const house = useHouse();
  const { calculated, currency } = price;
  const money = moneyIn(currency);
  const manual = stay.manualTotal !== null;

  return (
    <Column gap={8}>
      <Line strong label="Night price" amount={nightPriceText(price)} />
      <Line strong label="Board per day" amount={money(price.boardPerDay)} />
      <Divider />
      {lines(chargeRows(house, price))}
      {!(manual && calculated.pricesIncludeTax) && lines(taxRows(calculated, currency))}
      {lines(roundingRows(calculated, currency))}
      {manual && (
        <Line strong label="Calculated total" amount={price.lacksPrice ? '–' : money(calculated.total)} />
      )}
    </Column>
  );
}

/** The tax inside a manual total. It stands below that field, which would otherwise move away at the first digit. */
export function IncludedTax({ price }: { price: StayPrice }): ReactNode {
  return <Column gap={8}>{lines(taxRows(price.charged, price.currency))}</Column>;
}

// A range of long amounts wraps, and leaves the label its room.
const styles = StyleSheet.create({ amount: { maxWidth: '62%' } });
