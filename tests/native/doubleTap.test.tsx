import { act, fireEvent, screen } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { testTables } from '@/tests/support/testHouse';

import { press, renderApp, type } from './renderApp';

const SPOT = { pageX: 200, pageY: 600 };
const GAPS = [80, 150, 220, 300, 400];

const button = (name) => screen.getAllByRole('button', { name }).at(-1);

/** A touch as React Native delivers it: the views around its target may take it first. */
async function tap(target, after, { pageX, pageY } = SPOT) {
  await act(() => jest.advanceTimersByTimeAsync(after));
  const around = [];
  for (let node = target; node; node = node.parent) around.push(node);
  const views = around.map((node) => node.instance).filter(Boolean);
  views.forEach((view, index) => (view.parentNode = views[index + 1] ?? null));
  const event = { target: views[0], nativeEvent: { pageX, pageY, timestamp: Date.now() } };
  const guard = around.find((node) => node.props.testID === 'tap-guard').props;
  await act(async () => {
    if (!guard.onStartShouldSetResponderCapture(event)) fireEvent.press(target);
    guard.onTouchEndCapture(event);
  });
}

test.each(GAPS)('%i ms after a tap, one on the same spot does not answer its question', async (gap) => {
  await renderApp(testTables(), { path: '/settings/rooms' });
  await press(/^104/);
  await tap(button('Delete'), 1000);
  await tap(button('Delete for good'), gap);
  expect(desk.store.getState().house.rooms.size).toBe(5);
  await tap(button('Delete for good'), 600);
  expect(desk.store.getState().house.rooms.size).toBe(4);
});

test('quick taps count on a stepper, on another spot and on two dates, but not on what follows them', async () => {
  await renderApp(testTables(), { path: '/booking' });
  await screen.findByTestId('booking-total');
  for (const gap of GAPS) await tap(button('Nights: one more'), gap);
  expect(screen.getByTestId('count-Nights')).toHaveTextContent('6');
  await tap(button(/^Arrival:/), 100, { pageX: 100, pageY: 600 });
  await tap(screen.getByTestId('day-2027-06-10'), 1000);
  await tap(screen.getByTestId('day-2027-06-11'), 150);
  expect(button('Departure: Fri 11 Jun')).toBeOnTheScreen();
  await tap(button(/^Change room:/), 150);
  expect(screen.queryByRole('button', { name: /^Room 201/ })).toBeNull();
});

test('an error goes with the next tap', async () => {
  await renderApp(testTables(), { path: '/booking' });
  await type('Guest name', 'Lena Voss');
  await act(() =>
    desk.saveBlock({ id: 'paint', roomId: '101', from: '2027-06-01', to: '2027-06-02', reason: 'Paint' }),
  );
  await tap(button('Save'), 1000);
  await act(() => jest.advanceTimersByTimeAsync(60_000));
  expect(screen.getByTestId('message')).toHaveProp('role', 'alert');
  await tap(button('Pets: one more'), 1000);
  await act(() => jest.advanceTimersByTimeAsync(1));
  expect(screen.queryByTestId('message')).toBeNull();
});
