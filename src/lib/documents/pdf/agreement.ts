// What stands below the totals about the agreement as a whole: options, the schedule, the account and a signature.
import { taxWord } from '@/domain/common/currency';
import type { MoneyFormatter } from '@/domain/common/types';
import { isOption } from '@/domain/documents/roles';
import { priceSchedule, type PricedStage } from '@/domain/documents/schedule';
import { totalsOf } from '@/domain/documents/totals';
import type { Document, LineItem, PrintableDocument } from '@/domain/documents/types';
import { formatDay } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';
import { asTyped } from '@/lib/common/page';
import { documentNoun, sourceLabel } from '@/lib/documents/labels';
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

export function awaitsAnswer({ status }: Document): boolean {
  return status === 'draft' || status === 'sent';
}

const TAKEN: Column<LineItem> = {
  title: 'Taken',
  look: 'figure',
  cell: ({ role }) => (role === 'takenOption' ? 'Yes' : 'No'),
};

function optionsNote(document: Document, options: readonly LineItem[]): string {
  const outside = 'These are not in the total.';
  if (awaitsAnswer(document)) return `${outside} Please say which you would like.`;
  const someTaken = document.status === 'accepted' && options.some(({ role }) => role === 'takenOption');
  return someTaken ? `${outside} Those that you have taken are added to it.` : outside;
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
    ...(document.status === 'accepted' ? [TAKEN] : []),
  ];
  const rows = options.map((line) => tableRow(columns, line));
  return block('Options', optionsNote(document, options), rows.length, table(columns, rows));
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
  { document, parties, account: rows, isFromEstimate }: PrintableDocument,
  money: MoneyFormatter,
): Html | null {
  const sums = runningAccountSums(document, rows, sourceLabel(isFromEstimate));
  if (sums.length === 0) return null;
  const title = document.type === 'quote' ? 'What this does to the agreed price' : 'The job so far';
  const beforeTax = document.vatRegistered ? `, before ${taxWord(parties.currency)}` : '';
  const body = html`<table class="sums">
    ${sums.map((sum) => sumRow(sum, money))}
  </table>`;
  return block(title + beforeTax, false, sums.length, body);
}

/** A change is agreed in writing, and so is a job that is paid for in stages. */
export function isToBeSigned(document: Document): boolean {
  return awaitsAnswer(document) && (document.parentQuoteId !== null || document.schedule !== null);
}

/** A row of lines to write on, each over its label. */
export function writingLines(...labels: string[]): Html {
  return html`<table class="sign">
    <tr>
      ${labels.map((label) => html`<td><div>${label}</div></td>`)}
    </tr>
  </table>`;
}

export function signature({ document }: PrintableDocument): Html | null {
  if (!isToBeSigned(document)) return null;
  return block(
    `To agree this ${documentNoun(document)}`,
    `Reply in writing by ${formatDay(document.dueDate)}, or sign below and send it back.`,
    1,
    writingLines('Signed', 'Name', 'Date'),
  );
}
