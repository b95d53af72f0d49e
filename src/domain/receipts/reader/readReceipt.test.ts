import { printed } from '@testing/reader/print';

import { readReceipt } from './readReceipt';

const read = (text, currency = 'GBP', today = '2026-03-20') =>
  readReceipt(printed(text.replaceAll(' | ', '\n')), { currency, today });
const sums = (text, currency) => {
  const { totalMinor, taxMinor } = read(text, currency);
  return [totalMinor, taxMinor];
};

test('a single line gives its total and its date', () => {
  expect(read('TOTAL 42.50 12/03/2025')).toEqual({
    supplier: null,
    printedSupplier: null,
    date: '2025-03-12',
    totalMinor: 4250,
    likelyTotals: [expect.objectContaining({ minor: 4250, page: 0 })],
    taxMinor: null,
    isRefund: false,
    category: null,
    vatNumber: null,
    otherCurrency: null,
    isStatement: false,
  });
});

test('no text leaves every field blank', () => {
  expect(read('')).toEqual({
    supplier: null,
    printedSupplier: null,
    date: null,
    totalMinor: null,
    likelyTotals: [],
    taxMinor: null,
    isRefund: false,
    category: null,
    vatNumber: null,
    otherCurrency: null,
    isStatement: false,
  });
});

describe('labels in one block and figures in another', () => {
  const labels = ['SUBTOTAL', 'VAT', 'TOTAL', 'CASH', 'CHANGE'];
  const figures = ['35.42', '7.08', '42.50', '50.00', '7.50'];
  const block = (texts, x, top) =>
    texts.map((text, i) => ({ text, x, y: top + i * 30, width: text.length * 12, height: 22 }));
  const UK = { currency: 'GBP', today: '2026-03-20' };

  test.each([0, 8, -8, 14])('pair up when the figures sit %i pixels lower', (drop) => {
    const lines = [...block(labels, 20, 100), ...block(figures, 400, 100 + drop)];
    expect(readReceipt(lines, UK)).toMatchObject({ totalMinor: 4250, taxMinor: 708 });
  });

  test('pair up when each block comes as one box', () => {
    const lines = [labels, figures].map((texts, i) => ({
      text: texts.join('\n'),
      x: i * 400,
      y: 0,
      width: 90,
      height: 150,
    }));
    expect(readReceipt(lines, UK)).toMatchObject({ totalMinor: 4250, taxMinor: 708 });
  });
});

describe('the total', () => {
  test.each([
    ['3 BALANCE DUE  £12.40 | CASH  £20.00 | CHANGE  £7.60', 1240],
    ['SUB-TOTAL  15.95 | TOTAL SAVINGS  -1.25 | TOTALTOPAY  14.70', 1470],
    ['TOTAL  10.00 | CASHBACK  20.00 | VISA  30.00', 1000],
    ['Total  80.00 | Delivery  15.00 | Total  95.00', 9500],
    ['T0TA1  42.5O', 4250],
    ['TCTAL......42,50', 4250],
    ['Total price  £1,250.00', 125000],
    ['TOTAL  £1 250.00', 125000],
    ['TOTAL 2  124.00', 12400],
    ['Skip hire | Total £240', 24000],
    ['Amount: | GBP 18.20', 1820],
    ['Nails  6.19 | ~~~  6.19 | ~~~  10.00 | Change  3.81', 619],
    ['Total  1440.00 | Less CIS 20%  200.00 | Amount due  1240.00', 144000],
    ['Total points  512.00 | Total  8.00', 800],
    ['Invoice total  120.00 | Total outstanding  2,400.00 | Available credit  600.00', 12000],
  ])('%s', (text, total) => expect(read(text).totalMinor).toBe(total));

  test.each([
    ['goods with no sum', 'Nails  6.19 | Glue  4.00'],
    ['a sum before VAT, where the photo cuts off the rest', 'Total  100.00 | VAT 20%  20.00'],
    ['a net total alone', 'Sand  60.00 | Lime  45.00 | Net total  100.00'],
    ['two totals that nothing settles', 'TOTAL  42.50 | TOTAL  47.50'],
    ['a time', 'PAY BY 16:52'],
    ['an account balance', 'Account balance  310.00'],
  ])('is blank for %s', (_, text) => expect(read(text).totalMinor).toBeNull());

  test.each([
    ['EUR', 'SUMME EUR  1.129,00 | Bar  1.200,00 | Rückgeld  -71,00', 112900, null],
    ['EUR', 'Total HT  1 000,00 | TVA 20%  200,00 | Total TTC  1 200,00', 120000, 20000],
    ['USD', 'Subtotal  $40.00 | State Tax  $2.40 | City Tax  $0.80 | Total  $43.20', 4320, 320],
    [
      'JPY',
      '2026/03/12 14:05 | Subtotal  ¥1,200 | Tax 10%  ¥120 | TOTAL  ¥1,320 | CASH  ¥2,000 | CHANGE  ¥680',
      1320,
      120,
    ],
    ['BHD', 'Subtotal  12.500 | VAT 10%  1.250 | Total  BD 13.750', 13750, 1250],
    ['KWD', 'TOTAL  1,250.500', 1250500, null],
  ])('in %s: %s', (currency, text, total, tax) => expect(sums(text, currency)).toEqual([total, tax]));
});

describe('the tax', () => {
  test.each([
    ['TOTAL  42.50 | VAT included  7.08', 708],
    ['TOTAL  42.50 | Inc VAT  7.08', 708],
    ['TOTAL  42.50 | VAT 0%  0.00', 0],
    ['TOTAL  50.00 | VAT 20%  3.10', 310],
    ['Net  500.00 | VAT  20.00  100.00 | Total  600.00', 10000],
    ['Net  VAT  Gross | Nails  10.00  2.00  12.00 | Tacks  10.00  2.00  12.00 | Total  24.00', 400],
    ['Net  100.00 | VAT  20.00 | Total  120.00 | The reverse charge does not apply', 2000],
    ['Subtotal  35.42 | ~~~  7.08 | Total  42.50', 708],
    ['TOTAL  81.00 | VAT 20%  10.00 | VAT 5%  1.00 | Total VAT  11.00', 1100],
  ])('%s', (text, tax) => expect(read(text).taxMinor).toBe(tax));

  test.each([
    ['only a rate', 'TOTAL  42.50 | Includes VAT at 20%'],
    ['a rate that has lost its %', 'TOTAL  150.00 | VAT  20.00'],
    ['a net and a total with no tax between', 'Net  35.42 | TOTAL  42.50'],
    ['VAT under the reverse charge', 'VAT  200.00 | Total  1500.00 | Reverse charge: customer to pay HMRC'],
    ['a VAT number', 'TOTAL  942.50 | VAT No 123 4567 89'],
    ['more than the total could hold', 'TOTAL  42.50 | VAT  17.08'],
    ['a figure that the net and total contradict', 'Net  35.42 | VAT  1.08 | TOTAL  42.50'],
    ["one item's price", 'Sand inc VAT  6.50 | Lime  93.50 | TOTAL  100.00'],
    ['a word that holds VAT', 'Excavator  5.00 | Taxi  4.00 | Skip  91.00 | TOTAL  100.00'],
    ['the last of several rates, with the others misread', 'TOTAL  42.50 | VAT 20%  87.08 | VAT 0%  0.00'],
  ])('is blank for %s', (_, text) => expect(read(text).taxMinor).toBeNull());
});

describe('the date', () => {
  test.each([
    '12/03/26',
    '12.03.2026',
    '12-3-26',
    '2026-03-12',
    '12 Mar 26',
    '12MAR2026',
    "12th March '26",
    'March 12, 2026',
    '12/03/2614:05',
    '12/03/202614:05:33',
    '14:0512/03/26',
    'I2/O3/2026',
    'Valid until 19/03/26 | 12/03/26',
    'Order date 02/03/26 | Invoice date 12/03/26',
    'Next visit 12/04/26 | 12/03/26',
  ])('%s', (text) => expect(read(text).date).toBe('2026-03-12'));

  test('puts the month first for dollars, unless that is no day', () => {
    expect(read('03/02/2026', 'USD').date).toBe('2026-03-02');
    expect(read('03/02/2026', 'GBP').date).toBe('2026-02-03');
    expect(read('25/02/2026', 'USD').date).toBe('2026-02-25');
  });

  test.each([
    'Return by 15/03/2026',
    'Payment due | 15/03/2026',
    '02/04/2026',
    '31/02/2026',
    'Sort code 20-11-14',
    'Sort code 20-11-25',
    '10 Decking 24',
    'Tel 01 12 03 26',
  ])('is blank for %s', (text) => expect(read(text).date).toBeNull());
});

describe('the supplier', () => {
  test.each([
    ['SCREWF1X DIRECT LTD | TOTAL  5.00', 'Screwfix', 'materials'],
    ['TRAVIS PERKLNS | TOTAL  5.00', 'Travis Perkins', 'materials'],
    ['B & Q Leeds | TOTAL  5.00', 'B&Q', 'materials'],
    ['Leeds branch | TOTAL  5.00 | www.toolstation.com', 'Toolstation', 'materials'],
    ['HSS Hire | Diesel 20.00 L  38.00 | TOTAL  38.00', 'HSS Hire', 'hire'],
    ['JET PLUMBING SUPPLIES | TOTAL  5.00', 'Jet Plumbing Supplies', null],
    ['Welcome to Dale Fixings | Hilti anchors  5.00 | TOTAL  5.00', 'Dale Fixings', null],
    ['** JT MOSS LTD (01234567) ** | 4 Quay Road | TOTAL  5.00', 'JT Moss Ltd', null],
    ['Moorside Garage | Pump 2 Diesel  40.00 | TOTAL  40.00', 'Moorside Garage', 'fuel'],
    ['Dale Fixings | Tel 01632 960000 | A Mason Building Ltd | TOTAL  5.00', 'Dale Fixings', null],
    ['Dale Fixings | Deliver to: | Tesco Stores Ltd | TOTAL  5.00', 'Dale Fixings', null],
    ['Dale Fixings | Order ref: Aldi roof | TOTAL  5.00', 'Dale Fixings', null],
    ['Dale Fixings | Brewson clips | TOTAL  5.00 | sales@shellfix.co.uk', 'Dale Fixings', null],
    ['SALES RECEIPT | 14 High Street | TOTAL  5.00', null, null],
  ])('%s', (text, supplier, category) => expect(read(text)).toMatchObject({ supplier, category }));
});

describe('a refund', () => {
  test.each([
    ['REFUND | AMOUNT  £12.00', true],
    ['Total refund  12.00', true],
    ['TOTAL  12.00 CR', true],
    ['TOTAL  (12.00)', true],
    ['TOTAL - 12.00', false],
    ['TOTAL  12.00 | Visa  -12.00', false],
    ['Keep this for a refund or credit note | TOTAL  12.00', false],
    ['REFUND | Hinge  -3.00 | Lock  15.00 | TOTAL  12.00', false],
  ])('%s', (text, isRefund) => expect(read(text)).toMatchObject({ totalMinor: 1200, isRefund }));
});
