import { type ReactNode, useState } from 'react';

import { ChipGroup } from '@/components/chip';
import { EmptyState } from '@/components/emptyState';
import { Column } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { openBooking } from '@/hooks/navigation';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { TODAY_LISTS, todayCount, type TodayList, todayList } from '@/rules/today/today';
import { formatDay } from '@/utils/formatDay';

import { LIST_LOOKS } from './listLooks';
import { TodayCard } from './TodayCard';

type TodaySheetProps = { list: TodayList; onList: (list: TodayList) => void; onClose: () => void };

function TodayRows({ list, onClose }: Omit<TodaySheetProps, 'onList'>): ReactNode {
  const house = useHouse();
  const today = useToday();
  // Rows keep their place after a step, or a double tap would check in the next guest too.
  const [ids] = useState(() => todayList(house, list, today).map((booking) => booking.id));
  if (ids.length === 0) {
    return <EmptyState icon={LIST_LOOKS[list].icon} title={LIST_LOOKS[list].empty} />;
  }
  return (
    <Column gap={8}>
      {ids.map((id) => (
        <TodayCard
          key={id}
          list={list}
          booking={house.bookings.need(id)}
          onCloseSheet={onClose}
          onOpen={() => {
            onClose();
            openBooking(id);
          }}
        />
      ))}
    </Column>
  );
}

export function TodaySheet({ list, onList, onClose }: TodaySheetProps): ReactNode {
  const { bookings } = useHouse();
  const today = useToday();
  // With their counts, the three lists take two rows on a phone.
  const counted = useLayoutClass() !== 'phone';
  const choices = TODAY_LISTS.map((value) => ({
    value,
    label: LIST_LOOKS[value].title,
    count: counted ? String(todayCount(bookings, value, today).open) : undefined,
  }));
  return (
    <Sheet
      tall
      title={`Today, ${formatDay(today, 'weekday')}`}
      header={<ChipGroup label="List" value={list} choices={choices} onChange={onList} />}
      onClose={onClose}
    >
      <TodayRows key={`${list} ${today}`} list={list} onClose={onClose} />
    </Sheet>
  );
}
