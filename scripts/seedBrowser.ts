import type { BrowserContext, Page } from '@playwright/test';

import { BROWSER_DATABASE, BROWSER_OBJECT_STORE } from '@/constants/storage';
import type { Day, Tables } from '@/interfaces';
import type { Entry } from '@/services/repository/keyValueStore';
import { createMapStore } from '@/services/repository/mapStore';
import { createSlicedRepository } from '@/services/repository/slicedRepository';
import { batchesOf } from '@/utils/batches';

const BLANK_PATH = '/blank-for-seeding';
const ENTRIES_A_CALL = 50;

/** The keys and values that the real repository stores for these tables. */
export async function storedEntries(tables: Tables): Promise<Entry[]> {
  const values = new Map<string, string>();
  await createSlicedRepository(createMapStore(values)).replace(tables);
  return Array.from(values);
}

/**
 * Makes these entries the page's whole stored house, and leaves it on a blank page of the app's
 * origin. `origin` can be left out where the context has a base URL.
 */
export async function seedBrowser(page: Page, entries: Entry[], origin = ''): Promise<void> {
  await page.route(`**${BLANK_PATH}`, (route) =>
    route.fulfill({ contentType: 'text/html', body: '<link rel="icon" href="data:,">' }),
  );
  await page.goto(origin + BLANK_PATH);
  // An intercepting page has no HTTP cache, which would skew timings.
  await page.unroute(`**${BLANK_PATH}`);
  for (const batch of [null, ...batchesOf(entries, ENTRIES_A_CALL)]) {
    await page.evaluate(
      async ({ databaseName, storeName, batch }) => {
        const opening = indexedDB.open(databaseName);
        opening.addEventListener('upgradeneeded', () => opening.result.createObjectStore(storeName));
        await new Promise((opened) => opening.addEventListener('success', opened));
        const transaction = opening.result.transaction(storeName, 'readwrite');
        const store = transaction.objectStore(storeName);
        if (batch) batch.forEach(([key, value]) => store.put(value, key));
        else store.clear();
        await new Promise((done, failed) => {
          transaction.addEventListener('complete', done);
          transaction.addEventListener('abort', () => failed(transaction.error));
        });
        opening.result.close();
      },
      { databaseName: BROWSER_DATABASE, storeName: BROWSER_OBJECT_STORE, batch },
    );
  }
}

/**
 * A script taps faster than any person, and the app would take two taps on one spot for a double tap.
 * This dates each tap a second later than it was, except while the page's `hurried` is set.
 */
export async function pauseBetweenTaps(context: BrowserContext): Promise<void> {
  await context.addInitScript(`{
    let paused = 0;
    // A paper's frame allows no script.
    if (self === top) addEventListener('mousedown', (event) => {
      if (!globalThis.hurried) paused += 1000;
      Object.defineProperty(event, 'timeStamp', { value: event.timeStamp + paused });
    }, true);
  }`);
}

/** From the next load on, the date runs on from noon of this day. Timers and frames stay real. */
export async function setBrowserDay(context: BrowserContext, today: Day): Promise<void> {
  await context.addInitScript(`{
    const RealDate = (globalThis.RealDate ??= Date);
    const offset = new RealDate('${today}T12:00:00') - ${Date.now()};
    const now = () => RealDate.now() + offset;
    globalThis.Date = new Proxy(RealDate, {
      construct: (target, args, subclass) => Reflect.construct(target, args.length ? args : [now()], subclass),
      get: (target, name) => (name === 'now' ? now : target[name]),
    });
  }`);
}
