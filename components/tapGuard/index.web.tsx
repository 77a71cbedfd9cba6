import { type ReactNode, useEffect } from 'react';

import { fingerDown, fingerUp, movedOn } from '@/hooks/messages';

import { isEcho, type Tap, tapOn } from './taps';

function watchTaps(): () => void {
  const listening = new AbortController();
  const options = { capture: true, signal: listening.signal };
  let last: Tap | undefined;
  let current: Tap | undefined;
  let echo = false;

  // A browser ends each tap with these two. The first moves the focus and opens lists, the second presses.
  function onMouseDown(event: MouseEvent): void {
    current = tapOn(event.target, event.clientX, event.clientY, event.timeStamp);
    echo = isEcho(current, last);
    if (echo) event.preventDefault();
  }
  function onClick(event: MouseEvent): void {
    const byKey = event.detail === 0;
    if (echo && !byKey) {
      event.preventDefault();
      event.stopPropagation();
      return;
    }
    last = byKey ? undefined : current;
    movedOn();
  }

  window.addEventListener('mousedown', onMouseDown, options);
  window.addEventListener('click', onClick, options);
  for (const type of ['pointerdown', 'keydown']) window.addEventListener(type, fingerDown, options);
  for (const type of ['pointerup', 'pointercancel', 'keyup'])
    window.addEventListener(type, fingerUp, options);
  return () => listening.abort();
}

/** Keeps the second half of a double tap from whatever has come to lie under the finger. */
export function TapGuard({ children }: { children: ReactNode }): ReactNode {
  useEffect(() => watchTaps(), []);
  return children;
}
