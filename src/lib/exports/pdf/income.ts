import { sumOf } from '@/domain/common/money';
import type { Currency } from '@/domain/common/types';
import { groupsOf } from '@/domain/exports/groups';
import type { IncomeRow } from '@/domain/exports/types';
import { paymentKind } from '@/domain/settling/events';
import { dotted, formatMoney } from '@/lib/common/format';
import type { Html } from '@/lib/common/html';
import { incomeAmounts } from '@/lib/exports/amounts';
import { PAYMENT_KIND_LABELS } from '@/lib/exports/labels';

import type { Report } from './report';
import { notes } from './sheet';
import { moneyFigures, totalsTable } from './tables';

function incomeNotes(rows: readonly IncomeRow[], currency: Currency): Html {
  const reverseCharge = sumOf(rows, (row) => row.reverseChargeMinor);
  return notes(
    'Income is counted on the day it was paid. A part payment carries its share of the invoice.',
    rows.some((row) => row.issuedIn !== currency) &&
      `An invoice that was issued in another currency counts at face value in ${currency}.`,
    reverseCharge !== 0 &&
      `The reverse charge VAT of ${formatMoney(reverseCharge, currency)} is paid to HMRC by the customer. It is not in Gross.`,
  );
}

/** One line for each client who deducted CIS, under the name on their latest payment's invoice. */
function cisByContractor(rows: readonly IncomeRow[], currency: Currency): Html | null {
  const deducted = rows.filter((row) => row.cisMinor !== 0);
  if (deducted.length === 0) return null;
  const groups = [...groupsOf(deducted, (row) => row.clientId).values()]
    .map((its): [string, IncomeRow[]] => [its[its.length - 1]?.clientName ?? '', its])
    .sort(([a], [b]) => a.localeCompare(b));
  const figures = moneyFigures(incomeAmounts(currency), rows, currency);
  return totalsTable({
    title: 'CIS by contractor',
    heading: 'Contractor',
    counting: 'Payments',
    groups,
    figures,
  });
}

function describe(row: IncomeRow, currency: Currency): [string, string] {
  const kind = paymentKind(row);
  const unusual = kind !== 'received' && `${PAYMENT_KIND_LABELS[kind]} ${row.creditNumber}`.trim();
  const whole = row.transferMinor !== null && `Part of ${formatMoney(row.transferMinor, currency)}`;
  return [
    row.clientName,
    dotted(unusual, whole, row.issuedIn !== currency && `Issued in ${row.issuedIn}`, row.jobName),
  ];
}

export function incomeReport(rows: readonly IncomeRow[], currency: Currency): Report<IncomeRow> {
  return {
    title: 'Income',
    counting: 'Payments',
    rows,
    details: [
      { heading: 'Invoice', widthMm: 19, cell: (row) => [row.number] },
      { heading: 'Client and job', cell: (row) => describe(row, currency) },
    ],
    figures: moneyFigures(incomeAmounts(currency), rows, currency),
    breakdown: [incomeNotes(rows, currency), cisByContractor(rows, currency)],
  };
}
