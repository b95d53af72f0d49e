import { deleteMaterial } from '@/features/costing/materials';
import { doubtAbout, startsTicked } from '@/features/costing/offer';
import { loadCostsToPull } from '@/features/costing/pull';
import { createDraft } from '@/features/documents/drafts';
import { deleteReceipt, undoDelete } from '@/features/receipts/actions';
import { addReceipt } from '@testing/receipts';
import { freshServices } from '@testing/services';
import { connectTo } from '@testing/sqlite';

import { TODAY } from './figures';
import { copyOfDatabase } from './kept';

async function upgraded() {
  const connection = connectTo(copyOfDatabase('format-1-books'));
  const services = await freshServices({ today: TODAY, connection });
  return {
    services,
    first: async (query: string) => (await connection.query(query, []))[0] as string[],
    offer: async (jobId: string) => loadCostsToPull(services, await createDraft(services, jobId, 'invoice')),
  };
}

const IN_FORCE = "type = 'invoice' AND status NOT IN ('draft', 'void')";

it('leaves unticked a format 1 receipt that a later invoice may have billed by retyping', async () => {
  const { services, first, offer } = await upgraded();
  const [id, jobId, date] = await first(`
    SELECT receipts.id, job_id, date FROM receipts JOIN documents USING (job_id)
    WHERE ${IN_FORCE} AND issue_date >= date AND category = 'materials'
      AND receipts.id NOT IN (SELECT receipt_id FROM material_entries WHERE receipt_id IS NOT NULL)`);
  const foundLater = await addReceipt(services, { jobId, date });
  await undoDelete(services, await deleteReceipt(services, id));

  const offered = await offer(jobId);
  expect(doubtAbout(offered.costs.find((cost) => cost.id === id)!)).toMatch(
    /^Dated before INV-\d+, so it may/,
  );
  const usual = offered.costs.filter(startsTicked).map((cost) => cost.id);
  expect(usual).not.toContain(id);
  expect(usual).toContain(foundLater);
});

it('does not offer the share of a material that format 1 billed, once that is deleted', async () => {
  const { services, first, offer } = await upgraded();
  const [materialId, receiptId, jobId] = await first(`
    SELECT material.id, receipts.id, receipts.job_id FROM material_entries material
    JOIN receipts ON receipts.id = material.receipt_id
    JOIN line_items ON material_entry_id = material.id
    JOIN documents ON documents.id = document_id AND ${IN_FORCE}
    WHERE receipts.job_id IS NOT NULL`);
  const rest = async () => (await offer(jobId)).costs.find(({ id }) => id === receiptId)?.unitCostMinor;
  const before = await rest();
  await deleteMaterial(services, materialId);
  expect(await rest()).toBe(before);
});
