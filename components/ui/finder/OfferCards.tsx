import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Card } from '@/components/card';
import type { Glyph } from '@/components/icon';
import { IconTile } from '@/components/icon/IconTile';
import { Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { OverdueNotices } from '@/components/ui/booking/OverdueNotices';
import { useHouse } from '@/hooks/data/useDesk';
import { useMoney } from '@/hooks/data/useMoney';
import type { Decimal, Id, Nights, Stay } from '@/interfaces';
import { legsOf } from '@/rules/booking/stay';
import type { CategoryOffer } from '@/rules/finder/finder';
import { numberAndCategory } from '@/rules/settings/roomLabels';
import { formatDayRange } from '@/utils/formatDay';

const NO_PRICE = 'No list price';

type OfferHeadProps = { icon: Glyph; title: string; total: string };

function OfferHead({ icon, title, total }: OfferHeadProps): ReactNode {
  const { boardPlans, settings } = useHouse();
  const included = [boardPlans.need(settings.defaultBoardPlanId), settings.touristTax];
  return (
    <Row>
      <IconTile name={icon} tone="green" size={44} />
      <Column fill gap={0}>
        <Text kind="strong" numberOfLines={2}>
          {title}
        </Text>
        <Text kind="caption" color="muted" numberOfLines={1}>
          {included.flatMap((part) => part?.name ?? []).join(' · ')}
        </Text>
      </Column>
      <Text kind="heading" tabular>
        {total}
      </Text>
    </Row>
  );
}

type CategoryOfferCardProps = { offer: CategoryOffer; nights: Nights; onBook: (roomId: Id) => void };

export function CategoryOfferCard({ offer, nights, onBook }: CategoryOfferCardProps): ReactNode {
  const money = useMoney();
  const total = offer.total === null ? NO_PRICE : money(offer.total);
  return (
    <Card>
      <OfferHead icon="bed" title={offer.category.name} total={total} />
      <Row wrap gap={8}>
        {offer.rooms.map(({ id, number }) => (
          <Button
            key={id}
            small
            label={`Book ${number}`}
            spoken={`Book ${number}, ${offer.category.name}, ${total}`}
            onPress={() => onBook(id)}
          />
        ))}
      </Row>
      <OverdueNotices legs={offer.rooms.map(({ id }) => ({ roomId: id, ...nights }))} />
    </Card>
  );
}

type MovesOfferCardProps = { stay: Stay; total: Decimal | null; onBook: () => void };

export function MovesOfferCard({ stay, total, onBook }: MovesOfferCardProps): ReactNode {
  const house = useHouse();
  const money = useMoney();
  return (
    <Card>
      <OfferHead
        icon="swap-vertical"
        title="One booking, one bill"
        total={total === null ? NO_PRICE : money(total)}
      />
      {legsOf(stay).map(({ roomId, from, to }) => (
        <Row key={from} spread>
          <Text kind="label">{`Room ${numberAndCategory(house, roomId)}`}</Text>
          <Text kind="detail" color="muted" align="right">
            {formatDayRange(from, to)}
          </Text>
        </Row>
      ))}
      <OverdueNotices legs={legsOf(stay)} />
      <Button small label="Book this stay" onPress={onBook} />
    </Card>
  );
}
