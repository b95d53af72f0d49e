import { addLabour, addMaterial } from '@testing/costing';
import { addAcceptedQuote, addInvoice, lump } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';
import { addTrip } from '@testing/trips';

import { add, fillIn, openJob, openJobWith } from './support/costingSteps';
import { recordPayment } from './support/documentSteps';
import { expect, test } from './support/fixture';

test('the worked example, entered and read on the screens', async ({ app }) => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  await addAcceptedQuote(services, { lines: [lump(600_000), lump(400_000, { kind: 'material' })] });
  await openJobWith(app, services);

  await app.tap('Add to job');
  await add(app, 'labour', { Hours: '40', 'Cost per hour': '25', Description: 'Bricklaying' });
  await add(app, 'expense', { Supplier: 'Leeds Timber', Total: '1,200', VAT: '200' });
  await app.tap('Add material');
  await app.tap('Receipt: No receipt');
  await app.tap(/^Leeds Timber, /);
  await expect(app.input('Cost each')).toHaveValue('1200.00');
  await app.inspect('material-form');
  await fillIn(app, 'Save material', { Description: 'Roof joists' });
  await app.tap('Add expense');
  await app.tap('This is a refund');
  await fillIn(app, 'Save', { Supplier: 'Leeds Timber', Total: '120', VAT: '20' });
  await add(app, 'trip', { Distance: '100' });
  await app.see('Spent so far: £1,955.00');
  await app.see('Labour: £1,000.00 of £6,000.00');
  await app.see('Materials: £900.00 of £4,000.00');

  await app.tap('Bill the quote');
  await app.tap('Percentage');
  await fillIn(app, 'Create invoice', { 'Percentage of the quote': '50' });
  await app.tap('Mark sent');
  await recordPayment(app, '2000');

  await openJob(app);
  for (const figure of [
    'Owed to you: £3,400.00',
    'Costs: £2,135.00',
    'VAT to claim back: £180.00',
    'Income: £2,000.00',
    'Margin so far: £3,045.00',
    '60.9% of invoiced',
    'Left to bill, £5,000.00',
  ])
    await app.see(figure);
  await app.tap('How the margin is worked out');
  for (const line of [
    'Invoiced: £5,000.00',
    'Plus CIS deducted: £600.00',
    'Less VAT to claim back: −£180.00',
  ])
    await app.see(line);
});

test('a loss shows while the job runs, and eases when a saved receipt is split', async ({ app }) => {
  const services = await servicesFor();
  await addJob(services, { name: 'Garden wall' });
  const jobId = await addJob(services);
  await addAcceptedQuote(services, { jobId, lines: [lump(60_000), lump(40_000, { kind: 'material' })] });
  await addLabour(services, jobId, { hours: '22' });
  await addReceipt(services, { jobId, supplier: 'Leeds Timber', totalMinor: 50_000 });
  await openJobWith(app, services);
  await app.see('Materials: £500.00 of £400.00');
  await app.seeNo('£100.00 over');
  await app.see('Loss: £50.00 over the £1,000.00 agreed');
  await app.inspect('job-loss');

  await app.tap(/^Options for Leeds Timber/);
  await app.tap('Split');
  await app.type('Amount to split off', '600');
  await app.tap('Other job: No job');
  await app.tap(/^Garden wall, /);
  await app.tap('Save');
  await app.see('This receipt has only £500.00 to split.');
  await app.inspect('split-refused');
  await fillIn(app, 'Save', { 'Amount to split off': '200' });
  await app.see('Materials: £300.00 of £400.00');

  await app.tap(/^Leeds Timber, .*What is left of £500\.00/);
  await app.tap('Options for Garden wall');
  await app.inspect('split-saved');
  await app.tap('Delete');
  await app.see(/^Its £200\.00 goes back to its receipt/);
  await app.tap('Delete');
  await app.seeNo('Options for Garden wall');
  await app.tap('Undo');
  await app.see('Options for Garden wall');
  await app.tap('Back');
  await app.see('Spent so far: £850.00');
});

test('a row cannot be billed twice, until its invoice is void', async ({ app }) => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addLabour(services, jobId, { description: 'Plastering' });
  await addMaterial(services, jobId, { description: 'Plasterboard', qty: '10', unitCostMinor: 1200 });
  await openJobWith(app, services);

  await app.tap('Add invoice');
  await app.tap('Add job costs');
  await app.tap(/^Plasterboard, /);
  await fillIn(app, 'Add to invoice', { 'Mark-up': '10' });
  await app.see('Total: £220.00');
  await app.tap('Back');

  await app.tap('Add invoice');
  await app.tap('Add job costs');
  await app.see('Also on a draft invoice');
  await app.see('1 line: £132.00');
  await app.inspect('pull-costs');
  await app.tap(/^Plastering, /);
  await fillIn(app, 'Add to invoice', {});
  await app.tap('Mark sent');
  await app.see('Send again');
  await app.tap('Back');

  await app.tap(/^Draft invoice, /);
  await app.tap('Mark sent');
  await app.see(/is already billed on INV-0001/);
  await app.inspect('billed-twice');
  await app.seeNo('Add job costs');

  await openJob(app);
  await app.tap(/^Plastering, .*Billed$/);
  await app.see(/This is billed on INV-0001/);
  await app.inspect('labour-form');
  await app.tap('Back');
  await app.tap(/^INV-0001, /);
  await app.tap('More actions');
  await app.tap('Void');
  await app.see(/^Void .*\?$/);
  await app.tap('Void');
  await app.seeNo(/^Void .*\?$/);
  await app.tap('Back');
  await app.tap('Add invoice');
  await app.tap('Add job costs');
  await app.tap('Tick none');
  await app.tap('Tick all');
  await app.see('2 lines: £352.00');
});

test('labour is refused when wrong, repeats in a tap, and deletes by a swipe', async ({ app }) => {
  const services = await servicesFor({}, { today: '2027-01-05' });
  await addJob(services);
  await openJobWith(app, services);
  await app.tap('Add labour');
  await app.type('Hours', '0');
  await app.type('Cost per hour', '-25');
  await app.tap('Save labour');
  await app.see('Enter more than 0.');
  await app.see('This cannot be negative.');
  await app.inspect('labour-refused');
  await fillIn(app, 'Save labour', { Hours: '8', 'Cost per hour': '25', Description: 'Digging' });
  for (const Description of ['Mate', 'Clearing up']) await add(app, 'labour', { Hours: '2', Description });

  await openJob(app);
  await app.seeNo('Loss');
  await app.tap('Repeat yesterday · £300.00');
  await app.see('Costs: £600.00');
  await app.tap('See all 6 in Labour');
  await app.see(/^Digging, 5 Jan/);
  await app.inspect('job-all-labour');

  const row = (await app.control(/^Digging, 5 Jan/).boundingBox())!;
  await app.page.mouse.move(row.x + row.width - 10, row.y + 20);
  await app.page.mouse.down();
  await app.page.mouse.move(row.x + 20, row.y + 20, { steps: 12 });
  await app.page.mouse.up();
  await app.tap('Delete');
  await app.seeNo(/^Digging, 5 Jan/);
  await app.tap('Undo');
  await app.see(/^Digging, 5 Jan/);
});

test('deleting a job keeps its receipts and trips, and its materials as expenses', async ({ app }) => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addReceipt(services, { jobId, supplier: 'Skip hire', totalMinor: 18_000 });
  await addMaterial(services, jobId, { description: 'Sand', qty: '2', unitCostMinor: 4500 });
  await addTrip(services, { jobId, distance: '10', toText: 'Quarry' });
  await openJobWith(app, services);
  await app.tap('Job options');
  await app.tap('Delete');
  await app.see('Delete Kitchen extension?');
  await app.inspect('job-delete');
  await app.tap('Delete');
  await app.see('No jobs yet');
  await app.inspect('jobs-empty');

  await app.tap('Receipts');
  await app.see(/^Skip hire, .*£180\.00$/);
  await app.see(/^Sand, .*£90\.00$/);
  await app.tap('Mileage');
  await app.see(/^Quarry, .*£5\.50$/);
});

test('check 12: a job with a sent invoice cannot be deleted, and archiving is offered', async ({ app }) => {
  const services = await servicesFor();
  const clientId = await addClient(services, { name: 'Hill House Lettings' });
  const wall = await addJob(services, {
    name: 'Garden wall and steps',
    clientId,
    siteAddress: '9 Mill Lane',
  });
  await addLabour(services, wall);
  await addInvoice(services, { lines: [lump(1_250_000)] });
  await openJobWith(app, services);
  await app.tap('Job options');
  await app.tap('Delete');
  await app.see('This job cannot be deleted');
  await app.inspect('job-guard');
  await app.tap('Archive');
  await app.see('Status: Archived');
  await app.inspect('job-archived');

  await app.open();
  await app.tap('Jobs');
  await app.see(/^Garden wall and steps, .*Nothing invoiced/);
  await app.seeNo('Kitchen extension');
  await app.tap('Archived');
  await app.tap('Options for Kitchen extension');
  await app.tap('Bring back');
  await app.seeNo('Archived');
  await app.see('Garden wall and steps');
  await app.see('Kitchen extension');
  await app.type('Search jobs', 'mill hill');
  await app.seeNo('Kitchen extension');
  await app.see('Garden wall and steps');
});

test('a job with 2,000 rows draws only those in view, down to the last', async ({ app }) => {
  test.slow();
  const services = await servicesFor();
  const jobId = await addJob(services);
  for (let row = 1; row <= 2000; row++) await addLabour(services, jobId, { description: `Shift ${row}` });
  await openJobWith(app, services);
  await app.see('Costs: £400,000.00');
  await app.tap('See all 2,000 in Labour');
  await app.control(/^Shift 1995, /).hover();
  const drawn = app.page.locator('[aria-label^="Shift "]');
  let most = 0;
  while ((await app.page.getByText('Shift 1', { exact: true }).count()) === 0) {
    await app.page.mouse.wheel(0, 3000);
    most = Math.max(most, await drawn.count());
  }
  expect(most).toBeLessThan(100);
});
