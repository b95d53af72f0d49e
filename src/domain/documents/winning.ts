// The ways in which a quote can be put to the client: as an estimate, and with the right to cancel.
import { followsUkRules } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';

import type { Document } from './types';

/** An estimate is numbered, accepted and billed as a quote. Only its name differs. */
export function quoteNoun({ isEstimate }: Partial<Pick<Document, 'isEstimate'>>): 'estimate' | 'quote' {
  return isEstimate ? 'estimate' : 'quote';
}

/** A quote in its own right, as against a change to one. */
export function isMainQuote({ type, parentQuoteId }: Pick<Document, 'type' | 'parentQuoteId'>): boolean {
  return type === 'quote' && parentQuoteId === null;
}

/** The one that the job's changes and invoices hang from. */
export function isAgreedQuote(document: Document): boolean {
  return isMainQuote(document) && document.status === 'accepted';
}

/** The right is a UK consumer's. Whoever deducts CIS or pays under the reverse charge is a business. */
export function offersRightToCancel(document: Document, currency: Currency): boolean {
  const isForBusiness = document.cisRate !== null || document.reverseCharge;
  return isMainQuote(document) && followsUkRules(currency) && !isForBusiness;
}

/** Whether its PDF has the page. The switch counts only while it is offered. */
export function givesRightToCancel(document: Document, currency: Currency): boolean {
  return document.hasRightToCancel === true && offersRightToCancel(document, currency);
}
