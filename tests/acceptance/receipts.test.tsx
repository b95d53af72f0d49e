import { pictureHolding } from '@testing/device/photos';
import { countTaps, launch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { photosIn, savedReceipts, TILL_RECEIPT } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

it.each([
  ['not registered for VAT', {}],
  ['registered for VAT', VAT_REGISTERED],
])(
  "check 7: a receipt is read and logged, and the job's costs rise by £42.50 (%s)",
  async (_kind, business) => {
    const services = await servicesFor(business);
    await addJob(services);
    services.photos.next = [pictureHolding('the photo')];
    await launch(services);
    await tap('Jobs');
    await tap(/^Kitchen extension/);
    await see('No costs yet');

    await tap('Add receipt');
    await tap('Take photo');
    await seeValue('Total', '42.50');
    await see('Date: 12 Mar 2025');
    await see('Job: Kitchen extension');
    await tap('Save');
    await see('Costs: £42.50');
    expect(await photosIn(services)).toEqual(['the photo']);
  },
);

it('check 11: with the camera denied, the library and typing are offered, and both work', async () => {
  const services = await servicesFor();
  services.photos.denied = true;
  services.photos.next = [pictureHolding('from the library')];
  await launch(services);
  await tap('Scan receipt');
  await see(/^The camera is turned off/);
  await seeNo('Take photo');
  await tap('Choose from library');
  await seeValue('Total', '42.50');
  await tap('Save');
  await see('Receipt saved');

  await tap('Scan receipt');
  await tap('Type it in');
  await type('Total', '5');
  await tap('Save');
  await see('Expense saved');
  expect(await savedReceipts(services)).toMatchObject([
    { totalMinor: 4250 },
    { totalMinor: 500, date: '2027-01-06', imageUri: null },
  ]);
});

it('takes 3 taps from Home to a saved receipt', async () => {
  const services = await servicesFor();
  services.photos.next = [pictureHolding('the photo')];
  services.recogniser.text = TILL_RECEIPT;
  await launch(services);
  const taps = await countTaps(async () => {
    await tap('Scan receipt');
    await tap('Take photo');
    await see('Check the details');
    await tap('Save');
    await see('Receipt saved');
  });
  expect(taps).toBe(3);
  expect(await savedReceipts(services)).toMatchObject([
    {
      supplier: 'Jewson',
      date: '2027-01-04',
      totalMinor: 4250,
      taxMinor: 708,
      category: 'materials',
      ocrText: TILL_RECEIPT,
    },
  ]);
});
