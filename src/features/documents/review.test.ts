import type { Business } from '@/domain/business/types';
import { NeedsConsent } from '@/domain/common/consent';
import { agreementOf } from '@/domain/documents/agreement';
import { nextScheduled } from '@/domain/documents/stages';
import { agreeingTo } from '@/features/common/consent';
import { updateCostLines } from '@/features/costing/follow';
import { saveLabour } from '@/features/costing/labour';
import { pullCosts } from '@/features/costing/pull';
import { saveJob } from '@/features/jobs/actions';
import { allRows } from '@testing/backup';
import { addLabour, addMaterial } from '@testing/costing';
import {
  addAcceptedQuote,
  addDraft,
  addInvoice,
  addPayment,
  changeProfile,
  documentOf,
  lump,
} from '@testing/documents';
import { agree, bill, percent } from '@testing/pricing';
import { findingsOn, questionsOnSending } from '@testing/review';
import { addClient, addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { convertQuote, correctDocument, duplicateDocument, reissueInvoice } from './copies';
import { createDraft, dateToday, setDates, setWording } from './drafts';
import { issueDocument, voidDocument } from './issuing';
import { addLines, removeLine } from './lines';
import { startInvoice } from './newInvoice';
import { setRightToCancel, setSchedule } from './pricing';
import { sendDocument } from './sending';
import { setStage } from './staging';
import { loadDocument } from './view';

let services: TestServices;
let jobId: string;

async function start(business: Partial<Business> = {}, today = '2026-11-16') {
  services = await servicesFor(business, { today });
  jobId = await addJob(services);
}

const findings = (id: string) => findingsOn(services, id);
const send = (id: string) => questionsOnSending(services, id);
const totalOf = async (id: string) => (await documentOf(services, id)).totalMinor;
const invoiceFor = (pence: number) => addInvoice(services, { jobId, lines: [lump(pence)] });

async function billCosts(...costIds: string[]) {
  const id = await createDraft(services, jobId, 'invoice');
  await pullCosts(services, id, costIds, '0');
  return id;
}

async function editLabour(id: string, changes: { hours?: string; date?: string }) {
  const saved = await services.records.read(({ labour }) => labour.find(id));
  await saveLabour(services, id, { ...saved!, ...changes });
}

it('finds nothing on a plain quote, its invoice or a plain invoice', async () => {
  await start(VAT_REGISTERED);
  const quoteId = await addDraft(services, 'quote', { jobId });
  expect([await findings(quoteId), await send(quoteId)]).toEqual([[], []]);
  await agree(services, quoteId);
  for (const id of [await convertQuote(services, quoteId), await addDraft(services, 'invoice')])
    expect([await findings(id), await send(id)]).toEqual([[], []]);
});

it.each([
  ['Mark sent', issueDocument],
  ['Send', sendDocument],
])('%s stores nothing while a question is unanswered', async (_name, issue) => {
  await start();
  const id = await duplicateDocument(services, await invoiceFor(30_000));
  const before = await allRows(services);
  await expect(issue(agreeingTo(services, ['Something else']), id)).rejects.toThrow(NeedsConsent);
  expect(await allRows(services)).toEqual(before);
});

describe('work that is billed twice', () => {
  beforeEach(() => start());

  it('asks about a reissue whose work has since gone out on a copy', async () => {
    const firstId = await invoiceFor(30_000);
    services.clock.day = '2026-11-18';
    const copyId = await duplicateDocument(services, firstId);
    await removeLine(services, copyId, (await loadDocument(services, copyId)).lines[0]!.id);
    await addLines(services, copyId, [lump(28_000)]);
    await issueDocument(services, copyId);
    services.clock.day = '2026-11-20';
    await voidDocument(services, firstId);
    expect(await send(await reissueInvoice(services, firstId))).toEqual([
      '“Brickwork” is already billed on INV-0002.',
    ]);
  });

  it('asks about the same words for the same work date, however they are spaced', async () => {
    await invoiceFor(30_000);
    services.clock.day = '2026-11-23';
    const lines = [lump(100, { description: ' brickWORK' })];
    expect(await send(await addDraft(services, 'invoice', { jobId, lines, workDate: '2026-11-16' }))).toEqual(
      ['“Brickwork” is already billed on INV-0001.'],
    );
  });

  it('does not ask about a weekly invoice, its correction or its reissue', async () => {
    const firstId = await invoiceFor(30_000);
    services.clock.day = '2026-11-23';
    const secondId = await duplicateDocument(services, firstId);
    expect(await send(secondId)).toEqual([]);
    const correctionId = await correctDocument(services, secondId);
    expect(await send(correctionId)).toEqual([]);
    await voidDocument(services, correctionId);
    expect(await send(await reissueInvoice(services, correctionId))).toEqual([]);
  });

  it('asks once whether an invoice bills the quote, and not again for its copy or correction', async () => {
    const id = await addDraft(services, 'invoice', { jobId });
    await addAcceptedQuote(services, { jobId, lines: [lump(200_000)] });
    expect(await send(id)).toEqual([
      'Q-0001 has £2,000.00 left to bill. Extra work is charged on top of that.',
    ]);
    services.clock.day = '2026-11-23';
    expect(await send(await duplicateDocument(services, id))).toEqual([]);
    expect(await send(await correctDocument(services, id))).toEqual([]);
  });

  it('does not ask where that was answered as the invoice was started', async () => {
    await addAcceptedQuote(services, { jobId });
    const id = await startInvoice(services, jobId, { isOtherWork: true });
    await addLines(services, id, [lump(100)]);
    expect([await findings(id), await send(id)]).toEqual([[], []]);
  });
});

describe('a scheduled stage', () => {
  let quoteId: string;
  const nextStage = async () => nextScheduled(agreementOf(await loadDocument(services, quoteId)))?.name;

  beforeEach(async () => {
    await start();
    quoteId = await addDraft(services, 'quote', { jobId, lines: [lump(4_800_000)] });
    await setSchedule(services, quoteId, [
      { name: 'Deposit on order', percent: '10' },
      { name: 'Roof on', percent: '40' },
      { name: 'On completion', percent: '50' },
    ]);
    await agree(services, quoteId);
  });

  it('is not offered again once an amount with no name has billed it', async () => {
    const { id } = await bill(services, quoteId, { kind: 'amount', amountMinor: 500_000 });
    expect((await loadDocument(services, id)).lines).toMatchObject([{ description: 'Deposit on order' }]);
    expect(await nextStage()).toBe('Roof on');
  });

  it('is still offered after an amount that was renamed', async () => {
    const id = await convertQuote(services, quoteId, { kind: 'amount', amountMinor: 500_000 });
    await setStage(services, id, { kind: 'amount', amountMinor: 500_000, name: 'Steels' });
    await issueDocument(services, id);
    expect(await nextStage()).toBe('Deposit on order');
  });

  it('is billed by a duplicate of its first invoice, once that and its reissue are void', async () => {
    await bill(services, quoteId, { kind: 'scheduled' });
    const roof = await bill(services, quoteId, { kind: 'scheduled' });
    await voidDocument(services, roof.id);
    const reissueId = await reissueInvoice(services, roof.id);
    await issueDocument(services, reissueId);
    await voidDocument(services, reissueId);
    await issueDocument(services, await duplicateDocument(services, roof.id));
    expect(await nextStage()).toBe('On completion');
    await expect(send(await reissueInvoice(services, reissueId))).rejects.toThrow(
      'Roof on is already billed on INV-0004.',
    );
  });
});

describe('the wrong client or details', () => {
  it('asks before a correction takes a homeowner’s payment to a contractor', async () => {
    await start({ ...VAT_REGISTERED, cisEnabled: true });
    const lines = [lump(180_000), lump(100_000, { kind: 'material' })];
    const id = await addInvoice(services, { jobId, lines, deductsCis: false });
    await addPayment(services, id, 100_000);
    const clientId = await addClient(services, { name: 'Big Build', deductsCis: true, reverseCharge: true });
    await saveJob(services, jobId, { ...(await loadDocument(services, id)).job, clientId });
    expect(await send(await correctDocument(services, id))).toEqual([
      'INV-0001 went to Example Client. This goes to Big Build, for £2,440.00 in place of £3,360.00. The £1,000.00 already paid counts as theirs.',
    ]);
  });

  it('asks before a correction drops a quote’s acceptance and options', async () => {
    await start();
    const lines = [lump(100_000), lump(20_000, { role: 'option' })];
    const id = await agree(services, await addDraft(services, 'quote', { jobId, lines }));
    expect(await send(await correctDocument(services, id))).toEqual([
      expect.stringContaining('Q-0001 is accepted, and that acceptance goes, with the options taken.'),
    ]);
  });

  it('says that a final payment is not, once an earlier stage is voided', async () => {
    await start();
    const quoteId = await addAcceptedQuote(services, { jobId, lines: [lump(100_000)] });
    const deposit = await bill(services, quoteId, percent('20'));
    const id = await convertQuote(services, quoteId);
    expect(await findings(id)).toEqual([]);
    await voidDocument(services, deposit.id);
    expect(await findings(id)).toEqual(['This is called final, but leaves £200.00 to bill on Q-0001.']);
    await setStage(services, id, { kind: 'rest' });
    expect([await findings(id), await totalOf(id)]).toEqual([[], 100_000]);
  });

  it('does not say that an old invoice’s correction is on top of a later quote', async () => {
    await start({}, '2026-01-12');
    const oldId = await invoiceFor(30_000);
    services.clock.day = '2026-11-16';
    const quoteId = await addAcceptedQuote(services, { jobId });
    await issueDocument(services, await correctDocument(services, oldId));
    expect(await findings(await convertQuote(services, quoteId))).toEqual([]);
  });

  it('says what an invoice lacks, at the cost of no tap', async () => {
    await start({ address: '', bankDetails: '' });
    const id = await addDraft(services, 'invoice', { jobId: await addJob(services, { siteAddress: '' }) });
    expect(await findings(id)).toEqual([
      'An invoice should show your address and bank details.',
      'An invoice should show your client’s address.',
    ]);
    expect(await send(id)).toEqual([]);
  });

  it('wants the builder’s address on a quote only for the right to cancel', async () => {
    await start({ address: '' });
    const id = await addDraft(services, 'quote', { jobId });
    expect(await findings(id)).toEqual([]);
    await setRightToCancel(services, id, true);
    expect(await findings(id)).toEqual(['The right to cancel must show your address.']);
  });
});

describe('a total that has moved', () => {
  const registerOn = (vatRegisteredOn: string) =>
    changeProfile(services, { ...VAT_REGISTERED, vatRegisteredOn });
  const listedTotalOf = (id: string) =>
    services.records.read(async ({ docs }) => (await docs.find(id))?.totalMinor);

  it('charges no VAT on a draft dated before registering, until it is dated after', async () => {
    await start({}, '2026-06-01');
    const [keptId, movedId] = [await addDraft(services, 'invoice'), await addDraft(services, 'invoice')];
    services.clock.day = '2026-09-01';
    await registerOn('2026-09-01');
    expect(await listedTotalOf(keptId)).toBe(50_000);
    expect(await findings(keptId)).toEqual([
      'This adds to your figures for June 2026, which has ended.',
      'This is dated before you registered for VAT, so it charges none.',
    ]);
    expect(await send(keptId)).toEqual([expect.stringContaining('and comes to £600.00 with VAT')]);
    expect(await documentOf(services, keptId)).toMatchObject({
      totalMinor: 50_000,
      frozen: { business: { vatRegistered: false } },
    });
    await dateToday(services, movedId);
    expect([await totalOf(movedId), await findings(movedId)]).toEqual([60_000, []]);
  });

  it('gives both totals after registering for VAT', async () => {
    await start();
    const id = await addDraft(services, 'invoice');
    await registerOn('2026-11-01');
    expect(await findings(id)).toEqual([
      'This was £500.00 when you last edited it. It is now £600.00, as VAT is charged.',
    ]);
  });

  it('gives both totals after a change of CIS rate, until a line is edited', async () => {
    await start({ cisEnabled: true });
    const id = await addDraft(services, 'invoice', { lines: [lump(100_000)] });
    await changeProfile(services, { cisRate: 30 });
    await setWording(services, id, { notes: 'Thanks', terms: '' });
    expect(await findings(id)).toEqual([
      'This was £800.00 when you last edited it. It is now £700.00, as CIS is 30%.',
    ]);
    await addLines(services, id, [lump(100)]);
    expect(await findings(id)).toEqual([]);
  });
});

describe('an invoice for job costs', () => {
  beforeEach(() => start());

  it('says when a draft has followed its costs', async () => {
    const labourId = await addLabour(services, jobId);
    const id = await billCosts(labourId);
    await editLabour(labourId, { hours: '4' });
    expect(await findings(id)).toEqual([
      'This was £200.00 when you last edited it. It is now £100.00, as its job costs have changed.',
    ]);
  });

  it('asks about a reissue whose costs have changed, until they are matched', async () => {
    const labourId = await addLabour(services, jobId);
    const firstId = await billCosts(labourId);
    await issueDocument(services, firstId);
    await voidDocument(services, firstId);
    await editLabour(labourId, { hours: '10' });
    const id = await reissueInvoice(services, firstId);
    await expect(issueDocument(agreeingTo(services, []), id)).rejects.toThrow(/£200\.00.*£250\.00/);
    await updateCostLines(services, id);
    expect([await send(id), await totalOf(id)]).toEqual([[], 25_000]);
  });

  it('has the latest cost’s date as its work date, and follows it', async () => {
    const labourId = await addLabour(services, jobId, { date: '2026-11-09' });
    const id = await billCosts(labourId, await addMaterial(services, jobId, { date: '2026-11-11' }));
    expect((await documentOf(services, id)).workDate).toBe('2026-11-11');
    await setDates(services, id, { ...(await documentOf(services, id)), dueDate: '2026-12-24' });
    await editLabour(labourId, { date: '2026-11-13' });
    await issueDocument(services, id);
    await editLabour(labourId, { date: '2026-11-14' });
    expect((await documentOf(services, id)).workDate).toBe('2026-11-13');
    expect((await documentOf(services, await correctDocument(services, id))).workDate).toBe('2026-11-13');
  });

  it.each(['2026-11-02', null])('keeps a work date that was picked: %s', async (workDate) => {
    const labourId = await addLabour(services, jobId, { date: '2026-11-09' });
    const id = await billCosts(labourId);
    await setDates(services, id, { issueDate: '2026-11-16', dueDate: '2026-11-30', workDate });
    await editLabour(labourId, { date: '2026-11-13' });
    expect((await documentOf(services, id)).workDate).toBe(workDate);
  });
});

describe('a month that has ended', () => {
  const SEPTEMBER = 'your figures for September 2026, which has ended.';
  beforeEach(() => start(VAT_REGISTERED));

  it('is named above Send for a backdated invoice, which cannot go without that', async () => {
    const id = await addDraft(services, 'invoice', { issueDate: '2026-09-10' });
    expect(await findings(id)).toEqual([`This adds to ${SEPTEMBER}`]);
    await expect(issueDocument(agreeingTo(services, []), id)).rejects.toThrow(SEPTEMBER);
    expect(await send(id)).toEqual([]);
    expect(await findings(await addDraft(services, 'quote', { issueDate: '2026-09-10' }))).toEqual([]);
  });

  it('is asked about when its invoice is corrected or voided', async () => {
    const id = await correctDocument(services, await addInvoice(services, { issueDate: '2026-09-10' }));
    expect(await send(id)).toEqual([`This changes ${SEPTEMBER}`]);
    await expect(voidDocument(agreeingTo(services, []), id)).rejects.toThrow(`This changes ${SEPTEMBER}`);
    expect((await documentOf(services, id)).status).not.toBe('void');
  });

  it('is asked about when this month’s correction carries its payment', async () => {
    const id = await invoiceFor(50_000);
    await addPayment(services, id, 12_000, { date: '2026-09-10' });
    expect(await send(await correctDocument(services, id))).toEqual([`This changes ${SEPTEMBER}`]);
  });
});
