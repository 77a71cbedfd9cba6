import { useState } from 'react';

import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { dismissMessage, notify } from '@/hooks/messages';
import type { Backup, FileDestination, FileSource, Progress, Snapshot } from '@/interfaces';
import { eraseWords, EXPORT_MADE_WORDS, type ImportPreview } from '@/rules/backup/messages';
import { readBackup } from '@/rules/backup/reading';
import { backupContent, backupFileName, mindingSize } from '@/rules/backup/writing';
import type { NumberingChange } from '@/rules/invoice/numberEntry';
import { backupFiles } from '@/services/files';
import { snapshots } from '@/services/snapshots';
import { messageOf } from '@/utils/refusal';

/** A backup that waits for the owner's word. Null leaves everything as it is. */
export interface ImportOffer {
  backup: Backup;
  preview: ImportPreview;
  answer(nextNumbers: NumberingChange | null): void;
}

export interface BackupJob {
  /** While a job runs: what it is doing, and how far it is in per cent. */
  running: { label: string; percent: number } | null;
  /** Why the last job failed. */
  failure: string | null;
  offer: ImportOffer | null;
  exportFile(): Promise<void>;
  /** Only where the device needs it. */
  saveToFolder?: () => Promise<void>;
  importFile(): Promise<void>;
  restore(snapshot: Snapshot): Promise<void>;
  erase(): Promise<void>;
}

type Report = (label: string) => Progress;

async function exportTo(destination: FileDestination, report: Report): Promise<boolean> {
  const outcome = await desk.exportBackup((backup) =>
    mindingSize(destination)(
      backupFileName(backup.exportedAt),
      backupContent(backup, report('Writing the backup')),
    ),
  );
  if (outcome === 'noted') notify(EXPORT_MADE_WORDS);
  if (outcome === 'unnoted')
    notify(`${EXPORT_MADE_WORDS} The date of this export could not be stored: is the storage full?`);
  return outcome !== 'declined';
}

/** Export, import, restore and erase, with their progress and their errors. */
export function useBackupJob(): BackupJob {
  const [running, setRunning] = useState<BackupJob['running']>(null);
  const [failure, setFailure] = useState<string | null>(null);
  const [offer, setOffer] = useState<ImportOffer | null>(null);

  const report: Report = (label) => {
    setRunning({ label, percent: 0 });
    return (share) => {
      const percent = Math.floor(share * 100);
      setRunning((shown) => (shown?.percent === percent ? shown : { label, percent }));
    };
  };

  function run(job: () => Promise<unknown>): Promise<void> {
    setFailure(null);
    dismissMessage();
    return job()
      .then(
        () => undefined,
        (error: unknown) => setFailure(messageOf(error)),
      )
      .finally(() => setRunning(null));
  }

  const read = (file: FileSource): Promise<Backup> =>
    readBackup(file, report('Checking the backup')).catch((cause: unknown) => {
      throw new Error(`${messageOf(cause)} Nothing was changed.`, { cause });
    });

  async function propose(backup: Backup, source?: Snapshot): Promise<void> {
    const preview = await desk.previewImport(backup, source);
    setRunning(null);
    const nextNumbers = await new Promise<NumberingChange | null>((answer) =>
      setOffer({ backup, preview, answer }),
    );
    setOffer(null);
    if (!nextNumbers) return;
    await desk.importBackup(backup.tables, report('Replacing the data'), nextNumbers);
    notify('Backup imported.');
  }

  async function erase(exported = false): Promise<void> {
    const words = eraseWords(desk.store.getState().house, await snapshots.list(), exported);
    const answer = await decide({
      title: 'Erase everything on this device?',
      text: words,
      options: [
        { value: 'export', label: exported ? 'Export again' : 'Export a backup first' },
        { value: 'erase', label: 'Erase everything', danger: true },
      ],
      dismissLabel: 'Change nothing',
    });
    if (answer === 'export') {
      const made = await exportTo(backupFiles.share, report);
      setRunning(null);
      return erase(made);
    }
    if (answer !== 'erase') return;
    report('Erasing');
    await desk.eraseEverything();
    backupFiles.eraseCopies();
    notify('Everything was erased.');
  }

  const { share, saveToFolder, pick } = backupFiles;
  return {
    running,
    failure,
    offer,
    exportFile: () => run(() => exportTo(share, report)),
    saveToFolder: saveToFolder && (() => run(() => exportTo(saveToFolder, report))),
    importFile: () =>
      run(async () => {
        const backup = await pick(read);
        if (backup) await propose(backup);
      }),
    restore: (snapshot) => run(async () => propose(await read(await snapshots.open(snapshot)), snapshot)),
    erase: () => run(erase),
  };
}
