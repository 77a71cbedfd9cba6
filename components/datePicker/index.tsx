import { type ReactNode, useState } from 'react';

import { Button, IconButton } from '@/components/button';
import { Cell, Column, Row } from '@/components/layout';
import type { Day } from '@/interfaces';
import { View } from '@/theme/withoutUnistyles';
import { batchesOf } from '@/utils/batches';
import { monthStart, shiftMonth } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

import { MonthDays, type MonthDaysProps } from './MonthDays';

type DatePickerProps = Omit<MonthDaysProps, 'month'> & {
  /** The day whose month shows at first. */
  opensOn?: Day;
};

/** What the picker offers, and how far an arrow takes it then. */
const STEPS = {
  days: { months: 1, name: 'month' },
  months: { months: 12, name: 'year' },
  years: { months: 144, name: 'years' },
} as const;

type Offer = keyof typeof STEPS;

const YEARS_BEFORE = 6;
/** That of six weeks, so that the arrows stay where they are. */
const BODY = { minHeight: 294 };

type LeapsProps = { offer: Exclude<Offer, 'days'>; month: Day; onLeap: (month: Day) => void };

function Leaps({ offer, month, onLeap }: LeapsProps): ReactNode {
  const leaps = Array.from({ length: 12 }, (_, at) =>
    shiftMonth(month, offer === 'years' ? (at - YEARS_BEFORE) * 12 : at + 1 - Number(month.slice(5, 7))),
  );
  return (
    <Column>
      {batchesOf(leaps, 3).map((three, row) => (
        <Row key={row} gap={4}>
          {three.map((leap, column) => (
            <Cell key={column} min={0}>
              <Button
                look={leap === month ? 'tinted' : 'plain'}
                label={offer === 'years' ? leap.slice(0, 4) : formatDay(leap, 'monthName')}
                onPress={() => onLeap(leap)}
              />
            </Cell>
          ))}
        </Row>
      ))}
    </Column>
  );
}

/** A month of days to tap. A tap on the month or the year leaps further. */
export function DatePicker({ opensOn, ...days }: DatePickerProps): ReactNode {
  const [month, setMonth] = useState(monthStart(opensOn ?? days.from));
  const [offer, setOffer] = useState<Offer>('days');
  const { months, name } = STEPS[offer];
  const heading = (leaps: Offer, label: string): ReactNode => (
    <Button
      small
      look={offer === leaps ? 'solid' : 'tinted'}
      label={label}
      spoken={`Choose the ${leaps === 'years' ? 'year' : 'month'}, ${label}`}
      onPress={() => setOffer(offer === leaps ? 'days' : leaps)}
    />
  );
  return (
    <Column gap={12}>
      <Row spread gap={4}>
        <IconButton
          repeats
          icon="chevron-back"
          label={`Previous ${name}`}
          onPress={() => setMonth(shiftMonth(month, -months))}
        />
        <Row gap={4}>
          {heading('months', formatDay(month, 'longMonthName'))}
          {heading('years', month.slice(0, 4))}
        </Row>
        <IconButton
          repeats
          icon="chevron-forward"
          label={`Next ${name}`}
          onPress={() => setMonth(shiftMonth(month, months))}
        />
      </Row>
      <View style={BODY}>
        {offer === 'days' ? (
          <MonthDays {...days} month={month} />
        ) : (
          <Leaps
            offer={offer}
            month={month}
            onLeap={(leap) => {
              setMonth(leap);
              setOffer('days');
            }}
          />
        )}
      </View>
    </Column>
  );
}
