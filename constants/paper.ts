import type { PaperSize } from '@/interfaces';

/** In whole points, which is what Android takes. */
export const PAPERS: Record<PaperSize, { label: string; width: number; height: number }> = {
  a4: { label: 'A4', width: 595, height: 842 },
  letter: { label: 'Letter', width: 612, height: 792 },
};

/** In points. The foot of a page ends well above the bottom margin. */
export const PAGE_MARGINS = { top: 38, right: 44, bottom: 20, left: 44 };

/** The width in CSS pixels at which a document shows one sheet and the ground beside it. */
export const PREVIEW_WIDTH = 840;

/** How far down a preview shows without scrolling, in the same pixels: past the total of five lines. */
export const PREVIEW_DEPTH = 900;

/** The longer side of a stored logo, in pixels. */
export const LOGO_PIXELS = 600;
