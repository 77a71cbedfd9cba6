import type { Progress, Tables } from '@/interfaces';

import { upgradeNumbering } from './numbering';
import type { Format1Tables } from './shape';

/** The house in format 2. The rows have format 1's shape, but their links have not been checked. */
export async function upgradeTables(tables: Format1Tables, onProgress?: Progress): Promise<Tables> {
  onProgress?.(1);
  return {
    ...tables,
    settings: tables.settings.map((row) => ({
      ...row,
      ...upgradeNumbering(row, tables.invoices),
      language: 'en',
    })),
    layouts: tables.layouts.map((row) => ({ ...row, translations: {}, paymentTermDays: null })),
  };
}
