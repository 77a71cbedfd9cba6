import { foldText, isAscii } from '@/utils/text';

/** The end of a phone number reads the same with a country code and without. */
const LOCAL_DIGITS = 8;

const BETWEEN_WORDS = /[\s.,;:_+\-'"()<>/&@\u2010-\u2015\u2212\u3001\u3002\u30fb]+/;
const CJK_RUN = /[\u3005\u3041-\u30ff\u3400-\u9fff\uac00-\ud7af\u{20000}-\u{3ffff}]+/gu;
const KATAKANA = /[\u30a1-\u30f6]/g;
const KATAKANA_OFFSET = 0x60;

/** A hyphen, or the gap after a particle. */
const NAME_JOINT = /-|\b(v[ao]n|de[lnr]?|della|d[aiu]|dos|te[nr]|l[aeo]|[ae]l|ma?c|st)\.? +/g;

const SPELLED_OUT: Record<string, string> = { ä: 'ae', ö: 'oe', ü: 'ue', ø: 'oe', å: 'aa' };
const UMLAUTS = /[äöüøå]/g;

/** Chinese, Japanese or Korean, where a sign says more than a letter and names need no spaces. */
export const isCjk = (text: string): boolean => text.search(CJK_RUN) >= 0;

/** Folded text, with Hangul in whole syllables and katakana as hiragana. */
export function searchForm(text: string): string {
  if (isAscii(text)) return text.toLowerCase();
  return foldText(text)
    .normalize('NFC')
    .replace(KATAKANA, (sign) => String.fromCharCode(sign.charCodeAt(0) - KATAKANA_OFFSET));
}

export const wordsOf = (form: string): string[] =>
  (isAscii(form) ? form : form.replace(CJK_RUN, ' $& ')).split(BETWEEN_WORDS).filter(Boolean);

/** Grünwald and Gruenwald are each found as the other. */
function letterings(name: string): string {
  const form = searchForm(name);
  let spellings = form;
  if (/[aou]e|aa/.test(form)) spellings += ` ${form.replace(/([aou])e|(a)a/g, '$1$2')}`;
  if (form.includes("'")) spellings += ` ${form.replace(/'/g, '')}`;
  if (isAscii(name)) return spellings;
  if (isCjk(form)) return `${spellings} ${wordsOf(form).join('')}`;
  const composed = name.normalize('NFC').toLowerCase();
  const spelledOut = composed.replace(UMLAUTS, (letter) => SPELLED_OUT[letter]);
  return spelledOut === composed ? spellings : `${spellings} ${searchForm(spelledOut)}`;
}

/** The ways in which a name gets typed, "vanderberg" and "annamaria" among them. */
export function spellingsOf(name: string): string {
  const apart = letterings(name);
  const together = apart.replace(NAME_JOINT, '$1');
  return together === apart ? apart : `${apart} ${together}`;
}

/** The zero of "+49 (0)171" is left out after the country code. */
export const withoutTrunkZero = (phone: string): string => phone.replace('(0)', ' ');

export const digitsOf = (text: string): string => (isAscii(text) ? text : foldText(text)).replace(/\D/g, '');

/** The digits by which a typed number is recognised. A leading zero gives way to a country code. */
export const phoneDigits = (typed: string): string =>
  digitsOf(typed)
    .replace(/^0+(?=\d{4})/, '')
    .slice(-LOCAL_DIGITS);
