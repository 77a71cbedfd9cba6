import { useIsFocused } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { ChipGroup } from '@/components/chip';
import { Field } from '@/components/input/Field';
import { Cell, Row } from '@/components/layout';
import { Page, PageScroll } from '@/components/page';
import { Select } from '@/components/select';
import { Waiting } from '@/components/spinner';
import { MonthStepper } from '@/components/ui/statistics/MonthStepper';
import { RangeFields } from '@/components/ui/statistics/RangeFields';
import { StatisticsReport } from '@/components/ui/statistics/StatisticsReport';
import { useDesk, useHistoryRead, useToday } from '@/hooks/data/useDesk';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { roomsInOrder } from '@/rules/house';
import { roomLabel } from '@/rules/settings/roomLabels';
import { monthAround, type Period, periodFault } from '@/rules/statistics/period';

const PERIOD_KINDS = [
  { value: 'month', label: 'Month' },
  { value: 'range', label: 'Custom range' },
] as const;

const ALL_ROOMS = { value: 'all', label: 'All rooms' };

export function StatisticsScreen(): ReactNode {
  const today = useToday();
  const rooms = useDesk((state) => state.house.rooms);
  const historyRead = useHistoryRead();
  // Behind another tab, the report would be worked out again at each save.
  const inView = useIsFocused();
  const phone = useLayoutClass() === 'phone';
  const [steppedMonth, setMonth] = useState<Period | null>(null);
  const [range, setRange] = useState<Period | null>(null);
  const [roomId, setRoomId] = useState(ALL_ROOMS.value);

  const month = steppedMonth ?? monthAround(today);
  const period = range ?? month;
  const room = rooms.get(roomId);
  const stepper = !range && <MonthStepper month={month} onChange={setMonth} />;
  const roomChoices = roomsInOrder(rooms).map((each) => ({ value: each.id, label: roomLabel(each) }));
  return (
    <Page place="tab" title="Statistics" actions={!phone && stepper} band={phone && stepper}>
      <PageScroll wide>
        <Row wrap align="flex-end">
          <Cell>
            <Field label="Period">
              <ChipGroup
                tall
                label="Period"
                value={range ? 'range' : 'month'}
                choices={PERIOD_KINDS}
                onChange={(kind) => setRange(kind === 'range' ? period : null)}
              />
            </Field>
          </Cell>
          <Cell>
            <Select
              label="Utilization of"
              value={room?.id ?? ALL_ROOMS.value}
              choices={[ALL_ROOMS, ...roomChoices]}
              onChange={setRoomId}
            />
          </Cell>
        </Row>
        {range && <RangeFields range={range} onChange={setRange} />}
        {historyRead ? (
          inView && !periodFault(period) && <StatisticsReport period={period} room={room} />
        ) : (
          <Waiting label="Reading earlier stays" />
        )}
      </PageScroll>
    </Page>
  );
}
