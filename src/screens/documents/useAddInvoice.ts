import { useNavigation } from '@react-navigation/native';
import FileText from 'lucide-react-native/icons/file-text';

import { useFeedback } from '@/components/feedback/context';
import type { Id } from '@/domain/common/types';
import { whatItIsFor } from '@/domain/documents/review/billedTwice';
import { typedStage } from '@/domain/documents/stages';
import type { DocumentView } from '@/domain/documents/types';
import { useMoney } from '@/features/business/queries';
import { useAction } from '@/features/common/hooks';
import { startInvoice } from '@/features/documents/newInvoice';
import { quotesToBill, type QuoteToBill } from '@/features/documents/staging';
import type { Navigation } from '@/navigation/types';

/** Leads to the invoice for one of these quotes, starting from what was `typed` for a plain one. */
export function useBillQuote(): (quotes: QuoteToBill[], typed?: DocumentView, replacesId?: Id) => void {
  const navigation = useNavigation<Navigation>();
  const { showMenu } = useFeedback();
  const money = useMoney();

  return (quotes, typed, replacesId) => {
    const bill = ({ id, draftId }: QuoteToBill): void =>
      draftId === null
        ? navigation.navigate('ConvertQuote', {
            documentId: id,
            typed: typed && typedStage(typed),
            replacesId,
          })
        : navigation.push('Document', { documentId: draftId });
    if (quotes.length <= 1) return quotes.forEach(bill);
    showMenu(
      'Which does it bill?',
      quotes.map((quote) => ({
        label: `Bill ${quote.number}, ${money(quote.leftToBillMinor)} left`,
        icon: FileText,
        onPress: () => bill(quote),
      })),
    );
  };
}

/** Starts an invoice on a job. With something left to bill, it asks the review's question before any typing. */
export function useAddInvoice(): (jobId: Id, typed?: DocumentView) => Promise<void> {
  const navigation = useNavigation<Navigation>();
  const { ask } = useFeedback();
  const money = useMoney();
  const findQuotes = useAction(quotesToBill);
  const start = useAction(startInvoice);
  const billQuote = useBillQuote();

  return async (jobId, typed) => {
    const quotes = await findQuotes(jobId);
    const found = whatItIsFor(quotes, money);
    if (found !== null) {
      const billsQuote = await ask({ ...found.consent, yes: found.fix.label, no: found.consent.yes });
      if (billsQuote === null) return;
      if (billsQuote) return billQuote(quotes, typed);
    }
    navigation.navigate('Document', {
      documentId: await start(jobId, { isOtherWork: found !== null, typed }),
    });
  };
}
