import { confirmAction } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { Numbering } from '@/interfaces';
import { lowNumberDoubt, type NumberingChange } from '@/rules/invoice/numberEntry';

/** Asks before a series goes back, and throws a Refusal for a number in use. False if the owner backs out. */
export async function confirmNumbering(now: Numbering, change: NumberingChange): Promise<boolean> {
  const text = lowNumberDoubt(now, change, desk.store.getState().today);
  if (!text) return true;
  return confirmAction({
    title: 'Go back to a lower number?',
    text,
    label: 'Use the lower number',
    danger: true,
    dismissLabel: 'Keep editing',
  });
}
