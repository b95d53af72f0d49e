import { isBeforeRegistration } from '@/domain/business/registration';
import { profileOf } from '@/domain/business/rules';
import type { Business, BusinessProfile } from '@/domain/business/types';
import type { Client, ClientTax } from '@/domain/clients/types';
import { followsUkRules } from '@/domain/common/currency';
import type { Currency } from '@/domain/common/types';

import { agreedShareOf } from './agreed';
import type { PricedLine } from './parts';
import { priceLines } from './totals';
import type {
  AgreedShare,
  Discount,
  Document,
  DocumentView,
  Figures,
  RateTotal,
  StoredDocument,
  TaxTreatment,
} from './types';

/** All that a draft's tax and totals depend on. A `DocumentView` is one. */
export interface DraftBasis {
  document: Pick<
    StoredDocument,
    'id' | 'type' | 'clientId' | 'sourceQuoteId' | 'parentQuoteId' | 'issueDate' | 'choices'
  > &
    Discount;
  lines: readonly PricedLine[];
  business: Business;
  client: Pick<Client, 'id'> & ClientTax;
  original: Pick<Document, 'frozen'> | null;
}

export type DraftFigures = TaxTreatment &
  Figures &
  AgreedShare &
  Pick<StoredDocument, 'clientId' | 'choices' | 'pricesIncludeTax'>;

/** Its rates were then another country's. A draft has no currency of its own yet. */
export function wasIssuedOutside(currency: Currency, { frozen }: Pick<Document, 'frozen'>): boolean {
  return frozen !== null && frozen.currency !== currency;
}

/** A correction stays in its original's currency, whose tax rules today's settings may not have. */
function keepsOldCurrency({ document, business, original }: DraftBasis): boolean {
  return original !== null && wasIssuedOutside(business.currency, original) && !document.choices?.reissued;
}

function settingsFor({ document, business }: DraftBasis): BusinessProfile {
  const profile = profileOf(business);
  return isBeforeRegistration(business, document.issueDate) ? { ...profile, vatRegistered: false } : profile;
}

/** The business as a draft is taxed: by today's settings, or for a correction as it was on the original. */
export function profileFor(draft: DraftBasis): BusinessProfile {
  const { document, original } = draft;
  const today = settingsFor(draft);
  const isOldCurrency = keepsOldCurrency(draft);
  const then = isOldCurrency || document.choices?.keepsOriginalTax ? original?.frozen?.business : undefined;
  if (then === undefined) return today;
  const { currency, vatRegistered, cisEnabled, cisRate } = then;
  const vatNumber = today.vatRegistered && !isOldCurrency ? today.vatNumber : then.vatNumber;
  const kept = { ...today, vatRegistered, vatNumber, cisEnabled, cisRate };
  return isOldCurrency ? { ...kept, currency, defaultTaxRate: then.defaultTaxRate, utr: then.utr } : kept;
}

export function taxHasChangedSinceOriginal(draft: DraftBasis): boolean {
  const [then, today] = [profileFor(draft), settingsFor(draft)];
  return (
    !keepsOldCurrency(draft) &&
    (then.vatRegistered !== today.vatRegistered ||
      then.cisEnabled !== today.cisEnabled ||
      (today.cisEnabled && then.cisRate !== today.cisRate))
  );
}

export function offersCis(draft: DraftBasis): boolean {
  const { cisEnabled, currency } = profileFor(draft);
  return cisEnabled && followsUkRules(currency);
}

export function needsCisAnswer(view: DocumentView): boolean {
  const { status, choices } = view.document;
  return status === 'draft' && offersCis(view) && choices?.deductsCis === undefined;
}

/** A client who does not deduct CIS from a CIS subcontractor is no contractor. */
export function offersReverseCharge(draft: DraftBasis): boolean {
  const { vatRegistered, currency } = profileFor(draft);
  const mayBeContractor = !offersCis(draft) || draft.document.choices?.deductsCis === true;
  return vatRegistered && followsUkRules(currency) && mayBeContractor;
}

export function offersPricesWithTax(
  document: TaxTreatment & Pick<Document, 'type' | 'sourceQuoteId'>,
): boolean {
  const { type, sourceQuoteId, vatRegistered, cisRate, reverseCharge } = document;
  return type === 'invoice' && sourceQuoteId === null && vatRegistered && cisRate === null && !reverseCharge;
}

/** A draft takes its client's answers once and then keeps them, unless its job moves to another client. */
export function priceDraft(draft: DraftBasis): { figures: DraftFigures; rates: RateTotal[] } {
  const { document, client, lines } = draft;
  const profile = profileFor(draft);
  const { deductsCis, reverseCharge, ...others } = document.choices ?? {};
  const own = document.clientId === client.id ? { deductsCis, reverseCharge } : {};
  const choices = {
    ...others,
    deductsCis: own.deductsCis ?? client.deductsCis ?? undefined,
    reverseCharge: own.reverseCharge ?? client.reverseCharge,
  };
  const chosen = { ...draft, document: { ...document, choices } };
  const treatment = {
    vatRegistered: profile.vatRegistered,
    taxRate: choices.taxRate ?? profile.defaultTaxRate,
    cisRate: offersCis(chosen) && choices.deductsCis ? profile.cisRate : null,
    reverseCharge: offersReverseCharge(chosen) && choices.reverseCharge,
  };
  const pricesIncludeTax =
    choices.pricesIncludeTax === true && offersPricesWithTax({ ...document, ...treatment });
  const pricing = { ...document, ...treatment, pricesIncludeTax };
  const { figures, rates } = priceLines(lines, pricing, profile.currency, draft.business.currency);
  const agreed = agreedShareOf({ ...pricing, ...figures }, lines);
  return {
    figures: { clientId: client.id, choices, pricesIncludeTax, ...treatment, ...figures, ...agreed },
    rates,
  };
}
