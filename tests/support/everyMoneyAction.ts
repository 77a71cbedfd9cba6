import { accountNumbered } from '@/rules/account/account';
import { balanceOf } from '@/rules/account/balance';
import { roomsOpenTo } from '@/rules/account/group';
import { openLines } from '@/rules/account/openLines';
import { settlementOf } from '@/rules/account/settling';
import { lineEntries } from '@/rules/invoice/editing';
import { shiftDay } from '@/utils/days';

const COMPANY = { name: 'Lena Voss', company: 'Kühn', address: '', taxId: '', reference: '' };

/** The part of `everyAction` that charges, bills and pays. */
export function everyMoneyAction(desk, pick) {
  const house = () => desk.house();
  const today = () => desk.store.getState().today;
  // The latest few, so that several actions meet in one account.
  const booking = () => pick(house().bookings.all().slice(-4));
  const invoice = (...statuses) => pick(statuses.flatMap((each) => house().invoices.where('status', each)));
  const accountOf = ({ accountNo }) => accountNumbered(house(), accountNo);
  const when = () => ({ date: today(), method: pick(['cash', 'card']) });
  const cancelled = () => pick(house().bookings.where('status', 'cancelled'));
  const amount = () => pick(['1', '20', '150', '2000']);

  return {
    postCharge: () => {
      const { id, posted } = booking();
      const charge = {
        id: pick([desk, desk, ...posted.slice(0, 1)]).id ?? desk.newId(),
        day: today(),
        kind: 'other',
        text: 'Bar',
        quantity: pick(['1', '2,5']),
        unitPrice: pick(['0', '3', '8,57']),
        taxRateId: pick(house().taxRates.all()).id,
      };
      return desk.postCharges(id, [charge]);
    },
    removeCharge: () => {
      const { id, posted } = booking();
      return desk.removeCharge(id, pick(posted).id);
    },
    takePayment: () => desk.takePayment(booking().id, { ...when(), amount: amount() }),
    refund: () => {
      const stay = booking();
      return desk.refund(stay.id, { ...when(), amount: pick(['1', balanceOf(accountOf(stay)).credit]) });
    },
    takeBackPayment: () => desk.takeBackPayment(pick(house().payments.all()).id),

    setBillTo: () => desk.setBillTo(booking().id, pick([null, COMPANY])),
    settleUp: () => {
      const stay = booking();
      const flag = () => pick([true, false]);
      const choices = {
        billTo: pick([undefined, COMPANY]),
        paidNow: flag(),
        takesCredit: flag(),
        refunds: flag(),
      };
      return desk.settleUp(stay.id, {
        ...choices,
        ...when(),
        due: settlementOf(accountOf(stay), choices).due,
      });
    },

    addRooms: () => desk.addRooms(booking().id, [pick(house().rooms.all()).id]),
    leaveAccount: () =>
      desk.leaveAccount(
        pick(
          house()
            .bookings.all()
            .filter((each) => accountOf(each).bookings.length > 1),
        ).id,
      ),
    stepRooms: () => {
      const step = { kind: pick(['checkIn', 'checkOut', 'cancel']), billing: 'nightsStayed' };
      return desk.stepRooms(
        roomsOpenTo(accountOf(booking()), step.kind, today()).map(({ id }) => ({ id, step })),
      );
    },
    handOver: () => desk.handOverConfirmation(booking().id),
    chargeFees: () => desk.chargeFees([cancelled().id]),
    keepCreditAsFee: async () => {
      const { id } = cancelled();
      await desk.takePayment(id, { ...when(), amount: amount() });
      return desk.keepCreditAsFee(id);
    },
    letInvoiceStandAsFee: async () => {
      const { id, status } = pick(accountOf(invoice('open', 'paid')).bookings);
      if (status !== 'cancelled') await desk.stepBooking(id, { kind: 'cancel' });
      return desk.letInvoiceStandAsFee(id);
    },

    createInvoice: () => desk.createInvoice(booking().id),
    saveLines: () => {
      const draft = invoice('draft');
      const [first, ...rest] = lineEntries(house(), accountOf(draft), draft);
      const taxi = { text: 'Taxi', quantity: pick(['-1', '2,5']), unitPrice: '9', tax: first?.tax ?? '0' };
      return desk.saveInvoiceLines(draft.id, [...rest, pick([taxi, { ...taxi, ...first, unitPrice: '45' }])]);
    },
    saveScope: () => {
      const draft = invoice('draft');
      const lines = openLines(accountOf(draft));
      const before = shiftDay(accountOf(draft).bookings[0].arrival, pick([1, 3]));
      return desk.saveInvoiceScope(
        draft.id,
        pick([
          { before, later: [] },
          { before: null, later: [pick(lines).key] },
        ]),
      );
    },
    saveDiscount: () =>
      desk.saveDiscount(
        invoice('draft').id,
        pick([null, { kind: pick(['amount', 'percent']), value: '10' }]),
      ),
    saveBillTo: () => desk.saveBillTo(invoice('draft').id, pick([null, COMPANY])),
    settleEdits: () => desk.settleEdits(invoice('draft').id, pick(['follow', 'keep', 'reset'])),
    deleteDraft: () => desk.deleteDraft(invoice('draft').id),
    issue: () => desk.issueInvoice(invoice('draft').id, { takeCredit: pick([undefined, true, false]) }),
    markPaid: () => desk.markPaid(invoice('open').id, { ...when(), amount: pick([undefined, amount()]) }),
    applyCredit: () => desk.applyCredit(invoice('open').id),
    cancelInvoice: () => desk.cancelInvoice(invoice('open', 'paid').id, pick([undefined, when()])),
    correctInvoice: () => desk.correctInvoice(invoice('cancelled').id),
  };
}
