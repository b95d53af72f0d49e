import { useFeedback, type Question } from '@/components/feedback/context';
import { bookEntriesOf, monthsMoved } from '@/domain/documents/endedMonths';
import type { DocumentView } from '@/domain/documents/types';
import { whyEventsStand } from '@/domain/settling/allowed';
import { useToday } from '@/features/common/hooks';
import { movedMonthsConsent } from '@/lib/documents/endedMonths';

import { useRemedies } from './useRemedies';

interface Alternatives {
  /** Says why a document cannot be voided. An invoice with payments is offered a credit or a write-off. */
  explainVoid: (reason: string) => Promise<unknown>;
  /** Resolves true to go ahead. An invoice from an earlier month is first offered what leaves that month alone. */
  mayRewrite: (verb: 'Void' | 'Correct') => Promise<boolean>;
}

/** What is offered in place of Void and Correct. */
export function useAlternatives(view: DocumentView): Alternatives {
  const { document } = view;
  const { ask, showMenu } = useFeedback();
  const moved = monthsMoved(bookEntriesOf(document, view.payments), [], useToday());
  const [credit, writeOff] = useRemedies(view, ['credit', 'writeOff']);

  async function offer(question: Omit<Question, 'yes'>): Promise<boolean | null> {
    const answer = await ask({ ...question, yes: writeOff ? 'Credit or write off' : 'Pay money back' });
    if (answer && credit && writeOff) showMenu(`What happened to ${document.number}?`, [credit, writeOff]);
    else if (answer) credit?.onPress();
    return answer;
  }

  return {
    explainVoid(message) {
      const title = `${document.number} cannot be voided`;
      return credit && whyEventsStand(document) === null
        ? offer({ title, message, no: 'OK' })
        : ask({ title, message, yes: 'OK', no: null });
    },

    async mayRewrite(verb) {
      const isUnderWay = verb === 'Correct' && view.correction !== null;
      if (moved === null || credit === undefined || isUnderWay) return true;
      const { title, message } = movedMonthsConsent(moved);
      const answer = await offer({
        title,
        message: `${message} A credit note${writeOff ? ' or a write-off' : ''} counts from today, and leaves them alone.`,
        no: `${verb} anyway`,
      });
      return answer === false;
    },
  };
}
