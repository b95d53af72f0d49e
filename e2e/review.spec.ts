import { setSchedule } from '@/features/documents/pricing';
import { addDraft, addInvoice, lump } from '@testing/documents';
import { agree } from '@testing/pricing';
import { addJob, servicesFor } from '@testing/services';

import { choose } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

test('a reissue of work that went out again on a copy is asked about', async ({ app }) => {
  const services = await servicesFor();
  await addInvoice(services, { lines: [lump(30_000)] });
  await openWith(app, services);
  await app.tap(/^INV-0001, /);
  await choose(app, 'Duplicate');
  await app.tap('Create copy');
  await app.tap('Mark sent');
  await app.tap('Bill again');
  await app.see('INV-0002');
  await app.tap('Back');
  await choose(app, 'Void');
  await app.see('Void INV-0001?');
  await app.tap('Void');
  await app.tap('Reissue');
  await app.see('“Brickwork” is already billed on INV-0002.');
  await app.tap('Send');
  await app.see('Bill it again?');
  await app.inspect('review-question');
  await app.tap('Cancel');
  await app.open();
  await app.see('Owed to you: £300.00');
});

test('several findings leave Send and the draft in view on a small phone', async ({ app }) => {
  const services = await servicesFor({ address: '', bankDetails: '' }, { today: '2026-12-18' });
  await addDraft(services, 'invoice', { jobId: await addJob(services, { siteAddress: '' }) });
  services.clock.day = '2027-01-06';
  await openWith(app, services);
  await app.tap(/^Draft invoice, /);
  await app.see('An invoice should show your address and bank details.');
  await app.inspect('review-findings');
  await app.page.setViewportSize({ width: 320, height: 568 });
  await expect(app.control('Send')).toBeInViewport({ ratio: 1 });
  await expect(app.input('Total: £500.00')).toBeInViewport();
  await app.tap('Add address');
  await app.type('Address', '3 Hill Street');
  await app.tap('Save client');
  await app.see('Draft invoice');
  await app.seeNo('Add address');
  await app.tap('Mark sent');
  await app.tap('Use today');
  await app.see('INV-0001');
});

test('a quick invoice for a saved name becomes the deposit on their quote', async ({ app }) => {
  const services = await servicesFor();
  const quoteId = await addDraft(services, 'quote', { lines: [lump(4_800_000)] });
  await setSchedule(services, quoteId, [
    { name: 'Deposit on order', percent: '10' },
    { name: 'On completion', percent: '90' },
  ]);
  await agree(services, quoteId);
  await openWith(app, services);
  await app.tap('New invoice');
  await app.type('Client', 'example client');
  await app.type('What was done', 'Money up front');
  await app.type('Price', '5000');
  await app.see('A new client with this name');
  await app.inspect('quick-invoice-namesake');
  await app.tap('Example Client');
  await app.tap('Send');
  await app.tap('Bill the quote');
  await app.see('This takes the place of “Deposit on order”, unless you rename it.');
  await app.tap('Create invoice');
  await app.tap('Mark sent');
  await app.see('INV-0001');
  await app.tap('Back');
  await app.see('Owed to you: £5,000.00');
  await app.tap(/^Q-0001, /);
  await app.tap('Convert to invoice');
  await app.see('Next: On completion');
});
