/** What a finger touched: an element of a browser, or a view of a device. */
interface Touched {
  parentNode: Touched | null;
}

export interface Tap {
  x: number;
  y: number;
  /** When the screen felt it, which may be long before a busy app hears of it. */
  time: number;
  /** The marked control under it, if any. It is looked up at once, as the tap may remove it. */
  repeating: Touched | null;
  oneOfMany: Touched | null;
}

const DOUBLE_TAP_MS = 500;
/** Less than the distance between the middles of two controls. */
const SAME_SPOT = 32;

const repeating = new WeakSet<object>();
const oneOfMany = new WeakSet<object>();

/** A ref for a control on which every tap counts, such as a stepper's button. */
export function markRepeating(view: object | null): void {
  if (view) repeating.add(view);
}

/** A ref for each of several like controls that lie close together: quick taps on two of them both count. */
export function markOneOfMany(view: object | null): void {
  if (view) oneOfMany.add(view);
}

const markedAround = (marks: WeakSet<object>, view: Touched | null): Touched | null =>
  !view || marks.has(view) ? view : markedAround(marks, view.parentNode);

export const tapOn = (target: unknown, x: number, y: number, time: number): Tap => ({
  x,
  y,
  time,
  repeating: markedAround(repeating, target as Touched),
  oneOfMany: markedAround(oneOfMany, target as Touched),
});

export const isNear = (tap: Tap, x: number, y: number): boolean =>
  Math.hypot(tap.x - x, tap.y - y) <= SAME_SPOT;

/** Whether `tap` is only the second half of a double tap that began with `last`. */
export function isEcho(tap: Tap, last: Tap | undefined): boolean {
  if (!last || tap.time - last.time >= DOUBLE_TAP_MS || !isNear(last, tap.x, tap.y)) return false;
  if (last.repeating) return tap.repeating !== last.repeating;
  return !last.oneOfMany || !tap.oneOfMany || tap.oneOfMany === last.oneOfMany;
}
