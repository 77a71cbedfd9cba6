import type { ReactNode } from 'react';
import { useFormState, useWatch } from 'react-hook-form';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { FORGOTTEN_NAME } from '@/constants/labels';
import { forgetGuest } from '@/hooks/booking/guest';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';
import { useHouse } from '@/hooks/data/useDesk';
import { isOver } from '@/rules/booking/stay';

/** For a guest with a stay behind them. Not beside unsaved changes, whose Save could write the details back. */
export function ForgetGuest({ control }: Pick<BookingFormApi, 'control'>): ReactNode {
  const { guests, bookings } = useHouse();
  const { isDirty } = useFormState({ control });
  const guest = guests.get(useWatch({ control, name: 'guest.id' }) ?? '');
  if (!guest || guest.name === FORGOTTEN_NAME || isDirty) return null;
  if (!bookings.where('guest', guest.id).some(isOver)) return null;
  return (
    <Row>
      <Button
        small
        look="tinted"
        tone="red"
        icon="person-remove"
        label="Forget this guest"
        onPress={() => forgetGuest(guest)}
      />
    </Row>
  );
}
