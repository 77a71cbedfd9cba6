import { div } from './html';

/** What surrounds a run of blocks anew on each page: a paragraph, or a table with its head. */
export interface Frame {
  open: string;
  close: string;
  height: number;
}

/** The smallest piece that a page takes whole: a line of text, a table row, a panel. */
export interface Block {
  html: string;
  /** An upper bound, in CSS pixels. */
  height: number;
  frame?: Frame;
  keepWithNext?: boolean;
  isGap?: boolean;
}

/** Content that can be set at any width. */
export type Part = (width: number) => Block[];

export const COLUMN_GAP = 28;
/** On a page with room to spare, gaps open up to this much. */
const GAP_STRETCH = 2;
/** Anything taller may run over pages, so such columns go one under the other. */
const TALLEST_UNSPLIT = 300;

const opensFrame = (block: Block, before?: Block): boolean => block.frame !== before?.frame;

const heightAfter = (block: Block, before?: Block): number =>
  block.height + (opensFrame(block, before) ? (block.frame?.height ?? 0) : 0);

export const heightOf = (blocks: readonly Block[]): number =>
  blocks.reduce((sum, block, index) => sum + heightAfter(block, blocks[index - 1]), 0);

export const htmlOf = (blocks: readonly Block[]): string =>
  blocks
    .map((block, index) => {
      const { open = '', close = '' } = block.frame ?? {};
      const ends = opensFrame(block, blocks[index + 1]);
      return `${opensFrame(block, blocks[index - 1]) ? open : ''}${block.html}${ends ? close : ''}`;
    })
    .join('');

const gapOf = (height: number): Block => ({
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
      .filter((blocks) => blocks.length > 0)
      .flatMap((blocks, index) => (index > 0 && gap > 0 ? [gapOf(gap), ...blocks] : blocks));

const kept = (block: Block): Block => ({ ...block, keepWithNext: true });

/** The part's last block moves to the next page with whatever follows it. */
export const keptWithNext =
  (part: Part): Part =>
  (width) =>
    part(width).map((block, index, { length }) => (index === length - 1 ? kept(block) : block));

/** Stays on one page, unless it is long. */
export const keptTogether =
  (part: Part): Part =>
  (width) => {
    const blocks = part(width);
    return heightOf(blocks) > TALLEST_UNSPLIT ? blocks : blocks.map(kept);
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
    const cells = set.map((blocks, index) =>
      div('column', htmlOf(blocks), `flex:${columns[index].share * 100}`),
    );
    return [{ html: div(`columns ${panel?.className ?? ''}`, cells.join('')), height: height + insets }];
  };

const withoutLeadingGap = (blocks: Block[]): Block[] => (blocks[0]?.isGap ? blocks.slice(1) : blocks);

/** Where to cut a page whose last block does not fit: above all that is kept with it, if the next page holds that. */
function cutOf(page: Block[], nextRoom: number): number {
  const last = page.length - 1;
  let cut = last;
  while (cut > 0 && page[cut - 1].keepWithNext) cut -= 1;
  if (cut === 0) return last;
  while (cut < last && heightOf(page.slice(cut)) > nextRoom) cut += 1;
  return cut;
}

/** `roomOn` gives the pixels for content on a page, counted from 0. */
export function paginate(blocks: readonly Block[], roomOn: (page: number) => number): Block[][] {
  const pages: Block[][] = [];
  let page: Block[] = [];
  let used = 0;
  for (const block of blocks) {
    used += heightAfter(block, page.at(-1));
    page.push(block);
    if (used <= roomOn(pages.length) || block.isGap || page.length === 1) continue;
    const cut = cutOf(page, roomOn(pages.length + 1));
    pages.push(page.slice(0, page[cut - 1].isGap ? cut - 1 : cut));
    page = withoutLeadingGap(page.slice(cut));
    used = heightOf(page);
  }
  return [...pages, page];
}
