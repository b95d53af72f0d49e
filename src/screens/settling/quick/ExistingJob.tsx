import Hammer from 'lucide-react-native/icons/hammer';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { useTask } from '@/components/feedback/useTask';
import { SearchSheet } from '@/components/form/SearchSheet';
import type { DocumentView } from '@/domain/documents/types';
import { useAddInvoice } from '@/screens/documents/useAddInvoice';
import { JOB_CHOICES } from '@/screens/jobs/jobChoices';

/** So that New invoice does not lead to a second copy of a job, or past its quote. The work and price go with it. */
export function ExistingJob({ typed }: { typed: () => DocumentView | undefined }): ReactElement {
  const addInvoice = useAddInvoice();
  const { run } = useTask();
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      <Button look="plain" icon={Hammer} label="For a job I already have" onPress={() => setChoosing(true)} />
      <SearchSheet
        {...JOB_CHOICES}
        title="Which job is it for?"
        visible={choosing}
        onClose={() => setChoosing(false)}
        onChoose={({ id }) => run(() => addInvoice(id, typed()))}
      />
    </>
  );
}
