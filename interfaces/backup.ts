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

/** A file that is read piece by piece. */
export interface FileSource {
  size: number;
  read(offset: number, length: number): Promise<Uint8Array>;
}

/** A backup that the app made for itself, on a timer or before an import replaced the data. */
export interface Snapshot {
  name: string;
  kind: 'automatic' | 'safety';
  takenAt: Timestamp;
  bookings: number;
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
  take(kind: Snapshot['kind'], backup: Backup, onProgress?: Progress): Promise<void>;
  open(snapshot: Snapshot): Promise<FileSource>;
  keepRecord(record: DeviceRecord): Promise<void>;
  /** Null if there is none, or it cannot be read. */
  lastRecord(): Promise<DeviceRecord | null>;
}
