import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { Button } from '@/components/button';
import { EmptyState } from '@/components/emptyState';
import { BookingEditor } from '@/components/forms/BookingEditor';
import { Page } from '@/components/page';
import { Waiting } from '@/components/spinner';
import { newValues, savedValues } from '@/hooks/booking/bookingValues';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { goBack, useBookingParams } from '@/hooks/navigation';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { startingRequest } from '@/rules/booking/defaults';

export function BookingScreen(): ReactNode {
  const house = useHouse();
  const today = useToday();
  const historyRead = useHistoryRead();
  const params = useBookingParams();
  useHardwareBack(goBack);
  const [fresh] = useState(() => {
    const request = params.id ? null : startingRequest(house, today, params.seed);
    return request && { id: desk.newId(), values: newValues(request, house.settings.currency) };
  });
  const id = params.id ?? fresh?.id ?? '';
  const saved = house.bookings.get(id);
  const values = saved ? savedValues(house, saved) : fresh?.values;
  if (values) return <BookingEditor key={id} id={id} saved={saved} values={values} />;

  return (
    <Page place="modal" title={params.id ? 'Booking' : 'New booking'} onBack={goBack}>
      {!params.id ? (
        <EmptyState
          icon="bed"
          title="A booking needs a room"
          text="Add a room with its prices, then book it on the calendar."
        >
          <Button label="Add a room" onPress={() => router.replace('/settings/rooms?add=1')} />
        </EmptyState>
      ) : historyRead ? (
        <EmptyState
          icon="search"
          title="This booking is not on this device"
          text="Close this, and search for the guest on the calendar."
        />
      ) : (
        <Waiting label="Opening the booking" />
      )}
    </Page>
  );
}
