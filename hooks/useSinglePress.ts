import { useRef, useState } from 'react';

import { notifyError } from './messages';

/** Most actions are over sooner, and a spinner would only flash. */
const BUSY_AFTER_MS = 400;

/** Runs an action once at a time, however long it takes, and shows what an action fails with. */
export function useSinglePress(action: () => unknown): { press: () => void; busy: boolean } {
  const [busy, setBusy] = useState(false);
  const running = useRef(false);
  function press(): void {
    if (running.current) return;
    const outcome = action() as Promise<unknown> | undefined;
    if (typeof outcome?.then !== 'function') return;
    running.current = true;
    const showBusy = setTimeout(() => setBusy(true), BUSY_AFTER_MS);
    outcome
      .catch((error: unknown) => notifyError(error))
      .finally(() => {
        running.current = false;
        clearTimeout(showBusy);
        setBusy(false);
      });
  }
  return { press, busy };
}
