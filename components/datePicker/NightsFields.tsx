import { type ReactNode, useState } from 'react';

import { FieldButton } from '@/components/input/Field';
import { Cell, Row } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { Stepper } from '@/components/stepper';
import { MAX_NIGHTS } from '@/constants/limits';
import { useToday } from '@/hooks/data/useDesk';
import { type RangeEnd, useRangePicking } from '@/hooks/useRangePicking';
import type { Day, Nights } from '@/interfaces';
import { nightsBetween, shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

import { RangePicker, STAY_LABELS } from './RangePicker';

type NightsFieldsProps = {
  value: Nights;
  onChange: (nights: Nights) => void;
  labels?: Record<RangeEnd, string>;
  /** Marks the fields; the owner says what is wrong, beside the ways out. */
  faulty?: boolean;
  isTaken?: (day: Day) => boolean;
  /** For the whole house, as the finder asks: taken nights are full ones, and past days are marked. */
  wholeHouse?: boolean;
};

type RangeSheetProps = Required<Pick<NightsFieldsProps, 'value' | 'onChange' | 'labels'>> &
  Pick<NightsFieldsProps, 'isTaken' | 'wholeHouse'> & { startAt: RangeEnd; onClose: () => void };

function RangeSheet({
  value,
  onChange,
  labels,
  isTaken,
  wholeHouse,
  startAt,
  onClose,
}: RangeSheetProps): ReactNode {
  const picking = useRangePicking(value, onChange, { startAt, onDone: onClose });
  return (
    <Sheet title={`${labels[picking.end]}: tap a day`} onClose={onClose}>
      <RangePicker
        value={value}
        picking={picking}
        labels={labels}
        isTaken={isTaken}
        marksPast={wholeHouse}
        hint={isTaken && `Nights that are struck through are taken in ${wholeHouse ? 'every' : 'this'} room.`}
      />
    </Sheet>
  );
}

/** Two dates that open one range picker, and a stepper for the nights between them. */
export function NightsFields({
  value,
  onChange,
  labels = STAY_LABELS,
  faulty = false,
  isTaken,
  wholeHouse,
}: NightsFieldsProps): ReactNode {
  const [openAt, setOpenAt] = useState<RangeEnd | null>(null);
  const thisYear = useToday().slice(0, 4);
  return (
    <>
      <Row wrap align="flex-start">
        {(['from', 'to'] as const).map((end) => (
          <Cell key={end} min={140}>
            <FieldButton
              label={labels[end]}
              value={formatDay(value[end], value[end].startsWith(thisYear) ? 'weekday' : 'full')}
              faulty={faulty}
              onPress={() => setOpenAt(end)}
            />
          </Cell>
        ))}
        <Cell min={140}>
          <Stepper
            label="Nights"
            min={1}
            max={MAX_NIGHTS}
            value={nightsBetween(value.from, value.to)}
            onChange={(nights) => onChange({ from: value.from, to: shiftDay(value.from, nights) })}
          />
        </Cell>
      </Row>
      {openAt && (
        <RangeSheet
          value={value}
          onChange={onChange}
          labels={labels}
          isTaken={isTaken}
          wholeHouse={wholeHouse}
          startAt={openAt}
          onClose={() => setOpenAt(null)}
        />
      )}
    </>
  );
}
