import { budgetsOf } from '@/domain/costing/budgets';
import { CATEGORIES } from '@/domain/costing/categories';
import type { JobFigures } from '@/domain/costing/figures';
import { convertQuote, correctDocument } from '@/features/documents/copies';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { setJobStatus } from '@/features/jobs/actions';
import { issueCredit } from '@/features/settling/credits';
import { writeOffBalance } from '@/features/settling/writeOffs';
import { formatMoney } from '@/lib/common/format';
import { jobResultInWords, priceInWords } from '@/lib/costing/labels';
import { marginWorkings } from '@/lib/costing/workings';
import { addLabour, addMaterial, addWorkedExample, figuresFor } from '@testing/costing';
import { addAcceptedQuote, addDraft, addInvoice, addPayment, addQuote, line, lump } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { saveLabour } from './labour';
import { loadLabour } from './loaders';

async function vatJob() {
  const services = await servicesFor(VAT_REGISTERED);
  const jobId = await addJob(services);
  return { services, jobId, figures: (id = jobId) => figuresFor(services, id) };
}
const pounds = (minor: number) => formatMoney(minor, 'GBP');
const inList = (figures: JobFigures) => jobResultInWords(figures, pounds);
const WITH_VAT = { totalMinor: 120000, taxMinor: 20000 };

function expectWorkingsToAddUp(figures: JobFigures, answers: string[]) {
  const workings = marginWorkings(figures, 'GBP');
  expect(workings.map(({ answer }) => answer[0])).toEqual(answers);
  for (const { lines, answer } of workings)
    expect(lines.reduce((sum, [, amount]) => sum + amount, 0)).toBe(answer[1]);
}

it('gives the worked example’s figures, and sums behind them that add up', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const figures = await figuresFor(services, await addWorkedExample(services));
  expect(figures).toMatchObject({
    costsMinor: 213500,
    taxBackMinor: 18000,
    invoicedMinor: 500000,
    incomeMinor: 200000,
    margin: { amountMinor: 304500, percent: '60.9' },
    leftToBillMinor: 500000,
    spending: { labour: 100000, materials: 90000, mileage: 5500 },
  });
  expectWorkingsToAddUp(figures, ['Margin', 'Invoiced', 'Spent']);
  expect(inList(figures)).toBe('Margin so far £3,045.00 · 60.9%');
});

describe('a material linked to a receipt counts once', () => {
  it('through the receipt, when that is on this job', async () => {
    const { services, jobId, figures } = await vatJob();
    await addMaterial(services, jobId, { receiptId: await addReceipt(services, { ...WITH_VAT, jobId }) });
    expect(await figures()).toMatchObject({ costsMinor: 120000, taxBackMinor: 20000 });
  });

  it('on its own job with its share of the tax, which splits the receipt', async () => {
    const { services, jobId, figures } = await vatJob();
    const other = await addJob(services);
    const splits = [{ id: 'part', jobId: other, amountMinor: 6000 }];
    await addReceipt(services, { jobId, totalMinor: 30000, taxMinor: 5000, splits });
    expect(await figures()).toMatchObject({ costsMinor: 24000, taxBackMinor: 4000 });
    expect(await figures(other)).toMatchObject({ costsMinor: 6000, taxBackMinor: 1000 });
  });

  it('through the material, with its share of the tax, when the receipt has no job', async () => {
    const { services, jobId, figures } = await vatJob();
    const other = await addJob(services);
    const receiptId = await addReceipt(services, WITH_VAT);
    await addMaterial(services, jobId, { receiptId, unitCostMinor: 30000 });
    await addMaterial(services, jobId, { receiptId, unitCostMinor: 30000 });
    await addMaterial(services, other, { receiptId, unitCostMinor: 12000 });
    expect(await figures()).toMatchObject({ costsMinor: 60000, taxBackMinor: 10000 });
    expect(await figures(other)).toMatchObject({ costsMinor: 12000, taxBackMinor: 2000 });
  });

  it('in proportion, where the first release let materials pass their receipt', async () => {
    const { services, jobId, figures } = await vatJob();
    const other = await addJob(services);
    const receiptId = await addReceipt(services, { ...WITH_VAT, jobId });
    await addMaterial(services, jobId, { receiptId, unitCostMinor: 90000 });
    await addMaterial(services, other, { receiptId, unitCostMinor: 30000 });
    await services.connection.exec(`UPDATE material_entries SET qty = '3', cost_minor = cost_minor * 3`);
    expect(await figures()).toMatchObject({ costsMinor: 90000, taxBackMinor: 15000 });
    expect(await figures(other)).toMatchObject({ costsMinor: 30000, taxBackMinor: 5000 });
  });
});

it.each(CATEGORIES)('adds a receipt for %s to its job', async (category) => {
  const { services, jobId, figures } = await vatJob();
  await addReceipt(services, { jobId, category });
  expect(await figures()).toMatchObject({ costsMinor: 4250, spending: { [category]: 4250 } });
});

it('sets labour and materials against what was quoted for each, without VAT that comes back', async () => {
  const { services, jobId, figures } = await vatJob();
  const materials = line({ kind: 'material', qty: '1', unitPriceMinor: 400000 });
  await addAcceptedQuote(services, { jobId, lines: [{ ...lump(600000), kind: 'labour' }, materials] });
  await addLabour(services, jobId);
  await addLabour(services, jobId, { unit: 'day', hours: '5', rateMinor: 12000, paidTo: 'Labourer' });
  await addReceipt(services, {
    jobId,
    category: 'subcontractor',
    totalMinor: 100000,
    cisMinor: 20000,
    reverseChargeMinor: 20000,
  });
  for (const category of ['materials', 'hire', 'tools'] as const)
    await addReceipt(services, { ...WITH_VAT, jobId, category });
  expect(budgetsOf(await figures(), null)).toEqual([
    { part: 'labour', againstMinor: 600000, spentMinor: 180000, isExpected: false },
    { part: 'material', againstMinor: 400000, spentMinor: 200000, isExpected: false },
    { part: 'other', againstMinor: null, spentMinor: 100000, isExpected: false },
  ]);
});

it('takes credits and write-offs off what is invoiced, and not back into left to bill', async () => {
  const { services, jobId, figures } = await vatJob();
  const credited = await convertQuote(
    services,
    await addAcceptedQuote(services, { jobId, lines: [lump(100000)] }),
  );
  await issueDocument(services, credited);
  await addPayment(services, credited, 116000);
  await issueCredit(services, credited, 'credit', {
    date: '2027-01-06',
    amountMinor: 4000,
    reason: 'Goodwill',
    method: 'bank',
  });
  expect(await figures()).toMatchObject({ invoicedMinor: 96667, owedMinor: 0, leftToBillMinor: 0 });

  const unpaid = await addInvoice(services, { jobId, lines: [lump(200000)] });
  await addPayment(services, unpaid, 60000);
  await writeOffBalance(services, unpaid, '2027-01-06');
  expect(await figures()).toMatchObject({ invoicedMinor: 146667, incomeMinor: 176000, owedMinor: 0 });
  expectWorkingsToAddUp(await figures(), ['Margin', 'Invoiced']);
});

it('never guesses tax, and keeps the treatment that a receipt was saved under', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addReceipt(services, { ...WITH_VAT, jobId });
  await addMaterial(services, jobId, { receiptId: await addReceipt(services, WITH_VAT) });
  await services.records.write(({ business }) => business.update(VAT_REGISTERED));
  await addReceipt(services, { jobId, totalMinor: 4250 });
  expect(await figuresFor(services, jobId)).toMatchObject({ costsMinor: 136250, taxBackMinor: 0 });
});

it('lets a refund take costs below nothing', async () => {
  const { services, jobId, figures } = await vatJob();
  await addReceipt(services, { jobId, totalMinor: 12000, taxMinor: 2000, isRefund: true });
  expect(await figures()).toMatchObject({
    costsMinor: -12000,
    taxBackMinor: -2000,
    margin: { amountMinor: 10000 },
  });
});

it.each([
  [200000, 100, 'Margin £1,999.00 · 100.0%'],
  [200000, 101, 'Margin £1,998.99 · 99.9%'],
  [30000, 10000, 'Margin £200.00 · 66.7%'],
  [200000, 200100, 'Loss · Margin −£1.00 · −0.1%'],
  [200000, 200001, 'Loss · Margin −£0.01 · 0.0%'],
  [100, 200000, 'Loss · Margin −£1,999.00 · −199,900.0%'],
  [0, 4250, 'Loss · Margin −£42.50'],
  [0, 0, 'Nothing invoiced, so no margin yet'],
])('a complete job with %i invoiced and %i spent says "%s"', async (invoiced, rateMinor, words) => {
  const { services, jobId, figures } = await vatJob();
  await addInvoice(services, { jobId, lines: [lump(invoiced)] });
  await addLabour(services, jobId, { hours: '1', rateMinor, chargeable: false });
  await setJobStatus(services, jobId, 'complete');
  expect(inList(await figures())).toBe(words);
});

it('calls a running job a loss only once its costs pass the agreed price and extras', async () => {
  const { services, jobId, figures } = await vatJob();
  await addLabour(services, jobId);
  const quoteId = await addAcceptedQuote(services, { jobId, lines: [lump(80000)] });
  await addAcceptedQuote(services, { jobId, lines: [lump(20000)] });
  await addQuote(services, { jobId, lines: [lump(7000)] });
  await addDraft(services, 'quote', { jobId });
  await answerQuote(services, await addQuote(services, { jobId }), 'declined');
  const deposit = await convertQuote(services, quoteId, { kind: 'percent', percent: '10' });
  await issueDocument(services, deposit);
  expect(inList(await figures())).toBe('Margin so far −£120.00 · −150.0%');
  expect(await figures()).toMatchObject({
    isLoss: false,
    margin: { amountMinor: -12000 },
    netCostsMinor: 20000,
    agreedMinor: 100000,
  });

  const correction = await correctDocument(services, deposit);
  await issueDocument(services, correction);
  expect((await figures()).invoicedMinor).toBe(8000);
  await voidDocument(services, correction);
  expect((await figures()).leftToBillMinor).toBe(100000);

  await addInvoice(services, { jobId, lines: [lump(5000)] });
  await addMaterial(services, jobId, { unitCostMinor: 85000 });
  expect(await figures()).toMatchObject({ netCostsMinor: 105000, isLoss: false });
  await addMaterial(services, jobId, { unitCostMinor: 1 });
  expect(priceInWords(await figures(), pounds)).toBe('Loss: £0.01 over the £1,050.00 agreed with extras');
});

it('shows neither a loss nor a 100% margin on day work that is between invoices', async () => {
  const { services, jobId, figures } = await vatJob();
  await addInvoice(services, { jobId, lines: [lump(10000)], issueDate: '2027-01-04' });
  expect(inList(await figures())).toBe('Margin £100.00 · no costs yet');
  const labourId = await addLabour(services, jobId);
  expect(inList(await figures())).toBe('Margin so far −£100.00 · −100.0%');
  await addInvoice(services, { jobId, lines: [lump(6000)] });
  expect(inList(await figures())).toBe('Margin so far −£40.00 · −25.0%');
  await saveLabour(services, labourId, { ...(await loadLabour(services, labourId)), chargeable: false });
  expect(inList(await figures())).toBe('Loss · Margin −£40.00 · −25.0%');
});

it('counts an invoice that is not from a quote as extra to the agreed price', async () => {
  const { services, jobId, figures } = await vatJob();
  await addAcceptedQuote(services, { jobId, lines: [lump(80000)] });
  await addInvoice(services, { jobId, lines: [lump(5000)] });
  expect(await figures()).toMatchObject({ leftToBillMinor: 80000, extrasMinor: 5000 });
});
