import type { ReactNode } from 'react';
import { useWatch } from 'react-hook-form';

import { Chip } from '@/components/chip';
import { FormInput } from '@/components/input/FormInput';
import { Cell, Column, Row } from '@/components/layout';
import { Notice } from '@/components/notice';
import { StillReading } from '@/components/spinner/StillReading';
import {
  answerName,
  enterGuest,
  forgetEnteredGuest,
  NAME_ANSWERS,
  nameQuestion,
} from '@/hooks/booking/guest';
import type { BookingFormApi } from '@/hooks/booking/useBookingForm';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import type { Guest, GuestEntry, Id } from '@/interfaces';
import {
  asAnotherGuest,
  asEarlierGuest,
  guestInDoubt,
  isSameName,
  otherVisits,
  replacedContacts,
} from '@/rules/guest/identity';
import { suggestGuests } from '@/rules/search/search';
import { distinct } from '@/utils/groups';
import { countOf, isolated } from '@/utils/text';

type GuestFieldsProps = { form: BookingFormApi; bookingId: Id; isNew: boolean };

type EntryProps = Omit<GuestFieldsProps, 'isNew'> & { entry: GuestEntry };

const SUGGESTIONS = 4;
const NOTE_SHOWN = 200;

// Two guests of one name are told apart by whatever else is known.
const describeGuest = ({ name, phone, email, address }: Guest): string =>
  [isolated(name), phone || email || address.split('\n')[0]].filter(Boolean).join(' · ');

function Suggestions({ form, entry }: Omit<EntryProps, 'bookingId'>): ReactNode {
  const house = useHouse();
  const today = useToday();
  const { phone, name } = asAnotherGuest(house, entry);
  const matches = [phone, name]
    .flatMap((typed) => suggestGuests(house, typed, SUGGESTIONS + 1, today))
    .filter((guest) => guest.id !== entry.id);
  if (matches.length === 0) return null;
  return (
    <Row wrap gap={8} role="group" aria-label="Earlier guests">
      {distinct(matches)
        .slice(0, SUGGESTIONS)
        .map((guest) => (
          <Chip
            key={guest.id}
            icon="person"
            label={describeGuest(guest)}
            onPress={() => enterGuest(form, asEarlierGuest(house, entry, guest))}
          />
        ))}
    </Row>
  );
}

/** What is known of the chosen guest, and what saving would change about them. */
function KnownGuest({ form, bookingId, entry, guest }: EntryProps & { guest: Guest }): ReactNode {
  const house = useHouse();
  const others = otherVisits(house, guest.id, bookingId);
  const historyRead = useHistoryRead();
  // The first release left such guests behind, and no stay leads to them.
  if (historyRead && house.bookings.count('guest', guest.id) === 0) {
    return (
      <Notice
        text="This guest is in the guest list, but has no booking."
        actions={[{ label: 'Forget this guest', onPress: () => forgetEnteredGuest(form, guest) }]}
      />
    );
  }
  const renamed = !isSameName(guest.name, entry.name);
  if (others === 0 && !renamed) return null;
  const replaced = [
    ...(renamed ? [guest.name] : []),
    ...replacedContacts(entry, guest).map((key) => guest[key]),
  ];
  const sentences = [
    others > 0 &&
      `Returning guest with ${historyRead ? '' : 'at least '}${countOf(others, 'other booking')}.`,
    replaced.length > 0 &&
      `Saving replaces ${replaced.map((text) => `“${text.split('\n')[0]}”`).join(', ')}.`,
    guest.note.slice(0, NOTE_SHOWN),
  ];
  return (
    <Notice
      text={sentences.filter(Boolean).join(' ')}
      actions={[{ label: 'Another guest', onPress: () => answerName(form, 'another') }]}
    />
  );
}

function GuestIdentity({ form, bookingId }: Omit<EntryProps, 'entry'>): ReactNode {
  const house = useHouse();
  const historyRead = useHistoryRead();
  const entry = useWatch({ control: form.control, name: 'guest' });
  const guest = house.guests.get(entry.id ?? '');
  if (guest && (entry.correctsName || isSameName(guest.name, entry.name))) {
    return <KnownGuest form={form} bookingId={bookingId} entry={entry} guest={guest} />;
  }
  const doubted = historyRead && guestInDoubt(house, entry, bookingId);
  const question = doubted && nameQuestion(house, doubted, bookingId);
  return (
    <>
      <Suggestions form={form} entry={entry} />
      {(entry.name !== '' || entry.phone !== '') && <StillReading what="earlier guests" />}
      {question && (
        <Notice
          tone="orange"
          text={`${question.title} ${question.text}`}
          actions={NAME_ANSWERS.map(({ value, label }) => ({
            label,
            onPress: () => answerName(form, value),
          }))}
        />
      )}
    </>
  );
}

export function GuestFields({ form, bookingId, isNew }: GuestFieldsProps): ReactNode {
  const { control } = form;
  return (
    <Column gap={12}>
      <Row wrap align="flex-start">
        <Cell min={230}>
          <FormInput control={control} name="guest.name" label="Guest name" kind="name" autoFocus={isNew} />
        </Cell>
        <Cell min={190}>
          <FormInput control={control} name="guest.phone" label="Phone" kind="phone" />
        </Cell>
      </Row>
      <GuestIdentity form={form} bookingId={bookingId} />
    </Column>
  );
}
