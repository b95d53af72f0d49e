import { readFileSync, renameSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';

import { materialEntries } from '@/data/costing/tables';
import { jobs } from '@/data/jobs/tables';
import { StandInFiles } from '@testing/device/files';
import { pictureHolding } from '@testing/device/photos';
import { addReceipt, photosIn, receiptDetails, savedReceipts } from '@testing/receipts';
import { scratchFolder } from '@testing/scratch';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { deleteReceipt, findRepeat, saveReceipt, undoDelete } from './actions';
import { discardPhoto, reservePhoto, sweepPhotos } from './storedPhotos';

const photo = (text: string) => ({ uri: pictureHolding(text), text });
const search = async ({ records }: TestServices, words: string) =>
  (await records.read(({ receiptList }) => receiptList.list({ search: words }, { offset: 0, limit: 9 })))
    .length;

describe('saving', () => {
  it('keeps the tax treatment that a receipt was first saved under', async () => {
    const services = await servicesFor();
    const before = await addReceipt(services);
    await services.records.write(({ business }) => business.update(VAT_REGISTERED));
    await saveReceipt(services, before, receiptDetails(services, { taxMinor: 708 }));
    await addReceipt(services);
    expect(await savedReceipts(services)).toMatchObject([
      { taxMinor: 708, taxReclaimable: false },
      { taxReclaimable: true },
    ]);
  });

  it('refuses tax above the total and a job that has gone, naming the field', async () => {
    const services = await servicesFor();
    await expect(addReceipt(services, { taxMinor: 4251 })).rejects.toMatchObject({ field: 'taxMinor' });
    await expect(addReceipt(services, { jobId: 'gone', photoText: 'A' })).rejects.toMatchObject({
      field: 'jobId',
    });
    expect([await savedReceipts(services), await photosIn(services)]).toEqual([[], []]);
  });

  it('puts a new photo under a new name, removes the old one, and searches the new text', async () => {
    const services = await servicesFor();
    const id = await addReceipt(services, { photoText: 'cement' });
    const [first] = await savedReceipts(services);
    await saveReceipt(services, id, receiptDetails(services, { totalMinor: 1 }));
    expect(await photosIn(services)).toEqual(['cement']);
    await saveReceipt(services, id, receiptDetails(services), photo('timber'));
    expect(await photosIn(services)).toEqual(['timber']);
    expect((await savedReceipts(services))[0]?.imageUri).not.toBe(first?.imageUri);
    expect([await search(services, 'cement'), await search(services, 'timber')]).toEqual([0, 1]);
  });

  it('keeps text that is read after the save, unless its photo has been replaced', async () => {
    const services = await servicesFor();
    const finish: ((text: string) => void)[] = [];
    for (const content of ['first', 'second']) {
      const late = new Promise<string>((resolve) => finish.push(resolve)).then((text) => ({
        text,
        reading: null,
        turns: 0,
      }));
      await saveReceipt(services, 'id', receiptDetails(services), {
        uri: pictureHolding(content),
        text: null,
        late,
      });
    }
    finish[1]?.('timber');
    finish[0]?.('cement');
    await new Promise(setImmediate);
    expect([await search(services, 'cement'), await search(services, 'timber')]).toEqual([0, 1]);
  });

  it('still finds a photo after the cache is emptied and the document folder has moved', async () => {
    const [home, picked] = [scratchFolder(), photo('the photo')];
    const services = await servicesFor({}, { folder: join(home, 'before') });
    await saveReceipt(services, 'id', receiptDetails(services), picked);
    rmSync(fileURLToPath(picked.uri));
    renameSync(join(home, 'before'), join(home, 'after'));
    const [saved] = await savedReceipts(services);
    expect(saved?.imageUri).toMatch(/^receipts\/[\w-]+\.jpg$/);
    const uri = await new StandInFiles(join(home, 'after')).uriOf(saved!.imageUri!);
    expect(readFileSync(fileURLToPath(uri!), 'utf8')).toBe('the photo');
  });

  it('leaves the old receipt and photo, and no other, when the database is full', async () => {
    const services = await servicesFor();
    const id = await addReceipt(services, { photoText: 'old' });
    const before = await savedReceipts(services);
    await services.connection.exec('PRAGMA max_page_count = 1');
    const long = { uri: pictureHolding('new'), text: 'cement '.repeat(5_000) };
    for (const target of [id, 'another']) {
      await expect(saveReceipt(services, target, receiptDetails(services), long)).rejects.toMatchObject({
        cause: { code: 'SQLITE_FULL' },
      });
    }
    expect([await savedReceipts(services), await photosIn(services)]).toEqual([before, ['old']]);
  });
});

describe('a repeat', () => {
  const repeats = async (services: TestServices, id: string, details, file?) =>
    (await findRepeat(services, id, receiptDetails(services, details), file)) !== null;
  const dated = (date: string | null) => ({ ...photo('A'), reading: { date } });

  it('needs the same date and total, and is asked about only the first time', async () => {
    const services = await servicesFor();
    const same = { supplier: 'b & q' };
    const first = await addReceipt(services, { supplier: 'B&Q' });
    expect(await repeats(services, 'new', same)).toBe(true);
    expect(await repeats(services, first, same)).toBe(false);
    for (const change of [{ date: '2027-01-05' }, { totalMinor: 1 }, { isRefund: true }]) {
      expect(await repeats(services, 'new', { ...same, ...change })).toBe(false);
      expect(await repeats(services, await addReceipt(services, { ...same, ...change }), same)).toBe(true);
    }
    expect(await repeats(services, await addReceipt(services, same), { ...same, category: 'tools' })).toBe(
      false,
    );
  });

  it.each(['Holroyd', 'Holroyd Builders Merchants', 'Wickes', ''])(
    'is found when the supplier is worded "%s"',
    async (supplier) => {
      const services = await servicesFor();
      await addReceipt(services, { supplier: 'Holroyd Building Supplies' });
      expect(await repeats(services, 'new', { supplier })).toBe(true);
    },
  );

  it('is found by its file, however the first was corrected or turned, until that is deleted', async () => {
    const services = await servicesFor();
    const file = { ...dated('2027-01-06'), fingerprint: 'same' };
    const corrected = receiptDetails(services, { supplier: 'Wickes', date: '2027-01-02', totalMinor: 1 });
    await saveReceipt(services, 'first', receiptDetails(services), file);
    await saveReceipt(services, 'first', corrected, photo('A turned'));
    expect(await findRepeat(services, 'new', receiptDetails(services), file)).toMatchObject({
      supplier: 'Wickes',
      totalMinor: 1,
      isSameFile: true,
    });
    expect(await repeats(services, 'first', {}, file)).toBe(false);
    await deleteReceipt(services, 'first');
    expect(await repeats(services, 'new', {}, file)).toBe(false);
  });

  it("is found when this one's date was unread, but not for the same fuel a week later", async () => {
    const services = await servicesFor();
    await addReceipt(services, { date: '2026-12-30' });
    expect(await repeats(services, 'new', {}, dated(null))).toBe(true);
    expect(await repeats(services, 'new', {}, dated('2027-01-06'))).toBe(false);
    expect(await repeats(services, 'new', { date: '2027-01-02' }, dated(null))).toBe(false);
  });

  it("is found when the saved one's date was unread, until that is corrected", async () => {
    const services = await servicesFor();
    const id = await addReceipt(services, { photoText: 'No date' });
    const earlier = { date: '2026-12-30' };
    expect(await repeats(services, 'new', earlier, dated(earlier.date))).toBe(true);
    await saveReceipt(services, id, receiptDetails(services, { date: '2027-01-02' }));
    expect(await repeats(services, 'new', earlier, dated(earlier.date))).toBe(false);
  });
});

describe('deleting', () => {
  it('is undone whole: the record, its photo, its words and its materials', async () => {
    const services = await servicesFor();
    const jobId = await addJob(services);
    const receiptId = await addReceipt(services, { jobId, photoText: 'cement' });
    const material = {
      date: '2027-01-06',
      description: 'Cement',
      qty: '1',
      unitCostMinor: 1,
      costMinor: 1,
      taxReclaimable: false,
      createdAt: '',
    };
    await services.db.insert(materialEntries).values({ ...material, id: 'material', jobId, receiptId });
    const before = await savedReceipts(services);

    const deleted = await deleteReceipt(services, receiptId);
    expect(await search(services, 'cement')).toBe(0);
    await undoDelete(services, deleted);
    await undoDelete(services, deleted);
    await discardPhoto(services, deleted.receipt.imageUri);
    await sweepPhotos(services);
    expect([await savedReceipts(services), await photosIn(services)]).toEqual([before, ['cement']]);
    expect(await search(services, 'cement')).toBe(1);
    expect(await services.db.select().from(materialEntries)).toMatchObject([{ receiptId }]);
  });

  it('is undone with no job if the job has gone meanwhile', async () => {
    const services = await servicesFor();
    const deleted = await deleteReceipt(
      services,
      await addReceipt(services, { jobId: await addJob(services) }),
    );
    await services.db.delete(jobs);
    await undoDelete(services, deleted);
    expect(await savedReceipts(services)).toMatchObject([{ jobId: null }]);
  });
});

describe('the sweep', () => {
  it('removes what a kill left behind, without listing the folder', async () => {
    const services = await servicesFor();
    await addReceipt(services, { photoText: 'kept' });
    for (let at = 0; at < 25; at++)
      await deleteReceipt(services, await addReceipt(services, { photoText: 'deleted' }));
    await services.files.write(await reservePhoto(services), 'never saved');
    const list = jest.spyOn(services.files, 'list');
    await sweepPhotos(services);
    expect(list).not.toHaveBeenCalled();
    expect(await photosIn(services)).toEqual(['kept']);
  });

  it('spares a photo that is saved, or can still be undone, while it runs', async () => {
    const services = await servicesFor();
    const id = await addReceipt(services, { photoText: 'awaiting undo' });
    for (let at = 0; at < 100; at++) await reservePhoto(services);
    await Promise.all([
      sweepPhotos(services),
      deleteReceipt(services, id),
      addReceipt(services, { photoText: 'new' }),
    ]);
    expect(await photosIn(services)).toEqual(['awaiting undo', 'new']);
  });
});
