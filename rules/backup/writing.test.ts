import { MAX_BACKUP_BYTES } from '@/constants/limits';

import { mindingSize } from './writing';

const MEGABYTE_OF_TEXT = 'ü'.repeat(512 * 1024);

function exporting(extra, taken = true) {
  const received = { bytes: 0 };
  const outcome = mindingSize(async (_name, content) => {
    await content((text) => (received.bytes += Buffer.byteLength(text)));
    return taken;
  })('backup.json', async (append) => {
    for (let bytes = 0; bytes < MAX_BACKUP_BYTES; bytes += 1024 * 1024) append(MEGABYTE_OF_TEXT);
    append(extra);
  });
  return { received, outcome };
}

it('hands over an export of exactly the limit without a word', async () => {
  await expect(exporting('').outcome).resolves.toBe(true);
});

it('hands over an export that is one byte larger, and says that it cannot be imported', async () => {
  const { received, outcome } = exporting('}');
  await expect(outcome).rejects.toThrow('cannot import it: it is larger than 256 MB');
  expect(received.bytes).toBe(MAX_BACKUP_BYTES + 1);
});

it('says nothing of a file that was not taken', async () => {
  await expect(exporting('}', false).outcome).resolves.toBe(false);
});
