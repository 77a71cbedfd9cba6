import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { markOneOfMany } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';
import type { Day } from '@/interfaces';
import { formatDay } from '@/utils/formatDay';

import { nameDay } from './nameDay';

type DayCellProps = {
  day: Day;
  text: string;
  /** Those that hold are read out after the date. */
  marks: Record<'today' | 'past' | 'chosen' | 'taken', boolean>;
  /** Inside the chosen range. */
  between: boolean;
};

export function DayCell({ day, text, marks, between }: DayCellProps): ReactNode {
  const { today, past, chosen, taken } = marks;
  const unchosen = past ? 'past' : taken ? 'taken' : today ? 'today' : undefined;
  styles.useVariants({ state: chosen ? 'chosen' : between ? 'between' : unchosen });
  const spokenMarks = Object.entries(marks).flatMap(([mark, holds]) => (holds ? [mark] : []));
  function attach(cell: View | null): void {
    markOneOfMany(cell);
    nameDay(cell, [formatDay(day, 'full'), ...spokenMarks].join(', '));
  }
  return (
    <View ref={attach} style={styles.day} testID={`day-${day}${taken ? '-taken' : ''}`}>
      <Text
        color={chosen ? 'onSolid' : past ? 'muted' : taken ? 'red' : 'ink'}
        style={taken && styles.struck}
      >
        {text}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  day: {
    width: '96%',
    height: theme.size.touch,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: theme.radius.tile,
    variants: {
      state: {
        chosen: { backgroundColor: theme.tones.brand.solid },
        between: { backgroundColor: theme.tones.brand.tint },
        taken: { backgroundColor: theme.tones.red.tint },
        past: { backgroundColor: theme.tones.grey.tint },
        today: { borderWidth: 1, borderColor: theme.tones.brand.solid },
      },
    },
  },
  struck: { textDecorationLine: 'line-through' },
}));
