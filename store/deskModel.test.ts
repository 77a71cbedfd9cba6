import fc from 'fast-check';

import { readBackup } from '@/rules/backup/reading';
import { holdsIn, vacancies } from '@/rules/booking/availability';
import { quoteStay } from '@/rules/booking/quote';
import { shiftStay, withRoomFor } from '@/rules/booking/stay';
import { swapOfBookings } from '@/rules/booking/swap';
import { tablesOf } from '@/rules/house';
import { requestOf } from '@/rules/price/rates';
import { backupFileOf } from '@/tests/support/files';
import { openTestDesk, testDraft, testTables } from '@/tests/support/testHouse';
import { dayNumber, shiftDay } from '@/utils/days';
import { Refusal } from '@/utils/refusal';

const ROOMS = ['101', '102', '103', '104', '201'];
const START = '2027-06-01';
const WINDOW = { from: shiftDay(START, -150), to: shiftDay(START, 200) };
const day = (offset) => shiftDay(START, offset);

/** The model: a plain list of "room night" for whatever holds them, walked one night at a time. */
function nightsHeld({ roomId, arrival, departure, moves = [], status }) {
  if (status === 'cancelled') return [];
  const nights = [];
  let room = roomId;
  for (let night = arrival; night < departure; night = shiftDay(night, 1)) {
    room = moves.find((move) => move.from === night)?.roomId ?? room;
    nights.push(`${room} ${night}`);
  }
  return nights;
}

const room = fc.constantFrom(...ROOMS);
const place = { room, start: fc.nat(24), nights: fc.integer({ min: 1, max: 9 }) };
const action = (kind, fields = {}) => fc.record({ kind: fc.constant(kind), pick: fc.nat(), ...fields });
const anyAction = fc.oneof(
  {
    weight: 3,
    arbitrary: action('save', {
      ...place,
      pets: fc.nat(2),
      board: fc.constantFrom('none', 'half'),
      manual: fc.constantFrom(null, null, '99.99'),
    }),
  },
  action('shift', { days: fc.integer({ min: -3, max: 3 }) }),
  action('resize', { nights: place.nights }),
  action('move', { room, after: fc.nat(4) }),
  action('swap', { other: fc.nat() }),
  action('block', place),
  action('unblock'),
  action('undo'),
  action('nextDay'),
  {
    weight: 4,
    arbitrary: action('step', {
      step: fc.constantFrom(
        'confirm',
        'checkIn',
        'checkIn',
        'checkOut',
        'checkOut',
        'cancel',
        'noShow',
        'takeBack',
      ),
      billing: fc.constantFrom('nightsStayed', 'agreedAmount'),
      fromToday: fc.constantFrom(undefined, 'agreed'),
      addsNights: fc.constantFrom(undefined, 'keep'),
    }),
  },
);

async function play(actions, seen) {
  const desk = await openTestDesk({
    tables: testTables({ taxRates: [{ id: 'zero', name: 'VAT', percent: '7.7', parts: [], note: '' }] }),
    today: day(8),
  });
  const model = new Map();
  let lastChange;
  let today = 8;

  /** `wanted` are the nights asked for, where the model alone can tell whether they are to be had. */
  async function attempt(kind, id, run, wanted) {
    const others = new Set([...model].flatMap(([owner, nights]) => (owner === id ? [] : nights)));
    const firstTaken = wanted?.find((night) => others.has(night))?.split(' ')[1];
    const before = tablesOf(desk.house());
    try {
      const outcome = await run();
      expect(firstTaken).toBeUndefined();
      model.set(id, wanted ?? nightsHeld(outcome.after));
      if (outcome.after) lastChange = outcome;
      seen.add(kind);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      if (wanted && error.field !== 'dates')
        expect([error.field, error.night]).toEqual(['overlap', firstTaken]);
      expect(tablesOf(desk.house())).toEqual(before);
      seen.add(`${kind} refused`);
    }
  }

  for (const { kind, pick, ...input } of actions) {
    const { bookings, blocks } = desk.house();
    const booking = bookings.all()[pick % bookings.size];
    const block = blocks.all()[pick % blocks.size];
    const dates = () => ({
      roomId: input.room,
      arrival: day(input.start),
      departure: day(input.start + input.nights),
    });
    const restay = (stay) =>
      attempt(
        kind,
        booking.id,
        () => desk.restayBooking(booking.id, stay),
        nightsHeld({ ...stay, status: booking.status }),
      );

    if (kind === 'save') {
      const draft = testDraft({
        ...dates(),
        pets: input.pets,
        boardPlanId: input.board,
        manualTotal: input.manual,
      });
      await attempt(kind, draft.id, () => desk.saveBooking(draft), nightsHeld(draft));
    } else if (kind === 'block') {
      const { roomId, arrival: from, departure: to } = dates();
      const id = desk.newId();
      await attempt(
        kind,
        id,
        () => desk.saveBlock({ id, roomId, from, to, reason: 'Repair' }),
        nightsHeld(dates()),
      );
    } else if (kind === 'unblock' && block) {
      await attempt(kind, block.id, () => desk.removeBlock(block.id), []);
    } else if (kind === 'undo' && lastChange) {
      await attempt(kind, lastChange.after.id, () => desk.undoBookingChange(lastChange));
    } else if (kind === 'nextDay') {
      desk.setToday(day((today += 1)));
    } else if (kind === 'shift' && booking) {
      await restay(shiftStay(booking, input.days));
    } else if (kind === 'resize' && booking) {
      await restay({ ...shiftStay(booking, 0), departure: shiftDay(booking.arrival, input.nights) });
    } else if (kind === 'move' && booking) {
      await restay(
        withRoomFor(booking, {
          roomId: input.room,
          from: shiftDay(booking.arrival, input.after),
          to: booking.departure,
        }),
      );
    } else if (kind === 'swap' && booking) {
      const other = bookings.all()[input.other % bookings.size];
      await attempt(kind, booking.id, async () => {
        const [mine, theirs] = await desk.swapRooms(
          swapOfBookings(desk.house(), booking.id, other.id, day(today)),
        );
        model.set(other.id, nightsHeld(theirs.after));
        return mine;
      });
    } else if (kind === 'step' && booking) {
      await attempt(input.step, booking.id, () =>
        desk.stepBooking(booking.id, { ...input, kind: input.step }),
      );
    }

    const held = [...model.values()].flat();
    expect(new Set(held).size).toBe(held.length);
    const drawn = holdsIn(desk.house(), WINDOW).flatMap(({ roomId, from, to }) =>
      nightsHeld({ roomId, arrival: from, departure: to }),
    );
    expect(drawn.sort().join()).toBe([...held].sort().join());
    const free = new Array(dayNumber(WINDOW.to) - dayNumber(WINDOW.from)).fill(ROOMS.length);
    for (const night of held) free[dayNumber(night.split(' ')[1]) - dayNumber(WINDOW.from)] -= 1;
    expect(vacancies(desk.house(), WINDOW).join()).toBe(free.join());
  }

  for (const saved of desk
    .house()
    .bookings.all()
    .filter(({ status }) => status !== 'cancelled')) {
    const panel = quoteStay(desk.house(), { request: requestOf(saved), saved, policy: 'agreed' }, day(today));
    const issued = await desk.issueInvoice((await desk.createInvoice(saved.id)).id);
    expect([panel.faults, issued.total]).toEqual([[], panel.total]);
  }

  // Whatever the desk stores, an import must accept.
  const tables = tablesOf(desk.house());
  expect((await readBackup(backupFileOf(tables))).tables).toEqual(tables);
}

test('thousands of random actions never hold a night twice, miscount or misbill', async () => {
  const seen = new Set();
  await fc.assert(
    fc.asyncProperty(fc.array(anyAction, { minLength: 80, maxLength: 80 }), (actions) => play(actions, seen)),
    { numRuns: 40 },
  );
  const kinds = [
    'save',
    'shift',
    'resize',
    'move',
    'swap',
    'block',
    'undo',
    'checkIn',
    'checkOut',
    'cancel',
    'noShow',
    'takeBack',
  ];
  expect([...seen]).toEqual(expect.arrayContaining(kinds.flatMap((kind) => [kind, `${kind} refused`])));
});
