import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { ChipGroup } from '@/components/chip';
import { Column, Row, Section } from '@/components/layout';
import { choicesByName, choicesFrom } from '@/components/select/choices';
import { Text } from '@/components/text';
import { MonthStepper } from '@/components/ui/statistics/MonthStepper';
import { ACCOMMODATION_LABELS } from '@/constants/labels';
import { useDesk, useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Accommodation, Day, House, Season } from '@/interfaces';
import { type ListedNight, listedNights, seasonsInOrder } from '@/rules/price/seasons';
import { monthAround } from '@/rules/statistics/period';
import { moneyForInput, withLocalMark } from '@/rules/typedNumber';
import type { Tone } from '@/theme';
import { formatDay } from '@/utils/formatDay';
import { weekdayName, weekdaysInOrder, weeksOfMonth } from '@/utils/weeks';

const TONES: Tone[] = ['brand', 'orange', 'green', 'blue', 'red'];

/** Ties a season's row in the list to its nights in the month. */
export const seasonTone = (seasons: House['seasons'], season: Season | null): Tone =>
  season ? TONES[seasonsInOrder(seasons).indexOf(season) % TONES.length] : 'grey';

function NightCell({ day, price, season, tone }: ListedNight & { day: Day; tone: Tone }): ReactNode {
  const phone = useLayoutClass() === 'phone';
  const currency = useDesk((state) => state.house.settings.currency);
  // Without grouping or idle decimals, as a phone has little room for seven prices in a row.
  const figure = price?.includes('.')
    ? withLocalMark(moneyForInput(price, currency), desk.region.locale)
    : price;
  const shown = figure ?? '–';
  const spoken = [formatDay(day, 'weekday'), price === null ? 'no price' : shown, season?.name]
    .filter(Boolean)
    .join(', ');
  return (
    <View accessible role="img" aria-label={spoken} style={[styles.cell, styles.night(tone)]}>
      <Text kind="caption" color="muted">
        {Number(day.slice(8))}
      </Text>
      <Text kind={phone && shown.length > 4 ? 'micro' : 'label'} align="center" tabular>
        {shown}
      </Text>
      {!phone && (
        <Text kind="micro" color={tone} numberOfLines={1}>
          {season?.name ?? ' '}
        </Text>
      )}
    </View>
  );
}

/** What each night of a month costs by today's list. */
export function SeasonMonth(): ReactNode {
  const house = useHouse();
  const today = useToday();
  const [month, setMonth] = useState(() => monthAround(today));
  const [categoryId, setCategoryId] = useState(house.categories.all()[0].id);
  const [accommodation, setAccommodation] = useState<Accommodation>('double');
  const listed = listedNights(house, categoryId, accommodation);
  return (
    <Section title={`A night’s price in ${house.settings.currency}`}>
      <Row wrap spread>
        {house.categories.size > 1 && (
          <ChipGroup
            label="Category"
            value={categoryId}
            choices={choicesByName(house.categories.all())}
            onChange={setCategoryId}
          />
        )}
        <ChipGroup
          label="Accommodation"
          value={accommodation}
          choices={choicesFrom(ACCOMMODATION_LABELS)}
          onChange={setAccommodation}
        />
      </Row>
      <MonthStepper onPanel month={month} onChange={setMonth} />
      <Column gap={4}>
        <Row gap={4} aria-hidden>
          {weekdaysInOrder().map((weekday) => (
            <Text key={weekday} kind="caption" color="muted" align="center" style={styles.cell}>
              {weekdayName(weekday)}
            </Text>
          ))}
        </Row>
        {weeksOfMonth(month.first).map((week, row) => (
          <Row key={row} gap={4}>
            {week.map((day, column) =>
              day ? (
                <NightCell
                  key={day}
                  day={day}
                  {...listed(day)}
                  tone={seasonTone(house.seasons, listed(day).season)}
                />
              ) : (
                <View key={column} style={styles.cell} />
              ),
            )}
          </Row>
        ))}
      </Column>
    </Section>
  );
}

const styles = StyleSheet.create((theme) => ({
  cell: { flex: 1, flexBasis: 0, minWidth: 0 },
  night: (tone: Tone) => ({
    alignSelf: 'stretch',
    alignItems: 'center',
    paddingVertical: 6,
    borderRadius: 10,
    backgroundColor: tone === 'grey' ? theme.colors.ground : theme.tones[tone].tint,
  }),
}));
