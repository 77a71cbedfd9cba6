import { memo, type ReactNode } from 'react';
import type { TextStyle } from 'react-native';
import { useStore } from 'zustand';

import { useSeats } from '@/hooks/calendar/useSeats';
import { useFirstKnownNight } from '@/hooks/calendar/useViewport';
import type { Viewport } from '@/hooks/calendar/viewport';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { openDaySheet } from '@/hooks/navigation';
import { vacancies } from '@/rules/booking/availability';
import { DAY_WIDTH, HEADER_HEIGHT } from '@/rules/calendar/grid';
import { theme } from '@/theme';
import { dayFromNumber, dayNumber, isWeekend } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

import { GridBox, GridText } from './gridViews';

type DayColumnProps = {
  number: number;
  origin: number;
  isToday: boolean;
  /** Null while this night has not been read. */
  free: number | null;
};

const DayColumn = memo(function DayColumn({ number, origin, isToday, free }: DayColumnProps): ReactNode {
  const day = dayFromNumber(number);
  const written = formatDay(day, 'full');
  const weekday = formatDay(day, 'weekdayName');
  const date = Number(day.slice(8));
  const opensMonth = date === 1;
  const vacancy = free === null ? 'loading' : free === 0 ? 'full' : `${free} free`;
  const weekend = isWeekend(number);
  const shade =
    free === null ? tones.grey.tint : isToday ? tones.brand.tint : weekend ? colors.ground : undefined;
  return (
    <GridBox
      style={{
        ...styles.column,
        left: (number - origin) * DAY_WIDTH,
        borderLeftColor: opensMonth ? colors.outline : colors.hairline,
        backgroundColor: shade,
      }}
    >
      <GridBox
        label={`${isToday ? 'Today, ' : ''}${written}: ${vacancy}`}
        testID={`calendar-day-${day}`}
        style={styles.head}
        onPress={() => openDaySheet(day)}
      >
        <GridText style={isToday ? styles.todayName : styles.weekday}>{weekday}</GridText>
        <GridText
          style={{ ...styles.date, ...(opensMonth && styles.monthName), ...(isToday && styles.todayDate) }}
        >
          {opensMonth ? formatDay(day, 'short') : date}
        </GridText>
        <GridText style={free === 0 ? styles.full : styles.free}>
          {free === null ? '…' : free === 0 ? 'Full' : vacancy}
        </GridText>
      </GridBox>
    </GridBox>
  );
});

/** The header and the shading of each day, behind the rows. */
export function DayColumns({ viewport }: { viewport: Viewport }): ReactNode {
  const house = useHouse();
  const today = dayNumber(useToday());
  const firstKnown = useFirstKnownNight();
  const origin = useStore(viewport.store, (state) => state.origin);
  const { first, last } = useStore(viewport.store, (state) => state.drawn);
  const free = vacancies(house, { from: dayFromNumber(first), to: dayFromNumber(last + 1) });
  return useSeats(free.map((_, index) => first + index)).map(
    (number, place) =>
      number !== undefined && (
        <DayColumn
          key={place}
          number={number}
          origin={origin}
          isToday={number === today}
          free={number < firstKnown ? null : free[number - first]}
        />
      ),
  );
}

const { colors, tones, text, fonts } = theme;

const styles = {
  column: { position: 'absolute', top: 0, bottom: 0, width: DAY_WIDTH, borderLeftWidth: 1 },
  head: { height: HEADER_HEIGHT, alignItems: 'center', justifyContent: 'center', paddingTop: 3, gap: 1 },
  weekday: { ...text.micro, color: colors.muted },
  todayName: { ...text.micro, fontFamily: fonts.bold, color: tones.brand.solid },
  date: { ...text.strong, lineHeight: 26, color: colors.ink },
  monthName: { fontFamily: fonts.bold, fontSize: 14, color: tones.brand.solid },
  todayDate: {
    minWidth: 30,
    paddingInline: 4,
    borderRadius: 13,
    overflow: 'hidden',
    textAlign: 'center',
    backgroundColor: tones.brand.solid,
    color: colors.onSolid,
  },
  free: { ...text.micro, lineHeight: 18, color: tones.green.solid },
  full: {
    ...text.micro,
    fontFamily: fonts.bold,
    lineHeight: 18,
    paddingInline: 8,
    borderRadius: 9,
    overflow: 'hidden',
    backgroundColor: tones.red.solid,
    color: colors.onSolid,
  },
} as const satisfies Record<string, TextStyle>;
