import type { Day, House, Language, Letterhead, PaperDocument, Region } from '@/interfaces';
import { letterheadOf } from '@/rules/settings/layout';
import { DAY_SHEET_LISTS, daySheet, type DaySheetEntry, type DaySheetList } from '@/rules/today/daySheet';
import { type Phrasebook, phrasebookIn } from '@/utils/phrasebook';

import { withCurrency } from './bill';
import { beside, keptWithNext, type Part, stack } from './flow';
import { labelled, listing, text } from './parts';
import { paperDocument } from './sheets';
import { boardOf, partyOf } from './stayRows';
import { PANEL } from './styles';

/** The staff need no letterhead. */
const BARE: Partial<Letterhead> = {
  houseName: '',
  houseAddress: '',
  houseTaxId: '',
  header: '',
  footer: '',
  translations: {},
  logo: null,
};

function guestCell(
  { booking, movesFrom }: DaySheetEntry,
  list: DaySheetList,
  { say, day }: Phrasebook,
): string {
  const dates =
    list === 'departures'
      ? say('since', { date: day(booking.arrival, 'short') })
      : say('until', { date: day(booking.departure, 'short') });
  const move = movesFrom ? [say('movesFrom', { room: movesFrom.number })] : [];
  return [booking.occupant || booking.guestName, dates, ...move].join(' · ');
}

const balanceCell = ({ balance }: DaySheetEntry, phrasebook: Phrasebook): string =>
  'withRoom' in balance
    ? phrasebook.say('seeRoom', { room: balance.withRoom.number })
    : withCurrency(phrasebook, balance.currency).money(balance.amount);

function listPart(house: House, list: DaySheetList, entries: DaySheetEntry[], phrasebook: Phrasebook): Part {
  const { say, count } = phrasebook;
  const table = listing(
    [
      { label: count('roomLabel', 1), share: 0.13 },
      { label: say('guestLabel'), share: 0.38 },
      { label: say('personsLabel'), share: 0.14 },
      { label: say('board'), share: 0.19 },
      { label: say('balance'), share: 0.16, align: 'right' },
    ],
    entries.map((entry) => [
      entry.room.number,
      guestCell(entry, list, phrasebook),
      partyOf(entry.booking, phrasebook),
      boardOf(house, entry.booking, phrasebook),
      balanceCell(entry, phrasebook),
    ]),
  );
  return stack(
    2,
    keptWithNext(text(say(list), 'figure')),
    entries.length > 0 ? table : text(say('nobody'), 'quiet'),
  );
}

/** The morning's list. */
export function daySheetDocument(
  house: House,
  day: Day,
  today: Day,
  language: Language,
  region: Region,
): PaperDocument {
  const phrasebook = phrasebookIn(language, region.locale);
  const { say } = phrasebook;
  const sheet = daySheet(house, day, today);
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
  const title = say('daySheetTitle', { date: phrasebook.day(day, 'full') });
  const body = stack(
    14,
    panel,
    ...DAY_SHEET_LISTS.map((list) => listPart(house, list, sheet[list], phrasebook)),
  );
  const letterhead = { ...letterheadOf(house, house.settings.layoutId), ...BARE };
  return paperDocument(
    letterhead,
    phrasebook,
    [{ heading: title, title, marks: [], body }],
    say('daySheetTitle', { date: day }),
  );
}
