import { memo, type ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { markOneOfMany } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';
import type { Day } from '@/interfaces';
import { theme } from '@/theme';
import { plainStyle } from '@/theme/plainStyle';
import { Pressable } from '@/theme/withoutUnistyles';
import { formatDay } from '@/utils/formatDay';

/** Those that hold are read out after the date. */
type Marks = Record<'today' | 'past' | 'chosen' | 'taken', boolean>;

type DayCellProps = Marks & {
  day: Day;
  /** Inside the chosen range. */
  between: boolean;
  onPick: (day: Day) => void;
};

const { brand, red, grey } = theme.tones;

const LOOKS = {
  chosen: { backgroundColor: brand.solid },
  between: { backgroundColor: brand.tint },
  taken: { backgroundColor: red.tint },
  past: { backgroundColor: grey.tint },
  today: { borderColor: brand.solid },
  plain: {},
};

export const DayCell = memo(function DayCell({ day, between, onPick, ...marks }: DayCellProps): ReactNode {
  const { today, past, chosen, taken } = marks;
  const unchosen = past ? 'past' : taken ? 'taken' : today ? 'today' : 'plain';
  const look = chosen ? 'chosen' : between ? 'between' : unchosen;
  const spokenMarks = Object.entries(marks).flatMap(([mark, holds]) => (holds ? [mark] : []));
  return (
    <Pressable
      ref={markOneOfMany}
      role="button"
      aria-label={[formatDay(day, 'full'), ...spokenMarks].join(', ')}
      testID={`day-${day}${taken ? '-taken' : ''}`}
      onPress={() => onPick(day)}
      style={({ pressed }) => dayStyle(look, pressed)}
    >
      <Text color={chosen ? 'onSolid' : past ? 'muted' : taken ? 'red' : 'ink'} struck={taken}>
        {Number(day.slice(8))}
      </Text>
    </Pressable>
  );
});

const dayStyle = plainStyle((look: keyof typeof LOOKS, pressed: boolean): ViewStyle => ({
  ...COLUMN,
  height: theme.size.touch,
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: theme.radius.tile,
  opacity: pressed ? 0.6 : 1,
  ...LOOKS[look],
}));

/** Every cell has a border, as one that had it alone would be wider than the rest. */
export const COLUMN = { flex: 1, borderWidth: 1, borderColor: 'transparent' };
