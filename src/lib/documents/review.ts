import type { Day } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { reviewDraft, type Review } from '@/domain/documents/review';
import type { ReviewWords, Surroundings } from '@/domain/documents/review/types';
import type { DocumentView } from '@/domain/documents/types';
import { formatDay } from '@/lib/common/format';
import { differencesInWords, differencesTitle } from '@/lib/costing/warnings';

import { movedMonthsConsent } from './endedMonths';
import { documentNoun } from './labels';
import { moneyAsIssued } from './pdf/money';

/** `reviewDraft`, with amounts and days written as the screens write them. */
export function reviewInWords(view: DocumentView, surroundings: Surroundings, today: Day): Review {
  const money = moneyAsIssued(view.business.currency, partiesOf(view).currency);
  const words: ReviewWords = {
    noun: documentNoun(view.document),
    money,
    day: formatDay,
    movedMonths: movedMonthsConsent,
    costDifferences: (differences) => ({
      title: differencesTitle(differences),
      message: differencesInWords(differences, money),
    }),
  };
  return reviewDraft({ ...surroundings, view, today, words });
}
