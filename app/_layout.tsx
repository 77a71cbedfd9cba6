import { Stack } from 'expo-router/stack';
import type { ReactNode } from 'react';

import { AppShell } from '@/components/screens/AppShell';
import { CrashScreen } from '@/components/screens/CrashScreen';

export const unstable_settings = { anchor: '(tabs)', screenErrorBoundary: CrashScreen };

export default function RootLayout(): ReactNode {
  return (
    <AppShell>
      <Stack screenOptions={{ headerShown: false }}>
        <Stack.Screen name="(tabs)" />
        <Stack.Screen name="booking" options={{ presentation: 'fullScreenModal' }} />
        <Stack.Screen name="confirmation" options={{ presentation: 'fullScreenModal' }} />
        <Stack.Screen name="day" options={{ presentation: 'fullScreenModal' }} />
      </Stack>
    </AppShell>
  );
}
