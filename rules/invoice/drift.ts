import { FORGOTTEN_NAME } from '@/constants/labels';
import type { Account, Cover, IssuedInvoice } from '@/interfaces';
import { leadOf, standingInvoices } from '@/rules/account/account';
import { isOverbilled, type OpenLine, openLines } from '@/rules/account/openLines';
import { exactAmount } from '@/rules/price/totals';
import { shiftDay } from '@/utils/days';
import { foldText } from '@/utils/text';

/** How the account has moved away from an issued invoice. */
interface Drift {
  /** Charges that it billed have changed, and no later invoice has the difference. */
  changed: boolean;
  /** So much so that less is owed than is billed, which only a correction can mend. */
  overbilled: boolean;
  /** The invoice keeps the name that it went out with. */
  otherGuest: boolean;
}

const overlap = (a: Cover, b: Cover): boolean =>
  a.bookingNo === b.bookingNo &&
  a.item === b.item &&
  (a.nights === 0 || (a.day < shiftDay(b.day, b.nights) && b.day < shiftDay(a.day, a.nights)));

/** Whether one of these differences is about a night, or a charge, that the invoice billed. */
const concerns = (open: readonly OpenLine[], invoice: IssuedInvoice): boolean =>
  open.some(
    ({ subject, covers }) =>
      subject.kind === 'difference' &&
      covers.some((changed) => invoice.covers.some((billed) => overlap(changed, billed))),
  );

export function driftOf(account: Account, invoice: IssuedInvoice): Drift {
  const open = openLines(account);
  const differs = concerns(open, invoice);
  return {
    changed: differs || invoice.outdated === true,
    overbilled: differs && isOverbilled(open),
    otherGuest: ![FORGOTTEN_NAME, invoice.frozen.guestName]
      .map(foldText)
      .includes(foldText(leadOf(account).guestName)),
  };
}

/** Where less is owed than is billed: the latest invoice that billed too much. */
export function invoiceToCorrect(account: Account): IssuedInvoice | undefined {
  const open = openLines(account);
  if (!isOverbilled(open)) return undefined;
  const lowered = open.filter((line) => exactAmount(line).lt(0));
  return standingInvoices(account)
    .filter((invoice) => concerns(lowered, invoice))
    .at(-1);
}
