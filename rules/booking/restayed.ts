import type { AgreedStay, House, RatePolicy, Stay } from '@/interfaces';
import type { ManualTotalAnswer } from '@/rules/price/manualDoubt';
import { agreeStay, requestOf } from '@/rules/price/rates';

/** An agreed stay in other rooms or on other dates. */
export const restayed = <Agreed extends AgreedStay>(
  house: House,
  agreed: Agreed,
  stay: Stay,
  policy?: RatePolicy,
): Agreed => ({ ...agreed, ...agreeStay(house, { ...requestOf(agreed), ...stay }, agreed, policy) });

export const manualTotalAs = <Agreed extends AgreedStay>(
  agreed: Agreed,
  answer: ManualTotalAnswer,
): Agreed => (answer === 'keep' ? agreed : { ...agreed, manualTotal: null });
