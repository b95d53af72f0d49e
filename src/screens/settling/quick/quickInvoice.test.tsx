import { addAcceptedQuote } from '@testing/documents';
import { launch, pickDay, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

async function typeRepair(services: TestServices, client = 'Mr Smith') {
  await launch(services);
  await tap('New invoice');
  await type('Client', client);
  await type('What was done', 'Repair to gutter');
  await type('Price', '180');
}

it('says what the invoice lacks and which month it adds to, and asks nothing', async () => {
  await typeRepair(await servicesFor({ ...VAT_REGISTERED, address: '', bankDetails: '' }));
  await see('An invoice should show your address and bank details.');
  await tap('Add address');
  await type('Site address', '1 Let Street');
  await seeNo('An invoice should show your client’s address.');
  await tap('More');
  await pickDay('Date', '2026-12-18');
  await see('This adds to your figures for December 2026, which has ended.');
  await tap('Cash');
  await tap('Send');
  await see('INV-0001');
  await seeNo(/^Record the payment/);
});

it('keeps a second Mr Smith apart from the first', async () => {
  const services = await servicesFor();
  await addClient(services, { name: 'Mr Smith', address: '3 Hill Street' });
  await typeRepair(services);
  await tap('Send');
  await see('Choose the saved client, or a new one.');
  await tap('A new client with this name');
  await tap('Send');
  await see('INV-0001');
  expect(await services.connection.query('SELECT address FROM clients ORDER BY 1', [])).toEqual([
    [''],
    ['3 Hill Street'],
  ]);
});

it('takes the work and price to a job that is already there, and does not come back to the form', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await addJob(services);
  await typeRepair(services);
  await tap('Cash');
  await tap('For a job I already have');
  await tap(/^Kitchen extension, /);
  await see('Record the payment once this invoice is sent');
  await see(/^Repair to gutter, /);
  await see('Total: £180.00');
  await tap('Back');
  await see('Owed to you: £0.00');
});

it('turns into a stage of the client’s quote', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await addAcceptedQuote(services);
  await typeRepair(services, 'Example');
  await tap('Example Client');
  await tap('Send');
  await tap('Bill the quote');
  await seeValue('Amount to invoice before VAT', '150.00');
  await tap('Create invoice');
  await see('Total: £180.00');
  expect(await services.connection.query('SELECT name FROM jobs', [])).toEqual([['Kitchen extension']]);
});
