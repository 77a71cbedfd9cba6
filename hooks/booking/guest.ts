import { decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import type { Guest, GuestEntry, House, Id } from '@/interfaces';
import { asAnotherGuest, guestInDoubt, otherStays } from '@/rules/guest/identity';
import { countOf } from '@/utils/text';

import type { BookingFormApi } from './useBookingForm';

export const NAME_ANSWERS = [
  { value: 'correction', label: 'Correct the name' },
  { value: 'another', label: 'Another guest' },
] as const;

export type NameAnswer = (typeof NAME_ANSWERS)[number]['value'];

export const enterGuest = (form: BookingFormApi, entry: GuestEntry): void =>
  form.setValue('guest', entry, { shouldDirty: true, shouldValidate: entry.name !== '' });

export function answerName(form: BookingFormApi, answer: NameAnswer): void {
  const entry = form.getValues('guest');
  const { house } = desk.store.getState();
  enterGuest(form, answer === 'another' ? asAnotherGuest(house, entry) : { ...entry, correctsName: true });
}

export function nameQuestion(house: House, guest: Guest, bookingId: Id): { title: string; text: string } {
  const others = otherStays(house, guest.id, bookingId);
  const reach = others > 0 ? `, and renames ${countOf(others, 'other booking')}` : '';
  return {
    title: `Is this still ${guest.name}?`,
    text: `A correction keeps the contact details and notes${reach}. Another guest keeps only what you typed.`,
  };
}

/** Asks about a name that was typed over a guest's, unless that is answered. False if the clerk backs out. */
export async function settleGuest(form: BookingFormApi, bookingId: Id): Promise<boolean> {
  const { house } = desk.store.getState();
  const guest = guestInDoubt(house, form.getValues('guest'), bookingId);
  if (!guest) return true;
  const answer = await decide({
    ...nameQuestion(house, guest, bookingId),
    options: [...NAME_ANSWERS],
    dismissLabel: 'Keep editing',
  });
  if (answer) answerName(form, answer);
  return answer !== null;
}
