import type { Services } from '@/store/services';

export function markOverdue({ records, clock }: Services): Promise<void> {
  return records.write(({ documentState }) => documentState.markOverdue(clock.today()));
}
