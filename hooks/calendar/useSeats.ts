import { useState } from 'react';

import { reseat, type Seats } from '@/rules/calendar/grid';

/** The items, each in the seat that it had at the last render. */
export function useSeats<Item>(items: readonly Item[]): Seats<Item> {
  const [before, setSeats] = useState<Seats<Item>>(items);
  const seats = reseat(before, items);
  if (seats !== before) setSeats(seats);
  return seats;
}
