import { useNavigation } from '@react-navigation/native';

import { useFeedback, type Task } from '@/components/feedback/context';
import { quoteNoun } from '@/domain/documents/winning';
import { useAction } from '@/features/common/hooks';
import type { JobOverview } from '@/features/costing/loaders';
import { setJobStatus } from '@/features/jobs/actions';
import { documentNoun } from '@/lib/documents/labels';
import type { Navigation } from '@/navigation/types';

/** The job's main button. */
export function useNextStep(
  { job, nextStep }: JobOverview,
  writeQuote: Task,
): { label: string; onPress: Task } | null {
  const { navigate } = useNavigation<Navigation>();
  const { toast } = useFeedback();
  const setStatus = useAction(setJobStatus);

  async function markComplete(): Promise<void> {
    await setStatus(job.id, 'complete');
    toast({
      message: 'Job complete',
      action: { label: 'Undo', onPress: () => setStatus(job.id, job.status) },
    });
  }

  if (nextStep === null) return null;
  switch (nextStep.kind) {
    case 'writeQuote':
      return { label: 'Write quote', onPress: writeQuote };
    case 'open':
      return {
        label: `${nextStep.document.status === 'draft' ? 'Finish' : 'Open'} ${documentNoun(nextStep.document)}`,
        onPress: () => navigate('Document', { documentId: nextStep.document.id }),
      };
    case 'billQuote':
      return {
        label: nextStep.stageName === null ? `Bill the ${quoteNoun(nextStep)}` : 'Bill next stage',
        onPress: () => navigate('ConvertQuote', { documentId: nextStep.quoteId }),
      };
    case 'billCosts':
      return { label: 'Bill costs', onPress: () => navigate('BillCosts', { jobId: job.id }) };
    case 'recordPayment':
      return {
        label: 'Record payment',
        onPress: () => navigate('PaymentForm', { documentId: nextStep.document.id }),
      };
    case 'markComplete':
      return { label: 'Mark complete', onPress: markComplete };
  }
}
