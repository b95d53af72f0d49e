import { useNavigation } from '@react-navigation/native';
import Ban from 'lucide-react-native/icons/ban';
import Check from 'lucide-react-native/icons/check';
import Copy from 'lucide-react-native/icons/copy';
import Diff from 'lucide-react-native/icons/diff';
import Eye from 'lucide-react-native/icons/eye';
import Hammer from 'lucide-react-native/icons/hammer';
import ListChecks from 'lucide-react-native/icons/list-checks';
import Pencil from 'lucide-react-native/icons/pencil';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Send from 'lucide-react-native/icons/send';
import Trash from 'lucide-react-native/icons/trash-2';
import Undo from 'lucide-react-native/icons/undo-2';
import X from 'lucide-react-native/icons/x';

import { useFeedback, type MenuItem } from '@/components/feedback/context';
import { whyNotCorrect, whyNotVoid } from '@/domain/documents/allowed';
import { isOption } from '@/domain/documents/roles';
import { useAction } from '@/features/common/hooks';
import { correctDocument, reissueInvoice, startChange } from '@/features/documents/copies';
import { answerQuote, voidDocument, type QuoteAnswer } from '@/features/documents/issuing';
import type { ReviewedView } from '@/features/documents/review';
import { previewDocument } from '@/features/documents/sending';
import { documentLabel, documentNoun } from '@/lib/documents/labels';
import type { Navigation } from '@/navigation/types';
import { useConfirmedAction } from '@/screens/common/useConsent';
import { useAlternatives } from '@/screens/settling/useAlternatives';

import { useDeleteDraft, useOpenDocument } from './useDocumentActions';
import { useIssuing } from './useIssuing';

type Issuing = 'preview' | 'send' | 'markSent' | 'deleteDraft';
type Answering = 'accept' | 'decline' | 'unanswer' | 'convert' | 'change' | 'chooseOptions';
type Afterwards = 'correct' | 'reissue' | 'makeVoid' | 'duplicate' | 'openJob';
export type Tasks = Record<Issuing | Answering | Afterwards, MenuItem>;

/** Everything that can be done with a document. `useSteps` picks which to offer. */
export function useDocumentTasks(view: ReviewedView): Tasks {
  const { id: documentId, jobId, number, status } = view.document;
  const navigation = useNavigation<Navigation>();
  const { ask, toast } = useFeedback();
  const { send, markSent } = useIssuing(view);
  const open = useOpenDocument();
  const remove = useDeleteDraft();
  const preview = useAction(previewDocument);
  const setAnswer = useAction(answerQuote);
  const startCorrection = useAction(correctDocument);
  const startReissue = useAction(reissueInvoice);
  const addChange = useAction(startChange);
  const noun = documentNoun(view.document);
  const confirmVoid = useConfirmedAction(voidDocument);
  const { explainVoid, mayRewrite } = useAlternatives(view);

  const explain = (title: string, message: string): Promise<unknown> =>
    ask({ title, message, yes: 'OK', no: null });

  async function answer(given: QuoteAnswer): Promise<void> {
    await setAnswer(documentId, given);
    const undo = { label: 'Undo', onPress: () => setAnswer(documentId, status as QuoteAnswer) };
    toast({
      message: given === 'sent' ? 'Waiting for an answer' : `${documentLabel(view.document)} ${given}`,
      action: undo,
    });
  }

  async function correct(): Promise<unknown> {
    const reason = whyNotCorrect(view);
    if (reason !== null) return explain(`${number} cannot be corrected`, reason);
    return (await mayRewrite('Correct')) && open(await startCorrection(documentId));
  }

  async function makeVoid(): Promise<unknown> {
    const reason = whyNotVoid(view);
    if (reason !== null) return explainVoid(reason);
    if (!(await mayRewrite('Void'))) return;
    return confirmVoid(
      {
        title: `Void ${number}?`,
        message: 'It stays in your records with its number, and stops counting. This cannot be undone.',
        yes: 'Void',
        danger: true,
      },
      documentId,
    );
  }

  async function deleteDraft(): Promise<void> {
    await remove(documentId);
    navigation.goBack();
  }

  const form = (route: 'AcceptQuote' | 'ConvertQuote' | 'DuplicateDocument') => () =>
    navigation.navigate(route, { documentId });
  return {
    preview: { label: 'Preview PDF', icon: Eye, onPress: () => preview(documentId) },
    send: { label: status === 'draft' ? 'Send' : 'Send again', icon: Send, onPress: send },
    markSent: { label: 'Mark sent', icon: Check, onPress: markSent },
    deleteDraft: { label: 'Delete draft', icon: Trash, danger: true, onPress: deleteDraft },
    accept: {
      label: 'Mark accepted',
      icon: Check,
      onPress: view.lines.some(isOption) ? form('AcceptQuote') : () => answer('accepted'),
    },
    chooseOptions: { label: 'Options taken', icon: ListChecks, onPress: form('AcceptQuote') },
    change: { label: 'Add a change', icon: Diff, onPress: async () => open(await addChange(documentId)) },
    decline: { label: 'Mark declined', icon: X, onPress: () => answer('declined') },
    unanswer: { label: 'Mark not answered', icon: Undo, onPress: () => answer('sent') },
    convert: { label: 'Convert to invoice', icon: ReceiptText, onPress: form('ConvertQuote') },
    correct: { label: `Correct ${noun}`, icon: Pencil, onPress: correct },
    reissue: {
      label: 'Reissue',
      icon: ReceiptText,
      onPress: async () => open(await startReissue(documentId)),
    },
    makeVoid: { label: 'Void', icon: Ban, danger: true, onPress: makeVoid },
    duplicate: { label: 'Duplicate', icon: Copy, onPress: form('DuplicateDocument') },
    openJob: {
      label: 'Open the job',
      icon: Hammer,
      onPress: () => navigation.navigate('Job', { jobId }, { pop: true }),
    },
  };
}
