import Big from 'big.js';

import { moneyIn } from '@/hooks/data/useMoney';
import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { AgreedStay, Decimal, Stay } from '@/interfaces';
import { knownTotal } from '@/rules/booking/quote';
import { type SleptChange, sleptChange } from '@/rules/booking/sleptNights';
import { tidyStay } from '@/rules/booking/stay';
import { billedNights, stayTotal, touristTaxTotal } from '@/rules/price/charges';
import { coverOf, isManualTotalInDoubt, type ManualTotalAnswer } from '@/rules/price/manualDoubt';
import { agreeStay } from '@/rules/price/rates';
import { moneyForInput } from '@/rules/typedNumber';
import { nightsBetween } from '@/utils/days';
import { countOf } from '@/utils/text';

import type { BookingForm } from './useBookingForm';

/** A button of a notice, and an answer when Save asks the same. */
interface WayOut {
  label: string;
  onPress(): void;
}

type Editor = Pick<BookingForm, 'form' | 'choose' | 'now' | 'setPosting'>;

const KEEP_EDITING = 'Keep editing';

/** The manual total is meant for the stay as it is now. */
export const markManualTotal = ({ form }: Pick<Editor, 'form'>, stay: AgreedStay): void =>
  form.setValue('manualTotalCovers', coverOf(stay), { shouldDirty: true });

function enterManualTotal(editor: Editor, total: Decimal | null): void {
  const { stay } = editor.now().quote;
  const typed = moneyForInput(total, stay.rates.currency);
  editor.form.setValue('manualTotal', typed, { shouldDirty: true, shouldValidate: true });
  markManualTotal(editor, stay);
}

/** Asked by Save and by a drag. `calculated` is the same stay without its manual total. */
export function askAboutManualTotal(
  stay: AgreedStay,
  calculated: AgreedStay,
  dismissLabel: string,
): Promise<ManualTotalAnswer | null> {
  const money = moneyIn(stay.rates.currency);
  const manual = money(stayTotal(stay));
  const total = knownTotal(calculated);
  const { from, to } = billedNights(stay);
  return decide<ManualTotalAnswer>({
    title: `Does the manual total of ${manual} still hold?`,
    text: `The stay has changed since it was set, and has ${countOf(nightsBetween(from, to), 'night')}.`,
    options: [
      { value: 'keep', label: `Keep ${manual}` },
      ...(total === null
        ? []
        : [{ value: 'calculate' as const, label: `Charge the calculated ${money(total)}` }]),
    ],
    dismissLabel,
  });
}

/** For a manual total below the tourist tax. */
export function touristTaxWays(editor: Editor, stay: AgreedStay): WayOut[] {
  const tax = touristTaxTotal(stay).toFixed();
  function exempt(): void {
    editor.choose({ touristTaxExempt: true });
    enterManualTotal(editor, stay.manualTotal);
  }
  return [
    {
      label: `Tourist tax only: ${moneyIn(stay.rates.currency)(tax)}`,
      onPress: () => enterManualTotal(editor, tax),
    },
    { label: 'Exempt this stay', onPress: exempt },
  ];
}

/** What was added is posted in place of the change. What was taken away is posted for the nights that had it. */
export function sleptNightsWords(
  editor: Editor,
  change: SleptChange,
  currency: string,
): { text: string; post: WayOut } {
  const dearer = Big(change.difference).gt(0);
  const amount = moneyIn(currency)(Big(change.difference).abs().toFixed());
  const nights = `the ${countOf(change.nights, 'night')} already slept`;
  function post(): void {
    if (dearer) editor.choose(change.asBefore);
    editor.setPosting(true);
  }
  return {
    text: dearer ? `This change adds ${amount} to ${nights}.` : `This change takes ${amount} off ${nights}.`,
    post: { label: dearer ? 'Post a charge instead' : 'Post what the guest had', onPress: post },
  };
}

async function settleTouristTax(editor: Editor): Promise<boolean> {
  const { stay, faults } = editor.now().quote;
  if (faults[0]?.field !== 'touristTax') return true;
  const ways = touristTaxWays(editor, stay);
  const answer = await decide({
    title: 'The manual total is too low',
    text: faults[0].message,
    options: ways.map(({ label }) => ({ value: label, label })),
    dismissLabel: KEEP_EDITING,
  });
  ways.find(({ label }) => label === answer)?.onPress();
  return answer !== null;
}

async function settleManualTotal(editor: Editor): Promise<boolean> {
  const { enquiry, quote } = editor.now();
  const { request, saved, policy } = enquiry;
  if (!isManualTotalInDoubt(quote.stay, saved, editor.form.getValues('manualTotalCovers'))) return true;
  const calculated = agreeStay(desk.store.getState().house, { ...request, manualTotal: null }, saved, policy);
  const answer = await askAboutManualTotal(quote.stay, calculated, KEEP_EDITING);
  if (answer) enterManualTotal(editor, answer === 'keep' ? quote.stay.manualTotal : null);
  return answer !== null;
}

async function settleSleptNights(editor: Editor): Promise<boolean> {
  const { house, today } = desk.store.getState();
  const { enquiry, quote } = editor.now();
  const change = sleptChange(house, enquiry, quote.stay, today);
  if (!change) return true;
  const { text, post } = sleptNightsWords(editor, change, quote.price.currency);
  const answer = await decide({
    title: 'Change the nights already slept?',
    text,
    options: [
      { value: 'post', label: post.label },
      { value: 'all', label: `Change every night: ${moneyIn(quote.price.currency)(quote.price.total)}` },
    ],
    dismissLabel: KEEP_EDITING,
  });
  if (answer === 'post') post.onPress();
  return answer === 'all';
}

/**
 * Save's questions about the price, for what the editor holds or the rooms that it is about to swap into.
 * False if the clerk backs out, or turns to posting a charge.
 */
export async function settlePrice(form: Editor, swapped?: Stay): Promise<boolean> {
  const editor = { ...form, now: () => form.now(swapped && tidyStay(swapped)) };
  if (!(await settleTouristTax(editor))) return false;
  // There is nothing to ask about a stay that Save is going to refuse.
  if (!swapped && editor.now().quote.faults.length > 0) return true;
  return (await settleManualTotal(editor)) && settleSleptNights(editor);
}
