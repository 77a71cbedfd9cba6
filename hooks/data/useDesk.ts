import { useStore } from 'zustand';

import { desk } from '@/hooks/desk';
import type { Day, House } from '@/interfaces';
import type { DeskState } from '@/store/state';

export function useDesk<Selected>(select: (state: DeskState) => Selected): Selected {
  return useStore(desk.store, select);
}

export const useHouse = (): House => useDesk((state) => state.house);

export const useToday = (): Day => useDesk((state) => state.today);

/** False for a moment after launch, while the settled stays of the past are being read, with their guests and invoices. */
export const useHistoryRead = (): boolean => useDesk((state) => state.phase === 'ready');
