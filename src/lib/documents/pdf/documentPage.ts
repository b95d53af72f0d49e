import type { Currency } from '@/domain/common/types';
import type { Document, PrintableDocument } from '@/domain/documents/types';
import { html } from '@/lib/common/html';
import { printedPage } from '@/lib/common/page';
import { documentLabel, documentName } from '@/lib/documents/labels';

import { account, optionsTable, scheduleTable, signature } from './agreement';
import { cancellationPage } from './cancellation';
import { estimateNotice, nextStep, reverseChargeNotice, wording } from './closing';
import { jobTitle, letterhead, particulars } from './heading';
import { linesTable } from './lines';
import { moneyAsIssued } from './money';
import { DOCUMENT_STYLE } from './style';
import { totalsTable } from './totals';

export interface PageOptions {
  /** The business's present currency, which every stored amount is in. */
  storedIn: Currency;
  /** A `data:` address, because iOS loads no local picture into a page that it prints. */
  logo: string | null;
}

function nameOf(document: Document): string {
  return document.number === null ? documentName(document) : `${documentLabel(document)} ${document.number}`;
}

/** `Invoice INV-0001 O'Neill & Sons`, or `Draft invoice O'Neill & Sons`. */
export function documentTitle({ document, parties }: PrintableDocument): string {
  return `${nameOf(document)} ${parties.client.name}`;
}

/** A quote or invoice as the HTML that is printed to its PDF. */
export function documentPage(printable: PrintableDocument, { storedIn, logo }: PageOptions): string {
  const { document, parties } = printable;
  const money = moneyAsIssued(storedIn, parties.currency);
  return printedPage({
    title: documentTitle(printable),
    foot: nameOf(document),
    style: DOCUMENT_STYLE,
    body: html`${letterhead(printable, logo)} ${particulars(printable)} ${jobTitle(printable, money)}
      ${linesTable(printable, money)}
      <div class="closing together">
        <table class="columns">
          <tr>
            <td class="next">${nextStep(printable)}</td>
            <td>${totalsTable(printable, money)}</td>
          </tr>
        </table>
        ${estimateNotice(printable)} ${reverseChargeNotice(printable, money)}
      </div>
      ${account(printable, money)} ${optionsTable(printable, money)} ${scheduleTable(printable, money)}
      ${wording('Notes', document.notes)} ${wording('Terms', document.terms)} ${signature(printable)}
      ${cancellationPage(printable)}`,
  });
}
