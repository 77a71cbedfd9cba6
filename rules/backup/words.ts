import { format } from 'date-fns/format';

import type { Backup, Timestamp } from '@/interfaces';
import { localDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { countOf } from '@/utils/text';

import type { ImportPlan } from './importing';

const MOST_NAMED = 5;

export const EXPORT_OVERDUE_WORDS = 'More than a week of changes is only on this device.';

export const formatInstant = (instant: Timestamp): string =>
  `${formatDay(localDay(new Date(instant)))}, ${format(new Date(instant), 'HH:mm')}`;

function lostWords(numbers: string[], noun: string): string[] {
  if (numbers.length === 0) return [];
  const named = numbers.length > MOST_NAMED ? `${numbers[0]} to ${numbers.at(-1)}` : numbers.join(', ');
  return [`${countOf(numbers.length, noun)} (${named})`];
}

/** What the owner is told before a backup replaces the data. */
export function importWords(
  { exportedAt }: Backup,
  { tables, lostInvoices, lostCreditNotes, nextInvoice }: ImportPlan,
): string[] {
  const [{ roomLimit }] = tables.settings;
  const counts = [
    countOf(tables.rooms.length, 'room'),
    countOf(tables.bookings.length, 'booking'),
    countOf(tables.guests.length, 'guest'),
  ];
  const lost = [...lostWords(lostInvoices, 'issued invoice'), ...lostWords(lostCreditNotes, 'credit note')];
  const activeRooms = tables.rooms.filter((room) => room.active).length;
  return [
    `The backup is from ${formatInstant(exportedAt)}. It holds ${counts.join(', ')} and ${countOf(tables.invoices.length, 'invoice')}.`,
    lost.length > 0 && `Not in the backup, and removed by the import: ${lost.join(' and ')}.`,
    `The next invoice will be ${nextInvoice}.`,
    activeRooms > roomLimit &&
      `All ${activeRooms} active rooms stay usable. This device allows ${roomLimit}, so no more can be added.`,
  ].filter((line) => line !== false);
}
