import { taxLabel, taxWord } from '@/domain/common/currency';
import type { Currency, Minor } from '@/domain/common/types';
import type { JobFigures } from '@/domain/costing/figures';

import { formatMarginPercent, spentLabel } from './labels';

type Line = [label: string, amount: Minor];

/** One step towards the margin. Its lines add up to its answer. */
export interface Working {
  lines: Line[];
  answer: Line;
  words: string;
}

const ifAny = (label: string, amount: Minor): Line[] => (amount === 0 ? [] : [[label, amount]]);

function invoiced(figures: JobFigures, currency: Currency): Working {
  const { invoicedMinor, invoiceTotalsMinor, takenOffMinor, taxChargedMinor, cisMinor } = figures;
  const reasons = [
    'Every invoice that you have sent, paid or not.',
    taxChargedMinor > 0 && `${taxLabel(currency)} is not your money.`,
    cisMinor > 0 && 'CIS is your own tax, paid early.',
  ];
  return {
    lines: [
      ['Invoice totals', invoiceTotalsMinor],
      ...ifAny(`Less ${taxWord(currency)}`, -taxChargedMinor),
      ...ifAny('Plus CIS deducted', cisMinor),
      ...ifAny('Less credited or written off', -takenOffMinor),
    ],
    answer: ['Invoiced', invoicedMinor],
    words: reasons.filter(Boolean).join(' '),
  };
}

function spent({ costsMinor, taxBackMinor, netCostsMinor }: JobFigures, currency: Currency): Working {
  return {
    lines: [['Costs', costsMinor], ...ifAny(`Less ${taxWord(currency)} to claim back`, -taxBackMinor)],
    answer: ['Spent', netCostsMinor],
    words: 'Refunds come off. A material that is on a receipt counts once.',
  };
}

function margin(figures: JobFigures): Working {
  const { amountMinor, percent } = figures.margin;
  return {
    lines: [
      ['Invoiced', figures.invoicedMinor],
      [`Less ${spentLabel(figures).toLowerCase()}`, 0 - figures.netCostsMinor],
    ],
    answer: ['Margin', amountMinor],
    words:
      percent === null
        ? 'Margin % shows once you have sent an invoice.'
        : `That is ${formatMarginPercent(percent)} of what you have invoiced. Payments do not change it.`,
  };
}

/** The margin, then each side of it that takes any working out. */
export function marginWorkings(figures: JobFigures, currency: Currency): Working[] {
  return [margin(figures), invoiced(figures, currency), spent(figures, currency)].filter(
    ({ lines }) => lines.length > 1,
  );
}
