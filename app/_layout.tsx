import { Stack } from 'expo-router/stack';
import type { ReactNode } from 'react';
import { Platform } from 'react-native';

import { sceneLayout } from '@/components/page/Scene';
import { AppShell } from '@/components/screens/AppShell';
import { CrashScreen } from '@/components/screens/CrashScreen';

export const unstable_settings = { anchor: '(tabs)', screenErrorBoundary: CrashScreen };

// On iOS, `fullScreenModal` takes the root view out of the window, and the print popover is anchored to it.
// A browser would throw away the layout of the screen behind it.
const MODAL =
  Platform.OS === 'android'
    ? ({ presentation: 'fullScreenModal' } as const)
    : ({ presentation: 'transparentModal', animation: 'slide_from_bottom' } as const);

export default function RootLayout(): ReactNode {
  return (
    <AppShell>
      <Stack screenOptions={{ headerShown: false }} screenLayout={sceneLayout}>
        <Stack.Screen name="(tabs)" />
        <Stack.Screen name="booking" options={MODAL} />
        <Stack.Screen name="confirmation" options={MODAL} />
        <Stack.Screen name="day" options={MODAL} />
      </Stack>
    </AppShell>
  );
}
