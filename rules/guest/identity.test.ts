import { openTestDesk } from '@/tests/support/testHouse';

import { asAnotherGuest, asEarlierGuest, BLANK_DETAILS, guestInDoubt } from './identity';

const HANS = {
  name: 'Hans Bär',
  phone: '0171 555 0101',
  email: 'hb@example.org',
  address: '4 Mill Lane',
  note: 'Vegetarian',
};
const typed = (details) => ({ ...BLANK_DETAILS, id: null, ...details });
let desk, first, hans;
const guestNames = () =>
  desk
    .house()
    .guests.all()
    .map(({ name }) => name);
const barNames = () =>
  desk
    .house()
    .bookings.all()
    .map(({ guestName }) => guestName);

beforeEach(async () => {
  desk = await openTestDesk();
  first = await desk.book({ guest: HANS });
  hans = desk.house().guests.need(first.guestId);
});

describe('choosing an earlier guest', () => {
  const chosen = (details) => asEarlierGuest(desk.house(), typed(details), hans);

  it('fills only what was not typed, and loses neither note', () => {
    expect(
      chosen({ name: 'han', phone: '555 7788', address: '9 Kiln Road', note: 'Has a dog' }),
    ).toMatchObject({
      ...hans,
      phone: '555 7788',
      address: '9 Kiln Road',
      note: 'Vegetarian\nHas a dog',
    });
  });

  it.each([{ phone: '0101' }, { phone: '+49 171 5550101' }, { email: 'HB@' }, { address: '4 mill' }])(
    'completes %j, which was typed to find the guest',
    (details) => expect(chosen(details)).toMatchObject(hans),
  );

  it('can be taken back, keeping what was typed before and after', () => {
    const before = { name: 'Hans', phone: HANS.phone, note: 'Has a dog' };
    const entry = { ...chosen(before), email: 'new@example.org' };
    expect(asAnotherGuest(desk.house(), entry)).toMatchObject(typed({ ...before, email: 'new@example.org' }));
  });

  it('carries nothing over from the guest who stood there', async () => {
    const lena = desk.house().guests.need((await desk.book({ roomId: '102' })).guestId);
    expect(asEarlierGuest(desk.house(), { ...hans, name: 'len' }, lena)).toMatchObject(lena);
  });
});

describe('another name over a guest', () => {
  const doubted = (change) => guestInDoubt(desk.house(), { ...hans, ...change }, first.id);

  it.each(['Hans Bar', 'Hans Baer', 'Omar Haddad'])('is asked about: %s', (name) => {
    expect(doubted({ name })).toBe(hans);
    expect(doubted({ name, correctsName: true })).toBeUndefined();
  });

  it.each([' hans  BÄR', 'Hans Ba\u0308r'])('is the same name: %j', (name) =>
    expect(doubted({ name })).toBeUndefined(),
  );

  it('needs no question where nothing but the name is known', async () => {
    const { id, guestId } = await desk.book({ roomId: '102' });
    expect(guestInDoubt(desk.house(), typed({ id: guestId, name: 'Lena Foss' }), id)).toBeUndefined();
  });

  it('as a correction renames every stay, and keeps one guest', async () => {
    await desk.book({ roomId: '102', guest: { ...hans, name: 'Hans Baer', correctsName: true } });
    expect([guestNames(), barNames()]).toEqual([['Hans Baer'], ['Hans Baer', 'Hans Baer']]);
  });

  it('renames nobody unasked', async () => {
    await desk.book({ roomId: '102', guest: { ...hans, name: 'Hans Bar' } });
    expect(barNames()).toEqual(['Hans Bär', 'Hans Bar']);
  });

  it('as another guest keeps what was typed, and the guest left without bookings goes', async () => {
    const guest = asAnotherGuest(desk.house(), { ...hans, name: 'Omar Haddad', phone: '555 7788' });
    await desk.book({ id: first.id, guest });
    expect(desk.house().guests.all()).toMatchObject([
      { ...BLANK_DETAILS, name: 'Omar Haddad', phone: '555 7788' },
    ]);
  });

  it('drops a guest whose only booking goes to an earlier guest', async () => {
    const { id } = await desk.book({ roomId: '102' });
    await desk.book({ id, roomId: '102', guest: hans });
    expect(guestNames()).toEqual(['Hans Bär']);
  });
});

describe('in a group', () => {
  const addRoom = (roomId, guest) => desk.book({ roomId, guest, accountNo: first.accountNo });

  it('another guest takes over every room, and the first guest goes', async () => {
    await addRoom('102', hans);
    const { guestId } = await desk.book({ id: first.id, name: 'Omar Haddad' });
    expect(desk.house().bookings.all()).toMatchObject([{ guestId }, { guestId }]);
    expect([guestNames(), barNames()]).toEqual([['Omar Haddad'], ['Omar Haddad', 'Omar Haddad']]);
  });

  it('the first guest keeps the stays outside the group', async () => {
    await desk.book({ roomId: '103', guest: hans });
    await addRoom('102', { name: 'Omar Haddad' });
    expect(barNames()).toEqual(['Omar Haddad', 'Hans Bär', 'Omar Haddad']);
    expect(guestNames()).toEqual(['Hans Bär', 'Omar Haddad']);
  });
});

it('keeps a guest’s language through a correction, and hands it to no other guest', async () => {
  await desk.setGuestLanguage(hans.id, 'de');
  await desk.book({ id: first.id, guest: { ...hans, name: 'Hans Baer', correctsName: true } });
  expect(desk.house().guests.need(hans.id).language).toBe('de');
  const { guestId } = await desk.book({
    id: first.id,
    guest: { ...hans, language: 'de', name: 'Omar Haddad' },
  });
  expect(desk.house().guests.need(guestId).language).toBeUndefined();
});
