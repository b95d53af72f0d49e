import type { Part } from '@/domain/documents/parts';
import { balanceOf } from '@/domain/documents/status';
import { closingCreditFor } from '@/domain/settling/closingCredit';
import { convertQuote, correctDocument } from '@/features/documents/copies';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { loadDocument } from '@/features/documents/view';
import { loadSummary } from '@/features/exports/summary';
import { addAcceptedQuote, addInvoice, addPayment, documentOf, lump } from '@testing/documents';
import { exportedRows } from '@testing/exports';
import { bill, leftOn, percent } from '@testing/pricing';
import { printed, textOf } from '@testing/printed';
import { servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addClosingCredit, addCredit, addOverbilledQuote, moveToZeroRate } from '@testing/settling';

import { sendCredit } from './creditFiles';
import { voidCredit } from './credits';
import { deletePayment, restorePayment } from './payments';

const YEAR = { from: '2026-04-06', to: '2027-04-05' };
const part = (rate: string, amountMinor: number, kind: Part['kind'] = 'labour') => ({
  parts: [{ rate, kind, amountMinor }],
});

async function creditText(services: TestServices, id: string) {
  await sendCredit(services, id);
  return textOf(services.printer.printed.at(-1)!.html);
}

/** Turnover, then VAT by invoice date and by payment date. */
async function takings(services: TestServices, days = YEAR) {
  const { turnoverMinor, vat } = await loadSummary(services, days);
  return [turnoverMinor, vat?.byInvoice.dueMinor, vat?.byPayment.dueMinor];
}

describe('a credit for one part', () => {
  /** £100 at 20% and £100 at 5%. */
  async function twoRates() {
    const services = await servicesFor(VAT_REGISTERED);
    const lines = [lump(10_000), lump(10_000, { taxRate: '5' })];
    return { services, id: await addInvoice(services, { lines, issueDate: '2026-09-01' }) };
  }

  it('pays back £105 with £5 VAT for the item at 5%, and only once', async () => {
    const { services, id } = await twoRates();
    await addPayment(services, id, 22_500);
    const text = await creditText(services, await addCredit(services, id, 0, part('5', 10_000)));
    expect(text).toMatch(/£100.00 5% £5.00.*£105.00 is paid back/);
    expect(text).not.toContain('20%');
    expect(await takings(services)).toEqual([10_000, 2000, 2000]);
    await expect(addCredit(services, id, 0, part('5', 1))).rejects.toThrow(
      'The most left to credit of this is £0.00.',
    );
  });

  it('leaves later payments to share what is left', async () => {
    const { services, id } = await twoRates();
    await addCredit(services, id, 0, part('5', 10_000));
    await addPayment(services, id, 6000);
    expect(await takings(services)).toEqual([5000, 2000, 1000]);
  });

  it('evens up an earlier payment on its own date, with a row that goes if that payment does', async () => {
    const { services, id } = await twoRates();
    const paymentId = await addPayment(services, id, 12_000, { date: '2026-09-10' });
    await addCredit(services, id, 0, { ...part('5', 10_000), date: '2026-10-05' });
    expect(await takings(services, { ...YEAR, to: '2026-09-30' })).toEqual([10_667, 2500, 1333]);
    expect(await takings(services, { ...YEAR, from: '2026-10-01' })).toEqual([-667, -500, 667]);
    expect((await exportedRows(services, 'income'))[1]).toMatchObject({
      Date: '2026-10-05',
      Type: 'Credit adjustment',
    });

    const removed = await deletePayment(services, paymentId);
    expect((await loadDocument(services, id)).payments).toEqual([]);
    await restorePayment(services, removed);
    expect(await takings(services)).toEqual([10_000, 2000, 2000]);
  });

  it('takes CIS off labour, and none off materials', async () => {
    const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
    const id = await addInvoice(services, { lines: [lump(200_000), lump(100_000, { kind: 'material' })] });
    await addCredit(services, id, 0, part('20', 50_000, 'material'));
    await addCredit(services, id, 0, part('20', 50_000));
    expect((await loadDocument(services, id)).credits).toMatchObject([
      { amountMinor: 60_000, cisMinor: 0 },
      { amountMinor: 50_000, cisMinor: 10_000 },
    ]);
  });
});

describe('£120 of a £360 deposit, paid back', () => {
  async function paidBack(isBilledLater: boolean) {
    const services = await servicesFor(VAT_REGISTERED);
    const quoteId = await addAcceptedQuote(services, { lines: [lump(100_000)] });
    const { id } = await bill(services, quoteId, percent('30'));
    await addPayment(services, id, 36_000);
    const restId = await convertQuote(services, quoteId);
    return { services, quoteId, restId, creditId: await addCredit(services, id, 12_000, { isBilledLater }) };
  }

  it('leaves £800 to bill when it is billed later, and then cannot be voided', async () => {
    const { services, quoteId, restId, creditId } = await paidBack(true);
    expect(await leftOn(services, quoteId)).toBe(80_000);
    await issueDocument(services, restId);
    expect(await documentOf(services, restId)).toMatchObject({ subtotalMinor: 80_000, totalMinor: 96_000 });
    expect((await printed(services, restId)).text).toMatch(/Credited on CN-0001 \S*£100.00/);
    await expect(voidCredit(services, creditId)).rejects.toThrow('cannot be voided');
    await voidDocument(services, restId);
    await voidCredit(services, creditId);
    expect(await leftOn(services, quoteId)).toBe(70_000);
  });

  it('leaves £700 when the price is lower, and shows in the running account', async () => {
    const { services, quoteId, restId } = await paidBack(false);
    expect(await leftOn(services, quoteId)).toBe(70_000);
    await issueDocument(services, restId);
    expect((await printed(services, restId)).text).toMatch(/CN-0001.*£100.00/);
  });
});

describe('a last stage that comes to less than nothing', () => {
  it('pays £800 back, for a turnover of £10,000, no VAT and nothing to bill', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const quoteId = await addOverbilledQuote(services);
    const draftId = await convertQuote(services, quoteId);
    await expect(issueDocument(services, draftId)).rejects.toThrow('Settle it with a credit note.');

    const id = await addClosingCredit(services, quoteId);
    expect([await takings(services), await leftOn(services, quoteId)]).toEqual([[1_000_000, 0, 0], 0]);
    expect(await creditText(services, id)).toMatch(
      /£9,000.00 20% £1,800.00.*−£10,000.00 0% £0.00.*invoice INV-0001.*£800.00 is paid back/,
    );
    await expect(documentOf(services, draftId)).rejects.toThrow();
    await expect(convertQuote(services, quoteId)).rejects.toThrow('All of this quote has been invoiced.');
    await expect(addClosingCredit(services, quoteId)).rejects.toThrow('Nothing is due back');

    await voidCredit(services, id);
    expect([await takings(services), await leftOn(services, quoteId)]).toEqual([
      [900_000, 180_000, 180_000],
      100_000,
    ]);
  });

  it('clears every balance before money goes back, and names all the invoices', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const quoteId = await addAcceptedQuote(services, { lines: [lump(1_000_000)] });
    const [first, second] = [
      await bill(services, quoteId, percent('50')),
      await bill(services, quoteId, percent('40')),
    ];
    await addPayment(services, first.id, 550_000);
    await addPayment(services, second.id, 480_000);
    await moveToZeroRate(services, quoteId);
    const id = await addClosingCredit(services, quoteId);
    expect(balanceOf(await documentOf(services, first.id))).toBe(0);
    expect(await takings(services)).toEqual([1_000_000, 0, 0]);

    const [onFirst] = (await loadDocument(services, first.id)).credits;
    const text = await creditText(services, id);
    expect(text).toMatch(/invoice INV-0001.*invoice INV-0002.*£500.00 comes off.*£300.00 is paid back/);
    expect(await creditText(services, onFirst!.id)).toBe(text);
    await voidCredit(services, onFirst!.id);
    expect(await documentOf(services, second.id)).toMatchObject({ paidMinor: 480_000, creditedMinor: 0 });
  });

  it('holds the latest invoice as it is, even when all of the amount came off an earlier one', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const quoteId = await addAcceptedQuote(services, { lines: [lump(1_000_000)] });
    const [first, second] = [await bill(services, quoteId, percent('50')), await bill(services, quoteId)];
    await moveToZeroRate(services, quoteId);
    expect(closingCreditFor(await loadDocument(services, quoteId))?.figures).toMatchObject({
      amountMinor: 200_000,
      netMinor: 0,
    });
    await addClosingCredit(services, quoteId);
    await expect(correctDocument(services, second.id)).rejects.toThrow('Void the credit note first.');
    await addPayment(services, first.id, 400_000);
    await addPayment(services, second.id, 600_000);
    expect(await takings(services)).toEqual([1_000_000, 0, 0]);
  });
});
