import Big from 'big.js';

import type { Account, Booking, DraftInvoice, House, Invoice, InvoiceHead, Region } from '@/interfaces';
import { accountNumbered, currencyOf, decimalsFor, isIssued, leadOf } from '@/rules/account/account';
import { guestPhrasebook } from '@/rules/paper/wording';
import { earlyDepartureRemarks, roomNumbersOf } from '@/rules/price/lineText';
import { earlierDay, laterDay } from '@/utils/days';
import { distinct, groupsOf } from '@/utils/groups';

import { type DraftLine, type DraftSums, draftSums } from './draftLines';
import { billToFor } from './recipient';

/** A line that was agreed at a tax rate has that rate's note, even if its percentage has changed since. */
function taxNotesOf({ taxRates }: House, lines: readonly DraftLine[]): InvoiceHead['taxNotes'] {
  return Array.from(groupsOf(lines, (line) => Big(line.taxPercent).toFixed())).flatMap(([percent, alike]) => {
    const agreed = alike.flatMap(({ source }) =>
      source?.taxRateId && Big(source.taxPercent).eq(percent) ? (taxRates.get(source.taxRateId) ?? []) : [],
    );
    const rates = agreed.length > 0 ? agreed : taxRates.all().filter((rate) => Big(rate.percent).eq(percent));
    const notes = distinct(rates.map(({ note }) => note)).filter((note) => note !== '');
    return notes.length > 0 ? [{ percent, note: notes.join('\n') }] : [];
  });
}

function staysOn(account: Account, { scope }: DraftSums): Booking[] {
  const billed = distinct(scope.map(({ booking }) => booking));
  return billed.length > 0 ? billed : [leadOf(account)];
}

export type StayHead = Pick<
  InvoiceHead,
  'guestName' | 'bookingNumber' | 'arrival' | 'departure' | 'roomNumbers' | 'currency' | 'decimals'
>;

export const stayHead = (house: House, account: Account, stays: readonly Booking[]): StayHead => ({
  guestName: house.guests.need(stays[0].guestId).name,
  bookingNumber: stays[0].number,
  arrival: stays.map(({ arrival }) => arrival).reduce(earlierDay),
  departure: stays.map(({ departure }) => departure).reduce(laterDay),
  roomNumbers: distinct(stays.flatMap((stay) => roomNumbersOf(house.rooms, stay))),
  currency: currencyOf(account),
  decimals: decimalsFor(account),
});

export type AddressedHead = StayHead & Pick<InvoiceHead, 'billTo'>;

/** Whom a draft goes to, and for which stays. */
export function addressedHead(
  house: House,
  account: Account,
  draft: DraftInvoice,
  sums: DraftSums,
): AddressedHead {
  const stays = staysOn(account, sums);
  const guest = house.guests.need(stays[0].guestId);
  return { billTo: billToFor(draft.billTo, guest), ...stayHead(house, account, stays) };
}

export function draftHead(
  house: House,
  account: Account,
  draft: DraftInvoice,
  sums: DraftSums,
  region: Pick<Region, 'locale'>,
): InvoiceHead {
  const stays = staysOn(account, sums);
  const first = stays.reduce((earliest, stay) => (stay.arrival < earliest.arrival ? stay : earliest));
  const category = house.categories.need(house.rooms.need(first.roomId).categoryId);
  const overrun = stays.filter((stay) =>
    sums.scope.some(({ booking, spans }) => booking === stay && spans.some(({ to }) => to > stay.departure)),
  );
  return {
    ...addressedHead(house, account, draft, sums),
    categoryId: category.id,
    categoryName: category.name,
    locale: region.locale,
    layoutId: house.settings.layoutId,
    taxNotes: taxNotesOf(house, sums.lines),
    remarks: earlyDepartureRemarks(house, overrun, guestPhrasebook(house, stays[0].guestId, region.locale)),
  };
}

/** What issuing froze or, for a draft, what it would freeze now. */
export function invoiceHead(house: House, invoice: Invoice, region: Pick<Region, 'locale'>): InvoiceHead {
  if (isIssued(invoice)) return invoice.frozen;
  const account = accountNumbered(house, invoice.accountNo);
  return draftHead(house, account, invoice, draftSums(account, invoice), region);
}
