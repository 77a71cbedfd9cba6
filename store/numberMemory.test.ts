import { readFileSync } from 'node:fs';

import { readBackup } from '@/rules/backup/reading';
import { drawNumber, issueDateDoubt } from '@/rules/invoice/numbers';
import { fileOf } from '@/tests/support/files';
import { openTablet, otherHouse } from '@/tests/support/tablet';
import { testTables } from '@/tests/support/testHouse';

const FORMAT_1 = readFileSync(`${__dirname}/../tests/fixtures/backup-format-1.json`, 'utf8');

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

/** It has issued R-5, and has a snapshot of that. */
async function tabletAtFive() {
  const tablet = await openTablet({ tables: testTables({}, { nextInvoiceNo: 5 }) });
  await tablet.issue();
  await tablet.rest();
  return tablet;
}

const restoreNewest = async (tablet) => tablet.restore((await tablet.snapshots.list()).at(0));

describe('after another house’s file', () => {
  it.each([
    ['another prefix', { invoicePrefix: 'B-' }],
    ['the same prefix, further on', { nextInvoiceNo: 900 }],
    ['the same prefix, behind', {}],
  ])('with %s, the own series goes on without a gap', async (_, settings) => {
    const tablet = await tabletAtFive();
    const own = await tablet.export();
    expect(await tablet.nextNumber()).toBe('R-6');
    await tablet.import(await otherHouse(8, settings));
    expect(await tablet.question(own)).toContain('The next invoice will be R-7.');
    await tablet.import(own);
    expect(await tablet.nextNumber()).toBe('R-7');
  });

  it('that house gets no number that this device has given', async () => {
    const tablet = await tabletAtFive();
    await tablet.import(await otherHouse(4));
    expect(await tablet.nextNumber()).toBe('R-6');
  });

  it('an export tells nothing of the house before', async () => {
    const tablet = await tabletAtFive();
    await tablet.import(await otherHouse(1, { invoicePrefix: 'B-' }));
    expect(JSON.stringify(await tablet.export())).not.toContain('"R-"');
  });
});

describe('after a recovery', () => {
  it('by way of an empty house, the numbers since the snapshot do not come again', async () => {
    const tablet = await openTablet();
    await tablet.renumber({ invoicePrefix: '2027-' });
    await tablet.issue();
    await tablet.rest();
    expect([await tablet.nextNumber(), await tablet.nextNumber()]).toEqual(['2027-2', '2027-3']);
    await tablet.damage();
    await tablet.desk.startAfresh();
    expect(drawNumber(tablet.state().house, 'invoice', '2027-06-01').number).toBe('2027-4');
    await restoreNewest(tablet);
    expect(await tablet.nextNumber()).toBe('2027-4');
  });

  it('a series that was left since the snapshot is still known', async () => {
    const tablet = await tabletAtFive();
    expect(await tablet.nextCreditNote()).toBe('CN-1');
    await tablet.renumber({ invoicePrefix: 'B-', nextInvoiceNo: '1', creditNotePrefix: 'G-' });
    await tablet.damage();
    await restoreNewest(tablet);
    expect([await tablet.nextNumber(), await tablet.nextCreditNote()]).toEqual(['R-7', 'CN-2']);
    await expect(tablet.renumber({ nextInvoiceNo: '6' })).rejects.toThrow('R-6 is in use');
  });

  it('without the device’s record, an older file goes on behind the snapshot, and the question asks', async () => {
    const tablet = await tabletAtFive();
    const old = await tablet.export();
    await tablet.issue();
    await tablet.rest();
    await tablet.damage();
    tablet.files.delete('device.json');
    expect((await tablet.desk.previewImport(old)).laterPapersMayExist).toBe(true);
    await tablet.import(old);
    expect(await tablet.nextNumber()).toBe('R-7');
  });
});

describe('a replacement tablet', () => {
  const asks = async (tablet, backup) => (await tablet.desk.previewImport(backup)).laterPapersMayExist;

  it('takes the next number with the import, and keeps to it through a second one', async () => {
    const backup = await otherHouse(5);
    const tablet = await openTablet({ tables: null });
    expect(await asks(tablet, backup)).toBe(true);
    await expect(tablet.import(backup, { nextInvoiceNo: '5' })).rejects.toThrow('R-5 is in use');
    await tablet.import(backup, { nextInvoiceNo: '9', nextCreditNoteNo: '3' });
    await tablet.import(await otherHouse());
    expect(await asks(tablet, backup)).toBe(false);
    await tablet.import(backup);
    expect([await tablet.nextNumber(), await tablet.nextCreditNote()]).toEqual(['R-9', 'CN-3']);
  });

  it('asks though it has tried out the same prefix, and again when another device has gone on', async () => {
    const [first, second] = [await openTablet(), await openTablet()];
    await first.issue();
    await second.issue();
    await second.issue();
    expect(await asks(second, await first.export())).toBe(true);
    await second.import(await first.export());
    for (let made = 0; made < 3; made += 1) await first.issue();
    expect(await asks(second, await first.export())).toBe(true);
  });

  it('asks in a new year, which the other device may have begun', async () => {
    const first = await openTablet({ tables: testTables({}, { invoicePrefix: '{year}-' }) });
    const second = await openTablet({ tables: null });
    await second.import(await first.export());
    await first.issue();
    const lastYears = await first.export();
    for (const tablet of [first, second]) tablet.setToday('2028-01-02');
    expect([await asks(first, lastYears), await asks(second, lastYears)]).toEqual([false, true]);
    await second.import(lastYears, { nextInvoiceNo: '4' });
    expect(await second.nextNumber()).toBe('2028-4');
  });
});

describe('format 1', () => {
  it('gives its numbers and its last date to the settings', async () => {
    const { settings, invoices } = (await readBackup(fileOf(FORMAT_1))).tables;
    expect(settings[0].ledger.used).toEqual([
      { stem: 'CN-', from: 1, to: 1 },
      { stem: 'R-', from: 1, to: 2 },
    ]);
    expect(issueDateDoubt({ settings: settings[0] }, '2020-01-01')).toBeDefined();
    expect(issueDateDoubt({ settings: settings[0] }, invoices[1].issueDate)).toBeUndefined();
  });

  it('learns from its snapshot of a series that its device.json has left', async () => {
    const old = JSON.parse(FORMAT_1);
    const [settings] = old.tables.settings;
    const record = { settings: { ...settings, invoicePrefix: 'X-', nextInvoiceNo: 1 }, entitlements: [] };
    const files = new Map([
      ['automatic-1811757600000-3-id3.json', FORMAT_1],
      ['device.json', JSON.stringify(record)],
    ]);
    const tablet = await openTablet({ tables: null, files });
    const earlier = { ...old.tables, settings: [{ ...settings, nextInvoiceNo: 1 }], invoices: [] };
    await tablet.import(await readBackup(fileOf(JSON.stringify({ ...old, tables: earlier }))));
    const { house, today } = tablet.state();
    expect(drawNumber(house, 'invoice', today).number).toBe('R-3');
  });

  it('recovers from its snapshots and its device.json, and keeps them', async () => {
    const [settings] = JSON.parse(FORMAT_1).tables.settings;
    const record = { settings: { ...settings, nextInvoiceNo: 7, roomLimit: 25 }, entitlements: [] };
    const files = new Map([
      ['automatic-1811757600000-3-id3.json', FORMAT_1],
      ['safety-1811671200000-3-id3.json', FORMAT_1],
      ['device.json', JSON.stringify(record)],
    ]);
    const tablet = await openTablet({ tables: null, files });
    expect([tablet.state().phase, await tablet.kept()]).toEqual(['failed', ['automatic 3', 'safety 3']]);
    await restoreNewest(tablet);
    await tablet.rest();
    const { house, today } = tablet.state();
    expect([drawNumber(house, 'invoice', today).number, house.settings.roomLimit]).toEqual(['R-7', 25]);
    await expect(tablet.renumber({ nextInvoiceNo: '5' })).rejects.toThrow('R-5 is in use');
    expect(await tablet.kept()).toEqual(['automatic 3', 'safety 3', 'safety 3']);
  });
});
