import { createStore, del, get, keys, promisifyRequest, set } from 'idb-keyval';

import { BROWSER_DATABASE } from '@/constants/storage';

import type { Shelf } from './shelf';
import { blobOf, sourceOf } from '../files/blob.web';
import { explainFullQuota } from '../files/quota.web';

const database = createStore(`${BROWSER_DATABASE}-snapshots`, 'files');

export const deviceShelf: Shelf = {
  names: () => keys<string>(database),
  put: async (name, content) => set(name, await blobOf(content), database).catch(explainFullQuota),
  async open(name) {
    const blob = await get<Blob>(name, database);
    if (!blob) throw new Error('This snapshot no longer exists.');
    return sourceOf(blob);
  },
  // One transaction, which moves the blob and does not copy its bytes.
  rename: (name, newName) =>
    database('readwrite', async (files) => {
      files.put(await promisifyRequest(files.get(name)), newName);
      files.delete(name);
      await promisifyRequest(files.transaction);
    }).catch(explainFullQuota),
  remove: (name) => del(name, database),
};
