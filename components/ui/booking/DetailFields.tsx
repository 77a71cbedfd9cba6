import type { ReactNode } from 'react';

import { FormInput } from '@/components/input/FormInput';
import { Section } from '@/components/layout';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';

import { ForgetGuest } from './ForgetGuest';

/** What can wait until the guest is off the phone. */
export function DetailFields({ control }: Pick<BookingFormApi, 'control'>): ReactNode {
  return (
    <Section title="More about the guest">
      <FormInput control={control} name="guest.email" label="E-mail" kind="email" />
      <FormInput control={control} name="guest.address" label="Address" multiline />
      <FormInput
        control={control}
        name="guest.note"
        label="Guest note"
        hint="Never printed. Shown at the next booking."
        multiline
      />
      <ForgetGuest control={control} />
    </Section>
  );
}
