import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File } from 'expo-file-system';
import { Platform } from 'react-native';

import type { FileContent, FileDestination } from '@/interfaces';

import { cacheFolder, clearCache, clearCacheFolder } from './cache';
import { sourceOf, writeFile } from './localFile';
import { shareFile } from './share';
import type { BackupFiles } from './types';

/** The file stays until the next export, since the app that gets it may read it much later. */
function writeExport(name: string, content: FileContent): Promise<File> {
  clearCacheFolder('exports');
  return writeFile(new File(cacheFolder('exports'), name), content);
}

const saveToFolder: FileDestination = async (name, content) => {
  const folder = await Directory.pickDirectoryAsync().catch((error: { code?: string }) => {
    if (error.code === 'ERR_PICKER_CANCELLED') return null;
    throw error;
  });
  if (folder) await (await writeExport(name, content)).copy(folder, { overwrite: true });
  return folder !== null;
};

export const backupFiles: BackupFiles = {
  async share(name, content) {
    await shareFile(await writeExport(name, content), { mimeType: 'application/json' });
    return true;
  },
  saveToFolder: Platform.OS === 'android' ? saveToFolder : undefined,
  async pick(read) {
    // Any type, as a mail program may have relabelled or renamed the file.
    const { assets } = await getDocumentAsync({ type: '*/*' });
    if (!assets) return null;
    const copy = new File(assets[0].uri);
    try {
      return await read(sourceOf(copy));
    } finally {
      if (copy.exists) copy.delete();
    }
  },
  eraseCopies: clearCache,
};
