import * as z from 'zod/mini';

import { LANGUAGES } from '@/constants/languages';
import { MAX_PAYMENT_TERM_DAYS, MAX_COUNT } from '@/constants/limits';
import type * as Model from '@/interfaces';
import { fieldShapes, matching, oneOf, wholeNumber } from '@/rules/formats/fieldShapes';
import { MAX_COUNTER_DIGITS } from '@/rules/invoice/numberRuns';

import { bookingShape } from './bookingShape';
import { invoiceShape, paymentShape } from './moneyShapes';
import { record } from './record';
import { sharedShapes } from './sharedShapes';

/** The shape of one row of each table. A field's error says what it should be. */
export function rowShapes(): { [Name in Model.TableName]: z.ZodMiniType<Model.Rows[Name]> } {
  const { id, name, text, flag, decimal, day, timestamp, currency, counter, image } = fieldShapes();
  const language = z.enum(LANGUAGES, `one of ${LANGUAGES.join(', ')}`);
  const { taxPart, touristTax, unit, recipient } = sharedShapes();
  const price = z.nullable(decimal);
  const nightPrices = { priceSingle: price, priceDouble: price, priceTriple: price };
  const seasonDay = z.nullable(matching(/^(\d{4}-)?\d\d-\d\d$/, 'a date such as 2027-06-30 or 06-30'));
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
      touristTax: z.nullable(record<Model.TouristTax>(touristTax)),
      defaultBoardPlanId: id,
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
    categories: record<Model.Category>({ id, name, ...nightPrices }),
    seasons: record<Model.Season>({
      id,
      name,
      first: seasonDay,
      last: seasonDay,
      weekdays: z.array(wholeNumber(1, 7)),
      prices: z.array(z.object({ categoryId: id, ...nightPrices })),
      sortOrder: z.number('a number'),
    }),
    boardPlans: record<Model.BoardPlan>({
      id,
      name,
      pricePerPersonDay: decimal,
      childPrice: price,
      taxRateId: id,
      share: z.nullable(z.object({ percent: decimal, taxRateId: id })),
      active: flag,
    }),
    extraItems: record<Model.ExtraItem>({
      id,
      name,
      price: decimal,
      unit,
      taxRateId: id,
      isPet: flag,
      active: flag,
    }),
    taxRates: record<Model.TaxRate>({ id, name, percent: decimal, parts: z.array(taxPart), note: text }),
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
    wordings: record<Model.Wording>({
      id,
      language,
      dates: z.record(
        z.enum(['short', 'medium', 'weekday', 'full', 'rangeStart', 'rangeEnd']),
        matching(/^((d|MMM|yyyy|EEE)([ .,]+|$))+$/, 'a date pattern such as d MMM yyyy'),
      ),
      months: z.array(name).check(z.length(12, 'twelve names')),
      phrases: z.record(name, text),
    }),
    logos: record<Model.Logo>({
      id,
      dataUri: image,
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
      billTo: z.optional(recipient),
    }),
    bookings: bookingShape(),
    payments: paymentShape(),
    invoices: invoiceShape(),
    unsettled: record<Model.Unsettled>({ id, accountNo: counter, toInvoice: flag, owing: flag }),
  };
}
