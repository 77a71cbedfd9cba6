import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import type { Id, Leg } from '@/interfaces';
import { describeOverdue, overdueGuestIn } from '@/rules/booking/overdue';

/** Says which of these rooms are free only on paper, as the last guest has not checked out. */
export function OverdueNotices({ legs, ownId }: { legs: Leg[]; ownId?: Id }): ReactNode {
  const house = useHouse();
  const today = useToday();
  return legs.map((leg) => {
    const overdue = overdueGuestIn(house, leg, today, ownId);
    const { number } = house.rooms.need(leg.roomId);
    return (
      overdue && (
        <Notice
          key={`${number} ${leg.from}`}
          tone="orange"
          text={`Room ${number}: ${describeOverdue(overdue)}.`}
        />
      )
    );
  });
}
