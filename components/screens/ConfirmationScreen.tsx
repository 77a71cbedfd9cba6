import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { StyleSheet } from 'react-native-unistyles';

import { EmptyState } from '@/components/emptyState';
import { Page } from '@/components/page';
import { Waiting } from '@/components/spinner';
import { GuestLanguage } from '@/components/ui/paper/GuestLanguage';
import { HouseDetailsNotice } from '@/components/ui/paper/HouseDetailsNotice';
import { PaperPreview } from '@/components/ui/paper/PaperPreview';
import { PrintButtons } from '@/components/ui/paper/PrintButtons';
import { confirmHandedOver } from '@/hooks/booking/confirmation';
import { useHistoryRead, useHouse, useToday } from '@/hooks/data/useDesk';
import { desk } from '@/hooks/desk';
import { goBack } from '@/hooks/navigation';
import { useHardwareBack } from '@/hooks/useHardwareBack';
import { confirmedByHandOver } from '@/rules/account/group';
import { statusLabel } from '@/rules/booking/status';
import { missingOnConfirmation } from '@/rules/paper/missingDetails';
import { confirmationDocument } from '@/templates/confirmation';
import { statusTones } from '@/theme';

export function ConfirmationScreen(): ReactNode {
  const { id = '' } = useLocalSearchParams<{ id?: string }>();
  const house = useHouse();
  const today = useToday();
  const historyRead = useHistoryRead();
  const booking = house.bookings.get(id);
  useHardwareBack(goBack);

  if (!booking) {
    return (
      <Page place="modal" title="Confirmation" onBack={goBack}>
        {historyRead ? (
          <EmptyState
            icon="document-outline"
            title="This booking was not found"
            text="Close this, and open the booking from the calendar."
          />
        ) : (
          <Waiting label="Reading the booking" />
        )}
      </Page>
    );
  }

  const document = confirmationDocument(house, booking, { today, region: desk.region });
  const missing = missingOnConfirmation(house);
  const standing =
    confirmedByHandOver(house, booking.id, today).length > 0
      ? 'Reserved. Printing or sharing this confirms the booking.'
      : `${statusLabel(booking)} · Booking ${booking.number}`;
  return (
    <Page
      place="modal"
      tone={statusTones[booking.status]}
      title={booking.status === 'cancelled' ? 'Cancellation' : 'Confirmation'}
      onBack={goBack}
      subtitle={standing}
      footer={<PrintButtons document={document} onHandedOver={() => confirmHandedOver(id)} />}
    >
      {missing && (
        <View style={styles.notice}>
          <HouseDetailsNotice text={missing.text} />
        </View>
      )}
      <PaperPreview document={document} above={<GuestLanguage guestId={booking.guestId} />} />
    </Page>
  );
}

const styles = StyleSheet.create({ notice: { padding: 16 } });
