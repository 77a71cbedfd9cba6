import Big from 'big.js';
import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Icon } from '@/components/icon';
import { Column } from '@/components/layout';
import { Counter } from '@/components/stepper';
import { Text } from '@/components/text';
import { useSinglePress } from '@/hooks/useSinglePress';
import type { Decimal } from '@/interfaces';
import type { ChargeOffer } from '@/rules/account/offers';

type OfferRowProps = {
  offer: ChargeOffer;
  money: (amount: Decimal) => string;
  onCount: (count: number) => void;
  onPick: () => Promise<void>;
};

export function OfferRow({ offer, money, onCount, onPick }: OfferRowProps): ReactNode {
  const { count } = offer;
  const { press } = useSinglePress(onPick);
  const total = money(Big(offer.price).times(count).toFixed());
  return (
    <View style={styles.row}>
      <Pressable
        role="button"
        aria-label={`Add ${offer.name}, ${total}`}
        onPress={press}
        style={({ pressed }) => styles.tapped(pressed)}
      >
        <Icon name="add-circle" color="brand" size={24} />
        <Column fill gap={2}>
          <Text kind="strong" numberOfLines={2}>
            {offer.name}
          </Text>
          <Text kind="caption" color="muted" tabular>
            {count === 1 ? total : `${count} × ${money(offer.price)} = ${total}`}
          </Text>
        </Column>
      </Pressable>
      <Counter label={`${offer.name} to add`} min={1} value={count} onChange={onCount} />
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: 8,
    borderRadius: theme.radius.control,
    backgroundColor: theme.colors.ground,
  },
  tapped: (pressed: boolean) => ({
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    padding: 12,
    paddingRight: 4,
    opacity: pressed ? 0.6 : 1,
  }),
}));
