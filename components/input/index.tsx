import { type ReactNode, type Ref, useState } from 'react';
import { Platform, TextInput, type TextInputProps, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { useAutoFocus } from '@/components/sheet/autoFocus';
import { Text } from '@/components/text';
import { noteInput } from '@/hooks/data/historyPace';
import { dismissError } from '@/hooks/messages';
import { colors } from '@/theme/colors';
import { fontScaleLimits } from '@/theme/textStyles';

import { Field, type FieldProps, Outline } from './Field';

const KEYBOARDS = {
  text: {},
  name: { autoCapitalize: 'words', autoCorrect: false },
  code: { autoCapitalize: 'characters', autoCorrect: false },
  search: { autoCapitalize: 'none', autoCorrect: false, enterKeyHint: 'search' },
  phone: { inputMode: 'tel' },
  email: { inputMode: 'email', autoCapitalize: 'none', autoCorrect: false },
  integer: { inputMode: 'numeric', selectTextOnFocus: true },
  decimal: { inputMode: 'decimal', selectTextOnFocus: true },
  // The decimal pad of iOS has no minus.
  signed: {
    keyboardType: Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'numeric',
    selectTextOnFocus: true,
  },
} as const satisfies Record<string, TextInputProps>;

export type InputProps = FieldProps &
  Omit<TextInputProps, 'style'> & {
    /** Chooses the keyboard. */
    kind?: keyof typeof KEYBOARDS;
    /** A unit after the text, such as `€` or `%`. */
    suffix?: string;
    ref?: Ref<TextInput>;
  };

export function Input({
  label,
  error,
  hint,
  kind = 'text',
  suffix,
  onFocus,
  onBlur,
  onChangeText,
  ...props
}: InputProps): ReactNode {
  const [focused, setFocused] = useState(false);
  const focusing = useAutoFocus(props);
  return (
    <Field label={label} error={error} hint={hint}>
      <Outline state={error ? 'faulty' : focused ? 'focused' : 'idle'}>
        <TextInput
          aria-label={label}
          aria-invalid={Boolean(error)}
          // What is typed here is about guests, so the device owner's own details must not be offered.
          autoComplete="off"
          placeholderTextColor={colors.muted}
          maxFontSizeMultiplier={fontScaleLimits.text}
          // It grows with its text, and only then does iOS scroll the form to follow the caret.
          scrollEnabled={false}
          {...KEYBOARDS[kind]}
          {...props}
          onChangeText={(text) => {
            noteInput();
            dismissError();
            onChangeText?.(text);
          }}
          {...focusing}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          style={styles.input(props.multiline ?? false)}
        />
        {suffix ? (
          <View style={styles.suffix}>
            <Text kind="detail" color="muted">
              {suffix}
            </Text>
          </View>
        ) : null}
      </Outline>
    </Field>
  );
}

const styles = StyleSheet.create((theme) => ({
  input: (multiline: boolean) => ({
    flex: 1,
    minWidth: 0,
    minHeight: multiline ? 96 : theme.size.control - 2,
    paddingHorizontal: 16,
    paddingVertical: multiline ? 14 : 0,
    fontFamily: theme.fonts.medium,
    fontSize: theme.text.body.fontSize,
    color: theme.colors.ink,
    textAlignVertical: multiline ? 'top' : 'center',
    // A tablet's own multiline input grows with its text, and this makes a browser's do the same.
    _web: { outlineStyle: 'none', ...(multiline && { fieldSizing: 'content' }) },
  }),
  suffix: { paddingRight: 16 },
}));
