import { type ReactNode, useState } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { IconButton } from '@/components/button';
import { BackupReminder } from '@/components/ui/backup/BackupReminder';
import { roomColumnSwipe } from '@/hooks/calendar/pan';
import type { Rows } from '@/hooks/calendar/useViewport';
import type { Viewport } from '@/hooks/calendar/viewport';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import { useScrollLock } from '@/hooks/useScrollLock';
import { HEADER_HEIGHT } from '@/rules/calendar/grid';
import { theme } from '@/theme';
import { plainStyle } from '@/theme/plainStyle';
import { Animated, View } from '@/theme/withoutUnistyles';

import { RoomName } from './RoomName';

type RoomColumnProps = { viewport: Viewport; rows: Rows; width: number; scrollY: Animated.Value };

const FILL = { flex: 1, overflow: 'hidden' } as const;

export function RoomColumn({ viewport, rows, width, scrollY }: RoomColumnProps): ReactNode {
  const [swipe] = useState(() => roomColumnSwipe(viewport));
  const scrollLock = useScrollLock();
  const phone = useLayoutClass() === 'phone';
  const indent = phone ? 10 : 18;
  const stepDays = (days: number): void => viewport.jumpTo(Math.round(viewport.leftEdge()) + days);
  return (
    <View style={[styles.column, { width }]}>
      <View style={styles.corner}>
        {/* A phone's band has no room for the reminder. */}
        {phone ? (
          <BackupReminder compact />
        ) : (
          <>
            <IconButton
              repeats
              look="plain"
              icon="chevron-back"
              label="A week earlier"
              onPress={() => stepDays(-7)}
            />
            <IconButton
              repeats
              look="plain"
              icon="chevron-forward"
              label="A week later"
              onPress={() => stepDays(7)}
            />
          </>
        )}
      </View>
      <View ref={scrollLock} style={FILL}>
        <GestureDetector gesture={swipe}>
          <Animated.View style={FILL}>
            <Animated.View style={{ transform: [{ translateY: Animated.multiply(scrollY, -1) }] }}>
              {rows.rooms.map((room) => (
                <View
                  key={room.id}
                  accessible
                  testID={`calendar-room-${room.number}`}
                  style={roomStyle(rows.height, indent, room.active)}
                >
                  <RoomName room={room} width={width - indent - 3} height={rows.height} />
                </View>
              ))}
            </Animated.View>
          </Animated.View>
        </GestureDetector>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  column: { borderRightWidth: 1, borderRightColor: theme.tones.grey.soft },
  corner: {
    height: HEADER_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    paddingTop: 4,
    borderBottomWidth: 1,
    borderBottomColor: theme.tones.grey.soft,
  },
});

const roomStyle = plainStyle((height: number, indent: number, active: boolean): ViewStyle => ({
  height,
  justifyContent: 'center',
  paddingLeft: indent,
  paddingRight: 2,
  borderBottomWidth: 1,
  borderBottomColor: theme.colors.hairline,
  backgroundColor: active ? theme.colors.surface : theme.tones.grey.tint,
}));
