import type { Snapshot } from '@/interfaces';
import { localDay } from '@/utils/days';

// A tablet's clock can be a year out. So order is counted, and age is the number of times that the date has changed.

const AUTOMATIC_DAYS_KEPT = 3;
export const SAFETY_DAYS_KEPT = 30;
export const SAFETY_COPIES_KEPT = 10;

/** Snapshots of format 1 all have the sequence 0, and only their time to go by. */
export const newestFirst = (snapshots: readonly Snapshot[]): Snapshot[] =>
  [...snapshots].sort((a, b) => b.sequence - a.sequence || Date.parse(b.takenAt) - Date.parse(a.takenAt));

/** Where a snapshot that is taken now stands among the others. */
export function nextPlace(
  kept: readonly Snapshot[],
  takenAt: string,
): Pick<Snapshot, 'sequence' | 'dayOfUse'> {
  const last = newestFirst(kept).at(0);
  if (!last) return { sequence: 1, dayOfUse: 1 };
  const sameDate = localDay(new Date(last.takenAt)) === localDay(new Date(takenAt));
  const sameDay = sameDate && last.sequence > 0;
  return { sequence: last.sequence + 1, dayOfUse: last.dayOfUse + (sameDay ? 0 : 1) };
}

/** Of the current house, the last of each of its last days. Then the last one of the house before it. */
function automaticKept(automatic: Snapshot[]): Snapshot[] {
  const isOwn = ({ houseTag }: Snapshot): boolean => houseTag === automatic[0].houseTag;
  const dayOf = ({ dayOfUse, takenAt }: Snapshot): string => `${dayOfUse} ${localDay(new Date(takenAt))}`;
  const lastOfEachDay = automatic
    .filter(isOwn)
    .filter((snapshot, index, own) => index === 0 || dayOf(snapshot) !== dayOf(own[index - 1]));
  return [
    ...lastOfEachDay.slice(0, AUTOMATIC_DAYS_KEPT),
    ...automatic.filter((each) => !isOwn(each)).slice(0, 1),
  ];
}

/**
 * An import that was never changed can be imported again. After those goes the smallest copy of a
 * house that has several, and then the smallest. That spares the oldest copy with bookings, which a
 * run of imports displaced first. The newest copy always stays.
 */
function leastMissed(copies: Snapshot[]): Snapshot {
  const oldestFirst = copies.slice(1).reverse();
  const smallestFirst = [...oldestFirst].sort((a, b) => a.bookings - b.bookings);
  const firstDisplaced = oldestFirst.find(({ bookings }) => bookings > 0);
  const hasTwin = (copy: Snapshot): boolean =>
    copies.some((other) => other !== copy && other.houseTag === copy.houseTag);
  return (
    oldestFirst.find(({ asImported }) => asImported) ??
    smallestFirst.find(hasTwin) ??
    smallestFirst.filter((copy) => copy !== firstDisplaced)[0]
  );
}

function safetyKept(copies: Snapshot[], today: number): Snapshot[] {
  const kept = copies.filter(({ dayOfUse }) => today - dayOfUse <= SAFETY_DAYS_KEPT);
  while (kept.length > SAFETY_COPIES_KEPT) kept.splice(kept.indexOf(leastMissed(kept)), 1);
  return kept;
}

/** The snapshots that may be deleted. */
export function surplusOf(snapshots: readonly Snapshot[]): Snapshot[] {
  const all = newestFirst(snapshots);
  const ofKind = (kind: Snapshot['kind']): Snapshot[] => all.filter((snapshot) => snapshot.kind === kind);
  const kept = [...automaticKept(ofKind('automatic')), ...safetyKept(ofKind('safety'), all[0]?.dayOfUse)];
  return all.filter((snapshot) => !kept.includes(snapshot));
}
