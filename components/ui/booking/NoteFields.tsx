import { type ReactNode, useState } from 'react';
import { useWatch } from 'react-hook-form';

import { Button } from '@/components/button';
import { FormInput } from '@/components/input/FormInput';
import { Column, Row } from '@/components/layout';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';

type NoteFieldsProps = Pick<BookingFormApi, 'control'>;

/** Most bookings have none, so the input waits behind a button. */
function MessageField({ control }: NoteFieldsProps): ReactNode {
  const written = useWatch({ control, name: 'message' }) !== '';
  const [opened, setOpened] = useState(false);
  if (!written && !opened) {
    return (
      <Row>
        <Button
          small
          look="plain"
          icon="chatbubble"
          label="Add a message to the guest"
          onPress={() => setOpened(true)}
        />
      </Row>
    );
  }
  return (
    <FormInput
      control={control}
      name="message"
      label="Message to the guest"
      hint="Printed on the confirmation."
      multiline
      autoFocus={opened}
      onChangeText={() => setOpened(true)}
    />
  );
}

export function NoteFields({ control }: NoteFieldsProps): ReactNode {
  return (
    <Column gap={8}>
      <FormInput control={control} name="note" label="Booking note" hint="Never printed." multiline />
      <MessageField control={control} />
    </Column>
  );
}
