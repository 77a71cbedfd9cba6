import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { glyphText, iconFontFamily } from '@/components/icon';
import { Cell, Column, Divider, Row } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { Text } from '@/components/text';
import { STATUS_LABELS } from '@/constants/labels';

import { BAR_RADIUS, type BarLook, BLOCK_LOOK, GROUP_GLYPH, stayLook } from './barLooks';

const STATUSES = ['reserved', 'confirmed', 'checkedIn', 'checkedOut'] as const;

const GESTURES = [
  ['Tap a free night', 'Starts a booking in that room.'],
  ['Hold a free night, then drag to the day of departure', 'Starts a booking for those nights.'],
  ['Hold a bar, then drag', 'Changes its room or dates. A guest in the house changes room from today.'],
  ['Hold the end of a bar, then drag', 'Changes the arrival or the departure.'],
];

type SampleProps = { label: string; look: BarLook; outlined?: boolean };

function Sample({ label, look, outlined = false }: SampleProps): ReactNode {
  return (
    <Cell min={250}>
      <Row>
        <View aria-hidden style={styles.sample(look, outlined)}>
          <Text style={styles.glyph(look.ink)}>{glyphText(look.glyph)}</Text>
        </View>
        <Text kind="detail">{label}</Text>
      </Row>
    </Cell>
  );
}

export function LegendSheet({ onClose }: { onClose: () => void }): ReactNode {
  return (
    <Sheet title="Legend" onClose={onClose}>
      <Row wrap>
        {STATUSES.map((status) => (
          <Sample key={status} label={STATUS_LABELS[status]} look={stayLook(status)} />
        ))}
        <Sample label="Arrival overdue" look={stayLook('reserved', true)} outlined />
        <Sample label="Departure overdue" look={stayLook('checkedIn', true)} outlined />
        <Sample label="Has left and still owes" look={stayLook('checkedOut', false, true)} />
        <Sample
          label="Several rooms on one account"
          look={{ ...stayLook('confirmed'), glyph: GROUP_GLYPH }}
        />
        <Sample label="Room blocked" look={BLOCK_LOOK} />
        <Cell min={250}>
          <Row>
            <View style={styles.move}>
              <View style={styles.leg(stayLook('confirmed'), true)} />
              <View style={styles.leg(stayLook('confirmed'), false)} />
            </View>
            <Text kind="detail">Room move during a stay</Text>
          </Row>
        </Cell>
      </Row>
      <Divider />
      {GESTURES.map(([gesture, outcome]) => (
        <Column key={gesture} gap={2}>
          <Text kind="label">{gesture}</Text>
          <Text kind="caption" color="muted">
            {outcome}
          </Text>
        </Column>
      ))}
    </Sheet>
  );
}

const SAMPLE = { width: 56, height: 32 };

const styles = StyleSheet.create({
  sample: ({ fill, edge }: BarLook, outlined: boolean) => ({
    ...SAMPLE,
    justifyContent: 'center',
    paddingLeft: 8,
    borderRadius: BAR_RADIUS,
    borderWidth: outlined ? 2 : 0,
    borderLeftWidth: 3,
    borderColor: edge,
    backgroundColor: fill,
  }),
  glyph: (color: string) => ({ fontFamily: iconFontFamily, color }),
  move: SAMPLE,
  leg: ({ fill, edge }: BarLook, first: boolean) => ({
    width: SAMPLE.width / 2 + 1.5,
    height: SAMPLE.height / 2,
    alignSelf: first ? 'flex-start' : 'flex-end',
    borderLeftWidth: first ? 0 : 3,
    borderRightWidth: first ? 3 : 0,
    borderColor: edge,
    backgroundColor: fill,
  }),
});
