import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import { useEffect, useEffectEvent, useRef, useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { useTask } from '@/components/feedback/useTask';
import { SearchSheet } from '@/components/form/SearchSheet';
import { Pair } from '@/components/Pair';
import { useWindowSize } from '@/components/windowSize';
import type { Id } from '@/domain/common/types';
import type { JobWithClient } from '@/domain/jobs/types';
import { useAction } from '@/features/common/hooks';
import { useLinked } from '@/features/common/useLinked';
import { useWhenInView } from '@/features/common/screenStore';
import { createDraft } from '@/features/documents/drafts';
import { useJobQuery } from '@/features/jobs/queries';
import type { Navigation } from '@/navigation/types';
import { JOB_CHOICES } from '@/screens/jobs/jobChoices';

// With less room than this, in units of the text's size, an icon would push its label onto two lines.
const ROOM_FOR_ICONS = 370;

export function QuickActions({ hasJobs }: { hasJobs: boolean }): ReactElement {
  const navigation = useNavigation<Navigation>();
  const create = useAction(createDraft);
  const { width, fontScale } = useWindowSize();
  const hasRoom = width / fontScale >= ROOM_FOR_ICONS;
  const { run } = useTask();
  const [choosing, setChoosing] = useState(false);
  const [addedJobId, setAddedJobId] = useState<Id | null>(null);
  const { expectNew } = useLinked<JobWithClient>(useJobQuery, null, (job) => setAddedJobId(job.id));

  function quoteFor(jobId: Id): void {
    run(async () => navigation.navigate('Document', { documentId: await create(jobId, 'quote') }));
  }

  // A new job is saved while its form is still on top, and the form's going back would close the quote.
  const readyJobId = useWhenInView(addedJobId !== null) ? addedJobId : null;
  const quotedJobId = useRef<Id | null>(null);
  const quoteForAdded = useEffectEvent((jobId: Id) => {
    if (quotedJobId.current === jobId) return;
    quotedJobId.current = jobId;
    quoteFor(jobId);
  });
  useEffect(() => {
    if (readyJobId !== null) quoteForAdded(readyJobId);
  }, [readyJobId]);

  const addJob = (name: string): void => navigation.navigate('JobForm', { newId: expectNew(), name });

  return (
    <>
      <Pair>
        <Button
          look={hasJobs ? 'filled' : 'tinted'}
          icon={hasRoom ? Plus : undefined}
          label="New quote"
          onPress={() => (hasJobs ? setChoosing(true) : addJob(''))}
        />
        <Button
          look="tinted"
          icon={hasRoom ? ReceiptText : undefined}
          label="New invoice"
          onPress={() => navigation.navigate('QuickInvoice', { hasJobs })}
        />
      </Pair>
      <SearchSheet
        {...JOB_CHOICES}
        title="Which job is it for?"
        visible={choosing}
        onClose={() => setChoosing(false)}
        onChoose={(job) => quoteFor(job.id)}
        onAdd={addJob}
      />
    </>
  );
}
