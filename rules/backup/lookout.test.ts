import fc from 'fast-check';

import { MAX_BACKUP_BYTES, MAX_ROW_LENGTH } from '@/constants/limits';
import { FORMAT } from '@/rules/formats/chain';
import { sampleTables } from '@/scripts/sample/index';
import { EXPORTED_AT, fileOf } from '@/tests/support/files';

import { readBackup } from './reading';
import { backupText } from './writing';

const MEGABYTE = 1024 * 1024;
const HEAD = `{"app":"front-desk","format":${FORMAT},"exportedAt":"${EXPORTED_AT}","tables":{`;

/** As large as a backup may be: `start`, then `filling` over and over. */
function endlessFile(start, filling) {
  const file = {
    size: MAX_BACKUP_BYTES,
    bytesRead: 0,
    async read(offset, length) {
      file.bytesRead += length;
      if (offset === 0)
        return Buffer.from(start + filling.repeat(length / filling.length + 1)).subarray(0, length);
      const turned = (offset - start.length) % filling.length;
      return Buffer.alloc(length, filling.slice(turned) + filling.slice(0, turned));
    },
  };
  return file;
}

it.each([
  ['unrelated records', '{"users":[', '{"id":"7","name":"Lena"},', 'not a Front Desk backup.'],
  ['unrelated tables', '{"tables":{"users":[', '{"id":"7"},', 'not a Front Desk backup.'],
  ['another app’s bookings', '{"tables":{"bookings":[', '{"id":"7","nights":2},', 'not a Front Desk backup,'],
  ['another app’s name', '{"app":"other","text":"', 'x', 'not a Front Desk backup.'],
  ['nested lists', '{"a":', '[', 'not a Front Desk backup.'],
  ['nested records', '{"a":', '{"a":', 'not a Front Desk backup.'],
  ['empty records', '{"a":[', '{},', 'not a Front Desk backup.'],
  ['a list in place of the tables', '{"tables":[', '0,', 'not a Front Desk backup.'],
  ['empty rows', `${HEAD}"guests":[`, '{},', '“id” in row 1 of “guests” should be an id'],
  ['a deep row', `${HEAD}"guests":[`, '[', 'row 1 of “guests” is nested more than 16 levels deep'],
  ['a wide row', `${HEAD}"guests":[{"a":[`, '{},', 'row 1 of “guests” has more than 50,000 values'],
  ['an unknown table', `${HEAD}"pets":[`, '{},', 'beside its tables has more than 50,000 values'],
  ['a newer format', '{"app":"front-desk","format":99,"tables":{"guests":[', '{},', 'newer version of'],
  ['a document a line', '', '{"id":7}\n', 'not a Front Desk backup.'],
])('refuses %s within the first megabyte', async (_, start, filling, cause) => {
  const file = endlessFile(start, filling);
  await expect(readBackup(file)).rejects.toThrow(cause);
  expect(file.bytesRead).toBeLessThanOrEqual(MEGABYTE);
});

it.each([
  ['one string', '{"a":"', 'x', 'not a Front Desk backup.'],
  ['one key again and again', '{', '"a":1,', 'not a Front Desk backup.'],
  ['a string in a row', `${HEAD}"guests":[{"note":"`, 'x', 'longer than 16,000,000 characters'],
  ['white space', HEAD, ' ', 'longer than 16,000,000 characters'],
])('reads no more of %s than a row may hold', async (_, start, filling, cause) => {
  const file = endlessFile(start, filling);
  await expect(readBackup(file)).rejects.toThrow(cause);
  expect(file.bytesRead).toBeLessThan(MAX_ROW_LENGTH + 2 * MEGABYTE);
});

describe('a real backup', () => {
  const tables = sampleTables({ size: 'small', seed: 3, today: '2027-06-01' });
  const text = backupText(tables, EXPORTED_AT);
  const reversingKeys = (_, value) =>
    value?.constructor === Object ? Object.fromEntries(Object.entries(value).reverse()) : value;
  const layouts = [text, JSON.stringify(JSON.parse(text), reversingKeys, 1).replaceAll('\n', '\r\n')];

  it('reads the same wherever its pieces end, also with its name and format last', async () => {
    const property = fc.asyncProperty(fc.constantFrom(0, 1), fc.nat(MEGABYTE / 2), async (layout, shift) => {
      const backup = await readBackup(fileOf(' '.repeat(shift) + layouts[layout]));
      expect(backup.tables).toEqual(tables);
    });
    await fc.assert(property, { numRuns: 20 });
  });

  it('is cut off wherever it is cut', async () => {
    const property = fc.asyncProperty(fc.integer({ min: 1, max: Buffer.byteLength(text) - 2 }), (end) =>
      expect(readBackup(fileOf(Buffer.from(text).subarray(0, end)))).rejects.toThrow('cut off'),
    );
    await fc.assert(property, { numRuns: 20 });
  });

  it('may hold a logo of several megabytes', async () => {
    const logo = {
      id: 'big',
      dataUri: `data:image/png;base64,${'A'.repeat(4 * MEGABYTE)}`,
      width: 1,
      height: 1,
    };
    const backup = await readBackup(
      fileOf(backupText({ ...tables, logos: [...tables.logos, logo] }, EXPORTED_AT)),
    );
    expect(backup.tables.logos.at(-1).dataUri).toHaveLength(logo.dataUri.length);
  });

  it('is refused with anything after its end', async () => {
    await expect(readBackup(fileOf(`${text}x`))).rejects.toThrow('not valid JSON');
    await expect(readBackup(fileOf(text + text))).rejects.toThrow('not valid JSON');
  });

  it('passes on why it could not be read', async () => {
    const read = () => Promise.reject(new Error('The drive is gone.'));
    await expect(readBackup({ size: 9, read })).rejects.toThrow('The drive is gone.');
  });
});
