import { taxLabel, taxWord } from '@/domain/common/currency';
import type { Minor, MoneyFormatter } from '@/domain/common/types';
import type { PrintableDocument } from '@/domain/documents/types';
import type { RatedCreditNote } from '@/domain/settling/types';
import { formatDay } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';
import { asTyped, printedPage } from '@/lib/common/page';
import type { PageOptions } from '@/lib/documents/pdf/documentPage';
import { letterhead, particulars } from '@/lib/documents/pdf/heading';
import { moneyAsIssued } from '@/lib/documents/pdf/money';
import { DOCUMENT_STYLE } from '@/lib/documents/pdf/style';
import { sumRow } from '@/lib/documents/pdf/totals';

import { creditSums } from './sums';

export type PrintableCredit = RatedCreditNote & { paidBackMinor: Minor };

export function creditTitle({ parties }: PrintableDocument, credit: RatedCreditNote): string {
  return `Credit note ${credit.number} ${parties.client.name}`;
}

/** The net and the VAT credited at each rate, as regulation 15C of the VAT Regulations 1995 asks. */
function ratesTable(
  { document, parties }: PrintableDocument,
  credit: RatedCreditNote,
  money: MoneyFormatter,
): Html {
  const tax = taxLabel(parties.currency);
  const taxCells = (rate: string, amount: string, cell = html`td`): Html | false =>
    document.vatRegistered &&
    html`<${cell} class="figure">${rate}</${cell}><${cell} class="figure">${amount}</${cell}>`;
  return html`<table class="rows lines">
    <thead>
      <tr>
        <th class="description">Reason</th>
        <th class="figure">${document.vatRegistered ? `Before ${taxWord(parties.currency)}` : 'Amount'}</th>
        ${taxCells(`${tax} rate`, tax, html`th`)}
      </tr>
    </thead>
    <tbody>
      ${credit.rates.map(
        ({ rate, netMinor, taxMinor }, at) =>
          html`<tr class="long">
            <td class="description">${at === 0 && asTyped(credit.reason)}</td>
            <td class="figure amount">${money(netMinor)}</td>
            ${taxCells(rate === null ? 'None' : `${rate}%`, money(taxMinor))}
          </tr>`,
      )}
    </tbody>
  </table>`;
}

function outcome({ document }: PrintableDocument, credit: PrintableCredit, money: MoneyFormatter): Html {
  if (credit.isVoid)
    return html`<h2>Cancelled</h2>
      <p>This credit note no longer stands.</p>`;
  const paidBack = credit.paidBackMinor;
  const invoices = (credit.covers ?? [document])
    .map(({ number, issueDate }) => `invoice ${number}, dated ${formatDay(issueDate)}`)
    .join('; ');
  const offBalance = credit.amountMinor - paidBack;
  return html`<h2>What this means</h2>
    <p class="when">
      ${credit.covers ? `This settles the agreed price, after ${invoices}.` : `This lowers the price of ${invoices}.`}
    </p>
    ${credit.rates.some(({ netMinor }) => netMinor < 0) && html`<p>A minus amount is charged, and set against the credit.</p>`}
    ${offBalance > 0 && html`<p>${money(offBalance)} comes off what you owe.</p>`}
    ${paidBack > 0 && html`<p>${money(paidBack)} is paid back to you.</p>`}`;
}

/** HMRC's wording, from VATREVCON39200. */
function reverseChargeNotice({ reverseChargeMinor }: RatedCreditNote, money: MoneyFormatter): Html {
  return html`<p class="notice strong">
    ${`Reverse charge: customer to account for the output tax adjustment of ${money(-reverseChargeMinor)} to HMRC.`}
  </p>`;
}

/** A credit note as the HTML that is printed to its PDF. It has the parties and currency of its invoice. */
export function creditPage(
  invoice: PrintableDocument,
  credit: PrintableCredit,
  { storedIn, logo }: PageOptions,
): string {
  const { document, parties } = invoice;
  const money = moneyAsIssued(storedIn, parties.currency);
  const masthead = {
    title: 'Credit note',
    number: credit.number,
    status: credit.isVoid ? 'void' : 'sent',
  } as const;
  const facts = particulars(invoice, [
    ['Date', formatDay(credit.date)],
    ['Invoice', document.number],
    ['Invoice date', formatDay(document.issueDate)],
    ['Your reference', document.reference || null],
  ]);
  return printedPage({
    title: creditTitle(invoice, credit),
    foot: `Credit note ${credit.number}`,
    style: `${DOCUMENT_STYLE} .title h1 { white-space: nowrap; }`,
    body: html`${letterhead(invoice, logo, masthead)} ${facts}
      <div class="job">${asTyped(parties.job.name)}</div>
      ${ratesTable(invoice, credit, money)}
      <div class="closing together">
        <table class="columns">
          <tr>
            <td class="next">${outcome(invoice, credit, money)}</td>
            <td>
              <table class="sums">
                ${creditSums(document, credit, parties.currency).map((sum) => sumRow(sum, money))}
              </table>
              <table class="result">
                ${sumRow({ label: 'Total credit', amount: credit.amountMinor }, money)}
              </table>
            </td>
          </tr>
        </table>
        ${document.reverseCharge && reverseChargeNotice(credit, money)}
      </div>`,
  });
}
