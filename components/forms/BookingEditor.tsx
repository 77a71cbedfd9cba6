import { type ReactNode, useRef } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import { Page } from '@/components/page';
import { AccountPanel } from '@/components/ui/account/AccountPanel';
import { BillToField } from '@/components/ui/account/billTo';
import { GroupFields, RoomTabs } from '@/components/ui/account/group';
import { BandTotal } from '@/components/ui/booking/BandTotal';
import { DetailFields } from '@/components/ui/booking/DetailFields';
import { EditorFoot, EditorLayout } from '@/components/ui/booking/EditorLayout';
import { ExtraFields } from '@/components/ui/booking/ExtraFields';
import { GuestFields } from '@/components/ui/booking/GuestFields';
import { NoteFields } from '@/components/ui/booking/NoteFields';
import { PaperActions } from '@/components/ui/booking/PaperActions';
import { PartyFields } from '@/components/ui/booking/PartyFields';
import { PricePanel } from '@/components/ui/booking/PricePanel';
import { SleptNightsNotice } from '@/components/ui/booking/SleptNightsNotice';
import { StatusPanel } from '@/components/ui/booking/StatusPanel';
import { StayFields } from '@/components/ui/booking/StayFields';
import { UnsavedGuard } from '@/components/ui/booking/UnsavedGuard';
import type { BookingValues } from '@/hooks/booking/bookingValues';
import { type Unsaved, useBookingCommands } from '@/hooks/booking/useBookingCommands';
import { useBookingForm } from '@/hooks/booking/useBookingForm';
import { useToday } from '@/hooks/data/useDesk';
import { goBack } from '@/hooks/navigation';
import { useLayoutClass } from '@/hooks/useLayoutClass';
import type { Booking, Id } from '@/interfaces';
import { confirmingSteps, legalSteps, statusLabel } from '@/rules/booking/status';
import { hasManualPrice } from '@/rules/price/rates';
import { statusTones } from '@/theme';
import { countOf } from '@/utils/text';

type BookingEditorProps = { id: Id; saved: Booking | undefined; values: BookingValues };

/** One form for a new booking and a saved one. */
export function BookingEditor({ id, saved, values }: BookingEditorProps): ReactNode {
  const booking = useBookingForm(values, saved);
  const unsaved = useRef<Unsaved>(null);
  const commands = useBookingCommands(id, booking, unsaved);
  const { form, choices, choose, enquiry, quote } = booking;
  const today = useToday();
  const layout = useLayoutClass();
  const phone = layout === 'phone';
  const status = saved?.status ?? 'reserved';
  const steps = legalSteps({ status, arrival: choices.arrival, departure: choices.departure }, today);
  const shown = {
    status: confirmingSteps(saved, choices.confirm).length > 0 ? 'confirmed' : status,
    noShow: saved?.noShow ?? false,
  } as const;
  const papers = <PaperActions saved={saved} commands={commands} small={layout !== 'wide'} />;

  return (
    <Page
      place="modal"
      tone={statusTones[shown.status]}
      onBack={goBack}
      title={saved ? `Booking ${saved.number}` : 'New booking'}
      subtitle={`${statusLabel(shown)} · ${countOf(quote.price.nights, 'night')}${hasManualPrice(quote.stay) ? ' · manual' : ''}`}
      actions={<BandTotal quote={quote} phone={phone} />}
      wideFooter
      footer={
        <>
          {layout === 'wide' && <Row fill>{papers}</Row>}
          <EditorFoot stacked={layout !== 'wide'}>
            {steps.includes('checkIn') && (
              <Button
                grow
                look="tinted"
                tone="orange"
                icon="key"
                label="Check in"
                onPress={() => commands.step('checkIn')}
              />
            )}
            {steps.includes('checkOut') && (
              <Button
                grow
                look="tinted"
                tone="orange"
                icon="exit"
                label="Check out"
                onPress={() => commands.step('checkOut')}
              />
            )}
            <Button grow icon="checkmark" label="Save" onPress={commands.save} />
          </EditorFoot>
        </>
      }
    >
      <UnsavedGuard ref={unsaved} control={form.control} />
      <EditorLayout
        stacked={phone}
        main={
          <>
            <RoomTabs saved={saved} commands={commands} />
            <GuestFields form={form} bookingId={id} isNew={!saved} />
            <StayFields {...booking} onSwap={commands.swap} />
            <PartyFields choices={choices} choose={choose} enquiry={enquiry} quote={quote} />
            <GroupFields form={form} saved={saved} commands={commands} />
            <ExtraFields choices={choices} choose={choose} enquiry={enquiry} quote={quote} />
          </>
        }
        side={
          <>
            <SleptNightsNotice {...booking} />
            <PricePanel {...booking} />
            <AccountPanel form={form} quote={quote} saved={saved} commands={commands} />
            <StatusPanel choices={choices} choose={choose} saved={saved} steps={steps} commands={commands} />
            {layout !== 'wide' && papers}
            <NoteFields control={form.control} />
          </>
        }
        details={
          <>
            <DetailFields control={form.control} />
            <BillToField saved={saved} commands={commands} />
          </>
        }
      />
    </Page>
  );
}
