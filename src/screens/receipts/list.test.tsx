import { waitFor } from '@testing-library/react-native';

import { deleteReceipt } from '@/features/receipts/actions';
import { addLabour } from '@testing/costing';
import { pictureHolding } from '@testing/device/photos';
import { launch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addReceipt, photosIn, savedReceipts, TILL_RECEIPT } from '@testing/receipts';
import { addJob, servicesFor, type TestServices } from '@testing/services';

async function openList(services: TestServices) {
  await launch(services);
  await tap('Receipts');
}

it('heads each month with a total that follows the search and the filters', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addReceipt(services, { supplier: 'Jewson', totalMinor: 10_000, jobId, photoText: 'cement' });
  await addReceipt(services, { supplier: 'Jewson', totalMinor: 2_000, jobId, isRefund: true });
  await addReceipt(services, { supplier: 'Wickes', totalMinor: 300, photoText: 'cement' });
  await addReceipt(services, { supplier: 'Shell', totalMinor: 40, category: 'fuel' });
  await addReceipt(services, { supplier: 'BP', totalMinor: 5, category: 'fuel', date: '2026-12-31' });
  await openList(services);
  await see('January 2027');
  await see('December 2026');
  await see('£83.40');
  await see('Jewson, 6 Jan 2027 · Materials · Kitchen extension, −£20.00, Refund');

  await tap('Materials');
  await see('£83.00');
  await tap('All');
  await tap('No job');
  await see('£3.40');
  await tap('Choose a job');
  await tap(/^Kitchen extension/);
  await see('£80.00');
  await tap('All jobs');
  await type('Search receipts', 'cem');
  await see('£103.00');
  await tap('Fuel');
  await see('Nothing matches');
});

it('offers only the filters that would find something', async () => {
  const services = await servicesFor();
  await addReceipt(services, { jobId: await addJob(services) });
  await addReceipt(services, { category: 'fuel' });
  await addReceipt(services, { category: 'tools' });
  await openList(services);
  await see('Fuel');
  await seeNo('Wages');
  await tap('Materials');
  await seeNo('No job');
  await tap('All');
  await tap('No job');
  await seeNo('Materials');
});

it('has no filters while every receipt is of one kind', async () => {
  const services = await servicesFor();
  await addReceipt(services);
  await openList(services);
  await see(/^Example Merchant/);
  await seeNo('All');
  await seeNo('All jobs');
});

it('says where wages that were logged as labour are', async () => {
  const services = await servicesFor();
  await addLabour(services, await addJob(services), { paidTo: 'Sam' });
  await addReceipt(services);
  await addReceipt(services, { category: 'wages' });
  await openList(services);
  await tap('Wages');
  await see(/^Wages that you logged as labour/);
  await tap('All');
  await seeNo(/^Wages that you logged/);
  await type('Search receipts', 'wages');
  await see(/^Wages that you logged as labour/);
});

it('says that a job’s totals are of whole receipts, where one is split', async () => {
  const services = await servicesFor();
  const splits = [{ id: 'part', jobId: await addJob(services), amountMinor: 6000 }];
  await addReceipt(services, { supplier: 'Jewson', totalMinor: 30_000, splits });
  await addReceipt(services, { jobId: splits[0].jobId });
  await openList(services);
  await see(/^Jewson, .*£300\.00, Split$/);
  await seeNo(/whole receipts/);
  await tap('No job');
  await see(/^These totals are of whole receipts/);
});

it("undoes a delete, and removes the photo's file once that can no longer be done", async () => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Jewson', photoText: 'first' });
  await addReceipt(services, { supplier: 'Wickes' });
  await openList(services);
  await tap(/^Options for Jewson/);
  await tap('Delete');
  await seeNo('Jewson');
  await tap('Undo');
  await seeNo('Undo');

  await tap(/^Jewson/);
  await see('View photo');
  await tap('Delete receipt');
  await see('Receipt deleted');
  expect(await photosIn(services)).toEqual(['first']);
  await tap(/^Options for Wickes/);
  await tap('Delete');
  await see('No receipts yet');
  expect(await photosIn(services)).toEqual(['first']);
  // The offers of Undo run out.
  await waitFor(async () => expect(await photosIn(services)).toEqual([]));
});

it("removes a deleted receipt's photo at the next start if the app was killed first", async () => {
  const services = await servicesFor();
  await deleteReceipt(services, await addReceipt(services, { photoText: 'deleted' }));
  await launch(services);
  await waitFor(async () => expect(await photosIn(services)).toEqual([]));
});

it('adds a photo to a saved expense, filling only its blanks', async () => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: '', category: 'tools' });
  services.photos.next = [pictureHolding('added')];
  services.recogniser.text = TILL_RECEIPT;
  await openList(services);
  await tap(/^Tools, /);
  await tap('Add a photo or PDF');
  await tap('Choose from library');
  await seeValue('Supplier', 'Jewson');
  await tap('Save');
  await see('Jewson, 6 Jan 2027 · Tools, £42.50');
  expect(await savedReceipts(services)).toMatchObject([{ taxMinor: 708 }]);
  expect(await photosIn(services)).toEqual(['added']);
});

it('says that a photo is missing, and still lets the receipt be edited', async () => {
  const services = await servicesFor();
  await addReceipt(services, { photoText: 'lost' });
  await services.files.remove('receipts');
  await openList(services);
  await tap(/^Example Merchant/);
  await see('The photo is missing');
  await seeNo('View photo');
  await type('Total', '1,250');
  await tap('Save');
  await see('Example Merchant, 6 Jan 2027 · Materials, £1,250.00');
});
