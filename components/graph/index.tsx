import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Rect } from 'react-native-svg';

import { Column } from '@/components/layout';
import { Text } from '@/components/text';
import { theme, type Tone } from '@/theme';
import { View } from '@/theme/withoutUnistyles';

export interface Bar {
  label: string;
  value: number;
  /** The value as it is read. */
  shown: string;
  /** Drawn pale, as it is there only for comparison. */
  faint?: boolean;
}

type BarChartProps = {
  label: string;
  bars: readonly Bar[];
  tone?: Tone;
  /** What a full bar stands for; the largest value unless said. */
  full?: number;
};

const THICKNESS = 12;

type BarRowProps = Bar & { tone: Tone; start: number; length: number };

const percentOf = (share: number): `${number}%` => `${Math.round(share * 1000) / 10}%`;

// A component of its own, so that another month redraws only the figure and the bar.
function BarRow({ label, shown, faint = false, tone, start, length }: BarRowProps): ReactNode {
  const color = faint ? 'muted' : 'ink';
  return (
    <View accessible role="listitem" aria-label={`${label}: ${shown}`} style={styles.bar}>
      <Text kind="detail" color={color} numberOfLines={1} flex={1}>
        {label}
      </Text>
      <Text kind={faint ? 'detail' : 'label'} color={color} tabular>
        {shown}
      </Text>
      <Svg aria-hidden width="100%" height={THICKNESS}>
        <Rect width="100%" height={THICKNESS} rx={THICKNESS / 2} fill={theme.tones.grey.tint} />
        <Rect
          x={percentOf(start)}
          width={percentOf(length)}
          height={THICKNESS}
          rx={THICKNESS / 2}
          fill={theme.tones[tone][faint ? 'soft' : 'solid']}
        />
      </Svg>
    </View>
  );
}

/** Bars lie on their side under their labels, which stay readable however many there are. */
export function BarChart({ label, bars, tone = 'brand', full }: BarChartProps): ReactNode {
  const values = bars.map((bar) => bar.value);
  const lowest = Math.min(0, ...values);
  const span = (full ?? Math.max(0, ...values)) - lowest || 1;
  return (
    <Column gap={12} role="list" aria-label={label}>
      {bars.map((bar, place) => (
        <BarRow
          key={place}
          {...bar}
          tone={bar.value < 0 ? 'red' : tone}
          start={(Math.min(0, bar.value) - lowest) / span}
          length={Math.abs(bar.value) / span}
        />
      ))}
    </Column>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', flexWrap: 'wrap', rowGap: 4, columnGap: 12 },
});
