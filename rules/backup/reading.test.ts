import { MAX_BACKUP_BYTES } from '@/constants/limits';
import { tablesOf } from '@/rules/house';
import { sampleTables } from '@/scripts/sample/index';
import { backupFileOf, EXPORTED_AT, fileOf } from '@/tests/support/files';
import { openTestDesk } from '@/tests/support/testHouse';

import { readBackup } from './reading';
import { backupText } from './writing';

let tables;
let text;

beforeAll(async () => {
  const desk = await openTestDesk();
  const { id } = await desk.book({ name: 'Łucja "山田" {Dvořák}', pets: 1 });
  await desk.issueInvoice((await desk.createInvoice(id)).id);
  await desk.book({ arrival: '2027-06-12', departure: '2027-06-14' });
  await desk.book({ roomId: '102' }, [{ kind: 'cancel' }]);
  await desk.saveBlock({ id: 'paint', roomId: '102', from: '2027-06-09', to: '2027-06-11', reason: 'Paint' });
  tables = tablesOf(desk.house());
  text = backupText(tables, EXPORTED_AT);
});

const reversingKeys = (_, value) =>
  value?.constructor === Object ? Object.fromEntries(Object.entries(value).reverse()) : value;

function edited(edit) {
  const backup = JSON.parse(text);
  edit(backup.tables, backup);
  return JSON.stringify(backup);
}

it('reads a sample house back whole, and reports its progress', async () => {
  const sample = sampleTables({ size: 'small', seed: 3, today: '2027-06-01' });
  const shares = [];
  const backup = await readBackup(backupFileOf(sample), (share) => shares.push(share));
  expect(backup).toEqual({ exportedAt: EXPORTED_AT, tables: sample });
  expect(shares).toEqual([...shares].sort((a, b) => a - b));
  expect(shares.at(-1)).toBe(1);
});

it.each([
  ['a byte order mark', () => `\ufeff${text}`],
  ['Windows line ends', () => text.replaceAll('\n', '\r\n')],
  ['indentation', () => `\n ${JSON.stringify(JSON.parse(text), null, '\t')}`],
  ['its keys in another order', () => JSON.stringify(JSON.parse(text), reversingKeys)],
  [
    'a letter that two reads share',
    () => ' '.repeat(512 * 1024 - Buffer.from(text).indexOf('山') - 1) + text,
  ],
])('reads a file with %s the same', async (_, content) => {
  expect((await readBackup(fileOf(content()))).tables).toEqual(tables);
});

it.each([
  ['This file is empty.', () => ''],
  ['This file is empty.', () => ' \r\n'],
  ['cut off', () => text.slice(0, text.length / 2)],
  ['cut off', () => text.slice(0, -2)],
  ['not a Front Desk backup.', () => 'name,arrival\nLena,2027-06-10'],
  ['not a Front Desk backup.', () => '{"name":"front-desk"}'],
  ['no longer saved as UTF-8', () => Buffer.from(`\ufeff${text}`, 'utf16le')],
  ['not valid JSON', () => text.replace('"persons":1', '"persons":one')],
  ['newer version', () => edited((_, backup) => Object.assign(backup, { format: 3, tables: 'other' }))],
  ['the table “guests” is missing', () => edited((all) => delete all.guests)],
  [
    '“arrival” in row 2 of “bookings” should be a date',
    () => edited((all) => (all.bookings[1].arrival = '2027-02-30')),
  ],
  [
    '“lines.0.unitPrice” in row 1 of “invoices” should be a number',
    () => edited((all) => (all.invoices[0].lines[0].unitPrice = '60,00')),
  ],
  ['row 1 of “rooms” should be a record', () => edited((all) => (all.rooms[0] = null))],
  ...['logo.png', 'data:image/png;base64,', 'data:image/png;base64,AAAA\n" alt="'].map((dataUri) => [
    'should be an embedded PNG',
    () => edited((all) => all.logos.push({ id: 'l', dataUri, width: 1, height: 1 })),
  ]),
  ['exactly one settings record', () => edited((all) => all.settings.pop())],
  ['booking 1 points to a missing guest', () => edited((all) => all.guests.shift())],
  ['booking 1 points to a missing extra', () => edited((all) => all.extraItems.shift())],
  ['invoice R-1 points to a missing booking', () => edited((all) => all.bookings.shift())],
  ['room 101 is in it twice', () => edited((all) => all.rooms.push(all.rooms[0]))],
  [
    'two invoices share the number R-1',
    () => edited((all) => all.invoices.push({ ...all.invoices[0], id: 'twin' })),
  ],
  ['do not fit its status, paid', () => edited((all) => (all.invoices[0].status = 'paid'))],
  ['R-1 has lines that do not make its total', () => edited((all) => (all.invoices[0].total = '13.60'))],
  ['booking 2 has impossible dates', () => edited((all) => (all.bookings[1].departure = '2099-01-01'))],
  ['booking 2 has no rate for its room', () => edited((all) => (all.bookings[1].roomId = '104'))],
  [
    'booking 1 and booking 2 both take room 101 on 11 Jun 2027',
    () => edited((all) => (all.bookings[1].arrival = all.bookings[1].rates.rooms[0].from = '2027-06-11')),
  ],
  [
    'a block and booking 3 both take room 102 on 10 Jun 2027',
    () => edited((all) => (all.bookings[2].status = 'reserved')),
  ],
])('refuses with: %s', async (cause, content) => {
  await expect(readBackup(fileOf(content()))).rejects.toThrow(cause);
});

it('refuses a file over the limit without reading it', async () => {
  const read = jest.fn();
  await expect(readBackup({ size: MAX_BACKUP_BYTES + 1, read })).rejects.toThrow('larger than 256 MB');
  expect(read).not.toHaveBeenCalled();
});
