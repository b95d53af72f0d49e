import { asPercentOf, raisedBy } from './markUp';
import { quotedProfitOf } from './profit';
import { lineAmount } from './totals';
import type { LineKind, LineRole } from './types';

const line = (
  kind: LineKind,
  qty: string,
  unitPriceMinor: number,
  unitCostMinor: number | null,
  role: LineRole = 'item',
) => ({
  kind,
  qty,
  unitCostMinor,
  role,
  amountMinor: lineAmount({ qty, unitPriceMinor }),
});

const LINES = [
  line('labour', '10', 25_000, 20_000),
  line('material', '1', 345_000, 300_000),
  line('other', '1', 30_000, null),
];

it('counts a line with no cost at its price, and leaves out options and headings', () => {
  const others = [line('material', '1', 90_000, 50_000, 'option'), line('other', '1', 0, null, 'heading')];
  expect(quotedProfitOf({ subtotalMinor: 625_000 }, [...LINES, ...others])).toEqual({
    kinds: {
      labour: { costMinor: 200_000, isCosted: true },
      material: { costMinor: 300_000, isCosted: true },
      other: { costMinor: 30_000, isCosted: false },
    },
    priceMinor: 625_000,
    profitMinor: 95_000,
    linesWithNoCost: 1,
  });
});

it.each([
  ['a discount', 600_000, LINES, 70_000],
  ['a reduction', 575_000, [...LINES, line('labour', '2', -25_000, -20_000)], 85_000],
  ['a price below its cost', 5000, [line('material', '1.5', 3333, 4001)], -1002],
  ['a cost of nothing', 66_000, [line('labour', '3', 22_000, 0)], 66_000],
  ['no costs', 30_000, LINES.slice(2), undefined],
])('works out the profit with %s', (_case, subtotalMinor, lines, profit) => {
  expect(quotedProfitOf({ subtotalMinor }, lines)?.profitMinor).toBe(profit);
});

it('rounds a marked-up price half-up, and a percentage to one place', () => {
  expect([raisedBy(20_000, '25'), raisedBy(10, '25'), raisedBy(-10, '25'), raisedBy(10, '-25')]).toEqual([
    25_000, 13, -13, 8,
  ]);
  expect([asPercentOf(95_000, 625_000), asPercentOf(70_000, 600_000), asPercentOf(5, 0)]).toEqual([
    '15.2',
    '11.7',
    null,
  ]);
});
