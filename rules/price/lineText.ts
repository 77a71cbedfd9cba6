import { ACCOMMODATION_LABELS } from '@/constants/labels';
import type { Booking, ChargeLine, House, Nights, Payers, Subject } from '@/interfaces';
import { legsOf } from '@/rules/booking/stay';
import { formatDay, formatDayRange } from '@/utils/formatDay';
import { distinct } from '@/utils/groups';
import { countOf } from '@/utils/text';

import { discountPercent } from './stayPrice';

export type Names = Pick<House, 'rooms' | 'categories' | 'seasons' | 'boardPlans' | 'extraItems'>;

type Worded = Pick<ChargeLine, 'subject' | 'nights' | 'spans' | 'charges'>;
type About<Kind> = Extract<Subject, { kind: Kind }>;

/** The weekends of a long stay would fill the page. */
const MOST_SPANS = 3;

const PAYERS: Record<Payers, [one: string, many: string]> = {
  persons: ['person', 'persons'],
  adults: ['adult', 'adults'],
  children: ['child', 'children'],
};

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

const datesOf = (spans: Nights[]): string =>
  spans.length > MOST_SPANS
    ? `within ${formatDayRange(spans[0].from, spans[spans.length - 1].to)}`
    : spans.map(({ from, to }) => formatDayRange(from, to)).join(' and ');

function roomText(names: Names, line: Worded, subject: About<'room'>): string {
  const room = names.rooms.need(subject.roomId);
  const category = names.categories.get(subject.categoryId) ?? names.categories.need(room.categoryId);
  return [
    `Room ${room.number} (${category.name}, ${ACCOMMODATION_LABELS[subject.accommodation].toLowerCase()})`,
    ...seasonNamesOf(names.seasons, line),
    datesOf(line.spans),
    countOf(line.nights, 'night'),
    ...(subject.weeklyFactor ? [`${discountPercent(subject.weeklyFactor)}% weekly discount`] : []),
  ].join(', ');
}

function extraText(name: string, { count, unit }: About<'extra'>, nights: number): string {
  if (unit === 'perStay') return count === 1 ? name : `${name} × ${count}`;
  const time = countOf(nights, unit === 'perDay' ? 'day' : 'night');
  return count === 1 ? `${name}, ${time}` : `${name}, ${count} × ${time}`;
}

const partyText = ({ count, payers }: About<'board' | 'touristTax'>, nights: number): string =>
  `${countOf(count, ...PAYERS[payers])} × ${countOf(nights, 'night')}`;

function subjectText(names: Names, booking: Booking, line: Worded): string {
  const { subject, nights } = line;
  const stay = (): string => formatDayRange(booking.arrival, booking.departure);
  switch (subject.kind) {
    case 'room':
      return roomText(names, line, subject);
    case 'board': {
      const share = subject.sharePercent ? ` (${subject.sharePercent}% share)` : '';
      return `${names.boardPlans.need(subject.boardPlanId).name}${share}, ${partyText(subject, nights)}`;
    }
    case 'extra':
      return extraText(names.extraItems.need(subject.extraItemId).name, subject, nights);
    case 'touristTax':
      return `${subject.name}, ${partyText(subject, nights)}`;
    case 'posted': {
      const { kind, text, day } = subject.posted;
      if (kind !== 'fee') return `${text}, ${formatDay(day)}`;
      return text || `${booking.noShow ? 'No-show' : 'Cancellation'} fee for the stay of ${stay()}`;
    }
    case 'difference':
      return `Change to charges already invoiced for the stay of ${stay()}`;
    case 'discount':
      return subject.percent ? `Discount ${subject.percent}%` : 'Discount';
  }
}

/**
 * Each text says what it covers, because a share of a manual total may print with a quantity of 1.
 * Among several rooms, each line names its own.
 */
export function lineText(names: Names, booking: Booking, line: Worded, amongRooms = false): string {
  const text = subjectText(names, booking, line);
  const { kind } = line.subject;
  if (kind === 'room') return booking.occupant ? `${text}, ${booking.occupant}` : text;
  return amongRooms && kind !== 'discount'
    ? `Room ${roomNumbersOf(names.rooms, booking).join(', ')}: ${text}`
    : text;
}
