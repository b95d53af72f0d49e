import type { Services } from '@/store/services';
import { addLabour } from '@testing/costing';
import {
  addAcceptedQuote,
  addInvoice,
  addPayment,
  addQuote,
  changeProfile,
  documentOf,
  line,
  lump,
} from '@testing/documents';
import { bill, leftOn, percent } from '@testing/pricing';
import { printed } from '@testing/printed';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { convertQuote, correctDocument, duplicateDocument } from './copies';
import { deleteDraft, restoreDraft, setTaxRate, takeTodaysTax } from './drafts';
import { answerQuote, issueDocument, voidDocument } from './issuing';
import { saveLine } from './lines';
import { setStage } from './staging';
import { loadDocument } from './view';

async function reprice(services: Services, id: string, amount: number) {
  await saveLine(services, id, (await loadDocument(services, id)).lines[0]!.id, lump(amount));
}

describe('Convert', () => {
  it('needs an accepted quote, and fired twice at once makes one invoice', async () => {
    const services = await servicesFor();
    await expect(convertQuote(services, await addQuote(services))).rejects.toThrow('Only an accepted');
    const whole = await addAcceptedQuote(services);
    const staged = await addAcceptedQuote(services);
    await Promise.all(
      [1, 2].flatMap(() => [
        convertQuote(services, whole),
        convertQuote(services, staged, percent('20'), 'one'),
      ]),
    );
    for (const id of [whole, staged])
      expect((await loadDocument(services, id)).nonVoidInvoices).toHaveLength(1);
  });

  it("keeps the split by kind and by taxable, so that the stages' VAT and CIS are the quote's", async () => {
    const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
    const lines = [
      lump(2_400_000),
      lump(1_500_000, { kind: 'material' }),
      lump(100_000, { kind: 'material', taxable: false }),
    ];
    const id = await addAcceptedQuote(services, { lines });
    const deposit = await bill(services, id, percent('20'));
    expect(deposit).toMatchObject({ subtotalMinor: 800_000, taxMinor: 156_000, cisMinor: 96_000 });
    expect((await printed(services, deposit.id)).text).toContain(
      'Deposit, 20% of quote Q-0001: labour at 20% VAT Labour 20% £4,800.00 ' +
        'Deposit, 20% of quote Q-0001: materials at 20% VAT Material 20% £3,000.00 ' +
        'Deposit, 20% of quote Q-0001: materials with no VAT Material No VAT £200.00',
    );
    const stage = await bill(services, id, { kind: 'amount', amountMinor: 1_000_000 });
    const rest = await bill(services, id);
    expect(deposit.totalMinor + stage.totalMinor + rest.totalMinor).toBe(
      (await documentOf(services, id)).totalMinor,
    );
    await expect(convertQuote(services, id)).rejects.toThrow('All of this quote');
  });

  it.each([
    [10_001, ['50', '50']],
    [10_001, ['25', '25', '25', '25']],
    [10_002, ['25', '25', '25', '25']],
    [10_005, ['10', '30', '30', '30']],
  ])('bills %d to the penny as %j', async (amount, shares) => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services, { lines: [lump(amount)] });
    for (const share of shares) await bill(services, id, percent(share));
    expect(await leftOn(services, id)).toBe(0);
  });

  it('never lets stages exceed the quote, counting drafts, and even when a draft is edited', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services);
    const draft = await convertQuote(services, id, percent('60'));
    await expect(convertQuote(services, id, percent('41'))).rejects.toThrow(
      'The most left to bill is £200.00.',
    );
    await expect(convertQuote(services, id, percent('0'))).rejects.toThrow('comes to nothing');
    await bill(services, id);
    await expect(setStage(services, draft, percent('61'))).rejects.toThrow(
      'The most left to bill is £300.00.',
    );
  });

  it('frees a voided stage, and holds the quote while any is live', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services);
    const stage = await bill(services, id, percent('50'));
    await expect(voidDocument(services, id)).rejects.toThrow('has been invoiced');
    await expect(correctDocument(services, id)).rejects.toThrow('has been invoiced');
    await voidDocument(services, stage.id);
    expect(await leftOn(services, id)).toBe(50_000);
    const deleted = await deleteDraft(services, await convertQuote(services, id));
    await voidDocument(services, id);
    await restoreDraft(services, deleted);
    await expect(issueDocument(services, deleted.document.id)).rejects.toThrow('no longer an accepted quote');
  });

  it("uses today's VAT registration and CIS rate, as Duplicate does", async () => {
    const services = await servicesFor({ cisEnabled: true });
    const id = await addAcceptedQuote(services);
    await changeProfile(services, { ...VAT_REGISTERED, cisRate: 30 });
    for (const copy of [await duplicateDocument(services, id), await convertQuote(services, id)])
      expect(await documentOf(services, copy)).toMatchObject({ taxMinor: 10_000, cisMinor: 15_000 });
  });

  it('keeps a reduced rate', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const id = await duplicateDocument(services, await addQuote(services));
    await setTaxRate(services, id, '5');
    await issueDocument(services, id);
    await answerQuote(services, id, 'accepted');
    expect(await bill(services, id, percent('50'))).toMatchObject({ taxRate: '5', taxMinor: 1250 });
  });
});

describe('Correct', () => {
  it('changes nothing until the copy is issued, then voids the original and moves its payments', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services, { issueDate: '2027-01-02', dueDate: '2027-01-16' });
    await addPayment(services, id, 20_000);
    const copy = await correctDocument(services, id);
    await reprice(services, copy, 19_999);
    await expect(issueDocument(services, copy)).rejects.toThrow('£200.00 has been paid on INV-0001');
    expect(await documentOf(services, id)).toMatchObject({ status: 'partPaid', paidMinor: 20_000 });

    await reprice(services, copy, 20_000);
    expect(await issueDocument(services, copy)).toBe('INV-0002');
    expect(await loadDocument(services, id)).toMatchObject({
      document: { status: 'void', paidMinor: 0 },
      payments: [],
    });
    expect(await loadDocument(services, copy)).toMatchObject({
      document: { status: 'paid', issueDate: '2027-01-02', dueDate: '2027-01-16' },
      payments: [{ amountMinor: 20_000 }],
    });
  });

  it('has one draft for each original', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services);
    const [first, second] = await Promise.all([correctDocument(services, id), correctDocument(services, id)]);
    expect(second).toBe(first);
    const deleted = await deleteDraft(services, first);
    await correctDocument(services, id);
    await expect(restoreDraft(services, deleted)).rejects.toThrow('Another correction');
  });

  it("takes its original's place among the stages", async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services);
    const copy = await correctDocument(services, (await bill(services, id, percent('50'))).id);
    await bill(services, id, percent('30'));
    await expect(setStage(services, copy, { kind: 'amount', amountMinor: 35_001 })).rejects.toThrow(
      'is £350.00',
    );
    await setStage(services, copy, { kind: 'amount', amountMinor: 30_000 });
    await issueDocument(services, copy);
    expect((await bill(services, id)).subtotalMinor).toBe(5000);
  });

  it('makes a quote a new offer, dated and taxed today', async () => {
    const services = await servicesFor();
    const id = await addQuote(services);
    services.clock.day = '2027-03-01';
    await changeProfile(services, VAT_REGISTERED);
    const copy = await correctDocument(services, id);
    expect(await issueDocument(services, copy)).toBe('Q-0002');
    expect(await documentOf(services, copy)).toMatchObject({
      status: 'sent',
      dueDate: '2027-03-31',
      totalMinor: 60_000,
    });
    expect((await documentOf(services, id)).status).toBe('void');
  });

  it('cannot replace a quote that has been invoiced since', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services);
    const copy = await correctDocument(services, id);
    await bill(services, id);
    await expect(issueDocument(services, copy)).rejects.toThrow('Q-0001 has been invoiced');
  });

  it("is taxed as its original was, until told to use today's settings", async () => {
    const services = await servicesFor({ cisEnabled: true });
    const id = await addInvoice(services);
    await changeProfile(services, { ...VAT_REGISTERED, cisRate: 30 });
    const copy = await correctDocument(services, id);
    await changeProfile(services, { phone: '07700 900123' });
    const stored = await services.records.read(({ docs }) => docs.find(copy));
    expect([stored?.totalMinor, (await documentOf(services, copy)).totalMinor]).toEqual([40_000, 40_000]);
    await takeTodaysTax(services, copy);
    expect((await documentOf(services, copy)).totalMinor).toBe(45_000);
  });
});

it("keeps a line's link to the job's costs through Convert and Correct, but not to another job", async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const labourEntryId = await addLabour(services, jobId);
  const { id } = await bill(
    services,
    await addAcceptedQuote(services, { jobId, lines: [line({ labourEntryId })] }),
  );
  const linkOf = async (documentId: string) =>
    (await loadDocument(services, documentId)).lines[0]?.labourEntryId;
  const correction = await correctDocument(services, id);
  await saveLine(services, correction, (await loadDocument(services, correction)).lines[0]!.id, {
    description: 'Edited',
    qty: '1',
    unit: '',
    unitPriceMinor: 1,
    kind: 'labour',
    taxable: true,
  });
  expect([await linkOf(id), await linkOf(correction)]).toEqual([labourEntryId, labourEntryId]);

  const otherJob = await addJob(services);
  const copy = await duplicateDocument(services, id, otherJob);
  expect(await linkOf(copy)).toBeNull();
  expect(await documentOf(services, copy)).toMatchObject({
    jobId: otherJob,
    status: 'draft',
    sourceQuoteId: null,
  });
});
