import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import type { BookingForm } from '@/hooks/booking/useBookingForm';
import { moneyIn } from '@/hooks/data/useMoney';
import { isSameStay, withDates } from '@/rules/booking/stay';
import { stayTotal } from '@/rules/price/charges';

type RateNoticeProps = Pick<BookingForm, 'choices' | 'choose' | 'quote'>;

const CAUSES = {
  room: {
    makes: 'The new room makes it',
    lacks: 'The new room has no list price.',
    use: 'Use the room’s price',
  },
  dates: {
    makes: 'The new dates make it',
    lacks: 'The new dates have no list price.',
    use: 'Use the dates’ price',
  },
};

/** After other rooms or shifted dates that move the total. */
export function RoomPriceNotice({
  choices,
  choose,
  enquiry,
  quote,
}: RateNoticeProps & Pick<BookingForm, 'enquiry'>): ReactNode {
  const { saved } = enquiry;
  if (!saved) return null;
  const { atKeptRoomPrice, atAgreed, price, stay } = quote;
  const money = moneyIn(price.currency);
  const cause = CAUSES[isSameStay(withDates(saved, stay.arrival, stay.departure), stay) ? 'dates' : 'room'];
  if (atKeptRoomPrice !== null) {
    const before =
      atKeptRoomPrice === stayTotal(saved) ? 'The total was' : 'At the agreed price the total is';
    const outcome = price.lacksPrice ? cause.lacks : `${cause.makes} ${money(price.total)}.`;
    return (
      <Notice
        tone="orange"
        text={`${before} ${money(atKeptRoomPrice)}. ${outcome}`}
        actions={[{ label: 'Keep agreed price', onPress: () => choose({ ratePolicy: 'keepRoomPrice' }) }]}
      />
    );
  }
  if (choices.ratePolicy !== 'keepRoomPrice' || atAgreed === null) return null;
  return (
    <Notice
      text={`The agreed price is kept. Otherwise the total would be ${money(atAgreed)}.`}
      actions={[{ label: cause.use, onPress: () => choose({ ratePolicy: 'agreed' }) }]}
    />
  );
}

/** When the price list has moved on since the booking was saved. */
export function RepriceNotice({ choices, choose, quote }: RateNoticeProps): ReactNode {
  const money = moneyIn(quote.price.currency);
  const { atList, atAgreed } = quote;
  if (choices.ratePolicy === 'list' && atAgreed !== null) {
    return (
      <Notice
        text={`Today’s list prices. At the agreed rates it was ${money(atAgreed)}.`}
        actions={[{ label: 'Keep agreed rates', onPress: () => choose({ ratePolicy: 'agreed' }) }]}
      />
    );
  }
  if (choices.ratePolicy !== 'agreed' || atList === null) return null;
  return (
    <Notice
      text={`Agreed rates. Today’s list gives ${money(atList)}.`}
      actions={[{ label: 'Reprice', onPress: () => choose({ ratePolicy: 'list' }) }]}
    />
  );
}
