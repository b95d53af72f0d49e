import { screen } from '@testing-library/react-native';

import {
  convertQuote,
  correctDocument,
  duplicateDocument,
  reissueInvoice,
} from '@/features/documents/copies';
import { answerQuote, voidDocument } from '@/features/documents/issuing';
import { addLabour } from '@testing/costing';
import { addAcceptedQuote, addDraft, addInvoice, addQuote, lump } from '@testing/documents';
import { enterLine, openDocument, openJob } from '@testing/documentScreens';
import { countTaps, launch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { agree, bill, percent } from '@testing/pricing';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addCredit } from '@testing/settling';

async function openDraft(arrange: (services: TestServices, jobId: string) => Promise<unknown>) {
  const services = await servicesFor(VAT_REGISTERED);
  await arrange(services, await addJob(services));
  await launch(services);
  await openDocument('Draft invoice');
  return services;
}

const draftsIn = ({ connection }: TestServices) =>
  connection.query(`SELECT id FROM documents WHERE status = 'draft'`, []);

it('sends the reissue of a deposit to the quote that has replaced its own', async () => {
  const services = await openDraft(async (services, jobId) => {
    const quoteId = await addAcceptedQuote(services, { jobId, lines: [lump(4_000_000)] });
    const deposit = await bill(services, quoteId, percent('20'));
    await voidDocument(services, deposit.id);
    await agree(services, await correctDocument(services, quoteId));
    await reissueInvoice(services, deposit.id);
  });
  await see(/on top of the £40,000\.00 left to bill on Q-0002/);
  await tap('Bill as new work');
  await seeNo('Bill as new work');
  await see(/on top of the £40,000\.00 left to bill on Q-0002/);
  await tap('Send');
  await tap('Bill the quote');
  await seeValue('Amount to invoice before VAT', '8000.00');
  await tap('Create invoice');
  await tap('Mark sent');
  await see('INV-0002');
  expect(await draftsIn(services)).toEqual([]);
});

it('says that an invoice is not part of a quote that is still unanswered', async () => {
  await openDraft(async (services, jobId) => {
    await addQuote(services, { jobId });
    await addDraft(services, 'invoice', { jobId });
  });
  await see(/^This is not part of Q-0001/);
});

it('names a deposit that was billed by itself on the last invoice, until it is taken off', async () => {
  await openDraft(async (services, jobId) => {
    const quoteId = await addQuote(services, { jobId, lines: [lump(1_000_000)] });
    await addInvoice(services, { jobId, lines: [lump(200_000)] });
    await addCredit(services, await addInvoice(services, { jobId }), 60_000);
    await answerQuote(services, quoteId, 'accepted');
    await convertQuote(services, quoteId);
  });
  await see(/^INV-0001 billed £2,000\.00 before VAT on top of Q-0001/);
  await tap('Add line');
  await type('Description', 'Less deposit');
  await type('Unit price', '2000');
  await tap('More');
  await tap('This is a reduction');
  await tap('Save line');
  await see('Total: £9,600.00');
  await seeNo(/on top of Q-0001/);
});

it('says nothing on extra work once the quote is all billed', async () => {
  await openDraft(async (services, jobId) => {
    await bill(services, await addAcceptedQuote(services, { jobId }));
    await addDraft(services, 'invoice', { jobId });
  });
  await see('Total: £600.00');
  await seeNo(/Q-0001/);
});

it('asks before the same work goes out again, and sends nothing on Cancel', async () => {
  const services = await openDraft(async (services, jobId) =>
    duplicateDocument(services, await addInvoice(services, { jobId })),
  );
  await tap('Send');
  await see('Bill it again?');
  await tap('Cancel');
  expect(await draftsIn(services)).toHaveLength(1);
  await tap('Mark sent');
  await tap('Bill again');
  await see('INV-0002');
});

it.each([
  ['quote', 'Q-0001'],
  ['invoice', 'INV-0001'],
])('sends a plain %s in 4 taps from its job', async (noun, number) => {
  const services = await servicesFor(VAT_REGISTERED);
  await addJob(services);
  await openJob(services);
  const taps = await countTaps(async () => {
    await tap(`Add ${noun}`);
    await enterLine('10', '50');
    await tap('Send');
    await see(number);
  });
  expect(taps).toBe(4);
});

it('offers Add job costs once, and only while there are some to add', async () => {
  await openDraft(async (services, jobId) => {
    await addLabour(services, jobId);
    await addDraft(services, 'invoice', { jobId });
  });
  await see('Add job costs');
  await tap('More actions');
  await see('Delete draft');
  expect(screen.getAllByText('Add job costs', { includeHiddenElements: true })).toHaveLength(1);
  await tap('Close');
  await tap('Add job costs');
  await tap(/^Add (1|to) /);
  await see('Total: £840.00');
  await seeNo('Add job costs');
});
