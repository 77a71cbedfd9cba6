import { PAGE_MARGINS, PAPERS } from '@/constants/paper';
import type { PaperSize } from '@/interfaces';

import { COLUMN_GAP } from './flow';
import type { Face } from './measure';

// Every height that pagination counts on is declared here, and the style sheet is made from it.

export const FACES = {
  title: { size: 28, lineHeight: 36 },
  house: { size: 23, lineHeight: 29 },
  figure: { size: 15, lineHeight: 22, bold: true },
  strong: { size: 13, lineHeight: 18, bold: true },
  body: { size: 13, lineHeight: 18 },
  quiet: { size: 13, lineHeight: 18 },
  small: { size: 11, lineHeight: 15 },
  // Set at 9.5px; capitals and letter spacing make it as wide as this.
  label: { size: 14, lineHeight: 17 },
} satisfies Record<string, Face>;

export type FaceName = keyof typeof FACES;

/** Above and below a row's text, with its rule. */
export const ROW_PADDING = 9;
export const TABLE_HEAD_HEIGHT = 22;
export const CELL_GAP = 16;
export const LISTING_GAP = 8;
export const TOTAL_HEIGHT = 34;
export const STAMP_HEIGHT = 24;
/** A stamp's margin, border and padding. */
export const STAMP_SURROUND = 30;
export const RULE_HEIGHT = 1;
export const PANEL = { className: 'panel', inset: 13 };

/** WebKit prints 1.25 CSS pixels to the point and Chromium 1.33, so WebKit's page holds less. */
const WEBKIT_PIXELS_PER_POINT = 1.25;
/** A strip as high as the page would bring on a blank one. */
const PAGE_FILL = 0.955;

/** The pixels that a page surely holds, whichever engine prints it. */
export function pageBox(paper: PaperSize): { width: number; height: number } {
  const { top, right, bottom, left } = PAGE_MARGINS;
  const { width, height } = PAPERS[paper];
  return {
    width: Math.floor((width - left - right) * WEBKIT_PIXELS_PER_POINT),
    height: Math.floor((height - top - bottom) * WEBKIT_PIXELS_PER_POINT * PAGE_FILL),
  };
}

const INK = '#17141f';
const MUTED = '#55525f';
const HAIRLINE = '#c9c7d1';
const SANS = `-apple-system,Roboto,'Helvetica Neue',Arial,'Liberation Sans',sans-serif`;
const SERIF = `Georgia,'Noto Serif','Liberation Serif',serif`;

const faceRule = ([name, { size, lineHeight, bold }]: [string, Face]): string =>
  `.${name}{font-size:${size}px;line-height:${lineHeight}px;font-weight:${bold ? 700 : 400}}`;

export function styleSheet(paper: PaperSize): string {
  const { top, right, bottom, left } = PAGE_MARGINS;
  const box = pageBox(paper);
  return `
*{box-sizing:border-box;margin:0;padding:0}
html{-webkit-text-size-adjust:none;text-size-adjust:none;-webkit-print-color-adjust:exact;print-color-adjust:exact}
body{color:${INK};font:${FACES.body.size}px/${FACES.body.lineHeight}px ${SANS};overflow-wrap:break-word}
${Object.entries(FACES).map(faceRule).join('\n')}
.title,.house{font-family:${SERIF}}
.label{font-size:9.5px;font-weight:700;letter-spacing:.09em;text-transform:uppercase}
.label,.small,.quiet{color:${MUTED}}
.text{white-space:pre-line;unicode-bidi:plaintext;text-align:left}
.right{text-align:right}
.sheet+.sheet{break-before:page;page-break-before:always}
.page{display:flex;flex-direction:column;aspect-ratio:${box.width}/${box.height}}
.content{flex:1 0 auto;display:flex;flex-direction:column}
.content>.gap{flex-grow:1}
.crest{display:flex;align-items:center}
.columns{display:flex}
.column{min-width:0}
.column+.column{margin-left:${COLUMN_GAP}px}
.reversed{flex-direction:row-reverse}
.reversed>.column+.column{margin:0 ${COLUMN_GAP}px 0 0}
.panel{padding:${PANEL.inset - 1}px;border:1px solid ${HAIRLINE};border-radius:6px;background:#f8f7fa}
.rule{height:${RULE_HEIGHT}px;border-top:${RULE_HEIGHT}px solid ${HAIRLINE}}
img{display:block}
.stamps{height:${STAMP_HEIGHT}px;display:flex;justify-content:flex-end}
.stamp{margin-left:8px;padding:0 9px;border:2px solid ${INK};border-radius:4px;color:${INK};line-height:${STAMP_HEIGHT - 4}px;white-space:nowrap}
table{width:100%;table-layout:fixed;border-spacing:0}
tr,.columns{break-inside:avoid;page-break-inside:avoid}
th,td{vertical-align:top}
.even{table-layout:auto}
.grid th{padding-bottom:${TABLE_HEAD_HEIGHT - FACES.label.lineHeight - 1}px;border-bottom:1px solid ${INK};white-space:nowrap}
.grid td{padding:${(ROW_PADDING - 1) / 2}px 0;border-bottom:1px solid ${HAIRLINE}}
.listing td:not(:last-child){padding-right:${LISTING_GAP}px}
.number{text-align:right;white-space:nowrap;font-variant-numeric:tabular-nums}
.pair{display:flex;justify-content:space-between}
.total{height:${TOTAL_HEIGHT}px;align-items:center;border-top:1px solid ${INK};border-bottom:1px solid ${HAIRLINE}}
.final{border-bottom:3px double ${INK}}
@media screen{
html{background:#eeecf5}
.sheet{width:${PAPERS[paper].width}pt;min-height:${PAPERS[paper].height}pt;margin:10px auto 24px;padding:${top}pt ${right}pt ${bottom}pt ${left}pt;background:#fff;box-shadow:0 2px 12px rgba(23,20,31,.16)}
.sheet:nth-child(n+3){content-visibility:auto}
}`;
}
