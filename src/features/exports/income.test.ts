import fc from 'fast-check';

import { daysAfter } from '@/domain/common/days';
import { periodOf } from '@/domain/common/periods';
import { changeCurrency } from '@/features/business/changeCurrency';
import { saveClient } from '@/features/clients/actions';
import { correctDocument } from '@/features/documents/copies';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { addLines } from '@/features/documents/lines';
import { loadDocument } from '@/features/documents/view';
import { addDraft, addInvoice, addPayment, addQuote, lump } from '@testing/documents';
import { columnSum, exportedPage, exportedRows, exportedZip, TAX_2025, TAX_2026 } from '@testing/exports';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

const SUBCONTRACTOR = { ...VAT_REGISTERED, cisEnabled: true };
const CALENDAR_2026 = periodOf('calendar', 2026);

async function paidInHalves(services: TestServices) {
  const lines = [lump(200000), lump(100000, { kind: 'material' })];
  const id = await addInvoice(services, { lines, reverseCharge: true, issueDate: '2026-03-20' });
  await addPayment(services, id, 130000, { date: '2026-03-30' });
  await addPayment(services, id, 130000, { date: '2026-04-10' });
}

test('an invoice paid in halves across 6 April gives each year its share', async () => {
  const services = await servicesFor(SUBCONTRACTOR);
  await paidInHalves(services);
  const half = {
    Invoice: 'INV-0001',
    'Invoice date': '2026-03-20',
    Job: 'Kitchen extension',
    Client: 'Example Client',
    'Paid by': 'Bank transfer',
    Net: '1500.00',
    VAT: '0.00',
    Gross: '1500.00',
    'Reverse charge VAT': '300.00',
    'CIS deducted': '200.00',
    Received: '1300.00',
    Currency: 'GBP',
    Type: 'Payment',
    'Credit note': '',
    'Issued in': 'GBP',
    'VAT treatment': 'Reverse charge',
    'Whole payment': '',
  };
  expect(await exportedRows(services, 'income', TAX_2025)).toEqual([{ Date: '2026-03-30', ...half }]);
  expect(await exportedRows(services, 'income', TAX_2026)).toEqual([{ Date: '2026-04-10', ...half }]);
});

test('shares add up across years and corrections, and a later payment leaves an earlier year alone', async () => {
  const pence = fc.integer({ min: 1000, max: 999999 });
  const instalments = fc.array(
    fc.record({ amount: fc.integer({ min: 1, max: 300 }), daysIn: fc.integer({ min: 0, max: 3 }) }),
    { maxLength: 5 },
  );
  await fc.assert(
    fc.asyncProperty(pence, pence, instalments, fc.option(pence), async (labour, goods, parts, extra) => {
      const services = await servicesFor(SUBCONTRACTOR);
      const lines = [lump(labour), lump(goods, { kind: 'material' })];
      let id = await addInvoice(services, { lines, issueDate: '2026-03-01' });
      for (const { amount, daysIn } of parts)
        await addPayment(services, id, amount, { date: daysAfter('2026-04-04', daysIn) });
      if (extra !== null) {
        id = await correctDocument(services, id);
        await addLines(services, id, [lump(extra, { taxable: false })]);
        await issueDocument(services, id);
      }

      const earlierYear = await exportedRows(services, 'income', TAX_2025);
      const { document } = await loadDocument(services, id);
      await addPayment(services, id, document.totalMinor - document.paidMinor);
      expect(await exportedRows(services, 'income', TAX_2025)).toEqual(earlierYear);

      const rows = [...earlierYear, ...(await exportedRows(services, 'income', TAX_2026))];
      expect(['Net', 'VAT', 'CIS deducted', 'Received'].map((column) => columnSum(rows, column))).toEqual([
        document.subtotalMinor,
        document.taxMinor,
        document.cisMinor,
        document.totalMinor,
      ]);
      expect(new Set(rows.map((row) => row.Invoice))).toEqual(new Set([document.number]));
    }),
    { numRuns: 25 },
  );
});

test('the PDF totals CIS by contractor, even one who has been renamed, and leaves homeowners out', async () => {
  const services = await servicesFor({ cisEnabled: true });
  const clientId = await addClient(services, { name: 'Acme' });
  const pay = async (jobId: string, amount: number, deductsCis: boolean) =>
    addPayment(services, await addInvoice(services, { jobId, lines: [lump(100000)], deductsCis }), amount);
  await pay(await addJob(services, { clientId }), 80000, true);
  await saveClient(services, clientId, { name: 'Acme Homes', email: '', phone: '', address: '' });
  await pay(await addJob(services, { clientId }), 40000, true);
  await pay(await addJob(services), 100000, false);

  const { words } = await exportedPage(services, 'income');
  expect(words).toContain('January 2027 3 £2,500.00 £0.00 £2,500.00 £300.00 £2,200.00');
  expect(words).toContain('Received Acme Homes 2 £1,500.00 £0.00 £1,500.00 £300.00 £1,200.00 Total 2 ');
  expect((await exportedRows(services, 'income')).map((row) => row.Client)).toEqual([
    'Acme',
    'Acme Homes',
    'Example Client',
  ]);
});

test.each([
  ['JPY', '1000', '100', '1100'],
  ['EUR', '10.00', '1.00', '11.00'],
  ['BHD', '1.000', '0.100', '1.100'],
])('%s has its own digits, says Tax, and has no CIS', async (currency, Net, Tax, Received) => {
  const services = await servicesFor(
    { ...VAT_REGISTERED, currency, defaultTaxRate: '10' },
    { today: '2026-12-31' },
  );
  await addPayment(services, await addInvoice(services, { lines: [lump(1000)] }), 1100);
  const zip = await exportedZip(services, CALENDAR_2026);
  expect(zip.rows('Income')).toEqual([expect.objectContaining({ Net, Tax, Received, Currency: currency })]);

  const { words } = await exportedPage(services, 'income', CALENDAR_2026);
  const headings = Object.keys({ ...zip.rows('Income')[0], ...zip.rows('Invoices')[0] });
  expect([words, zip.summary, ...headings].join(' ')).not.toMatch(/VAT|CIS|HMRC|everse/);
});

test('after a change from GBP, an old CIS invoice keeps the column that makes its row add up', async () => {
  const services = await servicesFor(SUBCONTRACTOR);
  await paidInHalves(services);
  await changeCurrency(services, 'JPY');
  const [row] = await exportedRows(services, 'income', CALENDAR_2026);
  expect(row).toMatchObject({
    Net: '1500',
    Tax: '0',
    'CIS deducted': '200',
    Received: '1300',
    Currency: 'JPY',
    'Issued in': 'GBP',
  });
});

test('the summary says when it adds up invoices that were issued in another currency', async () => {
  const services = await servicesFor(VAT_REGISTERED, { today: '2026-06-01' });
  const id = await addInvoice(services, { issueDate: '2024-12-20' });
  await addPayment(services, id, 60000);
  const said = async (year: number) => {
    const period = periodOf('calendar', year);
    const texts = [
      (await exportedPage(services, 'summary', period)).words,
      (await exportedRows(services, 'summary', period))[0]!.Note!,
    ];
    return texts.map((text) => /were in GBP.*face value in EUR/.test(text));
  };
  expect(await said(2026)).toEqual([false, false]);
  await changeCurrency(services, 'EUR');
  // It was issued, then owed, then paid.
  for (const year of [2024, 2025, 2026]) expect(await said(year)).toEqual([true, true]);
  expect((await exportedZip(services, CALENDAR_2026)).summary).toContain('were in GBP');

  services.clock.day = '2027-01-06';
  await addInvoice(services);
  expect(await said(2027)).toEqual([false, false]);
});

test('the invoices list void ones at nought, and no drafts or quotes', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, invoicePrefix: '' }, { today: '2026-04-01' });
  await addQuote(services);
  await addDraft(services, 'invoice');
  await voidDocument(services, await addInvoice(services));
  const original = await addInvoice(services);
  await addPayment(services, original, 10000);
  const correction = await correctDocument(services, original);
  await issueDocument(services, correction);
  services.clock.day = '2026-04-06';
  await addPayment(services, correction, 50000);

  const zip = await exportedZip(services, TAX_2025);
  const nought = { Net: '0.00', VAT: '0.00', 'Total due': '0.00', 'Unpaid at period end': '0.00' };
  expect(zip.rows('Invoices')).toMatchObject([
    { Invoice: "'0001", 'Status now': 'Void', ...nought, 'Total before voiding': '600.00' },
    { Invoice: "'0002", 'Status now': 'Void', ...nought, 'Paid so far': '0.00' },
    {
      Invoice: "'0003",
      'Status now': 'Paid',
      Net: '500.00',
      VAT: '100.00',
      'Total due': '600.00',
      'Unpaid at period end': '500.00',
      'Paid so far': '600.00',
      'Total before voiding': '',
      Replaces: "'0002",
    },
  ]);
  expect(zip.summary).toContain('Invoiced before VAT £500.00 Owed at the end £500.00');
});
