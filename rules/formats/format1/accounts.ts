import Big from 'big.js';

import type {
  Account,
  Booking,
  DraftInvoice,
  Id,
  Invoice,
  IssuedInvoice,
  Payment,
  PostedCharge,
} from '@/interfaces';
import { coverOf } from '@/rules/account/ledger';
import { hasAdjustments } from '@/rules/invoice/draft';
import { followingGuest } from '@/rules/invoice/recipient';
import { chargesOf } from '@/rules/price/charges';

import { CANCELLED_DIGEST, digestOf, printedFigures } from './arithmetic';
import { adjustmentsOf, type NameOf } from './edits';
import type { Format1Rows } from './shape';
import { upgradeBooking } from './stays';
import { FORMAT_1_WORDING } from './wording';

type OldInvoice = Format1Rows['invoices'];
type Base = Pick<Invoice, 'id' | 'accountNo' | 'billTo' | 'replaces' | 'createdAt'>;

interface Surroundings {
  currency: string;
  guest: Pick<Format1Rows['guests'], 'name' | 'address'>;
  categoryNamed(name: string): Id | undefined;
  nameOf: NameOf;
}

/** Paid is one payment, and a refund date one refund, so that no old stay gains credit. */
function moneyOf(
  { id, total, paidDate, paymentMethod, creditNote }: OldInvoice,
  accountNo: number,
  place: number,
): Payment[] {
  if (!paidDate) return [];
  const payment = {
    id: `${id}/paid`,
    accountNo,
    ordinal: 2 * place + 1,
    day: paidDate,
    amount: total,
    method: paymentMethod ?? 'cash',
    refund: null,
  };
  if (!creditNote) return [payment];
  const refund = { of: [{ paymentId: payment.id, amount: total }], invoiceId: id };
  const day = creditNote.refundDate ?? creditNote.issueDate;
  return [payment, { ...payment, id: `${id}/refund`, ordinal: payment.ordinal + 1, day, refund }];
}

function issuedFrom(
  old: OldInvoice,
  booking: Booking,
  paid: Payment | undefined,
  around: Surroundings,
): Omit<IssuedInvoice, keyof Base | 'ordinal' | 'adjustments'> {
  const { status, number, issueDate, frozen, creditNote } = old;
  if (status === 'draft' || number === null || issueDate === null || !frozen) {
    throw new Error(`An invoice of booking ${booking.number} has been issued, but lacks its number or date.`);
  }
  const figures = printedFigures(old);
  if (!Big(figures.total).eq(old.total))
    throw new Error(`Invoice ${number} has lines that do not make its total.`);
  const isFee = booking.status === 'cancelled' && old.bookingDigest === CANCELLED_DIGEST;
  return {
    status,
    number,
    issueDate,
    dueDate: null,
    wordingId: FORMAT_1_WORDING.id,
    ...figures,
    frozen: {
      ...frozen,
      decimals: 2,
      remarks: [],
      categoryId: around.categoryNamed(frozen.categoryName) ?? booking.rates.rooms[0].categoryId,
    },
    covers:
      status === 'cancelled' || isFee
        ? []
        : chargesOf(booking).map((charge) => coverOf(charge, booking.number)),
    payments: paid ? [{ paymentId: paid.id, day: paid.day, method: paid.method, amount: paid.amount }] : [],
    paidDate: old.paidDate,
    creditNote: creditNote && { ...creditNote, revenueDate: creditNote.refundDate ?? creditNote.issueDate },
  };
}

/** A fee that is not yet issued becomes a posted one, which goes if the booking is restored. */
function feeOf(old: OldInvoice, booking: Booking): PostedCharge | undefined {
  const line = old.lines.find(({ byHand }) => !byHand);
  const isFee = booking.status === 'cancelled' && old.bookingDigest === CANCELLED_DIGEST;
  if (!isFee || !line || Big(line.quantity).lte(0) || Big(line.unitPrice).lt(0)) return undefined;
  const day = old.createdAt.slice(0, 10);
  const { text, quantity, unitPrice, taxPercent } = line;
  return {
    id: `${old.id}/fee`,
    day,
    kind: 'fee',
    text,
    quantity,
    unitPrice,
    taxPercent,
    taxRateId: null,
    includesTax: old.pricesIncludeTax,
  };
}

/** A booking with its invoices, oldest first. Only the last one can be live, or lead to a correction. */
export function upgradeAccount(
  oldBooking: Format1Rows['bookings'],
  olds: OldInvoice[],
  around: Surroundings,
): Account {
  const lastIssued = olds.filter(({ frozen }) => frozen).at(-1);
  const booking = upgradeBooking(oldBooking, lastIssued?.frozen?.currency ?? around.currency);
  const account: Account = { no: booking.accountNo, bookings: [booking], invoices: [], payments: [] };

  olds.forEach((old, place) => {
    const base: Base = {
      id: old.id,
      accountNo: account.no,
      billTo: old.billTo && followingGuest(old.billTo, around.guest),
      replaces: place > 0 ? [olds[place - 1].id] : [],
      createdAt: old.createdAt,
    };
    const isLast = place === olds.length - 1;
    const drifted = isLast && old.bookingDigest !== digestOf(oldBooking);
    const { adjustments, droppedEdits } = adjustmentsOf(old, booking, drifted, around.nameOf);
    if (old.status === 'draft') {
      const fee = feeOf(old, booking);
      if (fee) booking.posted = [fee];
      const draft: DraftInvoice = {
        ...base,
        status: 'draft',
        number: null,
        issueDate: null,
        creditNote: null,
        adjustments: { ...adjustments, added: adjustments.added.slice(fee ? 1 : 0) },
        droppedEdits,
        ownFeeId: fee?.id ?? null,
      };
      account.invoices.push(draft);
      return;
    }
    const money = moneyOf(old, account.no, place);
    const stands = old.status !== 'cancelled';
    if (stands && drifted && booking.status === 'cancelled') booking.billedAsFee = true;
    account.payments.push(...money);
    account.invoices.push({
      ...base,
      ...issuedFrom(old, booking, money[0], around),
      ordinal: place + 1,
      adjustments: isLast && hasAdjustments(adjustments) ? adjustments : null,
      ...(stands && drifted && { outdated: true }),
    });
  });
  return account;
}
