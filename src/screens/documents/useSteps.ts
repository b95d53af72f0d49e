import ArrowRight from 'lucide-react-native/icons/arrow-right';
import Plus from 'lucide-react-native/icons/plus';

import type { MenuItem } from '@/components/feedback/context';
import { whyNotAnswer, whyNotConvert, whyNotReissue } from '@/domain/documents/allowed';
import { isInTotal, isOption } from '@/domain/documents/roles';
import type { Document } from '@/domain/documents/types';
import type { ReviewedView } from '@/features/documents/review';
import { documentNoun } from '@/lib/documents/labels';
import { useInvoiceSteps } from '@/screens/settling/useInvoiceSteps';

import { useAddCosts } from './useAddCosts';
import { useOpenDocument } from './useDocumentActions';
import { useDocumentTasks } from './useDocumentTasks';
import type { EditLine } from './useLineEditor';
import { usePricingMenu } from './usePricingMenu';

interface Steps {
  /** The next step, and what is next most likely. These are in the footer. */
  main?: MenuItem;
  second?: MenuItem;
  /** Under the amount. */
  quick: MenuItem[];
  menu: MenuItem[];
}

export function useSteps(view: ReviewedView, editLine: EditLine): Steps {
  const { document, lines, nonVoidInvoices, correction, quote } = view;
  const addCosts = useAddCosts(view);
  const tasks = useDocumentTasks(view);
  const pricing = usePricingMenu(view);
  const open = useOpenDocument();
  const settling = useInvoiceSteps(view);
  const { preview, send, duplicate, openJob, accept, decline, unanswer } = tasks;
  const opening = (other: Document): MenuItem => ({
    label: `Open ${other.number ?? `draft ${documentNoun(other)}`}`,
    icon: ArrowRight,
    onPress: () => open(other.id),
  });

  if (document.status === 'draft') {
    const addLine = { label: 'Add line', icon: Plus, onPress: () => editLine() };
    return !lines.some(isInTotal)
      ? { main: addLine, second: addCosts, quick: [], menu: [...pricing, openJob, tasks.deleteDraft] }
      : {
          main: send,
          second: addLine,
          quick: [preview, tasks.markSent],
          menu: [...pricing, duplicate, openJob, tasks.deleteDraft],
        };
  }

  if (document.status === 'void') {
    const next = correction ?? quote;
    const main = whyNotReissue(view) === null ? tasks.reissue : next ? opening(next) : duplicate;
    return { main, quick: [preview, send], menu: [duplicate, openJob] };
  }

  const steps = { quick: [preview, send], menu: [openJob, duplicate, tasks.correct, tasks.makeVoid] };
  if (document.type === 'invoice') return { ...steps, ...settling, menu: [...settling.menu, ...steps.menu] };
  if (document.status === 'sent') return { ...steps, main: accept, second: decline };

  const isAccepted = document.status === 'accepted';
  const options = isAccepted && lines.some(isOption) ? [tasks.chooseOptions] : [];
  const answers = whyNotAnswer(view) === null ? [...options, isAccepted ? decline : accept, unanswer] : [];
  const menu = [...answers, ...steps.menu];
  if (!isAccepted)
    return { ...steps, menu, main: { ...tasks.correct, label: `Revise the ${documentNoun(document)}` } };
  if (quote !== null) return { ...steps, menu, main: opening(quote) };
  const waiting = nonVoidInvoices.find(({ status }) => status === 'draft');
  const main = whyNotConvert(view) === null ? tasks.convert : waiting && opening(waiting);
  return { ...steps, menu: [tasks.change, ...menu], main };
}
