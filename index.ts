import 'expo-router/entry';
import './theme/register';

import { loadAsync } from 'expo-font';

import { FONT_FILES } from './theme/fontFiles';

// They load while the router starts. AppShell waits for them, and goes on without them if they fail.
loadAsync(FONT_FILES).catch(() => undefined);
