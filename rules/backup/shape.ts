import * as z from 'zod/mini';

import { LANGUAGES } from '@/constants/languages';
import { MAX_PAYMENT_TERM_DAYS, MAX_COUNT, MAX_INVOICE_LINES } from '@/constants/limits';
import type * as Model from '@/interfaces';
import { fieldShapes, matching, oneOf, wholeNumber } from '@/rules/formats/fieldShapes';
import { MAX_COUNTER_DIGITS } from '@/rules/invoice/numberRuns';

type Fields<Row> = { [Key in keyof Required<Row>]: z.ZodMiniType<Row[Key]> };

/** Asks for every field of the type, so that a new one cannot be dropped by an import unnoticed. */
const record = <Row>(fields: Fields<Row>): z.ZodMiniType<Row> =>
  z.object(fields as z.core.$ZodShape) as z.ZodMiniType<Row>;

/** The shape of one row of each table. A field's error says what it should be. */
export function rowShapes(): { [Name in Model.TableName]: z.ZodMiniType<Model.Rows[Name]> } {
  const { id, name, text, flag, decimal, signed, day, timestamp, currency, counter } = fieldShapes();
  const language = z.enum(LANGUAGES, `one of ${LANGUAGES.join(', ')}`);
  const unit = oneOf('perNight', 'perDay', 'perStay');
  const status = oneOf('reserved', 'confirmed', 'checkedIn', 'checkedOut', 'cancelled');
  const price = z.nullable(decimal);
  const rate = { price: decimal, taxRateId: id, taxPercent: decimal };
  const moves = z.array(record<Model.RoomMove>({ from: day, roomId: id }));
  const billTo = record<Model.BillTo>({
    name: text,
    company: text,
    address: text,
    taxId: text,
    reference: text,
  });
  const runs = z.array(record<Model.NumberRun>({ stem: text, from: wholeNumber(0), to: wholeNumber(0) }));
  const ledger = record<Model.NumberLedger>({
    used: runs,
    counters: z.array(record<Model.SeriesCounter>({ prefix: name, next: counter })),
    lastIssueDate: z.nullable(day),
  });

  return {
    settings: record<Model.Settings>({
      id,
      weeklyFactor: decimal,
      roomTaxRateId: id,
      pricesIncludeTax: flag,
      currency,
      invoicePrefix: name,
      nextInvoiceNo: counter,
      creditNotePrefix: name,
      nextCreditNoteNo: counter,
      invoiceNoWidth: wholeNumber(1, MAX_COUNTER_DIGITS),
      creditNoteNoWidth: wholeNumber(1, MAX_COUNTER_DIGITS),
      ledger,
      deviceNumbers: record<Model.DeviceNumbers>({
        issued: runs,
        formerHouses: z.array(z.object({ id, ledger })),
      }),
      nextBookingNo: counter,
      layoutId: id,
      language,
      roomLimit: counter,
      lastExportAt: z.nullable(timestamp),
      exportOverdue: flag,
    }),
    rooms: record<Model.Room>({
      id,
      number: name,
      name,
      categoryId: id,
      maxPersons: wholeNumber(1, MAX_COUNT),
      active: flag,
      sortOrder: z.number('a number'),
    }),
    categories: record<Model.Category>({
      id,
      name,
      priceSingle: price,
      priceDouble: price,
      priceTriple: price,
    }),
    boardPlans: record<Model.BoardPlan>({ id, name, pricePerPersonDay: decimal, taxRateId: id }),
    extraItems: record<Model.ExtraItem>({ id, name, price: decimal, unit, taxRateId: id, isPet: flag }),
    taxRates: record<Model.TaxRate>({ id, name, percent: decimal, note: text }),
    entitlements: record<Model.Entitlement>({ id, productId: id, purchasedAt: timestamp, verified: flag }),
    layouts: record<Model.Layout>({
      id,
      houseName: text,
      houseAddress: text,
      houseTaxId: text,
      paymentDetails: text,
      header: text,
      footer: text,
      confirmationTerms: text,
      translations: z.partialRecord(
        language,
        record<Model.LayoutTexts>({ paymentDetails: text, footer: text, confirmationTerms: text }),
      ),
      paymentTermDays: z.nullable(wholeNumber(0, MAX_PAYMENT_TERM_DAYS)),
      checkInTime: text,
      checkOutTime: text,
      paper: oneOf('a4', 'letter'),
      logoId: z.nullable(id),
    }),
    logos: record<Model.Logo>({
      id,
      dataUri: matching(/^data:image\/(png|jpeg);base64,[A-Za-z0-9+/=\r\n]+$/, 'an embedded PNG or JPEG'),
      width: counter,
      height: counter,
    }),
    blocks: record<Model.Block>({ id, roomId: id, from: day, to: day, reason: text }),
    guests: record<Model.Guest>({
      id,
      name,
      phone: text,
      email: text,
      address: text,
      note: text,
      language: z.optional(language),
    }),
    bookings: record<Model.Booking>({
      id,
      number: counter,
      guestId: id,
      guestName: name,
      status,
      statusTrail: z.array(status),
      dealtWithOn: z.optional(day),
      noShow: flag,
      roomId: id,
      arrival: day,
      departure: day,
      moves,
      accommodation: oneOf('single', 'double', 'triple'),
      persons: wholeNumber(1, MAX_COUNT),
      boardPlanId: id,
      pets: wholeNumber(0, MAX_COUNT),
      manualTotal: price,
      extras: z.array(
        record<Model.BookingExtra>({
          ...rate,
          extraItemId: id,
          quantity: wholeNumber(1, MAX_COUNT),
          unit,
          isPet: flag,
        }),
      ),
      rates: record<Model.AgreedRates>({
        pricesIncludeTax: flag,
        weeklyFactor: decimal,
        rooms: z.array(record<Model.RoomRate>({ ...rate, price, roomId: id, categoryId: id })),
        board: record<Model.Rate>(rate),
      }),
      earlyDeparture: z.nullable(
        record<Model.EarlyDeparture>({ departure: day, moves, manualTotal: price, billsAgreed: flag }),
      ),
      note: text,
      createdAt: timestamp,
      updatedAt: timestamp,
    }),
    invoices: record<Model.Invoice>({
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
          record<Model.InvoiceLine>({
            text,
            quantity: signed,
            unitPrice: signed,
            taxPercent: decimal,
            byHand: z.optional(z.literal(true, 'true')),
          }),
        )
        .check(z.maxLength(MAX_INVOICE_LINES, `at most ${MAX_INVOICE_LINES} lines`)),
      billTo: z.nullable(billTo),
      bookingDigest: name,
      linesEdited: z.optional(z.literal(true, 'true')),
      frozen: z.nullable(
        record<Model.InvoiceFacts>({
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
      creditNote: z.nullable(
        record<Model.CreditNote>({ number: name, issueDate: day, refundDate: z.nullable(day) }),
      ),
      createdAt: timestamp,
    }),
  };
}
