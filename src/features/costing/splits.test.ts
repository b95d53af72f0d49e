import { periodOf } from '@/domain/common/periods';
import { saveJob } from '@/features/jobs/actions';
import { saveReceipt } from '@/features/receipts/actions';
import { deletionWarning } from '@/lib/costing/warnings';
import { addMaterial } from '@testing/costing';
import { exportedRows } from '@testing/exports';
import { addReceipt, receiptDetails } from '@testing/receipts';
import { addJob, servicesFor } from '@testing/services';

import { loadDeletionEffects } from './deletion';
import { loadMaterial } from './loaders';
import { saveMaterial } from './materials';

async function splitBill() {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const { clientId, startDate } = (await services.records.read(({ jobs }) => jobs.find(jobId)))!;
  await saveJob(services, 'wall', { clientId, startDate, name: 'Garden wall', siteAddress: '' });
  const bill = { jobId, supplier: 'Exmaple', category: 'subcontractor', totalMinor: 30000 } as const;
  const id = await addReceipt(services, {
    ...bill,
    splits: [{ id: 'part', jobId: 'wall', amountMinor: 6000 }],
  });
  const correct = (changes: object) =>
    saveReceipt(services, id, receiptDetails(services, { ...bill, ...changes }));
  return { services, jobId, id, correct, part: () => loadMaterial(services, 'part') };
}

it('follows its receipt’s supplier and date, and keeps words that the builder gave it', async () => {
  const { services, correct, part } = await splitBill();
  await correct({ supplier: 'Example Roofing', date: '2026-12-20' });
  expect(await part()).toMatchObject({ description: 'Subcontractor (Example Roofing)', date: '2026-12-20' });
  await saveMaterial(services, 'part', { ...(await part()), description: 'Coping' });
  await correct({ supplier: 'Other Roofing', date: '2026-12-21' });
  expect(await part()).toMatchObject({ description: 'Coping', date: '2026-12-21' });
});

it('says that deleting a subcontractor’s bill turns its split into Materials', async () => {
  const { services, id, correct } = await splitBill();
  const warning = async () => deletionWarning(await loadDeletionEffects(services, id), String);
  expect(await warning()).toMatch(/count as Materials.*exports, and no longer as Subcontractor/);
  await correct({ category: 'materials' });
  expect(await warning()).not.toMatch(/exports/);
});

it('names each of a split receipt’s jobs once in the Expenses CSV', async () => {
  const { services, jobId, id, correct } = await splitBill();
  for (const on of [jobId, 'wall']) await addMaterial(services, on, { receiptId: id, unitCostMinor: 100 });
  const rows = () => exportedRows(services, 'expenses', periodOf('tax', 2026));
  expect(await rows()).toMatchObject([{ Job: 'Kitchen extension; Garden wall', Client: 'Example Client' }]);
  await correct({ jobId: null });
  expect(await rows()).toMatchObject([{ Job: 'Garden wall; Kitchen extension' }]);
});
