import { act, cleanup, fireEvent, screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { DAY_WIDTH, STRIP_DAYS } from '@/rules/calendar/grid';
import { tablesOf } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';

import { countWork } from './countWork';
import { press, renderApp, type } from './renderApp';

const TODAY = '2027-06-01';
const NIGHTS = 3;
const SCROLLED_DAYS = 30;

/** Four rooms are full from this many days ago until two months ahead. The fifth is free. */
async function houseWithHistory(days) {
  const house = await openTestDesk({
    tables: testTables({}, { lastExportAt: `${TODAY}T08:00:00.000Z` }),
    today: shiftDay(TODAY, -days),
  });
  for (let from = -days; from < 60; from += NIGHTS) {
    const nights = { arrival: shiftDay(TODAY, from), departure: shiftDay(TODAY, from + NIGHTS) };
    for (const roomId of ['101', '102', '103', '104']) await house.book({ ...nights, roomId });
  }
  return tablesOf(house.house());
}

const rest = () => act(() => jest.advanceTimersByTimeAsync(1000));

function scrollTo(day) {
  const contentOffset = { x: (STRIP_DAYS / 2 + day) * DAY_WIDTH, y: 0 };
  fireEvent.scroll(screen.getByTestId('calendar-scroller'), {
    nativeEvent: { contentOffset, layoutMeasurement: { width: 646, height: 900 } },
  });
}

async function workWithHistory(days) {
  await renderApp(await houseWithHistory(days));
  await rest();

  const scroll = await countWork(() => {
    for (let day = 1; day <= SCROLLED_DAYS; day += 1) scrollTo(day);
  });
  expect(screen.getByTestId(`calendar-day-${shiftDay(TODAY, SCROLLED_DAYS)}`)).toBeOnTheScreen();
  await press('Today');

  await press('New booking');
  await type('Guest name', 'Ida Berg');
  await rest();
  const keystroke = await countWork(() => type('Guest name', 'Ida Berge').then(rest));

  const stored = desk.store.getState().house.bookings.size;
  const save = await countWork(() => press('Save').then(rest));
  expect(desk.store.getState().house.bookings.size).toBe(stored + 1);

  cleanup();
  const day = { mounted: scroll.mounted / SCROLLED_DAYS, rendered: scroll.rendered / SCROLLED_DAYS };
  return { day, keystroke, save };
}

// Jest runs without the React Compiler, so a tablet renders at most this much.
test('a scrolled day, a keystroke and a save do little work, and no more after years', async () => {
  const young = await workWithHistory(30);
  const old = await workWithHistory(3 * 360);
  const most = {
    day: { mounted: 2, rendered: 32 },
    keystroke: { mounted: 0, rendered: 30 },
    save: { mounted: 40, rendered: 1100 },
  };
  for (const [action, bounds] of Object.entries(most)) {
    expect(young[action].rendered).toBeGreaterThan(0);
    for (const [count, bound] of Object.entries(bounds)) {
      expect(young[action][count]).toBeLessThanOrEqual(bound);
      expect(old[action][count]).toBeLessThanOrEqual(young[action][count]);
    }
  }
});
