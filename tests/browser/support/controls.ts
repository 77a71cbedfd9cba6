export const button = (scope, name) => scope.getByRole('button', { name, exact: typeof name === 'string' });

export const tapButton = (scope, name) => button(scope, name).tap();

export const field = (scope, name) => scope.getByRole('textbox', { name, exact: true });

/** The sheet on top. */
export const sheet = (page) => page.getByRole('dialog').last();

export const sheetNamed = (page, name) => page.getByRole('dialog', { name });

/** Where a control lies once its sheet has stopped sliding. */
export async function boxAtRest(control) {
  await control.tap({ trial: true });
  return control.boundingBox();
}

export const message = (page) => page.getByTestId('message');

export const june = (date) => `2027-06-${String(date).padStart(2, '0')}`;

/** `page.goBack` would wait for a navigation that the app holds back. */
export async function pressBack(page) {
  const browser = await page.context().newCDPSession(page);
  const { currentIndex, entries } = await browser.send('Page.getNavigationHistory');
  await browser.send('Page.navigateToHistoryEntry', { entryId: entries[currentIndex - 1].id });
}

export const SIZES = {
  landscape: { width: 1180, height: 820 },
  portrait: { width: 820, height: 1180 },
  phone: { width: 390, height: 844 },
};
