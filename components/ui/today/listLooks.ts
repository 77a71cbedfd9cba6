import type { Glyph } from '@/components/icon';
import type { TodayList } from '@/rules/today/today';

interface ListLook {
  icon: Glyph;
  title: string;
  /** After a count of one, and after any other. */
  nouns: [string, string];
  empty: string;
}

export const LIST_LOOKS: Record<TodayList, ListLook> = {
  arrivals: {
    icon: 'arrow-down-circle',
    title: 'Arrivals',
    nouns: ['arrival', 'arrivals'],
    empty: 'Nobody is due to arrive today',
  },
  departures: {
    icon: 'arrow-up-circle',
    title: 'Departures',
    nouns: ['departure', 'departures'],
    empty: 'Nobody is due to leave today',
  },
  inHouse: { icon: 'key', title: 'In house', nouns: ['in house', 'in house'], empty: 'Nobody is checked in' },
};
