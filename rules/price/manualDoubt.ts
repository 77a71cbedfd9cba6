import Big from 'big.js';

import type { AgreedStay } from '@/interfaces';
import { earlierDay, nightsBetween } from '@/utils/days';
import { groupsOf } from '@/utils/groups';

import { billedNights } from './charges';

export type ManualTotalAnswer = 'keep' | 'calculate';

const partsOf = (stay: AgreedStay): string =>
  [
    stay.accommodation,
    stay.persons,
    stay.children,
    stay.boardPlanId,
    stay.touristTaxExempt,
    ...stay.extras.map(({ extraItemId, quantity }) => `${quantity} ${extraItemId}`).sort(),
  ].join();

/** How many of each category and season: other dates, or another room of the same kind, are the same nights. */
function kindsOfNight(stay: AgreedStay): string {
  const end = billedNights(stay).to;
  const billed = stay.rates.rooms.filter(({ from }) => from < end);
  const kinds = groupsOf(billed, ({ categoryId, season }) => `${categoryId} ${season?.id ?? ''}`);
  return Array.from(kinds, ([kind, rates]) => {
    const nights = rates.reduce((sum, { from, to }) => sum + nightsBetween(from, earlierDay(to, end)), 0);
    return `${nights} ${kind}`;
  })
    .sort()
    .join();
}

/** The same for two stays that one manual total suits alike. */
export const coverOf = (stay: AgreedStay): string => `${partsOf(stay)}|${kindsOfNight(stay)}`;

/**
 * The nights or the parts have changed under a manual total, since it was saved or, if the clerk
 * has set it anew, since the stay had the cover `setFor`.
 */
export function isManualTotalInDoubt(
  stay: AgreedStay,
  saved: AgreedStay | undefined,
  setFor: string | null = null,
): boolean {
  if (stay.manualTotal === null) return false;
  if (setFor !== null) return setFor !== coverOf(stay);
  if (!saved || saved.manualTotal === null) return false;
  // A total that was cut to the nights stayed has followed the nights by itself.
  const followed = !Big(saved.manualTotal).eq(stay.manualTotal);
  return followed ? partsOf(saved) !== partsOf(stay) : coverOf(saved) !== coverOf(stay);
}
