import { taxLabel, taxWord } from '@/domain/common/currency';
import type { Minor, MoneyFormatter } from '@/domain/common/types';
import { amountOf, rateOf } from '@/domain/documents/parts';
import { isOption } from '@/domain/documents/roles';
import { layoutOf } from '@/domain/documents/sections';
import type { LineItem, PrintableDocument } from '@/domain/documents/types';
import { formatNumber } from '@/lib/common/format';
import { html, type Html, type HtmlPart } from '@/lib/common/html';
import { LINE_KIND_LABELS } from '@/lib/common/labels';
import { asTyped } from '@/lib/common/page';
import { rateLabel, unitOf } from '@/lib/documents/labels';
import { stageRows } from '@/lib/documents/stageRows';

export interface Column<Row> {
  title: string;
  look: 'description' | 'figure' | 'figure amount' | 'unit' | 'quiet';
  cell: (row: Row) => HtmlPart;
}

/** Only a short row is kept whole. Moving a long one to the next page would leave a hole behind it. */
function isLong({ description }: Pick<LineItem, 'description'>): boolean {
  return description.length > 400 || description.split('\n').length > 6;
}

export function tableRow<Row extends { description: string }>(
  columns: readonly Column<Row>[],
  row: Row,
): Html {
  return html`<tr class="${isLong(row) && 'long'}">
    ${columns.map(({ look, cell }) => html`<td class="${look}">${cell(row)}</td>`)}
  </tr>`;
}

export function table<Row>(columns: readonly Column<Row>[], rows: HtmlPart): Html {
  return html`<table class="rows lines">
    <thead>
      <tr>
        ${columns.map(({ title, look }) => html`<th class="${look}">${title}</th>`)}
      </tr>
    </thead>
    <tbody>
      ${rows}
    </tbody>
  </table>`;
}

/** The columns that these lines need. */
export function lineColumns(
  { document, parties }: PrintableDocument,
  lines: readonly LineItem[],
  money: MoneyFormatter,
): Column<LineItem>[] {
  const { vatRegistered, taxRate, cisRate, pricesIncludeTax } = document;
  const isCounted = lines.some(({ role }) => role !== 'stage');
  const withTax = pricesIncludeTax ? ` with ${taxWord(parties.currency)}` : '';
  const columns: (Column<LineItem> | false)[] = [
    { title: 'Description', look: 'description', cell: (line) => asTyped(line.description) },
    // A contractor checks the deduction against the labour lines.
    cisRate !== null && { title: 'Type', look: 'quiet', cell: (line) => LINE_KIND_LABELS[line.kind] },
    isCounted && { title: 'Qty', look: 'figure', cell: (line) => formatNumber(line.qty) },
    lines.some((line) => line.unit !== '') && {
      title: 'Unit',
      look: 'unit',
      cell: (line) => html`<div>${unitOf(line)}</div>`,
    },
    isCounted && { title: `Price${withTax}`, look: 'figure', cell: (line) => money(line.unitPriceMinor) },
    vatRegistered && {
      title: taxLabel(parties.currency),
      look: 'figure',
      cell: (line) => rateLabel(rateOf(line, taxRate), parties.currency),
    },
    { title: `Amount${withTax}`, look: 'figure amount', cell: (line) => money(line.amountMinor) },
  ];
  return columns.filter((column) => column !== false);
}

const WITHOUT_PRICES: Column<LineItem>[] = [
  {
    title: 'Description',
    look: 'description',
    cell: ({ description, amountMinor }) => asTyped(amountMinor < 0 ? `Less: ${description}` : description),
  },
  { title: '', look: 'figure amount', cell: () => null },
];

export function linesTable(printable: PrintableDocument, money: MoneyFormatter): Html {
  const { document } = printable;
  const inTotal = printable.lines.filter((line) => !isOption(line));
  const { stage, sections, extras } = layoutOf(inTotal);
  const columns = document.hidesPrices ? WITHOUT_PRICES : lineColumns(printable, inTotal, money);
  const rows = (lines: readonly LineItem[]): Html[] => lines.map((line) => tableRow(columns, line));
  const heading = (name: string): Html =>
    html`<tr class="section">
      <th colspan="${columns.length}">${asTyped(name)}</th>
    </tr>`;
  const subtotal = (name: string, amount: Minor): Html =>
    html`<tr class="section-total">
      <td class="name" colspan="${columns.length - 1}">${asTyped(name)}</td>
      <td class="figure">${money(amount)}</td>
    </tr>`;
  const hasSections = sections.some((section) => section.heading !== null);

  return table(columns, [
    rows(stageRows(stage, printable, money)),
    sections
      .filter(({ lines }) => lines.length > 0)
      .map((section) => {
        const name = section.heading?.description;
        return [
          name !== undefined && heading(name),
          rows(section.lines),
          hasSections &&
            subtotal(name === undefined ? 'Total of the above' : `${name} total`, section.subtotalMinor),
        ];
      }),
    extras.length > 0 && [
      heading('Extras, outside the agreed price'),
      rows(extras),
      extras.length > 1 && subtotal('Extras total', amountOf(extras)),
    ],
  ]);
}
