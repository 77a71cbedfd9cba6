import type {
  Account,
  Booking,
  Changes,
  DraftInvoice,
  House,
  Id,
  Invoice,
  IssuedInvoice,
} from '@/interfaces';
import { rowsAfter } from '@/rules/changes';
import { currencyDecimals } from '@/utils/currency';

type Books = Pick<House, 'bookings' | 'invoices' | 'payments'>;

export const isIssued = (invoice: Invoice): invoice is IssuedInvoice => invoice.status !== 'draft';

const placeOf = (invoice: Invoice): number => (isIssued(invoice) ? invoice.ordinal : Number.MAX_SAFE_INTEGER);

/** An account from rows in any order. */
export const accountFrom = ({ no, bookings, invoices, payments }: Account): Account => ({
  no,
  bookings: [...bookings].sort((a, b) => a.number - b.number),
  invoices: [...invoices].sort((a, b) => placeOf(a) - placeOf(b)),
  payments: [...payments].sort((a, b) => a.ordinal - b.ordinal),
});

export const accountNumbered = ({ bookings, invoices, payments }: Books, no: number): Account =>
  accountFrom({
    no,
    bookings: [...bookings.where('account', no)],
    invoices: [...invoices.where('account', no)],
    payments: [...payments.where('account', no)],
  });

/** The account that a booking is in. */
export const accountOf = (house: Books, bookingId: Id): Account =>
  accountNumbered(house, house.bookings.need(bookingId).accountNo);

/** As it will be once these changes are stored, so that one commit can take several steps. */
export function accountAfter({ no, bookings, invoices, payments }: Account, changes: Changes): Account {
  const belongs = (row: { accountNo: number }): boolean => row.accountNo === no;
  return accountFrom({
    no,
    bookings: rowsAfter(bookings, changes.bookings, belongs),
    invoices: rowsAfter(invoices, changes.invoices, belongs),
    payments: rowsAfter(payments, changes.payments, belongs),
  });
}

/** The booking that stands for the account in lists and on papers. */
export const leadOf = ({ bookings }: Pick<Account, 'bookings'>): Booking =>
  bookings.find(({ status }) => status !== 'cancelled') ?? bookings[0];

export const currencyOf = (account: Account): string => account.bookings[0].rates.currency;

export const decimalsFor = (account: Account): number => currencyDecimals(currencyOf(account));

export const draftOf = ({ invoices }: Account): DraftInvoice | undefined =>
  invoices.find((invoice) => invoice.status === 'draft');

/** The issued invoices that stand: those that are open or paid. */
export const standingInvoices = ({ invoices }: Account): IssuedInvoice[] =>
  invoices.filter(isIssued).filter(({ status }) => status !== 'cancelled');

export const invoicesCovering = (account: Account, { number }: Booking): IssuedInvoice[] =>
  standingInvoices(account).filter(({ covers }) => covers.some(({ bookingNo }) => bookingNo === number));

/** Money has been taken or asked for, so its currency is settled. */
export const holdsMoney = ({ invoices, payments }: Account): boolean =>
  payments.length > 0 || invoices.some(isIssued);

export const nextOrdinal = (rows: readonly { ordinal: number }[]): number => (rows.at(-1)?.ordinal ?? 0) + 1;
