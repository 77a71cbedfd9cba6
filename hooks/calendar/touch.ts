import type { PanGesture } from 'react-native-gesture-handler';
import { createStore, type StoreApi } from 'zustand/vanilla';

import { desk } from '@/hooks/desk';
import { dismissError, notifyError } from '@/hooks/messages';
import { openBooking, startBooking } from '@/hooks/navigation';
import type { Block } from '@/interfaces';
import type { Bar } from '@/rules/calendar/bars';
import { type Grip, gripAt, type Proposal, propose } from '@/rules/calendar/drag';
import { DAY_WIDTH, edgeSpeed, type Spot } from '@/rules/calendar/grid';
import { dayFromNumber } from '@/utils/days';

import { drop } from './drop';
import { type PanCallbacks, panWith } from './pan';
import { currentRows, firstKnownNight } from './useViewport';
import type { Viewport } from './viewport';

interface Point {
  x: number;
  y: number;
}

interface TouchState {
  /** What a finger rests on or drags. */
  grip: Grip | null;
  /** Set from the long press until the drop is stored. `finger` is measured from the view's corner. */
  drag: { proposal: Proposal; finger: Point } | null;
  /** The bar in the hand, until the finger lifts. */
  carried?: Bar;
}

interface Held {
  grip: Grip;
  /** Where the view's corner is on the screen. `start` and `finger` are measured from it. */
  corner: Point;
  start: Point;
  finger: Point;
  travelled: boolean;
  /** The cell that the rules were last asked about. */
  at: string;
}

/** Taps and drags on the grid. Points are measured from the corner of the strip's first row. */
export interface GridTouch {
  store: StoreApi<TouchState>;
  gesture: PanGesture;
  isDragging(): boolean;
  pressGround(point: Point): void;
  tapGround(): void;
  tapBar(bar: Bar): void;
}

const LONG_PRESS_MS = 350;
/** A swipe is under way before this, and so lights nothing up. */
const PRESS_SHOWS_MS = 60;
/** A browser sends a click after a drag; it comes well within this. */
const CLICK_AFTER_DRAG_MS = 400;
/** A finger that strays less than this has not dragged. */
const SLOP = 12;

export function createGridTouch(viewport: Viewport, editBlock: (block: Block) => void): GridTouch {
  const store = createStore<TouchState>(() => ({ grip: null, drag: null }));
  let pressed: Grip | null = null;
  let held: Held | null = null;
  let tapsResumeAt = 0;
  let pressTimer: ReturnType<typeof setTimeout> | undefined;

  function gripOn({ x, y }: Point): Grip | null {
    const state = desk.store.getState();
    const { rooms, height } = currentRows(viewport);
    const spot = { day: viewport.store.getState().origin + x / DAY_WIDTH, row: y / height };
    const grip = gripAt(state.house, rooms, spot);
    return grip?.part === 'free' && grip.night < firstKnownNight(state) ? null : grip;
  }

  function openBar({ hold }: Bar): void {
    if (hold.kind === 'stay') openBooking(hold.booking.id);
    else editBlock(hold.block);
  }

  const takesTaps = (): boolean => !held && performance.now() >= tapsResumeAt;

  function follow(): void {
    if (!held) return;
    const { grip, finger } = held;
    const { rooms, height } = currentRows(viewport);
    const spot: Spot = held.travelled
      ? { day: viewport.leftEdge() + finger.x / DAY_WIDTH, row: (viewport.scrollTop() + finger.y) / height }
      : grip.spot;
    // The rules are asked once for each cell, not for each frame.
    const at = [Math.round(spot.day - grip.spot.day), Math.floor(spot.day), Math.floor(spot.row)].join();
    if (at === held.at) return;
    held.at = at;
    const { house, today } = desk.store.getState();
    store.setState({ grip, drag: { proposal: propose(house, rooms, today, grip, spot), finger } });
  }

  function scrollAtEdges(hold: Held): void {
    if (!held || held !== hold) return;
    const { grip, start, finger } = held;
    const { width, height } = viewport.store.getState().size;
    // Only towards an edge, so that a bar that lies at one can be picked up and carried along it.
    const towards = (speed: number, travel: number): number => (travel * Math.sign(speed) > SLOP ? speed : 0);
    const dx = towards(edgeSpeed(finger.x, width), finger.x - start.x);
    const dy = grip.part === 'body' ? towards(edgeSpeed(finger.y, height), finger.y - start.y) : 0;
    if (dx !== 0) viewport.nudge(dx);
    if (dy !== 0) viewport.scrollRoomsTo(viewport.scrollTop() + dy);
    follow();
    requestAnimationFrame(() => scrollAtEdges(hold));
  }

  function clear(): void {
    if (!held) store.setState({ grip: null, drag: null });
  }

  function release(completed: boolean): void {
    const { drag } = store.getState();
    if (!held || !drag) return;
    const { grip, travelled } = held;
    held = null;
    dismissError();
    store.setState({ carried: undefined });
    tapsResumeAt = performance.now() + CLICK_AFTER_DRAG_MS;
    if (completed && drag.proposal.changed) {
      // The outline stays until the bar is stored, so that the bar never springs back in between.
      drop(drag.proposal).catch(notifyError).finally(clear);
      return;
    }
    clear();
    if (completed && !travelled && grip.part !== 'free') openBar(grip.bar);
  }

  const callbacks: PanCallbacks = {
    begin({ x, y }) {
      tapsResumeAt = 0;
      pressTimer = setTimeout(() => store.setState({ grip: gripOn({ x, y }) }), PRESS_SHOWS_MS);
    },
    start({ x, y, absoluteX, absoluteY }) {
      clearTimeout(pressTimer);
      const grip = gripOn({ x, y });
      if (!grip) return;
      const start = { x: (grip.spot.day - viewport.leftEdge()) * DAY_WIDTH, y: y - viewport.scrollTop() };
      const corner = { x: absoluteX - start.x, y: absoluteY - start.y };
      held = { grip, start, corner, finger: start, travelled: false, at: '' };
      if (grip.part !== 'free') store.setState({ carried: grip.bar });
      scrollAtEdges(held);
    },
    update({ absoluteX, absoluteY }) {
      if (!held) return;
      held.finger = { x: absoluteX - held.corner.x, y: absoluteY - held.corner.y };
      held.travelled ||= Math.hypot(held.finger.x - held.start.x, held.finger.y - held.start.y) > SLOP;
      follow();
    },
    finish(_event, completed) {
      clearTimeout(pressTimer);
      if (held) release(completed);
      else clear();
    },
  };

  return {
    store,
    gesture: panWith(callbacks).withTestId('calendar-drag').activateAfterLongPress(LONG_PRESS_MS),
    isDragging: () => held !== null,
    pressGround(point) {
      pressed = gripOn(point);
    },
    tapGround() {
      if (!pressed || !takesTaps()) return;
      if (pressed.part !== 'free') return openBar(pressed.bar);
      const { roomId, night } = pressed;
      startBooking({ roomId, arrival: dayFromNumber(night), departure: dayFromNumber(night + 1) });
    },
    tapBar(bar) {
      if (takesTaps()) openBar(bar);
    },
  };
}
