import type { Id, IssuedInvoice } from '@/interfaces';
import { accountOf } from '@/rules/account/account';
import { planPayInvoice, planTakePayment } from '@/rules/account/payments';
import { planPostCharges } from '@/rules/account/posting';
import { planSaveBillTo } from '@/rules/invoice/adjusting';
import { planCancelInvoice } from '@/rules/invoice/cancelling';
import { planCorrectInvoice, planCreateInvoice } from '@/rules/invoice/draft';
import { needIssued, planIssue } from '@/rules/invoice/issuing';
import { stayTotal } from '@/rules/price/charges';

import type { Diary } from './diary';
import type { Dice } from './dice';
import { inventEmployer } from './people';

/** Paperwork younger than this may still be lying on the desk. */
const BACKLOG_DAYS = 12;

const BAR_BILLS = [
  { text: 'Bar', unitPrice: '4.8' },
  { text: 'Minibar', unitPrice: '3.5' },
  { text: 'Laundry', unitPrice: '12' },
];

export function takeDeposit(diary: Diary, bookingId: Id): void {
  diary.act((house, now) => {
    const amount = String(Math.ceil(Number(stayTotal(house.bookings.need(bookingId))) / 50) * 10);
    return planTakePayment(accountOf(house, bookingId), now, { date: now.today, method: 'transfer', amount });
  });
}

export function postBarBill(dice: Dice, diary: Diary, bookingId: Id): void {
  diary.act((house, now) => {
    const [{ taxRateId }] = house.extraItems.all();
    const charge = { id: now.newId(), day: now.today, quantity: String(dice.between(1, 4)), taxRateId };
    return planPostCharges(house, now, bookingId, [{ ...charge, kind: 'other', ...dice.oneOf(BAR_BILLS) }]);
  });
}

/** Invoices a stay that ended on `day`, and sees it paid. Some are reissued to the guest's employer. */
export function billStay(dice: Dice, diary: Diary, bookingId: Id, day: number): void {
  const leftLying = (): boolean => day >= -BACKLOG_DAYS && dice.chance(0.15);
  const issue = (id: Id): IssuedInvoice => diary.act((house, now) => planIssue(house, now, id));
  const pay = (id: Id, method: 'cash' | 'card' | 'transfer'): unknown =>
    diary.act((house, now) => {
      const { account, invoice } = needIssued(house, id);
      return planPayInvoice(account, now, invoice, { date: now.today, method });
    });
  const awaitTransfer = (id: Id): void => diary.on(day + dice.between(5, 30), () => pay(id, 'transfer'));

  const isLastToLeave = diary.act((house) => ({
    changes: {},
    result: accountOf(house, bookingId).bookings.every(
      ({ status }) => status === 'checkedOut' || status === 'cancelled',
    ),
  }));
  if (!isLastToLeave || leftLying()) return;
  const { id } = diary.act((house, now) => planCreateInvoice(house, now, bookingId));
  if (leftLying()) return;
  if (issue(id).status === 'paid') return;
  if (dice.chance(0.2)) return awaitTransfer(id);
  pay(id, dice.chance(0.75) ? 'card' : 'cash');
  if (!dice.chance(0.03)) return;
  diary.on(day + 2, () => {
    diary.act((house, now) => planCancelInvoice(house, now, id));
    const corrected = diary.act((house, now) => planCorrectInvoice(house, now, id));
    diary.act((house) =>
      planSaveBillTo(house, corrected.id, inventEmployer(dice, house.bookings.need(bookingId).guestName)),
    );
    issue(corrected.id);
  });
}
