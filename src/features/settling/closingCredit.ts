import type { Repos } from '@/data/repos';
import { sumOf } from '@/domain/common/money';
import { Refusal, refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import type { DocumentView } from '@/domain/documents/types';
import { whyNotSettle } from '@/domain/settling/allowed';
import {
  closingAmounts,
  closingCreditFor,
  subtractCredits,
  type ClosingCredit,
} from '@/domain/settling/closingCredit';
import { creditFigures } from '@/domain/settling/credits';
import type { CreditDetails, CreditFigures } from '@/domain/settling/types';
import { takeNumber } from '@/features/business/numbering';
import { guardEndedMonths } from '@/features/documents/endedMonths';
import { viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { applyCredit } from './credits';

type Note = Pick<CreditDetails, 'date' | 'reason' | 'method'>;

/** Each earlier invoice is credited in its own proportions, and the latest holds the rest of the note. */
async function storeRows(
  services: Services,
  repos: Repos,
  closing: ClosingCredit,
  { method, ...note }: Note & { id: Id; number: string },
): Promise<void> {
  const { invoices, latest, figures: whole } = closing;
  const amounts = closingAmounts(closing);
  const covers = invoices.map(({ number, issueDate }) => ({ number, issueDate }));
  const common = { ...note, covers, isVoid: false, createdAt: services.clock.now() };
  const earlier: CreditFigures[] = [];
  for (const [at, invoice] of invoices.entries()) {
    const amountMinor = amounts[at] ?? 0;
    if (amountMinor === 0 && invoice !== latest) continue;
    const view = await viewOf(repos, invoice.id);
    const row =
      invoice === latest
        ? { ...subtractCredits(whole, earlier), unbilled: whole.parts }
        : { ...creditFigures(view, { amountMinor }), id: services.newId(), unbilled: [] };
    earlier.push(row);
    await applyCredit(services, repos, view, { ...common, ...row, documentId: invoice.id }, method);
  }
}

/** A draft that holds only a stage has nothing left to bill. */
async function removeStageDrafts(
  repos: Repos,
  { nonVoidInvoices, agreedLines }: DocumentView,
): Promise<void> {
  for (const { id } of nonVoidInvoices.filter(({ status }) => status === 'draft'))
    if (agreedLines.every(({ documentId, role }) => documentId !== id || role === 'stage'))
      await repos.docs.removeDraft(id);
}

/** Settles a quote whose last stage comes to less than nothing, and gives the note's number. */
export function issueClosingCredit(services: Services, quoteId: Id, id: Id, note: Note): Promise<string> {
  return services.records.write(async (repos) => {
    const issued = await repos.credits.find(id);
    if (issued) return issued.number;
    const quote = await viewOf(repos, quoteId);
    const closing = closingCreditFor(quote);
    if (closing === null) throw new Refusal('Nothing is due back on this quote.');
    for (const invoice of closing.invoices) refuseIf(whyNotSettle(invoice));
    if (sumOf(closingAmounts(closing), (amount) => amount) < closing.figures.amountMinor)
      throw new Refusal(
        "That is more than is owed or was paid on this quote's invoices. Void an earlier credit note first.",
      );

    const number = await takeNumber(repos, quote.business, 'credit');
    const invoiceIds = closing.invoices.map((invoice) => invoice.id);
    await guardEndedMonths(services, repos, invoiceIds, () =>
      storeRows(services, repos, closing, { ...note, id, number }),
    );
    await removeStageDrafts(repos, quote);
    return number;
  });
}
