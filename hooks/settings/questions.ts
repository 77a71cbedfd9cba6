import { confirmAction, decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Id, TaxRate } from '@/interfaces';
import { accept } from '@/rules/fields';
import { taxAt, taxKey } from '@/rules/price/tax';
import { deletionFault, rowTitle, type SettingsList } from '@/rules/settings/deletion';
import { firstTaxOffer, untaxedStays } from '@/rules/settings/firstTax';
import {
  bookingsToRelabel,
  factorAndCurrencySchema,
  hasAmounts,
  type PricingEntry,
} from '@/rules/settings/pricing';
import { staysAhead } from '@/rules/settings/rooms';
import { staysToRetax, type TaxRateEntry, taxRateFrom } from '@/rules/settings/taxRates';
import { currencyDecimals } from '@/utils/currency';
import { formatDayRange } from '@/utils/formatDay';
import { formatMoney, formatPercent } from '@/utils/money';
import { countOf, listOf } from '@/utils/text';

// The changes to settings that ask something first. Each resolves to false if the owner backs out.

export async function askAndDelete(list: SettingsList, id: Id): Promise<boolean> {
  const { house } = desk.store.getState();
  const fault = await desk.consult((whole) => deletionFault(whole, list, id));
  if (fault) throw fault;
  const title = rowTitle(house, list, id);
  const goAhead = await confirmAction({
    title: `Delete ${title}?`,
    text: `${list === 'seasons' ? 'Saved bookings keep their prices.' : 'Nothing uses it.'} This cannot be undone.`,
    label: 'Delete for good',
    danger: true,
    dismissLabel: 'Keep it',
  });
  if (!goAhead) return false;
  await desk.deleteRow(list, id);
  notify(`${title} deleted`);
  return true;
}

export async function confirmDeactivation(roomId: Id): Promise<boolean> {
  const { house, today } = desk.store.getState();
  const stays = staysAhead(house.bookings, roomId, today).map(
    ({ guestName, arrival, departure }) => `${guestName}, ${formatDayRange(arrival, departure)}`,
  );
  if (stays.length === 0) return true;
  return confirmAction({
    title: `${rowTitle(house, 'rooms', roomId)} has ${countOf(stays.length, 'stay')} ahead`,
    text: `${stays.join('\n')}\n\nBookings stay in the room until you move them. It takes no new ones.`,
    label: 'Deactivate room',
    dismissLabel: 'Keep editing',
  });
}

/** Whether saved stays take the rate too. Null if the owner backs out. */
async function askAboutStays(rate: TaxRate, stays: number, agreedHow: string): Promise<boolean | null> {
  if (stays === 0) return false;
  const reach = await decide({
    title: `Apply ${formatPercent(rate.percent, desk.region.locale)} to saved bookings too?`,
    text: `${countOf(stays, 'stay')} without an issued invoice ${stays === 1 ? 'was' : 'were'} agreed ${agreedHow}. Issued invoices never change.`,
    options: [
      { value: 'all', label: `Apply to ${countOf(stays, 'stay')}` },
      { value: 'new', label: 'Only to new bookings' },
    ],
    dismissLabel: 'Keep editing',
  });
  return reach && reach === 'all';
}

async function offerFirstTax(rate: TaxRate, entry: TaxRateEntry, untaxed: string[]): Promise<boolean> {
  const { touristTax } = desk.store.getState().house.settings;
  const percent = formatPercent(rate.percent, desk.region.locale);
  const answer = await decide({
    title: `Apply ${percent} to everything untaxed?`,
    text: [
      `There is no tax yet on ${listOf(untaxed)}. Each can be given another rate later.`,
      ...(touristTax ? ['The tourist tax stays as it is.'] : []),
    ].join(' '),
    options: [
      { value: 'added', label: `Add ${percent} on top of my prices` },
      { value: 'included', label: `Include ${percent} in my prices` },
      { value: 'nothing', label: 'Only save the rate' },
    ],
    dismissLabel: 'Keep editing',
  });
  if (!answer) return false;
  if (answer === 'nothing') return desk.saveTaxRate(rate.id, entry).then(() => true);
  const stays = await desk.consult((whole) => untaxedStays(whole).length);
  const applyToStays = await askAboutStays(rate, stays, 'without tax');
  if (applyToStays === null) return false;
  await desk.applyFirstTax(rate.id, entry, { pricesIncludeTax: answer === 'included', applyToStays });
  return true;
}

export async function askAndSaveTaxRate(id: Id, entry: TaxRateEntry): Promise<boolean> {
  const { house } = desk.store.getState();
  const rate = taxRateFrom(id, entry);
  const untaxed = firstTaxOffer(house, rate);
  if (untaxed.length > 0) return offerFirstTax(rate, entry, untaxed);
  const saved = house.taxRates.get(id);
  const changed = saved && taxKey(taxAt(saved)) !== taxKey(taxAt(rate));
  const stays = changed ? await desk.consult((whole) => staysToRetax(whole, rate).length) : 0;
  const applyToStays = await askAboutStays(rate, stays, 'at other figures of this rate');
  if (applyToStays === null) return false;
  await desk.saveTaxRate(id, entry, applyToStays);
  return true;
}

export async function askAndStopTouristTax(): Promise<boolean> {
  const goAhead = await confirmAction({
    title: 'Stop charging tourist tax?',
    text: 'New bookings will not have it. Saved bookings keep it until you exempt or reprice them.',
    label: 'Stop charging it',
    danger: true,
    dismissLabel: 'Keep it',
  });
  if (goAhead) await desk.saveTouristTax(null);
  return goAhead;
}

export async function confirmCurrency(currency: string): Promise<boolean> {
  const { house } = desk.store.getState();
  const before = house.settings.currency;
  if (currency === before || !hasAmounts(house)) return true;
  const sixty = (code: string): string => formatMoney('60', code, desk.region.locale);
  const bookings = await desk.consult((whole) => bookingsToRelabel(whole, currency).length);
  const inBookings = bookings > 0 ? ` and in ${countOf(bookings, 'booking')}` : '';
  return confirmAction({
    title: `Change the currency to ${currency}?`,
    text: [
      `This converts nothing: ${sixty(before)} becomes ${sixty(currency)} in the price list${inBookings}.`,
      ...(currencyDecimals(currency) < currencyDecimals(before)
        ? [`${currency} has fewer decimals, so prices are rounded.`]
        : []),
      'A booking with a payment or an issued invoice keeps its currency.',
    ].join(' '),
    label: `Use ${currency}`,
    dismissLabel: 'Keep editing',
  });
}

export async function askAndSavePricing(entry: PricingEntry): Promise<boolean> {
  const { currency } = accept(factorAndCurrencySchema, entry);
  const goAhead = await confirmCurrency(currency);
  if (goAhead) await desk.savePricing(entry);
  return goAhead;
}
