import { addAcceptedQuote, addInvoice, addPayment, lump } from '@testing/documents';
import { columnSum, csvRows } from '@testing/exports';
import { bill, percent } from '@testing/pricing';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';
import { addOverbilledQuote } from '@testing/settling';

import type { App } from './support/App';
import { choose, pdfFrom } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

/** From Home, where it ends. */
async function incomeRows(app: App) {
  await app.tap('Exports');
  await app.tap('Income');
  await app.tap('CSV');
  const { bytes } = await app.sharedFile(() => app.tap('Export CSV'));
  await app.tap('Back');
  return csvRows(bytes);
}

/** From Home. */
async function openClient(app: App) {
  await app.tap('Settings');
  await app.tap(/^Clients/);
  await app.tap(/^Sample Homes, /);
}

test('one short transfer for three invoices is recorded, edited and deleted', async ({ app }) => {
  const services = await servicesFor({ cisEnabled: true });
  const clientId = await addClient(services, {
    name: 'Sample Homes',
    phone: '07700 900123',
    address: '5 Office Park, Leeds',
  });
  const jobId = await addJob(services, { clientId, name: 'Plot 4' });
  for (const [issueDate, dueDate] of [
    ['2026-12-11', '2026-12-25'],
    ['2026-12-18', '2027-01-01'],
    ['2026-12-25', '2027-01-08'],
  ])
    await addInvoice(services, { jobId, issueDate, dueDate, lines: [lump(130_000)] });
  await openWith(app, services);
  await app.see('Owed to you: £3,120.00');

  app.taps = 0;
  await app.tap(/^INV-0001, /);
  await app.tap('Record payment');
  await app.type('Amount', '3000');
  await app.see('They also owe £2,080.00 on 2 other invoices.');
  await app.inspect('payment-over');
  await app.tap('Share it between them');
  await expect(app.input('INV-0003')).toHaveValue('920.00');
  await app.inspect('transfer');
  await app.tap('Save payment');
  const fieldsTyped = 1;
  expect(app.taps + fieldsTyped).toBe(5);
  await app.see(/^Bank transfer, 6 Jan 2027 · Part of £3,000.00, £1,040.00/);
  await app.tap('Back');
  await app.see('Owed to you: £120.00');
  await app.see('Received in January 2027: £3,000.00');
  const income = await incomeRows(app);
  expect(columnSum(income, 'Received')).toBe(300_000);
  expect(income.map((row) => row['Whole payment'])).toEqual(['3000.00', '3000.00', '3000.00']);

  await app.tap(/^INV-0003, /);
  await app.tap(/^Bank transfer, /);
  await app.type('Amount', '2000');
  await expect(app.input('INV-0002')).toHaveValue('960.00');
  await app.type('INV-0003', '100');
  await app.see('The shares come to £2,100.00, which is £100.00 more than the payment.');
  await app.type('INV-0002', '860');
  await app.tap('Save payment');
  await app.see(/Part of £2,000.00, £100.00/);
  await choose(app, 'Open the client');
  await app.see('Owes you: £1,120.00');
  await app.inspect('client');
  await app.tap('Statement');
  const statement = await pdfFrom(app, 'Send', 'statement');
  expect(statement).not.toContain('INV-0001');
  expect(statement).toMatch(
    /£1,040.00 £860.00 £180.00.*£1,040.00 £100.00 £940.00.*Overdue £180.00.*Total owed £1,120.00/,
  );
  await app.open();
  await app.see('Owed to you: £1,120.00');
  await app.see('Overdue: 1, £180.00');

  await openClient(app);
  await app.tap(/^INV-0003, /);
  await app.tap('Options for £100.00 paid 6 Jan 2027');
  await app.tap('Delete');
  await app.see('This £100.00 is part of £2,000.00 paid on 3 invoices.');
  await app.tap('All of it');
  await app.see('Payment deleted');
  await choose(app, 'Open the job');
  await app.tap(/^Sample Homes/);
  await app.see('Owes you: £3,120.00');
  await app.tap('Record payment');
  await app.tap('Save payment');
  await app.see('They owe you nothing');
});

test('one part of a deposit is paid back, to be billed later', async ({ app }) => {
  const services = await servicesFor(VAT_REGISTERED);
  const quoteId = await addAcceptedQuote(services, {
    lines: [lump(100_000), lump(100_000, { taxRate: '5' })],
  });
  await addPayment(services, (await bill(services, quoteId, percent('10'))).id, 22_500);
  await openWith(app, services);
  await app.tap(/^INV-0001, /);
  await choose(app, 'Pay money back');
  await app.tap('One part of it');
  await app.type('Items at 5% VAT', '100');
  await app.tap("I'll bill it later");
  await app.type('Reason', 'Insulation put off');
  await app.see('You pay back: £105.00');
  await app.inspect('credit-part');
  await app.tap('Save credit note');
  expect(await pdfFrom(app, 'Send', 'credit-part')).toMatch(/£100.00 5% £5.00.*£105.00 is paid back/);
  await app.tap('Back');
  await app.tap(/^Q-0001, /);
  await app.see(/^Left to bill.*£1,900.00/);
});

test('a credit note takes the place of a last stage below nothing', async ({ app }) => {
  const services = await servicesFor(VAT_REGISTERED);
  await addOverbilledQuote(services);
  await openWith(app, services);
  await app.tap(/^Q-0001, /);
  await app.see(/you have invoiced £800.00 more than the whole job comes to/);
  await app.inspect('quote-overbilled');
  await app.tap(/^(Convert to invoice|Invoice the rest|Bill )/);
  await app.tap('Create invoice');
  await app.see('This stage comes to less than nothing. Settle it with a credit note.');
  await app.tap('Make the credit note');
  await app.see('You pay back: £800.00');
  await app.inspect('credit-closing');
  await app.tap('Save credit note');
  expect(await pdfFrom(app, 'Send', 'credit-closing')).toMatch(
    /£9,000.00 20% £1,800.00.*−£10,000.00 0%.*Total credit £800.00/,
  );
  await app.seeNo('Make the credit note');
  await choose(app, 'Open the job');
  await app.see(/^Invoiced\b.*£10,000.00/);
  await app.see('Mark complete');
});
