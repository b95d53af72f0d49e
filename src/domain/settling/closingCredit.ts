// A change can move billed work to a lower VAT rate, or into CIS, so that the rest of a quote comes to less than
// nothing. One credit note then closes the quote. It is stored as a row on each invoice that it comes off.
import { sumOf } from '@/domain/common/money';
import type { Minor } from '@/domain/common/types';
import { agreementOf, partsLeft, withoutDrafts } from '@/domain/documents/agreement';
import { subtractParts } from '@/domain/documents/parts';
import { balanceOf, isIssuedAndNotVoid } from '@/domain/documents/status';
import { priceLines } from '@/domain/documents/totals';
import type { Document, DocumentView } from '@/domain/documents/types';

import { subtractRates } from './shares';
import { fillInTurn } from './transfers';
import type { CreditFigures, Share } from './types';

export interface ClosingCredit {
  quote: Document;
  /** Oldest first. */
  invoices: Document[];
  /** The one that the note belongs to. */
  latest: Document;
  figures: CreditFigures;
}

/** For a quote or one of its drafts. Null unless what is left to bill comes to less than nothing. */
export function closingCreditFor(view: DocumentView): ClosingCredit | null {
  const { document, original, business } = view;
  const seesAll = view.quote === null ? document.status === 'accepted' : document.status === 'draft';
  const isCorrection = document.status === 'draft' && original !== null && isIssuedAndNotVoid(original);
  if (!seesAll || isCorrection || document.parentQuoteId !== null) return null;
  const agreement = withoutDrafts(agreementOf(view));
  const invoices = [...agreement.invoices].sort((a, b) => a.issueDate.localeCompare(b.issueDate));
  const latest = invoices[invoices.length - 1];
  if (latest === undefined) return null;

  const left = partsLeft(agreement);
  const lines = left.map((part) => ({ ...part, taxable: part.rate !== null, taxRate: part.rate }));
  const pricing = { ...latest, discountPercent: null, discountMinor: 0 };
  const { figures, rates } = priceLines(
    lines,
    pricing,
    latest.frozen?.currency ?? business.currency,
    business.currency,
  );
  if (figures.totalMinor >= 0) return null;
  const rest = {
    ...figures,
    amountMinor: figures.totalMinor,
    netMinor: figures.subtotalMinor,
    rates,
    parts: left,
  };
  return { quote: agreement.quote, invoices, latest, figures: subtractCredits(NO_CREDIT, [rest]) };
}

const NO_CREDIT: CreditFigures = {
  ...{ amountMinor: 0, netMinor: 0, taxMinor: 0, reverseChargeMinor: 0, cisMinor: 0 },
  ...{ rates: [], parts: [] },
};

export function subtractCredits(from: CreditFigures, taken: readonly CreditFigures[]): CreditFigures {
  const left = (figure: keyof Share | 'amountMinor'): Minor =>
    from[figure] - sumOf(taken, (one) => one[figure]);
  return {
    amountMinor: left('amountMinor'),
    netMinor: left('netMinor'),
    taxMinor: left('taxMinor'),
    reverseChargeMinor: left('reverseChargeMinor'),
    cisMinor: left('cisMinor'),
    rates: subtractRates(
      from.rates,
      taken.flatMap(({ rates }) => rates),
    ),
    parts: subtractParts(
      from.parts,
      taken.flatMap(({ parts }) => parts),
    ),
  };
}

/** The whole of a note, from its rows. */
export function addCredits(rows: readonly CreditFigures[]): CreditFigures {
  return subtractCredits(NO_CREDIT, [subtractCredits(NO_CREDIT, rows)]);
}

/** What comes off each invoice: their balances, oldest first, and then what was paid, newest first. */
export function closingAmounts({ invoices, figures }: ClosingCredit): Minor[] {
  const offBalances = fillInTurn(figures.amountMinor, invoices.map(balanceOf));
  const paid = invoices.map(({ paidMinor }) => paidMinor).reverse();
  const paidBack = fillInTurn(closingPaidBack({ invoices, figures }), paid).reverse();
  return offBalances.map((amount, at) => amount + (paidBack[at] ?? 0));
}

export function closingPaidBack({ invoices, figures }: Pick<ClosingCredit, 'invoices' | 'figures'>): Minor {
  return Math.max(0, figures.amountMinor - sumOf(invoices, balanceOf));
}
