import Big from 'big.js';

import type { Account, AddedLine, DraftInvoice, House, Id, LineEdit, Plan, Priced } from '@/interfaces';
import { basisOf, figuresInBasis, type OpenLine, openLines } from '@/rules/account/openLines';

import { adjusted, needDraft, planPut } from './draft';
import { draftSums, matchEdits } from './draftLines';

interface StaleEdit {
  edit: LineEdit;
  /** Null once the account no longer has the charge. */
  line: OpenLine | null;
}

/** The edits whose charges have changed or gone. The draft cannot follow the booking there without undoing them. */
export function staleEdits(account: Account, draft: DraftInvoice): StaleEdit[] {
  const { edits } = draft.adjustments;
  const matched = matchEdits(draftSums(account, draft).scope, edits);
  const unmatched = edits.filter((edit) => edit.figures && !matched.some((match) => match.edit === edit));
  const stillOpen = unmatched.length > 0 ? openLines(account).map(({ key }) => key) : [];
  return [
    ...matched.filter(({ stale }) => stale),
    ...unmatched.filter(({ key }) => !stillOpen.includes(key)).map((edit) => ({ edit, line: null })),
  ];
}

/** The clerk set a price for each night or person, and left it to the booking how many those are. */
function isPriceForEach({ basis }: LineEdit, figures: Priced, line: OpenLine): boolean {
  const was = figuresInBasis(basis);
  if (!was || !Big(was.quantity).eq(figures.quantity) || line.charges.length === 0) return false;
  // With a quantity of 1, the price may have been for all nights together.
  return !line.charges[0].lump && (!Big(was.quantity).eq(1) || Big(was.unitPrice).eq(line.unitPrice));
}

/** The same edit, to a line's present charges. */
function carriedTo(line: OpenLine, edit: LineEdit): LineEdit {
  const { figures } = edit;
  const follows = figures && isPriceForEach(edit, figures, line);
  return {
    ...edit,
    basis: basisOf(line),
    figures: follows ? { ...figures, quantity: line.quantity } : figures,
  };
}

/** `follow` drops the stale edits, `keep` lets them stand for the present charges, and `reset` drops every edit. */
export type EditChoice = 'follow' | 'keep' | 'reset';

export function withEditChoice(account: Account, draft: DraftInvoice, choice: EditChoice): DraftInvoice {
  const stale = new Map(staleEdits(account, draft).map(({ edit, line }) => [edit, line]));
  const orphans: AddedLine[] = [];
  const edits = draft.adjustments.edits.flatMap((edit) => {
    const line = stale.get(edit);
    if (choice === 'reset' || (line !== undefined && choice === 'follow')) return [];
    if (line !== null) return line ? carriedTo(line, edit) : edit;
    if (edit.figures) orphans.push({ ...edit.figures, text: edit.text ?? edit.label });
    return [];
  });
  return { ...adjusted(draft, { edits, added: [...orphans, ...draft.adjustments.added] }), droppedEdits: [] };
}

/** When the clerk bills other nights of the same charges, a price or a removal holds for those without a question. */
export function withEditsRescoped(account: Account, before: DraftInvoice, after: DraftInvoice): DraftInvoice {
  const staleAlready = staleEdits(account, before).map(({ edit }) => edit);
  const lineOf = new Map(staleEdits(account, after).map(({ edit, line }) => [edit, line]));
  const edits = after.adjustments.edits.map((edit) => {
    const line = lineOf.get(edit);
    if (!line || staleAlready.includes(edit) || edit.text !== null) return edit;
    return !edit.figures || isPriceForEach(edit, edit.figures, line) ? carriedTo(line, edit) : edit;
  });
  return adjusted(after, { edits });
}

export function planSettleEdits(house: House, id: Id, choice: EditChoice): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  return planPut(withEditChoice(account, draft, choice));
}
