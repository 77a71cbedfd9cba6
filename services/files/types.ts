import type { FileDestination, FileSource } from '@/interfaces';

export interface BackupFiles {
  /** The share sheet on a tablet, a download in a browser. Neither tells where the file ends up. */
  share: FileDestination;
  /** Only on Android, whose share sheet may have no target while offline. */
  saveToFolder?: FileDestination;
  /** Lets the user choose a file and reads it. Null when none was chosen. */
  pick<Result>(read: (file: FileSource) => Promise<Result>): Promise<Result | null>;
  /** Deletes what exports, imports, snapshots, papers and the logo have left in the app's cache. */
  eraseCopies(): void;
}
