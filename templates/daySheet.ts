import type { Day, House, Language, PaperDocument, Region } from '@/interfaces';
import { letterheadOf } from '@/rules/settings/layout';
import { DAY_SHEET_LISTS, daySheet, type DaySheetEntry, type DaySheetList } from '@/rules/today/daySheet';
import { type Words, wordsIn } from '@/utils/words';

import { beside, keptWithNext, stack } from './flow';
import { labelled, listing, text } from './parts';
import { paperDocument } from './sheets';
import { PANEL } from './styles';

function guestCell({ booking, movesFrom }: DaySheetEntry, list: DaySheetList, { say, day }: Words): string {
  const dates =
    list === 'departures'
      ? say('since', { date: day(booking.arrival, 'short') })
      : say('until', { date: day(booking.departure, 'short') });
  const move = movesFrom ? [say('movesFrom', { room: movesFrom.number })] : [];
  return [booking.guestName, dates, ...move].join(' · ');
}

/** The morning's list, for the house's own staff. */
export function daySheetDocument(house: House, day: Day, language: Language, region: Region): PaperDocument {
  const words = wordsIn(language, region.locale);
  const { say, count } = words;
  const sheet = daySheet(house, day);
  const counts = [
    ...DAY_SHEET_LISTS.map((list) => [list, sheet[list].length] as const),
    ['breakfasts', sheet.breakfasts] as const,
  ];
  const panel = beside(
    counts.map(([name, figure]) => ({
      part: labelled(say(name), text(String(figure), 'house')),
      share: 1 / counts.length,
    })),
    PANEL,
  );
  const lists = DAY_SHEET_LISTS.map((list) => {
    const rows = sheet[list].map((entry) => [
      entry.room.number,
      guestCell(entry, list, words),
      String(entry.booking.persons),
      words.name(house.boardPlans.need(entry.booking.boardPlanId).name),
    ]);
    const table = listing(
      [
        { label: count('roomLabel', 1), share: 0.15 },
        { label: say('guestLabel'), share: 0.48 },
        { label: say('personsLabel'), share: 0.15 },
        { label: say('board'), share: 0.22 },
      ],
      rows,
    );
    return stack(
      2,
      keptWithNext(text(say(list), 'figure')),
      rows.length > 0 ? table : text(say('nobody'), 'quiet'),
    );
  });
  const date = words.day(day, 'full');
  const { houseName, ...letterhead } = letterheadOf(house, house.settings.layoutId);
  const plain = { header: '', footer: '', houseAddress: '', houseTaxId: '', translations: {}, logo: null };
  const copy = {
    heading: say('daySheetTitle', { date }),
    title: [houseName, say('daySheetTitle', { date })].filter(Boolean).join(' · '),
    marks: [],
    body: stack(14, panel, ...lists),
  };
  const document = paperDocument(
    { ...letterhead, ...plain, houseName: '' },
    words,
    [copy],
    say('daySheetTitle', { date: day }),
  );
  return { ...document, title: copy.heading };
}
