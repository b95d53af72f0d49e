import { waitFor } from '@testing-library/react-native';
import { eq } from 'drizzle-orm';

import { jobs } from '@/data/jobs/tables';
import { pdfHolding } from '@testing/device/pdfs';
import { pictureHolding } from '@testing/device/photos';
import { doubleTap, launch, pickDay, relaunch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addReceipt, photosIn, savedReceipts, TILL_RECEIPT } from '@testing/receipts';
import { addJob, servicesFor, type TestServices } from '@testing/services';

async function scan(services: TestServices, text: string | Promise<string> = TILL_RECEIPT) {
  services.photos.next = [pictureHolding('the photo')];
  services.recogniser.text = text;
  await launch(services);
  await tap('Scan receipt');
  await tap('Take photo');
}

function slowly() {
  let finish = (_text: string) => {};
  const text = new Promise<string>((resolve) => (finish = resolve));
  return { text, finish };
}

async function save(toast = 'Receipt saved') {
  await tap('Save');
  await see(toast);
}

afterEach(() => jest.restoreAllMocks());

it('opens while the photo is being read, and fills only what was left alone', async () => {
  const services = await servicesFor();
  const { text, finish } = slowly();
  await scan(services, text);
  await see('Reading…');
  await type('Total', '40');
  await tap('Tools');
  finish(TILL_RECEIPT);
  await seeValue('Supplier', 'Jewson');
  await see('The photo shows a total of £42.50.');
  await save();
  expect(await savedReceipts(services)).toMatchObject([
    { totalMinor: 4000, taxMinor: 0, category: 'tools', date: '2027-01-04' },
  ]);
});

it('can be saved before reading ends, and is then found by its text', async () => {
  const services = await servicesFor();
  const { text, finish } = slowly();
  await scan(services, text);
  await type('Total', '40');
  await pickDay('Date', '2027-01-02');
  await save();
  finish(TILL_RECEIPT);
  await tap('Receipts');
  await type('Search receipts', 'cement');
  await see('Materials, 2 Jan 2027, £40.00');
  expect(await savedReceipts(services)).toMatchObject([{ supplier: '', ocrText: TILL_RECEIPT }]);
});

it.each(['finds nothing', 'fails'])(
  'leaves the fields blank, the date too, when recognition %s',
  async (how) => {
    const services = await servicesFor();
    const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
    const failure = new Error('No model');
    if (how === 'fails') jest.spyOn(services.recogniser, 'recognise').mockRejectedValue(failure);
    await scan(services, '');
    await see(how === 'fails' ? 'The reader did not work' : 'Nothing could be read');
    expect(logged.mock.calls).toEqual(how === 'fails' ? [[failure]] : []);
    await tap('Save');
    await see('Choose a date.');
    await type('Total', '12');
    await type('VAT', '13');
    await tap('Use today');
    await tap('Save');
    await see('This is part of the total, so it cannot be more than the total.');
    await type('VAT', '2');
    await save();
    expect(await savedReceipts(services)).toMatchObject([
      { date: '2027-01-06', totalMinor: 1200, taxMinor: 200, ocrText: null },
    ]);
    expect(await photosIn(services)).toEqual(['the photo']);
  },
);

it('shows where the total is printed, when it is read and when it is opened again', async () => {
  await scan(await servicesFor());
  await see('The total on the photo');
  await seeNo(/the total\?$/);
  await save();
  await tap('Receipts');
  await tap(/^Jewson/);
  await see('The total on the photo');
});

it('offers the likely amounts for a total that is not clear', async () => {
  await scan(await servicesFor(), 'TOTAL 42.50\nTOTAL 47.50');
  await see('The total is not clear');
  await seeValue('Total', '');
  await see('£42.50');
  await tap('£47.50');
  await seeValue('Total', '47.50');
});

describe("changing a saved receipt's total", () => {
  async function changeTotal(photoText?: string) {
    const services = await servicesFor();
    await addReceipt(services, { totalMinor: 37_577, taxMinor: 6263, photoText });
    await launch(services);
    await tap('Receipts');
    await tap(/^Example Merchant/);
    await type('Total', '575.77');
    return services;
  }

  it('clears the VAT that was read, says so, and can put it back', async () => {
    const services = await changeTotal('VAT 62.63\nTOTAL 375.77');
    await see('The £62.63 VAT was for a total of £375.77, so it has been cleared.');
    await seeValue('VAT', '');
    await type('Total', '375.77');
    await seeValue('VAT', '62.63');
    await type('Total', '380');
    await tap('Put it back');
    await save();
    expect(await savedReceipts(services)).toMatchObject([{ totalMinor: 38_000, taxMinor: 6263 }]);
  });

  it('keeps VAT that was typed, and asks for it to be checked', async () => {
    await changeTotal();
    await see('The £62.63 VAT was for a total of £375.77. Check that it still holds.');
    await type('VAT', '95.96');
    await seeNo(/was for a total/);
  });
});

it("replaces one photo's reading with the next one's", async () => {
  const services = await servicesFor();
  await scan(services);
  await seeValue('VAT', '7.08');
  services.photos.next = [pictureHolding('retaken')];
  services.recogniser.text = 'REFUND\nTOTAL -9.99';
  await tap('Replace photo');
  await tap('Take photo');
  await seeValue('Total', '9.99');
  await tap('Use today');
  await save();
  expect(await savedReceipts(services)).toMatchObject([{ supplier: '', taxMinor: 0, isRefund: true }]);
  expect(await photosIn(services)).toEqual(['retaken']);
});

it('suggests the category last used for the supplier and the last job, and asks before a repeat', async () => {
  const services = await servicesFor();
  const same = {
    supplier: 'JEWSON',
    date: '2027-01-04',
    category: 'tools',
    jobId: await addJob(services),
  } as const;
  await addReceipt(services, same);
  await scan(services);
  await see('Check the details');
  await see('Job: Kitchen extension');
  await tap('Save');
  await see('You have already saved £42.50 from JEWSON on 4 Jan 2027.');
  await tap('Cancel');
  await doubleTap('Save');
  await tap('Save anyway');
  await see('Receipt saved');
  expect(await savedReceipts(services)).toMatchObject([same, same]);
});

it.each(['deleted', 'archived'])('does not suggest a last job that has been %s', async (fate) => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addReceipt(services, { jobId });
  if (fate === 'deleted') await services.db.delete(jobs);
  else await services.db.update(jobs).set({ status: 'archived' }).where(eq(jobs.id, jobId));
  await scan(services);
  await see('Check the details');
  await save();
  expect((await savedReceipts(services))[1]?.jobId).toBeNull();
});

it('goes through several photos in turn, with skipping, and asks before leaving part-way', async () => {
  const services = await servicesFor();
  await addJob(services);
  services.photos.next = ['1', '2', '3', '4', '5'].map(pictureHolding);
  await launch(services);
  await tap('Scan receipt');
  await tap('Choose from library');
  await see('1 of 5');
  await seeValue('Total', '42.50');
  await tap('Job: No job');
  await tap(/^Kitchen extension/);
  await see('Job: Kitchen extension');
  await tap('Save');
  await see('2 of 5');
  await tap('Skip');
  await see('3 of 5');
  await see('Job: Kitchen extension');
  await type('Supplier', 'Typed');
  await tap('Skip');
  await tap('Stay');
  await seeValue('Total', '42.50');
  await tap('Save');
  await tap('Save anyway');
  await see('4 of 5');
  await tap('Back');
  await see('This photo and 1 more will not be saved.');
  await tap('Leave');
  await see('Scan receipt');
  expect(await photosIn(services)).toEqual(['1', '3']);
});

it('says when a file is not a picture, and saves without it only if told to', async () => {
  const services = await servicesFor();
  jest.spyOn(services.photos, 'prepareReceipt').mockRejectedValue(new Error('Cannot decode'));
  await scan(services);
  await see('Could not open this');
  await type('Total', '5');
  await tap('Use today');
  await tap('Save');
  await see('Save without this photo?');
  await tap('Save anyway');
  await see('Expense saved');
  expect(await savedReceipts(services)).toMatchObject([{ imageUri: null }]);
});

it.each(['preparing', 'the file', 'the database'])(
  'keeps the form when the phone is full at %s, and Save tries again',
  async (where) => {
    const services = await servicesFor();
    jest.spyOn(console, 'error').mockImplementation(() => {});
    const full = new Error('No space left on device');
    if (where === 'preparing')
      jest.spyOn(services.photos, 'prepareReceipt').mockRejectedValueOnce(full).mockRejectedValueOnce(full);
    if (where === 'the file') jest.spyOn(services.files, 'keep').mockRejectedValueOnce(full);
    await scan(services, 'cement '.repeat(3_000));
    await type('Total', '5');
    await tap('Use today');
    if (where === 'the database') await services.connection.exec('PRAGMA max_page_count = 1');
    await tap('Save');
    if (where === 'preparing') await tap('Cancel');
    await see(/phone (is|may be) full/);
    expect([await savedReceipts(services), await photosIn(services)]).toEqual([[], []]);

    await services.connection.exec('PRAGMA max_page_count = 100000');
    await save();
    expect(await savedReceipts(services)).toMatchObject([{ totalMinor: 500 }]);
    expect(await photosIn(services)).toEqual(['the photo']);
  },
);

it('opens the form again, as it was typed, after Android kills the app behind the camera', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const take = jest.spyOn(services.photos, 'take').mockReturnValue(new Promise(() => {}));
  await launch(services);
  await tap('Jobs');
  await tap(/^Kitchen extension/);
  await tap('Add expense');
  await type('Supplier', 'Skip hire');
  await tap('Add a photo or PDF');
  await tap('Take photo');
  await waitFor(() => expect(take).toHaveBeenCalled());

  services.photos.pending = [pictureHolding('the photo')];
  await relaunch(services);
  await seeValue('Total', '42.50');
  await save();
  expect(await savedReceipts(services)).toMatchObject([{ supplier: 'Skip hire', jobId }]);
  expect(await services.settings.get('pendingCapture')).toBeNull();
});

it('stands a sideways photo upright, turns it when asked, and turns a saved one without filling anything in', async () => {
  const services = await servicesFor();
  services.recogniser.turns = 3;
  await scan(services);
  await seeValue('VAT', '7.08');
  await type('VAT', '');
  await doubleTap('Turn photo');
  await tap('Turn photo');
  await save();
  expect(await photosIn(services)).toEqual(['the photo turned 1']);

  await tap('Receipts');
  await tap(/^Jewson/);
  await tap('Turn photo');
  await see('Check the details');
  await tap('Save');
  await waitFor(async () => expect(await photosIn(services)).toEqual(['the photo turned 1 turned 1']));
  expect(await savedReceipts(services)).toMatchObject([{ taxMinor: 0, ocrText: TILL_RECEIPT }]);
});

it('gives a saved expense a PDF, offers the total on it, and opens it', async () => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Jewson', totalMinor: 4000 });
  services.pdfs.next = [pdfHolding([TILL_RECEIPT])];
  await launch(services);
  await tap('Receipts');
  await tap(/^Jewson/);
  await tap('Add a photo or PDF');
  await tap('Choose a file');
  await see('The PDF shows a total of £42.50.');
  await seeValue('VAT', '');
  await tap('Use £42.50');
  await seeValue('VAT', '7.08');
  await seeNo(/shows a total/);
  await save();
  await tap(/^Jewson/);
  await tap('View PDF');
  await waitFor(() => expect(services.pdfs.shown).toEqual([expect.stringMatching(/receipts\/[\w-]+\.pdf$/)]));
  expect(await savedReceipts(services)).toMatchObject([{ totalMinor: 4250, taxMinor: 708 }]);
});

it("takes a new file's VAT with its total, in place of the VAT that was saved", async () => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Jewson', totalMinor: 3000, taxMinor: 500 });
  services.pdfs.next = [pdfHolding([TILL_RECEIPT])];
  await launch(services);
  await tap('Receipts');
  await tap(/^Jewson/);
  await tap('Add a photo or PDF');
  await tap('Choose a file');
  await tap('Use £42.50');
  await save();
  expect(await savedReceipts(services)).toMatchObject([{ totalMinor: 4250, taxMinor: 708 }]);
});

it('keeps no empty file as a receipt, and keeps a picture with the name of a PDF as a photo', async () => {
  const services = await servicesFor();
  services.recogniser.text = TILL_RECEIPT;
  services.pdfs.next = [
    { uri: pictureHolding(''), name: 'Empty.pdf', bytes: 0 },
    { uri: pictureHolding('the photo'), name: 'Scan.pdf', bytes: 9 },
  ];
  await launch(services);
  await tap('Scan receipt');
  await tap('Choose a file');
  await see('Nothing came in this file');
  await tap('Skip');
  await see('Tap the photo to compare.');
  await save();
  expect(await savedReceipts(services)).toMatchObject([
    { totalMinor: 4250, imageUri: expect.stringMatching(/\.jpg$/) },
  ]);
});

it('offers the library and typing when the camera is refused at the question', async () => {
  const services = await servicesFor();
  jest.spyOn(services.photos, 'take').mockResolvedValue({ denied: true, uris: [] });
  await scan(services);
  await see(/^The camera is turned off/);
  await see('Choose from library');
  await see('Type it in');
});

it('calls the tax "Tax" outside GBP', async () => {
  const services = await servicesFor({ currency: 'EUR' });
  await scan(services, 'SUMME 42,50');
  await seeValue('Total', '42.50');
  await see('Tax');
  await seeNo(/VAT/);
});
