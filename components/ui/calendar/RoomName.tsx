import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native-unistyles';

import { Text } from '@/components/text';
import { useDesk } from '@/hooks/data/useDesk';
import type { Room } from '@/interfaces';
import { roomLabel } from '@/rules/calendar/roomLabel';

import { MOST_FONT_SCALE } from './gridViewProps';

type RoomNameProps = { room: Room; width: number; height: number };

const LETTER_WIDTHS = { large: 10, small: 7.2 };
const SMALL_LINE = 14;

/** The number over the category. A long name is set smaller, and takes the category's line if it must. */
export function RoomName({ room: { number, categoryId, active }, width, height }: RoomNameProps): ReactNode {
  const category = useDesk((state) => state.house.categories.get(categoryId)?.name);
  const color = active ? 'ink' : 'muted';
  const large = number.length * LETTER_WIDTHS.large <= width;
  const { start, end } = roomLabel(number, Math.floor(width / LETTER_WIDTHS.small));
  const small = { color, style: styles.small, maxFontSizeMultiplier: 1 } as const;
  return (
    <>
      {start ? (
        <Text {...small} numberOfLines={2}>
          {start}
        </Text>
      ) : null}
      <Text
        kind="strong"
        color={color}
        numberOfLines={1}
        maxFontSizeMultiplier={MOST_FONT_SCALE}
        {...(!large && small)}
      >
        {end}
      </Text>
      {(!start || height > 4 * SMALL_LINE + 4) && (
        <Text
          kind="micro"
          color={active ? 'muted' : 'red'}
          numberOfLines={1}
          maxFontSizeMultiplier={MOST_FONT_SCALE}
        >
          {active ? category : 'Inactive'}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create((theme) => ({
  small: { fontFamily: theme.fonts.semibold, fontSize: 12, lineHeight: SMALL_LINE },
}));
