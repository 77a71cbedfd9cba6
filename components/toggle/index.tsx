import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { pressedByKey } from '@/components/keyboard';
import { Column } from '@/components/layout';
import { Text } from '@/components/text';

type ToggleProps = { label: string; hint?: string; value: boolean; onChange: (value: boolean) => void };

/** The whole row is the switch, as the system's own is too small for a thumb. */
export function Toggle({ label, hint, value, onChange }: ToggleProps): ReactNode {
  styles.useVariants({ on: value });
  const flip = (): void => onChange(!value);
  return (
    <Pressable
      role="switch"
      aria-label={label}
      aria-checked={value}
      onPress={flip}
      {...pressedByKey(' ', flip)}
      style={({ pressed }) => [styles.row, pressed && styles.pressed]}
    >
      <Column fill gap={2}>
        <Text>{label}</Text>
        {hint ? (
          <Text kind="caption" color="muted">
            {hint}
          </Text>
        ) : null}
      </Column>
      <View style={styles.track}>
        <View style={styles.thumb} />
      </View>
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: {
    minHeight: theme.size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 16,
  },
  pressed: { opacity: 0.7 },
  track: {
    width: 52,
    padding: 3,
    borderRadius: theme.radius.round,
    variants: {
      on: {
        true: { alignItems: 'flex-end', backgroundColor: theme.tones.brand.solid },
        false: { alignItems: 'flex-start', backgroundColor: theme.colors.outline },
      },
    },
  },
  thumb: { width: 24, height: 24, borderRadius: 12, backgroundColor: theme.colors.surface },
}));
