import type { ReactNode } from 'react';

import { type Bar, BarChart } from '@/components/graph';
import { Cell, Row, Section } from '@/components/layout';
import { desk } from '@/hooks/desk';
import type { Decimal } from '@/interfaces';
import type { Revenue } from '@/rules/statistics/report';
import { formatDay } from '@/utils/formatDay';
import { formatMoney } from '@/utils/money';

type RevenueChartsProps = {
  revenue: Revenue;
  /** Months before the period, to compare it with. */
  earlier: Revenue['byMonth'];
  /** Tells one currency's charts from another's. */
  name: string;
};

export function RevenueCharts({ revenue, earlier, name }: RevenueChartsProps): ReactNode {
  const bar = (label: string, amount: Decimal): Bar => ({
    label,
    value: Number(amount),
    shown: formatMoney(amount, revenue.currency, desk.region.locale),
  });
  const monthBars = (months: Revenue['byMonth'], faint: boolean): Bar[] =>
    months.map(({ month, amount }) => ({ ...bar(formatDay(month, 'month'), amount), faint }));
  const charts = [
    { title: `${name} by month`, bars: [...monthBars(earlier, true), ...monthBars(revenue.byMonth, false)] },
    {
      title: `${name} by category`,
      bars: revenue.byCategory.map(({ category, amount }) => bar(category, amount)),
    },
  ];
  return (
    <Row wrap gap={32} align="flex-start">
      {charts.map(({ title, bars }) => (
        <Cell key={title} min={300}>
          <Section title={title}>
            <BarChart label={title} bars={bars} tone="green" />
          </Section>
        </Cell>
      ))}
    </Row>
  );
}
