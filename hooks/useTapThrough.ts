import { useRef } from 'react';
import type { ViewProps } from 'react-native';

const TAP_SLOP = 8;
const LONGEST_TAP_MS = 400;

/** Notices a tap inside a view without taking the touch, so that a web view in it still scrolls and zooms. */
export function useTapThrough(onTap?: () => void): ViewProps {
  const start = useRef<{ pageX: number; pageY: number; timestamp: number } | null>(null);
  return {
    // Unlike `onTouchStart`, this is not called for a touch that the double-tap guard has taken.
    onStartShouldSetResponderCapture({ nativeEvent: { touches, pageX, pageY, timestamp } }) {
      start.current = touches.length > 1 ? null : { pageX, pageY, timestamp };
      return false;
    },
    onTouchEnd({ nativeEvent: { pageX, pageY, timestamp } }) {
      const from = start.current;
      start.current = null;
      if (!from || timestamp - from.timestamp > LONGEST_TAP_MS) return;
      if (Math.hypot(pageX - from.pageX, pageY - from.pageY) <= TAP_SLOP) onTap?.();
    },
  };
}
