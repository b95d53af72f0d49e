import type { Repos } from '@/data/repos';
import type { Id } from '@/domain/common/types';
import type { DocumentView } from '@/domain/documents/types';
import { guardEndedMonths } from '@/features/documents/endedMonths';
import { viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

/** One write that changes what settles an invoice, and moves no ended month unawares. */
export function settleInvoice<Result>(
  services: Services,
  documentId: Id,
  change: (repos: Repos, view: DocumentView) => Promise<Result>,
): Promise<Result> {
  return services.records.write((repos) =>
    guardEndedMonths(services, repos, [documentId], async () =>
      change(repos, await viewOf(repos, documentId)),
    ),
  );
}

export function invoiceIdsOf(events: readonly { documentId: Id }[]): Id[] {
  return [...new Set(events.map(({ documentId }) => documentId))];
}
