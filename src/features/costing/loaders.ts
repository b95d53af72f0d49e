import type { Repos } from '@/data/repos';
import type { Client } from '@/domain/clients/types';
import { requireRecord } from '@/domain/common/refusal';
import type { Id, Minor, Page } from '@/domain/common/types';
import { billingOf } from '@/domain/costing/billing';
import { labourToRepeat } from '@/domain/costing/entries';
import { computeJobFigures, type JobFigures } from '@/domain/costing/figures';
import { sharesById } from '@/domain/costing/shares';
import {
  SECTIONS,
  type Billing,
  type LabourEntry,
  type MaterialEntry,
  type SectionName,
  type WithBilling,
} from '@/domain/costing/types';
import type { DocumentSummary } from '@/domain/documents/types';
import type { JobFilter, JobWithClient } from '@/domain/jobs/types';
import type { Trip } from '@/domain/mileage/types';
import type { ReceiptSummary } from '@/domain/receipts/types';
import type { Services } from '@/store/services';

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
  quotes: DocumentSummary;
  invoices: DocumentSummary;
}

export type JobRow = {
  [Name in SectionName]: { id: Id; section: Name; record: RowRecords[Name] };
}[SectionName];

export interface JobSection {
  jobId: Id;
  section: SectionName;
}

export interface JobOverview {
  job: CostedJob;
  client: Client;
  latest: Record<SectionName, JobRow[]>;
  /** The last day's labour, while today has not had it. */
  toRepeat: LabourEntry[];
}

const LATEST: Page = { offset: 0, limit: 4 };

async function costed({ jobSums }: Repos, jobs: readonly JobWithClient[]): Promise<CostedJob[]> {
  return (await jobSums.of(jobs)).map(({ job, sums }) => ({ ...job, figures: computeJobFigures(job, sums) }));
}

async function withBilling<Entry extends { id: Id }>(
  { billing }: Repos,
  entries: Entry[],
): Promise<WithBilling<Entry>[]> {
  const placements = await billing.placementsOf(entries.map(({ id }) => id));
  const invoicedQuotes = [...placements.values()]
    .flat()
    .filter(({ type, invoice }) => type === 'quote' && invoice);
  const partBilled = new Set<Id>();
  for (const quoteId of new Set(invoicedQuotes.map(({ documentId }) => documentId)))
    if (await billing.hasLeftToBill(quoteId)) partBilled.add(quoteId);
  return entries.map((entry) => ({ ...entry, ...billingOf(placements, entry.id, partBilled) }));
}

async function withShares<Row extends { id: Id }>(
  repos: Repos,
  rows: Row[],
): Promise<(WithBilling<Row> & Counted)[]> {
  const shares = sharesById(await repos.receiptShares.of(rows.map(({ id }) => id)));
  return withBilling(
    repos,
    rows.map((row) => ({ ...row, countedMinor: shares.get(row.id)?.costMinor ?? null })),
  );
}

const READERS: {
  [Name in SectionName]: (repos: Repos, jobId: Id, page: Page) => Promise<RowRecords[Name][]>;
} = {
  labour: async (repos, jobId, page) => withBilling(repos, await repos.labour.ofJob(jobId, page)),
  materials: async (repos, jobId, page) => withShares(repos, await repos.materials.ofJob(jobId, page)),
  receipts: async (repos, jobId, page) =>
    withShares(
      repos,
      (await repos.receiptList.list({ search: '', jobId }, page)).map((row) => ({ ...row, jobId })),
    ),
  trips: ({ jobTrips }, jobId, page) => jobTrips.of(jobId, page),
  quotes: ({ billing }, jobId, page) => billing.documentsOf(jobId, 'quote', page),
  invoices: ({ billing }, jobId, page) => billing.documentsOf(jobId, 'invoice', page),
};

async function rowsOf(repos: Repos, { jobId, section }: JobSection, page: Page): Promise<JobRow[]> {
  const records = await READERS[section](repos, jobId, page);
  return records.map((record) => ({ id: record.id, section, record }) as JobRow);
}

export function listCostedJobs({ records }: Services, filter: JobFilter, page: Page): Promise<CostedJob[]> {
  return records.read(async (repos) => costed(repos, await repos.jobs.list(filter, page)));
}

export function listJobRows({ records }: Services, section: JobSection, page: Page): Promise<JobRow[]> {
  return records.read((repos) => rowsOf(repos, section, page));
}

export function loadJobOverview({ records, clock }: Services, jobId: Id): Promise<JobOverview> {
  return records.read(async (repos) => {
    const [summed] = await costed(repos, [requireRecord(await repos.jobs.find(jobId), 'job')]);
    const job = requireRecord(summed, 'job');
    const latest: JobOverview['latest'] = {
      labour: [],
      materials: [],
      receipts: [],
      trips: [],
      quotes: [],
      invoices: [],
    };
    for (const section of SECTIONS) {
      if (job.figures.sections[section].count > 0)
        latest[section] = await rowsOf(repos, { jobId, section }, LATEST);
    }
    const running = latest.labour.length > 0 && job.status !== 'complete' && job.status !== 'archived';
    const today = clock.today();
    return {
      job,
      client: requireRecord(await repos.clients.find(job.clientId), 'client'),
      latest,
      toRepeat: running ? labourToRepeat(await repos.labour.recent(jobId, today), today) : [],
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
  return records.read(async (repos) => requireRecord((await withBilling(repos, [{ id }]))[0], 'cost'));
}

export type LinkedMaterial = MaterialEntry & { jobName: string };

export function loadLinkedMaterials({ records }: Services, receiptId: Id): Promise<LinkedMaterial[]> {
  return records.read(({ materials }) => materials.onReceipt(receiptId));
}
