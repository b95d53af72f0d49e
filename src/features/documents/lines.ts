import type { Repos } from '@/data/repos';
import { MAX_LINES } from '@/domain/common/limits';
import { requireRecord, refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { NO_COST_LINKS, pulledAfterEdit } from '@/domain/costing/billing';
import { whyNotLine } from '@/domain/documents/editable';
import { checkCost } from '@/domain/documents/profit';
import { lineAfter, placeOf, withSectionMoved, type LinePlace } from '@/domain/documents/sections';
import { lineAmount } from '@/domain/documents/totals';
import type {
  DocumentView,
  DraftChoices,
  LineDetails,
  LineEntry,
  LineItem,
  TypedLine,
} from '@/domain/documents/types';
import { withLiveLinks } from '@/features/costing/links';
import type { Services } from '@/store/services';

import { draftOf, storeDraft } from './draftStore';
import { rememberCost } from './lineCosts';
import { setUnfinished } from './unfinished';

const MOST_SUGGESTIONS = 6;
const STAGE_IS_WHOLE = 'A stage is changed as a whole. Tap it to change its name or amount.';

function checkRoom({ lines, document }: DocumentView, more: number): void {
  const full = lines.length + more > MAX_LINES;
  refuseIf(full ? `One ${document.type} holds up to ${MAX_LINES} lines. Put the rest on another.` : null);
}

const endOf = ({ lines }: DocumentView): number => (lines[lines.length - 1]?.sort ?? -1) + 1;

function lineIn({ lines }: DocumentView, id: Id): LineItem {
  return requireRecord(
    lines.find((line) => line.id === id),
    'line',
  );
}

/** Whatever is added to a quote's invoice is outside the agreed price. */
function asAdded<Entry extends LineEntry>({ document }: DocumentView, entry: Entry): Entry {
  refuseIf(whyNotLine(document, entry));
  return document.sourceQuoteId === null ? entry : { ...entry, role: 'extra' };
}

/** New lines for the end of a draft. A copied line keeps its amount. */
export function linesFor(
  { newId }: Services,
  view: DocumentView,
  details: readonly (LineDetails & Partial<LineItem>)[],
): LineItem[] {
  checkRoom(view, details.length);
  return details.map((line, at) => ({
    ...line,
    taxRate: line.taxRate ?? null,
    role: line.role ?? 'item',
    id: newId(),
    documentId: view.document.id,
    amountMinor: line.amountMinor ?? lineAmount(line),
    sort: endOf(view) + at,
  }));
}

/** `addLines`, inside a write that is already open. */
export async function appendLines(
  services: Services,
  repos: Repos,
  documentId: Id,
  details: readonly LineDetails[],
): Promise<void> {
  const view = await draftOf(repos, documentId);
  const added = linesFor(
    services,
    view,
    details.map((line) => asAdded(view, line)),
  );
  await storeDraft(repos, { ...view, lines: [...view.lines, ...added] });
  await repos.lines.addAll(added);
}

export function addLines(services: Services, documentId: Id, details: readonly LineDetails[]): Promise<void> {
  return services.records.write((repos) => appendLines(services, repos, documentId, details));
}

/** A line from the quote keeps its kind and rate, so that the invoices add up to the quote for each. */
function edited(view: DocumentView, saved: LineItem, entry: LineEntry): LineEntry {
  refuseIf(saved.role === 'stage' ? STAGE_IS_WHOLE : null);
  if (view.document.sourceQuoteId === null || saved.role === 'extra') return asAdded(view, entry);
  const { kind, taxable, taxRate, role } = saved;
  return { ...entry, kind, taxable, taxRate, role };
}

function sortFor(view: DocumentView, place: LinePlace): number {
  return lineAfter(view.lines, place)?.sort ?? endOf(view);
}

/** Adds the line, or changes the one with this id. */
export function saveLine(
  { records }: Services,
  documentId: Id,
  id: Id,
  typed: LineEntry,
  where: LinePlace = {},
): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    const others = view.lines.filter((line) => line.id !== id);
    checkRoom({ ...view, lines: others }, 1);
    const saved = view.lines.find((line) => line.id === id);
    const entry = saved ? edited(view, saved, typed) : asAdded(view, typed);
    checkCost(entry);
    const place = saved ?? { id, documentId, sort: sortFor(view, where), ...NO_COST_LINKS };
    const pricing = {
      taxRate: entry.taxRate ?? null,
      role: entry.role ?? 'item',
      amountMinor: lineAmount(entry),
      unitCostMinor: entry.unitCostMinor ?? null,
      markUp: entry.markUp ?? null,
    };
    const line = { ...place, ...entry, ...pricing, pulled: pulledAfterEdit(saved, entry) };
    await storeDraft(repos, { ...view, lines: [...others, line] }, afterEditing(view, line));
    if (!saved && line.sort < endOf(view)) await repos.lines.makeRoom(documentId, line.sort);
    await repos.lines.save(line);
    await rememberCost(repos, line, saved);
  });
}

/** A line that is saved or removed is no longer unfinished. If it was a quote's, the draft stops following that. */
function afterEditing({ document }: DocumentView, { id, role }: LineItem): DraftChoices {
  return {
    ...(document.choices?.unfinishedLine?.id === id && { unfinishedLine: undefined }),
    ...(role !== 'extra' && { stage: undefined }),
  };
}

export interface RemovedLine {
  line: LineItem;
  place: LinePlace;
}

/** A heading goes alone, and its lines join the section above. */
export function removeLine({ records }: Services, documentId: Id, id: Id): Promise<RemovedLine> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    const removed = lineIn(view, id);
    refuseIf(removed.role === 'stage' ? STAGE_IS_WHOLE : null);
    await storeDraft(
      repos,
      { ...view, lines: view.lines.filter((line) => line !== removed) },
      afterEditing(view, removed),
    );
    await repos.lines.remove(id);
    return { line: removed, place: placeOf(view.lines, removed) };
  });
}

/** Puts a removed line back in its place. */
export function restoreLine({ records }: Services, { line, place }: RemovedLine): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, line.documentId);
    if (view.lines.some(({ id }) => id === line.id)) return;
    checkRoom(view, 1);
    await storeDraft(repos, { ...view, lines: [...view.lines, line] });
    const sort = sortFor(view, place);
    await repos.lines.makeRoom(line.documentId, sort);
    await repos.lines.addAll(await withLiveLinks(repos, [{ ...line, sort }]));
  });
}

/** `to` is the place in the list, from 0, that the line ends up in. */
export function moveLine({ records }: Services, documentId: Id, id: Id, to: number): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    const line = lineIn(view, id);
    const sort = view.lines.filter((other) => other !== line)[Math.max(0, to)]?.sort ?? endOf(view);
    await repos.lines.makeRoom(documentId, sort);
    await repos.lines.save({ ...line, sort });
  });
}

/** Moves a heading with its lines. `to` is its place among the sections, from 0. */
export function moveSection({ records }: Services, documentId: Id, headingId: Id, to: number): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, documentId);
    await repos.lines.reorder(withSectionMoved(view.lines, lineIn(view, headingId), to));
  });
}

/** Runs as the builder types, so no screen reads again for it. */
export function keepUnfinishedLine(
  { records }: Services,
  documentId: Id,
  id: Id,
  typed: TypedLine,
  headingId?: Id,
): Promise<void> {
  return records.writeQuietly((repos) =>
    setUnfinished(repos, documentId, { unfinishedLine: { id, typed, headingId } }),
  );
}

/** Usually there is none, and a write would make the draft's screen read again for nothing. */
export async function forgetUnfinishedLine({ records }: Services, documentId: Id): Promise<void> {
  const document = await records.read(({ docs }) => docs.find(documentId));
  if (document?.choices?.unfinishedLine === undefined) return;
  await records.write((repos) => setUnfinished(repos, documentId, { unfinishedLine: undefined }));
}

/** The builder's own earlier lines that fit what has been typed, latest first. */
export function suggestLines({ records }: Services, typed: string): Promise<LineEntry[]> {
  return records.read(({ lines }) => lines.like(typed, MOST_SUGGESTIONS));
}
