import fc from 'fast-check';

import { numbersOf } from '@/rules/invoice/numbers';
import { openTablet, otherHouse } from '@/tests/support/tablet';
import { Refusal } from '@/utils/refusal';

const PREFIXES = ['R-', 'R-1', '', '{year}-', '2027-', '{year}', 'CN-'];
const COUNTERS = ['1', '2', '5', '11', '0003'];
const DAYS = ['2026-12-31', '2027-06-01', '2027-12-31', '2028-01-01'];

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.clearAllTimers());

async function walk(dice) {
  const pick = (choices) => choices[dice.next().value % choices.length];
  const tablet = await openTablet();
  const files = [await tablet.export(), await otherHouse(3), await otherHouse(2, { invoicePrefix: '2027-' })];
  const given = [];

  const importFile = () => tablet.import(pick(files));
  async function restore() {
    // The copy of an empty house has no room to book.
    const kept = (await tablet.snapshots.list()).filter(({ bookings }) => bookings > 0);
    await (kept.length > 0 ? tablet.restore(pick(kept)) : importFile());
  }
  async function startEmpty() {
    await tablet.desk.startAfresh();
    await pick([importFile, restore])();
  }
  const issue = async () => given.push(await tablet.nextNumber());
  const steps = [
    issue,
    issue,
    issue,
    async () => given.push(...numbersOf(await tablet.desk.cancelInvoice((await tablet.issue()).id))),
    () => tablet.renumber({ invoicePrefix: pick(PREFIXES), nextInvoiceNo: pick(COUNTERS) }),
    () => tablet.renumber({ creditNotePrefix: pick(PREFIXES), nextCreditNoteNo: pick(COUNTERS) }),
    () => tablet.setToday(pick(DAYS)),
    async () => files.push(await tablet.export()),
    importFile,
    () => tablet.import(pick(files), { nextInvoiceNo: pick(COUNTERS) }),
    restore,
    tablet.rest,
    tablet.launch,
    () => tablet.damage().then(pick([importFile, restore, startEmpty])),
  ];
  const mayBeRefused = (error) => {
    if (!(error instanceof Refusal && /is in use|prefix of their own/.test(error.message))) throw error;
  };

  for (let step = 0; step < 80; step += 1) {
    await Promise.resolve(pick(steps)()).catch(mayBeRefused);
    const held = tablet.tables().invoices.flatMap(numbersOf);
    expect(held).toEqual([...new Set(held)]);
  }
  expect(tablet.snapshotFailures).toEqual([]);
  expect(given.length).toBeGreaterThan(5);
  expect(given).toEqual([...new Set(given)]);
}

test('no number is given twice, through new prefixes, imports, recoveries and a clock that jumps', () =>
  fc.assert(fc.asyncProperty(fc.infiniteStream(fc.noBias(fc.nat())), walk), {
    numRuns: Number(process.env.WALKS ?? 25),
    endOnFailure: true,
  }));
