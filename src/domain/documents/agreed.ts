// The one definition of the agreed price. `data/documents/agreedPrice.ts` adds the same columns up for lists.
import { sumOf } from '@/domain/common/money';
import type { Decimal, Minor } from '@/domain/common/types';

import { amountOf, amountOfKind, type Part, type PricedLine } from './parts';
import { isAgreed } from './roles';
import { isIssuedAndNotVoid } from './status';
import { discountedParts } from './totals';
import type { AgreedShare, Document } from './types';

/** A job's or a quote's figures, all before VAT. */
export interface AgreedPrice {
  /** Accepted quotes, the options taken and accepted changes. */
  agreedMinor: Minor;
  /** The labour and the materials in it. The rest is other work. */
  labourMinor: Minor;
  materialMinor: Minor;
  /** What issued, unvoided invoices have billed of it. Only a credit that is to be billed later lowers this. */
  billedMinor: Minor;
  /** What those invoices have billed outside it. */
  extrasMinor: Minor;
  leftToBillMinor: Minor;
}

/** What a quote adds to the agreed price, or what an invoice bills of it, by rate and kind. */
export function agreedParts(lines: readonly PricedLine[], rate: Decimal, discountMinor: Minor): Part[] {
  return discountedParts(lines.filter(isAgreed), rate, discountMinor);
}

export function agreedShareOf(
  document: Pick<Document, 'type' | 'sourceQuoteId' | 'taxRate' | 'discountMinor'>,
  lines: readonly PricedLine[],
): AgreedShare {
  const standsAlone = document.type === 'invoice' && document.sourceQuoteId === null;
  const parts = standsAlone ? [] : agreedParts(lines, document.taxRate, document.discountMinor);
  return {
    agreedMinor: amountOf(parts),
    agreedLabourMinor: amountOfKind(parts, 'labour'),
    agreedMaterialMinor: amountOfKind(parts, 'material'),
  };
}

/** Give it all of a job's documents, or one quote with its changes and invoices. */
export function agreedPriceOf(
  documents: readonly (AgreedShare &
    Pick<Document, 'type' | 'status' | 'subtotalMinor'> &
    Partial<Pick<Document, 'unbilledMinor'>>)[],
): AgreedPrice {
  const quotes = documents.filter(({ status }) => status === 'accepted');
  const invoices = documents.filter(
    (document) => document.type === 'invoice' && isIssuedAndNotVoid(document),
  );
  const agreedMinor = sumOf(quotes, (quote) => quote.agreedMinor);
  const billedMinor = sumOf(invoices, (invoice) => invoice.agreedMinor - (invoice.unbilledMinor ?? 0));
  return {
    agreedMinor,
    labourMinor: sumOf(quotes, (quote) => quote.agreedLabourMinor),
    materialMinor: sumOf(quotes, (quote) => quote.agreedMaterialMinor),
    billedMinor,
    extrasMinor: sumOf(invoices, (invoice) => invoice.subtotalMinor - invoice.agreedMinor),
    leftToBillMinor: agreedMinor - billedMinor,
  };
}
