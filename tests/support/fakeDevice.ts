const READABLE_BYTES = 2 * 1024 * 1024;

/**
 * async-storage with the worst of both platforms. Android: a value over 2 MB is written but cannot be
 * read, and the database has a cap. iOS: a multi-write goes key by key and carries on past errors,
 * text goes through UTF-8, and a failed write lingers in memory until a later one stores it.
 */
export function createFakeDevice({ disk = new Map(), capBytes = Infinity } = {}) {
  const memory = new Map(disk);
  const unstored = new Set();
  const bytesOf = (value) => (value === undefined ? 0 : Buffer.byteLength(value));
  let usedBytes = Array.from(disk.values()).reduce((sum, value) => sum + bytesOf(value), 0);
  let crashed = false;

  const put = (map, key, value) => (value === undefined ? map.delete(key) : map.set(key, value));

  function writeOne(key, value) {
    const fault = device.faultAt((device.writes += 1));
    crashed ||= fault === 'crash';
    if (crashed) return new Error('The app is gone.');
    const growth = bytesOf(value) - bytesOf(memory.get(key));
    if (usedBytes + growth > capBytes) return new Error('database or disk is full');
    usedBytes += growth;
    device.bytesWritten += bytesOf(value);
    put(memory, key, value && Buffer.from(value).toString());
    unstored.add(key);
    if (fault === 'error') return new Error('Failed to write value.');
    unstored.forEach((pending) => put(disk, pending, memory.get(pending)));
    unstored.clear();
    return fault === 'errorAfterWriting' ? new Error('Failed to write manifest file.') : undefined;
  }

  async function writeAll(entries) {
    const error = entries.map(([key, value]) => writeOne(key, value)).find(Boolean);
    if (error) throw error;
  }

  const device = {
    disk,
    writes: 0,
    bytesWritten: 0,
    bytesRead: 0,
    /** Given a write's number: `error`, `errorAfterWriting`, `crash` or nothing. */
    faultAt: (_write) => undefined,
    getAllKeys: async () => Array.from(memory.keys()),
    multiGet: async (keys) =>
      keys.map((key) => {
        const bytes = bytesOf(memory.get(key));
        if (bytes > READABLE_BYTES) throw new Error('Row too big to fit into CursorWindow');
        device.bytesRead += bytes;
        return [key, memory.get(key) ?? null];
      }),
    multiSet: writeAll,
    multiRemove: (keys) => writeAll(keys.map((key) => [key])),
    setItem: (key, value) => writeAll([[key, value]]),
    removeItem: (key) => writeAll([[key]]),
  };
  return device;
}

/** Each gives a `faultAt` that strikes at one write. */
export const FAULTS = {
  'an error': (at) => (write) => (write === at ? 'error' : undefined),
  'an error from a write that went through': (at) => (write) =>
    write === at ? 'errorAfterWriting' : undefined,
  'nothing but errors from there on': (at) => (write) =>
    write < at ? undefined : write === at ? 'errorAfterWriting' : 'error',
  'a crash': (at) => (write) => (write === at ? 'crash' : undefined),
};
