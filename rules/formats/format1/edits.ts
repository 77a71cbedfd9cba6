import Big from 'big.js';

import type { AddedLine, Booking, DraftInvoice, LineEdit } from '@/interfaces';
import { basisOf, type OpenLine, openLines } from '@/rules/account/openLines';
import { UNADJUSTED } from '@/rules/invoice/draftLines';
import { exactGross } from '@/rules/price/totals';

import { CANCELLED_DIGEST } from './arithmetic';
import type { Format1Rows } from './shape';

type Invoice = Format1Rows['invoices'];

/** The name that an unedited line began with: `Room 101`, or that of its board plan or extra. */
export type NameOf = (line: OpenLine) => string;

/** Equal to no line's basis, so that an edit to charges that have since changed is asked about. */
const CHANGED_SINCE = 'changed';

/** Old lines did not say which charge they came from. Their names tell, or else their places. */
function pairUp(
  lines: OpenLine[],
  booked: AddedLine[],
  nameOf: NameOf,
): Map<OpenLine, AddedLine | undefined> {
  const free = [...booked];
  const named = lines.map((line) => {
    const at = free.findIndex(({ text }) => text.startsWith(nameOf(line)));
    return at < 0 ? undefined : free.splice(at, 1)[0];
  });
  return new Map(
    lines.map((line, at) => [line, named[at] ?? (lines.length === booked.length ? free.shift() : undefined)]),
  );
}

/** What the clerk did to an old invoice's lines, in the form that a draft or a correction starts from. */
export function adjustmentsOf(
  old: Invoice,
  booking: Booking,
  drifted: boolean,
  nameOf: NameOf,
): Pick<DraftInvoice, 'adjustments' | 'droppedEdits'> {
  const linesThatAre = (byHand: true | undefined): AddedLine[] =>
    old.lines
      .filter((line) => line.byHand === byHand)
      .map(({ text, quantity, unitPrice, taxPercent }) => ({
        text,
        quantity,
        unitPrice,
        taxPercent,
        includesTax: old.pricesIncludeTax,
      }));
  const [booked, added] = [linesThatAre(undefined), linesThatAre(true)];
  if (old.bookingDigest === CANCELLED_DIGEST) {
    return {
      adjustments: { ...UNADJUSTED, added: drifted ? added : [...booked, ...added] },
      droppedEdits: [],
    };
  }
  if (!old.linesEdited) return { adjustments: { ...UNADJUSTED, added }, droppedEdits: [] };

  const pairs = pairUp(
    openLines({ no: booking.accountNo, bookings: [booking], invoices: [], payments: [] }),
    booked,
    nameOf,
  );
  const edits = Array.from(pairs).flatMap(([line, was]): LineEdit | [] => {
    const edit = {
      key: line.key,
      basis: drifted ? CHANGED_SINCE : basisOf(line),
      label: was?.text ?? nameOf(line),
    };
    if (!was) return { ...edit, text: null, figures: null, removed: true };
    const { text, ...figures } = was;
    const sameAmount =
      exactGross(figures).eq(exactGross(line)) && Big(figures.taxPercent).eq(line.taxPercent);
    return { ...edit, text, figures: sameAmount ? null : figures, removed: false };
  });
  const paired = new Set(pairs.values());
  const unpaired = booked.filter((line) => !paired.has(line));
  return {
    adjustments: { ...UNADJUSTED, edits, added: drifted ? added : [...unpaired, ...added] },
    droppedEdits: drifted ? unpaired.map(({ text }) => text) : [],
  };
}
