// Which ways of pricing a draft can take. The menu and the write both ask.
import { isHeading, isOption } from './roles';
import type { Discount, Document, DocumentView, LineEntry } from './types';

/** A quote's invoice carries the quote's discount, and takes no other. */
export function offersDiscount({ sourceQuoteId }: Document): boolean {
  return sourceQuoteId === null;
}

export function hasDiscount({ discountPercent, discountMinor }: Discount): boolean {
  return discountPercent !== null || discountMinor !== 0;
}

/** A change has no say where its quote hides them, or it would print the rates that the quote kept private. */
export function offersHidingPrices({ document, quote }: Pick<DocumentView, 'document' | 'quote'>): boolean {
  return document.type === 'quote' && !quote?.hidesPrices;
}

/** The builder has said that the client deducts no CIS, and this draft agrees. */
export function isForHomeowner({ document, client }: Pick<DocumentView, 'document' | 'client'>): boolean {
  return client.deductsCis === false && document.cisRate === null;
}

export function whyNotLine({ type, sourceQuoteId }: Document, line: LineEntry): string | null {
  if (isOption(line) && type !== 'quote') return 'Only a quote can have options.';
  return isHeading(line) && sourceQuoteId !== null ? 'This invoice takes its headings from its quote.' : null;
}
