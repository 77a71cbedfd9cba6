import type { BillTo, Discount, DraftInvoice, Id, Invoice, IssuedInvoice } from '@/interfaces';
import type { PaymentEntry } from '@/rules/account/payments';
import { planSaveBillTo, planSaveDiscount, planSaveScope, type Scope } from '@/rules/invoice/adjusting';
import { planCancelInvoice } from '@/rules/invoice/cancelling';
import { planCorrectInvoice, planCreateInvoice, planDeleteDraft } from '@/rules/invoice/draft';
import { planSaveLines } from '@/rules/invoice/editing';
import type { LineEntry } from '@/rules/invoice/entry';
import { type IssueOptions, planIssue } from '@/rules/invoice/issuing';
import { type EditChoice, planSettleEdits } from '@/rules/invoice/staleEdits';

import type { DeskCore } from './core';

export interface InvoiceActions {
  /** The account's draft, else a new one of what is left to bill, else its latest invoice. */
  createInvoice(bookingId: Id): Promise<Invoice>;
  saveInvoiceLines(id: Id, lines: readonly LineEntry[]): Promise<DraftInvoice>;
  saveInvoiceScope(id: Id, scope: Scope): Promise<DraftInvoice>;
  /** The value is as typed. */
  saveDiscount(id: Id, discount: Discount | null): Promise<DraftInvoice>;
  saveBillTo(id: Id, billTo: BillTo | null): Promise<DraftInvoice>;
  settleEdits(id: Id, choice: EditChoice): Promise<DraftInvoice>;
  deleteDraft(id: Id): Promise<DraftInvoice>;
  issueInvoice(id: Id, options?: IssueOptions): Promise<IssuedInvoice>;
  cancelInvoice(id: Id, refund?: Omit<PaymentEntry, 'amount'>): Promise<IssuedInvoice>;
  /** The corrected draft for a cancelled invoice. */
  correctInvoice(id: Id): Promise<Invoice>;
}

export const invoiceActions = ({ transact }: DeskCore): InvoiceActions => ({
  createInvoice: (bookingId) => transact((house, moment) => planCreateInvoice(house, moment, bookingId)),
  saveInvoiceLines: (id, lines) => transact((house) => planSaveLines(house, id, lines)),
  saveInvoiceScope: (id, scope) => transact((house) => planSaveScope(house, id, scope)),
  saveDiscount: (id, discount) => transact((house) => planSaveDiscount(house, id, discount)),
  saveBillTo: (id, billTo) => transact((house) => planSaveBillTo(house, id, billTo)),
  settleEdits: (id, choice) => transact((house) => planSettleEdits(house, id, choice)),
  deleteDraft: (id) => transact((house) => planDeleteDraft(house, id)),
  issueInvoice: (id, options) => transact((house, moment) => planIssue(house, moment, id, options)),
  cancelInvoice: (id, refund) => transact((house, moment) => planCancelInvoice(house, moment, id, refund)),
  correctInvoice: (id) => transact((house, moment) => planCorrectInvoice(house, moment, id)),
});
