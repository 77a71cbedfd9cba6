import type { Id, Language } from '@/interfaces';
import { planGuestLanguage } from '@/rules/paper/language';

import type { DeskCore } from './core';

export interface PaperActions {
  setGuestLanguage(guestId: Id, language: Language): Promise<void>;
}

export const paperActions = ({ transact }: DeskCore): PaperActions => ({
  setGuestLanguage: (guestId, language) => transact((house) => planGuestLanguage(house, guestId, language)),
});
