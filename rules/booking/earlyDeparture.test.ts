import { stayTotal } from '@/rules/price/charges';
import { isManualTotalInDoubt } from '@/rules/price/manualDoubt';
import { requestOf } from '@/rules/price/rates';
import { pricedTables, TOURIST_TAX } from '@/tests/support/pricedHouse';
import { openTestDesk } from '@/tests/support/testHouse';

/** Booked for 10–16 June, and checked out on the 12th. */
async function leftEarly(billing, booked = {}, list?) {
  const desk = await openTestDesk({ today: '2027-06-12', tables: pricedTables(list) });
  const { id } = await desk.book({ departure: '2027-06-16', ...booked }, [{ kind: 'checkIn' }]);
  const { after: left } = await desk.stepBooking(id, { kind: 'checkOut', billing });
  desk.setToday('2027-06-16');
  return {
    left,
    correct: (edit) => desk.book({ id, ...requestOf(desk.house().bookings.need(id)), ...edit }),
    takeBack: async () => (await desk.stepBooking(id, { kind: 'takeBack' })).after,
  };
}

test('the agreed amount stands when the arrival is corrected, and so does the way back', async () => {
  const { correct, takeBack } = await leftEarly('agreedAmount');
  expect(stayTotal(await correct({ arrival: '2027-06-09' }))).toBe('378.00');
  expect(await takeBack()).toMatchObject({ arrival: '2027-06-09', departure: '2027-06-16' });
});

test('what is added to the agreed amount afterwards counts the nights slept', async () => {
  const { correct } = await leftEarly('agreedAmount');
  expect(stayTotal(await correct({ extras: [{ extraItemId: 'parking', quantity: 1 }] }))).toBe('370.00');
  expect(stayTotal(await correct({ boardPlanId: 'breakfast' }))).toBe('390.00');
});

describe('a manual total that was cut to the nights stayed', () => {
  const cut = () => leftEarly('nightsStayed', { manualTotal: '300' });

  test('follows each corrected departure, unasked', async () => {
    const { left, correct } = await cut();
    const third = await correct({ departure: '2027-06-13' });
    const whole = await correct({ departure: '2027-06-16' });
    expect([left, third, whole].map(stayTotal)).toEqual(['100.00', '150.00', '300.00']);
    expect(isManualTotalInDoubt(third, left)).toBe(false);
  });

  test('is in doubt when a part changes with the dates', async () => {
    const { left, correct } = await cut();
    expect(isManualTotalInDoubt(await correct({ departure: '2027-06-13', pets: 1 }), left)).toBe(true);
  });

  test('stays at what the clerk types, even the same amount', async () => {
    const { correct } = await cut();
    expect(stayTotal(await correct({ departure: '2027-06-13', manualTotalStands: true }))).toBe('100.00');
  });
});

test.each([
  ['nightsStayed', null, '125.00'],
  ['agreedAmount', null, '365.00'],
  ['nightsStayed', '315', '105.00'],
])(
  'billing %s with the manual total %s has tourist tax for the nights slept',
  async (billing, manualTotal, total) => {
    const { left } = await leftEarly(billing, { manualTotal }, { touristTax: TOURIST_TAX });
    expect(stayTotal(left)).toBe(total);
  },
);
