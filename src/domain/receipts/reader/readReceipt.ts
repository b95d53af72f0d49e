import type { ReadingContext, ReceiptReading, RecognisedLine } from '@/domain/receipts/types';

import { categoryOf } from './category';
import { inOwnCurrency } from './currency';
import { dateOf } from './date';
import { printedFigures } from './figures';
import { isRefund, isStatement } from './paperKind';
import { rowsOf } from './rows';
import { supplierOf } from './supplier';
import { taxOf } from './tax';
import { totalOf } from './total';
import { vatNumberIn } from './vatNumber';

/** Reads what it can from recognised text. A field stays null rather than hold a guess. */
export function readReceipt(lines: readonly RecognisedLine[], context: ReadingContext): ReceiptReading {
  const { currency, today, ownVatNumber } = context;
  const rows = rowsOf(lines);
  const printed = printedFigures(rows, currency);
  const statement = isStatement(rows, printed);
  const { figures, other } = inOwnCurrency(rows, statement ? [] : printed, currency);
  const total = totalOf(rows, figures, currency);
  const vatNumber = vatNumberIn(rows, ownVatNumber);
  const supplier = supplierOf(rows, printed, vatNumber, context);
  const otherCurrency = total === null && !statement ? other : null;
  return {
    supplier: supplier?.name ?? null,
    date: dateOf(rows, other ?? currency, today),
    totalMinor: total,
    taxMinor: otherCurrency === null ? taxOf(rows, figures, total, currency) : null,
    isRefund: !statement && isRefund(rows, printed, total),
    category: categoryOf(rows, printed, supplier?.category ?? null),
    vatNumber,
    otherCurrency,
    isStatement: statement,
  };
}
