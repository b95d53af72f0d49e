import { changeCurrency } from '@/features/business/changeCurrency';
import { saveClient } from '@/features/clients/actions';
import { loadCostsToPull, pullCosts } from '@/features/costing/pull';
import { addMaterial } from '@testing/costing';
import {
  addAcceptedQuote,
  addDraft,
  addInvoice,
  addPayment,
  changeProfile,
  documentOf,
  lump,
} from '@testing/documents';
import { bill, leftOn, percent } from '@testing/pricing';
import { findingsOn } from '@testing/review';
import { printed } from '@testing/printed';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { billAsNewWork, convertQuote, correctDocument, duplicateDocument, reissueInvoice } from './copies';
import { createDraft, setClientTax } from './drafts';
import { issueDocument, voidDocument } from './issuing';
import { loadDocument } from './view';

const CONTRACTING = { ...VAT_REGISTERED, cisEnabled: true };

describe.each([
  ['Duplicate', duplicateDocument],
  ['Reissue', reissueInvoice],
])('%s of a void invoice', (_route, copy) => {
  it('still bills its quote', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services, { lines: [lump(4_000_000)] });
    const deposit = await bill(services, id, percent('20'));
    await voidDocument(services, deposit.id);
    const [once, twice] = await Promise.all([copy(services, deposit.id), copy(services, deposit.id)]);
    expect(twice).toBe(once);
    await issueDocument(services, once);
    expect(await leftOn(services, id)).toBe(3_200_000);
    expect((await bill(services, id)).totalMinor).toBe(3_200_000);
    await expect(reissueInvoice(services, deposit.id)).rejects.toThrow('INV-0002 has taken its place');
  });

  it('still bills its job costs', async () => {
    const services = await servicesFor();
    const jobId = await addJob(services);
    const first = await createDraft(services, jobId, 'invoice');
    await pullCosts(services, first, [await addMaterial(services, jobId, { unitCostMinor: 36_800 })], '0');
    await issueDocument(services, first);
    await voidDocument(services, first);
    await issueDocument(services, await copy(services, first));
    const later = await addMaterial(services, jobId, { unitCostMinor: 11_500 });
    const { costs } = await loadCostsToPull(services, await createDraft(services, jobId, 'invoice'));
    expect(costs.map(({ id }) => id)).toEqual([later]);
  });

  it('cannot be sent once the work has been billed another way', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services);
    const first = await bill(services, id);
    await voidDocument(services, first.id);
    await bill(services, id);
    await expect(issueDocument(services, await copy(services, first.id))).rejects.toThrow(
      'more than is left',
    );
  });
});

it('keeps a copy of a standing invoice tied to its quote, until the builder calls it new work', async () => {
  const services = await servicesFor();
  const id = await addAcceptedQuote(services, { lines: [lump(6000), lump(4000, { kind: 'material' })] });
  const copy = await duplicateDocument(services, (await bill(services, id, percent('60'))).id);
  expect((await documentOf(services, copy)).choices?.copyOf).toBe('INV-0001');
  await expect(issueDocument(services, copy)).rejects.toThrow('£20.00 more than is left');
  await billAsNewWork(services, copy);
  await issueDocument(services, copy);
  expect([(await documentOf(services, copy)).totalMinor, await leftOn(services, id)]).toEqual([6000, 4000]);
});

describe('a quote’s invoice', () => {
  it('keeps its CIS and reverse charge, whatever is switched on other drafts or on the client', async () => {
    const services = await servicesFor(CONTRACTING);
    const id = await addAcceptedQuote(services, { lines: [lump(500_000)], reverseCharge: true });
    const { job, client, document } = await loadDocument(services, id);
    expect(document.totalMinor).toBe(400_000);
    await setClientTax(services, await addDraft(services, 'invoice', { jobId: job.id }), {
      deductsCis: false,
    });
    expect((await loadDocument(services, id)).client).toMatchObject({
      deductsCis: true,
      reverseCharge: true,
    });
    await saveClient(services, client.id, { ...client, deductsCis: false, reverseCharge: false });
    expect((await bill(services, id)).totalMinor).toBe(400_000);
    expect(await documentOf(services, await addDraft(services, 'invoice', { jobId: job.id }))).toMatchObject({
      cisRate: null,
      reverseCharge: false,
    });
  });

  it('says so when today’s VAT registration or CIS rate moves its total', async () => {
    const services = await servicesFor({ cisEnabled: true });
    const invoiceId = await convertQuote(services, await addAcceptedQuote(services));
    const notice = async () => (await findingsOn(services, invoiceId)).join(' ') || null;
    expect(await notice()).toBeNull();
    await changeProfile(services, { ...VAT_REGISTERED, cisRate: 30 });
    expect(await notice()).toBe(
      'Unlike on Q-0001, VAT is charged and CIS is 30%. That makes this £450.00 in place of £400.00.',
    );
  });
});

describe('a correction', () => {
  it('is previewed with the payment that will move across', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services);
    await addPayment(services, id, 20_000);
    expect((await printed(services, await correctDocument(services, id))).text).toMatch(
      /Total £500\.00 Paid .* −£200\.00 Balance due £300\.00/,
    );
  });

  it('cannot be sent once its original is void, until it is made the reissue', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services);
    const copy = await correctDocument(services, id);
    await voidDocument(services, id);
    await expect(issueDocument(services, copy)).rejects.toThrow('INV-0001 has been voided since');
    expect(await reissueInvoice(services, id)).toBe(copy);
    expect(await issueDocument(services, copy)).toBe('INV-0002');
  });

  it('keeps its original’s currency, CIS and reverse charge after a change of currency', async () => {
    const services = await servicesFor(CONTRACTING);
    const id = await addInvoice(services, { lines: [lump(100_001)], reverseCharge: true });
    await addPayment(services, id, 80_001);
    await changeCurrency(services, 'EUR');
    const copy = await correctDocument(services, id);
    await changeProfile(services, { vatRegistered: false });
    await issueDocument(services, copy);
    expect(await documentOf(services, copy)).toMatchObject({
      status: 'paid',
      totalMinor: 80_001,
      cisMinor: 20_000,
      reverseChargeMinor: 20_000,
      frozen: { currency: 'GBP' },
    });
    expect((await printed(services, copy)).text).toContain('Total £800.01');
  });

  it('is rounded in its original’s currency, when today’s has more digits', async () => {
    const services = await servicesFor({ ...VAT_REGISTERED, currency: 'JPY', defaultTaxRate: '10' });
    const id = await addInvoice(services, { lines: [lump(1234)] });
    await services.records.write(({ business }) => business.update({ defaultTaxRate: '20' }));
    await changeCurrency(services, 'EUR');
    expect((await documentOf(services, await correctDocument(services, id))).totalMinor).toBe(135_700);
  });
});
