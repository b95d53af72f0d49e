import { addInvoice } from '@testing/documents';
import { doubleTap, launch, pickDay, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addClient, addJob, servicesFor } from '@testing/services';

it('adds a client from inside New Job, and a double tap saves one job', async () => {
  const services = await servicesFor();
  await launch(services);
  await tap('Jobs');
  await tap('New job');
  await tap('Save job');
  await see('Give the job a name.');
  await see('Choose a client, or add one.');

  await type('Job name', 'Loft');
  await tap('Client: Choose');
  await type('Search clients', 'Hill House');
  await tap('Add new');
  await seeValue('Client name', 'Hill House');
  await type('Address', '3 Hill Street');
  await tap('Save client');
  await see('Client: Hill House');
  await seeValue('Site address', '3 Hill Street');
  await pickDay('Start date', '2027-04-06');
  await doubleTap('Save job');
  await seeNo('Save job');

  const jobs = await services.records.read((repos) =>
    repos.jobs.list({ search: '', status: null }, { offset: 0, limit: 9 }),
  );
  expect(jobs).toMatchObject([
    { name: 'Loft', clientName: 'Hill House', startDate: '2027-04-06', status: 'lead' },
  ]);
});

it('edits and deletes a client, unless they have a job', async () => {
  const services = await servicesFor();
  await addJob(services, { clientId: await addClient(services, { name: 'Busy' }) });
  await addClient(services, { name: 'Idle', phone: '07700 900123' });
  await launch(services);
  await tap('Settings');
  await tap(/^Clients/);

  await tap('Options for Busy');
  await tap('Delete');
  await see(/This client has a job/);
  await tap('OK');

  await tap(/^Idle/);
  await see('They owe you nothing');
  await see('Call');
  await tap('Edit client');
  await type('Client name', 'Gone');
  await seeNo('Call');
  await tap('Save client');
  await seeNo('Save client');
  await tap('Back');
  await tap('Options for Gone');
  await tap('Delete');
  await see('Delete Gone?');
  await tap('Delete');
  await see('Client deleted');
  await see('Busy');
  await seeNo('Gone');
});

it('shares a payment over more invoices than the page or the form lists at first', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  for (let made = 0; made < 31; made++) await addInvoice(services, { jobId });
  await launch(services);
  await tap('Settings');
  await tap(/^Clients/);
  await tap('Example Client');
  await see('Owes you: £15,500.00');
  await tap('Record payment');
  await type('Amount', '15400');
  await tap('More invoices (19)');
  await seeValue('INV-0013', '500.00');
  await doubleTap('Save payment');
  await see('Owes you: £100.00');
  await see(/^INV-0031, /);
});
