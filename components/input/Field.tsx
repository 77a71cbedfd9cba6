import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { type Glyph, Icon } from '@/components/icon';
import { markRepeating } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';

export type FieldProps = { label: string; error?: string; hint?: string };

export type OutlineState = 'idle' | 'focused' | 'faulty';

/** A label above a control, and its error or hint below. */
export function Field({ label, error, hint, children }: FieldProps & { children: ReactNode }): ReactNode {
  return (
    <View style={styles.field}>
      <Text kind="caption" color="muted">
        {label}
      </Text>
      {children}
      <FieldNote error={error} hint={hint} />
    </View>
  );
}

export function FieldNote({ error, hint }: Omit<FieldProps, 'label'>): ReactNode {
  if (!error && !hint) return null;
  return (
    <Text kind="caption" color={error ? 'red' : 'muted'} role={error ? 'alert' : undefined}>
      {error || hint}
    </Text>
  );
}

export function Outline({ state, children }: { state: OutlineState; children: ReactNode }): ReactNode {
  // A double tap selects a word.
  return (
    <View ref={markRepeating} style={styles.outline(state)}>
      {children}
    </View>
  );
}

type FieldButtonProps = FieldProps & {
  value: string;
  icon?: Glyph;
  spoken?: string;
  faulty?: boolean;
  onPress: () => void;
};

/** Looks like an input, and opens a picker. */
export function FieldButton({ value, icon, spoken, faulty, onPress, ...field }: FieldButtonProps): ReactNode {
  return (
    <Field {...field}>
      <Pressable
        role="button"
        aria-label={`${spoken ?? field.label}: ${value}`}
        onPress={onPress}
        style={({ pressed }) => [
          styles.outline(faulty || field.error ? 'faulty' : pressed ? 'focused' : 'idle'),
          styles.padded,
        ]}
      >
        {icon && (
          <View style={styles.icon}>
            <Icon name={icon} color="brand" size={20} />
          </View>
        )}
        <Text numberOfLines={2} style={styles.value}>
          {value}
        </Text>
        <Icon name="chevron-down" color="muted" size={18} />
      </Pressable>
    </Field>
  );
}

const styles = StyleSheet.create((theme) => ({
  field: { gap: 6 },
  outline: (state: OutlineState) => ({
    minHeight: theme.size.control,
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: theme.radius.control,
    borderWidth: 1,
    borderColor: {
      idle: theme.colors.outline,
      focused: theme.tones.brand.solid,
      faulty: theme.tones.red.solid,
    }[state],
    boxShadow: state === 'focused' ? `0 0 0 2px ${theme.tones.brand.soft}` : undefined,
    backgroundColor: theme.colors.surface,
  }),
  padded: { paddingLeft: 16, paddingRight: 8 },
  icon: { marginRight: 10 },
  value: { flex: 1 },
}));
