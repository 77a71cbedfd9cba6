import { useRef, useState } from 'react';

import { notifyError } from './messages';

/** Runs an action once at a time, however long it takes, and shows what an action fails with. */
export function useSinglePress(action: () => unknown): { press: () => void; busy: boolean } {
  const [busy, setBusy] = useState(false);
  // A second press can arrive before the state above has rendered.
  const running = useRef(false);
  const setRunning = (value: boolean): void => {
    running.current = value;
    setBusy(value);
  };
  function press(): void {
    if (running.current) return;
    const outcome = action() as Promise<unknown> | undefined;
    if (typeof outcome?.then !== 'function') return;
    setRunning(true);
    outcome.catch((error: unknown) => notifyError(error)).finally(() => setRunning(false));
  }
  return { press, busy };
}
