import Big from 'big.js';

import type { Account, Bill, Decimal, House, Invoice } from '@/interfaces';
import { accountNumbered, isIssued, leadOf } from '@/rules/account/account';
import type { OpenLine } from '@/rules/account/openLines';
import { guestPhrasebook } from '@/rules/paper/wording';
import { lineText } from '@/rules/price/lineText';
import { printedBill } from '@/rules/price/totals';

import { type DraftLine, type DraftSums, draftSums } from './draftLines';

/** In the guest's language, like every line of a draft that the clerk has not worded. */
export const openLineText = (house: House, account: Account, line: OpenLine): string =>
  lineText(
    house,
    line.booking,
    line,
    account.bookings.length > 1,
    guestPhrasebook(house, line.booking.guestId),
  );

export function draftLineText(house: House, account: Account, { text, source, discount }: DraftLine): string {
  if (text !== null) return text;
  if (source) return openLineText(house, account, source);
  const subject = {
    kind: 'discount',
    percent: discount?.kind === 'percent' ? discount.value : null,
  } as const;
  const lead = leadOf(account);
  const line = { subject, nights: 0, spans: [], charges: [] };
  return lineText(house, lead, line, false, guestPhrasebook(house, lead.guestId));
}

/** A difference of less than half a cent counts in the total, but has nothing to show. */
export function draftBill(house: House, account: Account, sums: DraftSums): Bill {
  const lines = sums.lines.filter(
    ({ source, amount }) => source?.subject.kind !== 'difference' || !Big(amount).eq(0),
  );
  return printedBill({ ...sums, lines: lines.length > 0 ? lines : sums.lines }, (line) =>
    draftLineText(house, account, line),
  );
}

/** What issuing stored or, for a draft, what it would store now. */
export function billOf(house: House, invoice: Invoice): Bill {
  if (isIssued(invoice)) return invoice;
  const account = accountNumbered(house, invoice.accountNo);
  return draftBill(house, account, draftSums(account, invoice));
}

const negative = (figure: Decimal): Decimal =>
  Big(figure).eq(0) ? figure : figure.startsWith('-') ? figure.slice(1) : `-${figure}`;

/** A credit note's figures: those that its invoice stored, with the other sign. */
export const reversed = (bill: Bill): Bill => ({
  pricesIncludeTax: bill.pricesIncludeTax,
  lines: bill.lines.map((line) => ({
    ...line,
    quantity: negative(line.quantity),
    amount: negative(line.amount),
  })),
  taxGroups: bill.taxGroups.map(({ percent, net, tax, gross, parts }) => ({
    percent,
    net: negative(net),
    tax: negative(tax),
    gross: negative(gross),
    parts: parts?.map((part) => ({ ...part, tax: negative(part.tax) })),
  })),
  net: negative(bill.net),
  tax: negative(bill.tax),
  rounding: negative(bill.rounding),
  total: negative(bill.total),
});
