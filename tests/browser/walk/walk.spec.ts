import { writeFile } from 'node:fs/promises';

import { sampleTables } from '@/scripts/sample';
import { createDice } from '@/scripts/sample/dice';

import { act } from './acting';
import { createChooser } from './choosing';
import { lookAround } from './looking';
import { button, SIZES } from '../support/controls';
import { openHouse } from '../support/house';
import { expect, test } from '../support/test';

const SEED = Number(process.env.TEST_SEED ?? 20270106);
const STEPS = Number(process.env.WALK_STEPS ?? 200);
const LONGEST_STEP_MS = 2000;
const STEPS_TOLD = 25;
/** A walk that sees fewer sheets and screens has been stuck. */
const LEAST_PLACES = 6;
const today = '2027-06-01';

const HOUSES = {
  'an empty': () => undefined,
  'a lived-in': (seed) => sampleTables({ size: 'small', seed, today }),
};

const WALKS = ['landscape', 'phone'].flatMap((size) => Object.keys(HOUSES).map((house) => ({ size, house })));

for (const [number, { size, house }] of WALKS.entries()) {
  test(`${size}: a random walk through ${house} house meets no fault`, async ({ page, faults }) => {
    test.setTimeout(STEPS * LONGEST_STEP_MS);
    const seed = SEED * WALKS.length + number;
    const dice = createDice(seed);
    const choose = createChooser(dice);
    await page.setViewportSize(SIZES[size]);
    await openHouse(page, HOUSES[house](seed), { today });
    await expect(button(page, 'New booking')).toBeVisible();
    page.on('filechooser', (chooser) => chooser.element().dispatchEvent('cancel'));

    const trail = [];
    const places = new Set();
    for (;;) {
      const view = await lookAround(page);
      const told = `Seed ${SEED}, after step ${trail.length}:\n${trail.slice(-STEPS_TOLD).join('\n')}`;
      expect([...view.faults, ...faults], told).toEqual([]);
      if (trail.length === STEPS) break;
      const index = choose(view);
      const done = await act(page, dice, view.controls[index], index).catch((cause) => {
        throw new Error(told, { cause });
      });
      const place = view.sheet ?? view.screen;
      trail.push(`${place}: ${done}`);
      places.add(place);
    }
    await writeFile(test.info().outputPath('steps.txt'), trail.join('\n'));
    expect(places.size, trail.join('\n')).toBeGreaterThanOrEqual(LEAST_PLACES);
  });
}
