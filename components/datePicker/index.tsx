import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import DateTimePicker, { type CalendarDay, type DateType } from 'react-native-ui-datepicker';

import { type Glyph, Icon } from '@/components/icon';
import { markRepeating } from '@/components/tapGuard/taps';
import { useToday } from '@/hooks/data/useDesk';
import { useSteadyCallback } from '@/hooks/useSteadyCallback';
import type { Day } from '@/interfaces';
import { theme as look } from '@/theme';
import { localDay, localNoon } from '@/utils/days';
import { firstWeekday } from '@/utils/formatDay';

import { DayCell } from './DayCell';

type DatePickerProps = {
  /** The chosen day, or the first of a range. */
  from: Day;
  to?: Day;
  /** The day whose month shows at first. */
  opensOn?: Day;
  onPick: (day: Day) => void;
  /** Nights to mark as taken. They can still be tapped, as a guest may leave on such a day. */
  isTaken?: (day: Day) => boolean;
  /** Greys the days before today. They too can still be tapped. */
  marksPast?: boolean;
};

const TARGET = { minWidth: 44, minHeight: 44, alignItems: 'center', justifyContent: 'center' } as const;
const LABEL = { ...look.text.body, color: look.colors.ink };
const CHOSEN = { backgroundColor: look.tones.brand.tint, borderRadius: look.radius.control };
const SELECTOR = { ...TARGET, paddingHorizontal: 6 };
const PICKER_STYLES = {
  button_prev: { ...CHOSEN, padding: 0 },
  button_next: { ...CHOSEN, padding: 0 },
  month_selector: SELECTOR,
  year_selector: SELECTOR,
  month_selector_label: { ...look.text.heading, color: look.tones.brand.solid },
  year_selector_label: { ...look.text.heading, color: look.tones.brand.solid },
  weekday_label: { ...look.text.caption, color: look.colors.muted },
  month: TARGET,
  year: TARGET,
  month_label: LABEL,
  year_label: LABEL,
  selected_month: CHOSEN,
  selected_year: CHOSEN,
};

// The library hands out instants in the device's zone; from here on there are only calendar days.
const dayOf = (date: DateType): Day => localDay(new Date(date?.valueOf() ?? 0));

function Arrow({ icon }: { icon: Glyph }): ReactNode {
  return (
    <View ref={markRepeating} style={TARGET}>
      <Icon name={icon} color="brand" />
    </View>
  );
}

/** A month of days to tap. A tap on the month or the year leaps further. */
export function DatePicker({
  from,
  to = from,
  opensOn = from,
  onPick,
  isTaken,
  marksPast = false,
}: DatePickerProps): ReactNode {
  const [firstShown] = useState(() => localNoon(opensOn));
  const today = useToday();
  // The library keeps the first handler that it is given.
  const pick = useSteadyCallback(onPick);

  function drawDay({ date, text }: CalendarDay): ReactNode {
    const day = dayOf(date);
    const marks = {
      today: day === today,
      past: marksPast && day < today,
      chosen: day === from || day === to,
      taken: isTaken?.(day) ?? false,
    };
    return <DayCell day={day} text={text} marks={marks} between={day > from && day < to} />;
  }

  // A range that starts anew at each tap. The library's single mode reads a tapped day back from
  // Intl, and gets the next day where midnight is written as 24:00, as Hermes may do.
  return (
    <DateTimePicker
      mode="range"
      allowRangeReset
      startDate={firstShown}
      endDate={firstShown}
      onChange={({ startDate }) => pick(dayOf(startDate))}
      firstDayOfWeek={firstWeekday()}
      containerHeight={306}
      styles={PICKER_STYLES}
      components={{
        Day: drawDay,
        IconPrev: <Arrow icon="chevron-back" />,
        IconNext: <Arrow icon="chevron-forward" />,
      }}
    />
  );
}
