import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ChipGroup } from '@/components/chip';
import { statusGlyphs } from '@/components/icon/statusGlyphs';
import { FormInput } from '@/components/input/FormInput';
import { Column, Row } from '@/components/layout';
import { askAndLeaveAccount } from '@/hooks/account/questions';
import type { BookingCommands } from '@/hooks/booking/useBookingCommands';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import { notifyError } from '@/hooks/messages';
import type { Booking } from '@/interfaces';
import { accountOf } from '@/rules/account/account';
import { leavingFault } from '@/rules/account/group';
import { isOver, roomOn } from '@/rules/booking/stay';
import { statusTones } from '@/theme';

import { AddRoomsSheet } from './AddRoomsSheet';

type GroupProps = { saved: Booking | undefined; commands: BookingCommands };

/** The rooms of a group. Going to another saves the one that is shown. */
export function RoomTabs({ saved, commands }: GroupProps): ReactNode {
  const house = useHouse();
  const today = useToday();
  const rooms = saved ? accountOf(house, saved.id).bookings : [];
  if (!saved || rooms.length < 2) return null;
  const choices = rooms.map((room) => ({
    value: room.id,
    label: [
      house.rooms.need(roomOn(room, today)).number,
      room.occupant,
      room.status === 'cancelled' && 'cancelled',
    ]
      .filter(Boolean)
      .join(' · '),
    icon: statusGlyphs[room.status],
    tone: statusTones[room.status],
  }));
  return (
    <ChipGroup
      label="Rooms of this account"
      value={saved.id}
      choices={choices}
      onChange={(id) => commands.goToRoom(id).catch(notifyError)}
    />
  );
}

/** "Add another room" and, for a room of a group, its occupant and its way out. */
export function GroupFields({ form, saved, commands }: GroupProps & { form: BookingFormApi }): ReactNode {
  const house = useHouse();
  const historyRead = useHistoryRead();
  const [adding, setAdding] = useState(false);
  const account = saved && accountOf(house, saved.id);
  const named = saved && account && (account.bookings.length > 1 || saved.occupant !== '');
  const canAdd = house.rooms.size > 1 && (!saved || !isOver(saved));
  const canLeave = account && historyRead && !leavingFault(account, saved);
  if (!named && !canAdd) return null;
  return (
    <Column gap={12}>
      {named && (
        <FormInput
          control={form.control}
          name="occupant"
          label="Occupant"
          kind="name"
          placeholder="Who sleeps here, if not the guest"
        />
      )}
      <Row wrap gap={8}>
        {canAdd && (
          <Button
            small
            look="tinted"
            icon="duplicate"
            label="Add another room"
            onPress={() => commands.whenSaved(() => setAdding(true))}
          />
        )}
        {canLeave && (
          <Button
            small
            look="plain"
            icon="git-branch"
            label="Separate this room"
            onPress={() => commands.whenSaved(askAndLeaveAccount)}
          />
        )}
      </Row>
      {adding && saved && <AddRoomsSheet booking={saved} onClose={() => setAdding(false)} />}
    </Column>
  );
}
