import fc from 'fast-check';

import { daysAfter, isDay } from './days';
import { likelyDay, likelyHours, likelyVat, likelyVatRate } from './slips';

test.each([
  ['2027-12-20', '2026-12-20'],
  ['2027-02-07', '2026-02-07'],
  ['2028-01-05', '2027-01-05'],
  ['2017-01-06', '2027-01-06'],
  ['2020-01-05', '2027-01-05'],
  ['2028-02-29', '2026-02-28'],
  ['2027-02-06', null],
  ['2020-01-06', null],
  ['2027-01-06', null],
])('on 6 January 2027, %s is probably %s', (day, likely) => {
  expect(likelyDay(day, '2027-01-06')).toBe(likely);
});

test('the likely day is a real day that would not be asked about', () => {
  const day = fc.integer({ min: -9000, max: 9000 }).map((days) => daysAfter('2027-01-06', days));
  fc.assert(
    fc.property(day, day, (typed, today) => {
      const likely = likelyDay(typed, today) ?? typed;
      return isDay(likely) && likelyDay(likely, today) === null;
    }),
  );
});

test.each([
  [600_00, 450_00, 100_00],
  [600_00, 120_00, 100_00],
  [600_00, 100_00, null],
  [600_00, 100_12, null],
  [600_00, 28_57, null],
  [600_00, 0, null],
])('a total of %i with VAT of %i probably has %s', (total, vat, likely) => {
  expect(likelyVat(total, vat)).toBe(likely);
});

test.each([
  ['750', '7.5'],
  ['730', '7.5'],
  ['800', '8'],
  ['120', '12'],
  ['100', null],
  ['7.5', null],
])('%s hours are probably %s', (hours, likely) => {
  expect(likelyHours(hours)).toBe(likely);
});

test.each([
  ['20', null],
  ['5', null],
  ['0', null],
  ['2', '20'],
  ['0.2', '20'],
  ['17.5', '20'],
  ['50', '5'],
  ['0.05', '5'],
])('a VAT rate of %s probably meant %s', (typed, likely) => {
  expect(likelyVatRate(typed)).toBe(likely);
});
