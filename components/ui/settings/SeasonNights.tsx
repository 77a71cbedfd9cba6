import { type ReactNode, useState } from 'react';
import { type Control, useController } from 'react-hook-form';

import { Chip, ChipGroup } from '@/components/chip';
import { DaySheet } from '@/components/datePicker/DayField';
import { ErrorAnchor } from '@/components/forms/firstError';
import { Field, FieldButton } from '@/components/input/Field';
import { Cell, Column, Row } from '@/components/layout';
import { useToday } from '@/hooks/data/useDesk';
import type { Day } from '@/interfaces';
import {
  dayIn,
  type Recurrence,
  recurrenceOf,
  type SeasonEntry,
  withRecurrence,
} from '@/rules/settings/seasons';
import { formatDay } from '@/utils/formatDay';
import { weekdayName, weekdaysInOrder } from '@/utils/weeks';

type Bound = { control: Control<SeasonEntry> };

const RECURRENCES = [
  { value: 'yearly', label: 'Every year' },
  { value: 'once', label: 'One year' },
  { value: 'always', label: 'All year' },
] as const;

const ENDS = { first: 'First night', last: 'Last night' } as const;

export function SeasonDates({ control }: Bound): ReactNode {
  const today = useToday();
  const ends = {
    first: useController({ control, name: 'first' }),
    last: useController({ control, name: 'last' }),
  };
  const [picking, setPicking] = useState<keyof typeof ENDS | null>(null);
  const dates = { first: ends.first.field.value, last: ends.last.field.value };
  const recurrence = recurrenceOf(dates);
  const dayOf = (end: keyof typeof ENDS): Day => dayIn(dates[end] ?? today, today);

  function recur(next: Recurrence): void {
    const { first, last } = withRecurrence(dates, next, today);
    ends.first.field.onChange(first);
    ends.last.field.onChange(last);
  }

  function pick(end: keyof typeof ENDS, day: Day): void {
    const night = recurrence === 'yearly' ? day.slice(5) : day;
    ends[end].field.onChange(night);
    // The last night's picker then opens where the season begins.
    if (end === 'first' && dates.first === dates.last) ends.last.field.onChange(night);
  }

  return (
    <Column gap={12}>
      <ChipGroup label="Dates" value={recurrence} choices={RECURRENCES} onChange={recur} />
      {recurrence !== 'always' && (
        <Row wrap align="flex-start">
          {(['first', 'last'] as const).map((end) => (
            <Cell key={end} min={150}>
              <ErrorAnchor ref={ends[end].field.ref}>
                <FieldButton
                  label={ENDS[end]}
                  icon="calendar"
                  value={formatDay(dayOf(end), recurrence === 'yearly' ? 'short' : 'medium')}
                  error={ends[end].fieldState.error?.message}
                  onPress={() => setPicking(end)}
                />
              </ErrorAnchor>
            </Cell>
          ))}
        </Row>
      )}
      {picking && (
        <DaySheet
          title={ENDS[picking]}
          value={dayOf(picking)}
          onPick={(day) => pick(picking, day)}
          onClose={() => setPicking(null)}
        />
      )}
    </Column>
  );
}

export function SeasonWeekdays({ control }: Bound): ReactNode {
  const {
    field: { ref: register, ...field },
    fieldState,
  } = useController({ control, name: 'weekdays' });
  const flip = (weekday: number): void =>
    field.onChange(
      field.value.includes(weekday)
        ? field.value.filter((each) => each !== weekday)
        : [...field.value, weekday],
    );
  return (
    <ErrorAnchor ref={register}>
      <Field
        label="Nights of the week"
        hint="A night goes by its evening: Fri is Friday to Saturday."
        error={fieldState.error?.message}
      >
        <Row wrap gap={8} role="group" aria-label="Nights of the week">
          {weekdaysInOrder().map((weekday) => (
            <Chip
              key={weekday}
              multiple
              label={weekdayName(weekday)}
              selected={field.value.includes(weekday)}
              onPress={() => flip(weekday)}
            />
          ))}
        </Row>
      </Field>
    </ErrorAnchor>
  );
}
