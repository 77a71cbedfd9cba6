import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { EmptyState } from '@/components/emptyState';
import { FirstRoomSheet } from '@/components/forms/FirstRoomSheet';
import type { RowSheetProps } from '@/components/forms/FormSheet';
import { RoomSheet } from '@/components/forms/RoomSheet';
import { Notice } from '@/components/notice';
import { ListPage } from '@/components/ui/settings/ListPage';
import { MoveButtons } from '@/components/ui/settings/MoveButtons';
import { useDesk } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { roomsInOrder } from '@/rules/house';
import { categoryAndSize, numberAndName } from '@/rules/settings/roomLabels';
import { roomLimitFault, roomLimitLine } from '@/rules/settings/rooms';

function FirstOrLaterRoomSheet(props: RowSheetProps): ReactNode {
  // Settled on opening, or saving the first room would swap the form before it closes.
  const [isFirst] = useState(useDesk((state) => state.house.rooms.size === 0));
  return isFirst ? <FirstRoomSheet {...props} /> : <RoomSheet {...props} />;
}

export function RoomsScreen(): ReactNode {
  const rooms = useDesk((state) => state.house.rooms);
  const settings = useDesk((state) => state.house.settings);
  const categories = useDesk((state) => state.house.categories);
  const neverBooked = settings.nextBookingNo === 1;
  const limitFault = roomLimitFault({ rooms, settings });
  const atMaximum = limitFault?.field === 'active';

  const rows = roomsInOrder(rooms).map((room, place) => ({
    id: room.id,
    icon: room.active ? ('bed' as const) : ('moon' as const),
    tone: room.active ? ('brand' as const) : ('grey' as const),
    title: numberAndName(room),
    subtitle: `${room.active ? '' : 'Inactive · '}${categoryAndSize(categories, room)}`,
    children: rooms.size > 1 && (
      <MoveButtons
        name={room.number}
        place={place}
        count={rooms.size}
        onMove={(direction) => desk.moveRoom(room.id, direction)}
      />
    ),
  }));

  return (
    <ListPage
      title="Rooms"
      intro={`${roomLimitLine({ rooms, settings })}. The calendar shows them in this order.`}
      list="rooms"
      rows={rows}
      RowSheet={FirstOrLaterRoomSheet}
      addLabel="Add room"
      canAdd={!atMaximum}
      mainButton={
        neverBooked &&
        rooms.size > 0 && (
          <Button label="Go to calendar" icon="calendar" grow onPress={() => router.dismissTo('/')} />
        )
      }
    >
      {rooms.size === 0 && (
        <EmptyState
          icon="bed"
          title="No rooms yet"
          text="Each room that you add becomes a row of the calendar."
        />
      )}
      {atMaximum && <Notice text={limitFault.message} />}
    </ListPage>
  );
}
