import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';

import { Icon } from '@/components/icon';
import { Text } from '@/components/text';
import { describeLegs } from '@/hooks/calendar/describeLegs';
import type { GridTouch } from '@/hooks/calendar/touch';
import type { Rows } from '@/hooks/calendar/useViewport';
import type { Viewport } from '@/hooks/calendar/viewport';
import { moneyIn } from '@/hooks/data/useMoney';
import type { Id } from '@/interfaces';
import { barTitle } from '@/rules/calendar/bars';
import { barBox, type Box, clamp, drawnPart, HEADER_HEIGHT, type NightSpan } from '@/rules/calendar/grid';
import { theme } from '@/theme';
import { View } from '@/theme/withoutUnistyles';
import { dayNumber, nightsBetween } from '@/utils/days';
import { countOf } from '@/utils/text';

import { BAR_RADIUS } from './barLooks';
import { MOST_FONT_SCALE } from './gridViewProps';

type DragProps = { viewport: Viewport; touch: GridTouch };

/** How far above or below the finger the caption floats, clear of the hand and the bar. */
const CAPTION_LIFT = { above: 104, below: 56 };

/** The pressed bar or night and, in a drag, the outline of where it would land. */
export function DragLayer({ viewport, touch, rows }: DragProps & { rows: Rows }): ReactNode {
  const { grip, drag } = useStore(touch.store);
  const origin = useStore(viewport.store, (state) => state.origin);
  const drawn = useStore(viewport.store, (state) => state.drawn);
  if (!grip) return null;

  const boxOf = (span: NightSpan, roomId: Id): Box =>
    barBox(
      drawnPart(span, drawn),
      rows.rooms.findIndex((room) => room.id === roomId),
      origin,
      rows.height,
    );
  const source =
    grip.part === 'free'
      ? boxOf({ from: grip.night, to: grip.night + 1 }, grip.roomId)
      : boxOf(grip.bar, grip.bar.hold.roomId);
  if (!drag) return <View style={[styles.shape, styles.pressed, source]} />;

  const { proposal } = drag;
  const { legs, fault } = proposal;
  const swap = proposal.kind === 'swap' ? proposal.swap : undefined;
  const title = grip.part === 'free' ? 'New booking' : barTitle(grip.bar);
  return (
    <>
      {grip.part !== 'free' && <View style={[styles.shape, styles.left, source]} />}
      {legs.map(({ roomId, from, to }, index) => (
        <View
          key={`${roomId} ${from}`}
          testID={fault ? 'drag-refused' : 'drag-fits'}
          style={[
            styles.shape,
            styles.outline,
            fault !== undefined && styles.refused,
            boxOf({ from: dayNumber(from), to: dayNumber(to) }, roomId),
          ]}
        >
          {grip.part === 'start' && <View style={styles.handle} />}
          <View style={styles.words}>
            <Icon
              name={fault ? 'ban' : swap ? 'swap-vertical' : grip.part === 'free' ? 'add' : 'checkmark'}
              size={16}
              color="onSolid"
            />
            <Text kind="label" color="onSolid" numberOfLines={1} maxFontSizeMultiplier={MOST_FONT_SCALE}>
              {swap && index > 0 ? swap[index].saved.guestName : title}
            </Text>
          </View>
          {grip.part === 'end' && <View style={styles.handle} />}
        </View>
      ))}
    </>
  );
}

/** Says in words what a drop would do, or why it would be refused. */
export function DragCaption({ viewport, touch }: DragProps): ReactNode {
  const drag = useStore(touch.store, (state) => state.drag);
  const width = useStore(viewport.store, (state) => state.size.width);
  if (!drag) return null;

  const { proposal, finger } = drag;
  const { fault } = proposal;
  const legs = proposal.kind === 'swap' ? proposal.legs.slice(0, 1) : proposal.legs;
  const nights = countOf(nightsBetween(legs[0].from, legs[legs.length - 1].to), 'night');
  const total =
    proposal.kind === 'stay' && proposal.total
      ? ` · ${moneyIn(proposal.booking.rates.currency)(proposal.total)}`
      : '';
  const lift = finger.y < CAPTION_LIFT.above ? CAPTION_LIFT.below : -CAPTION_LIFT.above;
  const across = clamp(finger.x / width, 0, 1);
  return (
    <View style={[styles.captionRow, { top: HEADER_HEIGHT + Math.max(finger.y, 0) + lift }]}>
      <View style={{ flexGrow: across }} />
      <View testID="drag-caption" style={[styles.caption, fault !== undefined && styles.captionRefused]}>
        <Text kind="label" color="onSolid">
          {fault ??
            (proposal.kind === 'swap' ? `Swap with ${proposal.swap[1].saved.guestName}` : nights + total)}
        </Text>
        <Text kind="caption" color="onSolid">
          {describeLegs(legs).replace('room', 'Room')}
        </Text>
      </View>
      <View style={{ flexGrow: 1 - across }} />
    </View>
  );
}

const { colors, tones } = theme;

const styles = StyleSheet.create({
  shape: { position: 'absolute', pointerEvents: 'none', borderRadius: BAR_RADIUS },
  pressed: { backgroundColor: tones.brand.solid, opacity: 0.22 },
  left: { backgroundColor: colors.surface, opacity: 0.65 },
  outline: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingHorizontal: 6,
    backgroundColor: tones.brand.solid,
    boxShadow: theme.shadow,
  },
  refused: { backgroundColor: tones.red.solid, opacity: 0.88 },
  words: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: 3, overflow: 'hidden' },
  handle: { width: 4, height: 20, borderRadius: 2, backgroundColor: colors.onSolid },
  captionRow: { position: 'absolute', left: 8, right: 8, flexDirection: 'row', pointerEvents: 'none' },
  caption: {
    flexShrink: 1,
    gap: 1,
    paddingHorizontal: 14,
    paddingVertical: 8,
    borderRadius: theme.radius.control,
    backgroundColor: colors.ink,
    boxShadow: theme.shadow,
  },
  captionRefused: { backgroundColor: tones.red.deep },
});
