import { NeedsConsent } from '@/domain/common/consent';
import { agreedBySending } from '@/domain/documents/review';
import { agreeingTo } from '@/features/common/consent';
import { issueDocument } from '@/features/documents/issuing';
import { loadReviewed } from '@/features/documents/review';
import type { Services } from '@/store/services';

/** The lines beside a draft's Send. */
export async function findingsOn(services: Services, id: string) {
  return (await loadReviewed(services, id)).review.flatMap(({ message }) => message ?? []);
}

/** Saves as a screen does, going ahead after each question, and gives what was asked. */
export async function questionsFrom(
  services: Services,
  save: (asking: Services) => Promise<unknown>,
  inView: readonly (string | null)[] = [],
): Promise<string[]> {
  try {
    await save(agreeingTo(services, inView));
    return [];
  } catch (error) {
    if (!(error instanceof NeedsConsent)) throw error;
    return [error.message, ...(await questionsFrom(services, save, [...inView, error.message]))];
  }
}

/** Issues a draft with its findings in view, and gives the questions that each cost a tap. */
export async function questionsOnSending(services: Services, id: string) {
  const inView = agreedBySending((await loadReviewed(services, id)).review);
  return questionsFrom(services, (asking) => issueDocument(asking, id), inView);
}
