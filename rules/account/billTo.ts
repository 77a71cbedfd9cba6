import type { Account, BillTo, Guest, House, Id, Moment, Plan, Recipient } from '@/interfaces';
import { recipientFrom } from '@/rules/invoice/recipient';

import { accountOf, draftOf, leadOf } from './account';

const PARTS = ['name', 'company', 'address', 'taxId', 'reference'] as const;

const isSameRecipient = (a: Recipient | null, b: Recipient | null): boolean =>
  PARTS.every((part) => a?.[part] === b?.[part]);

export const guestOf = (house: House, account: Account): Guest => house.guests.need(leadOf(account).guestId);

/** For all rooms of the account, and for a draft that has no recipient of its own. Null bills the guest. */
export function planSetBillTo(
  house: House,
  { now }: Moment,
  bookingId: Id,
  typed: BillTo | null,
): Plan<Recipient | null> {
  const account = accountOf(house, bookingId);
  const billTo = recipientFrom(typed, guestOf(house, account));
  const draft = draftOf(account);
  const follows = draft && (draft.billTo === null || isSameRecipient(draft.billTo, leadOf(account).billTo));
  return {
    changes: {
      bookings: { put: account.bookings.map((booking) => ({ ...booking, billTo, updatedAt: now })) },
      invoices: { put: follows ? [{ ...draft, billTo }] : [] },
    },
    result: billTo,
  };
}

/** The company that paid for the guest last time, while nothing has been decided for this stay. */
export function companyToOffer(
  guest: Guest | undefined,
  account: Account | undefined,
): Recipient | undefined {
  const lead = account && leadOf(account);
  const decided =
    lead && (lead.billTo !== null || lead.status === 'cancelled' || account.invoices.length > 0);
  return decided ? undefined : guest?.billTo;
}
