import * as z from 'zod/mini';

import { MAX_COUNT } from '@/constants/limits';
import type * as Model from '@/interfaces';
import { fieldShapes, oneOf, wholeNumber } from '@/rules/formats/fieldShapes';

import { record } from './record';
import { sharedShapes } from './sharedShapes';

export function bookingShape(): z.ZodMiniType<Model.Booking> {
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
