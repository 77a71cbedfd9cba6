import type { ReactNode } from 'react';
import { View as StyledView, type ViewProps, type ViewStyle } from 'react-native';

import { Text } from '@/components/text';
import { colors } from '@/theme/colors';
import { plainStyle } from '@/theme/plainStyle';
import { View } from '@/theme/withoutUnistyles';

type ColumnProps = ViewProps & { gap?: number; /** Takes the space that is left. */ fill?: boolean };

type RowProps = ColumnProps & {
  wrap?: boolean;
  spread?: boolean;
  align?: 'center' | 'flex-start' | 'flex-end';
};

const box = (look: ViewStyle, { style, ...props }: ViewProps): ReactNode =>
  style ? <StyledView {...props} style={[look, style]} /> : <View {...props} style={look} />;

export function Column({ gap = 16, fill = false, ...props }: ColumnProps): ReactNode {
  return box(columnStyle(gap, fill), props);
}

export function Row({
  gap = 12,
  fill = false,
  wrap = false,
  spread = false,
  align = 'center',
  ...props
}: RowProps): ReactNode {
  return box(rowStyle(gap, fill, wrap, spread, align), props);
}

/** In a wrapping Row: shares the width, and takes a line of its own when it would get narrower than `min`. */
export function Cell({ min = 220, children }: { min?: number; children: ReactNode }): ReactNode {
  return <View style={cellStyle(min)}>{children}</View>;
}

type SectionProps = { title: string; aside?: ReactNode; children: ReactNode };

export function Section({ title, aside, children }: SectionProps): ReactNode {
  return (
    <Column gap={12}>
      <Row spread>
        <Text kind="heading" role="heading" aria-level={2}>
          {title}
        </Text>
        {aside}
      </Row>
      {children}
    </Column>
  );
}

export function Divider(): ReactNode {
  return <View style={DIVIDER} />;
}

const columnStyle = plainStyle((gap: number, fill: boolean) => ({ gap, flex: fill ? 1 : undefined }));

const rowStyle = plainStyle(
  (gap: number, fill: boolean, wrap: boolean, spread: boolean, align: RowProps['align']): ViewStyle => ({
    ...columnStyle(gap, fill),
    flexDirection: 'row',
    flexWrap: wrap ? 'wrap' : 'nowrap',
    // Inside another row, it would grow past the edge rather than wrap.
    maxWidth: wrap ? '100%' : undefined,
    alignItems: align,
    justifyContent: spread ? 'space-between' : 'flex-start',
  }),
);

const cellStyle = plainStyle((min: number) => ({ flexBasis: min, flexGrow: 1, flexShrink: 1 }));

const DIVIDER = { height: 1, backgroundColor: colors.hairline };
