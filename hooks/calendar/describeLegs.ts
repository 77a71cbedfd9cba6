import { desk } from '@/hooks/desk';
import type { Leg } from '@/interfaces';
import { formatDay, formatDayRange } from '@/utils/formatDay';

/** `room 101 → 104 from 5 Mar, 3–6 Mar 2027` */
export function describeLegs(legs: readonly Leg[]): string {
  const { rooms } = desk.store.getState().house;
  const numbers = legs
    .map(
      ({ roomId, from }, index) =>
        rooms.need(roomId).number + (index > 0 ? ` from ${formatDay(from, 'short')}` : ''),
    )
    .join(' → ');
  return `room ${numbers}, ${formatDayRange(legs[0].from, legs[legs.length - 1].to)}`;
}
