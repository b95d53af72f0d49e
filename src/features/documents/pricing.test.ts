import { hasStaleDate, movedTo } from '@/domain/documents/dates';
import { addDraft, addInvoice, documentOf, lump } from '@testing/documents';
import { heading } from '@testing/pricing';
import { printed } from '@testing/printed';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

import { correctDocument } from './copies';
import { dateToday, setClientTax, setDates } from './drafts';
import { lineForm } from './forms';
import { issueDocument } from './issuing';
import {
  addLines,
  keepUnfinishedLine,
  moveSection,
  removeLine,
  restoreLine,
  saveLine,
  suggestLines,
} from './lines';
import { setDiscount, setPricesIncludeTax } from './pricing';
import { loadDocument } from './view';

const item = (description: string) => lump(10_000, { description });

it('prints sections with their own totals, and moves each with its lines', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  const lines = [item('a'), heading('B'), item('b'), heading('C'), item('c'), item('d')];
  const id = await addDraft(services, 'quote', { lines });
  const [, b, , c, , d] = (await loadDocument(services, id)).lines.map((each) => each.id);
  const order = async () => (await loadDocument(services, id)).lines.map((each) => each.description).join('');
  await saveLine(services, id, 'x', item('x'), { headingId: b });
  await moveSection(services, id, c!, 0);
  expect(await order()).toBe('aCcdBbx');
  expect((await printed(services, id)).text).toContain(
    'C c 1 £100.00 20% £100.00 d 1 £100.00 20% £100.00 C total £200.00',
  );
  await saveLine(services, id, 'D', heading('D'), { aboveId: d });
  await removeLine(services, id, b!);
  expect(await order()).toBe('aCcDdbx');
  expect(await suggestLines(services, 'D')).toMatchObject([{ description: 'd' }]);
});

it.each([
  [
    'only a heading and an option',
    [heading('A'), lump(100, { role: 'option' })],
    'Add a line that is in the total',
  ],
  ['a total below 0', [lump(100), lump(-101)], 'less than nothing'],
  ['a rate below 0', [lump(1000), lump(-100, { taxRate: '5' })], 'More is taken off at 5% than is charged'],
])('does not issue a quote with %s', async (_case, lines, reason) => {
  const services = await servicesFor(VAT_REGISTERED);
  await expect(issueDocument(services, await addDraft(services, 'quote', { lines }))).rejects.toThrow(reason);
});

it('keeps a discount within the lines, when it is typed and when they shrink', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'invoice', { lines: [item('a'), item('b')] });
  const off = (discountMinor: number) => setDiscount(services, id, { discountPercent: null, discountMinor });
  await expect(off(20_001)).rejects.toThrow('more than the £200.00');
  await off(15_000);
  await removeLine(services, id, (await loadDocument(services, id)).lines[0]!.id);
  await expect(issueDocument(services, id)).rejects.toThrow('more than the £100.00');
  await expect(addLines(services, id, [lump(1, { role: 'option' })])).rejects.toThrow('Only a quote');
});

it('lets an invoice’s prices include VAT, through a correction too, but not under CIS', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const id = await addDraft(services, 'invoice', { lines: [lump(18_000)] });
  await expect(setPricesIncludeTax(services, id, true)).rejects.toThrow('no quote, CIS or reverse charge');
  await setClientTax(services, id, { deductsCis: false });
  await setPricesIncludeTax(services, id, true);
  await issueDocument(services, id);
  expect((await printed(services, id)).text).toContain(
    'Before VAT £150.00 VAT at 20% £30.00 Total due £180.00',
  );
  expect((await documentOf(services, await correctDocument(services, id))).totalMinor).toBe(18_000);
});

describe('dates', () => {
  it.each([
    ['2027-03-01', '2027-03-01'],
    ['2027-01-30', '2027-03-06'],
  ])('are still asked about when only the due date was changed, to %s', async (dueDate, dueOnceRedated) => {
    const services = await servicesFor();
    const id = await addDraft(services, 'invoice');
    await setDates(services, id, { issueDate: '2027-01-06', workDate: null, dueDate });
    services.clock.day = '2027-02-10';
    expect(hasStaleDate(await documentOf(services, id), '2027-02-10')).toBe(true);
    await dateToday(services, id);
    expect(await documentOf(services, id)).toMatchObject({
      issueDate: '2027-02-10',
      dueDate: dueOnceRedated,
    });
  });

  it('move together when the year was a slip, but for one that was picked in the right year', () => {
    const slipped = { issueDate: '2027-12-20', workDate: '2026-12-18', dueDate: '2028-01-03' };
    expect(movedTo(slipped, '2026-12-20')).toEqual({
      issueDate: '2026-12-20',
      workDate: '2026-12-18',
      dueDate: '2027-01-03',
    });
  });
});

it('does not bring a removed line back as the unfinished one', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'quote');
  const saved = (await loadDocument(services, id)).lines[0]!;
  await keepUnfinishedLine(services, id, saved.id, lineForm(saved, 'GBP'));
  await removeLine(services, id, saved.id);
  expect((await documentOf(services, id)).choices?.unfinishedLine).toBeUndefined();
});

it.each([
  ['a', 'aCdeBbc'],
  ['b', 'aCdeBbc'],
  ['c', 'aCdeBbc'],
  ['d', 'aCdeBbc'],
  ['e', 'aCdeBbc'],
  ['B', 'aBbcCde'],
])('puts %s back among its own neighbours after a section has moved', async (name, order) => {
  const services = await servicesFor();
  const lines = [item('a'), heading('B'), item('b'), item('c'), heading('C'), item('d'), item('e')];
  const id = await addDraft(services, 'quote', { lines });
  const saved = async () => (await loadDocument(services, id)).lines;
  const idOf = async (called: string) => (await saved()).find((each) => each.description === called)!.id;
  const removed = await removeLine(services, id, await idOf(name));
  await moveSection(services, id, await idOf('C'), 0);
  await restoreLine(services, removed);
  expect((await saved()).map((each) => each.description).join('')).toBe(order);
});

it('does not suggest a reduction', async () => {
  const services = await servicesFor();
  await addInvoice(services, { lines: [item('Skim'), lump(-100, { description: 'Skim, goodwill' })] });
  expect(await suggestLines(services, 'skim')).toHaveLength(1);
});
