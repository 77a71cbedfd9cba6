import type { ReactNode } from 'react';

import { Pressable, Text, View } from '@/theme/withoutUnistyles';

import {
  MOST_FONT_SCALE,
  type GridTextProps,
  type GridBoxProps,
  type GridButtonProps,
} from './gridViewProps';

// What scrolling redraws by the hundred is made of these three.

const ACTIVATE = [{ name: 'activate' }];

export function GridBox({ label, onPress, ...props }: GridBoxProps): ReactNode {
  if (onPress) return <Pressable {...props} role="button" aria-label={label} onPress={onPress} />;
  return <View {...props} accessible={label !== undefined} aria-label={label} />;
}

export function GridText(props: GridTextProps): ReactNode {
  return <Text {...props} maxFontSizeMultiplier={MOST_FONT_SCALE} />;
}

export function GridButton({ label, lines, onPress, ...props }: GridButtonProps): ReactNode {
  return (
    <Text
      {...props}
      role="button"
      aria-label={label}
      accessibilityActions={ACTIVATE}
      onAccessibilityAction={onPress}
      onPress={onPress}
      suppressHighlighting
      numberOfLines={lines}
      maxFontSizeMultiplier={MOST_FONT_SCALE}
    />
  );
}
