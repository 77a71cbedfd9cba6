import { openTestDesk, testTables } from '@/tests/support/testHouse';

describe('deleting a row of the settings', () => {
  it.each([
    ['rooms', '104'],
    ['boardPlans', 'full'],
    ['extraItems', 'parking'],
  ])('removes one of the %s that nothing uses', async (list, id) => {
    const desk = await openTestDesk();
    await desk.book({ pets: 1 });
    await desk.deleteRow(list, id);
    expect(desk.house()[list].get(id)).toBeUndefined();
  });

  it.each([
    ['rooms', '101'],
    ['rooms', '102'],
    ['boardPlans', 'breakfast'],
    ['extraItems', 'dog'],
  ])('keeps %s %s while a booking uses it, even a cancelled one', async (list, id) => {
    const desk = await openTestDesk();
    const moves = [{ from: '2027-06-11', roomId: '102' }];
    const booking = await desk.book({ boardPlanId: 'breakfast', pets: 1, moves });
    await desk.stepBooking(booking.id, { kind: 'cancel' });
    await expect(desk.deleteRow(list, id)).rejects.toThrow('it is used by 1 booking (no. 1, Lena Voss).');
    expect(desk.house()[list].get(id)).toBeDefined();
  });

  it('keeps the room that an early departure cut off', async () => {
    const desk = await openTestDesk({ today: '2027-06-11' });
    await desk.book({ departure: '2027-06-15', moves: [{ from: '2027-06-13', roomId: '102' }] }, [
      { kind: 'checkIn' },
      { kind: 'checkOut', billing: 'nightsStayed' },
    ]);
    await expect(desk.deleteRow('rooms', '102')).rejects.toThrow('1 booking');
  });

  it('keeps a blocked room, and points to deactivating it', async () => {
    const desk = await openTestDesk();
    await desk.saveBlock({ id: 'b', roomId: '104', from: '2027-06-03', to: '2027-06-06', reason: 'Paint' });
    await expect(desk.deleteRow('rooms', '104')).rejects.toThrow(
      'Room 104 cannot be deleted: it is used by a block from 3 Jun 2027. You can deactivate it instead.',
    );
  });

  it('keeps a category and a tax rate that only an agreed rate still names', async () => {
    const { taxRates } = testTables();
    const city = { id: 'city', name: 'City', percent: '5', parts: [], note: '' };
    const desk = await openTestDesk({
      tables: testTables({ taxRates: [...taxRates, city] }, { roomTaxRateId: 'city' }),
    });
    await desk.book({ roomId: '201' });
    await expect(desk.deleteRow('categories', 'suite')).rejects.toThrow('used by room 201 and 1 booking');
    await expect(desk.deleteRow('taxRates', 'city')).rejects.toThrow('used by the room prices and 1 booking');

    const noPrices = { priceSingle: '', priceDouble: '', priceTriple: '' };
    await desk.saveRoom('201', { ...desk.house().rooms.need('201'), ...noPrices, categoryId: 'standard' });
    await desk.savePricing({ ...desk.house().settings, roomTaxRateId: 'zero' });
    await expect(desk.deleteRow('categories', 'suite')).rejects.toThrow('used by 1 booking');
    await expect(desk.deleteRow('taxRates', 'city')).rejects.toThrow('used by 1 booking');
    await expect(desk.deleteRow('taxRates', 'zero')).rejects.toThrow(
      'used by the room prices, “No board”, “Breakfast”, “Half board”, 3 more and 1 booking',
    );
  });

  it.each([
    ['categories', 'category'],
    ['boardPlans', 'board plan'],
    ['taxRates', 'tax rate'],
  ])('keeps the last of the %s', async (list, noun) => {
    const [last] = testTables()[list];
    const desk = await openTestDesk({ tables: testTables({ rooms: [], [list]: [last] }) });
    await expect(desk.deleteRow(list, last.id)).rejects.toThrow(`the house needs at least one ${noun}.`);
  });
});
