import { quotedProfitOf } from '@/domain/documents/profit';
import { pullCosts } from '@/features/costing/pull';
import { addLabour } from '@testing/costing';
import { addDraft, addQuote, line, lump } from '@testing/documents';
import { heading } from '@testing/pricing';
import { addReceipt } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { correctDocument, duplicateDocument } from './copies';
import { changeAllPrices, loadCostHabits, undoPriceChange } from './lineCosts';
import { saveLine, suggestLines } from './lines';
import { loadDocument } from './view';

const DAYS = line({ unitPriceMinor: 25_000, unitCostMinor: 20_000, markUp: '25' });

async function profitOn(services: TestServices, id: string) {
  const { document, lines } = await loadDocument(services, id);
  return quotedProfitOf(document, lines)?.profitMinor;
}

it('shows My cost once it is used, and remembers the last mark-up for each kind', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'quote', { lines: [] });
  await saveLine(services, id, 'plain', line());
  expect(await loadCostHabits(services)).toEqual({ showsCost: false, markUps: {} });
  await saveLine(services, id, 'plain', line({ unitCostMinor: 1 }));
  expect(await loadCostHabits(services)).toEqual({ showsCost: true, markUps: {} });
  await saveLine(services, id, 'a', DAYS);
  await saveLine(services, id, 'b', { ...DAYS, markUp: '30' });
  await saveLine(services, id, 'c', { ...DAYS, kind: 'material', markUp: '15' });
  await saveLine(services, id, 'a', { ...DAYS, description: 'Reworded' });
  expect((await loadCostHabits(services)).markUps).toEqual({ labour: '30', material: '15' });
});

it('keeps costs in suggestions, duplicates and corrections', async () => {
  const services = await servicesFor();
  const id = await addQuote(services, { lines: [DAYS] });
  expect(await suggestLines(services, 'brick')).toMatchObject([{ unitCostMinor: 20_000, markUp: '25' }]);
  expect(await profitOn(services, await duplicateDocument(services, id, await addJob(services)))).toBe(
    50_000,
  );
  expect(await profitOn(services, await correctDocument(services, id))).toBe(50_000);
});

it('refuses a cost that is too large to add up', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'quote', { lines: [lump(1, { unitCostMinor: 1e12 })] });
  await expect(saveLine(services, id, 'a', line({ unitCostMinor: 1e12 }))).rejects.toThrow(
    'more than the app',
  );
  await expect(changeAllPrices(services, id, '1')).rejects.toThrow('more than the app');
});

describe('changing all prices', () => {
  const pricesOn = async (services: TestServices, id: string) =>
    (await loadDocument(services, id)).lines.map((each) => [each.unitPriceMinor, each.unitCostMinor]);

  it('moves every price and cost, and Undo spares a line that was priced again', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const lines = [heading('A'), DAYS, lump(-333), lump(999, { role: 'option', unitCostMinor: 5 })];
    const id = await addDraft(services, 'quote', { lines });
    const change = await changeAllPrices(services, id, '-10');
    expect(await pricesOn(services, id)).toEqual([
      [0, null],
      [22_500, 18_000],
      [-300, null],
      [899, 5],
    ]);
    expect((await loadDocument(services, id)).document.totalMinor).toBe(269_640);
    await saveLine(services, id, change.after[2]!.id, lump(-700));
    await undoPriceChange(services, change);
    await undoPriceChange(services, change);
    expect(await pricesOn(services, id)).toEqual([
      [0, null],
      [25_000, 20_000],
      [-700, null],
      [999, 5],
    ]);
  });

  it('treats a pulled job cost as edited, until it is undone', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const jobId = await addJob(services);
    const costs = [
      await addLabour(services, jobId),
      await addReceipt(services, { jobId, totalMinor: 12_000, taxMinor: 2000 }),
    ];
    const id = await addDraft(services, 'quote', { jobId, lines: [] });
    await pullCosts(services, id, costs, '10');
    const { lines } = await loadDocument(services, id);
    const change = await changeAllPrices(services, id, '50');
    expect((await loadDocument(services, id)).lines.map((each) => each.pulled?.follows)).toEqual([
      false,
      false,
    ]);
    await undoPriceChange(services, change);
    expect((await loadDocument(services, id)).lines).toEqual(lines);
    expect(await profitOn(services, id)).toBe(3000);
  });

  it('is only for a draft quote, and never leaves it at nothing', async () => {
    const services = await servicesFor();
    await expect(changeAllPrices(services, await addDraft(services, 'invoice'), '5')).rejects.toThrow(
      'Only a quote',
    );
    await expect(changeAllPrices(services, await addQuote(services), '5')).rejects.toThrow(/sent/);
    await expect(changeAllPrices(services, await addDraft(services, 'quote'), '-100')).rejects.toThrow(
      'less than 100%',
    );
  });
});
