import Big from 'big.js';

import type { Booking, Day, Guest, House, Bill, Letterhead, Moment, PaperDocument } from '@/interfaces';
import { legsOf, nightsOf } from '@/rules/booking/stay';
import { guestLanguage, letterheadIn } from '@/rules/paper/language';
import { lineText } from '@/rules/price/lineText';
import { discountPercent, priceStay, type StayPrice } from '@/rules/price/stayPrice';
import { printedBill } from '@/rules/price/totals';
import { letterheadOf } from '@/rules/settings/layout';
import { type Words, wordsIn } from '@/utils/words';

import { bill, type Figures, figuresIn } from './bill';
import { beside, type Part, stack } from './flow';
import { type Fact, facts, labelled, text } from './parts';
import { type Copy, paperDocument } from './sheets';
import { PANEL } from './styles';

/** A booking in words. */
interface ConfirmedStay extends Pick<Booking, 'number' | 'arrival' | 'departure'> {
  date: Day;
  guest: Pick<Guest, 'name' | 'address' | 'phone' | 'email'>;
  details: Fact[];
}

interface ConfirmedPrice extends Bill {
  figures: Figures;
  rates: Fact[];
}

const ONE_TIME = /^\d{1,2}([:.]\d\d)?\s*(h(\s?\d\d)?|uhr|[ap]\.?m\.?)?$/i;

/** `Check-in from 15:00`, but `Check-in 15:00–20:00` and `Check-in after noon`. */
const checkInLine = ({ say }: Words, time: string): string =>
  time && say(ONE_TIME.test(time) ? 'checkInFrom' : 'checkIn', { time });

const checkOutLine = ({ say }: Words, time: string): string =>
  time && say(ONE_TIME.test(time) ? 'checkOutBy' : 'checkOut', { time });

function opening(stay: ConfirmedStay, words: Words, checkIn = '', checkOut = ''): Part {
  const { say, count } = words;
  const { name, address, phone, email } = stay.guest;
  const guest = labelled(
    say('guestLabel'),
    text(name, 'strong'),
    text(address),
    text([phone, email].filter(Boolean).join(' · '), 'quiet'),
  );
  const details = facts([
    [say('bookingNo'), String(stay.number)],
    [say('date'), words.day(stay.date)],
    ...stay.details,
  ]);
  const day = (label: string, date: Day, time: string): Part =>
    labelled(label, text(words.day(date, 'full'), 'figure'), text(time, 'quiet'));
  return stack(
    16,
    beside([
      { part: guest, share: 0.46 },
      { part: details, share: 0.54 },
    ]),
    beside(
      [
        { part: day(say('arrival'), stay.arrival, checkInLine(words, checkIn)), share: 0.39 },
        { part: day(say('departure'), stay.departure, checkOutLine(words, checkOut)), share: 0.39 },
        { part: labelled(say('stayLabel'), text(count('nights', nightsOf(stay)), 'figure')), share: 0.22 },
      ],
      PANEL,
    ),
  );
}

export function confirmationCopy(
  stay: ConfirmedStay,
  { rates, ...price }: ConfirmedPrice,
  layout: Letterhead,
  words: Words,
): Copy {
  const { say } = words;
  const { confirmationTerms } = letterheadIn(layout, words.wording.language);
  const aside = stack(4, facts(rates), text(say('confirmationNote'), 'small'));
  return {
    heading: say('confirmation'),
    title: say('confirmationTitle', { number: stay.number }),
    marks: [],
    body: stack(
      16,
      opening(stay, words, layout.checkInTime, layout.checkOutTime),
      bill({ ...price, words, aside }),
      labelled(say('terms'), text(confirmationTerms, 'small')),
    ),
  };
}

function cancellationCopy(stay: ConfirmedStay, noShow: boolean, words: Words): Copy {
  const { say } = words;
  return {
    heading: say('cancellation'),
    title: say('cancellationTitle', { number: stay.number }),
    marks: [say('cancelledMark')],
    body: stack(
      20,
      opening(stay, words),
      stack(4, text(say(noShow ? 'noShow' : 'cancelled'), 'strong'), text(say('cancellationNote'), 'small')),
    ),
  };
}

function detailsOf(house: House, booking: Booking, words: Words): Fact[] {
  const { say, count } = words;
  const rooms = legsOf(booking).map((leg, _, { length }) => {
    const { number, name, categoryId } = house.rooms.need(leg.roomId);
    const room = `${[number, name].filter(Boolean).join(' ')}, ${house.categories.need(categoryId).name}`;
    return length > 1 ? `${room} (${words.dayRange(leg.from, leg.to)})` : room;
  });
  const extras = booking.extras
    .filter((extra) => !extra.isPet)
    .map(
      ({ quantity, extraItemId }) =>
        `${quantity > 1 ? `${quantity} × ` : ''}${house.extraItems.need(extraItemId).name}`,
    );
  return [
    [count('roomLabel', rooms.length), rooms.join('\n')],
    [
      say('personsLabel'),
      say('party', { persons: booking.persons, accommodation: say(booking.accommodation) }),
    ],
    [say('board'), words.name(house.boardPlans.need(booking.boardPlanId).name)],
    [say('pets'), booking.pets > 0 ? String(booking.pets) : ''],
    [say('extras'), extras.join(', ')],
  ];
}

function rateFacts(
  { calculated, boardPerDay, weeklyFactor, weeklyDiscount }: StayPrice,
  { money, percent }: Figures,
  { say }: Words,
): Fact[] {
  const nightPrices = calculated.lines
    .flatMap(({ subject }) => (subject.kind === 'room' ? [subject.nightPrice ?? '0'] : []))
    .sort((a, b) => Big(a).cmp(b));
  const taxAdded = !calculated.pricesIncludeTax && !Big(calculated.tax).eq(0);
  const listed = (price: string): string => (taxAdded ? say('plusTax', { price }) : price);
  const [lowest, highest] = [nightPrices[0], nightPrices[nightPrices.length - 1]].map(money);
  return [
    [say('nightPrice'), listed(lowest === highest ? lowest : say('priceRange', { lowest, highest }))],
    [say('boardPerDay'), Big(boardPerDay).eq(0) ? '' : listed(money(boardPerDay))],
    [
      say('weeklyDiscount'),
      weeklyFactor
        ? say('alreadyOff', {
            percent: percent(discountPercent(weeklyFactor)),
            amount: money(weeklyDiscount),
          })
        : '',
    ],
  ];
}

/** A cancelled booking gives its cancellation. */
export function confirmationDocument(
  house: House,
  booking: Booking,
  { today, region }: Pick<Moment, 'today' | 'region'>,
): PaperDocument {
  const letterhead = letterheadOf(house, house.settings.layoutId);
  const words = wordsIn(guestLanguage(house, booking.guestId), region.locale);
  const stay = {
    ...booking,
    date: today,
    guest: house.guests.need(booking.guestId),
    details: detailsOf(house, booking, words),
  };
  if (booking.status === 'cancelled')
    return paperDocument(letterhead, words, [cancellationCopy(stay, booking.noShow, words)]);
  const price = priceStay(booking);
  const figures = figuresIn(price.currency, region.locale, words);
  const confirmed = {
    ...printedBill(price.charged, (line) => lineText(house, booking, line)),
    figures,
    // Beside a total that was agreed as a whole, list rates would only contradict the lines.
    rates: booking.manualTotal === null ? rateFacts(price, figures, words) : [],
  };
  return paperDocument(letterhead, words, [confirmationCopy(stay, confirmed, letterhead, words)]);
}
