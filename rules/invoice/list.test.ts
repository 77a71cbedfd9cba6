import fc from 'fast-check';

import { accountOf } from '@/rules/account/account';
import { houseFrom, tablesOf } from '@/rules/house';
import { BY_CARD, openInvoiceDesk, STAYED } from '@/tests/support/invoiceDesk';
import { Refusal } from '@/utils/refusal';

import { draftSums } from './draftLines';
import { INVOICE_FILTERS, invoiceList, invoiceOf } from './list';
import { summaryOf } from './summary';

const idsOf = (rows) => rows.map((row) => row.id).sort();

/** For stays of 120 that never change, but for being cancelled with a fee of 60 and restored. */
function isWaiting({ status, accountNo, posted }, invoices) {
  const own = invoices.filter((invoice) => invoice.accountNo === accountNo);
  const billed = own
    .filter((invoice) => ['open', 'paid'].includes(invoice.status))
    .reduce((sum, { total }) => sum + Number(total), 0);
  const owed = (status === 'cancelled' ? 0 : 120) + 60 * posted.length;
  const isDue = status !== 'reserved' && !own.some((invoice) => invoice.status === 'draft');
  return billed > owed || (isDue && billed < owed);
}

const summaries = (desk, filter) =>
  invoiceList(desk.house(), filter).rows.map((row) => summaryOf(desk.house(), row));

describe('the filters', () => {
  it('bring a stay back to Not invoiced when its invoice is cancelled', async () => {
    const desk = await openInvoiceDesk();
    await desk.book({ roomId: '102' });
    const { id } = await desk.issued({}, STAYED);
    expect(invoiceList(desk.house(), 'all').counts).toMatchObject({ all: 1, notInvoiced: 0, open: 1 });
    await desk.cancelInvoice(id);
    expect(invoiceList(desk.house(), 'all').counts).toMatchObject({ all: 2, notInvoiced: 1, cancelled: 1 });
  });

  it('agree with a plain scan after any steps, with no number used twice', async () => {
    const onLive = (act) => (desk, id) => {
      const live = accountOf(desk.house(), id).invoices.findLast(({ status }) => status !== 'cancelled');
      return live && act(desk, live.id);
    };
    const steps = {
      checkIn: (desk, id) => desk.stepBooking(id, { kind: 'checkIn' }),
      cancelStay: (desk, id) => desk.stepBooking(id, { kind: 'cancel' }),
      takeBack: (desk, id) => desk.stepBooking(id, { kind: 'takeBack' }),
      create: (desk, id) => desk.createInvoice(id),
      createAndIssue: async (desk, id) => desk.issueInvoice((await desk.createInvoice(id)).id),
      remove: onLive((desk, id) => desk.deleteDraft(id)),
      pay: onLive((desk, id) => desk.markPaid(id, { date: '2027-06-12', method: 'cash' })),
      cancel: onLive((desk, id) => desk.cancelInvoice(id, BY_CARD)),
    };
    const rooms = ['101', '102', '103'];
    const step = fc.tuple(fc.constantFrom(...Object.keys(steps)), fc.constantFrom(...rooms));
    await fc.assert(
      fc.asyncProperty(fc.array(step, { minLength: 10, maxLength: 50 }), async (taken) => {
        const desk = await openInvoiceDesk();
        for (const roomId of rooms) await desk.book({ id: roomId, roomId });
        for (const [name, id] of taken) {
          await steps[name](desk, id)?.catch((error) => expect(error).toBeInstanceOf(Refusal));
        }
        const { bookings, invoices } = tablesOf(desk.house());
        const waiting = bookings.filter((booking) => isWaiting(booking, invoices));
        const scanned = { all: [...waiting, ...invoices], notInvoiced: waiting };
        for (const house of [desk.house(), houseFrom(tablesOf(desk.house()))]) {
          for (const filter of INVOICE_FILTERS) {
            const expected = scanned[filter] ?? invoices.filter((invoice) => invoice.status === filter);
            const { rows, counts } = invoiceList(house, filter);
            expect([idsOf(rows), counts[filter]]).toEqual([idsOf(expected), expected.length]);
          }
        }
        const drafted = invoices.flatMap(({ status, accountNo }) => (status === 'draft' ? accountNo : []));
        expect(new Set(drafted).size).toBe(drafted.length);
        const numbers = invoices.flatMap((invoice) => invoice.number ?? []);
        expect(new Set(numbers)).toEqual(new Set(numbers.map((_, index) => `R-${index + 1}`)));
      }),
      { seed: 3, numRuns: 60 },
    );
  });
});

describe('a row', () => {
  it('stands for all rooms of a group', async () => {
    const desk = await openInvoiceDesk();
    const first = await desk.book({}, STAYED);
    await desk.book({ roomId: '102', accountNo: first.accountNo, guest: { id: first.guestId } }, STAYED);
    expect(summaries(desk, 'all')).toMatchObject([
      { waitsFor: 'charges', amount: '240.00', roomNumbers: ['101', '102'] },
    ]);
  });

  it('says what is due on an invoice that is partly paid', async () => {
    const desk = await openInvoiceDesk();
    await desk.markPaid((await desk.issued()).id, { ...BY_CARD, amount: '50' });
    expect(summaries(desk, 'open')).toMatchObject([{ amount: '120.00', due: '70.00' }]);
  });

  const cancel = (desk, stay) => desk.stepBooking(stay.id, { kind: 'cancel' });
  const issue = async (desk, stay) => desk.issueInvoice((await desk.nextInvoice(stay)).id);
  it.each([
    ['credit', 50, [(desk, stay) => desk.deposit(stay, '50'), cancel]],
    ['cancelledStay', 120, [issue, cancel]],
    ['overbilled', 60, [issue, (desk, stay) => desk.rebook(stay, { departure: '2027-06-11' })]],
    [
      'leftOver',
      60,
      [
        (desk, stay) => desk.stepBooking(stay.id, { kind: 'checkIn' }),
        async (desk, stay) =>
          desk.saveInvoiceScope((await desk.nextInvoice(stay)).id, { before: '2027-06-11', later: [] }),
      ],
    ],
  ])(
    'under Not invoiced that waits for %s has its amount, and no draft to show',
    async (waitsFor, amount, steps) => {
      const desk = await openInvoiceDesk();
      const stay = await desk.book();
      for (const step of steps) await step(desk, stay);
      expect(summaries(desk, 'notInvoiced').map((row) => [row.waitsFor, Number(row.amount)])).toEqual([
        [waitsFor, amount],
      ]);
      expect(invoiceOf(desk.house(), desk.stayOf(stay))).toBeUndefined();
    },
  );

  it('is worked out again only when its own account changes', async () => {
    const desk = await openInvoiceDesk();
    const stay = await desk.book({}, STAYED);
    const sums = () => draftSums(desk.accountFor(stay), invoiceOf(desk.house(), desk.stayOf(stay)));
    const first = sums();
    await desk.issued({ roomId: '102' });
    expect(sums()).toBe(first);
    await desk.postCharge(stay);
    expect(sums().total).toBe('134.00');
  });
});

describe('searching invoices', () => {
  let desk;
  const names = new Map();
  beforeAll(async () => {
    desk = await openInvoiceDesk();
    names.set((await desk.book({ name: 'Łucja Dvořák' }, STAYED)).id, 'stay');
    const { id } = await desk.draft({ roomId: '102' });
    await desk.saveBillTo(id, {
      name: '',
      company: 'Kühn & Söhne',
      address: '',
      taxId: '',
      reference: 'PO-77',
    });
    names.set((await desk.issueInvoice(id)).id, 'company');
    names.set((await desk.cancelInvoice((await desk.issued({ roomId: '103' })).id)).id, 'cancelled');
  });

  it.each([
    ['dvorak', ['stay']],
    ['voss', ['cancelled', 'company']],
    ['sohne kuhn', ['company']],
    ['po-77', ['company']],
    [' r-2 ', ['cancelled']],
    ['cn 1', ['cancelled']],
    ['#1', ['stay']],
    ['2', ['cancelled', 'company']],
    ['nobody', []],
  ])('finds for %j: %j', (typed, expected) => {
    expect(invoiceList(desk.house(), 'all', typed).rows.map((row) => names.get(row.id))).toEqual(expected);
  });

  it('counts what it found under each filter', () => {
    const { rows, counts } = invoiceList(desk.house(), 'open', 'voss');
    expect(rows).toHaveLength(1);
    expect(counts).toEqual({ all: 2, notInvoiced: 0, draft: 0, open: 1, paid: 0, cancelled: 1 });
  });
});
