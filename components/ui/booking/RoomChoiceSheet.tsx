import Big from 'big.js';
import { type ReactNode, useState } from 'react';

import { IconButton } from '@/components/button';
import { ListCard } from '@/components/card';
import type { Glyph } from '@/components/icon';
import { Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { Toggle } from '@/components/toggle';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { moneyIn } from '@/hooks/data/useMoney';
import { notifyError } from '@/hooks/messages';
import type { Day, Decimal, Id, Room, Stay } from '@/interfaces';
import { describeOverdue, overdueGuestIn } from '@/rules/booking/overdue';
import { nightsToMove } from '@/rules/booking/past';
import { type Enquiry, roomOptions } from '@/rules/booking/quote';
import { legsOf, roomOn, tidyStay, withRoomFor } from '@/rules/booking/stay';
import { type Swap, swapForRoom } from '@/rules/booking/swap';
import { categoryAndSize, numberAndName } from '@/rules/settings/roomLabels';
import type { Tone } from '@/theme';
import { shiftDay } from '@/utils/days';
import { formatDay, formatDayRange } from '@/utils/formatDay';

/** Another room for one leg of the stay, or a move from a day to the end of it. */
export type RoomQuestion = { legIndex: number; moveFrom?: never } | { moveFrom: Day; legIndex?: never };

type RoomChoiceSheetProps = {
  question: RoomQuestion;
  enquiry: Enquiry;
  onChoose: (stay: Stay) => void;
  onSwap: (swap: Swap) => Promise<void>;
  onClose: () => void;
};

type MoveDayProps = { stay: Stay; day: Day; onChange: (day: Day) => void };

function MoveDay({ stay, day, onChange }: MoveDayProps): ReactNode {
  const [earlier, later] = [shiftDay(day, -1), shiftDay(day, 1)];
  return (
    <Row spread>
      <IconButton
        icon="chevron-back"
        repeats
        label="Move a day earlier"
        disabled={earlier <= stay.arrival}
        onPress={() => onChange(earlier)}
      />
      <Text kind="strong" align="center" aria-live="polite">
        From {formatDay(day, 'full')}
      </Text>
      <IconButton
        icon="chevron-forward"
        repeats
        label="Move a day later"
        disabled={later >= stay.departure}
        onPress={() => onChange(later)}
      />
    </Row>
  );
}

export function RoomChoiceSheet({
  question,
  enquiry,
  onChoose,
  onSwap,
  onClose,
}: RoomChoiceSheetProps): ReactNode {
  const house = useHouse();
  const today = useToday();
  const money = moneyIn((enquiry.saved?.rates ?? house.settings).currency);
  const [moveFrom, setMoveFrom] = useState(question.moveFrom);
  const [corrects, setCorrects] = useState(false);
  const stay = tidyStay(enquiry.request);
  const leg = moveFrom
    ? { roomId: roomOn(stay, moveFrom), from: moveFrom, to: stay.departure }
    : legsOf(stay)[question.legIndex ?? 0];
  const ahead = nightsToMove(leg, enquiry.saved, today);
  const underWay = !moveFrom && ahead !== undefined && ahead.from > leg.from;
  const movesToday = underWay && !corrects;
  const nights = movesToday ? ahead : leg;
  const place = (roomId: Id): Stay => withRoomFor(stay, { ...nights, roomId });
  const options = roomOptions(house, enquiry, nights, place).map((option) => ({
    ...option,
    swap:
      option.obstacle && ahead?.from === nights.from
        ? swapForRoom(house, enquiry, nights, option.room.id, today)
        : undefined,
  }));
  const free = options.filter(({ obstacle }) => !obstacle);
  const swaps = options.filter(({ swap }) => swap);
  const closed = options.filter(({ obstacle, swap }) => obstacle && !swap);

  function describeRoom(room: Room): { subtitle: string; icon: Glyph; tone?: Tone } {
    const overdue = overdueGuestIn(house, { ...nights, roomId: room.id }, today, enquiry.saved?.id);
    return overdue
      ? { subtitle: describeOverdue(overdue), icon: 'alert-circle', tone: 'orange' }
      : { subtitle: categoryAndSize(house.categories, room), icon: 'bed' };
  }

  function describeDifference(difference: Decimal | null): string {
    if (difference === null) return 'No price';
    const size = Big(difference);
    return size.eq(0) ? 'Same price' : `${size.gt(0) ? '+' : '−'} ${money(size.abs().toFixed())}`;
  }

  return (
    <Sheet
      title={
        moveFrom
          ? 'Move during the stay'
          : `${movesToday ? 'Move from today' : 'Change room'}, ${formatDayRange(nights.from, nights.to)}`
      }
      onClose={onClose}
      header={
        moveFrom ? (
          <MoveDay stay={stay} day={moveFrom} onChange={setMoveFrom} />
        ) : (
          underWay && (
            <Toggle
              label="Correct a mistake"
              hint={`The guest has been in the other room since ${formatDay(leg.from, 'short')}.`}
              value={corrects}
              onChange={setCorrects}
            />
          )
        )
      }
    >
      {free.length === 0 && (
        <Notice
          tone="orange"
          text={`No room is free for all of these nights. Try ${swaps.length > 0 ? 'a swap, ' : ''}other dates, or a move.`}
        />
      )}
      <Column gap={8}>
        {[...free, ...swaps, ...closed].map(({ room, obstacle, difference, swap }) => (
          <ListCard
            key={room.id}
            title={`Room ${numberAndName(room)}`}
            {...(obstacle
              ? { subtitle: obstacle, icon: swap ? 'swap-vertical' : 'bed', value: swap && 'Swap' }
              : {
                  ...describeRoom(room),
                  value: room.id === nights.roomId ? 'Current' : describeDifference(difference),
                })}
            selected={room.id === nights.roomId && !obstacle}
            disabled={obstacle !== null && !swap}
            onPress={() => {
              onClose();
              if (swap) onSwap(swap).catch(notifyError);
              else onChoose(place(room.id));
            }}
          />
        ))}
      </Column>
    </Sheet>
  );
}
