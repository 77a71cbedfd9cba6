import fc from 'fast-check';

import { roomLabel } from './roomLabel';

test.each([
  ['101', '', '101'],
  ['Suite 12', '', 'Suite 12'],
  ['Garden Cottage East', 'Garden Cottage', 'East'],
  ['Garden Cottage 2 B', 'Garden Cottage', '2 B'],
  ['Ferienwohnung-Ost', 'Ferienwoh', 'nung-Ost'],
])('%s keeps its end in view', (name, start, end) => {
  expect(roomLabel(name, 8)).toEqual({ start, end });
});

test('no letter is lost, and the end fits its line', () => {
  fc.assert(
    fc.property(fc.stringMatching(/^[a-z]+( [a-z]+){0,3}$/), fc.integer({ min: 4, max: 14 }), (name, fit) => {
      const { start, end } = roomLabel(name, fit);
      expect((start + end).replaceAll(' ', '')).toBe(name.replaceAll(' ', ''));
      expect(end).toMatch(new RegExp(`^.{1,${fit}}$`));
    }),
  );
});
