import { Directory, File, Paths } from 'expo-file-system';

import type { Shelf } from './shelf';
import { cacheFolder } from '../files/cache';
import { sourceOf, writeFile } from '../files/localFile';

const folder = (): Directory => new Directory(Paths.document, 'snapshots');

export const deviceShelf: Shelf = {
  names: async () =>
    folder().exists
      ? folder()
          .list()
          .map(({ name }) => name)
      : [],
  async put(name, content) {
    // Writes are not atomic. What a crash leaves in the cache, the system clears.
    const unfinished = await writeFile(new File(cacheFolder('unfinished'), name), content);
    folder().create({ intermediates: true, idempotent: true });
    await unfinished.move(new File(folder(), name), { overwrite: true });
  },
  open: async (name) => sourceOf(new File(folder(), name)),
  rename: (name, newName) => new File(folder(), name).move(new File(folder(), newName)),
  remove: async (name) => new File(folder(), name).delete(),
};
