import { seedBrowser, setBrowserDay, storedEntries } from '@/scripts/seedBrowser';

import { launch } from './navigation';

/** Starts the app on these tables, or as a fresh install without any. A reload keeps what it saves. */
export async function openHouse(page, tables?, { today = '2027-06-01' } = {}) {
  await setBrowserDay(page.context(), today);
  if (tables) await seedBrowser(page, await storedEntries(tables));
  await launch(page);
}
