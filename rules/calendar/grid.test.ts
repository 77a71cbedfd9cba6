import fc from 'fast-check';

import {
  barBox,
  DAY_WIDTH,
  drawnDays,
  drawnPart,
  edgeSpeed,
  reseat,
  rowHeightFor,
  seenDays,
  seenRows,
} from './grid';

test('rows are at least 44 high, and taller where a small house leaves room', () => {
  expect([25, 10, 1].map((rooms) => rowHeightFor(620, rooms))).toEqual([44, 62, 76]);
});

test('days and rows that show in part count as seen', () => {
  expect(seenDays(100.5, 2 * DAY_WIDTH)).toEqual({ first: 100, last: 102 });
  expect(seenDays(100, 2 * DAY_WIDTH)).toEqual({ first: 100, last: 101 });
  expect(seenRows(50, 88, 44, 25)).toEqual({ first: 1, last: 3 });
  expect(seenRows(-500, 5000, 44, 25)).toEqual({ first: 0, last: 24 });
});

test('two bars of a turnover day meet around its midday without touching', () => {
  const leaving = barBox({ from: 1, to: 3 }, 0, 0, 44);
  const arriving = barBox({ from: 3, to: 4 }, 0, 0, 44);
  const end = leaving.left + leaving.width;
  expect(end).toBeLessThan(arriving.left);
  expect((end + arriving.left) / 2).toBe(3.5 * DAY_WIDTH);
});

test('at any speed, the days of this frame and the next are drawn, and not many more', () => {
  const speeds = fc.array(fc.double({ min: -12, max: 12, noNaN: true }), { maxLength: 60 });
  fc.assert(
    fc.property(speeds, (frames) => {
      let left = 20_000;
      let drawn = seenDays(left, 1064);
      for (const speed of frames) {
        left += speed;
        drawn = drawnDays(drawn, seenDays(left, 1064), speed);
        for (const seen of [seenDays(left, 1064), seenDays(left + speed, 1064)]) {
          expect(drawn.first).toBeLessThanOrEqual(seen.first);
          expect(drawn.last).toBeGreaterThanOrEqual(seen.last);
        }
        expect(drawn.last - drawn.first).toBeLessThan(45);
      }
    }),
  );
});

test('a small step draws nothing anew', () => {
  const drawn = drawnDays({ first: 0, last: 18 }, { first: 1, last: 19 }, 1);
  expect(drawnDays(drawn, { first: 2, last: 20 }, 1)).toBe(drawn);
});

test('only a long bar is cut, and only beyond the drawn days', () => {
  const drawn = { first: 100, last: 125 };
  expect(drawnPart({ from: 90, to: 110 }, drawn)).toEqual({ from: 90, to: 110 });
  expect(drawnPart({ from: 0, to: 730 }, drawn)).toEqual({ from: 99, to: 126 });
  expect(drawnPart({ from: 110, to: 730 }, drawn)).toEqual({ from: 110, to: 126 });
});

test('the view scrolls only for a finger near an edge, and faster the nearer it is', () => {
  expect([-90, 0, 24, 500, 976, 1000].map((x) => edgeSpeed(x, 1000))).toEqual([-14, -14, -7, 0, 7, 14]);
});

test('seating holds each item once, keeps its seat, and grows only when it must', () => {
  fc.assert(
    fc.property(fc.array(fc.uniqueArray(fc.nat(12))), (calls) => {
      let before = [];
      for (const items of calls) {
        const seats = reseat(Object.freeze(before), items);
        expect(reseat(seats, items)).toBe(seats);
        expect(seats.filter((item) => item !== undefined).sort()).toEqual([...items].sort());
        for (const item of items.filter((each) => before.includes(each))) {
          expect(seats.indexOf(item)).toBe(before.indexOf(item));
        }
        expect(seats).toHaveLength(Math.max(before.length, items.length));
        before = seats;
      }
    }),
  );
});
