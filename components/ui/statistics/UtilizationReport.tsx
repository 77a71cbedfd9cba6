import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { BarChart } from '@/components/graph';
import { Cell, Row, Section } from '@/components/layout';
import { Text } from '@/components/text';
import { desk } from '@/hooks/desk';
import { roomLabel } from '@/rules/settings/roomLabels';
import type { RoomUtilization, Utilization } from '@/rules/statistics/report';
import { theme } from '@/theme';
import { View } from '@/theme/withoutUnistyles';
import { formatNumber, formatPercent } from '@/utils/money';

type TableCellProps = { text: string; head: boolean; first: boolean };

function TableCell({ text, head, first }: TableCellProps): ReactNode {
  return (
    <Text
      role={head ? 'columnheader' : 'cell'}
      kind={head ? 'caption' : 'detail'}
      color={head ? 'muted' : 'ink'}
      align={first ? 'left' : 'right'}
      tabular
      flex={first ? 1.3 : 1}
    >
      {text}
    </Text>
  );
}

function TableRow({ cells, head = false }: { cells: string[]; head?: boolean }): ReactNode {
  return (
    <View role="row" style={styles.row}>
      {cells.map((text, column) => (
        <TableCell key={column} text={text} head={head} first={column === 0} />
      ))}
    </View>
  );
}

type UtilizationReportProps = { rooms: readonly RoomUtilization[]; overall: Utilization };

export function UtilizationReport({ rooms, overall }: UtilizationReportProps): ReactNode {
  const { locale } = desk.region;
  const rows = [
    { ...overall, label: 'All rooms' },
    ...rooms.map((row) => ({ ...row, label: roomLabel(row.room) })),
  ];
  const bars = rows.map(({ label, percent }) => ({
    label,
    value: percent,
    shown: formatPercent(percent, locale),
  }));
  return (
    <Row wrap gap={32} align="flex-start">
      <Cell min={300}>
        <Section title="Utilization">
          <BarChart label="Utilization by room" bars={bars} full={100} />
        </Section>
      </Cell>
      <Cell min={300}>
        <Section title="Room nights">
          <View role="table" aria-label="Room nights">
            <TableRow head cells={['Room', 'Sold', 'Available', 'Utilization']} />
            {rows.map(({ label, nightsSold, nightsAvailable, percent }, place) => (
              <TableRow
                key={place}
                cells={[
                  label,
                  formatNumber(nightsSold, locale),
                  formatNumber(nightsAvailable, locale),
                  formatPercent(percent, locale),
                ]}
              />
            ))}
          </View>
        </Section>
      </Cell>
    </Row>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingVertical: 12,
    borderBottomWidth: 1,
    borderBottomColor: theme.colors.hairline,
  },
});
