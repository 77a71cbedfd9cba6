import type { Billing, Day, House, Id, Region, Repository, Snapshots } from '@/interfaces';

export interface DeskState {
  /** `recent` is enough for today's work, with each of its accounts whole; `ready` is everything. */
  phase: 'opening' | 'recent' | 'ready' | 'failed';
  /** Why the stored data could not be read. */
  failure: string | null;
  /** How far data of an older format has been stored anew, in per cent. It stays if that fails. */
  migration: number | null;
  house: House;
  today: Day;
  /** It is before 06:00, so a guest at the desk may want the night that began yesterday. */
  smallHours: boolean;
}

export interface DeskServices {
  repository: Repository;
  /** Left out where there is no app store. */
  billing?: Billing;
  /** Scripts and most tests keep none. */
  snapshots?: Snapshots;
  region: Region;
  clock(): Date;
  newId(): Id;
}
