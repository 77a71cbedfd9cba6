import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import type { ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { DecisionHost } from '@/components/decision';
import { TapGuard } from '@/components/tapGuard';
import { AccountSheetHost } from '@/components/ui/account/AccountSheetHost';
import { useDesk } from '@/hooks/data/useDesk';
import { useUpgradeWatch } from '@/hooks/settings/useUpgradeWatch';
import { useDeskLifetime } from '@/hooks/useDeskLifetime';
import { useSplash } from '@/hooks/useSplash';
import { FONT_FILES } from '@/theme/fontFiles';

import { MigrationScreen } from './MigrationScreen';
import { RecoveryScreen } from './RecoveryScreen';

const FILL = { flex: 1 };

/** Opens the stored house, and shows the routes once there is enough of it to draw. */
export function AppShell({ children }: { children: ReactNode }): ReactNode {
  const [fontsLoaded, fontFailure] = useFonts(FONT_FILES);
  const opening = useDesk((state) => state.phase === 'opening');
  const failure = useDesk((state) => state.failure);
  const migrating = useDesk((state) => state.migration !== null);
  const shown = (!opening || migrating) && (fontsLoaded || fontFailure !== null);
  useDeskLifetime(shown);
  useSplash(shown);
  useUpgradeWatch();
  if (!shown) return null;
  return (
    <GestureHandlerRootView style={FILL}>
      <StatusBar style="light" />
      <TapGuard>
        {migrating ? <MigrationScreen /> : failure === null ? children : <RecoveryScreen failure={failure} />}
        <AccountSheetHost />
        <DecisionHost />
      </TapGuard>
    </GestureHandlerRootView>
  );
}
