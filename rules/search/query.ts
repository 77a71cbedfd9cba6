import { beginningKeys, domainKeys, KEY_DIGITS, partKeys, partLength, runsOf, type Terms } from './terms';
import { phoneDigits, searchForm, withoutTrunkZero, wordsOf } from './words';

/** One way to read what was typed. */
export interface Query {
  /** Everyone who matches is filed under each of these. Without any, nobody is found. */
  keys: string[];
  matches(terms: Terms): boolean;
}

/** A word with an @ in it, or with a dot as a domain has. */
const ADDRESS = /[^\s<>,;:]*@[^\s<>,;]*|[a-z][^\s<>,;:]{2,}\.[a-z]+(?![^\s>,;])/g;

/** What comes along when a link is copied. */
const LINK_SCHEME = /\b(?:mailto|tel):/g;

const isNumber = (word: string): boolean => /^\d+$/.test(word);

function allOf(queries: Query[]): Query {
  if (queries.length === 1) return queries[0];
  return {
    keys: queries.flatMap(({ keys }) => keys),
    matches: (terms) => queries.every((query) => query.matches(terms)),
  };
}

function beginning(word: string): Query {
  const start = ` ${word}`;
  return { keys: beginningKeys(word), matches: ({ words }) => words.includes(start) };
}

function part(word: string): Query {
  if (word.length < partLength(word)) return beginning(word);
  const start = ` ${word}`;
  return {
    keys: partKeys(word),
    matches: ({ words, domain }) => words.includes(word) || domain.includes(start),
  };
}

const number = (digits: string): Query => ({
  keys: runsOf(digits, KEY_DIGITS),
  matches: (terms) => terms.digits.includes(digits),
});

function address(typed: string): Query {
  const words = wordsOf(typed);
  // The last word may be the address's ending, which is not filed.
  const filed = /@[^.]*$/.test(typed) ? words : words.slice(0, -1);
  // "lv@" and "J.R.Smith" are too short for any key but that of their beginning.
  const keys = filed.flatMap((word) => partKeys(word)).concat(domainKeys(typed));
  if (keys.length === 0 && !typed.startsWith('@')) keys.push(...beginningKeys(words[0] ?? ''));
  const asName = !typed.includes('@') && allOf(words.map(part));
  return {
    keys,
    matches: (terms) => terms.email.includes(typed) || (asName && asName.matches(terms)),
  };
}

/** The readings of what was typed, the closest first: beginnings of words, then any part of them. */
export function queriesFor(typed: string): Query[] {
  const form = withoutTrunkZero(searchForm(typed)).replace(LINK_SCHEME, ' ');
  const words = wordsOf(form.replace(ADDRESS, ' '));
  const letters = words.filter((word) => !isNumber(word));
  const digits = phoneDigits(words.filter(isNumber).join(''));
  const others = [...(form.match(ADDRESS) ?? []).map(address), ...(digits ? [number(digits)] : [])];
  const readings = letters.some((word) => word.length >= partLength(word)) ? [beginning, part] : [beginning];
  return readings.map((reading) => allOf([...letters.map(reading), ...others]));
}
