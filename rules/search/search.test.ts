import fc from 'fast-check';

import { houseFrom } from '@/rules/house';
import { openTestDesk, testTables } from '@/tests/support/testHouse';
import { nightsBetween, shiftDay } from '@/utils/days';

import { matchingBookings, searchBookings, suggestGuests } from './search';

const TODAY = '2027-06-01';
const nightOn = (offset) => ({ arrival: shiftDay(TODAY, offset), departure: shiftDay(TODAY, offset + 1) });
const suggested = (desk, typed) => suggestGuests(desk.house(), typed, 5, TODAY).map((guest) => guest.name);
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

  it.each(['', ' ', '-', '77', 'l', 'en', 'lena dvorak', 'org', 'post.lv@other', '(.*', '@', '\u200e'])(
    'offers nobody for %j',
    (typed) => expect(suggested(desk, typed)).toEqual([]),
  );

  it('puts the nearest stay first', async () => {
    const other = await openTestDesk();
    await other.book({ name: 'Lena Holm', ...nightOn(-3) });
    await other.book({ name: 'Lena Quist', ...nightOn(-300) });
    await other.book({ name: 'Lena Maas', ...nightOn(20) });
    expect(suggested(other, 'le')).toEqual(['Lena Holm', 'Lena Maas', 'Lena Quist']);
  });
});

describe('what people type', () => {
  const PEOPLE = {
    jorg: { name: 'Jörg Grünwald', phone: '+49 171 555 0101' },
    ines: { name: 'Ines Gruenwald', email: 'ines84@mail.brightwater.example' },
    rafael: { name: 'Rafael Ortega', phone: '555 013 3900', email: 'r.o@example.org' },
    tegan: { name: 'Tegan Strauß', phone: '０９０－５５５－７７８８' },
    soren: { name: 'Søren Weiss', email: '55501@qq.example' },
    taro: { name: '山田太郎', phone: '03 5550 2468' },
    hanako: { name: 'サトウ ハナコ' },
    minsu: { name: '김민수' },
    mei: { name: 'Mei王 小美' },
    team: { name: 'Choir tour 2031' },
    anna: { name: 'Anna-Maria van der Berg', phone: '+41 (0)79 555 8642' },
  };
  let desk;
  const keyOf = ({ guestName }) => Object.keys(PEOPLE).find((key) => PEOPLE[key].name === guestName);
  beforeAll(async () => {
    desk = await openTestDesk();
    for (const [offset, guest] of Object.values(PEOPLE).entries())
      await desk.book({ guest, ...nightOn(offset) });
  });

  it.each([
    ...['gruenwald', 'Grünwald', 'grunwald', 'Gru\u0308nwald', 'ünwa', 'uenw', 'Grün\u00adwald'].map(
      (typed) => [typed, ['jorg', 'ines']],
    ),
    ...['vanderberg', 'van der berg', 'derberg', 'annamaria', 'maria berg'].map((typed) => [typed, ['anna']]),
    ...['+41 79', '0041 79 5', '079 555', '+41 (0)79 5'].map((typed) => [typed, ['anna']]),
    ['+49 (0)171', ['jorg']],
    ['joerg', ['jorg']],
    ['strauss', ['tegan']],
    ['WEIẞ', ['soren']],
    ['soeren', ['soren']],
    ['soren', ['soren']],
    ['tega', ['tegan', 'rafael']],
    ['te', ['tegan']],
    ['ga', []],
    ['Ortega 3900', ['rafael']],
    ['013 3900, ort', ['rafael']],
    ['Ortega 39', ['rafael']],
    ['Ortega 0101', []],
    ['\u202a+49 171 555 0101\u202c', ['jorg']],
    ['\u20660171\u2011555\u00a00101\u2069', ['jorg']],
    ['tel:+491715550101', ['jorg']],
    ['mailto:r.o@example.org', ['rafael']],
    ['３９００', ['rafael']],
    ['٣٩٠٠', ['rafael']],
    ['555 7788', ['tegan']],
    ['＃２', ['ines']],
    ['\u200e#2', ['ines']],
    ['@example.org', ['rafael']],
    ['example.org', ['rafael']],
    ['example.o', ['rafael']],
    ['r.o@', ['rafael']],
    ['Rafael <R.O@Example.org>', ['rafael']],
    ['brightwater', ['ines']],
    ['ines84', ['ines']],
    ['ines.gruenwald', ['ines']],
    ['@qq', ['soren']],
    ['55501@qq.example', ['soren']],
    ['太郎', ['taro']],
    ['山', ['taro']],
    ['郎', []],
    ['山田\u3000太郎', ['taro']],
    ['山田2468', ['taro']],
    ['はなこ', ['hanako']],
    ['ﾊﾅｺ', ['hanako']],
    ['サトウハナコ', ['hanako']],
    ['민수', ['minsu']],
    ['민수'.normalize('NFD'), ['minsu']],
    ['김', ['minsu']],
    ['민', []],
    ['mei', ['mei']],
    ['王小美', ['mei']],
    ['2031', ['team']],
    ['C.T.2031', ['team']],
    ['r.o.ortega', ['rafael']],
  ])('%j finds %j', (typed, keys) => {
    expect(found(desk, typed).map(keyOf)).toEqual(keys);
    expect(matchingBookings(desk.house(), typed).map(keyOf).sort()).toEqual([...keys].sort());
  });

  it('takes any text, and finds every name by itself', () => {
    const booking = desk.house().bookings.all()[0];
    const letters = fc.constantFrom(...'abeouäßłİ山ダ김𠮷 -.’1');
    fc.assert(
      fc.property(fc.string({ unit: letters }), fc.string({ unit: 'binary' }), (rest, junk) => {
        const guest = { ...desk.house().guests.need(booking.guestId), name: `B${rest}` };
        const house = houseFrom(testTables({ guests: [guest], bookings: [booking] }));
        expect(searchBookings(house, guest.name, 5, TODAY)).toEqual([booking]);
        expect(() => searchBookings(house, junk, 5, TODAY)).not.toThrow();
      }),
      { seed: 13, numRuns: 500 },
    );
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

  it('finds a room by its occupant, who is not suggested as a guest', async () => {
    const desk = await openTestDesk();
    await desk.book(nightOn(1));
    const occupied = await desk.book({ occupant: 'Jörg Ortega', ...nightOn(5) });
    expect(found(desk, 'joerg tega')).toEqual([occupied]);
    expect(matchingBookings(desk.house(), 'ortega')).toEqual([occupied]);
    expect(suggested(desk, 'ortega')).toEqual([]);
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

describe('many guests of one name', () => {
  let template;
  beforeAll(async () => {
    template = await (await openTestDesk()).book();
  });
  const houseOf = (stays) =>
    houseFrom(
      testTables({
        guests: stays.map(({ name }, at) => ({
          id: `g${at}`,
          name,
          phone: '',
          email: '',
          address: '',
          note: '',
        })),
        bookings: stays.map(({ offset, status = 'reserved' }, at) => ({
          ...template,
          ...nightOn(offset),
          id: `b${at}`,
          number: at + 1,
          guestId: `g${at}`,
          status,
        })),
      }),
    );
  const offsetsFound = (house, typed, limit) =>
    searchBookings(house, typed, limit, TODAY).map(({ arrival }) => nightsBetween(TODAY, arrival));

  it('puts the one who arrives in three weeks first among 191', () => {
    const others = Array.from({ length: 190 }, (_, at) => ({ name: 'Mara Lind', offset: 60 + at }));
    const house = houseOf([{ name: 'Mara Lind', offset: 23 }, ...others]);
    expect(offsetsFound(house, 'mara lind', 3)).toEqual([23, 60, 61]);
    expect(suggestGuests(house, 'mara', 1, TODAY)[0].id).toBe('g0');
  });

  it('ranks as sorting all of them would: beginnings, then the nearest', () => {
    const stay = fc.record({
      name: fc.constantFrom('Mara Lind', 'Tamara Holt', 'Omar Quist'),
      offset: fc.integer({ min: -90, max: 90 }),
      status: fc.constantFrom('reserved', 'cancelled'),
    });
    const away = (offset) => (offset < 0 ? -offset - 1 : offset);
    fc.assert(
      fc.property(
        fc.array(stay, { maxLength: 150, size: 'max' }),
        fc.integer({ min: 1, max: 20 }),
        (stays, limit) => {
          const sorted = (name) =>
            stays
              .filter((each) => each.name === name)
              .map(({ offset }) => away(offset))
              .sort((a, b) => a - b);
          expect(offsetsFound(houseOf(stays), 'mara', limit).map(away)).toEqual(
            [...sorted('Mara Lind'), ...sorted('Tamara Holt')].slice(0, limit),
          );
        },
      ),
      { seed: 13, numRuns: 200 },
    );
  });

  it('looks at no more bookings among 5,000 guests than among 200', () => {
    const bookingsRead = (count) => {
      const house = houseOf(
        Array.from({ length: count }, (_, at) => ({ name: 'Mara Lind', offset: 50 - at })),
      );
      const where = jest.spyOn(house.bookings, 'where');
      expect(offsetsFound(house, 'mar', 7)).toHaveLength(7);
      return where.mock.results.flatMap(({ value }) => value).length;
    };
    expect(bookingsRead(5000)).toBe(bookingsRead(200));
  });
});
