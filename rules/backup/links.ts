import Big from 'big.js';

import { MAX_NIGHTS } from '@/constants/limits';
import { TABLE_NAMES } from '@/constants/storage';
import type { Booking, House, Id, Invoice, Leg, Nights, Rows, Table, TableName, Tables } from '@/interfaces';
import { isIssued } from '@/rules/account/account';
import { linksOf } from '@/rules/booking/links';
import { bookedStay, legsOf, roomOn } from '@/rules/booking/stay';
import { inBatches } from '@/utils/batches';
import { nightsBetween } from '@/utils/days';
import { formatDay } from '@/utils/formatDay';
import { sumOf } from '@/utils/money';
import { Refusal } from '@/utils/refusal';

const ROWS_A_TURN = 1000;

const NOUNS: Record<TableName, string> = {
  settings: 'settings record',
  rooms: 'room',
  categories: 'category',
  seasons: 'season',
  boardPlans: 'board plan',
  extraItems: 'extra',
  taxRates: 'tax rate',
  entitlements: 'purchase',
  layouts: 'layout',
  logos: 'logo',
  wordings: 'wording',
  blocks: 'block',
  bookings: 'booking',
  guests: 'guest',
  invoices: 'invoice',
  payments: 'payment',
  unsettled: 'unsettled account',
};

type Link = [table: TableName, id: Id | null | undefined];

const LINKS: { [Name in TableName]?: (row: Rows[Name]) => Link[] } = {
  settings: (row) => [
    ['taxRates', row.roomTaxRateId],
    ['layouts', row.layoutId],
    ['boardPlans', row.defaultBoardPlanId],
    ['taxRates', row.touristTax?.taxRateId],
  ],
  rooms: (row) => [['categories', row.categoryId]],
  boardPlans: (row) => [
    ['taxRates', row.taxRateId],
    ['taxRates', row.share?.taxRateId],
  ],
  extraItems: (row) => [['taxRates', row.taxRateId]],
  layouts: (row) => [['logos', row.logoId]],
  blocks: (row) => [['rooms', row.roomId]],
  bookings: linksOf,
  payments: (row) => (row.refund?.of ?? []).map(({ paymentId }) => ['payments', paymentId]),
  invoices: (row) =>
    isIssued(row)
      ? [
          ['layouts', row.frozen.layoutId],
          ['wordings', row.wordingId],
          ...(row.status === 'cancelled' ? [] : row.payments).map(({ paymentId }): Link => [
            'payments',
            paymentId,
          ]),
        ]
      : [],
};

const inconsistent = (what: string): Refusal => new Refusal('file', `This backup is inconsistent: ${what}.`);

/** `booking 12`, `invoice R-7`, or `a block` for rows without a number. */
function titleOf(table: TableName, row: object): string {
  if ('number' in row && row.number !== null) return `${NOUNS[table]} ${row.number}`;
  return 'name' in row ? `${NOUNS[table]} “${row.name}”` : `one ${NOUNS[table]}`;
}

const lastsRightly = ({ from, to }: Nights): boolean => from < to && nightsBetween(from, to) <= MAX_NIGHTS;

function bookingFault(booking: Booking): string | undefined {
  const legs = [...legsOf(booking), ...legsOf(bookedStay(booking))];
  if (!legs.every(lastsRightly) || !lastsRightly({ from: booking.arrival, to: booking.departure })) {
    return 'has impossible dates';
  }
  const booked = bookedStay(booking);
  const { rooms } = booking.rates;
  const isPriced =
    rooms.at(-1)?.to === booked.departure &&
    rooms.every(
      (rate, at) =>
        rate.from === (rooms[at - 1]?.to ?? booked.arrival) &&
        rate.from < rate.to &&
        rate.roomId === roomOn(booked, rate.from),
    );
  return isPriced ? undefined : 'has no rate for its room';
}

/** An issued invoice is checked by addition alone, as the rules that made its figures may have changed. */
function invoiceFault(invoice: Invoice): string | undefined {
  if (!isIssued(invoice)) return undefined;
  const { status, paidDate, creditNote, lines, net, tax, rounding, total } = invoice;
  const printed = invoice.pricesIncludeTax ? Big(net).plus(tax) : net;
  if (
    lines.length === 0 ||
    !sumOf(lines.map(({ amount }) => amount)).eq(printed) ||
    !sumOf([net, tax, rounding]).eq(total)
  )
    return 'has lines that do not make its total';
  const fits =
    (creditNote !== null) === (status === 'cancelled') &&
    (status === 'cancelled' || (paidDate !== null) === (status === 'paid')) &&
    (status !== 'paid' || sumOf(invoice.payments.map(({ amount }) => amount)).eq(total));
  return fits ? undefined : `has payments, dates or a credit note that do not fit its status, ${status}`;
}

const FAULTS: { [Name in TableName]?: (row: Rows[Name]) => string | undefined } = {
  blocks: (block) => (lastsRightly(block) ? undefined : 'has impossible dates'),
  bookings: bookingFault,
  invoices: invoiceFault,
};

/** What no two rows of a table may share, in the words for saying that two do. */
const UNIQUE: { [Name in TableName]?: (row: Rows[Name]) => (string | false | null)[] } = {
  rooms: (room) => [`the number ${room.number}`],
  bookings: (booking) => [`the number ${booking.number}`],
  invoices: ({ number, creditNote, status, accountNo }) => [
    number && `the number ${number}`,
    creditNote && `the number ${creditNote.number}`,
    status === 'draft' && `the draft of account ${accountNo}`,
  ],
};

async function checkTable<Name extends TableName>(
  name: Name,
  rows: Rows[Name][],
  ids: Map<TableName, Set<Id>>,
): Promise<void> {
  const own = new Set<Id>();
  const taken = new Set<string>();
  // A refund points to the payments before it.
  ids.set(name, own);
  await inBatches(rows, ROWS_A_TURN, (batch) => {
    for (const row of batch) {
      if (own.has(row.id)) throw inconsistent(`${titleOf(name, row)} is in it twice`);
      own.add(row.id);
      const broken = LINKS[name]?.(row).find(([table, id]) => id && !ids.get(table)?.has(id));
      const fault = broken ? `points to a missing ${NOUNS[broken[0]]}` : FAULTS[name]?.(row);
      if (fault) throw inconsistent(`${titleOf(name, row)} ${fault}`);
      for (const mark of UNIQUE[name]?.(row) ?? []) {
        if (!mark) continue;
        if (taken.has(mark)) throw inconsistent(`two ${name} share ${mark}`);
        taken.add(mark);
      }
    }
  });
}

async function checkOverlaps({ rooms, bookings, blocks }: Tables): Promise<void> {
  const holds = new Map(rooms.map((room) => [room.id, [] as (Leg & { holder: string })[]]));
  blocks.forEach((block) => holds.get(block.roomId)?.push({ ...block, holder: 'a block' }));
  await inBatches(bookings, ROWS_A_TURN, (batch) => {
    for (const booking of batch.filter(({ status }) => status !== 'cancelled')) {
      const holder = titleOf('bookings', booking);
      legsOf(booking).forEach((leg) => holds.get(leg.roomId)?.push({ ...leg, holder }));
    }
  });
  for (const room of rooms) {
    const inOrder = (holds.get(room.id) ?? []).sort(
      (a, b) => Number(a.from > b.from) - Number(a.from < b.from),
    );
    const at = inOrder.findIndex((hold, index) => index > 0 && hold.from < inOrder[index - 1].to);
    if (at < 0) continue;
    const [first, second] = inOrder.slice(at - 1);
    throw inconsistent(
      `${first.holder} and ${second.holder} both take room ${room.number} on ${formatDay(second.from)}`,
    );
  }
}

async function checkLinksOf<Name extends TableName>(name: Name, house: House): Promise<void> {
  const tables = house as unknown as { [Each in TableName]: Table<Rows[Each]> };
  const rows = name === 'settings' ? [house.settings as Rows[Name]] : tables[name].all();
  await inBatches(rows, ROWS_A_TURN, (batch) => {
    for (const row of batch) {
      const broken = LINKS[name]?.(row).find(([table, id]) => id && !tables[table].get(id));
      const lacksAccount = 'accountNo' in row && house.bookings.count('account', row.accountNo) === 0;
      const missing = lacksAccount ? 'bookings' : broken?.[0];
      if (missing) {
        throw new Error(
          `The stored data is damaged: ${titleOf(name, row)} points to a missing ${NOUNS[missing]}.`,
        );
      }
    }
  });
}

/** Throws if a stored row points to one that is not there. Unlike `checkConsistency`, it is quick enough for each launch. */
export async function checkLinks(house: House): Promise<void> {
  for (const name of TABLE_NAMES) if (LINKS[name]) await checkLinksOf(name, house);
}

function checkAccounts({ bookings, payments, invoices }: Tables): void {
  const accountNos = new Set(bookings.map(({ accountNo }) => accountNo));
  for (const [name, rows] of [
    ['invoices', invoices],
    ['payments', payments],
  ] as const) {
    const stray = rows.find(({ accountNo }) => !accountNos.has(accountNo));
    if (stray) throw inconsistent(`${titleOf(name, stray)} points to a missing booking`);
  }
}

/** Throws a Refusal unless rows of the right shape also fit together as the app would have stored them. */
export async function checkConsistency(tables: Tables): Promise<void> {
  if (tables.settings.length !== 1) throw inconsistent('it must hold exactly one settings record');
  const lacking = (['categories', 'boardPlans'] as const).find((name) => tables[name].length === 0);
  if (lacking) throw inconsistent(`it has no ${NOUNS[lacking]}`);
  const ids = new Map<TableName, Set<Id>>();
  for (const name of TABLE_NAMES) await checkTable(name, tables[name], ids);
  checkAccounts(tables);
  await checkOverlaps(tables);
}
