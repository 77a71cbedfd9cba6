import { tablesOf } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';

import { button, sheet } from './support/controls';
import { openHouse } from './support/house';
import { openTab } from './support/navigation';
import { expect, test } from './support/test';

const TODAY = '2027-06-20';

const figure = (page, name) => page.getByRole('group', { name, exact: true });

/** Two rooms; 101 is booked for 15 nights of June, and paid on the 16th. */
async function openStatistics(page) {
  const tables = testTables({ rooms: testTables().rooms.slice(0, 2) });
  const desk = await openTestDesk({ tables, today: TODAY });
  const stay = await desk.book({ arrival: '2027-06-01', departure: '2027-06-16' });
  const { id } = await desk.issueInvoice((await desk.createInvoice(stay.id)).id);
  await desk.markPaid(id, { date: '2027-06-16', method: 'card' });
  await openHouse(page, tablesOf(desk.house()), { today: TODAY });
  await openTab(page, 'Statistics');
}

test('acceptance 11: 15 nights in one of two rooms are 25% of a 30-day month', async ({ page }) => {
  await openStatistics(page);
  await expect(figure(page, 'Utilization: 25%')).toBeVisible();
  await expect(figure(page, 'Room nights sold: 15')).toBeVisible();
  await expect(figure(page, 'Revenue: €810.00')).toBeVisible();
  await expect(page.getByRole('listitem', { name: 'Standard: €810.00' })).toBeVisible();
  await expect(page.getByRole('list', { name: 'Revenue by month' }).getByRole('listitem')).toHaveText([
    'March 2027€0.00',
    'April 2027€0.00',
    'May 2027€0.00',
    'June 2027€810.00',
  ]);
  await expect(page.getByRole('row', { name: 'Room 101 15 30 50%' })).toBeVisible();

  await page.getByRole('combobox', { name: 'Utilization of' }).selectOption('101');
  await expect(figure(page, 'Utilization, room 101: 50%')).toBeVisible();
  await button(page, 'Next month').tap();
  await expect(page.getByText('No completed stays in this period.')).toBeVisible();
});

test('a custom range counts both of its days, and cannot run backwards', async ({ page }) => {
  const pick = async (label, day) => {
    await button(page, new RegExp(`^${label}`)).tap();
    await sheet(page).getByText(day, { exact: true }).tap();
  };
  await openStatistics(page);
  await page.getByRole('radio', { name: 'Custom range' }).tap();
  await pick('Last day', '10');
  await expect(figure(page, 'Room nights sold: 10')).toBeVisible();
  await expect(figure(page, 'Revenue: €0.00')).toBeVisible();
  await pick('First day', '11');
  await expect(page.getByText('The last day cannot be before the first.')).toBeVisible();
});
