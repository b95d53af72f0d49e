import fc from 'fast-check';

import { monthOf } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { spentOn } from '@/domain/receipts/rules';
import { CATEGORIES, type ReceiptFilter } from '@/domain/receipts/types';
import { makeBackup } from '@/features/backup/backUp';
import { changeCurrency } from '@/features/business/changeCurrency';
import { deleteReceipt, saveReceipt } from '@/features/receipts/actions';
import { restoreFrom, unwatched } from '@testing/backup';
import { addReceipt, receiptDetails } from '@testing/receipts';
import { addJob, servicesFor, type TestServices } from '@testing/services';

import { receipts, receiptWords } from './tables';

const list = (services: TestServices, filter: ReceiptFilter, offset = 0, limit = 100) =>
  services.records.read(({ receiptList }) => receiptList.list(filter, { offset, limit }));

it.each([
  ['screw', ['Screwfix', 'B&Q']],
  ['SCREWFIX', ['Screwfix']],
  ['b & q', ['B&Q']],
  ['bq', ['B&Q']],
  ['oneill cafe', ['O’Neill Café']],
  ['£19,99', ['Screwfix']],
  ['1250.00', ['B&Q']],
  ['wood scr', ['B&Q']],
  ['wood s', ['B&Q']],
  ['constructor', ['O’Neill Café']],
  ['木材', ['木材店']],
  ['wood cement', []],
  [`"'); drop table receipts; --%_`, []],
])('finds %s in suppliers and recognised text', async (search, suppliers) => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: '木材店' });
  await addReceipt(services, { supplier: 'O’Neill Café', photoText: 'CONSTRUCTOR BREAKFAST' });
  await addReceipt(services, { supplier: 'B&Q', photoText: 'WOOD SCREWS 1,250.00' });
  await addReceipt(services, { supplier: 'Screwfix', photoText: 'CEMENT QTY 2 BAG\nTOTAL £19.99' });
  expect((await list(services, { search })).map((row) => row.supplier)).toEqual(suppliers);
});

it.each([
  ['23.10', ['B and Q']],
  ['23,1', ['B and Q']],
  ['£180', ['Hirer']],
  ['£18', []],
  ['£5', ['B&Q']],
  ['£1,250.50', ['Smith & Sons']],
  ['fuel', ['B and Q']],
  ['skip 180', ['Hirer']],
  ['kitch', ['B&Q', 'Hirer']],
  ['itchen', []],
  ['kitchen tools', ['B&Q']],
  ['B and Q', ['B&Q', 'B and Q']],
  ['b&q', ['B&Q', 'B and Q']],
  ['smith and sons', ['Smith & Sons']],
  ['lintel', ['Smith & Sons']],
])('finds %s in totals, categories, jobs and notes too', async (search, suppliers) => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addReceipt(services, { supplier: 'Smith & Sons', totalMinor: 125050, note: 'Lintels' });
  await addReceipt(services, { supplier: 'Hirer', totalMinor: 18000, category: 'hire', jobId });
  await addReceipt(services, { supplier: 'B and Q', totalMinor: 2310, category: 'fuel' });
  await addReceipt(services, { supplier: 'B&Q', totalMinor: 500, category: 'tools', jobId });
  expect((await list(services, { search })).map((row) => row.supplier)).toEqual(suppliers);
});

it('agrees with a plain scan on rows, pages and month totals, after any saves, edits and deletes', async () => {
  const words = fc.subarray(['sand', 'sandpaper', 'cement', 'fuel', 'kitchen']).map((some) => some.join(' '));
  const step = fc.record({
    id: fc.constantFrom(...'abcdefghijkl'),
    remove: fc.nat(4).map((roll) => roll === 0),
    onJob: fc.boolean(),
    details: fc.record({
      supplier: words,
      date: fc.constantFrom(
        '2026-06-15',
        '2026-07-15',
        '2026-08-15',
        '2026-10-01',
        '2026-11-30',
        '2026-12-01',
        '2026-12-31',
        '2027-01-01',
      ),
      totalMinor: fc.nat(10_000),
      category: fc.constantFrom(...CATEGORIES.slice(0, 2)),
      isRefund: fc.boolean(),
    }),
  });
  await fc.assert(
    fc.asyncProperty(fc.array(step, { maxLength: 40, size: 'max' }), words, async (steps, search) => {
      const services = await servicesFor();
      const job = await addJob(services);
      // So that the receipts below straddle two blocks of the index.
      await services.connection.exec(
        "INSERT INTO receipts (rowid, id, supplier, date, total_minor, tax_minor, category, is_refund, tax_reclaimable, created_at) VALUES (507, 'first', '', '2026-12-02', 1, 0, 'other', 0, 0, '')",
      );
      for (const { id, remove, onJob, details } of steps) {
        await saveReceipt(services, id, receiptDetails(services, { ...details, jobId: onJob ? job : null }));
        if (remove) await deleteReceipt(services, id);
      }
      const all = await services.db.select().from(receipts);
      all.sort((a, b) => (b.date + b.createdAt).localeCompare(a.date + a.createdAt));

      for (const jobId of [undefined, null, job]) {
        for (const category of [undefined, 'fuel'] as const) {
          const passing = all.filter(
            (receipt) =>
              (jobId === undefined || receipt.jobId === jobId) &&
              (category === undefined || receipt.category === category) &&
              search
                .split(' ')
                .every((word) =>
                  `${receipt.supplier} ${receipt.category} ${receipt.jobId ? 'kitchen' : ''}`.includes(word),
                ),
          );
          const expected = passing.map(({ id, date }) => ({
            id,
            monthTotalMinor: sumOf(
              passing.filter((other) => monthOf(other.date) === monthOf(date)),
              spentOn,
            ),
          }));
          const filter = { search, jobId, category };
          expect([
            ...(await list(services, filter, 0, 2)),
            ...(await list(services, filter, 2)),
          ]).toMatchObject(expected);
        }
      }

      for (const { id } of await services.db.select().from(receipts)) await deleteReceipt(services, id);
      expect(await services.db.select().from(receiptWords)).toEqual([]);
    }),
    { numRuns: 40 },
  );
});

it('still searches and totals after a restore and a change of currency', async () => {
  const old = await servicesFor();
  const gap = await addReceipt(old, { photoText: 'timber' });
  await addReceipt(old, { supplier: 'Jewson', totalMinor: 500, photoText: 'cement' });
  await addReceipt(old, { supplier: 'Wickes', totalMinor: 800, isRefund: true });
  await deleteReceipt(old, gap);

  const services = await servicesFor();
  await restoreFrom(services, old.files.onDisk(await makeBackup(old, unwatched)));
  await changeCurrency(services, 'JPY');
  await addReceipt(services, { totalMinor: 1 });
  expect(await list(services, { search: 'cement' })).toMatchObject([
    { supplier: 'Jewson', monthTotalMinor: 5 },
  ]);
  expect(await list(services, { search: '¥8' })).toMatchObject([{ supplier: 'Wickes' }]);
  expect(await list(services, { search: '' }, 0, 1)).toMatchObject([{ monthTotalMinor: -2 }]);
});

it.each([
  ['refund', ['Wickes']],
  ['wickes refunds', ['Wickes']],
  ['goldscrew', ['Screwfix']],
  ['3gold', ['Screwfix']],
])('finds %s among typed refunds and words that follow a digit', async (search, suppliers) => {
  const services = await servicesFor();
  await addReceipt(services, { supplier: 'Wickes', isRefund: true });
  await addReceipt(services, { supplier: 'Screwfix', photoText: '3goldscrew 4x40' });
  expect((await list(services, { search })).map((row) => row.supplier)).toEqual(suppliers);
});
