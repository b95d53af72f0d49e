import type { MoneyFormatter } from '@/domain/common/types';
import type { CutLinks } from '@/domain/costing/billing';
import type { CostDifference, DeletionEffects } from '@/domain/costing/types';
import type { SharedCosts } from '@/domain/jobs/deletion';
import { counted } from '@/lib/common/format';
import { CATEGORY_LABELS } from '@/lib/common/labels';

const MOST_LISTED = 4;

const sentences = (...parts: (string | false | null)[]): string => parts.filter(Boolean).join(' ');

function firstFew(lines: string[]): string[] {
  const others = lines.length - MOST_LISTED;
  return others > 0 ? [...lines.slice(0, MOST_LISTED), `And ${others} more.`] : lines;
}

/** Empty when deleting the cost changes nothing but its own job's costs. */
export function deletionWarning(
  { billedOn, backToReceiptMinor, receiptBilledOn, linkedMinor, category }: DeletionEffects,
  money: MoneyFormatter,
): string {
  const isOnReceipt = backToReceiptMinor > 0;
  return sentences(
    billedOn !== null && `It is billed on ${billedOn}, which will not change.`,
    billedOn !== null && !isOnReceipt && 'It will no longer count in the job’s costs and margin.',
    isOnReceipt &&
      `Its ${money(backToReceiptMinor)} goes back to its receipt, and counts on that receipt’s job.`,
    billedOn === null &&
      receiptBilledOn !== null &&
      `The receipt is billed on ${receiptBilledOn}, so this part will no longer be offered for billing.`,
    linkedMinor > 0 &&
      `${money(linkedMinor)} of it is split off or linked to materials. Those stay on their jobs, with no receipt and no tax to claim back.`,
    linkedMinor > 0 &&
      category !== 'materials' &&
      `They will count as Materials, on their jobs and in your exports, and no longer as ${CATEGORY_LABELS[category]}. To remove them too, open this and delete them first.`,
    linkedMinor > 0 &&
      billedOn !== null &&
      'Any that were billed as part of it will be offered for billing again.',
  );
}

export function deletedMessage(noun: string, { removedLines }: CutLinks): string {
  return `${noun} deleted${removedLines.length > 0 ? ', and taken off the draft' : ''}`;
}

export function jobDeletionWarning({ kept, returned }: SharedCosts, money: MoneyFormatter): string {
  return sentences(
    'Your own labour, quotes and drafts go for good. Its receipts and trips stay for your tax records, and its wages and materials with no receipt become expenses.',
    ...firstFew([
      ...kept.map(
        ({ jobName, amountMinor }) => `${jobName} keeps its ${money(amountMinor)} of this job’s receipts.`,
      ),
      ...returned.map(
        ({ jobName, amountMinor }) =>
          `The costs of ${jobName} rise by the ${money(amountMinor)} split from its receipts.`,
      ),
    ]),
  );
}

export function differencesTitle({ length }: readonly CostDifference[]): string {
  return `${counted(length, 'line differs', 'lines differ')} from the job’s costs`;
}

export function differencesInWords(differences: readonly CostDifference[], money: MoneyFormatter): string {
  return firstFew(
    differences.map(({ description, lineMinor, currentMinor }) => {
      const now = currentMinor === null ? 'is no longer there to bill' : `comes to ${money(currentMinor)}`;
      return `“${description.slice(0, 60)}” is ${lineMinor === null ? 'missing' : money(lineMinor)} here. Its cost ${now}.`;
    }),
  ).join('\n');
}
