import type { LikelyTotal, ReadingContext, ReceiptReading, RecognisedLine } from '@/domain/receipts/types';

import { leftOf } from './boxes';
import { categoryOf } from './category';
import { inOwnCurrency } from './currency';
import { dateOf } from './date';
import type { Figure } from './figure';
import { printedFigures } from './figures';
import { isRefund, isStatement } from './paperKind';
import { nearest, rowsOf, xAt, type Row } from './rows';
import { savedName, supplierOf } from './supplier';
import { taxOf } from './tax';
import { totalOf } from './total';
import { vatNumberIn } from './vatNumber';

/** Where a figure is on the picture, with the nearest words before it or else above it. */
function located({ minor, row: index, start, end }: Figure, rows: readonly Row[]): LikelyTotal[] {
  const row = rows[index];
  const [from = 0, to = 0] = row ? [xAt(row, start + 1), xAt(row, end)] : [];
  const upToIt = row?.boxes.filter((it) => leftOf(it) < from).reverse() ?? [];
  const [box] = upToIt;
  if (!row || !box) return [];
  const beside = upToIt.find(({ text }) => /(?!GBP)[a-z]{3}/i.test(text));
  const label = beside ?? nearest(rows[index - 1]?.boxes ?? [], box.x) ?? box;
  const width = Math.min(to - leftOf(box) + 2 * box.height, box.area.width);
  return [{ minor, page: row.page, area: { ...box.area, width }, labelArea: label.area }];
}

/** Reads what it can from recognised text. A field stays null rather than hold a guess. */
export function readReceipt(lines: readonly RecognisedLine[], context: ReadingContext): ReceiptReading {
  const { currency, today, ownVatNumber, savedSuppliers = [] } = context;
  const rows = rowsOf(lines);
  const print = { rows, figures: printedFigures(rows, currency), currency };
  const statement = isStatement(print);
  const { figures, other } = inOwnCurrency(statement ? { ...print, figures: [] } : print);
  const { minor: total, likely, isGarbled } = totalOf({ ...print, figures });
  const vatNumber = vatNumberIn(rows, ownVatNumber);
  const supplier = supplierOf(print, context);
  const printedSupplier = supplier?.name ?? null;
  const refund = !statement && isRefund(print, total);
  const otherCurrency = total === null && !statement ? other : null;
  return {
    supplier: (vatNumber && savedName(printedSupplier, vatNumber, savedSuppliers)) ?? printedSupplier,
    printedSupplier,
    date: dateOf(rows, other ?? currency, today, refund),
    totalMinor: total,
    likelyTotals: otherCurrency === null ? likely.flatMap((it) => located(it, rows)) : [],
    taxMinor: otherCurrency === null && !isGarbled ? taxOf({ ...print, figures }, total) : null,
    isRefund: refund,
    category: categoryOf(print, supplier),
    vatNumber,
    otherCurrency,
    isStatement: statement,
  };
}
