import type { ReactNode } from 'react';

import { Button } from '@/components/button';
import { Row } from '@/components/layout';
import type { BookingCommands } from '@/hooks/booking/useBookingCommands';
import { useHouse } from '@/hooks/data/useDesk';
import type { Booking } from '@/interfaces';
import { accountOf, draftOf, standingInvoices } from '@/rules/account/account';
import { hasSomethingToBill } from '@/rules/invoice/draft';

type PaperActionsProps = { saved: Booking | undefined; commands: BookingCommands; small: boolean };

export function PaperActions({ saved, commands, small }: PaperActionsProps): ReactNode {
  const house = useHouse();
  const account = saved && accountOf(house, saved.id);
  const invoice =
    account &&
    (draftOf(account) ?? (hasSomethingToBill(account) ? undefined : standingInvoices(account).at(-1)));
  return (
    <Row wrap gap={8}>
      <Button
        look="tinted"
        grow
        small={small}
        icon="print"
        label={saved?.status === 'cancelled' ? 'Print cancellation' : 'Print confirmation'}
        onPress={commands.printConfirmation}
      />
      <Button
        look="tinted"
        grow
        small={small}
        icon="receipt"
        label={invoice ? `Open invoice ${invoice.number ?? 'draft'}` : 'Create invoice'}
        onPress={commands.invoice}
      />
    </Row>
  );
}
