import Big from 'big.js';
import type { ReactNode } from 'react';

import { Column, Divider, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { useHouse } from '@/hooks/data/useDesk';
import { useMoney } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import type { AgreedStay, ChargeLine, Decimal } from '@/interfaces';
import { lacksPrice } from '@/rules/price/lines';
import { discountPercent, listAmount, type StayPrice } from '@/rules/price/stayPrice';
import { formatPercent } from '@/utils/money';
import { countOf } from '@/utils/text';

type LineProps = { label: string; amount: string; strong?: boolean };

function Line({ label, amount, strong = false }: LineProps): ReactNode {
  return (
    <Row spread align="flex-start" accessible testID={`price-${label}`}>
      <Column fill>
        <Text kind="detail" color={strong ? 'ink' : 'muted'} numberOfLines={3}>
          {label}
        </Text>
      </Column>
      <Text kind={strong ? 'label' : 'detail'} tabular>
        {amount}
      </Text>
    </Row>
  );
}

const percent = (value: Decimal): string => formatPercent(value, desk.region.locale);

/** How the calculated total comes about. It stays in view under a manual total. */
export function PriceBreakdown({ stay, price }: { stay: AgreedStay; price: StayPrice }): ReactNode {
  const house = useHouse();
  const money = useMoney();
  const {
    calculated,
    charged,
    nightPrices: [nightPrice = null],
    weeklyFactor,
  } = price;
  const manual = stay.manualTotal !== null;

  function labelOf({ subject, nights }: ChargeLine): string {
    if (subject.kind === 'room')
      return `Room ${house.rooms.need(subject.roomId).number}, ${countOf(nights, 'night')}`;
    if (subject.kind === 'board')
      return `${house.boardPlans.need(subject.boardPlanId).name}, ${countOf(subject.count, 'person')}`;
    if (subject.kind === 'extra')
      return `${subject.count} × ${house.extraItems.need(subject.extraItemId).name}`;
    return subject.kind === 'touristTax' ? subject.name : '';
  }

  const parts = calculated.lines.map((part, index) => (
    <Line
      key={index}
      label={labelOf(part)}
      amount={lacksPrice(part) ? '–' : money(listAmount(part, price.currency))}
    />
  ));
  const roomCount = calculated.lines.filter(({ subject }) => subject.kind === 'room').length;
  const taxLines = (bill: StayPrice['charged']): ReactNode =>
    bill.taxGroups.map((group) => (
      <Line
        key={group.percent}
        label={`${bill.pricesIncludeTax ? 'Includes tax' : 'Tax'} ${percent(group.percent)}`}
        amount={money(group.tax)}
      />
    ));

  return (
    <Column gap={8}>
      <Line strong label="Night price" amount={nightPrice === null ? 'No price' : money(nightPrice)} />
      <Line strong label="Board per day" amount={money(price.boardPerDay)} />
      <Divider />
      {parts.slice(0, roomCount)}
      {weeklyFactor !== null && (
        <Line
          label={`Weekly discount ${percent(discountPercent(weeklyFactor))}`}
          amount={`− ${money(price.weeklyDiscount)}`}
        />
      )}
      {parts.slice(roomCount)}
      {!(manual && calculated.pricesIncludeTax) && taxLines(calculated)}
      {!Big(calculated.rounding).eq(0) && <Line label="Rounding" amount={money(calculated.rounding)} />}
      {manual && (
        <>
          <Line strong label="Calculated total" amount={price.lacksPrice ? '–' : money(calculated.total)} />
          <Divider />
          <Line strong label="Manual total" amount={money(charged.total)} />
          {taxLines(charged)}
        </>
      )}
    </Column>
  );
}
