import { percentOf } from '@/domain/common/money';
import { comparable } from '@/domain/common/search';
import type { Minor, MoneyFormatter } from '@/domain/common/types';

import { agreementTotals, linesOf, partsLeft, unclaimed, type Agreement } from './agreement';
import { amountOf, mergeByRate, shareOver, type Part } from './parts';
import { isHeading } from './roles';
import type { DocumentView, LineEntry, LineItem, ScheduledStage, StageShare } from './types';
import { quoteNoun } from './winning';

/** How much of the agreed price to invoice. `rest` is the whole quote until some of it has been. */
export type Stage = StageShare | { kind: 'amount'; amountMinor: Minor; name?: string };

export interface NextStage extends ScheduledStage {
  stageNo: number;
  isLast: boolean;
  amountMinor: Minor;
}

/** The scheduled stages that no other invoice has, at today's agreed price. The one in view comes first. */
export function upcomingStages(agreement: Agreement): NextStage[] {
  const { quote, invoices, ownStageNo } = agreement;
  const { agreedMinor } = agreementTotals(agreement);
  let left = unclaimed(agreement);
  return (quote.schedule ?? [])
    .map((stage, stageNo) => ({ ...stage, stageNo }))
    .filter(({ stageNo }) => !invoices.some((invoice) => invoice.stageNo === stageNo))
    .sort((a, b) => Number(b.stageNo === ownStageNo) - Number(a.stageNo === ownStageNo))
    .map((stage, at, unbilled) => {
      const isLast = at === unbilled.length - 1;
      const amountMinor = scheduledAmount({ ...stage, isLast }, agreedMinor, left);
      left -= amountMinor;
      return { ...stage, isLast, amountMinor };
    })
    .filter(({ amountMinor }) => amountMinor > 0);
}

export function nextScheduled(agreement: Agreement): NextStage | null {
  return upcomingStages(agreement)[0] ?? null;
}

/** The scheduled stage that a percentage or an amount stands for until it is renamed. */
export function stoodInFor(agreement: Agreement, stage: Stage): NextStage | null {
  const next = nextScheduled(agreement);
  if (stage.kind === 'scheduled') return next;
  const isAllTheRest = stageAmount(agreement, stage) === unclaimed(agreement);
  return next?.isLast || stage.name || isAllTheRest ? null : next;
}

/** A stage that goes by a scheduled one's name takes its place, so a rounded deposit is not asked for again. */
export function placeInSchedule(agreement: Agreement, stage: Stage): number | null {
  const called = comparable(stage.name ?? '');
  const namesake = upcomingStages(agreement).find(({ name }) => comparable(name) === called);
  return (stoodInFor(agreement, stage) ?? namesake)?.stageNo ?? null;
}

export function scheduledAmount(
  { percent, isLast }: Pick<NextStage, 'percent' | 'isLast'>,
  agreedMinor: Minor,
  leftMinor: Minor,
): Minor {
  return isLast ? leftMinor : Math.min(leftMinor, percentOf(agreedMinor, percent));
}

export function stageAmount(agreement: Agreement, stage: Stage): Minor {
  const rest = unclaimed(agreement);
  switch (stage.kind) {
    case 'rest':
      return rest;
    case 'amount':
      return stage.amountMinor;
    case 'scheduled':
      return nextScheduled(agreement)?.amountMinor ?? rest;
    case 'percent': {
      const amount = percentOf(agreementTotals(agreement).agreedMinor, stage.percent);
      // Each stage was rounded by up to half a penny. The one that makes 100% takes up the difference.
      const rounding = Math.ceil(agreement.invoices.length / 2);
      return Math.abs(amount - rest) <= rounding ? rest : amount;
    }
  }
}

/** The last stage evens up every part, so it alone may take one off. Any other shares what is left of each. */
export function splitStage(amount: Minor, left: readonly Part[]): Part[] {
  if (amount === amountOf(left)) return [...left];
  const unbilled = left.filter((part) => part.amountMinor > 0);
  return shareOver(amount, unbilled).filter((part) => part.amountMinor > 0);
}

/** A change can move work between kinds or rates, and leave nothing to bill but the evening up. */
export function needsEveningUp(agreement: Agreement): boolean {
  if (agreement.changes.length === 0) return false;
  const left = partsLeft(agreement);
  return left.length > 0 && amountOf(left) === 0;
}

export function whyNothingToBill(agreement: Agreement): string | null {
  const isUntouched = agreement.invoices.length === 0 && agreement.changes.length === 0;
  const hasMore = isUntouched || unclaimed(agreement) > 0 || needsEveningUp(agreement);
  return hasMore ? null : 'All of this quote has been invoiced.';
}

export function whyNotStage(agreement: Agreement, stage: Stage, money: MoneyFormatter): string | null {
  const [amount, most] = [stageAmount(agreement, stage), unclaimed(agreement)];
  if (stage.kind === 'rest' || (stage.kind === 'scheduled' && amount === most))
    return whyNothingToBill(agreement);
  if (amount <= 0) return 'That comes to nothing. Enter more.';
  return amount > most ? `The most left to bill is ${money(most)}.` : null;
}

/** The invoice would be the quote as the client has it, so it takes the quote's own lines. */
export function isWholeQuote(agreement: Agreement, stage: Stage): boolean {
  const { quote, changes, invoices } = agreement;
  const isItemised = !quote.hidesPrices && changes.length === 0 && stage.kind !== 'scheduled';
  if (!isItemised || invoices.length > 0 || stageAmount(agreement, stage) !== quote.agreedMinor) return false;
  // An option can take a rate below 0, which only a stage may bill.
  return mergeByRate(partsLeft(agreement)).every((part) => part.amountMinor >= 0);
}

/** What a stage is called when the builder gives it no name. */
export function usualName(agreement: Agreement, stage: Stage): string {
  const scheduled = stoodInFor(agreement, stage);
  if (scheduled !== null) return scheduled.name;
  const { quote, invoices } = agreement;
  const isFirst = invoices.length === 0;
  const source = `${quoteNoun(quote)} ${quote.number}`;
  // While another draft holds a share, the client would read "final" above an amount left to invoice.
  if (stageAmount(agreement, stage) === agreementTotals(agreement).leftToBillMinor)
    return `${isFirst ? 'Payment in full' : 'Final payment'} for ${source}`;
  const name = isFirst ? 'Deposit' : 'Stage payment';
  if (stage.kind !== 'percent') return `${name} for ${source}`;
  const isAsQuoted = agreementTotals(agreement).agreedMinor === quote.subtotalMinor;
  return `${name}, ${stage.percent}% of ${isAsQuoted ? source : 'the agreed price'}`;
}

/** A usual name describes one amount, so it must not outlive a change to that. */
export function isUsualName(name: string): boolean {
  return /^(Deposit|Stage payment|Final payment|Payment in full)(, [\d.]+% of| for) (quote|estimate|the agreed price)/.test(
    name,
  );
}

/** The stage that a draft bills. One that was typed as an amount, or copied, does not follow the agreed price. */
export function stageOn({ document, lines }: DocumentView): Stage {
  const called = lines.find(({ role }) => role === 'stage')?.description ?? '';
  const name = isUsualName(called) ? undefined : called;
  return document.choices?.stage ?? { kind: 'amount', amountMinor: document.agreedMinor, name };
}

/** What was typed for a plain invoice that turns out to bill a quote. */
export function typedStage({
  document,
  lines,
}: DocumentView): { amountMinor: Minor; name?: string } | undefined {
  const name = lines.length === 1 ? lines[0]?.description : undefined;
  return document.subtotalMinor > 0 ? { amountMinor: document.subtotalMinor, name } : undefined;
}

/** One line for each rate and kind, all with the stage's name. They show and print as one. */
export function stageLines(agreement: Agreement, stage: Stage): LineEntry[] {
  const description = stage.name || usualName(agreement, stage);
  return splitStage(stageAmount(agreement, stage), partsLeft(agreement)).map(
    ({ rate, kind, amountMinor }) => ({
      description,
      qty: '1',
      unit: '',
      unitPriceMinor: amountMinor,
      kind,
      taxable: rate !== null,
      taxRate: rate === agreement.quote.taxRate ? null : rate,
      role: 'stage',
    }),
  );
}

/** The quote's lines as its invoice has them: without the options that were not taken, or their headings. */
export function wholeQuoteLines(agreement: Agreement): LineItem[] {
  const kept = linesOf(agreement, agreement.quote).filter(({ role }) => role !== 'option');
  return kept
    .filter((line, at) => !isHeading(line) || !isHeading(kept[at + 1] ?? line))
    .map((line) => (line.role === 'takenOption' ? { ...line, role: 'billedOption' } : line));
}
