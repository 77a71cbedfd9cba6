import Big from 'big.js';

import type {
  Account,
  Booking,
  Changes,
  Decimal,
  House,
  Id,
  IssuedInvoice,
  Moment,
  Plan,
  PostedCharge,
} from '@/interfaces';
import { isOver } from '@/rules/booking/stay';
import { invoiceToCorrect } from '@/rules/invoice/drift';
import { exactTotal } from '@/rules/price/totals';
import { currencyDecimals } from '@/utils/currency';
import { smallerOf, toCents } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { accountOf } from './account';
import { balanceOf } from './balance';
import { isStayBilled } from './ledger';
import { feeFor } from './posting';

/** Money that an account holds beyond its charges, and that the clerk has to decide on. */
export type Leftover =
  | { kind: 'overbilled'; invoice: IssuedInvoice; canStandAsFee: boolean }
  | { kind: 'credit'; amount: Decimal; canKeepAsFee: boolean };

const cancelledRooms = ({ bookings }: Account): Booking[] =>
  bookings.filter(({ status }) => status === 'cancelled');

const billedThoughCancelled = (account: Account): Booking[] =>
  cancelledRooms(account).filter((booking) => isStayBilled(account, booking));

/** Credit is left over only once the last room has gone. */
export function leftoverOf(account: Account): Leftover | undefined {
  const { overbilled, balance, credit } = balanceOf(account);
  const invoice = overbilled && invoiceToCorrect(account);
  if (invoice)
    return { kind: 'overbilled', invoice, canStandAsFee: billedThoughCancelled(account).length > 0 };
  const amount = smallerOf(Big(credit), Big(balance).neg());
  if (amount.lte(0) || !account.bookings.every(isOver)) return undefined;
  return { kind: 'credit', amount: amount.toFixed(), canKeepAsFee: cancelledRooms(account).length > 0 };
}

/** The cancelled rooms that have been charged nothing for it yet. */
export const roomsWithoutFee = (account: Account): Booking[] =>
  cancelledRooms(account).filter(
    (booking) =>
      !isStayBilled(account, { ...booking, billedAsFee: false }) &&
      !booking.posted.some(({ kind }) => kind === 'fee'),
  );

/** One night of each room, with tax. Null if that is nothing. */
export function feeTotal(rooms: readonly Booking[]): Decimal | null {
  const total = exactTotal(rooms.map((room) => feeFor(room, { today: room.arrival, newId: () => room.id })));
  return total.gt(0) ? toCents(total, currencyDecimals(rooms[0].rates.currency)) : null;
}

const withFee = (booking: Booking, fee: PostedCharge): Booking => ({
  ...booking,
  posted: [...booking.posted, fee],
});

const putRooms = (rooms: Booking[], { now }: Moment): Changes => ({
  bookings: { put: rooms.map((room) => ({ ...room, updatedAt: now })) },
});

/** One night for each of these rooms that is cancelled and has no fee yet. */
export function planChargeFees(house: House, moment: Moment, ids: readonly Id[]): Plan<void> {
  const rooms = roomsWithoutFee(accountOf(house, ids[0])).filter(({ id }) => ids.includes(id));
  return {
    changes: putRooms(
      rooms.map((room) => withFee(room, feeFor(room, moment))),
      moment,
    ),
    result: undefined,
  };
}

/** The credit that is left over becomes a fee of exactly that amount, tax included. */
export function planKeepAsFee(account: Account, moment: Moment): Plan<void> {
  const leftover = leftoverOf(account);
  if (leftover?.kind !== 'credit' || !leftover.canKeepAsFee) {
    throw new Refusal('status', 'This account holds no credit that could be kept as a fee.');
  }
  const [room] = cancelledRooms(account);
  const fee = { ...feeFor(room, moment), unitPrice: leftover.amount, includesTax: true };
  return { changes: putRooms([withFee(room, fee)], moment), result: undefined };
}

/** What was invoiced for the cancelled rooms stays owed, as their fee. */
export function planStandAsFee(account: Account, moment: Moment): Plan<void> {
  const rooms = billedThoughCancelled(account);
  if (rooms.length === 0) throw new Refusal('status', 'No cancelled room is on an invoice.');
  return {
    changes: putRooms(
      rooms.map((room) => ({ ...room, billedAsFee: true })),
      moment,
    ),
    result: undefined,
  };
}
