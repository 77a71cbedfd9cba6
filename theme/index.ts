import { colors, tones } from './colors';
import { fonts, textStyles } from './textStyles';

export { statusTones, type Tone } from './colors';
export type { TextKind } from './textStyles';

export const theme = {
  colors,
  tones,
  fonts,
  text: textStyles,
  radius: { tile: 12, control: 16, card: 24, panel: 32, round: 999 },
  size: { touch: 44, control: 56, column: 720, sheet: 680 },
  shadow: '0 4px 16px rgba(23, 20, 31, 0.16)',
} as const;

/** Window widths from which a layout applies. */
export const breakpoints = { phone: 0, tablet: 700, wide: 1000 } as const;
