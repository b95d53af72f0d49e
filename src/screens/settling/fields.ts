import { optionsFrom } from '@/components/Chips';
import { currencySymbol } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import type { DocumentView } from '@/domain/documents/types';
import { PAYMENT_METHOD_LABELS } from '@/lib/common/labels';

export const METHODS = optionsFrom(PAYMENT_METHOD_LABELS);
export const CREDIT_SCOPES = optionsFrom({ whole: 'The whole invoice', part: 'One part of it' });

/** An amount is read in today's currency, and shown under the symbol that the invoice was issued in. */
export function amountIn(view: DocumentView): { currency: Currency; prefix: string } {
  return { currency: view.business.currency, prefix: currencySymbol(partiesOf(view).currency) };
}
