// The ways that a clerk takes. A screen that is opened by its address has none of the others underneath.
import { button, sheetNamed, tapButton } from './controls';
import { rowNamed } from './settings';
import { expect } from './test';

/** Loads the app anew on its start screen, with only what it has stored. */
export const launch = (page) => page.goto('/');

export const tab = (page, name) => page.getByRole('link', { name });

export const openTab = (page, name) => tab(page, name).tap();

/** From any tab to an entry of the Settings menu. */
export async function openSetting(page, entry) {
  await openTab(page, 'Settings');
  await rowNamed(page, entry).tap();
}

/** From any tab to the one invoice of this guest. */
export async function openInvoiceOf(page, guest) {
  await openTab(page, 'Invoices');
  await tapButton(page.getByTestId('invoice-list'), new RegExp(guest));
}

/** From the calendar to a booking's editor, wherever its bar lies. */
export async function findBooking(page, number) {
  await tapButton(page, 'Search');
  const search = sheetNamed(page, 'Search');
  await search.getByRole('textbox').fill(`#${number}`);
  await tapButton(search, new RegExp(`#${number},`));
  await expect(search).toHaveCount(0);
}

/** From the calendar to a booking's confirmation, which lies over its editor. */
export async function openConfirmation(page, number) {
  await findBooking(page, number);
  await tapButton(page, 'Print confirmation');
}

/** From a confirmation, through its editor, back to the tab underneath. */
export async function leaveConfirmation(page) {
  await tapButton(page, 'Close');
  await expect(button(page, 'Print confirmation')).toBeVisible();
  await tapButton(page, 'Close');
  await expect(page).not.toHaveURL(/\/(booking|confirmation)/);
}
