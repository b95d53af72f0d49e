import fc from 'fast-check';

import { daysAfter } from '@/domain/common/days';
import { threeMonthsEnding } from '@/domain/exports/periods';
import { agreeingTo } from '@/features/common/consent';
import { pullCosts } from '@/features/costing/pull';
import { createDraft } from '@/features/documents/drafts';
import { loadSummary } from '@/features/exports/summary';
import { saveReceipt } from '@/features/receipts/actions';
import { currencyChangeSentences } from '@/lib/business/currencyChange';
import type { Services } from '@/store/services';
import { addMaterial, figuresFor } from '@testing/costing';
import { addDraft, addInvoice, changeProfile, documentOf } from '@testing/documents';
import { columnSum, exportedZip } from '@testing/exports';
import { addReceipt, receiptDetails, savedReceipts } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { changeCurrency, previewCurrencyChange } from './changeCurrency';

const QUARTERS = [6, 9, 12].map((month) => threeMonthsEnding(2026, month));
const SINCE_SEPTEMBER = { ...VAT_REGISTERED, vatRegisteredOn: '2026-09-01' };
const IN_MAY = { date: '2026-05-10', totalMinor: 12000, taxMinor: 2000 };
const IN_OCTOBER = { date: '2026-10-10', totalMinor: 6000, taxMinor: 1000 };

const register = (services: Services, vatRegisteredOn: string) =>
  changeProfile(services, { ...VAT_REGISTERED, vatRegisteredOn });

/** For April to June, July to September and October to December. */
const box = (services: Services, figure: 'reclaimedMinor' | 'costsMinor' = 'reclaimedMinor') =>
  Promise.all(QUARTERS.map(async (days) => (await loadSummary(services, days)).vat?.[figure] ?? 0));

test('a cost from before registering claims nothing, whenever it is entered', async () => {
  const services = await servicesFor(SINCE_SEPTEMBER);
  const jobId = await addJob(services);
  await addReceipt(services, { ...IN_MAY, jobId });
  await addMaterial(services, jobId, { date: '2026-08-31' });
  await addMaterial(services, jobId, { date: '2026-09-01', unitCostMinor: 500 });
  expect(await box(services)).toEqual([0, 0, 0]);
  expect(await box(services, 'costsMinor')).toEqual([0, 500, 0]);
  expect((await figuresFor(services, jobId)).margin.amountMinor).toBe(-24500);
});

test('one that is switched to claim counts on the day of registration, and both zips show where', async () => {
  const services = await servicesFor(SINCE_SEPTEMBER);
  const jobId = await addJob(services);
  await addReceipt(services, { ...IN_MAY, jobId, taxReclaimable: true });
  expect(await box(services)).toEqual([0, 2000, 0]);
  expect(await box(services, 'costsMinor')).toEqual([0, 10000, 0]);
  expect((await figuresFor(services, jobId)).margin.amountMinor).toBe(-10000);
  expect((await exportedZip(services, QUARTERS[0])).rows('Expenses')).toMatchObject([
    { 'Counted as expense': '100.00', 'Claim date': '2026-09-01' },
  ]);
  const earlier = (await exportedZip(services, QUARTERS[1])).rows('Earlier costs');
  expect(columnSum(earlier, 'VAT to claim back')).toBe(2000);
});

test('a past day says which costs gain their VAT and which invoices lack it, before anything is stored', async () => {
  const services = await servicesFor();
  for (const cost of [IN_MAY, IN_OCTOBER, IN_OCTOBER]) await addReceipt(services, cost);
  await addInvoice(services, { issueDate: '2026-08-31' });
  const sent = await addInvoice(services, { issueDate: '2026-09-01' });
  await expect(register(agreeingTo(services, []), '2026-09-01')).rejects.toThrow(
    /VAT on 2 saved costs\.\s+1 invoice from 1 Sep 2026 on went out with no VAT: INV-0002\./,
  );
  expect(await box(services)).toEqual([0, 0, 0]);
  await register(services, '2026-09-01');
  expect(await box(services)).toEqual([0, 0, 2000]);
  expect(await documentOf(services, sent)).toMatchObject({ vatRegistered: false, taxMinor: 0 });
});

test('a draft bills a cost that gains its VAT without that VAT, and drafts follow the day as it moves', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const billing = await createDraft(services, jobId, 'invoice');
  await pullCosts(services, billing, [await addReceipt(services, { ...IN_OCTOBER, jobId })], '0');
  const inJune = await addDraft(services, 'invoice', { issueDate: '2026-06-01' });
  await register(services, '2026-09-01');
  expect(await documentOf(services, billing)).toMatchObject({ subtotalMinor: 5000, totalMinor: 6000 });
  expect((await documentOf(services, inJune)).totalMinor).toBe(50000);
  await register(services, '2026-06-01');
  expect((await documentOf(services, inJune)).totalMinor).toBe(60000);
});

test('nothing is asked where no saved record is touched, or the day stays', async () => {
  const services = agreeingTo(await servicesFor(), []);
  await addReceipt(services, IN_MAY);
  await register(services, '2026-09-01');
  await addReceipt(services, { ...IN_OCTOBER, taxReclaimable: false });
  await register(services, '2026-09-01');
  await register(services, '2026-08-01');
  expect(await box(services)).toEqual([0, 0, 0]);
});

test('a saved cost only ever gains VAT, whether it moves or the day does', async () => {
  const services = await servicesFor(SINCE_SEPTEMBER);
  const id = await addReceipt(services, IN_MAY);
  await saveReceipt(services, id, receiptDetails(services, IN_OCTOBER));
  expect(await box(services)).toEqual([0, 0, 1000]);
  await saveReceipt(services, id, receiptDetails(services, IN_MAY));
  expect(await box(services)).toEqual([0, 2000, 0]);
  await expect(register(agreeingTo(services, []), '2026-11-01')).rejects.toThrow(
    '1 earlier cost will count on 1 Nov 2026',
  );
  await register(services, '2026-11-01');
  expect(await box(services)).toEqual([0, 0, 2000]);
});

test('leaving VAT moves no claim, and registering again makes none twice', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, vatRegisteredOn: '2026-05-01' });
  await addReceipt(services, IN_MAY);
  await changeProfile(services, { vatRegistered: false });
  expect(await box(services)).toEqual([2000, 0, 0]);
  await register(services, '2026-11-01');
  await addReceipt(services, { ...IN_OCTOBER, date: '2026-08-01', taxReclaimable: true });
  expect(await box(services)).toEqual([2000, 0, 1000]);
});

test('however the registration changes, each claim is in one quarter', async () => {
  const day = fc.integer({ min: 0, max: 270 }).map((days) => daysAfter('2026-04-01', days));
  const step = fc.tuple(fc.constantFrom('cost', 'claim', 'register', 'leave'), day);
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 6, maxLength: 12 }), async (steps) => {
      const services = await servicesFor();
      for (const [kind, date] of steps) {
        if (kind === 'register') await register(services, date);
        else if (kind === 'leave') await changeProfile(services, { vatRegistered: false });
        else
          await addReceipt(services, { ...IN_MAY, date, ...(kind === 'claim' && { taxReclaimable: true }) });
      }
      const claims = (await savedReceipts(services)).filter(({ taxReclaimable }) => taxReclaimable);
      expect((await box(services)).reduce((sum, each) => sum + each)).toBe(claims.length * 2000);
    }),
    { numRuns: 15 },
  );
});

test('registering along with a change of currency says and does the same', async () => {
  const services = await servicesFor();
  await addReceipt(services, IN_OCTOBER);
  expect(currencyChangeSentences(await previewCurrencyChange(services, 'EUR', SINCE_SEPTEMBER))).toContain(
    'You can now claim back the tax on 1 saved cost.',
  );
  await changeCurrency(services, 'EUR', SINCE_SEPTEMBER);
  expect(await box(services)).toEqual([0, 0, 1000]);
});
