import type { Booking, Day, DeviceRecord, House, Invoice, Moment, Payment, Tables } from '@/interfaces';
import { freshTables } from '@/rules/house';
import { numbersOf, withNumbersOf } from '@/rules/invoice/numbers';

import { wentOnElsewhere, withDeviceMemory } from './numberMemory';

export interface ImportPlan {
  /** What will be stored. */
  tables: Tables;
  /** Another device may have issued more than the backup holds. */
  laterPapersMayExist: boolean;
}

/** What the records on the device hold and a backup lacks. */
export interface Losses {
  bookings: Booking[];
  /** Bookings that the backup has in another state. */
  changedBookings: Booking[];
  invoiceNumbers: string[];
  creditNoteNumbers: string[];
  /** Refunds too. */
  payments: Payment[];
}

export function lossesOf(backup: Tables, held: Tables): Losses {
  const paymentIds = new Set(backup.payments.map(({ id }) => id));
  const updates = new Map(backup.bookings.map(({ id, updatedAt }) => [id, updatedAt]));
  const holders = new Map(
    backup.invoices.flatMap((invoice) => numbersOf(invoice).map((number) => [number, invoice.id] as const)),
  );
  const lostOf = (numberOf: (invoice: Invoice) => string | null | undefined): string[] =>
    held.invoices.flatMap((invoice) => {
      const number = numberOf(invoice);
      return number && holders.get(number) !== invoice.id ? number : [];
    });
  return {
    bookings: held.bookings.filter(({ id }) => !updates.has(id)),
    changedBookings: held.bookings.filter(
      ({ id, updatedAt }) => (updates.get(id) ?? updatedAt) !== updatedAt,
    ),
    invoiceNumbers: lostOf((invoice) => invoice.number),
    creditNoteNumbers: lostOf((invoice) => invoice.creditNote?.number),
    payments: held.payments.filter(({ id }) => !paymentIds.has(id)),
  };
}

/** The backup's tables with what stays the device's: the upgrade, and numbers that never come again. */
export function planImport(backup: Tables, device: DeviceRecord, today: Day): ImportPlan {
  const [inFile] = backup.settings;
  const theirs = { ...inFile, ledger: withNumbersOf(inFile.ledger, backup.invoices) };
  const ours = device.settings;
  const settings = {
    ...withDeviceMemory(theirs, ours, today),
    nextBookingNo: backup.bookings.reduce(
      (next, { number, accountNo }) => Math.max(next, number + 1, accountNo + 1),
      Math.max(ours.nextBookingNo, theirs.nextBookingNo),
    ),
    roomLimit: ours.roomLimit,
  };
  return {
    tables: { ...backup, settings: [settings], entitlements: [...device.entitlements] },
    laterPapersMayExist: wentOnElsewhere(theirs, ours, today),
  };
}

/** An empty house that keeps nothing but the upgrade. */
export function erasedTables(device: DeviceRecord, moment: Moment): Tables {
  const fresh = freshTables(moment);
  const settings = { ...fresh.settings[0], roomLimit: device.settings.roomLimit };
  return { ...fresh, settings: [settings], entitlements: [...device.entitlements] };
}

/** An empty house that is still the same business, so its series go on. */
export function emptiedTables(device: DeviceRecord, moment: Moment): Tables {
  const erased = erasedTables(device, moment);
  return { ...erased, settings: [{ ...erased.settings[0], ...device.settings }] };
}

/** Only what outlives the house: `emptiedTables` puts all of it into a new one. */
export function deviceRecordOf(
  settings: DeviceRecord['settings'],
  entitlements: DeviceRecord['entitlements'],
): DeviceRecord {
  const { id, nextBookingNo, roomLimit, ledger, deviceNumbers } = settings;
  const { invoicePrefix, nextInvoiceNo, invoiceNoWidth } = settings;
  const { creditNotePrefix, nextCreditNoteNo, creditNoteNoWidth } = settings;
  const series = {
    invoicePrefix,
    nextInvoiceNo,
    invoiceNoWidth,
    creditNotePrefix,
    nextCreditNoteNo,
    creditNoteNoWidth,
  };
  return { settings: { id, nextBookingNo, roomLimit, ...series, ledger, deviceNumbers }, entitlements };
}

export const recordOfHouse = ({ settings, entitlements }: House): DeviceRecord =>
  deviceRecordOf(settings, entitlements.all());
