import type { Day, House, Stay } from '@/interfaces';
import { shiftDay } from '@/utils/days';

import { firstClash } from './availability';
import { likeliestRoom } from './defaults';
import { legsOf, shiftStay } from './stay';

/** The same nights from last night on, in a free room if this one is slept in. Null unless the stay begins today. */
export function stayFromLastNight(house: House, stay: Stay, today: Day): Stay | null {
  if (stay.arrival !== today) return null;
  const earlier = shiftStay(stay, -1);
  if (!firstClash(house, legsOf(earlier))) return earlier;
  const nights = { from: shiftDay(today, -1), to: earlier.departure };
  const roomId = likeliestRoom(house, nights, today)?.id ?? stay.roomId;
  return firstClash(house, [{ ...nights, roomId }]) ? earlier : { ...earlier, roomId, moves: [] };
}
