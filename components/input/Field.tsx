import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { withSteady } from '@/components/button/withSteady';
import { type Glyph, Icon } from '@/components/icon';
import { Column } from '@/components/layout';
import { markRepeating } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';

export type FieldProps = { label: string; error?: string; hint?: string };

export type OutlineState = 'idle' | 'focused' | 'faulty';

/** A label above a control, and its error or hint below. */
export function Field({ label, error, hint, children }: FieldProps & { children: ReactNode }): ReactNode {
  return (
    <Column gap={6}>
      <Text kind="caption" color="muted">
        {label}
      </Text>
      {children}
      <FieldNote error={error} hint={hint} />
    </Column>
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
  styles.useVariants({ state });
  // A double tap selects a word.
  return (
    <View ref={markRepeating} style={styles.outline}>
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

function FieldButtonView({ value, icon, spoken, faulty, onPress, ...field }: FieldButtonProps): ReactNode {
  styles.useVariants({ state: faulty || field.error ? 'faulty' : 'idle' });
  return (
    <Field {...field}>
      <Pressable
        role="button"
        aria-label={`${spoken ?? field.label}: ${value}`}
        onPress={onPress}
        style={({ pressed }) => [styles.outline, styles.padded, pressed && styles.pressed]}
      >
        {icon && (
          <View style={styles.icon}>
            <Icon name={icon} color="brand" size={20} />
          </View>
        )}
        <Text numberOfLines={2} flex={1}>
          {value}
        </Text>
        <Icon name="chevron-down" color="muted" size={18} />
      </Pressable>
    </Field>
  );
}

/** Looks like an input, and opens a picker. */
export const FieldButton = withSteady('onPress', FieldButtonView);

const styles = StyleSheet.create((theme) => ({
  outline: {
    minHeight: theme.size.control,
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: theme.radius.control,
    borderWidth: 1,
    backgroundColor: theme.colors.surface,
    variants: {
      state: {
        idle: { borderColor: theme.colors.outline },
        focused: { borderColor: theme.tones.brand.solid, boxShadow: `0 0 0 2px ${theme.tones.brand.soft}` },
        faulty: { borderColor: theme.tones.red.solid },
      },
    },
  },
  pressed: { opacity: 0.7 },
  padded: { paddingLeft: 16, paddingRight: 8 },
  icon: { marginRight: 10 },
}));
