import { agreementOf, partsLeft } from '@/domain/documents/agreement';
import { nextScheduled, stageOn } from '@/domain/documents/stages';
import { changeCurrency } from '@/features/business/changeCurrency';
import { pullCosts } from '@/features/costing/pull';
import { addLabour, loadCostDifferences } from '@testing/costing';
import { addAcceptedQuote, addDraft, addInvoice, documentOf, lump } from '@testing/documents';
import { addAcceptedChange, addDraftChange, agree, bill, leftOn, percent } from '@testing/pricing';
import { findingsOn } from '@testing/review';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addCredit } from '@testing/settling';

import { convertQuote, correctDocument, duplicateDocument, reissueInvoice } from './copies';
import { setClientTax, setTaxRate } from './drafts';
import { answerQuote, issueDocument, voidDocument } from './issuing';
import { removeLine, saveLine } from './lines';
import { setDiscount, setPricesIncludeTax, setSchedule } from './pricing';
import { setStage } from './staging';
import { loadDocument } from './view';

async function warningsOn(services: TestServices, id: string) {
  return (await findingsOn(services, id)).join(' ');
}

describe('a quote issued in another currency', () => {
  async function movedToPounds() {
    const services = await servicesFor({ ...VAT_REGISTERED, currency: 'EUR', defaultTaxRate: '23' });
    const lines = [lump(100_000, { taxRate: '13.5' }), lump(100_000), lump(10_000, { taxable: false })];
    const quoteId = await addAcceptedQuote(services, { lines });
    return { services, quoteId, move: () => changeCurrency(services, 'GBP') };
  }

  it('is billed whole at today’s rate, and says so', async () => {
    const { services, quoteId, move } = await movedToPounds();
    await move();
    const id = await convertQuote(services, quoteId);
    expect(await warningsOn(services, id)).toBe(
      'Q-0001 was in EUR, so its tax rates are not kept. Check the VAT on this invoice.',
    );
    await issueDocument(services, id);
    expect(await documentOf(services, id)).toMatchObject({ subtotalMinor: 210_000, taxMinor: 40_000 });
  });

  it('keeps its rates only on a correction, through stages, changes and reissues', async () => {
    const { services, quoteId, move } = await movedToPounds();
    const changeId = await addDraftChange(services, quoteId, [lump(0)]);
    await setTaxRate(services, changeId, '9');
    await saveLine(services, changeId, services.newId(), lump(210_000));
    await agree(services, changeId);
    const [kept, voided] = [
      await bill(services, quoteId, percent('10')),
      await bill(services, quoteId, percent('10')),
    ];
    await voidDocument(services, voided.id);
    await move();

    const ratesOn = async (id: string) => (await loadDocument(services, id)).rates.map(({ rate }) => rate);
    const correction = await correctDocument(services, kept.id);
    await setStage(services, correction, percent('20'));
    expect(await ratesOn(correction)).toEqual(['23', '13.5', '9', null]);
    expect(await ratesOn(await duplicateDocument(services, kept.id, await addJob(services)))).toEqual([
      '20',
      null,
    ]);
    const reissue = await reissueInvoice(services, voided.id);
    await issueDocument(services, reissue);
    expect(await ratesOn(reissue)).toEqual(['20', null]);
    expect(await ratesOn((await bill(services, quoteId)).id)).toEqual(['20', null]);
    expect(partsLeft(agreementOf(await loadDocument(services, quoteId)))).toEqual([]);
  });

  it('keeps a discount that was rounded to a larger coin', async () => {
    const services = await servicesFor({ currency: 'JPY' });
    const quoteId = await addDraft(services, 'quote', { lines: [lump(1005)] });
    await setDiscount(services, quoteId, { discountPercent: '10', discountMinor: 0 });
    await agree(services, quoteId);
    await changeCurrency(services, 'EUR');
    expect((await bill(services, quoteId)).totalMinor).toBe(90_400);
  });
});

describe('what is left of a quote', () => {
  it('can be billed when an option takes work off at a rate of its own', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const lines = [lump(100_000), lump(-10_000, { role: 'option', taxRate: '5' })];
    const quoteId = await agree(services, await addDraft(services, 'quote', { lines }));
    expect(await bill(services, quoteId)).toMatchObject({ subtotalMinor: 90_000, taxMinor: 19_500 });
  });

  it('cannot be taken below nothing by its options', async () => {
    const services = await servicesFor();
    const lines = [lump(100), lump(-101, { role: 'option' })];
    await expect(agree(services, await addDraft(services, 'quote', { lines }))).rejects.toThrow(
      'less than nothing',
    );
  });

  it('can be evened up by a correction when the last stage would pay the client', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const quoteId = await addAcceptedQuote(services, { lines: [lump(1_000_000)] });
    const first = await bill(services, quoteId, percent('90'));
    await addAcceptedChange(services, quoteId, [lump(-1_000_000), lump(1_000_000, { taxRate: '5' })]);
    const last = await convertQuote(services, quoteId);
    await expect(issueDocument(services, last)).rejects.toThrow('Settle it with a credit note.');

    const correction = await correctDocument(services, first.id);
    await setStage(services, correction, stageOn(await loadDocument(services, correction)));
    await issueDocument(services, correction);
    await issueDocument(services, last);
    const totals = [await documentOf(services, correction), await documentOf(services, last)];
    expect(totals.map(({ totalMinor }) => totalMinor)).toEqual([945_000, 105_000]);
    expect(await leftOn(services, quoteId)).toBe(0);
  });

  it('is not called final while a draft holds some of it', async () => {
    const services = await servicesFor();
    const quoteId = await addAcceptedQuote(services);
    await convertQuote(services, quoteId, percent('20'));
    const { lines } = await loadDocument(services, await convertQuote(services, quoteId));
    expect(lines).toMatchObject([{ description: 'Stage payment for quote Q-0001', amountMinor: 40_000 }]);
  });

  it('does not offer a scheduled stage again once it is billed for another amount', async () => {
    const services = await servicesFor();
    const quoteId = await addDraft(services, 'quote', { lines: [lump(1_030_000)] });
    const stages = { Deposit: '25', 'Roof on': '40', 'On completion': '35' };
    await setSchedule(
      services,
      quoteId,
      Object.entries(stages).map(([name, share]) => ({ name, percent: share })),
    );
    await agree(services, quoteId);
    const next = async () => nextScheduled(agreementOf(await loadDocument(services, quoteId)));
    await bill(services, quoteId, { kind: 'amount', amountMinor: 250_000 });
    expect(await next()).toMatchObject({ name: 'Roof on', amountMinor: 412_000 });
    await bill(services, quoteId, { kind: 'amount', amountMinor: 50_000, name: 'Steels' });
    expect(await next()).toMatchObject({ name: 'Roof on' });
    await bill(services, quoteId, { ...percent('30'), name: 'roof on' });
    expect(await next()).toMatchObject({ name: 'On completion', amountMinor: 421_000 });
  });

  it('can be billed once a change takes off a job cost that was billed by itself', async () => {
    const services = await servicesFor();
    const jobId = await addJob(services);
    const rowId = await addLabour(services, jobId);
    const quoteId = await addDraft(services, 'quote', { jobId, lines: [lump(80_000)] });
    const byItself = await addDraft(services, 'invoice', { jobId, lines: [] });
    for (const id of [quoteId, byItself]) await pullCosts(services, id, [rowId], '0');
    await agree(services, quoteId);
    await issueDocument(services, byItself);
    await bill(services, quoteId, percent('50'));
    await addAcceptedChange(services, quoteId, [lump(-5_000)]);
    await expect(bill(services, quoteId)).rejects.toThrow('add a change with a reduction of £200.00');
    await addAcceptedChange(services, quoteId, [lump(-20_000)]);
    expect((await bill(services, quoteId)).totalMinor).toBe(25_000);
    expect(await leftOn(services, quoteId)).toBe(0);
  });

  it('is credited at each rate when its last stage only evens up VAT', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const quoteId = await addAcceptedQuote(services, { lines: [lump(100_000, { taxRate: '5' })] });
    await bill(services, quoteId);
    await addAcceptedChange(services, quoteId, [lump(-100_000, { taxRate: '5' }), lump(100_000)]);
    const { id, totalMinor } = await bill(services, quoteId);
    expect(totalMinor).toBe(15_000);
    await addCredit(services, id, 7_500);
    expect((await loadDocument(services, id)).credits[0].rates).toEqual([
      { rate: '20', netMinor: 50_000, taxMinor: 10_000 },
      { rate: '5', netMinor: -50_000, taxMinor: -2_500 },
    ]);
  });

  it('lets a last stage take a part off, but not an extra', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const lines = [lump(100_000), lump(10_000, { kind: 'material' })];
    const quoteId = await addAcceptedQuote(services, { lines });
    await bill(services, quoteId, percent('50'));
    await addAcceptedChange(services, quoteId, [lump(-10_000, { kind: 'material' })]);
    const last = await convertQuote(services, quoteId);
    await saveLine(services, last, services.newId(), lump(-1000, { taxRate: '5' }));
    await expect(issueDocument(services, last)).rejects.toThrow('More is taken off at 5%');
  });
});

describe('a draft for the whole quote', () => {
  it('follows a change, and goes back when that is undone', async () => {
    const services = await servicesFor();
    const quoteId = await addAcceptedQuote(services, { lines: [lump(1_000_000)] });
    const id = await convertQuote(services, quoteId);
    const changeId = await addDraftChange(services, quoteId, [lump(150_000)]);
    await issueDocument(services, changeId);
    expect(await warningsOn(services, id)).toBe(
      'Change Q-0002 is not marked accepted, so it is not in this price.',
    );
    await answerQuote(services, changeId, 'accepted');
    expect((await documentOf(services, id)).totalMinor).toBe(1_150_000);
    await answerQuote(services, changeId, 'sent');
    expect((await loadDocument(services, id)).lines).toMatchObject([{ role: 'item', amountMinor: 1e6 }]);
  });

  it.each(['edited', 'removed'])('stays as it is once one of its lines is %s', async (how) => {
    const services = await servicesFor();
    const quoteId = await addAcceptedQuote(services, { lines: [lump(100), lump(200)] });
    const id = await convertQuote(services, quoteId);
    const [line] = (await loadDocument(services, id)).lines;
    await (how === 'edited' ? saveLine(services, id, line.id, lump(0)) : removeLine(services, id, line.id));
    await addAcceptedChange(services, quoteId, [lump(50)]);
    expect((await documentOf(services, id)).totalMinor).toBe(200);
  });
});

describe('a copy', () => {
  async function scheduled() {
    const services = await servicesFor();
    const quoteId = await addDraft(services, 'quote', { lines: [lump(1_000_000)] });
    const stages = { Deposit: '10', 'Roof on': '40', Finish: '50' };
    await setSchedule(
      services,
      quoteId,
      Object.entries(stages).map(([name, share]) => ({ name, percent: share })),
    );
    await agree(services, quoteId);
    const deposit = await bill(services, quoteId, { kind: 'scheduled' });
    return { services, quoteId, deposit };
  }

  it('does not bill a scheduled stage that has been billed again since', async () => {
    const { services, quoteId, deposit } = await scheduled();
    await voidDocument(services, deposit.id);
    await bill(services, quoteId, { kind: 'scheduled' });
    const reissue = await reissueInvoice(services, deposit.id);
    await expect(issueDocument(services, reissue)).rejects.toThrow('Deposit is already billed on INV-0002.');
    await setStage(services, reissue, { kind: 'scheduled' });
    await issueDocument(services, reissue);
    expect(await documentOf(services, reissue)).toMatchObject({ stageNo: 1, totalMinor: 400_000 });
  });

  it('stays the stage that it was when an earlier one is voided', async () => {
    const { services, quoteId, deposit } = await scheduled();
    const roof = await convertQuote(services, quoteId, { kind: 'scheduled' });
    await voidDocument(services, deposit.id);
    await addAcceptedChange(services, quoteId, [lump(100_000)]);
    expect((await loadDocument(services, roof)).lines).toMatchObject([
      { description: 'Roof on', amountMinor: 440_000 },
    ]);
  });

  it('says that a void stage’s quote has been billed since', async () => {
    const services = await servicesFor();
    const quoteId = await addAcceptedQuote(services, { lines: [lump(1_000_000)] });
    const first = await bill(services, quoteId, percent('20'));
    await voidDocument(services, first.id);
    await bill(services, quoteId, percent('20'));
    expect(await warningsOn(services, await reissueInvoice(services, first.id))).toBe(
      'INV-0002 has billed £2,000.00 of Q-0001 since INV-0001. Check that this is not the same stage.',
    );
  });

  it('of an unsent correction says which invoice it repeats', async () => {
    const services = await servicesFor();
    const correction = await correctDocument(services, await addInvoice(services));
    const copy = await documentOf(services, await duplicateDocument(services, correction));
    expect(copy.choices?.copyOf).toBe('INV-0001');
  });

  it('says which month a correction rewrites, and stops being dated then once it is a reissue', async () => {
    const services = await servicesFor();
    const original = await addInvoice(services, { issueDate: '2026-09-10', dueDate: '2026-09-24' });
    const correction = await correctDocument(services, original);
    expect(await warningsOn(services, correction)).toContain('This changes your figures for September 2026');
    await voidDocument(services, original);
    expect(await reissueInvoice(services, original)).toBe(correction);
    expect((await documentOf(services, correction)).issueDate).toBe(services.clock.today());
    expect(await warningsOn(services, correction)).toBe('');
  });
});

describe('job costs on an invoice whose prices include VAT', () => {
  /** £200 of labour, to be billed at £220 before VAT. */
  async function withCost(business = {}) {
    const services = await servicesFor({ ...VAT_REGISTERED, ...business });
    const jobId = await addJob(services);
    const rowId = await addLabour(services, jobId);
    const id = await addDraft(services, 'invoice', { jobId, lines: [], deductsCis: false });
    return {
      ...{ services, id },
      pull: () => pullCosts(services, id, [rowId], '10'),
      net: async () => (await documentOf(services, id)).subtotalMinor,
    };
  }

  it('have it added, whichever comes first', async () => {
    const { services, id, pull, net } = await withCost();
    await setPricesIncludeTax(services, id, true);
    await pull();
    expect(await documentOf(services, id)).toMatchObject({ subtotalMinor: 22_000, totalMinor: 26_400 });
    for (const includesTax of [false, true]) {
      await setPricesIncludeTax(services, id, includesTax);
      expect(await net()).toBe(22_000);
    }
  });

  it('keep their price before VAT when CIS or the rate is switched', async () => {
    const { services, id, pull, net } = await withCost({ cisEnabled: true });
    await setPricesIncludeTax(services, id, true);
    await setClientTax(services, id, { deductsCis: true });
    await pull();
    await setClientTax(services, id, { deductsCis: false });
    expect(await net()).toBe(22_000);
    await setTaxRate(services, id, '10');
    expect(await net()).toBe(22_000);
  });

  it('are compared with their cost at the line’s own rate', async () => {
    const { services, id, pull } = await withCost();
    await setPricesIncludeTax(services, id, true);
    await pull();
    const [line] = (await loadDocument(services, id)).lines;
    await saveLine(services, id, line.id, { ...line, taxable: false });
    expect(await loadCostDifferences(services, id)).toMatchObject([{ currentMinor: 22_000 }]);
  });
});
