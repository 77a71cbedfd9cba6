import type { ReactNode } from 'react';
import { Pressable, View, type ViewProps } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { withSteady } from '@/components/button/withSteady';
import type { Glyph } from '@/components/icon';
import { IconTile } from '@/components/icon/IconTile';
import { Column, Row } from '@/components/layout';
import { Text } from '@/components/text';
import type { Tone } from '@/theme';

export function Card({ style, ...props }: ViewProps): ReactNode {
  return <View {...props} style={[styles.card, style]} />;
}

type ListCardProps = {
  icon: Glyph;
  tone?: Tone;
  title: string;
  subtitle?: string;
  /** An amount or the like at the right, with `caption` under it. */
  value?: string;
  caption?: string;
  selected?: boolean;
  /** Greyed out; the subtitle should say why. */
  disabled?: boolean;
  onPress: () => void;
  /** Buttons of their own, beside the part that is tapped. */
  children?: ReactNode;
};

const LINE = { spread: true, gap: 8, align: 'flex-start' } as const;

function ListCardView({
  icon,
  tone = 'brand',
  title,
  subtitle,
  value,
  caption,
  selected = false,
  disabled = false,
  onPress,
  children,
}: ListCardProps): ReactNode {
  styles.useVariants({ state: selected ? 'selected' : disabled ? 'disabled' : undefined });
  const ink = disabled ? 'muted' : 'ink';
  return (
    <View style={styles.listCard}>
      <Pressable
        role="button"
        aria-label={[title, subtitle, value, caption].filter(Boolean).join(', ')}
        aria-current={selected}
        disabled={disabled}
        onPress={onPress}
        style={({ pressed }) => [styles.tapped, pressed && styles.pressed]}
      >
        <IconTile name={icon} tone={disabled ? 'grey' : tone} />
        <Column fill gap={4}>
          <Row {...LINE}>
            <Text kind="strong" color={ink} numberOfLines={1}>
              {title}
            </Text>
            {value ? (
              <Text kind="strong" color={ink} tabular flex={0}>
                {value}
              </Text>
            ) : null}
          </Row>
          {subtitle || caption ? (
            <Row {...LINE}>
              <Text kind="caption" color="muted" numberOfLines={2}>
                {subtitle}
              </Text>
              <Text kind="caption" color={disabled ? 'muted' : tone} align="right" flex={0}>
                {caption}
              </Text>
            </Row>
          ) : null}
        </Column>
      </Pressable>
      {children ? <View style={styles.buttons}>{children}</View> : null}
    </View>
  );
}

export const ListCard = withSteady('onPress', ListCardView);

const styles = StyleSheet.create((theme) => ({
  card: { gap: 12, padding: 16, borderRadius: theme.radius.card, backgroundColor: theme.colors.ground },
  listCard: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: theme.radius.card,
    borderWidth: 2,
    borderColor: theme.colors.ground,
    backgroundColor: theme.colors.ground,
    variants: {
      state: {
        selected: { borderColor: theme.tones.brand.solid, backgroundColor: theme.colors.surface },
        disabled: { backgroundColor: theme.colors.surface },
      },
    },
  },
  tapped: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    padding: 14,
    borderRadius: theme.radius.card,
  },
  pressed: { opacity: 0.6 },
  buttons: { flexDirection: 'row', gap: 8, paddingRight: 14 },
}));
