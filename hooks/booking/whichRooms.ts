import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { accountOf } from '@/rules/account/account';
import { roomsOpenTo, type RoomStep } from '@/rules/account/group';
import type { StatusStep } from '@/rules/booking/status';
import { roomOn } from '@/rules/booking/stay';
import { groupsOf } from '@/utils/groups';

import { prepareStep, type Stepping } from './stepQuestions';

const VERBS = { checkIn: 'Check in', checkOut: 'Check out', cancel: 'Cancel', noShow: 'No-show:' } as const;

type GroupStep = keyof typeof VERBS;

/** This room, or all of its account that can take the step. Null if the clerk backs out. */
async function askRooms(rooms: Stepping[], kind: GroupStep): Promise<Stepping[] | null> {
  const { house, today } = desk.store.getState();
  const numbers = rooms.map((room) => house.rooms.need(roomOn(room, today)).number);
  const danger = kind === 'cancel' || kind === 'noShow';
  const answer = await decide({
    title: 'This room, or all?',
    text: `${rooms[0].guestName} has rooms ${[...numbers].sort().join(', ')}.`,
    options: [
      { value: 'one', label: `${VERBS[kind]} room ${numbers[0]}`, danger },
      { value: 'all', label: `${VERBS[kind]} all ${rooms.length} rooms`, danger },
    ],
    dismissLabel: danger ? 'Keep all rooms' : 'Not yet',
  });
  return answer && (answer === 'all' ? rooms : [rooms[0]]);
}

/** Rooms with the same dates come and go on the same terms, which are asked for once. */
async function askEach(rooms: Stepping[], kind: StatusStep['kind']): Promise<RoomStep[] | null> {
  const steps: RoomStep[] = [];
  for (const alike of groupsOf(rooms, ({ arrival, departure }) => arrival + departure).values()) {
    const step = await prepareStep(alike[0], kind, alike);
    if (!step) return null;
    steps.push(...alike.map(({ id }) => ({ id, step })));
  }
  return steps;
}

/** All that a step asks before it is taken. This room's step comes first. */
export async function askSteps(booking: Stepping, kind: StatusStep['kind']): Promise<RoomStep[] | null> {
  const { house, today } = desk.store.getState();
  if (kind === 'confirm' || kind === 'takeBack' || !house.bookings.get(booking.id))
    return askEach([booking], kind);
  const others = roomsOpenTo(accountOf(house, booking.id), kind, today).filter(({ id }) => id !== booking.id);
  if (others.length === 0) return askEach([booking], kind);
  const rooms = await askRooms([booking, ...others], kind);
  if (!rooms) return null;
  // Choosing the rooms was the question whether to cancel.
  return kind === 'cancel' ? rooms.map(({ id }) => ({ id, step: { kind } })) : askEach(rooms, kind);
}
