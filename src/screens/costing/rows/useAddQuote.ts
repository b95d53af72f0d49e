import { useNavigation } from '@react-navigation/native';
import FilePen from 'lucide-react-native/icons/file-pen';
import FileText from 'lucide-react-native/icons/file-text';

import { useFeedback, type MenuItem } from '@/components/feedback/context';
import type { Id } from '@/domain/common/types';
import { useAction } from '@/features/common/hooks';
import { loadAcceptedQuotes, type AcceptedQuote } from '@/features/costing/outlook';
import { startChange } from '@/features/documents/copies';
import { createDraft } from '@/features/documents/drafts';
import type { Navigation } from '@/navigation/types';

/** A way to start a change to each of these accepted quotes. */
export function useChangeItems(): (quotes: readonly AcceptedQuote[]) => MenuItem[] {
  const navigation = useNavigation<Navigation>();
  const change = useAction(startChange);
  return (quotes) =>
    quotes.map(({ id, number }) => ({
      label: quotes.length === 1 ? 'Add a change' : `Add a change to ${number}`,
      detail: `More or less work than ${number} agreed`,
      icon: FilePen,
      onPress: async () => navigation.navigate('Document', { documentId: await change(id) }),
    }));
}

/** Starts a quote on a job. Where one is agreed already, it first asks whether this is a change to that. */
export function useAddQuote(jobId: Id): () => Promise<void> {
  const navigation = useNavigation<Navigation>();
  const { showMenu } = useFeedback();
  const findQuotes = useAction(loadAcceptedQuotes);
  const create = useAction(createDraft);
  const changesTo = useChangeItems();
  const addSeparate = async (): Promise<void> =>
    navigation.navigate('Document', { documentId: await create(jobId, 'quote') });

  return async () => {
    const quotes = await findQuotes(jobId);
    if (quotes.length === 0) return addSeparate();
    showMenu('What is this quote for?', [
      ...changesTo(quotes),
      {
        label: 'A separate quote',
        detail: 'Other work, billed by itself',
        icon: FileText,
        onPress: addSeparate,
      },
    ]);
  };
}
