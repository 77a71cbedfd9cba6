import { div } from './html';

/** What surrounds a run of strips anew on each page: a paragraph, or a table with its head. */
export interface Frame {
  open: string;
  close: string;
  height: number;
}

/** The smallest piece that a page takes whole: a line of text, a table row, a panel. */
export interface Strip {
  html: string;
  /** An upper bound, in CSS pixels. */
  height: number;
  frame?: Frame;
  keepWithNext?: boolean;
  isGap?: boolean;
}

/** Content that can be set at any width. */
export type Part = (width: number) => Strip[];

export const COLUMN_GAP = 28;
/** On a page with room to spare, gaps open up to this much. */
const GAP_STRETCH = 2;
/** Anything taller may run over pages, so such columns go one under the other. */
const TALLEST_UNSPLIT = 300;

const opensFrame = (strip: Strip, before?: Strip): boolean => strip.frame !== before?.frame;

const heightAfter = (strip: Strip, before?: Strip): number =>
  strip.height + (opensFrame(strip, before) ? (strip.frame?.height ?? 0) : 0);

export const heightOf = (strips: readonly Strip[]): number =>
  strips.reduce((sum, strip, index) => sum + heightAfter(strip, strips[index - 1]), 0);

export const htmlOf = (strips: readonly Strip[]): string =>
  strips
    .map((strip, index) => {
      const { open = '', close = '' } = strip.frame ?? {};
      const ends = opensFrame(strip, strips[index + 1]);
      return `${opensFrame(strip, strips[index - 1]) ? open : ''}${strip.html}${ends ? close : ''}`;
    })
    .join('');

const gapOf = (height: number): Strip => ({
  html: div('gap', '', `height:${height}px;max-height:${height * GAP_STRETCH}px`),
  height,
  keepWithNext: true,
  isGap: true,
});

/** One under the other. A part with nothing to say leaves no gap. */
export const stack =
  (gap: number, ...parts: (Part | false)[]): Part =>
  (width) =>
    parts
      .map((part) => (part ? part(width) : []))
      .filter((strips) => strips.length > 0)
      .flatMap((strips, index) => (index > 0 && gap > 0 ? [gapOf(gap), ...strips] : strips));

const kept = (strip: Strip): Strip => ({ ...strip, keepWithNext: true });

/** The part's last strip moves to the next page with whatever follows it. */
export const keptWithNext =
  (part: Part): Part =>
  (width) =>
    part(width).map((strip, index, { length }) => (index === length - 1 ? kept(strip) : strip));

/** Stays on one page, unless it is long. */
export const keptTogether =
  (part: Part): Part =>
  (width) => {
    const strips = part(width);
    return heightOf(strips) > TALLEST_UNSPLIT ? strips : strips.map(kept);
  };

export interface Column {
  part: Part;
  /** Of the width; the shares add up to 1. */
  share: number;
  /** The pixels that it needs, for figures that cannot wrap. */
  least?: number;
}

/** Side by side where that fits, in an optional panel that adds `inset` pixels all round. */
export const beside =
  (columns: Column[], panel?: { className: string; inset: number }): Part =>
  (width) => {
    const insets = 2 * (panel?.inset ?? 0);
    const room = width - insets - COLUMN_GAP * (columns.length - 1);
    const stacked = stack(12, ...columns.map(({ part }) => part));
    if (columns.some(({ share, least = 0 }) => least > room * share)) return stacked(width);
    const set = columns.map(({ part, share }) => part(room * share));
    const height = Math.max(...set.map(heightOf));
    if (height === 0) return [];
    if (height > TALLEST_UNSPLIT) return stacked(width);
    const cells = set.map((strips, index) =>
      div('column', htmlOf(strips), `flex:${columns[index].share * 100}`),
    );
    return [{ html: div(`columns ${panel?.className ?? ''}`, cells.join('')), height: height + insets }];
  };

const withoutLeadingGap = (strips: Strip[]): Strip[] => (strips[0]?.isGap ? strips.slice(1) : strips);

/** Where to cut a page whose last strip does not fit: above all that is kept with it, if the next page holds that. */
function cutOf(page: Strip[], nextRoom: number): number {
  const last = page.length - 1;
  let cut = last;
  while (cut > 0 && page[cut - 1].keepWithNext) cut -= 1;
  if (cut === 0) return last;
  while (cut < last && heightOf(page.slice(cut)) > nextRoom) cut += 1;
  return cut;
}

/** `roomOn` gives the pixels for content on a page, counted from 0. */
export function paginate(strips: readonly Strip[], roomOn: (page: number) => number): Strip[][] {
  const pages: Strip[][] = [];
  let page: Strip[] = [];
  let used = 0;
  for (const strip of strips) {
    used += heightAfter(strip, page.at(-1));
    page.push(strip);
    if (used <= roomOn(pages.length) || strip.isGap || page.length === 1) continue;
    const cut = cutOf(page, roomOn(pages.length + 1));
    pages.push(page.slice(0, page[cut - 1].isGap ? cut - 1 : cut));
    page = withoutLeadingGap(page.slice(cut));
    used = heightOf(page);
  }
  return [...pages, page];
}
