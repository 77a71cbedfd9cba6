import { tablesOf } from '@/rules/house';

import { openInvoiceDesk, STAYED } from '../support/invoiceDesk';
import { openTestDesk } from '../support/testHouse';
import { button, field, june, message, sheetNamed, tapButton } from './support/controls';
import { leaveEditor } from './support/editor';
import { openHouse } from './support/house';
import { findBooking } from './support/navigation';
import { expect, test } from './support/test';

const HANS = { name: 'Hans Bär', phone: '0171 555 0101', address: '4 Mill Lane' };
const bar = (page, name) => page.getByRole('button', { name: new RegExp(`^${name}, room`) });

/** Opens the editor on the first of Hans's stays, or on a new booking. */
async function openWithHans(page, { stays = 1, isNew = false } = {}) {
  const desk = await openTestDesk();
  const nights = { arrival: june(2), departure: june(4) };
  const first = await desk.book({ ...nights, guest: HANS });
  if (stays > 1) await desk.book({ ...nights, roomId: '102', guest: { ...HANS, id: first.guestId } });
  await openHouse(page, tablesOf(desk.house()));
  await (isNew ? tapButton(page, 'New booking') : findBooking(page, first.number));
}

async function expectFields(page, values) {
  for (const [name, value] of Object.entries(values)) await expect(field(page, name)).toHaveValue(value);
}

test('a suggestion keeps what was typed, and so does taking it back', async ({ page }) => {
  await openWithHans(page, { isNew: true });
  const typed = { 'Guest name': 'Hans', Phone: '555 7788', 'E-mail': 'hans@example.org' };
  for (const [name, value] of Object.entries(typed)) await field(page, name).fill(value);
  await tapButton(page, 'Hans Bär · 0171 555 0101');
  await expectFields(page, { ...typed, 'Guest name': 'Hans Bär', Address: '4 Mill Lane' });
  await expect(page.getByText('Saving replaces “0171 555 0101”.')).toBeVisible();
  await tapButton(page, 'Another guest');
  await expectFields(page, { ...typed, Address: '' });
});

test('Save asks about another name, and another guest inherits nothing', async ({ page }) => {
  await openWithHans(page);
  await field(page, 'Guest name').fill('Omar Haddad');
  await field(page, 'E-mail').fill('omar@example.org');
  const question = sheetNamed(page, 'Is this still Hans Bär?');
  await tapButton(page, 'Save');
  await tapButton(question, 'Keep editing');
  await expectFields(page, { 'Guest name': 'Omar Haddad', Phone: HANS.phone });
  await tapButton(page, 'Save');
  await tapButton(question, 'Another guest');
  await bar(page, 'Omar Haddad').tap();
  await expectFields(page, { Phone: '', Address: '', 'E-mail': 'omar@example.org' });
  await field(page, 'Guest name').fill('Hans');
  await expect(page.getByText('Is this still Omar Haddad?')).toBeVisible();
  await expect(button(page, /^Hans Bär ·/)).toHaveCount(0);
});

test('a corrected name reaches every stay of the guest', async ({ page }) => {
  await openWithHans(page, { stays: 2 });
  await field(page, 'Guest name').fill('Hans Baer');
  await expect(page.getByText('renames 1 other booking')).toBeVisible();
  await tapButton(page, 'Correct the name');
  await expectFields(page, { Phone: HANS.phone });
  await leaveEditor(page);
  await expect(bar(page, 'Hans Baer')).toHaveCount(2);
});

test('a dropped accent renames no other stay unasked', async ({ page }) => {
  await openWithHans(page, { stays: 2 });
  await field(page, 'Guest name').fill('Hans Bar');
  await tapButton(page, 'Save');
  await tapButton(sheetNamed(page, 'Is this still Hans Bär?'), 'Another guest');
  await expect(bar(page, 'Hans Bar')).toHaveCount(1);
  await expect(bar(page, 'Hans Bär')).toHaveCount(1);
});

test('a guest who owes nothing can be forgotten, and one who does is told why not', async ({ page }) => {
  const desk = await openInvoiceDesk();
  const stay = await desk.book({ guest: HANS, note: 'Needs a cot' }, STAYED);
  await desk.takePayment(stay.id, { date: june(12), method: 'cash', amount: '120' });
  await desk.book({ roomId: '102', name: 'Omar Haddad' }, STAYED);
  await openHouse(page, tablesOf(desk.house()), { today: june(12) });

  await bar(page, 'Omar Haddad').tap();
  await tapButton(page, 'Forget this guest');
  await expect(message(page)).toContainText(
    'Omar Haddad cannot be forgotten yet: booking 2 is not paid in full.',
  );
  await leaveEditor(page, 'Close');

  await bar(page, 'Hans Bär').tap();
  await tapButton(page, 'Forget this guest');
  const question = sheetNamed(page, 'Forget Hans Bär?');
  await expect(question).toContainText('Issued invoices keep their name and address');
  await tapButton(question, 'Forget for good');
  await expectFields(page, { 'Guest name': 'Forgotten guest', Phone: '', Address: '', 'Booking note': '' });
  await leaveEditor(page);
  await page.reload();
  await expect(bar(page, 'Forgotten guest')).toBeVisible();
  await expect(bar(page, 'Hans Bär')).toHaveCount(0);
});
