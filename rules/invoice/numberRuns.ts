import type { NumberRun } from '@/interfaces';

export const MAX_COUNTER_DIGITS = 12;

/** More would not be exact as a number. */
const LAST_DIGITS = /\d{0,15}$/;

/** Goes by the whole text, since `R-1` + `1` and `R-` + `11` print alike. Case and zeros make no new number. */
export function runOf(number: string): NumberRun {
  const digits = LAST_DIGITS.exec(number)?.[0] ?? '';
  const value = Number(digits);
  return { stem: number.slice(0, number.length - digits.length).toUpperCase(), from: value, to: value };
}

/** The same numbers in as few runs as there can be, in order. */
export function joinRuns(runs: readonly NumberRun[]): NumberRun[] {
  const inOrder = [...runs].sort((a, b) => (a.stem === b.stem ? a.from - b.from : a.stem < b.stem ? -1 : 1));
  const joined: NumberRun[] = [];
  for (const run of inOrder) {
    const last = joined.at(-1);
    if (last?.stem === run.stem && run.from <= last.to + 1) last.to = Math.max(last.to, run.to);
    else joined.push({ ...run });
  }
  return joined;
}

/** How many numbers in a row the runs hold, from this one on. */
export function heldFrom(runs: readonly NumberRun[], number: string): number {
  const { stem, from: value } = runOf(number);
  const run = runs.find((each) => each.stem === stem && each.from <= value && value <= each.to);
  return run ? run.to - value + 1 : 0;
}

/** The highest counter that the runs hold behind a prefix, or 0. */
export function highestCounter(runs: readonly NumberRun[], prefix: string): number {
  let highest = 0;
  // A prefix may end in digits, so each length of counter is a stretch of its own.
  for (let length = 1; length <= MAX_COUNTER_DIGITS; length += 1) {
    const { stem, from: first } = runOf(prefix + '0'.repeat(length));
    const last = first + 10 ** length - 1;
    for (const run of runs) {
      if (run.stem !== stem || run.from > last || run.to < first) continue;
      highest = Math.max(highest, Math.min(run.to, last) - first);
    }
  }
  return highest;
}

/** The numbers of a series from one counter to another, both included. */
export function runsBetween(prefix: string, first: number, last: number): NumberRun[] {
  if (first > last) return [];
  const end = Math.min(last, 10 ** String(first).length - 1);
  const run = { ...runOf(`${prefix}${first}`), to: runOf(`${prefix}${end}`).to };
  return [run, ...runsBetween(prefix, end + 1, last)];
}
