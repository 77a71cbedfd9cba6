import { memo, type ReactNode } from 'react';
import { Platform, type ViewStyle } from 'react-native';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';

import type { GridTouch } from '@/hooks/calendar/touch';
import { useSeats } from '@/hooks/calendar/useSeats';
import type { Rows } from '@/hooks/calendar/useViewport';
import type { Viewport } from '@/hooks/calendar/viewport';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import type { House } from '@/interfaces';
import { accountMark, type Bar, barsByRoom } from '@/rules/calendar/bars';
import { drawnPart, seenRows, type Span } from '@/rules/calendar/grid';

import { BarView, type BarViewProps } from './BarView';
import { GridBox } from './gridViews';
import { MoveLink } from './MoveLink';

type BarRowProps = Omit<BarViewProps, 'bar' | 'from' | 'to' | 'hiddenDays' | 'mark'> & {
  house: House;
  bars: readonly Bar[] | undefined;
  carried: Bar | undefined;
  row: number;
  days: Span;
  nameEdge: number;
};

// A tap beside a bar reaches the ground.
const ROW: ViewStyle = {
  position: 'absolute',
  left: 0,
  right: 0,
  pointerEvents: Platform.OS === 'web' ? 'none' : 'box-none',
};

const BarRow = memo(function BarRow({
  bars = [],
  carried,
  row,
  days,
  nameEdge,
  house,
  ...shared
}: BarRowProps): ReactNode {
  // A browser drops the touch when the element under the finger goes, so a dragged bar is always drawn.
  const gone = carried && !bars.includes(carried);
  const seats = useSeats(gone ? [...bars, carried] : bars);
  return (
    <GridBox style={{ ...ROW, top: row * shared.rowHeight, height: shared.rowHeight }}>
      {seats.map((bar, place) => {
        if (!bar) return null;
        const { from, to } = drawnPart(bar, days);
        const hiddenDays = from + 0.5 < nameEdge && nameEdge < to + 0.5 ? nameEdge - from - 0.5 : 0;
        return (
          <BarView
            key={place}
            {...shared}
            bar={bar}
            from={from}
            to={to}
            hiddenDays={hiddenDays}
            mark={accountMark(bar, house)}
          />
        );
      })}
    </GridBox>
  );
});

type BarLayerProps = { viewport: Viewport; touch: GridTouch; rows: Rows };

export function BarLayer({ viewport, touch, rows }: BarLayerProps): ReactNode {
  const house = useHouse();
  const today = useToday();
  const { origin, drawn, parked, nameEdge, first, last } = useStore(
    viewport.store,
    useShallow(({ origin, drawn, parked, nameEdge, live }) => ({
      origin,
      drawn,
      parked,
      nameEdge,
      ...seenRows(live.top, live.height, rows.height, rows.rooms.length),
    })),
  );
  const carried = useStore(touch.store, (state) => state.carried);
  const drawnBars = barsByRoom(house, drawn);
  const parkedBars = parked && barsByRoom(house, parked.days);

  return (
    <>
      {Array.from(drawnBars.values())
        .flatMap((bars) => bars.filter((bar) => bar.roomAfter))
        // In a fixed order, so that drawing more days moves no view.
        .sort((a, b) => a.to - b.to || (a.hold.roomId < b.hold.roomId ? -1 : 1))
        .map((bar) => (
          <MoveLink key={`${bar.hold.roomId} ${bar.to}`} bar={bar} rows={rows} origin={origin} />
        ))}
      {rows.rooms.map(({ id }, row) => {
        const live = row >= first && row <= last;
        return (
          <BarRow
            key={id}
            bars={(live ? drawnBars : parkedBars)?.get(id)}
            carried={carried?.hold.roomId === id ? carried : undefined}
            row={row}
            days={live || !parked ? drawn : parked.days}
            rowHeight={rows.height}
            origin={origin}
            nameEdge={live || !parked ? nameEdge : parked.nameEdge}
            house={house}
            rooms={house.rooms}
            today={today}
            onPress={touch.tapBar}
          />
        );
      })}
    </>
  );
}
