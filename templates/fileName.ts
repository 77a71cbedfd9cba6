import type { Language } from '@/interfaces';
import { foldText } from '@/utils/text';

const FILE_NAME_LENGTH = 80;

/** In plain ASCII. It keeps the end of a long name, as that is where the number is. */
export function fileNameOf(title: string, language: Language): string {
  const spelt = language === 'de' ? title.replace(/[äöü]/g, '$&e') : title;
  const plain = Array.from(spelt, (sign) => {
    const folded = foldText(sign) || ' ';
    return sign === sign.toLowerCase() ? folded : folded.toUpperCase();
  });
  const name = (plain.join('').match(/[a-z0-9]+/gi) ?? []).join('-');
  const half = FILE_NAME_LENGTH / 2;
  return name.length > FILE_NAME_LENGTH ? name.slice(0, half) + name.slice(-half) : name;
}
