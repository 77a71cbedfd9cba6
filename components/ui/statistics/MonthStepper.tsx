import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { Row } from '@/components/layout';
import { Text } from '@/components/text';
import { monthAround, type Period } from '@/rules/statistics/period';
import { shiftDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';

type MonthStepperProps = {
  month: Period;
  onChange: (month: Period) => void;
  /** Not on the coloured band. */ onPanel?: boolean;
};

export function MonthStepper({ month, onChange, onPanel = false }: MonthStepperProps): ReactNode {
  const look = onPanel ? 'tinted' : 'veiled';
  return (
    <Row spread style={styles.stepper}>
      <IconButton
        repeats
        look={look}
        icon="chevron-back"
        label="Previous month"
        onPress={() => onChange(monthAround(shiftDay(month.first, -1)))}
      />
      <Text kind="heading" color={onPanel ? 'ink' : 'onSolid'} aria-live="polite">
        {formatDay(month.first, 'month')}
      </Text>
      <IconButton
        repeats
        look={look}
        icon="chevron-forward"
        label="Next month"
        onPress={() => onChange(monthAround(shiftDay(month.last, 1)))}
      />
    </Row>
  );
}

const styles = StyleSheet.create({ stepper: { width: { phone: '100%', tablet: 300 } } });
