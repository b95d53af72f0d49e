import { budgetsOf, overrunOf } from '@/domain/costing/budgets';
import { jobGroupsOf } from '@/domain/jobs/status';
import type { JobFilter } from '@/domain/jobs/types';
import { convertQuote } from '@/features/documents/copies';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { setJobStatus } from '@/features/jobs/actions';
import { addLabour } from '@testing/costing';
import { addAcceptedQuote, addDraft, addPayment, lump } from '@testing/documents';
import { addDayWork, addExtension, addNewJob, addWall } from '@testing/jobs';
import { addAcceptedChange, addDraftChange } from '@testing/pricing';
import { addReceipt } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { listCostedJobs, loadJobOverview } from './loaders';
import { billCosts, firstChoice, loadCostsToBill } from './pull';

let services: TestServices;
beforeEach(async () => {
  services = await servicesFor(VAT_REGISTERED);
});

const overview = (jobId: string) => loadJobOverview(services, jobId);
const nextStep = async (jobId: string) => (await overview(jobId)).nextStep;

async function budgets(jobId: string) {
  const { job, expected } = await overview(jobId);
  return budgetsOf(job.figures, expected).map((one) => [one.part, one.againstMinor, overrunOf(one)]);
}

it('leads a quoted job from its quote to Mark complete, a step at a time', async () => {
  const jobId = await addNewJob(services);
  expect(await nextStep(jobId)).toEqual({ kind: 'writeQuote' });
  const quoteId = await addDraft(services, 'quote', { jobId });
  expect(await nextStep(jobId)).toMatchObject({ kind: 'open', document: { id: quoteId } });
  await issueDocument(services, quoteId);
  await answerQuote(services, quoteId, 'accepted');
  expect(await nextStep(jobId)).toMatchObject({ kind: 'billQuote', quoteId, stageName: null });
  const id = await convertQuote(services, quoteId);
  expect(await overview(jobId)).toMatchObject({
    nextStep: { kind: 'open', document: { id } },
    nextBill: { draftId: id },
  });
  await issueDocument(services, id);
  await addPayment(services, id, 10_000);
  expect(await nextStep(jobId)).toMatchObject({ kind: 'recordPayment', document: { id } });
  await addPayment(services, id, 50_000);
  expect(await nextStep(jobId)).toEqual({ kind: 'markComplete' });
  await setJobStatus(services, jobId, 'complete');
  expect(await nextStep(jobId)).toBeNull();
});

it('says what an extension is owed, names its stages, and offers a voided one again', async () => {
  const { jobId } = await addExtension(services);
  const { job, latest, owing, nextBill } = await overview(jobId);
  expect(job.figures).toMatchObject({
    owedMinor: 1_224_000,
    netCostsMinor: 1_141_310,
    costsMinor: 1_276_510,
  });
  expect(latest.invoices).toMatchObject(
    ['Roof on', 'Deposit'].map((stageName) => ({ record: { stageName } })),
  );
  expect(nextBill?.stageName).toBe('Completion');
  await voidDocument(services, owing[0]!.id);
  expect(await nextStep(jobId)).toMatchObject({ stageName: 'Roof on' });
});

it('leads day work with what it could bill, until that is billed and paid', async () => {
  const jobId = await addDayWork(services);
  expect(await overview(jobId)).toMatchObject({
    job: { status: 'active', figures: { netCostsMinor: 77_000, isLoss: false } },
    readyToBillMinor: 105_000,
    nextStep: { kind: 'billCosts' },
  });
  await billCosts(services, { id: 'week', jobId }, firstChoice(await loadCostsToBill(services, jobId)), '10');
  expect((await overview(jobId)).readyToBillMinor).toBe(105_500);
  await issueDocument(services, 'week');
  await addPayment(services, 'week', 126_600);
  expect(await overview(jobId)).toMatchObject({ readyToBillMinor: 0, nextStep: { kind: 'markComplete' } });
});

it('sets what a finished wall made beside what it expected', async () => {
  expect(await overview(await addWall(services))).toMatchObject({
    job: { figures: { invoicedMinor: 70_000, netCostsMinor: 51_000, margin: { amountMinor: 19_000 } } },
    expected: { profitMinor: 22_000 },
  });
});

it('marks passing an expected cost, which accepted changes add to', async () => {
  const { jobId, quoteId } = await addExtension(services, { labour: 600_000, material: 800_000 });
  const materials = ['materialAndOther', 800_000, 0];
  await addDraftChange(services, quoteId, [lump(90_000, { unitCostMinor: 70_000 })]);
  expect(await budgets(jobId)).toEqual([['labour', 600_000, 40_000], materials]);
  await addAcceptedChange(services, quoteId, [lump(50_000, { unitCostMinor: 40_000 })]);
  expect(await budgets(jobId)).toEqual([['labour', 640_000, 0], materials]);
});

it('does not mark passing a price, nor count an option that was not taken', async () => {
  const jobId = await addJob(services);
  const option = lump(9_000, { kind: 'material', role: 'option', unitCostMinor: 100 });
  await addAcceptedQuote(services, {
    jobId,
    lines: [lump(10_000), lump(1_000, { kind: 'material' }), option],
  });
  await addLabour(services, jobId);
  await addReceipt(services, { jobId });
  expect(await budgets(jobId)).toEqual([
    ['labour', 10_000, 0],
    ['material', 1_000, 0],
  ]);
});

it('reads a job in the same few statements, however many quotes it has', async () => {
  const { jobId } = await addExtension(services);
  const query = jest.spyOn(services.connection, 'query');
  async function statements() {
    query.mockClear();
    await overview(jobId);
    return query.mock.calls.length;
  }
  const withOne = await statements();
  expect(withOne).toBeGreaterThan(0);
  expect(withOne).toBeLessThanOrEqual(16);
  await addAcceptedQuote(services, { jobId });
  expect(await statements()).toBe(withOne);
});

describe('the Jobs list', () => {
  const chips = async () => jobGroupsOf(await services.records.read(({ jobs }) => jobs.statusesInUse()));
  const names = async (filter: JobFilter) =>
    (await listCostedJobs(services, filter, { offset: 0, limit: 30 })).map(({ name }) => name).sort();

  it('keeps complete and archived jobs out of Current, though a search finds them', async () => {
    for (const name of ['lead', 'quoted', 'active', 'complete', 'archived'] as const)
      await setJobStatus(services, await addJob(services, { name }), name);
    expect(await names({ search: '', status: 'current' })).toEqual(['active', 'lead', 'quoted']);
    expect(await names({ search: 'complete', status: 'current' })).toEqual(['complete']);
  });

  it('has no chip without jobs, and no two for the same jobs', async () => {
    expect(await chips()).toEqual([]);
    const [first, second] = [await addJob(services), await addJob(services)];
    expect(await chips()).toEqual(['current']);
    await setJobStatus(services, first, 'active');
    expect(await chips()).toEqual(['current', 'lead', 'active']);
    await setJobStatus(services, first, 'complete');
    expect(await chips()).toEqual(['current', 'complete']);
    await setJobStatus(services, second, 'archived');
    expect(await chips()).toEqual(['complete', 'archived']);
  });
});
