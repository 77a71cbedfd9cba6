import type { ReactNode } from 'react';

import { useHouse } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { notifyError } from '@/hooks/messages';
import type { Id } from '@/interfaces';
import { guestLanguage } from '@/rules/paper/language';

import { LanguageChips } from './LanguageChips';

/** The language of this guest's papers. A tap is saved at once. */
export function GuestLanguage({ guestId }: { guestId: Id }): ReactNode {
  return (
    <LanguageChips
      label="Language of the paper"
      value={guestLanguage(useHouse(), guestId)}
      onChange={(language) => desk.setGuestLanguage(guestId, language).catch(notifyError)}
    />
  );
}
