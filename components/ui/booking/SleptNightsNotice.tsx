import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import { ChargeSheet } from '@/components/ui/account/ChargeSheet';
import { sleptNightsWords } from '@/hooks/booking/priceQuestions';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { useHouse, useToday } from '@/hooks/data/useDesk';
import { sleptChange } from '@/rules/booking/sleptNights';

/** For a guest in the house, whose new party, board or extra would reach back to the arrival. */
export function SleptNightsNotice(editor: BookingForm): ReactNode {
  const { enquiry, quote, posting, setPosting } = editor;
  const house = useHouse();
  const today = useToday();
  const change = quote.total === null ? null : sleptChange(house, enquiry, quote.stay, today);
  const words = change && sleptNightsWords(editor, change, quote.price.currency);
  return (
    <>
      {words && <Notice tone="orange" text={words.text} actions={[words.post]} />}
      {posting && enquiry.saved && (
        <ChargeSheet bookingId={enquiry.saved.id} onClose={() => setPosting(false)} />
      )}
    </>
  );
}
