import { FORGOTTEN_NAME } from '@/constants/labels';
import type { Account, IssuedInvoice } from '@/interfaces';
import { leadOf } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { foldText } from '@/utils/text';

/** How the account has moved away from an issued invoice. */
export interface Drift {
  /** Charges that it billed have changed, and no later invoice has the difference. */
  changed: boolean;
  /** So much so that less is owed than is billed, which only a correction can mend. */
  overbilled: boolean;
  /** The invoice keeps the name that it went out with. */
  otherGuest: boolean;
}

export function driftOf(account: Account, invoice: IssuedInvoice): Drift {
  const { open, overbilled } = balanceOf(account);
  const isOnInvoice = (bookingNo: number): boolean =>
    invoice.covers.some((cover) => cover.bookingNo === bookingNo);
  const differs = open.some(
    ({ subject, booking }) => subject.kind === 'difference' && isOnInvoice(booking.number),
  );
  return {
    changed: differs || invoice.outdated === true,
    overbilled: differs && overbilled,
    otherGuest: ![FORGOTTEN_NAME, invoice.frozen.guestName]
      .map(foldText)
      .includes(foldText(leadOf(account).guestName)),
  };
}
