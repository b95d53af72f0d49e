import { addLabour, addMaterial, addWorkedExample, figuresFor } from '@testing/costing';
import { addAcceptedQuote, addDraft, addInvoice, lump } from '@testing/documents';
import { addExtension, addWall } from '@testing/jobs';
import { countTaps, doubleTap, launch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addReceipt } from '@testing/receipts';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

async function openJob(services: TestServices, name = 'Kitchen extension') {
  await launch(services);
  await tap('Jobs');
  await tap(new RegExp(`^${name}, `));
}

it('shows the worked example on the list and the job, and the sum behind what is spent', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  await addWorkedExample(services);
  await launch(services);
  await tap('Jobs');
  await tap(/^Kitchen extension, Example Client, Margin so far £3,045\.00 · 60\.9%, Active$/);
  await see('60.9% of invoiced');
  await see('Costs: £2,135.00');
  await see('VAT to claim back: £180.00');
  await see('Left to bill, £5,000.00');
  await see('Margin so far: £3,045.00');
  await see('Spent so far: £1,955.00');
  await see('Owed to you: £3,000.00');
  await see('Income: £2,000.00');
  await tap('How the margin is worked out');
  await see('Less VAT to claim back: −£180.00');
});

it('drafts the next stage in 2 taps, and asks whether a second quote is a change', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await addExtension(services);
  await openJob(services, 'Rear extension');
  await see(/^INV-0002, Roof on · /);
  const taps = await countTaps(async () => {
    await tap('Bill next stage');
    await tap('Create invoice');
    await see('Mark sent');
    await see('Completion');
  });
  expect(taps).toBe(2);
  await tap('Back');
  await see('Finish invoice');

  await tap('Add quote');
  await see('A separate quote');
  await tap(/^Add a change/);
  await see(/^Draft change/);
});

it('offers Mark complete on a settled job, and undoes it', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await addWall(services);
  await openJob(services, 'Garden wall');
  await doubleTap('Mark complete');
  await see('Status: Complete');
  await see('Expected profit: £220.00');
  await tap('Undo');
  await see('Status: Active');
});

it('does not say the price again as a margin on a job with no costs', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await addInvoice(services);
  await openJob(services);
  await see('Invoiced: £500.00');
  await see('Before VAT · No costs yet · Margin 100.0%');
  await seeNo(/^Margin: /);
  await tap('Owed to you: £600.00');
  await see('Send again');
});

it('refuses bad hours and amounts beside their fields, then saves once, edits, deletes and undoes', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await openJob(services);
  await see('No costs yet');
  await seeNo(/£/);
  await tap('Add labour');
  await type('Hours', '0');
  await type('Cost per hour', '-25');
  await tap('Save labour');
  await see('Enter more than 0.');
  await see('This cannot be negative.');
  await type('Hours', '750');
  await type('Cost per hour', '£20');
  await see('Cost: £15,000.00');
  await tap('Save labour');
  await doubleTap('Use 7.5 hours');
  await see('Ready to bill: £150.00');
  await see('Margin %: —');
  await seeNo('Loss');

  await tap(/^Labour, 6 Jan 2027 · 7.5\sh/);
  await type('Hours', '8');
  await tap('Save labour');
  await tap('Options for Labour, 6 Jan 2027');
  await tap('Delete');
  await see('No costs yet');
  await doubleTap('Undo');
  await see('Costs: £160.00');
  expect((await figuresFor(services, jobId)).sections.labour.count).toBe(1);

  await tap('Add to job');
  await tap('Add labour');
  await seeValue('Cost per hour', '20.00');
});

it('links a material to its receipt, whose cost follows the receipt and the quantity', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addReceipt(services, { jobId, supplier: 'Jewson', totalMinor: 60000 });
  await addReceipt(services, { jobId, supplier: 'Wickes', totalMinor: 12000 });
  await openJob(services);
  await tap('Add material');
  await type('Quantity', '-1');
  await tap('Save material');
  await see('Say what the material is.');
  await see('This cannot be negative.');
  await type('Description', 'Cement');
  await type('Quantity', '1');
  await tap('Receipt: No receipt');
  await tap(/^Jewson/);
  await seeValue('Cost each', '600.00');
  await tap(/^Receipt: Jewson/);
  await tap(/^Wickes/);
  await seeValue('Cost each', '120.00');
  await type('Quantity', '10');
  await seeValue('Cost each', '12.00');
  await tap('Save material');
  await see(/^Cement, .*On a receipt$/);
  await see('Costs: £720.00');
});

it('repeats yesterday in one tap, against the agreed price, and lists every row', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addAcceptedQuote(services, { jobId, lines: [lump(200000)] });
  for (const day of [2, 3, 4, 5]) await addLabour(services, jobId, { date: `2027-01-0${day}` });
  await openJob(services);
  await doubleTap('Repeat yesterday · £200.00');
  await see('Spent so far: £1,000.00');
  await seeNo(/^Repeat yesterday/);
  await seeNo(/^Bricklaying, 2 Jan/);
  await tap('See all 5 in Labour');
  await see(/^Bricklaying, 2 Jan/);
});

it('adds the ticked costs to a draft at a mark-up', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addLabour(services, jobId);
  await addMaterial(services, jobId);
  await addDraft(services, 'invoice', { jobId, lines: [lump(100)] });
  await openJob(services);
  await tap(/^Draft invoice/);
  await tap('Add job costs');
  await type('Mark-up', '2000');
  await tap('Add to invoice');
  await see('Enter between 0 and 1000%.');
  await type('Mark-up', '150');
  await see('2 lines: £800.00');
  await tap(/^Timber, /);
  await see('1 line: £500.00');
  await doubleTap('Add to invoice');
  await see(/£501\.00/);

  await tap('Add job costs');
  await seeValue('Mark-up', '150');
  await see('1 line: £300.00');
});

it('changes a job’s status, filters by it, and deletes the job', async () => {
  const services = await servicesFor();
  await addJob(services);
  await addJob(services, { name: 'Porch' });
  await openJob(services);
  await tap('Status: Lead');
  await tap('Complete');
  await see('Status: Complete');
  await tap('Back');
  await tap('Complete');
  await seeNo('Porch');
  await tap(/^Kitchen extension, /);
  await tap('Job options');
  await tap('Delete');
  await see('Delete Kitchen extension?');
  await tap('Delete');
  await see('Porch');
  await seeNo('Complete');
});

it('starts an overhead with no job, and anything else with the last one', async () => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Tool Shed', totalMinor: 900 });
  await addReceipt(services, { jobId: await addJob(services) });
  await launch(services);
  await tap('Receipts');
  await tap('Add expense');
  await see('Materials · For Kitchen extension');
  await tap('More categories');
  await tap('Insurance');
  await see('Insurance · No job');
  await tap('More categories');
  await tap('Hire and skips');
  await see('Hire and skips · For Kitchen extension');
  await tap('Back');
  await tap('Leave');
  await seeNo('New expense');

  await tap('No job');
  await seeNo(/^Example Merchant, /);
  await tap('Add expense');
  await see('Materials · No job');
});

it('moves the site with the job when it was only the first client’s address', async () => {
  const services = await servicesFor();
  const clientId = await addClient(services, { address: '1 Old Road' });
  await addClient(services, { name: 'Other Client', address: '2 New Road' });
  await addJob(services, { clientId, siteAddress: '1 Old Road' });
  await openJob(services);
  await tap('Job options');
  await tap('Edit');
  await tap('Client: Example Client');
  await tap(/^Other Client/);
  await seeValue('Site address', '2 New Road');
});
