import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/chip';
import { NightsFields } from '@/components/datePicker/NightsFields';
import { RangePicker } from '@/components/datePicker/RangePicker';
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
import { childrenMatter } from '@/rules/price/children';

import { FinderAnswer } from './FinderAnswer';

type CountChipsProps = {
  label: string;
  from: number;
  to: number;
  value: number;
  onChange: (count: number) => void;
};

function CountChips({ label, from, to, value, onChange }: CountChipsProps): ReactNode {
  const counts = Array.from({ length: to - from + 1 }, (_, index) => String(from + index));
  return (
    <Field label={label}>
      <ChipGroup
        label={label}
        value={String(value)}
        choices={counts.map((count) => ({ value: count, label: count }))}
        onChange={(count) => onChange(Number(count))}
      />
    </Field>
  );
}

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
  const asksChildren = childrenMatter(house);
  const children = asksChildren ? Math.min(question.children, persons - 1) : 0;
  const setNights = (other: Nights): void => onChange({ ...question, nights: other });
  const picking = useRangePicking(nights, setNights);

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

  const isFull = fullNightTeller(house);
  const fields = (
    <Column gap={12}>
      {phone ? (
        // A month of days would push the answer off the screen.
        <NightsFields wholeHouse value={nights} onChange={setNights} isTaken={isFull} />
      ) : (
        <RangePicker marksPast value={nights} picking={picking} isTaken={isFull} />
      )}
      <CountChips
        label="Persons"
        from={1}
        to={most}
        value={persons}
        onChange={(count) => onChange({ ...question, persons: count, children })}
      />
      {asksChildren && persons > 1 && (
        <CountChips
          label="Of them children"
          from={0}
          to={persons - 1}
          value={children}
          onChange={(count) => onChange({ ...question, children: count })}
        />
      )}
    </Column>
  );
  return (
    <Sheet tall title="Find a room" aside={fields} onClose={onClose}>
      <FinderAnswer
        nights={nights}
        party={{ persons, children }}
        onOtherDates={(other) => {
          setNights(other);
          picking.setEnd('from');
        }}
        onBook={(stay) => {
          onClose();
          startBooking({ ...stay, persons, children });
        }}
      />
    </Sheet>
  );
}
