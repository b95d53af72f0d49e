import { addInvoice } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { removeScratchFolders } from '@testing/scratch';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';
import { createJob, setUpBusiness } from './support/steps';

test.afterAll(removeScratchFolders);

test('first run says what is wrong beside each field', async ({ app }) => {
  await app.open();
  await app.see('Set up your business');
  await app.inspect('setup');
  await app.tap('VAT registered');
  await app.tap('CIS subcontractor');
  await app.type('Business name', 'Example Building');
  await app.tap('Save');
  await app.see(/9 digits of your VAT number/);
  await expect(app.input('VAT number')).toBeFocused();
  await app.inspect('setup-refused');
});

test('settings, clients and jobs are there after a restart', async ({ app }) => {
  await setUpBusiness(app, { vat: true });
  await createJob(app, { client: "O'Neill & Sons" });
  await app.open();
  await app.tap('Jobs');
  await app.see(/^Kitchen extension, O'Neill & Sons/);
  await app.tap('New job');
  await app.inspect('job-form');
  await app.tap('Client: Choose');
  await app.inspect('client-sheet');
  await app.tap("O'Neill & Sons");
  await app.see("Client: O'Neill & Sons");
  await app.tap('Back');
  await app.inspect('leave-question');
  await app.tap('Leave');

  await app.tap('Settings');
  await app.inspect('settings');
  for (const [row, name] of [
    [/Business profile$/, 'profile'],
    [/^Numbering/, 'numbering'],
    [/^Notes and terms/, 'wording'],
    [/^Privacy policy/, 'privacy'],
  ] as const) {
    await app.tap(row);
    await app.inspect(name);
    await app.tap('Back');
  }

  await app.tap(/^Clients/);
  const row = (await app.control("O'Neill & Sons").boundingBox())!;
  await app.page.mouse.move(row.x + row.width - 20, row.y + 20);
  await app.page.mouse.down();
  await app.page.mouse.move(row.x + 40, row.y + 20, { steps: 12 });
  await app.page.mouse.up();
  await app.inspect('clients-swiped');
  await app.tap('Delete');
  await app.see(/This client has a job/);
  await app.tap('OK');
  await app.tap("Options for O'Neill & Sons");
  await app.inspect('menu');
  await app.tap('Edit');
  await app.inspect('client-form');
});

test('a second tab is told why it cannot open', async ({ app }) => {
  await setUpBusiness(app);
  const second = await app.page.context().newPage();
  await second.goto(app.address);
  await expect(second.getByText(/open in another tab/)).toBeVisible();
  await app.page.close();
  await second.getByRole('button', { name: 'Try again' }).click();
  await expect(second.getByRole('tab', { name: 'Home' })).toBeVisible();
});

test('registering from a past day says what it does, and a receipt from before it claims nothing', async ({
  app,
}) => {
  const services = await servicesFor();
  await addReceipt(services, { date: '2026-10-01', taxMinor: 708 });
  await addInvoice(services, { issueDate: '2026-10-01' });
  await openWith(app, services);
  await app.tap('Settings');
  await app.tap(/Business profile$/);
  await app.tap('VAT registered');
  await app.type('Registered from', '2026-09-01');
  await app.type('VAT number', '123456789');
  await app.inspect('profile-registering');
  await app.tap('Save');
  await app.see(/went out with no VAT: INV-0001/);
  await app.inspect('registration-question');
  await app.tap('Cancel');
  await app.tap('Save');
  await app.tap('Yes, save');

  await app.tap('Receipts');
  await app.tap('Add expense');
  await app.type('Total', '120');
  await app.type('VAT', '20');
  await app.type('Date', '2026-05-10');
  await app.see(/Its VAT is not claimed/);
  await app.see(/VAT £20.00 not claimed/);
  await app.inspect('receipt-before-registering');
  await app.tap('More');
  await app.tap('Claim the VAT back');
  await app.type('Date', '2026-05-11');
  await app.see(/1 Sep 2026. Its VAT is claimed on that day/);
});

test('a change of currency keeps face values', async ({ app }) => {
  const services = await servicesFor(VAT_REGISTERED);
  await addInvoice(services);
  await openWith(app, services);
  await app.open('2027-02-10');
  await app.see(/^No backup for 35 days/);
  await app.inspect('backup-reminder');
  await app.tap('Settings');
  await app.tap('Currency, GBP');
  await app.input('Currency').selectOption('JPY');
  await app.inspect('currency');
  await app.tap('Save');
  await app.see(/£600.00 becomes ¥600\./);
  await app.inspect('currency-question');
  await app.tap('Change');
  await app.tap('Home');
  await app.see('Owed to you: ¥600');

  await app.tap('Settings');
  await app.tap('Currency, JPY');
  await app.input('Currency').selectOption('EUR');
  await expect(app.input('Tax rate')).toHaveValue('20');
  await app.type('Tax rate', '23');
  await app.type('Tax number', 'IE 1234567T');
  await app.tap('Save');
  await app.tap('Change');
  await app.tap('Currency, EUR');
  await app.input('Currency').selectOption('GBP');
  await expect(app.input('VAT rate')).toHaveValue('20');
  await app.tap('Save');
  await app.see(/^Enter the 9 digits of your VAT number/);
  await app.type('VAT number', '123456789');
  await app.tap('Save');
  await app.see(/add 20% VAT, where they added 23% tax/);
  await app.tap('Change');
  await app.see('Currency, GBP');
});

test('picking another currency in the profile keeps its saved tax rate, and pounds take no other', async ({
  app,
}) => {
  await setUpBusiness(app, { vat: true });
  await app.tap('Settings');
  await app.tap(/Business profile$/);
  await app.input('Currency').selectOption('EUR');
  await expect(app.input('Tax rate')).toHaveValue('20');
  await app.type('Tax rate', '23');
  await app.input('Currency').selectOption('GBP');
  await expect(app.input('VAT rate')).toHaveValue('20');
});
