import { useEffect, useEffectEvent } from 'react';

import { useFeedback } from '@/components/feedback/context';
import { failureOf } from '@/domain/common/refusal';
import { needsCisAnswer } from '@/domain/documents/draftTax';
import { agreedBySending } from '@/domain/documents/review';
import { useAction } from '@/features/common/hooks';
import { useWhenInView } from '@/features/common/screenStore';
import { setClientTax } from '@/features/documents/drafts';
import { issueDocument } from '@/features/documents/issuing';
import type { ReviewedView } from '@/features/documents/review';
import { sendDocument } from '@/features/documents/sending';
import { CIS_EXPLAINED } from '@/lib/documents/labels';
import { useGuardedAction } from '@/screens/common/useConsent';

import { useFixes, useReviewQuestion } from './useFixes';

/** Send and Mark sent. Each asks whatever the review raises. */
export function useIssuing(view: ReviewedView): Record<'send' | 'markSent', () => Promise<unknown>> {
  const { document, client } = view;
  const { ask, toast } = useFeedback();
  const setTax = useAction(setClientTax);
  const askAbout = useReviewQuestion(useFixes(view));
  const issue = useGuardedAction(issueDocument, agreedBySending(view.review), askAbout);
  const send = useGuardedAction(sendDocument, agreedBySending(view.review), askAbout);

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

  // The answer may change the total, which the builder should see before it goes.
  if (needsCisAnswer(view)) return { send: askAboutCis, markSent: askAboutCis };
  return {
    send: () => send(document.id),
    async markSent() {
      const issued = await issue(document.id);
      if (issued !== null) toast(`${issued.result} marked as sent`);
    },
  };
}
