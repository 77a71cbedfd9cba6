import type { House, Id, Invoice, Moment, Plan } from '@/interfaces';
import { accountNumbered, isIssued, leadOf } from '@/rules/account/account';
import { deviceLocale } from '@/utils/formatDay';
import { type Phrasebook, phrasebookIn, phrasebookOf } from '@/utils/phrasebook';

import { guestLanguage } from './language';

/** Today's words in the guest's language. */
export const guestPhrasebook = (
  house: Pick<House, 'guests' | 'settings'>,
  guestId: Id,
  locale = deviceLocale(),
): Phrasebook => phrasebookIn(guestLanguage(house, guestId), locale);

/** Those that issuing froze or, for a draft, those that it would freeze now. */
export const invoicePhrasebook = (house: House, invoice: Invoice, locale: string): Phrasebook =>
  isIssued(invoice)
    ? phrasebookOf(house.wordings.need(invoice.wordingId), invoice.frozen.locale)
    : guestPhrasebook(house, leadOf(accountNumbered(house, invoice.accountNo)).guestId, locale);

// Worked out once for each version, and not at each invoice.
const contents = new WeakMap<Phrasebook['wording'], string>();

function contentOf(wording: Phrasebook['wording']): string {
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
  { wording }: Phrasebook,
): Plan<Id> {
  const stored = wordings.all().find((other) => contentOf(other) === contentOf(wording));
  if (stored) return { changes: {}, result: stored.id };
  const id = newId();
  return { changes: { wordings: { put: [{ id, ...wording }] } }, result: id };
}
