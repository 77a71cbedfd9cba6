import { openTestDesk } from '@/tests/support/testHouse';
import { shiftDay } from '@/utils/days';

import { searchBookings, suggestGuests } from './search';

const TODAY = '2027-06-01';
const nightOn = (offset) => ({ arrival: shiftDay(TODAY, offset), departure: shiftDay(TODAY, offset + 1) });
const suggested = (desk, typed) => suggestGuests(desk.house(), typed, 5).map((guest) => guest.name);
const found = (desk, typed, limit = 5) => searchBookings(desk.house(), typed, limit, TODAY);

describe('suggesting guests', () => {
  let desk;
  beforeAll(async () => {
    desk = await openTestDesk();
    await desk.book({ name: 'Łucja Dvořák', guest: { phone: '+44 7700 900123' }, ...nightOn(1) });
    await desk.book({ name: 'Sean O’Brien', guest: { phone: '0171/555 01 99' }, ...nightOn(9) });
    await desk.book({ name: 'Lena Voss-Kühn', guest: { email: 'Post.LV@example.org' }, ...nightOn(5) });
    await desk.book({ name: '山田 太郎', ...nightOn(3) });
  });

  it.each([
    ['LUCJA', 'Łucja Dvořák'],
    ['  dvor,  łu ', 'Łucja Dvořák'],
    ['07700900123', 'Łucja Dvořák'],
    ['0044 (0)7700-900 123', 'Łucja Dvořák'],
    ['0123', 'Łucja Dvořák'],
    ['+49 171 5550199', 'Sean O’Brien'],
    ['obrien', 'Sean O’Brien'],
    ["o'bri", 'Sean O’Brien'],
    ['kuhn lena', 'Lena Voss-Kühn'],
    ['post.lv@exam', 'Lena Voss-Kühn'],
    ['太郎', '山田 太郎'],
  ])('reads %j as %s', (typed, name) => expect(suggested(desk, typed)).toEqual([name]));

  it.each(['', ' ', '-', '77', 'ena', 'lena dvorak', 'example', 'post.lv@other', '(.*'])(
    'offers nobody for %j',
    (typed) => expect(suggested(desk, typed)).toEqual([]),
  );

  it('puts the latest stay first', () => {
    expect(suggested(desk, 'l')).toEqual(['Lena Voss-Kühn', 'Łucja Dvořák']);
  });
});

describe('searching bookings', () => {
  it('lists the nearest to today first, cancelled ones included', async () => {
    const desk = await openTestDesk();
    const far = await desk.book(nightOn(40));
    const cancelled = await desk.book(nightOn(2), [{ kind: 'cancel' }]);
    const past = await desk.book(nightOn(-10));
    expect(found(desk, 'voss')).toEqual([cancelled, past, far]);
    expect(found(desk, 'voss', 1)).toEqual([cancelled]);
  });

  it('puts a booking number before a phone with the same digits', async () => {
    const desk = await openTestDesk();
    const byPhone = await desk.book({ guest: { phone: '555 0002' }, ...nightOn(0) });
    const byNumber = await desk.book(nightOn(90));
    expect(found(desk, '0002')).toEqual([byNumber, byPhone]);
    expect(found(desk, ' #2')).toEqual([byNumber]);
  });

  it('follows a corrected name', async () => {
    const desk = await openTestDesk();
    const { id } = await desk.book({ name: 'Lena Foss' });
    await desk.book({ id, name: 'Lena Voss' });
    expect(found(desk, 'foss')).toEqual([]);
    expect(found(desk, 'voss')).toHaveLength(1);
  });

  it('finds an early guest behind many newer ones who match too', async () => {
    const desk = await openTestDesk();
    const tonight = await desk.book({ name: 'Mara Lind', ...nightOn(0) });
    const longAgo = await desk.book({ name: 'Mara Quist', ...nightOn(-900) });
    for (let offset = 30; offset < 100; offset += 1)
      await desk.book({ name: 'Mara Holt', ...nightOn(offset) });
    expect(found(desk, 'mara')[0]).toEqual(tonight);
    expect(found(desk, 'mara q')).toEqual([longAgo]);
  });
});
