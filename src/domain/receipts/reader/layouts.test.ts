import { PARTINGS, printed } from '@testing/reader/print';
import { ROAD_SAMPLES, TRADE_SAMPLES } from '@testing/reader/samples';
import fc from 'fast-check';

import { readReceipt } from './readReceipt';

const UK = { currency: 'GBP', today: '2026-03-20' };
const partings = Object.keys(PARTINGS);

describe.each([...TRADE_SAMPLES, ...ROAD_SAMPLES])('$layout', ({ layout, text, ...fields }) => {
  const expected = {
    isRefund: false,
    vatNumber: null,
    otherCurrency: null,
    isStatement: false,
    ...fields,
    printedSupplier: fields.supplier,
    likelyTotals: expect.any(Array),
  };

  test.each(partings)('reads from boxes of %s', (parting) => {
    expect(readReceipt(printed(text, parting), UK)).toEqual(expected);
  });

  test('reads the same at a tilt, with its lines in any order', () => {
    const photos = fc
      .tuple(fc.constantFrom(...partings), fc.integer({ min: -100, max: 100 }))
      .map(([parting, tenthsOfADegree]) => printed(text, parting, tenthsOfADegree / 10))
      .chain((lines) => fc.shuffledSubarray(lines, { minLength: lines.length }));
    fc.assert(
      fc.property(photos, (lines) => {
        expect(readReceipt(lines, UK)).toEqual(expected);
      }),
      { numRuns: 25 },
    );
  });
});
