import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, renderRouter, screen, waitFor } from 'expo-router/testing-library';

import { desk } from '@/hooks/desk';
import { dismissMessage } from '@/hooks/messages';
import { repository } from '@/services/repository';
import { localNoon } from '@/utils/days';

import { clearSnapshots } from './clearSnapshots';

/** The whole app with its real routes, store and repository. With no tables it is a fresh install, unless the storage holds `entries`. */
export async function renderApp(
  tables,
  { today = '2027-06-01', path = '/', entries = [], phase = /ready|failed/ } = {},
) {
  jest.useRealTimers();
  await AsyncStorage.clear();
  await clearSnapshots();
  if (tables) await repository.replace(tables);
  for (const [key, value] of entries) await AsyncStorage.setItem(key, value);
  dismissMessage();
  desk.store.setState({ phase: 'opening', failure: null, migration: null });
  // The router's test helper switches to fake timers, which start from the time that is set here.
  jest.useFakeTimers({ now: localNoon(today) });
  renderRouter('./app', { initialUrl: path });
  await waitFor(() => expect(desk.store.getState().phase).toMatch(phase), { timeout: 30_000 });
}

/** Presses a control once it is there, and lets what it starts settle. */
export async function press(name, role = 'button') {
  const control = (await screen.findAllByRole(role, { name })).at(-1);
  await act(async () => fireEvent.press(control));
}

export async function type(label, text) {
  const input = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(input, text));
}
