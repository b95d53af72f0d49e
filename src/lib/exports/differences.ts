import { taxWord } from '@/domain/common/currency';
import type { Currency, Minor } from '@/domain/common/types';
import type { Summary } from '@/domain/exports/summary';
import type { RecordSet } from '@/domain/exports/types';
import { formatMoney } from '@/lib/common/format';

/** The steps from the summary's Money in or Money out to a file's total. Null where there are none. */
export function whyTotalDiffers(records: RecordSet, summary: Summary, currency: Currency): string | null {
  function stepsFrom(start: string, amounts: Record<string, Minor>): string | null {
    const steps = Object.entries(amounts)
      .filter(([, amount]) => amount !== 0)
      .map(
        ([name, amount]) =>
          `${amount < 0 ? 'less' : 'plus'} ${formatMoney(Math.abs(amount), currency)} ${name}`,
      );
    return steps.length === 0 ? null : `That is ${start}, ${steps.join(', ')}.`;
  }

  const tax = taxWord(currency);
  switch (records) {
    case 'income':
      return stepsFrom('Money in', { [tax]: summary.taxReceivedMinor, CIS: -summary.cisMinor });
    case 'expenses':
      return stepsFrom('Money out', {
        [tax]: summary.taxBackMinor,
        'fuel and van costs': summary.apart.runningCostsMinor,
        mileage: -summary.mileageMinor,
      });
    case 'mileage':
      return null;
  }
}
