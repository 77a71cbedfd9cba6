import type { Guest, GuestEntry, House, Id } from '@/interfaces';
import { digitsOf, phoneDigits } from '@/rules/search/words';
import { foldText, visibleText } from '@/utils/text';

type Details = Omit<Guest, 'id' | 'language' | 'billTo'>;

export const BLANK_DETAILS: Details = { name: '', phone: '', email: '', address: '', note: '' };

const DETAIL_KEYS = Object.keys(BLANK_DETAILS) as (keyof Details)[];

const CONTACT_KEYS = ['phone', 'email', 'address'] as const;

type ContactKey = (typeof CONTACT_KEYS)[number];

/** Case and spacing make no other name, but an accent may: Bar is not Bär. */
export function isSameName(a: string, b: string): boolean {
  const [first, second] = [a, b].map((name) => visibleText(name).normalize('NFC').toLowerCase());
  return first === second;
}

/** The guest's bookings besides this one. */
export const otherStays = ({ bookings }: House, guestId: Id, bookingId: Id): number =>
  bookings.where('guest', guestId).filter(({ id }) => id !== bookingId).length;

/** The same without the other rooms of this booking's group, which make nobody a returning guest. */
export function otherVisits({ bookings }: House, guestId: Id, bookingId: Id): number {
  const own = bookings.get(bookingId)?.accountNo;
  return bookings.where('guest', guestId).filter(({ accountNo }) => accountNo !== own).length;
}

/** The guest whose name was typed over, while it is open and matters whether this is still that person. */
export function guestInDoubt(house: House, entry: GuestEntry, bookingId: Id): Guest | undefined {
  const guest = house.guests.get(entry.id ?? '');
  if (!guest || entry.correctsName || isSameName(guest.name, entry.name)) return undefined;
  const hasDetails = Object.entries(guest).some(([key, value]) => key !== 'id' && key !== 'name' && value);
  return hasDetails || otherStays(house, guest.id, bookingId) > 0 ? guest : undefined;
}

/** The entry as a new guest: what came from the guest list goes, and what was typed stays. */
export function asAnotherGuest({ guests }: House, entry: GuestEntry): GuestEntry {
  const guest = guests.get(entry.id ?? '');
  const before = entry.typed ?? { ...BLANK_DETAILS, name: entry.name };
  const offered = guest && filledIn(before, guest);
  const details = DETAIL_KEYS.map((key) => [key, entry[key] === offered?.[key] ? before[key] : entry[key]]);
  return { ...Object.fromEntries(details), id: null, correctsName: false, typed: null };
}

/** Whether it was typed only to find the guest, or says the same. */
function addsNothing(key: ContactKey | 'note', typed: string, stored: string): boolean {
  const digits = key === 'phone' ? phoneDigits(typed) : '';
  return digits ? digitsOf(stored).includes(digits) : foldText(stored).startsWith(foldText(typed));
}

function filledIn(typed: Details, guest: Guest): Guest {
  const filled = { ...guest };
  for (const key of CONTACT_KEYS) if (!addsNothing(key, typed[key], guest[key])) filled[key] = typed[key];
  if (!addsNothing('note', typed.note, guest.note)) filled.note = `${guest.note}\n${typed.note}`.trim();
  return filled;
}

/** The entry as this earlier guest, whose details fill only what was not typed. */
export function asEarlierGuest(house: House, entry: GuestEntry, guest: Guest): GuestEntry {
  const { id: _id, correctsName, typed: _typed, ...typed } = asAnotherGuest(house, entry);
  return { ...filledIn(typed, guest), correctsName, typed };
}

/** The stored contact details that saving this entry would overwrite. */
export const replacedContacts = (entry: GuestEntry, guest: Guest): ContactKey[] =>
  CONTACT_KEYS.filter((key) => guest[key] !== '' && entry[key].trim() !== guest[key]);
