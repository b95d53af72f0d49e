import type { BusinessProfile } from '@/domain/business/types';
import { taxLabel, taxWord } from '@/domain/common/currency';
import type { MoneyFormatter } from '@/domain/common/types';
import { isHeading } from '@/domain/documents/roles';
import type { Document, DocumentStatus, Parties, PrintableDocument } from '@/domain/documents/types';
import { formatDay } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';
import { asTyped } from '@/lib/common/page';
import { documentLabel, sourceLabel } from '@/lib/documents/labels';

const STAMPS: Partial<Record<DocumentStatus, string>> = { draft: 'DRAFT', paid: 'PAID', void: 'VOID' };

type Masthead = Pick<Document, 'number' | 'status'> & { title: string };

/** A label and its value. One with no value is left out. */
type Fact = [string, string | null];

const plain = (text: string): string => text.toLowerCase().replace(/[\s,]+/g, ' ');

/** The logo, or else the business's name, and what the document is. */
export function masthead(
  business: BusinessProfile,
  logo: string | null,
  { title, number, status }: Masthead,
): Html {
  const stamp = STAMPS[status];
  const brand = logo === null ? asTyped(business.name) : html`<img alt="" src="${logo}" />`;
  return html`<table class="letterhead">
    <tr>
      <td class="brand">${brand}</td>
      ${stamp !== undefined && html`<td><div class="stamp ${status}">${stamp}</div></td>`}
      <td class="title">
        <h1>${title}</h1>
        ${number !== null && html`<div class="number">${number}</div>`}
      </td>
    </tr>
  </table>`;
}

export function letterhead(
  { document, parties }: PrintableDocument,
  logo: string | null,
  words: Masthead = { ...document, title: documentLabel(document) },
): Html {
  return masthead(parties.business, logo, words);
}

interface Sender {
  document: Pick<Document, 'vatRegistered' | 'cisRate'>;
  parties: Pick<Parties, 'business' | 'currency'>;
}

export function sender({ document, parties }: Sender): Html {
  const { name, ownerName, address, phone, email, vatNumber, utr } = parties.business;
  const showsVatNumber = document.vatRegistered && vatNumber !== '';
  return html`<h2>From</h2>
    <div class="strong">${asTyped(name)}</div>
    ${plain(ownerName) !== plain(name) && asTyped(ownerName)} ${[address, phone, email].map(asTyped)}
    ${showsVatNumber && asTyped(`${taxLabel(parties.currency)} number ${vatNumber}`)}
    ${document.cisRate !== null && utr !== '' && asTyped(`UTR ${utr}`)}`;
}

function datesOf(document: Document): [string, string][] {
  const { type, parentQuoteId, issueDate, workDate, dueDate } = document;
  if (type === 'quote') {
    return [
      [parentQuoteId === null ? `${documentLabel(document)} date` : 'Date', formatDay(issueDate)],
      ['Valid until', formatDay(dueDate)],
    ];
  }
  return [
    ['Invoice date', formatDay(issueDate)],
    ['Work date', formatDay(workDate ?? issueDate)],
    ['Due date', formatDay(dueDate)],
  ];
}

function factsOf({ document, sourceQuoteNumber, correctsNumber, isFromEstimate }: PrintableDocument): Fact[] {
  return [
    ...datesOf(document),
    [document.type === 'quote' ? 'Change to' : sourceLabel(isFromEstimate), sourceQuoteNumber],
    ['Your reference', document.reference || null],
    ['Replaces', correctsNumber],
  ];
}

/** Who it is from and for, and its dates. */
export function particulars(printable: PrintableDocument, facts = factsOf(printable)): Html {
  const { document, parties } = printable;
  const { client, job } = parties;
  const clientAddress = client.address || job.siteAddress;
  const hasOwnSite = job.siteAddress !== '' && plain(job.siteAddress) !== plain(clientAddress);
  return html`<table class="columns particulars">
    <tr>
      <td>${sender(printable)}</td>
      <td>
        <h2>${document.type === 'quote' ? 'Prepared for' : 'Bill to'}</h2>
        <div class="strong">${asTyped(client.name)}</div>
        ${asTyped(clientAddress)}
        ${
          hasOwnSite &&
          html`<h2 class="site">Site</h2>
            ${asTyped(job.siteAddress)}`
        }
      </td>
      <td class="facts">
        <table>
          ${facts.map(
            ([label, value]) =>
              value !== null &&
              html`<tr>
                <th class="quiet">${label}</th>
                <td>${asTyped(value)}</td>
              </tr>`,
          )}
        </table>
      </td>
    </tr>
  </table>`;
}

/** A quote in sections may run to several pages, so its price also stands beside the job's name. */
export function jobTitle({ document, parties, lines }: PrintableDocument, money: MoneyFormatter): Html {
  const name = html`<div class="job">${asTyped(parties.job.name)}</div>`;
  if (document.type !== 'quote' || document.parentQuoteId !== null || !lines.some(isHeading)) return name;
  const withTax = document.taxMinor !== 0 && `including ${taxWord(parties.currency)}`;
  const afterCis = document.cisMinor !== 0 && 'after CIS';
  return html`<table class="offer">
    <tr>
      <td>${name}</td>
      <td class="figure">
        <div class="price">${money(document.totalMinor)}</div>
        <div class="quiet">${[withTax, afterCis].filter(Boolean).join(', ')}</div>
      </td>
    </tr>
  </table>`;
}
