import type { Repos } from '@/data/repos';
import type { Id } from '@/domain/common/types';
import type { JobSums } from '@/domain/costing/figures';
import { agreementsAmong, nextBillOf, type NextBill } from '@/domain/costing/nextStep';
import { expectedProfitOf, type ExpectedProfit } from '@/domain/documents/profit';
import { isAgreed } from '@/domain/documents/roles';
import type { Document } from '@/domain/documents/types';
import type { Services } from '@/store/services';

export type AcceptedQuote = Pick<Document, 'id' | 'number'>;

/** What a job's accepted quotes say is to come. */
export interface Outlook {
  acceptedQuotes: AcceptedQuote[];
  expected: ExpectedProfit | null;
  nextBill: NextBill | null;
}

export async function outlookOf(repos: Repos, jobId: Id, { agreed }: JobSums): Promise<Outlook> {
  if (agreed.agreedMinor === 0) return { acceptedQuotes: [], expected: null, nextBill: null };
  const documents = await repos.agreements.documentsOn(jobId);
  const agreements = agreementsAmong(documents);
  const lines = await repos.agreements.linesIfCosted(
    agreements.flatMap(({ quote, changes }) => [quote, ...changes]).map(({ id }) => id),
  );
  return {
    acceptedQuotes: agreements.map(({ quote: { id, number } }) => ({ id, number })),
    expected: expectedProfitOf(lines.filter(isAgreed), agreed.agreedMinor),
    nextBill: nextBillOf(agreements, documents),
  };
}

export function loadAcceptedQuotes({ records }: Services, jobId: Id): Promise<AcceptedQuote[]> {
  return records.read(({ docs }) => docs.acceptedQuotesOf(jobId));
}
