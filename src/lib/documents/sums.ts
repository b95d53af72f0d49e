// The rows of figures that a document shows, on its screen and in its PDF alike.
import { taxLabel, taxWord } from '@/domain/common/currency';
import { sumOf } from '@/domain/common/money';
import type { Currency, Minor, MoneyFormatter } from '@/domain/common/types';
import { amountOf } from '@/domain/documents/parts';
import { isDiscounted, isInTotal } from '@/domain/documents/roles';
import type { AccountRow, Document, PrintableDocument } from '@/domain/documents/types';

export interface Sum {
  label: string;
  amount: Minor;
  /** An aside is shown and not added. */
  look?: 'aside' | 'total';
}

type Priced = Pick<PrintableDocument, 'document' | 'lines' | 'rates'>;

function discountSums({ document, lines }: Priced, money: MoneyFormatter): Sum[] {
  const { discountMinor, discountPercent } = document;
  if (discountMinor === 0) return [];
  const [all, discounted] = [amountOf(lines.filter(isInTotal)), amountOf(lines.filter(isDiscounted))];
  const base = all === discounted ? '' : ` of ${money(discounted)}`;
  return [
    { label: 'Before discount', amount: all },
    {
      label: discountPercent === null ? 'Discount' : `Discount, ${discountPercent}%${base}`,
      amount: -discountMinor,
    },
  ];
}

function taxSums({ document, rates }: Priced, currency: Currency, money: MoneyFormatter): Sum[] {
  return rates.flatMap(({ rate, netMinor, taxMinor }): Sum[] => {
    if (rate === null) return [];
    const part = netMinor === document.subtotalMinor ? '' : ` on ${money(netMinor)}`;
    const label = `${taxLabel(currency)} at ${rate}%${part}`;
    return document.reverseCharge
      ? [{ label: `${label} (not added)`, amount: taxMinor, look: 'aside' }]
      : [{ label, amount: taxMinor }];
  });
}

function cisSums({ cisRate, cisMinor, labourMinor }: Document, money: MoneyFormatter): Sum[] {
  if (cisRate === null) return [];
  return [{ label: `CIS deduction, ${cisRate}% of ${money(labourMinor)} labour`, amount: -cisMinor }];
}

/** All that stands between the lines and the total. */
export function priceSums(priced: Priced, currency: Currency, money: MoneyFormatter): Sum[] {
  const { document } = priced;
  const adjustments = [...taxSums(priced, currency, money), ...cisSums(document, money)];
  const label = document.pricesIncludeTax ? `Before ${taxWord(currency)}` : 'Subtotal';
  const subtotal = adjustments.length > 0 ? [{ label, amount: document.subtotalMinor }] : [];
  return [...discountSums(priced, money), ...subtotal, ...adjustments];
}

const LONGEST_SUBJECT = 70;

const setsPrice = ({ entry }: AccountRow): boolean => ['quote', 'option', 'change'].includes(entry);

function accountSum({ entry, number, description, amountMinor }: AccountRow, quoteLabel: string): Sum {
  if (entry === 'creditToBill') return { label: `Credited on ${number}`, amount: amountMinor };
  if (entry === 'credit')
    return {
      label: `Credited on ${number}, off the price of ${description} (not added)`,
      amount: amountMinor,
      look: 'aside',
    };
  const letters = [...description.replace(/\s+/g, ' ')];
  const subject =
    letters.length > LONGEST_SUBJECT ? `${letters.slice(0, LONGEST_SUBJECT).join('')}…` : letters.join('');
  const name = {
    quote: `${quoteLabel} ${number}`,
    option: 'Option',
    change: `Change ${number}`,
    invoice: `Invoiced on ${number}`,
  }[entry];
  return {
    label: subject === '' ? name : `${name}: ${subject}`,
    amount: entry === 'invoice' ? -amountMinor : amountMinor,
  };
}

function totalOf(label: string, sums: readonly Sum[]): Sum {
  return { label, amount: sumOf(sums, ({ amount, look }) => (look === 'aside' ? 0 : amount)), look: 'total' };
}

/** The quote, then any options and changes with the price that they make. The last row is the agreed price. */
function agreedSums(account: readonly AccountRow[], quoteLabel: string): Sum[] {
  const agreed = account.filter(setsPrice).map((row) => accountSum(row, quoteLabel));
  return agreed.length > 1 ? [...agreed, totalOf('Agreed price', agreed)] : agreed;
}

/** A stage's running account, or the agreed price before and after a change. All before VAT. */
export function runningAccountSums(
  document: Document,
  account: readonly AccountRow[],
  quoteLabel: string,
): Sum[] {
  if (account.length === 0) return [];
  const agreed = agreedSums(account, quoteLabel);
  if (document.type === 'quote') {
    const before = totalOf('Agreed price before', agreed.slice(-1));
    const change = { label: 'This change', amount: document.subtotalMinor };
    return [...agreed.slice(0, -1), before, change, totalOf('Agreed price after', [before, change])];
  }
  const hasExtras = document.agreedMinor !== document.subtotalMinor;
  const billed = [
    ...account.filter((row) => !setsPrice(row)).map((row) => accountSum(row, quoteLabel)),
    { label: hasExtras ? 'This invoice, without its extras' : 'This invoice', amount: -document.agreedMinor },
  ];
  return [...agreed, ...billed, totalOf('Left to bill', [...agreed.slice(-1), ...billed])];
}
