import * as z from 'zod/mini';

import { LANGUAGES } from '@/constants/languages';
import { MAX_PAYMENT_TERM_DAYS } from '@/constants/limits';
import type {
  Changes,
  Day,
  House,
  Id,
  Language,
  Layout,
  LayoutTexts,
  Letterhead,
  Logo,
  Moment,
  Plan,
} from '@/interfaces';
import { isIssued } from '@/rules/account/account';
import { accept, lineField, optionalNumberField, textField } from '@/rules/fields';
import { numberingEntry, numberingSchema, renumbered } from '@/rules/invoice/numberEntry';

const BLANK_TEXTS: LayoutTexts = { paymentDetails: '', footer: '', confirmationTerms: '' };

const textsSchema = z.object({ paymentDetails: textField, footer: textField, confirmationTerms: textField });

export const hasText = (texts: LayoutTexts): boolean =>
  Object.values(texts).some((text) => text.trim() !== '');

export const houseDetailsSchema = z.object({
  houseName: lineField,
  houseAddress: textField,
  houseTaxId: lineField,
  paymentDetails: textsSchema.shape.paymentDetails,
});

export type HouseDetails = z.input<typeof houseDetailsSchema>;

export function houseDetailsOf({ layouts, settings }: House): HouseDetails {
  const { houseName, houseAddress, houseTaxId, paymentDetails } = layouts.need(settings.layoutId);
  return { houseName, houseAddress, houseTaxId, paymentDetails };
}

const letterheadSchema = z.object({
  ...houseDetailsSchema.shape,
  header: textField,
  ...textsSchema.shape,
  translations: z.pipe(
    z.record(z.enum(LANGUAGES), textsSchema),
    z.transform((all): Layout['translations'] =>
      Object.fromEntries(Object.entries(all).filter(([, texts]) => hasText(texts))),
    ),
  ),
  paymentTermDays: z.pipe(
    optionalNumberField({ decimals: 0, max: String(MAX_PAYMENT_TERM_DAYS) }),
    z.transform((days) => (days === null ? null : Number(days))),
  ),
  checkInTime: lineField,
  checkOutTime: lineField,
  paper: z.enum(['a4', 'letter']),
  logo: z.nullable(z.object({ dataUri: z.string(), width: z.number(), height: z.number() })),
});

const languageSchema = z.object({ language: z.enum(LANGUAGES) });

export const layoutSchema = z.object({
  ...letterheadSchema.shape,
  ...languageSchema.shape,
  ...numberingSchema.shape,
});

export type LayoutEntry = z.input<typeof layoutSchema>;

export function letterheadOf({ layouts, logos }: House, layoutId: Id): Letterhead {
  const { id, logoId, ...texts } = layouts.need(layoutId);
  if (logoId === null) return { ...texts, logo: null };
  const { dataUri, width, height } = logos.need(logoId);
  return { ...texts, logo: { dataUri, width, height } };
}

export function layoutEntry(house: House, today: Day): LayoutEntry {
  const { translations, paymentTermDays, ...letterhead } = letterheadOf(house, house.settings.layoutId);
  const texts = LANGUAGES.map((language) => [language, { ...BLANK_TEXTS, ...translations[language] }]);
  return {
    ...letterhead,
    translations: Object.fromEntries(texts) as Record<Language, LayoutTexts>,
    paymentTermDays: String(paymentTermDays ?? ''),
    language: house.settings.language,
    ...numberingEntry(house.settings, today),
  };
}

export const typedLetterhead = (entry: LayoutEntry): Letterhead => accept(letterheadSchema, entry);

/** What a preview shows while typing: a field that is at fault keeps its last good value. */
export function withValidFields(last: LayoutEntry, typed: LayoutEntry): LayoutEntry {
  const faulty =
    layoutSchema.safeParse(typed).error?.issues.map(({ path }) => path[0] as keyof LayoutEntry) ?? [];
  // A form changes these in place, which would spoil the last good ones.
  const translations = JSON.parse(JSON.stringify(typed.translations)) as LayoutEntry['translations'];
  return { ...typed, translations, ...Object.fromEntries(faulty.map((field) => [field, last[field]])) };
}

const idsOf = (rows: readonly { id: Id }[]): Id[] => rows.map(({ id }) => id);

/** Afterwards the stored layouts and logos are the current ones and those of issued invoices, each once. */
function letterheadChanges(
  house: House,
  { newId }: Moment,
  { logo: picture, ...texts }: Letterhead,
): Changes {
  const logo: Logo | null =
    picture &&
    (house.logos.all().find(({ dataUri }) => dataUri === picture.dataUri) ?? { id: newId(), ...picture });
  const version = { ...texts, logoId: logo?.id ?? null };
  const isSame = (other: Layout): boolean =>
    Object.entries(version).every(
      ([field, value]) => JSON.stringify(other[field as keyof Layout]) === JSON.stringify(value),
    );
  const layout = house.layouts.all().find(isSame) ?? { id: newId(), ...version };

  const frozenIds = new Set(
    house.invoices
      .all()
      .filter(isIssued)
      .map(({ frozen }) => frozen.layoutId),
  );
  const kept = [layout, ...house.layouts.all().filter(({ id }) => frozenIds.has(id))];
  return {
    settings: { put: [{ ...house.settings, layoutId: layout.id }] },
    layouts: {
      put: house.layouts.get(layout.id) ? [] : [layout],
      remove: idsOf(house.layouts.all().filter((other) => !kept.includes(other))),
    },
    logos: {
      put: logo && !house.logos.get(logo.id) ? [logo] : [],
      remove: idsOf(house.logos.all().filter(({ id }) => !kept.some(({ logoId }) => logoId === id))),
    },
  };
}

/** Saves the letterhead and the numbering in one commit. */
export function planSaveLayout(house: House, moment: Moment, entry: LayoutEntry): Plan {
  const letterhead = typedLetterhead(entry);
  const { language } = accept(languageSchema, entry);
  const settings = { ...renumbered(house.settings, entry, moment.today), language };
  return { changes: letterheadChanges({ ...house, settings }, moment, letterhead), result: undefined };
}

export function planSaveHouseDetails(house: House, moment: Moment, entry: HouseDetails): Plan {
  const letterhead = {
    ...letterheadOf(house, house.settings.layoutId),
    ...accept(houseDetailsSchema, entry),
  };
  return { changes: letterheadChanges(house, moment, letterhead), result: undefined };
}
