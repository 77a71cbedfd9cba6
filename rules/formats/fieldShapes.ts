import * as z from 'zod/mini';

import { MAX_NAME_LENGTH, MAX_TEXT_LENGTH } from '@/constants/limits';
import type { Day, Timestamp } from '@/interfaces';
import { isDay } from '@/utils/days';

// Released formats are checked with these too, so they may come to accept more, but never less.

export const matching = (pattern: RegExp, expected: string): z.ZodMiniType<string> =>
  z.string(expected).check(z.regex(pattern, expected));

function textUpTo(length: number): z.ZodMiniType<string> {
  const expected = `text of at most ${length} characters`;
  return z.string(expected).check(z.maxLength(length, expected));
}

export function wholeNumber(min: number, max = Number.MAX_SAFE_INTEGER): z.ZodMiniType<number> {
  const expected = `a whole number from ${min}${max < Number.MAX_SAFE_INTEGER ? ` to ${max}` : ''}`;
  return z.int(expected).check(z.gte(min, expected), z.lte(max, expected));
}

export const oneOf = <const Value extends string>(...values: Value[]): z.ZodMiniType<Value> =>
  z.literal(values, `one of ${values.join(', ')}`);

export const isTimestamp = (text: unknown): text is Timestamp =>
  typeof text === 'string' && /^\d{4}-\d\d-\d\dT[\d:.]+Z$/.test(text) && !Number.isNaN(Date.parse(text));

/** It looks for a wrong character, as matching megabytes of right ones can overflow the stack. */
const EMBEDDED_IMAGE = /^data:image\/(png|jpeg);base64,(?!$|[^]*?[^A-Za-z0-9+/=\r\n])/;

type TextField = 'id' | 'name' | 'text' | 'decimal' | 'signed' | 'day' | 'timestamp' | 'currency' | 'image';

type FieldShapes = Record<TextField, z.ZodMiniType<string>> & {
  flag: z.ZodMiniType<boolean>;
  counter: z.ZodMiniType<number>;
};

/** A field's error says what it should be. */
export function fieldShapes(): FieldShapes {
  // Ten years of rows name the same few thousand days again and again.
  const days = new Set<unknown>();
  const isKnownDay = (value: unknown): boolean =>
    days.has(value) || (typeof value === 'string' && isDay(value) && Boolean(days.add(value)));
  return {
    id: matching(/^.{1,200}$/, 'an id'),
    name: textUpTo(MAX_NAME_LENGTH),
    text: textUpTo(MAX_TEXT_LENGTH),
    flag: z.boolean('true or false'),
    decimal: matching(/^\d{1,12}(\.\d{1,30})?$/, 'a number in quotes, such as "89.50"'),
    signed: matching(/^-?\d{1,12}(\.\d{1,30})?$/, 'a number in quotes, such as "-89.50"'),
    day: z.custom<Day>(isKnownDay, 'a date such as 2027-06-30'),
    timestamp: z.custom<Timestamp>(isTimestamp, 'a time such as 2027-06-30T12:00:00Z'),
    currency: matching(/^[A-Z]{3}$/, 'a currency code'),
    image: matching(EMBEDDED_IMAGE, 'an embedded PNG or JPEG'),
    counter: wholeNumber(1),
  };
}
