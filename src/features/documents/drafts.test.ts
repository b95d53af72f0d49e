import { MAX_LINES, MAX_MINOR } from '@/domain/common/limits';
import { needsCisAnswer, offersReverseCharge } from '@/domain/documents/draftTax';
import { changeCurrency } from '@/features/business/changeCurrency';
import { deleteClient } from '@/features/clients/actions';
import { saveJob } from '@/features/jobs/actions';
import type { Services } from '@/store/services';
import { addDraft, addInvoice, changeProfile, documentOf, line, lump } from '@testing/documents';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import {
  createDraft,
  deleteDraft,
  discardIfUntouched,
  restoreDraft,
  setClientTax,
  setDates,
  setWording,
} from './drafts';
import { issueDocument } from './issuing';
import { addLines, moveLine, removeLine, restoreLine, saveLine, suggestLines } from './lines';
import { loadDocument } from './view';

const CONTRACTING = { ...VAT_REGISTERED, cisEnabled: true };
const named = (...descriptions: string[]) => descriptions.map((description) => line({ description }));
/** As the lists read it. */
const stored = (services: Services, id: string) => services.records.read(({ docs }) => docs.find(id));

it('starts with the saved wording, and the days to pay or to answer', async () => {
  const services = await servicesFor({ quoteTerms: 'Half up front', invoiceNotes: 'Thank you' });
  expect(await documentOf(services, await addDraft(services, 'quote'))).toMatchObject({
    terms: 'Half up front',
    dueDate: '2027-02-05',
  });
  expect(await documentOf(services, await addDraft(services, 'invoice'))).toMatchObject({
    notes: 'Thank you',
    dueDate: '2027-01-20',
  });
});

it('refuses a due date before the issue date', async () => {
  const services = await servicesFor();
  const dates = { issueDate: '2027-01-06', dueDate: '2027-01-05', workDate: null };
  await expect(setDates(services, await addDraft(services, 'invoice'), dates)).rejects.toMatchObject({
    field: 'dueDate',
  });
});

it('is discarded only if nothing was entered', async () => {
  const services = await servicesFor({ quoteTerms: 'Usual' });
  const [blank, noted] = [
    await addDraft(services, 'quote', { lines: [] }),
    await addDraft(services, 'quote', { lines: [] }),
  ];
  await setWording(services, noted, { notes: 'Ring first', terms: 'Usual' });
  const ids = [blank, noted, await addDraft(services, 'quote')];
  for (const id of ids) await discardIfUntouched(services, id);
  expect(await Promise.all(ids.map(async (id) => (await stored(services, id)) !== null))).toEqual([
    false,
    true,
    true,
  ]);
});

it('comes back whole when its deletion is undone', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'quote', { lines: named('A', 'B') });
  const before = await loadDocument(services, id);
  const deleted = await deleteDraft(services, id);
  await Promise.all([restoreDraft(services, deleted), restoreDraft(services, deleted)]);
  expect(await loadDocument(services, id)).toEqual(before);
});

describe('tax', () => {
  it('follows the profile, in lists too, and asks about CIS once it is turned on', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'invoice');
    await changeProfile(services, CONTRACTING);
    expect(await stored(services, id)).toEqual(await documentOf(services, id));
    expect(await stored(services, id)).toMatchObject({
      vatRegistered: true,
      taxRate: '20',
      totalMinor: 60_000,
    });
    await expect(issueDocument(services, id)).rejects.toThrow('Say whether Example Client deducts CIS');
    await setClientTax(services, id, { deductsCis: true });
    await changeProfile(services, { cisRate: 30 });
    expect(await stored(services, id)).toMatchObject({ cisRate: 30, totalMinor: 45_000 });
  });

  it("is remembered for the client's next documents, and a switch changes one draft alone", async () => {
    const services = await servicesFor(CONTRACTING);
    const jobId = await addJob(services);
    await addInvoice(services, { jobId, deductsCis: true, reverseCharge: true });
    const [one, other] = [
      await createDraft(services, jobId, 'quote'),
      await createDraft(services, jobId, 'quote'),
    ];
    expect(needsCisAnswer(await loadDocument(services, one))).toBe(false);
    await setClientTax(services, one, { reverseCharge: false });
    expect(await documentOf(services, other)).toMatchObject({ cisRate: 20, reverseCharge: true });
    expect((await documentOf(services, await createDraft(services, jobId, 'quote'))).reverseCharge).toBe(
      true,
    );
  });

  it("is the new client's when the job changes hands", async () => {
    const services = await servicesFor(CONTRACTING);
    const id = await addDraft(services, 'invoice', { reverseCharge: true });
    const { job } = await loadDocument(services, id);
    const clientId = await addClient(services, { name: 'Homeowner' });
    await saveJob(services, job.id, { ...job, clientId });
    expect(await stored(services, id)).toMatchObject({
      clientId,
      cisRate: null,
      reverseCharge: false,
      totalMinor: 60_000,
    });
    expect(needsCisAnswer(await loadDocument(services, id))).toBe(true);
    await deleteClient(services, job.clientId);
  });

  it.each<[string, (services: Services, id: string) => Promise<void>]>([
    ['a homeowner', (services, id) => setClientTax(services, id, { deductsCis: false })],
    ['a business with no VAT number', (services) => changeProfile(services, { vatRegistered: false })],
    ['another currency', (services) => changeCurrency(services, 'EUR')],
  ])('has no reverse charge for %s', async (_case, change) => {
    const services = await servicesFor(CONTRACTING);
    const id = await addDraft(services, 'invoice', { reverseCharge: true });
    await change(services, id);
    expect(offersReverseCharge(await loadDocument(services, id))).toBe(false);
    expect(await stored(services, id)).toMatchObject({ reverseCharge: false, reverseChargeMinor: 0 });
  });
});

describe('lines', () => {
  it('move, and go back to their place when removing is undone', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'quote', { lines: named('A', 'B', 'C', 'D') });
    const [a, b, , d] = (await loadDocument(services, id)).lines.map((each) => each.id);
    const order = async () =>
      (await loadDocument(services, id)).lines.map((each) => each.description).join('');
    await moveLine(services, id, a!, 1);
    expect(await order()).toBe('BACD');
    await moveLine(services, id, d!, 0);
    await moveLine(services, id, b!, 3);
    expect(await order()).toBe('DACB');
    const removed = await removeLine(services, id, a!);
    expect((await stored(services, id))?.totalMinor).toBe(150_000);
    await restoreLine(services, removed);
    expect([await order(), (await stored(services, id))?.totalMinor]).toEqual(['DACB', 200_000]);
  });

  it('stop at 500, and at the largest total, with nothing changed', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'quote', { lines: Array.from({ length: MAX_LINES }, () => lump(1)) });
    const before = await loadDocument(services, id);
    await expect(addLines(services, id, [line()])).rejects.toThrow('up to 500 lines');
    await expect(saveLine(services, id, 'new', line())).rejects.toThrow('up to 500 lines');
    await expect(saveLine(services, id, before.lines[0]!.id, lump(MAX_MINOR))).rejects.toThrow(
      'more than the app can hold',
    );
    expect(await loadDocument(services, id)).toEqual(before);
  });

  it('are suggested by any word, once each, at their latest price', async () => {
    const services = await servicesFor();
    await addInvoice(services, { lines: named('Skim ceiling', 'Lay patio', '100% off') });
    await addInvoice(services, { lines: [lump(1850, { description: 'skim ceiling', unit: 'm²' })] });
    const found = async (typed: string) =>
      (await suggestLines(services, typed)).map((each) => each.description);
    expect(await suggestLines(services, 'CEIL sk')).toMatchObject([
      { unit: 'm²', unitPriceMinor: 1850, kind: 'labour' },
    ]);
    expect(await found('')).toEqual(['skim ceiling', '100% off', 'Lay patio']);
    expect(await found('%')).toEqual(['100% off']);

    for (let more = 0; more < 3; more++)
      await addInvoice(services, { lines: Array.from({ length: 400 }, () => line()) });
    expect(await found('lay')).toEqual(['Lay patio']);
  });
});
