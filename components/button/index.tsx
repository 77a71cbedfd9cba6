import type { ReactNode, Ref } from 'react';
import { Pressable, type View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { type Glyph, Icon } from '@/components/icon';
import { Spinner } from '@/components/spinner';
import { markRepeating } from '@/components/tapGuard/taps';
import { Text } from '@/components/text';
import { useSinglePress } from '@/hooks/useSinglePress';
import type { Tone } from '@/theme';

import { withSteady } from './withSteady';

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

function ButtonView({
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
  styles.useVariants({ look, size: small ? 'small' : 'large', iconOnly, grow, busy, disabled });
  const color = look === 'solid' || look === 'veiled' ? 'onSolid' : tone;
  return (
    <Pressable
      ref={repeats ? markRepeating : ref}
      role="button"
      aria-label={spoken ?? label}
      aria-busy={busy}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [styles.shape, styles.fill(tone), pressed && styles.pressed]}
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

export const Button = withSteady('onPress', ButtonView);

export function IconButton(props: ButtonProps & { icon: Glyph }): ReactNode {
  return <Button look="tinted" small iconOnly {...props} />;
}

const styles = StyleSheet.create((theme) => ({
  shape: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    variants: {
      size: {
        large: {
          minHeight: theme.size.control,
          minWidth: theme.size.control,
          gap: 8,
          borderRadius: theme.radius.control,
        },
        small: {
          minHeight: theme.size.touch,
          minWidth: theme.size.touch,
          gap: 6,
          borderRadius: theme.radius.tile,
        },
      },
      iconOnly: { true: { paddingHorizontal: 0 } },
      grow: { true: { flexGrow: 1 } },
      disabled: { true: { opacity: 0.4 } },
    },
    compoundVariants: [
      { size: 'large', iconOnly: false, styles: { paddingHorizontal: 20 } },
      { size: 'small', iconOnly: false, styles: { paddingHorizontal: 14 } },
    ],
  },
  fill: (tone: Tone) => ({
    variants: {
      look: {
        solid: { backgroundColor: theme.tones[tone].solid },
        tinted: { backgroundColor: theme.tones[tone].tint },
        plain: { backgroundColor: 'transparent' },
        veiled: { backgroundColor: theme.colors.veil },
      },
      busy: { true: {} },
    },
    compoundVariants: [
      { look: 'solid', busy: true, styles: { backgroundColor: theme.tones[tone].deep } },
      { look: 'tinted', busy: true, styles: { backgroundColor: theme.tones.grey.tint } },
    ],
  }),
  pressed: { opacity: 0.7 },
}));
