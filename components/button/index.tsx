import type { ReactNode, Ref } from 'react';
import { Pressable, type View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { type Glyph, Icon } from '@/components/icon';
import { Spinner } from '@/components/spinner';
import { markRepeating } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';
import { useSinglePress } from '@/hooks/useSinglePress';
import type { Tone } from '@/theme';

/** `veiled` sits on a coloured band. */
type ButtonLook = 'solid' | 'tinted' | 'plain' | 'veiled';

export type ButtonProps = {
  label: string;
  /** While a promise that it returns is pending, the button is busy and ignores taps. A rejection is shown. */
  onPress: () => unknown;
  look?: ButtonLook;
  tone?: Tone;
  icon?: Glyph;
  /** Shows the icon alone; the label is still read out. */
  iconOnly?: boolean;
  small?: boolean;
  /** Shares a row's width. */
  grow?: boolean;
  disabled?: boolean;
  /** What a screen reader says, where the label alone is not enough. */
  spoken?: string;
  /** Each of several quick taps counts, as on a stepper. */
  repeats?: boolean;
  ref?: Ref<View>;
};

export function Button({
  label,
  onPress,
  look = 'solid',
  tone = 'brand',
  icon,
  iconOnly = false,
  small = false,
  grow = false,
  disabled = false,
  spoken,
  repeats = false,
  ref,
}: ButtonProps): ReactNode {
  const { press, busy } = useSinglePress(onPress);
  const color = look === 'solid' || look === 'veiled' ? 'onSolid' : tone;
  return (
    <Pressable
      ref={repeats ? markRepeating : ref}
      role="button"
      aria-label={spoken ?? label}
      aria-busy={busy}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [
        styles.shape(small, iconOnly, grow),
        styles.fill(look, tone, pressed, busy, disabled),
      ]}
    >
      {icon &&
        (busy ? (
          <Spinner color={color} />
        ) : (
          <Icon name={icon} color={color} size={small && !iconOnly ? 20 : 22} />
        ))}
      {!iconOnly && (
        <Text kind={small ? 'label' : 'strong'} color={color} align="center">
          {label}
        </Text>
      )}
    </Pressable>
  );
}

export function IconButton(props: ButtonProps & { icon: Glyph }): ReactNode {
  return <Button look="tinted" small iconOnly {...props} />;
}

const styles = StyleSheet.create((theme) => ({
  shape: (small: boolean, iconOnly: boolean, grow: boolean) => ({
    minHeight: small ? theme.size.touch : theme.size.control,
    minWidth: small ? theme.size.touch : theme.size.control,
    maxWidth: '100%',
    paddingHorizontal: iconOnly ? 0 : small ? 14 : 20,
    borderRadius: small ? theme.radius.tile : theme.radius.control,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: small ? 6 : 8,
    flexGrow: grow ? 1 : 0,
  }),
  fill: (look: ButtonLook, tone: Tone, pressed: boolean, busy: boolean, disabled: boolean) => ({
    backgroundColor: {
      solid: busy ? theme.tones[tone].deep : theme.tones[tone].solid,
      tinted: busy ? theme.tones.grey.tint : theme.tones[tone].tint,
      plain: 'transparent',
      veiled: theme.colors.veil,
    }[look],
    opacity: disabled ? 0.4 : pressed ? 0.7 : 1,
  }),
}));
