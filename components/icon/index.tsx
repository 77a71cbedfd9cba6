import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactNode } from 'react';

import { colorOf, type ColorName } from '@/theme/colors';
import { plainStyle } from '@/theme/plainStyle';
import { Text } from '@/theme/withoutUnistyles';

export type Glyph = keyof typeof Ionicons.glyphMap;

type IconProps = { name: Glyph; size?: number; color?: ColorName };

/** With `glyphText`, for an icon inside a line of text. */
export const iconFontFamily = Ionicons.getFontFamily();

export const glyphText = (name: Glyph): string => String.fromCodePoint(Number(Ionicons.glyphMap[name]));

/** Decoration only: the control around it carries the label. */
export function Icon({ name, size = 22, color = 'ink' }: IconProps): ReactNode {
  return (
    <Text aria-hidden selectable={false} allowFontScaling={false} style={glyphStyle(size, color)}>
      {glyphText(name)}
    </Text>
  );
}

const glyphStyle = plainStyle((size: number, color: ColorName) => ({
  fontFamily: iconFontFamily,
  fontSize: size,
  color: colorOf(color),
}));
