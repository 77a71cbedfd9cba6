import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ListCard } from '@/components/card';
import { Column } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { moneyOf, useStayAccount } from '@/hooks/account/useStayAccount';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Booking, Id } from '@/interfaces';
import { roomOffers } from '@/rules/account/group';
import { numberAndName } from '@/rules/settings/roomLabels';
import { formatDayRange } from '@/utils/formatDay';
import { countOf } from '@/utils/text';

/** One tap for each further room. The free ones stand first. */
export function AddRoomsSheet({ booking, onClose }: { booking: Booking; onClose: () => void }): ReactNode {
  const house = useHouse();
  const money = moneyOf(useStayAccount(booking.id));
  const [chosen, setChosen] = useState<Id[]>([]);
  const offers = roomOffers(house, booking, useToday());
  const free = offers.filter(({ fault }) => !fault);
  const toggle = (id: Id): void =>
    setChosen((ids) => (ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id]));

  async function add(): Promise<void> {
    const inOrder = free.map(({ room }) => room.id).filter((id) => chosen.includes(id));
    const added = await desk.addRooms(booking.id, inOrder);
    onClose();
    notify(`${countOf(added.length, 'room')} added for ${booking.guestName}`);
  }

  return (
    <Sheet
      title={`More rooms, ${formatDayRange(booking.arrival, booking.departure)}`}
      onClose={onClose}
      header={
        <Text color="muted">
          They share one confirmation and one invoice. Each can be changed afterwards.
        </Text>
      }
      footer={
        <Button
          grow
          disabled={chosen.length === 0}
          label={chosen.length === 0 ? 'Choose the rooms' : `Add ${countOf(chosen.length, 'room')}`}
          onPress={add}
        />
      }
    >
      {free.length === 0 && <Notice tone="orange" text="No other room is free for all of these nights." />}
      <Column gap={8}>
        {[...free, ...offers.filter(({ fault }) => fault)].map(({ room, request, total, fault }) => (
          <ListCard
            key={room.id}
            icon={chosen.includes(room.id) ? 'checkmark-circle' : 'bed'}
            title={`Room ${numberAndName(room)}`}
            subtitle={
              fault?.message ??
              `${house.categories.need(room.categoryId).name} · ${countOf(request.persons, 'person')}`
            }
            value={total === null ? undefined : money(total)}
            caption={chosen.includes(room.id) ? 'Chosen' : undefined}
            selected={chosen.includes(room.id)}
            disabled={fault !== undefined}
            onPress={() => toggle(room.id)}
          />
        ))}
      </Column>
    </Sheet>
  );
}
