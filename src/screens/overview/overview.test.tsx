import { act, screen } from '@testing-library/react-native';

import { listDocuments } from '@/features/overview/loaders';
import type { Services } from '@/store/services';
import { addInvoice, addPayment, addQuote, lump } from '@testing/documents';
import { doubleTap, launch, see, seeNo, tap, type } from '@testing/phone';
import { addClient, addJob, servicesFor } from '@testing/services';

const documents = (services: Services) =>
  listDocuments(services, { search: '', type: null, filter: null }, { offset: 0, limit: 9 });

async function busyBuilder() {
  const services = await servicesFor({}, { today: '2027-01-06' });
  const clientId = await addClient(services, { name: "O'Neill & Sons" });
  const jobId = await addJob(services, { name: 'Loft', clientId });
  await addQuote(services, { jobId, lines: [lump(900000)] });
  await addInvoice(services, { jobId, lines: [lump(60000)], issueDate: '2026-12-20', dueDate: '2027-01-03' });
  await addPayment(services, await addInvoice(services, { lines: [lump(50000)] }), 10000);
  await addPayment(services, await addInvoice(services, { lines: [lump(25000)] }), 25000);
  return services;
}

it('shows what is owed, what needs chasing and what came in, and each tile opens its list', async () => {
  await launch(await busyBuilder());
  await see('Owed to you: £1,000.00');
  await see('Needs chasing');
  await see('Received in January 2027: £350.00');
  await see('In £, part payments included');
  for (const [tile, meaning, row, other] of [
    ['Quoted: 1, £9,000.00', '1 not yet answered', 'Q-0001', 'INV-0001'],
    ['Unpaid: 1, £400.00', '1 not yet due', 'INV-0002', 'INV-0001'],
    ['Overdue: 1, £600.00', '1 late', /^INV-0001, 3 days late/, 'INV-0002'],
    ['Paid: 1, £250.00', '1 settled in 2026/27', 'INV-0003', 'INV-0002'],
  ] as const) {
    await see(meaning);
    await tap(tile);
    await see(row);
    await seeNo(other);
    await tap('Back');
  }
});

it('moves an invoice to Overdue when the app wakes on a later day', async () => {
  const services = await busyBuilder();
  await launch(services);
  await see('Unpaid: 1, £400.00');
  await act(() => services.clock.wakeOn('2027-01-21'));
  await see('Overdue: 2, £1,000.00');
  await see('Unpaid: 0, £0.00');
  await see('0 not yet due');
  expect(screen.queryByRole('button', { name: /^Unpaid/ })).toBeNull();
  await tap(/^Overdue: /);
  await see('2 late: £1,000.00');
});

it('puts what needs chasing above the backup notice, and offers the list once', async () => {
  const services = await busyBuilder();
  await launch(services);
  await act(() => services.clock.wakeOn('2027-03-01'));
  await see(/^No backup for/);
  const [first] = screen.getAllByText(/^Needs chasing|^No backup for/);
  expect(first).toHaveTextContent('Needs chasing');
  expect(screen.getAllByText(/quotes and invoices/i)).toHaveLength(1);
});

it('shows no figure until it has the real one', async () => {
  const services = await busyBuilder();
  const overview = await services.records.read(async (repos) => repos.overview);
  const tallies = overview.tallies.bind(overview);
  let finish = () => {};
  const held = new Promise<void>((resolve) => (finish = resolve));
  overview.tallies = (asOf) => held.then(() => tallies(asOf));
  await launch(services);
  await see('Loading');
  await seeNo(/£/);
  finish();
  await see('Owed to you: £1,000.00');
});

it('searches and filters the Documents list, and drops a status that the type cannot have', async () => {
  await launch(await busyBuilder());
  await tap('Quotes and invoices');
  await see('December 2026');
  await see("Loft · O'Neill & Sons");
  // All, Quotes and Invoices, then Any status and the four tiles.
  expect(screen.getAllByRole('radio')).toHaveLength(8);
  await type('Search number, client or job', 'oneill');
  await seeNo('INV-0002');
  await see('Q-0001');
  await tap('Overdue');
  await seeNo('Q-0001');
  await tap('Quotes');
  await see('Q-0001');
  await seeNo('INV-0001');
  await seeNo('Any status');
  await type('Search number, client or job', 'nobody');
  await see('Nothing matches');
});

it('starts one quote for a chosen job', async () => {
  const services = await servicesFor();
  await addJob(services, { name: 'Loft' });
  await launch(services);
  await tap('New quote');
  await doubleTap(/^Loft/);
  await see('Add line');
  expect(await documents(services)).toMatchObject([{ type: 'quote', status: 'draft', jobName: 'Loft' }]);
});

it('goes from New quote through a first job to its draft, and back to Home', async () => {
  const services = await servicesFor();
  await addClient(services);
  await launch(services);
  await tap('New quote');
  await type('Job name', 'Porch');
  await tap('Client: Choose');
  await tap('Example Client');
  await see('Client: Example Client');
  await tap('Save job');
  await see('Draft quote');
  await seeNo('Owed to you');
  expect(await documents(services)).toMatchObject([{ type: 'quote', jobName: 'Porch' }]);
  await tap('Back');
  await see('Owed to you: £0.00');
});
