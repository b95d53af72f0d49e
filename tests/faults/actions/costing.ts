import { updateCostLines } from '@/features/costing/follow';
import * as costs from '@/features/costing/labour';
import { loadLabour } from '@/features/costing/loaders';
import { deleteMaterial, restoreMaterial } from '@/features/costing/materials';
import { billCosts, pullCosts } from '@/features/costing/pull';
import { saveLine } from '@/features/documents/lines';
import { loadDocument } from '@/features/documents/view';
import * as jobs from '@/features/jobs/actions';
import { addLabour, addMaterial } from '@testing/costing';
import { addQuote } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { addClient, addJob, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { given, type Arrange, type Sample } from './arrange';

const labour = (app: TestServices, { jobId }: Sample) => addLabour(app, jobId, { date: '2027-01-05' });
const material = (app: TestServices, { jobId, receiptId }: Sample) =>
  addMaterial(app, jobId, { receiptId, unitCostMinor: 1000 });

async function pulledLabour(app: TestServices, sample: Sample) {
  const id = await labour(app, sample);
  await pullCosts(app, sample.draftId, [id], '15');
  return id;
}

export const COSTING: Record<string, Arrange> = {
  'add a job':
    (app, { clientId }) =>
    () =>
      addJob(app, { clientId }),
  'move a job to another client': given(
    (app) => addClient(app),
    (app, clientId, { jobId }) =>
      jobs.saveJob(app, jobId, { clientId, name: 'Moved', siteAddress: '', startDate: '2027-01-06' }),
  ),
  'archive a job':
    (app, { jobId }) =>
    () =>
      jobs.setJobStatus(app, jobId, 'archived'),
  'bring back a job': given(
    (app, { jobId }) => jobs.setJobStatus(app, jobId, 'archived'),
    (app, _, { jobId }) => jobs.bringBackJob(app, jobId),
  ),
  'delete a job': given(
    async (app) => {
      const jobId = await addJob(app);
      await Promise.all([addMaterial(app, jobId), addReceipt(app, { jobId }), addTrip(app, { jobId })]);
      await addLabour(app, jobId, { paidTo: 'Labourer' });
      await addQuote(app, { jobId });
      return jobId;
    },
    (app, jobId) => jobs.deleteJob(app, jobId),
  ),

  'add labour': (app, sample) => () => labour(app, sample),
  'repeat labour': given(labour, (app, id) => costs.repeatLabour(app, id)),
  'repeat the last day': given(labour, (app, _, { jobId }) => costs.repeatLastDay(app, jobId)),
  'take back labour': given(labour, (app, id) => costs.takeBackLabour(app, [id])),
  'delete labour': given(pulledLabour, (app, id) => costs.deleteLabour(app, id)),
  'undo deleting labour': given(
    async (app, sample) => costs.deleteLabour(app, await pulledLabour(app, sample)),
    (app, gone) => costs.restoreLabour(app, gone),
  ),
  'add a material': (app, sample) => () => material(app, sample),
  'delete a material': given(material, (app, id) => deleteMaterial(app, id)),
  'undo deleting a material': given(
    async (app, sample) => deleteMaterial(app, await material(app, sample)),
    (app, gone) => restoreMaterial(app, gone),
  ),
  'split a receipt': given(
    (app) => addJob(app),
    (app, other, { jobId }) =>
      addReceipt(app, { jobId, splits: [{ id: 'split', jobId: other, amountMinor: 600 }] }),
  ),
  'change labour that a draft follows': given(pulledLabour, async (app, id) =>
    costs.saveLabour(app, id, { ...(await loadLabour(app, id)), hours: '4' }),
  ),
  'match edited lines to their costs': given(
    async (app, sample) => {
      await pulledLabour(app, sample);
      const line = (await loadDocument(app, sample.draftId)).lines.at(-1)!;
      await saveLine(app, sample.draftId, line.id, { ...line, qty: '1' });
    },
    (app, _, { draftId }) => updateCostLines(app, draftId),
  ),
  'name part of a receipt that a draft follows': given(
    async (app, { jobId, draftId }) => {
      const receiptId = await addReceipt(app, { jobId });
      await pullCosts(app, draftId, [receiptId], '15');
      return receiptId;
    },
    (app, receiptId, { jobId }) => addMaterial(app, jobId, { receiptId, unitCostMinor: 1000 }),
  ),
  'start an invoice from costs': given(labour, (app, id, { jobId }) =>
    billCosts(app, { id: 'costs', jobId }, [id], '15'),
  ),
  'pull costs into a draft': given(labour, (app, id, { draftId }) => pullCosts(app, draftId, [id], '15')),
};
