import Big from 'big.js';
import fc from 'fast-check';

import type { BillableCost } from './billable';
import { amountsAt, priceToCharge } from './pricing';

const cost = (qty: string, unitCostMinor: number, includes: BillableCost['includes'] = null) => ({
  id: 'row',
  chargeRateMinor: null,
  qty,
  unitCostMinor,
  includes,
});
const SIXTH = { taxMinor: 200, ofMinor: 1200 };

it.each([
  ['no mark-up', cost('40', 2500), '0', ['40', 2500, 100000]],
  ['a mark-up', cost('40', 2500), '15', ['40', 2875, 115000]],
  ['a mark-up above 100%', cost('2', 1000), '150', ['2', 2500, 5000]],
  ['half a penny, up', cost('7.5', 2500), '12.5', ['7.5', 2813, 21098]],
  ['VAT off before the mark-up goes on', cost('1', 120000, SIXTH), '10', ['1', 110000, 110000]],
  ['one lot, where rounding would lose the mark-up', cost('5000', 3), '10', [null, 16500, 16500]],
  ['one lot, where rounding would lose £1.67', cost('1000', 65, SIXTH), '0', [null, 54167, 54167]],
  [
    'a rate to charge in place of the mark-up',
    { ...cost('2', 15000), chargeRateMinor: 22000 },
    '15',
    ['2', 22000, 44000],
  ],
  ['a refund', cost('1', -12000, SIXTH), '15', ['1', -11500, -11500]],
  ['nothing', cost('3', 0), '20', ['3', 0, 0]],
])('prices with %s', (_name, row, markUp, [qty, unitPriceMinor, amountMinor]) => {
  expect(priceToCharge(row, markUp)).toEqual({ qty, unitPriceMinor, amountMinor });
});

it('keeps every line within a penny or a thousandth of its exact price', () => {
  const decimal = (most: number) =>
    fc.integer({ min: 1, max: most }).map((whole) => new Big(whole).div(100).toFixed());
  fc.assert(
    fc.property(decimal(1e6), fc.nat(1e6), decimal(1e5), fc.nat(1200), (qty, unit, markUp, taxMinor) => {
      const exact = unit * Number(qty) * (1 - taxMinor / 1200) * (1 + Number(markUp) / 100);
      const { amountMinor } = priceToCharge(cost(qty, unit, { taxMinor, ofMinor: 1200 }), markUp);
      expect(Math.abs(amountMinor - exact)).toBeLessThanOrEqual(0.51 + Math.max(1, exact / 1000));
    }),
  );
});

it('refuses a price past the limit, and shows none for it', () => {
  expect(() => priceToCharge(cost('1', 10 ** 12), '1')).toThrow('more than the app can hold');
  expect(amountsAt([cost('1', 10 ** 12)], '1').size).toBe(0);
});
