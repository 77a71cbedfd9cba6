import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { Row } from '@/components/layout';
import { Text } from '@/components/text';
import { monthAround, type Period } from '@/rules/statistics/period';
import { shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

type MonthStepperProps = { month: Period; onChange: (month: Period) => void };

export function MonthStepper({ month, onChange }: MonthStepperProps): ReactNode {
  return (
    <Row spread style={styles.stepper}>
      <IconButton
        repeats
        look="veiled"
        icon="chevron-back"
        label="Previous month"
        onPress={() => onChange(monthAround(shiftDay(month.first, -1)))}
      />
      <Text kind="heading" color="onSolid" aria-live="polite">
        {formatDay(month.first, 'month')}
      </Text>
      <IconButton
        repeats
        look="veiled"
        icon="chevron-forward"
        label="Next month"
        onPress={() => onChange(monthAround(shiftDay(month.last, 1)))}
      />
    </Row>
  );
}

const styles = StyleSheet.create({ stepper: { width: { phone: '100%', tablet: 300 } } });
