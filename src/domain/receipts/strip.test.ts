import fc from 'fast-check';

import { printed } from '@testing/reader/print';
import { read } from '@testing/reader/read';

import { readReceipt } from './reader/readReceipt';
import { withStrip } from './strip';

const holds = (area, { x, y, width, height }) =>
  Math.abs(x + width / 2 - area.x - area.width / 2) < area.width / 2 &&
  Math.abs(y + height / 2 - area.y - area.height / 2) < area.height / 2;

function wordsShown(text, parting = 'columns', degrees = 0) {
  const { likelyTotals } = readReceipt(printed(text, parting, degrees), {
    currency: 'GBP',
    today: '2026-03-20',
  });
  const { pieces } = withStrip(likelyTotals[0], 0).strip;
  const words = printed(text, 'words', degrees);
  return pieces.map((piece) => words.filter((word) => holds(piece, word)).map((word) => word.text));
}

test('the strip shows the total and its label, however long, wide or tilted the paper is', () => {
  const papers = fc.record({
    items: fc.integer({ min: 1, max: 80 }),
    width: fc.integer({ min: 10, max: 30 }),
    parting: fc.constantFrom('rows', 'columns', 'words'),
    degrees: fc.integer({ min: -3, max: 3 }),
  });
  fc.assert(
    fc.property(papers, ({ items, width, parting, degrees }) => {
      const total = `${items * 3}.00`;
      const rows = [...Array(items).fill(['Nails', '3.00']), ['TOTAL', total], ['VISA', total]];
      const text = rows.map(([label, amount]) => label.padEnd(width) + amount.padStart(6)).join('\n');
      expect(wordsShown(text, parting, degrees).flat()).toEqual(expect.arrayContaining(['TOTAL', total]));
    }),
    { numRuns: 50 },
  );
});

test.each([
  ['leaves out a wide gap', `Total due${' '.repeat(60)}96.00`, [['Total', 'due'], ['96.00']]],
  ['takes a heading from above', 'Goods    VAT      Total\n80.00    16.00    96.00', [['Total', '96.00']]],
  ['passes over an item of the same price', 'Saw    9.00\nTOTAL  9.00\nCASH   9.00', [['TOTAL', '9.00']]],
])('the strip %s', (_, text, pieces) => expect(wordsShown(text)).toEqual(pieces));

test('the strip is on the page that has the total', () => {
  const pages = [...Array(8).fill('Sand  5.00'), 'TOTAL  40.00', 'Terms of sale'];
  expect(read(pages.join('\f')).likelyTotals).toMatchObject([{ minor: 4000, page: 8 }]);
});

test('the strip of a tilted photo takes in no other row', () => {
  const text = 'NET          20.00\nVAT           4.00\nTOTAL        24.00\nCASH         30.00';
  expect(wordsShown(text, 'columns', 7)).toEqual([['TOTAL'], ['24.00']]);
});
