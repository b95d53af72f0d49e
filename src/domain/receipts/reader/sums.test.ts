import { read, readUnsure } from '@testing/reader/read';
import fc from 'fast-check';

import { toMajor } from '@/domain/common/money';

const asText = (rows) => rows.map(([words, minor]) => `${words}  ${toMajor(minor, 'GBP')}`).join('\n');
const reads = (text, totalMinor, taxMinor) => expect(read(text)).toMatchObject({ totalMinor, taxMinor });

test.each([
  [
    'Total 5% supplies (inc VAT)  21.00 | VAT  1.00 | Total 20% supplies (inc VAT)  60.00 | VAT  10.00 | TOTAL  81.00',
    8100,
    1100,
  ],
  [
    'Total exc VAT 20%  50.00 | VAT  10.00 | Total inc VAT 20%  60.00 | Total zero rated  32.00 | Amount  92.00',
    9200,
    1000,
  ],
  ['Standard rate total inc VAT  24.00 | Zero rate total  11.50 | Visa  35.50', 3550, null],
  [
    'Amount due  £71.00 | Total at 0%  35.00 | Total at 20% ex VAT  30.00 | VAT  6.00 | Total at 20% inc VAT  36.00',
    7100,
    600,
  ],
  [
    'Total 20% supplies (excl. VAT)  40.00 | VAT  8.00 | Total 20% supplies (inc. VAT)  48.00 | Total 0% supplies  -9.50 | Total payable  38.50',
    3850,
    null,
  ],
  [
    'Total 20% supplies (excl. VAT)  15.00 | VAT  3.00 | Total 20% supplies (inc. VAT)  18.00 | Total 0% supplies  18.00 | Total payable  36.00',
    3600,
    300,
  ],
  [
    'Total ex VAT  12.50 | VAT  2.50 | Total inc VAT 20%  15.00 | Tot#l 0% s~~  3?.0 | TOTAL PAYABLE  54.00',
    5400,
    250,
  ],
  [
    'Total 0% supplies  0.00 | Total 20% supplies (excl. VAT)  12.50 | VAT  2.50 | Total 20% supplies (inc. VAT)  15.00 | Total payable  15.00',
    1500,
    250,
  ],
  [
    'Goods at 0%  39.00 | Goods at 20%  12.50 | Goods at 5%  40.00 | VAT at 20%  2.50 | VAT at 5%  2.00 | Total  96.00',
    9600,
    450,
  ],
  ['Labour  £887.50 | Cable  £112.50 | Subtotal  £1,000 | VAT  £200 | Total  £1,200', 120000, 20000],
  ['Labour total  400.00 | Materials total  150.00 | VAT  110.00 | Total  660.00', 66000, 11000],
])("one rate's total is only a part: %s", reads);

test.each([
  ['Subtotal  48.00 | Coupon  12.00 | Total  36.00 | Cash  40.00 | Change  4.00', 3600, null],
  ['TOTAL  48.00 | COUPON  -12.00 | TOTAL TO PAY  36.00 | CARD  36.00', 3600, null],
  ['Subtotal  48.00 | Money off voucher  6.00 | Store coupon  6.00 | Balance due  36.00', 3600, null],
  ['Total  48.00 | Voucher  12.00 | Grand total  36.00 | Payment  36.00', 3600, null],
  ['Total  48.00 | Voucher  12.00 | To pay  36.00 | Includes VAT  6.00', 3600, 600],
  ['Total  48.00 | Voucher  12.00 | To pay  36.00 | Includes VAT  8.00', 4800, 800],
  ['Total  48.00 | Gift voucher  12.00 | Balance due  36.00 | Card  36.00', 4800, null],
  ['Total  48.00 | Coupon  12.00 | Cash  40.00 | Change  4.00', 4800, null],
  ['Subtotal  48.00 | Coupon  12.00 | Visa  36.00', 3600, null],
  ['Total  60.00 | SPRING10  -6.00 | Total  54.00', 5400, null],
  [
    'Subtotal  24.00 | Coupon discount  12.00 | Grand total  12.00 | Payment  24.00 | Change due  12.00',
    1200,
    null,
  ],
  ['Total before discount  60.00 | Discount  6.00 | Total after discount  54.00', 5400, null],
  ['Subtotal  60.00 | Discount  20.00 | Total  40.00 | Cash  100.00 | Change  60.00', 4000, null],
  ['Goods  100.00 | Promo code  10.00 | Carriage  5.00 | VAT  19.00 | Total  114.00', 11400, 1900],
])('a discount lowers the total, and a payment does not: %s', reads);

test.each([
  ['Subtotal  4,000.00 | VAT 20%  800.00 | Deposit paid  1,000.00 | Balance due  3,800.00', 480000, 80000],
  [
    'Goods  4,000.00 | Less deposit invoiced  1,000.00 | Net  3,000.00 | VAT  600.00 | Total  3,600.00',
    360000,
    60000,
  ],
  ['Subtotal  1,000.00 | VAT 20%  200.00 | Less CIS  200.00 | Total due  1,000.00', 120000, 20000],
  ['Subtotal  900.00 | CIS deduction  120.00 | Amount payable  780.00', 90000, null],
  ['Invoice total  120.00 | Less amount paid  120.00 | Amount due  0.00', 12000, null],
  ['Total  120.00 | Payments received  -50.00 | Balance due  70.00', 12000, null],
  [
    'Previous balance  500.00 | Net  100.00 | VAT  20.00 | Total this invoice  120.00 | Total now due  620.00',
    12000,
    2000,
  ],
  ['Total  120.00 | If paid in 7 days, pay  117.00 | Settlement discount  3.00', 12000, null],
  ['Total  50.00 | Cash  20.00 | Card  30.00 | Amount  30.00', 5000, null],
  ['Total  40.00 | Tip  5.00 | Card  45.00', 4500, null],
])('what is left to pay is not the cost: %s', reads);

test.each([
  ['Total | £43.20 | Totals | 33.33 | 6.67 | 40.00 | Totals | 2.67 | 0.53 | 3.20', 4320, 720],
  ['Fuel total  60.00 | Shop total  4.50 | Total  64.50', 6450, null],
  ['Total  20.00 | Total  20.00 | Total due  40.00', 4000, null],
  ['Total  55.00 | Total  6.10 | Mastercard  61.10', 6110, null],
  ['Total  50.00 | Total  3.00 | Total  7.25 | Sale total  60.25', 6025, null],
  [
    'Total  66.00 | Rate  Net  VAT  Total | 20%  50.00  10.00  60.00 | Shop Ltd | VAT No 1 | Rate  Net  VAT  Total | 20%  2.50  0.50  3.00 | 0%  3.00  0.00  3.00',
    6600,
    1050,
  ],
  ['Subtotal | VAT | Total | 50.00 | 10.00 | 60.00', 6000, 1000],
])('blocks with their own totals make up the whole: %s', reads);

test.each([
  ['Total  60.00 | Subtotal VAT  10.00', 6000, 1000],
  ['Tax subtotal  10.00 | Order total  60.00', 6000, 1000],
  ['Subtotal inc VAT  60.00 | Total VAT payable  10.00 | Total  60.00', 6000, 1000],
  ['Subtotal (VAT 20%)  50.00 | VAT amount due  10.00 | Total  60.00', 6000, 1000],
  ['Total  60.00 | Total inc. VAT of  10.00', 6000, 1000],
  ['Total before VAT  50.00 | VAT on goods  8.00 | VAT on delivery  2.00 | Total  60.00', 6000, 1000],
  ['VAT on 50.00 at 20%  10.00 | Total  60.00', 6000, 1000],
  ['Sand  50.00 | Subtotal  4.00 | VAT  54.00 | Total', 5400, 400],
  ['Sand  50.00 | Skip  10.00 | Total  60.00', 6000, null],
  ['Subtotal  50.00 | Pallets  10.00 | Total  60.00', 6000, null],
  ['Total  75.00 | VAT on goods  10.00', 7500, 1000],
  [
    'Invoice total  £60.00 | VAT rate  Item subtotal  VAT subtotal | (excl. VAT) | 20%       £50.00         £10.00 | Total     £50.00         £10.00',
    6000,
    1000,
  ],
  [
    'Invoice total  £81.00 | VAT rate  Item subtotal (excl. VAT)  VAT subtotal | 20%  £50.00  £10.00 | 5%  £20.00  £1.00 | Total  £70.00  £11.00',
    8100,
    1100,
  ],
  [
    'Invoice total  £9.00 | VAT rate  Item subtotal (excl. VAT)  VAT subtotal | 0%  £9.00  £0.00 | Total  £9.00  £0.00',
    900,
    0,
  ],
])('the VAT is found under any name, and never made up: %s', reads);

test.each([
  ['TOTAL  218.45 | CARD  £18.45', 1845],
  ['TOTAL  £18.45 | VISA  118.45', 1845],
  ['TOTAL  18.46 | CARD  18.45 | AMOUNT  18.45', 1845],
  ['Bucket  3.50 | Trowel  14.95 | TOTAL  78.45 | CARD  18.45', 1845],
  ['TOTAL  78.45 | CASH  20.00 | CHANGE  1.55 | Subtotal  18.45', 1845],
  ['Net  598.71 | VAT  119.74 | TOTAL  718.45 | CARD  18.45', 71845],
  ['CARD  76.20 | Amount  £6.20', 620],
  ['CARD  18.46 | AMOUNT  18.45', null],
  ['TOTAL  18.45 | CARD  13.45', null],
  ['Bucket  3.50 | Trowel  14.95 | CARD  718.45', null],
  ['Bucket  £3.50 | Tr~~  £1~.9 | Sand  £2.00 | TOTAL  420.45', null],
])('a misread figure gives way to the rest, or leaves a blank: %s', (text, total) => {
  expect(read(text).totalMinor).toBe(total);
});

test.each([
  'Net  50.00 | VAT  10.00 | Total  60.00\fNet  70.00 | VAT  14.00 | Total  84.00',
  'Total  12.00 | Card  12.00 | Total  31.00 | Card  31.00',
  'Sand  60.00 | Lime  45.00 | Subtotal  105.00 | Continued  105.00',
  'Sand  60.00 | Lime  45.00 | Total carried forward  105.00',
])('two readings that add up, or half of one, leave the total and VAT blank: %s', (text) =>
  reads(text, null, null),
);

test('a total that the recogniser doubts needs something to bear it out', () => {
  const unsure = (text) => readUnsure(text, 0.5);
  expect(unsure('TOTAL  18.45').totalMinor).toBeNull();
  expect(unsure('TOTAL  £18.45 | CARD  18.45').totalMinor).toBe(1845);
});

describe('another currency', () => {
  test.each([
    ['Screws  €100.00 | VAT 23%  €23.00 | Total  €123.00', 'EUR'],
    ['Subtotal  100.00 | VAT 20%  20.00 | Total  120.00 €', 'EUR'],
    ['Total (USD)  20.00', 'USD'],
    ['Leeds LS1 1AA | Plan  $20.00 | VAT 20%  $4.00 | Amount due  $24.00', 'USD'],
    ['Leeds LS1 1AA | Plan  20.00 | VAT in GBP  £3.10 | Total  USD 24.00', 'USD'],
    ['Leeds LS1 1AA | Currency: EUR | Hinges  80.00 | Total  80.00', 'EUR'],
    ['Item  Amount EUR | Hinges  80.00 | Total  80.00', 'EUR'],
    ['All prices in euros | Total  80.00', 'EUR'],
    ['Schrauben  12,00 | SUMME  12,00 | MwSt 19%  1,92', 'EUR'],
    ['VAT No IE 1234567T | Total  80.00', 'EUR'],
    ['TOTAL CHF  45.00', 'CHF'],
    ['Total  45,00 PLN', 'PLN'],
    ['Total  45,00 zł', 'PLN'],
    ['Parking  €4.00', 'EUR'],
  ])('leaves the amounts blank and is named: %s', (text, otherCurrency) => {
    expect(read(text)).toMatchObject({ totalMinor: null, taxMinor: null, otherCurrency });
  });

  test.each([
    ['Total  €123.00 | VAT 23%  €23.00 | Card  GBP 105.20', 10520],
    ['Total  £50.00 | Total in euros  €58.00', 5000],
    ['Newry BT34 1AA | Sand  50.00 | Total  50.00 | Euro total  58.00 | Card  50.00', 5000],
    ['Sand  £9.00 | Lime  £4.05 | Total  $13.05', 1305],
    ['Leeds LS1 1AA | Sand  9.00 | Lime  4.05 | Total  €13.05', 1305],
    ['Sand  $9.00 | Lime  4.05 | Total  13.05', 1305],
    ['Sand  €100.00 | Total  €100.00 | Total in sterling  £86.00', 8600],
    ['Euro cylinder lock  14.00 | Total  14.00', 1400],
    ['Euro Car Parks | EUR pallet  9.00 | Total  9.00', 900],
  ])('is passed over where pounds are printed or meant: %s', (text, totalMinor) => {
    expect(read(text)).toMatchObject({ totalMinor, taxMinor: null, otherCurrency: null });
  });

  test('is not the $ that a till prints for a currency with no sign of its own', () => {
    expect(read('Total  $12.00', { currency: 'MYR' })).toMatchObject({
      totalMinor: 1200,
      otherCurrency: null,
    });
  });

  test('is pounds, for a business that keeps its books in euros', () => {
    expect(read('Total  £12.00', { currency: 'EUR' })).toMatchObject({
      totalMinor: null,
      otherCurrency: 'GBP',
    });
  });
});

test('any sale at two rates, with any discount and way of paying, reads to the penny', () => {
  const pence = fc.integer({ min: 100, max: 200_000 });
  const label = fc.constantFrom('TOTAL', 'TOTAL PAYABLE', 'GRAND TOTAL', 'Amount due', 'Balance due');
  fc.assert(
    fc.property(pence, pence, fc.nat(99), fc.nat(2_000), label, (zero, net, coupon, change, last) => {
      const vat = Math.round(net / 5);
      const total = zero + net + vat - coupon;
      fc.pre(new Set([zero, net, vat, net + vat, coupon, change]).size === 6);
      const rows = [
        ['Total 20% goods ex VAT', net],
        ['VAT', vat],
        ['Total inc VAT at 20%', net + vat],
        ['Total 0% goods', zero],
        ['Subtotal', zero + net + vat],
        ['Coupon', coupon],
        [last, total],
        ['Cash', total + change],
        ['Change', change],
      ];
      reads(asText(rows), total, vat);
    }),
    { numRuns: 300 },
  );
});

test('round sums, which often add up by chance, still read to the penny', () => {
  const tens = (min, max) => fc.integer({ min, max }).map((count) => count * 1_000);
  const prices = fc.array(tens(3, 9), { minLength: 1, maxLength: 4 });
  const settlement = fc.constantFrom('Visa', 'Change', 'Deposit paid', 'Less CIS', 'Cash');
  fc.assert(
    fc.property(
      prices,
      tens(0, 1),
      tens(0, 2),
      fc.boolean(),
      settlement,
      (goods, discount, carriage, hasVat, way) => {
        const sum = goods.reduce((a, b) => a + b);
        const net = sum - discount + carriage;
        const total = hasVat ? net + net / 5 : net;
        const endings = {
          Visa: [['Visa', total]],
          Change: [
            ['Cash', total + 1_000],
            ['Change', 1_000],
          ],
          Cash: [
            ['Cash', 1_000],
            ['Card', total - 1_000],
          ],
        };
        const rows = [
          ...goods.map((price) => ['Sand', price]),
          ['Subtotal', sum],
          ['Discount', discount],
          ['Carriage', carriage],
          ['VAT', total - net],
          ['Total', total],
          ...(endings[way] ?? [
            [way, 1_000],
            ['Balance due', total - 1_000],
          ]),
        ];
        reads(asText(rows.filter(([, minor]) => minor > 0)), total, hasVat ? net / 5 : null);
      },
    ),
    { numRuns: 300 },
  );
});
