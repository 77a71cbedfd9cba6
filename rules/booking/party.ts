import type { Accommodation, Booking, House, StayRequest } from '@/interfaces';

import { hasRoomPrice } from './defaults';
import { accommodationFor, IMPLIED_PERSONS } from './stay';

type Party = Pick<StayRequest, 'accommodation' | 'persons' | 'children'>;

/** What the clerk has set, and what therefore follows nothing else. */
interface ByHand {
  persons: number | null;
  accommodation: boolean;
}

interface Standing {
  request: StayRequest;
  saved?: Booking;
  byHand: ByHand;
}

/** More persons than the accommodation implies are no accident. */
export function setByHandIn({ accommodation, persons }: Party, saved?: Booking): ByHand {
  const more = persons > IMPLIED_PERSONS[accommodation];
  return { persons: more ? persons : null, accommodation: more && saved !== undefined };
}

/** The largest accommodation that the persons fill and the rooms have a price for. Never a smaller one. */
function raised(house: House, request: StayRequest, saved?: Booking): Accommodation {
  const priced = (['triple', 'double'] as const).find(
    (accommodation) =>
      IMPLIED_PERSONS[accommodation] <= request.persons &&
      IMPLIED_PERSONS[accommodation] > IMPLIED_PERSONS[request.accommodation] &&
      hasRoomPrice(house, { ...request, accommodation }, saved),
  );
  return priced ?? request.accommodation;
}

function follow(
  house: House,
  { request, saved, byHand }: Standing,
  change: Partial<StayRequest>,
): [Party, ByHand] {
  const next = { ...request, ...change };
  if (change.accommodation && change.persons) return [next, setByHandIn(next, saved)];
  if (change.accommodation) {
    const persons = Math.max(IMPLIED_PERSONS[change.accommodation], byHand.persons ?? 0);
    return [
      { ...next, persons },
      { ...byHand, accommodation: true },
    ];
  }
  const persons = change.persons ?? byHand.persons;
  if (next.persons < IMPLIED_PERSONS[next.accommodation]) {
    return [
      { ...next, accommodation: accommodationFor(next.persons) },
      { persons, accommodation: false },
    ];
  }
  const accommodation = byHand.accommodation ? next.accommodation : raised(house, next, saved);
  return [
    { ...next, accommodation },
    { ...byHand, persons },
  ];
}

/** Accommodation and persons move together, as far as the clerk has not set them. One person stays an adult. */
export function partyAfter(
  house: House,
  standing: Standing,
  change: Partial<StayRequest>,
): { party: Party; byHand: ByHand } {
  const [{ accommodation, persons, children }, byHand] = follow(house, standing, change);
  return { party: { accommodation, persons, children: Math.min(children, persons - 1) }, byHand };
}
