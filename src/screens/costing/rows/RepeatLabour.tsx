import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { daysAfter } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import type { Id } from '@/domain/common/types';
import type { LabourEntry } from '@/domain/costing/types';
import { useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { dotted, formatDay } from '@/lib/common/format';

import { useEntryActions } from './useEntryActions';

/** Copies the last day worked to today, in one tap. */
export function RepeatLabour({
  jobId,
  entries,
}: {
  jobId: Id;
  entries: readonly LabourEntry[];
}): ReactElement {
  const { repeatDay } = useEntryActions();
  const money = useMoney();
  const yesterday = daysAfter(useToday(), -1);
  const day = entries[0]?.date ?? yesterday;
  const label = dotted(
    `Repeat ${day === yesterday ? 'yesterday' : formatDay(day)}`,
    money(sumOf(entries, ({ costMinor }) => costMinor)),
  );
  return <Button look="plain" icon={Repeat} label={label} onPress={() => repeatDay(jobId)} />;
}
