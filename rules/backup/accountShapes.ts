import * as z from 'zod/mini';

import { MAX_COUNT, MAX_INVOICE_LINES, MAX_NIGHTS } from '@/constants/limits';
import type * as Model from '@/interfaces';
import { fieldShapes, matching, oneOf, wholeNumber } from '@/rules/formats/fieldShapes';

import { record } from './record';

type Shape<Name extends Model.TableName> = z.ZodMiniType<Model.Rows[Name]>;

interface SharedShapes {
  taxPart: z.ZodMiniType<Model.TaxPart>;
  tax: { [Key in keyof Required<Model.Tax>]: z.ZodMiniType<Model.Tax[Key]> };
  touristTax: { [Key in keyof Model.TouristTax]: z.ZodMiniType<Model.TouristTax[Key]> };
  priced: { [Key in keyof Required<Model.Priced>]: z.ZodMiniType<Model.Priced[Key]> };
  unit: z.ZodMiniType<Model.ExtraUnit>;
  recipient: z.ZodMiniType<Model.Recipient>;
}

/** What rows of several tables hold. */
export function sharedShapes(): SharedShapes {
  const { id, name, text, flag, decimal, signed, counter } = fieldShapes();
  const taxPart = record<Model.TaxPart>({ name, percent: decimal });
  const tax = { taxPercent: decimal, taxParts: z.optional(z.array(taxPart)) };
  return {
    taxPart,
    tax,
    touristTax: {
      name,
      adultPrice: decimal,
      childPrice: z.nullable(decimal),
      mostNights: z.nullable(counter),
      taxRateId: id,
    },
    priced: { ...tax, quantity: signed, unitPrice: signed, includesTax: flag },
    unit: oneOf('perNight', 'perDay', 'perStay'),
    recipient: record<Model.Recipient>({
      name: z.nullable(text),
      company: text,
      address: z.nullable(text),
      taxId: text,
      reference: text,
    }),
  };
}

export function bookingShape(): Shape<'bookings'> {
  const { id, name, text, flag, decimal, day, timestamp, currency, counter } = fieldShapes();
  const { tax, touristTax, priced, unit, recipient } = sharedShapes();
  const status = oneOf('reserved', 'confirmed', 'checkedIn', 'checkedOut', 'cancelled');
  const price = z.nullable(decimal);
  const agreedTax = { ...tax, taxRateId: id };
  const moves = z.array(record<Model.RoomMove>({ from: day, roomId: id }));
  const party = { boardPlanId: id, persons: wholeNumber(1, MAX_COUNT), children: wholeNumber(0, MAX_COUNT) };
  const extra = { extraItemId: id, quantity: wholeNumber(1, MAX_COUNT) };
  const board = record<Model.BoardRate>({
    ...agreedTax,
    price: decimal,
    childPrice: price,
    share: z.nullable(z.object({ ...agreedTax, percent: decimal })),
  });
  const season = z.nullable(z.object({ id, name }));
  const nights = record<Model.Nights>({ from: day, to: day });
  return record<Model.Booking>({
    id,
    number: counter,
    accountNo: counter,
    guestId: id,
    guestName: name,
    status,
    statusTrail: z.array(status),
    redatings: z.optional(
      z.array(
        record<Model.Redating>({
          status,
          policy: oneOf('agreed', 'keepRoomPrice', 'list'),
          booked: nights,
          real: nights,
          manualTotal: z.optional(decimal),
        }),
      ),
    ),
    dealtWithOn: z.optional(day),
    noShow: flag,
    roomId: id,
    arrival: day,
    departure: day,
    moves,
    accommodation: oneOf('single', 'double', 'triple'),
    ...party,
    pets: wholeNumber(0, MAX_COUNT),
    touristTaxExempt: flag,
    manualTotal: price,
    manualNightPrice: price,
    extras: z.array(
      record<Model.BookingExtra>({ ...extra, ...agreedTax, price: decimal, unit, isPet: flag }),
    ),
    rates: record<Model.AgreedRates>({
      currency,
      pricesIncludeTax: flag,
      weeklyFactor: decimal,
      rooms: z.array(
        record<Model.RoomRate>({
          ...agreedTax,
          price,
          roomId: id,
          categoryId: id,
          season,
          from: day,
          to: day,
        }),
      ),
      board,
      touristTax: z.nullable(z.object({ ...touristTax, ...tax })),
    }),
    earlyDeparture: z.nullable(
      record<Model.EarlyDeparture>({
        departure: day,
        moves,
        manualTotal: price,
        billsAgreed: flag,
        catering: record<Model.Catering>({ ...party, board }),
        extras: z.array(z.object(extra)),
      }),
    ),
    occupant: name,
    note: text,
    message: text,
    billTo: z.nullable(recipient),
    posted: z.array(
      record<Model.PostedCharge>({
        ...priced,
        id,
        day,
        kind: oneOf('other', 'touristTax', 'fee'),
        text,
        taxRateId: z.nullable(id),
      }),
    ),
    billedAsFee: flag,
    createdAt: timestamp,
    updatedAt: timestamp,
  });
}

const method = (): z.ZodMiniType<Model.PaymentMethod> => oneOf('cash', 'card', 'transfer');

export function paymentShape(): Shape<'payments'> {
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

export function invoiceShape(): Shape<'invoices'> {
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
  ) as unknown as Shape<'invoices'>;
}
