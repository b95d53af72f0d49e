import { convertQuote, correctDocument } from '@/features/documents/copies';
import { createDraft } from '@/features/documents/drafts';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { loadDocument } from '@/features/documents/view';
import { saveReceipt } from '@/features/receipts/actions';
import { addMaterial, loadCostDifferences } from '@testing/costing';
import { addReceipt, receiptDetails } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { updateCostLines } from './follow';
import { loadMaterial } from './loaders';
import { deleteMaterial, restoreMaterial, saveMaterial } from './materials';
import { doubtAbout } from './offer';
import { firstChoice, loadCostsToPull, pullCosts } from './pull';

/** A £300 receipt with £50 VAT, of which £120 is a material. */
async function itemised(business = {}) {
  const services = await servicesFor(business);
  const jobId = await addJob(services);
  const receipt = { jobId, totalMinor: 30000, taxMinor: 5000 };
  const receiptId = await addReceipt(services, receipt);
  const materialId = await addMaterial(services, jobId, { receiptId });
  const offer = async (job = jobId) => loadCostsToPull(services, await createDraft(services, job, 'invoice'));
  async function pulled(ids: string[], type: 'quote' | 'invoice' = 'invoice') {
    const id = await createDraft(services, jobId, type);
    await pullCosts(services, id, ids, '0');
    return id;
  }
  return {
    ...{ services, jobId, receipt, receiptId, materialId, offer, pulled },
    offered: async () => (await offer()).costs.map((cost) => cost.shareMinor),
    amounts: async (id: string) => (await loadDocument(services, id)).lines.map((line) => line.amountMinor),
    change: async (changes: object, id = materialId) =>
      saveMaterial(services, id, { ...(await loadMaterial(services, id)), ...changes }),
    async bill(...ids: string[]) {
      const id = await pulled(ids);
      await issueDocument(services, id);
      return id;
    },
  };
}

type Job = Awaited<ReturnType<typeof itemised>>;

describe.each([
  ['deleted', (job: Job) => deleteMaterial(job.services, job.materialId), 12000],
  ['unlinked', (job: Job) => job.change({ receiptId: null }), 12000],
  ['lowered', (job: Job) => job.change({ unitCostMinor: 2000 }), 10000],
])('a billed material that is %s', (_name, free, amountMinor) => {
  it('is not offered again as part of its receipt, until its invoice is void', async () => {
    const job = await itemised();
    const invoiceId = await job.bill(job.materialId);
    await free(job);
    expect((await job.offer()).costs).toMatchObject([
      { unitCostMinor: 18000, lessBilled: { amountMinor, invoiceNumber: 'INV-0001' } },
    ]);
    await voidDocument(job.services, invoiceId);
    expect((await job.offered()).pop()).toBe(18000 + amountMinor);
  });

  it('does not raise a draft that follows the receipt', async () => {
    const job = await itemised(VAT_REGISTERED);
    await job.bill(job.materialId);
    const draftId = await job.pulled([job.receiptId]);
    await free(job);
    expect(await job.amounts(draftId)).toEqual([15000]);
  });

  it('counts once when it was billed through a quote', async () => {
    const { services, materialId, pulled, offered, ...job } = await itemised();
    const quoteId = await pulled([materialId], 'quote');
    await issueDocument(services, quoteId);
    await answerQuote(services, quoteId, 'accepted');
    await issueDocument(services, await convertQuote(services, quoteId));
    await free({ services, materialId, pulled, offered, ...job });
    expect(await offered()).toEqual([18000]);
  });
});

it('leaves a following draft as it was after Undo', async () => {
  const { services, materialId, receiptId, bill, pulled, amounts } = await itemised();
  await bill(materialId);
  const draftId = await pulled([receiptId]);
  await restoreMaterial(services, await deleteMaterial(services, materialId));
  expect(await amounts(draftId)).toEqual([18000]);
});

it('lets a correction bill the share as part of the receipt instead', async () => {
  const { services, materialId, receiptId, bill, amounts, offered } = await itemised();
  const invoiceId = await bill(materialId, receiptId);
  await deleteMaterial(services, materialId);
  const correctionId = await correctDocument(services, invoiceId);
  expect(await loadCostDifferences(services, correctionId)).toHaveLength(2);
  await updateCostLines(services, correctionId);
  expect(await amounts(correctionId)).toEqual([30000]);
  await issueDocument(services, correctionId);
  expect(await offered()).toEqual([]);
});

it('follows a billed material to the receipt that it is linked to later', async () => {
  const { services, jobId, materialId, bill, change, offered } = await itemised();
  await bill(materialId);
  await change({ receiptId: await addReceipt(services, { jobId, totalMinor: 50000 }) });
  expect(await offered()).toEqual([30000, 38000]);
  await deleteMaterial(services, materialId);
  expect(await offered()).toEqual([30000, 38000]);
});

it('does not tick a material that takes the place of a billed one', async () => {
  const { services, jobId, materialId, receiptId, bill, offer } = await itemised();
  await bill(materialId, receiptId);
  await deleteMaterial(services, materialId);
  await addMaterial(services, jobId, { receiptId, unitCostMinor: 30000 });
  expect(firstChoice(await offer())).toEqual([]);
});

it('does not tick a part that is split off a billed receipt, and says why', async () => {
  const { services, receipt, materialId, receiptId, bill, offer } = await itemised();
  const [before, after] = [await addJob(services), await addJob(services)];
  const split = (jobId: string) =>
    saveReceipt(services, receiptId, {
      ...receiptDetails(services, receipt),
      splits: [{ id: jobId, jobId, amountMinor: 6000 }],
    });
  await split(before);
  await bill(materialId, receiptId);
  expect(firstChoice(await offer(before))).toEqual([before]);
  await split(after);
  expect((await offer(after)).costs.map(doubtAbout)).toEqual(['Its receipt was billed on INV-0001']);
  expect(firstChoice(await offer(after))).toEqual([]);
});
