import fc from 'fast-check';

import { changeCurrency } from '@/features/business/changeCurrency';
import { addAcceptedQuote, addDraft, addInvoice, addPayment, addQuote, line, lump } from '@testing/documents';
import { printed } from '@testing/printed';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { convertQuote, correctDocument } from './copies';
import { issueDocument, voidDocument } from './issuing';

const STAMP = /DRAFT|PAID|VOID/;
const PRIVATE = { vatNumber: 'GB 123 4567 89', utr: '1234567890' };

function expectAll(text: string, ...phrases: string[]) {
  for (const phrase of phrases) expect(text).toContain(phrase);
}

it('shows all that a VAT invoice must', async () => {
  const contact = { ownerName: 'Sam Example', phone: '07700 900123', email: 'sam@example.com' };
  const wording = { invoiceNotes: 'Thank you.', invoiceTerms: 'Guaranteed for a year.' };
  const services = await servicesFor({ ...VAT_REGISTERED, ...contact, ...wording });
  const clientId = await addClient(services, { address: '9 Home Street' });
  const id = await addInvoice(services, {
    jobId: await addJob(services, { clientId }),
    lines: [line(), lump(4000, { description: 'Council fee', taxable: false })],
    workDate: '2026-12-18',
  });
  const { text } = await printed(services, id);
  expectAll(
    text,
    'Invoice INV-0001',
    'Example Building Sam Example 1 Yard Lane Leeds LS1 1AA 07700 900123 sam@example.com VAT number GB 123 4567 89',
    'Bill to Example Client 9 Home Street Site 2 Site Road, Leeds',
    'Invoice date 6 Jan 2027 Work date 18 Dec 2026 Due date 20 Jan 2027',
    'Brickwork 10 hours £50.00 20% £500.00 Council fee 1 £40.00 No VAT £40.00',
    'Account 12345678 Payment reference: INV-0001',
    'Subtotal £540.00 VAT at 20% on £500.00 £100.00 Total due £640.00',
    'Notes Thank you. Terms Guaranteed for a year.',
  );
  expect(text).not.toMatch(STAMP);
});

it('falls back to the site address, and says nothing twice', async () => {
  const services = await servicesFor({ ownerName: 'example building' });
  const { text } = await printed(services, await addInvoice(services));
  expectAll(
    text,
    'From Example Building 1 Yard Lane',
    'Bill to Example Client 2 Site Road, Leeds Invoice date',
  );
});

it('keeps the VAT number and UTR off a page that does not need them', async () => {
  const services = await servicesFor({ ...PRIVATE, cisEnabled: true });
  const { html, text } = await printed(services, await addInvoice(services, { deductsCis: false }));
  expect(html).not.toMatch(/4567 89|1234567890/);
  expect(text).not.toMatch(/VAT|CIS|UTR/);
});

it('shows the CIS labour, rate and deduction, and reverse-charge VAT without adding it', async () => {
  const services = await servicesFor({ ...PRIVATE, vatRegistered: true, cisEnabled: true });
  const lines = [lump(200000), lump(100000, { kind: 'material' })];
  const { text } = await printed(services, await addInvoice(services, { lines, reverseCharge: true }));
  expectAll(
    text,
    'UTR 1234567890',
    'VAT at 20% (not added) £600.00 CIS deduction, 20% of £2,000.00 labour −£400.00 Total due £2,600.00',
    'reverse charge: customer to pay the VAT to HMRC',
  );
});

it('gives a quote its last day and no bank details', async () => {
  const services = await servicesFor();
  const { text, path } = await printed(services, await addQuote(services));
  expectAll(text, 'Quote Q-0001', 'Valid until 5 Feb 2027', 'Total £500.00');
  expect(text).not.toMatch(/12345678|due|Work date/i);
  expect(path).toBe('documents/Quote Q-0001 Example Client.pdf');
});

it('stamps DRAFT, PAID and VOID only where true, and lists payments down to the balance', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'invoice');
  const draft = await printed(services, id);
  expect(draft.text).toContain('DRAFT');
  expect(draft.html).not.toContain('INV-');

  await issueDocument(services, id);
  await addPayment(services, id, 20000);
  const { text } = await printed(services, id);
  expect(text).toContain('Total £500.00 Paid 6 Jan 2027 −£200.00 Balance due £300.00');
  expect(text).not.toMatch(STAMP);

  await addPayment(services, id, 30000);
  expectAll((await printed(services, id)).text, 'PAID', 'Paid in full on 6 Jan 2027', 'Balance due £0.00');

  const mistake = await addInvoice(services);
  await voidDocument(services, mistake);
  const voided = await printed(services, mistake);
  expectAll(voided.text, 'VOID', 'Please do not pay');
  expect(voided.text).not.toMatch(/12345678|Total due/);
});

it("names a stage's quote, and what a correction replaces along with the payments that it takes over", async () => {
  const services = await servicesFor();
  const stage = await convertQuote(services, await addAcceptedQuote(services), {
    kind: 'percent',
    percent: '20',
  });
  await issueDocument(services, stage);
  await addPayment(services, stage, 3000);
  const correction = await correctDocument(services, stage);
  await issueDocument(services, correction);
  expectAll(
    (await printed(services, correction)).text,
    'Quote Q-0001 Replaces INV-0001',
    'Balance due £70.00',
  );
});

it('says Tax outside the UK, with the digits of the currency', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, currency: 'BHD', defaultTaxRate: '10' });
  const { text } = await printed(services, await addInvoice(services));
  expectAll(text, 'Tax number', 'Tax at 10% BHD 5.000 Total due BHD 55.000');
  expect(text).not.toContain('VAT');
});

it.each(['JPY', 'BHD', 'EUR'])('prints the same after the business changes to %s', async (currency) => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const id = await addInvoice(services);
  await addPayment(services, id, 20000);
  const before = await printed(services, id);
  await changeCurrency(services, currency);
  expect((await printed(services, id)).html).toBe(before.html);
});

it('keeps the digits of a stored payment that is finer than the currency it was issued in', async () => {
  const services = await servicesFor({ currency: 'JPY' });
  const id = await addInvoice(services, { lines: [lump(1600)] });
  await changeCurrency(services, 'GBP');
  await addPayment(services, id, 100);
  // An earlier version took such a payment.
  await services.connection.exec(
    'UPDATE payments SET amount_minor = 50; UPDATE documents SET paid_minor = 50',
  );
  expectAll((await printed(services, id)).text, 'Total ¥1,600 Paid 6 Jan 2027 −¥0.50 Balance due ¥1,599.50');
});

it('puts the logo inside the page, and does without one whose file is missing', async () => {
  const services = await servicesFor({ logoUri: 'logos/a.jpg' });
  const id = await addInvoice(services);
  expect((await printed(services, id)).html).not.toContain('<img');
  await services.files.write('logos/a.jpg', 'logo');
  expect((await printed(services, id)).html).toContain('src="data:image/jpeg;base64,bG9nbw=="');
});

it('prints a prefix with slashes as typed, under a name that is one file', async () => {
  const services = await servicesFor({ invoicePrefix: 'INV/2026/' });
  const jobId = await addJob(services, { clientId: await addClient(services, { name: "O'Neill & Sons" }) });
  const { text, path } = await printed(services, await addInvoice(services, { jobId }));
  expect(text).toContain('Payment reference: INV/2026/0001');
  expect(path).toBe("documents/Invoice INV-2026-0001 O'Neill & Sons.pdf");
});

it('adds no markup for anything typed, in any field', async () => {
  async function tagsWith(typed: string) {
    const fields = [
      'name',
      'address',
      'phone',
      'email',
      'vatNumber',
      'utr',
      'bankDetails',
      'invoicePrefix',
      'invoiceNotes',
      'invoiceTerms',
    ];
    const business = Object.fromEntries(fields.map((field) => [field, typed]));
    const services = await servicesFor({
      ...business,
      ownerName: `${typed} Jr`,
      vatRegistered: true,
      cisEnabled: true,
    });
    const clientId = await addClient(services, { name: typed, address: typed });
    const jobId = await addJob(services, { clientId, name: typed, siteAddress: `${typed} Road` });
    const id = await addInvoice(services, { jobId, lines: [line({ description: typed, unit: typed })] });
    return (await printed(services, id)).html.match(/<[^>]*>/g);
  }
  const usual = await tagsWith('Plain');
  const unit = fc.constantFrom('<b>', '</style>', '</title>', '<!--', '"', "'", '&amp;', '\\', '${x}', 'a');
  await fc.assert(
    fc.asyncProperty(fc.string({ unit, minLength: 1, maxLength: 4 }), async (typed) => {
      expect(await tagsWith(typed)).toEqual(usual);
    }),
    { numRuns: 20 },
  );
});
