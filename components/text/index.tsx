import type { ReactNode } from 'react';
import { Text as StyledText, type TextProps as NativeTextProps } from 'react-native';

import type { TextKind } from '@/theme';
import { colorOf, type ColorName } from '@/theme/colors';
import { plainStyle } from '@/theme/plainStyle';
import { fontScaleLimits, textStyles } from '@/theme/textStyles';
import { Text as PlainText } from '@/theme/withoutUnistyles';

type TextProps = NativeTextProps & {
  kind?: TextKind;
  color?: ColorName;
  align?: 'left' | 'center' | 'right';
  /** Digits of one width, for amounts that line up or change while typing. */
  tabular?: boolean;
  struck?: boolean;
  /** Its share of a row's width. With 0 it keeps its own width, and its neighbours give way. */
  flex?: number;
};

export function Text({
  kind = 'body',
  color = 'ink',
  align,
  tabular = false,
  struck = false,
  flex,
  style,
  ...props
}: TextProps): ReactNode {
  const look = textStyle(kind, color, align, tabular, struck, flex);
  const NativeText = style ? StyledText : PlainText;
  return (
    <NativeText
      // Type that is large already grows less, so that a title and its amount still share a line.
      maxFontSizeMultiplier={
        kind === 'figure' || kind === 'title' ? fontScaleLimits.large : fontScaleLimits.text
      }
      {...props}
      style={style ? [look, style] : look}
    />
  );
}

const textStyle = plainStyle(
  (
    kind: TextKind,
    color: ColorName,
    align: TextProps['align'],
    tabular: boolean,
    struck: boolean,
    flex?: number,
  ) => ({
    ...textStyles[kind],
    color: colorOf(color),
    textAlign: align,
    fontVariant: tabular ? ['tabular-nums' as const] : undefined,
    textDecorationLine: struck ? ('line-through' as const) : undefined,
    ...(flex ? { flex } : { flexShrink: flex ?? 1 }),
    // Or a browser lets one long word push its neighbours out of a row.
    minWidth: 0,
  }),
);
