import { Directory, Paths } from 'expo-file-system';

/** Those with a capital are where Expo's modules write. The rest of the cache is the system's. */
const FOLDERS = [
  'exports',
  'unfinished',
  'Print',
  'DocumentPicker',
  'ImagePicker',
  'ImageManipulator',
] as const;

type FolderName = (typeof FOLDERS)[number];

export const cacheFolder = (name: FolderName): Directory => new Directory(Paths.cache, name);

export function clearCacheFolder(name: FolderName): void {
  const folder = cacheFolder(name);
  if (folder.exists) folder.delete();
}

export const clearCache = (): void => FOLDERS.forEach(clearCacheFolder);
