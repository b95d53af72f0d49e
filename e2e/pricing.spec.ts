import type { Business } from '@/domain/business/types';
import type { LineDetails } from '@/domain/documents/types';
import { setDiscount, setHidesPrices, setReference, setSchedule } from '@/features/documents/pricing';
import { addDraft, lump } from '@testing/documents';
import * as priced from '@testing/pricing';
import { printed } from '@testing/printed';
import { removeScratchFolders } from '@testing/scratch';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import type { App } from './support/App';
import { add, fillIn } from './support/costingSteps';
import { addLine, choose, pdfFrom } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { PHONES, savePdf } from './support/paper';
import { layoutFaults } from './support/pdfPages';
import { openWith } from './support/restoring';

test.afterAll(removeScratchFolders);

async function openNewJob(app: App, business: Partial<Business> = {}) {
  const services = await servicesFor({ ...VAT_REGISTERED, ...business });
  await addJob(services);
  await openWith(app, services);
  await app.tap('Jobs');
  await app.tap(/^Kitchen extension, /);
}

async function openDraftQuote(app: App, lines: LineDetails[]) {
  const services = await servicesFor(VAT_REGISTERED);
  await addDraft(services, 'quote', { lines });
  await openWith(app, services);
  await app.tap('Jobs');
  await app.tap(/^Kitchen extension, /);
  await app.tap('Finish quote');
}

function expectAll(text: string, ...phrases: string[]) {
  for (const phrase of phrases) expect(text).toContain(phrase);
}

async function addHeading(app: App, name: string) {
  await choose(app, 'Add heading');
  await app.type('Heading', name);
  await app.tap('Save heading');
  await app.seeNo('Save heading');
}

/** From the accepted quote, and back to it. Gives the change's PDF. */
async function agreeChange(app: App, description: string, price: string, isReduction = false) {
  await choose(app, 'Add a change');
  await addLine(app, { description, price, also: isReduction ? ['This is a reduction'] : [] });
  const text = await pdfFrom(app, 'Send', description);
  await app.tap('Mark accepted');
  await app.tap('Open Q-0001');
  return text;
}

/** From the accepted quote, and back to it. Gives the invoice's PDF. */
async function bill(app: App, name: string, onForm: () => Promise<void>, onDraft = async () => {}) {
  await app.tap('Convert to invoice');
  await onForm();
  await app.tap('Create invoice');
  await onDraft();
  const text = await pdfFrom(app, 'Send', name);
  await app.tap('Back');
  return text;
}

test('a £6,250 job is priced from its costs, overruns its labour, and ends beside its expected profit', async ({
  app,
}) => {
  await openNewJob(app, { vatRegistered: false });
  await app.tap('Write quote');
  await app.tap('Add line');
  await app.type('Description', 'Re-slate the roof');
  await app.type('Quantity', '10');
  await app.tap('day');
  await app.tap('More');
  await app.type('My cost', '200');
  await app.type('Mark-up', '25');
  await app.see('Line total: £2,500.00');
  await fillIn(app, 'Save line', {});

  await app.tap('Add line');
  await app.type('Description', 'Slates and battens');
  await app.tap('Material');
  await app.type('My cost', '3,000');
  await app.type('Mark-up', '15');
  await app.see('Line total: £3,450.00');
  await app.inspect('line-cost');
  await fillIn(app, 'Save line', {});
  await addLine(app, { description: 'Skip', price: '300', kind: 'Other' });
  await app.see('Total: £6,250.00');
  await app.see('Expected profit: £950.00');
  await app.see(/^15\.2% margin\. 1 line has no cost/);

  await choose(app, 'Add discount');
  await app.tap('Amount');
  await app.type(/^Amount off/, '250');
  await app.see('Expected profit: £700.00');
  await app.see(/^11\.7% margin/);
  await app.tap('Back');
  await app.tap('Leave');
  await choose(app, 'Change all prices');
  await app.type('By', '10');
  await app.see('New total: £6,875.00');
  await app.inspect('change-prices');
  await app.tap('Change prices');
  await app.tap('Undo');
  await app.see('Expected profit: £950.00');

  const quote = await pdfFrom(app, 'Send', 'quote');
  expectAll(quote, '10 days £250.00 £2,500.00', 'Total £6,250.00');
  expect(quote).not.toMatch(/£200|£2,000|£3,000|£950|cost|profit|mark-up/i);
  await app.tap('Mark accepted');
  await app.see('Convert to invoice');
  await app.tap('Back');

  await add(app, 'material', { Description: 'Slates', Quantity: '1', 'Cost each': '3,300' });
  await app.tap('Add labour');
  await app.tap('By the day');
  await fillIn(app, 'Save labour', { Days: '12', 'Cost per day': '200' });
  await app.see('Labour: £2,400.00 of £2,000.00');
  await app.see('£400.00 over');
  await app.see('Materials and other: £3,300.00 of £3,300.00');
  await app.inspect('job-overrun');

  await app.tap('Bill the quote');
  await app.tap('Create invoice');
  await app.tap('Mark sent');
  await app.see('Send again');
  await app.tap('Back');
  await app.see('Margin: £550.00');
  await app.see('Expected profit: £950.00');
});

test('an estimate with the right to cancel says so from its draft to its invoice', async ({ app }) => {
  await openDraftQuote(app, [lump(50_000)]);
  await choose(app, 'Call it an estimate');
  await app.see('Draft estimate');
  await expect(app.control('Right to cancel')).not.toBeChecked();
  await app.tap('Right to cancel');
  await expect(app.control('Right to cancel')).toBeChecked();
  await app.inspect('estimate');
  expectAll(
    await pdfFrom(app, 'Send', 'estimate'),
    'The final price may differ.',
    'Your right to cancel',
    'in estimate Q-0001',
    'Page 2 of 2',
  );
  await app.tap('Mark accepted');
  await app.see('Estimate accepted');
  await app.tap('Back');
  await app.tap('Bill the estimate');
  await app.see('Whole estimate');
  await app.tap('Create invoice');
  expect(await pdfFrom(app, 'Send', 'invoice')).toContain('Estimate Q-0001');
  await app.seeNo(/quote/i);
});

test('a £50,000 quote is billed through an option, a deposit and two changes', async ({ app }) => {
  test.slow();
  await openDraftQuote(app, [lump(5_000_000, { description: 'Build the extension' })]);
  await addLine(app, { description: 'Roof lantern', price: '4,000', also: ['More', 'This is an option'] });
  expectAll(
    await pdfFrom(app, 'Send', 'quote'),
    'Subtotal £50,000.00',
    'Total £60,000.00',
    'Roof lantern 1 £4,000.00 20% £4,000.00 £4,800.00',
  );

  await app.tap('Mark accepted');
  await app.tap('Roof lantern');
  await app.see('Agreed, before VAT: £54,000.00');
  await app.inspect('options-taken');
  await app.tap('Mark accepted');
  const deposit = await bill(app, 'deposit', async () => {
    await app.tap('Percentage');
    await app.tap('10%');
    await app.type('Name on the invoice', 'Deposit');
  });
  expectAll(deposit, 'Deposit 20% £5,400.00', 'Total due £6,480.00', 'Left to bill £48,600.00');

  expectAll(
    await agreeChange(app, 'Extra sockets', '1,500'),
    'Change to Q-0001',
    'Agreed price before £54,000.00 This change £1,500.00 Agreed price after £55,500.00',
  );
  expectAll(
    await agreeChange(app, 'No patio', '4,000', true),
    'Total −£4,800.00',
    'Agreed price after £51,500.00',
  );
  await app.see('Left to bill: £46,100.00');

  await app.tap('Back');
  await app.tap('Add invoice');
  await app.see('Bill the quote');
  await app.inspect('invoice-question');
  await app.tap('Bill the quote');
  await app.see('This invoice: £46,100.00');
  await app.tap('Create invoice');
  expectAll(
    await pdfFrom(app, 'Send', 'final'),
    'Final payment for quote Q-0001 20% £46,100.00',
    'Total due £55,320.00',
    'Quote Q-0001 £50,000.00 Option: Roof lantern £4,000.00 Change Q-0002: Extra sockets £1,500.00',
    'Change Q-0003: No patio −£4,000.00 Agreed price £51,500.00 Invoiced on INV-0001: Deposit −£5,400.00',
    'This invoice −£46,100.00 Left to bill £0.00',
  );
});

test('the same price in sections, at two rates and with a discount, is billed by its schedule', async ({
  app,
}) => {
  test.slow();
  await openNewJob(app);
  await app.tap('Write quote');
  await addHeading(app, 'Insulation');
  await addLine(app, { description: 'Insulate the house', price: '11,000', kind: 'Material', also: ['5%'] });
  await addHeading(app, 'Extension');
  await addLine(app, { description: 'Build the extension', price: '44,000' });
  await addLine(app, { description: 'Roof lantern', price: '4,000', also: ['More', 'This is an option'] });
  await app.tap('Options for Extension');
  await app.tap('Move up');

  await app.tap('More actions');
  await app.see('Add discount');
  await app.inspect('draft-menu');
  await app.tap('Add discount');
  await app.tap('Amount');
  await app.type('Amount off before VAT', '55,000.01');
  await app.tap('Save discount');
  await app.see(/cannot be more than the £55,000\.00/);
  await app.type('Amount off before VAT', '5,000');
  await app.see('Total: £58,500.00');
  await app.inspect('discount');
  await app.tap('Save discount');

  await choose(app, 'Add payment schedule');
  await app.type('Share 1', '10');
  await app.tap('Add a stage');
  await app.type('Stage 2', 'Roof on');
  await app.type('Share 2', '40');
  await app.see('All stages: 100%');
  await app.inspect('schedule');
  await app.tap('Save schedule');
  await choose(app, 'Add client’s reference');
  await app.type('Client’s reference or order number', 'PO 4471');
  await app.tap('Save reference');
  await app.seeNo('Save reference');
  await app.inspect('draft-sections');
  const quote = await pdfFrom(app, 'Send', 'quote');
  expect(quote).toMatch(/Extension total £44,000\.00.*Insulation total £11,000\.00/);
  expectAll(
    quote,
    'Discount −£5,000.00',
    'VAT at 20% on £40,000.00 £8,000.00',
    'VAT at 5% on £10,000.00 £500.00',
    'Deposit 10% £5,000.00 £5,850.00 Roof on 40% £20,000.00 £23,400.00 On completion 50% £25,000.00 £29,250.00',
  );

  await app.tap('Mark accepted');
  await app.tap('Roof lantern');
  await app.tap('Mark accepted');
  const deposit = await bill(app, 'deposit', async () => {
    await app.see('This invoice: £5,400.00');
    await app.inspect('convert-scheduled');
  });
  expectAll(
    deposit,
    'Deposit: work at 20% VAT 20% £4,400.00',
    'Deposit: work at 5% VAT 5% £1,000.00',
    'PO 4471',
  );
  await agreeChange(app, 'Extra sockets', '1,500');
  await agreeChange(app, 'No patio', '4,000', true);
  await app.see('Left to bill: £46,100.00');
  await app.inspect('quote-agreed');
  const roof = await bill(app, 'roof', () => app.see('Next: Roof on'));
  const final = await bill(
    app,
    'final',
    () => app.see('This invoice: £25,500.00'),
    async () => {
      await addLine(app, { description: 'Outside tap', price: '150' });
      await app.inspect('stage-draft');
    },
  );
  expectAll(final, 'Outside tap', 'Invoiced on INV-0002: Roof on −£20,600.00', 'Left to bill £0.00');

  const netAt = (rate: number) =>
    [deposit, roof, final]
      .map((text) => new RegExp(`VAT at ${rate}% on £([\\d,.]+)`).exec(text)![1])
      .reduce((sum, net) => sum + Number(net.replace(/[,.]/g, '')), 0);
  expect([netAt(20), netAt(5)]).toEqual([4_150_000 + 15_000, 1_000_000]);
  await app.see('Left to bill: £0.00');
});

test('a void deposit is reissued, with a long description that can be read', async ({ app }) => {
  const description = `${'Dig out, pour and level the footings. '.repeat(6)}Last words.`;
  await openDraftQuote(app, [lump(4_000_000, { description })]);
  await app.tap('Mark sent');
  await app.see('Send again');
  await app.tap(/^Dig out/);
  await app.see(/Last words\.\s+Labour/);
  await app.inspect('long-line');
  await app.tap('Close');
  await app.tap('Mark accepted');
  await app.tap('Convert to invoice');
  await app.tap('Percentage');
  await app.tap('30%');
  await app.tap('Create invoice');
  await app.tap(/^Deposit, 30% of quote Q-0001, /);
  await app.tap('20%');
  await app.tap('Save stage');
  await app.see('Total: £9,600.00');
  await app.tap('Mark sent');
  await app.see('Send again');
  await choose(app, 'Void');
  await app.tap('Void');
  await app.tap('Reissue');
  await app.tap('Mark sent');
  await app.see('INV-0002');
  await choose(app, 'Duplicate');
  await app.tap('Create copy');
  await app.see('This is a copy of INV-0002, so it bills more of Q-0001.');
  await app.inspect('copy-notice');
  await app.tap(/^Q-0001, /);
  await app.see('Left to bill: £32,000.00');
  await app.see('On invoices not sent yet: £8,000.00');
  await app.tap('Convert to invoice');
  await app.see('Left to bill: £32,000.00');
  await app.see('This invoice: £24,000.00');
});

test('a contractor’s switches, a round price and a line’s own rate abroad', async ({ app, anotherPhone }) => {
  test.slow();
  await openNewJob(app, { cisEnabled: true });
  await app.tap('Add invoice');
  await app.tap('Yes');
  await addLine(app, { price: '180' });
  await app.tap('Client deducts CIS');
  await app.see('Total: £216.00');
  await choose(app, 'Prices include VAT');
  await app.see('Before VAT: £150.00');
  await app.see('Total: £180.00');
  await app.open();
  await app.tap('Settings');
  await app.tap(/^Clients/);
  await app.tap(/^Example Client/);
  await app.tap('Edit client');
  await expect(app.control('Client deducts CIS')).toBeChecked();
  await app.tap('VAT reverse charge');
  await app.inspect('client-tax');
  await app.tap('Save client');
  await app.seeNo('Save client');

  const abroad = await anotherPhone();
  await openNewJob(abroad, { currency: 'EUR' });
  await abroad.tap('Add quote');
  await abroad.tap('Add line');
  await abroad.type('Description', 'Insulation');
  await abroad.type('Unit price', '200');
  await abroad.tap('More');
  await abroad.type('This line’s own tax rate', '13,5');
  await abroad.inspect('own-rate');
  await abroad.tap('Save line');
  await abroad.see('Tax at 13.5%: €27.00');
});

test('the longest headings, options, stages and amounts stay on the page', async ({ page }) => {
  const long = (letter: string) => `${letter.repeat(90)} and more ${letter.repeat(90)}`;
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const lines = [
    priced.heading(long('H')),
    lump(3e10, { description: long('D'), unit: 'U'.repeat(30) }),
    lump(2e10, { kind: 'material', taxRate: '5' }),
    lump(-1e9, { kind: 'other' }),
    lump(1e10, { description: long('O'), unit: 'each', role: 'option' }),
  ];
  const ids: string[] = [];
  for (const hidden of [false, true]) {
    const id = await addDraft(services, 'quote', { lines });
    await setHidesPrices(services, id, hidden);
    await setDiscount(services, id, { discountPercent: '12.345', discountMinor: 0 });
    await setReference(services, id, long('R'));
    await setSchedule(
      services,
      id,
      Array.from({ length: 20 }, () => ({ name: long('S'), percent: '5' })),
    );
    ids.push(await priced.agree(services, id));
  }
  ids.push(await priced.addAcceptedChange(services, ids[0], [lump(-1e10, { description: long('C') })]));
  ids.push((await priced.bill(services, ids[0], { kind: 'scheduled' })).id);
  for (const phone of PHONES) {
    for (const [at, id] of ids.entries()) {
      const file = test.info().outputPath(`${phone}-${at}.pdf`);
      await savePdf(page, (await printed(services, id)).html, file, phone);
      expect.soft(layoutFaults(file), `${phone} ${at}`).toEqual([]);
    }
  }
});
