import { memo, type ReactNode } from 'react';
import { PixelRatio } from 'react-native';

import { glyphText, iconFontFamily } from '@/components/icon';
import type { Day, House } from '@/interfaces';
import {
  type AccountMark,
  type Bar,
  barDetail,
  barOverdue,
  barTitle,
  nameLines,
  spokenBar,
} from '@/rules/calendar/bars';
import { barBox, clamp, DAY_WIDTH } from '@/rules/calendar/grid';
import { theme } from '@/theme';

import { BAR_RADIUS, BLOCK_LOOK, GROUP_GLYPH, stayLook } from './barLooks';
import { MOST_FONT_SCALE } from './gridViewProps';
import { GridText, GridButton } from './gridViews';

export type BarViewProps = {
  bar: Bar;
  /** The nights of the bar that are drawn. */
  from: number;
  to: number;
  rowHeight: number;
  origin: number;
  /** The days of the bar that lie off screen at the left. */
  hiddenDays: number;
  mark: AccountMark;
  rooms: House['rooms'];
  today: Day;
  onPress: (bar: Bar) => void;
};

const EDGE = 3;
const ALARM_EDGE = 2;
const GLYPH_WIDTH = 13;
/** From this height and width on, a bar has room for a line of detail. */
const ROOMY = { height: 46, width: 130 };

const GLYPH = { fontFamily: iconFontFamily };
const ALARM = { ...GLYPH, color: theme.tones.red.deep };
const DETAIL = { fontFamily: theme.fonts.medium, fontSize: 12 };

/** One piece of text, since a view around it would add a third to the cost of scrolling. */
export const BarView = memo(function BarView(props: BarViewProps): ReactNode {
  // Every prop that changes changes the whole bar, so the compiler's cache would only cost.
  'use no memo';
  const { bar, from, to, rowHeight, origin, hiddenDays, mark, rooms, today, onPress } = props;
  const { hold, roomBefore, roomAfter } = bar;
  const overdue = barOverdue(bar, today) !== null;
  const look = hold.kind === 'stay' ? stayLook(hold.booking.status, overdue, mark === 'owing') : BLOCK_LOOK;
  const box = barBox({ from, to }, 0, origin, rowHeight);
  const outline = overdue ? ALARM_EDGE : 0;
  const [startRadius, endRadius] = [roomBefore ? 0 : BAR_RADIUS, roomAfter ? 0 : BAR_RADIUS];

  const indent = clamp(hiddenDays * DAY_WIDTH, 0, box.width - DAY_WIDTH / 2);
  const width = box.width - indent;
  const padding = width < DAY_WIDTH ? 3 : 6;
  const name = nameLines(
    barTitle(bar),
    width - padding - EDGE - (mark === 'group' ? GLYPH_WIDTH : 0),
    hold.kind === 'stay',
  );
  const tall = box.height >= ROOMY.height;
  const detailed = tall && width > ROOMY.width && name.length === 1;
  const lines = detailed ? 2 : name.length;
  const lineHeight = tall ? 18 : 15;
  const textHeight = lines * lineHeight * Math.min(PixelRatio.getFontScale(), MOST_FONT_SCALE);

  return (
    <GridButton
      label={spokenBar(bar, rooms, today, mark)}
      lines={lines}
      onPress={() => onPress(bar)}
      style={{
        ...box,
        position: 'absolute',
        overflow: 'hidden',
        paddingLeft: indent + padding,
        paddingTop: Math.max((box.height - textHeight) / 2 - outline, 0),
        borderTopWidth: outline,
        borderRightWidth: outline,
        borderBottomWidth: outline,
        borderLeftWidth: roomBefore ? outline : EDGE,
        borderTopLeftRadius: startRadius,
        borderBottomLeftRadius: startRadius,
        borderTopRightRadius: endRadius,
        borderBottomRightRadius: endRadius,
        borderColor: look.edge,
        backgroundColor: look.fill,
        color: look.ink,
        fontFamily: theme.fonts.semibold,
        fontSize: name.length > 1 ? 12 : 13,
        lineHeight,
      }}
    >
      <GridText style={overdue || mark === 'owing' ? ALARM : GLYPH}>
        {glyphText(look.glyph) + (mark === 'group' ? glyphText(GROUP_GLYPH) : '')}
      </GridText>
      {` ${name.join('\n')}`}
      {detailed && <GridText style={DETAIL}>{`\n${barDetail(bar, rooms, today, mark)}`}</GridText>}
    </GridButton>
  );
});
