import { FORGOTTEN_NAME } from '@/constants/labels';
import type { Booking, Guest } from '@/interfaces';
import { distinct } from '@/utils/groups';

import { digitsOf, isCjk, searchForm, spellingsOf, withoutTrunkZero, wordsOf } from './words';

export const KEY_DIGITS = 4;

/** What a person is found by. Each word stands after a space, so that `includes` finds its beginning. */
export interface Terms {
  /** Of the name, and of the e-mail address before the @. */
  words: string;
  /** Those after the @, less the ending, which half of all addresses share. */
  domain: string;
  digits: string;
  email: string;
}

/** A booking stands for its occupant. */
export type Person = Guest | Booking;

/** From how many letters the inside of a word counts. */
export const partLength = (word: string): number => (word > '~' && isCjk(word) ? 2 : 3);

export function runsOf(text: string, length: number, runs: string[] = []): string[] {
  for (let end = length; end <= text.length; end += 1) runs.push(text.slice(end - length, end));
  return runs;
}

export const partKeys = (word: string, keys: string[] = []): string[] => runsOf(word, partLength(word), keys);

/** A space marks the keys of a word's first letters. */
export function beginningKeys(word: string, keys: string[] = []): string[] {
  keys.push(` ${word.slice(0, 1)}`, ` ${word.slice(0, 2)}`);
  return partKeys(word, keys);
}

/** Some domains are too short for any other key. */
export const domainKeys = (address: string): string[] => address.match(/@../) ?? [];

const spaced = (words: string[]): string => ['', ...new Set(words)].join(' ');

function readTerms(row: Person): Terms {
  const person = 'occupant' in row ? { name: row.occupant, phone: '', email: '' } : row;
  const name = person.name === FORGOTTEN_NAME ? '' : person.name;
  const email = searchForm(person.email);
  const [mailbox, domain = ''] = email.split('@');
  const words = spaced(wordsOf(`${spellingsOf(name)} ${mailbox}`));
  const phones = distinct([person.phone, withoutTrunkZero(person.phone)]);
  return {
    words,
    domain: spaced(wordsOf(domain).slice(0, -1)),
    digits: [...phones.map(digitsOf), ...(words.match(/\d+/g) ?? [])].join(' '),
    email,
  };
}

const knownTerms = new WeakMap<Person, Terms>();

export function termsOf(person: Person): Terms {
  let terms = knownTerms.get(person);
  if (!terms) knownTerms.set(person, (terms = readTerms(person)));
  return terms;
}

/** Runs as each guest is read, so that no keystroke has to fold the whole table. A key may come twice. */
export function searchKeys(person: Person): string[] {
  const { words, domain, digits, email } = termsOf(person);
  const keys = runsOf(digits, KEY_DIGITS, domainKeys(email));
  for (const word of words.split(' ').slice(1)) beginningKeys(word, keys);
  for (const word of domain.split(' ')) partKeys(word, keys);
  return keys;
}
