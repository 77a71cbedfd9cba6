import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { StyleSheet } from 'react-native-unistyles';

import { IconButton } from '@/components/button';
import { Text } from '@/components/text';
import { roomColumnSwipe } from '@/hooks/calendar/pan';
import type { Rows } from '@/hooks/calendar/useViewport';
import type { Viewport } from '@/hooks/calendar/viewport';
import { useDesk } from '@/hooks/data/useDesk';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { HEADER_HEIGHT } from '@/rules/calendar/grid';

import { MOST_FONT_SCALE } from './gridViewProps';
import { Animated } from './withoutUnistyles';

type RoomColumnProps = { viewport: Viewport; rows: Rows; width: number; scrollY: Animated.Value };

const FILL = { flex: 1, overflow: 'hidden' } as const;

export function RoomColumn({ viewport, rows, width, scrollY }: RoomColumnProps): ReactNode {
  const categories = useDesk((state) => state.house.categories);
  const [swipe] = useState(() => roomColumnSwipe(viewport));
  const layout = useLayoutClass();
  const stepDays = (days: number): void => viewport.jumpTo(Math.round(viewport.leftEdge()) + days);
  return (
    <View style={styles.column(width)}>
      <View style={styles.corner}>
        {layout !== 'phone' && (
          <>
            <IconButton
              look="plain"
              icon="chevron-back"
              label="A week earlier"
              onPress={() => stepDays(-7)}
            />
            <IconButton
              look="plain"
              icon="chevron-forward"
              label="A week later"
              onPress={() => stepDays(7)}
            />
          </>
        )}
      </View>
      <GestureDetector gesture={swipe}>
        <Animated.View style={FILL}>
          <Animated.View style={{ transform: [{ translateY: Animated.multiply(scrollY, -1) }] }}>
            {rows.rooms.map(({ id, number, categoryId, active }) => (
              <View
                key={id}
                accessible
                testID={`calendar-room-${number}`}
                style={styles.room(rows.height, active)}
              >
                <Text
                  kind="strong"
                  color={active ? 'ink' : 'muted'}
                  numberOfLines={1}
                  maxFontSizeMultiplier={MOST_FONT_SCALE}
                >
                  {number}
                </Text>
                <Text
                  kind="micro"
                  color={active ? 'muted' : 'red'}
                  numberOfLines={1}
                  maxFontSizeMultiplier={MOST_FONT_SCALE}
                >
                  {active ? categories.get(categoryId)?.name : 'Inactive'}
                </Text>
              </View>
            ))}
          </Animated.View>
        </Animated.View>
      </GestureDetector>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  column: (width: number) => ({ width, borderRightWidth: 1, borderRightColor: theme.tones.grey.soft }),
  corner: {
    height: HEADER_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    paddingTop: 4,
    borderBottomWidth: 1,
    borderBottomColor: theme.tones.grey.soft,
  },
  room: (height: number, active: boolean) => ({
    height,
    justifyContent: 'center',
    paddingLeft: { phone: 10, tablet: 18 },
    paddingRight: 2,
    borderBottomWidth: 1,
    borderBottomColor: theme.colors.hairline,
    backgroundColor: active ? theme.colors.surface : theme.tones.grey.tint,
  }),
}));
