import { readFileSync } from 'node:fs';

import { screen, waitFor } from '@testing-library/react-native';

import { csvRows } from '@testing/exports';
import { doubleTap, launch, pick, pickDay, relaunch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addReceipt } from '@testing/receipts';
import { servicesFor, type TestServices } from '@testing/services';

async function openExports() {
  await tap('Settings');
  await tap(/^Exports/);
}

/** Two expenses in this tax year, and one in the last. */
async function expensesOnScreen() {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Screwfix', date: '2026-04-06', photoText: 'TOTAL 42.50' });
  await addReceipt(services, { supplier: 'Shell', totalMinor: 6000, category: 'fuel' });
  await addReceipt(services, { supplier: 'Wickes', date: '2026-04-05', totalMinor: 1000 });
  await launch(services);
  await openExports();
  await tap('Expenses');
  await see('Spent in 2026/27: £102.50');
  return services;
}

const shared = ({ sharer }: TestServices, ...paths: string[]) =>
  waitFor(() => expect(sharer.sharedFiles).toEqual(paths));

test('check 9: after a switch to EUR the label is Tax, mileage rates are empty and editable, and exports offer the calendar year', async () => {
  await launch(await servicesFor());
  await openExports();
  await tap('2025/26');
  await tap('Back');
  await tap(/^Currency/);
  await pick('Currency', 'EUR');
  await tap('Save');
  await see('Currency, EUR');

  await tap(/Business profile$/);
  await see('Tax rate');
  await seeNo(/VAT|CIS/);
  await tap('Back');

  await tap(/^Mileage rates/);
  for (const vehicle of ['Car or van', 'Motorcycle', 'Bicycle']) await seeValue(`${vehicle} rate`, '');
  await type('Car or van rate', '0.3');
  await see('100 km comes to €30.00');
  await tap('Save');

  await tap(/^Exports/);
  await see('Calendar year · 1 Jan 2027 to 31 Dec 2027');
  await seeNo(/tax year|2026\/27/i);
});

test('check 10: two expenses export as a header and two rows, which open in the share sheet', async () => {
  const services = await expensesOnScreen();
  await see('A spreadsheet of your 2 expenses in 2026/27.');
  await doubleTap('Export CSV');
  await shared(services, 'exports/Expenses 2026-27.csv');

  const csv = readFileSync(services.files.onDisk('exports/Expenses 2026-27.csv'), 'utf8');
  expect(csv.trimEnd().split('\r\n')).toHaveLength(3);
  expect(csvRows(csv)).toMatchObject([
    { Date: '2026-04-06', Supplier: 'Screwfix', Gross: '42.50' },
    { Date: '2027-01-06', Supplier: 'Shell', Gross: '60.00' },
  ]);
});

test('the choice is there again after a restart, and an empty period says so', async () => {
  const services = await expensesOnScreen();
  await tap('2025/26');
  await tap('Other dates');
  await tap('Q4');
  await tap('PDF');
  await see('Tax year · 6 Jan 2026 to 5 Apr 2026');

  await relaunch(services);
  await openExports();
  await see('A PDF of your 1 expense in 2025/26 Q4, with totals by month and category.');
  await tap('Q1');
  await see('No expenses in 2025/26 Q1. Try another year or quarter.');
  expect(screen.getByRole('button', { name: 'Export PDF' })).toBeDisabled();
  await see('Nothing came in or went out in 2025/26 Q1.');
  await seeNo(/^Everything for my accountant/);

  await pick('Kind of period', 'calendar');
  await see('No expenses in 2025. Try another year or quarter.');
  await pick('Kind of period', 'twoDates');
  await pickDay('Last day', '2026-12-31');
  await see('Spent in 1 Jan 2025 to 31 Dec 2026: £52.50');

  await pickDay('First day', '2027-01-01');
  await see('The last day is before the first.');
  await seeNo(/^Everything for my accountant|£/);
  expect(screen.getByRole('button', { name: 'Export PDF' })).toBeDisabled();
  await pickDay('Last day', '2027-01-31');
  await see('Spent in 1 Jan 2027 to 31 Jan 2027: £60.00');
});

test('where sharing is not available, the file stays saved and the app says so', async () => {
  const services = await expensesOnScreen();
  services.sharer.available = false;
  await tap('Export CSV');
  await see(/Sharing is not available.*Expenses 2026-27\.csv is saved/);
  expect(await services.files.list('exports')).toHaveLength(1);
});

test('cancelling shares nothing and leaves no file', async () => {
  const services = await expensesOnScreen();
  const print = services.printer.print.bind(services.printer);
  let finishPrinting!: () => void;
  const printing = new Promise<void>((resolve) => (finishPrinting = resolve));
  services.printer.print = (html, path) => printing.then(() => print(html, path));

  await tap(/^Everything for my accountant/);
  await tap('Cancel');
  finishPrinting();
  await seeNo('Making the zip');
  expect([services.sharer.sharedFiles, await services.files.list('exports')]).toEqual([[], []]);
});

test('the builder hears of missing photos before the zip goes', async () => {
  const services = await expensesOnScreen();
  await services.files.remove('receipts');
  await tap(/^Everything for my accountant/);
  await see('1 photo could not be found');
  await tap('Send anyway');
  await shared(services, 'exports/Example Building records 2026-27.zip');
});

test('a photo that has changed since it was saved is named before the zip goes', async () => {
  const services = await expensesOnScreen();
  const [photo] = await services.files.list('receipts');
  await services.files.write(photo.path, 'damaged');
  await tap(/^Everything for my accountant/);
  await see('1 photo is damaged');
  await see(/, \d+ \w+ 202\d\sAn older backup/);
  await tap('Send anyway');
  await shared(services, 'exports/Example Building records 2026-27.zip');
});
