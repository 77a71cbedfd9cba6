import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { Chip } from '@/components/chip';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { BLANK_GUEST, type BookingValues } from '@/hooks/booking/bookingValues';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';
import { useHouse } from '@/hooks/data/useDesk';
import type { Guest, Id } from '@/interfaces';
import { suggestGuests } from '@/rules/search/search';
import { countOf, foldText } from '@/utils/text';

type GuestFieldsProps = { form: BookingFormApi; bookingId: Id; isNew: boolean };

const SUGGESTIONS = 4;

// Two guests of one name are told apart by whatever else is known.
const describeGuest = ({ name, phone, email, address }: Guest): string =>
  [name, phone || email || address.split('\n')[0]].filter(Boolean).join(' · ');

/** Earlier guests who match what is typed, or what is known of the one who was chosen. */
function ReturningGuest({ form, bookingId }: Omit<GuestFieldsProps, 'isNew'>): ReactNode {
  const house = useHouse();
  const [id, name, phone] = useWatch({
    control: form.control,
    name: ['guest.id', 'guest.name', 'guest.phone'],
  });
  const setGuest = (guest: BookingValues['guest']): void =>
    form.setValue('guest', guest, { shouldDirty: true, shouldValidate: guest.id !== null });

  const chosen = house.guests.get(id ?? '');
  const others = house.bookings.where('guest', id ?? '').filter((booking) => booking.id !== bookingId);
  if (chosen && foldText(chosen.name) === foldText(name)) {
    if (others.length === 0) return null;
    const text = `Returning guest with ${countOf(others.length, 'other booking')}. ${chosen.note.slice(0, 200)}`;
    return (
      <Notice
        text={text.trim()}
        actions={[{ label: 'Different guest', onPress: () => setGuest(BLANK_GUEST) }]}
      />
    );
  }

  // The address and the notes lie out of view, and would go onto a stranger's papers unseen.
  if (chosen && others.length > 0 && (chosen.phone || chosen.email || chosen.address || chosen.note)) {
    return (
      <Notice
        tone="orange"
        text={`Another name makes a new guest. The contact details and notes are still those of ${chosen.name}.`}
        actions={[{ label: 'Clear them', onPress: () => setGuest({ ...BLANK_GUEST, name }) }]}
      />
    );
  }

  const matches = [phone, name].flatMap((typed) =>
    typed.trim().length < 2 ? [] : suggestGuests(house, typed, SUGGESTIONS),
  );
  if (matches.length === 0) return null;
  return (
    <Row wrap gap={8} role="group" aria-label="Earlier guests">
      {Array.from(new Set(matches))
        .slice(0, SUGGESTIONS)
        .map((guest) => (
          <Chip key={guest.id} icon="person" label={describeGuest(guest)} onPress={() => setGuest(guest)} />
        ))}
    </Row>
  );
}

export function GuestFields({ form, bookingId, isNew }: GuestFieldsProps): ReactNode {
  const { control } = form;
  return (
    <Column gap={12}>
      <Row wrap align="flex-start">
        <Cell min={260}>
          <FormInput control={control} name="guest.name" label="Guest name" kind="name" autoFocus={isNew} />
        </Cell>
        <Cell min={150}>
          <FormInput control={control} name="guest.phone" label="Phone" kind="phone" />
        </Cell>
      </Row>
      <ReturningGuest form={form} bookingId={bookingId} />
    </Column>
  );
}
