import type { Id } from '@/interfaces';
import { planPayInvoice } from '@/rules/account/payments';
import { planSaveBillTo } from '@/rules/invoice/adjusting';
import { planCancelInvoice } from '@/rules/invoice/cancelling';
import { planCorrectInvoice, planCreateInvoice } from '@/rules/invoice/draft';
import { needIssued, planIssue } from '@/rules/invoice/issuing';

import type { Diary } from './diary';
import type { Dice } from './dice';
import { inventEmployer } from './people';

/** Paperwork younger than this may still be lying on the desk. */
const BACKLOG_DAYS = 12;

/** Invoices a stay that ended on `day`, and sees it paid. Some are reissued to the guest's employer. */
export function billStay(dice: Dice, diary: Diary, bookingId: Id, day: number): void {
  const leftLying = (): boolean => day >= -BACKLOG_DAYS && dice.chance(0.15);
  const issue = (id: Id): unknown => diary.act((house, now) => planIssue(house, now, id));
  const pay = (id: Id, method: 'cash' | 'card' | 'transfer'): unknown =>
    diary.act((house, now) => {
      const { account, invoice } = needIssued(house, id);
      return planPayInvoice(account, now, invoice, { date: now.today, method });
    });
  const awaitTransfer = (id: Id): void => diary.on(day + dice.between(5, 30), () => pay(id, 'transfer'));

  if (leftLying()) return;
  const { id } = diary.act((house, now) => planCreateInvoice(house, now, bookingId));
  if (leftLying()) return;
  issue(id);
  if (dice.chance(0.2)) return awaitTransfer(id);
  pay(id, dice.chance(0.75) ? 'card' : 'cash');
  if (!dice.chance(0.03)) return;
  diary.on(day + 2, () => {
    diary.act((house, now) => planCancelInvoice(house, now, id, { date: now.today, method: 'card' }));
    const corrected = diary.act((house, now) => planCorrectInvoice(house, now, id));
    diary.act((house) =>
      planSaveBillTo(house, corrected.id, inventEmployer(dice, house.bookings.need(bookingId).guestName)),
    );
    issue(corrected.id);
    awaitTransfer(corrected.id);
  });
}
