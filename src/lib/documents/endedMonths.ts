import type { Consent } from '@/domain/common/consent';
import type { MovedMonths } from '@/domain/documents/endedMonths';
import { formatMonth } from '@/lib/common/format';

/** The one wording for a save that moves a month that has ended, as a question or as a line above Save. */
export function movedMonthsConsent({ months, isRewrite }: MovedMonths): Consent {
  const names = months.map(formatMonth);
  const last = names.pop();
  const named = names.length === 0 ? `${last}, which has` : `${names.join(', ')} and ${last}, which have`;
  return {
    title: `${isRewrite ? 'Change' : 'Add to'} ${names.length === 0 ? last : 'past months'}?`,
    message: `This ${isRewrite ? 'changes' : 'adds to'} your figures for ${named} ended.`,
    yes: 'Go ahead',
  };
}
