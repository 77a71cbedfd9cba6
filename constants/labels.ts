import type { Accommodation, BookingStatus, ExtraUnit, PaymentMethod } from '@/interfaces';

export const STATUS_LABELS: Record<BookingStatus, string> = {
  reserved: 'Reserved',
  confirmed: 'Confirmed',
  checkedIn: 'Checked in',
  checkedOut: 'Checked out',
  cancelled: 'Cancelled',
};

export const ACCOMMODATION_LABELS: Record<Accommodation, string> = {
  single: 'Single',
  double: 'Double',
  triple: 'Triple',
};

export const UNIT_LABELS: Record<ExtraUnit, string> = {
  perNight: 'per night',
  perDay: 'per day',
  perStay: 'per stay',
};

export const PAYMENT_LABELS: Record<PaymentMethod, string> = {
  cash: 'Cash',
  card: 'Card',
  transfer: 'Transfer',
};

/** What stands for the name of a guest who asked to be erased. */
export const FORGOTTEN_NAME = 'Forgotten guest';

/** What stands for a text that was typed on such a guest's bill. */
export const FORGOTTEN_TEXT = 'Other charge';
