import * as z from 'zod/mini';

import { MAX_INVOICE_LINES, MAX_NIGHTS } from '@/constants/limits';
import type * as Model from '@/interfaces';
import { fieldShapes, matching, oneOf, wholeNumber } from '@/rules/formats/fieldShapes';

import { record } from './record';
import { sharedShapes } from './sharedShapes';

const method = (): z.ZodMiniType<Model.PaymentMethod> => oneOf('cash', 'card', 'transfer');

export function paymentShape(): z.ZodMiniType<Model.Payment> {
  const { id, signed, day, counter } = fieldShapes();
  const of = z.array(record<Model.Portion>({ paymentId: id, amount: signed }));
  return record<Model.Payment>({
    id,
    accountNo: counter,
    ordinal: counter,
    day,
    amount: signed,
    method: method(),
    refund: z.nullable(z.object({ of, invoiceId: z.nullable(id) })),
  });
}

function billFields(): { [Key in keyof Model.Bill]: z.ZodMiniType<Model.Bill[Key]> } {
  const { name, text, flag, decimal, signed } = fieldShapes();
  const line = record<Model.InvoiceLine>({
    text,
    quantity: signed,
    unitPrice: signed,
    taxPercent: decimal,
    amount: signed,
  });
  const parts = z.optional(z.array(z.object({ name, percent: decimal, tax: signed })));
  return {
    lines: z.array(line).check(z.maxLength(MAX_INVOICE_LINES, `at most ${MAX_INVOICE_LINES} lines`)),
    pricesIncludeTax: flag,
    taxGroups: z.array(
      record<Model.TaxGroup>({ percent: decimal, net: signed, tax: signed, gross: signed, parts }),
    ),
    net: signed,
    tax: signed,
    rounding: signed,
    total: signed,
  };
}

function headShape(): z.ZodMiniType<Model.InvoiceHead> {
  const { id, name, text, decimal, day, currency, counter } = fieldShapes();
  return record<Model.InvoiceHead>({
    billTo: record<Model.BillTo>({ name: text, company: text, address: text, taxId: text, reference: text }),
    guestName: name,
    bookingNumber: counter,
    arrival: day,
    departure: day,
    roomNumbers: z.array(name),
    categoryId: id,
    categoryName: name,
    currency,
    decimals: wholeNumber(0, 4),
    locale: matching(/^[a-z]{2,3}(-[a-z0-9]{1,8})*$/i, 'a language tag such as en-GB'),
    layoutId: id,
    taxNotes: z.array(z.object({ percent: decimal, note: z.string('text') })),
    remarks: z.array(text),
  });
}

export function invoiceShape(): z.ZodMiniType<Model.Invoice> {
  const { id, name, text, flag, decimal, signed, day, timestamp, counter } = fieldShapes();
  const { tax, priced, recipient } = sharedShapes();
  const key = z.string('text');
  const base = {
    id,
    accountNo: counter,
    billTo: z.nullable(recipient),
    replaces: z.array(id),
    createdAt: timestamp,
  };
  const adjustments = record<Model.Adjustments>({
    edits: z.array(
      record<Model.LineEdit>({
        key,
        basis: key,
        label: text,
        text: z.nullable(text),
        figures: z.nullable(z.object(priced)),
        removed: flag,
      }),
    ),
    added: z.array(record<Model.AddedLine>({ ...priced, text })),
    discount: z.nullable(record<Model.Discount>({ kind: oneOf('amount', 'percent'), value: decimal })),
    before: z.nullable(day),
    later: z.array(key),
  });
  const unset = z.null('null on a draft');
  const draft = record<Model.DraftInvoice>({
    ...base,
    status: z.literal('draft'),
    number: unset,
    issueDate: unset,
    creditNote: unset,
    adjustments,
    droppedEdits: z.array(text),
    ownFeeId: z.nullable(id),
  });
  const issued = record<Model.IssuedInvoice>({
    ...base,
    ...billFields(),
    status: oneOf('open', 'paid', 'cancelled'),
    number: name,
    issueDate: day,
    dueDate: z.nullable(day),
    wordingId: id,
    ordinal: counter,
    frozen: headShape(),
    covers: z.array(
      record<Model.Cover>({
        ...tax,
        bookingNo: counter,
        item: key,
        day,
        nights: wholeNumber(0, MAX_NIGHTS),
        count: signed,
        unitPrice: signed,
        includesTax: flag,
      }),
    ),
    exactTotal: matching(/^-?\d{1,13}(\.\d{1,80})?$/, 'a number in quotes, such as "89.50"'),
    adjustments: z.nullable(adjustments),
    payments: z.array(record<Model.InvoicePayment>({ paymentId: id, amount: signed, day, method: method() })),
    paidDate: z.nullable(day),
    creditNote: z.nullable(
      record<Model.CreditNote>({
        number: name,
        issueDate: day,
        revenueDate: day,
        refundDate: z.nullable(day),
      }),
    ),
    outdated: z.optional(z.literal(true, 'true')),
  });
  const kinds = [draft, issued] as unknown as [z.ZodMiniObject, z.ZodMiniObject];
  return z.discriminatedUnion(
    'status',
    kinds,
    'one of draft, open, paid, cancelled',
  ) as unknown as z.ZodMiniType<Model.Invoice>;
}
