import type { Business } from '@/domain/business/types';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import type { App } from './support/App';
import { addLine, choose, issue, openJob, pdfFrom, recordPayment, setDates } from './support/documentSteps';
import { expect, test } from './support/fixture';

const TEN_AT_FIFTY = [{ qty: '10', price: '50' }];

async function startJob(app: App, business: Partial<Business> = VAT_REGISTERED, today?: string) {
  const services = await servicesFor(business, { today });
  await addJob(services);
  await openJob(app, services);
}

test('check 2: quote totals are correct, and check 3: the quote converts to an invoice', async ({ app }) => {
  await startJob(app);
  await app.tap('Add quote');
  await app.see('Add line');
  await app.inspect('draft-empty');
  await addLine(app, TEN_AT_FIFTY[0]!);
  await app.tap('Mark sent');
  await app.see('Total: £600.00');
  await app.see('Sent');
  await app.see('Q-0001');
  await app.inspect('quote-sent');

  await app.tap('Mark accepted');
  await app.tap('Convert to invoice');
  await app.tap('Create invoice');
  await app.see('Draft invoice');
  await app.see('Brickwork, 10 × £50.00 · Labour, £500.00');
  await app.tap('Back');
  await app.see('Open draft invoice');
  await app.tap('Back');
  await app.see('Status: Active');
});

test('check 4: CIS is deducted', async ({ app }) => {
  await startJob(app, { cisEnabled: true });
  await app.tap('Add invoice');
  await app.see('Does Example Client deduct CIS?');
  await app.inspect('cis-question');
  await app.tap('Yes');
  await addLine(app, { price: '1,000' });
  await app.tap('Mark sent');
  await app.see('INV-0001');
  await app.see('Total: £800.00');
  await app.see('CIS deduction, 20% of £1,000.00 labour: −£200.00');
});

test('check 5: a part payment updates the balance', async ({ app }) => {
  await startJob(app);
  await issue(app, 'invoice', TEN_AT_FIFTY);
  await app.tap('Record payment');
  await app.type('Amount', '700');
  await app.tap('Save payment');
  await app.see(/The most you can record is £600\.00/);
  await app.type('Amount', '200');
  await app.control('Save payment').dblclick();
  await app.see('Part paid');
  await app.see('Still owed: £400.00');
  await app.inspect('invoice-part-paid');
  await app.open();
  await app.see('Owed to you: £400.00');
});

test('check 6: an invoice becomes overdue, and is chased', async ({ app }) => {
  await startJob(app);
  await issue(app, 'invoice', TEN_AT_FIFTY, { dates: { issued: '2027-01-01', due: '2027-01-06' } });
  await app.see('Due today');
  await app.open('2027-01-07');
  await app.tap('Overdue: 1, £600.00');
  await app.tap(/^INV-0001, .*Overdue$/);
  await app.see('1 day late');
  await app.tap('Send reminder');
  const reminder = app.page.getByRole('dialog');
  for (const words of ['INV-0001', '£600.00', 'Account 12345678'])
    await expect(reminder).toContainText(words);
});

test('a £40,000 job is billed as a deposit, two stages and the rest', async ({ app }) => {
  test.slow();
  await startJob(app);
  await issue(app, 'quote', [
    { description: 'Build the extension', price: '23,333.33' },
    { description: 'Blocks, timber and roof', price: '16,666.67', kind: 'Material' },
  ]);
  await app.tap('Mark accepted');

  async function bill(name: string, chooseShare: () => Promise<void>) {
    await app.tap('Convert to invoice');
    await chooseShare();
    await app.tap('Create invoice');
    const text = await pdfFrom(app, 'Send', name);
    await app.tap('Back');
    return text;
  }

  const deposit = await bill('deposit', async () => {
    await app.tap('Percentage');
    await app.tap('20%');
    await app.see('This invoice: £8,000.00');
    await app.inspect('convert');
  });
  await app.see('Left to bill: £32,000.00');
  const second = await bill('second', async () => {
    await app.tap('Amount');
    await app.type('Amount to invoice before VAT', '32,000.01');
    await app.tap('Create invoice');
    await app.see('The most left to bill is £32,000.00.');
    await app.type('Amount to invoice before VAT', '12,345.67');
  });
  const third = await bill('third', async () => {
    await app.tap('Percentage');
    await app.type('Percentage of the quote', '33,333');
  });
  await app.see('Left to bill: £6,321.13');
  const rest = await bill('rest', () => app.see('The rest'));
  await app.see('Left to bill: £0.00');
  await app.seeNo('Convert to invoice');

  const figure = (label: string) => (text: string) => new RegExp(`${label} £([\\d,.]+)`).exec(text)?.[1];
  const stages = [deposit, second, third, rest];
  expect(stages.map(figure('Subtotal'))).toEqual(['8,000.00', '12,345.67', '13,333.20', '6,321.13']);
  expect(stages.map(figure('Total due'))).toEqual(['9,600.00', '14,814.80', '15,999.84', '7,585.36']);
  stages.forEach((text, at) => expect(text).toContain(`Payment reference: INV-000${at + 1}`));
  expect(deposit).toContain('Deposit, 20% of quote Q-0001');
  expect(deposit).toContain('Quote Q-0001 £40,000.00 This invoice −£8,000.00 Left to bill £32,000.00');
});

test('a CIS invoice under the reverse charge', async ({ app }) => {
  await startJob(app, { ...VAT_REGISTERED, cisEnabled: true });
  await app.tap('Add invoice');
  await app.tap('Yes');
  await addLine(app, { price: '2000' });
  await addLine(app, { description: 'Facing bricks', price: '1000', kind: 'Material' });
  await app.tap('VAT reverse charge');
  await app.see('Total: £2,600.00');
  await app.inspect('draft-cis');
  expect(await pdfFrom(app, 'Preview PDF', 'draft')).toMatch(/^(?!.*INV-0001).*DRAFT/);

  const text = await pdfFrom(app, 'Send', 'reverse-charge');
  for (const words of [
    'INV-0001',
    'Example Building',
    'Example Client',
    'GB 123 4567 89',
    'Total due £2,600.00',
  ])
    expect(text).toContain(words);
  expect(text).toContain('20% of £2,000.00 labour −£400.00');
  expect(text).toMatch(/reverse charge/i);
  expect(text).toMatch(/£600\.00.*HMRC/);
});

test('a correction carries its payment, and voids the original', async ({ app }) => {
  await startJob(app);
  await issue(app, 'invoice', TEN_AT_FIFTY);
  await recordPayment(app, '200');
  await app.tap('More actions');
  await app.tap('Correct invoice');
  await app.see('Draft invoice');
  await app.inspect('correction');
  await app.tap(/^Brickwork, /);
  await app.type('Quantity', '8');
  await app.tap('Save line');
  const corrected = await pdfFrom(app, 'Send', 'corrected');
  for (const words of ['INV-0002', 'Replaces INV-0001', '£480.00', '−£200.00', 'Balance due £280.00'])
    expect(corrected).toContain(words);

  await app.tap('Back');
  await app.see('Open INV-0002');
  await app.inspect('invoice-void');
  expect(await pdfFrom(app, 'Preview PDF', 'void')).toContain('VOID');
  await app.open();
  await app.see('Owed to you: £280.00');
});

test('an accepted quote is shared as an invoice in 3 taps, and paid in 2', async ({ app }) => {
  await startJob(app);
  await issue(app, 'quote', TEN_AT_FIFTY);
  await app.tap('Mark accepted');
  app.taps = 0;
  for (const step of ['Convert to invoice', 'Create invoice', 'Send']) await app.tap(step);
  await app.see('Save as PDF');
  expect(app.taps).toBeLessThanOrEqual(4);
  await app.tap('Close');
  app.taps = 0;
  await recordPayment(app);
  await app.see('Paid');
  expect(app.taps).toBe(2);
  await app.inspect('invoice-paid');
});

test('a draft is priced from earlier lines, and survives the app being killed', async ({ app }) => {
  await startJob(app);
  await app.tap('Add quote');
  await app.tap('Add line');
  await app.type('Description', 'Skim walls and ceiling');
  await app.type('Unit price', '18,5');
  await app.tap('m²');
  await app.tap('Save and add another');
  await app.see('Line 1 added');
  await app.type('Description', 'ceil');
  await app.see('Use Skim walls and ceiling, £18.50 / m²');
  await app.inspect('line-form');
  await app.tap('Use Skim walls and ceiling, £18.50 / m²');
  await app.type('Quantity', '42');
  await app.see('Line total: £777.00');
  // Longer than the pause after which typing is stored.
  await app.page.waitForTimeout(1500);

  await app.open();
  await app.tap(/^Draft quote, /);
  await app.tap('Carry on');
  await app.see('Line total: £777.00');
  await app.tap('Save line');
  await addLine(app, { description: 'Skip hire', price: '260', kind: 'Other' });
  await app.tap('Options for Skip hire');
  await app.tap('Move to top');
  await app.tap('VAT rate, 20%');
  await app.tap('5%');
  await app.inspect('tax-rate');
  await app.tap('Save rate');
  await app.see('Total: £1,108.28');
  await app.tap(/^Notes and terms, /);
  await app.type('Notes', 'Room to be cleared first.');
  await app.inspect('wording');
  await app.tap('Done');
  await app.see('Notes and terms, Room to be cleared first.');
  expect(await pdfFrom(app, 'Preview PDF', 'draft')).toMatch(/Skip hire.*Skim walls.*Room to be cleared/);

  await choose(app, 'Duplicate');
  await app.inspect('duplicate');
  await app.tap('Create copy');
  await app.see('Total: £1,108.28');
});

for (const timezoneId of ['Europe/London', 'America/New_York', 'Pacific/Auckland']) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId });

    test('a draft dated 6 April, opened and saved three times, keeps its dates', async ({ app }) => {
      await startJob(app, {}, '2026-04-10');
      expect(await app.page.evaluate(() => Intl.DateTimeFormat().resolvedOptions().timeZone)).toBe(
        timezoneId,
      );
      await app.tap('Add invoice');
      await addLine(app, { price: '100' });
      await setDates(app, { issued: '2026-04-06' });
      for (let time = 0; time < 3; time++) {
        await app.open('2026-04-10');
        await app.tap(/^Draft invoice, /);
        await app.tap('Dated 6 Apr 2026, Due 20 Apr 2026');
        await expect(app.input('Issue date')).toHaveValue('2026-04-06');
        if (time === 0 && timezoneId === 'Europe/London') await app.inspect('dates');
        await app.tap('Save dates');
        await app.see('Dated 6 Apr 2026, Due 20 Apr 2026');
      }
      expect(await pdfFrom(app, 'Send', 'dated')).toMatch(/6 Apr 2026.*20 Apr 2026/);
    });
  });
}
