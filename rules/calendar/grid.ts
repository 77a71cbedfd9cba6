// A place along the calendar is a day number with a fraction: 20823.5 is the midday of day 20823.

export const DAY_WIDTH = 56;
export const HEADER_HEIGHT = 74;
export const DAYS_BEFORE_TODAY = 3;

/**
 * The scroller is a strip of this many days, laid anew around the view when that nears an end.
 * No fling crosses it, and its far end is still exact to a tenth of a pixel in native floats.
 */
export const STRIP_DAYS = 3600;

const ROW_HEIGHTS = { least: 44, most: 76 };
const BAR_GAP = 1.5;
const SPARE_DAYS = 3;
const DAYS_A_REDRAW = 4;
const MOST_DAYS_AHEAD = 20;
const LONGEST_WHOLE_BAR = 30;
const EDGE_ZONE = 48;
const TOP_EDGE_SPEED = 14;

/** Day numbers or rows, both included. */
export interface Span {
  first: number;
  last: number;
}

/** Nights as day numbers, `to` not included. */
export interface NightSpan {
  from: number;
  to: number;
}

/** `day` is a place along the calendar, `row` a place down it, both with fractions. */
export interface Spot {
  day: number;
  row: number;
}

export interface Box {
  left: number;
  top: number;
  width: number;
  height: number;
}

export const clamp = (value: number, least: number, most: number): number =>
  Math.min(Math.max(value, least), most);

export const rowHeightFor = (height: number, rows: number): number =>
  clamp(Math.floor(height / Math.max(rows, 1)), ROW_HEIGHTS.least, ROW_HEIGHTS.most);

export const seenDays = (leftEdge: number, width: number): Span => ({
  first: Math.floor(leftEdge),
  last: Math.ceil(leftEdge + width / DAY_WIDTH) - 1,
});

export const covers = (outer: Span, inner: Span): boolean =>
  outer.first <= inner.first && outer.last >= inner.last;

/**
 * The days to draw at a speed in days a frame: the faster, the more lie ready ahead. It gives `drawn`
 * back for as long as that will do, because a redraw for several days costs little more than for one.
 */
export function drawnDays(drawn: Span, { first, last }: Span, speed: number): Span {
  const reaching = (ahead: number): Span => ({
    first: first - (speed <= 0 ? ahead : 0),
    last: last + (speed >= 0 ? ahead : 0),
  });
  const needed = Math.min(SPARE_DAYS + Math.round(Math.abs(speed)), MOST_DAYS_AHEAD);
  return covers(drawn, reaching(needed))
    ? drawn
    : reaching(speed === 0 ? needed + 1 : needed + DAYS_A_REDRAW);
}

export const seenRows = (top: number, height: number, rowHeight: number, rows: number): Span => ({
  first: Math.max(Math.floor(top / rowHeight), 0),
  last: Math.min(Math.ceil((top + height) / rowHeight), rows) - 1,
});

/** An empty seat is undefined. */
export type Seats<Item> = readonly (Item | undefined)[];

/**
 * Gives each item the seat that it had, and a newcomer the seat of one that has left. With seats as
 * keys, views are redrawn instead of made, which costs far less. It gives `seats` back if no one moves.
 */
export function reseat<Item>(seats: Seats<Item>, items: readonly Item[]): Seats<Item> {
  const newcomers = items.filter((item) => !seats.includes(item));
  const kept = seats.map((item) => (item !== undefined && items.includes(item) ? item : newcomers.shift()));
  return newcomers.length === 0 && kept.every((item, seat) => item === seats[seat])
    ? seats
    : [...kept, ...newcomers];
}

/** Bars run from midday to midday, so a morning belongs to the night before. */
export const nightAt = (day: number): number => Math.floor(day - 0.5);

/** A long bar is cut off beyond the drawn days, as a device cannot draw a view of any width. */
export function drawnPart({ from, to }: NightSpan, drawn: Span): NightSpan {
  if (to - from <= LONGEST_WHOLE_BAR) return { from, to };
  const start = clamp(drawn.first - 1, from, to - 1);
  return { from: start, to: clamp(drawn.last + 1, start + 1, to) };
}

/** `origin` is the day at the strip's left end. */
export function barBox({ from, to }: NightSpan, row: number, origin: number, rowHeight: number): Box {
  const margin = Math.round(3 + (rowHeight - ROW_HEIGHTS.least) / 5);
  return {
    left: (from + 0.5 - origin) * DAY_WIDTH + BAR_GAP,
    top: row * rowHeight + margin,
    width: (to - from) * DAY_WIDTH - 2 * BAR_GAP,
    height: rowHeight - 2 * margin,
  };
}

/** Points to scroll in one frame while a finger is held at `position` in a view of `size`. */
export function edgeSpeed(position: number, size: number): number {
  const depth = Math.max(position - (size - EDGE_ZONE), 0) - Math.max(EDGE_ZONE - position, 0);
  return Math.round(clamp(depth / EDGE_ZONE, -1, 1) * TOP_EDGE_SPEED);
}
