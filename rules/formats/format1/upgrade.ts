import type { Account, Progress, Tables } from '@/interfaces';
import { inBatches } from '@/utils/batches';
import { groupsOf } from '@/utils/groups';

import { upgradeAccount } from './accounts';
import type { NameOf } from './edits';
import { upgradeNumbering } from './numbering';
import type { Format1Tables } from './shape';
import { FORMAT_1_WORDING } from './wording';

const BOOKINGS_A_TURN = 200;

function lineNamer({ rooms, boardPlans, extraItems }: Format1Tables): NameOf {
  return ({ subject }) => {
    if (subject.kind === 'room') return `Room ${rooms.find(({ id }) => id === subject.roomId)?.number}`;
    if (subject.kind === 'board') return `${boardPlans.find(({ id }) => id === subject.boardPlanId)?.name}`;
    return `${extraItems.find(({ id }) => subject.kind === 'extra' && id === subject.extraItemId)?.name}`;
  };
}

async function upgradeAccounts(tables: Format1Tables, onProgress?: Progress): Promise<Account[]> {
  const { bookings, categories } = tables;
  const guests = new Map(tables.guests.map((guest) => [guest.id, guest]));
  const invoices = groupsOf(tables.invoices, (invoice) => invoice.bookingId);
  const bookingIds = new Set(bookings.map(({ id }) => id));
  const stray = tables.invoices.find(({ bookingId }) => !bookingIds.has(bookingId));
  if (stray) throw new Error(`Invoice ${stray.number ?? 'draft'} points to a missing booking.`);
  const house = {
    currency: tables.settings[0]?.currency,
    nameOf: lineNamer(tables),
    categoryNamed: (name: string) => categories.find((category) => category.name === name)?.id,
  };
  const accounts: Account[] = [];
  await inBatches(bookings, BOOKINGS_A_TURN, (batch, start) => {
    for (const booking of batch) {
      const own = invoices.get(booking.id) ?? [];
      const inOrder = [
        ...own.filter(({ creditNote }) => creditNote),
        ...own.filter(({ creditNote }) => !creditNote),
      ];
      const guest = guests.get(booking.guestId) ?? { name: booking.guestName, address: '' };
      accounts.push(upgradeAccount(booking, inOrder, { ...house, guest }));
    }
    onProgress?.((start + batch.length) / bookings.length);
  });
  return accounts;
}

/** The house in format 2. The rows have format 1's shape, but their links have not been checked. */
export async function upgradeTables(tables: Format1Tables, onProgress?: Progress): Promise<Tables> {
  const accounts = await upgradeAccounts(tables, onProgress);
  const places = new Map(tables.invoices.map(({ id }, place) => [id, place]));
  const placeOf = ({ id }: { id: string }): number => places.get(id) ?? 0;
  const books = {
    bookings: accounts.flatMap(({ bookings }) => bookings),
    invoices: accounts.flatMap(({ invoices }) => invoices).sort((a, b) => placeOf(a) - placeOf(b)),
    payments: accounts.flatMap(({ payments }) => payments),
  };
  onProgress?.(1);
  return {
    ...tables,
    ...books,
    // Whoever stores the tables makes this index.
    unsettled: [],
    settings: tables.settings.map((row) => ({
      ...row,
      ...upgradeNumbering(row, tables.invoices),
      language: 'en',
      touristTax: null,
      defaultBoardPlanId: tables.boardPlans[0]?.id,
    })),
    layouts: tables.layouts.map((row) => ({ ...row, translations: {}, paymentTermDays: null })),
    wordings: [FORMAT_1_WORDING],
    seasons: [],
    taxRates: tables.taxRates.map((rate) => ({ ...rate, parts: [] })),
    boardPlans: tables.boardPlans.map((plan) => ({ ...plan, childPrice: null, share: null, active: true })),
    extraItems: tables.extraItems.map((item) => ({ ...item, active: true })),
  };
}
