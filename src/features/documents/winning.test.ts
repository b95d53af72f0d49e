import { addDraft, documentOf, line, lump } from '@testing/documents';
import { addAcceptedChange, addDraftChange, agree, bill, percent } from '@testing/pricing';
import { printed } from '@testing/printed';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { correctDocument, duplicateDocument } from './copies';
import { setClientTax } from './drafts';
import { answerQuote, issueDocument } from './issuing';
import { setHidesPrices, setIsEstimate, setRightToCancel } from './pricing';
import { loadDocument } from './view';

const wordsOn = async (services: TestServices, id: string) => (await printed(services, id)).text;

describe('an estimate', () => {
  it('says so on its PDF, in its file’s name and on its copies, and is numbered as a quote', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'quote');
    await setIsEstimate(services, id, true);
    await issueDocument(services, id);
    const { text, path } = await printed(services, id);
    expect(path).toContain('Estimate Q-0001 Example Client');
    expect(text).toContain('The final price may differ.');
    expect(text).not.toMatch(/quote/i);
    for (const copy of [correctDocument, duplicateDocument])
      expect((await documentOf(services, await copy(services, id))).isEstimate).toBe(true);
  });

  it('is not called a quote by its changes or invoices', async () => {
    const services = await servicesFor();
    const id = await addDraft(services, 'quote');
    await setIsEstimate(services, id, true);
    await agree(services, id);
    const deposit = await bill(services, id, percent('20'));
    for (const other of [
      deposit.id,
      await addAcceptedChange(services, id, [lump(100)]),
      (await bill(services, id)).id,
    ])
      expect(await wordsOn(services, other)).not.toMatch(/quote|may differ/i);
    expect(await wordsOn(services, deposit.id)).toContain('Estimate Q-0001 £500.00');
  });
});

describe('the right to cancel', () => {
  const hasPage = async (services: TestServices, id: string) =>
    (await wordsOn(services, id)).includes('Your right to cancel');

  it('starts off, names the builder and the quote, and is remembered for quotes alone', async () => {
    const services = await servicesFor({
      phone: '07700 900123',
      email: 'sam@example.com',
      name: 'A <b> & Sons',
    });
    const id = await addDraft(services, 'quote');
    expect(await hasPage(services, id)).toBe(false);
    await setRightToCancel(services, id, true);
    await agree(services, id);
    const text = await wordsOn(services, id);
    expect(text).toContain('To: A <b> & Sons · 1 Yard Lane, Leeds LS1 1AA · 07700 900123 · sam@example.com');
    expect(text).toContain('contract for the work and goods in quote Q-0001');
    expect(await hasPage(services, await addDraftChange(services, id, [line()]))).toBe(false);
    expect(await hasPage(services, (await bill(services, id)).id)).toBe(false);

    const next = await addDraft(services, 'quote');
    expect(await hasPage(services, next)).toBe(true);
    await setRightToCancel(services, next, false);
    expect(await hasPage(services, await addDraft(services, 'quote'))).toBe(false);
    expect(await hasPage(services, await duplicateDocument(services, id, await addJob(services)))).toBe(true);
  });

  it('is not for a contractor, or outside the UK', async () => {
    const services = await servicesFor({ cisEnabled: true });
    const id = await addDraft(services, 'quote', { deductsCis: false });
    await setRightToCancel(services, id, true);
    expect(await hasPage(services, await addDraft(services, 'quote', { deductsCis: true }))).toBe(false);
    await setClientTax(services, id, { deductsCis: true });
    expect(await hasPage(services, id)).toBe(false);
    const abroad = await servicesFor({ currency: 'EUR' });
    await expect(setRightToCancel(abroad, await addDraft(abroad, 'quote'), true)).rejects.toThrow(
      'in the UK',
    );
  });
});

it('hides a change’s prices as its quote does, and asks once for its agreement', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'quote');
  await setHidesPrices(services, id, true);
  await agree(services, id);
  const change = await addDraftChange(services, id, [
    line({ qty: '3', unit: 'day', unitPriceMinor: 27_500 }),
  ]);
  await expect(setHidesPrices(services, change, false)).rejects.toThrow('as its quote does');
  await issueDocument(services, change);
  const text = await wordsOn(services, change);
  expect(text).toContain('This change £825.00');
  expect(text).toContain('To agree this change Reply in writing by 5 Feb 2027');
  expect(text).not.toMatch(/£275|days|To go ahead/);
});

it('asks which options are wanted only until the quote is accepted', async () => {
  const services = await servicesFor();
  const options = ['Lantern', 'Patio'].map((description) => lump(100, { description, role: 'option' }));
  const id = await addDraft(services, 'quote', { lines: [line(), ...options] });
  await issueDocument(services, id);
  expect(await wordsOn(services, id)).toContain('Please say which you would like.');
  await answerQuote(services, id, 'accepted', [(await loadDocument(services, id)).lines[1]!.id]);
  const text = await wordsOn(services, id);
  expect(text).toContain('Taken Lantern 1 £1.00 £1.00 Yes Patio 1 £1.00 £1.00 No');
  expect(text).not.toContain('Please');
});

it('explains the part that a last stage takes back', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  const id = await agree(
    services,
    await addDraft(services, 'quote', { lines: [lump(900_000), lump(100_000, { taxRate: '5' })] }),
  );
  await bill(services, id, percent('50'));
  await addAcceptedChange(services, id, [lump(-80_000, { taxRate: '5' })]);
  expect(await wordsOn(services, (await bill(services, id)).id)).toContain(
    'Earlier stages billed £300.00 more for work at 5% VAT than the changed job needs. 5% −£300.00',
  );
});
