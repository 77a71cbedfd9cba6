// What theme/appendRules.web.ts, metro.config.js and babel.config.js take for granted in their libraries.
import { testTables } from '@/tests/support/testHouse';

import { button, sheet } from './support/controls';
import { openHouse } from './support/house';
import { expect, test } from './support/test';

const styleRules = (page) =>
  page.evaluate(() =>
    Array.from(document.styleSheets).flatMap(({ cssRules }) => Array.from(cssRules, (rule) => rule.cssText)),
  );

async function openLegend(page) {
  await button(page, 'Legend').tap();
  await expect(button(sheet(page), 'Close')).toBeInViewport();
}

async function closeLegend(page) {
  await button(sheet(page), 'Close').tap();
  await expect(sheet(page)).toBeHidden();
}

test("Unistyles' rules are appended once each, and its own sheet is never rewritten", async ({ page }) => {
  await openHouse(page, testTables());
  await expect(page.getByRole('navigation')).toHaveCSS('flex-direction', 'row');
  await openLegend(page);
  const whileOpen = await styleRules(page);
  await closeLegend(page);
  expect(await styleRules(page)).toEqual(expect.arrayContaining(whileOpen));

  await openLegend(page);
  await closeLegend(page);
  const classes = (await styleRules(page)).filter((rule) => rule.includes('.unistyles_'));
  expect(classes.length).toBeGreaterThan(10);
  expect(new Set(classes).size).toBe(classes.length);
  expect(classes.filter((rule) => new Set(rule.match(/\.unistyles_\w+/g)).size > 1)).toEqual([]);
  expect(await page.locator('#unistyles-web').textContent()).toBe('');
});

test("the bundle has zod without its translations, and the launch runs no form's or list's library", async ({
  page,
}) => {
  await page.coverage.startJSCoverage();
  await openHouse(page, testTables());
  await expect(page.getByTestId('calendar-room-101')).toBeVisible();
  const [{ source, functions }] = (await page.coverage.stopJSCoverage()).filter(({ url }) =>
    url.includes('/_expo/'),
  );
  const ran = functions
    .filter(({ ranges }) => ranges[0].count > 0)
    .map(({ ranges }) => source.slice(ranges[0].startOffset, ranges[0].endOffset));
  // The first is the whole script.
  const hasRun = (text) => ran.slice(1).some((code) => code.includes(text));

  // From its Spanish messages.
  expect(source.includes('Entrada inv')).toBe(false);
  expect(hasRun('calendar-scroller')).toBe(true);
  // Phrasebook of zod, and of the virtualized list in React Native Web's index.
  for (const library of ['$ZodType', 'onEndReachedThreshold']) {
    expect([library, source.includes(library), hasRun(library)]).toEqual([library, true, false]);
  }
});
