import { withDates } from './stay';

test.each([
  ['put off by a week', '17', '21', '19'],
  ['put off and lengthened', '12', '17', '14'],
  ['brought forward', '09', '13', '11'],
  ['begun earlier', '08', '14', '12'],
  ['widened', '09', '15', '12'],
])('a stay of 10–14 June with a move on the 12th, %s', (_, arrival, departure, move) => {
  const stay = {
    roomId: '101',
    arrival: '2027-06-10',
    departure: '2027-06-14',
    moves: [{ from: '2027-06-12', roomId: '201' }],
  };
  expect(withDates(stay, `2027-06-${arrival}`, `2027-06-${departure}`).moves).toEqual([
    { from: `2027-06-${move}`, roomId: '201' },
  ]);
});
