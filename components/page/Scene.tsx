import { useIsFocused } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { Platform } from 'react-native';

import { View } from '@/theme/withoutUnistyles';

const FILL = { flex: 1 };
// A browser keeps other screens behind the one in view. There they keep their layout for a quick
// return, but are neither painted nor reached by the Tab key.
const COVERED = Platform.select<object>({
  web: { inert: true, style: { ...FILL, contentVisibility: 'hidden' } },
});

function Scene({ children }: { children: ReactNode }): ReactNode {
  const focused = useIsFocused();
  return (
    <View style={FILL} {...(!focused && COVERED)}>
      {children}
    </View>
  );
}

/** A navigator's `screenLayout`. */
export const sceneLayout = ({ children }: { children: ReactNode }): ReactElement => <Scene>{children}</Scene>;
