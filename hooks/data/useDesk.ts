import { use } from 'react';
import { useStore } from 'zustand';

import { desk } from '@/hooks/desk';
import type { Day, House } from '@/interfaces';
import type { DeskState } from '@/store/state';

import { HeldState } from './heldState';

export function useDesk<Selected>(select: (state: DeskState) => Selected): Selected {
  const held = use(HeldState);
  return useStore(desk.store, (latest) => select(held ?? latest));
}

export const useHouse = (): House => useDesk((state) => state.house);

export const useToday = (): Day => useDesk((state) => state.today);

/** False for a moment after launch, while the settled stays of the past are being read, with their guests and invoices. */
export const useHistoryRead = (): boolean => useDesk((state) => state.phase === 'ready');
