import { convertQuote, correctDocument } from '@/features/documents/copies';
import { createDraft, deleteDraft, restoreDraft } from '@/features/documents/drafts';
import { answerQuote, issueDocument } from '@/features/documents/issuing';
import { removeLine, restoreLine, saveLine } from '@/features/documents/lines';
import { loadDocument } from '@/features/documents/view';
import { deleteReceipt, saveReceipt, undoDelete } from '@/features/receipts/actions';
import { billingInWords } from '@/lib/costing/labels';
import { deletionWarning } from '@/lib/costing/warnings';
import { addLabour, addMaterial, loadCostDifferences } from '@testing/costing';
import { addReceipt, receiptDetails } from '@testing/receipts';
import { addJob, servicesFor } from '@testing/services';

import { loadDeletionEffects } from './deletion';
import { updateCostLines } from './follow';
import { saveLabour } from './labour';
import { loadBilling, loadLabour } from './loaders';
import { deleteMaterial, restoreMaterial } from './materials';
import { pullCosts } from './pull';

/** 4 hours at £25, a £100 material and a £300 receipt, on a draft at a 10% mark-up. */
async function pulledOnto(type: 'quote' | 'invoice' = 'invoice') {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const labourId = await addLabour(services, jobId, { hours: '4' });
  const materialId = await addMaterial(services, jobId, { unitCostMinor: 10000 });
  const receiptId = await addReceipt(services, { jobId, totalMinor: 30000 });
  const draftId = await createDraft(services, jobId, type);
  await pullCosts(services, draftId, [labourId, materialId, receiptId], '10');
  const lines = async (id = draftId) => (await loadDocument(services, id)).lines;
  return {
    ...{ services, jobId, labourId, materialId, receiptId, draftId, lines },
    amounts: async (id = draftId) => (await lines(id)).map((line) => line.amountMinor),
    changeLabour: async (changes: object) =>
      saveLabour(services, labourId, { ...(await loadLabour(services, labourId)), ...changes }),
    changeReceipt: (changes: object) =>
      saveReceipt(services, receiptId, receiptDetails(services, { jobId, totalMinor: 30000, ...changes })),
  };
}

it('keeps a draft in step with changed labour and a deleted material, and undoes that', async () => {
  const { services, materialId, draftId, amounts, changeLabour } = await pulledOnto();
  await changeLabour({ hours: '8' });
  const deleted = await deleteMaterial(services, materialId);
  expect(await amounts()).toEqual([22000, 33000]);
  const stored = await services.records.read(({ docs }) => docs.find(draftId));
  expect(stored?.totalMinor).toBe(55000);

  await restoreMaterial(services, deleted);
  expect(await amounts()).toEqual([22000, 11000, 33000]);
  expect(await loadCostDifferences(services, draftId)).toEqual([]);
  await changeLabour({ chargeable: false });
  expect(await amounts()).toEqual([11000, 33000]);
});

it('follows a receipt as it is split, deleted, brought back and moved', async () => {
  const { services, receiptId, amounts, changeReceipt } = await pulledOnto();
  const other = await addJob(services);
  await changeReceipt({ splits: [{ id: 'part', jobId: other, amountMinor: 6000 }] });
  expect(await amounts()).toEqual([11000, 11000, 26400]);
  await undoDelete(services, await deleteReceipt(services, receiptId));
  expect(await amounts()).toEqual([11000, 11000, 26400]);
  await deleteMaterial(services, 'part');
  expect(await amounts()).toEqual([11000, 11000, 33000]);
  await changeReceipt({ jobId: other });
  expect(await amounts()).toEqual([11000, 11000]);
});

it('leaves edited lines alone, shows how they differ, and matches them when asked', async () => {
  const { services, materialId, draftId, lines, amounts, changeLabour } = await pulledOnto();
  for (const line of await lines())
    await saveLine(services, draftId, line.id, { ...line, description: `Own ${line.sort}` });
  expect(await loadCostDifferences(services, draftId)).toEqual([]);

  await changeLabour({ hours: '8' });
  await deleteMaterial(services, materialId);
  expect(await amounts()).toEqual([11000, 11000, 33000]);
  expect(await loadCostDifferences(services, draftId)).toEqual([
    { description: 'Own 0', lineMinor: 11000, currentMinor: 22000 },
    { description: 'Own 1', lineMinor: 11000, currentMinor: null },
  ]);
  await updateCostLines(services, draftId);
  expect(await lines()).toMatchObject([{ description: 'Own 0', qty: '8' }, { description: 'Own 2' }]);
});

it('says how much of a row was billed once it changes, and shows that on the correction', async () => {
  const { services, labourId, draftId, amounts, changeLabour } = await pulledOnto();
  await issueDocument(services, draftId);
  await changeLabour({ hours: '8' });
  expect(await amounts()).toEqual([11000, 11000, 33000]);
  expect(billingInWords(await loadBilling(services, labourId), '8')).toBe('4 billed');
  expect(await loadCostDifferences(services, await correctDocument(services, draftId))).toMatchObject([
    { lineMinor: 11000, currentMinor: 22000 },
  ]);
});

it('never moves the agreed price on a quote’s invoice', async () => {
  const { services, materialId, draftId, amounts, changeLabour } = await pulledOnto('quote');
  await issueDocument(services, draftId);
  await answerQuote(services, draftId, 'accepted');
  const invoiceId = await convertQuote(services, draftId);
  await changeLabour({ hours: '8' });
  await deleteMaterial(services, materialId);
  expect(await amounts(invoiceId)).toEqual([11000, 11000, 33000]);
  expect(await loadCostDifferences(services, invoiceId)).toEqual([]);
});

it('brings back a line or a draft whose cost has gone since, and shows the difference', async () => {
  const { services, materialId, receiptId, draftId, lines } = await pulledOnto();
  const removed = await removeLine(services, draftId, (await lines())[1]!.id);
  await deleteMaterial(services, materialId);
  await restoreLine(services, removed);
  const deleted = await deleteDraft(services, draftId);
  await deleteReceipt(services, receiptId);
  await restoreDraft(services, deleted);
  expect(await loadCostDifferences(services, draftId)).toMatchObject([
    { currentMinor: null },
    { currentMinor: null },
  ]);
});

it('warns before a delete only when it changes more than the job’s costs', async () => {
  const { services, labourId, receiptId, draftId, changeReceipt } = await pulledOnto();
  const warning = async (id: string) =>
    deletionWarning(await loadDeletionEffects(services, id), (minor) => `${minor}p`);
  expect(await warning(labourId)).toBe('');
  await changeReceipt({ splits: [{ id: 'part', jobId: await addJob(services), amountMinor: 6000 }] });
  expect(await warning('part')).toMatch(/^Its 6000p goes back to its receipt/);
  await issueDocument(services, draftId);
  expect(await warning(labourId)).toMatch(/^It is billed on INV-0001, which will not change/);
  expect(await warning('part')).toMatch(/billed on INV-0001, so this part will no longer be offered/);
  expect(await warning(receiptId)).toMatch(/INV-0001.* 6000p of it is split off/);
});
