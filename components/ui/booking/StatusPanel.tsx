import type { ReactNode } from 'react';

import { Badge } from '@/components/badge';
import { Button, type ButtonProps } from '@/components/button';
import { ChipGroup } from '@/components/chip';
import { statusGlyphs } from '@/components/icon/statusGlyphs';
import { Row, Section } from '@/components/layout';
import { Notice } from '@/components/notice';
import { STATUS_LABELS } from '@/constants/labels';
import type { BookingCommands } from '@/hooks/booking/useBookingCommands';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useToday } from '@/hooks/data/useDesk';
import type { Booking, BookingStatus } from '@/interfaces';
import { type ForwardStep, overdueOf, statusLabel, type StatusStep } from '@/rules/booking/status';
import { statusTones } from '@/theme';
import { formatDay } from '@/utils/formatDay';

type StatusPanelProps = Pick<BookingForm, 'choices' | 'choose'> & {
  saved: Booking | undefined;
  steps: ForwardStep[];
  commands: BookingCommands;
};

const TAKE_BACK_LABELS: Partial<Record<BookingStatus, string>> = {
  confirmed: 'Back to reserved',
  checkedIn: 'Take back check-in',
  checkedOut: 'Take back check-out',
  cancelled: 'Restore booking',
};

const BEFORE_ARRIVAL = (['reserved', 'confirmed'] as const).map((status) => ({
  value: status,
  label: STATUS_LABELS[status],
  icon: statusGlyphs[status],
  tone: statusTones[status],
}));

export function StatusPanel({ choices, choose, saved, steps, commands }: StatusPanelProps): ReactNode {
  const today = useToday();
  const overdue = saved && overdueOf(saved, today);
  const settled = saved && saved.status !== 'reserved' ? saved : undefined;
  const takeBack = settled?.statusTrail.length ? TAKE_BACK_LABELS[settled.status] : undefined;
  const stepButton = (kind: StatusStep['kind']): Omit<ButtonProps, 'label'> => ({
    small: true,
    grow: true,
    look: 'tinted',
    onPress: () => commands.step(kind),
  });
  return (
    <Section
      title="Status"
      aside={
        settled && (
          <Badge
            label={statusLabel(settled)}
            tone={statusTones[settled.status]}
            icon={statusGlyphs[settled.status]}
          />
        )
      }
    >
      {steps.includes('confirm') && (
        <ChipGroup
          label="Status"
          value={choices.confirm ? 'confirmed' : 'reserved'}
          choices={BEFORE_ARRIVAL}
          onChange={(status) => choose({ confirm: status === 'confirmed' })}
        />
      )}
      {overdue && (
        <Notice tone="orange" text={`Overdue: the ${overdue} was on ${formatDay(saved[overdue])}.`} />
      )}
      {saved && (
        <Row wrap gap={8}>
          {takeBack && <Button {...stepButton('takeBack')} icon="arrow-undo" label={takeBack} />}
          {steps.includes('noShow') && <Button {...stepButton('noShow')} tone="red" label="No-show" />}
          {steps.includes('cancel') && <Button {...stepButton('cancel')} tone="red" label="Cancel booking" />}
        </Row>
      )}
    </Section>
  );
}
