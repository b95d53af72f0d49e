import { agreementOf } from '@/domain/documents/agreement';
import { stageOn, upcomingStages, type Stage } from '@/domain/documents/stages';
import type { Services } from '@/store/services';
import { figuresFor } from '@testing/costing';
import { addAcceptedQuote, addDraft, documentOf, lump } from '@testing/documents';
import {
  addAcceptedChange,
  addDraftChange,
  agree,
  agreedPriceFor,
  bill,
  heading,
  leftOn,
  percent,
} from '@testing/pricing';
import { printed } from '@testing/printed';
import { servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { convertQuote, correctDocument, reissueInvoice, startChange } from './copies';
import { discardIfUntouched } from './drafts';
import { answerQuote, issueDocument, voidDocument } from './issuing';
import { addLines, saveLine } from './lines';
import { setDiscount, setHidesPrices, setReference, setSchedule } from './pricing';
import { quotesToBill, setStage } from './staging';
import { loadDocument } from './view';

const NEXT = { kind: 'scheduled' } as const;
const textOf = async (services: TestServices, id: string) => (await printed(services, id)).text;

it('takes a £50,000 quote through an option, a deposit and two changes', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  const lines = [lump(5_000_000), lump(400_000, { description: 'Roof lantern', role: 'option' })];
  const id = await addDraft(services, 'quote', { lines });
  expect((await documentOf(services, id)).subtotalMinor).toBe(5_000_000);
  await agree(services, id);
  const deposit = await bill(services, id, { ...percent('10'), name: 'Deposit' });
  expect(deposit.subtotalMinor).toBe(540_000);
  const depositAsSent = await textOf(services, deposit.id);

  await addAcceptedChange(services, id, [lump(150_000, { description: 'Extra sockets' })]);
  const less = await addAcceptedChange(services, id, [lump(-400_000, { description: 'No patio' })]);
  expect(await agreedPriceFor(services, id)).toMatchObject({
    agreedMinor: 5_150_000,
    leftToBillMinor: 4_610_000,
  });
  expect(await textOf(services, less)).toContain(
    'Agreed price before £55,500.00 This change −£4,000.00 Agreed price after £51,500.00',
  );

  const rest = await bill(services, id, { kind: 'rest', name: 'On completion' });
  const text = await textOf(services, rest.id);
  expect(text).toContain('Description VAT Amount On completion 20% £46,100.00');
  expect(text).toContain(
    'Quote Q-0001 £50,000.00 Option: Roof lantern £4,000.00 Change Q-0002: Extra sockets £1,500.00 ' +
      'Change Q-0003: No patio −£4,000.00 Agreed price £51,500.00 Invoiced on INV-0001: Deposit −£5,400.00 ' +
      'This invoice −£46,100.00 Left to bill £0.00',
  );
  expect(await textOf(services, deposit.id)).toBe(depositAsSent);
});

describe('a whole quote', () => {
  const lines = [
    heading('Walls'),
    lump(100_000),
    heading('If wanted'),
    lump(20_000, { description: 'Arch', role: 'option' }),
    heading('Later'),
    lump(30_000, { description: 'Porch', role: 'option' }),
  ];

  it('bills its own lines, with the options taken and any extras outside its discount', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'quote', { lines });
    await setDiscount(services, id, { discountPercent: '10', discountMinor: 0 });
    await setReference(services, id, 'PO <7>');
    await issueDocument(services, id);
    await answerQuote(services, id, 'accepted', [(await loadDocument(services, id)).lines[3]!.id]);
    const invoiceId = await convertQuote(services, id);
    await addLines(services, invoiceId, [lump(5000, { description: 'Outside tap' })]);
    await issueDocument(services, invoiceId);

    expect(await agreedPriceFor(services, id)).toMatchObject({
      agreedMinor: 110_000,
      leftToBillMinor: 0,
      extrasMinor: 5000,
    });
    const text = await textOf(services, invoiceId);
    for (const words of [
      'Your reference PO <7>',
      'Walls total £1,000.00 If wanted Arch',
      'Extras, outside the agreed price Outside tap',
      'Before discount £1,250.00 Discount, 10% of £1,000.00 −£100.00 Total due £1,150.00',
    ])
      expect(text).toContain(words);
    expect(text).not.toMatch(/Porch|Later/);
  });

  it('prints as a stage when the quote hid its prices', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'quote', { lines: [heading('Walls'), lump(12_300), lump(45_600)] });
    await setHidesPrices(services, id, true);
    const invoice = await bill(services, await agree(services, id));
    expect(await textOf(services, id)).toContain('Walls Brickwork Brickwork Walls total £579.00');
    expect(await textOf(services, invoice.id)).toContain('Payment in full for quote Q-0001 £579.00');
    for (const each of [id, invoice.id]) expect(await textOf(services, each)).not.toMatch(/£123|£456/);
  });

  it('keeps the kind and rate of its lines, and cannot be finished with other figures for them', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services, { lines: [lump(6000), lump(4000, { kind: 'material' })] });
    const invoiceId = await convertQuote(services, id);
    const [labour, material] = (await loadDocument(services, invoiceId)).lines;
    await saveLine(services, invoiceId, labour!.id, lump(7000, { kind: 'other' }));
    expect((await loadDocument(services, invoiceId)).lines[0]?.kind).toBe('labour');
    await expect(issueDocument(services, invoiceId)).rejects.toThrow('£10.00 more than is left to bill');
    await saveLine(services, invoiceId, material!.id, lump(3000));
    await expect(issueDocument(services, invoiceId)).rejects.toThrow(
      'not with the labour, materials and rates',
    );
    await setStage(services, invoiceId, { kind: 'rest' });
    expect(await issueDocument(services, invoiceId)).toBe('INV-0001');
  });
});

describe('a schedule', () => {
  const stages = (...shares: string[]) => shares.map((share, at) => ({ name: 'ABCD'[at]!, percent: share }));

  async function scheduled(services: Services, amount: number, ...shares: string[]) {
    const id = await addDraft(services, 'quote', { lines: [lump(amount)] });
    await setSchedule(services, id, stages(...shares));
    return agree(services, id);
  }

  it('must add up to 100%, and prints amounts that add up to the total', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const id = await addDraft(services, 'quote', { lines: [lump(10_001)] });
    await expect(setSchedule(services, id, stages('33.3', '66.6'))).rejects.toThrow('come to 99.9%');
    await setSchedule(services, id, stages('33.333', '33.333', '33.334'));
    expect(await textOf(services, id)).toContain(
      'A 33.333% £33.34 £40.01 B 33.333% £33.34 £40.01 C 33.334% £33.33 £39.99',
    );
  });

  it('bills each stage from the agreed price of its day, and the rest with the last', async () => {
    const services = await servicesFor();
    const id = await scheduled(services, 1_000_000, '10', '40', '50');
    const first = await bill(services, id, NEXT);
    await addAcceptedChange(services, id, [lump(200_000)]);
    const billed = [first, await bill(services, id, NEXT), await bill(services, id, NEXT)];
    expect(billed.map((invoice) => invoice.subtotalMinor)).toEqual([100_000, 480_000, 620_000]);
    expect((await loadDocument(services, billed[1]!.id)).lines[0]?.description).toBe('B');
  });

  it('bills at most what is left, and offers a voided stage again until it is reissued', async () => {
    const services = await servicesFor();
    const id = await scheduled(services, 1_000_000, '50', '40', '10');
    const upcoming = async () =>
      upcomingStages(agreementOf(await loadDocument(services, id))).map(({ name, amountMinor }) => [
        name,
        amountMinor,
      ]);
    const first = await bill(services, id, NEXT);
    await voidDocument(services, first.id);
    expect((await upcoming())[0]).toEqual(['A', 500_000]);
    await issueDocument(services, await reissueInvoice(services, first.id));
    await addAcceptedChange(services, id, [lump(-400_000)]);
    expect(await upcoming()).toEqual([['B', 100_000]]);
  });
});

describe('a change', () => {
  it('cannot take the price below what is invoiced, when sent, accepted or taken back', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services, { lines: [lump(100_000)] });
    const less = await addDraftChange(services, id, [lump(-30_000)]);
    await issueDocument(services, less);
    await bill(services, id, percent('80'));
    const tooLow = 'to £700.00, and £800.00 has been invoiced';
    await expect(answerQuote(services, less, 'accepted')).rejects.toThrow(tooLow);
    await expect(
      issueDocument(services, await addDraftChange(services, id, [lump(-30_000)])),
    ).rejects.toThrow(tooLow);

    const more = await addAcceptedChange(services, id, [lump(10_000)]);
    await bill(services, id);
    for (const undo of [
      voidDocument,
      correctDocument,
      (s: Services, of: string) => answerQuote(s, of, 'sent'),
    ])
      await expect(undo(services, more)).rejects.toThrow('Without Q-0003');
  });

  it('holds its quote, is not converted itself, and leaves nothing if opened by mistake', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const id = await addAcceptedQuote(services);
    await discardIfUntouched(services, await startChange(services, id));
    expect((await loadDocument(services, id)).changes).toEqual([]);
    const change = await addAcceptedChange(services, id, [lump(100)]);
    await expect(voidDocument(services, id)).rejects.toThrow('has a change, Q-0002');
    await expect(convertQuote(services, change)).rejects.toThrow('Go to the quote');
  });

  it('makes the last stage take a part off, so that each rate and kind adds up', async () => {
    const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
    const insulation = { kind: 'material', taxRate: '5' } as const;
    const id = await addAcceptedQuote(services, { lines: [lump(800_000), lump(200_000, insulation)] });
    await bill(services, id, percent('50'));
    await addAcceptedChange(services, id, [lump(-200_000, insulation)]);
    const rest = await bill(services, id, { kind: 'rest', name: 'Finished' });
    expect(rest).toMatchObject({ subtotalMinor: 300_000, taxMinor: 75_000, cisMinor: 80_000 });
    expect(await textOf(services, rest.id)).toContain(
      'Finished: labour at 20% VAT Labour 20% £4,000.00 Finished: materials at 5% VAT ' +
        'Earlier stages billed £1,000.00 more for materials at 5% VAT than the changed job needs. Material 5% −£1,000.00',
    );
  });

  it('moves a draft stage with it, and the extras on that stay', async () => {
    const services = await servicesFor();
    const id = await addAcceptedQuote(services, { lines: [lump(100_000)] });
    const [half, rest] = [await convertQuote(services, id, percent('50')), await convertQuote(services, id)];
    await addLines(services, rest, [lump(700)]);
    const totals = () =>
      Promise.all([half, rest].map(async (each) => (await documentOf(services, each)).totalMinor));
    const change = await addAcceptedChange(services, id, [lump(-20_000)]);
    expect(await totals()).toEqual([40_000, 40_700]);
    await voidDocument(services, change);
    expect(await totals()).toEqual([50_000, 50_700]);
    expect(await leftOn(services, id)).toBe(100_000);
  });
});

it('keeps a stage’s own name when its amount is corrected, but not a name that gave the old amount', async () => {
  const services = await servicesFor();
  const id = await addAcceptedQuote(services);
  const nameOffered = async (stage: Stage) =>
    stageOn(
      await loadDocument(services, await correctDocument(services, (await bill(services, id, stage)).id)),
    ).name;
  expect(await nameOffered(percent('20'))).toBeUndefined();
  expect(await nameOffered({ ...percent('20'), name: 'Roof on' })).toBe('Roof on');
  expect(await nameOffered({ kind: 'rest' })).toBeUndefined();
});

it('knows when a job’s next invoice might bill its quote', async () => {
  const services = await servicesFor();
  const id = await addAcceptedQuote(services, { lines: [lump(1_000_000)] });
  const { jobId } = await bill(services, id, percent('50'));
  expect(await quotesToBill(services, jobId)).toEqual([
    { id, jobId, number: 'Q-0001', isEstimate: false, leftToBillMinor: 500_000, draftId: null },
  ]);
  const draftId = await convertQuote(services, id);
  expect(await quotesToBill(services, jobId)).toMatchObject([{ draftId }]);
  await issueDocument(services, draftId);
  expect(await quotesToBill(services, jobId)).toEqual([]);
  expect((await figuresFor(services, jobId)).leftToBillMinor).toBe(0);
});
