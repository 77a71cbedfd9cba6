import type { House, Id, Invoice, Moment, Plan } from '@/interfaces';
import { accountNumbered, isIssued, leadOf } from '@/rules/account/account';
import { deviceLocale } from '@/utils/formatDay';
import { type Words, wordsIn, wordsOf } from '@/utils/words';

import { guestLanguage } from './language';

/** Today's words in the guest's language. */
export const guestWords = (
  house: Pick<House, 'guests' | 'settings'>,
  guestId: Id,
  locale = deviceLocale(),
): Words => wordsIn(guestLanguage(house, guestId), locale);

/** Those that issuing froze or, for a draft, those that it would freeze now. */
export const invoiceWords = (house: House, invoice: Invoice, locale: string): Words =>
  isIssued(invoice)
    ? wordsOf(house.wordings.need(invoice.wordingId), invoice.frozen.locale)
    : guestWords(house, leadOf(accountNumbered(house, invoice.accountNo)).guestId, locale);

// Worked out once for each version, and not at each invoice.
const contents = new WeakMap<Words['wording'], string>();

function contentOf(wording: Words['wording']): string {
  const { language, dates, months, phrases } = wording;
  const content =
    contents.get(wording) ??
    JSON.stringify([language, Object.entries(dates).sort(), months, Object.entries(phrases).sort()]);
  contents.set(wording, content);
  return content;
}

/** The id of these words' stored version, which is added unless an equal one is there. */
export function planKeepWording(
  { wordings }: House,
  { newId }: Pick<Moment, 'newId'>,
  { wording }: Words,
): Plan<Id> {
  const stored = wordings.all().find((other) => contentOf(other) === contentOf(wording));
  if (stored) return { changes: {}, result: stored.id };
  const id = newId();
  return { changes: { wordings: { put: [{ id, ...wording }] } }, result: id };
}
