import { type Strip, type Frame, keptWithNext, type Part, stack } from './flow';
import { div, escapeHtml } from './html';
import { widthOf, wrapText } from './measure';
import {
  CELL_GAP,
  type FaceName,
  FACES,
  LISTING_GAP,
  ROW_PADDING,
  RULE_HEIGHT,
  TABLE_HEAD_HEIGHT,
  TOTAL_HEIGHT,
} from './styles';

// All text reaches a paper through these parts, which measure and escape it.

/** A text of more lines, which no page might hold, goes on in a further row. */
const MOST_ROW_LINES = 24;

export const rule: Part = () => [{ html: div('rule', ''), height: RULE_HEIGHT }];

/** It can run over pages, but leaves no single line behind or ahead. */
export const text =
  (words: string, face: FaceName = 'body', align: 'left' | 'right' = 'left'): Part =>
  (width) => {
    const role = face === 'title' ? ' role="heading" aria-level="1"' : '';
    const frame = { open: `<div class="text ${face} ${align}"${role}>`, close: '</div>', height: 0 };
    return wrapText(words, FACES[face], width).map((line, index, { length }) => ({
      html: escapeHtml(line),
      height: FACES[face].lineHeight,
      frame,
      keepWithNext: length > 1 && (index === 0 || index === length - 2),
    }));
  };

/** With nothing under it, the label is left out too. */
export const labelled =
  (label: string, ...parts: (Part | false)[]): Part =>
  (width) => {
    const strips = stack(0, ...parts)(width);
    return strips.length > 0 ? [...keptWithNext(text(label, 'label'))(width), ...strips] : [];
  };

function rowsOf(
  lines: string[],
  frame: Frame,
  padding: number,
  cells: (text: string, first: boolean) => string,
): Strip[] {
  const rows: Strip[] = [];
  for (let start = 0; start < Math.max(1, lines.length); start += MOST_ROW_LINES) {
    const taken = lines.slice(start, start + MOST_ROW_LINES);
    rows.push({
      html: `<tr>${cells(`<td class="text">${escapeHtml(taken.join(''))}</td>`, start === 0)}</tr>`,
      height: Math.max(1, taken.length) * FACES.body.lineHeight + padding,
      frame,
    });
  }
  return rows;
}

export type LabelRow = [label: string, value: string];

/** Labels with their values. A row without a value is left out. */
export const labelRows =
  (all: LabelRow[]): Part =>
  (width) => {
    const given = all.filter(([, value]) => value.trim() !== '');
    const labelWidth = Math.ceil(Math.max(0, ...given.map(([label]) => widthOf(label, FACES.quiet)))) + 8;
    const frame = { open: `<table><col style="width:${labelWidth}px"><col>`, close: '</table>', height: 0 };
    return given.flatMap(([label, value]) =>
      rowsOf(
        wrapText(value, FACES.body, width - labelWidth),
        frame,
        0,
        (cell, first) => `<th scope="row" class="text quiet">${first ? escapeHtml(label) : ''}</th>${cell}`,
      ),
    );
  };

/** A first column of text that wraps, then columns of figures that are as wide as they need or spread evenly. */
export function grid(
  head: string[],
  rows: string[][],
  spacing: 'tight' | 'even' = 'tight',
): { part: Part; least: number } {
  const widths = head.map((label, column) =>
    Math.ceil(
      rows.reduce(
        (widest, row) => Math.max(widest, column > 0 ? widthOf(row[column], FACES.body) : 0),
        widthOf(label, FACES.label) * 0.9,
      ) + (column > 0 ? CELL_GAP : 0),
    ),
  );
  const figuresWidth = widths.slice(1).reduce((sum, width) => sum + width, 0);
  const headCells = head.map((label, column) =>
    column === 0
      ? `<th class="label text">${escapeHtml(label)}</th>`
      : `<th class="label number"${spacing === 'tight' ? ` style="width:${widths[column]}px"` : ''}>${escapeHtml(label)}</th>`,
  );
  const frame = {
    open: `<table class="grid ${spacing}"><thead><tr>${headCells.join('')}</tr></thead><tbody>`,
    close: '</tbody></table>',
    height: TABLE_HEAD_HEIGHT,
  };
  const part: Part = (width) =>
    rows.flatMap(([words, ...figures]) =>
      rowsOf(wrapText(words, FACES.body, width - figuresWidth), frame, ROW_PADDING, (cell, first) =>
        [cell, ...figures.map((figure) => `<td class="number">${first ? escapeHtml(figure) : ''}</td>`)].join(
          '',
        ),
      ),
    );
  return { part, least: widths[0] + figuresWidth };
}

interface ListingColumn {
  label: string;
  /** Of the width; the shares add up to 1. */
  share: number;
  align?: 'left' | 'right';
}

/** A table of short texts, any of which may wrap. */
export const listing =
  (columns: ListingColumn[], rows: string[][]): Part =>
  (width) => {
    const head = columns.map(
      ({ label, share, align = 'left' }) =>
        `<th class="label text ${align}" style="width:${share * 100}%">${escapeHtml(label)}</th>`,
    );
    const frame = {
      open: `<table class="grid listing"><thead><tr>${head.join('')}</tr></thead><tbody>`,
      close: '</tbody></table>',
      height: TABLE_HEAD_HEIGHT,
    };
    return rows.map((row) => {
      const cells = columns.map(({ share }, at) =>
        wrapText(row[at], FACES.body, width * share - LISTING_GAP),
      );
      const html = cells.map(
        (lines, at) => `<td class="text ${columns[at].align ?? 'left'}">${escapeHtml(lines.join(''))}</td>`,
      );
      const height = Math.max(1, ...cells.map(({ length }) => length)) * FACES.body.lineHeight + ROW_PADDING;
      return { html: `<tr>${html.join('')}</tr>`, height, frame };
    });
  };

const pair = (className: string, [label, amount]: LabelRow): string =>
  div(
    `pair ${className}`,
    `<span class="text">${escapeHtml(label)}</span> <span class="number">${escapeHtml(amount)}</span>`,
  );

/** Labels, which may wrap, with their amounts at the right. */
export const amounts =
  (all: LabelRow[]): Part =>
  (width) =>
    all.map(([label, amount]) => {
      const lines = wrapText(label, FACES.body, width - widthOf(amount, FACES.body) - CELL_GAP);
      return {
        html: pair('body', [label, amount]),
        height: Math.max(1, lines.length) * FACES.body.lineHeight,
      };
    });

/** A sum between rules. The one that counts is doubly underlined. */
export const sumLine =
  (sum: LabelRow, kind: 'subtotal' | 'final'): Part =>
  () => [{ html: pair(`total figure ${kind}`, sum), height: TOTAL_HEIGHT }];
