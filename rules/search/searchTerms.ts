import type { Guest } from '@/interfaces';
import { foldText } from '@/utils/text';

/** Guests are filed under the first one to three letters of each word, and each run of four digits. */
const KEY_LETTERS = 3;
const KEY_DIGITS = 4;
/** The end of a phone number reads the same with a country code and without. */
const LOCAL_DIGITS = 8;

interface Terms {
  /** Each word after a space, so that one `includes` finds a word's beginning. */
  words: string;
  digits: string;
}

export interface GuestQuery {
  /** Every guest who matches is filed under each of these. */
  keys: string[];
  matches(guest: Guest): boolean;
}

const knownTerms = new WeakMap<Guest, Terms>();

const wordsOf = (folded: string): string[] => folded.split(/[\s.,;:_+\-–'"()/&]+/).filter(Boolean);

const digitsOf = (text: string): string => text.replace(/\D/g, '');

const beforeAt = (text: string): string => text.split('@')[0];

function digitRuns(digits: string): string[] {
  const runs = [];
  for (let end = KEY_DIGITS; end <= digits.length; end += 1) runs.push(digits.slice(end - KEY_DIGITS, end));
  return runs;
}

function termsOf(guest: Guest): Terms {
  let terms = knownTerms.get(guest);
  if (!terms) {
    const text = foldText(`${guest.name} ${beforeAt(guest.email)}`);
    // O'Brien is also found as obrien.
    const words = wordsOf(text.includes("'") ? `${text} ${text.replace(/'/g, '')}` : text);
    terms = { words: ['', ...words].join(' '), digits: digitsOf(guest.phone) };
    knownTerms.set(guest, terms);
  }
  return terms;
}

/** Runs as each guest is read, so that no keystroke has to fold the whole table. */
export function guestKeys(guest: Guest): string[] {
  const { words, digits } = termsOf(guest);
  const keys = new Set(digitRuns(digits));
  for (const word of words.split(' ')) {
    const longest = Math.min(word.length, KEY_LETTERS);
    for (let letters = 1; letters <= longest; letters += 1) keys.add(word.slice(0, letters));
  }
  return Array.from(keys);
}

function phoneQuery(typed: string): GuestQuery {
  // A leading zero gives way to the country code when a number is stored in its international form.
  const digits = digitsOf(typed)
    .replace(/^0+(?=\d{4})/, '')
    .slice(-LOCAL_DIGITS);
  return { keys: digitRuns(digits), matches: (guest) => termsOf(guest).digits.includes(digits) };
}

function wordQuery(folded: string): GuestQuery {
  const words = wordsOf(beforeAt(folded));
  const beginnings = words.map((word) => ` ${word}`);
  const isAddress = folded.includes('@');
  return {
    keys: words.map((word) => word.slice(0, KEY_LETTERS)),
    matches(guest) {
      const own = termsOf(guest).words;
      for (const beginning of beginnings) if (!own.includes(beginning)) return false;
      return !isAddress || foldText(guest.email).includes(folded);
    },
  };
}

export function guestQuery(typed: string): GuestQuery {
  const folded = foldText(typed);
  return /^[\d\s+\-–./()]+$/.test(folded) ? phoneQuery(folded) : wordQuery(folded);
}
