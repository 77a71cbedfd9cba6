import { desk } from '@/hooks/desk';
import { notify } from '@/hooks/messages';
import type { Booking } from '@/interfaces';
import type { BookingChange } from '@/rules/booking/changes';
import { statusLabel, type StatusStep } from '@/rules/booking/status';

import { prepareStep } from './stepQuestions';

const statusLine = ({ after }: BookingChange): string =>
  `${after.guestName}: ${statusLabel(after).toLowerCase()}`;

export function announceStep(change: BookingChange): void {
  const undo = async (): Promise<void> =>
    notify(statusLine(await desk.stepBooking(change.after.id, { kind: 'takeBack' })));
  notify(statusLine(change), [{ label: 'Undo', onPress: undo }]);
}

/** One status step on a saved booking, with its questions before and Undo after. */
export async function runStep(
  booking: Booking,
  kind: Exclude<StatusStep['kind'], 'takeBack'>,
): Promise<void> {
  const step = await prepareStep(booking, kind);
  if (step) announceStep(await desk.stepBooking(booking.id, step));
}
