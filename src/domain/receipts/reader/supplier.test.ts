import { read, readUnsure } from '@testing/reader/read';

const supplierOn = (head, context, foot = '') =>
  read(`${head} | Sand  5.00 | TOTAL  5.00 | ${foot}`, context).supplier;

test.each([
  'Toll Station',
  'Quay Fuel Station',
  'Bristol Station Parking',
  'Shell Fish Bar',
  'Blue Shell Cafe',
  'Jet Tyres',
  'Gulf Tandoori',
  'Sea Shell Gifts',
  'Morrison Plant Hire',
  'McDonald Plumbing',
  'Bradford Skips',
  'Lawsons Butchers',
  'Skyline Roofing Ltd',
  'Plumbease Ltd',
  'Old Post Office Cafe',
  'Wickes Lane Garage',
  'Selcoat Paints',
  'Spartan Fixings',
  'Robert Price Scaffolding',
  'Home Based Tiling',
])('%s is not the merchant that it resembles', (name) => {
  const category = /Hire|Skips/.test(name) ? 'hire' : /Toll|Parking/.test(name) ? 'travel' : null;
  expect(read(`${name} | TOTAL  5.00`)).toMatchObject({ supplier: name, category });
});

test.each([
  ['Tool Station Leeds', 'Toolstation'],
  ['TOOLSTATLON', 'Toolstation'],
  ['TRAVISPERKINSTRADINGCO', 'Travis Perkins'],
  ['Travis Perkns Trading Co Ltd', 'Travis Perkins'],
  ['TESCOEXTRA', 'Tesco'],
  ['Rontec Esso Parkway', 'Esso'],
  ['Shell Service Station', 'Shell'],
  ['Leeds Kirkstall | Welcome to Wickes', 'Wickes'],
  ['MKM Building Supplies (Leeds) Ltd', 'MKM'],
  ['Selco Builders Warehouse', 'Selco'],
  ['Howdens Joinery Co', 'Howdens'],
  ['DDale Fixings', 'Dale Fixings'],
  ['S C R E W F I X', 'Screwfix'],
  ['Dale Fixings | Next to Screwfix', 'Dale Fixings'],
  ['Corner Snacks | Opposite Screwfix', 'Corner Snacks'],
  ['Corner Snacks | Tesco Retail Park', 'Corner Snacks'],
])('%s is %s', (head, supplier) => expect(supplierOn(head)).toBe(supplier));

test.each([
  'Ltd',
  'Factuur.',
  'Monday 4 January 2026',
  'March 2026',
  'LXB sepsed',
  'Corner Nlsh Bitrs',
  'Quay Kett le',
  'Cor ner Snacks | Truro',
  'Quality you can build on',
  'Serving the trade since 1921',
  'Builders Merchants',
  'Mr A Mason',
  'A Mason Building Ltd',
  'A. MASON BUILDERS',
  'A Masen Building',
  'A Mason Building | Rose Cottage | Otley',
  '4 Quay Road | Truro',
  'Invoice to | Jewson Ltd',
])('%s is no supplier', (head) => expect(supplierOn(head)).toBeNull());

test('a name that the recogniser doubts is left blank, unless it is known', () => {
  const unsure = (text) => readUnsure(text, 0.4).supplier;
  expect([unsure('Dale Fixings'), unsure('Screwfix')]).toEqual([null, 'Screwfix']);
});

describe('the customer is never the supplier', () => {
  test.each([
    'Calder Joinery | INVOICE | Bill to: Jewson Ltd',
    'Calder Joinery | INVOICE | Client | Accounts Payable | Travis Perkins plc',
    'Calder Joinery | INVOICE | Jewson Ltd | 4 Quay Road',
    'Calder Joinery | INVOICE | Site:  Tesco Extra',
    'Calder Joinery | INVOICE | New counter at Screwfix',
    'INVOICE | I N V O I C E T O | Wickes Building Supplies Ltd | Leeds LS1 1AA | Calder Joinery',
    'INVOICE | Bill to                 From | Selco Ltd               Calder Joinery',
    'INVOICE | To:  Jewson Ltd | From:  Calder Joinery',
    'TAX INVOICE | A Mason Building Ltd          Calder Joinery | 1 Oak Lane                    Mill Yard',
    'Mr A Mason | t/a A Mason Building | 1 Oak Lane | Calder Joinery',
    'Alan Mason | A Mason Building | 1 Oak Lane | Leeds LS1 1AA | Calder Joinery',
    'Bigmarket | Invoice | Sold by Calder Joinery',
    'Bigmarket | Invoice | Sold by | Calder Joinery',
    'Calder Joinery | Sold by: Dave',
    'Calder Joinery INVOICE',
  ])('%s', (head) => expect(supplierOn(head)).toBe('Calder Joinery'));

  test.each([
    ['Moorside Hire Ltd. Registered in England 1234567', 'Moorside Hire Ltd'],
    ['Moorside Hire Limited, Mill Yard, Halifax | VAT No 123 4567 89', 'Moorside Hire Limited'],
    ['Moorside Hire is a trading name of JK Holdings Ltd', 'Moorside Hire'],
    ['JK Holdings Ltd t/a Moorside Hire', 'Moorside Hire'],
    ['Please make cheques payable to Moorside Hire', 'Moorside Hire'],
    ['Barclays Bank plc | Account name: Moorside Hire Ltd', 'Moorside Hire Ltd'],
    ['Goods remain the property of Moorside Hire Ltd until paid for', 'Moorside Hire Ltd'],
    ['© 2026 Moorside Hire Ltd', 'Moorside Hire Ltd'],
    ['Jewson Limited, registered in England', 'Jewson'],
    ['Barclays Bank plc | Sort code 20-11-14', null],
  ])('where only the small print names one: %s', (foot, supplier) => {
    const head = 'A Mason Building          INVOICE | 1 Oak Lane | Leeds LS1 1AA';
    expect(supplierOn(head, {}, foot)).toBe(supplier);
  });

  test("even under a name that is not the business's", () => {
    const head = 'Mason Lofts Ltd          INVOICE | 1 Oak Lane | Leeds LS1 1AA';
    expect(supplierOn(head, {}, 'Moorside Hire Ltd. Registered in England')).toBe('Moorside Hire Ltd');
  });

  test('nor is the assistant who sold the goods', () => {
    const head = 'INVOICE | Account     Sold by | MAS001      Dave Brown';
    expect(supplierOn(head, {}, 'Moorside Hire Ltd')).toBe('Moorside Hire Ltd');
  });

  test('but a merchant may share the surname', () => {
    expect(supplierOn('Mason Building Supplies', { ownName: 'Mason Building' })).toBe(
      'Mason Building Supplies',
    );
  });
});

describe('a saved supplier', () => {
  const savedSuppliers = [
    { name: 'Hargreaves', vatNumber: '123456789', printedAs: 'Quay Timber' },
    { name: 'Parking', vatNumber: null },
    { name: 'screw fix', vatNumber: '222333444' },
    { name: 'Shell', vatNumber: null },
  ];

  test.each([
    ['HARGREAVES & SONS LTD', 'Hargreaves'],
    ['HARGREAVFS', 'Hargreaves'],
    ['~~~ | VAT Reg No. GB 123 4567 89', 'Hargreaves'],
    ['Quay Timber | VAT Number | 123456789', 'Hargreaves'],
    ['QUAY TIMBER LTD | VAT No 123456789', 'Hargreaves'],
    ['Dale Fixings | VAT No 123456789', 'Dale Fixings'],
    ['TOOLSTATION | VAT No 222333444', 'Toolstation'],
    ['SCREWFIX DIRECT', 'screw fix'],
    ['Parking Direct', 'Parking Direct'],
    ['Shell Fish Bar', 'Shell Fish Bar'],
    ['Dale Fixings | Deliver to: Hargreaves', 'Dale Fixings'],
  ])('%s is %s', (head, supplier) => expect(supplierOn(head, { savedSuppliers })).toBe(supplier));

  test("keeps a known merchant's category", () => {
    expect(read('SCREWFIX | VAT No 222 3334 44 | TOTAL  5.00', { savedSuppliers }).category).toBe(
      'materials',
    );
  });
});

test.each([
  ['VAT No. 123 4567 89', '123456789'],
  ['V.A.T. REGISTRATI0N NUMBER:GB123456789', '123456789'],
  ['VATN0:123456789 001', '123456789'],
  ['Customer VAT No 555 6667 77 | VAT No 123 4567 89', '123456789'],
  ['VAT No GB999888877 | VAT No 123 4567 89', '123456789'],
  ['VAT No 123 4567 8', null],
  ['Tel 123456789', null],
  ['IBAN GB29 1234 5678 9012 3456 78', null],
])('the VAT number in "%s"', (text, vatNumber) => expect(read(text).vatNumber).toBe(vatNumber));
