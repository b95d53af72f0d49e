import { taxWord } from '@/domain/common/currency';
import type { MoneyFormatter } from '@/domain/common/types';
import { groupLines, type Part } from '@/domain/documents/parts';
import type { LineItem, LineKind, PrintableDocument } from '@/domain/documents/types';

/** A stage as the client sees it: one line, split only where VAT rates or CIS need it. */
export function stageRows(
  stage: readonly LineItem[],
  { document, parties, account }: PrintableDocument,
  money: MoneyFormatter,
): LineItem[] {
  const [first] = stage;
  if (first === undefined) return [];
  const hasCis = document.cisRate !== null;
  const holds = (kind: LineKind): boolean => stage.some((line) => line.kind === kind);
  const restKind = holds('material') ? 'material' : 'other';
  const parts = groupLines(
    stage.map((line) => ({
      ...line,
      taxable: line.taxable && document.vatRegistered,
      kind: hasCis && line.kind === 'labour' ? 'labour' : restKind,
    })),
    document.taxRate,
  );
  const differBy = (key: 'rate' | 'kind'): boolean => parts.some((part) => part[key] !== parts[0]?.[key]);
  const rest = [holds('material') && 'materials', holds('other') && 'other work']
    .filter(Boolean)
    .join(' and ');
  const tax = taxWord(parties.currency);

  function nameOf({ rate, kind }: Part): string {
    const work = !differBy('kind') ? 'work' : kind === 'labour' ? 'labour' : rest;
    if (!differBy('rate')) return work;
    return rate === null ? `${work} with no ${tax}` : `${work} at ${rate}% ${tax}`;
  }

  /** A last stage evens up each part, so one can be below 0. */
  function reasonFor(part: Part): string {
    if (part.amountMinor >= 0) return '';
    const entries = account.map(({ entry }) => entry);
    if (!entries.includes('invoice')) return '\nThis reduction is part of the agreed price.';
    const job = entries.includes('change') ? 'the changed job' : 'the job';
    return `\nEarlier stages billed ${money(-part.amountMinor)} more for ${nameOf(part)} than ${job} needs.`;
  }

  return parts.map((part) => ({
    ...first,
    description:
      parts.length === 1 ? first.description : `${first.description}: ${nameOf(part)}${reasonFor(part)}`,
    kind: part.kind,
    taxable: part.rate !== null,
    taxRate: part.rate,
    unitPriceMinor: part.amountMinor,
    amountMinor: part.amountMinor,
  }));
}
