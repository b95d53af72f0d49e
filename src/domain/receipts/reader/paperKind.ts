import type { Minor } from '@/domain/common/types';

import { withRole, type Print } from './figure';
import type { Row } from './rows';

// The whole of a column, so that a returns policy is never taken for a title.
const TITLE =
  /^(?:CUSTOMER|CASH|CARD|SALES?|VAT|TAX|COPY)?(?:REFUND|CREDIT(?:NOTE|MEMO|INVOICE|ADVICE)|RETURN(?=[A-Z]))(?:RECEIPT|VOUCHER|NOTE|SALE|COPY|NO|NUMBER)?[A-Z]{0,3}$/;

// Above the goods, a title may share its row with the merchant's name.
const CREDIT_NOTE = /(?<!\b(?:A|OR|NO|BY) )CREDIT ?NOTE\b/;

const STATEMENT =
  /^(?:CUSTOMER|ACCOUNT|MONTHLY|ACTIVITY|SALES)?STATEMENT(?:OFACCOUNTS?|DATE|REMITTANCE\w*)?$/;
const AGEING =
  /\b(?:30|60) ?DAYS\b.*\b(?:60|90)\+? ?DAYS\b|CURRENT.*\b(?:1 MONTH|30 ?DAYS)\b.*\b(?:2 MONTHS|OLDER)\b/;
const INVOICE = /^(?:SALES|TAX|VAT|COPY)?INVOICE$/;

const titlesIn = (rows: readonly Row[]): string[] =>
  rows.flatMap(({ boxes }) => boxes.map(({ text }) => text.toUpperCase().replace(/[^A-Z]/g, '')));

/** Whether it lists an account's invoices: it says so above its figures, or sorts the debt by age. */
export function isStatement({ rows, figures }: Print): boolean {
  const title = titlesIn(rows.slice(0, figures[0]?.row)).find((it) => STATEMENT.test(it) || INVOICE.test(it));
  if (title !== undefined) return STATEMENT.test(title);
  return withRole(figures, 'tax').length === 0 && rows.some(({ plain }) => AGEING.test(plain));
}

/** Whether the money came back: the total says so, or is negative, or stands under a title that does. */
export function isRefund({ rows, figures }: Print, total: Minor | null): boolean {
  const printed = figures.filter(({ minor }) => minor === total);
  if (printed.some(({ meanings, clarity }) => meanings.has('refund') && clarity > 0.6)) return true;

  // Some tills print every payment with a minus, so only the sums count, and they must all agree.
  const sums = withRole(printed, 'due', 'total', 'amount', 'subtotal');
  if (sums.length > 0 && sums.every(({ negative }) => negative)) return true;

  if (rows.slice(0, figures[0]?.row).some(({ plain }) => CREDIT_NOTE.test(plain))) return true;

  // Goods taken back in part exchange are negative, and leave a positive sum to pay.
  if (withRole(figures, 'item').some(({ negative }) => negative) && !sums.some(({ negative }) => negative)) {
    return false;
  }
  return titlesIn(rows.slice(0, (sums[0] ?? printed[0])?.row)).some((title) => TITLE.test(title));
}
