import { voidDocument } from '@/features/documents/issuing';
import { addDraft, addInvoice, addPayment, addQuote, lump } from '@testing/documents';
import { removeScratchFolders } from '@testing/scratch';
import { addClient, addJob, servicesFor } from '@testing/services';

import type { App } from './support/App';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';
import { setUpBusiness } from './support/steps';

test.afterAll(removeScratchFolders);

/** Half a year of work, made by the app's own actions and brought in as a backup. */
async function openBusyBuilder(app: App) {
  const services = await servicesFor();
  const job = async (name: string, client: string) =>
    addJob(services, { name, clientId: await addClient(services, { name: client }) });
  const extension = await job('Kitchen extension', "O'Neill & Sons");
  const loft = await job('Loft conversion', 'Sample Homes');
  const wall = await job('Garden wall', 'Mrs Example');

  const takings = { '2026-08': 42000, '2026-09': 78000, '2026-10': 0, '2026-11': 124500, '2026-12': 61000 };
  for (const [month, amount] of Object.entries(takings).filter(([, amount]) => amount > 0)) {
    for (let week = 10; week < 20; week++) {
      const date = `${month}-${week}`;
      const id = await addInvoice(services, { jobId: loft, lines: [lump(amount)], issueDate: date });
      await addPayment(services, id, amount, { date });
    }
  }
  for (const day of ['12-21', '12-24', '12-28', '12-30'])
    await addInvoice(services, { jobId: wall, lines: [lump(60000)], dueDate: `2026-${day}` });
  await voidDocument(services, await addInvoice(services, { jobId: wall }));
  await addPayment(
    services,
    await addInvoice(services, { jobId: extension, lines: [lump(1248000)] }),
    300000,
  );
  await addQuote(services, { jobId: loft, lines: [lump(3875000)] });
  await addDraft(services, 'quote', { jobId: extension });

  await openWith(app, services);
}

test('check 1: an empty app opens to setup, then shows £0.00 and no jobs', async ({ app }) => {
  await setUpBusiness(app);
  await app.see('Owed to you: £0.00');
  await app.see('No jobs yet');
  await app.inspect('home-empty');
  await app.seeNo('Quotes and invoices');
  await app.tap('Create job');
  await app.see('Save job');
});

test('New quote adds a first job and opens its draft, and then offers that job', async ({ app }) => {
  await setUpBusiness(app);
  await app.tap('New quote');
  await app.type('Job name', 'Porch');
  await app.tap('Client: Choose');
  await app.tap('Add new');
  await app.type('Client name', 'Example Client');
  await app.tap('Save client');
  await app.see('Client: Example Client');
  await app.tap('Save job');
  await app.see('Add line');
  await app.tap('Back');
  await app.see('Quoted: 0, £0.00');
  await app.tap('New quote');
  await app.inspect('home-choose-job');
  await app.tap(/^Porch, Example Client/);
  await app.see('Add line');
});

test('Home sums up the half year, and Documents finds anything in it', async ({ app }) => {
  await openBusyBuilder(app);
  await app.see('Owed to you: £11,880.00');
  await app.see('Quoted: 1, £38,750.00');
  await app.see('Unpaid: 1, £9,480.00');
  await app.see('Paid: 40, £30,550.00');
  await app.see('Received in November 2026: £12,450.00');
  await app.inspect('home');
  await app.control(/^Draft quote/).scrollIntoViewIfNeeded();
  await app.inspect('home-lower');

  await app.tap('Overdue: 4, £2,400.00');
  await app.see('4 late: £2,400.00');
  await app.tap('Any status');
  await app.see('January 2027');
  await app.inspect('documents');

  await app.page.mouse.move(200, 600);
  await expect(async () => {
    await app.page.mouse.wheel(0, 2000);
    await expect(app.control(/^INV-0001,/)).toBeVisible({ timeout: 500 });
  }).toPass();

  await app.type('Search number, client or job', 'oneill inv');
  await app.seeNo('Draft quote');
  await app.tap(/^INV-0046, .*O'Neill & Sons/);
  await app.see('Record payment');
});
