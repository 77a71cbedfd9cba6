import type { Day, Invoice, Layout } from '@/interfaces';
import { shiftDay } from '@/utils/days';

export const dueDateOf = (
  { paymentTermDays }: Pick<Layout, 'paymentTermDays'>,
  issueDate: Day,
): Day | null => (paymentTermDays === null ? null : shiftDay(issueDate, paymentTermDays));

/** Open, and past its due date. */
export const isOverdue = (invoice: Invoice, today: Day): boolean =>
  invoice.status === 'open' && invoice.dueDate !== null && invoice.dueDate < today;
