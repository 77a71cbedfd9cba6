import type { ScrollView } from 'react-native';
import { createStore, type StoreApi } from 'zustand/vanilla';

import { messageShows } from '@/hooks/messages';
import {
  clamp,
  covers,
  DAY_WIDTH,
  type Span,
  drawnDays,
  HEADER_HEIGHT,
  seenDays,
  STRIP_DAYS,
} from '@/rules/calendar/grid';
import { restartable } from '@/utils/restartable';

interface Size {
  width: number;
  height: number;
}

export interface ViewportState {
  /** The day at the strip's left end. */
  origin: number;
  seen: Span;
  drawn: Span;
  /** Where names begin whose bars start off screen. They move there when the scrolling rests. */
  nameEdge: number;
  /**
   * The part of the rows' height, in points, that follows `drawn`: in motion only what is in view.
   * The other rows keep the `parked` days, and catch up a few at a time at the rest.
   */
  live: { top: number; height: number };
  parked: { days: Span; nameEdge: number } | null;
  /** Of the part that scrolls, without the header and the room column. */
  size: Size;
  /** Its height while no message takes a part of it. The rows keep to this, so that none moves. */
  fullHeight: number;
}

/** Where the calendar is scrolled to. Each layer subscribes to the little that it needs. */
export interface Viewport {
  store: StoreApi<ViewportState>;
  /** The place along the calendar at the view's left edge. */
  leftEdge(): number;
  scrollTop(): number;
  attachDays(scroller: ScrollView | null): void;
  attachRooms(scroller: ScrollView | null): void;
  daysScrolled(x: number): void;
  roomsScrolled(y: number): void;
  /** Takes the size with the header. */
  resize(size: Size): void;
  jumpTo(leftEdge: number): void;
  nudge(dx: number): void;
  scrollRoomsTo(y: number, animated?: boolean): void;
  /** Puts the scroller where the state says, after the strip was laid anew or the screen was hidden. */
  align(): void;
}

const REST_MS = 140;
/** Rows out of view catch up three at a time, above and below, until the tallest house is covered. */
const CATCH_UP = { everyMs: 30, points: 132, until: 1320 };
/** Resting this near an end of the strip lays it anew. */
const END_DAYS = 600;

const originAround = (day: number): number => Math.floor(day) - STRIP_DAYS / 2;

export function createViewport(startDay: number, startSize: Size): Viewport {
  let left = startDay;
  let top = 0;
  // A device reports each step of a drag's edge scrolling late, which would pull the view back.
  let steered = false;
  let days: ScrollView | null = null;
  let rooms: ScrollView | null = null;
  const startSeen = seenDays(left, startSize.width);
  const store = createStore<ViewportState>(() => ({
    origin: originAround(left),
    seen: startSeen,
    drawn: startSeen,
    nameEdge: left,
    live: { top, height: startSize.height },
    parked: null,
    size: startSize,
    fullHeight: startSize.height,
  }));

  const seenNow = (): Span => seenDays(left, store.getState().size.width);
  const offset = (): number => (left - store.getState().origin) * DAY_WIDTH;
  const align = (): void => days?.scrollTo({ x: offset(), animated: false });

  function safeOrigin(): number {
    const { origin } = store.getState();
    return left - origin < END_DAYS || left - origin > STRIP_DAYS - END_DAYS ? originAround(left) : origin;
  }

  // What would slow a movement down waits until the view rests. Each movement starts it over.
  const finishDrawing = restartable(function* () {
    yield REST_MS;
    steered = false;
    const { drawn: wasDrawn, seen, size, parked } = store.getState();
    const [drawn, nameEdge] = [drawnDays(wasDrawn, seen, 0), left];
    // Laying the strip anew would stop a fling.
    store.setState({ origin: safeOrigin(), drawn, nameEdge });
    if (parked?.days === drawn && parked.nameEdge === nameEdge) return;
    for (let reach = CATCH_UP.points; reach <= CATCH_UP.until; reach += CATCH_UP.points) {
      yield CATCH_UP.everyMs;
      store.setState({ live: { top: top - reach, height: size.height + 2 * reach } });
    }
    store.setState({ parked: { days: drawn, nameEdge } });
  });

  function draw(seen: Span, drawn: Span): void {
    const { size, ...was } = store.getState();
    store.setState(drawn === was.drawn ? { seen } : { seen, drawn, live: { top, height: size.height } });
    finishDrawing.restart();
  }

  function keepRowsInViewLive(): void {
    const { live, size } = store.getState();
    const [from, to] = [Math.min(live.top, top), Math.max(live.top + live.height, top + size.height)];
    if (to - from > live.height) store.setState({ live: { top: from, height: to - from } });
  }

  function moveTo(day: number): void {
    const speed = day - left;
    left = day;
    const seen = seenNow();
    draw(seen, drawnDays(store.getState().drawn, seen, speed));
  }

  return {
    store,
    leftEdge: () => left,
    scrollTop: () => top,
    align,
    attachDays(scroller) {
      days = scroller;
      if (scroller) finishDrawing.restart();
      else finishDrawing.stop();
    },
    attachRooms(scroller) {
      rooms = scroller;
    },
    daysScrolled(x) {
      // Less than a point is the scroller's echo of a place that was set from here.
      if (!steered && Math.abs(x - offset()) >= 1) moveTo(store.getState().origin + x / DAY_WIDTH);
    },
    roomsScrolled(y) {
      top = y;
      keepRowsInViewLive();
    },
    resize({ width, height }) {
      if (width === 0) return;
      const size = { width, height: height - HEADER_HEIGHT };
      store.setState((was) => ({
        size,
        fullHeight: messageShows() && width === was.size.width ? was.fullHeight : size.height,
      }));
      const { drawn } = store.getState();
      const seen = seenNow();
      draw(seen, covers(drawn, seen) ? drawn : seen);
      keepRowsInViewLive();
      align();
    },
    jumpTo(day) {
      left = day;
      const seen = seenNow();
      // What is in view comes first; the spare days follow at the rest.
      const origin = safeOrigin();
      // On a strip that is laid anew, the parked rows would all have to move.
      store.setState((was) => ({
        origin,
        nameEdge: left,
        parked: origin === was.origin ? was.parked : null,
      }));
      draw(seen, seen);
      align();
    },
    nudge(dx) {
      steered = true;
      const { origin } = store.getState();
      moveTo(clamp(left + dx / DAY_WIDTH, origin, origin + STRIP_DAYS));
      align();
    },
    scrollRoomsTo(y, animated = false) {
      rooms?.scrollTo({ y: Math.max(y, 0), animated });
    },
  };
}
