import fc from 'fast-check';

import { Refusal } from '@/domain/common/refusal';
import { reissueInvoice } from '@/features/documents/copies';
import { createDraft } from '@/features/documents/drafts';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { saveLine } from '@/features/documents/lines';
import { loadDocument } from '@/features/documents/view';
import { saveReceipt } from '@/features/receipts/actions';
import { billedElsewhere } from '@/lib/costing/labels';
import { addLabour, addMaterial, loadCostDifferences } from '@testing/costing';
import { addAcceptedQuote, lump } from '@testing/documents';
import { addReceipt, receiptDetails } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { updateCostLines } from './follow';
import { loadBilling, loadMaterial } from './loaders';
import { deleteMaterial, restoreMaterial, saveMaterial } from './materials';
import { billCosts, firstChoice, hasCostsToPull, loadCostsToBill, loadCostsToPull, pullCosts } from './pull';

/** VAT registered, with 8 hours at £25 and a receipt that is a sixth VAT. */
async function jobWithReceipt(totalMinor = 30000) {
  const services = await servicesFor(VAT_REGISTERED);
  const jobId = await addJob(services);
  const labourId = await addLabour(services, jobId);
  const receiptId = await addReceipt(services, { jobId, totalMinor, taxMinor: Math.round(totalMinor / 6) });
  return {
    ...{ services, jobId, labourId, receiptId },
    async draft(ids = [labourId, receiptId], type: 'quote' | 'invoice' = 'invoice') {
      const id = await createDraft(services, jobId, type);
      await pullCosts(services, id, ids, '10');
      return id;
    },
    name: (unitCostMinor: number, qty = '1') =>
      addMaterial(services, jobId, { receiptId, unitCostMinor, qty }),
    change: async (id: string, changes: object) =>
      saveMaterial(services, id, { ...(await loadMaterial(services, id)), ...changes }),
    total: async (id: string) => (await loadDocument(services, id)).document.totalMinor,
    lines: async (id: string) => (await loadDocument(services, id)).lines,
  };
}

it('keeps a draft at £594 as its receipt is named as a material, lowered, deleted and brought back', async () => {
  const { services, draft, name, change, total, lines } = await jobWithReceipt();
  const [id, twin] = [await draft(), await draft()];
  const amounts = async () => (await lines(id)).map((line) => line.amountMinor);
  const materialId = await name(30000);
  expect([await total(id), await total(twin)]).toEqual([59400, 59400]);
  await restoreMaterial(services, await deleteMaterial(services, materialId));
  expect(await lines(id)).toMatchObject([{ kind: 'labour' }, { description: 'Timber', amountMinor: 27500 }]);
  await change(materialId, { unitCostMinor: 12000 });
  expect(await amounts()).toEqual([22000, 11000, 16500]);
  await deleteMaterial(services, materialId);
  expect(await amounts()).toEqual([22000, 27500]);
});

it('shows a reissue what is missing, and matching adds it', async () => {
  const { services, draft, name, change, total } = await jobWithReceipt(60000);
  async function sendAndVoid(id: string) {
    await issueDocument(services, id);
    await voidDocument(services, id);
  }
  const first = await draft();
  await sendAndVoid(first);
  const joists = await name(4800, '10');
  const second = await reissueInvoice(services, first);
  expect(await loadCostDifferences(services, second)).toMatchObject([
    { lineMinor: 55000, currentMinor: 11000 },
    { description: 'Timber', lineMinor: null, currentMinor: 44000 },
  ]);
  await updateCostLines(services, second);
  expect(await total(second)).toBe(92400);

  await change(joists, { unitCostMinor: 6000 });
  await sendAndVoid(second);
  await change(joists, { unitCostMinor: 3000 });
  const third = await reissueInvoice(services, second);
  await updateCostLines(services, third);
  expect(await total(third)).toBe(92400);
  expect(await loadCostDifferences(services, third)).toEqual([]);
});

it('gives a new line the VAT rate of the line that it came from', async () => {
  const { services, receiptId, draft, name, total, lines } = await jobWithReceipt();
  const id = await draft([receiptId]);
  const [line] = await lines(id);
  await saveLine(services, id, line!.id, { ...line!, taxRate: '5' });
  await name(12000);
  expect(await lines(id)).toHaveLength(2);
  expect(await total(id)).toBe(28875);
});

it('lowers the drafts when a double count is removed', async () => {
  const { services, jobId, receiptId, draft, change, total } = await jobWithReceipt();
  const materialId = await addMaterial(services, jobId);
  const [ofReceipt, ofMaterial] = [await draft([receiptId]), await draft([materialId])];
  await change(materialId, { receiptId });
  expect([await total(ofReceipt), await total(ofMaterial)]).toEqual([19800, 13200]);
});

it('holds a draft still, and shows the difference, when spending passes to a row that was left off', async () => {
  const { services, draft, name, change, total } = await jobWithReceipt();
  const materialId = await name(12000);
  const id = await draft([materialId]);
  await change(materialId, { unitCostMinor: 6000 });
  expect(await total(id)).toBe(13200);
  expect(await loadCostDifferences(services, id)).toMatchObject([{ lineMinor: 11000, currentMinor: 5500 }]);
});

it('bills all of a receipt, and no more, however its materials are edited', () => {
  const edit = fc.tuple(
    fc.constantFrom('add', 'add', 'change', 'delete', 'undo'),
    fc.nat(5),
    fc.integer({ min: 1, max: 5 }),
  );
  return fc.assert(
    fc.asyncProperty(fc.array(edit, { maxLength: 10, size: 'max' }), fc.boolean(), async (edits, isVoid) => {
      const { services, draft, name, change, total } = await jobWithReceipt();
      let id = await draft();
      if (isVoid) await issueDocument(services, id).then(() => voidDocument(services, id));
      const materials: string[] = [];
      for (const [what, at, fifths] of edits) {
        const materialId = materials[at % materials.length] ?? 'none';
        const edited = {
          add: async () => materials.push(await name(fifths * 6000)),
          change: () => change(materialId, { unitCostMinor: fifths * 6000 }),
          delete: () => deleteMaterial(services, materialId),
          undo: async () => restoreMaterial(services, await deleteMaterial(services, materialId)),
        }[what]();
        await edited.catch((error) => expect(error).toBeInstanceOf(Refusal));
        expect(await total(id)).toBe(59400);
      }
      if (isVoid) await updateCostLines(services, (id = await reissueInvoice(services, id)));
      expect([await total(id), await loadCostDifferences(services, id)]).toEqual([59400, []]);
      await services.records.close();
    }),
    { numRuns: 25 },
  );
});

it('does not offer the penny that three on a £100 receipt leave', async () => {
  const { services, jobId, labourId, receiptId, name, change } = await jobWithReceipt(10000);
  const offered = async () => (await loadCostsToBill(services, jobId)).costs.map(({ id }) => id);
  const materialId = await name(3333, '3');
  expect(await offered()).toEqual([labourId, materialId]);
  await change(materialId, { unitCostMinor: 3320 });
  expect(await offered()).toEqual([labourId, materialId, receiptId]);
});

it('ticks nothing on an invoice for a job with an agreed price', async () => {
  const { services, jobId } = await jobWithReceipt();
  await addAcceptedQuote(services, { jobId, lines: [lump(200000)] });
  const offer = await loadCostsToPull(services, await createDraft(services, jobId, 'invoice'));
  expect([offer.costs.length, offer.coveredBy, firstChoice(offer)]).toEqual([2, 'Q-0001', []]);
  expect(
    firstChoice(await loadCostsToPull(services, await createDraft(services, jobId, 'quote'))),
  ).toHaveLength(2);
});

it('names the invoice that holds a billed cost which has moved to another job', async () => {
  const { services, jobId, receiptId, draft } = await jobWithReceipt(24000);
  await issueDocument(services, await draft());
  const note = async (on: string) =>
    billedElsewhere({ ...(await loadBilling(services, receiptId)), jobId: on });
  expect(await note(jobId)).toBeNull();
  const other = await addJob(services);
  await saveReceipt(services, receiptId, receiptDetails(services, { jobId: other, totalMinor: 24000 }));
  expect(await note(other)).toBe('On INV-0001, another job’s invoice');
});

it('gives a quote’s pulled lines their own cost, without VAT that comes back', async () => {
  const { draft, lines } = await jobWithReceipt();
  const costs = async (id: string) => (await lines(id)).map((line) => line.unitCostMinor);
  expect(await costs(await draft(undefined, 'quote'))).toEqual([2500, 25000]);
  expect(await costs(await draft())).toEqual([null, null]);
});

it('starts one invoice from the costs however often it is asked, which then has none to add', async () => {
  const { services, jobId, labourId, receiptId, total } = await jobWithReceipt();
  await billCosts(services, { id: 'new', jobId }, [labourId], '10');
  expect(await hasCostsToPull(services, 'new')).toBe(true);
  await billCosts(services, { id: 'new', jobId }, [labourId, receiptId], '10');
  expect([await total('new'), await hasCostsToPull(services, 'new')]).toEqual([59400, false]);
});
