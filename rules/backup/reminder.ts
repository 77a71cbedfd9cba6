import type { Changes, House, Settings, Timestamp } from '@/interfaces';

const WEEK_MS = 7 * 24 * 60 * 60 * 1000;

export const exportedSettings = (settings: Settings, exportedAt: Timestamp): Settings => ({
  ...settings,
  lastExportAt: exportedAt,
  exportOverdue: false,
});

/** Raises the reminder with the first change more than a week after the last export, or the first booking. */
export function withExportReminder(changes: Changes, house: House, now: Timestamp): Changes {
  const settings = changes.settings?.put?.[0] ?? house.settings;
  if (settings.exportOverdue || Object.keys(changes).length === 0) return changes;
  const safeAt = settings.lastExportAt ?? house.bookings.all().at(0)?.createdAt ?? now;
  // An export that is dated far ahead was made with a wrong clock, and nobody knows how long ago.
  if (Math.abs(Date.parse(now) - Date.parse(safeAt)) <= WEEK_MS) return changes;
  return { ...changes, settings: { put: [{ ...settings, exportOverdue: true }] } };
}
