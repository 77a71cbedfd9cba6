import type { ReactNode } from 'react';

import { EmptyState } from '@/components/emptyState';
import { SeasonSheet } from '@/components/forms/SeasonSheet';
import { ListPage } from '@/components/ui/settings/ListPage';
import { MoveButtons } from '@/components/ui/settings/MoveButtons';
import { SeasonMonth, seasonTone } from '@/components/ui/settings/SeasonMonth';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { seasonsInOrder } from '@/rules/price/seasons';
import { isUnpriced } from '@/rules/settings/priceList';
import { seasonWords } from '@/rules/settings/seasons';

export function SeasonsScreen(): ReactNode {
  const seasons = useDesk((state) => state.house.seasons);
  return (
    <ListPage
      title="Seasons"
      intro="A night costs the price of the first season in this list that holds it, or else its category’s. A saved booking keeps its prices."
      list="seasons"
      RowSheet={SeasonSheet}
      addLabel="Add season"
      rows={seasonsInOrder(seasons).map((season, place) => ({
        id: season.id,
        icon: 'sunny',
        tone: seasonTone(seasons, season),
        title: season.name,
        subtitle: `${season.prices.every(isUnpriced) ? 'No prices yet · ' : ''}${seasonWords(season)}`,
        children: seasons.size > 1 && (
          <MoveButtons
            name={season.name}
            place={place}
            count={seasons.size}
            onMove={(direction) => desk.moveSeason(season.id, direction)}
          />
        ),
      }))}
      below={seasons.size > 0 && <SeasonMonth />}
    >
      {seasons.size === 0 && (
        <EmptyState
          icon="sunny"
          title="No seasons yet"
          text="Add one where some nights cost more or less, such as Christmas or weekends."
        />
      )}
    </ListPage>
  );
}
