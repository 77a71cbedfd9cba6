// A paper holds no script, and the tablet's fonts are unknown, so text is measured by upper bounds:
// each width below, in em, is at least that of DejaVu Sans, one of the widest fallback fonts.
const WIDTHS: [RegExp, number][] = [
  [/[\u0300-\u036f\u200b-\u200f\ufe00-\ufe0f]/, 0],
  [/[ ijlI.,:;'’|/\u00a0\u202f]/, 0.34],
  [/[frt()[\]!-]/, 0.42],
  [/[mwMW%@ÆæŒœжмфшщыюЖМФШЩЫЮωљњЉЊ]/, 1.1],
  [/[a-z0-9$€£¥?*–"_·]/, 0.64],
  [/[ß-ÿα-ώа-џ]/, 0.7],
  [/[\u0020-\u01c3\u0370-\u06ff\u1e00-\u1eff]/, 0.85],
  [/[\u0e00-\u0eff\u2010-\u2027\u20a0-\u20bf\u3000-\ud7af\uff00-\uffef]/, 1.05],
  // Whole phrases in one sign, the longest dashes, and cuneiform.
  [/\ufdfd/, 11],
  [/[\ufdf0-\ufdfc\u2e3a\u2e3b\ua9c5]|[\ud808\ud809]/, 4.7],
];
/** Emoji, and scripts such as Tamil and Malayalam. */
const OTHER_WIDTH = 1.5;
const BOLD_FACTOR = 1.16;

export interface Face {
  size: number;
  lineHeight: number;
  bold?: boolean;
}

const knownWidths = new Map<string, number>();

function emsOf(sign: string): number {
  let ems = knownWidths.get(sign);
  if (ems === undefined) {
    ems = WIDTHS.find(([signs]) => signs.test(sign))?.[1] ?? OTHER_WIDTH;
    knownWidths.set(sign, ems);
  }
  return ems;
}

/** The most pixels that the text takes on one line. */
export function widthOf(text: string, { size, bold }: Face): number {
  let ems = 0;
  for (const sign of text) ems += emsOf(sign);
  return ems * size * (bold ? BOLD_FACTOR : 1);
}

/** One kind of line break, and never more than one empty line, so that no page comes out blank. */
const tidyBreaks = (text: string): string =>
  text
    .split(/\r\n|[\n\r\v\f\u0085\u2028\u2029]/)
    .map((line) => line.trim())
    .join('\n')
    .replace(/\n{3,}/g, '\n\n')
    .trim();

/**
 * Cuts text into at least as many lines as a browser makes of it. Each keeps its closing space or
 * break, so lines that stay on one page join up again and wrap by the real font.
 */
export function wrapText(text: string, face: Face, width: number): string[] {
  const lines: string[] = [];
  let line = '';
  let used = 0;
  function endLine(): void {
    lines.push(line);
    line = '';
    used = 0;
  }
  for (const word of tidyBreaks(text).match(/[^ \n]+ *\n?|\n/g) ?? []) {
    if (line && used + widthOf(word.trimEnd(), face) > width) endLine();
    for (const sign of word) {
      const advance = widthOf(sign, face);
      if (line && advance > 0 && used + advance > width && sign !== ' ' && sign !== '\n') endLine();
      line += sign;
      used += advance;
    }
    if (word.endsWith('\n')) endLine();
  }
  if (line) endLine();
  return lines;
}
