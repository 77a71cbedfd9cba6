import type { Backup, Progress, Tables } from '@/interfaces';
import { deviceRecordOf, type ImportPlan, planImport } from '@/rules/backup/importing';
import { withoutDeviceNumbers } from '@/rules/backup/numberMemory';
import { exportedSettings } from '@/rules/backup/reminder';
import { freshTables, tablesOf } from '@/rules/house';
import { messageOf } from '@/utils/refusal';

import type { DeskCore, DeskServices, DeskState } from './core';
import { keepSnapshots } from './snapshotKeeper';

export interface BackupActions {
  /** Notes the export once `handOver` says that the file has left. The desk works on meanwhile. */
  exportBackup(handOver: (backup: Backup) => Promise<boolean>): Promise<boolean>;
  /** What importing would do now. */
  previewImport(tables: Tables): Promise<ImportPlan>;
  /** Keeps a safety copy, then replaces everything or nothing. */
  importBackup(tables: Tables, onProgress?: Progress): Promise<void>;
  /** Gives up on data that cannot be read. The counters and the upgrade stay. */
  startAfresh(): Promise<void>;
  /** Starts the automatic snapshots, and returns the way to stop them. */
  keepSnapshots(onFailure: (error: unknown) => void): () => void;
}

export function backupActions(core: DeskCore, services: DeskServices): BackupActions {
  const { transact, inspect, replaceAll } = core;
  const { snapshots } = services;

  async function plan(tables: Tables, { phase, house, today }: DeskState): Promise<ImportPlan> {
    const record = phase === 'failed' ? await snapshots?.lastRecord() : null;
    return planImport(tables, record ?? deviceRecordOf(house), house.invoices.all(), today);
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
      if (!(await handOver(backup))) return false;
      return transact(({ settings }) => ({
        changes: { settings: { put: [exportedSettings(settings, backup.exportedAt)] } },
        result: true,
      }));
    },
    previewImport: (tables) => inspect((state) => plan(tables, state)),
    importBackup: (tables, onProgress) =>
      replaceAll(
        async (state, { now }) => {
          if (state.phase === 'ready') {
            await snapshots
              ?.take('safety', { exportedAt: now, tables: tablesOf(state.house) }, (share) =>
                onProgress?.(share / 3),
              )
              .catch((cause: unknown) => {
                throw new Error(`Not imported: no safety copy could be kept. ${messageOf(cause)}`, { cause });
              });
          }
          return (await plan(tables, state)).tables;
        },
        (share) => onProgress?.((1 + 2 * share) / 3),
      ),
    keepSnapshots: (onFailure) => keepSnapshots(core, services, onFailure),
    startAfresh: () => replaceAll(async (state, moment) => (await plan(freshTables(moment), state)).tables),
  };
}
