import { desk } from '@/hooks/desk';
import type { Id } from '@/interfaces';

import { runStep } from './statusSteps';

/** Handing over its confirmation confirms a reserved booking, and changes no other status. */
export async function confirmHandedOver(bookingId: Id): Promise<void> {
  const booking = desk.store.getState().house.bookings.need(bookingId);
  if (booking.status === 'reserved') await runStep(booking, 'confirm');
}
