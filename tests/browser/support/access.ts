import AxeBuilder from '@axe-core/playwright';

import { sheet } from './controls';
import { expect } from './test';

const LEAST_TARGET = 44;
const CONTROLS =
  'button, input, textarea, select, [role=button], [role=link], [role=radio], [role=checkbox], [role=switch]';

const smallControls = (scope) =>
  scope.locator(CONTROLS).evaluateAll(
    (controls, least) =>
      controls
        .filter((control) => control.checkVisibility() && !control.closest('[aria-hidden=true]'))
        .filter((control) => Math.min(control.offsetWidth, control.offsetHeight) < least)
        .map((control) => `${control.ariaLabel}: ${control.offsetWidth}×${control.offsetHeight}`),
    LEAST_TARGET,
  );

/** Checks the open sheet, or else the screen, once this part of it is in view. */
export async function expectAccessible(page, landmark) {
  await expect(landmark).toBeInViewport();
  const scope = (await sheet(page).count()) > 0 ? '[role=dialog]' : 'body';
  // A paper's preview runs no scripts, so axe would wait for its answer for ever.
  const axe = new AxeBuilder({ page })
    .setLegacyMode()
    .options({ iframes: false, resultTypes: ['violations'] });
  const { violations } = await axe.include(scope).analyze();
  const faults = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html}`));
  expect.soft([...faults, ...(await smallControls(page.locator(scope)))], String(landmark)).toEqual([]);
}
