import { confirmAction, decide } from '@/hooks/decisions';
import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Guest, GuestEntry, House, Id } from '@/interfaces';
import { forgetFault } from '@/rules/guest/forgetting';
import { asAnotherGuest, BLANK_DETAILS, guestInDoubt, otherStays } from '@/rules/guest/identity';
import { printing } from '@/services/printing';
import { countOf } from '@/utils/text';

import type { BookingFormApi } from './useBookingForm';

export const NAME_ANSWERS = [
  { value: 'correction', label: 'Correct the name' },
  { value: 'another', label: 'Another guest' },
] as const;

type NameAnswer = (typeof NAME_ANSWERS)[number]['value'];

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
  const rooms = house.bookings.count('account', house.bookings.get(bookingId)?.accountNo ?? 0);
  const group = rooms > 1 ? `, and takes over all ${rooms} rooms of the group` : '';
  return {
    title: `Is this still ${guest.name}?`,
    text: `A correction keeps the contact details and notes${reach}. Another guest keeps only what you typed${group}.`,
  };
}

/** Asks about a name that was typed over a guest's, unless that is answered. False if the clerk backs out. */
export async function settleGuest(form: BookingFormApi, bookingId: Id): Promise<boolean> {
  const entry = form.getValues('guest');
  const question = await desk.consult((house) => {
    const guest = guestInDoubt(house, entry, bookingId);
    return guest && nameQuestion(house, guest, bookingId);
  });
  if (!question) return true;
  const answer = await decide({
    ...question,
    options: [...NAME_ANSWERS],
    dismissLabel: 'Keep editing',
  });
  if (answer) answerName(form, answer);
  return answer !== null;
}

/** False if the clerk backs out. */
export async function forgetGuest({ id, name }: Guest): Promise<boolean> {
  const stays = await desk.consult((house) => {
    const fault = forgetFault(house, id);
    if (fault) throw fault;
    return house.bookings.count('guest', id);
  });
  const reach =
    stays === 0
      ? ' for good.'
      : ` and from ${countOf(stays, 'stay')}, for good, with any text typed on their charges and drafts. Dates, rooms and amounts stay.`;
  const goAhead = await confirmAction({
    title: `Forget ${name}?`,
    text: `The name, contact details and notes go from the guest list${reach}\n\nIssued invoices keep their name and address, and all else that they print. Earlier backups and snapshots keep everything.`,
    label: 'Forget for good',
    danger: true,
    dismissLabel: 'Keep guest',
  });
  if (!goAhead) return false;
  await desk.forgetGuest(id);
  printing.clearOldFiles();
  notify('The guest’s details are erased');
  return true;
}

/** Empties the form's guest too, or Save would write the details back. */
export async function forgetEnteredGuest(form: BookingFormApi, guest: Guest): Promise<void> {
  if (await forgetGuest(guest))
    enterGuest(form, { ...BLANK_DETAILS, id: null, correctsName: false, typed: null });
}
