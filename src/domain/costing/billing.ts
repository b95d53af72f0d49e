import { sumOf } from '@/domain/common/money';
import type { Decimal, Id, Minor, MoneyFormatter } from '@/domain/common/types';
import type { Document, DocumentStatus, DocumentType, LineEntry, LineItem } from '@/domain/documents/types';

import type { Billing, CostLinks, CostSource } from './types';

export const NO_COST = { labourEntryId: null, materialEntryId: null, receiptId: null };

export const NO_COST_LINKS: Required<CostLinks> = {
  ...NO_COST,
  boughtOnId: null,
  shareMinor: null,
  pulled: null,
};

export const LINK_COLUMNS = {
  labour: 'labourEntryId',
  material: 'materialEntryId',
  receipt: 'receiptId',
} as const;

export function linkTo(
  source: CostSource,
  id: Id,
): Required<Pick<CostLinks, (typeof LINK_COLUMNS)[CostSource]>> {
  return { ...NO_COST, [LINK_COLUMNS[source]]: id };
}

/** What deleting a cost did to documents, so that it can be undone. */
export interface CutLinks {
  lineIds: Id[];
  /** The unedited lines that left their drafts. */
  removedLines: LineItem[];
}

/** A pulled line stops following its cost once the builder changes what it says or charges. */
export function pulledAfterEdit(saved: LineItem | undefined, entry: LineEntry): CostLinks['pulled'] {
  if (!saved?.pulled) return null;
  const isSame = (['description', 'qty', 'unit', 'unitPriceMinor', 'kind'] as const).every(
    (field) => entry[field] === saved[field],
  );
  return isSame ? saved.pulled : { ...saved.pulled, follows: false };
}

/** A document that holds a row, with an invoice in force that this bills it on: itself, or one made from the quote. */
export interface Placement {
  /** An accepted change goes by the id of its quote, whose invoices bill it. */
  documentId: Id;
  jobId: Id;
  type: DocumentType;
  status: DocumentStatus;
  number: string | null;
  /** Null where the line is one lot, or is the row's receipt. */
  qty: Decimal | null;
  /** False for a material that is only part of its receipt's line. */
  hasOwnLine: boolean;
  invoice: { id: Id; number: string; sourceQuoteId: Id | null } | null;
}

/** By row, with the earliest invoice first. */
export type Placements = ReadonlyMap<Id, readonly Placement[]>;

type Draft = Pick<Document, 'id' | 'correctsId' | 'sourceQuoteId' | 'type'>;
type Line = Pick<LineItem, 'description' | 'amountMinor'> & CostLinks;

export function costIdOf({ labourEntryId, materialEntryId, receiptId = null }: CostLinks): Id | null {
  return labourEntryId ?? materialEntryId ?? receiptId;
}

/** The rows that these lines were made from. */
export function costIdsOf(lines: readonly Line[]): Id[] {
  return lines.flatMap((line) => costIdOf(line) ?? []);
}

/** The number of an invoice in force that bills the row, among the placements that `counts`. */
function billedOn(
  placements: Placements,
  costId: Id | null,
  counts: (placement: Placement) => boolean,
): string | null {
  const held = costId === null ? undefined : placements.get(costId);
  return held?.find((placement) => placement.invoice !== null && counts(placement))?.invoice?.number ?? null;
}

/** A stage bills a share of its quote and none of its rows, so they are billed only once the whole quote is. */
export function billingOf(placements: Placements, costId: Id, partBilledQuotes: ReadonlySet<Id>): Billing {
  const invoiced = placements.get(costId)?.filter(({ invoice }) => invoice !== null) ?? [];
  const direct = invoiced.find(({ type }) => type === 'invoice');
  const billed = direct ?? invoiced.filter(({ documentId }) => !partBilledQuotes.has(documentId)).pop();
  return {
    billedOn: billed?.invoice?.number ?? null,
    billedJobId: billed?.jobId ?? null,
    quotedOn: billed ? null : (invoiced[0]?.number ?? null),
    billedQty: direct?.qty ?? null,
  };
}

/** As `billedOn`, from a draft's side: it may bill what the invoice that it corrects did, and its own quote. */
function billedBesides(draft: Draft, placements: Placements, costId: Id | null): string | null {
  const isOnOriginal = billedOn(placements, costId, ({ documentId }) => documentId === draft.correctsId);
  if (isOnOriginal !== null) return null;
  return billedOn(
    placements,
    costId,
    ({ documentId, invoice }) => documentId !== draft.sourceQuoteId && invoice?.id !== draft.correctsId,
  );
}

/** No invoice bills the row, and it is not in the price of the draft's own quote. */
export function mayBill(draft: Draft, placements: Placements, costId: Id): boolean {
  const held = placements.get(costId);
  if (held === undefined) return true;
  const isInOwnQuote = held.some(({ documentId }) => documentId === draft.sourceQuoteId);
  return !isInOwnQuote && billedBesides(draft, placements, costId) === null;
}

export function isOnAnotherDraft(draft: Draft, placements: Placements, costId: Id): boolean {
  const held = placements.get(costId) ?? [];
  return held.some(({ type, status, hasOwnLine }) => type === draft.type && status === 'draft' && hasOwnLine);
}

export function whyLinesAreBilled(
  draft: Draft,
  lines: readonly Line[],
  placements: Placements,
): string | null {
  for (const line of lines) {
    const number = billedBesides(draft, placements, costIdOf(line));
    if (number !== null)
      return `“${line.description}” is already billed on ${number}. Take that line off this invoice, or void ${number}.`;
  }
  return null;
}

/**
 * A stage has no rows of its own: it bills a share of all of its quote's. So it may not reach into the part of
 * the quote that another invoice has billed. `leftMinor` is what the quote had left before this draft.
 * A change that takes off exactly such a row's amount takes that row out of the quote.
 */
export function whyStageIsBilled(
  draft: Pick<Document, 'sourceQuoteId' | 'agreedMinor'>,
  quote: { lines: readonly Line[]; changeLines: readonly Line[]; leftMinor: Minor },
  placements: Placements,
  money: MoneyFormatter,
): string | null {
  function elsewhere(line: Line): string | null {
    const costId = costIdOf(line);
    // Of two quotes that hold one row, the first to be invoiced bills it.
    const first = placements.get(costId ?? '')?.find(({ invoice }) => invoice !== null);
    return billedOn(
      placements,
      costId,
      (placement) =>
        (placement.type === 'invoice' || placement === first) &&
        placement.invoice?.sourceQuoteId !== draft.sourceQuoteId,
    );
  }
  const billed = quote.lines.filter((line) => elsewhere(line) !== null);
  for (const { amountMinor } of quote.changeLines) {
    const at = billed.findIndex((line) => amountMinor < 0 && line.amountMinor === -amountMinor);
    if (at >= 0) billed.splice(at, 1);
  }
  const mostMinor = Math.max(0, quote.leftMinor - sumOf(billed, (line) => line.amountMinor));
  const [first] = billed;
  if (first === undefined || draft.agreedMinor <= mostMinor) return null;
  return `“${first.description}” is on the quote, and is already billed on ${elsewhere(first)}. That leaves ${money(mostMinor)} of the quote to bill. To take that line out of the quote, add a change with a reduction of ${money(first.amountMinor)}.`;
}

/** A draft or an open quote that also holds the row, which may yet bill it. */
export function heldBesides(draft: Draft, placements: Placements, costId: Id): Placement | null {
  const isOpen = ({ documentId, status }: Placement): boolean =>
    documentId !== draft.correctsId && status !== 'declined';
  return placements.get(costId)?.find(isOpen) ?? null;
}
