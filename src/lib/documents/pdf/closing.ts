import type { MoneyFormatter } from '@/domain/common/types';
import { isOwing } from '@/domain/documents/status';
import type { PrintableDocument } from '@/domain/documents/types';
import { formatDay } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';
import { asTyped } from '@/lib/common/page';
import { documentNoun } from '@/lib/documents/labels';
import { paymentWording } from '@/lib/settling/sums';

import { awaitsAnswer, isToBeSigned } from './agreement';

/** What the client does next. It stands beside the totals. */
export function nextStep({ document, parties }: PrintableDocument): Html | null {
  const { type, status, number, dueDate } = document;
  const { bankDetails, phone, email } = parties.business;
  if (status === 'void') {
    return html`<h2>Cancelled</h2>
      <p>
        ${type === 'invoice' ? 'Please do not pay this invoice.' : `This ${documentNoun(document)} no longer stands.`}
      </p>`;
  }
  if (type === 'quote') {
    if (!awaitsAnswer(document) || isToBeSigned(document)) return null;
    return html`<h2>To go ahead</h2>
      <p>Please get in touch by ${formatDay(dueDate)}.</p>
      <div class="strong">${asTyped(phone)} ${asTyped(email)}</div>`;
  }
  const { heading, when } = paymentWording(document);
  const reference =
    number !== null && html`<p>Payment reference: <span class="strong typed">${number}</span></p>`;
  return html`<h2>${heading}</h2>
    <p class="when">${when}</p>
    ${(status === 'draft' || isOwing(document)) && [asTyped(bankDetails), reference]}`;
}

export function estimateNotice({ document }: PrintableDocument): Html | null {
  if (!document.isEstimate) return null;
  return html`<p class="notice">
    <span class="strong">This is an estimate, not a fixed price.</span> The final price may differ.
  </p>`;
}

/** HMRC requires the words "reverse charge", and that it is clear who pays the VAT. */
export function reverseChargeNotice({ document }: PrintableDocument, money: MoneyFormatter): Html | null {
  if (!document.reverseCharge) return null;
  return html`<p class="notice">
    <span class="strong">VAT reverse charge: customer to pay the VAT to HMRC.</span><br />
    The VAT of ${money(document.reverseChargeMinor)} is not in the total. VAT Act 1994 Section 55A applies.
  </p>`;
}

export function wording(heading: string, text: string): Html | null {
  if (text === '') return null;
  return html`<div class="wording">
    <h2>${heading}</h2>
    ${asTyped(text)}
  </div>`;
}
