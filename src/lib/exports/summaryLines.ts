// The summary's figures in words. The screen, the PDF and the CSV all take theirs from here.
import { followsUkRules, taxLabel, taxWord } from '@/domain/common/currency';
import type { Currency, Minor } from '@/domain/common/types';
import { CATEGORIES, CATEGORY_RULES } from '@/domain/costing/categories';
import {
  EXPENSE_BOXES,
  expensesInBox,
  MILEAGE_RULES,
  type Summary,
  type VatBasis,
  type VatSummary,
} from '@/domain/exports/summary';

export interface SummaryLine {
  label: string;
  amountMinor: Minor;
  /** The rows and columns of the other files that add up to it. */
  source: string;
  /** On the tax return or the VAT return. The builder's screen shows neither. */
  box?: number;
  mtdField?: string;
  /** `extra` is left off the page while it is 0. */
  weight?: 'total' | 'extra';
  isVatBalance?: true;
}

export interface SummarySection {
  title: string;
  lines: SummaryLine[];
  /** The return that its boxes belong to. */
  form?: 'SA103F' | 'VAT';
  note?: string;
  basis?: VatBasis;
  /** The screen gives these figures in its own way. */
  isForFiles?: true;
}

const BOX_HEADINGS: Record<number, string> = {
  17: 'Goods bought or used',
  18: 'Payments to subcontractors',
  19: 'Wages and staff costs',
  20: 'Car, van and travel',
  21: 'Rent, rates, power and insurance',
  22: 'Repairs and maintenance',
  23: 'Phone, stationery and office',
  30: 'Other business expenses',
};

export const EARLIER_COSTS = 'Earlier costs';
export const CLAIMED_ON = 'Claim date';
const COUNTED = 'Counted as expense';

const line = (
  label: string,
  amountMinor: Minor,
  source: string,
  weight?: SummaryLine['weight'],
): SummaryLine => ({ label, amountMinor, source, weight });

/** Outside GBP, a UK figure is there only for records from before a change of currency. */
const ukLines = (currency: Currency, ...lines: SummaryLine[]): SummaryLine[] =>
  lines.filter(({ amountMinor }) => followsUkRules(currency) || amountMinor !== 0);

function moneyInAndOut(summary: Summary, currency: Currency): SummarySection {
  const isUk = followsUkRules(currency);
  const tax = taxLabel(currency);
  const turnover = line('Money in', summary.turnoverMinor, 'Income: Net');
  return {
    title: 'Money in and out',
    isForFiles: true,
    note: `Counted on the day it was paid, without ${taxWord(currency)} that is passed on or claimed back.`,
    lines: [
      isUk ? { ...turnover, label: 'Money in (turnover)', mtdField: 'turnover' } : turnover,
      line('Money out', summary.expensesMinor, `Expenses and Mileage: ${COUNTED}`),
      line('Left over', summary.profitMinor, 'Money in less Money out', 'total'),
      ...ukLines(currency, line('CIS deducted from you', summary.cisMinor, 'Income: CIS deducted', 'extra')),
      line(`${tax} paid to you`, summary.taxReceivedMinor, `Income: ${tax}`, 'extra'),
      line('Received', summary.extents.income.totalMinor, 'Income: Received'),
    ],
  };
}

function byBox(summary: Summary): SummarySection {
  const rules = Object.values(CATEGORY_RULES);
  return {
    title: 'Expenses for the tax return',
    form: 'SA103F',
    isForFiles: true,
    lines: [
      ...EXPENSE_BOXES.map((box) => ({
        ...line(
          BOX_HEADINGS[box] ?? '',
          expensesInBox(summary, box),
          `Expenses${box === MILEAGE_RULES.box ? ' and Mileage' : ''}: ${COUNTED}, where Box is ${box}`,
          'extra',
        ),
        box,
        mtdField: rules.find((each) => each.box === box)?.mtdField,
      })),
      line('Total expenses', summary.expensesMinor, 'The boxes above', 'total'),
    ],
  };
}

function byCategory(summary: Summary, currency: Currency): SummarySection {
  return {
    title: 'Where it went',
    lines: [
      ...CATEGORIES.map((category) => {
        const { label } = CATEGORY_RULES[category];
        return line(
          label,
          summary.costs[category],
          `Expenses: ${COUNTED}, where Category is ${label}`,
          'extra',
        );
      }),
      line('Mileage', summary.mileageMinor, `Mileage: ${COUNTED}`, 'extra'),
      ...ukLines(
        currency,
        line('Of all that, CIS you kept back', summary.cisOnBillsMinor, 'Expenses: CIS kept back', 'extra'),
      ),
    ],
  };
}

function shownApart({ apart }: Summary, currency: Currency): SummarySection {
  const cycled = followsUkRules(currency) && apart.bicycleMinor !== 0;
  const hasBoth = apart.runningCostsMinor !== 0 || apart.carMileageMinor !== 0;
  return {
    title: 'Not in Money out',
    note: [
      hasBoth && 'The mileage rate covers fuel and van costs, so a year claims one or the other.',
      cycled && "HMRC's bicycle rate is for employees.",
    ]
      .filter(Boolean)
      .join(' '),
    lines: [
      line('Fuel and van costs', apart.runningCostsMinor, 'Expenses: Shown apart', 'extra'),
      line(
        'Car or van mileage',
        apart.carMileageMinor,
        'Mileage: Shown apart, where Vehicle is Car or van',
        'extra',
      ),
      ...ukLines(
        currency,
        line(
          'Bicycle mileage',
          apart.bicycleMinor,
          'Mileage: Shown apart, where Vehicle is Bicycle',
          'extra',
        ),
      ),
    ],
  };
}

function invoices(summary: Summary, currency: Currency): SummarySection {
  const before = summary.vat ? ` before ${taxWord(currency)}` : '';
  return {
    title: 'Invoices',
    lines: [
      line(`Invoiced${before}`, summary.invoicedMinor, 'Invoices: Net'),
      line(`Credited${before}`, summary.creditedMinor, 'Credit notes: Net', 'extra'),
      line(`Written off${before}`, summary.writtenOffMinor, 'Write-offs: Net', 'extra'),
      line('Owed at the end', summary.owedMinor, 'Owed: Unpaid at period end'),
    ],
  };
}

function vatSections(vat: VatSummary, currency: Currency): SummarySection[] {
  const isUk = followsUkRules(currency);
  const tax = taxLabel(currency);
  const word = taxWord(currency);
  const inBox = (box: number, figure: SummaryLine): SummaryLine => (isUk ? { ...figure, box } : figure);
  const costs = vat.hasEarlyClaims
    ? `Expenses and any ${EARLIER_COSTS} (not those with ${CLAIMED_ON} after this period)`
    : 'Expenses';
  const onBills = isUk ? `, plus ${costs}: Reverse charge VAT` : '';
  const registered = `where ${tax} treatment is not Not registered`;

  function boxes(basis: VatBasis, name: string, sources: Record<'due' | 'sales', string>): SummarySection {
    const sales = vat[basis];
    return {
      basis,
      title: `${tax} by ${name} date`,
      form: isUk ? 'VAT' : undefined,
      lines: [
        inBox(1, line(`${tax} on sales`, sales.dueMinor, sources.due + onBills)),
        inBox(
          4,
          line(`${tax} to claim back`, vat.reclaimedMinor, `${costs}: ${tax} to claim back${onBills}`),
        ),
        {
          ...line(
            `${tax} to pay`,
            sales.toPayMinor,
            'The first figure less the second. Below 0, it is due back',
            'total',
          ),
          isVatBalance: true,
        },
        inBox(6, line(`Sales before ${word}`, sales.salesMinor, sources.sales)),
        inBox(7, line(`Costs before ${word}`, vat.costsMinor, `${costs}: Net in ${word} return`)),
      ],
    };
  }

  const reverseCharged = isUk ? ', plus Invoices less Credit notes: Net, where it is Reverse charge' : '';
  return [
    boxes('byInvoice', 'invoice', {
      due: `Invoices less Credit notes: ${tax}`,
      sales: `Invoices less Credit notes: Net, ${registered}`,
    }),
    {
      ...boxes('byPayment', 'payment', {
        due: `Income: ${tax}`,
        sales: `Income: Net, where ${tax} treatment is Standard${reverseCharged}`,
      }),
      note: isUk ? 'These VAT figures are not for the Flat Rate Scheme.' : undefined,
    },
    {
      title: 'For your accountant to judge',
      lines: [
        line(`${tax} written off, not taken off above`, vat.writtenOffMinor, `Write-offs: ${tax}`),
        line(
          `${tax} on fuel, claimed back above`,
          vat.onFuelMinor,
          `${costs}: ${tax} to claim back, where Category is Fuel`,
        ),
        ...ukLines(
          currency,
          line(
            'Reverse charge VAT on bills, paid and claimed back above',
            vat.reverseChargeOnBillsMinor,
            `${costs}: Reverse charge VAT`,
            'extra',
          ),
        ),
        line(
          `${tax} from before registering, claimed back above`,
          vat.onEarlyCostsMinor,
          `${costs}: ${tax} to claim back, where there is a ${CLAIMED_ON}`,
          'extra',
        ),
      ],
    },
  ];
}

/** In two halves, which a page sets side by side. */
export function summarySections(summary: Summary, currency: Currency): [SummarySection[], SummarySection[]] {
  return [
    [
      moneyInAndOut(summary, currency),
      ...(followsUkRules(currency) ? [byBox(summary)] : []),
      byCategory(summary, currency),
    ],
    [
      shownApart(summary, currency),
      invoices(summary, currency),
      ...(summary.vat ? vatSections(summary.vat, currency) : []),
    ],
  ];
}
