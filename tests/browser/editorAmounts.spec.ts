import { tablesOf } from '@/rules/house';
import { CHRISTMAS, pricedTables } from '@/tests/support/pricedHouse';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { bar, dragBar } from './support/calendar';
import { button, field, june, message, sheet, tapButton } from './support/controls';
import {
  changeRoom,
  editorTotal,
  leaveEditor,
  openSaved,
  pickDates,
  priceLine,
  saveWith,
  setCount,
} from './support/editor';
import { openHouse } from './support/house';
import { findBooking } from './support/navigation';
import { expect, test } from './support/test';

const WITH_MOVE = { departure: june(14), moves: [{ from: june(12), roomId: '201' }] };
const MANUAL = { manualTotal: '100' };

const reopen = (page) => bar(page, 'Lena Voss').first().tap();

async function openCalendar(page, stay, tables = testTables()) {
  const desk = await openTestDesk({ tables });
  await desk.book(stay);
  await openHouse(page, tablesOf(desk.house()), { today: june(8) });
}

test.describe('booked for 10–16 June and checked out on the 12th', () => {
  async function openLeftEarly(page, billing, booked = {}) {
    const desk = await openTestDesk({ today: june(12) });
    const { id, number } = await desk.book({ departure: june(16), ...booked }, [{ kind: 'checkIn' }]);
    await desk.stepBooking(id, { kind: 'checkOut', billing });
    await openHouse(page, tablesOf(desk.house()), { today: june(16) });
    await findBooking(page, number);
    return async () => {
      await saveWith(page, 'Correct the stay');
      await page.reload();
      await findBooking(page, number);
    };
  }

  test('the agreed amount stands when the arrival is corrected, and the 16th comes back', async ({
    page,
  }) => {
    const saveAndReopen = await openLeftEarly(page, 'agreedAmount');
    await pickDates(page, june(9), june(12));
    await saveAndReopen();
    await expect(editorTotal(page)).toHaveText('€378.00');
    await tapButton(page, 'Take back check-out');
    await expect(button(page, 'Departure: Wed 16 Jun')).toBeVisible();
  });

  test('a manual total that was cut follows the corrected departure, in its field too', async ({ page }) => {
    const saveAndReopen = await openLeftEarly(page, 'nightsStayed', { manualTotal: '300' });
    await expect(field(page, 'Manual total')).toHaveValue('100.00');
    await setCount(page, 'Nights', 3);
    await expect(field(page, 'Manual total')).toHaveValue('150.00');
    await saveAndReopen();
    await expect(editorTotal(page)).toHaveText('€150.00');
    await setCount(page, 'Nights', 6);
    await expect(field(page, 'Manual total')).toHaveValue('300.00');
    await field(page, 'Manual total').fill('150');
    await saveAndReopen();
    await expect(editorTotal(page)).toHaveText('€150.00');
  });

  test('parking that is added to the agreed amount counts two days', async ({ page }) => {
    await openLeftEarly(page, 'agreedAmount');
    await setCount(page, 'Parking', 1);
    await expect(priceLine(page, '1 × Parking')).toHaveText(/€10\.00.*2 nights/);
    await expect(editorTotal(page)).toHaveText('€370.00');
  });
});

test('a move shifts with a stay that is put off, and stays when only the arrival changes', async ({
  page,
}) => {
  await openSaved(page, WITH_MOVE);
  await pickDates(page, june(9), june(14));
  await expect(button(page, /^Room from Sat 12 Jun/)).toBeVisible();
  await pickDates(page, june(17), june(21));
  await expect(button(page, /^Room from Sat 19 Jun/)).toBeVisible();
  await setCount(page, 'Nights', 1);
  await setCount(page, 'Nights', 4);
  await expect(button(page, /^Room from Sat 19 Jun/)).toBeVisible();
  await expect(editorTotal(page)).toHaveText('€320.00');
});

test.describe('a manual total under a longer stay', () => {
  for (const [answer, total] of [
    ['Keep €100.00', '€100.00'],
    ['Charge the calculated €180.00', '€180.00'],
  ]) {
    test(`Save asks, and takes "${answer}"`, async ({ page }) => {
      await openCalendar(page, MANUAL);
      await reopen(page);
      await setCount(page, 'Nights', 3);
      await saveWith(page, answer);
      await reopen(page);
      await expect(editorTotal(page)).toHaveText(total);
      await field(page, 'Phone').fill('030 1234');
      await leaveEditor(page);
    });
  }

  test('Save does not ask once the total is typed anew', async ({ page }) => {
    await openCalendar(page, MANUAL);
    await reopen(page);
    await setCount(page, 'Nights', 3);
    await field(page, 'Manual total').fill('140');
    await leaveEditor(page);
    await reopen(page);
    await expect(editorTotal(page)).toHaveText('€140.00');
  });

  test('a drag asks too', async ({ page }) => {
    await openCalendar(page, MANUAL);
    await dragBar(page, 'Lena Voss', { by: 'end', days: 1 });
    await tapButton(sheet(page), 'Leave it as it was');
    await expect(bar(page, 'Lena Voss')).toHaveAccessibleName(/to 12 Jun/);
    await expect(page.getByRole('dialog')).toHaveCount(0);
    await dragBar(page, 'Lena Voss', { by: 'end', days: 1 });
    await tapButton(sheet(page), 'Charge the calculated €180.00');
    await expect(message(page)).toContainText('Total €100.00 → €180.00');
    await expect(button(message(page), 'Keep agreed price')).toHaveCount(0);
  });
});

test.describe('"Keep agreed price" is offered', () => {
  const seasons = [{ ...CHRISTMAS, first: '06-14', last: '06-30' }];
  const changes = {
    'in a room that the stay already uses': [
      WITH_MOVE,
      (page) => changeRoom(page, '201'),
      '€320.00',
      'room makes it €400.00',
    ],
    'when a move is removed': [
      WITH_MOVE,
      (page) => tapButton(page, /^Remove the move/),
      '€320.00',
      'room makes it €240.00',
    ],
    'on dates in a dearer season': [
      {},
      (page) => pickDates(page, june(20), june(22)),
      '€120.00',
      'dates make it €200.00',
    ],
  };

  for (const [name, [stay, change, was, is]] of Object.entries(changes)) {
    test(name, async ({ page }) => {
      const again = await openSaved(page, stay, { tables: pricedTables({ seasons }) });
      await change(page);
      await expect(page.getByText(`The total was ${was}. The new ${is}.`)).toBeVisible();
      await tapButton(page, 'Keep agreed price');
      await leaveEditor(page);
      await again();
      await expect(editorTotal(page)).toHaveText(was);
    });
  }

  test('after a drag into a dearer season', async ({ page }) => {
    await openCalendar(page, {}, pricedTables({ seasons }));
    await dragBar(page, 'Lena Voss', { days: 4 });
    await expect(message(page)).toContainText('Total €120.00 → €200.00');
    await tapButton(message(page), 'Keep agreed price');
    await expect(message(page)).toContainText('Total stays €120.00');
  });

  test('after a drag that removes a move', async ({ page }) => {
    await openCalendar(page, WITH_MOVE);
    await dragBar(page, bar(page, 'Lena Voss').first(), { toRoom: '201' });
    await expect(message(page)).toContainText('Total €320.00 → €400.00');
    await tapButton(message(page), 'Keep agreed price');
    await expect(message(page)).toContainText('Total stays €320.00');
  });
});

test.describe('after the price list has changed', () => {
  test('an extra that has become a pet charge is charged once', async ({ page }) => {
    const extras = [{ extraItemId: 'parking', quantity: 1 }];
    await openSaved(
      page,
      { extras },
      { later: (tables) => (tables.extraItems[1] = { ...tables.extraItems[1], isPet: true }) },
    );
    await setCount(page, 'Pets', 1);
    await expect(priceLine(page, '1 × Parking')).toContainText('€10.00');
    await expect(editorTotal(page)).toHaveText('€130.00');
  });

  test('an extra costs whole cents, though prices now include tax', async ({ page }) => {
    const tables = testTables({
      taxRates: [{ id: 'zero', name: 'VAT', percent: '19', parts: [], note: '' }],
    });
    const later = ({ settings }) => (settings[0] = { ...settings[0], pricesIncludeTax: true });
    await openSaved(page, {}, { tables, later });
    await expect(page.getByText('€4.20 per day')).toBeVisible();
    await setCount(page, 'Parking', 1);
    await expect(page.getByText('€4.20 per day')).toBeVisible();
    await expect(editorTotal(page)).toHaveText('€152.80');
  });

  test('an earlier stay’s invoice has the note of its tax rate', async ({ page }) => {
    const vat = { id: 'zero', name: 'VAT', percent: '7', parts: [], note: 'Reduced rate for lodging' };
    const later = ({ taxRates }) => (taxRates[0] = { ...vat, percent: '9' });
    await openSaved(page, {}, { tables: testTables({ taxRates: [vat] }), later });
    await expect(priceLine(page, 'Tax 7%')).toContainText('€8.40');
    await leaveEditor(page, 'Create invoice');
    await expect(page.frameLocator('iframe').getByText(vat.note)).toBeVisible();
  });
});
