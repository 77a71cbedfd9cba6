import type { Account, BillTo, Booking, Id, IssuedInvoice, Payment, Recipient } from '@/interfaces';
import { accountOf } from '@/rules/account/account';
import { planSetBillTo } from '@/rules/account/billTo';
import { planChargeFees, planKeepAsFee, planStandAsFee } from '@/rules/account/cancelling';
import {
  planAddRooms,
  planHandOver,
  planLeaveAccount,
  planStepRooms,
  type RoomStep,
} from '@/rules/account/group';
import {
  type PaymentEntry,
  planPayInvoice,
  planRefund,
  planTakeBackPayment,
  planTakePayment,
  planUseCredit,
} from '@/rules/account/payments';
import { type ChargeEntry, planPostCharges, planRemoveCharges } from '@/rules/account/posting';
import { planSettleUp, type SettleEntry } from '@/rules/account/settling';
import type { BookingChange } from '@/rules/booking/changes';
import { needIssued } from '@/rules/invoice/issuing';

import type { DeskCore } from './core';

export interface AccountActions {
  postCharges(bookingId: Id, entries: readonly ChargeEntry[]): Promise<Booking>;
  removeCharge(bookingId: Id, ...chargeIds: Id[]): Promise<Booking>;
  takePayment(bookingId: Id, entry: PaymentEntry): Promise<Payment>;
  /** A payment on one invoice: of what is due, unless an amount is given. */
  markPaid(
    invoiceId: Id,
    entry: Omit<PaymentEntry, 'amount'> & Partial<PaymentEntry>,
  ): Promise<IssuedInvoice>;
  applyCredit(invoiceId: Id): Promise<IssuedInvoice>;
  refund(bookingId: Id, entry: PaymentEntry): Promise<Payment>;
  /** Of a payment or a refund. */
  takeBackPayment(paymentId: Id): Promise<Account>;
  settleUp(bookingId: Id, entry: SettleEntry): Promise<IssuedInvoice>;
  setBillTo(bookingId: Id, billTo: BillTo | null): Promise<Recipient | null>;

  addRooms(bookingId: Id, roomIds: readonly Id[]): Promise<Booking[]>;
  leaveAccount(bookingId: Id): Promise<Booking>;
  stepRooms(steps: readonly RoomStep[]): Promise<BookingChange[]>;
  /** The guest has been given the confirmation. */
  handOverConfirmation(bookingId: Id): Promise<BookingChange[]>;

  chargeFees(bookingIds: readonly Id[]): Promise<void>;
  keepCreditAsFee(bookingId: Id): Promise<void>;
  letInvoiceStandAsFee(bookingId: Id): Promise<void>;
}

export const accountActions = ({ transact }: DeskCore): AccountActions => ({
  postCharges: (bookingId, entries) =>
    transact((house, moment) => planPostCharges(house, moment, bookingId, entries)),
  removeCharge: (bookingId, ...chargeIds) =>
    transact((house, moment) => planRemoveCharges(house, moment, bookingId, chargeIds)),
  takePayment: (bookingId, entry) =>
    transact((house, moment) => planTakePayment(accountOf(house, bookingId), moment, entry)),
  markPaid: (invoiceId, entry) =>
    transact((house, moment) => {
      const { account, invoice } = needIssued(house, invoiceId);
      return planPayInvoice(account, moment, invoice, entry);
    }),
  applyCredit: (invoiceId) =>
    transact((house, moment) => {
      const { account, invoice } = needIssued(house, invoiceId);
      return planUseCredit(account, moment, invoice);
    }),
  refund: (bookingId, entry) =>
    transact((house, moment) => planRefund(accountOf(house, bookingId), moment, entry)),
  takeBackPayment: (paymentId) => transact((house) => planTakeBackPayment(house, paymentId)),
  settleUp: (bookingId, entry) => transact((house, moment) => planSettleUp(house, moment, bookingId, entry)),
  setBillTo: (bookingId, billTo) =>
    transact((house, moment) => planSetBillTo(house, moment, bookingId, billTo)),

  addRooms: (bookingId, roomIds) =>
    transact((house, moment) => planAddRooms(house, moment, bookingId, roomIds)),
  leaveAccount: (bookingId) => transact((house, moment) => planLeaveAccount(house, moment, bookingId)),
  stepRooms: (steps) => transact((house, moment) => planStepRooms(house, moment, steps)),
  handOverConfirmation: (bookingId) => transact((house, moment) => planHandOver(house, moment, bookingId)),

  chargeFees: (bookingIds) => transact((house, moment) => planChargeFees(house, moment, bookingIds)),
  keepCreditAsFee: (bookingId) =>
    transact((house, moment) => planKeepAsFee(accountOf(house, bookingId), moment)),
  letInvoiceStandAsFee: (bookingId) =>
    transact((house, moment) => planStandAsFee(accountOf(house, bookingId), moment)),
});
