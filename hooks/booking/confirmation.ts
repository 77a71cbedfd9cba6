import { desk } from '@/hooks/desk';
import type { Id } from '@/interfaces';

import { announceSteps } from './statusSteps';

export async function confirmHandedOver(bookingId: Id): Promise<void> {
  const changes = await desk.handOverConfirmation(bookingId);
  if (changes.length > 0) announceSteps(changes);
}
