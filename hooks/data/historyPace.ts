import type { Settings } from '@/interfaces';

/** Long enough for a tap's screen to open, and for the next tap of a clerk in a hurry. */
const PAUSE_MS = 2000;
/** So few are read in a moment, and the lists are better complete. */
const FEW_BOOKINGS = 1000;

let lastInput = -Infinity;

/** A touch or a key: the reading of the history gives way. */
export function noteInput(): void {
  lastInput = performance.now();
}

/** One pause at most, so that the reading goes on, if slowly, however busy the desk is. */
export async function spareTurn({ nextBookingNo }: Settings): Promise<void> {
  if (nextBookingNo <= FEW_BOOKINGS) return;
  await new Promise((resume) => setTimeout(resume, Math.max(0, lastInput + PAUSE_MS - performance.now())));
}
