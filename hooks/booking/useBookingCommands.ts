import { router, useNavigation } from 'expo-router';
import { type RefObject, useEffect } from 'react';

import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import { goBack, openInvoice, revealInCalendar, useBookingParams } from '@/hooks/navigation';
import { useSteadyCallbacks } from '@/hooks/useSteadyCallback';
import type { AgreedStay, Booking, Id } from '@/interfaces';
import type { RoomStep } from '@/rules/account/group';
import type { BookingChange } from '@/rules/booking/changes';
import { confirmingSteps, statusLabel, type StatusStep } from '@/rules/booking/status';
import { tidyStay } from '@/rules/booking/stay';
import { type Swap, swapped } from '@/rules/booking/swap';

import { draftOf, savedValues } from './bookingValues';
import { settleGuest } from './guest';
import { settlePast } from './pastQuestions';
import { settlePrice } from './priceQuestions';
import { followSteps } from './statusSteps';
import { announceSwap, offerSwap } from './swapping';
import type { BookingForm } from './useBookingForm';
import { askSteps } from './whichRooms';

export interface BookingCommands {
  save(): Promise<void>;
  step(kind: StatusStep['kind']): Promise<void>;
  /** Exchanges rooms with another booking, in one commit with what was typed. */
  swap(swap: Swap): Promise<void>;
  printConfirmation(): Promise<void>;
  invoice(): Promise<void>;
  openInvoice(invoiceId: Id): Promise<void>;
  /** Another room of the same account. */
  goToRoom(bookingId: Id): Promise<void>;
  /** For what can only be done to a stored booking. Nothing happens while the form is at fault. */
  whenSaved(then: (booking: Booking) => unknown): Promise<void>;
}

export interface Unsaved {
  isDirty: boolean;
  /** Leaves the editor without asking. */
  leave(go: () => void): void;
}

/** Each command saves what was typed first, so that none acts on a booking other than the one shown. */
export function useBookingCommands(
  id: Id,
  editor: BookingForm,
  unsaved: RefObject<Unsaved | null>,
): BookingCommands {
  const { form, choices, enquiry } = editor;
  const leave = (go: () => void): void => unsaved.current?.leave(go);
  const unchanged = (): Booking | undefined => (unsaved.current?.isDirty ? undefined : enquiry.saved);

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
    settlePrice(editor, stay);

  function write(step?: StatusStep): Promise<BookingChange> {
    const steps = [...confirmingSteps(enquiry.saved, choices.confirm), ...(step ? [step] : [])];
    return desk.saveBooking(draftOf(id, form.getValues(), editor.now().enquiry.request), steps);
  }

  async function store(step?: StatusStep): Promise<BookingChange> {
    // An untouched form follows the stored booking by itself.
    if (unchanged() && step) return desk.stepBooking(id, step);
    const change = await write(step);
    form.reset(savedValues(desk.store.getState().house, change.after), { keepDirtyValues: false });
    return change;
  }

  async function whenSaved(then: (booking: Booking) => unknown): Promise<void> {
    const booking = unchanged() ?? ((await isValid()) ? (await store()).after : undefined);
    if (booking) await then(booking);
  }

  async function storeSteps(steps: RoomStep[]): Promise<BookingChange[]> {
    if (steps.length === 1) return [await store(steps[0].step)];
    if (!unchanged()) await store();
    return desk.stepRooms(steps);
  }

  function close(booking: Booking, moved: boolean): void {
    if (moved) revealInCalendar({ day: booking.arrival, roomId: booking.roomId });
    leave(goBack);
  }

  return useSteadyCallbacks<BookingCommands>({
    async save() {
      if (unchanged()) return leave(goBack);
      if (!(await isValid())) return;
      const { after } = await write();
      const { arrival, roomId } = enquiry.saved ?? {};
      close(after, after.arrival !== arrival || after.roomId !== roomId);
      notify(`Booking ${after.number} saved for ${after.guestName}`);
    },
    async step(kind) {
      if (!(await isValid())) return;
      const steps = await askSteps(
        { ...editor.now().quote.stay, id, guestName: form.getValues('guest.name').trim() },
        kind,
      );
      if (!steps) return;
      const changes = await storeSteps(steps);
      const [{ after }] = changes;
      // After the other steps there is an invoice to make or a paper to print.
      if (kind === 'checkIn') close(after, !enquiry.saved);
      if (kind === 'takeBack') notify(`Back to ${statusLabel(after).toLowerCase()}`);
      else await followSteps(changes);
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
    printConfirmation: () => whenSaved(() => router.navigate({ pathname: '/confirmation', params: { id } })),
    invoice: () =>
      whenSaved(async () => {
        const invoice = await desk.createInvoice(id);
        leave(() => openInvoice(invoice.id));
      }),
    openInvoice: (invoiceId) => whenSaved(() => leave(() => openInvoice(invoiceId))),
    goToRoom: (bookingId) => whenSaved(() => router.setParams({ id: bookingId })),
    whenSaved,
  });
}
