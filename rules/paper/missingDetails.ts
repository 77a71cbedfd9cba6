// What a paper would go out without. None of it blocks printing or issuing.
import type { House, InvoiceHead } from '@/interfaces';
import { type HouseDetails, houseDetailsOf } from '@/rules/settings/layout';
import { listOf } from '@/utils/text';

export interface MissingDetails {
  text: string;
  /** Some of them are the house's own. */
  ofHouse: boolean;
}

const LABELS: HouseDetails = {
  houseName: 'name',
  houseAddress: 'address',
  houseTaxId: 'tax ID',
  paymentDetails: 'payment details',
};

function missing(house: House, wanted: (keyof HouseDetails)[], others: string[]): MissingDetails | null {
  const details = houseDetailsOf(house);
  const labels = wanted.filter((field) => details[field] === '').map((field) => LABELS[field]);
  const ofHouse = labels.length > 0;
  const all = ofHouse ? [`your house’s ${listOf(labels)}`, ...others] : others;
  return all.length > 0 ? { text: `Missing: ${all.join('; ')}.`, ofHouse } : null;
}

export const missingOnConfirmation = (house: House): MissingDetails | null =>
  missing(house, ['houseName', 'houseAddress'], []);

export const missingOnDraft = (
  house: House,
  { billTo }: Pick<InvoiceHead, 'billTo'>,
): MissingDetails | null =>
  missing(
    house,
    ['houseName', 'houseAddress', 'houseTaxId', 'paymentDetails'],
    billTo.address === '' ? ['the recipient’s address'] : [],
  );
