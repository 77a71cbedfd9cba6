import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { withSteady } from '@/components/button/withSteady';
import { Field, type FieldProps, Outline } from '@/components/input/Field';
import { Text } from '@/components/text';
import { MAX_COUNT } from '@/constants/limits';

type CounterProps = {
  label: string;
  value: number;
  onChange: (value: number) => void;
  min?: number;
  max?: number;
};

function CounterView({ label, value, onChange, min = 0, max = MAX_COUNT }: CounterProps): ReactNode {
  return (
    <View style={styles.counter}>
      <IconButton
        repeats
        icon="remove"
        label={`${label}: one less`}
        disabled={value <= min}
        onPress={() => onChange(value - 1)}
      />
      <Text
        kind="heading"
        align="center"
        tabular
        aria-live="polite"
        testID={`count-${label}`}
        style={styles.value}
      >
        {value}
      </Text>
      <IconButton
        repeats
        icon="add"
        label={`${label}: one more`}
        disabled={value >= max}
        onPress={() => onChange(value + 1)}
      />
    </View>
  );
}

/** Minus, the number, plus. The label is read out, not shown. */
export const Counter = withSteady('onChange', CounterView);

function StepperView({ error, hint, ...counter }: CounterProps & FieldProps): ReactNode {
  return (
    <Field label={counter.label} error={error} hint={hint}>
      <Outline state={error ? 'faulty' : 'idle'}>
        <View style={styles.inset}>
          <CounterView {...counter} />
        </View>
      </Outline>
    </Field>
  );
}

export const Stepper = withSteady('onChange', StepperView);

const styles = StyleSheet.create({
  // No child grows: on a device, that widens the counter over whatever stands beside it.
  counter: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  value: { minWidth: 40 },
  inset: { flex: 1, paddingHorizontal: 5 },
});
