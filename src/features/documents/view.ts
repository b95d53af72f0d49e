import type { Repos } from '@/data/repos';
import { requireRecord } from '@/domain/common/refusal';
import type { Id, MoneyFormatter } from '@/domain/common/types';
import { costIdsOf } from '@/domain/costing/billing';
import { accountFor } from '@/domain/documents/agreement';
import { withWorkDate, workDateFollows } from '@/domain/documents/dates';
import { partiesOf, upToDate } from '@/domain/documents/drafts';
import { isNotVoid } from '@/domain/documents/status';
import type {
  Document,
  DocumentView,
  LineItem,
  PrintableDocument,
  StoredDocument,
} from '@/domain/documents/types';
import { eventsOf } from '@/features/settling/documentState';
import { moneyAsIssued } from '@/lib/documents/pdf/money';
import type { Services } from '@/store/services';

export async function settingOf(
  repos: Repos,
  jobId: Id,
): Promise<Pick<DocumentView, 'business' | 'job' | 'client'>> {
  const job = requireRecord(await repos.jobs.find(jobId), 'job');
  const client = requireRecord(await repos.clients.find(job.clientId), 'client');
  return { job, client, business: await repos.business.get() };
}

type Links = Pick<DocumentView, 'quote' | 'nonVoidInvoices' | 'changes' | 'original' | 'correction'>;

async function linksOf(repos: Repos, document: StoredDocument): Promise<Links> {
  const { id, type, status, correctsId } = document;
  const parentId = document.sourceQuoteId ?? document.parentQuoteId;
  const standsAlone = status === 'draft' && parentId === null && correctsId === null;
  const linked = standsAlone ? [] : await repos.docs.linkedTo(document);
  // A quote's draft correction answers for the invoices and changes of the quote that it would replace.
  const quoteId = parentId ?? (type === 'invoice' ? null : status === 'draft' ? correctsId : id);
  const nonVoid = linked.filter((other) => quoteId !== null && isNotVoid(other));
  return {
    quote: linked.find((other) => other.id === parentId) ?? null,
    nonVoidInvoices: nonVoid.filter((other) => other.sourceQuoteId === quoteId),
    changes: nonVoid.filter((other) => other.parentQuoteId === quoteId),
    original: linked.find((other) => other.id === correctsId) ?? null,
    correction: linked.find((other) => other.correctsId === id) ?? null,
  };
}

/** Only an accepted quote, and the drafts made from one, work out anything from the lines of the others. */
async function agreedLinesOf(
  repos: Repos,
  document: Document,
  lines: LineItem[],
  links: Links,
): Promise<LineItem[]> {
  const { quote, nonVoidInvoices, changes } = links;
  if (document.status !== (quote === null ? 'accepted' : 'draft')) return [];
  const others = [...(quote ? [quote] : []), ...nonVoidInvoices, ...changes].filter(
    ({ id }) => id !== document.id,
  );
  return others.length === 0 ? lines : [...lines, ...(await repos.lines.of(others.map(({ id }) => id)))];
}

/** Every screen and every write starts here, so a draft is issued with the figures that were shown. */
export async function viewOf(repos: Repos, id: Id): Promise<DocumentView> {
  const document = requireRecord(await repos.docs.find(id), 'document');
  const isIssued = document.status !== 'draft';
  const links = await linksOf(repos, document);
  const lines = await repos.lines.of([id]);
  // A quote's own lines were priced before the work was done.
  const billed = lines.filter(({ role }) => document.sourceQuoteId === null || role === 'extra');
  return upToDate({
    ...(await settingOf(repos, document.jobId)),
    ...(await eventsOf(repos, document)),
    ...links,
    document: workDateFollows(document)
      ? withWorkDate(document, await repos.costDates.latest(costIdsOf(billed)))
      : document,
    lines,
    agreedLines: await agreedLinesOf(repos, document, lines, links),
    rates: isIssued ? await repos.breakdowns.ratesOf(id) : [],
    account: isIssued && links.quote !== null ? await repos.breakdowns.accountOf(id) : [],
  });
}

export function loadDocument({ records }: Services, id: Id): Promise<DocumentView> {
  return records.read((repos) => viewOf(repos, id));
}

/** Formats a stored amount as the client sees it: in the currency that the document was issued in. */
export function moneyFor(view: DocumentView): MoneyFormatter {
  return moneyAsIssued(view.business.currency, partiesOf(view).currency);
}

export async function loadPrintable(services: Services, id: Id): Promise<PrintableDocument> {
  const view = await loadDocument(services, id);
  // A correction is previewed with the payments that will move across to it.
  const { original } = view;
  const paid =
    view.document.status === 'draft' && original?.paidMinor
      ? await loadDocument(services, original.id)
      : view;
  return {
    document: { ...view.document, paidMinor: paid.document.paidMinor },
    parties: partiesOf(view),
    lines: view.lines,
    rates: view.rates,
    account: accountFor(view),
    payments: paid.payments,
    credits: view.credits,
    sourceQuoteNumber: view.quote?.number ?? null,
    isFromEstimate: view.quote?.isEstimate ?? false,
    correctsNumber: view.original?.number ?? null,
  };
}
