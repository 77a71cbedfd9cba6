import { type ReactNode, useState } from 'react';

import { ChipGroup } from '@/components/chip';
import { DatePicker } from '@/components/datePicker';
import { EmptyState } from '@/components/emptyState';
import { Field } from '@/components/input/Field';
import { Column } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { startBooking } from '@/hooks/navigation';
import { useRangePicking } from '@/hooks/useRangePicking';
import { fullNightTeller, largestParty } from '@/rules/finder/finder';
import { shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

import { FinderAnswer } from './FinderAnswer';

const USUAL_PERSONS = 2;

export function FinderSheet({ onClose }: { onClose: () => void }): ReactNode {
  const house = useHouse();
  const today = useToday();
  const most = largestParty(house.rooms);
  const [nights, setNights] = useState({ from: today, to: shiftDay(today, 1) });
  const [persons, setPersons] = useState(Math.min(USUAL_PERSONS, most));
  const { end, setEnd, pick } = useRangePicking(nights, setNights);

  if (most === 0) {
    return (
      <Sheet title="Find a room" onClose={onClose}>
        <EmptyState
          icon="bed"
          title="No room is on sale"
          text="Add or reactivate one in Settings, under Rooms."
        />
      </Sheet>
    );
  }

  const ends = [
    { value: 'from', label: `Arrival ${formatDay(nights.from, 'short')}` },
    { value: 'to', label: `Departure ${formatDay(nights.to, 'short')}` },
  ] as const;
  const parties = Array.from({ length: most }, (_, index) => String(index + 1));
  const question = (
    <Column gap={12}>
      <ChipGroup label="Date to set" value={end} choices={ends} onChange={setEnd} />
      <DatePicker {...nights} onPick={pick} isTaken={fullNightTeller(house)} />
      <Field label="Persons">
        <ChipGroup
          label="Persons"
          value={String(persons)}
          choices={parties.map((value) => ({ value, label: value }))}
          onChange={(value) => setPersons(Number(value))}
        />
      </Field>
    </Column>
  );
  return (
    <Sheet tall title="Find a room" aside={question} onClose={onClose}>
      <FinderAnswer
        nights={nights}
        persons={persons}
        onOtherDates={(other) => {
          setNights(other);
          setEnd('from');
        }}
        onBook={(stay) => {
          onClose();
          startBooking({ ...stay, persons });
        }}
      />
    </Sheet>
  );
}
