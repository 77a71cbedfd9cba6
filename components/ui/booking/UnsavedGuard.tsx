import { type ReactNode, type Ref, useImperativeHandle } from 'react';
import { useFormState } from 'react-hook-form';

import type { Unsaved } from '@/hooks/booking/useBookingCommands';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';

type UnsavedGuardProps = Pick<BookingFormApi, 'control'> & { ref: Ref<Unsaved> };

/** Asks before changes are dropped. It is a component of its own, so that the first keystroke redraws nothing else. */
export function UnsavedGuard({ control, ref }: UnsavedGuardProps): ReactNode {
  const { isDirty } = useFormState({ control });
  const leave = useLeaveGuard(isDirty);
  useImperativeHandle(ref, () => ({ isDirty, leave }));
  return null;
}
