import type { ReactNode } from 'react';

import { ListCard } from '@/components/card';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { invoiceMoney } from '@/hooks/invoice/money';
import type { Id } from '@/interfaces';
import type { Billable } from '@/rules/invoice/list';
import { summaryOf } from '@/rules/invoice/summary';
import { formatDayRange } from '@/utils/formatDay';

import { lookOf } from './stageLooks';

const MOST_ROOMS_NAMED = 2;

type BillableCardProps = { row: Billable; selected: boolean; onSelect: (id: Id) => void };

export function BillableCard({ row, selected, onSelect }: BillableCardProps): ReactNode {
  const summary = summaryOf(useHouse(), row);
  const { number, roomNumbers, due } = summary;
  const money = invoiceMoney(summary);
  const { label, tone, icon } = lookOf(row, summary, useToday());
  const rooms =
    roomNumbers.length > MOST_ROOMS_NAMED ? `${roomNumbers.length} rooms` : `Room ${roomNumbers.join(', ')}`;
  return (
    <ListCard
      icon={icon}
      tone={tone}
      title={summary.recipient}
      subtitle={`${[number, rooms].filter(Boolean).join(' · ')}\n${formatDayRange(summary.arrival, summary.departure)}`}
      value={money(summary.amount)}
      caption={due === null ? label : `${label}\n${money(due)} due`}
      selected={selected}
      onPress={() => onSelect(row.id)}
    />
  );
}
