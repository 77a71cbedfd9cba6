import type { ReactNode } from 'react';

import { Notice } from '@/components/notice';
import { askAboutLeftovers } from '@/hooks/account/leftovers';
import { moneyOf } from '@/hooks/account/useStayAccount';
import { feeOffer } from '@/hooks/booking/statusSteps';
import type { BookingCommands } from '@/hooks/booking/useBookingCommands';
import type { Account, Id } from '@/interfaces';
import { leftoverOf } from '@/rules/account/cancelling';

type AccountNoticesProps = { account: Account; bookingId: Id; commands: BookingCommands };

/** What is still to be decided about the money, with the way to do it. */
export function AccountNotices({ account, bookingId, commands }: AccountNoticesProps): ReactNode {
  const leftover = leftoverOf(account);
  const decide = (): Promise<void> => commands.whenSaved(() => askAboutLeftovers(bookingId));
  if (leftover?.kind === 'overbilled') {
    return (
      <Notice
        tone="orange"
        text={`Less is owed than is billed on invoice ${leftover.invoice.number}.`}
        actions={[{ label: leftover.canStandAsFee ? 'Keep or correct' : 'Correct invoice', onPress: decide }]}
      />
    );
  }
  if (leftover?.canKeepAsFee) {
    return (
      <Notice
        tone="orange"
        text={`${moneyOf(account)(leftover.amount)} was paid for a stay that is cancelled.`}
        actions={[{ label: 'Keep or refund', onPress: decide }]}
      />
    );
  }
  const fee = feeOffer(account, [bookingId]).map(({ onPress }) => ({ label: 'Charge one night', onPress }));
  return fee.length > 0 && <Notice text="Cancelled free of charge." actions={fee} />;
}
