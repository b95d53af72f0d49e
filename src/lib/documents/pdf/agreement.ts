// What stands below the totals about the agreement as a whole: options, the schedule, the account and a signature.
import { taxWord } from '@/domain/common/currency';
import type { MoneyFormatter } from '@/domain/common/types';
import { isOption } from '@/domain/documents/roles';
import { priceSchedule, type PricedStage } from '@/domain/documents/schedule';
import { totalsOf } from '@/domain/documents/totals';
import type { LineItem, PrintableDocument } from '@/domain/documents/types';
import { html, type Html } from '@/lib/common/html';
import { asTyped } from '@/lib/common/page';
import { documentNoun } from '@/lib/documents/labels';
import { runningAccountSums } from '@/lib/documents/sums';

import { lineColumns, table, tableRow, type Column } from './lines';
import { sumRow } from './totals';

// More rows than this may run over a page, so they are not kept together.
const SHORT_BLOCK = 12;

function block(title: string, note: string | false, rowCount: number, body: Html): Html {
  return html`<div class="block ${rowCount <= SHORT_BLOCK && 'together'}">
    <h2>${title}</h2>
    ${note !== false && html`<p class="quiet">${note}</p>`} ${body}
  </div>`;
}

export function optionsTable(printable: PrintableDocument, money: MoneyFormatter): Html | null {
  const { document, parties, lines } = printable;
  const options = lines.filter(isOption);
  if (options.length === 0) return null;
  const { vatRegistered, taxRate, reverseCharge } = document;
  const withTax: Column<LineItem> = {
    title: `With ${taxWord(parties.currency)}`,
    look: 'figure amount',
    cell(line) {
      const pricing = { vatRegistered, taxRate, reverseCharge, cisRate: null };
      return money(totalsOf([{ ...line, role: 'item' }], pricing, parties.currency).totalMinor);
    },
  };
  const columns = [
    ...lineColumns(printable, options, money).filter(
      ({ title }) => !document.hidesPrices || !['Qty', 'Unit', 'Price'].includes(title),
    ),
    ...(vatRegistered && !reverseCharge ? [withTax] : []),
  ];
  const rows = options.map((line) => tableRow(columns, line));
  const note = 'These are not in the total. Please say which you would like.';
  return block('Options', note, rows.length, table(columns, rows));
}

export function scheduleTable(
  { document, parties, lines }: PrintableDocument,
  money: MoneyFormatter,
): Html | null {
  type Row = PricedStage & { description: string };
  const stages = priceSchedule(document, lines, parties.currency);
  if (stages.length === 0) return null;
  const before = document.vatRegistered ? `Before ${taxWord(parties.currency)}` : 'Before CIS';
  const net: Column<Row> = { title: before, look: 'figure', cell: (stage) => money(stage.netMinor) };
  const columns: Column<Row>[] = [
    { title: 'Stage', look: 'description', cell: (stage) => asTyped(stage.name) },
    { title: 'Share', look: 'figure', cell: (stage) => `${stage.percent}%` },
    ...(document.totalMinor === document.subtotalMinor ? [] : [net]),
    { title: 'To pay', look: 'figure amount', cell: (stage) => money(stage.totalMinor) },
  ];
  const rows = stages.map((stage) => tableRow(columns, { ...stage, description: stage.name }));
  const note = 'Each stage is a share of the agreed price, so any options or changes move these amounts.';
  return block('Payment schedule', note, rows.length, table(columns, rows));
}

export function account(
  { document, parties, account: rows }: PrintableDocument,
  money: MoneyFormatter,
): Html | null {
  const sums = runningAccountSums(document, rows);
  if (sums.length === 0) return null;
  const title = document.type === 'quote' ? 'What this does to the agreed price' : 'The job so far';
  const beforeTax = document.vatRegistered ? `, before ${taxWord(parties.currency)}` : '';
  const body = html`<table class="sums">
    ${sums.map((sum) => sumRow(sum, money))}
  </table>`;
  return block(title + beforeTax, false, sums.length, body);
}

/** A change is agreed in writing, and so is a job that is paid for in stages. */
export function signature({ document }: PrintableDocument): Html | null {
  const isSigned = document.parentQuoteId !== null || document.schedule !== null;
  if (!isSigned || document.status === 'void') return null;
  const lines = ['Signed', 'Name', 'Date'].map((label) => html`<td><div>${label}</div></td>`);
  const body = html`<table class="sign">
    <tr>
      ${lines}
    </tr>
  </table>`;
  return block(
    `To agree this ${documentNoun(document)}`,
    'Reply in writing, or sign below and send it back.',
    1,
    body,
  );
}
