import type { CSSProperties, HTMLAttributes, ReactNode } from 'react';
import type { TextStyle, ViewStyle } from 'react-native';

import type { GridTextProps, GridBoxProps, GridButtonProps } from './gridViewProps';

// Bare elements: React Native Web's View and Text add half again to the script time of a redraw.

const BOX = {
  boxSizing: 'border-box',
  borderStyle: 'solid',
  borderTopWidth: 0,
  borderRightWidth: 0,
  borderBottomWidth: 0,
  borderLeftWidth: 0,
  contain: 'strict',
  // Inter's kerning and ligature tables are a tenth of the cost of a jump.
  fontKerning: 'none',
  fontVariantLigatures: 'none',
} as const;
const COLUMN = { ...BOX, display: 'flex', flexDirection: 'column' } as const;
const TEXT = { boxSizing: 'border-box', verticalAlign: 'top' } as const;
const BUTTON = {
  ...BOX,
  whiteSpace: 'pre',
  textOverflow: 'ellipsis',
  cursor: 'pointer',
  pointerEvents: 'auto',
} as const;

const css = (base: CSSProperties, style: (TextStyle | ViewStyle) & { lineHeight?: number }): CSSProperties =>
  ({ ...base, ...style, lineHeight: style.lineHeight && `${style.lineHeight}px` }) as CSSProperties;

const pressable = (onPress: () => void): HTMLAttributes<HTMLDivElement> => ({
  role: 'button',
  tabIndex: 0,
  onClick: onPress,
  onKeyDown(event) {
    if (event.key !== 'Enter' && event.key !== ' ') return;
    event.preventDefault();
    onPress();
  },
});

export function GridBox({ style, label, testID, onPress, children }: GridBoxProps): ReactNode {
  return (
    <div
      role={label && 'img'}
      {...(onPress && pressable(onPress))}
      aria-label={label}
      data-testid={testID}
      style={css(COLUMN, style)}
    >
      {children}
    </div>
  );
}

export function GridText({ style, children }: GridTextProps): ReactNode {
  return <span style={css(TEXT, style)}>{children}</span>;
}

export function GridButton({ style, label, onPress, children }: GridButtonProps): ReactNode {
  return (
    <div {...pressable(onPress)} aria-label={label} style={css(BUTTON, style)}>
      {children}
    </div>
  );
}
