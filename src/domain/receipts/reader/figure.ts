import { sumOf } from '@/domain/common/money';
import type { Currency, Minor } from '@/domain/common/types';

import type { Amount } from './amounts';
import type { Label, Role } from './labels';
import type { Row } from './rows';

/** An amount, with what the receipt says it is. */
export interface Figure extends Amount, Label {
  row: number;
  /** The percentage printed in its row. */
  rate: number | null;
  /** Whether it is one of several columns, as in a VAT analysis. */
  tabled: boolean;
  /** The recogniser's, for the box that ends its row. */
  confidence: number | null;
}

/** A receipt's rows and the figures in them, for a business that keeps its books in that currency. */
export interface Print {
  rows: readonly Row[];
  figures: readonly Figure[];
  currency: Currency;
}

export function withRole(figures: readonly Figure[], ...roles: Role[]): Figure[] {
  return figures.filter(({ role }) => roles.includes(role));
}

/** Whether the receipt calls it a total. */
export const isTotal = ({ role }: Figure): boolean => role === 'due' || role === 'total';

export const isPayment = ({ role }: Figure): boolean =>
  role === 'card' || role === 'cash' || role === 'prepaid';

export const sumOfFigures = (figures: readonly Figure[]): Minor => sumOf(figures, ({ minor }) => minor);

/** One figure for each value: the last that is printed. */
export const distinct = (figures: readonly Figure[]): Figure[] => [
  ...new Map(figures.map((it) => [it.minor, it])).values(),
];

/** The last figure in each row. */
export const rowEnds = (figures: readonly Figure[]): Figure[] =>
  figures.filter(({ row }, index) => figures[index + 1]?.row !== row);

export const signed = ({ minor, negative }: Figure): Minor => (negative ? -minor : minor);
