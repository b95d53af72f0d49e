import type { BusinessProfile } from '@/domain/business/types';
import { taxLabel, taxWord } from '@/domain/common/currency';
import type { Currency, Minor } from '@/domain/common/types';
import type { JobFigures } from '@/domain/costing/figures';
import { COST_SECTIONS, type SectionName } from '@/domain/costing/types';
import { formatMoney } from '@/lib/common/format';

import { formatMarginPercent, SECTION_TITLES } from './labels';

export type FigureName = 'margin' | 'spent' | 'invoiced' | 'costs' | 'income';

/** The sum behind a figure. Its lines add up to its answer. */
export interface Working {
  title: string;
  lines: [label: string, amount: Minor][];
  answer: [label: string, amount: Minor];
  words: string[];
}

type Line = Working['lines'][number];
type Explain = (figures: JobFigures, currency: Currency) => Working;

const ifAny = (label: string, amount: Minor): Line[] => (amount === 0 ? [] : [[label, amount]]);

export function taxBackLabel(currency: Currency): string {
  return `${taxLabel(currency)} to claim back`;
}

const margin: Explain = (figures, currency) => {
  const { priceMinor, amountMinor, percent } = figures.margin;
  const division = `${formatMoney(amountMinor, currency)} ÷ ${formatMoney(priceMinor, currency)}`;
  return {
    title: 'How the margin is worked out',
    lines: [
      ['Invoiced', priceMinor],
      ['Less costs', -figures.costsMinor],
      ...ifAny(`Plus ${taxWord(currency)} to claim back`, figures.taxBackMinor),
    ],
    answer: ['Margin', amountMinor],
    words: [
      percent === null
        ? 'Margin % shows once you have sent an invoice.'
        : `Margin % is the margin as a share of what you have invoiced: ${division} is ${formatMarginPercent(percent)}.`,
    ],
  };
};

const spent: Explain = (figures, currency) => ({
  title: 'How spending is worked out',
  lines: [
    ['Costs', figures.costsMinor],
    ...ifAny(`Less ${taxWord(currency)} to claim back`, -figures.taxBackMinor),
  ],
  answer: ['Spent so far', figures.netCostsMinor],
  words: [
    'Labour takes in wages and subcontractors, and materials take in hire.',
    'The margin is what you have invoiced, less this. It is a loss only once this passes the agreed price and any extras.',
  ],
});

const invoiced: Explain = (
  { invoicedMinor, invoiceTotalsMinor, takenOffMinor, taxChargedMinor, cisMinor },
  currency,
) => ({
  title: 'How invoiced is worked out',
  lines: [
    ['Invoice totals', invoiceTotalsMinor],
    ...ifAny(`Less ${taxWord(currency)}`, -taxChargedMinor),
    ...ifAny('Plus CIS deducted', cisMinor),
    ...ifAny('Less credited or written off', -takenOffMinor),
  ],
  answer: ['Invoiced', invoicedMinor],
  words: [
    'Every invoice that you have sent for this job, paid or not. Drafts and void invoices are left out.',
    ...(taxChargedMinor > 0 ? [`${taxLabel(currency)} comes off because it is not your money.`] : []),
    ...(cisMinor > 0 ? ['CIS stays in because it is your own tax, paid early.'] : []),
  ],
});

const costs: Explain = ({ sections, costsMinor }, currency) => ({
  title: 'How costs are worked out',
  lines: COST_SECTIONS.map((name) => [SECTION_TITLES[name], sections[name].totalMinor]),
  answer: ['Costs', costsMinor],
  words: [
    `What you paid, with any ${taxWord(currency)} included and refunds taken off.`,
    'A material that is linked to a receipt counts once, under Materials.',
  ],
});

const income: Explain = ({ incomeMinor, owedMinor, invoiceTotalsMinor }) => ({
  title: 'How income is worked out',
  lines: [
    ['Invoice totals', invoiceTotalsMinor],
    ...ifAny('Less credited, written off or kept back', incomeMinor + owedMinor - invoiceTotalsMinor),
    ['Less still owed to you', -owedMinor],
  ],
  answer: ['Income', incomeMinor],
  words: ['The payments that you have recorded on this job’s invoices. They do not change the margin.'],
});

export const WORKINGS: Record<FigureName, Explain> = { margin, spent, invoiced, costs, income };

/** Which of the job's figures include tax, for a business where that matters. */
export function taxInFigures(
  { taxChargedMinor, taxBackMinor }: JobFigures,
  { currency, vatRegistered }: BusinessProfile,
): string | null {
  const matters = vatRegistered || taxChargedMinor !== 0 || taxBackMinor !== 0;
  return matters ? `Costs and Income include ${taxWord(currency)}. Invoiced does not.` : null;
}

/** Says why a section's total is not simply the sum of the rows that it shows. */
export function sectionNote(
  name: SectionName,
  { sections, taxChargedMinor, cisMinor }: JobFigures,
  { currency, vatRegistered }: BusinessProfile,
): string | null {
  if (sections[name].count === 0) return null;
  const before = [
    (vatRegistered || taxChargedMinor > 0) && taxWord(currency),
    name === 'invoices' && cisMinor > 0 && 'CIS',
  ]
    .filter(Boolean)
    .join(' and ');
  const ending = before === '' ? '.' : `, before ${before}.`;
  if (name === 'quotes') return `The total is of sent and accepted quotes${ending}`;
  return name === 'invoices' ? `The total is of sent invoices${ending}` : null;
}
