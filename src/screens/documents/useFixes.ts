import { useNavigation } from '@react-navigation/native';

import { useFeedback } from '@/components/feedback/context';
import type { Fix } from '@/domain/documents/review/types';
import type { DocumentView } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { updateCostLines } from '@/features/costing/follow';
import { billAsNewWork } from '@/features/documents/copies';
import { dateToday, takeTodaysTax } from '@/features/documents/drafts';
import type { ReviewQuestion } from '@/features/documents/review';
import { quotesToBill, setStage } from '@/features/documents/staging';
import type { Navigation } from '@/navigation/types';

import { useBillQuote } from './useAddInvoice';
import { useOpenDocument } from './useDocumentActions';

/** Carries out what a finding on this draft offers. */
export function useFixes(view: DocumentView): (fix: Fix) => Promise<void> {
  const { id } = view.document;
  const navigation = useNavigation<Navigation>();
  const open = useOpenDocument();
  const billQuote = useBillQuote();
  const findQuotes = useAction(quotesToBill);
  const restage = useAction(setStage);
  const edits = {
    takeTodaysTax: useAction(takeTodaysTax),
    billAsNew: useAction(billAsNewWork),
    matchCosts: useAction(updateCostLines),
    dateToday: useAction(dateToday),
  };

  return async (fix) => {
    switch (fix.action) {
      case 'editProfile':
        return navigation.navigate('Profile');
      case 'editClient':
        return navigation.navigate('ClientForm', { clientId: view.client.id });
      case 'open':
        return open(fix.documentId);
      case 'creditQuote':
        return navigation.replace('ClosingCredit', { documentId: fix.documentId });
      case 'setStage':
        return restage(id, fix.stage);
      case 'billQuote':
        return billQuote(await findQuotes(...fix.jobIds), view, id);
      default:
        return edits[fix.action](id);
    }
  };
}

/** Asks one of the review's questions, and resolves true to go on sending. */
export function useReviewQuestion(
  onFix: (fix: Fix) => unknown,
): (question: ReviewQuestion) => Promise<boolean> {
  const { ask } = useFeedback();
  return async ({ fix, ...consent }) => {
    if (fix === undefined) return (await ask(consent)) === true;
    const isFixing = await ask({ ...consent, yes: fix.label, no: consent.yes });
    if (!isFixing) return isFixing === false;
    await onFix(fix);
    // The others change the draft in ways that the builder should see before it goes.
    return fix.action === 'dateToday';
  };
}
