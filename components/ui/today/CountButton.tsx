import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { Button } from '@/components/button';
import { Text } from '@/components/text';
import { useDesk, useToday } from '@/hooks/data/useDesk';
import { todayCount, type TodayList } from '@/rules/today/today';
import { countOf } from '@/utils/text';

import { LIST_LOOKS } from './listLooks';

type CountButtonProps = { list: TodayList; worded: boolean; onPress: () => void };

export function CountButton({ list, worded, onPress }: CountButtonProps): ReactNode {
  const bookings = useDesk((state) => state.house.bookings);
  const { open, overdue } = todayCount(bookings, list, useToday());
  const { icon, nouns } = LIST_LOOKS[list];
  const words = countOf(open, ...nouns);
  return (
    <View>
      <Button
        small
        look="veiled"
        icon={icon}
        label={worded ? words : String(open)}
        spoken={overdue > 0 ? `${words}, ${overdue} overdue` : words}
        onPress={onPress}
      />
      {overdue > 0 && (
        <View aria-hidden style={styles.flag}>
          <Text kind="label" color="onSolid" maxFontSizeMultiplier={1}>
            !
          </Text>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  flag: {
    position: 'absolute',
    top: -6,
    right: -3,
    width: 22,
    height: 22,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: theme.radius.round,
    borderWidth: 2,
    borderColor: theme.colors.onSolid,
    backgroundColor: theme.tones.red.solid,
    pointerEvents: 'none',
  },
}));
