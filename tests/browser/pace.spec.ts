import { tablesOf } from '@/rules/house';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';

import { bar } from './support/calendar';
import { button, field, message, sheet, SIZES } from './support/controls';
import { openHouse } from './support/house';
import { quickFinger } from './support/hurry';
import { invoiceHeading } from './support/invoices';
import { watchPrintDialog } from './support/printDialog';
import { expect, test } from './support/test';

const today = '2027-06-12';

for (const [size, viewport] of Object.entries(SIZES)) {
  test(`${size}: no tap of a quick clerk is taken for half of a double tap`, async ({ page }) => {
    const desk = await openInvoiceDesk({ today });
    await desk.book({ roomId: '102' }, [{ kind: 'checkIn' }]);
    await page.setViewportSize(viewport);
    await openHouse(page, tablesOf(desk.house()), { today });
    const printJobs = await watchPrintDialog(page);
    const tap = await quickFinger(page);

    await tap(button(page, 'New booking'));
    await tap(field(page, 'Guest name'));
    await page.keyboard.type('Omar Haddad');
    await tap(button(page, 'Nights: one more'));
    await tap(button(page, 'Nights: one more'));
    await tap(button(page, 'Print confirmation'));
    await tap(button(page, 'Print'));
    await expect(message(page)).toContainText('Omar Haddad: confirmed');
    await tap(button(page, 'Close'));
    await tap(button(page, 'Close'));
    await tap(bar(page, 'Omar Haddad'));
    await tap(button(page, 'Check in'));

    await tap(button(page, '1 departure'));
    await tap(button(page, 'Check out Lena Voss'));
    await tap(sheet(page).getByRole('radio', { name: 'Cash' }));
    await tap(button(page, 'Issue, mark paid and print'));
    await expect.poll(async () => (await printJobs())[1]?.text).toMatch(/Lena Voss.*€120\.00/s);

    // A phone has Issue, its question and Mark paid on one spot, where the guard keeps a double tap from issuing unread.
    if (size === 'phone') return;
    await tap(bar(page, 'Omar Haddad'));
    await tap(button(page, 'Create invoice'));
    await tap(button(page, 'Issue invoice'));
    await tap(button(sheet(page), /^Issue /));
    await tap(button(page, 'Mark paid'));
    await tap(button(page, 'Save payment'));
    await expect(invoiceHeading(page)).toContainText(/€180\.00.*Paid/s);
  });
}
