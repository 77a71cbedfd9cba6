import type { ReactNode } from 'react';

import { FinderSheet } from '@/components/ui/finder/FinderSheet';
import { SearchSheet } from '@/components/ui/search/SearchSheet';
import { TodaySheet } from '@/components/ui/today/TodaySheet';
import { useFinderQuestion } from '@/hooks/useFinderQuestion';
import type { TodayList } from '@/rules/today/today';

export type BandSheet = TodayList | 'finder' | 'search';

type BandSheetsProps = { open: BandSheet | null; onOpen: (sheet: BandSheet | null) => void };

/** What the band's tools open. It stands apart from them, as they are built anew when the tablet turns. */
export function BandSheets({ open, onOpen }: BandSheetsProps): ReactNode {
  const [question, setQuestion] = useFinderQuestion();
  const close = (): void => onOpen(null);
  if (open === 'finder') return <FinderSheet question={question} onChange={setQuestion} onClose={close} />;
  if (open === 'search') return <SearchSheet onClose={close} />;
  return open && <TodaySheet list={open} onList={onOpen} onClose={close} />;
}
