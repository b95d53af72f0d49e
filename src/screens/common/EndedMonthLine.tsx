import type { ReactElement } from 'react';

import { Text } from '@/components/Text';
import { isDay } from '@/domain/common/days';
import type { Day } from '@/domain/common/types';
import { monthsMovedOn } from '@/domain/documents/endedMonths';
import { useToday } from '@/features/common/hooks';
import { movedMonthsConsent } from '@/lib/documents/endedMonths';

/** What the save will say of an entry that is new on `day`. With that in view, it need not be asked. */
export function useEndedMonthLine(day: Day, savedDay?: Day): string | null {
  const today = useToday();
  const moved = isDay(day) && monthsMovedOn(savedDay ? [savedDay] : [], [day], today);
  return moved && !moved.isRewrite ? movedMonthsConsent(moved).message : null;
}

/** For a form's `summary`, above Save. */
export function EndedMonthLine({ line }: { line: string | null }): ReactElement | null {
  if (line === null) return null;
  return (
    <Text variant="small" tone="warning" centred>
      {line}
    </Text>
  );
}
