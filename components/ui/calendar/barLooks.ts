import type { Glyph } from '@/components/icon';
import { statusGlyphs } from '@/components/icon/statusGlyphs';
import type { BookingStatus } from '@/interfaces';
import { colors, statusTones, tones } from '@/theme/colors';

export interface BarLook {
  fill: string;
  edge: string;
  ink: string;
  glyph: Glyph;
}

export const BAR_RADIUS = 10;

export const BLOCK_LOOK: BarLook = {
  fill: tones.grey.deep,
  edge: colors.ink,
  ink: colors.onSolid,
  glyph: 'construct',
};

export const GROUP_GLYPH: Glyph = 'link';

export function stayLook(status: BookingStatus, overdue = false, owing = false): BarLook {
  const { soft, solid, deep } = tones[statusTones[status]];
  return {
    fill: soft,
    edge: overdue || owing ? tones.red.solid : solid,
    ink: deep,
    glyph: overdue ? 'warning' : owing ? 'cash' : statusGlyphs[status],
  };
}
