import { tablesOf } from '@/rules/house';
import { openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { testRooms, testTables } from '@/tests/support/testHouse';

import { bar, cellPoint, longPress, roomRow, tapCell } from './support/calendar';
import { button, field, message, sheet, SIZES, tapButton } from './support/controls';
import { billLater, changeRoom } from './support/editor';
import { openHouse } from './support/house';
import { expectMessageOutOfTheWay } from './support/messages';
import { openInvoiceOf, openSetting } from './support/navigation';
import { expect, test } from './support/test';

const today = '2027-06-12';
const TAKEN = 'Room already booked on';

/** Eight rooms. The first `leaving` of them have a guest who leaves today, and 108 is closed. */
async function open(page, { leaving = 1, prepare = async () => {} } = {}) {
  const desk = await openInvoiceDesk({ today, tables: testTables({ rooms: testRooms(8) }) });
  for (let guest = 1; guest <= leaving; guest += 1)
    await desk.book({ name: `Guest ${guest}`, roomId: `10${guest}` }, [{ kind: 'checkIn' }]);
  await desk.book({ roomId: '107', arrival: today, departure: '2027-06-14' });
  await desk.saveBlock({ id: 'paint', roomId: '108', from: today, to: '2027-06-14', reason: 'Paint' });
  await prepare(desk);
  await openHouse(page, tablesOf(desk.house()), { today });
}

async function dragLenaTo(page, room) {
  const [from, to] = [await cellPoint(page, '107', today), await cellPoint(page, room, today)];
  const finger = await longPress(page, { x: from.x + 16, y: from.y });
  await finger.moveBy(0, to.y - from.y);
  await finger.lift();
}

async function refuseSave(page) {
  await tapCell(page, '107', '2027-06-11');
  await field(page, 'Guest name').fill('Omar Haddad');
  await tapButton(page, 'Nights: one more');
  await tapButton(page, 'Save');
  await expect(message(page)).toContainText(TAKEN);
}

for (const [size, viewport] of Object.entries(SIZES)) {
  test.describe(`${size}: a message covers and moves no control`, () => {
    test.use({ viewport });

    test('on the calendar and in the editor', async ({ page }) => {
      await open(page);
      await dragLenaTo(page, '106');
      await expect(message(page)).toContainText('Total');
      await expect(roomRow(page, '108')).toBeInViewport({ ratio: size === 'phone' ? 0 : 1 });
      await expectMessageOutOfTheWay(page, 'Total');
      await tapCell(page, '101', '2027-06-11');
      await tapButton(page, 'Check out');
      await billLater(page);
      await expectMessageOutOfTheWay(page, 'checked out');
    });

    for (const leaving of [1, 6]) {
      test(`in a sheet of ${leaving} departures`, async ({ page }) => {
        await open(page, { leaving });
        await tapButton(page, /^\d departure/);
        // A tap that is retried while the sheet slides would scroll the list.
        await button(sheet(page), 'Close').tap({ trial: true });
        await tapButton(sheet(page), 'Check out Guest 1');
        await billLater(page);
        await expectMessageOutOfTheWay(page, 'checked out');
      });
    }

    test('in Invoices and in Settings', async ({ page }) => {
      const prepare = (desk) => desk.issued({ name: 'Omar Haddad', roomId: '105' }, STAYED);
      await open(page, { leaving: 0, prepare });
      await openInvoiceOf(page, 'Omar Haddad');
      await tapButton(page, 'Share PDF');
      await expectMessageOutOfTheWay(page, 'Save as PDF');
      await openSetting(page, 'Backup');
      await tapButton(page, 'Export backup');
      await expectMessageOutOfTheWay(page, 'Backup file made');
    });
  });
}

test('a refused drag’s error stays until the clerk opens the next booking', async ({ page }) => {
  await open(page);
  await dragLenaTo(page, '108');
  await expect(page.getByRole('alert')).toBeVisible();
  await bar(page, 'Lena Voss').tap();
  await expect(button(page, 'Check in')).toBeVisible();
  await expect(message(page)).toHaveCount(0);
});

test('a refused Save’s error goes with a tap, a letter or the question on closing', async ({ page }) => {
  await open(page);
  await refuseSave(page);
  const waysOn = [
    () => tapButton(page, 'Pets: one more'),
    () => field(page, 'Phone').fill('030'),
    () => page.keyboard.press('Escape').then(() => expect(button(page, 'Discard changes')).toBeVisible()),
  ];
  for (const moveOn of waysOn) {
    await tapButton(page, 'Save');
    await expect(message(page)).toContainText(TAKEN);
    await moveOn();
    await expect(message(page)).toHaveCount(0);
  }
  await tapButton(page, 'Keep editing');
  await changeRoom(page, '106');
  await tapButton(page, 'Save');
  await expect(message(page)).toContainText('saved for Omar Haddad');
});
