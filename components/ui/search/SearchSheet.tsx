import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { ListCard } from '@/components/card';
import { EmptyState } from '@/components/emptyState';
import { statusGlyphs } from '@/components/icon/statusGlyphs';
import { Input } from '@/components/input';
import { Column } from '@/components/layout';
import { Sheet } from '@/components/sheet';
import { StillReading } from '@/components/spinner/StillReading';
import { MAX_NAME_LENGTH } from '@/constants/limits';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import { openBooking, revealInCalendar } from '@/hooks/navigation';
import type { Booking } from '@/interfaces';
import { statusLabel } from '@/rules/booking/status';
import { legsOf } from '@/rules/booking/stay';
import { searchBookings } from '@/rules/search/search';
import { statusTones } from '@/theme';
import { formatDayRange } from '@/utils/formatDay';

/** A tablet's screenful. */
const PAGE = 6;

function Result({ booking, onClose }: { booking: Booking; onClose: () => void }): ReactNode {
  const { rooms, guests } = useHouse();
  const { id, status, arrival, departure, roomId } = booking;
  const { phone, email } = guests.need(booking.guestId);
  const roomNumbers = legsOf(booking).map((leg) => rooms.need(leg.roomId).number);
  return (
    <ListCard
      icon={statusGlyphs[status]}
      tone={statusTones[status]}
      title={[booking.occupant, booking.guestName].filter(Boolean).join(' · ')}
      subtitle={[formatDayRange(arrival, departure), `Room\u00a0${roomNumbers.join(', ')}`, phone || email]
        .filter(Boolean)
        .join(' · ')}
      value={`#${booking.number}`}
      caption={statusLabel(booking)}
      onPress={() => {
        onClose();
        revealInCalendar({ day: arrival, roomId });
        openBooking(id);
      }}
    />
  );
}

type ResultsProps = { typed: string; shown: number; onMore: () => void; onClose: () => void };

function Results({ typed, shown, onMore, onClose }: ResultsProps): ReactNode {
  const found = searchBookings(useHouse(), typed, shown + 1, useToday());
  const historyRead = useHistoryRead();
  if (found.length === 0 && historyRead) {
    return (
      <EmptyState
        icon="search"
        tone="grey"
        title="No booking matches"
        text="Try three letters of a name or an e-mail address, or four or more digits of a phone number."
      />
    );
  }
  return (
    <Column gap={8}>
      {found.slice(0, shown).map((booking, place) => (
        // By place, so that a keystroke rewrites the cards and does not build them anew.
        <Result key={place} booking={booking} onClose={onClose} />
      ))}
      {found.length > shown && <Button small look="tinted" label="Show more" onPress={onMore} />}
      <StillReading what="earlier bookings" />
    </Column>
  );
}

export function SearchSheet({ onClose }: { onClose: () => void }): ReactNode {
  const [{ typed, shown }, setSearch] = useState({ typed: '', shown: PAGE });
  const field = (
    <Input
      autoFocus
      kind="search"
      label="Name, phone, e-mail or booking number"
      maxLength={MAX_NAME_LENGTH}
      value={typed}
      onChangeText={(text) => setSearch({ typed: text, shown: PAGE })}
    />
  );
  return (
    <Sheet tall title="Search" header={field} onClose={onClose}>
      {typed.trim() === '' ? (
        <EmptyState
          icon="search"
          title="Find any booking"
          text="The nearest to today come first. Past and cancelled bookings are found too."
        />
      ) : (
        <Results
          typed={typed}
          shown={shown}
          onMore={() => setSearch({ typed, shown: shown * 3 })}
          onClose={onClose}
        />
      )}
    </Sheet>
  );
}
