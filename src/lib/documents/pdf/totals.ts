import type { MoneyFormatter } from '@/domain/common/types';
import type { Document, PrintableDocument } from '@/domain/documents/types';
import { html, type Html } from '@/lib/common/html';
import { priceSums, type Sum } from '@/lib/documents/sums';
import { amountDue, settlementRows } from '@/lib/settling/sums';

function paymentSums(printable: PrintableDocument): Sum[] {
  const rows = settlementRows(printable);
  return rows.length === 0
    ? []
    : [{ label: 'Total', amount: printable.document.totalMinor, look: 'total' }, ...rows];
}

function resultOf(document: Document): Sum {
  const { type, status, totalMinor } = document;
  return type === 'quote' || status === 'void' ? { label: 'Total', amount: totalMinor } : amountDue(document);
}

export function sumRow({ label, amount, look }: Sum, money: MoneyFormatter): Html {
  return html`<tr class="${look ?? null}">
    <th>${label}</th>
    <td class="figure">${money(amount)}</td>
  </tr>`;
}

/** From the lines down to the one figure that matters. */
export function totalsTable(printable: PrintableDocument, money: MoneyFormatter): Html {
  const sums = [...priceSums(printable, printable.parties.currency, money), ...paymentSums(printable)];
  return html`<table class="sums">
      ${sums.map((sum) => sumRow(sum, money))}
    </table>
    <table class="result">
      ${sumRow(resultOf(printable.document), money)}
    </table>`;
}
