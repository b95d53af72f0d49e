import { saveNumbering } from '@/features/business/actions';
import { changeCurrency } from '@/features/business/changeCurrency';
import { saveClient } from '@/features/clients/actions';
import { sendReminder } from '@/features/settling/followUps';
import {
  addAcceptedQuote,
  addDraft,
  addInvoice,
  addPayment,
  addQuote,
  changeProfile,
  documentOf,
  line,
  lump,
} from '@testing/documents';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { convertQuote } from './copies';
import { deleteDraft, setClientTax, setDates, setTaxRate, setWording } from './drafts';
import { answerQuote, issueDocument, voidDocument } from './issuing';
import { addLines, moveLine, removeLine, saveLine } from './lines';
import { previewDocument, sendDocument } from './sending';
import { loadDocument } from './view';

const NUMBERING = { quotePrefix: 'Q-', invoicePrefix: 'INV-', nextQuoteNo: 1, nextInvoiceNo: 1 };

afterEach(() => jest.restoreAllMocks());

describe('numbers', () => {
  it('are taken once each, by issuing alone', async () => {
    const services = await servicesFor();
    const a = await addDraft(services, 'invoice');
    await previewDocument(services, a);
    expect(services.printer.printed[0]?.html).toContain('DRAFT');
    expect(services.printer.printed[0]?.html).not.toContain('INV-');
    await sendDocument(services, a);
    await issueDocument(services, a);
    await deleteDraft(services, await addDraft(services, 'invoice'));
    const b = await addDraft(services, 'invoice');
    await Promise.all([sendDocument(services, b), sendDocument(services, b)]);

    expect((await documentOf(services, a)).number).toBe('INV-0001');
    expect((await documentOf(services, b)).number).toBe('INV-0002');
    expect((await loadDocument(services, b)).business).toMatchObject({ nextInvoiceNo: 3, nextQuoteNo: 1 });
  });

  it('are not reused after a void, or when two prefixes spell the same one', async () => {
    const services = await servicesFor({ invoicePrefix: 'INV-1' });
    await voidDocument(services, await addInvoice(services));
    await saveNumbering(services, { ...NUMBERING, nextInvoiceNo: 10_001 });
    expect((await documentOf(services, await addInvoice(services))).number).toBe('INV-10002');
    expect((await documentOf(services, await addInvoice(services))).number).toBe('INV-10003');
  });

  it('are not spent on an empty document, or on an issue that fails part-way', async () => {
    const services = await servicesFor();
    await expect(addQuote(services, { lines: [] })).rejects.toThrow('Add a line first.');
    const id = await addDraft(services, 'quote');
    await services.connection.exec(
      "CREATE TRIGGER full BEFORE UPDATE ON jobs BEGIN SELECT RAISE(ABORT, 'full'); END",
    );
    await expect(issueDocument(services, id)).rejects.toThrow();
    await services.connection.exec('DROP TRIGGER full');
    expect(await documentOf(services, id)).toMatchObject({ status: 'draft', number: null });
    expect(await issueDocument(services, id)).toBe('Q-0001');
  });

  it('print as typed with slashes, in a file that saves and shares', async () => {
    const services = await servicesFor({ invoicePrefix: 'INV/2026/' });
    await sendDocument(services, await addDraft(services, 'invoice'));
    expect(services.printer.printed[0]?.html).toContain('INV/2026/0001');
    expect(services.sharer.sharedFiles).toEqual(['documents/Invoice INV-2026-0001 Example Client.pdf']);
  });
});

describe('an issued document', () => {
  it('prints the same after the business, its rates and the client have all changed', async () => {
    const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true, logoUri: 'logos/old.png' });
    await services.files.write('logos/old.png', 'old');
    await services.files.write('logos/new.png', 'new');
    const id = await addInvoice(services);
    await sendDocument(services, id);

    await changeProfile(services, {
      name: 'Renamed',
      address: 'Elsewhere',
      bankDetails: 'Another bank',
      logoUri: 'logos/new.png',
      vatRegistered: false,
      defaultTaxRate: '5',
      cisRate: 30,
    });
    const { client } = await loadDocument(services, id);
    await saveClient(services, client.id, { ...client, name: 'Married name', address: 'Moved' });
    await sendDocument(services, id);
    await changeCurrency(services, 'JPY');
    await sendDocument(services, id);

    const [first, ...later] = services.printer.printed;
    expect(first?.html).toContain('£500.00');
    expect(later).toEqual([first, first]);
  });

  it('refuses every edit, in the actions and in the repository', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services);
    const before = await loadDocument(services, id);
    const lineId = before.lines[0]!.id;
    const edits = [
      () => addLines(services, id, [line()]),
      () => saveLine(services, id, lineId, line({ qty: '1' })),
      () => removeLine(services, id, lineId),
      () => moveLine(services, id, lineId, 0),
      () => setDates(services, id, { issueDate: '2020-01-01', dueDate: '2020-01-01', workDate: null }),
      () => setTaxRate(services, id, '5'),
      () => setClientTax(services, id, { deductsCis: true }),
      () => deleteDraft(services, id),
    ];
    for (const edit of edits) await expect(edit()).rejects.toThrow('has been sent');
    await expect(setWording(services, id, { notes: 'x', terms: '' })).rejects.toThrow('Only a draft');
    await services.records.write(({ docs }) => docs.removeDraft(id));
    expect(await loadDocument(services, id)).toEqual(before);
  });

  it('for nothing is paid at once, and can still be voided', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services, { lines: [lump(0)] });
    expect(await documentOf(services, id)).toMatchObject({ status: 'paid', settledOn: '2027-01-06' });
    await voidDocument(services, id);
    expect(await documentOf(services, id)).toMatchObject({ status: 'void', settledOn: null });
  });

  it('cannot be voided while it has payments', async () => {
    const services = await servicesFor();
    const id = await addInvoice(services);
    await addPayment(services, id, 1);
    await expect(voidDocument(services, id)).rejects.toThrow('has payments');
  });
});

describe('a quote', () => {
  it('moves its job on, and never back', async () => {
    const services = await servicesFor();
    const jobId = await addJob(services);
    const first = await addQuote(services, { jobId });
    const jobStatus = async () => (await loadDocument(services, first)).job.status;
    expect(await jobStatus()).toBe('quoted');
    await answerQuote(services, first, 'accepted');
    await answerQuote(services, await addQuote(services, { jobId }), 'declined');
    expect(await jobStatus()).toBe('active');
  });

  it('can have its answer changed until it has an invoice', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services);
    for (const answer of ['declined', 'sent', 'accepted'] as const) {
      await answerQuote(services, id, answer);
      expect((await documentOf(services, id)).status).toBe(answer);
    }
    await convertQuote(services, id);
    await expect(answerQuote(services, id, 'declined')).rejects.toThrow('has a draft invoice');
  });
});

describe('sending', () => {
  it('keeps the file and says so where there is no share sheet', async () => {
    const services = await servicesFor();
    services.sharer.available = false;
    await expect(sendDocument(services, await addDraft(services, 'quote'))).rejects.toThrow(
      /Q-0001.* is saved/,
    );
    expect(await services.files.list('documents')).toHaveLength(1);
  });

  it('stays issued when printing fails, and reuses the number', async () => {
    const services = await servicesFor();
    jest.spyOn(console, 'error').mockImplementation();
    jest.spyOn(services.printer, 'print').mockRejectedValueOnce(new Error('full'));
    const id = await addDraft(services, 'invoice');
    await expect(sendDocument(services, id)).rejects.toThrow(/^INV-0001 is saved.*Send again/);
    await sendDocument(services, id);
    expect(services.sharer.sharedFiles).toEqual([expect.stringContaining('INV-0001')]);
  });

  it("reminds in the invoice's own currency, with today's bank details, and only when it is late", async () => {
    const services = await servicesFor({ ...VAT_REGISTERED, ownerName: 'Sam Mason' });
    const id = await addInvoice(services);
    await addPayment(services, id, 20_000);
    await expect(sendReminder(services, id)).rejects.toThrow('not late');
    await changeCurrency(services, 'JPY');
    await changeProfile(services, { bankDetails: 'Account 87654321' });
    services.clock.day = '2027-01-21';
    await sendReminder(services, id);
    expect(services.sharer.sharedTexts[0]?.split('\n\n')).toEqual([
      'Hello Example Client,',
      'A friendly reminder that invoice INV-0001 (Kitchen extension) was due on 20 Jan 2027. Thank you for the £200.00 paid so far. That leaves £400.00 to pay.',
      'Please pay to:\nAccount 87654321\nReference: INV-0001',
      'If you have already paid, thank you, and please ignore this.',
      'Many thanks,\nSam Mason\nExample Building\n1 Yard Lane\nLeeds LS1 1AA',
    ]);
  });
});
