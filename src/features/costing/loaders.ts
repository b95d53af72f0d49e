import type { JobDocumentRow } from '@/data/costing/BillingRepo';
import type { Repos } from '@/data/repos';
import type { Client } from '@/domain/clients/types';
import { requireRecord } from '@/domain/common/refusal';
import type { Id, Minor, Page } from '@/domain/common/types';
import { billingOf } from '@/domain/costing/billing';
import { labourToRepeat } from '@/domain/costing/entries';
import { computeJobFigures, isDayWork, type JobFigures } from '@/domain/costing/figures';
import { nextStepOf, type NextStep } from '@/domain/costing/nextStep';
import { sharesById, type SharedReceipt } from '@/domain/costing/shares';
import {
  SECTIONS,
  type Billing,
  type LabourEntry,
  type MaterialEntry,
  type SectionName,
  type WithBilling,
} from '@/domain/costing/types';
import { isOwing } from '@/domain/documents/status';
import type { DocumentSummary } from '@/domain/documents/types';
import type { JobFilter, JobWithClient } from '@/domain/jobs/types';
import type { Trip } from '@/domain/mileage/types';
import type { ReceiptSummary } from '@/domain/receipts/types';
import type { Services } from '@/store/services';

import { readyToBill } from './offer';
import { outlookOf, type Outlook } from './outlook';

export type CostedJob = JobWithClient & { figures: JobFigures };

/** What counts on the job of a linked material, or of a receipt that has some. Otherwise all of it does. */
interface Counted {
  countedMinor: Minor | null;
}

export interface RowRecords {
  labour: WithBilling<LabourEntry>;
  materials: WithBilling<MaterialEntry> & Counted;
  receipts: WithBilling<ReceiptSummary & { jobId: Id }> & Counted;
  trips: Trip;
  quotes: JobDocumentRow;
  invoices: JobDocumentRow;
}

export type JobRow = {
  [Name in SectionName]: { id: Id; section: Name; record: RowRecords[Name] };
}[SectionName];

export interface JobSection {
  jobId: Id;
  section: SectionName;
}

export interface JobOverview extends Outlook {
  job: CostedJob;
  client: Client;
  latest: Record<SectionName, JobRow[]>;
  /** The last day's labour, while today has not had it. */
  toRepeat: LabourEntry[];
  /** On an open job with no agreed price, what its costs would bill today. */
  readyToBillMinor: Minor;
  /** The invoices that are owed, oldest first. */
  owing: DocumentSummary[];
  nextStep: NextStep | null;
}

const LATEST: Page = { offset: 0, limit: 3 };

/** How each of these costs is billed, read in one go. */
async function billingAmong({ billing }: Repos, costIds: readonly Id[]): Promise<(id: Id) => Billing> {
  const placements = await billing.placementsOf(costIds);
  const invoicedQuotes = [...placements.values()]
    .flat()
    .filter(({ type, invoice }) => type === 'quote' && invoice);
  const partBilled = new Set<Id>();
  for (const quoteId of new Set(invoicedQuotes.map(({ documentId }) => documentId)))
    if (await billing.hasLeftToBill(quoteId)) partBilled.add(quoteId);
  return (id) => billingOf(placements, id, partBilled);
}

type Stored<Name extends SectionName> = Omit<RowRecords[Name], keyof (Billing & Counted)>;

const READERS: { [Name in SectionName]: (repos: Repos, jobId: Id, page: Page) => Promise<Stored<Name>[]> } = {
  labour: ({ labour }, jobId, page) => labour.ofJob(jobId, page),
  materials: ({ materials }, jobId, page) => materials.ofJob(jobId, page),
  receipts: async ({ receiptList }, jobId, page) =>
    (await receiptList.list({ search: '', jobId }, page)).map((row) => ({ ...row, jobId })),
  trips: ({ jobTrips }, jobId, page) => jobTrips.of(jobId, page),
  quotes: ({ billing }, jobId, page) => billing.documentsOf(jobId, 'quote', page),
  invoices: ({ billing }, jobId, page) => billing.documentsOf(jobId, 'invoice', page),
};

const BILLABLE: readonly SectionName[] = ['labour', 'materials', 'receipts'];

/** A page of each section. `shared` saves a read where the job's shared receipts are at hand. */
async function rowsOf(
  repos: Repos,
  jobId: Id,
  sections: readonly SectionName[],
  page: Page,
  shared?: SharedReceipt[],
): Promise<JobRow[]> {
  const rows: { id: Id; section: SectionName; record: object }[] = [];
  for (const section of sections) {
    for (const record of await READERS[section](repos, jobId, page))
      rows.push({ id: record.id, section, record });
  }
  const costs = rows.filter(({ section }) => BILLABLE.includes(section));
  if (costs.length > 0) {
    const ids = costs.map(({ id }) => id);
    const billingFor = await billingAmong(repos, ids);
    const shares = sharesById(shared ?? (await repos.receiptShares.of(ids)));
    for (const { id, record } of costs)
      Object.assign(record, billingFor(id), { countedMinor: shares.get(id)?.costMinor ?? null });
  }
  return rows as JobRow[];
}

export function listCostedJobs(services: Services, filter: JobFilter, page: Page): Promise<CostedJob[]> {
  return services.records.read(async (repos) => {
    const jobs: CostedJob[] = [];
    for (const { job, sums } of await repos.jobSums.of(await repos.jobs.list(filter, page))) {
      let figures = computeJobFigures(job, sums);
      // Pricing a job's costs takes several reads, so a list does it only before calling day work a loss.
      if (figures.isLoss && isDayWork(job, sums))
        figures = computeJobFigures(job, sums, await readyToBill(services, repos, job.id, sums.shared));
      jobs.push({ ...job, figures });
    }
    return jobs;
  });
}

export function listJobRows(
  { records }: Services,
  { jobId, section }: JobSection,
  page: Page,
): Promise<JobRow[]> {
  return records.read((repos) => rowsOf(repos, jobId, [section], page));
}

async function latestRowsOf(
  repos: Repos,
  { id, figures }: CostedJob,
  shared: SharedReceipt[],
): Promise<JobOverview['latest']> {
  const inUse = SECTIONS.filter((name) => figures.sections[name].count > 0);
  const latest: JobOverview['latest'] = {
    labour: [],
    materials: [],
    receipts: [],
    trips: [],
    quotes: [],
    invoices: [],
  };
  for (const row of await rowsOf(repos, id, inUse, LATEST, shared)) latest[row.section].push(row);
  return latest;
}

export function loadJobOverview(services: Services, jobId: Id): Promise<JobOverview> {
  return services.records.read(async (repos) => {
    const saved = requireRecord(await repos.jobs.find(jobId), 'job');
    const { sums } = requireRecord((await repos.jobSums.of([saved]))[0], 'job');
    const readyToBillMinor = isDayWork(saved, sums)
      ? await readyToBill(services, repos, jobId, sums.shared)
      : 0;
    const job = { ...saved, figures: computeJobFigures(saved, sums, readyToBillMinor) };

    const hasDocuments = sums.quotes.count + sums.invoices.count > 0;
    const pending = hasDocuments ? await repos.billing.pendingOn(jobId) : [];
    const outlook = await outlookOf(repos, jobId, sums);

    const isWorkedOn = sums.labour.count > 0 && job.status !== 'complete' && job.status !== 'archived';
    const today = services.clock.today();
    return {
      ...outlook,
      job,
      client: requireRecord(await repos.clients.find(job.clientId), 'client'),
      latest: await latestRowsOf(repos, job, sums.shared),
      toRepeat: isWorkedOn ? labourToRepeat(await repos.labour.recent(jobId, today), today) : [],
      readyToBillMinor,
      owing: pending.filter(isOwing),
      nextStep: nextStepOf({ ...job, ...outlook, pending, readyToBillMinor }),
    };
  });
}

export function loadLabour({ records }: Services, id: Id): Promise<LabourEntry> {
  return records.read(async ({ labour }) => requireRecord(await labour.find(id), 'labour'));
}

export function loadMaterial({ records }: Services, id: Id): Promise<MaterialEntry> {
  return records.read(async ({ materials }) => requireRecord(await materials.find(id), 'material'));
}

/** For labour, a material or a receipt. */
export function loadBilling({ records }: Services, id: Id): Promise<Billing> {
  return records.read(async (repos) => (await billingAmong(repos, [id]))(id));
}

export type LinkedMaterial = MaterialEntry & { jobName: string };

export function loadLinkedMaterials({ records }: Services, receiptId: Id): Promise<LinkedMaterial[]> {
  return records.read(({ materials }) => materials.onReceipt(receiptId));
}
