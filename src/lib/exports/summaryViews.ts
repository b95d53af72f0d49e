// What the page and the screen leave out of the summary. Its CSV keeps every row in its place.
import { taxLabel } from '@/domain/common/currency';
import type { Currency, Minor } from '@/domain/common/types';
import type { Summary, VatBasis } from '@/domain/exports/summary';

import { summarySections, type SummaryLine, type SummarySection } from './summaryLines';

/** It stands beside the amount without its sign. */
export function vatBalanceLabel(toPayMinor: Minor, currency: Currency): string {
  return `${taxLabel(currency)} ${toPayMinor < 0 ? 'due back' : 'to pay'}`;
}

function keeping(
  sections: readonly SummarySection[],
  shown: (line: SummaryLine) => SummaryLine | false,
): SummarySection[] {
  return sections
    .map((section) => ({ ...section, lines: section.lines.flatMap((line) => shown(line) || []) }))
    .filter(({ lines }) => lines.length > 0);
}

/** In two halves. */
export function sectionsForPage(summary: Summary, currency: Currency): SummarySection[][] {
  function shown(line: SummaryLine): SummaryLine | false {
    const { amountMinor, weight, isVatBalance } = line;
    if (isVatBalance)
      return { ...line, label: vatBalanceLabel(amountMinor, currency), amountMinor: Math.abs(amountMinor) };
    return (weight !== 'extra' || amountMinor !== 0) && line;
  }
  return summarySections(summary, currency).map((half) => keeping(half, shown));
}

/** What goes under the totals that the screen leads with. */
export function sectionsForScreen(
  summary: Summary,
  currency: Currency,
  vatBasis: VatBasis,
): SummarySection[] {
  const sections = summarySections(summary, currency)
    .flat()
    .filter(({ isForFiles, basis = vatBasis }) => !isForFiles && basis === vatBasis)
    .map((section) => (section.basis ? { ...section, note: undefined } : section));
  return keeping(sections, (line) => line.weight !== 'total' && line.amountMinor !== 0 && line);
}
