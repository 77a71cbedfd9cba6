import type { House, Id, Room } from '@/interfaces';

/** `101 · Garden room` */
export const numberAndName = ({ number, name }: Room): string => [number, name].filter(Boolean).join(' · ');

/** `101 · Standard` */
export function numberAndCategory({ rooms, categories }: House, roomId: Id): string {
  const { number, categoryId } = rooms.need(roomId);
  return `${number} · ${categories.need(categoryId).name}`;
}

/** `Standard · sleeps 2` */
export const categoryAndSize = (categories: House['categories'], room: Room): string =>
  `${categories.need(room.categoryId).name} · sleeps ${room.maxPersons}`;

export const roomLabel = ({ number, active }: Room): string => `Room ${number}${active ? '' : ' (inactive)'}`;
