import type { QuickInvoice } from '@/domain/settling/quickInvoice';
import { saveNumbering } from '@/features/business/actions';
import { setClientTax } from '@/features/documents/drafts';
import { issueDocument } from '@/features/documents/issuing';
import { loadDocument } from '@/features/documents/view';
import { addAcceptedQuote } from '@testing/documents';
import { questionsFrom } from '@testing/review';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { quickInvoice } from '@testing/settling';

import { matchClient, pricesIncludedTax, saveQuickInvoice } from './quickInvoice';

const count = async ({ connection }: TestServices, table: string) =>
  (await connection.query(`SELECT count(*) FROM ${table}`, []))[0]![0];

it('makes the client, the job and a paid invoice for £150 and £30 VAT, once', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await saveQuickInvoice(services, 'id', quickInvoice(services));
  await saveQuickInvoice(services, 'id', quickInvoice(services));
  expect(await loadDocument(services, 'id')).toMatchObject({
    client: { name: 'Mrs Example' },
    job: { name: 'Repair to gutter', status: 'complete' },
    document: { number: 'INV-0001', status: 'paid', subtotalMinor: 15_000, taxMinor: 3000 },
    payments: [{ amountMinor: 18_000, method: 'cash' }],
  });
  expect([await count(services, 'jobs'), await count(services, 'payments')]).toEqual([1, 1]);
});

it('adds VAT when asked, and remembers that', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  expect(await pricesIncludedTax(services)).toBe(true);
  await saveQuickInvoice(services, 'id', quickInvoice(services, { includesTax: false, paidBy: null }));
  expect(await loadDocument(services, 'id')).toMatchObject({
    job: { status: 'active' },
    document: { status: 'sent', totalMinor: 21_600 },
  });
  expect(await pricesIncludedTax(services)).toBe(false);
});

it('takes CIS from the labour alone, and saves nothing until the question is answered', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const invoice = quickInvoice(services, {
    priceMinor: 300_000,
    materialsMinor: 100_000,
    reverseCharge: true,
  });
  await expect(saveQuickInvoice(services, 'id', { ...invoice, deductsCis: null })).rejects.toMatchObject({
    field: 'deductsCis',
  });
  await saveQuickInvoice(services, 'id', { ...invoice, deductsCis: true });
  expect(await loadDocument(services, 'id')).toMatchObject({
    client: { deductsCis: true, reverseCharge: true },
    document: { paidMinor: 260_000, reverseChargeMinor: 60_000 },
  });
});

it('refuses a payment on a day to come, and leaves no client or number behind', async () => {
  const services = await servicesFor();
  await expect(
    saveQuickInvoice(services, 'id', quickInvoice(services, { date: '2027-01-07' })),
  ).rejects.toMatchObject({
    field: 'date',
  });
  expect(await count(services, 'clients')).toBe(0);
});

it('offers a saved client of that name, and takes neither them nor a new one unasked', async () => {
  const services = await servicesFor();
  const saved = { name: "Sam O'Neill", address: '3 Hill Street', phone: '0113 496 0000' };
  const clientId = await addClient(services, saved);
  const invoice = quickInvoice(services, { clientName: 'sam  oneill' });
  expect(await matchClient(services, invoice)).toMatchObject({ client: null, suggestions: [saved] });
  await expect(saveQuickInvoice(services, 'id', invoice)).rejects.toMatchObject({ field: 'clientName' });

  await saveQuickInvoice(services, 'new', { ...invoice, isNamesake: true, phone: '07700 900000' });
  expect(await loadDocument(services, 'new')).toMatchObject({
    client: { address: '', phone: '07700 900000' },
    job: { siteAddress: '' },
  });
  await saveQuickInvoice(services, 'id', { ...invoice, clientId });
  expect(await loadDocument(services, 'id')).toMatchObject({
    client: saved,
    job: { clientId, siteAddress: '3 Hill Street' },
  });
  expect((await matchClient(services, invoice)).suggestions).toHaveLength(2);
});

it('keeps a site as the job’s address, and not the client’s', async () => {
  const services = await servicesFor();
  await saveQuickInvoice(services, 'first', quickInvoice(services, { siteAddress: '1 Let Street' }));
  const clientId = (await loadDocument(services, 'first')).client.id;
  const next = quickInvoice(services, { clientId, work: 'New tap', siteAddress: '9 Let Street' });
  await saveQuickInvoice(services, 'next', next);
  expect((await loadDocument(services, 'next')).document.frozen).toMatchObject({
    client: { address: '' },
    job: { siteAddress: '9 Let Street' },
  });
});

describe('its review', () => {
  let services: TestServices;
  let clientId: string;
  const send = (details: Partial<QuickInvoice> = {}) => {
    const [id, invoice] = [services.newId(), quickInvoice(services, { clientId, ...details })];
    return questionsFrom(services, (asking) => saveQuickInvoice(asking, id, invoice));
  };

  beforeEach(async () => {
    services = await servicesFor();
    clientId = await addClient(services, { name: 'Mr Smith', phone: '0113 496 0000' });
  });

  it('asks before a saved client’s phone number changes', async () => {
    expect(await send({ phone: '07700 900000' })).toEqual([
      'Mr Smith will be saved with 07700 900000, in place of 0113 496 0000.',
    ]);
  });

  it('asks about a quote with something left on any of the client’s jobs', async () => {
    await addAcceptedQuote(services);
    expect(await send({ work: 'New tap' })).toEqual([]);
    await addAcceptedQuote(services, { jobId: await addJob(services, { clientId }) });
    expect(await send()).toEqual([expect.stringContaining('Q-0002 has £500.00 left to bill')]);
  });

  it('asks about the same work, total and day, and about no other', async () => {
    expect(
      [await send(), await send({ priceMinor: 9000 }), await send({ date: '2027-01-04' })].flat(),
    ).toEqual([]);
    expect(await send()).toEqual(['“Repair to gutter” is already billed on INV-0001.']);
    expect(await count(services, 'jobs')).toBe(4);
  });

  it('names an ended month once, for the invoice and its payment', async () => {
    expect(await send({ date: '2026-12-18' })).toEqual([
      'This adds to your figures for December 2026, which has ended.',
    ]);
  });
});

it('takes invoices from paper under their own numbers and dates', async () => {
  const services = await servicesFor();
  await saveNumbering(services, { nextInvoiceNo: 12_200 });
  await saveNumbering(services, { nextInvoiceNo: 118 });
  await saveQuickInvoice(
    services,
    'id',
    quickInvoice(services, { date: '2026-11-02', paidBy: null }),
    'draft',
  );
  await issueDocument(services, 'id');
  expect((await loadDocument(services, 'id')).document).toMatchObject({
    number: 'INV-0118',
    issueDate: '2026-11-02',
    status: 'overdue',
  });
  await expect(saveNumbering(services, { invoicePrefix: 'A', nextInvoiceNo: 118 })).rejects.toThrow(
    'Use 119',
  );
});

it('leaves a contractor’s price before VAT when CIS is later switched off on the draft', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  await saveQuickInvoice(services, 'id', quickInvoice(services, { deductsCis: true, paidBy: null }), 'draft');
  await setClientTax(services, 'id', { deductsCis: false });
  expect((await loadDocument(services, 'id')).document.totalMinor).toBe(21_600);
});
