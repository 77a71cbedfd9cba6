import { router, useNavigation } from 'expo-router';
import { useEffect } from 'react';
import { useFormState } from 'react-hook-form';

import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import { goBack, openInvoice, revealInCalendar, useBookingParams } from '@/hooks/navigation';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import type { AgreedStay, Booking, Id } from '@/interfaces';
import type { BookingChange } from '@/rules/booking/changes';
import { confirmingSteps, statusLabel, type StatusStep } from '@/rules/booking/status';
import { tidyStay } from '@/rules/booking/stay';
import { type Swap, swapped } from '@/rules/booking/swap';

import { draftOf, savedValues } from './bookingValues';
import { settleGuest } from './guest';
import { settlePast } from './pastQuestions';
import { settlePrice } from './priceQuestions';
import { announceStep } from './statusSteps';
import { prepareStep } from './stepQuestions';
import { announceSwap, offerSwap } from './swapping';
import type { BookingForm } from './useBookingForm';

export interface BookingCommands {
  save(): Promise<void>;
  step(kind: StatusStep['kind']): Promise<void>;
  /** Exchanges rooms with another booking, in one commit with what was typed. */
  swap(swap: Swap): Promise<void>;
  printConfirmation(): Promise<void>;
  invoice(): Promise<void>;
}

/** Each command saves what was typed first, so that none acts on a booking other than the one shown. */
export function useBookingCommands(id: Id, editor: BookingForm): BookingCommands {
  const { form, choices, enquiry } = editor;
  const { isDirty } = useFormState({ control: form.control });
  const leave = useLeaveGuard(isDirty);
  const unchanged = isDirty ? undefined : enquiry.saved;

  // Back from its confirmation, a new booking would still have the address of an empty form.
  const navigation = useNavigation();
  const params = useBookingParams();
  const misaddressed = enquiry.saved !== undefined && params.id === undefined;
  useEffect(
    () => navigation.addListener('focus', () => misaddressed && router.setParams({ id })),
    [navigation, misaddressed, id],
  );

  /** False when a typed value is at fault, which its field then says, or a question is left open. */
  const isValid = async (stay?: AgreedStay): Promise<boolean> =>
    (await form.trigger(undefined, { shouldFocus: true })) &&
    (await settleGuest(form, id)) &&
    (await settlePast(editor, stay)) &&
    settlePrice(editor);

  async function store(step?: StatusStep): Promise<BookingChange> {
    const steps = [...confirmingSteps(enquiry.saved, choices.confirm), ...(step ? [step] : [])];
    const draft = draftOf(id, form.getValues(), editor.now().enquiry.request);
    const change = await (unchanged && step ? desk.stepBooking(id, step) : desk.saveBooking(draft, steps));
    form.reset(savedValues(desk.store.getState().house, change.after), { keepDirtyValues: false });
    return change;
  }

  async function storedBooking(): Promise<Booking | undefined> {
    if (unchanged) return unchanged;
    return (await isValid()) ? (await store()).after : undefined;
  }

  function close(booking: Booking, moved: boolean): void {
    if (moved) revealInCalendar({ day: booking.arrival, roomId: booking.roomId });
    leave(goBack);
  }

  return {
    async save() {
      const booking = await storedBooking();
      if (!booking) return;
      const { arrival, roomId } = enquiry.saved ?? {};
      close(booking, booking.arrival !== arrival || booking.roomId !== roomId);
      if (!unchanged) notify(`Booking ${booking.number} saved for ${booking.guestName}`);
    },
    async step(kind) {
      if (!(await isValid())) return;
      const step = await prepareStep(
        { ...editor.now().quote.stay, id, guestName: form.getValues('guest.name').trim() },
        kind,
      );
      if (!step) return;
      const change = await store(step);
      // After the other steps there is an invoice to make or a paper to print.
      if (kind === 'checkIn') close(change.after, !enquiry.saved);
      if (kind === 'takeBack') notify(`Back to ${statusLabel(change.after).toLowerCase()}`);
      else announceStep(change);
    },
    async swap([mine, theirs]) {
      if (!(await isValid(swapped(desk.store.getState().house, mine)))) return;
      const request = { ...editor.now().enquiry.request, ...tidyStay(mine.request) };
      const steps = confirmingSteps(mine.saved, choices.confirm);
      const draft = draftOf(id, form.getValues(), request);
      const changes = await offerSwap([{ ...mine, request }, theirs], { draft, steps });
      if (!changes) return;
      close(changes[0].after, true);
      announceSwap(changes);
    },
    async printConfirmation() {
      if (await storedBooking()) router.navigate({ pathname: '/confirmation', params: { id } });
    },
    async invoice() {
      if (!(await storedBooking())) return;
      const invoice = await desk.createInvoice(id);
      leave(() => openInvoice(invoice.id));
    },
  };
}
