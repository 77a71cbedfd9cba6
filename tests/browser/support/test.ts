import { test as base, expect } from '@playwright/test';

import { pauseBetweenTaps } from '@/scripts/seedBrowser';

import { replacePrintDialog } from './printDialog';

/**
 * Every browser test also fails on a console error or warning in any of its tabs, and on a request to
 * another host. A screen that crashes logs an error, also while another covers it.
 */
export const test = base.extend({
  faults: [
    async ({ context, baseURL }, run) => {
      await pauseBetweenTaps(context);
      await replacePrintDialog(context);
      const faults = [];
      context.on('weberror', (thrown) => faults.push(thrown.error().message));
      context.on('console', (line) => {
        if (['error', 'warning'].includes(line.type())) faults.push(line.text());
      });
      context.on('request', (request) => {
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
