import type { House, Id, Language, Letterhead, Plan } from '@/interfaces';

/** The language of a guest's papers, until one is issued. */
export const guestLanguage = (house: Pick<House, 'guests' | 'settings'>, guestId: Id): Language =>
  house.guests.need(guestId).language ?? house.settings.language;

export const planGuestLanguage = (house: House, guestId: Id, language: Language): Plan => ({
  changes: { guests: { put: [{ ...house.guests.need(guestId), language }] } },
  result: undefined,
});

/** With the owner's texts in this language, where there are any. */
export function letterheadIn(letterhead: Letterhead, language: Language): Letterhead {
  const translated = Object.entries(letterhead.translations[language] ?? {});
  return { ...letterhead, ...Object.fromEntries(translated.filter(([, text]) => text.trim() !== '')) };
}
