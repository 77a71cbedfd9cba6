import type { RefCallback } from 'react';
import type { View } from 'react-native';

const always = (): boolean => true;

/**
 * Keeps a gesture from the browser, which would cancel it for a scroll or a menu of its own. Chromium would
 * also see a fling in a quick drag, even where nothing scrolls, and spend the next tap on stopping it.
 */
export function useScrollLock(isLocked = always): RefCallback<View> | undefined {
  return (view) => {
    const element = view as unknown as HTMLElement | null;
    const listening = new AbortController();
    const options = { passive: false, signal: listening.signal };
    let liftedWhileLocked = false;
    const holdBack = (event: Event): void => {
      const locked = event.type === 'touchend' ? liftedWhileLocked : isLocked();
      if (locked && event.cancelable) event.preventDefault();
    };
    // The gesture ends before `touchend`, whose click would land on whatever the drop has opened.
    element?.addEventListener('pointerup', () => (liftedWhileLocked = isLocked()), {
      ...options,
      capture: true,
    });
    for (const type of ['touchmove', 'touchend', 'contextmenu'])
      element?.addEventListener(type, holdBack, options);
    return () => listening.abort();
  };
}
