import { type ReactNode, useState } from 'react';
import { Platform, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Icon } from '@/components/icon';
import { Field, Outline } from '@/components/input/Field';
import { Text } from '@/components/text';

import { ChoicePicker } from './ChoicePicker';
import type { SelectProps } from './types';

// The system's control lies unseen over ours, so it opens the system's list but looks like an input.
const UNSEEN = {
  position: 'absolute',
  left: 0,
  top: 0,
  width: '100%',
  height: '100%',
  // TalkBack skips a view that is wholly transparent.
  opacity: Platform.OS === 'android' ? 0.01 : 0,
  fontSize: 16,
} as const;

export function Select<Value extends string>(props: SelectProps<Value>): ReactNode {
  const { label, error, hint, value, choices } = props;
  const [focused, setFocused] = useState(false);
  return (
    <Field label={label} error={error} hint={hint}>
      <View onFocus={() => setFocused(true)} onBlur={() => setFocused(false)}>
        <Outline state={error ? 'faulty' : focused ? 'focused' : 'idle'}>
          <View aria-hidden style={styles.shown}>
            <Text numberOfLines={2}>{choices.find((choice) => choice.value === value)?.label}</Text>
            <Icon name="chevron-down" color="muted" size={18} />
          </View>
        </Outline>
        <ChoicePicker {...props} style={UNSEEN} />
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  shown: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 10,
    paddingLeft: 16,
    paddingRight: 8,
  },
});
