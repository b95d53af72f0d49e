// The columns of money, by heading. The CSVs and the PDFs both take theirs from here.
import { followsUkRules, taxLabel, taxWord } from '@/domain/common/currency';
import { sumOf } from '@/domain/common/money';
import type { Currency, Decimal, Minor } from '@/domain/common/types';
import { UK_VAT_RATES } from '@/domain/common/ukVat';
import { netOf, reverseChargeInVatReturn, taxToClaimBack } from '@/domain/exports/rows';
import type { ExpenseRow, RatedSale, Sale, TripRow } from '@/domain/exports/types';

export interface Amount<Row> {
  heading: string;
  amount: (row: Row) => Minor;
  /** Where it may be left out when it holds only noughts: on a printed page, or in the CSV too. */
  optionalIn?: 'print' | 'both';
}

/** The columns that a file of that kind shows for these rows. */
export function shownIn<Row>(
  medium: 'print' | 'csv',
  amounts: readonly Amount<Row>[],
  rows: readonly Row[],
): Amount<Row>[] {
  return amounts.filter(
    ({ amount, optionalIn }) =>
      (optionalIn !== 'both' && optionalIn !== medium) || rows.some((row) => amount(row) !== 0),
  );
}

/** Outside GBP, a UK column appears only for records from before a change of currency, whose rows must still add up. */
export function ukOnly(currency: Currency): 'print' | 'both' {
  return followsUkRules(currency) ? 'print' : 'both';
}

type MaybeVoid = Sale & { isVoid?: boolean };

/** `total` heads what the others come to. */
export function salesAmounts(total: string, currency: Currency): Amount<MaybeVoid>[] {
  const optionalIn = ukOnly(currency);
  const amounts: Amount<Sale>[] = [
    { heading: 'Net', amount: (row) => row.netMinor },
    { heading: taxLabel(currency), amount: (row) => row.taxMinor },
    { heading: 'Gross', amount: (row) => row.netMinor + row.taxMinor },
    { heading: 'CIS deducted', amount: (row) => row.cisMinor, optionalIn },
    { heading: total, amount: (row) => row.amountMinor },
    // Last, because it is no part of the sum.
    { heading: 'Reverse charge VAT', amount: (row) => row.reverseChargeMinor, optionalIn },
  ];
  return amounts.map((column) => ({ ...column, amount: (row) => (row.isVoid ? 0 : column.amount(row)) }));
}

export function incomeAmounts(currency: Currency): Amount<Sale>[] {
  return salesAmounts('Received', currency);
}

/** The UK's three rates always, so that they keep their places, and then any other that the rows use. */
export function amountsByRate(rows: readonly RatedSale[], currency: Currency): Amount<RatedSale>[] {
  const tax = taxLabel(currency);
  const used = rows.flatMap(({ rates }) => rates.flatMap(({ rate }) => rate ?? []));
  const rates = new Set([
    ...(followsUkRules(currency) ? UK_VAT_RATES : []),
    ...[...new Set(used)].sort((a, b) => Number(b) - Number(a)),
  ]);
  const column = (
    heading: string,
    rate: Decimal | null,
    figure: 'netMinor' | 'taxMinor',
  ): Amount<RatedSale> => ({
    heading,
    amount: (row) => sumOf(row.rates, (part) => (part.rate === rate && !row.isVoid ? part[figure] : 0)),
  });
  return [
    column(`Net with no ${taxWord(currency)}`, null, 'netMinor'),
    ...[...rates].flatMap((rate) => [
      column(`Net at ${rate}%`, rate, 'netMinor'),
      ...(rate === '0' ? [] : [column(`${tax} at ${rate}%`, rate, 'taxMinor')]),
    ]),
  ];
}

export function subcontractorAmounts(currency: Currency): Amount<ExpenseRow>[] {
  const optionalIn = ukOnly(currency);
  return [
    { heading: 'CIS kept back', amount: (row) => row.cisMinor, optionalIn },
    { heading: 'Reverse charge VAT', amount: reverseChargeInVatReturn, optionalIn },
  ];
}

export function expenseAmounts(currency: Currency): Amount<ExpenseRow>[] {
  return [
    { heading: 'Net', amount: netOf },
    { heading: taxLabel(currency), amount: (row) => row.taxMinor },
    { heading: 'Gross', amount: (row) => row.grossMinor },
    { heading: `${taxLabel(currency)} to claim back`, amount: taxToClaimBack, optionalIn: 'print' },
  ];
}

export const MILEAGE_AMOUNTS: Amount<TripRow>[] = [{ heading: 'Claim', amount: (row) => row.claimMinor }];
