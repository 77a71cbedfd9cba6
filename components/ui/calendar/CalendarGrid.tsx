import { type ReactNode, useLayoutEffect, useState } from 'react';
import { type NativeScrollEvent, type NativeSyntheticEvent, Platform, StyleSheet } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useStore } from 'zustand';

import { createGridTouch } from '@/hooks/calendar/touch';
import { useRows } from '@/hooks/calendar/useViewport';
import type { Viewport } from '@/hooks/calendar/viewport';
import { useScrollLock } from '@/hooks/useScrollLock';
import type { Block } from '@/interfaces';
import { DAY_WIDTH, HEADER_HEIGHT, STRIP_DAYS } from '@/rules/calendar/grid';
import { theme } from '@/theme';
import { Animated, Pressable, ScrollView, View } from '@/theme/withoutUnistyles';

import { BarLayer } from './BarLayer';
import { DayColumns } from './DayColumns';
import { DragCaption, DragLayer } from './DragLayer';
import { RoomColumn } from './RoomColumn';
import { TAB_STOPS_IN_VIEW } from './tabStops';

type CalendarGridProps = { viewport: Viewport; roomColumnWidth: number; onEditBlock: (block: Block) => void };

type ScrollEvent = NativeSyntheticEvent<NativeScrollEvent>;

const STRIP_WIDTH = STRIP_DAYS * DAY_WIDTH;

/** A browser reports an offset of 0 for a scroller that another screen has just covered. */
const isCovered = ({ nativeEvent }: ScrollEvent): boolean => nativeEvent.layoutMeasurement.width === 0;

/**
 * The days scroll sideways with their header; inside them the rows scroll up and down, and the room
 * column follows. Scrolling renders only the layers, never this frame around them.
 */
export function CalendarGrid({ viewport, roomColumnWidth, onEditBlock }: CalendarGridProps): ReactNode {
  const { attachDays, attachRooms, align } = viewport;
  const rows = useRows(viewport);
  const [touch] = useState(() => createGridTouch(viewport, onEditBlock));
  const [scrollY] = useState(() => new Animated.Value(0));
  const scrollLock = useScrollLock(touch.isDragging);
  const origin = useStore(viewport.store, (state) => state.origin);
  useLayoutEffect(() => {
    align();
  }, [align, origin]);

  function onDaysScroll(event: ScrollEvent): void {
    if (!isCovered(event)) viewport.daysScrolled(event.nativeEvent.contentOffset.x);
  }
  const onRoomsScroll = Animated.event([{ nativeEvent: { contentOffset: { y: scrollY } } }], {
    useNativeDriver: Platform.OS !== 'web',
    listener(event: ScrollEvent) {
      if (isCovered(event)) scrollY.setValue(viewport.scrollTop());
      else viewport.roomsScrolled(event.nativeEvent.contentOffset.y);
    },
  });

  return (
    <View style={styles.grid}>
      <RoomColumn viewport={viewport} rows={rows} width={roomColumnWidth} scrollY={scrollY} />
      <View
        style={styles.fill}
        testID="calendar-view"
        {...TAB_STOPS_IN_VIEW}
        onLayout={(event) => viewport.resize(event.nativeEvent.layout)}
      >
        <ScrollView
          ref={attachDays}
          testID="calendar-scroller"
          horizontal
          tabIndex={0}
          bounces={false}
          overScrollMode="never"
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={1}
          onScroll={onDaysScroll}
          onContentSizeChange={align}
        >
          <View style={styles.strip}>
            <DayColumns viewport={viewport} />
            <Animated.ScrollView
              ref={attachRooms}
              testID="calendar-rows"
              tabIndex={0}
              style={styles.rows}
              nestedScrollEnabled
              bounces={false}
              overScrollMode="never"
              showsVerticalScrollIndicator={false}
              scrollEventThrottle={1}
              onScroll={onRoomsScroll}
            >
              <View ref={scrollLock}>
                <GestureDetector gesture={touch.gesture} touchAction="manipulation">
                  <View collapsable={false}>
                    <Pressable
                      testID="calendar-ground"
                      accessible={false}
                      tabIndex={-1}
                      style={styles.ground}
                      onPressIn={({ nativeEvent }) =>
                        touch.pressGround({ x: nativeEvent.locationX, y: nativeEvent.locationY })
                      }
                      onPress={touch.tapGround}
                    >
                      {rows.rooms.map(({ id, active }) => (
                        <View
                          key={id}
                          style={[styles.row, !active && styles.inactive, { height: rows.height }]}
                        >
                          <View style={styles.rowLine} />
                        </View>
                      ))}
                    </Pressable>
                    <BarLayer viewport={viewport} touch={touch} rows={rows} />
                    <DragLayer viewport={viewport} touch={touch} rows={rows} />
                  </View>
                </GestureDetector>
              </View>
            </Animated.ScrollView>
          </View>
        </ScrollView>
        <View style={styles.headerLine} />
        <DragCaption viewport={viewport} touch={touch} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flex: 1, flexDirection: 'row' },
  fill: { flex: 1 },
  strip: { width: STRIP_WIDTH },
  rows: { position: 'absolute', top: HEADER_HEIGHT, bottom: 0, left: 0, width: STRIP_WIDTH },
  // The last row can be scrolled clear of the raised "+".
  ground: { outlineWidth: 0, marginBottom: 14 },
  // A line is a filled view, as iOS would draw a border into a bitmap as wide as the strip.
  row: { justifyContent: 'flex-end', pointerEvents: 'none' },
  rowLine: { height: 1, backgroundColor: theme.colors.hairline },
  inactive: { backgroundColor: theme.tones.grey.tint },
  headerLine: {
    position: 'absolute',
    top: HEADER_HEIGHT - 1,
    left: 0,
    right: 0,
    height: 1,
    pointerEvents: 'none',
    backgroundColor: theme.tones.grey.soft,
  },
});
