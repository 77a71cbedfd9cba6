import Big from 'big.js';

import type { Booking, Day, Guest, House, Letterhead, Moment, PaperDocument } from '@/interfaces';
import { accountOf, currencyOf } from '@/rules/account/account';
import { nightsOf } from '@/rules/booking/stay';
import { type Statement, statementOf, staysOnPaper } from '@/rules/paper/confirmation';
import { letterheadIn } from '@/rules/paper/language';
import { guestPhrasebook } from '@/rules/paper/wording';
import { earlyDepartureRemarks } from '@/rules/price/lineText';
import { letterheadOf } from '@/rules/settings/layout';
import { earlierDay, laterDay } from '@/utils/days';
import { distinct } from '@/utils/groups';
import type { Phrasebook } from '@/utils/phrasebook';

import { bill, deducted, type PricedPhrasebook, type Settlement, withCurrency } from './bill';
import { beside, type Part, stack } from './flow';
import { type LabelRow, labelRows, labelled, text } from './parts';
import { type Copy, paperDocument } from './sheets';
import { rateRows, roomsTable, stayRows } from './stayRows';
import { PANEL } from './styles';

/** One room or several, in words. */
interface PrintedStay extends Pick<Booking, 'number' | 'arrival' | 'departure' | 'message'> {
  date: Day;
  guest: Pick<Guest, 'name' | 'address' | 'phone' | 'email'>;
  details: LabelRow[];
  /** Of a group. */
  rooms?: Part;
  remarks: string[];
}

const ONE_TIME = /^\d{1,2}([:.]\d\d)?\s*(h(\s?\d\d)?|uhr|[ap]\.?m\.?)?$/i;

/** `Check-in from 15:00`, but `Check-in 15:00–20:00` and `Check-in after noon`. */
const checkInLine = ({ say }: Phrasebook, time: string): string =>
  time && say(ONE_TIME.test(time) ? 'checkInFrom' : 'checkIn', { time });

const checkOutLine = ({ say }: Phrasebook, time: string): string =>
  time && say(ONE_TIME.test(time) ? 'checkOutBy' : 'checkOut', { time });

function opening(stay: PrintedStay, phrasebook: Phrasebook, checkIn = '', checkOut = ''): Part {
  const { say, count } = phrasebook;
  const { name, address, phone, email } = stay.guest;
  const guest = labelled(
    say('guestLabel'),
    text(name, 'strong'),
    text(address),
    text([phone, email].filter(Boolean).join(' · '), 'quiet'),
  );
  const details = labelRows([
    [say('bookingNo'), String(stay.number)],
    [say('date'), phrasebook.day(stay.date)],
    ...stay.details,
  ]);
  const day = (label: string, date: Day, time: string): Part =>
    labelled(label, text(phrasebook.day(date, 'full'), 'figure'), text(time, 'quiet'));
  return stack(
    16,
    beside([
      { part: guest, share: 0.46 },
      { part: details, share: 0.54 },
    ]),
    beside(
      [
        { part: day(say('arrival'), stay.arrival, checkInLine(phrasebook, checkIn)), share: 0.39 },
        { part: day(say('departure'), stay.departure, checkOutLine(phrasebook, checkOut)), share: 0.39 },
        { part: labelled(say('stayLabel'), text(count('nights', nightsOf(stay)), 'figure')), share: 0.22 },
      ],
      PANEL,
    ),
    stay.rooms ?? false,
  );
}

function settlementOf(statement: Statement, { say, money }: PricedPhrasebook): Settlement | undefined {
  const { invoiceChanges, received, balance } = statement;
  const rows = (
    [
      ['invoiceChanges', invoiceChanges],
      ['received', deducted(received)],
    ] as const
  ).flatMap(([label, amount]): LabelRow[] => (Big(amount).eq(0) ? [] : [[say(label), money(amount)]]));
  if (rows.length === 0) return undefined;
  return {
    rows,
    left: [say(Big(balance).lt(0) ? 'inYourFavour' : 'leftToPay'), money(Big(balance).abs().toFixed())],
  };
}

export function confirmationCopy(
  stay: PrintedStay,
  statement: Statement,
  rates: LabelRow[],
  layout: Letterhead,
  phrasebook: PricedPhrasebook,
): Copy {
  const { say } = phrasebook;
  const { confirmationTerms } = letterheadIn(layout, phrasebook.wording.language);
  const notes = [...stay.remarks, say('confirmationNote')].map((note) => text(note, 'small'));
  const aside = stack(4, labelRows(rates), ...notes);
  const closing = [
    labelled(say('message'), text(stay.message)),
    labelled(say('terms'), text(confirmationTerms, 'small')),
  ];
  return {
    heading: say('confirmation'),
    title: say('confirmationTitle', { number: stay.number }),
    marks: [],
    body: stack(
      16,
      opening(stay, phrasebook, layout.checkInTime, layout.checkOutTime),
      bill(statement, phrasebook, { aside, settlement: settlementOf(statement, phrasebook), closing }),
    ),
  };
}

/** With a fee and what has been paid, if there is either. */
function cancellationCopy(
  stay: PrintedStay,
  notice: string,
  statement: Statement | null,
  phrasebook: PricedPhrasebook,
): Copy {
  const { say } = phrasebook;
  const settlement = statement ? settlementOf(statement, phrasebook) : undefined;
  const aside = text(say('cancellationNote'), 'small');
  const closing =
    statement && (settlement || statement.lines.length > 0)
      ? stack(16, text(notice, 'strong'), bill(statement, phrasebook, { aside, settlement }))
      : stack(4, text(notice, 'strong'), aside);
  return {
    heading: say('cancellation'),
    title: say('cancellationTitle', { number: stay.number }),
    marks: [say('cancelledMark')],
    body: stack(20, opening(stay, phrasebook), closing),
  };
}

function printedStay(house: House, stays: Booking[], date: Day, phrasebook: Phrasebook): PrintedStay {
  const isGroup = stays.length > 1;
  return {
    number: stays[0].number,
    date,
    guest: house.guests.need(stays[0].guestId),
    arrival: stays.map(({ arrival }) => arrival).reduce(earlierDay),
    departure: stays.map(({ departure }) => departure).reduce(laterDay),
    details: isGroup ? [] : stayRows(house, stays[0], phrasebook),
    rooms: isGroup ? roomsTable(house, stays, phrasebook) : undefined,
    message: distinct(stays.map(({ message }) => message)).join('\n'),
    remarks: earlyDepartureRemarks(house, stays, phrasebook),
  };
}

/** One paper for all rooms of the booking's account. A cancelled booking gives its cancellation. */
export function confirmationDocument(
  house: House,
  booking: Booking,
  { today, region }: Pick<Moment, 'today' | 'region'>,
): PaperDocument {
  const account = accountOf(house, booking.id);
  const stays = staysOnPaper(account, booking);
  const letterhead = letterheadOf(house, house.settings.layoutId);
  const phrasebook = withCurrency(
    guestPhrasebook(house, booking.guestId, region.locale),
    currencyOf(account),
  );
  const stay = printedStay(house, stays, today, phrasebook);
  const statement = statementOf(house, account, phrasebook);
  if (booking.status !== 'cancelled') {
    const copy = confirmationCopy(stay, statement, rateRows(stays, phrasebook), letterhead, phrasebook);
    return paperDocument(letterhead, phrasebook, [copy]);
  }
  const cancelled = phrasebook.say(
    stays.length > 1 ? 'roomsCancelled' : booking.noShow ? 'noShow' : 'cancelled',
  );
  const copy =
    stays.length < account.bookings.length
      ? cancellationCopy(stay, `${cancelled} ${phrasebook.say('othersStand')}`, null, phrasebook)
      : cancellationCopy(stay, cancelled, statement, phrasebook);
  return paperDocument(letterhead, phrasebook, [copy]);
}
