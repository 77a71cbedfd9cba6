import { useIsFocused } from 'expo-router';
import { useEffect, useRef, useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';

import { useDesk, useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { type CalendarTarget, useCalendarTarget } from '@/hooks/navigation';
import type { Block, Day, House, Room } from '@/interfaces';
import { likeliestRoom } from '@/rules/booking/defaults';
import { roomRows } from '@/rules/calendar/bars';
import { DAYS_BEFORE_TODAY, rowHeightFor } from '@/rules/calendar/grid';
import { activeRooms } from '@/rules/house';
import { RECENT_DAYS } from '@/rules/recent';
import type { DeskState } from '@/store/state';
import { dayFromNumber, dayNumber, shiftDay } from '@/utils/days';

import { createViewport, type Viewport } from './viewport';

export interface Rows {
  rooms: Room[];
  height: number;
}

/** About what the band, the header and the tab bar take; it serves until the grid is measured. */
const CHROME_HEIGHT = 200;
/** Left free under the last row where the house is small enough, so that a message hides no room. */
const MESSAGE_HEIGHT = 76;

const leftEdgeFor = (day: Day): number => dayNumber(day) - DAYS_BEFORE_TODAY;

export const showDay = (viewport: Viewport, day: Day): void => viewport.jumpTo(leftEdgeFor(day));

// One row's height is kept for inactive rooms, so that the rows do not breathe as those come and go.
function rowHeightOf(house: House, fullHeight: number): number {
  const active = activeRooms(house.rooms).length;
  return rowHeightFor(fullHeight - MESSAGE_HEIGHT, Math.min(house.rooms.size, active + 1));
}

export function currentRows(viewport: Viewport): Rows {
  const { house } = desk.store.getState();
  const state = viewport.store.getState();
  return { rooms: roomRows(house, state.seen), height: rowHeightOf(house, state.fullHeight) };
}

export function useRows(viewport: Viewport): Rows {
  const house = useHouse();
  const rooms = useStore(
    viewport.store,
    useShallow((state) => roomRows(house, state.seen)),
  );
  const fullHeight = useStore(viewport.store, (state) => state.fullHeight);
  const height = rowHeightOf(house, fullHeight);
  return { rooms, height };
}

/** Nights before this one have not been read yet, and must not pass for free. */
export const firstKnownNight = ({ phase, today }: DeskState): number =>
  phase === 'ready' ? -Infinity : dayNumber(today) - RECENT_DAYS;

export const useFirstKnownNight = (): number => useDesk(firstKnownNight);

/** A new block starts out as one night in view, tonight if possible, in a room that is free. */
export function blankBlock(viewport: Viewport): Block {
  const { house, today } = desk.store.getState();
  const { seen } = viewport.store.getState();
  const todayInView = dayNumber(today) >= seen.first && dayNumber(today) <= seen.last;
  const from = todayInView ? today : dayFromNumber(seen.first + DAYS_BEFORE_TODAY);
  const nights = { from, to: shiftDay(from, 1) };
  const room = likeliestRoom(house, nights, today) ?? house.rooms.all()[0];
  return { id: desk.newId(), roomId: room.id, ...nights, reason: '' };
}

function reveal(viewport: Viewport, { day, roomId }: CalendarTarget): void {
  const { seen, size } = viewport.store.getState();
  if (dayNumber(day) < viewport.leftEdge() || dayNumber(day) >= seen.last) showDay(viewport, day);
  const { rooms, height } = currentRows(viewport);
  const top = rooms.findIndex((room) => room.id === roomId) * height;
  const inView = top >= viewport.scrollTop() && top + height <= viewport.scrollTop() + size.height;
  if (top >= 0 && !inView) viewport.scrollRoomsTo(top - (size.height - height) / 2);
}

/** A viewport that starts at today, follows it over midnight, and shows what other screens ask for. */
export function useViewport(roomColumnWidth: number): Viewport {
  const today = useToday();
  const { width, height } = useWindowDimensions();
  const [viewport] = useState(() =>
    createViewport(leftEdgeFor(today), { width: width - roomColumnWidth, height: height - CHROME_HEIGHT }),
  );

  const lastToday = useRef(today);
  useEffect(() => {
    const wasAtToday = Math.abs(viewport.leftEdge() - leftEdgeFor(lastToday.current)) < 0.5;
    if (wasAtToday && today !== lastToday.current) showDay(viewport, today);
    lastToday.current = today;
  }, [viewport, today]);

  // A scroller that is covered may not move, so a request waits until the calendar shows again.
  const focused = useIsFocused();
  const target = useCalendarTarget((state) => state.target);
  useEffect(() => {
    if (!focused || !target) return;
    reveal(viewport, target);
    useCalendarTarget.setState({ target: null });
  }, [viewport, focused, target]);

  return viewport;
}
