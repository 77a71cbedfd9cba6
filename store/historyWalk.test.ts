import fc from 'fast-check';

import { houseFrom, tablesOf } from '@/rules/house';
import { requestOf } from '@/rules/price/rates';
import { sampleTables } from '@/scripts/sample';
import { createMapStore } from '@/services/repository/mapStore';
import { createSlicedRepository } from '@/services/repository/slicedRepository';
import { everyAction } from '@/tests/support/everyAction';
import { openTestDesk, testDraft } from '@/tests/support/testHouse';
import { localNoon, shiftDay } from '@/utils/days';
import { Refusal } from '@/utils/refusal';

const TODAY = '2027-06-01';
const STEPS = 120;
const DAILY = [
  'book',
  'walkIn',
  'checkOut',
  'createInvoice',
  'issue',
  'markPaid',
  'takePayment',
  'postCharge',
];
const AT_THE_EDGE = ['bookPast', 'blockPast', 'movePast', 'rename'];

/** Those that reach across the edge of what a launch reads first. */
function edgeActions(desk, pick) {
  const row = (table) => pick(desk.house()[table].all());
  const past = () => {
    const arrival = shiftDay(TODAY, -pick([13, 15, 17, 18, 19, 20, 21, 22, 24, 60]));
    return { roomId: row('rooms').id, arrival, departure: shiftDay(arrival, pick([1, 2])), moves: [] };
  };
  return {
    bookPast: () => desk.book({ ...past(), boardPlanId: row('boardPlans').id }),
    blockPast() {
      const { roomId, arrival: from, departure: to } = past();
      return desk.saveBlock({ id: desk.newId(), roomId, from, to, reason: 'Paint' });
    },
    movePast: () => desk.restayBooking(row('bookings').id, past()),
    rename() {
      const booking = row('bookings');
      const guest = { id: booking.guestId, name: 'Ida Berg', correctsName: pick([true, false]) };
      return desk.saveBooking(testDraft({ ...requestOf(booking), id: booking.id, guest }));
    },
  };
}

/** A device on which one action always draws the same ids, though its plan may run twice. */
function deviceWith(stored, early) {
  const values = new Map(stored);
  const repository = () => createSlicedRepository(createMapStore(values));
  let [step, stage, drawn] = [0, '', 0];
  let actions, dice, view;
  const pick = (options) => {
    if (options.length === 0) throw new Refusal('', 'Nothing to act on.');
    return options[dice.next().value % options.length];
  };
  const device = {
    names: () => Object.keys(actions),
    async launch(today) {
      const clock = () => (([stage, drawn] = ['plan', 0]), localNoon(today));
      const newId = () => `${step}-${stage}-${(drawn += 1)}`;
      device.desk = await openTestDesk({ repository: repository(), early, clock, newId });
      const setToday = (day) => ((today = day), device.desk.refreshToday());
      const seen = { ...device.desk, house: () => view, setToday };
      actions = { ...everyAction(seen, pick, []), ...edgeActions(seen, pick) };
    },
    /** The result or the refusal. The action chooses among `tables`, in this desk's own rows where it has them. */
    async act(name, rolls, tables) {
      [step, stage, drawn, dice] = [step + 1, 'form', 0, rolls.values()];
      const house = device.desk.house();
      const own = ([table, rows]) => [table, rows.map((row) => house[table].get?.(row.id) ?? row)];
      view = houseFrom(Object.fromEntries(Object.entries(tables).map(own)));
      try {
        return { result: await actions[name]() };
      } catch (error) {
        return { refusal: error.message };
      }
    },
    stored: async () => tablesOf((await openTestDesk({ repository: repository() })).house()),
  };
  return device;
}

async function walk(stored, dice, doneEarly) {
  const roll = (below) => dice.next().value % below;
  const [patient, hasty] = [deviceWith(stored, false), deviceWith(stored, true)];
  const launch = (today) => Promise.all([patient.launch(today), hasty.launch(today)]);
  await launch(TODAY);
  const names = [...patient.names(), ...DAILY, ...DAILY, ...AT_THE_EDGE];
  for (let count = 0; count < STEPS; count += 1) {
    const name = names[roll(names.length)];
    const rolls = Array.from({ length: 60 }, () => dice.next().value);
    // Mostly what the screens show, and sometimes a row that is unread.
    const choices = tablesOf((roll(6) === 0 ? patient : hasty).desk.house());
    const expected = await patient.act(name, rolls, choices);
    const [outcome] = await Promise.all([hasty.act(name, rolls, choices), hasty.desk.readOn(roll(4))]);
    expect([name, outcome]).toEqual([name, expected]);
    if (hasty.desk.phase() === 'recent') {
      if ('result' in outcome) doneEarly.add(name);
    } else {
      expect(JSON.stringify(tablesOf(hasty.desk.house()))).toBe(
        JSON.stringify(tablesOf(patient.desk.house())),
      );
      await launch(patient.desk.store.getState().today);
    }
  }
  expect(await hasty.stored()).toEqual(await patient.stored());
}

test('actions taken while the history is read store and refuse what they would after it', async () => {
  const stored = new Map();
  await createSlicedRepository(createMapStore(stored)).replace(
    sampleTables({ size: 'small', seed: 2, today: TODAY, years: 0.3 }),
  );
  const doneEarly = new Set();
  const dice = fc.noShrink(fc.infiniteStream(fc.noBias(fc.nat())));
  await fc.assert(
    fc.asyncProperty(dice, (rolls) => walk(stored, rolls, doneEarly)),
    { numRuns: 4 },
  );
  expect(Array.from(doneEarly)).toEqual(expect.arrayContaining(DAILY));
});
