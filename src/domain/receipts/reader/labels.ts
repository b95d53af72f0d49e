import { lettersIn, termsIn, type Meaning } from './vocabulary';

/** What a figure is, going by the words beside it. */
export type Role =
  | 'due' // The last word on what is owed: TO PAY, GRAND TOTAL, TOTAL INC VAT.
  | 'total'
  | 'amount' // Often the total, on a slip that has no other: AMOUNT, FEE, BALANCE.
  | 'subtotal'
  | 'net'
  | 'tax'
  | 'gross'
  | 'inclusive' // "Inc VAT" stands beside the tax on some receipts, and beside the total on others.
  | 'card'
  | 'cash'
  | 'prepaid' // Taken off, and perhaps no less a cost for that: a deposit, a voucher, CIS.
  | 'change'
  | 'saving'
  | 'extra'
  | 'rounding'
  | 'aside' // No part of this sale: points, a credit limit, an account's balance.
  | 'item';

export interface Label {
  role: Role;
  /** From 0 to 1: the share of the label that is known words. A product's name may hold TOTAL too. */
  clarity: number;
  meanings: ReadonlySet<Meaning>;
}

/** The first role for which the label has all the meanings in any one list. */
const RULES: readonly (readonly [Role, ...Meaning[][]])[] = [
  ['aside', ['aside'], ['earlier'], ['carried'], ['account', 'total']],
  ['aside', ['current', 'balance'], ['account', 'balance'], ['card', 'balance'], ['prepaid', 'balance']],
  ['change', ['change'], ['cashback']],
  ['total', ['total', 'including', 'saving'], ['total', 'including', 'coupon']],
  ['total', ['total', 'including', 'voucher']],
  ['net', ['excluding']],
  ['saving', ['saving']],
  ['prepaid', ['prepaid'], ['voucher'], ['coupon'], ['less', 'paid']],
  ['saving', ['less', 'reverse'], ['rounding', 'reverse']],
  ['net', ['total', 'less', 'tax']],
  ['prepaid', ['less', 'tax']], // A subcontractor's word for CIS.
  ['saving', ['less']],
  ['subtotal', ['sub', 'including']],
  ['tax', ['tax', 'included']],
  ['gross', ['goods', 'including']],
  ['due', ['total', 'including'], ['due', 'including']],
  ['gross', ['gross', 'tax']],
  ['inclusive', ['tax', 'including']],
  ['net', ['net', 'tax']],
  ['tax', ['tax', 'on']],
  ['net', ['goods']],
  ['tax', ['tax']],
  ['subtotal', ['sub']],
  ['due', ['total', 'rounding']],
  ['rounding', ['rounding']],
  ['extra', ['extra']],
  ['card', ['card']],
  ['cash', ['cash']],
  ['due', ['due'], ['total', 'final'], ['amount', 'final']],
  ['cash', ['paid']],
  ['subtotal', ['total', 'count']],
  ['total', ['total']],
  ['tax', ['reverse']],
  ['net', ['net']],
  ['gross', ['gross'], ['including']],
  ['card', ['account']],
  ['amount', ['refund'], ['balance'], ['amount']],
];

const LEAST_CLARITY = 0.34;

export function roleOf(meanings: ReadonlySet<Meaning>): Role {
  const hasAll = (needed: Meaning[]): boolean => needed.every((meaning) => meanings.has(meaning));
  return RULES.find(([, ...lists]) => lists.some(hasAll))?.[0] ?? 'item';
}

/** Null where the text has no words at all. */
export function labelOf(plain: string): Label | null {
  const { terms, otherLetters } = termsIn(plain);
  const meanings = new Set(terms.map(({ meaning }) => meaning).filter((meaning) => meaning !== 'filler'));
  if (meanings.size === 0 && otherLetters === 0) return null;
  const clarity = lettersIn(terms) / (lettersIn(terms) + otherLetters);
  // An opening window is no opening balance.
  if (meanings.size === 1 && otherLetters > 0) meanings.delete('earlier');
  return { role: clarity < LEAST_CLARITY ? 'item' : roleOf(meanings), clarity, meanings };
}

/** Whether a row is the word for a total, and has lost its amount. */
export function isBareTotal(plain = ''): boolean {
  const label = /\d[.,]\d\d/.test(plain) ? null : labelOf(plain);
  return label?.clarity === 1 && (label.role === 'total' || label.role === 'due');
}
