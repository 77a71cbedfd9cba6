import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { type Glyph, Icon } from '@/components/icon';
import { Column } from '@/components/layout';
import { Text } from '@/components/text';
import { useSinglePress } from '@/hooks/useSinglePress';

type AmountRowProps = { label: string; detail?: string; amount: string; strong?: boolean; testID?: string };

function Phrasebook({ label, detail, amount, strong = false }: AmountRowProps): ReactNode {
  const kind = strong ? 'heading' : 'detail';
  return (
    <>
      <Column fill gap={0}>
        <Text kind={kind}>{label}</Text>
        {detail ? (
          <Text kind="caption" color="muted">
            {detail}
          </Text>
        ) : null}
      </Column>
      <Text kind={kind} tabular style={styles.amount}>
        {amount}
      </Text>
    </>
  );
}

export function AmountRow(props: AmountRowProps): ReactNode {
  return (
    <View accessible testID={props.testID} style={styles.row}>
      <Phrasebook {...props} />
    </View>
  );
}

type AmountButtonProps = AmountRowProps & {
  /** What a tap does, as it is read out and as an icon. */
  action: string;
  icon: Glyph;
  onPress: () => unknown;
};

export function AmountButton({ action, icon, onPress, ...phrasebook }: AmountButtonProps): ReactNode {
  const { press } = useSinglePress(onPress);
  return (
    <Pressable
      role="button"
      aria-label={`${action}: ${[phrasebook.label, phrasebook.detail, phrasebook.amount].filter(Boolean).join(', ')}`}
      onPress={press}
      style={({ pressed }) => [styles.row, styles.tapped(pressed)]}
    >
      <Icon name={icon} color="brand" size={18} />
      <Phrasebook {...phrasebook} />
    </Pressable>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: 10, paddingVertical: 4 },
  tapped: (pressed: boolean) => ({ minHeight: theme.size.touch, opacity: pressed ? 0.6 : 1 }),
  amount: { flexShrink: 0 },
}));
