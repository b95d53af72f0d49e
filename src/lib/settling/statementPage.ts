import type { BusinessProfile } from '@/domain/business/types';
import { owingOn, type StatementRow } from '@/domain/clients/account';
import type { ClientDetails } from '@/domain/clients/types';
import type { Day, Minor } from '@/domain/common/types';
import { balanceOf, daysLate, payableBy } from '@/domain/documents/status';
import { counted, formatDay, formatMoney } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';
import { asTyped, printedPage } from '@/lib/common/page';
import { masthead, sender } from '@/lib/documents/pdf/heading';
import { moneyAsIssued } from '@/lib/documents/pdf/money';
import { DOCUMENT_STYLE } from '@/lib/documents/pdf/style';
import { sumRow } from '@/lib/documents/pdf/totals';

export interface Statement {
  business: BusinessProfile;
  client: ClientDetails;
  rows: StatementRow[];
  today: Day;
}

const STYLE = `${DOCUMENT_STYLE}
.lines .figure { padding-left: 4mm; }
.lines .short { white-space: nowrap; padding-right: 4mm; }`;

export function statementTitle({ client, today }: Statement): string {
  return `Statement ${today} ${client.name}`;
}

function invoiceRow(row: StatementRow, { business, today }: Statement): Html {
  const money = moneyAsIssued(business.currency, row.issuedIn);
  const late = daysLate(row, today);
  const note = late > 0 ? `${counted(late, 'day')} late` : row.agreedDueDate !== null && 'As agreed';
  return html`<tr>
    <td class="description">
      <div class="strong">${row.number}</div>
      ${asTyped(row.jobName)} ${row.reference !== '' && asTyped(`Your reference: ${row.reference}`)}
    </td>
    <td class="short">${formatDay(row.issueDate)}</td>
    <td class="short">
      ${formatDay(payableBy(row))}
      <div class="quiet">${note}</div>
    </td>
    <td class="figure">${money(row.totalMinor)}</td>
    <td class="figure">${money(row.totalMinor - balanceOf(row))}</td>
    <td class="figure amount">${money(balanceOf(row))}</td>
  </tr>`;
}

function closing({ business, rows, today }: Statement): Html {
  const money = (amount: Minor): string => formatMoney(amount, business.currency);
  const { owedMinor, lateMinor } = owingOn(rows, today);
  const sums = [
    { label: 'Overdue', amount: lateMinor },
    { label: 'Not yet due', amount: owedMinor - lateMinor },
  ];
  const notes = [
    rows.some(({ cisKeptMinor }) => cisKeptMinor > 0) && 'Further CIS that you deducted counts as paid.',
    rows.some(({ issuedIn }) => issuedIn !== business.currency) &&
      'The total counts invoices in other currencies at face value. Please pay each in its own currency.',
  ];
  return html`<div class="closing together">
    <table class="columns">
      <tr>
        <td class="next">
          <h2>How to pay</h2>
          <p class="when">
            ${lateMinor > 0 ? 'Please pay what is overdue now.' : 'Please pay by the dates above.'}
          </p>
          ${asTyped(business.bankDetails)}
          <p>Payment reference: ${(rows.length === 1 && rows[0]?.number) || 'the invoice numbers'}</p>
        </td>
        <td>
          <table class="sums">
            ${sums.map((sum) => sumRow(sum, money))}
          </table>
          <table class="result">
            ${sumRow({ label: 'Total owed', amount: owedMinor }, money)}
          </table>
        </td>
      </tr>
    </table>
    ${notes.map((note) => note && html`<p class="wording quiet">${note}</p>`)}
  </div>`;
}

/** What a client owes today, as the HTML that is printed to its PDF. It has today's details of both parties. */
export function statementPage(statement: Statement, logo: string | null): string {
  const { business, client, rows, today } = statement;
  const document = { vatRegistered: business.vatRegistered, cisRate: null };
  return printedPage({
    title: statementTitle(statement),
    foot: `Statement, ${formatDay(today)}`,
    style: STYLE,
    body: html`${masthead(business, logo, { title: 'Statement', number: formatDay(today), status: 'sent' })}
      <table class="columns particulars">
        <tr>
          <td>${sender({ document, parties: { business, currency: business.currency } })}</td>
          <td>
            <h2>Account of</h2>
            <div class="strong">${asTyped(client.name)}</div>
            ${asTyped(client.address)}
          </td>
        </tr>
      </table>
      <table class="rows lines">
        <thead>
          <tr>
            <th class="description">Invoice</th>
            <th class="short">Date</th>
            <th class="short">Due</th>
            <th class="figure">Total</th>
            <th class="figure">Paid or credited</th>
            <th class="figure">Balance</th>
          </tr>
        </thead>
        <tbody>
          ${rows.map((row) => invoiceRow(row, statement))}
        </tbody>
      </table>
      ${closing(statement)}`,
  });
}
