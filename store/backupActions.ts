import type { Backup, DeviceRecord, Progress, Snapshot, Tables } from '@/interfaces';
import {
  deviceRecordOf,
  emptiedTables,
  erasedTables,
  lossesOf,
  planImport,
  recordOfHouse,
} from '@/rules/backup/importing';
import type { ImportPreview } from '@/rules/backup/messages';
import { furthestRecord, withoutDeviceNumbers } from '@/rules/backup/numberMemory';
import { readBackup } from '@/rules/backup/reading';
import { exportedSettings } from '@/rules/backup/reminder';
import { tablesOf } from '@/rules/house';
import { type NumberingChange, renumbered } from '@/rules/invoice/numberEntry';
import { messageOf } from '@/utils/refusal';

import type { DeskCore } from './core';
import { keepSnapshots } from './snapshotKeeper';
import type { DeskServices, DeskState } from './state';

/** `unnoted`: the file has left, but its date could not be stored. */
export type ExportOutcome = 'declined' | 'noted' | 'unnoted';

export interface BackupActions {
  /** Notes the export once `handOver` says that the file has left. The desk works on meanwhile. */
  exportBackup(handOver: (backup: Backup) => Promise<boolean>): Promise<ExportOutcome>;
  /** What importing would do now. `source` is the snapshot that the backup was read from. */
  previewImport(backup: Backup, source?: Snapshot): Promise<ImportPreview>;
  /** Keeps what it displaces, then replaces everything or nothing. */
  importBackup(tables: Tables, onProgress?: Progress, nextNumbers?: NumberingChange): Promise<void>;
  /** Gives up on data that cannot be read. The snapshots, the numbering and the upgrade stay. */
  startAfresh(): Promise<void>;
  /** Leaves a fresh install that still has its upgrade. */
  eraseEverything(): Promise<void>;
  /** Starts the automatic snapshots, and returns the way to stop them. */
  keepSnapshots(onFailure: (error: unknown) => void): () => void;
}

export function backupActions(core: DeskCore, services: DeskServices): BackupActions {
  const { transact, inspect, replaceAll } = core;
  const { repository, snapshots } = services;

  const listSnapshots = async (): Promise<Snapshot[]> => (await snapshots?.list().catch(() => [])) ?? [];

  /** The first of these that can be read. */
  async function firstReadable(
    candidates: Snapshot[],
  ): Promise<{ snapshot: Snapshot; tables: Tables } | null> {
    for (const snapshot of candidates) {
      const backup = await snapshots
        ?.open(snapshot)
        .then(readBackup)
        .catch(() => null);
      if (backup) return { snapshot, tables: backup.tables };
    }
    return null;
  }

  /** Where the stored data cannot be read, the best that is left of the device's numbers and upgrade. */
  async function deviceRecord({ phase, house }: DeskState): Promise<DeviceRecord> {
    const stored = recordOfHouse(house);
    if (phase !== 'failed') return stored;
    const record = await snapshots?.lastRecord();
    const kept = await listSnapshots();
    // The record of format 1 knows only the series that were in use last.
    const needsSnapshot = !record || kept.at(0)?.sequence === 0;
    const last = needsSnapshot ? (await firstReadable(kept))?.tables : undefined;
    return [record, last && { settings: last.settings[0], entitlements: last.entitlements }, stored]
      .flatMap((each) => (each ? deviceRecordOf(each.settings, each.entitlements) : []))
      .reduce(furthestRecord);
  }

  async function keepDisplaced(
    { phase, house }: DeskState,
    now: string,
    onProgress?: Progress,
  ): Promise<void> {
    try {
      if (phase === 'ready') {
        const backup = { exportedAt: now, tables: tablesOf(house) };
        await snapshots?.take('safety', backup, repository.revision(), onProgress);
      } else if ((await listSnapshots()).length > 0) {
        await snapshots?.protectAll();
      }
    } catch (cause) {
      throw new Error(`Nothing was changed, as no safety copy could be kept. ${messageOf(cause)}`, { cause });
    }
  }

  return {
    async exportBackup(handOver) {
      const backup = await transact((house, { now }) => ({
        changes: {},
        result: {
          exportedAt: now,
          tables: {
            ...tablesOf(house),
            settings: [withoutDeviceNumbers(exportedSettings(house.settings, now))],
          },
        },
      }));
      if (!(await handOver(backup))) return 'declined';
      return transact<ExportOutcome>(({ settings }) => ({
        changes: { settings: { put: [exportedSettings(settings, backup.exportedAt)] } },
        result: 'noted',
      })).catch(() => 'unnoted');
    },

    previewImport: ({ tables, exportedAt }, source) =>
      inspect(async (state) => {
        const plan = planImport(tables, await deviceRecord(state), state.today);
        const kept = await listSnapshots();
        const place = kept.findIndex(({ name }) => name === source?.name);
        const others = place < 0 ? kept : kept.slice(0, place);
        const isLater = ({ takenAt }: Snapshot): boolean =>
          place >= 0 || Date.parse(takenAt) > Date.parse(exportedAt);
        if (state.phase !== 'failed') {
          const losses = lossesOf(tables, tablesOf(state.house));
          return { ...plan, readable: true, losses, newerSnapshot: others.find(isLater) ?? null };
        }
        const newest = await firstReadable(others);
        const losses = lossesOf(tables, newest?.tables ?? tables);
        // What it holds shows that it is newer, whatever the clock said.
        const holdsMore =
          newest?.tables.settings[0].id === tables.settings[0].id && losses.bookings.length > 0;
        return {
          ...plan,
          laterPapersMayExist: plan.laterPapersMayExist || !(await snapshots?.lastRecord()),
          readable: false,
          losses,
          newerSnapshot: newest && (holdsMore || isLater(newest.snapshot)) ? newest.snapshot : null,
        };
      }),

    async importBackup(tables, onProgress, nextNumbers = {}) {
      const replaced = replaceAll(
        async (state, { now, today }) => {
          const planned = planImport(tables, await deviceRecord(state), today).tables;
          const numbered = { ...planned, settings: [renumbered(planned.settings[0], nextNumbers, today)] };
          await keepDisplaced(state, now, (share) => onProgress?.(share / 3));
          return numbered;
        },
        (share) => onProgress?.((1 + 2 * share) / 3),
      );
      // Queued at once, so that no save gets in between. Without the mark, a copy is only kept longer.
      const marked = inspect(() =>
        replaced.then(() => snapshots?.markImport(repository.revision())).catch(() => undefined),
      );
      await Promise.all([replaced, marked]);
    },

    startAfresh: () =>
      replaceAll(async (state, moment) => {
        const tables = emptiedTables(await deviceRecord(state), moment);
        await keepDisplaced(state, moment.now);
        return tables;
      }),

    async eraseEverything() {
      await replaceAll(async (state, moment) => erasedTables(await deviceRecord(state), moment));
      await snapshots?.eraseAll().catch((cause: unknown) => {
        throw new Error(`The records are erased, but not all snapshots. Try again. ${messageOf(cause)}`, {
          cause,
        });
      });
      await inspect(async ({ house }) => snapshots?.keepRecord(recordOfHouse(house)));
    },

    keepSnapshots: (onFailure) => keepSnapshots(core, services, onFailure),
  };
}
