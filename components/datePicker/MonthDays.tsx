import type { ReactNode } from 'react';

import { Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import { useToday } from '@/hooks/data/useDesk';
import { useSteadyCallback } from '@/hooks/useSteadyCallback';
import type { Day } from '@/interfaces';
import { fontScaleLimits } from '@/theme/textStyles';
import { View } from '@/theme/withoutUnistyles';
import { weekdayName, weekdaysInOrder, weeksOfMonth } from '@/utils/weeks';

import { COLUMN, DayCell } from './DayCell';

export type MonthDaysProps = {
  month: Day;
  /** The chosen day, or the first of a range. */
  from: Day;
  to?: Day;
  onPick: (day: Day) => void;
  /** Nights to mark as taken. They can still be tapped, as a guest may leave on such a day. */
  isTaken?: (day: Day) => boolean;
  /** Greys the days before today. They too can still be tapped. */
  marksPast?: boolean;
};

const GAP = 2;

export function MonthDays({
  month,
  from,
  to,
  onPick,
  isTaken,
  marksPast = false,
}: MonthDaysProps): ReactNode {
  const today = useToday();
  const pick = useSteadyCallback(onPick);
  const last = to ?? from;
  return (
    <Column gap={GAP}>
      <Row gap={GAP} aria-hidden>
        {weekdaysInOrder().map((weekday) => (
          <Text
            key={weekday}
            kind="caption"
            color="muted"
            align="center"
            flex={1}
            numberOfLines={1}
            // Any larger, and a phone's column cuts "Wed" short.
            maxFontSizeMultiplier={fontScaleLimits.large}
          >
            {weekdayName(weekday)}
          </Text>
        ))}
      </Row>
      {weeksOfMonth(month).map((week, row) => (
        <Row key={row} gap={GAP}>
          {week.map((day, column) =>
            day ? (
              <DayCell
                key={column}
                day={day}
                today={day === today}
                past={marksPast && day < today}
                chosen={day === from || day === last}
                taken={isTaken?.(day) ?? false}
                between={day > from && day < last}
                onPick={pick}
              />
            ) : (
              <View key={column} style={COLUMN} />
            ),
          )}
        </Row>
      ))}
    </Column>
  );
}
