import { openTestDesk, testDraft } from '@/tests/support/testHouse';

import { stayFromLastNight } from './lastNight';
import { pastChangeOf } from './past';
import { restayed } from './restayed';
import { requestOf } from '../price/rates';

const june = (day) => `2027-06-${String(day).padStart(2, '0')}`;
const IN = [{ kind: 'checkIn' }];
const OUT = [...IN, { kind: 'checkOut', billing: 'nightsStayed' }];

/** On 12 June, a stay on these days of June. `edit` saves it as the editor would. */
async function openWith(from, to, steps) {
  const desk = await openTestDesk({ today: june(12) });
  const saved = await desk.book({ arrival: june(from), departure: june(to) }, steps);
  const edit = (change) =>
    desk.saveBooking(
      testDraft({ ...requestOf(saved), id: saved.id, guest: { id: saved.guestId }, ...change }),
    );
  const asks = (change, invoiced = false) =>
    pastChangeOf(
      saved,
      restayed(desk.house(), saved, { ...requestOf(saved), ...change }),
      june(12),
      invoiced,
    );
  return { ...desk, saved, edit, asks };
}

test('a checked-out stay is corrected up to today, and never past it', async () => {
  const { edit } = await openWith(6, 10, OUT);
  await expect(edit({ departure: june(13) })).rejects.toThrow(
    'This guest is checked out, so the departure cannot be after today.',
  );
  expect((await edit({ departure: june(12) })).after.departure).toBe(june(12));
});

test('a guest who left on the day of arrival keeps that one night, and no other', async () => {
  const { edit, saved } = await openWith(12, 15, OUT);
  expect(saved.departure).toBe(june(13));
  await expect(edit({ departure: june(14) })).rejects.toThrow('cannot be after today');
  await expect(edit({ arrival: june(11) })).rejects.toThrow('cannot be after today');
  expect((await edit({ roomId: '102' })).after).toMatchObject({ roomId: '102', departure: june(13) });
});

test('the stay of a guest in the house ends today at the earliest, but an overdue one may grow', async () => {
  const { edit } = await openWith(8, 15, IN);
  await expect(edit({ departure: june(11) })).rejects.toThrow('the departure cannot be before today');
  expect((await edit({ departure: june(12) })).after.departure).toBe(june(12));

  const overdue = await openWith(5, 9, IN);
  await expect(overdue.edit({ departure: june(8) })).rejects.toThrow('cannot be before today');
  expect((await overdue.edit({ departure: june(10) })).after.departure).toBe(june(10));
});

test.each([
  ['the dates of a stay that is over', [6, 10, OUT], { departure: june(9) }, 'ended'],
  ['its room', [6, 10, OUT], { roomId: '102' }, 'ended'],
  ['its board, before it is invoiced', [6, 10, OUT], { boardPlanId: 'half' }, null],
  ['the arrival of a guest in the house', [10, 15, IN], { arrival: june(9) }, 'slept'],
  ['an arrival of today', [12, 15, IN], { arrival: june(11) }, 'slept'],
  ['the room of nights slept', [10, 15, IN], { roomId: '102' }, 'slept'],
  ['a move last night', [10, 15, IN], { moves: [{ from: june(11), roomId: '102' }] }, 'slept'],
  ['a move today', [10, 15, IN], { moves: [{ from: june(12), roomId: '102' }] }, null],
  ['the room on the day of arrival', [12, 15, IN], { roomId: '102' }, null],
  ['more nights for an overdue guest', [5, 9, IN], { departure: june(14) }, null],
  ['a reservation into the past', [14, 16, []], { arrival: june(11) }, 'backdated'],
  ['a reservation to today', [14, 16, []], { arrival: june(12) }, null],
  ['the room of an overdue arrival', [10, 16, []], { roomId: '102' }, null],
])('changing %s', async (_what, stay, change, asked) => {
  expect((await openWith(...stay)).asks(change)).toBe(asked);
});

test('once a stay is over and invoiced, a new price asks too, and an unchanged one does not', async () => {
  const { asks } = await openWith(6, 10, OUT);
  expect([asks({ boardPlanId: 'half' }, true), asks({}, true)]).toEqual(['ended', null]);
});

test('last night is offered for a stay from today, in a room that nobody sleeps in', async () => {
  const desk = await openTestDesk({ today: june(12) });
  const tonight = { roomId: '101', arrival: june(12), departure: june(13), moves: [] };
  const offer = (stay) => stayFromLastNight(desk.house(), stay, june(12));
  expect(offer(tonight)).toEqual({ ...tonight, arrival: june(11), departure: june(12) });
  await desk.book();
  expect(offer(tonight)).toMatchObject({ roomId: '102', arrival: june(11) });
  expect(offer({ ...tonight, arrival: june(13), departure: june(14) })).toBeNull();
});

test('the small hours last from midnight to 06:00', async () => {
  let time = '23:59';
  const desk = await openTestDesk({ clock: () => new Date(`2027-06-12T${time}`) });
  const at = (next) => {
    time = next;
    desk.refreshToday();
    return desk.store.getState().smallHours;
  };
  expect(['23:59', '00:00', '05:59', '06:00'].map(at)).toEqual([false, true, true, false]);
});
