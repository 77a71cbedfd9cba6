import type { Snapshot, Snapshots } from '@/interfaces';
import { backupContent } from '@/rules/backup/writing';
import { newestRecord, recordText } from '@/rules/formats/chain';
import { localDay } from '@/utils/days';
import { createQueue } from '@/utils/queue';

import type { Shelf } from './shelf';

const RECORD_NAME = 'device.json';
const NAME = /^(automatic|safety)-(\d+)-(\d+)-(\w*)\.json$/;
const DAYS_KEPT = 3;
const SAFETY_COPIES_KEPT = 2;

type Shelved = Snapshot & { houseTag: string };

function shelved(name: string): Shelved[] {
  const [, kind, time, bookings, houseTag] = NAME.exec(name) ?? [];
  if (!kind) return [];
  const takenAt = new Date(Number(time)).toISOString();
  return [{ name, kind: kind as Snapshot['kind'], takenAt, bookings: Number(bookings), houseTag }];
}

/**
 * Of the current house, the last snapshot of each of its last days. Then the last safety copies, and
 * the last snapshot of an earlier house, so that starting afresh does not push the old records out.
 */
function worthKeeping(newestFirst: Shelved[], houseTag: string): Shelved[] {
  const automatic = newestFirst.filter(({ kind }) => kind === 'automatic');
  const own = automatic.filter((snapshot) => snapshot.houseTag === houseTag);
  const days = own.map(({ takenAt }) => localDay(new Date(takenAt)));
  return [
    ...own.filter((_, index) => days[index] !== days[index - 1]).slice(0, DAYS_KEPT),
    ...automatic.filter((snapshot) => snapshot.houseTag !== houseTag).slice(0, 1),
    ...newestFirst.filter(({ kind }) => kind === 'safety').slice(0, SAFETY_COPIES_KEPT),
  ];
}

export function createSnapshots(shelf: Shelf): Snapshots {
  const inTurn = createQueue();
  const list = async (): Promise<Shelved[]> =>
    (await shelf.names()).flatMap(shelved).sort((a, b) => Date.parse(b.takenAt) - Date.parse(a.takenAt));

  return {
    list,
    async take(kind, backup, onProgress) {
      const { settings, bookings } = backup.tables;
      const houseTag = settings[0].id.replace(/\W/g, '').slice(0, 12);
      const name = `${kind}-${Date.parse(backup.exportedAt)}-${bookings.length}-${houseTag}.json`;
      await shelf.put(name, backupContent(backup, onProgress));
      const all = await list();
      const kept = worthKeeping(all, houseTag);
      // The new one stays even if the clock was set back and it looks like the oldest.
      const surplus = all.filter((snapshot) => snapshot.name !== name && !kept.includes(snapshot));
      for (const snapshot of surplus) await shelf.remove(snapshot.name);
    },
    open: ({ name }) => shelf.open(name),
    keepRecord: (record) =>
      inTurn(() => shelf.put(RECORD_NAME, async (append) => append(recordText(record)))),
    lastRecord: () =>
      inTurn(async () => {
        const file = await shelf.open(RECORD_NAME);
        return newestRecord(new TextDecoder().decode(await file.read(0, file.size)));
      }).catch(() => null),
  };
}
