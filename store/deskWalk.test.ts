import fc from 'fast-check';

import { readBackup } from '@/rules/backup/reading';
import { tablesOf } from '@/rules/house';
import { agreeStay, requestOf } from '@/rules/price/rates';
import { confirmationDocument } from '@/templates/confirmation';
import { invoiceDocument } from '@/templates/invoice';
import { checkAccounts } from '@/tests/support/accountChecks';
import { everyAction } from '@/tests/support/everyAction';
import { backupFileOf } from '@/tests/support/files';
import { openTestDesk, TEST_REGION as region } from '@/tests/support/testHouse';
import { Refusal } from '@/utils/refusal';

const STEPS = 400;
/** Picked more often, so that accounts grow long enough to go wrong. */
const COMMON = [
  'walkIn',
  'edit',
  'postCharge',
  'takePayment',
  'createInvoice',
  'saveScope',
  'issue',
  'issue',
  'nextDay',
];
const STEPS_TO_A_BACKUP = 100;

const frozenPart = ({ status, payments, paidDate, creditNote, ...fixed }) => fixed;

function checkBooking(house, booking, today) {
  // Saving it untouched changes nothing, whatever has become of the price list.
  expect(booking).toMatchObject(agreeStay(house, requestOf(booking), booking));
  if (booking.status === 'checkedIn') expect(booking.arrival <= today).toBe(true);
}

/** Goes on with the house as its own backup brings it back. */
async function checkAndImport(desk) {
  const { house, today } = desk.store.getState();
  const tables = tablesOf(house);
  for (const booking of tables.bookings) {
    checkBooking(house, booking, today);
    expect(confirmationDocument(house, booking, { today, region }).html).not.toMatch(/NaN|undefined/);
  }
  const papers = () => tables.invoices.map((invoice) => invoiceDocument(desk.house(), invoice, region).html);
  const printed = papers();
  await desk.importBackup((await readBackup(backupFileOf(tables))).tables);
  expect({ ...tablesOf(desk.house()), unsettled: [] }).toEqual({ ...tables, unsettled: [] });
  expect(papers()).toEqual(printed);
}

async function walk(dice, done) {
  const desk = await openTestDesk();
  const pick = (options) => {
    if (options.length === 0) throw new Refusal('', 'Nothing to act on.');
    return options[dice.next().value % options.length];
  };
  const every = everyAction(desk, pick, []);
  const actions = [...Object.keys(every), ...COMMON, ...COMMON].map((name) => [name, every[name]]);
  const issued = new Map();
  for (let count = 1; count <= STEPS; count += 1) {
    // An action that is seldom open gets every fourth turn, until it has worked once.
    const untried = actions.filter(([name]) => !done.has(name));
    const [name, act] = pick(count % 4 === 0 && untried.length > 0 ? untried : actions);
    try {
      await act();
      done.add(name);
    } catch (error) {
      if (!(error instanceof Refusal) && !/no longer exists/.test(error.message)) throw error;
    }
    // When an account's first room leaves, the rest get another number, which no paper prints.
    if (name === 'leaveAccount')
      issued.forEach((frozen, id) => (frozen.accountNo = desk.house().invoices.need(id).accountNo));
    for (const [id, frozen] of issued) expect(frozenPart(desk.house().invoices.need(id))).toEqual(frozen);
    for (const invoice of desk.house().invoices.all())
      if (invoice.number) issued.set(invoice.id, frozenPart(invoice));
    await checkAccounts(desk.house());
    if (count % STEPS_TO_A_BACKUP === 0) await checkAndImport(desk);
  }
  return Object.keys(every);
}

test('after any actions, every account adds up, issued invoices are as they were, and the house imports its own backup', async () => {
  const done = new Set();
  let names;
  const dice = fc.noShrink(fc.infiniteStream(fc.noBias(fc.nat())));
  await fc.assert(
    fc.asyncProperty(dice, async (rolls) => void (names = await walk(rolls, done))),
    { numRuns: 6 },
  );
  expect([...done].sort()).toEqual(names.sort());
});
