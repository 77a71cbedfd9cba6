import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { withSteady } from '@/components/button/withSteady';
import { type Glyph, Icon } from '@/components/icon';
import { pressedByKey } from '@/components/keyboard';
import { Row } from '@/components/layout';
import type { Choice } from '@/components/select/types';
import { Text } from '@/components/text';
import type { Tone } from '@/theme';

type ChipProps = {
  label: string;
  /** Shown in place of the label, which is still read out. */
  initials?: string;
  /** How many the choice holds, after the label. */
  count?: string;
  onPress: () => void;
  /** Given, the chip is one of a set of choices; left out, it is a button. */
  selected?: boolean;
  /** Several of its set can be selected. */
  multiple?: boolean;
  icon?: Glyph;
  tone?: Tone;
  /** As high as an input and sharing the width, for a row of fields. */
  tall?: boolean;
};

function ChipView({
  label,
  initials,
  count,
  onPress,
  selected,
  multiple = false,
  icon,
  tone = 'brand',
  tall = false,
}: ChipProps): ReactNode {
  styles.useVariants({ selected: selected ?? false });
  return (
    <Pressable
      role={selected === undefined ? 'button' : multiple ? 'checkbox' : 'radio'}
      aria-label={count ? `${label} ${count}` : label}
      aria-checked={selected}
      onPress={onPress}
      {...(selected !== undefined && pressedByKey(' ', onPress))}
      style={({ pressed }) => [
        styles.chip(tone),
        pressed && styles.pressed,
        tall && styles.tall,
        initials !== undefined && styles.initialled,
        count !== undefined && styles.counted,
      ]}
    >
      {icon && <Icon name={icon} size={18} color={selected === false ? 'muted' : tone} />}
      <Text kind="label" color={selected ? tone : 'ink'} numberOfLines={1}>
        {initials ?? label}
      </Text>
      {count ? (
        <View style={styles.count(tone)}>
          <Text kind="micro" color={selected ? 'onSolid' : 'muted'} tabular>
            {count}
          </Text>
        </View>
      ) : null}
    </Pressable>
  );
}

export const Chip = withSteady('onPress', ChipView);

type ChipGroupProps<Value> = Pick<ChipProps, 'tall'> & {
  /** Read out, not shown. */
  label: string;
  value: Value | null;
  choices: readonly (Choice<Value> & Pick<ChipProps, 'initials' | 'count' | 'icon' | 'tone'>)[];
  onChange: (value: Value) => void;
};

export function ChipGroup<Value extends string>({
  label,
  value,
  choices,
  onChange,
  tall,
}: ChipGroupProps<Value>): ReactNode {
  return (
    <Row wrap gap={8} role="radiogroup" aria-label={label}>
      {choices.map(({ value: choice, ...chip }) => (
        <Chip
          key={choice}
          {...chip}
          tall={tall}
          selected={choice === value}
          onPress={() => onChange(choice)}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create((theme) => ({
  chip: (tone: Tone) => ({
    minHeight: theme.size.touch,
    minWidth: theme.size.touch,
    maxWidth: '100%',
    paddingHorizontal: 16,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    borderRadius: theme.radius.round,
    borderWidth: 1,
    variants: {
      selected: {
        true: { borderColor: theme.tones[tone].solid, backgroundColor: theme.tones[tone].tint },
        false: { borderColor: theme.tones.grey.soft, backgroundColor: theme.colors.surface },
      },
    },
  }),
  pressed: { opacity: 0.7 },
  initialled: { paddingHorizontal: 0, justifyContent: 'center' },
  counted: { paddingLeft: 12, paddingRight: 9 },
  count: (tone: Tone) => ({
    minWidth: 22,
    paddingHorizontal: 6,
    paddingVertical: 3,
    alignItems: 'center',
    borderRadius: theme.radius.round,
    variants: {
      selected: {
        true: { backgroundColor: theme.tones[tone].solid },
        false: { backgroundColor: theme.tones.grey.tint },
      },
    },
  }),
  tall: {
    minHeight: theme.size.control,
    flexGrow: 1,
    paddingHorizontal: 8,
    justifyContent: 'center',
    borderRadius: theme.radius.control,
  },
}));
