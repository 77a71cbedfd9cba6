import * as z from 'zod/mini';

import type { BillTo, Guest, Recipient } from '@/interfaces';
import { accept, lineField, textField } from '@/rules/fields';

type Addressee = Pick<Guest, 'name' | 'address'>;

const THE_GUEST: Recipient = { name: null, address: null, company: '', taxId: '', reference: '' };

export const billToSchema = z
  .object({ name: lineField, company: lineField, address: textField, taxId: lineField, reference: lineField })
  .check(
    z.refine(({ name, company }) => name !== '' || company !== '', {
      path: ['name'],
      error: 'Enter a name or a company.',
    }),
  );

/** A reference, a tax ID or another address leaves it the guest's own invoice. */
export const isForGuest = (billTo: Recipient | null): boolean =>
  billTo === null || (billTo.company === '' && billTo.name === null);

export function billToFor(billTo: Recipient | null, guest: Addressee): BillTo {
  const { name, address, ...rest } = billTo ?? THE_GUEST;
  return { ...rest, name: name ?? guest.name, address: address ?? guest.address };
}

/** What was left as the guest's goes on following the guest. Null if that is all of it. */
export function followingGuest(billTo: BillTo, guest: Addressee): Recipient | null {
  const name = billTo.name === guest.name ? null : billTo.name;
  const toGuest = name === null && billTo.company === '';
  const address = toGuest && billTo.address === guest.address ? null : billTo.address;
  return address === null && billTo.taxId === '' && billTo.reference === ''
    ? null
    : { ...billTo, name, address };
}

export const recipientFrom = (typed: BillTo | null, guest: Addressee): Recipient | null =>
  typed && followingGuest(accept(billToSchema, typed), guest);

export const recipientName = ({ company, name }: BillTo): string => company || name;
