import type { FileContent, FileSource } from '@/interfaces';

/** Named files of the app's own, apart from the repository's store. */
export interface Shelf {
  names(): Promise<string[]>;
  /** The name never leads to a half-written file. */
  put(name: string, content: FileContent): Promise<void>;
  open(name: string): Promise<FileSource>;
  rename(name: string, newName: string): Promise<void>;
  remove(name: string): Promise<void>;
}
