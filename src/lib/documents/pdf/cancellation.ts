// The Consumer Contracts Regulations 2013: regulations 10, 28, 30 and 36, and Schedules 2 and 3.
import type { PrintableDocument } from '@/domain/documents/types';
import { givesRightToCancel, quoteNoun } from '@/domain/documents/winning';
import { dotted } from '@/lib/common/format';
import { html, type Html } from '@/lib/common/html';

import { writingLines } from './agreement';

const RIGHTS = html`<h2>Your money back</h2>
  <p>
    We will return what you have paid within 14 days of hearing from you, in the way that you paid it, and
    with no fee. We will collect any goods that we have supplied.
  </p>
  <h2>When you cannot cancel</h2>
  <ul>
    <li>Urgent repairs that you asked us to come and do.</li>
    <li>Goods that are made to measure, or built in so that they cannot be separated.</li>
    <li>Work that is finished, if you asked us to start it within the 14 days.</li>
  </ul>`;

// Only the client can ask for this, so the box is never ticked for them.
const EARLY_START = html`<div class="notice together">
  <table>
    <tr>
      <td class="tick"><div></div></td>
      <td>
        <span class="strong">Please start work within the 14 days.</span> I understand that if I then cancel,
        I must pay for what has been done, and that I lose the right to cancel once the work is finished.
      </td>
    </tr>
  </table>
  ${writingLines('Signed', 'Date')}
</div>`;

/** One last sheet, for a homeowner who agrees at their home. */
export function cancellationPage({ document, parties }: PrintableDocument): Html | null {
  if (!givesRightToCancel(document, parties.currency) || document.status === 'void') return null;
  const { name, address, phone, email } = parties.business;
  const builder = html`<span class="strong typed">${dotted(name, address, phone, email)}</span>`;
  const source = `${quoteNoun(document)} ${document.number ?? '(not numbered yet)'}`;
  return html`<div class="cancellation">
    <h1>Your right to cancel</h1>
    <p>
      This applies if you are a private client, and you agree to this work with us in person somewhere other
      than our premises, such as at your home, or straight after such a visit.
    </p>
    <h2>How long you have</h2>
    <p>
      You can cancel without giving a reason until 14 days after the day that you agree. Where we supply
      goods, such as materials, you have until 14 days after the day that the last of them is delivered.
    </p>
    <h2>How to cancel</h2>
    <p>
      Tell us clearly that you are cancelling. A letter, an email or the form below will do, and so will any
      other clear statement. It counts if you send it before your time is up. You can reach us at:
    </p>
    <p>${builder}</p>
    ${RIGHTS} ${EARLY_START}
    <div class="tear-off together">
      <h2>Cancellation form</h2>
      <p class="quiet">Fill this in and send it back only if you want to cancel.</p>
      <p>To: ${builder}</p>
      <p>
        I/We give notice that I/we cancel my/our contract for the work and goods in
        <span class="strong typed">${source}</span>. <span class="quiet">Cross out what does not apply.</span>
      </p>
      ${writingLines('Your name or names', 'Ordered on / received on')} ${writingLines('Your address')}
      ${writingLines('Signed (only if you send this on paper)', 'Date')}
    </div>
  </div>`;
}
