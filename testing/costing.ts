import type { LabourDetails, MaterialDetails } from '@/domain/costing/types';
import { costDifferencesOf } from '@/features/costing/follow';
import { saveLabour } from '@/features/costing/labour';
import { loadJobOverview } from '@/features/costing/loaders';
import { saveMaterial } from '@/features/costing/materials';
import { convertQuote } from '@/features/documents/copies';
import { issueDocument } from '@/features/documents/issuing';
import { viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { addAcceptedQuote, addPayment, lump } from './documents';
import { addReceipt } from './receipts';
import { addJob } from './services';
import { addTrip } from './trips';

export const OWN_HOURS = { unit: 'hour', chargeRateMinor: null, paidTo: null } as const;

/** Eight hours at £25 today, unless told otherwise. */
export async function addLabour(services: Services, jobId: string, details: Partial<LabourDetails> = {}) {
  const id = services.newId();
  const date = services.clock.today();
  const usual = { jobId, date, description: 'Bricklaying', hours: '8', rateMinor: 2500, chargeable: true };
  await saveLabour(services, id, { ...OWN_HOURS, ...usual, ...details });
  return id;
}

/** One at £120 today, unless told otherwise. */
export async function addMaterial(services: Services, jobId: string, details: Partial<MaterialDetails> = {}) {
  const id = services.newId();
  const date = services.clock.today();
  const usual = { jobId, date, description: 'Timber', qty: '1', unitCostMinor: 12000, receiptId: null };
  await saveMaterial(services, id, { ...usual, ...details });
  return id;
}

export async function figuresFor(services: Services, jobId: string) {
  return (await loadJobOverview(services, jobId)).job.figures;
}

/** The example in docs/job-costing.md, for a VAT-registered business under CIS in 2026/27. */
export async function addWorkedExample(services: Services) {
  const jobId = await addJob(services);
  const quoteId = await addAcceptedQuote(services, { jobId, lines: [lump(1_000_000)] });
  const invoiceId = await convertQuote(services, quoteId, { kind: 'percent', percent: '50' });
  await issueDocument(services, invoiceId);
  await addPayment(services, invoiceId, 200_000);
  await addLabour(services, jobId, { hours: '40' });
  const receiptId = await addReceipt(services, { jobId, totalMinor: 120_000, taxMinor: 20_000 });
  await addMaterial(services, jobId, { receiptId, unitCostMinor: 120_000 });
  await addReceipt(services, { jobId, totalMinor: 12_000, taxMinor: 2_000, isRefund: true });
  await addTrip(services, { jobId, distance: '100' });
  return jobId;
}

export const loadCostDifferences = ({ records }: Services, documentId: string) =>
  records.read(async (repos) => costDifferencesOf(repos, await viewOf(repos, documentId)));
