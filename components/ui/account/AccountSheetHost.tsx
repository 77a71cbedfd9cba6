import type { ReactNode } from 'react';

import { useAccountSheets } from '@/hooks/account/sheets';
import { useDesk } from '@/hooks/data/useDesk';

import { RefundSheet } from './paymentSheets';
import { SettleSheet } from './SettleSheet';

/** Shows the sheets that `showAccountSheet` opens. */
export function AccountSheetHost(): ReactNode {
  const sheets = useAccountSheets();
  const bookings = useDesk((state) => (sheets.length > 0 ? state.house.bookings : undefined));
  return sheets
    .filter(({ bookingId }) => bookings?.get(bookingId))
    .map(({ kind, bookingId, close }) =>
      kind === 'settle' ? (
        <SettleSheet key={kind} bookingId={bookingId} onClose={close} />
      ) : (
        <RefundSheet key={kind} bookingId={bookingId} onClose={() => close()} />
      ),
    );
}
