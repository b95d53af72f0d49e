import { pictureHolding } from '@testing/device/photos';
import { addInvoice } from '@testing/documents';
import { launch, pick, pickDay, relaunch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addReceipt } from '@testing/receipts';
import { addJob, freshServices, servicesFor } from '@testing/services';

const saved = (services) => services.records.read(({ business }) => business.get());

it('puts each message under its field, keeps what was typed, and saves every field', async () => {
  const services = await freshServices();
  await launch(services);
  await seeNo('VAT number');
  await tap('VAT registered');
  await type('VAT number', '123');
  await seeNo('Registered from');
  await type('VAT rate', '120');
  await type('Email', 'nobody');
  await tap('Save');
  await see('Enter your business name.');
  await see(/9 digits of your VAT number/);
  await see('Enter between 0 and 100%.');
  await see(/Enter an email address/);
  await seeValue('VAT rate', '120');

  await type('Business name', ' Example Building ');
  await type('VAT number', 'GB 123 4567 89');
  await type('VAT rate', '17,5');
  await seeValue('VAT rate', '17.5');
  await type('Email', 'office@example.com');
  await tap('CIS subcontractor');
  await tap(/^30%/);
  await type('UTR (optional)', '12345 67890');
  services.photos.next = [pictureHolding('logo')];
  await tap('Add logo');
  await see('Change logo');
  await tap('Save');
  await tap('Keep 17.5%');
  await see('Settings');

  const business = await saved(services);
  expect(business).toMatchObject({
    name: 'Example Building',
    defaultTaxRate: '17.5',
    vatRegisteredOn: null,
    cisRate: 30,
    paymentTermsDays: 14,
  });
  expect(await services.files.readBase64(business.logoUri)).toBe(btoa('logo'));
  await relaunch(services);
  await tap('Settings');
  await see('Example Building');
});

it('asks from which day VAT starts, about a rate of 2, and about what a past day does', async () => {
  const services = await servicesFor();
  await addReceipt(services, { date: '2026-10-01', taxMinor: 708 });
  await addInvoice(services, { issueDate: '2026-10-01' });
  await launch(services);
  await tap('Settings');
  await tap(/Business profile/);
  await tap('VAT registered');
  await see('Registered from: 6 Jan 2027');
  await pickDay('Registered from', '2026-09-01');
  await type('VAT number', '123456789');
  await type('VAT rate', '2');
  await tap('Save');
  await tap('Use 20%');
  await see(/VAT on 1 saved cost.*no VAT: INV-0001/s);
  await tap('Yes, save');
  await see('Profile saved');
  expect(await saved(services)).toMatchObject({ vatRegisteredOn: '2026-09-01', defaultTaxRate: '20' });
  await tap(/Business profile/);
  await see('Registered from: 1 Sep 2026');
});

it('says Tax and drops CIS outside GBP', async () => {
  const services = await servicesFor({ cisEnabled: true });
  await launch(services);
  await tap('Settings');
  await tap(/Business profile/);
  await pick('Currency', 'EUR');
  await see('Tax registered');
  await seeNo('CIS subcontractor');
  await tap('Save');
  await see('Profile saved');
  expect(await saved(services)).toMatchObject({ currency: 'EUR', cisEnabled: false });
});

it('locks the currency once there are records, and asks before losing an edit', async () => {
  const services = await servicesFor();
  await addJob(services);
  await launch(services);
  await tap('Settings');
  await tap(/Business profile/);
  await see(/You have records in it/);
  await type('Business name', 'Another name');
  await tap('Back');
  await tap('Stay');
  await seeValue('Business name', 'Another name');
  await tap('Back');
  await tap('Leave');
  await see('Example Building');
});

it('moves a counter, but not to a number that has been issued, and asks about a jump', async () => {
  const services = await servicesFor({ nextInvoiceNo: 9, nextUnusedInvoiceNo: 7 });
  await launch(services);
  await tap('Settings');
  await tap(/^Numbering/);
  await type('Next invoice number', '6');
  await tap('Save');
  await see(/Use 7 or higher/);
  await type('Next invoice number', '1,200');
  await type('Invoice prefix', 'INV/2026/');
  await tap('Save');
  await tap('Keep 1200');
  await see('Next: Q-0001, INV/2026/1200');
  await tap(/^Numbering/);
  await type('Next invoice number', '7');
  await type('Next quote number', '12200');
  await tap('Save');
  await tap('Use 122');
  await see('Next: Q-0122, INV/2026/0007');
});
