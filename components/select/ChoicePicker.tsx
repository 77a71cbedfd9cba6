import { Picker } from '@react-native-picker/picker';
import type { ReactNode } from 'react';
import { Platform, type TextStyle } from 'react-native';

import { dismissError } from '@/hooks/messages';
import { colors } from '@/theme/colors';

import type { SelectProps } from './types';

export function ChoicePicker<Value extends string>({
  label,
  value,
  choices,
  onChange,
  style,
}: SelectProps<Value> & { style?: TextStyle }): ReactNode {
  return (
    <Picker
      aria-label={label}
      // The native pickers pass on only the older name.
      accessibilityLabel={Platform.OS === 'web' ? undefined : label}
      mode="dropdown"
      selectedValue={value}
      onValueChange={(chosen) => {
        dismissError();
        onChange(chosen);
      }}
      itemStyle={{ color: colors.ink }}
      style={style}
    >
      {choices.map((choice) => (
        <Picker.Item key={choice.value} value={choice.value} label={choice.label} />
      ))}
    </Picker>
  );
}
