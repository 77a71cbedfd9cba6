import { format } from 'date-fns/format';

import type { Backup, Booking, Day, House, Payment, Snapshot, Timestamp } from '@/interfaces';
import { numberText, seriesOn } from '@/rules/invoice/numbers';
import { localDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { distinct } from '@/utils/groups';
import { countOf, isolated } from '@/utils/text';

import type { ImportPlan, Losses } from './importing';
import { SAFETY_COPIES_KEPT, SAFETY_DAYS_KEPT } from './rotation';

const MOST_NAMED = 5;

export const EXPORT_OVERDUE_WORDS = 'More than a week of changes is only on this device.';

export const EXPORT_MADE_WORDS = 'Backup file made. Check that a copy is somewhere other than this device.';

export const LATER_PAPERS_WORDS =
  'Later invoices and credit notes may exist: this device cannot know what was issued elsewhere after the backup. Check your papers, and enter the number after the last one.';

export const SAFETY_WORDS = `What an import or a recovery displaces is kept for ${SAFETY_DAYS_KEPT} days of use, up to ${SAFETY_COPIES_KEPT} copies. Beyond that, imports that were never changed go first.`;

/** All that the owner weighs before a backup replaces the data. */
export interface ImportPreview extends ImportPlan {
  /** Against the stored data or, where that cannot be read, against the newest snapshot. */
  losses: Losses;
  newerSnapshot: Snapshot | null;
  /** Whether the stored data can be read. */
  readable: boolean;
}

export const formatInstant = (instant: Timestamp): string =>
  `${formatDay(localDay(new Date(instant)))}, ${format(new Date(instant), 'HH:mm')}`;

function numberWords(numbers: string[], noun: string): string[] {
  if (numbers.length === 0) return [];
  const named = numbers.length > MOST_NAMED ? `${numbers[0]} to ${numbers.at(-1)}` : numbers.join(', ');
  return [`${countOf(numbers.length, noun)} (${named})`];
}

/** Names the latest ones, which no other backup is likely to hold. */
function bookingWords(bookings: Booking[]): string[] {
  if (bookings.length === 0) return [];
  const named = bookings
    .slice(-MOST_NAMED)
    .map(({ number, guestName, arrival }) => `#${number} ${isolated(guestName)}, ${formatDay(arrival)}`);
  const more = bookings.length > MOST_NAMED ? [`and ${bookings.length - MOST_NAMED} more`] : [];
  return [`${countOf(bookings.length, 'booking')} (${[...named, ...more].join('; ')})`];
}

/** Money can come in without any change to its booking. */
function paymentWords(payments: Payment[]): string[] {
  if (payments.length === 0) return [];
  const accounts = distinct(payments.map(({ accountNo }) => `#${accountNo}`));
  const named = accounts.length > MOST_NAMED ? '' : ` (for ${accounts.join(', ')})`;
  return [countOf(payments.length, 'payment or refund', 'payments or refunds') + named];
}

const listed = (parts: string[]): string =>
  [parts.slice(0, -1).join(', '), ...parts.slice(-1)].filter(Boolean).join(' and ');

const contentWords = (rooms: number, bookings: number, guests: number, invoices: number): string =>
  listed([
    countOf(rooms, 'room'),
    countOf(bookings, 'booking'),
    countOf(guests, 'guest'),
    countOf(invoices, 'invoice'),
  ]);

/** What the owner is told before a backup replaces the data. */
export function importWords({ exportedAt }: Backup, preview: ImportPreview, today: Day): string[] {
  const { tables, losses, newerSnapshot, readable, laterPapersMayExist } = preview;
  const [settings] = tables.settings;
  const { rooms, bookings, guests, invoices } = tables;
  const lost = [
    ...bookingWords(losses.bookings),
    ...numberWords(losses.invoiceNumbers, 'issued invoice'),
    ...numberWords(losses.creditNoteNumbers, 'credit note'),
    ...paymentWords(losses.payments),
  ];
  const changed = bookingWords(losses.changedBookings);
  const activeRooms = rooms.filter((room) => room.active).length;
  return [
    `The backup is from ${formatInstant(exportedAt)}. It holds ${contentWords(rooms.length, bookings.length, guests.length, invoices.length)}.`,
    newerSnapshot &&
      `This device has a newer snapshot, from ${formatInstant(newerSnapshot.takenAt)}, with ${countOf(newerSnapshot.bookings, 'booking')}.`,
    lost.length > 0 &&
      `${readable ? 'Not in the backup, and removed by the import' : 'In the newest snapshot, but not in this backup'}: ${listed(lost)}.`,
    changed.length > 0 && `Set back to how the backup has it: ${changed[0]}.`,
    !laterPapersMayExist && `The next invoice will be ${numberText(seriesOn(settings, 'invoice', today))}.`,
    activeRooms > settings.roomLimit &&
      `All ${activeRooms} active rooms stay usable. This device allows ${settings.roomLimit}, so no more can be added.`,
    readable
      ? `The data on this device now is kept for ${SAFETY_DAYS_KEPT} days, as a safety copy under Snapshots.`
      : `The stored data that cannot be read is deleted. The snapshots are kept for ${SAFETY_DAYS_KEPT} days.`,
  ].filter((line) => typeof line === 'string');
}

export function eraseWords(house: House, snapshots: readonly Snapshot[], exported: boolean): string {
  const { rooms, bookings, guests, invoices } = house;
  const displaced = snapshots.filter(({ kind, bookings: held }) => kind === 'safety' && held > 0);
  const most = Math.max(...displaced.map((copy) => copy.bookings));
  return [
    exported && EXPORT_MADE_WORDS,
    `This deletes ${contentWords(rooms.size, bookings.size, guests.size, invoices.size)}, all prices and settings, and ${countOf(snapshots.length, 'snapshot')}. The app’s own copies of exports and PDFs go too. It cannot be undone.`,
    displaced.length > 0 &&
      `A safety copy holds earlier records with ${countOf(most, 'booking')}. An export leaves those out: to keep them, restore that copy instead.`,
    'The device also forgets which invoice numbers it has given, and starts again at 1. A room upgrade that you bought stays.',
  ]
    .filter(Boolean)
    .join('\n\n');
}
