import { sameSupplier } from '@/domain/receipts/sameSupplier';
import type { ReadingContext, SavedSupplier } from '@/domain/receipts/types';

import { showsFuel } from './category';
import type { Print } from './figure';
import { knownIn, knownSpellings } from './knownSupplier';
import type { Supplier } from './merchants';
import { isEchoed, isSignature, isWellRead, type Name } from './names';
import { paperOf, type Paper, type Text } from './parties';
import { COMPANY, TRADE } from './phrases';
import { printedName } from './printedName';
import { nineDigits } from './vatNumber';

const SURE = 0.95;

/** Where a merchant's name would be the supplier's. Below a business's own, it is a customer or a brand in stock. */
function placesForMerchant(printed: Name | null, { head, foot, texts, isInvoice }: Paper): Text[] {
  if (printed === null) return [...head, ...foot.filter(isSignature)];
  const above = head.filter(({ row }) => row < printed.at.row);
  if (printed.isBusiness || isEchoed(printed, texts))
    return isInvoice ? [printed.at] : [printed.at, ...above];
  return [printed.at, ...(isInvoice ? above : head), ...foot.filter(isSignature)];
}

/** A name with its trade or legal form intact was read well, and is what it says. */
function mayBeMisread({ plain, box }: Text): boolean {
  return (box.confidence ?? 0) < SURE && !COMPANY.test(plain) && !TRADE.test(plain);
}

/** A merchant or saved supplier that the receipt names, or else the name as it is printed. */
export function supplierOf(print: Print, context: ReadingContext): Supplier | null {
  const spellings = knownSpellings(context.savedSuppliers ?? [], showsFuel(print.rows));
  const paper = paperOf(print, context.ownName ?? '');
  const printed = printedName(paper);
  for (const place of placesForMerchant(printed, paper)) {
    const merchant = knownIn(place.plain, spellings, mayBeMisread(place));
    if (merchant) return merchant;
  }
  return printed && isWellRead(printed, paper.texts) ? { name: printed.name, category: null } : null;
}

/** The builder's name for the business with that VAT number. Brands can share one, so another printed name stands. */
export function savedName(
  printed: string | null,
  vatNumber: string,
  saved: readonly SavedSupplier[],
): string | null {
  const isPrinted = (name?: string | null): boolean => printed === null || sameSupplier(printed, name ?? '');
  const numbered = saved.filter((it) => nineDigits(it.vatNumber ?? '') === vatNumber);
  return numbered.find(({ name, printedAs }) => isPrinted(name) || isPrinted(printedAs))?.name ?? null;
}
