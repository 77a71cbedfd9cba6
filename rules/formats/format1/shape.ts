import * as z from 'zod/mini';

import { fieldShapes, matching, oneOf, wholeNumber } from '../fieldShapes';

// Format 1 as it was released. It describes data on owners' tablets, so it never changes.

export type Format1Rows = { [Name in keyof Shapes]: z.infer<Shapes[Name]> };

export type Format1Tables = { [Name in keyof Shapes]: Format1Rows[Name][] };

/** `device.json`, which did not name its format yet. */
export interface Format1Record {
  settings: Format1Rows['settings'];
  entitlements: Format1Rows['entitlements'][];
}

type Shapes = ReturnType<typeof format1Shapes>;

// eslint-disable-next-line @typescript-eslint/explicit-module-boundary-types -- The row types are inferred from it.
export function format1Shapes() {
  const { id, name, text, flag, decimal, signed, day, timestamp, currency, counter, image } = fieldShapes();
  const unit = oneOf('perNight', 'perDay', 'perStay');
  const status = oneOf('reserved', 'confirmed', 'checkedIn', 'checkedOut', 'cancelled');
  const price = z.nullable(decimal);
  const rate = { price: decimal, taxRateId: id, taxPercent: decimal };
  const moves = z.array(z.object({ from: day, roomId: id }));
  const billTo = z.object({
    name: text,
    company: text,
    address: text,
    taxId: text,
    reference: text,
  });

  return {
    settings: z.object({
      id,
      weeklyFactor: decimal,
      roomTaxRateId: id,
      pricesIncludeTax: flag,
      currency,
      invoicePrefix: name,
      nextInvoiceNo: counter,
      creditNotePrefix: name,
      nextCreditNoteNo: counter,
      nextBookingNo: counter,
      layoutId: id,
      roomLimit: counter,
      lastExportAt: z.nullable(timestamp),
      exportOverdue: flag,
    }),
    rooms: z.object({
      id,
      number: name,
      name,
      categoryId: id,
      maxPersons: wholeNumber(1, 99),
      active: flag,
      sortOrder: z.number('a number'),
    }),
    categories: z.object({
      id,
      name,
      priceSingle: price,
      priceDouble: price,
      priceTriple: price,
    }),
    boardPlans: z.object({ id, name, pricePerPersonDay: decimal, taxRateId: id }),
    extraItems: z.object({ id, name, price: decimal, unit, taxRateId: id, isPet: flag }),
    taxRates: z.object({ id, name, percent: decimal, note: text }),
    entitlements: z.object({ id, productId: id, purchasedAt: timestamp, verified: flag }),
    layouts: z.object({
      id,
      houseName: text,
      houseAddress: text,
      houseTaxId: text,
      paymentDetails: text,
      header: text,
      footer: text,
      confirmationTerms: text,
      checkInTime: text,
      checkOutTime: text,
      paper: oneOf('a4', 'letter'),
      logoId: z.nullable(id),
    }),
    logos: z.object({
      id,
      dataUri: image,
      width: counter,
      height: counter,
    }),
    blocks: z.object({ id, roomId: id, from: day, to: day, reason: text }),
    guests: z.object({ id, name, phone: text, email: text, address: text, note: text }),
    bookings: z.object({
      id,
      number: counter,
      guestId: id,
      guestName: name,
      status,
      statusTrail: z.array(status),
      noShow: flag,
      roomId: id,
      arrival: day,
      departure: day,
      moves,
      accommodation: oneOf('single', 'double', 'triple'),
      persons: wholeNumber(1, 99),
      boardPlanId: id,
      pets: wholeNumber(0, 99),
      manualTotal: price,
      extras: z.array(
        z.object({
          ...rate,
          extraItemId: id,
          quantity: wholeNumber(1, 99),
          unit,
          isPet: flag,
        }),
      ),
      rates: z.object({
        pricesIncludeTax: flag,
        weeklyFactor: decimal,
        rooms: z.array(z.object({ ...rate, price, roomId: id, categoryId: id })),
        board: z.object(rate),
      }),
      earlyDeparture: z.nullable(z.object({ departure: day, moves, manualTotal: price, billsAgreed: flag })),
      note: text,
      createdAt: timestamp,
      updatedAt: timestamp,
    }),
    invoices: z.object({
      id,
      bookingId: id,
      number: z.nullable(name),
      status: oneOf('draft', 'open', 'paid', 'cancelled'),
      issueDate: z.nullable(day),
      paidDate: z.nullable(day),
      paymentMethod: z.nullable(oneOf('cash', 'card', 'transfer')),
      total: signed,
      pricesIncludeTax: flag,
      lines: z
        .array(
          z.object({
            text,
            quantity: signed,
            unitPrice: signed,
            taxPercent: decimal,
            byHand: z.optional(z.literal(true, 'true')),
          }),
        )
        .check(z.maxLength(500, 'at most 500 lines')),
      billTo: z.nullable(billTo),
      bookingDigest: name,
      linesEdited: z.optional(z.literal(true, 'true')),
      frozen: z.nullable(
        z.object({
          billTo,
          guestName: name,
          bookingNumber: counter,
          arrival: day,
          departure: day,
          roomNumbers: z.array(name),
          categoryName: name,
          currency,
          locale: matching(/^[a-z]{2,3}(-[a-z0-9]{1,8})*$/i, 'a language tag such as en-GB'),
          layoutId: id,
          taxNotes: z.array(z.object({ percent: decimal, note: text })),
        }),
      ),
      creditNote: z.nullable(z.object({ number: name, issueDate: day, refundDate: z.nullable(day) })),
      createdAt: timestamp,
    }),
  };
}
