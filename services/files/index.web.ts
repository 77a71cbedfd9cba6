import { getDocumentAsync } from 'expo-document-picker';

import { blobOf, sourceOf } from './blob.web';
import type { BackupFiles } from './types';

const DOWNLOAD_START_MS = 60_000;

export const backupFiles: BackupFiles = {
  async share(name, content) {
    const link = document.createElement('a');
    link.href = URL.createObjectURL(await blobOf(content));
    link.download = name;
    link.click();
    setTimeout(() => URL.revokeObjectURL(link.href), DOWNLOAD_START_MS);
    return true;
  },
  async pick(read) {
    const { assets } = await getDocumentAsync({ type: '*/*', base64: false });
    const file = assets?.[0]?.file;
    return file ? read(sourceOf(file)) : null;
  },
  eraseCopies() {},
};
