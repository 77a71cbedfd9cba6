import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/chip';
import { DatePicker } from '@/components/datePicker';
import { NightsFields } from '@/components/datePicker/NightsFields';
import { EmptyState } from '@/components/emptyState';
import { Field } from '@/components/input/Field';
import { Column } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { useHouse } from '@/hooks/data/useDesk';
import { startBooking } from '@/hooks/navigation';
import type { FinderQuestion } from '@/hooks/useFinderQuestion';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { useRangePicking } from '@/hooks/useRangePicking';
import type { Nights } from '@/interfaces';
import { fullNightTeller, largestParty } from '@/rules/finder/finder';
import { formatDay } from '@/utils/formatDay';

import { FinderAnswer } from './FinderAnswer';

type FinderSheetProps = {
  question: FinderQuestion;
  onChange: (question: FinderQuestion) => void;
  onClose: () => void;
};

export function FinderSheet({ question, onChange, onClose }: FinderSheetProps): ReactNode {
  const house = useHouse();
  const phone = useLayoutClass() === 'phone';
  const most = largestParty(house.rooms);
  const { nights } = question;
  const persons = Math.min(question.persons, most);
  const setNights = (other: Nights): void => onChange({ ...question, nights: other });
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
  const isFull = fullNightTeller(house);
  const fields = (
    <Column gap={12}>
      {phone ? (
        // A month of days would push the answer off the screen.
        <NightsFields wholeHouse value={nights} onChange={setNights} isTaken={isFull} />
      ) : (
        <>
          <ChipGroup label="Date to set" value={end} choices={ends} onChange={setEnd} />
          <DatePicker marksPast {...nights} onPick={pick} isTaken={isFull} />
        </>
      )}
      <Field label="Persons">
        <ChipGroup
          label="Persons"
          value={String(persons)}
          choices={parties.map((value) => ({ value, label: value }))}
          onChange={(value) => onChange({ ...question, persons: Number(value) })}
        />
      </Field>
    </Column>
  );
  return (
    <Sheet tall title="Find a room" aside={fields} onClose={onClose}>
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
