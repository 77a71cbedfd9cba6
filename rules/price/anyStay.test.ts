import Big from 'big.js';
import fc from 'fast-check';

import { withDates } from '@/rules/booking/stay';
import { houseFrom } from '@/rules/house';
import {
  CHRISTMAS,
  pricedTables,
  STATE_AND_CITY,
  stayIn,
  TOURIST_TAX,
  WEEKEND,
} from '@/tests/support/pricedHouse';
import { currencyDecimals } from '@/utils/currency';
import { shiftDay } from '@/utils/days';
import { sumOf } from '@/utils/money';

import { stayTotal, touristTaxTotal } from './charges';
import { isTouristTax } from './lines';
import { isManualTotalInDoubt } from './manualDoubt';
import { agreeStay, requestOf } from './rates';
import { priceStay } from './stayPrice';

const CURRENCIES = ['EUR', 'JPY', 'KWD', 'IDR'];
const rate = fc.constantFrom('0', '2.5', '7', '19', '22');
const oneCent = (currency) => Big(10).pow(-currencyDecimals(currency));
const money = (currency, most) => fc.nat(most).map((cents) => oneCent(currency).times(cents).toFixed());

const anyList = (currency) =>
  fc
    .record({
      single: money(currency, 50_000),
      breakfast: money(currency, 5_000),
      childPrice: fc.option(money(currency, 2_000)),
      share: fc.constantFrom(null, '30', '33.33'),
      room: fc.oneof(
        rate.map((roomTax) => ({ roomTax })),
        fc.constant({ roomTax: '11.9', roomParts: STATE_AND_CITY }),
      ),
      boardTax: rate,
      seasons: fc.subarray([CHRISTMAS, WEEKEND]),
      weeklyFactor: fc.constantFrom('1', '0.9', '0.85'),
      pricesIncludeTax: fc.boolean(),
      touristTax: fc.option(
        fc.record({
          name: fc.constant(TOURIST_TAX.name),
          adultPrice: money(currency, 500),
          childPrice: fc.option(money(currency, 200)),
          mostNights: fc.constantFrom(null, 3, 21),
          taxRateId: fc.constantFrom('zero', 'board'),
        }),
      ),
    })
    .map(({ room, ...list }) => ({ ...list, ...room, currency }));

const anyRequest = fc.record({
  arrival: fc.nat(30).map((days) => shiftDay('2027-12-10', days)),
  nights: fc.integer({ min: 1, max: 30 }),
  moves: fc.constantFrom([], [{ from: '2027-12-23', roomId: '201' }]),
  persons: fc.constantFrom(2, 3),
  children: fc.nat(1),
  pets: fc.nat(3),
  boardPlanId: fc.constantFrom('none', 'breakfast'),
  extras: fc.constantFrom([], [{ extraItemId: 'parking', quantity: 2 }]),
  touristTaxExempt: fc.boolean(),
});

const anyManualPrice = (currency) =>
  fc.oneof(
    fc.constant({}),
    fc.record({ manualTotal: money(currency, 500_000) }),
    fc.record({ manualNightPrice: money(currency, 50_000) }),
  );

const check = (...parts) => fc.assert(fc.property(...parts), { numRuns: 100 });

describe.each(CURRENCIES)('any stay in %s', (currency) => {
  const decimals = currencyDecimals(currency);

  test('has lines that add up to its total, in whole cents', () => {
    check(anyList(currency), anyRequest, anyManualPrice(currency), (list, request, manual) => {
      const stay = stayIn(list, { ...request, ...manual });
      const { lines, pricesIncludeTax, tax, rounding, total, taxGroups } = priceStay(stay).charged;
      const amounts = lines.map(({ amount }) => amount);
      expect(sumOf([...amounts, pricesIncludeTax ? '0' : tax, rounding]).toFixed(decimals)).toBe(total);
      expect(
        Big(rounding)
          .abs()
          .lte(oneCent(currency).times(lines.length + taxGroups.length)),
      ).toBe(true);
      expect(amounts.map((amount) => Big(amount).abs().toFixed(decimals))).toEqual(amounts);
      expect(stayTotal(stay)).toBe(total);
    });
  });

  test('meets a manual total to the cent, with its tourist tax whole', () => {
    const above = fc.oneof(money(currency, 5), money(currency, 999_999_999));
    check(anyList(currency), anyRequest, above, (list, request, rest) => {
      const tax = touristTaxTotal(stayIn(list, request));
      const manualTotal = tax.plus(rest).toFixed(decimals);
      const { lines, total, rounding } = priceStay(stayIn(list, { ...request, manualTotal })).charged;
      expect([total, Number(rounding)]).toEqual([manualTotal, 0]);
      expect(sumOf(lines.filter(isTouristTax).map(({ amount }) => amount)).toFixed()).toBe(tax.toFixed());
    });
  });

  test('is unchanged by saving it untouched, whatever the list says by then', () => {
    const laterList = fc.constantFrom(...CURRENCIES).chain(anyList);
    check(
      anyList(currency),
      anyRequest,
      anyManualPrice(currency),
      laterList,
      (list, request, manual, later) => {
        const saved = stayIn(list, { ...request, ...manual });
        const again = agreeStay(houseFrom(pricedTables(later)), requestOf(saved), saved);
        expect(again).toEqual(saved);
        expect(isManualTotalInDoubt(again, saved)).toBe(false);
      },
    );
  });

  test('costs the same on other dates once the agreed price is kept', () => {
    check(anyList(currency), anyRequest, fc.integer({ min: -40, max: 40 }), (list, request, days) => {
      const saved = stayIn(list, request);
      const shifted = withDates(saved, shiftDay(saved.arrival, days), shiftDay(saved.departure, days));
      const kept = agreeStay(
        houseFrom(pricedTables(list)),
        { ...requestOf(saved), ...shifted },
        saved,
        'keepRoomPrice',
      );
      expect(stayTotal(kept)).toBe(stayTotal(saved));
    });
  });
});
