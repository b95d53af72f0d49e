import fc from 'fast-check';

import { sumOf, toMajor } from '@/domain/common/money';
import { printed } from '@testing/reader/print';
import { read, readUnsure } from '@testing/reader/read';

import { readReceipt } from './readReceipt';

const offered = ({ likelyTotals }) => likelyTotals.map(({ minor }) => minor);

const MISLEADING_GOODS =
  `Back door, Back box 35mm, Splash back, Back to wall pan, Cash box, Change-over switch,
  Cutting disc, Total Seal 310ml, Service valve, Card scraper, Gift set, Balance spring, Net curtain wire, Sub base,
  Tip nozzle, Round post, Off cut, Bar clamp, Master lock, Opening light, Last fix kit, Deposit box, Points cleaner,
  Reverse lever, Discount timber pack, Stop end, Limit switch, Quick change chuck, Weight sash`.split(/,\s+/);

test("an item's name never changes the total", () => {
  const item = fc.tuple(fc.constantFrom(...MISLEADING_GOODS), fc.integer({ min: 50, max: 60_000 }));
  const ending = fc.constantFrom('TOTAL  #', 'TOTAL  # | VISA  #', 'Subtotal  # | To pay  # | Card  #');
  fc.assert(
    fc.property(fc.array(item, { minLength: 1, maxLength: 5 }), ending, (items, sums) => {
      const total = sumOf(items, ([, minor]) => minor);
      const goods = items.map(([name, minor]) => `${name}  ${toMajor(minor, 'GBP')}`).join(' | ');
      expect(read(`${goods} | ${sums.replaceAll('#', toMajor(total, 'GBP'))}`).totalMinor).toBe(total);
    }),
    { numRuns: 300 },
  );
});

test.each([
  ['Back box  4.00 | Cash box  16.00 | VAT 20%  4.00 | TOTAL  24.00', 2400],
  ['Screws  ~~ | Back panel  31.00 | TOTAL  38.20 | CARD  38.20', 3820],
  ['Tape  3.10 | Cash back  20.00 | TOTAL  23.10', 310],
  ['Hire  £620.00 | VAT 20%  £124.00 | Total  £744.00', 74400],
  ['Net  220.00 | VAT  44.00 | Total  264.00 | Card  264.00', 26400],
  ['TOTAL  16.80 | CARD  16.80 | YOU SAVED  2.20', 1680],
  ['TOTAL  16.80 | YOU SAVED TODAY  2.20', 1680],
  ['Paint  20.00 | Offer  -3.00 | Roller  6.00 | TOTAL  23.00 | TOTAL SAVINGS  -3.00', 2300],
  ['Boiler  689.99 | TOTAL  689.99 | CARD  689.99', 68999],
  ['Roofing felt  500.00 | Less 20%  100.00 | Net  400.00 | VAT  80.00 | Total  480.00', 48000],
  ['Labour  500.00 | 20%  100.00 | Total  600.00', 60000],
  ['Boards  500.00 | Less 20%  100.00 | To pay  400.00', 40000],
  ['Labour  500.00 | Less 20% discount  100.00 | To pay  400.00', 40000],
  ['Nails  2.40 | Glue  5.15 | Total for 2 items  7.55', 755],
  ['Nails  2.40 | Glue  5.15 | Items total  7.55', 755],
  [
    'Net VAT Gross | Total hire £80.00 £16.00 £96.00 | Total sales £10.00 £2.00 £12.00 | Total £90.00 £18.00 £108.00',
    10800,
  ],
])('%s comes to %i, and nothing else is offered', (text, totalMinor) => {
  expect(read(text)).toMatchObject({ totalMinor, likelyTotals: [{ minor: totalMinor }] });
});

test.each([
  ['Roller hire  6310.00 | Net  6310.00 | VAT 20%  662.00 | Total  6372.00', 37200],
  ['Sand  214.20 | Lime  29.15 | TOTAL  223.35', 2335],
  ['TOTAL  248.16 | VISA  648.16', 4816],
  ['TOTAL  31.60 | Multibuy  -4.00 | TOTAL | CARD', 2760],
  ['TOTAL  31.60 | Paint deal  -4.00 | Tape deal  -0.60 | TOTAL SAVINGS  4.60 | BALANCE DUE | VISA', 2700],
  ['TOTAL  31.60 | Paint deal  -4.00 | Tape deal  -0.60 | TOTAL SAVINGS  -4.60 | TOTAL TO PAY', 2700],
  ['Paint  30.00 | Tape  1.60 | SUBTOTAL  31.60 | SAVINGS  4.00 | TOTAL TO PAY', 2760],
  ['Paint  30.00 | Tape  1.60 | TOTAL  31.60 | Trade discount  -3.16', 2844],
  ['Drill  689.99 | TOTAL  689.99 | CARD  689.99 | VAT 20%  615.00', 8999],
  ['Skim hall and stairs  600.00 | Less 20%  120.00 | Total  480.00', 60000],
  ['Stud walls, 3 days  600.00 | 20% deduction  120.00 | Total  480.00', 60000],
  ['Labour  600.00 | -20%  -120.00 | Total  480.00', 60000],
  ['Bricklaying, 5 days  900.00 | Less 30%  270.00 | Total due  630.00', 90000],
  ['Labour  400.00 | Materials  85.00 | Subtotal  485.00 | Less 20%  80.00 | To pay  405.00', 48500],
])('%s is left blank, with %i offered', (text, meant) => {
  const reading = read(text);
  expect(reading.totalMinor).toBeNull();
  expect(offered(reading)).toContain(meant);
  expect(offered(reading).length).toBeLessThanOrEqual(3);
});

test('a total that the recogniser doubts is only offered, unless the sums bear it out', () => {
  expect(readUnsure('TOTAL  24.15 | CARD  24.15', 0.4)).toMatchObject({ totalMinor: null });
  expect(offered(readUnsure('TOTAL  24.15 | CARD  24.15', 0.4))).toContain(2415);
  expect(readUnsure('Sand  20.00 | Lime  4.15 | TOTAL  24.15', 0.4).totalMinor).toBe(2415);
});

test.each([
  'Purchased 28/12/2025 | Taps  -40.00 | TOTAL  -40.00 | 05/01/2026 09:10',
  'Original sale 28/12/2025 14:02 | Taps  -40.00 | TOTAL  -40.00 | 05/01/2026',
  'Invoice date 28/12/2025 | Date 05/01/2026 | Total  40.00',
  'Receipt date: 28/12/25 11:30 | Return date: 05/01/26 | Total  40.00',
  'Orig. trans 0412 28/12/25 | Refunded on 5 Jan 2026 | Total  40.00',
  '05/01/2026 09:10 | Total  40.00 | Offer ends 31/01/2026 23:59',
  'Date 05/01/2026 | Total  40.00 | Printed 09/02/2026 10:00',
])('a refund is dated when it was given: %s', (text) => {
  expect(read(`REFUND | ${text}`)).toMatchObject({ isRefund: true, date: '2026-01-05' });
});

test('a refund that shows only the day of the purchase has no date', () => {
  expect(read('REFUND | Date of purchase 28/12/2025 | TOTAL  -40.00').date).toBeNull();
});

test.each([
  ['Wharfe Waste Ltd | 6yd skip, mixed  210.00 | Permit  30.00 | Total  240.00', 'hire'],
  ['Aire Waste Ltd | 8YD SKIP  1  240.00  240.00 | VAT  48.00 | Total  288.00', 'hire'],
  ['Dale Skips | Exchange  180.00 | Total  180.00', 'hire'],
  ['Moor Plant Ltd | Mini digger hire 3 days  270.00 | Total  270.00', 'hire'],
  ['Leeds City Council | Quay Street Car Park | Fee paid  £4.20', 'travel'],
  ['PAY AND DISPLAY | Paid  £2.50', 'travel'],
  ['RingGo | Session  3.40 | Total  3.40', 'travel'],
  ['K Hill Roofing | Labour  900.00 | C.I.S. deduction  180.00 | Due  720.00', 'subcontractor'],
  ['K Hill Roofing | Re-felt porch  900.00 | Less 20% tax  180.00 | Due  720.00', 'subcontractor'],
  ['Yorkshire Fixings | Bolts  9.00 | Total  9.00 | Free parking for customers', null],
  ['Dale Timber & Hire | Joists  90.00 | Total  90.00', null],
  ['Dale Fixings | Skip bag  12.00 | Parking post  45.00 | Total  57.00', null],
])('%s starts as %s', (text, category) => expect(read(text).category).toBe(category));

test.each([
  ['Thanks for your order from Slately | Slates  60.00 | Total  60.00', 'Slately'],
  [
    'Your Tilebox order | Tiles  60.00 | Total  60.00 | Tilebox Retail Ltd is registered in England',
    'Tilebox',
  ],
  ['Quayside Lodge, 12 Dock Road | Hull HU1 1AA | Room  70.00 | Total  70.00', 'Quayside Lodge'],
  ['Fenwick Tools - Unit 4 Mill Lane | Tel 0113 000 0000 | Saw  9.00 | Total  9.00', 'Fenwick Tools'],
  ['Receipt from Plankly | Boards  20.00 | Total  20.00', 'Plankly'],
  ['The Crown Inn, High Street, Otley LS21 1AA | Room  60.00 | Total  60.00', 'The Crown Inn'],
  ['kbys Ltd | www.birkbys.co.uk | Saw  9.00 | Total  9.00', 'Birkbys'],
  ['(UK) Limited | www.birkbys.co.uk | Saw  9.00 | Total  9.00', 'Birkbys'],
])('%s is from %s', (text, supplier) => expect(read(text).supplier).toBe(supplier));

test.each([
  ['elsewhere on its line', [...Array(8).fill(0.99), 0.3, 0.9, 0.9, 0.9], '2026-03-04'],
  ['in its own digits', [0.99, 0.3, ...Array(10).fill(0.99)], null],
])('a date with doubt %s', (_, digitScores, date) => {
  const lines = printed('04/03/2026 10:15 Tlll').map((line) => ({ ...line, confidence: 0.3, digitScores }));
  expect(readReceipt(lines, { currency: 'GBP', today: '2026-03-20' }).date).toBe(date);
});
