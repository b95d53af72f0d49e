import { eq, sql } from 'drizzle-orm';
import fc from 'fast-check';

import { expenseRows } from '@/data/costing/expenseRows';
import { labourEntries, materialEntries } from '@/data/costing/tables';
import { documents } from '@/data/documents/tables';
import { trips } from '@/data/mileage/tables';
import { receipts } from '@/data/receipts/tables';
import { payments } from '@/data/settling/tables';
import { CATEGORIES } from '@/domain/costing/categories';
import { SPENDING_KINDS } from '@/domain/costing/spending';
import { convertQuote, correctDocument } from '@/features/documents/copies';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { addLabour, addMaterial, figuresFor } from '@testing/costing';
import { addAcceptedQuote, addDraft, addPayment, lump } from '@testing/documents';
import { addReceipt } from '@testing/receipts';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addTrip } from '@testing/trips';

import { listCostedJobs } from './loaders';

const job = fc.nat(2);
const pence = fc.integer({ min: 100, max: 500_000 });
const quantity = fc.integer({ min: 1, max: 4000 }).map((hundredths) => String(hundredths / 100));
const some = <T>(item: fc.Arbitrary<T>) => fc.array(item, { maxLength: 6, size: 'max' });
const fate = fc.constantFrom('draft', 'sent', 'paid', 'void', 'corrected');

const plans = fc.record({
  labour: some(
    fc.record({
      job,
      hours: quantity,
      rateMinor: pence,
      chargeable: fc.boolean(),
      paidTo: fc.option(fc.constant('Labourer'), { freq: 2 }),
    }),
  ),
  receipts: some(
    fc.record({
      job: fc.option(job, { freq: 2 }),
      totalMinor: pence,
      taxMinor: fc.nat(100),
      isRefund: fc.constantFrom(false, false, true),
      category: fc.constantFrom(...CATEGORIES),
      registered: fc.constantFrom(true, true, false),
    }),
  ),
  materials: some(
    fc.record({ job, qty: quantity, unitCostMinor: fc.integer({ min: 1, max: 12_000 }), receipt: fc.nat(3) }),
  ),
  trips: some(fc.record({ job: fc.option(job), distance: quantity })),
  invoices: some(
    fc.record({ job, pence, fate, stage: fc.option(fc.integer({ min: 1, max: 100 }), { freq: 2 }) }),
  ),
});
type Plan = typeof plans extends fc.Arbitrary<infer Value> ? Value : never;

async function enter(services: TestServices, jobIds: string[], plan: Plan) {
  const idOf = (at: number | null) => (at === null ? null : jobIds[at]!);
  for (const { job, ...details } of plan.labour) await addLabour(services, idOf(job)!, details);
  for (const { job, distance } of plan.trips) await addTrip(services, { jobId: idOf(job), distance });
  const bought: string[] = [];
  for (const { job, registered, ...details } of plan.receipts) {
    await services.records.write(({ business }) => business.update({ vatRegistered: registered }));
    const id = await addReceipt(services, { ...details, jobId: idOf(job) });
    if (!details.isRefund) bought.push(id);
  }
  for (const { job, receipt, ...details } of plan.materials) {
    const id = await addMaterial(services, idOf(job)!, details);
    // Linked directly, so that some receipts are passed by their materials, as the first release allowed.
    await services.db
      .update(materialEntries)
      .set({ receiptId: bought[receipt] ?? null })
      .where(eq(materialEntries.id, id));
  }

  for (const { job, pence, fate, stage } of plan.invoices) {
    const options = { jobId: idOf(job)!, lines: [lump(pence)] };
    const id =
      stage === null
        ? await addDraft(services, 'invoice', options)
        : await convertQuote(services, await addAcceptedQuote(services, options), {
            kind: 'percent',
            percent: String(stage),
          });
    if (fate !== 'draft') await issueDocument(services, id);
    if (fate === 'paid' || fate === 'corrected') await addPayment(services, id, 1);
    if (fate === 'void') await voidDocument(services, id);
    if (fate === 'corrected') await issueDocument(services, await correctDocument(services, id));
  }
}

const sum = (amounts: number[]) => amounts.reduce((total, amount) => total + amount, 0);
const rounded = (amount: number, quantity: string) =>
  Math.floor((amount * Math.round(Number(quantity) * 100) + 50) / 100);

/** Every pound spent and where it counts: the rules again, with no SQL and none of the app's arithmetic. */
async function plainCosts({ db }: TestServices) {
  const costs: { jobId: string | null; kind: string; cost: number; taxBack: number }[] = [];
  const add = (jobId: string | null, kind: string, cost: number, taxBack = 0) =>
    costs.push({ jobId, kind, cost, taxBack });
  for (const row of await db.select().from(labourEntries))
    add(row.jobId, row.paidTo === null ? 'labour' : 'wages', rounded(row.rateMinor, row.hours));
  for (const trip of await db.select().from(trips)) add(trip.jobId, 'mileage', trip.claimMinor);
  const materials = (await db.select().from(materialEntries).orderBy(materialEntries.createdAt)).map(
    (row) => ({
      ...row,
      cost: rounded(row.unitCostMinor, row.qty),
    }),
  );
  for (const row of materials) if (row.receiptId === null) add(row.jobId, 'materials', row.cost);

  for (const receipt of await db.select().from(receipts)) {
    const sign = receipt.isRefund ? -1 : 1;
    const [total, tax] = [receipt.totalMinor, receipt.taxReclaimable ? receipt.taxMinor : 0];
    const linked = materials.filter((row) => row.receiptId === receipt.id);
    const upTo = (count: number) => sum(linked.slice(0, count).map((row) => row.cost));
    const taken = (whole: number, count: number) =>
      Math.round((whole * upTo(count)) / Math.max(total, upTo(Infinity)));
    linked.forEach((row, at) =>
      add(
        row.jobId,
        receipt.category,
        taken(total, at + 1) - taken(total, at),
        taken(tax, at + 1) - taken(tax, at),
      ),
    );
    add(
      receipt.jobId,
      receipt.category,
      sign * (total - taken(total, Infinity)),
      sign * (tax - taken(tax, Infinity)),
    );
  }
  return costs;
}

async function plainSums(services: TestServices, jobId: string) {
  const { db } = services;
  const mine = <Row extends { jobId: string | null }>(rows: Row[]) =>
    rows.filter((row) => row.jobId === jobId);
  const costs = mine(await plainCosts(services));
  const costsMinor = sum(costs.map(({ cost }) => cost));
  const taxBackMinor = sum(costs.map(({ taxBack }) => taxBack));
  const spent = (kind: string) =>
    sum(costs.filter((row) => row.kind === kind).map(({ cost, taxBack }) => cost - taxBack));

  const papers = mine(await db.select().from(documents));
  const invoices = papers.filter(
    ({ type, status }) => type === 'invoice' && !['draft', 'void'].includes(status),
  );
  const subtotal = (rows: typeof papers) => sum(rows.map((row) => row.subtotalMinor));
  const paid = (await db.select().from(payments)).filter((row) =>
    papers.some(({ id }) => id === row.documentId),
  );
  const agreedMinor = subtotal(papers.filter(({ status }) => status === 'accepted'));
  return {
    spending: Object.fromEntries(SPENDING_KINDS.map((kind) => [kind, spent(kind)])),
    costsMinor,
    taxBackMinor,
    agreedMinor,
    invoicedMinor: subtotal(invoices),
    incomeMinor: sum(paid.map((payment) => payment.amountMinor)),
    leftToBillMinor: agreedMinor - subtotal(invoices.filter(({ sourceQuoteId }) => sourceQuoteId !== null)),
    margin: { amountMinor: subtotal(invoices) - costsMinor + taxBackMinor },
  };
}

it('counts every pound on one job or none, as a plain sum does, and reconciles with the expenses', () =>
  fc.assert(
    fc.asyncProperty(plans, async (plan) => {
      const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
      const jobIds = [await addJob(services), await addJob(services), await addJob(services)];
      await enter(services, jobIds, plan);

      const listed = await listCostedJobs(services, { search: '', status: null }, { offset: 0, limit: 30 });
      expect(listed).toHaveLength(3);
      for (const { id, figures } of listed) {
        expect(figures).toMatchObject(await plainSums(services, id));
        // The list looks for costs still to bill only where they would excuse a loss.
        const isAhead = figures.agreedMinor === 0 && figures.margin.amountMinor >= 0;
        const progress = isAhead ? expect.stringMatching(/billed$/) : figures.progress;
        expect(await figuresFor(services, id)).toEqual({ ...figures, progress });
        expect(sum(Object.values(figures.spending))).toBe(figures.netCostsMinor);
      }

      const exported = await services.db.values<[string, number, number]>(
        sql`select category, gross_minor, tax_minor * tax_reclaimable from ${expenseRows({ from: '2000-01-01', to: '2099-12-31' }, (rows) => sql`select * from ${rows}`)}`,
      );
      const onNoJob = (await plainCosts(services)).filter(({ jobId }) => jobId === null);
      for (const category of CATEGORIES) {
        const counted = [
          ...listed.map(({ figures }) => figures.spending[category]),
          ...onNoJob.filter(({ kind }) => kind === category).map(({ cost, taxBack }) => cost - taxBack),
        ];
        expect(sum(counted)).toBe(
          sum(exported.filter(([kind]) => kind === category).map(([, gross, tax]) => gross - tax)),
        );
      }
      const taxBack = [
        ...listed.map(({ figures }) => figures.taxBackMinor),
        ...onNoJob.map((row) => row.taxBack),
      ];
      expect(sum(taxBack)).toBe(sum(exported.map(([, , tax]) => tax)));
      await services.records.close();
    }),
    { numRuns: 40 },
  ));
