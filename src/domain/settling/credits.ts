// What a credit note takes of its invoice's net, VAT and CIS.
import { percentOf, sumOf } from '@/domain/common/money';
import type { Decimal, Minor, MoneyFormatter } from '@/domain/common/types';
import { billedParts } from '@/domain/documents/agreement';
import {
  amountOf,
  amountOfKind,
  mergeByRate,
  mergeParts,
  shareOver,
  subtractParts,
  type Part,
} from '@/domain/documents/parts';
import { isInTotal } from '@/domain/documents/roles';
import { discountedParts } from '@/domain/documents/totals';
import type { DocumentView, RateTotal } from '@/domain/documents/types';

import { smallestCoin } from './allowed';
import { nonVoidCredits } from './events';
import { creditRates, creditShare, inCoins, subtractRates } from './shares';
import type { CreditDetails, CreditFigures } from './types';

type Invoice = Pick<DocumentView, 'document' | 'business' | 'lines' | 'rates' | 'credits'>;

const isSamePart = (one: Part, other: Part): boolean => one.rate === other.rate && one.kind === other.kind;

function ratesLeft(invoice: Invoice): RateTotal[] {
  return subtractRates(
    invoice.rates,
    nonVoidCredits(invoice).flatMap(({ rates }) => rates),
  );
}

/** What is not yet credited, before VAT and CIS. The kind matters only with CIS, and is otherwise `other`. */
export function creditableParts(invoice: Invoice): Part[] {
  const { document, lines } = invoice;
  const asCharged = lines
    .filter(isInTotal)
    .map((line) => ({ ...line, taxable: line.taxable && document.vatRegistered }));
  const byKind = subtractParts(
    discountedParts(asCharged, document.taxRate, document.discountMinor),
    nonVoidCredits(invoice).flatMap(({ parts }) => parts),
  );
  // A credit off the whole price has lowered each kind at a rate alike.
  const partsAt = ({ rate, netMinor }: RateTotal): Part[] =>
    document.cisRate === null
      ? [{ rate, kind: 'other', amountMinor: netMinor }]
      : shareOver(
          netMinor,
          byKind.filter((part) => part.rate === rate),
        );
  return ratesLeft(invoice)
    .flatMap(partsAt)
    .filter(({ amountMinor }) => amountMinor > 0);
}

export function whyNotCreditPart(part: Part, left: readonly Part[], money: MoneyFormatter): string | null {
  const most = amountOf(left.filter((other) => isSamePart(part, other)));
  if (part.amountMinor < 0) return 'Enter 0 or more.';
  return part.amountMinor > most ? `The most left to credit of this is ${money(most)}.` : null;
}

/** The credit that takes the last of a rate, or of the labour, takes the last of its VAT or CIS. */
function figuresForParts(invoice: Invoice, parts: Part[]): CreditFigures {
  const { document } = invoice;
  const coin = smallestCoin(invoice);
  const levy = (net: Minor, percent: Decimal | number | null, netLeft: Minor, levyLeft: Minor): Minor =>
    net === netLeft ? levyLeft : Math.min(coin * percentOf(net / coin, percent ?? 0), Math.max(0, levyLeft));

  const rates = mergeByRate(parts).map(({ rate, amountMinor: netMinor }) => {
    const left = ratesLeft(invoice).find((other) => other.rate === rate);
    return { rate, netMinor, taxMinor: levy(netMinor, rate, left?.netMinor ?? 0, left?.taxMinor ?? 0) };
  });
  const labour = amountOfKind(parts, 'labour');
  const cisLeft = document.cisMinor - sumOf(nonVoidCredits(invoice), (credit) => credit.cisMinor);
  const labourLeft = amountOfKind(creditableParts(invoice), 'labour');
  const cisMinor = labour === 0 ? 0 : levy(labour, document.cisRate, labourLeft, cisLeft);
  const [netMinor, tax] = [amountOf(parts), sumOf(rates, (rate) => rate.taxMinor)];
  const taxMinor = document.reverseCharge ? 0 : tax;
  const amountMinor = netMinor + taxMinor - cisMinor;
  return { amountMinor, netMinor, taxMinor, reverseChargeMinor: tax - taxMinor, cisMinor, rates, parts };
}

/** For the parts if any are named, and otherwise for the amount, off every part alike. */
export function creditFigures(
  invoice: DocumentView,
  { amountMinor, parts }: Pick<CreditDetails, 'amountMinor' | 'parts'>,
): CreditFigures {
  const merge = invoice.document.cisRate === null ? mergeByRate : mergeParts;
  if (parts)
    return figuresForParts(
      invoice,
      merge(parts).filter((part) => part.amountMinor !== 0),
    );
  const coin = smallestCoin(invoice);
  const share = inCoins(creditShare(invoice.document, invoice, amountMinor), coin);
  return { ...share, amountMinor, parts: [], rates: creditRates(ratesLeft(invoice), share, coin) };
}

/** What an invoice still bills of its quote. */
function stillBilled(invoice: DocumentView): Part[] {
  const { quote, document, lines } = invoice;
  const billed = quote === null ? [] : billedParts(quote, document, lines);
  return subtractParts(
    billed,
    nonVoidCredits(invoice).flatMap(({ unbilled }) => unbilled),
  );
}

export function canBillLater(invoice: DocumentView): boolean {
  return invoice.quote?.status === 'accepted' && amountOf(stillBilled(invoice)) > 0;
}

export function whyNotBillLater(
  invoice: DocumentView,
  credit: CreditFigures,
  money: MoneyFormatter,
): string | null {
  if (!canBillLater(invoice)) return 'This invoice bills nothing of a quote.';
  const most = amountOf(stillBilled(invoice));
  return credit.netMinor > most
    ? `Only ${money(most)} of this invoice's price is from the quote. Credit its extras separately.`
    : null;
}

/** What a credit puts back into left to bill, in the quote's own rates and kinds. */
export function partsToBillLater(invoice: DocumentView, { rates, parts }: CreditFigures): Part[] {
  const billed = stillBilled(invoice);
  const knowsKinds = parts.length > 0 && invoice.document.cisRate !== null;
  const credited = knowsKinds
    ? parts
    : rates.map(({ rate, netMinor }) => ({ rate, kind: null, amountMinor: netMinor }));
  const shared = credited.flatMap(({ rate, kind, amountMinor }) => {
    const alike = billed.filter(
      (part) => (part.rate === rate || !invoice.document.vatRegistered) && (kind ?? part.kind) === part.kind,
    );
    return shareOver(amountMinor, amountOf(alike) === 0 ? billed : alike);
  });
  return mergeParts(shared).filter(({ amountMinor }) => amountMinor !== 0);
}
