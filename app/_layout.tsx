import { Stack } from 'expo-router/stack';
import type { ReactNode } from 'react';
import { Platform } from 'react-native';

import { AppShell } from '@/components/screens/AppShell';
import { CrashScreen } from '@/components/screens/CrashScreen';

export const unstable_settings = { anchor: '(tabs)', screenErrorBoundary: CrashScreen };

// On iOS, `fullScreenModal` takes the root view out of the window, and the print popover is anchored to it.
const MODAL =
  Platform.OS === 'ios'
    ? ({ presentation: 'transparentModal', animation: 'slide_from_bottom' } as const)
    : ({ presentation: 'fullScreenModal' } as const);

export default function RootLayout(): ReactNode {
  return (
    <AppShell>
      <Stack screenOptions={{ headerShown: false }}>
        <Stack.Screen name="(tabs)" />
        <Stack.Screen name="booking" options={MODAL} />
        <Stack.Screen name="confirmation" options={MODAL} />
        <Stack.Screen name="day" options={MODAL} />
      </Stack>
    </AppShell>
  );
}
