import fc from 'fast-check';

import { formatMoney } from '@/lib/common/format';

import { CURRENCIES } from './currency';
import { MAX_MINOR } from './limits';
import { toMajor } from './money';
import { readAmount, readDistance, readPercent, readQuantity, readWholeNumber } from './typed';

const read = (value: unknown) => ({ ok: true, value });
const refused = (cause: RegExp) => ({ ok: false, message: expect.stringMatching(cause) });

describe('amounts', () => {
  it.each([
    ['GBP', '42,5', 4250],
    ['GBP', '£1,250.50', 125050],
    ['GBP', '1.250,50', 125050],
    ['GBP', '1,250', 125000],
    ['GBP', 'gbp 7', 700],
    ['GBP', '£ 1, 250', 125000],
    ['GBP', '007', 700],
    ['GBP', '£.50', 50],
    ['GBP', '\u202a£42.50\u202c', 4250],
    ['GBP', '\u200e1,250\u200b', 125000],
    ['DKK', 'kr. 50', 5000],
    ['DKK', 'kr. 1.250,50', 125050],
    ['DKK', '1.250,50 kr.', 125050],
    ['EUR', '1\u202f250,50\u00a0€', 125050],
    ['EUR', '1.250.000', 125000000],
    ['CHF', "CHF 1'250.50", 125050],
    ['USD', 'US$9.99', 999],
    ['AUD', 'A$9.99', 999],
    ['JPY', '￥１５００', 1500],
    ['BHD', '0,250', 250],
    ['BHD', '1,250.000', 1250000],
    ['GBP', '10,000,000,000', MAX_MINOR],
  ])('%s %s is %i', (currency, text, minor) => {
    expect(readAmount(text, currency)).toEqual(read(minor));
  });

  it.each([
    ['GBP', '0.685', /2 decimal places/],
    ['GBP', '0,685', /2 decimal places/],
    ['GBP', '1.250', /2 decimal places/],
    ['BHD', '1,250', /could mean 1250 or 1.250/],
    ['JPY', '4.5', /whole number/],
    ['GBP', '-£5', /negative/],
    ['GBP', '£-5', /negative/],
    ['GBP', '12,34,567', /groups of three/],
    ['GBP', '4 2', /groups of three/],
    ['GBP', '0,250.00', /groups of three/],
    ['GBP', '€5', /in GBP, not €/],
    ['GBP', '50p', /Enter a number/],
    ['GBP', '£', /Enter an amount/],
    ['GBP', '10000000000.01', /more than the app can hold/],
  ])('%s %s is refused with its cause', (currency, text, cause) => {
    expect(readAmount(text, currency)).toEqual(refused(cause));
  });

  it('reads back whatever the app shows, in every currency', () => {
    const amounts = fc.integer({ min: 0, max: MAX_MINOR });
    fc.assert(
      fc.property(amounts, fc.constantFrom(...CURRENCIES), (minor, { code }) => {
        expect(readAmount(formatMoney(minor, code), code)).toEqual(read(minor));
        expect(readAmount(toMajor(minor, code), code)).toEqual(read(minor));
      }),
      { numRuns: 1000 },
    );
  });

  it('gives a whole amount or a message for any text', () => {
    const nearlyNumbers = fc.string({ unit: fc.constantFrom(...'0123456789.,£ -e') });
    fc.assert(
      fc.property(fc.oneof(fc.string({ unit: 'binary' }), nearlyNumbers), (text) => {
        const reading = readAmount(text, 'GBP');
        expect(reading.ok ? Number.isSafeInteger(reading.value) : reading.message.length > 0).toBe(true);
      }),
      { numRuns: 1000 },
    );
  });
});

it('reads quantities with either mark, and will not guess at 1,250', () => {
  expect(readQuantity('2,5')).toEqual(read('2.5'));
  expect(readQuantity('0,125')).toEqual(read('0.125'));
  expect(readQuantity('0.00001')).toEqual(read('0.00001'));
  expect(readQuantity('1,250')).toEqual(refused(/could mean/));
  expect(readQuantity('0.000001')).toEqual(refused(/5 decimal places/));
  expect(['10²', '1½', '7:30'].map(readQuantity)).toEqual(Array(3).fill(refused(/Enter a number/)));
  expect(readQuantity('0,0')).toEqual(refused(/more than 0/));
});

it('reads 9,990 miles as 9990', () => {
  expect(readDistance('9,990')).toEqual(read('9990'));
  expect(readDistance('12,3')).toEqual(read('12.3'));
});

it('keeps a percentage between 0 and 100', () => {
  expect(readPercent('9,975 %')).toEqual(read('9.975'));
  expect(readPercent('100.001')).toEqual(refused(/between 0 and 100/));
});

it('keeps a whole number in its range', () => {
  expect(readWholeNumber('1,200', 1, 9999)).toEqual(read(1200));
  expect(readWholeNumber('0', 1, 9999)).toEqual(refused(/between 1 and 9999/));
});
