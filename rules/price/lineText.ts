import type { Booking, ChargeLine, House, Nights, Subject } from '@/interfaces';
import { legsOf, roomOn } from '@/rules/booking/stay';
import { deviceLocale } from '@/utils/formatDay';
import { distinct } from '@/utils/groups';
import { type Phrasebook, phrasebookIn } from '@/utils/phrasebook';

import { discountPercent } from './stayPrice';

export type Names = Pick<House, 'rooms' | 'categories' | 'seasons' | 'boardPlans' | 'extraItems'>;

type Worded = Pick<ChargeLine, 'subject' | 'nights' | 'spans' | 'charges'>;
type About<Kind> = Extract<Subject, { kind: Kind }>;

/** The weekends of a long stay would fill the page. */
const MOST_SPANS = 3;

export const roomNumbersOf = (rooms: House['rooms'], booking: Booking): string[] =>
  distinct(legsOf(booking).map((leg) => rooms.need(leg.roomId).number));

/** By their present names, unless they have been deleted. */
export const seasonNamesOf = (seasons: House['seasons'], { charges }: Pick<Worded, 'charges'>): string[] =>
  distinct(
    charges.flatMap(({ subject }) =>
      subject.kind === 'room' && subject.season
        ? (seasons.get(subject.season.id) ?? subject.season).name
        : [],
    ),
  );

const datesOf = (spans: Nights[], { say, dayRange }: Phrasebook): string =>
  spans.length > MOST_SPANS
    ? say('within', { dates: dayRange(spans[0].from, spans[spans.length - 1].to) })
    : spans
        .map(({ from, to }) => dayRange(from, to))
        .reduce((first, second) => say('and', { first, second }));

function roomText(names: Names, line: Worded, subject: About<'room'>, phrasebook: Phrasebook): string {
  const { say, count, percent } = phrasebook;
  const { accommodation, weeklyFactor } = subject;
  const room = names.rooms.need(subject.roomId);
  const category = names.categories.get(subject.categoryId) ?? names.categories.need(room.categoryId);
  return [
    say('roomLine', { room: room.number, category: category.name, accommodation: say(accommodation) }),
    ...seasonNamesOf(names.seasons, line),
    datesOf(line.spans, phrasebook),
    count('nights', line.nights),
    ...(weeklyFactor ? [say('weeklyLine', { percent: percent(discountPercent(weeklyFactor)) })] : []),
  ].join(', ');
}

function extraText(
  name: string,
  { count, unit }: About<'extra'>,
  nights: number,
  phrasebook: Phrasebook,
): string {
  if (unit === 'perStay') return count === 1 ? name : `${name} × ${count}`;
  const time = phrasebook.count(unit === 'perDay' ? 'days' : 'nights', nights);
  return count === 1 ? `${name}, ${time}` : `${name}, ${count} × ${time}`;
}

const partyText = (
  { count, payers }: About<'board' | 'touristTax'>,
  nights: number,
  phrasebook: Phrasebook,
): string => `${phrasebook.count(payers, count)} × ${phrasebook.count('nights', nights)}`;

function subjectText(names: Names, booking: Booking, line: Worded, phrasebook: Phrasebook): string {
  const { subject, nights } = line;
  const { say, percent } = phrasebook;
  const stay = (): { dates: string } => ({ dates: phrasebook.dayRange(booking.arrival, booking.departure) });
  switch (subject.kind) {
    case 'room':
      return roomText(names, line, subject, phrasebook);
    case 'board': {
      const name = phrasebook.name(names.boardPlans.need(subject.boardPlanId).name);
      const plan = subject.sharePercent
        ? say('share', { name, percent: percent(subject.sharePercent) })
        : name;
      return `${plan}, ${partyText(subject, nights, phrasebook)}`;
    }
    case 'extra':
      return extraText(names.extraItems.need(subject.extraItemId).name, subject, nights, phrasebook);
    case 'touristTax':
      return `${phrasebook.name(subject.name)}, ${partyText(subject, nights, phrasebook)}`;
    case 'posted': {
      const { kind, text, day } = subject.posted;
      if (kind !== 'fee') return `${phrasebook.name(text)}, ${phrasebook.day(day)}`;
      return text || say(booking.noShow ? 'noShowFee' : 'cancellationFee', stay());
    }
    case 'difference':
      return say('difference', stay());
    case 'discount':
      return subject.percent ? `${say('discount')} ${percent(subject.percent)}` : say('discount');
  }
}

/**
 * Each text says what it covers, because a share of a manual total may print with a quantity of 1.
 * Among several rooms, each line names its own. Without a paper's `words` it is in the screens' English.
 */
export function lineText(
  names: Names,
  booking: Booking,
  line: Worded,
  amongRooms = false,
  phrasebook = phrasebookIn('en', deviceLocale()),
): string {
  const text = subjectText(names, booking, line, phrasebook);
  const { kind } = line.subject;
  if (kind === 'room') return booking.occupant ? `${text}, ${booking.occupant}` : text;
  if (!amongRooms || kind === 'discount') return text;
  return phrasebook.say('ofRoom', { room: roomNumbersOf(names.rooms, booking).join(', '), text });
}

/** Why the nights that are charged pass a stay: its guest left early, and pays what was agreed. */
export const earlyDepartureRemarks = (
  { rooms }: Names,
  stays: readonly Booking[],
  { say, day }: Phrasebook,
): string[] =>
  stays.flatMap((stay) => {
    const { departure, earlyDeparture: early } = stay;
    if (!early?.billsAgreed) return [];
    const room = rooms.need(roomOn(stay, departure)).number;
    return say('leftEarly', { room, date: day(departure), booked: day(early.departure) });
  });
