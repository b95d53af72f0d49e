import type { Currency } from '@/domain/common/types';
import type { ExportedSummary } from '@/domain/exports/summary';
import { counted, formatMoney } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';
import { faceValueNote } from '@/lib/exports/labels';
import { PHOTO_FOLDER } from '@/lib/exports/photoNames';
import type { SummarySection } from '@/lib/exports/summaryLines';
import { sectionsForPage } from '@/lib/exports/summaryViews';

import { notes, sheet, type Heading } from './sheet';

interface PhotoCount {
  included: number;
  missing: number;
}

function table({ title, lines, form, note }: SummarySection, currency: Currency): Html {
  return html`<div class="together">
    <h2>${title}${form === 'SA103F' && ` (${form})`}</h2>
    <table class="rows sums">
      ${lines.map(
        ({ label, box, amountMinor, weight }) =>
          html`<tr class="${weight === 'total' && 'total'}">
            <td>${box !== undefined && html`<span class="quiet">Box ${box}</span> `}${label}</td>
            <td class="figure">${formatMoney(amountMinor, currency)}</td>
          </tr>`,
      )}
    </table>
    ${notes(note || false)}
  </div>`;
}

function whereFrom(photos?: PhotoCount): Html {
  const { included = 0, missing = 0 } = photos ?? {};
  return notes(
    'This page adds up the records. It files nothing.',
    photos !== undefined && 'The summary CSV beside it names the rows that each figure comes from.',
    included > 0 &&
      `The folder "${PHOTO_FOLDER}" holds ${counted(included, 'file')}. The Photo column of the expenses names each one.`,
    missing > 0 && `${counted(missing, 'photo')} could not be found. That column says Missing there.`,
  );
}

/** One page, however many records there are. `photos` is for the copy in the zip. */
export function summaryHtml(summary: ExportedSummary, heading: Heading, photos?: PhotoCount): string {
  const { currency } = heading.business;
  const [left = [], right = []] = sectionsForPage(summary, currency).map((half) =>
    half.map((section) => table(section, currency)),
  );
  return sheet(
    'Summary',
    heading,
    html`${notes(faceValueNote(summary, currency))}
      <table class="pair">
        <tr>
          <td>${left}</td>
          <td class="between"></td>
          <td>
            ${right} ${photos !== undefined && html`<h2>The records behind these figures</h2>`}
            ${whereFrom(photos)}
          </td>
        </tr>
      </table>`,
  );
}
