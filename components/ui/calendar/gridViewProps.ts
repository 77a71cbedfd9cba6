import type { ReactNode } from 'react';
import type { TextStyle, ViewStyle } from 'react-native';

// The styles of these views hold only properties that CSS knows by the same name.

export interface GridTextProps {
  style: TextStyle;
  children?: ReactNode;
}

export type GridBoxProps = Pick<GridTextProps, 'children'> & {
  style: ViewStyle;
  /** Read out in place of what it holds. */ label?: string;
  testID?: string;
  onPress?: () => void;
};

export type GridButtonProps = GridTextProps & { label: string; lines: number; onPress: () => void };

/** Rows and columns have a fixed size, so text on the grid can follow the system's size only so far. */
export const MOST_FONT_SCALE = 1.15;
