import { pdfHolding } from '@testing/device/pdfs';
import { pictureHolding } from '@testing/device/photos';
import { addReceipt, photosIn, receiptDetails, savedReceipts, TILL_RECEIPT } from '@testing/receipts';
import { servicesFor, type TestServices } from '@testing/services';

import { deleteReceipt, saveReceipt, undoDelete } from './actions';
import { finishReadings } from './lateText';
import { startScan } from './scanning';
import { sweepPhotos } from './storedPhotos';

const scanPdf = (services: TestServices, pages, more = {}, isWanted = () => true) =>
  startScan(services, { ...pdfHolding(pages), kind: 'pdf', ...more }, isWanted).outcome;
const FIRST_PAGE = 'JEWSON\nInvoice date 04/01/2027\nCEMENT 25KG 35.42';
const LAST_PAGE = 'SUBTOTAL 35.42\nVAT 20% 7.08\nTOTAL 42.50';

afterEach(() => jest.restoreAllMocks());

describe('a PDF', () => {
  it.each([
    ['text', LAST_PAGE],
    ['a scan', null],
  ])('is read to its last page, which is %s', async (_, last) => {
    const services = await servicesFor();
    services.recogniser.text = last === null ? LAST_PAGE : '';
    const { found } = await scanPdf(services, [FIRST_PAGE, last]);
    expect(found).toMatchObject({
      text: `${FIRST_PAGE}\n${LAST_PAGE}`,
      reading: { supplier: 'Jewson', date: '2027-01-04', totalMinor: 4250, taxMinor: 708 },
    });
    expect(services.pdfs.stillOpen).toBe(0);
  });

  it.each(['locked', 'damaged'])('is kept when it is %s', async (problem) => {
    const { prepared, found } = await scanPdf(await servicesFor(), problem);
    expect([prepared.uri, found]).toMatchObject([expect.any(String), { reading: null, problem }]);
  });

  it('is kept, with no figures from the pages before, when the reader fails part-way', async () => {
    const services = await servicesFor();
    jest.spyOn(console, 'error').mockImplementation(() => {});
    jest.spyOn(services.recogniser, 'recognise').mockRejectedValue(new Error('No model'));
    const { prepared, found } = await scanPdf(services, [TILL_RECEIPT, null]);
    expect([prepared.uri, found]).toMatchObject([expect.any(String), { reading: null, problem: 'reader' }]);
    expect(services.pdfs.stillOpen).toBe(0);
  });

  it('is refused past 20 MB or 50 pages, with no page read', async () => {
    const services = await servicesFor();
    const recognise = jest.spyOn(services.recogniser, 'recognise');
    expect((await scanPdf(services, [null], { bytes: 20 * 2 ** 20 + 1 })).prepared).toEqual({
      uri: null,
      refusal: 'It is over 20 MB, the most that can be kept.',
    });
    expect((await scanPdf(services, Array(51).fill(null))).prepared).toEqual({
      uri: null,
      refusal: 'It has 51 pages, and 50 is the most that can be kept.',
    });
    expect(recognise).not.toHaveBeenCalled();
    await scanPdf(services, Array(50).fill(null), { bytes: 20 * 2 ** 20 });
    expect(recognise).toHaveBeenCalledTimes(50);
  });

  it('is no longer read once it has been skipped', async () => {
    const services = await servicesFor();
    const recognise = jest.spyOn(services.recogniser, 'recognise');
    await scanPdf(services, Array(9).fill(null), {}, () => recognise.mock.calls.length < 2);
    expect(recognise).toHaveBeenCalledTimes(2);
  });
});

describe('what the builder has saved', () => {
  const withNumber = (vatNumber: string) => ({ uri: pictureHolding('A'), text: 'A', reading: { vatNumber } });

  it('gives the latest suppliers first, and the name last saved with each VAT number', async () => {
    const services = await servicesFor();
    const save = (id, supplier, file?) =>
      saveReceipt(services, id, receiptDetails(services, { supplier }), file);
    await save('a', 'Hargraves', withNumber('220430231'));
    await save('b', '');
    await save('c', 'Wickes');
    await save('a', 'Hargreaves');
    expect(await services.records.read(({ scans }) => scans.savedSuppliers())).toEqual([
      { name: 'Wickes', vatNumber: null },
      { name: 'Hargreaves', vatNumber: null },
      { name: 'Hargreaves', vatNumber: '220430231', printedAs: null },
    ]);

    await deleteReceipt(services, 'a');
    await sweepPhotos(services);
    expect(await services.connection.query('SELECT * FROM receipt_scans', [])).toEqual([]);
  });
});

describe('a file that was saved before it had been read', () => {
  async function savedUnread() {
    const services = await servicesFor();
    const file = {
      ...pdfHolding([FIRST_PAGE, LAST_PAGE]),
      kind: 'pdf',
      text: null,
      late: new Promise(() => {}),
    };
    await saveReceipt(services, 'id', receiptDetails(services, { totalMinor: 100 }), file);
    await addReceipt(services, { photoText: 'read already' });
    return services;
  }

  it('is read at the next start, even after a delete and undo, and keeps what was typed', async () => {
    const services = await savedUnread();
    await undoDelete(services, await deleteReceipt(services, 'id'));
    await finishReadings(services);
    expect(await savedReceipts(services)).toMatchObject([
      { totalMinor: 100, imageUri: expect.stringMatching(/\.pdf$/), ocrText: `${FIRST_PAGE}\n${LAST_PAGE}` },
      { ocrText: 'read already' },
    ]);
    expect(await photosIn(services)).toHaveLength(2);
  });

  it('is not tried again if reading it took the app down', async () => {
    const services = await savedUnread();
    const open = jest.spyOn(services.pdfs, 'open');
    await new Promise((crashed) => {
      open.mockImplementation(() => new Promise(() => crashed(null)));
      void finishReadings(services);
    });
    await finishReadings(services);
    expect(open).toHaveBeenCalledTimes(1);
  });
});
