import { tablesOf } from '@/rules/house';
import { seedBrowser, storedEntries } from '@/scripts/seedBrowser';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';

import { bar, carryBar, dragBar, expectBar } from './support/calendar';
import { button, june, message, sheet, sheetNamed, tapButton } from './support/controls';
import { changeRoom, editorTotal, fillBooking, leaveEditor, setCount } from './support/editor';
import { openHouse } from './support/house';
import { launch } from './support/navigation';
import { expect, test } from './support/test';

const today = june(12);
const IN = [{ kind: 'checkIn' }];
const LENA = 'Lena Voss';
const nights = (from, to) => ({ arrival: june(from), departure: june(to) });
const tapDay = (page, day) => page.getByTestId(new RegExp(`^day-${day}`)).tap();

async function openAfter(page, prepare) {
  const desk = await openInvoiceDesk({ today });
  await prepare(desk);
  await openHouse(page, tablesOf(desk.house()), { today });
}

test('a paid stay is not dragged, and is corrected after a question that names its invoice', async ({
  page,
}) => {
  let invoice;
  await openAfter(page, async (desk) => {
    invoice = await desk.issued(nights(9, 11), STAYED);
    await desk.markPaid(invoice.id, { date: today, method: 'cash' });
  });
  await dragBar(page, LENA, { by: 'end', days: 4 });
  await expect(message(page)).toContainText('This guest has checked out');
  await expectBar(page, LENA, 'room 101, 9 Jun 2027 to 11 Jun 2027, Checked out');

  await bar(page, LENA).tap();
  await setCount(page, 'Nights', 4);
  await button(page, 'Save').tap();
  await expect(message(page)).toContainText('the departure cannot be after today');
  await setCount(page, 'Nights', 3);
  await button(page, 'Save').tap();
  const question = sheetNamed(page, 'Correct a stay that has ended?');
  await expect(question).toContainText(`Invoice ${invoice.number} (paid) covers it`);
  await expect(question).toContainText('Total €120.00 → €180.00');
  await button(question, 'Not now').tap();
  await button(page, 'Save').tap();
  await leaveEditor(page, 'Correct the stay');
  await expect(bar(page, LENA)).toHaveAccessibleName(/9 Jun 2027 to 12 Jun 2027/);
});

test('a guest in the house moves from today, however askew, and cannot leave yesterday', async ({ page }) => {
  await openAfter(page, (desk) => desk.book(nights(10, 15), IN));
  await dragBar(page, LENA, { by: 'end', days: -4 });
  await expect(message(page)).toContainText('the departure cannot be before today');
  await dragBar(page, LENA, { toRoom: '102', days: -0.7 });
  await expect(message(page)).toContainText('room 101 → 102 from 12 Jun');
  await expect(bar(page, LENA).first()).toHaveAccessibleName(/room 101, 10 Jun 2027 to 12 Jun/);
  await expect(bar(page, LENA).last()).toHaveAccessibleName(/room 102, 12 Jun 2027 to 15 Jun/);
  await button(page, 'Undo').tap();
  await expect(bar(page, LENA)).toHaveCount(1);
  await expectBar(page, LENA, 'room 101, 10 Jun 2027 to 15 Jun 2027, Checked in');
});

test('another room in the editor is a move from today, unless it corrects a mistake', async ({ page }) => {
  await openAfter(page, (desk) => desk.book(nights(10, 15), IN));
  await bar(page, LENA).tap();
  await changeRoom(page, '201');
  await expect(editorTotal(page)).toHaveText('€420.00');
  await button(page, 'Remove the move on 12 Jun').tap();
  await button(page, /^Change room:/).tap();
  await page.getByRole('switch', { name: 'Correct a mistake' }).tap();
  await button(sheet(page), /^Room 102/).tap();
  await button(page, 'Save').tap();
  await leaveEditor(page, 'Correct the stay');
  await expectBar(page, LENA, 'room 102, 10 Jun 2027 to 15 Jun 2027, Checked in');
});

test('a reservation goes into the past only after a question', async ({ page }) => {
  await openAfter(page, (desk) => desk.book(nights(13, 15)));
  await dragBar(page, LENA, { days: -3 });
  await button(sheetNamed(page, 'Move this booking into the past?'), 'Not now').tap();
  await expect(page.getByTestId('drag-fits')).toHaveCount(0);
  await expectBar(page, LENA, 'room 101, 13 Jun 2027 to 15 Jun 2027, Reserved');
  await (await carryBar(page, LENA, { days: -3 })).lift();
  await button(page, 'Move into the past').tap();
  await expect(bar(page, LENA)).toHaveAccessibleName(/10 Jun 2027 to 12 Jun 2027/);
});

test('a late check-out adds the nights since, and is taken back with them', async ({ page }) => {
  await openAfter(page, (desk) => desk.book(nights(8, 10), IN));
  await bar(page, LENA).tap();
  await button(page, 'Check out').tap();
  await expect(button(page, 'Bill the booked nights: €120.00')).toBeVisible();
  await button(page, 'Add 2 nights: new total €240.00').tap();
  await button(page, 'Bill later').tap();
  await expect(editorTotal(page)).toHaveText('€240.00');
  await button(message(page), 'Undo').tap();
  await expect(editorTotal(page)).toHaveText('€120.00');
  await leaveEditor(page, 'Close');
});

test('a late check-out says that the room has been resold', async ({ page }) => {
  await openAfter(page, async (desk) => {
    await desk.book(nights(8, 10), IN);
    await desk.book({ name: 'Omar Haddad', ...nights(11, 14) });
  });
  await button(page, /^1 departure/).tap();
  await button(page, /^Check out Lena Voss/).tap();
  const question = sheetNamed(page, 'Lena Voss is leaving late');
  await expect(question).toContainText('Room 101: Booked on 11 Jun by Omar Haddad');
  await expect(button(question, 'Add 1 night: new total €180.00')).toBeVisible();
});

test('a check-in after the day of departure asks for the real dates', async ({ page }) => {
  await openAfter(page, (desk) => desk.book(nights(9, 11)));
  await bar(page, LENA).tap();
  await button(page, 'Check in').tap();
  await expect(button(page, 'As booked, 9–11 Jun 2027')).toBeVisible();
  await leaveEditor(page, 'From today, 12–14 Jun 2027: €120.00');
  await expectBar(page, LENA, 'room 101, 12 Jun 2027 to 14 Jun 2027, Checked in');
  await button(message(page), 'Undo').tap();
  await expect(bar(page, LENA)).toHaveAccessibleName(/9 Jun 2027 to 11 Jun 2027, Reserved/);
});

test('a departure on or before the arrival is refused, and its sheet opens on its month', async ({
  page,
}) => {
  await openAfter(page, (desk) => desk.book({ arrival: june(15), departure: '2027-07-02' }));
  await bar(page, LENA).tap();
  await button(page, /^Departure:/).tap();
  await expect(page.getByTestId(/^day-2027-07-20/)).toBeVisible();
  await page.getByRole('radio', { name: 'Arrival 15 Jun' }).tap();
  await tapDay(page, june(15));
  for (const day of [12, 15]) {
    await tapDay(page, june(day));
    await expect(sheet(page).getByRole('alert')).toHaveText(
      'Departure must be after arrival. The dates are kept.',
    );
    await expect(sheet(page).getByRole('radio')).toHaveText([/Arrival 15 Jun/, /Departure 2 Jul/]);
  }
  await tapDay(page, june(18));
  await expect(editorTotal(page)).toHaveText('€180.00');
});

test('before 06:00 a new booking offers last night', async ({ page }) => {
  const desk = await openInvoiceDesk({ today });
  await desk.book(nights(10, 12), IN);
  await page.clock.install({ time: new Date('2027-06-12T01:00:00+02:00') });
  await seedBrowser(page, await storedEntries(tablesOf(desk.house())));
  await launch(page);
  await tapButton(page, 'New booking');
  await fillBooking(page, { name: 'Omar Haddad' });
  await button(page, 'Start last night in 102').tap();
  await button(page, 'Start today instead').tap();
  await expect(button(page, /^Arrival: Sat 12 Jun/)).toBeVisible();
  await button(page, 'Start last night in 102').tap();
  await leaveEditor(page, 'Check in');
  await expectBar(page, 'Omar Haddad', 'room 102, 11 Jun 2027 to 12 Jun 2027, Checked in');

  await page.clock.fastForward('05:00:00');
  await launch(page);
  await tapButton(page, 'New booking');
  await expect(editorTotal(page)).toBeVisible();
  await expect(button(page, /^Start last night/)).toHaveCount(0);
});
