import { addLabour, addMaterial } from '@testing/costing';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import type { App } from './support/App';
import { fillIn, openJob, openJobWith } from './support/costingSteps';
import { expect, test } from './support/fixture';
import { photograph } from './support/photograph';
import { openWith } from './support/restoring';

async function scan(app: App, supplier: string, [net, vat, total]: [string, string, string]) {
  const text = `\n      ${supplier}\n  04/01/2027   08:15\n\nSUBTOTAL    ${net.padStart(9)}\nVAT 20%     ${vat.padStart(9)}\nTOTAL       ${total.padStart(9)}\n`;
  await app.tap('Add receipt');
  await app.chooseFiles(await photograph(app, text), () => app.tap('Take photo'));
  await expect(app.input('Total')).toHaveValue(total, { timeout: 90_000 });
  await expect(app.input('VAT')).toHaveValue(vat);
}

async function startInvoice(app: App) {
  await app.tap('Add invoice');
  await app.tap('Add job costs');
}

test('day work goes from receipts, a split, wages, a subcontractor and a refund to two invoices', async ({
  app,
}) => {
  test.slow();
  await app.page.context().grantPermissions(['camera']);
  const services = await servicesFor(VAT_REGISTERED);
  await addJob(services, { name: 'Garden wall' });
  await addJob(services);
  await openJobWith(app, services);

  await scan(app, 'JEWSON', ['250.00', '50.00', '300.00']);
  await app.tap('More');
  await app.tap('Split');
  await app.type('Amount to split off', '60');
  await app.tap('Other job: No job');
  await app.tap(/^Garden wall, /);
  await app.inspect('receipt-split');
  await fillIn(app, 'Save', {});
  await app.see('Costs: £240.00');

  await app.tap('Add labour');
  await app.tap('More');
  await app.type('Hours', '7');
  await app.inspect('labour-minutes');
  await app.tap('Add mins');
  await expect(app.input('Hours')).toBeFocused();
  await app.page.keyboard.type('30');
  await expect(app.input('Hours')).toHaveValue('7:30');
  await fillIn(app, 'Save labour', { 'Cost per hour': '25', 'Charge per hour': '40' });
  await app.tap('Add labour');
  await app.see('Charged at £40.00 per hour');
  await app.tap('By the day');
  await app.tap('Paid to someone');
  await app.type('Paid to', 'Labourer');
  await app.type('Days', '2');
  await app.type('Cost per day', '120');
  await app.inspect('labour-wages');
  await fillIn(app, 'Save labour', { Description: 'Labouring' });
  await app.seeNo('Loss');

  await startInvoice(app);
  await app.type('Mark-up', '10');
  await app.see('3 lines: £784.00');
  await fillIn(app, 'Add to invoice', {});
  await app.tap('Mark sent');
  await app.see('Total: £940.80');
  await app.see('Send again');
  await app.tap('Back');

  await scan(app, 'WICKES', ['2250.00', '450.00', '2700.00']);
  await app.type('Total', '600');
  await expect(app.input('VAT')).toHaveValue('');
  await app.type('VAT', '450');
  await app.type('Date', '2027-12-20');
  await app.tap('Save');
  await app.inspect('slip-vat');
  await app.tap('Use £100.00');
  await app.tap('Use 20 Dec 2026');
  await app.seeNo('Save');

  await app.tap('Add expense');
  await app.tap('More categories');
  await app.tap('Subcontractor');
  await app.type('CIS kept back', '200');
  await app.inspect('receipt-subcontractor');
  await fillIn(app, 'Save', { Supplier: 'Example Roofing', Total: '1000', 'Reverse charge VAT': '200' });
  await app.tap('Add expense');
  await app.tap('This is a refund');
  await fillIn(app, 'Save', { Supplier: 'Wickes', Total: '120', VAT: '20' });
  await app.tap('Add expense');
  await app.tap('Fuel');
  await fillIn(app, 'Save', { Total: '60' });

  await startInvoice(app);
  await app.see('3 of 4 ticked');
  await app.see('3 lines: £1,540.00');
  await app.inspect('pull-receipts');
  await fillIn(app, 'Add to invoice', {});
  await app.tap('Mark sent');
  await app.see('Total: £1,848.00');
  await app.see('Send again');

  await openJob(app);
  for (const figure of [
    'Costs: £2,207.50',
    'VAT to claim back: £120.00',
    'Invoiced: £2,324.00',
    'Margin: £236.50',
  ])
    await app.see(figure);
  await app.inspect('day-work');
  await app.control('Add receipt').scrollIntoViewIfNeeded();
  await app.inspect('day-work-rows');
  await startInvoice(app);
  await app.see('0 of 1 ticked');
  await app.see(/^Fuel, /);

  await openJob(app, 'Garden wall');
  await app.see('Costs: £60.00');
  await app.see('VAT to claim back: £10.00');
  await startInvoice(app);
  await app.see('1 line: £55.00');
});

test('today’s labour on a recent job takes 4 taps and fields from Home', async ({ app }) => {
  const services = await servicesFor();
  await addLabour(services, await addJob(services));
  await addLabour(services, await addJob(services, { name: 'Garden wall' }), { hours: '1', rateMinor: 3000 });
  await openWith(app, services);
  app.taps = 0;
  await app.tap('Add labour for today');
  await app.tap('Kitchen extension');
  await app.type('Hours', '4');
  await app.see('Cost: £100.00');
  await app.inspect('labour-from-home');
  await fillIn(app, 'Save labour', {});
  expect(app.taps).toBe(3);
  await openJob(app);
  await app.see('Costs: £300.00');
});

test('a draft follows its costs, and an edited line is asked about before it goes', async ({ app }) => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addLabour(services, jobId, { hours: '4', description: 'Plastering' });
  await addMaterial(services, jobId, { description: 'Plasterboard', unitCostMinor: 10_000 });
  await openJobWith(app, services);
  await startInvoice(app);
  await fillIn(app, 'Add to invoice', {});
  await app.tap(/^Plastering, /);
  await fillIn(app, 'Save line', { Description: 'Skimming the hall' });
  await app.tap('Back');

  await app.tap(/^Plastering, /);
  await fillIn(app, 'Save labour', { Hours: '8' });
  await app.tap(/^Options for Plasterboard/);
  await app.tap('Delete');
  await app.see('Material deleted, and taken off the draft');
  await app.tap(/^Draft invoice, /);
  await app.tap('Mark sent');
  await app.see('“Skimming the hall” is £100.00 here. Its cost comes to £200.00.');
  await app.inspect('line-differs');
  await app.tap('Match costs');
  await app.see('Total: £200.00');
  await app.tap('Mark sent');
  await app.see('Send again');
  await app.tap('Back');

  await app.tap(/^Options for Plastering/);
  await app.tap('Delete');
  await app.see(/^It is billed on INV-0001, which will not change/);
  await app.inspect('delete-billed');
  await app.tap('Cancel');
  await app.see('Costs: £200.00');
});
