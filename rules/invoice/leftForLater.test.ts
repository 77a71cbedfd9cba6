import { openLines } from '@/rules/account/openLines';
import { openInvoiceDesk } from '@/tests/support/invoiceDesk';
import { CHRISTMAS, pricedTables, WEEKEND } from '@/tests/support/pricedHouse';

const june = (from, to) => ({ arrival: `2027-06-${from}`, departure: `2027-06-${to}` });
const THURSDAY_TO_SUNDAY = june(10, 13);

const openDesk = () =>
  openInvoiceDesk({ tables: pricedTables({ seasons: [CHRISTMAS, WEEKEND] }), today: '2027-06-01' });

/** A draft with a bar bill, which leaves the room's lines at this price for later. */
async function draftLeaving(desk, stay, price) {
  const draft = await desk.nextInvoice(stay);
  await desk.postCharge(draft);
  const left = openLines(desk.accountFor(draft)).filter(({ unitPrice }) => unitPrice === price);
  return desk.saveInvoiceScope(draft.id, { before: null, later: left.map(({ key }) => key) });
}

const billed = (desk, draft) =>
  desk.bill(draft).lines.map(({ quantity, unitPrice }) => `${quantity} × ${Number(unitPrice)}`);

describe('a line that is left for later', () => {
  it.each([
    ['the weekend comes first', '75', june(11, 14), ['1 × 60', '1 × 14']],
    ['only the weekend is left', '75', june(11, 13), ['1 × 14']],
    ['its own nights go', '60', june(11, 13), ['2 × 75', '1 × 14']],
    ['the guest gets another room', '75', { ...june(11, 14), roomId: '102' }, ['1 × 60', '1 × 14']],
    [
      'its price changes',
      '75',
      { ...june(11, 14), accommodation: 'double', persons: 2 },
      ['1 × 90', '1 × 14'],
    ],
  ])('keeps to its season when %s', async (_change, price, stay, lines) => {
    const desk = await openDesk();
    const draft = await draftLeaving(desk, await desk.book(THURSDAY_TO_SUNDAY), price);
    await desk.rebook(draft, stay);
    expect(billed(desk, draft)).toEqual(lines);
  });

  it('keeps to its room when a move is put before it', async () => {
    const desk = await openDesk();
    const draft = await draftLeaving(desk, await desk.book(june(15, 17)), '60');
    await desk.rebook(draft, {
      ...june(14, 17),
      roomId: '201',
      moves: [{ from: '2027-06-15', roomId: '101' }],
    });
    expect(billed(desk, draft)).toEqual(['1 × 100', '1 × 14']);
  });

  it('is still left after the stay was cancelled and restored', async () => {
    const desk = await openDesk();
    const stay = await desk.book(THURSDAY_TO_SUNDAY);
    const draft = await draftLeaving(desk, stay, '75');
    const again = { ...THURSDAY_TO_SUNDAY, id: stay.id, guest: { id: stay.guestId } };
    await desk.book(again, [{ kind: 'cancel' }]);
    expect(billed(desk, draft)).toEqual(['1 × 14']);
    await desk.book(again, [{ kind: 'takeBack' }]);
    expect(billed(desk, draft)).toEqual(['1 × 60', '1 × 14']);
  });

  it('goes with a whole stay into another season', async () => {
    const desk = await openDesk();
    const draft = await draftLeaving(desk, await desk.book(june(15, 17)), '60');
    await desk.rebook(draft, { arrival: '2027-12-21', departure: '2027-12-23' });
    expect(billed(desk, draft)).toEqual(['1 × 14']);
  });
});
