import * as z from 'zod/mini';

import type * as Model from '@/interfaces';
import { fieldShapes, oneOf } from '@/rules/formats/fieldShapes';

import { record } from './record';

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
