import Big from 'big.js';
import * as z from 'zod/mini';

import type { BoardPlan, Changes, Decimal, House, Id, Plan } from '@/interfaces';
import { accept, nameField, numberField, optionalNumberField } from '@/rules/fields';
import { moneyForInput, moneyLimits } from '@/rules/typedNumber';
import { Refusal } from '@/utils/refusal';

import { putNamed } from './priceList';

interface Fields<Amount> extends Pick<BoardPlan, 'name' | 'pricePerPersonDay' | 'taxRateId' | 'active'> {
  childPrice: Amount;
  sharePercent: Amount;
  shareTaxRateId: Id;
  /** New bookings start with it. */
  usual: boolean;
}

export type BoardPlanEntry = Fields<string>;

export const boardPlanSchema = (currency: string): z.ZodMiniType<Fields<Decimal | null>, BoardPlanEntry> =>
  z.object({
    name: nameField('Enter a name.'),
    pricePerPersonDay: numberField(moneyLimits(currency)),
    childPrice: optionalNumberField(moneyLimits(currency)),
    taxRateId: z.string(),
    sharePercent: optionalNumberField({ percent: true, max: '99.99' }),
    shareTaxRateId: z.string(),
    active: z.boolean(),
    usual: z.boolean(),
  });

export const isFreeBoard = (plan: BoardPlan): boolean => Big(plan.pricePerPersonDay).eq(0);

/** As on a fresh install. A house that kept only one plan serves no meals, and lacks nothing. */
export const isAllBoardFree = (plans: House['boardPlans']): boolean =>
  plans.size > 1 && plans.all().every(isFreeBoard);

export function boardPlanEntryFor({ boardPlans, taxRates, settings }: House, id: Id): BoardPlanEntry {
  const saved = boardPlans.get(id);
  const taxRateId = saved?.taxRateId ?? settings.roomTaxRateId;
  const otherRate = taxRates
    .all()
    .filter((rate) => rate.id !== taxRateId)
    .at(-1);
  return {
    name: saved?.name ?? '',
    pricePerPersonDay: moneyForInput(saved?.pricePerPersonDay ?? null, settings.currency),
    childPrice: moneyForInput(saved?.childPrice ?? null, settings.currency),
    taxRateId,
    sharePercent: saved?.share?.percent ?? '',
    shareTaxRateId: saved?.share?.taxRateId ?? otherRate?.id ?? taxRateId,
    active: saved?.active ?? true,
    usual: settings.defaultBoardPlanId === id,
  };
}

/** The plan that new bookings start with when this one no longer is. */
export const successorOf = ({ boardPlans }: House, id: Id): BoardPlan | undefined =>
  boardPlans.all().find((plan) => plan.id !== id && plan.active);

export const withUsualPlan = ({ settings }: House, defaultBoardPlanId: Id): Changes =>
  settings.defaultBoardPlanId === defaultBoardPlanId
    ? {}
    : { settings: { put: [{ ...settings, defaultBoardPlanId }] } };

export function planSaveBoardPlan(house: House, id: Id, entry: BoardPlanEntry): Plan {
  const { sharePercent, shareTaxRateId, usual, ...fields } = accept(
    boardPlanSchema(house.settings.currency),
    entry,
  );
  const share =
    sharePercent && !Big(sharePercent).eq(0) ? { percent: sharePercent, taxRateId: shareTaxRateId } : null;
  [fields, share ?? fields].forEach(({ taxRateId }) => house.taxRates.need(taxRateId));
  if (share?.taxRateId === fields.taxRateId)
    throw new Refusal('shareTaxRateId', 'Choose another tax rate for this share.');
  const successor = successorOf(house, id);
  if (!fields.active && !successor)
    throw new Refusal('active', 'The house needs at least one board plan on offer.');

  const { defaultBoardPlanId } = house.settings;
  const usualId =
    usual && fields.active ? id : defaultBoardPlanId === id ? (successor?.id ?? id) : defaultBoardPlanId;
  return {
    changes: {
      boardPlans: putNamed(house.boardPlans, { id, ...fields, share }),
      ...withUsualPlan(house, usualId),
    },
    result: undefined,
  };
}
