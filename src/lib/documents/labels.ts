import { taxWord } from '@/domain/common/currency';
import type { Currency, Decimal, MoneyFormatter } from '@/domain/common/types';
import type { Document, LineEntry } from '@/domain/documents/types';
import { quoteNoun } from '@/domain/documents/winning';
import { counted, formatNumber } from '@/lib/common/format';

type Named = Pick<Document, 'type'> & Partial<Pick<Document, 'parentQuoteId' | 'isEstimate'>>;

/** A change is stored as a quote that is tied to another. */
export function documentNoun(document: Named): string {
  if (document.parentQuoteId) return 'change';
  return document.type === 'quote' ? quoteNoun(document) : document.type;
}

/** `Quote`, `Estimate`, `Change` or `Invoice`. */
export function documentLabel(document: Named): string {
  return documentNoun(document).replace(/^./, (first) => first.toUpperCase());
}

/** What an invoice or a change calls the quote that it comes from. */
export function sourceLabel(isEstimate = false): string {
  return documentLabel({ type: 'quote', isEstimate });
}

/** `INV-0001` or `Draft invoice`. */
export function documentName(document: Named & Pick<Document, 'number'>): string {
  return document.number ?? `Draft ${documentNoun(document)}`;
}

export function lateness(days: number): string {
  return `${counted(days, 'day')} late`;
}

/** The app's own `hour` and `day` agree with the quantity. Any other unit stays as it was typed. */
export function unitOf({ qty, unit }: Pick<LineEntry, 'qty' | 'unit'>): string {
  return qty !== '1' && (unit === 'hour' || unit === 'day') ? `${unit}s` : unit;
}

/** `12.5 m² × £50.00`, `8 hours × £27.50` or `10 × £4.00`. For one of a thing, the price would repeat the amount. */
export function lineSum(line: LineEntry, money: MoneyFormatter): string {
  const unit = line.unit === 'each' ? '' : unitOf(line);
  if (line.qty === '1') return unit && `1 ${unit}`;
  return `${`${formatNumber(line.qty)} ${unit}`.trim()} × ${money(line.unitPriceMinor)}`;
}

/** `5%` or `No VAT`. */
export function rateLabel(rate: Decimal | null, currency: Currency): string {
  return rate === null ? `No ${taxWord(currency)}` : `${rate}%`;
}

/** `5% VAT` or `No VAT`. */
export function taxNote(rate: Decimal | null, currency: Currency): string {
  return rate === null ? rateLabel(rate, currency) : `${rate}% ${taxWord(currency)}`;
}

export const CIS_EXPLAINED =
  'A contractor keeps back part of your labour and pays it to HMRC for you, but a homeowner never does.';

export const REVERSE_CHARGE_EXPLAINED =
  'A VAT-registered contractor pays this VAT to HMRC instead of to you, but a homeowner never does.';
