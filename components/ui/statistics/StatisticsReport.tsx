import type { ReactNode } from 'react';

import { EmptyState } from '@/components/emptyState';
import { Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import type { Room } from '@/interfaces';
import { roomLabel } from '@/rules/settings/roomLabels';
import type { Period } from '@/rules/statistics/period';
import { earlierRevenue, statisticsFor } from '@/rules/statistics/report';
import { formatMoney, formatNumber, formatPercent } from '@/utils/money';

import { FigureTile } from './FigureTile';
import { RevenueCharts } from './RevenueCharts';
import { UtilizationReport } from './UtilizationReport';

type StatisticsReportProps = {
  period: Period;
  /** Narrows nights and utilization, not revenue. */ room?: Room;
};

export function StatisticsReport({ period, room }: StatisticsReportProps): ReactNode {
  const house = useHouse();
  const { overall, rooms, revenues, isEmpty } = statisticsFor(house, period);
  if (isEmpty) {
    return (
      <EmptyState
        icon="stats-chart"
        title="No completed stays in this period."
        text="Try another month or range."
      />
    );
  }
  const { locale } = desk.region;
  const chosen = rooms.find((row) => row.room.id === room?.id);
  const scope = chosen ? `, room ${chosen.room.number}` : '';
  const { nightsSold, percent } = chosen ?? overall;
  const nameOf = (currency: string): string => (revenues.length > 1 ? `Revenue in ${currency}` : 'Revenue');
  const earned = revenues.filter((revenue) => revenue.byCategory.length > 0);
  return (
    <Column gap={28}>
      {room && !chosen && (
        <Notice text={`${roomLabel(room)} has no nights in this period. All rooms are shown.`} />
      )}
      <Row wrap>
        {revenues.map(({ currency, total }) => (
          <FigureTile
            key={currency}
            icon="cash"
            tone="green"
            label={`${nameOf(currency)}${chosen ? ', all rooms' : ''}`}
            figure={formatMoney(total, currency, locale)}
          />
        ))}
        <FigureTile
          icon="moon"
          tone="blue"
          label={`Room nights sold${scope}`}
          figure={formatNumber(nightsSold, locale)}
        />
        <FigureTile
          icon="bed"
          tone="brand"
          label={`Utilization${scope}`}
          figure={formatPercent(percent, locale)}
        />
      </Row>
      {earned.map((revenue) => (
        <RevenueCharts
          key={revenue.currency}
          revenue={revenue}
          earlier={earlierRevenue(house, period, revenue.currency)}
          name={nameOf(revenue.currency)}
        />
      ))}
      {earned.length === 0 && (
        <Notice
          tone="grey"
          text="No invoice was paid in this period. Revenue counts on the day of payment."
        />
      )}
      <UtilizationReport rooms={chosen ? [chosen] : rooms} overall={overall} />
    </Column>
  );
}
