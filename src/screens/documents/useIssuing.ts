import { useEffect, useEffectEvent } from 'react';

import { useFeedback } from '@/components/feedback/context';
import { failureOf, refuseIf } from '@/domain/common/refusal';
import { whyNotIssue } from '@/domain/documents/allowed';
import { datedToday, hasStaleDate } from '@/domain/documents/dates';
import { needsCisAnswer } from '@/domain/documents/draftTax';
import type { DocumentView } from '@/domain/documents/types';
import { useAction, useToday } from '@/features/common/hooks';
import { useWhenInView } from '@/features/common/screenStore';
import { dateToday, setClientTax } from '@/features/documents/drafts';
import { issueDocument } from '@/features/documents/issuing';
import { sendDocument } from '@/features/documents/sending';
import { moneyFor } from '@/features/documents/view';
import { formatDay } from '@/lib/common/format';
import { CIS_EXPLAINED, documentNoun } from '@/lib/documents/labels';
import { useConfirmCostLines } from '@/screens/costing/pull/useConfirmCostLines';

import { DROP_UNFINISHED_LINE } from './useLineEditor';

/** Send and Mark sent, with the questions that come first. */
export function useIssuing(view: DocumentView): Record<'send' | 'markSent', () => Promise<void>> {
  const { document, client } = view;
  const { ask, toast } = useFeedback();
  const today = useToday();
  const setTax = useAction(setClientTax);
  const redate = useAction(dateToday);
  const issue = useAction(issueDocument);
  const send = useAction(sendDocument);
  const confirmCostLines = useConfirmCostLines(view);

  async function askAboutCis(): Promise<void> {
    const title = `Does ${client.name} deduct CIS?`;
    const deductsCis = await ask({ title, message: CIS_EXPLAINED, yes: 'Yes', no: 'No', even: true });
    if (deductsCis !== null) await setTax(document.id, { deductsCis });
  }

  const unanswered = useWhenInView(needsCisAnswer(view));
  const askOnOpening = useEffectEvent(() =>
    askAboutCis().catch((error: unknown) => toast({ message: failureOf(error).message, failed: true })),
  );
  useEffect(() => {
    if (unanswered) void askOnOpening();
  }, [unanswered]);

  async function isReady(): Promise<boolean> {
    if (needsCisAnswer(view)) {
      // The answer may change the total, which the builder should see before it goes.
      await askAboutCis();
      return false;
    }
    if (document.status === 'draft') refuseIf(whyNotIssue(view, moneyFor(view)));
    if (document.choices?.unfinishedLine && !(await ask(DROP_UNFINISHED_LINE))) return false;
    if (!(await confirmCostLines())) return false;
    if (!hasStaleDate(document, today)) return true;
    const until = `${document.type === 'quote' ? 'valid until' : 'due on'} ${formatDay(datedToday(document, today).dueDate)}`;
    const answer = await ask({
      title: 'Date it today?',
      message: `This ${documentNoun(document)} is dated ${formatDay(document.issueDate)}, when you started it. Dated today, it is ${until}.`,
      yes: 'Use today',
      no: 'Keep the date',
      onYes: () => redate(document.id),
    });
    return answer !== null;
  }

  return {
    async send() {
      if (await isReady()) await send(document.id);
    },
    async markSent() {
      if (await isReady()) toast(`${await issue(document.id)} marked as sent`);
    },
  };
}
