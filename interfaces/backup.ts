import type { Numbering } from './numbering';
import type { Tables } from './repository';
import type { Entitlement, Settings } from './settings';
import type { Progress, Timestamp } from './values';

export interface Backup {
  exportedAt: Timestamp;
  tables: Tables;
}

/** A file's text, handed over piece by piece, since ten years do not fit one string on a tablet. */
export type FileContent = (append: (text: string) => void) => Promise<void>;

/** False when the user backed out before the file was handed over. */
export type FileDestination = (name: string, content: FileContent) => Promise<boolean>;

/** A file that is read piece by piece. */
export interface FileSource {
  size: number;
  read(offset: number, length: number): Promise<Uint8Array>;
}

/** A backup that the app made for itself: after changes, or of what an import or a recovery displaced. */
export interface Snapshot {
  name: string;
  kind: 'automatic' | 'safety';
  /** Only for showing, as the clock may have been wrong. */
  takenAt: Timestamp;
  bookings: number;
  houseTag: string;
  /** Counts the snapshots of this device. */
  sequence: number;
  /** Counts the days on which it took any. */
  dayOfUse: number;
  /** Of the storage that it is a copy of. */
  revision: string;
  /** Nothing was saved between an import and this snapshot. */
  asImported: boolean;
}

/** What belongs to the device and outlives an import: its counters and its upgrade. */
export interface DeviceRecord {
  settings: Numbering & Pick<Settings, 'id' | 'nextBookingNo' | 'roomLimit'>;
  entitlements: readonly Entitlement[];
}

/** Copies outside the repository's store, so that they survive damage to it. */
export interface Snapshots {
  /** Newest first. */
  list(): Promise<Snapshot[]>;
  /** Hears of each change to the list, until the function that it returns is called. */
  subscribe(listener: () => void): () => void;
  take(kind: Snapshot['kind'], backup: Backup, revision: string, onProgress?: Progress): Promise<void>;
  /** Makes the automatic ones safety copies, for when they are all that is left of the data. */
  protectAll(): Promise<void>;
  /** Says that this revision of the storage is just as it was imported. */
  markImport(revision: string): Promise<void>;
  open(snapshot: Snapshot): Promise<FileSource>;
  /** The device's record too. */
  eraseAll(): Promise<void>;
  keepRecord(record: DeviceRecord): Promise<void>;
  /** Null if there is none, or it cannot be read. */
  lastRecord(): Promise<DeviceRecord | null>;
}
