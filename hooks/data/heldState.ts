import { createContext, startTransition, use, useDeferredValue, useState } from 'react';
import { useStore } from 'zustand';

import { desk } from '@/hooks/desk';
import type { DeskState } from '@/store/state';

/** What a screen goes on showing in place of the store's latest state, while nobody would see it change. */
export const HeldState = createContext<DeskState | null>(null);

type Farewell = (storeAndLeave: () => Promise<void>) => Promise<void>;

export const FarewellContext = createContext<Farewell>((storeAndLeave) => storeAndLeave());

/** Runs a screen's last action. The screen is not drawn again for what that stores, unless it stays after all. */
export const useFarewell = (): Farewell => use(FarewellContext);

/** A screen's values for both contexts. One that is covered follows the store once the one in view has been drawn. */
export function useHeldState(inView: boolean): { held: DeskState | null; farewell: Farewell } {
  const lagging = useDeferredValue(useStore(desk.store));
  const [parting, setParting] = useState<DeskState | null>(null);

  function farewell(storeAndLeave: () => Promise<void>): Promise<void> {
    setParting(desk.store.getState());
    return storeAndLeave().finally(() => startTransition(() => setParting(null)));
  }

  return { held: inView ? parting : lagging, farewell };
}
