import { type ReactNode, useState } from 'react';

import { Notice } from '@/components/notice';
import { useDesk, useHouse, useToday } from '@/hooks/data/useDesk';
import type { Stay } from '@/interfaces';
import { stayFromLastNight } from '@/rules/booking/lastNight';
import { isSameStay } from '@/rules/booking/stay';
import { formatDay } from '@/utils/formatDay';

/** In the small hours, a walk-in wants the night that is being slept. */
export function LastNightOffer({
  stay,
  onChoose,
}: {
  stay: Stay;
  onChoose: (stay: Stay) => void;
}): ReactNode {
  const house = useHouse();
  const today = useToday();
  const smallHours = useDesk((state) => state.smallHours);
  const [taken, setTaken] = useState<{ was: Stay; is: Stay }>();
  if (!smallHours) return null;
  if (taken && isSameStay(taken.is, stay)) {
    return (
      <Notice
        text={`The stay starts with last night, ${formatDay(stay.arrival, 'weekday')}.`}
        actions={[{ label: 'Start today instead', onPress: () => onChoose(taken.was) }]}
      />
    );
  }
  const earlier = stayFromLastNight(house, stay, today);
  if (!earlier) return null;
  const room = earlier.roomId === stay.roomId ? '' : ` in ${house.rooms.need(earlier.roomId).number}`;
  function take(is: Stay): void {
    setTaken({ was: stay, is });
    onChoose(is);
  }
  return (
    <Notice
      tone="orange"
      text="It is past midnight, and this stay starts in the evening. Does the guest need a bed now?"
      actions={[{ label: `Start last night${room}`, onPress: () => take(earlier) }]}
    />
  );
}
