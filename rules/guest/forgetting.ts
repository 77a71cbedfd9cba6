import Big from 'big.js';

import { FORGOTTEN_NAME, FORGOTTEN_TEXT } from '@/constants/labels';
import type { Account, DraftInvoice, House, Id, Moment, Plan, PostedCharge } from '@/interfaces';
import { accountNumbered, draftOf, leadOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { statusLabel } from '@/rules/booking/status';
import { isOver } from '@/rules/booking/stay';
import { adjusted } from '@/rules/invoice/draft';
import { distinct } from '@/utils/groups';
import { Refusal } from '@/utils/refusal';

import { BLANK_DETAILS } from './identity';

const accountsOf = (house: House, guestId: Id): Account[] =>
  distinct(house.bookings.where('guest', guestId).map(({ accountNo }) => accountNo)).map((no) =>
    accountNumbered(house, no),
  );

function unfinished(account: Account): string | undefined {
  const ahead = account.bookings.find((booking) => !isOver(booking));
  if (ahead) return `booking ${ahead.number} is still ${statusLabel(ahead).toLowerCase()}`;
  const balance = Big(balanceOf(account).balance);
  if (balance.eq(0)) return undefined;
  return `booking ${leadOf(account).number} ${balance.gt(0) ? 'is not paid in full' : 'still holds credit'}`;
}

/** Why the house still needs to know this guest: a stay ahead, or money owed either way. */
export function forgetFault(house: House, guestId: Id): Refusal | undefined {
  const reason = accountsOf(house, guestId).map(unfinished).find(Boolean);
  const { name } = house.guests.need(guestId);
  return reason ? new Refusal('guest', `${name} cannot be forgotten yet: ${reason}.`) : undefined;
}

/** A text that was typed may name the guest anywhere, so only the price list's own names stay. */
function withoutWords(charge: PostedCharge, { boardPlans, extraItems, settings }: House): PostedCharge {
  const listed = [...boardPlans.all(), ...extraItems.all(), settings.touristTax];
  if (listed.some((item) => item?.name === charge.text)) return charge;
  return { ...charge, text: charge.kind === 'fee' ? '' : FORGOTTEN_TEXT };
}

/** The same figures, without the recipient or anything that was typed. */
function anonymous(draft: DraftInvoice): DraftInvoice {
  const edits = draft.adjustments.edits
    .filter(({ figures, removed }) => figures || removed)
    .map((edit) => ({ ...edit, label: FORGOTTEN_TEXT, text: null }));
  const added = draft.adjustments.added.map((line) => ({ ...line, text: FORGOTTEN_TEXT }));
  return { ...adjusted(draft, { edits, added }), billTo: null, droppedEdits: [] };
}

/** Erases who the guest was. The stays and their money remain, and issued invoices are left as they are. */
export function planForgetGuest(house: House, { now }: Moment, guestId: Id): Plan {
  const fault = forgetFault(house, guestId);
  if (fault) throw fault;
  const accounts = accountsOf(house, guestId);
  const erased = { guestName: FORGOTTEN_NAME, occupant: '', note: '', message: '', billTo: null };
  const bookings = accounts
    .flatMap((account) => account.bookings)
    .map((booking) => ({
      ...booking,
      ...erased,
      posted: booking.posted.map((charge) => withoutWords(charge, house)),
      updatedAt: now,
    }));
  return {
    changes: {
      guests: { put: [{ ...BLANK_DETAILS, id: guestId, name: FORGOTTEN_NAME }] },
      bookings: { put: bookings },
      invoices: { put: accounts.flatMap((account) => draftOf(account) ?? []).map(anonymous) },
    },
    result: undefined,
  };
}
