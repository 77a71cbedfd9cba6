import type { ReactNode } from 'react';

import { EmptyState } from '@/components/emptyState';
import { ExtraItemSheet } from '@/components/forms/ExtraItemSheet';
import { ListPage } from '@/components/ui/settings/ListPage';
import { UNIT_LABELS } from '@/constants/labels';
import { useHouse } from '@/hooks/data/useDesk';
import { useMoney } from '@/hooks/data/useMoney';
import { desk } from '@/hooks/desk';
import { taxRateLabel } from '@/rules/settings/taxRates';

export function ExtrasScreen(): ReactNode {
  const { extraItems, taxRates } = useHouse();
  const money = useMoney();
  return (
    <ListPage
      title="Pets and extras"
      intro="What can be added to a booking besides the room and board."
      list="extraItems"
      RowSheet={ExtraItemSheet}
      addLabel="Add extra"
      rows={extraItems.all().map((item) => ({
        id: item.id,
        icon: item.isPet ? 'paw' : 'bag-add',
        title: item.name,
        tone: item.active ? 'brand' : 'grey',
        subtitle: `${item.active ? '' : 'Not on offer · '}${item.isPet ? 'Pet charge · ' : ''}${taxRateLabel(taxRates.need(item.taxRateId), desk.region.locale)}`,
        value: money(item.price),
        caption: UNIT_LABELS[item.unit],
      }))}
    >
      {extraItems.size === 0 && (
        <EmptyState
          icon="paw"
          title="No extras yet"
          text="Add what you charge for, such as a dog, an extra bed or parking."
        />
      )}
    </ListPage>
  );
}
