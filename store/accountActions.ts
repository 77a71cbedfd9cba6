import type { Account, Booking, Id, IssuedInvoice, Payment } from '@/interfaces';
import { accountOf } from '@/rules/account/account';
import {
  type PaymentEntry,
  planPayInvoice,
  planRefund,
  planTakeBackPayment,
  planTakePayment,
  planUseCredit,
} from '@/rules/account/payments';
import { type ChargeEntry, planPostCharges, planRemoveCharges } from '@/rules/account/posting';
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
});
