import { type ReactNode, useState } from 'react';

import { Button, IconButton } from '@/components/button';
import { NightsFields } from '@/components/datePicker/NightsFields';
import { FieldButton } from '@/components/input/Field';
import { Cell, Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useRedating } from '@/hooks/booking/useRedating';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import type { Day, Stay } from '@/interfaces';
import { isNightTaken } from '@/rules/booking/availability';
import { isOver, legsOf, likelyMoveDay, nightsOf, roomOn, tidyStay } from '@/rules/booking/stay';
import type { Swap } from '@/rules/booking/swap';
import { numberAndCategory } from '@/rules/settings/roomLabels';
import { formatDay } from '@/utils/formatDay';
import type { Refusal } from '@/utils/refusal';

import { LastNightOffer } from './LastNightOffer';
import { OverdueNotices } from './OverdueNotices';
import { RoomPriceNotice } from './RateNotices';
import { RoomChoiceSheet, type RoomQuestion } from './RoomChoiceSheet';

type StayFieldsProps = Pick<BookingForm, 'choices' | 'choose' | 'enquiry' | 'quote'> & {
  onSwap: (swap: Swap) => Promise<void>;
};

const STAY_FIELDS = ['dates', 'room', 'overlap'];

function waysOut(fault: Refusal, stay: Stay): { label: string; question: RoomQuestion }[] {
  const { night } = fault;
  if (!night) return [];
  const legIndex = legsOf(stay).findIndex((leg) => night < leg.to);
  const change = { label: 'Find another room', question: { legIndex } };
  return night > legsOf(stay)[legIndex].from
    ? [{ label: `Move on ${formatDay(night, 'short')}`, question: { moveFrom: night } }, change]
    : [change];
}

export function StayFields({ onSwap, ...booking }: StayFieldsProps): ReactNode {
  const { choose, enquiry, quote } = booking;
  const house = useHouse();
  const today = useToday();
  const [question, setQuestion] = useState<RoomQuestion | null>(null);
  const stay = tidyStay(quote.stay);
  const redate = useRedating(stay, choose);
  const faults = quote.faults.filter((fault) => STAY_FIELDS.includes(fault.field));
  const isTaken = (day: Day): boolean => isNightTaken(house, roomOn(stay, day), day, enquiry.saved?.id);

  return (
    <Column gap={12}>
      <NightsFields
        value={{ from: stay.arrival, to: stay.departure }}
        onChange={redate}
        faulty={faults.length > 0}
        isTaken={isTaken}
      />
      {!enquiry.saved && <LastNightOffer stay={stay} onChoose={choose} />}
      {legsOf(stay).map((leg, legIndex) => (
        <Row key={leg.from} align="flex-end">
          <Cell min={120}>
            <FieldButton
              label={legIndex === 0 ? 'Room' : `Room from ${formatDay(leg.from, 'weekday')}`}
              spoken={legIndex === 0 ? 'Change room' : undefined}
              icon="bed"
              value={numberAndCategory(house, leg.roomId)}
              onPress={() => setQuestion({ legIndex })}
            />
          </Cell>
          {legIndex === 0 && house.rooms.size > 1 && (
            <Button
              look="tinted"
              icon="swap-vertical"
              label="Move"
              spoken="Move during the stay"
              disabled={nightsOf(stay) < 2}
              onPress={() => setQuestion({ moveFrom: likelyMoveDay(stay, today) })}
            />
          )}
          {legIndex > 0 && (
            <IconButton
              small={false}
              icon="close"
              label={`Remove the move on ${formatDay(leg.from, 'short')}`}
              onPress={() =>
                choose(tidyStay({ ...stay, moves: stay.moves.filter((move) => move.from !== leg.from) }))
              }
            />
          )}
        </Row>
      ))}
      {faults.map((fault) => (
        <Notice
          key={fault.message}
          tone="red"
          text={fault.message}
          actions={waysOut(fault, stay).map((way) => ({
            label: way.label,
            onPress: () => setQuestion(way.question),
          }))}
        />
      ))}
      {!(enquiry.saved && isOver(enquiry.saved)) && (
        <OverdueNotices legs={legsOf(stay)} ownId={enquiry.saved?.id} />
      )}
      <RoomPriceNotice {...booking} />
      {question && (
        <RoomChoiceSheet
          question={question}
          enquiry={enquiry}
          onChoose={choose}
          onSwap={onSwap}
          onClose={() => setQuestion(null)}
        />
      )}
    </Column>
  );
}
