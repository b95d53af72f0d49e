import type { Repos } from '@/data/repos';
import { refuseIf, requireRecord } from '@/domain/common/refusal';
import type { Decimal, Id } from '@/domain/common/types';
import { whyNotDates } from '@/domain/documents/allowed';
import { blankDraft, isUntouched } from '@/domain/documents/drafts';
import { datedToday, datesPicked } from '@/domain/documents/dates';
import { priceDraft } from '@/domain/documents/draftTax';
import type { Document, DocumentDates, DocumentType, DocumentView } from '@/domain/documents/types';
import { storeTaxChoices } from '@/features/costing/follow';
import { withLiveLinks } from '@/features/costing/links';
import type { Services } from '@/store/services';

import { draftOf } from './draftStore';
import { settingOf, viewOf } from './view';

export async function startDraft(
  { clock }: Services,
  repos: Repos,
  { id, jobId, type }: Pick<Document, 'id' | 'jobId' | 'type'>,
): Promise<DocumentView> {
  const blank = blankDraft(type, await settingOf(repos, jobId), {
    id,
    today: clock.today(),
    now: clock.now(),
  });
  const hasRightToCancel = type === 'quote' && (await repos.preferences.get('rightToCancel')) === 'true';
  return { ...blank, document: { ...blank.document, hasRightToCancel } };
}

export function createDraft(services: Services, jobId: Id, type: DocumentType): Promise<Id> {
  return services.records.write(async (repos) => {
    const { document } = await startDraft(services, repos, { id: services.newId(), jobId, type });
    await repos.docs.add(document);
    return document.id;
  });
}

/** Keeps the drafts' figures in lists right. For any write that changes the profile, or a job's client. */
export async function refreshDrafts(repos: Repos, jobId?: Id): Promise<void> {
  const drafts = await repos.draftFigures.all(jobId);
  if (drafts.length === 0) return;
  const business = await repos.business.get();
  await repos.draftFigures.saveAll(
    drafts.map((draft) => ({ id: draft.document.id, ...priceDraft({ ...draft, business }).figures })),
  );
}

export function setDates({ records }: Services, id: Id, dates: DocumentDates): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    refuseIf(whyNotDates(dates), 'dueDate');
    const document = { ...view.document, ...dates };
    // The date decides whether it charges VAT.
    await storeTaxChoices(repos, { ...view, document }, datesPicked(view.document, dates));
  });
}

export function dateToday({ records, clock }: Services, id: Id): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    const document = { ...view.document, ...datedToday(view.document, clock.today()) };
    await storeTaxChoices(repos, { ...view, document }, {});
  });
}

export function setTaxRate({ records }: Services, id: Id, taxRate: Decimal): Promise<void> {
  return records.write(async (repos) => storeTaxChoices(repos, await draftOf(repos, id), { taxRate }));
}

export function takeTodaysTax({ records }: Services, id: Id): Promise<void> {
  return records.write(async (repos) =>
    storeTaxChoices(repos, await draftOf(repos, id), { keepsOriginalTax: false }),
  );
}

/** Changes this draft alone, except that a client's first answer about CIS is remembered. */
export function setClientTax(
  { records }: Services,
  id: Id,
  answer: { deductsCis: boolean } | { reverseCharge: boolean },
): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    await storeTaxChoices(repos, view, answer);
    if (view.client.deductsCis !== null || !('deductsCis' in answer)) return;
    await repos.clients.save({ ...view.client, ...answer });
    // Its other drafts that were waiting for the answer take it too.
    await refreshDrafts(repos);
  });
}

/** Runs as the builder types, so no screen reads again for it. */
export function setWording(
  { records }: Services,
  id: Id,
  { notes, terms }: Pick<Document, 'notes' | 'terms'>,
): Promise<void> {
  return records.writeQuietly(({ docs }) => docs.updateDraft({ id, notes, terms }));
}

/** What `restoreDraft` needs to undo a deletion. */
type DeletedDraft = Pick<DocumentView, 'document' | 'lines'>;

export function deleteDraft({ records }: Services, id: Id): Promise<DeletedDraft> {
  return records.write(async (repos) => {
    const { lines } = await draftOf(repos, id);
    const document = requireRecord(await repos.docs.find(id), 'document');
    await repos.docs.removeDraft(id);
    return { document, lines };
  });
}

export function restoreDraft({ records }: Services, { document, lines }: DeletedDraft): Promise<void> {
  return records.write(async (repos) => {
    if (await repos.docs.find(document.id)) return;
    const { client } = await settingOf(repos, document.jobId);
    const rival = document.correctsId && (await viewOf(repos, document.correctsId)).correction;
    refuseIf(rival ? 'Another correction has been started since.' : null);
    await repos.docs.add({ ...document, clientId: client.id });
    await repos.lines.addAll(await withLiveLinks(repos, lines));
  });
}

/** For leaving a draft that was opened by mistake. */
export function discardIfUntouched({ records }: Services, id: Id): Promise<void> {
  return records.write(async (repos) => {
    if ((await repos.docs.find(id)) && isUntouched(await viewOf(repos, id))) await repos.docs.removeDraft(id);
  });
}
