import { createContext, use } from 'react';

import type { DeskState } from '@/store/state';

/** What a screen goes on showing in place of the store's latest state, while nobody would see it change. */
export const HeldState = createContext<DeskState | null>(null);

type Farewell = (storeAndLeave: () => Promise<void>) => Promise<void>;

export const FarewellContext = createContext<Farewell>((storeAndLeave) => storeAndLeave());

/** Runs a screen's last action. The screen is not drawn again for what that stores, unless it stays after all. */
export const useFarewell = (): Farewell => use(FarewellContext);
