import Big from 'big.js';
import * as z from 'zod/mini';

import type {
  Account,
  Adjustments,
  BillTo,
  Decimal,
  Discount,
  DraftInvoice,
  House,
  Id,
  Plan,
} from '@/interfaces';
import { currencyOf, decimalsFor, leadOf } from '@/rules/account/account';
import { accept } from '@/rules/fields';
import { moneyForInput, moneyLimits, numberForInput, readNumber } from '@/rules/typedNumber';
import { isDay } from '@/utils/days';
import { roundToCents, sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

import { adjusted, needDraft, planPut } from './draft';
import { discountBases, draftSums } from './draftLines';
import { recipientFrom } from './recipient';
import { withEditsRescoped } from './staleEdits';

export const NEGATIVE = 'These lines come to less than 0, and no invoice is negative.';

/** People type a discount as `10`, `-10` or `10%`, and a percent sign settles its kind. */
export const discountSchema = (currency: string): z.ZodMiniType<Discount, Discount> =>
  z.pipe(
    z.object({ kind: z.enum(['amount', 'percent']), value: z.string() }),
    z.transform((typed, { issues }) => {
      const kind = /[%％]/.test(typed.value) ? 'percent' : typed.kind;
      const limits = kind === 'percent' ? { percent: true, max: '100' } : moneyLimits(currency);
      const { value, error } = readNumber(typed.value.replace(/^\s*[-−–]/, ''), limits);
      if (value !== undefined) return { kind, value };
      issues.push({ code: 'custom', path: ['value'], message: error, input: typed });
      return z.NEVER;
    }),
  );

export function discountFault(account: Account, draft: DraftInvoice): string | undefined {
  const { discount } = draft.adjustments;
  if (discount?.kind !== 'amount') return undefined;
  const bases = discountBases(draftSums(account, draft).lines.filter((line) => !line.discount));
  const most = roundToCents(sumOf(bases.map(({ amount }) => amount)), decimalsFor(account));
  return most.lt(discount.value)
    ? 'The discount is larger than the charges that it can come off.'
    : undefined;
}

/** Null, or a discount of 0, takes it off again. */
function withDiscount(account: Account, draft: DraftInvoice, typed: Discount | null): DraftInvoice {
  const discount = typed && accept(discountSchema(currencyOf(account)), typed);
  if (!discount || Big(discount.value).eq(0)) return adjusted(draft, { discount: null });
  const saved = adjusted(draft, { discount });
  const { lines, total } = draftSums(account, saved);
  const fault =
    discountFault(account, saved) ??
    (Big(total).lt(0) ? 'The discount is larger than the bill.' : undefined) ??
    (lines.some((line) => line.discount) ? undefined : 'This would take nothing off the bill.');
  if (fault) throw new Refusal('value', fault);
  return saved;
}

/** Null where that discount would be refused. */
export function totalWithDiscount(
  account: Account,
  draft: DraftInvoice,
  typed: Discount | null,
): Decimal | null {
  try {
    return draftSums(account, withDiscount(account, draft, typed)).total;
  } catch (error) {
    if (error instanceof Refusal) return null;
    throw error;
  }
}

export function discountEntry(account: Account, { adjustments: { discount } }: DraftInvoice): Discount {
  if (!discount) return { kind: 'percent', value: '' };
  const { kind, value } = discount;
  return {
    kind,
    value: kind === 'amount' ? moneyForInput(value, currencyOf(account)) : numberForInput(value),
  };
}

export function planSaveDiscount(house: House, id: Id, typed: Discount | null): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  return planPut(withDiscount(account, draft, typed));
}

/** Which of the account's lines a draft bills. The others stay for another invoice. */
export type Scope = Pick<Adjustments, 'before' | 'later'>;

export const scopeSchema: z.ZodMiniType<Scope, Scope> = z.object({
  before: z.nullable(z.string().check(z.refine(isDay, 'Choose a day.'))),
  later: z.array(z.string()),
});

export const withScope = (account: Account, draft: DraftInvoice, { before, later }: Scope): DraftInvoice =>
  withEditsRescoped(account, draft, adjusted(draft, { before, later }));

export function scopeFault(account: Account, draft: DraftInvoice): string | undefined {
  const { lines, total } = draftSums(account, draft);
  if (lines.length === 0) return 'An invoice needs at least one line.';
  return discountFault(account, draft) ?? (Big(total).lt(0) ? NEGATIVE : undefined);
}

export function planSaveScope(house: House, id: Id, scope: Scope): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  const saved = withScope(account, draft, accept(scopeSchema, scope));
  const fault = scopeFault(account, saved);
  if (fault) throw new Refusal('later', fault);
  return planPut(saved);
}

/** Null bills the guest again. */
export function planSaveBillTo(house: House, id: Id, billTo: BillTo | null): Plan<DraftInvoice> {
  const { draft, account } = needDraft(house, id);
  return planPut({ ...draft, billTo: recipientFrom(billTo, house.guests.need(leadOf(account).guestId)) });
}
