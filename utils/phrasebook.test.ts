import { LANGUAGES } from '@/constants/languages';
import { CATALOGUES } from '@/constants/phrases';

import { firstWeekday, followLocale, formatDay, formatDayRange } from './formatDay';
import { figuresLocale, languageOf } from './locale';
import { phrasebookIn, phrasebookOf } from './phrasebook';

const blanksOf = (phrase) => phrase.split('||||').map((form) => (form.match(/%\{\w+\}/g) ?? []).sort());

test.each(LANGUAGES)('each phrase in %s has the forms and the blanks of the English one', (language) => {
  const { phrases, salesTax } = CATALOGUES[language];
  for (const [key, phrase] of [...Object.entries(phrases), ...Object.entries(salesTax)])
    expect([key, blanksOf(phrase)]).toEqual([key, blanksOf(CATALOGUES.en.phrases[key])]);
});

test.each([
  ['en', 'en-GB', '1 night', '7 nights', 'Thu 3 Jun 2027', '3–6 Mar 2027', '28 Feb – 2 Mar 2027'],
  ['en', 'en-US', '1 night', '7 nights', 'Thu, Jun 3, 2027', 'Mar 3–6, 2027', 'Feb 28 – Mar 2, 2027'],
  ['de', 'en-US', '1 Nacht', '7 Nächte', 'Do., 3. Juni 2027', '3.–6. März 2027', '28. Feb. – 2. März 2027'],
  ['fr', 'fr-FR', '1 nuit', '7 nuits', 'jeu. 3 juin 2027', '3–6 mars 2027', '28 févr. – 2 mars 2027'],
  ['es', 'de-AT', '1 noche', '7 noches', 'jue 3 jun 2027', '3–6 mar 2027', '28 feb – 2 mar 2027'],
  ['it', 'it-IT', '1 notte', '7 notti', 'gio 3 giu 2027', '3–6 mar 2027', '28 feb – 2 mar 2027'],
])('%s on a device in %s counts and dates', (language, locale, ...expected) => {
  const { count, day, dayRange } = phrasebookIn(language, locale);
  expect([
    count('nights', 1),
    count('nights', 7),
    day('2027-06-03', 'full'),
    dayRange('2027-03-03', '2027-03-06'),
    dayRange('2027-02-28', '2027-03-02'),
  ]).toEqual(expected);
});

test('what is filled in stays text, whatever it looks like', () => {
  const number = '$& %{date} |||| $1';
  expect(phrasebookIn('de', 'de-DE').say('cancelledBy', { number, date: 'heute' })).toBe(
    `Storniert durch Stornorechnung ${number} vom heute.`,
  );
});

test('a stored wording outweighs the catalogue and the month names of date-fns', () => {
  const { wording } = phrasebookIn('de', 'de-DE');
  const words = phrasebookOf(
    {
      ...wording,
      months: wording.months.with(0, 'Jänner'),
      phrases: { invoice: 'Faktura' },
    },
    'de-AT',
  );
  expect([words.say('invoice'), words.day('2027-01-06')]).toEqual(['Faktura', '6. Jänner 2027']);
  expect([words.has('dueDate'), words.say('dueDate')]).toEqual([false, 'Fällig am']);
});

test('only the names that a fresh install gave are translated', () => {
  expect(['Half board', 'half board', 'Breakfast buffet'].map(phrasebookIn('de', 'en-GB').name)).toEqual([
    'Halbpension',
    'half board',
    'Breakfast buffet',
  ]);
});

test('an American house’s tax is not called VAT', () => {
  expect(['es-ES', 'en-US'].map((locale) => phrasebookIn('es', locale).say('tax'))).toEqual([
    'IVA',
    'Impuestos',
  ]);
});

test.each([
  ['en-US', 'Jun 3, 2027', 'Dec 29, 2027 – Jan 3, 2028', 0, 'en', 'de-US'],
  ['es-US-u-ca-gregory', 'Jun 3, 2027', 'Dec 29, 2027 – Jan 3, 2028', 0, 'es', 'de-US'],
  ['zh-Hant-TW', '3 Jun 2027', '29 Dec 2027 – 3 Jan 2028', 0, 'en', 'de-TW'],
  ['ar-EG', '3 Jun 2027', '29 Dec 2027 – 3 Jan 2028', 6, 'en', 'de-EG'],
  ['de-AT', '3 Jun 2027', '29 Dec 2027 – 3 Jan 2028', 1, 'de', 'de-AT'],
  ['fr', '3 Jun 2027', '29 Dec 2027 – 3 Jan 2028', 1, 'fr', 'de'],
])('a device in %s', (locale, ...expected) => {
  followLocale(locale);
  expect([
    formatDay('2027-06-03'),
    formatDayRange('2027-12-29', '2028-01-03'),
    firstWeekday(),
    languageOf(locale),
    figuresLocale('de', locale),
  ]).toEqual(expected);
});
