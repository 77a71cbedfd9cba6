import type { ReactNode } from 'react';

import { ChipGroup } from '@/components/chip';
import { FieldNote } from '@/components/input/Field';
import type { RangeEnd, RangePicking } from '@/hooks/useRangePicking';
import type { Day, Nights } from '@/interfaces';
import { formatDay } from '@/utils/formatDay';

import { DatePicker } from './index';

export const STAY_LABELS = { from: 'Arrival', to: 'Departure' };

type RangePickerProps = {
  value: Nights;
  picking: RangePicking;
  labels?: Record<RangeEnd, string>;
  isTaken?: (day: Day) => boolean;
  marksPast?: boolean;
  hint?: string;
};

/** The two ends of a range, and a month in which to tap them. */
export function RangePicker({
  value,
  picking,
  labels = STAY_LABELS,
  hint,
  ...marks
}: RangePickerProps): ReactNode {
  const { end, turn, fault, setEnd, pick } = picking;
  const choices = (['from', 'to'] as const).map((side) => ({
    value: side,
    label: `${labels[side]} ${formatDay(value[side], 'short')}`,
  }));
  return (
    <>
      <ChipGroup label="Date to set" value={end} choices={choices} onChange={setEnd} />
      <DatePicker key={turn} {...value} {...marks} opensOn={value[end]} onPick={pick} />
      <FieldNote error={fault && `${fault} The dates are kept.`} hint={hint} />
    </>
  );
}
