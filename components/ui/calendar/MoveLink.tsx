import type { ReactNode } from 'react';

import type { Rows } from '@/hooks/calendar/useViewport';
import type { Bar } from '@/rules/calendar/bars';
import { barBox } from '@/rules/calendar/grid';

import { stayLook } from './barLooks';
import { GridBox } from './gridViews';

type MoveLinkProps = { bar: Bar; rows: Rows; origin: number };

const WIDTH = 3;

/** The line from a leg down or up to the next, in the gap that midday leaves between bars. */
export function MoveLink({ bar, rows, origin }: MoveLinkProps): ReactNode {
  const { hold, roomAfter } = bar;
  const ends = [hold.roomId, roomAfter].map((id) => rows.rooms.findIndex((room) => room.id === id));
  if (hold.kind !== 'stay' || ends.includes(-1)) return null;
  const upper = barBox(bar, Math.min(...ends), origin, rows.height);
  return (
    <GridBox
      testID="move-link"
      style={{
        position: 'absolute',
        pointerEvents: 'none',
        left: upper.left + upper.width,
        top: upper.top,
        width: WIDTH,
        height: Math.abs(ends[0] - ends[1]) * rows.height + upper.height,
        backgroundColor: stayLook(hold.booking.status).edge,
      }}
    />
  );
}
