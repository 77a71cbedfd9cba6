import { useIsFocused } from 'expo-router';
import { type ReactElement, type ReactNode, startTransition, useDeferredValue, useState } from 'react';
import { Platform } from 'react-native';
import { useStore } from 'zustand';

import { FarewellContext, HeldState } from '@/hooks/data/heldState';
import { desk } from '@/hooks/desk';
import type { DeskState } from '@/store/state';
import { View } from '@/theme/withoutUnistyles';

const FILL = { flex: 1 };
// A browser keeps other screens behind the one in view. There they keep their layout for a quick
// return, but are neither painted nor reached by the Tab key.
const COVERED = Platform.select<object>({
  web: { inert: true, style: { ...FILL, contentVisibility: 'hidden' } },
});

/** Around each screen. One that is covered follows the store only once the one in view has been drawn. */
function Scene({ children }: { children: ReactNode }): ReactNode {
  const focused = useIsFocused();
  const lagging = useDeferredValue(useStore(desk.store));
  const [parting, setParting] = useState<DeskState | null>(null);

  function farewell(storeAndLeave: () => Promise<void>): Promise<void> {
    setParting(desk.store.getState());
    return storeAndLeave().finally(() => startTransition(() => setParting(null)));
  }

  return (
    <View style={FILL} {...(!focused && COVERED)}>
      <FarewellContext value={farewell}>
        <HeldState value={focused ? parting : lagging}>{children}</HeldState>
      </FarewellContext>
    </View>
  );
}

/** A navigator's `screenLayout`. */
export const sceneLayout = ({ children }: { children: ReactNode }): ReactElement => <Scene>{children}</Scene>;
