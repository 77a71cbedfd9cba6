import type { Changes, Day, House, Id, Invoice, Moment, PaymentMethod, Plan } from '@/interfaces';
import { isDay } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { Refusal } from '@/utils/refusal';

import { bookingDigest, driftOf } from './drift';
import { invoiceFacts } from './facts';
import { drawNumber } from './numbers';

export interface Payment {
  date: Day;
  method: PaymentMethod;
}

export interface IssueOptions {
  /** The clerk has seen that the booking changed, and wants these lines all the same. */
  despiteDrift?: boolean;
}

/** A booking's draft, open or paid invoice. It never has more than one. */
export const liveInvoice = (house: Pick<House, 'invoices'>, bookingId: Id): Invoice | undefined =>
  house.invoices.where('booking', bookingId).find((invoice) => invoice.status !== 'cancelled');

/** Stores an invoice and, in the same commit, the counter that its number came from. */
export const planPut = (invoice: Invoice, drawn?: Changes): Plan<Invoice> => ({
  changes: { invoices: { put: [invoice] }, ...drawn },
  result: invoice,
});

export function planIssue(house: House, moment: Moment, id: Id, options: IssueOptions = {}): Plan<Invoice> {
  const draft = house.invoices.need(id);
  if (draft.status !== 'draft') return { changes: {}, result: draft };
  const booking = house.bookings.need(draft.bookingId);
  if (driftOf(draft, booking) && !options.despiteDrift) {
    throw new Refusal('lines', 'The booking has changed since this draft was made. Refresh its lines first.');
  }
  const { number, changes } = drawNumber(house, 'invoice', moment.today);
  return planPut(
    {
      ...draft,
      number,
      status: 'open',
      issueDate: moment.today,
      bookingDigest: bookingDigest(booking),
      frozen: invoiceFacts(house, draft, moment.region),
    },
    changes,
  );
}

function pastDayFault(day: Day, today: Day, noun: string): string | undefined {
  if (!isDay(day)) return `Choose the date of the ${noun}.`;
  return day > today ? `The ${noun} cannot be later than today.` : undefined;
}

/** A payment may come before its invoice, as a deposit does. */
export const paymentDateFault = (day: Day, today: Day): string | undefined =>
  pastDayFault(day, today, 'payment');

export function refundDateFault({ paidDate }: Invoice, day: Day, today: Day): string | undefined {
  if (paidDate === null) return undefined;
  const tooEarly =
    day < paidDate ? `The refund cannot be before the payment of ${formatDay(paidDate)}.` : undefined;
  return pastDayFault(day, today, 'refund') ?? tooEarly;
}

export function planMarkPaid(house: House, moment: Moment, id: Id, payment: Payment): Plan<Invoice> {
  const invoice = house.invoices.need(id);
  if (invoice.status !== 'open') throw new Refusal('status', 'Only an open invoice can be marked paid.');
  const fault = paymentDateFault(payment.date, moment.today);
  if (fault) throw new Refusal('date', fault);
  return planPut({ ...invoice, status: 'paid', paidDate: payment.date, paymentMethod: payment.method });
}

export function planTakeBackPayment(house: House, id: Id): Plan<Invoice> {
  const invoice = house.invoices.need(id);
  if (invoice.status !== 'paid') throw new Refusal('status', 'This invoice has no payment to take back.');
  return planPut({ ...invoice, status: 'open', paidDate: null, paymentMethod: null });
}

/** `refundDate` is needed, and used, only when the invoice was paid. */
export function planCancelInvoice(
  house: House,
  moment: Moment,
  id: Id,
  refundDate: Day | null,
): Plan<Invoice> {
  const invoice = house.invoices.need(id);
  if (invoice.status === 'cancelled') return { changes: {}, result: invoice };
  if (invoice.status === 'draft') throw new Refusal('status', 'A draft needs no credit note: delete it.');
  const fault = refundDateFault(invoice, refundDate ?? '', moment.today);
  if (fault) throw new Refusal('date', fault);
  const { number, changes } = drawNumber(house, 'creditNote', moment.today);
  const creditNote = { number, issueDate: moment.today, refundDate: invoice.paidDate && refundDate };
  return planPut({ ...invoice, status: 'cancelled', creditNote }, changes);
}
