import type { House } from '@/interfaces';
import { recordOfHouse } from '@/rules/backup/importing';
import { checkConsistency } from '@/rules/backup/links';
import { tablesOf } from '@/rules/house';
import { Outdated } from '@/utils/outdated';

import type { DeskCore } from './core';
import type { DeskServices } from './state';

/** A snapshot waits for a change, for a lull, and for a while after the last one. */
export const LULL_MS = 30_000;
export const SNAPSHOT_GAP_MS = 30 * 60_000;

/** Keeps snapshots and the device's record up to date until the function that it returns is called. */
export function keepSnapshots(
  { store, inspect }: DeskCore,
  { repository, snapshots, clock }: DeskServices,
  onFailure: (error: unknown) => void,
): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  let lastTry = -Infinity;
  let recorded: House | undefined;

  async function take(): Promise<void> {
    const newest = (await snapshots?.list())?.find(({ kind }) => kind === 'automatic');
    const due = await inspect(async ({ phase, house }) => {
      if (phase !== 'ready') return null;
      await repository.commit({});
      const revision = repository.revision();
      return revision === newest?.revision ? null : { revision, tables: tablesOf(house) };
    });
    if (!due) return;
    const now = clock();
    lastTry = now.getTime();
    // One that could not be restored must not take the place of one that can.
    await checkConsistency(due.tables);
    // The house may have been erased meanwhile.
    if (store.getState().house.settings.id !== due.tables.settings[0].id) return;
    await snapshots?.take('automatic', { exportedAt: now.toISOString(), tables: due.tables }, due.revision);
  }

  // The empty commit shows that a tab has fallen behind. It leaves the snapshot to the one that saved.
  const report = (error: unknown): void => void (error instanceof Outdated || onFailure(error));

  const unsubscribe = store.subscribe(({ phase, house }, before) => {
    if (house === before.house && phase === before.phase) return;
    clearTimeout(timer);
    // A number that is given early must be on record, should the history turn out to be damaged.
    const savedEarly = phase === 'recent' && before.phase === 'recent';
    if (phase !== 'ready' && !savedEarly) return;
    if (house.settings !== recorded?.settings || house.entitlements !== recorded.entitlements) {
      recorded = house;
      // A shelf that cannot be written is reported with the next snapshot, not at every save.
      snapshots?.keepRecord(recordOfHouse(house)).catch(() => undefined);
    }
    if (savedEarly || house.rooms.size === 0) return;
    const untilGapEnds = Math.min(lastTry + SNAPSHOT_GAP_MS - clock().getTime(), SNAPSHOT_GAP_MS);
    timer = setTimeout(() => take().catch(report), Math.max(LULL_MS, untilGapEnds));
  });

  return () => {
    clearTimeout(timer);
    unsubscribe();
  };
}
