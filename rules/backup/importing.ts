import type { Day, DeviceRecord, House, Invoice, SeriesName, Tables } from '@/interfaces';
import { numbersOf, numberText, seriesOn, withNumbersOf } from '@/rules/invoice/numbers';

import { seriesNotHeld, withDeviceMemory } from './numberMemory';

export interface ImportPlan {
  /** What will be stored. */
  tables: Tables;
  /** Numbers of the invoices and credit notes that were issued here and are not in the backup. */
  lostInvoices: string[];
  lostCreditNotes: string[];
  nextInvoice: string;
  /** The series in which another device may have issued more than the backup holds. */
  openSeries: SeriesName[];
}

/**
 * The backup's tables with what stays the device's: the upgrade, and counters that never go back.
 * `issued` is empty when the stored data cannot be read.
 */
export function planImport(
  backup: Tables,
  device: DeviceRecord,
  issued: readonly Invoice[],
  today: Day,
): ImportPlan {
  const theirs = { ...backup.settings[0], ledger: withNumbersOf(backup.settings[0].ledger, backup.invoices) };
  const ours = device.settings;
  const holders = new Map(
    backup.invoices.flatMap((invoice) => numbersOf(invoice).map((number) => [number, invoice.id] as const)),
  );
  const lostOf = (numberOf: (invoice: Invoice) => string | null | undefined): string[] =>
    issued.flatMap((invoice) => {
      const number = numberOf(invoice);
      return number && holders.get(number) !== invoice.id ? number : [];
    });
  const lostInvoices = lostOf((invoice) => invoice.number);
  const lostCreditNotes = lostOf((invoice) => invoice.creditNote?.number);

  const settings = {
    ...withDeviceMemory(theirs, ours, today),
    nextBookingNo: backup.bookings.reduce(
      (next, { number }) => Math.max(next, number + 1),
      Math.max(ours.nextBookingNo, theirs.nextBookingNo),
    ),
    roomLimit: ours.roomLimit,
  };
  return {
    tables: { ...backup, settings: [settings], entitlements: [...device.entitlements] },
    lostInvoices,
    lostCreditNotes,
    nextInvoice: numberText(seriesOn(settings, 'invoice', today)),
    openSeries: seriesNotHeld(theirs, ours, today),
  };
}

export const deviceRecordOf = ({ settings, entitlements }: House): DeviceRecord => ({
  settings,
  entitlements: entitlements.all(),
});
