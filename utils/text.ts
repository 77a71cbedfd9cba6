// Letters whose mark Unicode does not split off.
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  þ: 'th',
  ı: 'i',
  ς: 'σ',
  '’': "'",
  '‘': "'",
  ʼ: "'",
};

const ODD_LETTERS = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');
/** Accents, and the vowel signs of Hebrew and Arabic. */
const MARKS = /[\u0300-\u036f\u05b0-\u05bd\u064b-\u065f]/g;
/** Soft hyphens, joiners and direction marks, which come along with pasted text. */
const INVISIBLE = /[\u00ad\u061c\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g;
const ARABIC_DIGITS = /[\u0660-\u0669\u06f0-\u06f9]/g;

export const isAscii = (text: string): boolean => !/[^ -~]/.test(text);

/** Without invisible marks or doubled spaces. */
export const visibleText = (text: string): string => text.replace(INVISIBLE, '').replace(/\s+/g, ' ').trim();

const plainLetters = (text: string): string =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(MARKS, '')
    .replace(ODD_LETTERS, (letter) => PLAIN_LETTERS[letter])
    .replace(ARABIC_DIGITS, (digit) => String(digit.charCodeAt(0) % 16));

/** The form in which text is searched: without case, accents, invisible marks or doubled spaces. */
export const foldText = (text: string): string =>
  visibleText(isAscii(text) ? text.toLowerCase() : plainLetters(text));

const RIGHT_TO_LEFT = /[\u0590-\u08ff]/;

/** A name in Arabic or Hebrew script would otherwise turn round the groups of a number that follows it. */
export const isolated = (name: string): string => (RIGHT_TO_LEFT.test(name) ? `\u2068${name}\u2069` : name);

/** "a, b and c" */
export const listOf = (words: readonly string[]): string =>
  [words.slice(0, -1).join(', '), words.at(-1)].filter(Boolean).join(' and ');

export const countOf = (count: number, one: string, many = `${one}s`): string =>
  `${count} ${count === 1 ? one : many}`;
