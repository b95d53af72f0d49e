import { data as isoCurrencies } from 'currency-codes';

import type { Currency } from './types';

interface CurrencyInfo {
  code: Currency;
  name: string;
  digits: number;
}

// ISO 4217 also lists metals, bond units and test codes, which nobody is paid in.
const NOT_MONEY = /^X(A[GU]|B[A-D]|DR|P[DT]|SU|TS|UA|XX)$/;
const NEWER_THAN_THE_LIBRARY: CurrencyInfo[] = [{ code: 'XCG', name: 'Caribbean Guilder', digits: 2 }];

export const CURRENCIES: readonly CurrencyInfo[] = isoCurrencies
  .filter(({ code }) => !NOT_MONEY.test(code))
  .map(({ code, currency, digits }) => ({ code, name: currency, digits }))
  .concat(NEWER_THAN_THE_LIBRARY)
  .sort((a, b) => (a.code < b.code ? -1 : 1));

const DIGITS = new Map(CURRENCIES.map(({ code, digits }) => [code, digits]));

const CODES_BY_SYMBOL: Record<string, string> = {
  '£': 'GBP GIP FKP SHP',
  '€': 'EUR',
  $: 'USD CAD AUD NZD SGD HKD MXN ARS CLP COP JMD TTD BBD BSD BMD KYD XCD FJD TWD',
  '¥': 'JPY CNY',
  '₹': 'INR',
  '₩': 'KRW',
  '₪': 'ILS',
  '₦': 'NGN',
  '₱': 'PHP',
  '₺': 'TRY',
  '₴': 'UAH',
  '₫': 'VND',
  '฿': 'THB',
  R$: 'BRL',
  R: 'ZAR',
  RM: 'MYR',
  zł: 'PLN',
  Kč: 'CZK',
  kr: 'SEK NOK DKK ISK',
};

const SYMBOLS = new Map(
  Object.entries(CODES_BY_SYMBOL).flatMap(([symbol, codes]) =>
    codes.split(' ').map((code) => [code, symbol] as const),
  ),
);

export function isCurrency(code: string): boolean {
  return DIGITS.has(code);
}

export function minorDigits(currency: Currency): number {
  const digits = DIGITS.get(currency);
  if (digits === undefined) throw new RangeError(`${currency} is not an ISO currency`);
  return digits;
}

/** The code stands in where the currency has no well-known symbol. */
export function currencySymbol(currency: Currency): string {
  return SYMBOLS.get(currency) ?? currency;
}

/** VAT, CIS, the reverse charge, HMRC's mileage rates and the tax year all hang on this one test. */
export function followsUkRules(currency: Currency): boolean {
  return currency === 'GBP';
}

export function taxLabel(currency: Currency): 'VAT' | 'Tax' {
  return followsUkRules(currency) ? 'VAT' : 'Tax';
}

/** The tax's name in the middle of a sentence. */
export function taxWord(currency: Currency): string {
  return followsUkRules(currency) ? 'VAT' : 'tax';
}
