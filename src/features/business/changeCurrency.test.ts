import type { TaxSettings } from '@/domain/business/currencyChange';
import { correctDocument } from '@/features/documents/copies';
import { setTaxRate } from '@/features/documents/drafts';
import { issueDocument } from '@/features/documents/issuing';
import { setDiscount } from '@/features/documents/pricing';
import { printDocument } from '@/features/documents/printing';
import { loadPrintable } from '@/features/documents/view';
import { loadSummary } from '@/features/exports/summary';
import { saveRates } from '@/features/mileage/actions';
import { currencyChangeSentences } from '@/lib/business/currencyChange';
import { allRows } from '@testing/backup';
import { addDraft, addInvoice, addPayment, documentOf, lump } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { addSampleRecords } from '@testing/sampleRecords';
import { servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { changeCurrency, previewCurrencyChange } from './changeCurrency';

async function printed(services: TestServices, id: string) {
  await printDocument(services, await loadPrintable(services, id));
  return services.printer.printed.at(-1)!.html;
}

const figures = async ({ connection }: TestServices) =>
  (
    await connection.query(
      `SELECT max(total_minor), max(paid_minor), (SELECT claim_minor FROM trips), (SELECT spent_minor FROM receipt_months) FROM documents`,
      [],
    )
  )[0];

it.each([
  ['EUR', [60000, 20000, 1100, 11000]],
  ['JPY', [600, 200, 11, 110]],
  ['BHD', [600000, 200000, 11000, 110000]],
])(
  'keeps face values in %s, prints issued documents as they were, and can go back',
  async (currency, expected) => {
    const services = await servicesFor(VAT_REGISTERED);
    const { invoiceId } = await addSampleRecords(services);
    const [rows, pdf] = [await allRows(services), await printed(services, invoiceId)];

    await changeCurrency(services, currency);
    expect(await figures(services)).toEqual(expected);
    expect(await printed(services, invoiceId)).toBe(pdf);

    await changeCurrency(services, 'GBP');
    // In yen, the payment's share of the VAT was rounded.
    expect(await allRows(services)).toEqual(
      currency === 'JPY' ? { ...rows, payments: expect.anything() } : rows,
    );
  },
);

it('is refused, with an example, where digits would be lost', async () => {
  const services = await servicesFor();
  await addReceipt(services, { totalMinor: 4250 });
  const before = await allRows(services);
  await expect(changeCurrency(services, 'JPY')).rejects.toThrow(
    'JPY has no decimal places, so amounts such as £42.50 would lose digits.',
  );
  expect(await allRows(services)).toEqual(before);
});

it('is refused where an amount would pass the limit', async () => {
  const services = await servicesFor();
  await addReceipt(services, { totalMinor: 10 ** 12 });
  await expect(changeCurrency(services, 'BHD')).rejects.toThrow(/more than the app can hold in BHD/);
});

it('turns CIS off outside GBP', async () => {
  const services = await servicesFor({ cisEnabled: true });
  await changeCurrency(services, 'EUR');
  expect(await services.records.read(({ business }) => business.get())).toMatchObject({
    currency: 'EUR',
    cisEnabled: false,
  });
});

const profile = ({ records }: TestServices) => records.read(({ business }) => business.get());
const announced = async (services: TestServices, to: string, tax?: Partial<TaxSettings>) =>
  currencyChangeSentences(await previewCurrencyChange(services, to, tax));

it('names the drafts that lose CIS or the reverse charge, and changes nothing by saying so', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  await addDraft(services, 'invoice', { lines: [lump(200_000, { kind: 'material' })], reverseCharge: true });
  await addDraft(services, 'quote', { deductsCis: false });
  await addTrip(services, { distance: '20' });
  const before = await allRows(services);
  expect(await announced(services, 'JPY')).toEqual([
    'Amounts are not converted: £600.00 becomes ¥600. Quotes and invoices that you have sent still print as they were.',
    'The tax in a part payment is rounded to fit.',
    'CIS is turned off.',
    '1 draft loses CIS.',
    '1 draft loses the reverse charge.',
    'The draft for Kitchen extension goes from £2,000.00 to ¥2,400.',
    'Saved trips keep their claims.',
    'New trips claim the mileage rates that you set for JPY.',
    'Years run from 1 January.',
  ]);
  expect(await allRows(services)).toEqual(before);
});

describe('a move to pounds', () => {
  const IN_JAPAN = {
    currency: 'JPY',
    vatRegistered: true,
    vatNumber: 'T1234567890123',
    defaultTaxRate: '10',
  };

  it('needs a UK VAT number from a registered business, and starts VAT at 20%', async () => {
    const services = await servicesFor(IN_JAPAN);
    await expect(changeCurrency(services, 'GBP')).rejects.toMatchObject({ field: 'vatNumber' });
    expect(await announced(services, 'GBP', VAT_REGISTERED)).toContain(
      'New quotes and invoices add 20% VAT, where they added 10% tax.',
    );
    await changeCurrency(services, 'GBP', VAT_REGISTERED);
    const pdf = await printed(services, await addInvoice(services));
    for (const words of ['20%', 'GB 123 4567 89', '£600.00']) expect(pdf).toContain(words);
  });

  it("takes another country's rates off drafts, but not off a correction", async () => {
    const services = await servicesFor(IN_JAPAN);
    const draft = await addDraft(services, 'invoice', {
      lines: [lump(1000), lump(100, { taxRate: '8' }), lump(100, { taxRate: '0' })],
    });
    await setTaxRate(services, draft, '10');
    const correction = await correctDocument(
      services,
      await addInvoice(services, { lines: [lump(1000, { taxRate: '8' })] }),
    );
    await changeCurrency(services, 'GBP', VAT_REGISTERED);
    expect(await documentOf(services, draft)).toMatchObject({ taxRate: '20', taxMinor: 22_000 });
    expect(await documentOf(services, correction)).toMatchObject({ totalMinor: 108_000 });
  });

  it.each([
    ['EUR', '€8.21'],
    ['BHD', 'BHD\u00a08.208'],
  ])("prices trips at HMRC's rates again after a spell in %s", async (currency, claim) => {
    const services = await servicesFor();
    await addTrip(services);
    const before = await allRows(services);
    await changeCurrency(services, currency);
    const vehicles = { carVan: { rate: '0.51', band: null }, motorcycle: null, bicycle: null };
    await saveRates(services, 2027, { unit: 'km', vehicles });
    expect(await announced(services, 'GBP')).toContain(
      `Saved trips take HMRC’s rates, so their claims go from ${claim} to £5.50.`,
    );
    await changeCurrency(services, 'GBP');
    expect(await allRows(services)).toMatchObject({ trips: before.trips, trip_days: before.trip_days });
  });
});

it('keeps a saved tax rate in any other currency', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, defaultTaxRate: '5' });
  for (const currency of ['EUR', 'JPY']) await changeCurrency(services, currency);
  expect(await profile(services)).toMatchObject({ ...VAT_REGISTERED, defaultTaxRate: '5' });
});

describe('pence that nobody typed or was sent', () => {
  it("do not refuse it for a draft's VAT or a payment's share", async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const draft = await addDraft(services, 'invoice', { lines: [lump(3300)] });
    await addPayment(services, await addInvoice(services), 10_000);
    expect(await announced(services, 'JPY')).toContain(
      'The draft for Kitchen extension goes from £39.60 to ¥40.',
    );
    await changeCurrency(services, 'JPY');
    expect(await documentOf(services, draft)).toMatchObject({ taxMinor: 7, totalMinor: 40 });
    const shares = 'SELECT amount_minor, net_share_minor, tax_share_minor FROM payments';
    expect(await services.connection.query(shares, [])).toEqual([[100, 83, 17]]);
  });

  it("do not refuse it for a discount's share of the labour", async () => {
    const services = await servicesFor();
    const quote = await addDraft(services, 'quote', {
      lines: [lump(200_000), lump(100_000, { kind: 'material' })],
    });
    await setDiscount(services, quote, { discountPercent: null, discountMinor: 10_000 });
    await issueDocument(services, quote);
    await changeCurrency(services, 'JPY');
    expect(await documentOf(services, quote)).toMatchObject({
      agreedMinor: 2900,
      agreedLabourMinor: 1933,
      agreedMaterialMinor: 967,
    });
  });

  it('are not those on an invoice that was sent, or of a typed discount', async () => {
    const sent = await servicesFor(VAT_REGISTERED);
    await addInvoice(sent, { lines: [lump(3300)] });
    await expect(changeCurrency(sent, 'JPY')).rejects.toThrow('£6.60 would lose digits');
    const typed = await servicesFor();
    await setDiscount(typed, await addDraft(typed, 'quote'), { discountPercent: null, discountMinor: 1050 });
    await expect(changeCurrency(typed, 'JPY')).rejects.toThrow('£10.50 would lose digits');
  });
});

it('says when other years move fuel out of Money out, or back in', async () => {
  const services = await servicesFor();
  await addReceipt(services, { date: '2026-02-01', category: 'fuel', totalMinor: 6000 });
  await addTrip(services, { date: '2026-05-01' });
  const moneyOut = async () =>
    (await loadSummary(services, { from: '2026-01-01', to: '2026-03-31' })).expensesMinor;
  const said = async (to: string) =>
    currencyChangeSentences(await previewCurrencyChange(services, to)).join(' ');
  expect(await moneyOut()).toBe(6000);
  expect(await said('EUR')).toContain('€60.00 of saved fuel and van costs leaves Money out');
  await changeCurrency(services, 'EUR');
  expect(await moneyOut()).toBe(0);
  expect(await said('USD')).not.toContain('fuel');
  expect(await said('GBP')).toContain('€60.00 of saved fuel and van costs joins Money out');
});
