import { type ReactNode, useState } from 'react';
import { View, type ViewProps } from 'react-native';

import { fingerDown, fingerUp, movedOn } from '@/hooks/messages';

import { isEcho, isNear, type Tap, tapOn } from './taps';

const FILL = { flex: 1 };

function watchTaps(): ViewProps {
  let last: Tap | undefined;
  let current: Tap | undefined;
  return {
    // To become the responder keeps the touch from every control inside.
    onStartShouldSetResponderCapture({ target, nativeEvent: { pageX, pageY, timestamp } }) {
      const tap = tapOn(target, pageX, pageY, timestamp);
      const echo = isEcho(tap, last);
      current = echo ? undefined : tap;
      fingerDown();
      return echo;
    },
    onTouchEndCapture({ nativeEvent: { pageX, pageY, timestamp } }) {
      fingerUp();
      if (current && isNear(current, pageX, pageY)) {
        last = { ...current, time: timestamp };
        movedOn();
      }
      current = undefined;
    },
    onTouchCancel: fingerUp,
  };
}

/**
 * Keeps the second half of a double tap from whatever has come to lie under the finger. Touches
 * travel along React's tree, so this one view also sees those in modal screens and sheets.
 */
export function TapGuard({ children }: { children: ReactNode }): ReactNode {
  const [handlers] = useState(watchTaps);
  return (
    <View testID="tap-guard" style={FILL} {...handlers}>
      {children}
    </View>
  );
}
