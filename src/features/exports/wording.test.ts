import { threeMonthsEnding, twoDates } from '@/domain/exports/periods';
import { whyTotalDiffers } from '@/lib/exports/differences';
import { sectionsForScreen } from '@/lib/exports/summaryViews';
import { enterBooks, WORKED_BOOKS } from '@testing/books';
import { addInvoice } from '@testing/documents';
import { exportedPage, exportedRows, exportedZip } from '@testing/exports';
import { addReceipt } from '@testing/receipts';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

import { loadSummary } from './summary';

async function workedBooks() {
  const services = await servicesFor(VAT_REGISTERED);
  await enterBooks(services, WORKED_BOOKS);
  return services;
}

test('All figures has no noughts, none of the leading totals, and VAT one way', async () => {
  const summary = await loadSummary(await workedBooks(), threeMonthsEnding(2027, 1));
  const sections = sectionsForScreen(summary, 'GBP', 'byPayment');
  expect(sections.map(({ title, lines }) => [title, ...lines.map(({ label }) => label)])).toEqual([
    ['Invoices', 'Credited before VAT', 'Written off before VAT'],
    ['VAT by payment date', 'VAT on sales', 'Sales before VAT'],
    ['For your accountant to judge', 'VAT written off, not taken off above'],
  ]);
});

test("a file's total is led back to Money in or Money out", async () => {
  const summary = await loadSummary(await workedBooks(), twoDates('2026-08-01', '2027-01-31'));
  expect(whyTotalDiffers('income', summary, 'GBP')).toBe(
    'That is Money in, plus £293.33 VAT, less £400.00 CIS.',
  );
  expect(summary.extents.income.totalMinor).toBe(summary.turnoverMinor + 29333 - 40000);
  expect(whyTotalDiffers('expenses', summary, 'GBP')).toBe(
    'That is Money out, plus £191.00 VAT, plus £50.00 fuel and van costs, less £55.00 mileage.',
  );
  expect(summary.extents.expenses.totalMinor).toBe(summary.expensesMinor + 19100 + 5000 - 5500);
});

test('the page says due back in place of a minus, and heads its records only in the zip', async () => {
  const [services, period] = [await workedBooks(), threeMonthsEnding(2027, 1)];
  const { words } = await exportedPage(services, 'summary', period);
  expect(words).toContain('VAT due back £200.00');
  expect(words).not.toMatch(/VAT to pay|The records behind/);
  expect((await exportedZip(services, period)).summary).toContain('The records behind these figures');
});

test('two dates in the wrong order make no file', async () => {
  const backwards = twoDates('2027-01-02', '2027-01-01');
  await expect(exportedRows(await servicesFor(), 'summary', backwards)).rejects.toThrow('before the first');
});

test('outside GBP, tax has no capital in the middle of a label', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, currency: 'EUR' });
  await addInvoice(services);
  await addReceipt(services, { taxMinor: 708 });
  const zip = await exportedZip(services);
  const labels = [
    ...zip.rows('Summary').flatMap((row) => [row.Section, row.Figure, row.Note]),
    ...['Invoices', 'Expenses'].flatMap((title) => Object.keys(zip.rows(title)[0]!)),
  ];
  expect(labels).toContain('Sales before tax');
  expect(labels.filter((label) => label?.includes(' Tax'))).toEqual([]);
});
