import { test as base, expect } from '@playwright/test';

import { pauseBetweenTaps } from '@/scripts/seedBrowser';

/** Every browser test also fails on a console error or warning, and on a request to another host. */
export const test = base.extend({
  faults: [
    async ({ page, baseURL }, run) => {
      await pauseBetweenTaps(page.context());
      const faults = [];
      page.on('pageerror', (error) => faults.push(error.message));
      page.on('console', (line) => {
        if (['error', 'warning'].includes(line.type())) faults.push(line.text());
      });
      page.on('request', (request) => {
        const { protocol, hostname } = new URL(request.url());
        if (protocol.startsWith('http') && hostname !== new URL(baseURL).hostname) faults.push(request.url());
      });
      await run(faults);
      expect(faults).toEqual([]);
    },
    { auto: true },
  ],
});

export { expect };
